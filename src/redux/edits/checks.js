// What a write must satisfy, whoever makes it.
import { is } from 'valibot';
import { DESCRIPTORS } from '../../domain/entities';
import { LIMITS } from '../../domain/limits';
import { brokenLink } from '../../domain/links';
import { localDay } from '../../domain/localTime';
import { fieldErrors, time } from '../../domain/schemas';
import { selectGoals, selectMilestones } from '../selectors/goals';
import { hasDependents } from './dependents';

/** @import { Entity, FieldErrors, Values } from '../../domain/types' */

const NOT_AHEAD = 'Choose today or an earlier day.';
const STILL_FETCHING =
  'Part of your workspace has not reached this device yet. Delete it once that has synced.';

/**
 * Why no record of this kind can be deleted just now, if that is so.
 * @type {(state: import('../store').State, entity: Entity) => string | null}
 */
export const selectDeleteObstacle = (state, entity) =>
  hasDependents(entity) && !state.workspace.isWhole ? STILL_FETCHING : null;

/**
 * Returns a function that checks each record of a batch in turn.
 * @param {import('./batch').Batch} batch
 * @param {boolean} mayPassLimits
 */
export function createChecker({ state, find, now }, mayPassLimits) {
  let activeGoals = selectGoals(state, 'active').length;
  /** @type {Map<string, number>} By goal. */
  const milestones = new Map();

  /** @type {(record: Values, before?: Values) => FieldErrors | false} */
  const notDatedAhead = ({ date }, before) =>
    date !== before?.date && date > state.status.today && { date: NOT_AHEAD };

  /**
   * Two devices together can pass these limits, so they are no part of the schemas, and refuse only
   * the write that would take a record past them.
   * @type {Partial<Record<Entity, (record: Values, before?: Values) => FieldErrors | false>>}
   */
  const limits = {
    goal: ({ status }, before) =>
      status === 'active' &&
      before?.status !== 'active' &&
      ++activeGoals > LIMITS.activeGoals && {
        status: `You can have ${LIMITS.activeGoals} active goals. Pause, complete or archive one first.`,
      },
    milestone({ goalId }, before) {
      if (before?.goalId === goalId) return false;
      const count = (milestones.get(goalId) ?? selectMilestones(state, goalId).length) + 1;
      milestones.set(goalId, count);
      return (
        count > LIMITS.milestonesPerGoal && {
          id: `A goal can have ${LIMITS.milestonesPerGoal} milestones. Delete one first.`,
        }
      );
    },
    checkIn: notDatedAhead,
    entry: notDatedAhead,
  };

  /** @type {(record: Values, before: Values) => boolean} */
  const isDoneAhead = ({ status, completedAt }, before) =>
    status === 'done' &&
    before.status === 'done' &&
    completedAt !== before.completedAt &&
    completedAt > now &&
    is(time, completedAt) &&
    localDay(completedAt) > localDay(now);

  /** @type {(entity: Entity, record: Values | undefined, before?: Values) => FieldErrors | null} With no record, it is a delete. */
  return function errorsIn(entity, record, before) {
    if (!record) return selectDeleteObstacle(state, entity) ? { id: STILL_FETCHING } : null;
    if (before && !mayPassLimits && isDoneAhead(record, before)) return { completedAt: NOT_AHEAD };
    const link = brokenLink(entity, record, find);
    if (link) {
      return {
        [link.field]: find(link.to, record[link.field])
          ? `Its ${link.to} was deleted.`
          : `Choose a ${link.to}.`,
      };
    }
    return (
      fieldErrors(DESCRIPTORS[entity].schema, record) ??
      ((!mayPassLimits && limits[entity]?.(record, before)) || null)
    );
  };
}
