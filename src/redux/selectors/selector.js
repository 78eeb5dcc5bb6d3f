import { lruMemoize, weakMapMemoize } from '@reduxjs/toolkit';

/**
 * Like `createSelector`, but it remembers by the inputs alone. That one also files each result under its state,
 * which without a JIT costs a tap more than most results do.
 * @template {unknown[]} Args
 * @template {unknown[]} Inputs
 * @template Result
 * @param {(state: import('../store').State, ...args: Args) => [...Inputs]} inputsOf
 * @param {(...inputs: Inputs) => Result} compute
 * @returns {(state: import('../store').State, ...args: Args) => Result}
 */
export function selector(inputsOf, compute) {
  /** @type {((...inputs: any[]) => Result)[]} */
  const [remembered, latest] = [weakMapMemoize(compute), lruMemoize(compute)];
  /** @type {{ state: unknown, result: Result } | undefined} */
  let last;
  return (state, ...args) => {
    if (args.length > 0) return remembered(...inputsOf(state, ...args));
    // With no argument there is one result to keep, and other selectors ask for it many times over.
    if (state !== last?.state) last = { state, result: latest(...inputsOf(state, ...args)) };
    return last.result;
  };
}
