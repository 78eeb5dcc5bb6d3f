/**
 * Stands in for what react-native-fs 2.20 offers for reading, with the faults of its native halves.
 * @param files has, get and set, of Buffers by path
 * @param isIos a function
 */
export function createFileReading(files, isIos) {
  function contentOf(path) {
    if (!files.has(path)) throw Object.assign(new Error(`ENOENT: open '${path}'`), { code: 'ENOENT' });
    return files.get(path);
  }
  // The library decodes base64 and UTF-8 in JavaScript, in one go.
  const decoded = (bytes, encoding) =>
    encoding === 'base64'
      ? bytes.toString('base64')
      : require('utf8').decode(require('base-64').decode(bytes.toString('base64')));
  const refuseStream = (path) => {
    if (path.startsWith('content:'))
      throw new Error('A provider’s stream need not have a size or allow seeking');
  };
  return {
    readFile: async (path, encoding) => decoded(contentOf(path), encoding),
    async read(path, length, position, encoding) {
      if (isIos()) throw new Error('RNFSManager.read(): Objective C type NSInteger is unsupported.');
      refuseStream(path);
      const bytes = contentOf(path).subarray(position, position + length);
      if (bytes.length === 0) throw new Error('At the end, Android encodes a length of -1');
      return decoded(bytes, encoding);
    },
    async stat(path) {
      refuseStream(path);
      return { size: contentOf(path).length };
    },
    copyFile: async (from, to) => void files.set(to, contentOf(from)),
  };
}
