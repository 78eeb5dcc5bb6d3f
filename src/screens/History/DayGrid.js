import range from 'lodash/range';
import { View } from 'react-native';
import { longDay, oneDecimal, weekdayName, weekdaysFrom } from '../../components/ui/format';
import { Text } from '../../components/ui/Text';
import { RATING_COLORS, RATING_INK, SPACE, themed, TOUCH_SIZE } from '../../components/ui/theme';
import { ButtonOver } from '../../components/ui/Touchable';
import { addDays, daysBetween, startOfWeek } from '../../domain/days';
import { useAppSelector } from '../../redux/hooks';
import { selectWeekStart } from '../../redux/selectors/records';

/**
 * Days by the week, each with its rating as a colour and a number, or else a tick if anything was done on it.
 * @param {object} props
 * @param {ReturnType<typeof import('../../redux/selectors/history').selectCalendar>} props.calendar
 * @param {import('../../domain/patterns').Measure} props.measure
 * @param {string | null} [props.chosen]
 * @param {(day: string) => void} props.onPress
 */
export function DayGrid({ calendar: { rated, active, first, last, goalId }, measure, chosen, onPress }) {
  const styles = useStyles();
  const weekStart = useAppSelector(selectWeekStart);
  const start = startOfWeek(first, weekStart);
  const ratings = new Map(rated.map((each) => [each.day, each[measure]]));
  const unrated = goalId ? `no ${measure} for this goal` : 'no check-in';

  /** @param {string} day */
  function cell(day) {
    if (day < first || day > last) return <View key={day} style={styles.column} />;
    const rating = ratings.get(day);
    const ink = rating ? styles.ink : null;
    const shown = rating && oneDecimal(rating).replace('.0', '');
    const isDone = !rating && active.has(day);
    return (
      <ButtonOver
        key={day}
        name={`${longDay(day)}: ${shown ? `${measure} ${shown}` : isDone ? 'something done, no check-in' : unrated}`}
        onPress={() => onPress(day)}
        style={[
          styles.column,
          styles.day,
          rating ? { backgroundColor: RATING_COLORS[Math.round(rating) - 1] } : styles.unrated,
          day === chosen && styles.chosen,
        ]}
      >
        <Text aria-hidden color="muted" maxFontSizeMultiplier={1.5} style={[styles.date, ink]}>
          {Number(day.slice(8))}
        </Text>
        <Text aria-hidden type="control" color="accent" maxFontSizeMultiplier={1.3} isCentred style={ink}>
          {isDone ? '✓' : shown}
        </Text>
      </ButtonOver>
    );
  }

  return (
    <View style={styles.grid}>
      <View aria-hidden style={styles.week}>
        {weekdaysFrom(weekStart).map((weekday) => (
          <Text key={weekday} type="detail" isCentred style={styles.column}>
            {weekdayName(weekday, 'narrow')}
          </Text>
        ))}
      </View>
      {range(Math.floor(daysBetween(start, last) / 7) + 1).map((week) => (
        <View key={week} style={styles.week}>
          {range(7).map((offset) => cell(addDays(start, 7 * week + offset)))}
        </View>
      ))}
    </View>
  );
}

const useStyles = themed((colors) => ({
  grid: { gap: 3 },
  week: { flexDirection: 'row', gap: 3 },
  // Every cell has the border, or the empty ones would be narrower.
  column: { flex: 1, borderWidth: 2, borderColor: 'transparent' },
  day: { minHeight: TOUCH_SIZE, borderRadius: SPACE.sm },
  unrated: { backgroundColor: colors.background },
  chosen: { borderColor: colors.text },
  date: { paddingLeft: 2, fontSize: 11, lineHeight: 14 },
  ink: { color: RATING_INK },
}));
