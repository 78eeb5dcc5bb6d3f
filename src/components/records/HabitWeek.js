import { View } from 'react-native';
import { hasEndedBy, isRunningOn, timesPerWeek } from '../../domain/habits';
import { useAppDispatch, useAppSelector, useToday } from '../../redux/hooks';
import { selectColor } from '../../redux/selectors/goals';
import { selectHabitWeek } from '../../redux/selectors/habits';
import { sheetChanged } from '../../redux/statusSlice';
import { RowButton } from '../ui/Row';
import { Text } from '../ui/Text';
import { SPACE, themed, useColors } from '../ui/theme';
import { dayInSentence } from './labels';

/** @import { Task } from '../../domain/types' */

/** "2 of 3 this week", or when it begins or ended. @type {(state: import('../../redux/store').State, habit: Task) => string} */
export function describeWeek(state, habit) {
  const { today } = state.status;
  const done = selectHabitWeek(state, habit).filter(({ isDone }) => isDone).length;
  if (isRunningOn(habit, today)) return `${done} of ${timesPerWeek(habit.recurrence)} this week`;
  return hasEndedBy(habit, today)
    ? `Ended ${dayInSentence(habit.recurrence?.until ?? today, today)}`
    : `Begins ${dayInSentence(habit.dueDate ?? today, today)}`;
}

/** A square for each day of this week, filled where it was done. @param {{ habit: Task, isIdle?: boolean }} props */
export function HabitWeek({ habit, isIdle }) {
  const styles = useStyles();
  const dispatch = useAppDispatch();
  const today = useToday();
  const ink = useColors()[useAppSelector((state) => selectColor(state, habit.goalId))];
  const done = { borderColor: ink, backgroundColor: ink, opacity: 1 };
  const week = useAppSelector((state) => selectHabitWeek(state, habit));
  const standing = useAppSelector((state) => describeWeek(state, habit));
  return (
    <RowButton
      name={`Last five weeks of ${habit.title}`}
      onPress={() => isIdle || dispatch(sheetChanged({ habit: habit.id }))}
      style={styles.target}
    >
      <View aria-hidden style={styles.strip}>
        {week.map(({ day, isDone }) => (
          <View key={day} style={[styles.day, day === today && styles.today, isDone && done]} />
        ))}
      </View>
      <Text type="detail">{standing}</Text>
    </RowButton>
  );
}

const useStyles = themed((colors) => ({
  target: { alignItems: 'flex-end', gap: SPACE.xs },
  strip: { flexDirection: 'row', gap: 3 },
  day: { width: 11, height: 11, borderRadius: 4, borderWidth: 1, borderColor: colors.control, opacity: 0.5 },
  today: { borderWidth: 1.5, borderColor: colors.text, opacity: 1 },
}));
