import { useCallback, useLayoutEffect, useRef } from 'react';

/**
 * A function that keeps its identity, and runs the one from the latest render.
 * @type {<Args extends unknown[]>(work: (...args: Args) => void) => (...args: Args) => void}
 */
export function useSteady(work) {
  const latest = useRef(work);
  useLayoutEffect(() => void (latest.current = work));
  return useCallback((...args) => latest.current(...args), []);
}
