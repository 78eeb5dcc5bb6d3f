import { addDays, DAY_MS } from './days.js';
import { formatClockTime, momentOn } from './localTime.js';
import { isFromCompletion } from './recurrence.js';
import { nextDay, placeOn } from './series.js';

/** @import { Task } from './types.js' */
/** @typedef {'morning' | 'evening'} DailyKind */
/** @typedef {{ id: string, kind: DailyKind | 'task', taskId?: string, at: number, title: string, body: string }} Reminder */

/** iOS keeps 64. */
const MOST_PENDING = 60;
const PLANNED_DAYS = 14;
/** For this long, no number of tasks takes the place of a daily reminder. */
const RESERVED_DAYS = 7;
/** A repeat that has been passed over this often is not followed further. */
const MOST_OCCURRENCES = 400;

const CHECK_IN = { title: 'How was today?', body: 'Take a moment to check in.' };

/**
 * @param {string[]} dueDays
 * @param {string} day
 */
function countOn(dueDays, day) {
  const due = dueDays.filter((dueDay) => dueDay === day).length;
  const overdue = dueDays.filter((dueDay) => dueDay < day).length;
  const body = [due && `${due} due today`, overdue && `${overdue} overdue`].filter(Boolean).join(', ');
  return body ? { title: 'Your day', body } : null;
}

/**
 * The day that a task is due, and the days that its rule names next, whether or not this one is ticked.
 * @type {(task: Task, lastDay: string) => string[]}
 */
function daysDue(task, lastDay) {
  const days = [];
  for (let at = task; at.dueDate && days.length < MOST_OCCURRENCES;) {
    days.push(at.dueDate);
    if (at.dueDate > lastDay || isFromCompletion(task.recurrence)) break;
    at = { ...task, ...placeOn(nextDay(at, at.dueDate)) };
  }
  return days;
}

/**
 * The soonest reminders, each as it will be true on its day if nothing changes before then. A task's stays in the
 * plan for a day past its time, so that one that is late still comes, and one that is shown goes with a tick.
 * @param {object} facts
 * @param {Record<DailyKind, string | null>} facts.times
 * @param {string} facts.today
 * @param {number} facts.now
 * @param {string[]} facts.dueDays one for each open step that has a date
 * @param {(day: string) => boolean} facts.hasCheckIn
 * @param {Task[]} facts.tasks the open ones that may remind
 */
export function planReminders({ times, today, now, dueDays, hasCheckIn, tasks }) {
  const [reserved, others, past] = /** @type {Reminder[][]} */ ([[], [], []]);
  for (let offset = 0; offset < PLANNED_DAYS; offset++) {
    const day = addDays(today, offset);
    for (const kind of /** @type {const} */ (['morning', 'evening'])) {
      const time = times[kind];
      const words = time && (kind === 'morning' ? countOn(dueDays, day) : !hasCheckIn(day) && CHECK_IN);
      const at = time ? momentOn(day, time).getTime() : 0;
      if (words && at > now)
        (offset < RESERVED_DAYS ? reserved : others).push({ id: `${kind}/${day}`, kind, at, ...words });
    }
  }

  const [yesterday, lastDay] = [addDays(today, -1), addDays(today, PLANNED_DAYS - 1)];
  for (const task of tasks) {
    const { id: taskId, title, dueTime } = task;
    if (!dueTime) continue;
    const body = `Due at ${formatClockTime(dueTime)}`;
    for (const day of daysDue(task, lastDay).filter((due) => due >= yesterday)) {
      const at = momentOn(day, dueTime).getTime();
      if (at <= now - DAY_MS) continue;
      // With the moment in its id, one that moves into the past is cancelled.
      const id = `task/${taskId}/${at}`;
      (at > now ? others : past).push({ id, kind: 'task', taskId, at, title, body });
    }
  }
  others.sort((a, b) => a.at - b.at);
  return [...reserved, ...others].slice(0, MOST_PENDING).concat(past);
}
