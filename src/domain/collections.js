// For code that runs once for every row, where lodash and reselect take several times as long without a JIT.

/** How many items of a sorted list come before a place, by binary search. @type {<T>(list: T[], isBefore: (item: T) => boolean) => number} */
export function countWhile(list, isBefore) {
  let low = 0;
  for (let high = list.length; low < high;) {
    // eslint-disable-next-line no-bitwise -- without a JIT, Math.floor is a call
    const middle = (low + high) >> 1;
    if (isBefore(list[middle])) low = middle + 1;
    else high = middle;
  }
  return low;
}

/** @type {<Key, Item>(groups: Map<Key, Item[]>, key: Key, item: Item) => void} */
export const addTo = (groups, key, item) => void (groups.get(key)?.push(item) ?? groups.set(key, [item]));

/**
 * Remembers a result for as long as the object that it came from lives.
 * @type {<From extends object, Result>(compute: (from: From) => Result) => (from: From) => Result}
 */
export function remembering(compute) {
  const results = new WeakMap();
  return (from) => results.get(from) ?? results.set(from, compute(from)).get(from);
}
