// A repeat is one open task. A tick leaves a finished copy of it, and moves it on to its next day.
import { v5 as uuidFromName } from 'uuid';
import { live } from './copies.js';
import { isHabit } from './habits.js';
import { countsDays, isFromCompletion, nextDateIfAny } from './recurrence.js';

/** @import { FindCopy, Task } from './types.js' */
/** @typedef {Pick<Task, 'dueDate' | 'scheduledFor'>} Place Where a repeat is on the calendar. */

/** Fixed for good: every device and release must derive the same id. */
const COPY_NAMESPACE = 'b1c7d0a4-5e39-4f62-8a1d-73e9c2f4b806';

/** @param {Task} task */
export const seriesOf = ({ id, seriesId, recurrence }) => seriesId ?? (recurrence ? id : null);

/** @type {(task: Task) => Task} */
export const asOneOff = (task) => ({ ...task, recurrence: null, scheduledFor: null, seriesId: null });

/** The day that the rule gave, though the task may have been moved from it. @param {Place} task */
export const scheduledDay = ({ scheduledFor, dueDate }) => scheduledFor ?? dueDate ?? '';

/**
 * Whether a repeat may have been ticked since it was seen. Counted from an early tick, its next day may be no later.
 * @type {(seen: Task, repeat: Task) => boolean}
 */
export const hasMovedOn = (seen, repeat) =>
  isFromCompletion(repeat.recurrence)
    ? repeat.version > seen.version
    : Boolean(repeat.recurrence) && !isHabit(repeat) && scheduledDay(repeat) > scheduledDay(seen);

/** @type {(dueDate: string | null) => Place} */
export const placeOn = (dueDate) => ({ dueDate, scheduledFor: null });

/**
 * The id for a finished copy of that day, and the last copy that the day already has. Two devices that tick
 * the same day write the same record.
 * @type {(repeat: Task, day: string, find: FindCopy) => { freeId: string, latest?: Task }}
 */
export function copiesOn(repeat, day, find) {
  let freeId = uuidFromName(`${seriesOf(repeat)} ${day}`, COPY_NAMESPACE);
  let latest;
  for (let copy; (copy = live(find('task', freeId))); latest = copy)
    freeId = uuidFromName(freeId, COPY_NAMESPACE);
  return { freeId, latest };
}

/** @type {(repeat: Task, completedAt: string, find: FindCopy) => Task} */
export const finishedCopy = (repeat, completedAt, find) => ({
  ...repeat,
  id: copiesOn(repeat, scheduledDay(repeat), find).freeId,
  seriesId: seriesOf(repeat),
  status: 'done',
  completedAt,
});

/**
 * The day that a repeat goes to once this one is over, or null if it ends here.
 * @param {Pick<Task, 'recurrence'> & Place} repeat
 * @param {string} doneOn counts only for a repeat from completion
 */
export function nextDay({ recurrence, dueDate, scheduledFor }, doneOn) {
  if (isFromCompletion(recurrence)) return nextDateIfAny(recurrence, doneOn);
  let day = nextDateIfAny(recurrence, (!countsDays(recurrence) && scheduledFor) || dueDate);
  while (day && dueDate && day <= dueDate) day = nextDateIfAny(recurrence, day);
  return day;
}

/** @type {(repeat: Task, today: string) => string | null} */
export const dayAfterSkip = (repeat, today) =>
  nextDay(repeat, repeat.dueDate && repeat.dueDate > today ? repeat.dueDate : today);

/**
 * A task on another day. A weekly or monthly repeat remembers the day that it came from, and so keeps its rhythm.
 * @type {(task: Task, dueDate: string | null) => Place}
 */
export function movedTo(task, dueDate) {
  const from = scheduledDay(task);
  const hasRhythm = task.recurrence && !countsDays(task.recurrence);
  return hasRhythm && from !== dueDate ? { dueDate, scheduledFor: from } : placeOn(dueDate);
}

/**
 * A repeat's first scheduled day from `day` on that is not done, and how many it passes over. One that counts
 * from completion has no schedule, and one that ends sooner has none left, so those move to the day itself.
 * @param {Task} repeat
 * @param {string} day
 * @param {Set<string>} doneDays
 */
export function catchUp(repeat, day, doneDays) {
  const { recurrence } = repeat;
  if (isFromCompletion(recurrence))
    return { place: placeOn(doneDays.has(day) ? (nextDay(repeat, day) ?? day) : day), skipped: 0 };
  /** @type {Place} */
  let place = { dueDate: repeat.dueDate, scheduledFor: repeat.scheduledFor };
  let skipped = 0;
  for (; place.dueDate && (place.dueDate < day || doneDays.has(place.dueDate)); skipped++)
    place = placeOn(nextDay({ recurrence, ...place }, day));
  return place.dueDate ? { place, skipped } : { place: movedTo(repeat, day), skipped: 0 };
}

/**
 * The task that stands for its series: the open one, or else the last. One without a date was
 * taken out of the schedule, so none follows it.
 * @param {Task[]} occurrences
 */
export function currentOccurrence(occurrences) {
  const rank = (/** @type {Task} */ task) => `${task.dueDate ?? '~'}${task.id}`;
  const open = occurrences.filter(({ status }) => status === 'open');
  return (open.length > 0 ? open : occurrences).reduce((last, task) =>
    rank(task) > rank(last) ? task : last,
  );
}
