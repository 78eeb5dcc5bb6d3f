// How a goal stands, on its card and on its own screen.
import { StyleSheet, View } from 'react-native';
import { shallowEqual } from 'react-redux';
import { daysBetween } from '../../domain/days';
import { colorOf } from '../../domain/goalColors';
import { localDay } from '../../domain/localTime';
import { isAtLeastWeekly } from '../../domain/recurrence';
import { useAppSelector, useToday } from '../../redux/hooks';
import {
  selectGoalTasks,
  selectLateMilestoneCount,
  selectOpenGoalTasks,
  selectProgress,
  selectProjectedFinish,
  selectUnderWay,
} from '../../redux/selectors/goals';
import { selectGoalWeek } from '../../redux/selectors/habits';
import { selectArrival, selectStanding } from '../../redux/selectors/measure';
import { dottedParts } from '../ui/Detail';
import { counted, dotted, figureIn, isPrefix, partOfMonth, shortDay, withUnit } from '../ui/format';
import { Inline, SHRINK } from '../ui/layout';
import { ProgressBar } from '../ui/ProgressBar';
import { Text } from '../ui/Text';
import { useColors } from '../ui/theme';
import { capitalised, describeProgress } from './labels';

/** @import { Goal, Measure } from '../../domain/types' */

/**
 * @param {Goal} goal
 * @param {number | null} daysLeft
 * @param {string} today
 */
function standing({ status, completedAt }, daysLeft, today) {
  if (status === 'completed' && completedAt) return `Completed ${shortDay(localDay(completedAt), today)}`;
  if (status !== 'active') return capitalised(status);
  return daysLeft === 0
    ? 'Due today'
    : daysLeft !== null && daysLeft > 0 && `${counted(daysLeft, 'day')} left`;
}

/**
 * Its priority, target and pace, and whatever is late. Null if there is nothing to say.
 * @param {Goal} goal
 * @param {{ isInFull?: boolean }} [options] for its own screen. A card leaves out the pace of steps, which reads them all.
 */
export function useGoalFacts(goal, { isInFull } = {}) {
  const { id, priority, status, targetDate, measure } = goal;
  const today = useToday();
  const lateMilestones = useAppSelector((state) => selectLateMilestoneCount(state, id));
  const finish = useAppSelector(
    (state) =>
      status === 'active' &&
      (measure ? selectArrival(state, id) : isInFull && targetDate && selectProjectedFinish(state, id)),
  );
  const daysLeft = targetDate ? daysBetween(today, targetDate) : null;
  const facts = dotted(
    priority !== 'medium' && capitalised(priority),
    targetDate && shortDay(targetDate, today),
    isInFull && standing(goal, daysLeft, today),
    finish &&
      (finish > (targetDate ?? '')
        ? `At this rate: ${partOfMonth(finish, today)}`
        : lateMilestones === 0 && 'On pace'),
  );
  const late =
    status === 'active' &&
    dotted(
      daysLeft !== null && daysLeft < 0 && `${counted(-daysLeft, 'day')} late`,
      lateMilestones > 0 && `${counted(lateMilestones, 'milestone')} late`,
    );
  return dottedParts(
    facts,
    late && (
      <Text type="detail" color="danger">
        {late}
      </Text>
    ),
  );
}

/** "14", "of 24 books". A unit such as £ goes with each amount, and any other is said once. @type {(measure: Measure, value: number) => { figure: string, caption: string }} */
function describeNumber({ kind, start, target, unit }, value) {
  const amount = (/** @type {number} */ number) => figureIn(number, unit);
  const figure = amount(value);
  if (kind === 'total' && start < target && target > 0)
    return { figure, caption: `of ${withUnit(target, unit)}` };
  const way = `${start === target ? 'to stay at' : `from ${amount(start)} to`} ${amount(target)}`;
  return { figure, caption: unit && !isPrefix(unit) ? `${unit}, ${way}` : way };
}

/** @type {(count: number, period: string) => { figure: string, caption: string }} */
const describeTimes = (count, period) => ({
  figure: count.toLocaleString(),
  caption: `${count === 1 ? 'time' : 'times'} ${period}`,
});

/**
 * What a goal leads with: its number, the ticks of its repeats, or its count of steps.
 * @type {(state: import('../../redux/store').State, goal: Goal) => Parameters<typeof ProgressBar>[0]}
 */
function selectFigure(state, { id, measure, status }) {
  const number = selectStanding(state, id);
  if (measure && number) return { percent: number.percent, ...describeNumber(measure, number.value) };
  const progress = selectProgress(state, id);
  const { percent, done, total, unit } = progress;
  if (total === 0) return { percent, caption: describeProgress(progress) };
  const week = status === 'active' && selectGoalWeek(state, id);
  if (week && week.aim) return { percent, figure: `${week.done} of ${week.aim}`, caption: 'this week' };
  if (week) {
    const open = selectOpenGoalTasks(state, id);
    // Most weeks hold no monthly payment, so a week says nothing about it.
    return open.some(({ recurrence }) => recurrence && isAtLeastWeekly(recurrence))
      ? { percent, ...describeTimes(week.done, 'this week') }
      : { percent, ...describeTimes(selectGoalTasks(state, id).length - open.length, 'so far') };
  }
  const underWay = selectUnderWay(state, id);
  return {
    percent,
    palePercent: underWay.percent,
    figure: `${done.toLocaleString()} of ${total.toLocaleString()}`,
    caption: dotted(
      total === 1 ? unit : `${unit}s`,
      underWay.done > 0 && describeProgress({ ...underWay, unit: 'task' }),
    ),
  };
}

/** @param {{ goal: Goal, isLarge?: boolean }} props */
export function GoalProgress({ goal, isLarge }) {
  const figure = useAppSelector((state) => selectFigure(state, goal), shallowEqual);
  return <ProgressBar {...figure} color={colorOf(goal)} isLarge={isLarge} />;
}

/** A card's title, after the goal's colour. @param {import('react').PropsWithChildren<{ title: string, color: import('../ui/theme').Color }>} props */
export const GoalTitle = ({ title, color, children }) => (
  <Inline gap="sm">
    <View style={[styles.swatch, { backgroundColor: useColors()[color] }]} />
    <Text type="cardTitle" style={SHRINK}>
      {title}
    </Text>
    {children}
  </Inline>
);

const styles = StyleSheet.create({ swatch: { width: 11, height: 11, borderRadius: 4 } });
