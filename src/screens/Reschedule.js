import isEqual from 'lodash/isEqual';
import { useState } from 'react';
import { ScrollView, StyleSheet } from 'react-native';
import { shallowEqual } from 'react-redux';
import { DayPicker } from '../components/forms/DateInput';
import { dayInSentence, describeRule } from '../components/records/labels';
import { catchUpOne, moveOverdue, moveTo, skipOne } from '../components/records/moves';
import { counted, dotted, fullDay, weekdayName } from '../components/ui/format';
import { Icon } from '../components/ui/Icon';
import { ROW } from '../components/ui/layout';
import { Sheet, SheetHeading } from '../components/ui/Overlay';
import { Text } from '../components/ui/Text';
import { SPACE } from '../components/ui/theme';
import { ButtonOver } from '../components/ui/Touchable';
import { addDays, startOfWeek, weekdayOf } from '../domain/days';
import { isAtLeastWeekly } from '../domain/recurrence';
import { dayAfterSkip, hasMovedOn } from '../domain/series';
import { selectCatchUp, selectMovable } from '../redux/edits/reschedule';
import { setTaskDone } from '../redux/edits/ticks';
import { useAppDispatch, useAppSelector, useToday } from '../redux/hooks';
import { selectWeekStart } from '../redux/selectors/records';

/** @import { Task } from '../domain/types' */
/** @import { Thunk } from '../redux/store' */

/**
 * @param {Task[]} tasks
 * @param {boolean} isAllOverdue
 * @param {string} today
 */
function describe(tasks, isAllOverdue, today) {
  if (tasks.length === 0)
    return ['Nothing to reschedule', 'It was completed, changed or deleted on another device.'];
  if (isAllOverdue) {
    const hasRepeats = tasks.some(({ recurrence }) => recurrence && isAtLeastWeekly(recurrence));
    return [
      `Move ${counted(tasks.length, 'overdue task')}`,
      hasRepeats
        ? 'Daily and weekly repeats skip what was missed, and go to their first scheduled day from then.'
        : '',
    ];
  }
  const [{ title, recurrence, dueDate }] = tasks;
  return [title, dotted(recurrence && describeRule(recurrence), dueDate && `Due ${fullDay(dueDate, today)}`)];
}

/** @param {{ ids: string[], isAllOverdue: boolean, onClose: () => void }} props */
export function Reschedule({ ids, isAllOverdue, onClose }) {
  const dispatch = useAppDispatch();
  const today = useToday();
  const nextWeek = addDays(startOfWeek(today, useAppSelector(selectWeekStart)), 7);
  const [isPicking, setPicking] = useState(false);
  // A sync can complete or move any of them while this is open. A repeat's next turn is not the one that was meant.
  const movable = useAppSelector((state) => selectMovable(state, ids), shallowEqual);
  const [opened] = useState(movable[0]);
  const tasks = movable.filter((task) =>
    isAllOverdue ? task.dueDate && task.dueDate < today : !hasMovedOn(opened ?? task, task),
  );
  const [title, detail] = describe(tasks, isAllOverdue, today);
  const repeat = !isAllOverdue && tasks[0]?.recurrence ? tasks[0] : null;

  /** @param {Thunk} move */
  function choose(move) {
    onClose();
    dispatch(move);
  }
  /** @param {string | null} day */
  function chooseDay(day) {
    const chosen = tasks.map(({ id }) => id);
    choose(isAllOverdue && day ? moveOverdue(chosen, day) : moveTo(chosen, day));
  }
  const dayOption = (/** @type {string} */ day) => ({
    hint: day === nextWeek ? fullDay(day, today) : weekdayName(weekdayOf(day), 'short'),
    onPress: () => chooseDay(day),
  });

  return (
    <Sheet title="Reschedule" onClose={onClose}>
      <ScrollView contentContainerStyle={styles.content}>
        <SheetHeading title={title} detail={detail} style={styles.heading} />
        {tasks.length > 0 && (
          <>
            {repeat && <RepeatOptions task={repeat} today={today} onChoose={choose} />}
            <Option icon="today" label="Today" {...dayOption(today)} />
            <Option icon="tomorrow" label="Tomorrow" {...dayOption(addDays(today, 1))} />
            <Option icon="nextWeek" label="Next week" {...dayOption(nextWeek)} />
            <Option icon="calendar" label="Pick a date" onPress={() => setPicking(!isPicking)} />
            {isPicking && <DayPicker onPick={chooseDay} onClose={() => setPicking(false)} />}
            {tasks.every(({ recurrence }) => !recurrence) && (
              <Option icon="noDate" label="No date" onPress={() => chooseDay(null)} />
            )}
            {!isAllOverdue && (
              <Option
                icon="done"
                label="Did it yesterday"
                onPress={() => choose(setTaskDone(tasks[0].id, true, { doneOn: addDays(today, -1) }))}
              />
            )}
          </>
        )}
      </ScrollView>
    </Sheet>
  );
}

/** @param {{ task: Task, today: string, onChoose: (move: Thunk) => void }} props */
function RepeatOptions({ task, today, onChoose }) {
  const { place, skipped } = useAppSelector((state) => selectCatchUp(state, task, today), isEqual);
  const afterSkip = dayAfterSkip(task, today);
  const next = (/** @type {string} */ day) => `Next is ${dayInSentence(day, today)}`;
  return (
    <>
      {!!task.dueDate && task.dueDate < today && (
        <Option
          icon="catchUp"
          label="Catch up"
          hint={dotted(skipped > 0 && `Skips ${skipped.toLocaleString()}`, next(place.dueDate ?? today))}
          onPress={() => onChoose(catchUpOne(task.id))}
        />
      )}
      {afterSkip && (
        <Option
          icon="skip"
          label="Skip this one"
          hint={next(afterSkip)}
          onPress={() => onChoose(skipOne(task.id))}
        />
      )}
    </>
  );
}

/** @param {{ icon: import('../components/ui/Icon').IconName, label: string, hint?: string, onPress: () => void }} props */
const Option = ({ icon, label, hint, onPress }) => (
  <ButtonOver name={label} onPress={onPress} style={styles.option}>
    <Icon name={icon} />
    <Text aria-hidden style={styles.label}>
      {label}
    </Text>
    <Text type="detail">{hint}</Text>
  </ButtonOver>
);

const styles = StyleSheet.create({
  content: { paddingBottom: SPACE.md },
  option: {
    ...ROW,
    minHeight: 50,
    flexWrap: 'wrap',
    columnGap: SPACE.md,
    paddingHorizontal: SPACE.lg,
    paddingVertical: 14,
  },
  label: { flexGrow: 1 },
  heading: { padding: SPACE.lg, paddingBottom: SPACE.sm },
});
