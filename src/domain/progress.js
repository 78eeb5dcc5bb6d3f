import { daysBetween } from './days.js';
import { localDay } from './localTime.js';
import { completionTime } from './ordering.js';
import { dayOfArrival, isEnoughForPace } from './pace.js';
import { seriesOf } from './series.js';

/** @import { Milestone, Task } from './types.js' */

/**
 * Progress by milestones if there are any, else by tasks. Only a finished goal shows 100.
 * @param {Milestone[]} milestones
 * @param {Task[]} tasks with one occurrence of each series
 */
export function progressOf(milestones, tasks) {
  const steps = milestones.length > 0 ? milestones : tasks;
  const total = steps.length;
  const done = steps.filter(({ status }) => status === 'done').length;
  const percent = total === 0 ? 0 : Math.min(Math.round((100 * done) / total), done === total ? 100 : 99);
  return { done, total, percent, unit: milestones.length > 0 ? 'milestone' : 'task' };
}

/** @typedef {ReturnType<typeof progressOf>} Progress */

/**
 * The finished tasks inside open milestones, which the percent leaves out. Each milestone is an equal part of the bar.
 * @param {Milestone[]} milestones
 * @param {Task[]} tasks with one occurrence of each series
 */
export function underWayIn(milestones, tasks) {
  const underWay = { done: 0, total: 0, percent: 0 };
  /** @type {Map<unknown, Task[]>} */
  const inOpen = new Map(milestones.flatMap(({ id, status }) => (status === 'open' ? [[id, []]] : [])));
  for (const task of tasks) inOpen.get(task.milestoneId)?.push(task);
  for (const ownTasks of inOpen.values()) {
    const { done, total } = progressOf([], ownTasks);
    underWay.done += done;
    underWay.total += total;
    if (done > 0) underWay.percent += (100 * done) / total / milestones.length;
  }
  return underWay;
}

/**
 * The day on which the last one-off step would be finished, at the rate since the first. Null without enough to go on.
 * @param {Milestone[]} milestones
 * @param {Task[]} tasks
 * @param {string} today
 */
export function projectedFinish(milestones, tasks, today) {
  const steps = [...milestones, ...tasks.filter((task) => !seriesOf(task))];
  const times = steps
    .filter(({ status }) => status === 'done')
    .map(completionTime)
    .sort();
  const left = steps.length - times.length;
  if (times.length === 0 || left === 0) return null;
  const [first, last] = [times[0], times[times.length - 1]].map((time) => localDay(time));
  if (!isEnoughForPace(times.length, first, last)) return null;
  return dayOfArrival(today, (left * daysBetween(first, last > today ? last : today)) / times.length);
}

/**
 * The percent that these steps gave at an earlier moment.
 * @param {Milestone[]} milestones
 * @param {Task[]} tasks with one occurrence of each series
 * @param {string} time
 */
export function percentAt(milestones, tasks, time) {
  /** @type {<T extends Milestone | Task>(step: T) => T} */
  const asThen = (step) => (completionTime(step) < time ? step : { ...step, status: 'open' });
  return progressOf(milestones.map(asThen), tasks.map(asThen)).percent;
}
