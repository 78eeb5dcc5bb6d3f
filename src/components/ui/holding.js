// A ticked row shows its check, stays while the next ones are ticked, and then folds away.
import { createContext, useCallback, useEffect, useLayoutEffect, useRef, useState } from 'react';
import { Animated } from 'react-native';
import { useReducedMotion } from 'react-native-reanimated';
import { MOTION_MS } from './theme';
import { useEasingToZero } from './useEasingToZero';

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
  const [held, setHeld] = useState(/** @type {{ rows: Rows, isFolding?: boolean } | null} */ (null));
  const isStill = useReducedMotion();
  useEffect(() => {
    if (!held) return;
    const next = held.isFolding || isStill ? null : { ...held, isFolding: true };
    const timer = setTimeout(() => setHeld(next), held.isFolding ? MOTION_MS : HOLD_MS);
    return () => clearTimeout(timer);
  }, [held, isStill]);

  const shown = held?.rows ?? rows;
  const lastShown = useRef(shown);
  useLayoutEffect(() => void (lastShown.current = held?.isFolding ? rows : shown));
  const hold = useCallback(() => setHeld({ rows: lastShown.current }), []);
  return { shown, hold, isFolding: Boolean(held?.isFolding) };
}

/** @param {import('react').PropsWithChildren} props */
export function Folding({ children }) {
  const maxHeight = useEasingToZero(FOLDS_FROM_HEIGHT, { useNativeDriver: false });
  return <Animated.View style={[CLIPPED, { maxHeight }]}>{children}</Animated.View>;
}
