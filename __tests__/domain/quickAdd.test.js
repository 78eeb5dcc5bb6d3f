import { readLine, splitLines } from '../../src/domain/quickAdd/readLine';

const TUESDAY = { today: '2027-01-05', weekStart: 1, isDayFirst: true };
const MARATHON = { id: 'marathon', title: 'Run a half marathon' };

const read = (text, context) => readLine(text, { ...TUESDAY, goals: [MARATHON], ...context });

function taskFrom(text, context) {
  const { title, parts } = read(text, context);
  return Object.assign({ title }, ...parts.map((part) => part.fields));
}

const weekly = (weekdays, every) => ({ kind: 'weekly', weekdays, ...(every && { every }) });
const monthly = (dayOfMonth, every) => ({ kind: 'monthly', dayOfMonth, ...(every && { every }) });
const interval = (intervalDays) => ({ kind: 'interval', intervalDays });
const habit = (perWeek) => ({ kind: 'daily', perWeek });
const afterCompletion = (days) => ({ ...interval(days), fromCompletion: true });

describe('a closing date or repeat', () => {
  test.each([
    ['today', '2027-01-05'],
    ['TOMORROW', '2027-01-06'],
    ['Tomorrow.', '2027-01-06'],
    ['friday', '2027-01-08'],
    ['tuesday', '2027-01-05'],
    ['mon', '2027-01-11'],
    ['on\u00a0  Wed', '2027-01-06'],
    ['this thurs', '2027-01-07'],
    ['next fri', '2027-01-15'],
    ['next sun', '2027-01-17'],
    ['next week', '2027-01-11'],
    ['next month', '2027-02-01'],
    ['by 15 April', '2027-04-15'],
    ['due on the 15th of April', '2027-04-15'],
    ['April 15th', '2027-04-15'],
    ['Apr. 15, 2028', '2028-04-15'],
    ['15 Apr 2028', '2028-04-15'],
    ['Fri, 15 Jan', '2027-01-15'],
    ['sat 9 jan', '2027-01-09'],
    ['5 Jan', '2027-01-05'],
    ['29 Feb', '2028-02-29'],
    ['2027-04-15', '2027-04-15'],
    ['25/9/27', '2027-09-25'],
    ['25.9.2027', '2027-09-25'],
    ['２５／９', '2027-09-25'],
    ['٢٥/٩', '2027-09-25'],
    ['२५/९', '2027-09-25'],
    ['on 1/2', '2027-02-01'],
    ['by 1/2', '2027-02-01'],
    ['in a week', '2027-01-12'],
    ['in three weeks', '2027-01-26'],
    ['due in ۱۰ days', '2027-01-15'],
    ['in 2 months', '2027-03-05'],
    ['in 1 year', '2028-01-05'],
    ['on the 15th', '2027-01-15'],
    ['by the 2nd', '2027-02-02'],
    ['every day', '2027-01-05', { kind: 'daily' }],
    ['3 times a week', '2027-01-05', habit(3)],
    ['Three times per week.', '2027-01-05', habit(3)],
    ['at least 2 times every week', '2027-01-05', habit(2)],
    ['5 days a week', '2027-01-05', habit(5)],
    ['7 days each week', '2027-01-05', habit(7)],
    ['3x/week', '2027-01-05', habit(3)],
    ['3× / wk', '2027-01-05', habit(3)],
    ['4 x a week', '2027-01-05', habit(4)],
    ['six times a week', '2027-01-05', habit(6)],
    ['once a week', '2027-01-05', habit(1)],
    ['twice a week', '2027-01-05', habit(2)],
    ['twice weekly', '2027-01-05', habit(2)],
    ['every 1 day', '2027-01-05', { kind: 'daily' }],
    ['every other day', '2027-01-05', interval(2)],
    ['every 3 days', '2027-01-05', interval(3)],
    ['every! 3 days', '2027-01-05', afterCompletion(3)],
    ['every! day', '2027-01-05', afterCompletion(1)],
    ['every! 2 weeks', '2027-01-05', afterCompletion(14)],
    ['every 3 days after completion', '2027-01-05', afterCompletion(3)],
    ['every week', '2027-01-05', weekly([2])],
    ['every other week', '2027-01-05', weekly([2], 2)],
    ['every other sat', '2027-01-09', weekly([6], 2)],
    ['every weekday', '2027-01-05', weekly([1, 2, 3, 4, 5])],
    ['every weekend', '2027-01-09', weekly([0, 6])],
    ['every other weekend', '2027-01-09', weekly([0, 6], 2)],
    ['every thu and mon', '2027-01-07', weekly([1, 4])],
    ['every mon, wed and fri', '2027-01-06', weekly([1, 3, 5])],
    ['Every Mon,Wed, & Fri.', '2027-01-06', weekly([1, 3, 5])],
    ['every 2 weeks on mon and thu', '2027-01-07', weekly([1, 4], 2)],
    ['every month', '2027-01-05', monthly(5)],
    ['every 3 months', '2027-01-05', monthly(5, 3)],
    ['every 15th', '2027-01-15', monthly(15)],
    ['every month on the last day', '2027-01-31', monthly(31)],
    ['every last day', '2027-01-31', monthly(31)],
    ['every year', '2027-01-05', monthly(5, 12)],
    ['every 15 April', '2027-04-15', monthly(15, 12)],
    ['every 2 years on Jan 2', '2028-01-02', monthly(2, 24)],
  ])('reads "%s"', (phrase, dueDate, recurrence = null) => {
    const fields = { dueDate, recurrence };
    expect(taskFrom(`Pay bills ${phrase}`)).toEqual({ title: 'Pay bills', ...fields });
  });

  test.each([
    '31 Feb',
    'on 29 Feb 2027',
    '13/13',
    '9/25',
    '2027-02-30',
    'on the 32nd',
    'Monday 15 Jan',
    'April',
    'April 2028',
    '15 April 28',
    'in 0 days',
    'in 9999 years',
    '0 times a week',
    '8 times a week',
    '2-3 times a week',
    'several times a week',
    '3 times a day',
    'twice a month',
    'a 4 day week',
    'every 0 days',
    'every 3651 days',
    'every 11 years',
    'every 121 weeks on friday',
    'every 200 months on the 1st',
    'every month on the 32nd',
    'every year on the 15th',
    'every 31 April',
    'every 25/9/26',
    'every 15 April 2028',
    'every second tuesday',
    'every other weekday',
    'every day except sunday',
    'every April on the 15th',
    'every! month',
    'every! friday',
    'monday or friday',
    '3 - 5 April',
    '3 April - 5 April',
    'constructor',
  ])('reads no part of "%s"', (phrase) => {
    expect(taskFrom(`Pay Sam ${phrase}`)).toEqual({ title: `Pay Sam ${phrase}` });
  });

  test.each([
    ['on 3/4', { isDayFirst: false }, '2027-03-04'],
    ['next week', { weekStart: 0 }, '2027-01-10'],
    ['next sun', { weekStart: 0 }, '2027-01-10'],
    ['in a month', { today: '2027-01-31' }, '2027-02-28'],
    ['on the 30th', { today: '2027-01-31' }, '2027-03-30'],
    ['next month', { today: '2027-12-31' }, '2028-01-01'],
  ])('"%s" follows %j', (phrase, context, dueDate) => {
    expect(taskFrom(`Flight ${phrase}`, context)).toEqual({ title: 'Flight', dueDate, recurrence: null });
  });
});

