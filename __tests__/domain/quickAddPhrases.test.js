// The samples and their labels are model-written.
import { readdirSync } from 'node:fs';
import { readLine } from '../../src/domain/quickAdd/readLine';
import { scoreFile } from '../support/scoreQuickAdd';

const SAMPLES = '__tests__/support/samples/quickAdd';
const goals = ['Run a half marathon', 'Learn Spanish', 'Learn piano'].map((title) => ({ id: title, title }));
const TUESDAY = { today: '2027-01-05', weekStart: 1, isDayFirst: true, goals };

function taskFrom(text, context) {
  const { title, parts } = readLine(text, { ...TUESDAY, ...context });
  return Object.assign({ title }, ...parts.map((part) => part.fields));
}
const when = (day, dueTime, recurrence = null) => ({
  dueDate: `2027-${day}`,
  recurrence,
  ...(dueTime && { dueTime }),
});
const daily = { kind: 'daily' };
const weekly = (...weekdays) => ({ kind: 'weekly', weekdays });

test.each(readdirSync(SAMPLES))('nearly all of %s is read or offered, and next to none wrongly', (file) => {
  const { lines, read, offered, wrong, needless } = scoreFile(`${SAMPLES}/${file}`);
  expect((read.length + offered.length) / lines.length).toBeGreaterThanOrEqual(0.95);
  expect(wrong.length / lines.length).toBeLessThanOrEqual(0.01);
  expect(needless.length / lines.length).toBeLessThanOrEqual(0.1);
});

test.each([
  ['Call plumber wed', 'Call plumber', '01-06'],
  ['Tomorrow call plumber', 'call plumber', '01-06'],
  ['Friday - call bank', 'call bank', '01-08'],
  ['Dentist tomorrow, bring card', 'Dentist, bring card', '01-06'],
  ['Weigh in every monday', 'Weigh in', '01-11', null, weekly(1)],
  ['Hand essay in friday', 'Hand essay in', '01-08'],
  ['Report is due friday', 'Report', '01-08'],
  ['Clean garage this weekend', 'Clean garage', '01-09'],
  ['Party on 23rd', 'Party', '01-23'],
  ['Taxes end of month', 'Taxes', '01-31'],
  ['Cancel trial day after tomorrow', 'Cancel trial', '01-07'],
  ['MOT a week on friday', 'MOT', '01-15'],
  ['Submit report 4 Jan', 'Submit report', '01-04'],
  ['Call the bank tomorrow morning', 'Call the bank', '01-06', '09:00'],
  ['Dentist friday at 3pm', 'Dentist', '01-08', '15:00'],
  ['Dentist at 3 on friday', 'Dentist', '01-08', '15:00'],
  ['Standup 9:30 tomorrow', 'Standup', '01-06', '09:30'],
  ['10am tomorrow dentist', 'dentist', '01-06', '10:00'],
  ['Film tonight at 8', 'Film', '01-05', '20:00'],
  ['Dentist 3pm', 'Dentist', '01-05', '15:00'],
  ['Take vitamins daily', 'Take vitamins', '01-05', null, daily],
  ['Bins out every tuesday night', 'Bins out', '01-05', '20:00', weekly(2)],
  ['Swim monday evenings', 'Swim', '01-11', '19:00', weekly(1)],
  ['Pay rent on the 1st of every month', 'Pay rent', '02-01', null, { kind: 'monthly', dayOfMonth: 1 }],
  ['Pay rent first of each month', 'Pay rent', '02-01', null, { kind: 'monthly', dayOfMonth: 1 }],
  ['Birthday 3 March every year', 'Birthday', '03-03', null, { kind: 'monthly', dayOfMonth: 3, every: 12 }],
  ['Gym 3 times a week', 'Gym', '01-05', null, { ...daily, perWeek: 3 }],
  [
    'Book club every first monday',
    'Book club',
    '02-01',
    null,
    { kind: 'monthly', dayOfMonth: 4, nth: 1, weekday: 1 },
  ],
  ['Pills every day until 20 Jan', 'Pills', '01-05', null, { ...daily, until: '2027-01-20' }],
  ['Pills every day at 2pm until 1 March', 'Pills', '01-05', '14:00', { ...daily, until: '2027-03-01' }],
  ['Pills daily for 7 days', 'Pills', '01-05', null, { ...daily, until: '2027-01-11' }],
  ['Pills every day at 9am starting friday', 'Pills', '01-08', '09:00', daily],
])('"%s" is read', (text, title, ...fields) => {
  expect(taskFrom(text)).toEqual({ title, ...when(...fields) });
});

test.each([
  ['Wash the car sat', 'Wash the car', when('01-09')],
  ['Flight 3/4', 'Flight', when('04-03')],
  ['Slides for thursday', 'Slides', when('01-07')],
  ['Call Sam Friday', 'Call Sam', when('01-08')],
  ['Friday haircut', 'haircut', when('01-08')],
  ['Book train for friday 3pm', 'Book train', when('01-08', '15:00')],
  ['Call home at 7', 'Call home', when('01-05', '19:00'), when('01-05', '07:00')],
  ['Renew 31 Dec', 'Renew', when('12-31'), { dueDate: '2026-12-31', recurrence: null }],
])('"%s" is only offered', (text, title, ...meanings) => {
  expect(taskFrom(text)).toEqual({ title: text });
  const accepted = readLine(text, TUESDAY).offers.map(({ key }) =>
    taskFrom(text, { answers: { [key]: true } }),
  );
  expect(accepted).toEqual(meanings.map((fields) => ({ title, ...fields })));
});

test.each(['Buy sun cream', 'Read John 3:16', 'Run 5 km in 30 minutes', 'Cancel the Daily Mail'])(
  '"%s" is not even offered',
  (title) => expect(readLine(title, TUESDAY)).toEqual({ title, parts: [], offers: [] }),
);

test.each(['Read john 3:16', 'Pay Sam 12.50'])('"%s" keeps its number before a day', (title) => {
  expect(taskFrom(`${title} tomorrow`)).toEqual({ title, ...when('01-06') });
});

test('a repeat or a time alone goes by the day that quick add was opened for', () => {
  const friday = { openedFor: '2027-01-08' };
  expect(taskFrom('Timesheet every week', friday)).toMatchObject(when('01-08', null, weekly(5)));
  expect(taskFrom('Timesheet 4pm', friday)).toMatchObject(when('01-08', '16:00'));
  expect(taskFrom('Timesheet tomorrow', friday)).toMatchObject(when('01-06'));
});

test.each([
  ['Buy shoes tomorrow #half marathon', { title: 'Buy shoes', goalId: goals[0].id, ...when('01-06') }],
  ['#learn piano scales', { title: 'scales', goalId: 'Learn piano' }],
  ['#run a bath', { title: 'a bath', goalId: goals[0].id }],
])('the tag in "%s" takes the words of its goal, and no others', (text, task) => {
  expect(taskFrom(text)).toEqual(task);
});
