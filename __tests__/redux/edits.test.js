import { saveEditor } from '../../src/redux/edits/saveEditor';
import { setTaskDone } from '../../src/redux/edits/ticks';
import { undo } from '../../src/redux/edits/undo';
import { remove } from '../../src/redux/edits/deleting';
import { update, write } from '../../src/redux/edits/write';
import { selectQuietGoals } from '../../src/redux/selectors/dashboard';
import { holdClock } from '../support/clock';
import {
  aCheckIn,
  aDailyTask,
  aGoal,
  aMilestone,
  aNote,
  aTask,
  deleteOf,
  editOf,
  timeIn,
} from '../support/records';
import { setUpDevices, syncInTurn } from '../support/syncWorld';

holdClock();
const world = setUpDevices();
const openTasks = (device) => device.all('task').filter(({ status }) => status === 'open');
const finished = (device) => device.all('task').find(({ status }) => status === 'done');
const daily = () => aDailyTask({ dueDate: '2027-01-02' });

describe('repeating tasks', () => {
  test.each([false, true])('complete, reopen, complete leaves one open task (syncing: %s)', async (syncs) => {
    const task = aTask({ dueDate: '2027-01-04', recurrence: { kind: 'weekly', weekdays: [1, 4] } });
    const [a, b] = await world.devicesWith([task]);
    for (const isDone of [true, false, true]) {
      a.dispatch(setTaskDone(isDone ? task.id : finished(a).id, isDone));
      expect(openTasks(a)).toHaveLength(1);
      if (syncs) await a.sync();
    }
    await syncInTurn(a, b);
    expect(openTasks(b)).toMatchObject([{ dueDate: '2027-01-07' }]);
    expect(a.notices()).toEqual([]);
  });

  test('the next follows the due date, and editing a finished one adds none', async () => {
    const task = daily();
    const [device] = await world.devicesWith([task], 1);
    device.dispatch(setTaskDone(task.id, true));
    const [next] = openTasks(device);
    expect(next.dueDate).toBe('2027-01-03');
    device.dispatch(remove('task', next.id));
    device.save(finished(device), { priority: 'high' });
    expect(openTasks(device)).toEqual([]);
  });

  test('an edit of the repeat stays when its last tick is taken back and made again', async () => {
    const task = daily();
    const [device] = await world.devicesWith([task], 1);
    device.dispatch(setTaskDone(task.id, true));
    device.save(openTasks(device)[0], { notes: 'Bring water' });
    device.dispatch(setTaskDone(finished(device).id, false));
    expect(openTasks(device)).toMatchObject([{ dueDate: '2027-01-02', notes: 'Bring water' }]);
    device.dispatch(setTaskDone(task.id, true));
    expect(openTasks(device)).toMatchObject([{ notes: 'Bring water' }]);
  });
});

describe('an editor that was open while its record changed', () => {
  async function saveOver(record, theirs, ours, entity = 'goal') {
    const [device] = await world.devicesWith([record], 1);
    const opened = device.get(record);
    if (theirs) await world.account.push([editOf(record, theirs)]);
    else device.dispatch(remove(entity, record.id));
    await device.sync();
    expect(device.dispatch(saveEditor(entity, opened, { ...opened, ...ours }))).toBeNull();
    return [device.get(record), device.notices()];
  }

  test('writes only its own fields', async () => {
    expect(await saveOver(aGoal(), { why: 'Theirs' }, { title: 'Ours' })).toMatchObject([
      { why: 'Theirs', title: 'Ours' },
      [],
    ]);
  });

  test('keeps what it overwrites as a notice', async () => {
    const result = await saveOver(aGoal(), { title: 'Theirs' }, { title: 'Ours' });
    expect(result).toMatchObject([{ title: 'Ours' }, [{ lost: { title: 'Theirs' }, fields: ['title'] }]]);
  });

  test('brings a deleted record back', async () => {
    expect(await saveOver(aGoal(), null, { title: 'Ours' })).toMatchObject([{ title: 'Ours' }, []]);
  });

  test('treats the due date and the repeat as one field', async () => {
    const result = await saveOver(
      aTask({ dueDate: '2027-01-05' }),
      { dueDate: null },
      { recurrence: { kind: 'daily' } },
      'task',
    );
    expect(result).toMatchObject([
      { dueDate: '2027-01-05', recurrence: { kind: 'daily' } },
      [{ lost: { dueDate: null } }],
    ]);
  });
});

