// What is asked before a step is finished or deleted.
import partition from 'lodash/partition';
import { DESCRIPTORS } from '../../domain/entities';
import { isHabit } from '../../domain/habits';
import { LIMITS } from '../../domain/limits';
import { dayAfterSkip, hasMovedOn } from '../../domain/series';
import { selectDeleteObstacle } from '../../redux/edits/checks';
import { selectGoingAlong } from '../../redux/edits/deleting';
import { selectOpenTasks } from '../../redux/edits/milestones';
import { useAppStore } from '../../redux/hooks';
import { selectRecord } from '../../redux/selectors/records';
import { toastChanged } from '../../redux/statusSlice';
import { useAsk, useConfirm } from '../ui/Dialog';
import { counted } from '../ui/format';
import { describeCounts } from './labels';

export const AFTER_A_GOAL = 'Check-ins that name it stay.';
const STAYS_A_WHILE = `You can restore it from Recently deleted, in Settings, for ${LIMITS.daysDeletedIsKept} days.`;

/** @param {string} noun @param {...(string | undefined)} warnings */
export const toDelete = (noun, ...warnings) => ({
  title: `Delete this ${noun}?`,
  message: [...warnings, STAYS_A_WHILE].filter(Boolean).join(' '),
  action: 'Delete',
});

/**
 * Returns a function that resolves with whether to delete a record. `warning` says what stays, and without one
 * nothing is asked. `instead` is a question of the record's own.
 * @param {import('../../domain/types').Entity} entity
 */
export function useAskToDelete(entity) {
  const store = useAppStore();
  const ask = useAsk();
  const confirm = useConfirm();
  const { noun } = DESCRIPTORS[entity];
  /** @param {string} id @param {string} [warning] @param {() => Promise<unknown>} [instead] */
  return async (id, warning, instead) => {
    const obstacle = selectDeleteObstacle(store.getState(), entity);
    if (obstacle)
      return ask({
        title: `This ${noun} can’t be deleted yet`,
        message: obstacle,
        answers: [],
        cancel: 'OK',
      });
    const along = describeCounts(selectGoingAlong(store.getState(), entity, id));
    const question = toDelete(noun, along && `This also deletes its ${along}.`, warning);
    return instead?.() ?? (!warning || confirm(question));
  };
}

/**
 * Returns a function to call before a milestone is marked done. It resolves with the ids of the tasks to
 * complete with it, or with nothing if the question was cancelled.
 */
export function useAskAboutTasks() {
  const store = useAppStore();
  const ask = useAsk();
  return async (/** @type {import('../../domain/types').Milestone} */ milestone) => {
    const open = selectOpenTasks(store.getState(), milestone);
    const [habits, tasks] = partition(open, isHabit);
    const ids = open.map(({ id }) => id);
    if (tasks.length === 0) return ids;
    const aboutHabits =
      habits.length > 0 ? ` ${counted(habits.length, 'habit')} will carry on, with no day ticked.` : '';
    const repeats = tasks.filter(({ recurrence }) => recurrence);
    const isEarly = repeats.some(({ dueDate }) => dueDate && dueDate > store.getState().status.today);
    const aboutRepeats =
      ` ${counted(repeats.length, 'repeating task')} will carry on under Unassigned once completed.` +
      (isEarly ? ' A repeat that is not due yet would count as done today.' : '');
    return ask({
      title: 'Complete its open tasks?',
      message: `“${milestone.title}” still has ${counted(tasks.length, 'open task')}.${repeats.length > 0 ? aboutRepeats : ''}${aboutHabits}`,
      answers: [
        { label: 'Complete tasks', value: ids },
        { label: 'Leave them open', value: [], kind: 'secondary' },
      ],
    });
  };
}

/** Returns a function to call before deleting a task. It resolves with nothing if the question was cancelled. */
export function useEndOrSkip() {
  const ask = useAsk();
  const store = useAppStore();
  return async (/** @type {import('../../domain/types').Task} */ task) => {
    if (task.status !== 'open' || !dayAfterSkip(task, store.getState().status.today)) return 'delete';
    const answer = await ask({
      title: 'Skip this one, or end it?',
      message: `“${task.title}” repeats. The times that you completed it stay in History either way.`,
      answers: [
        { label: 'Skip this one', value: 'skip' },
        { label: 'End the repeat', value: 'delete', kind: 'danger' },
      ],
    });
    const current = selectRecord(store.getState(), 'task', task.id);
    if (answer !== 'skip' || !current || !hasMovedOn(task, current)) return answer;
    store.dispatch(toastChanged({ text: 'Not skipped. Another device has just changed it.' }));
  };
}
