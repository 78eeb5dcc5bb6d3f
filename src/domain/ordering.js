// Every order ends on the id, so that all devices list the same way.
import { isHabit, isRunningOn } from './habits.js';
import { localDay } from './localTime.js';

/** @import { Goal, Milestone, Task } from './types.js' */

const RANK = { high: 0, medium: 1, low: 2 };
const NO_DATE = '~';

/**
 * @param {string} a
 * @param {string} b
 */
export const compareText = (a, b) => (a < b ? -1 : a > b ? 1 : 0);

/** As people read them: "apple" before "Zebra", and "Chapter 2" before "Chapter 10". */
const compareTitles = new Intl.Collator('en', { numeric: true }).compare;

/** @type {(a: Goal, b: Goal) => number} */
export const compareGoals = (a, b) =>
  RANK[a.priority] - RANK[b.priority] ||
  compareText(a.targetDate ?? NO_DATE, b.targetDate ?? NO_DATE) ||
  compareText(a.createdAt, b.createdAt) ||
  compareText(a.id, b.id);

/** @type {(a: Milestone, b: Milestone) => number} */
export const compareMilestones = (a, b) => a.order - b.order || compareText(a.id, b.id);

/** @param {Task} task */
const dueDay = (task) => (!isHabit(task) && task.dueDate) || NO_DATE;

/** A time means nothing without a date, as after a merge. @param {Task} task */
const dueTime = (task) => (task.dueDate && task.dueTime) || NO_DATE;

/** @type {(a: Task, b: Task) => number} */
export const compareTasks = (a, b) => compareText(dueDay(a), dueDay(b)) || compareWithinDay(a, b);

/** @type {(a: Task, b: Task) => number} */
export const compareWithinDay = (a, b) =>
  compareText(dueTime(a), dueTime(b)) ||
  RANK[a.priority] - RANK[b.priority] ||
  compareText(a.createdAt ?? '', b.createdAt ?? '') ||
  compareTitles(a.title, b.title) ||
  compareText(a.id, b.id);

/**
 * A goal's first open task: that of its first open milestone to have one, or else of the rest.
 * A habit is never finished, so it comes last. A task that was added for that same day passes those that were late by then.
 * @param {Milestone[] | undefined} milestones
 * @param {Task[] | undefined} openTasks
 * @param {string} [today]
 * @returns {Task | undefined}
 */
export function nextStep(milestones = [], openTasks = [], today = '') {
  const open = milestones.filter(({ status }) => status === 'open').sort(compareMilestones);
  const places = new Map(open.map(({ id }, place) => [id, place]));
  const placeOf = (/** @type {Task} */ task) =>
    isHabit(task) ? open.length + 1 : (places.get(task.milestoneId ?? '') ?? open.length);
  const steps = openTasks.filter((task) => !isHabit(task) || isRunningOn(task, today));
  /** @type {(tasks: Task[]) => Task} */
  const firstOf = (tasks) =>
    tasks.reduce(
      (first, task) => ((placeOf(task) - placeOf(first) || compareTasks(task, first)) < 0 ? task : first),
      tasks[0],
    );
  const first = firstOf(steps);
  if (!first || dueDay(first) >= today) return first;
  const chosen = steps.filter(
    (task) =>
      placeOf(task) === placeOf(first) &&
      dueDay(task) > dueDay(first) &&
      task.createdAt &&
      localDay(task.createdAt) === task.dueDate,
  );
  return firstOf(chosen) ?? first;
}

/**
 * @template {{ id: string }} T
 * @param {(record: T) => string} timeOf
 * @returns {(a: T, b: T) => number}
 */
export const newestFirst = (timeOf) => (a, b) => compareText(timeOf(b), timeOf(a)) || compareText(a.id, b.id);

/** @param {Task | Milestone} step */
export const completionTime = (step) => step.completedAt ?? step.updatedAt;

/** @param {import('./types.js').CheckIn} checkIn */
export const checkInTime = ({ date, createdAt }) => `${date} ${createdAt}`;
