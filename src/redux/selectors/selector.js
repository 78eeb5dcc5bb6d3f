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
  // With no argument there is one result to keep, and other selectors ask for it many times over.
  const ofState = lruMemoize((state) => latest(.../** @type {any} */ (inputsOf)(state)));
  return (...args) => (args.length > 1 ? remembered(...inputsOf(...args)) : ofState(args[0]));
}
