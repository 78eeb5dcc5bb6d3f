/** Beyond this, lines are dropped: a reader that has stalled must not fill the memory. */
const MOST_UNREAD_BYTES = 1024 * 1024;

/**
 * A log that never stops the server. What it cannot write is lost.
 * @param {import('node:stream').Writable} output
 */
export function createLog(output) {
  /** @type {string[]} Written once a turn, since a write for each request costs as much as a query. */
  const lines = [];

  function flush() {
    const due = lines.splice(0);
    if (due.length > 0 && output.writableLength < MOST_UNREAD_BYTES) output.write(`${due.join('\n')}\n`);
  }
  process.on('exit', flush);
  // A full disk or a closed pipe. Unheard, it would end the process.
  output.on('error', () => {});

  return (/** @type {string} */ line) => {
    if (lines.push(line) === 1) setImmediate(flush);
  };
}
