import { errorCodes, pick } from '@react-native-documents/picker';
import { Platform } from 'react-native';
import { CachesDirectoryPath, copyFile, read, readFile, stat, unlink } from 'react-native-fs';
import { UnreadableFile } from '../domain/formats/reading';
import { LIMITS } from '../domain/limits';

/**
 * @typedef {object} PickedFile
 * @property {string} name
 * @property {(checkSize: (size: number) => void) => Promise<Generator<number, Uint8Array>>} open
 *   Checks the size before it reads anything. Gives the work of making bytes of it, which yields the share done.
 */

/** Multiples of three and of four, so that each part is whole base64. */
const [BYTES_PER_READ, CHARACTERS_PER_STEP] = [786_432, 65_536];
const TOO_LARGE = `It is over a phone’s limit of ${LIMITS.phoneImportMb} MB. Import it in a browser, and sync.`;

/**
 * The library decodes text in JavaScript and all at once, so the file is asked for as base64.
 * @type {(path: string, size: number) => Promise<string[]>}
 */
async function base64Of(path, size) {
  // On iOS `read` always fails: its length is declared as a pointer, which React Native cannot pass.
  if (Platform.OS === 'ios') return [await readFile(path, 'base64')];
  // On Android `readFile` holds the file three times over.
  const parts = [];
  for (let at = 0; at < size; at += BYTES_PER_READ)
    parts.push(await read(path, BYTES_PER_READ, at, 'base64'));
  return parts;
}

/** @type {(parts: string[], size: number) => Generator<number, Uint8Array>} */
function* bytesOf(parts, size) {
  const bytes = new Uint8Array(size);
  let filled = 0;
  for (const part of parts) {
    for (let from = 0; from < part.length; from += CHARACTERS_PER_STEP) {
      yield filled / size;
      const binary = atob(part.slice(from, from + CHARACTERS_PER_STEP));
      for (let at = 0; at < binary.length; at++) bytes[filled++] = binary.charCodeAt(at);
    }
  }
  if (filled !== size) throw new UnreadableFile('Only a part of it could be read. Choose it again.');
  return bytes;
}

/**
 * iOS hands over a copy. Android hands over a stream that may have no size and allow no seeking, so that is copied here.
 * @type {(picked: import('@react-native-documents/picker').DocumentPickerResponse, index: number) => PickedFile & { copy: string }}
 */
function lend({ uri, name, size: statedSize }, index) {
  const isIos = Platform.OS === 'ios';
  const copy = isIos ? decodeURIComponent(uri) : `${CachesDirectoryPath}/import-${index}`;
  return {
    name: name ?? '',
    copy,
    async open(checkSize) {
      function check(/** @type {number} */ size) {
        checkSize(size);
        if (size > LIMITS.phoneImportMb * 1e6) throw new UnreadableFile(TOO_LARGE);
      }
      check(statedSize ?? 0);
      if (!isIos) await copyFile(uri, copy);
      const { size } = await stat(copy);
      check(size);
      return bytesOf(await base64Of(copy, size), size);
    },
  };
}

/**
 * Lends the files that a person picks to `handle`, which is not called if they cancel. No copy outlasts it.
 * @param {(files: PickedFile[]) => Promise<void>} handle
 */
export async function withPickedFiles(handle) {
  const picked = await pick({ allowMultiSelection: true }).catch((error) =>
    error.code === errorCodes.OPERATION_CANCELED ? [] : Promise.reject(error),
  );
  const files = picked.map(lend);
  try {
    if (files.length > 0) await handle(files);
  } finally {
    await Promise.allSettled(files.map(({ copy }) => unlink(copy)));
  }
}
