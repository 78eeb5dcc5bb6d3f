// Long work is a generator that yields the share done, so that it can run between frames.

const SLICE_MS = 20;

export const giveScreensATurn = () => new Promise((resolve) => setTimeout(resolve));

/**
 * Rejects once the signal is aborted.
 * @template Result
 * @param {Generator<number, Result>} work
 * @param {{ signal: AbortSignal, onProgress: (share: number) => void }} watcher
 */
export async function inSlices(work, { signal, onProgress }) {
  for (;;) {
    await giveScreensATurn();
    if (signal.aborted) throw new Error('Cancelled.');
    const end = Date.now() + SLICE_MS;
    let step = work.next();
    while (!step.done && Date.now() < end) step = work.next();
    if (step.done) return step.value;
    onProgress(step.value);
  }
}
