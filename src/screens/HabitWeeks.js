// A habit's last five weeks, where any day up to today can be ticked.
import range from 'lodash/range';
import { ScrollView, View } from 'react-native';
import { describeWeek } from '../components/records/HabitWeek';
import { Button } from '../components/ui/Button';
import { daySpan, dotted, longDay, weekdayName, weekdaysFrom } from '../components/ui/format';
import { Icon } from '../components/ui/Icon';
import { CENTRED, FILL, Inline } from '../components/ui/layout';
import { Sheet, SheetHeading } from '../components/ui/Overlay';
import { Text } from '../components/ui/Text';
import { outlined, SPACE, themed, useColors } from '../components/ui/theme';
import { Touchable } from '../components/ui/Touchable';
import { partsOf } from '../domain/days';
import { canTick, isHabit, weekOf, WEEKS_SHOWN } from '../domain/habits';
import { setHabitDay } from '../redux/edits/habits';
import { useAppDispatch, useAppSelector, useToday } from '../redux/hooks';
import { selectColor } from '../redux/selectors/goals';
import { selectTicks } from '../redux/selectors/habits';
import { selectRecord, selectWeekStart } from '../redux/selectors/records';

/** @import { Task } from '../domain/types' */

/** @param {{ id: string, onClose: () => void }} props */
export function HabitWeeks({ id, onClose }) {
  const styles = useStyles();
  const habit = useAppSelector((state) => selectRecord(state, 'task', id));
  return (
    <Sheet title="Last five weeks" onClose={onClose}>
      <ScrollView contentContainerStyle={styles.content}>
        {habit?.status === 'open' && isHabit(habit) ? (
          <Weeks habit={habit} />
        ) : (
          <Text style={styles.heading}>This habit was changed or deleted on another device.</Text>
        )}
        <Button label="Close" kind="link" onPress={onClose} />
      </ScrollView>
    </Sheet>
  );
}

/** @param {{ habit: Task }} props */
function Weeks({ habit }) {
  const styles = useStyles();
  const today = useToday();
  const weekStart = useAppSelector(selectWeekStart);
  const standing = useAppSelector((state) => describeWeek(state, habit));
  const weeks = range(WEEKS_SHOWN - 1, -1).map((weeksAgo) => weekOf(today, weekStart, weeksAgo));
  return (
    <>
      <SheetHeading
        title={habit.title}
        detail={dotted(standing, daySpan(weeks[0][0], today))}
        style={styles.heading}
      />
      <Inline aria-hidden>
        {weekdaysFrom(weekStart).map((weekday) => (
          <Text key={weekday} type="label" isCentred style={FILL}>
            {weekdayName(weekday, 'narrow')}
          </Text>
        ))}
      </Inline>
      {weeks.map((days) => (
        <Inline key={days[0]}>
          {days.map((day) => (
            <Day key={day} habit={habit} day={day} today={today} />
          ))}
        </Inline>
      ))}
    </>
  );
}

/** @param {{ habit: Task, day: string, today: string }} props */
function Day({ habit, day, today }) {
  const styles = useStyles();
  const dispatch = useAppDispatch();
  const isDone = useAppSelector((state) => day in selectTicks(state, habit));
  const ink = useColors()[useAppSelector((state) => selectColor(state, habit.goalId))];
  const done = { borderColor: ink, backgroundColor: ink };
  const isOffered = isDone || canTick(habit, day, today);
  return (
    <Touchable
      role="checkbox"
      aria-label={day === today ? `Today, ${longDay(day)}` : longDay(day)}
      aria-checked={isDone}
      disabled={!isOffered}
      onPress={() => dispatch(setHabitDay(habit.id, day, !isDone))}
      style={FILL}
    >
      <View style={[styles.day, isOffered && styles.box, day === today && styles.today, isDone && done]}>
        <Text type="control" color={isDone ? 'onAccent' : 'text'}>
          {partsOf(day)[2].toLocaleString()}
        </Text>
        {isDone && <Icon name="check" color="onAccent" size={14} />}
      </View>
    </Touchable>
  );
}

const useStyles = themed((colors) => ({
  // Leaves each day 44 points on a screen of 320.
  content: { paddingHorizontal: 6, paddingBottom: SPACE.md },
  heading: { paddingHorizontal: 10, paddingVertical: SPACE.lg },
  day: { ...CENTRED, minHeight: 44, margin: 3 },
  box: outlined(colors),
  today: { borderWidth: 2, borderColor: colors.text },
}));
