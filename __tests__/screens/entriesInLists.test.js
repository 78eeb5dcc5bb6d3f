// Today is Tuesday 5 January 2027, so the review is of 28 December to 3 January.
import { fireEvent, screen } from '@testing-library/react-native';
import { describeNotice } from '../../src/screens/Notices/describe';
import {
  exportedFile,
  gone,
  isShown,
  listed,
  openAloneWith,
  openGoal,
  openTab,
  openWith,
  otherDevice,
  press,
  see,
  setUpApp,
  signIn,
  tap,
  world,
} from '../support/app';
import { aCheckIn, aGoal, anEntry, aTask, doneOn, editOf } from '../support/records';

setUpApp();

const LONG_AGO = { createdAt: '2026-11-01T12:00:00.000Z', updatedAt: '2026-11-01T12:00:00.000Z' };
const measured = (title, kind, start, target, unit) =>
  aGoal({ ...LONG_AGO, title, measure: { kind, start, target, unit } });
const savings = measured('Savings', 'total', 0, 6000, 'euros');
const weight = measured('Weight', 'level', 88, 80, 'kg');
const on = (goal, date, value, text = null) => anEntry(goal, { date, value, text });

test('History lists entries by day and by goal, and Patterns counts an entry’s day as its goal’s', async () => {
  await openWith([
    ...[savings, weight, on(savings, '2026-12-31', 1200, 'Bonus'), on(weight, '2027-01-04', 86.5)],
    ...['2026-12-31', '2027-01-04'].map((date) => aCheckIn({ date })),
  ]);
  await openTab('History');
  await see('Savings · Bonus');
  expect(listed(/(euros|kg)$/)).toEqual(['86.5 kg', '+1,200 euros']);
  await press(/All goals/);
  fireEvent.press((await screen.findAllByRole('radio', { name: 'Savings' })).at(-1));
  await gone('86.5 kg');
  await press('Patterns', 'tab');
  await see('4.0 on 1 day · 4.0 on 1 other');
  expect(isShown('+1,200 euros')).toBe(false);
  await press(/^Thursday, December 31/);
  await see('+1,200 euros');
});

test('the review says how far a number moved, with what its ticks added', async () => {
  const books = measured('Books', 'total', 0, 24, 'books');
  await openWith([
    ...[savings, weight, books, on(books, '2027-01-04', 1)],
    ...[on(savings, '2026-12-27', 600), on(savings, '2026-12-28', 500), on(savings, '2027-01-03', -100)],
    aTask({ goalId: savings.id, amount: 200, ...doneOn('2026-12-30') }),
    ...[on(weight, '2026-12-20', 86), on(weight, '2026-12-29', 87), on(weight, '2027-01-02', 84)],
    on(weight, '2027-01-04', 83),
  ]);
  await tap('Weekly review');
  await see('Moved forward');
  expect(listed(/→/)).toEqual(['+600 euros · 1 task · 10% → 20%', '-2 kg · 25% → 50%']);
  expect(screen.getAllByRole('button', { name: 'Pause' })).toHaveLength(1);
});

test('an entry is activity, and a goal with a number is offered Log in place of a step', async () => {
  await openWith([savings, weight, on(savings, '2027-01-04', 50)]);
  await see('Log an amount');
  expect(listed(/^(Savings|Weight|Last touched.*|What is one thing.*)$/)).toEqual([
    'Savings',
    'Weight',
    'Last touched 65 days ago',
  ]);
});

test('search finds an entry by its words, and opens it', async () => {
  await openWith([savings, on(savings, '2027-01-04', -80, 'Dentist'), on(savings, '2027-01-04', 5)]);
  await press('Search');
  fireEvent.changeText(await screen.findByPlaceholderText('Search'), 'dent');
  await tap(/^-80 euros · Savings · /);
  await screen.findByDisplayValue('Dentist');
});

test('clashes of an amount, a number to reach and Adds are put into words', async () => {
  const [entry, task] = [on(savings, '2027-01-04', 1), aTask({ goalId: savings.id, amount: 1 })];
  await openWith([savings, entry, task]);
  const other = await otherDevice();
  other.network.isOnline = false;
  other.save(entry, { value: 1250.5 });
  other.save(task, { amount: 2000 });
  other.save(savings, { measure: { ...savings.measure, target: 7000 } });
  await world.account.push([
    editOf(entry, { version: 5, value: 3000 }),
    editOf(task, { version: 5, amount: null }),
    editOf(savings, { version: 5, measure: weight.measure }),
  ]);
  other.network.isOnline = true;
  await other.sync();
  const told = other.notices().map((notice) => describeNotice(other.state(), notice));
  expect(
    told.map(({ subject, values: [{ label, text, now }] }) => [subject, label, text, now]).sort(),
  ).toEqual([
    ['Entry: 3,000 on Jan 4', 'Amount', '1,250.5', '3,000'],
    ['Goal: Savings', 'Number to reach', 'A total, from 0 to 7,000 euros', 'A level, from 88 to 80 kg'],
    ['Task: Easy run', 'Adds', '2,000', 'None'],
  ]);
});

test('entries go with their goal into Recently deleted, and are exported once it is restored', async () => {
  const entries = [on(savings, '2027-01-03', 0.1, 'Coins'), on(savings, '2027-01-04', -2)];
  await openAloneWith([savings, ...entries]);
  await see('Imported 1 goal and 2 entries');
  await openGoal('Savings');
  await press('Edit');
  await press('Delete goal');
  await see(/2 entries/);
  await press('Delete');
  await press('Settings');
  await press(/^Recently deleted/);
  await see('With 2 entries');
  await press('Restore Savings');
  await press('Back');
  await press(/^Export/);
  const file = await exportedFile();
  const fields = ({ id, goalId, date, value, text }) => ({ id, goalId, date, value, text });
  expect(file.entries.sort((a, b) => b.value - a.value)).toMatchObject(entries.map(fields));
  expect(file.goals[0].measure).toEqual(savings.measure);
});

test('joining an account counts the entries on both sides', async () => {
  await openAloneWith([savings, on(savings, '2027-01-04', 1)]);
  const account = await world.server.newAccount();
  await account.seed([weight, on(weight, '2027-01-03', 87), on(weight, '2027-01-04', 86)]);
  await press('Settings');
  await press('Sign in to sync');
  await signIn(account.user.email);
  await see(/^This device has 1 goal and 1 entry\..* already has 1 goal and 2 entries\./);
});
