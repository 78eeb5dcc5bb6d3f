// A Todoist project's CSV as rows. Columns are found by name, since their number and order vary by year.
import Papa from 'papaparse';
import { keywordIn, UnreadableFile } from './reading.js';

/**
 * @typedef {object} Row
 * @property {number} line
 * @property {Partial<Record<string, string>>} cells Those that hold something, by their column's name in lower case.
 * @property {string} [stray] What stands above the header, or past its last column.
 */

const LONGEST_ROW = 1e6;
const MOST_ROWS = 50_000;

/**
 * The rows that are not empty, less the header. Yields no progress: they are the lesser part of the work.
 * @param {string[]} pieces
 */
function* filledRows(pieces) {
  /** @type {{ line: number, cells: string[], isUnended: boolean }[]} */
  const rows = [];
  let [line, rest, delimiter] = [1, '', ''];
  for (const [index, piece] of [...pieces, ''].entries()) {
    yield 0;
    const isEnd = index === pieces.length;
    const text = (rest + piece).replace(/^\ufeff/, '').replace(isEnd ? /\r/ : /\r\n|\r(?!$)/g, '\n');
    if (!delimiter && text.trim())
      delimiter = Papa.parse(text.trimStart(), { preview: 1, skipEmptyLines: 'greedy' }).meta.delimiter;
    /** @type {Papa.ParseResult<string[]>} */
    const { data, errors, meta } = new Papa.Parser({ delimiter: delimiter || ',', newline: '\n' }).parse(
      text,
      0,
      !isEnd,
    );
    for (let at = 0; at < data.length; at++) {
      if (at === errors[0]?.row)
        throw new UnreadableFile(
          `A quotation mark on line ${line} is never properly closed. The file may have been cut short.`,
        );
      const whole = data[at].join('');
      if (whole.trim()) rows.push({ line, cells: data[at], isUnended: isEnd && !text.endsWith('\n') });
      line += whole ? whole.split('\n').length : 1;
    }
    rest = text.slice(meta.cursor);
    if (rest.length > LONGEST_ROW)
      throw new UnreadableFile(`Line ${line} is far too long. A quotation mark there may never be closed.`);
    if (rows.length > MOST_ROWS)
      throw new UnreadableFile(`It has more than ${MOST_ROWS.toLocaleString('en')} rows.`);
  }
  return rows;
}

/** @param {string[]} pieces of the file's text */
export function* todoistRows(pieces) {
  /** @type {Row[]} */
  const rows = [];
  /** @type {string[] | undefined} */
  let header;
  for (const { line, cells, isUnended } of yield* filledRows(pieces)) {
    yield 0;
    if (!header) {
      const names = cells.map((cell) => keywordIn(cell).replace(/[ -]/g, '_'));
      if (names.includes('type') && names.includes('content'))
        header = names.map((name, at) => (name && names.indexOf(name) === at ? name : `column ${at + 1}`));
      else if (!names[0].startsWith('sep=')) rows.push({ line, cells: {}, stray: cells.join(' ') });
      continue;
    }
    if (isUnended && cells.length < header.length)
      throw new UnreadableFile(`It stops in the middle of line ${line}. It may have been cut short.`);
    const named = header.map((name, at) => [name, cells[at]?.trim()]).filter(([, cell]) => cell);
    rows.push({ line, cells: Object.fromEntries(named), stray: cells.slice(header.length).join(' ').trim() });
  }
  if (!header)
    throw new UnreadableFile('It is not a Todoist project: no row names the columns TYPE and CONTENT.');
  return rows;
}
