// How `onLayout` finds a view's place. react-native-web's own way walks up all of its ancestors twice, which a tick
// made as the app opens would wait for. It also tells a view only of its own size, where a phone tells it of a move.
/** @typedef {import('react-native').MeasureOnSuccessCallback} Listener */

/** @type {WeakMap<Element, { offsetTop: number, listener: Listener }>} */
const lastReports = new WeakMap();

/** @type {(node: any, listener: Listener) => void} */
function report(node, listener) {
  const { offsetLeft, offsetTop, offsetWidth, offsetHeight, nextElementSibling: next } = node;
  const { left, top } = node.getBoundingClientRect();
  lastReports.set(node, { offsetTop, listener });
  listener(offsetLeft, offsetTop, offsetWidth, offsetHeight, left, top);
  // A row that grows pushes down the next one, and a drag goes by where that is.
  const last = lastReports.get(next);
  if (last && last.offsetTop !== next.offsetTop) report(next, last.listener);
}

/** @type {(node: any, listener: Listener) => void} */
export const measure = (node, listener) => void setTimeout(() => node.isConnected && report(node, listener));
