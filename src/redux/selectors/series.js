import { lruMemoize } from '@reduxjs/toolkit';
import { countWhile } from '../../domain/collections';
import { addDays } from '../../domain/days';
import { WEEKS_SHOWN } from '../../domain/habits';
import { localDay, momentOn } from '../../domain/localTime';
import { completionTime } from '../../domain/ordering';
import { copiesOn, currentOccurrence, hasMovedOn, scheduledDay, seriesOf } from '../../domain/series';
import { following, grouper, groupsOf } from './groups';
import { finderOf, selectRecord } from './records';
import { selector } from './selector';

/** @import { Task, Tombstone } from '../../domain/types' */
/** @import { State } from '../store' */

export const selectTasksBySeries = groupsOf('task', seriesOf);
export const selectOpenBySeries = groupsOf('task', (task) => task.status === 'open' && seriesOf(task));

/** The days from this one on that a repeat was ticked for, or ticked on. @type {(state: State, repeat: Task, from: string) => Set<string>} */
export function selectDoneDays(state, repeat, from) {
  const dayBefore = addDays(from, -1);
  const late = selectTasksBySeries(state)
    .get(seriesOf(repeat))
    .filter(
      (task) => task.status === 'done' && (scheduledDay(task) >= from || completionTime(task) >= dayBefore),
    );
  return new Set(late.flatMap((task) => [scheduledDay(task), localDay(completionTime(task))]));
}

/**
 * A listed task as it is now. A list that is being held still has a repeat that was just ticked, and shows its finished copy there.
 * @type {(state: State, listed: Task) => Task}
 */
export function selectListedTask(state, listed) {
  const task = selectRecord(state, 'task', listed.id);
  const day = scheduledDay(listed);
  const isOver = listed.recurrence && listed.status === 'open' && (!task || hasMovedOn(listed, task));
  return (isOver && copiesOn(listed, day, finderOf(state)).latest) || task || listed;
}

/** @type {Map<string, Task>} The occurrence that each series is counted as. */
const currentOf = new Map();
const groupCounted = grouper((/** @type {Task} */ task) => task.goalId);
/** @param {Task | Tombstone} copy */
const isOneOff = (copy) => !('deleted' in copy) && !seriesOf(copy);

/** The tasks that count towards each goal's progress. A series counts once, where its current occurrence is. */
export const selectCountedByGoal = following('task', (change, state) => {
  const [left, joined] = [change.left.filter(isOneOff), change.joined.filter(isOneOff)];
  const [open, all] = [selectOpenBySeries(state), selectTasksBySeries(state)];
  for (const series of new Set(change.left.concat(change.joined).map(seriesOf))) {
    if (!series) continue;
    const occurrences = open.get(series).length > 0 ? open.get(series) : all.get(series);
    if (currentOf.has(series)) left.push(currentOf.get(series));
    if (occurrences.length > 0)
      joined.push(currentOf.set(series, currentOccurrence(occurrences)).get(series));
    else currentOf.delete(series);
  }
  return groupCounted({ left, joined });
});

export const RECORD_DAYS = 28;
export const RECENT_DAYS = 7 * WEEKS_SHOWN;

/** It takes a day more than is shown, which covers every time zone. */
const recentBySeries = lruMemoize((/** @type {string} */ today) => {
  const start = addDays(today, -RECENT_DAYS);
  return groupsOf(
    'task',
    (task) => task.status === 'done' && completionTime(task) >= start && seriesOf(task),
  );
});

/** @type {(state: State, series: string | null) => Task[]} */
export const selectRecentCopies = (state, series) => recentBySeries(state.status.today)(state).get(series);

/** When each of the last days began. @type {(today: string, zone: string) => string[]} */
const startsOfDays = lruMemoize((today, _zone) =>
  Array.from({ length: RECORD_DAYS }, (_, at) =>
    momentOn(addDays(today, at + 1 - RECORD_DAYS), '00:00').toISOString(),
  ),
);

/** How often a repeat was completed on each of the last days, oldest first. */
export const selectRecentTimes = selector(
  (state, /** @type {string} */ series) => [
    selectRecentCopies(state, series),
    startsOfDays(state.status.today, state.status.zone),
  ],
  (occurrences, starts) => {
    const times = Array(RECORD_DAYS).fill(0);
    for (const time of occurrences.map(completionTime))
      if (time >= starts[0]) times[countWhile(starts, (start) => start <= time) - 1]++;
    return times;
  },
);
