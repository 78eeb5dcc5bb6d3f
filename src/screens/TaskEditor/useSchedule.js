// The due date and the rule of the task in an editor, which move each other.
import { useRef } from 'react';
import { addDays, isDay } from '../../domain/days';
import { isHabit } from '../../domain/habits';
import { dayForChangedRule, hasSameRhythm, isValidRule, ruleFollowing } from '../../domain/recurrence';
import { movedTo, placeOn } from '../../domain/series';
import { useAppSelector, useToday } from '../../redux/hooks';
import { selectTicks } from '../../redux/selectors/habits';

/** @import { Recurrence, Task } from '../../domain/types' */

/**
 * @param {{ stored?: Task, values: Task, change: (fields: Partial<Task>) => void }} editor
 * @param {boolean} hasTypedRule from quick add
 */
export function useSchedule({ stored, values, change }, hasTypedRule) {
  const today = useToday();
  const isTickedToday = useAppSelector((state) => !!stored && today in selectTicks(state, stored));
  const isRuleSetByHand = useRef(hasTypedRule);
  // A date being typed passes through values that are no day, and the rule waits for the next real one.
  const lastDay = useRef(today);
  const shownDay = values.dueDate && isDay(values.dueDate) ? values.dueDate : lastDay.current;
  const fittedDay = isHabit(values) && shownDay < today ? today : shownDay;
  /** A rule being typed passes through other rules, so each is fitted from the date that a person last chose. */
  const chosenDay = useRef(stored ? undefined : values.dueDate);

  const isRestarted = useRef(false);

  /** Under its saved rule, another date moves this one alone. @param {Task['recurrence']} rule */
  const keepsRhythm = (rule) =>
    !isRestarted.current && Boolean(rule) && hasSameRhythm(rule, stored?.recurrence);
  /** @type {(rule: Task['recurrence'], day: string | null) => import('../../domain/series').Place} */
  const placeUnder = (rule, day) =>
    stored && day && isDay(day) && keepsRhythm(rule) ? movedTo(stored, day) : placeOn(day);

  /** The day that a changed rule is fitted from. A habit's is when it began, which is no day for a repeat to be due. @param {Recurrence | null} recurrence */
  function startUnder(recurrence) {
    const day = (chosenDay.current === undefined ? stored?.dueDate : chosenDay.current) ?? null;
    if (isHabit({ recurrence })) return (isHabit(stored) ? day : chosenDay.current) ?? today;
    const firstFree = isTickedToday ? addDays(today, 1) : today;
    return isHabit(stored) && day && day < firstFree ? firstFree : day;
  }

  return {
    fittedDay,

    /** Makes the due date the one that the rule goes on from. */
    repeatFromHere() {
      const { recurrence, scheduledFor } = values;
      isRestarted.current = true;
      if (recurrence && scheduledFor)
        change({ recurrence: ruleFollowing(recurrence, scheduledFor, shownDay), scheduledFor: null });
    },

    /** @param {string | null} day */
    changeDueDate(day) {
      const rule = values.recurrence;
      const follows = rule && day && isDay(day) && !isRuleSetByHand.current && !keepsRhythm(rule);
      const recurrence = follows ? ruleFollowing(rule, fittedDay, day) : rule;
      [lastDay.current, chosenDay.current] = [fittedDay, day];
      change({ recurrence, ...placeUnder(recurrence, day) });
    },

    /** @type {(recurrence: Recurrence | null, isByHand?: boolean) => void} */
    changeRule(recurrence, isByHand) {
      isRuleSetByHand.current = isByHand ?? isRuleSetByHand.current;
      if (hasSameRhythm(recurrence, values.recurrence) || values.status === 'done')
        return change({ recurrence });
      const from = startUnder(recurrence);
      const isNewRule =
        recurrence && isValidRule(recurrence) && !hasSameRhythm(recurrence, stored?.recurrence);
      const day = isNewRule && from && isDay(from) ? dayForChangedRule(recurrence, from, today) : from;
      change({ recurrence, ...placeUnder(recurrence, day) });
    },
  };
}
