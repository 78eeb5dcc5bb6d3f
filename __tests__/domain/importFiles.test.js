import fc from 'fast-check';
import { Zip, ZipDeflate, zipSync } from 'fflate';
import { textFilesIn } from '../../src/domain/formats';
import { splitLists } from '../../src/domain/formats/jsonLists';
import { readExport } from '../../src/domain/formats/readExport';
import { todoistRows } from '../../src/domain/formats/todoistRows';
import { decodeUtf8 } from '../../src/services/utf8';
import { atOnce, inPiecesOf } from '../support/reading';

const CSV = 'TYPE,CONTENT\ntask,Café\n';
const open = (name, bytes) =>
  atOnce(textFilesIn(name, bytes, decodeUtf8)).map((file) => [
    file.name,
    file.pieces?.join('') ?? file.error,
  ]);
const zipOf = (files) =>
  Buffer.from(
    zipSync(Object.fromEntries(Object.entries(files).map(([name, text]) => [name, Buffer.from(text)]))),
  );
const LIST_ENTRY = 'PK\x01\x02';
function claiming(size, zip) {
  for (const at of [22, zip.lastIndexOf(LIST_ENTRY) + 24]) zip.writeUInt32LE(size, at);
  return zip;
}

test('no character is broken where a piece ends', () => {
  for (const lead of ['', 'a', 'ab', 'abc']) {
    const text = `${lead}${'📦'.repeat(9000)}練é`;
    expect(open('a.csv', Buffer.from(text))).toEqual([['a.csv', text]]);
  }
});

test('lists that are cut out in pieces hold what one parse gives', () =>
  fc.assert(
    fc.property(
      fc.dictionary(fc.constantFrom('a', 'b', '[', '"'), fc.array(fc.jsonValue({ maxDepth: 3 }))),
      fc.integer({ min: 1, max: 40 }),
      fc.nat(2),
      (lists, size, indent) => {
        const text = JSON.stringify({ user: { days: [1, 2] }, ...lists }, null, indent);
        const { outline, itemsOf } = atOnce(splitLists(inPiecesOf(text, size)));
        const items = Object.keys(lists).map((key) => [key, [...itemsOf(key)].map(({ item }) => item)]);
        expect({ user: outline.user, ...Object.fromEntries(items) }).toEqual(JSON.parse(text));
      },
    ),
  ));

const exportWith = (list) => `{"schemaVersion":1,"goals":[],"notices":[${list}]}`;
test.each([
  [
    'keys nested without end',
    readExport,
    exportWith(`${'{"lost":'.repeat(20_000)}1${'}'.repeat(20_000)}`),
    /nested/,
  ],
  ['a broken item', readExport, exportWith('{"a":}'), /not valid JSON/],
  ['nothing but bad items', readExport, exportWith(Array(10_001).fill(0)), /Too much/],
  [
    'a quotation mark that stays open',
    todoistRows,
    `${CSV}task,"${'a\n'.repeat(6e5)}`,
    /Line 3 is far too long/,
  ],
  ['too many rows', todoistRows, CSV + 'a\n'.repeat(50_000), /more than 50,000 rows/],
])('a file with %s is refused in plain words', (_what, reader, text, cause) =>
  expect(() => atOnce(reader(inPiecesOf(text, 32_768)))).toThrow(cause),
);

describe('a ZIP', () => {
  test('gives its projects, from any folder, and names what else it holds', () => {
    const files = { 'b/Home [1].csv': CSV, 'b/': '', '__MACOSX/b/._Home [1].csv': 'x', 'files/map.png': 'x' };
    expect(open('b.zip', zipOf(files))).toEqual([
      ['Home [1].csv', CSV],
      ['Other files in b.zip', '“map.png”'],
    ]);
  });

  test('may leave its names unmarked as UTF-8, as Todoist’s does', () => {
    const zip = zipOf({ 'Café 練習.csv': CSV });
    for (const at of [6, zip.lastIndexOf(LIST_ENTRY) + 8]) zip.writeUInt16LE(0, at);
    expect(open('b.zip', zip)).toEqual([['Café 練習.csv', CSV]]);
  });

  test('may give each size after its file', () => {
    const parts = [];
    const zip = new Zip((_error, part) => parts.push(part));
    for (const file of [new ZipDeflate('A.csv'), new ZipDeflate('B.csv')]) {
      zip.add(file);
      file.push(Buffer.from(CSV), true);
    }
    zip.end();
    expect(open('b.zip', Buffer.concat(parts))).toEqual([
      ['A.csv', CSV],
      ['B.csv', CSV],
    ]);
  });

  test.each([
    [
      'would unpack past the limit',
      () => zipOf({ 'A.csv': '\n'.repeat(10e6), 'B.csv': '\n'.repeat(10e6 + 1) }),
      /over the limit of 20 MB/,
    ],
    ['claims too little', () => claiming(5, zipOf({ 'A.csv': CSV })), /cannot be unpacked/],
    ['claims too much', () => claiming(500, zipOf({ 'A.csv': CSV })), /cannot be unpacked/],
    ['is cut short', () => zipOf({ 'A.csv': CSV }).subarray(0, 60), /cut short/],
    ['holds only another ZIP', () => zipOf({ 'a.zip': zipOf({ 'A.csv': CSV }) }), /no CSV file/],
  ])('is refused if it %s', (_what, make, cause) => expect(() => open('b.zip', make())).toThrow(cause));
});
