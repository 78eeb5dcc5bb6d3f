// Says where a saved record went, since a filter, Focus or the scroll position may hide it.
import { isHabit } from '../../domain/habits';
import { selectMilestones } from '../../redux/selectors/goals';
import { selectGoal, selectRecord } from '../../redux/selectors/records';
import { toastChanged } from '../../redux/statusSlice';
import { dotted, relativeDay } from '../ui/format';

/** @import { Entity, Values } from '../../domain/types' */
/** @import { State, Thunk } from '../../redux/store' */

/** @type {Partial<Record<Entity, (record: Values, context: { state: State, goal?: string, today: string }) => string>>} */
const PLACES = {
  milestone({ id, goalId }, { state, goal }) {
    const place = selectMilestones(state, goalId).findIndex((milestone) => milestone.id === id) + 1;
    return `Saved as milestone ${place} of ${goal}`;
  },
  task: ({ status, dueDate, recurrence }, { goal, today }) =>
    status === 'done'
      ? dotted('Saved in History', goal)
      : dotted(
          'Saved in Tasks',
          isHabit({ recurrence }) ? 'Habits' : dueDate ? relativeDay(dueDate, today) : 'No date',
          goal,
        ),
  checkIn: ({ date }, { today }) => `Saved in History, under ${relativeDay(date, today)}`,
  note: (_note, { goal }) => `Saved in the notes of ${goal}`,
};

/** @type {(entity: Entity, id: string) => Thunk} */
export const sayWhereItWent = (entity, id) => (dispatch, getState) => {
  const state = getState();
  /** @type {Values | undefined} */
  const record = selectRecord(state, entity, id);
  const goal = selectGoal(state, record?.goalId)?.title;
  const text = record && PLACES[entity]?.(record, { state, goal, today: state.status.today });
  if (text) dispatch(toastChanged({ text }));
};
