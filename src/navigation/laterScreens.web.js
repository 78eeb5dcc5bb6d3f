import { useEffect, useState } from 'react';
import { Button } from '../components/ui/Button';
import { Message } from '../components/ui/Message';
import { Loading } from '../screens/Opening';

/** @type {typeof import('./laterScreens.js') | undefined} */
let screens;

/** A browser does not ask again for a script that failed, so only a reload helps. */
const Missing = () => (
  <Message
    icon="alert"
    title="This screen has not been downloaded"
    text="Check your connection, then reload. What you saved is still on this device."
  >
    <Button label="Reload" onPress={() => location.reload()} />
  </Message>
);

/**
 * Not React's `lazy`, which shows its fallback for 300 ms even when the script is at hand.
 * @param {'GoalDetail' | 'Import' | 'Tasks'} name
 */
const later = (name) =>
  function Later(/** @type {any} */ props) {
    const [outcome, setOutcome] = useState(screens ? 'loaded' : 'loading');
    useEffect(() => {
      import('./laterScreens.js').then(
        (loaded) => {
          screens = loaded;
          setOutcome('loaded');
        },
        () => setOutcome('failed'),
      );
    }, []);
    if (!screens) return outcome === 'failed' ? <Missing /> : <Loading />;
    const Screen = screens[name];
    return <Screen {...props} />;
  };

export const GoalDetail = later('GoalDetail');
export const Import = later('Import');
export const Tasks = later('Tasks');

/** Once it has been painted, web/main.js fetches the rest. */
export function noteFirstScreen() {
  requestAnimationFrame(() => setTimeout(() => dispatchEvent(new Event('firstscreen'))));
}
