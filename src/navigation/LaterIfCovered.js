import { useIsFocused } from '@react-navigation/native';
import throttle from 'lodash/throttle';
import { useLayoutEffect, useState } from 'react';
import { Provider, useStore } from 'react-redux';

/** Past the frames that answer a tap, and before a swipe back can uncover the screen. */
const QUIET_MS = 200;

/** The same store, which can hold back word of its changes. @param {import('redux').Store} store */
function withDelay(store) {
  let [isCovered, listener] = [false, () => {}];
  // Also during a long sync or import, which would otherwise be caught up with in one pause.
  const later = throttle(() => listener(), QUIET_MS, { leading: false });
  return {
    ...store,
    /** The provider is its one listener. @param {() => void} next */
    subscribe(next) {
      listener = next;
      return store.subscribe(() => (isCovered ? later() : next()));
    },
    /** @param {boolean} covered */
    setCovered(covered) {
      isCovered = covered;
      later.flush();
    },
  };
}

/** A tap draws only the screen in view. Those that it covers follow a moment later. @param {import('react').PropsWithChildren} props */
export function LaterIfCovered({ children }) {
  const real = useStore();
  const [store] = useState(() => withDelay(real));
  const isFocused = useIsFocused();
  useLayoutEffect(() => store.setCovered(!isFocused), [isFocused, store]);
  return <Provider store={store}>{children}</Provider>;
}
