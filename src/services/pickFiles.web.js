/** @type {(buffer: ArrayBuffer) => Generator<number, Uint8Array>} */
function* bytesOf(buffer) {
  yield 1;
  return new Uint8Array(buffer);
}

/** @type {typeof import('./pickFiles').withPickedFiles} */
export async function withPickedFiles(handle) {
  const input = Object.assign(document.createElement('input'), {
    type: 'file',
    multiple: true,
    hidden: true,
  });
  // Safari on iOS may never answer an input that is not in the document.
  document.body.append(input);
  await new Promise((resolve) => Object.assign(input, { onchange: resolve, oncancel: resolve }).click());
  input.remove();
  /** @type {import('./pickFiles').PickedFile[]} */
  const files = Array.from(input.files ?? [], (file) => ({
    name: file.name,
    async open(checkSize) {
      checkSize(file.size);
      return bytesOf(await file.arrayBuffer());
    },
  }));
  if (files.length > 0) await handle(files);
}
