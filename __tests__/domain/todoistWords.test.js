import fc from 'fast-check';
import Papa from 'papaparse';
import { readTodoist } from '../../src/domain/formats/readTodoist';
import { atOnce, inPiecesOf } from '../support/reading';

const CONTEXT = { today: '2027-01-05', now: 0, weekStart: 1, describe: ({ dueDate }) => dueDate };
const COLUMNS = 'TYPE CONTENT DESCRIPTION PRIORITY DATE DEADLINE DURATION RESPONSIBLE AUTHOR'.split(' ');
const csvOf = (rows, options) => Papa.unparse({ fields: COLUMNS, data: rows }, options);
const readText = (text, name = 'Home.csv', size = 32_768) =>
  atOnce(readTodoist(inPiecesOf(text, size), name, CONTEXT));
const read = (...rows) => readText(csvOf(rows));
const said = ({ remarks }) => remarks.map(({ text }) => text).join('\n');

const weekly = (...weekdays) => ({ kind: 'weekly', weekdays });
const monthly = (dayOfMonth, more) => ({ kind: 'monthly', dayOfMonth, ...more });
const [SURE, GUESSED] = [false, true];

test.each([
  ['2027-03-04', SURE, '2027-03-04'],
  ['Mar 4 2027 at 3:30pm', SURE, '2027-03-04', null, '15:30'],
  ['4 Mar 2027 3:30', SURE, '2027-03-04', null, '03:30'],
  ['25/03/2027 00:00', SURE, '2027-03-25'],
  ['15 Sep', GUESSED, '2026-09-15'],
  ['yesterday', GUESSED, '2027-01-04'],
  ['3 days ago', GUESSED, '2027-01-02'],
  ['tom morning', GUESSED, '2027-01-06', null, '09:00'],
  ['15:30', GUESSED, '2027-01-05', null, '15:30'],
  ['every weekend', SURE, '2027-01-09', weekly(6)],
  ['ev mon, fri at 20:00', SURE, '2027-01-08', weekly(1, 5), '20:00'],
  ['every workday 9am', SURE, '2027-01-05', weekly(1, 2, 3, 4, 5), '09:00'],
  ['every afternoon', SURE, '2027-01-05', { kind: 'daily' }, '12:00'],
  ['every night', SURE, '2027-01-05', { kind: 'daily' }, '22:00'],
  ['every day at 7', GUESSED, '2027-01-05', { kind: 'daily' }, '07:00'],
  ['every 15', SURE, '2027-01-15', monthly(15)],
  ['every 2 at 8am', SURE, '2027-02-02', monthly(2), '08:00'],
  ['every jan 27th', SURE, '2027-01-27', monthly(27, { every: 12 })],
  ['every 27 jan', SURE, '2027-01-27', monthly(27, { every: 12 })],
  ['every month', GUESSED, '2027-01-05', monthly(5)],
  ['every! month', GUESSED, '2027-01-05', monthly(5)],
  ['every! mon', GUESSED, '2027-01-11', weekly(1)],
  ['every quarter', GUESSED, '2027-01-05', monthly(5, { every: 3 })],
  ['every 3rd friday', SURE, '2027-01-15', monthly(18, { nth: 3, weekday: 5 })],
  ['every 2nd monday', GUESSED, '2027-01-11', monthly(11, { nth: 2, weekday: 1 })],
  ['after 3 days', GUESSED, '2027-01-05', { kind: 'interval', intervalDays: 3, fromCompletion: true }],
  ['every week starting 2027-02-03', SURE, '2027-02-03', weekly(3)],
  [
    'every 14 days 7am starting 1 Nov',
    GUESSED,
    '2027-01-10',
    { kind: 'interval', intervalDays: 14 },
    '07:00',
  ],
  ['everyday until aug 3', GUESSED, '2027-01-05', { kind: 'daily', until: '2027-08-03' }],
  ['every day until 2027-08-03', SURE, '2027-01-05', { kind: 'daily', until: '2027-08-03' }],
  ['every day for 3 weeks', GUESSED, '2027-01-05', { kind: 'daily', until: '2027-01-25' }],
])('“%s” is read, and listed only if it is a guess', (DATE, isGuess, dueDate, recurrence = null, dueTime) => {
  const { records, remarks } = read({ TYPE: 'task', CONTENT: 'A', DATE });
  const { record } = records[1];
  expect([record.dueDate, record.recurrence, record.dueTime]).toEqual([dueDate, recurrence, dueTime]);
  const listed = [{ place: 'Line 2', text: expect.stringContaining(`“${DATE}” is taken as ${dueDate}.`) }];
  expect(remarks).toEqual(isGuess ? listed : []);
});

