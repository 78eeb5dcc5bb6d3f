import { readFileSync } from 'node:fs';
import Papa from 'papaparse';
import { readTodoist } from '../../src/domain/formats/readTodoist';
import { identify } from '../../src/domain/formats/todoistIds';
import { atOnce } from '../support/reading';

const NAME = 'Move house [8Kp4].csv';
const CLEAN = readFileSync(`__tests__/support/samples/${NAME}`, 'utf8');
const CONTEXT = {
  today: '2027-01-05',
  now: Date.parse('2027-01-05T09:00:00Z'),
  weekStart: 1,
  describe: ({ dueDate }) => dueDate,
};

const NOTHING_HERE = { has: () => false, find: () => undefined, importedUnder: () => [] };
function read(text, name = NAME, context) {
  const reading = atOnce(readTodoist([text], name, { ...CONTEXT, ...context }));
  return { ...reading, records: atOnce(identify(reading.project, reading.records, NOTHING_HERE)).records };
}
const recordsOf = ({ records }, wanted) =>
  records.flatMap(({ entity, record }) => (entity === wanted ? record : []));
const withRows = (...rows) =>
  Papa.unparse([
    ['TYPE', 'CONTENT', 'DATE', 'PRIORITY', 'DESCRIPTION'],
    ...rows.map((row) => Object.assign(Array(5).fill(''), row)),
  ]);
const datesOf = (dates, context) =>
  recordsOf(read(withRows(...dates.map((date) => ['task', 'A', date])), NAME, context), 'task').map(
    ({ dueDate }) => dueDate,
  );

test('a project becomes a goal with its milestones, tasks and notes, in the file’s order', () => {
  const reading = read(CLEAN);
  const [[goal], [packing, afterwards], tasks] = ['goal', 'milestone', 'task'].map((entity) =>
    recordsOf(reading, entity),
  );
  expect([goal, packing, afterwards]).toMatchObject([
    { title: 'Move house', status: 'active' },
    { title: 'Packing', order: 0, goalId: goal.id },
    { order: 1 },
  ]);
  expect(recordsOf(reading, 'note')).toMatchObject([{ goalId: goal.id, body: 'The van is 2.1 m high.' }]);
  expect(tasks).toMatchObject([
    { title: 'Give notice', priority: 'low', dueDate: '2026-12-18', milestoneId: null, notes: null },
    {
      priority: 'high',
      dueDate: '2027-01-14',
      milestoneId: packing.id,
      notes: 'Tape, pens and "fragile" labels\n\nThe café has spares.\nAsk on a Monday.',
    },
    { title: 'Fill a box 📦', priority: 'medium', dueDate: '2027-02-03' },
    {
      title: 'Fill a box 📦',
      dueDate: '2027-01-05',
      recurrence: { kind: 'interval', intervalDays: 2, fromCompletion: true },
      seriesId: tasks[3].id,
    },
    {
      dueDate: '2027-01-07',
      recurrence: { kind: 'weekly', weekdays: [4], every: 2 },
      milestoneId: afterwards.id,
    },
    { title: 'Read the meter', dueDate: null, recurrence: null, notes: 'Due: every last workday' },
  ]);
  expect(new Set(tasks.map(({ id }) => id)).size).toBe(6);
  expect(new Set(tasks.map(({ createdAt }) => createdAt)).size).toBe(6);
  expect(reading.remarks).toEqual([
    { place: 'Line 5', text: '“Give notice”: “18 Dec” is taken as 2026-12-18. The file gives no full date.' },
    { place: 'Line 11', text: expect.stringContaining('“every! 2 days” is taken as 2027-01-05.') },
    { place: 'Line 14', text: expect.stringContaining('does not say which days it falls on') },
    {
      place: 'Line 15',
      text: '“Read the meter”: could not read “Due: every last workday”. That is kept in the task’s notes.',
    },
    { place: 'Not carried over', text: '“view_style=board”, INDENT, DATE_LANG, TIMEZONE.' },
  ]);
});

test.each([
  ['daily', { kind: 'daily' }],
  ['Daily at 9am', { kind: 'daily' }],
  ['every morning', { kind: 'daily' }],
  ['weekly', { kind: 'weekly', weekdays: [2] }],
  ['monthly on the 5th', { kind: 'monthly', dayOfMonth: 5 }],
  ['yearly', { kind: 'monthly', dayOfMonth: 5, every: 12 }],
])('%s is a repeat', (date, recurrence) =>
  expect(recordsOf(read(withRows(['task', 'A', date])), 'task')).toMatchObject([
    { dueDate: '2027-01-05', recurrence },
  ]),
);

