// Today is Tuesday 5 January 2027, and the last week ran from 28 December to 3 January.
import {
  choose,
  control,
  gone,
  hasButton,
  isShown,
  listed,
  onServer,
  openTab,
  openWith,
  press,
  pressBack,
  see,
  setAppState,
  setClock,
  setUpApp,
  tap,
  type,
} from '../support/app';
import { aCheckIn, aGoal, aHabit, aMilestone, aTask, doneOn } from '../support/records';

setUpApp();

const createdAt = '2025-01-10T12:00:00.000Z';
const old = (title, fields) => aGoal({ title, createdAt, ...fields });
const taskOf = (goal, fields) => aTask({ goalId: goal.id, createdAt, ...fields });

async function goTo(month, day) {
  await press('Go to a date');
  await press(month);
  await press(new RegExp(`^${day}:`));
}

describe('History', () => {
  test('a day years ago is three taps away, in both views, and so is the way back', async () => {
    await openWith(
      ['2022-01-06', '2022-03-14', '2022-03-15', '2027-01-04'].map((day) =>
        aTask({ title: `Did ${day}`, ...doneOn(day) }),
      ),
    );
    await openTab('History');
    await goTo('Mar 2022', 'Monday, March 14');
    await see('Mon, Mar 14, 2022');
    expect(listed(/^Did/)).toEqual(['Did 2022-03-14', 'Did 2022-01-06']);

    await press('Patterns', 'tab');
    await control('button', 'Monday, March 14: something done, no check-in');
    expect(listed(/^Did/)).toEqual(['Did 2022-03-14']);
    await goTo('Jul 2025', 'Thursday, July 31');
    await see('Nothing was recorded on this day.');
    await control('button', 'Wednesday, July 30: no check-in');
    await press('Back to today');
    await see('Dec 7 – Jan 5');
  });

  test('a filter gives the chart the days that Patterns has, and a new check-in its goal and day', async () => {
    const goal = old('Swim', { status: 'paused' });
    await openWith([
      goal,
      ...['2027-01-01', '2027-01-02', '2027-01-03'].map((day) => taskOf(goal, doneOn(day))),
      ...[
        ['2027-01-01', 5],
        ['2027-01-02', 4],
        ['2027-01-04', 1],
      ].map(([date, mood]) => aCheckIn({ date, mood })),
    ]);
    await openTab('History');
    await choose('Goal', 'Swim (paused)');
    await control('img', /on 2 days of this goal\. Mood averages 4\.5/);
    await press('Patterns', 'tab');
    await see('4.5 on 2 days · 1.0 on 1 other');

    await press(/^Sunday, January 3:/);
    await press('Check in');
    await press('Save');
    await see('Not saved yet. Check Mood.');
    await press('Mood 2', 'radio');
    await press('Energy 3', 'radio');
    await press('Save');
    await see('Mood 2 · Energy 3');
    await onServer({ date: '2027-01-03', goalIds: [goal.id] });
  });
});

