import { screen, waitFor } from '@testing-library/react-native';
import { StyleSheet, TextInput } from 'react-native';
import { remove } from '../../src/redux/edits/deleting';
import {
  control,
  field,
  gone,
  isShown,
  launch,
  onServer,
  openWith,
  otherDevice,
  press,
  see,
  setOnline,
  setUpApp,
  signIn,
  tap,
  tick,
  type,
  untilIdle,
  world,
} from '../support/app';
import { phone } from '../support/phone';
import { aCheckIn, aGoal, aMilestone, aNote, aTask, dayIn, done, timeIn } from '../support/records';

setUpApp();

const goal = aGoal();
// React Native's mock lacks this method.
const setSelection = (TextInput.prototype.setSelection = jest.fn());
const textOf = (node) => (typeof node === 'string' ? node : node.children.map(textOf).join(''));
const shown = (pattern) => screen.queryAllByText(pattern).map(textOf);
const input = () => screen.findByPlaceholderText('Search');

async function searchFor(query) {
  await press('Search');
  await input();
  await type('Search', query);
}

test('a phrase in an old note is two taps and the phrase away, offline, and Back keeps the query', async () => {
  const body = `${'Build up slowly. '.repeat(500)}Back off a week if the knee aches on stairs.`;
  await openWith([goal, aNote(goal, { title: 'Training plan', body, updatedAt: timeIn(-900) })]);
  setOnline(false);

  await searchFor('KNEE aches');
  expect((await input()).props.autoFocus).toBe(true);
  await see(/^….* if the knee aches on stairs\.$/);
  expect(StyleSheet.flatten((await see('knee aches')).props.style).fontWeight).toBe('700');
  await tap('Training plan');
  expect((await field('Body')).props.value).toBe(body);
  expect(setSelection.mock.calls).toEqual([[body.indexOf('knee'), body.indexOf(' on stairs')]]);

  await press('Back');
  await see('Training plan');
  expect((await input()).props.value).toBe('KNEE aches');
  expect(JSON.stringify(phone.network.requests) + phone.disk.text()).not.toContain('KNEE');
});

test('results are grouped by kind, and each row opens its record', async () => {
  await openWith([
    goal,
    aGoal({ title: 'Stay mobile', why: 'My knee matters', status: 'paused' }),
    aMilestone(goal, { title: 'Knee is pain free' }),
    aTask({ title: 'Buy a knee strap', goalId: goal.id, ...done(-1) }),
    aTask({ title: 'Ask the physio about my knee' }),
    aNote(goal, { title: '', body: 'Ice the knee' }),
    aCheckIn({ challenges: 'Sore knee, cut it short', mood: 2, energy: 1 }),
  ]);
  await searchFor('knee');
  await see('Today · Mood 2 · Energy 1');
  expect(screen.getAllByRole('heading').map(textOf)).toEqual([
    'Goals',
    'Milestones',
    'Tasks',
    'Notes',
    'Check-ins',
  ]);
  expect(shown(/.knee strap|physio/)).toEqual(['Ask the physio about my knee', 'Buy a knee strap']);
  await see('Done yesterday');
  expect(phone.spoken).toContain('6 results');

  for (const [row, label] of [
    ['Knee is pain free', 'Title'],
    ['Buy a knee strap', 'Title'],
    ['Ice the knee', 'Body'],
    ['Sore knee, cut it short', 'Challenges'],
  ]) {
    await tap(row);
    expect((await field(label)).props.value).toBe(row);
    await press('Back');
    await input();
  }
  await tap('Stay mobile');
  await control('button', 'Edit');
});

test('a result that shows a passage still names its goal and its day', async () => {
  const words = 'Saw a heron';
  await openWith([
    goal,
    aMilestone(goal, { description: words, dueDate: dayIn(1) }),
    aTask({ goalId: goal.id, notes: words, ...done(-1) }),
    aNote(goal, { body: words, updatedAt: timeIn(-3) }),
    aCheckIn({ challenges: words, date: dayIn(-4), goalIds: [goal.id] }),
  ]);
  await searchFor('heron?');
  await see(words);
  expect(shown(words)).toHaveLength(4);
  expect(shown(goal.title)).toHaveLength(4);
  await see('Done yesterday');
  for (const day of ['Tomorrow', 'Jan 2', 'Jan 1']) await see(new RegExp(`^${goal.title} · ${day}`));
});

test('a long group shows a few and its count, and is short again for the next query', async () => {
  const tasks = Array.from({ length: 7 }, (_, at) => aTask({ title: `Lap ${at}`, ...done(-at) }));
  await openWith([goal, ...tasks, aNote(goal, { title: 'Lap times' })]);
  await searchFor('lap');
  await see('Lap times');
  await see('7');
  expect(shown(/^Lap \d/)).toEqual(['Lap 0', 'Lap 1', 'Lap 2', 'Lap 3']);

  await tap('Show 3 more');
  await see('Lap 6');
  expect(isShown(/^Show/)).toBe(false);
  await type('Search', 'la');
  await see('Show 3 more');
});

test('a repeat stays one result as it is ticked', async () => {
  await openWith([aTask({ title: 'Stretch calves', dueDate: dayIn(0), recurrence: { kind: 'daily' } })]);
  await searchFor('stretch');
  await see('Stretch');
  await tick('Stretch calves');
  await onServer({ dueDate: dayIn(1) });
  await see('Tomorrow');
  expect(shown('Stretch calves')).toHaveLength(1);
});

test('results follow what another device adds, edits and deletes', async () => {
  const [renamed, deleted] = [aTask({ title: 'Knee strap' }), aNote(goal, { title: 'Knee notes' })];
  await openWith([goal, renamed, deleted]);
  await searchFor('knee');
  await see('Knee notes');

  const other = await otherDevice();
  other.save(renamed, { title: 'Ankle strap' });
  other.save(aTask(), { title: 'Knee scan' });
  other.dispatch(remove('note', deleted.id));
  await other.sync();
  await waitFor(() => expect(shown(/^(Knee|Ankle) /)).toEqual(['Knee scan']));
});

test('a draft that could not be saved stands in for its note', async () => {
  await openWith([goal, aNote(goal, { title: 'Plan', body: 'Start slowly.' })]);
  await searchFor('plan');
  await tap('Plan');
  await type('Body', `Too long to keep ${'x'.repeat(20_000)}`);
  await press('Back');
  await see(/Draft on this device$/);
  expect(shown(/^Run a half marathon/)).toHaveLength(1);

  await type('Search', 'slowly');
  await see('No results');
  await type('Search', 'too long');
  await see(/^Too long to keep/);
});

test('an empty query and no results each say what to do', async () => {
  await openWith([goal]);
  await searchFor('  ');
  await see(/^Type a word/);
  await type('Search', '(.*');
  await see('Check the spelling, or try fewer words.');
  await press('Clear');
  await see(/^Type a word/);
  expect((await input()).props.value).toBe('');
});

test('it does not claim that there are no results until the first sync has finished', async () => {
  world.account = await world.server.newAccount();
  await world.account.seed([goal]);
  const held = phone.network.holdReply('GET /sync');
  launch();
  await signIn(world.account.user.email);
  const letThrough = await held;
  await searchFor('marathon');
  await gone(/^Type a word/);
  await see('Fetching your workspace');
  await untilIdle();
  expect(isShown('No results')).toBe(false);
  expect(phone.spoken).not.toContain('0 results');

  letThrough();
  await see('Run a half marathon');
});
