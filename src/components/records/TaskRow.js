import { memo } from 'react';
import { View } from 'react-native';
import { colorOf } from '../../domain/goalColors';
import { isHabit, isRunningOn } from '../../domain/habits';
import { localDay } from '../../domain/localTime';
import { completionTime } from '../../domain/ordering';
import { useAppNavigation } from '../../navigation/routes';
import { setTaskDone } from '../../redux/edits/ticks';
import { useAppDispatch, useAppSelector, useToday } from '../../redux/hooks';
import { selectIsTicked } from '../../redux/selectors/habits';
import { selectGoal } from '../../redux/selectors/records';
import { selectListedTask, selectOpenBySeries } from '../../redux/selectors/series';
import { sheetChanged } from '../../redux/statusSlice';
import { Checkbox } from '../ui/Checkbox';
import { Detail, dottedParts } from '../ui/Detail';
import { formatAmount, formatClockTime } from '../ui/format';
import { Icon } from '../ui/Icon';
import { Row, RowButton } from '../ui/Row';
import { Text } from '../ui/Text';
import { UNSEEN } from '../ui/layout';
import { themed } from '../ui/theme';
import { DueDay } from './DueDay';
import { HabitWeek } from './HabitWeek';
import { capitalised, dayInSentence } from './labels';

/**
 * @param {object} props
 * @param {import('../../domain/types').Task} props.task
 * @param {boolean} [props.isUnderGoal] the list around it already names its goal
 * @param {boolean} [props.isUnderOverdue]
 * @param {boolean} [props.isUnderDay] its heading names its day
 * @param {import('react').ReactNode} [props.title] in place of the plain one
 * @param {import('react').ReactNode} [props.below]
 * @param {Record<string, () => void>} [props.actions]
 * @param {boolean} [props.isSwiping] a mouse ends its swipe with a click, which must do nothing
 */
function TaskRowView({
  task: listed,
  isUnderGoal,
  isUnderOverdue,
  isUnderDay,
  title: shownTitle,
  below,
  actions,
  isSwiping,
}) {
  const dispatch = useAppDispatch();
  const navigation = useAppNavigation();
  const today = useToday();
  const task = useAppSelector((state) => selectListedTask(state, listed));
  const goal = useAppSelector((state) => selectGoal(state, task.goalId));
  const color = goal && colorOf(goal);

  const { id, title, priority, recurrence } = task;
  const isFinished = task.status === 'done';
  const hasDateButton = listed.status === 'open' || isUnderDay;
  const isOpenHabit = !isFinished && isHabit(task);
  const isDone = useAppSelector((state) => selectIsTicked(state, task));
  // The finished copy stands in for its repeat there, so an edit is meant for the days to come.
  const editedId = useAppSelector(
    (state) => (isUnderDay && isFinished && selectOpenBySeries(state).get(task.seriesId)[0]?.id) || id,
  );
  const adds =
    goal?.measure?.kind === 'total' && !!task.amount && formatAmount(task.amount, { isSigned: true });
  const namesGoal = goal && !isUnderGoal;
  const text = dottedParts(
    task.dueDate && task.dueTime && (
      <Text type="label" color={isDone ? 'muted' : 'text'}>
        {formatClockTime(task.dueTime)}
      </Text>
    ),
    namesGoal ? (
      <Text type="detail" color={color}>
        {goal.title}
      </Text>
    ) : (
      priority !== 'medium' && capitalised(priority)
    ),
    adds,
  );
  const signs = (
    <Detail
      text={text}
      priority={priority}
      repeats={!!recurrence && !isOpenHabit}
      hasNotes={!!task.notes?.trim()}
    />
  );

  return (
    <Row
      title={shownTitle ?? title}
      isDone={isDone}
      leading={
        isOpenHabit && !isRunningOn(task, today) ? (
          <Icon name="repeat" />
        ) : (
          <Checkbox
            label={title}
            isChecked={isDone}
            color={color}
            onChange={(done) => isSwiping || dispatch(setTaskDone(id, done, { seen: task }))}
          />
        )
      }
      detail={
        <>
          {text && signs}
          {below}
        </>
      }
      marks={!text && signs}
      // Both go by the row as it was listed, so that a tick does not wrap its title anew and move the rows below.
      aside={
        !hasDateButton && (
          <Text type="detail" aria-hidden={!isDone} style={!isDone && UNSEEN}>
            Done {dayInSentence(localDay(completionTime(listed)), today)}
          </Text>
        )
      }
      trailing={
        isOpenHabit ? (
          <HabitWeek habit={task} isIdle={isSwiping} />
        ) : (
          hasDateButton && (
            <DateButton
              task={task}
              isHidden={isDone}
              isIdle={isSwiping}
              isUnderOverdue={isUnderOverdue}
              isUnderDay={isUnderDay}
            />
          )
        )
      }
      actions={actions}
      onPress={() => isSwiping || navigation.navigate('TaskEditor', { id: editedId })}
    />
  );
}

export const TaskRow = memo(TaskRowView);

/** @param {{ task: import('../../domain/types').Task, isHidden: boolean, isIdle?: boolean, isUnderOverdue?: boolean, isUnderDay?: boolean }} props */
function DateButton({ task: { id, title, dueDate }, isHidden, isIdle, isUnderOverdue, isUnderDay }) {
  const styles = useStyles();
  const dispatch = useAppDispatch();
  return (
    <RowButton
      name={`Reschedule ${title}`}
      isHidden={isHidden}
      onPress={() => isIdle || dispatch(sheetChanged({ reschedule: id }))}
    >
      {dueDate && !isUnderDay ? (
        <View style={styles.pill}>
          <DueDay day={dueDate} isUnderOverdue={isUnderOverdue} />
        </View>
      ) : (
        <Icon name="calendar" size={18} />
      )}
    </RowButton>
  );
}

const useStyles = themed((colors) => ({
  pill: {
    minHeight: 30,
    justifyContent: 'center',
    paddingHorizontal: 10,
    borderRadius: 15,
    borderWidth: 1,
    borderColor: colors.line,
  },
}));
