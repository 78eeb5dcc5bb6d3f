/**
 * Where a view is in its parent, and in the window. react-native-web's own walks up all the ancestors of both, for
 * each row that a list draws, and a tick made as the app opens would wait for that.
 * @type {(node: any, callback: import('react-native').MeasureOnSuccessCallback) => void}
 */
export function measure(node, callback) {
  setTimeout(() => {
    if (!node.isConnected) return;
    const { left, top } = node.getBoundingClientRect();
    callback(node.offsetLeft, node.offsetTop, node.offsetWidth, node.offsetHeight, left, top);
  });
}
