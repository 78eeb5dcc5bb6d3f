import { useEffect, useState } from 'react';
import { Button } from '../components/ui/Button';
import { Message } from '../components/ui/Message';
import { Loading } from '../screens/Opening';

/** Running the script holds up taps for a moment, so the first ones go before it. */
const RUN_AFTER_MS = 1000;

/** @type {typeof import('./laterScreens.js') | undefined} */
let screens;

const load = () =>
  import('./laterScreens.js').then(
    (loaded) => void (screens = loaded),
    () => {},
  );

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
    const [wasTried, setTried] = useState(Boolean(screens));
    useEffect(() => void load().then(() => setTried(true)), []);
    if (!screens) return wasTried ? <Missing /> : <Loading />;
    const Screen = screens[name];
    return <Screen {...props} />;
  };

export const GoalDetail = later('GoalDetail');
export const Import = later('Import');
export const Tasks = later('Tasks');

/** Once it has been painted, web/main.js fetches the rest. */
export function noteFirstScreen() {
  requestAnimationFrame(() => setTimeout(() => dispatchEvent(new Event('firstscreen'))));
  setTimeout(load, RUN_AFTER_MS);
}