describe('a line', () => {
  test.each([
    ['Call the bank tomorrow', 'Call the bank', '2027-01-06'],
    ['Taxes 15 April', 'Taxes', '2027-04-15'],
    ['Flight 25/9', 'Flight', '2027-09-25'],
    ['Book a table on sat', 'Book a table', '2027-01-09'],
    ['Rent every month on the 1st', 'Rent', '2027-02-01', monthly(1)],
    ['Gym 3 times a week', 'Gym', '2027-01-05', habit(3)],
    ['Run 5 km twice a week', 'Run 5 km', '2027-01-05', habit(2)],
    ['Taxes - 15 April', 'Taxes', '2027-04-15'],
    ['Taxes, 15 April', 'Taxes', '2027-04-15'],
    ['Pay invoice 1234 15 April', 'Pay invoice 1234', '2027-04-15'],
    ['Call Sam friday', 'Call Sam', '2027-01-08'],
    ['Call May tomorrow', 'Call May', '2027-01-06'],
    ['Read chapter 3 tomorrow', 'Read chapter 3', '2027-01-06'],
    ['Check every window tomorrow', 'Check every window', '2027-01-06'],
    ['Plan the week on sunday', 'Plan the week', '2027-01-10'],
    ['Check in tomorrow', 'Check in', '2027-01-06'],
    ['Stop by tomorrow', 'Stop by', '2027-01-06'],
    ['Reply to #12 tomorrow', 'Reply to #12', '2027-01-06'],
    ['Stretch tomorrow #yoga !hi', 'Stretch #yoga !hi', '2027-01-06'],
  ])('"%s" is "%s"', (text, title, dueDate, recurrence = null) => {
    expect(taskFrom(text)).toEqual({ title, dueDate, recurrence });
  });

  test('names the words of each part, in order', () => {
    expect(read('Long run every sat #half !high')).toMatchObject({
      title: 'Long run',
      parts: [
        { kind: 'when', words: 'every sat', fields: { dueDate: '2027-01-09', recurrence: weekly([6]) } },
        { kind: 'goal', words: '#half', fields: { goalId: 'marathon' } },
        { kind: 'priority', words: '!high', fields: { priority: 'high' } },
      ],
    });
  });

  test('takes the first goal and priority, wherever they stand', () => {
    expect(taskFrom('!LOW Buy #12 #Mara, shoes !high #run')).toEqual({
      title: 'Buy #12 shoes !high #run',
      goalId: 'marathon',
      priority: 'low',
    });
  });

  test.each([
    ['when', 'Long run every sat', ['goal', 'priority']],
    ['goal', 'Long run #half', ['when', 'priority']],
    ['priority', 'Long run !high', ['when', 'goal']],
  ])('gives back the words of a removed %s', (kind, title, others) => {
    const text = 'Long run every sat #half !high';
    const { key } = read(text).parts.find((part) => part.kind === kind);
    const line = read(text, { answers: { [key]: false } });
    expect([line.title, line.parts.map((part) => part.kind)]).toEqual([title, others]);
  });

  test.each(['', 'tomorrow', 'next friday', '#half', 'every sat #half !high'])(
    '"%s" is all title',
    (text) => {
      expect(read(text)).toEqual({ title: text, parts: [], offers: [] });
    },
  );

  test('a huge paste is all title', () => {
    const text = `${'every mon and '.repeat(100_000)}fri #half`;
    expect(read(text)).toEqual({ title: text, parts: [], offers: [] });
  });
});