test.each(['every hour', 'every 2, 15, 27', 'every 3 workday', 'today at 25:00', 'jeden Tag', '31 Feb', '.'])(
  '“%s” is not read, and the deadline stands in',
  (DATE) => {
    const reading = read({ TYPE: 'task', CONTENT: 'A', DATE, DEADLINE: '2027-02-01' });
    expect(reading.records[1].record).toMatchObject({ dueDate: '2027-02-01', notes: `Due: ${DATE}` });
    expect(said(reading)).toContain(`could not read “Due: ${DATE}”`);
  },
);

test('a description, comments, links and files arrive as plain words, and reminders are one line', () => {
  const file = { file_name: 'Plan é.pdf', file_url: 'https://example.com/f', file_size: 3 };
  const reading = read(
    { TYPE: 'meta', CONTENT: 'view_style=list', DESCRIPTION: 'All **of** it' },
    { TYPE: 'project_note', CONTENT: 'See [the map](https://example.com/m)' },
    { TYPE: 'task', CONTENT: '* Read [the guide](https://example.com/a_(b))', DURATION: '30' },
    { TYPE: 'reminder', CONTENT: 'Reminder' },
    { TYPE: 'reminder', CONTENT: 'Reminder' },
    { TYPE: 'note', CONTENT: `Here [[file ${JSON.stringify(file)}]]`, DATE: '2026-11-25T13:10:31.530000Z' },
  );
  expect(reading.records.map(({ record }) => record)).toMatchObject([
    { description: 'All of it' },
    { body: 'See the map (https://example.com/m)' },
    {
      title: 'Read the guide',
      notes: 'https://example.com/a_(b)\n\nDuration: 30\n\nHere Plan é.pdf (https://example.com/f)',
    },
  ]);
  expect(reading.remarks).toEqual([
    { place: 'Not carried over', text: '2 reminders, “view_style=list”, a note’s DATE.' },
  ]);
});

/** Each § becomes a word of its own. */
const anyCell = fc
  .array(
    fc.constantFrom(
      ...['§', '§', '* §', '**§**', '[§](§)', '"§",', '§\n§', '§\r\n', '[§', ' ', '📦', '[[file {§}]]'],
      '[[file {"file_name":"§","file_url":"§"}]]',
    ),
    { maxLength: 2 },
  )
  .map((parts) => parts.join(' '));
const anyRow = fc.record({
  ...Object.fromEntries(COLUMNS.map((column) => [column, anyCell])),
  TYPE: fc.constantFrom('task', 'task', 'note', 'note', 'section', 'project_note', 'meta', '§', ''),
  DATE: fc.oneof(anyCell, fc.constant('every day')),
  DEADLINE: fc.oneof(anyCell, fc.constant('2027-02-01')),
});

test('every word of a file is in a record or in the preview, or else its column is named there', () =>
  fc.assert(
    fc.property(
      fc.array(anyRow),
      fc.constantFrom('Home.csv', 'Inbox.csv'),
      fc.integer({ min: 200, max: 900 }),
      fc.constantFrom('\n', '\r\n', '\r'),
      (templates, name, size, newline) => {
        const words = [];
        const worded = (cell, column) => cell.replace(/§/g, () => `w${words.push(column)}x`);
        const rows = templates.map((row) => COLUMNS.map((column) => worded(row[column], column)));
        const text = csvOf(rows, { newline });
        const reading = readText(text, name, size);
        const kept = JSON.stringify(reading.records.map(({ record }) => record)) + said(reading);
        const lost = words.filter((_, at) => !kept.includes(`w${at + 1}x`));
        const named = reading.remarks.find(({ place }) => place === 'Not carried over')?.text ?? '';
        expect(lost.filter((column) => !named.includes(column))).toEqual([]);
        expect(reading).toEqual(readText(text, name));
      },
    ),
    { numRuns: 300 },
  ));
