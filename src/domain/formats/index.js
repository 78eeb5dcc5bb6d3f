// From a file's name and bytes to its text and the reader for that. Both come in pieces, each a moment's work.
import { LIMITS } from '../limits.js';
import { readExport } from './readExport.js';
import { quoted, UnreadableFile } from './reading.js';
import { readTodoist } from './readTodoist.js';
import { unzip } from './unzip.js';

/** @typedef {{ name: string, pieces?: string[], error?: string }} TextFile `error` says why it has no text. */
/** @typedef {(bytes: Uint8Array) => string} Decode Throws unless they are UTF-8. */

const PIECE_BYTES = 32_768;
const NOT_TEXT = 'It could not be read as UTF-8 text. In a spreadsheet, save it as “CSV UTF-8”.';

const ZIP = { ending: /\.zip$/i, name: 'a ZIP', mostMb: LIMITS.csvImportMb, read: undefined };
const FORMATS = [
  { ending: /\.json$/i, name: 'JSON', mostMb: LIMITS.jsonImportMb, read: readExport },
  { ending: /\.(csv|tsv)$/i, name: 'CSV', mostMb: LIMITS.csvImportMb, read: readTodoist },
  ZIP,
];

/** @param {string} name */
const formatOf = (name) => FORMATS.find(({ ending }) => ending.test(name));

/** @type {(name: string) => typeof readTodoist | undefined} */
export const readerFor = (name) => formatOf(name)?.read;

/**
 * Goes by name and size alone, so that a refusal comes at once.
 * @param {string} name
 * @param {number} size
 */
export function checkFile(name, size) {
  const format = formatOf(name);
  if (!format)
    throw new UnreadableFile('Choose a JSON export from this app, or a CSV or ZIP file from Todoist.');
  if (size > format.mostMb * 1e6)
    throw new UnreadableFile(`It is over the limit of ${format.mostMb} MB for ${format.name}.`);
}

/** @type {(name: string, bytes: Uint8Array, decode: Decode) => Generator<number, TextFile>} */
function* textOf(name, bytes, decode) {
  const pieces = [];
  for (let from = 0, to = 0; from < bytes.length; from = to) {
    yield from / bytes.length;
    // A piece ends with its last character, which has up to three more bytes.
    to = from + PIECE_BYTES;
    while (to < from + PIECE_BYTES + 3 && bytes[to] >= 0x80 && bytes[to] < 0xc0) to++;
    try {
      pieces.push(decode(bytes.subarray(from, to)));
    } catch {
      return { name, error: NOT_TEXT };
    }
  }
  return { name, pieces };
}

/**
 * The file, or those inside it if it is a ZIP.
 * @type {(name: string, bytes: Uint8Array, decode: Decode) => Generator<number, TextFile[]>}
 */
export function* textFilesIn(name, bytes, decode) {
  if (formatOf(name) !== ZIP) return [yield* textOf(name, bytes, decode)];
  const { wanted, others } = yield* unzip(bytes, (inner) => Boolean(readerFor(inner)), decode);
  const files = [];
  for (const file of wanted) files.push(yield* textOf(file.name, file.bytes, decode));
  if (others.length > 0) files.push({ name: `Other files in ${name}`, error: quoted(others.join(', ')) });
  return files;
}