const { data: ROWS } = Papa.parse(CLEAN, { skipEmptyLines: true });
test.each([
  ['semicolons', Papa.unparse(ROWS, { delimiter: ';' })],
  ['tabs and quotes around everything', Papa.unparse(ROWS, { delimiter: '\t', quotes: true })],
  ['Windows line ends', CLEAN.replaceAll('\n', '\r\n')],
  ['old Mac line ends', CLEAN.replaceAll('\n', '\r')],
  [
    'a title and empty rows',
    `My tasks, January\n\n\n${Papa.unparse(ROWS, { delimiter: ';', newline: '\n\n' })}\n\n`,
  ],
  ['a line that names the separator', `sep=;\n${Papa.unparse(ROWS, { delimiter: ';' })}`],
  [
    'full-width letters and other spellings of a number',
    CLEAN.replaceAll('\ntask,', '\nｔａｓｋ.,').replace(',,4,1,', ',,４,1,').replace(',,2,2,', ',,2E+00,2,'),
  ],
  ['columns in another order', Papa.unparse(ROWS.map((row) => [...row].reverse()))],
  [
    'other letter case and spaces',
    CLEAN.replace('TYPE,CONTENT', ' Type , content').replaceAll('\ntask,', '\nTASK ,'),
  ],
  [
    'respelled dates',
    CLEAN.replace('18 Dec', '18-Dec')
      .replace('Jan 14 2027', '14.01.27')
      .replace('2027-02-03', '03/02/2027 00:00:00'),
  ],
])('saved with %s, it reads the same', (_how, text) =>
  expect(read(text).records).toEqual(read(CLEAN).records),
);

test('ids depend on the project and the words, and not on the day, the row or a second download', () => {
  const ids = (...args) => read(...args).records.map(({ record }) => record.id);
  expect(
    ids(CLEAN.replace('task,Give', 'task,New,,,,,,,,,\ntask,Give'), 'Move house [8Kp4] (1).CSV', {
      today: '2027-06-01',
    }),
  ).toEqual(expect.arrayContaining(ids(CLEAN)));
  expect(ids(CLEAN, 'Move house [other].csv').filter((id) => ids(CLEAN).includes(id))).toEqual([]);
  expect(recordsOf(read(CLEAN, 'Taxes (2027).csv'), 'goal')).toMatchObject([{ title: 'Taxes (2027)' }]);
});

test('a date is read in any usual spelling, and one with no year is the nearest', () => {
  const spellings = [
    '12-Jan-27',
    'January 12, 2027',
    '12 Jan',
    'Tue 12 Jan',
    '2027/01/12',
    '2027-01-12T09:00:00Z',
    'Jan 12 at 9am',
    'in 1 week',
    'the 12th',
  ];
  expect(datesOf(spellings)).toEqual(spellings.map(() => '2027-01-12'));
  expect(datesOf(['1 Jul', '1 Aug', '46399', 'jeden Tag'])).toEqual(['2027-07-01', '2026-08-01', null, null]);
});

test('the order of day and month comes from any row that settles it, and is otherwise asked', () => {
  expect(datesOf(['3/4/2027', '4/25/2027'], { isDayFirst: true })).toEqual(['2027-03-04', '2027-04-25']);
  const asked = (...dates) => read(withRows(...dates.map((date) => ['task', 'A', date]))).ambiguousDate;
  expect([
    asked('3/4/2027', '25/4/2027'),
    asked('5/5/2027'),
    asked('tomorrow', '3/4/2027'),
    asked('3/4', '25/4', '4/25'),
  ]).toEqual([undefined, undefined, '3/4/2027', '3/4']);
  expect(datesOf(['3/4/2027'], { isDayFirst: false })).toEqual(['2027-03-04']);
});

test('no row is dropped silently, and no word of a long title is lost', () => {
  const long = Array.from({ length: 80 }, (_, index) => `word${index}`).join(' ');
  const reading = read(
    `${withRows(['task', long, '', 'urgent'], ['task', '', '', '', 'Orphan'], ['note', 'Its comment'], ['constructor', 'Odd'], ['task', 'Big', '', '', 'x'.repeat(20_001)], ['section', 'Later'])}\ntask,One,,,,stray\n`,
    'Inbox.csv',
  );
  const [first, comment] = recordsOf(reading, 'task');
  expect(reading.records).toHaveLength(2);
  expect([`${first.title} ${first.notes}`, first.goalId, comment.title]).toEqual([
    `${long}\n\nPriority: urgent`,
    null,
    'Its comment',
  ]);
  expect(reading.remarks.map(({ place }) => place)).toEqual([2, 3, 5, 6, 7, 8].map((line) => `Line ${line}`));
});

test.each([
  ['inside a quoted cell', CLEAN.slice(0, CLEAN.indexOf('spares')), /quotation mark on line 8/],
  ['inside a row', CLEAN.slice(0, CLEAN.indexOf('bins')), /middle of line 14/],
  ['before its header', '', /not a Todoist project/],
])('a file cut short %s is refused', (_where, text, cause) => expect(() => read(text)).toThrow(cause));
