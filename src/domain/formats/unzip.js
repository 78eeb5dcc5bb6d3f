// The files in a ZIP, such as Todoist's backup.
import { strFromU8, Unzip, UnzipInflate, unzipSync } from 'fflate';
import { LIMITS } from '../limits.js';
import { UnreadableFile } from './reading.js';

/** @import { Decode } from './index.js' */

const MOST_FILES = 2000;
/** These unpack to a thousand times as many at most. */
const BYTES_PER_STEP = 512;
const DAMAGED = 'It cannot be unpacked. It may be damaged, cut short or locked with a password.';
/** Folders, and what macOS adds for its own use. */
const NO_FILE = /\/$|(^|\/)(__MACOSX\/|\._|\.DS_Store$)/;

/** @param {string} path */
const nameIn = (path) => path.slice(path.lastIndexOf('/') + 1);

/**
 * @param {Uint8Array} zip
 * @param {(name: string) => boolean} isWanted
 * @param {Decode} decode
 */
export function* unzip(zip, isWanted, decode) {
  /** Todoist writes names in UTF-8 without saying so. @param {Uint8Array} name */
  function filenameDecoder(name) {
    try {
      return decode(name);
    } catch {
      return strFromU8(name, true);
    }
  }
  try {
    const listed = listFiles(zip, filenameDecoder);
    const wanted = listed.filter(({ name }) => isWanted(name));
    if (wanted.length === 0) throw new UnreadableFile('It holds no CSV file.');
    if (wanted.reduce((sum, { originalSize }) => sum + originalSize, 0) > LIMITS.csvImportMb * 1e6)
      throw new UnreadableFile(`Unpacked, it is over the limit of ${LIMITS.csvImportMb} MB.`);
    return {
      wanted: yield* unpack(zip, wanted, filenameDecoder),
      others: listed.flatMap(({ name }) => (isWanted(name) ? [] : nameIn(name))),
    };
  } catch (error) {
    throw error instanceof UnreadableFile ? error : new UnreadableFile(DAMAGED);
  }
}

/** From the list at the ZIP's end, unpacking nothing. @type {(zip: Uint8Array, filenameDecoder: Decode) => import('fflate').UnzipFileInfo[]} */
function listFiles(zip, filenameDecoder) {
  /** @type {import('fflate').UnzipFileInfo[]} */
  const listed = [];
  unzipSync(zip, {
    filenameDecoder,
    filter(file) {
      if (listed.push(file) > MOST_FILES) throw new UnreadableFile(`It holds more than ${MOST_FILES} files.`);
      return false;
    },
  });
  return listed.filter(({ name }) => !NO_FILE.test(name));
}

/**
 * Each file gets the room that the list claims for it, and must fill that exactly. So a list that lies costs no more.
 * @param {Uint8Array} zip
 * @param {import('fflate').UnzipFileInfo[]} listed
 * @param {Decode} filenameDecoder
 */
function* unpack(zip, listed, filenameDecoder) {
  const files = listed.map(({ name, originalSize }) => ({
    path: name,
    name: nameIn(name),
    bytes: new Uint8Array(originalSize),
    filled: 0,
  }));
  const stream = new Unzip((entry) => {
    const file = files.find(({ path, filled }) => path === entry.name && filled === 0);
    if (!file) return;
    entry.ondata = (error, bytes) => {
      if (error) throw error;
      // Throws if there is no room.
      file.bytes.set(bytes, file.filled);
      file.filled += bytes.length;
    };
    entry.start();
  });
  stream.filenameDecoder = filenameDecoder;
  stream.register(UnzipInflate);
  for (let at = 0; at < zip.length; at += BYTES_PER_STEP) {
    yield at / zip.length;
    stream.push(zip.subarray(at, at + BYTES_PER_STEP), at + BYTES_PER_STEP >= zip.length);
  }
  if (files.some(({ bytes, filled }) => filled < bytes.length)) throw new UnreadableFile(DAMAGED);
  return files;
}