describe('the review', () => {
  /** The titles under one heading, where it is the only section with these goals. */
  const stoodStill = (pattern) => {
    const texts = listed(new RegExp(`^(Stood still|Left over|Focus this week)$|${pattern}`));
    const rest = texts.slice(texts.indexOf('Stood still') + 1);
    return rest
      .slice(
        0,
        rest.findIndex((text) => /^(Left over|Focus this week)$/.test(text)),
      )
      .sort();
  };

  test('a goal with nothing due yet did not stand still, and one completed by hand moved', async () => {
    const [rent, late, gym, planned] = ['rent', 'paid late', 'gym', 'planned since'].map((name) =>
      old(`Goal ${name}`),
    );
    const monthly = { dueDate: '2027-01-30', recurrence: { kind: 'monthly', dayOfMonth: 30 } };
    await openWith([
      ...[rent, late, gym, planned],
      old('Moving house', { status: 'completed', completedAt: doneOn('2026-12-30').completedAt }),
      old('Completed before', { status: 'completed', completedAt: doneOn('2026-12-20').completedAt }),
      ...[rent, late, gym].map((goal) => taskOf(goal, monthly)),
      taskOf(late, { dueDate: '2026-12-30', ...doneOn('2027-01-04') }),
      aHabit({ goalId: gym.id, createdAt, dueDate: '2026-12-01' }),
      aTask({ goalId: planned.id, dueDate: '2027-01-08' }),
    ]);
    await tap('Weekly review');
    await see('Stood still');
    expect(stoodStill('^Goal ')).toEqual(['Goal gym', 'Goal paid late', 'Goal planned since']);
    expect(listed(/^(Moving house|Completed)/)).toEqual(['Moving house', 'Completed']);
  });

  test('a step that is added comes before the old ones, and answers the row', async () => {
    const goal = old('Story');
    const draft = aMilestone(goal);
    await openWith([
      goal,
      draft,
      taskOf(goal, { title: 'Old idea', milestoneId: draft.id, dueDate: '2026-12-01' }),
    ]);
    await tap('Weekly review');
    await see('Next step: Old idea');
    await press('Add a next step');
    await type('Title', 'Outline the ending');
    await press('Add');
    pressBack();
    await see('Next step: Outline the ending');
    expect(hasButton('Add a next step')).toBe(false);
  });

  test('what is left over has late milestones, and the most important first on each date', async () => {
    const goal = aGoal();
    await openWith([
      old('Other', { status: 'paused' }),
      goal,
      aMilestone(goal, { title: 'Left milestone', dueDate: '2026-12-20' }),
      ...['low', 'high'].map((priority) =>
        aTask({ title: `Left ${priority}`, priority, dueDate: '2026-12-30' }),
      ),
    ]);
    await tap('Weekly review');
    await see('Left over');
    expect(listed(/^Left/)).toEqual(['Left over', 'Left high', 'Left low', 'Left milestone']);
  });

  test('any past week opens, and shows nothing that is about today', async () => {
    const [swim, piano] = ['Swim', 'Piano'].map((title) => old(title));
    await openWith([
      swim,
      piano,
      taskOf(swim, doneOn('2025-07-02')),
      taskOf(swim, { dueDate: '2026-12-30' }),
    ]);
    await tap('Weekly review');
    await see('Left over');
    expect(hasButton('Later week')).toBe(false);
    await goTo('Jul 2025', 'Tuesday, July 1');
    await see('Jun 30 – Jul 6 2025');
    expect(listed(/^(Moved|Stood|Left|Focus|Finish|Pause|Swim|Piano|1 task)/)).toEqual([
      ...['Moved forward', 'Swim', '1 task · 0% → 50%'],
      ...['Stood still', 'Piano'],
    ]);
    await press('Later week');
    await control('img', 'steps done: 0. 1 the week before.');
  });

  test('left open while another week ends, it stays on its own and finishes only that', async () => {
    await openWith([old('Swim')]);
    await tap('Weekly review');
    await see('Stood still');
    setAppState('background');
    setClock(2027, 0, 11, 9);
    setAppState('active');
    await control('button', 'Later week');
    await see('Dec 28 – Jan 3');
    await press('Finish review');
    await see('Jan 4 – Jan 10');
  });

  test('changes of week start do not offer it again', async () => {
    async function startWeeksOn(weekday) {
      await press('Settings');
      await choose('Week starts on', weekday);
      await press('Back');
    }
    await openWith([old('Swim')]);
    await tap('Weekly review');
    await press('Finish review');
    await gone('Weekly review');
    await startWeeksOn('Saturday');
    await openTab('History');
    await tap('Weekly review');
    await press('Finish review');
    await openTab('Dashboard');
    await startWeeksOn('Tuesday');
    await onServer({ weekStart: 2, reviewedThrough: '2027-01-03' });
    await control('button', 'New task');
    expect(isShown('Weekly review')).toBe(false);
  });
});
