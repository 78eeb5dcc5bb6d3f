// What is worked out from groups, and kept until they change.
import { remembering } from '../../domain/collections';

/** @import { State } from '../store' */
/** @import { Groups } from './groups' */
/**
 * @template Selectors
 * @typedef {{ [At in keyof Selectors]: Selectors[At] extends (state: State) => Groups<infer Row> ? Row[] : never }} GroupsFrom
 */

/**
 * A selector of what follows from the groups under one key, and from the day.
 * @template {[...((state: State) => Groups<any>)[]]} const Selectors
 * @template Result
 * @param {Selectors} selectors
 * @param {(...inputs: [...GroupsFrom<Selectors>, today: string]) => Result} compute
 * @returns {(state: State, key: string) => Result}
 */
export function oneWithGroups(selectors, compute) {
  /** @type {Map<string, any>} */
  const results = new Map();
  const forget = (/** @type {string} */ key) => results.delete(key);
  /** @type {State | undefined} */
  let seen;
  return (state, key) => {
    if (state !== seen) {
      for (const select of selectors) select(state).watchers.add(forget);
      if (state.status.today !== seen?.status.today) results.clear();
      seen = state;
    }
    const known = results.get(key);
    if (known !== undefined || results.has(key)) return known;
    const inputs = [...selectors.map((select) => select(state).get(key)), state.status.today];
    return results.set(key, compute(.../** @type {any} */ (inputs))).get(key);
  };
}

/**
 * Returns a function that gives a result for each item, from the item, a context that all share, and the groups under
 * the item's id. After a tap it redoes only the items whose groups changed, and keeps the list if it is as before.
 * @template {{ id: string }} Item
 * @template Context, Result
 * @param {(item: Item, context: Context, ...groups: any[][]) => Result | null} compute null leaves the item out
 * @returns {(items: Item[], context: Context, ...views: Groups<any>[]) => Result[]}
 */
export function eachWithGroups(compute) {
  /** @type {{ items: Item[], context: Context, places: Map<string, number>, all: (Result | null)[], list: Result[] | null }} */
  let last;
  /** @type {Set<number>} */
  const stale = new Set();
  const markStale = (/** @type {string} */ id) =>
    last.places.has(id) && stale.add(Number(last.places.get(id)));
  return (items, context, ...views) => {
    const resultOf = (/** @type {Item} */ item) =>
      compute(item, context, ...views.map(({ get }) => get(item.id)));
    if (items !== last?.items || context !== last.context) {
      const places = new Map(items.map(({ id }, place) => [id, place]));
      last = { items, context, places, all: items.map(resultOf), list: null };
      for (const { watchers } of views) watchers.add(markStale);
      stale.clear();
    }
    for (const place of stale) {
      const result = resultOf(items[place]);
      if (result !== last.all[place]) last.list = null;
      last.all[place] = result;
      stale.delete(place);
    }
    return (last.list ??= /** @type {Result[]} */ (last.all.filter(Boolean)));
  };
}

/** Sorts a group once, however often it is asked for. @type {<Row>(compare: (a: Row, b: Row) => number) => (group: Row[]) => Row[]} */
export const sorter = (compare) => remembering((group) => [...group].sort(compare));
