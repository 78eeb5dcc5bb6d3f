/**
 * Remembers a result for as long as the object that it came from lives. Without a JIT, a memoiser for
 * any arguments takes several times as long, and this is asked once for every row.
 * @type {<From extends object, Result>(compute: (from: From) => Result) => (from: From) => Result}
 */
export function remembering(compute) {
  const results = new WeakMap();
  return (from) => results.get(from) ?? results.set(from, compute(from)).get(from);
}
