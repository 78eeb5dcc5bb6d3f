/** Runs a reader to its end. */
export function atOnce(work) {
  for (let step; ;) if ((step = work.next()).done) return step.value;
}

export const inPiecesOf = (text, size) =>
  Array.from({ length: Math.ceil(text.length / size) }, (_, at) => text.slice(at * size, (at + 1) * size));
