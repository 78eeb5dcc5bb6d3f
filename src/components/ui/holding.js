// A ticked row shows its check, stays while the next ones are ticked, and then folds away.
import { createContext, useEffect, useReducer, useRef } from 'react';
import { Animated } from 'react-native';
import { useReducedMotion } from 'react-native-reanimated';
import { MOTION_MS } from './theme';
import { useEasingToZero } from './useEasingToZero';
import { useSteady } from './useSteady';

/** Longer than it takes to find and tick the next row. */
const HOLD_MS = 950;
/** A taller row loses the rest at once. */
const FOLDS_FROM_HEIGHT = 84;
const CLIPPED = /** @type {const} */ ({ overflow: 'hidden' });

/** A function that keeps the surrounding list as it is for a moment. */
export const HoldContext = createContext(() => {});

/**
 * @template Rows
 * @param {Rows} rows
 */
export function useHeld(rows) {
  // No state, since holding changes nothing that is shown, and the tick's own frame should draw only its row.
  const held = useRef(/** @type {{ rows: Rows, isFolding?: boolean } | null} */ (null));
  const timer = useRef(/** @type {ReturnType<typeof setTimeout> | undefined} */ (undefined));
  const [, redraw] = useReducer((count) => count + 1, 0);
  const isStill = useReducedMotion();
  const { rows: shown = rows, isFolding = false } = held.current ?? {};
  useEffect(() => () => clearTimeout(timer.current), []);

  function release() {
    held.current =
      held.current?.isFolding || isStill ? null : held.current && { ...held.current, isFolding: true };
    if (held.current) timer.current = setTimeout(release, MOTION_MS);
    redraw();
  }

  const hold = useSteady(() => {
    held.current = { rows: isFolding ? rows : shown };
    clearTimeout(timer.current);
    timer.current = setTimeout(release, HOLD_MS);
    if (isFolding) redraw();
  });
  return { shown, hold, isFolding };
}

/** @param {import('react').PropsWithChildren} props */
export function Folding({ children }) {
  const maxHeight = useEasingToZero(FOLDS_FROM_HEIGHT, { useNativeDriver: false });
  return <Animated.View style={[CLIPPED, { maxHeight }]}>{children}</Animated.View>;
}
