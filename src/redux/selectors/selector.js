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
  const remembered = weakMapMemoize(compute);
  // Many selectors start from the same few, so the last call is answered without a look at the inputs.
  return lruMemoize((...args) => remembered(.../** @type {any} */ (inputsOf(...args))));
}