describe('the write path', () => {
  test('refuses a whole batch for one record that is invalid or past a limit', async () => {
    const goal = aGoal();
    const [device] = await world.devicesWith([goal], 1);
    const milestones = (count, fields) =>
      Array.from({ length: count }, () => ({ entity: 'milestone', record: aMilestone(goal, fields) }));
    expect(device.dispatch(write([...milestones(1), ...milestones(1, { title: ' ' })]))).toEqual({
      title: 'Enter a title.',
    });
    expect(device.dispatch(write(milestones(101))).id).toMatch(/^A goal can have 100 milestones/);
    expect([device.all('milestone'), device.queue()]).toEqual([[], []]);
  });

  test('undoes only its own fields, and says so when another device has overtaken it', async () => {
    const task = aTask();
    const [a, b] = await world.devicesWith([task]);
    for (const [theirs, toast] of [
      [{ notes: 'Theirs' }, null],
      [{ priority: 'low' }, { text: 'Not undone. It has changed since.' }],
    ]) {
      a.dispatch(update('task', task.id, { priority: 'high' }, { undoable: 'Raised' }));
      await syncInTurn(a, b);
      b.save(task, theirs);
      await syncInTurn(b, a);
      a.dispatch(undo());
      expect([a.get(task), a.state().status.toast]).toMatchObject([{ priority: 'medium', ...theirs }, toast]);
    }
  });

  test('undoes the delete of a goal that two devices had taken past a limit', async () => {
    const goal = aGoal();
    const [device] = await world.devicesWith(
      [goal, ...Array.from({ length: 101 }, () => aMilestone(goal))],
      1,
    );
    device.dispatch(remove('goal', goal.id));
    device.dispatch(undo());
    expect(device.all('milestone')).toHaveLength(101);
  });

  test('leaves a stale link alone, so that a tick cannot clash with a move', async () => {
    const [goal, other] = [aGoal(), aGoal()];
    const milestone = aMilestone(goal);
    const task = aTask({ goalId: goal.id, milestoneId: milestone.id });
    const [a, b] = await world.devicesWith([goal, other, milestone, task]);
    await world.account.push([deleteOf(milestone)]);
    await a.sync();
    a.dispatch(setTaskDone(task.id, true));
    b.save(task, { goalId: other.id, milestoneId: null });
    await syncInTurn(b, a);
    expect([a.get(task), a.notices()]).toMatchObject([{ goalId: other.id, status: 'done' }, []]);
  });
});

test('"Mark goal complete?" is raised only where the last step was ticked', async () => {
  const goal = aGoal();
  const milestone = aMilestone(goal);
  const [a, b] = await world.devicesWith([goal, milestone]);
  a.dispatch(update('milestone', milestone.id, { status: 'done' }));
  await syncInTurn(a, b);
  expect([a, b].map((device) => device.state().status.goalQuestion)).toEqual([
    { id: goal.id, status: 'completed' },
    null,
  ]);
});

test('a change to a milestone, task, note or check-in counts as its goal’s activity', async () => {
  const [quiet, ...busy] = Array.from({ length: 5 }, () => aGoal({ updatedAt: timeIn(-20) }));
  const activity = [
    aMilestone(busy[0]),
    aTask({ goalId: busy[1].id }),
    aNote(busy[2]),
    aCheckIn({ goalIds: [busy[3].id] }),
  ];
  const [device] = await world.devicesWith([quiet, ...busy, ...activity], 1);
  expect(selectQuietGoals(device.state()).map(({ id }) => id)).toEqual([quiet.id]);
});