describe('a #word', () => {
  const goals = [
    'Run a half-marathon',
    'Run the café',
    '12 books (Économie)',
    'Выучить русский',
    '日本語を学ぶ',
    'Große Reise nach Łódź',
    'Κόσμος',
    'تَعَلُّم العربية',
    '🌱Garden',
    'Learn C++',
  ].map((title, id) => ({ id, title }));

  test.each([
    ['#marathon', 0],
    ['#half-mar', 0],
    ['#CAFE', 1],
    ['#cafe\u0301', 1],
    ['#econ', 2],
    ['#РУС', 3],
    ['＃日本', 4],
    ['#grosse', 5],
    ['#lodz', 5],
    ['#ΚΟΣ', 6],
    ['#تعلم', 7],
    ['#garden', 8],
    ['#c++', 9],
  ])('%s finds its goal', (tag, goalId) => {
    expect(taskFrom(`Plan ${tag}`, { goals })).toEqual({ title: 'Plan', goalId });
  });

  test.each(['#run', '#athon', '#12', '#١٢', '#', '#(', 'a#half', '#swim'])('%s is title', (tag) => {
    expect(taskFrom(`Plan ${tag}`, { goals })).toEqual({ title: `Plan ${tag}` });
  });
});

test.each([
  ['a\r\nb\rc\n\n  \nd\u2028e', ['a', 'b', 'c', 'd', 'e']],
  ['- a\n  * b\n•\tc\n•d', ['a', 'b', 'c', 'd']],
  ['9. a\n10) b', ['a', 'b']],
  ['1. a\n1. [ ] b', ['a', 'b']],
  ['- [ ] a\n☐ b\n- [x] c\n- [ ]\n-', ['a', 'b', 'c']],
  ['-5 degrees\n1.5 kg flour\n*.log files', ['-5 degrees', '1.5 kg flour', '*.log files']],
  ['15. April party\n- -5 degrees', ['15. April party', '-5 degrees']],
  ['☑ a\n⁃ b\n1.c\n[X] d', ['a', 'b', 'c', 'd']],
  ['- a', ['a']],
  ['1. a\n', ['a']],
  ['- ', []],
  [' \n', []],
])('the paste %j splits into %j', (text, lines) => {
  expect(splitLines(text)).toEqual(lines);
});
