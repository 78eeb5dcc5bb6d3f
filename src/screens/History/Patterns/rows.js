import { View } from 'react-native';
import { counted, oneDecimal, weekdayName, weekdaysFrom } from '../../../components/ui/format';
import { FILL, Inline } from '../../../components/ui/layout';
import { Text } from '../../../components/ui/Text';
import { RADIUS, RATING_COLORS, SPACE, themed } from '../../../components/ui/theme';
import { useAppSelector } from '../../../redux/hooks';
import { selectWeekStart } from '../../../redux/selectors/records';

const BAR_HEIGHT_PER_POINT = 12;
const DOT_SIZE = 12;
/** Beside means this far apart, "No clear difference" would look like a mistake. */
const PLAIN_GAP = 0.5;

/** @param {{ item: { name: string, means: (number | null)[] } }} props */
export function WeekdayMeans({ item: { name, means } }) {
  const styles = useStyles();
  const weekdays = weekdaysFrom(useAppSelector(selectWeekStart)).map((weekday) => ({
    weekday,
    mean: means[weekday],
  }));
  const spoken = weekdays.map(
    ({ weekday, mean }) => `${weekdayName(weekday, 'long')} ${mean === null ? 'none' : oneDecimal(mean)}`,
  );
  return (
    <View accessible role="img" aria-label={`${name} by weekday: ${spoken.join(', ')}.`} style={styles.bars}>
      {weekdays.map(({ weekday, mean }) => (
        <View key={weekday} style={styles.weekday}>
          <Text type="label" color="text" maxFontSizeMultiplier={1.5}>
            {oneDecimal(mean)}
          </Text>
          {mean !== null && (
            <View
              style={[
                styles.bar,
                { height: mean * BAR_HEIGHT_PER_POINT, backgroundColor: RATING_COLORS[Math.round(mean) - 1] },
              ]}
            />
          )}
          <Text type="detail">{weekdayName(weekday, 'narrow')}</Text>
        </View>
      ))}
    </View>
  );
}

/** @param {{ item: ReturnType<typeof import('../../../redux/selectors/patterns').selectGoalPatterns>[number] }} props */
export function GoalPattern({ item: { goal, own, others, gap, hasEnough, verdict } }) {
  const styles = useStyles();
  const place = (/** @type {number} */ mean) => [
    styles.onScale,
    {
      left: /** @type {`${number}%`} */ (`${(mean - 1) * 25}%`),
    },
  ];
  const rest =
    others.count === 0 ? 'no other days' : `${oneDecimal(others.mean)} on ${counted(others.count, 'other')}`;
  const doubt =
    Math.abs(gap) < PLAIN_GAP ? 'No clear difference' : 'This may be chance, weekends or another goal';
  return (
    <View accessible style={styles.goal}>
      <View style={styles.titleLine}>
        <Text style={FILL}>{goal.title}</Text>
        {verdict && (
          <Text
            type="label"
            color={verdict === 'Higher' ? 'accent' : 'warning'}
            style={[styles.verdict, verdict === 'Lower' && styles.lower]}
          >
            {verdict}
          </Text>
        )}
      </View>
      <View style={styles.scale}>
        {others.mean !== null && <View style={[styles.dot, place(others.mean)]} />}
        {own.mean !== null && <View style={[styles.dot, styles.own, place(own.mean)]} />}
      </View>
      <Text type="detail">{`${oneDecimal(own.mean)} on ${counted(own.count, 'day')} · ${rest}`}</Text>
      {!verdict && <Text type="detail">{hasEnough ? doubt : 'No clear difference yet: too few days'}</Text>}
    </View>
  );
}

export function DotKey() {
  const styles = useStyles();
  return (
    <Inline aria-hidden gap="xs">
      <View style={[styles.dot, styles.own]} />
      <Text type="detail">Its days </Text>
      <View style={styles.dot} />
      <Text type="detail">Others</Text>
    </Inline>
  );
}

const useStyles = themed((colors) => ({
  bars: { flexDirection: 'row', alignItems: 'flex-end', padding: SPACE.md },
  weekday: { flex: 1, alignItems: 'center', gap: 2 },
  bar: { width: 20, borderRadius: SPACE.xs },
  goal: { paddingHorizontal: SPACE.lg, paddingVertical: SPACE.md },
  titleLine: { flexDirection: 'row', alignItems: 'flex-start', gap: SPACE.sm },
  verdict: {
    overflow: 'hidden',
    paddingHorizontal: SPACE.sm,
    paddingVertical: 2,
    borderRadius: RADIUS.control,
    backgroundColor: colors.accentSoft,
  },
  lower: { backgroundColor: colors.warningSoft },
  scale: {
    height: 2,
    marginVertical: SPACE.md,
    marginHorizontal: DOT_SIZE / 2,
    backgroundColor: colors.line,
  },
  onScale: { position: 'absolute', top: 1, margin: -DOT_SIZE / 2 },
  dot: {
    width: DOT_SIZE,
    height: DOT_SIZE,
    borderRadius: RADIUS.pill,
    borderWidth: 2,
    borderColor: colors.control,
    backgroundColor: colors.surface,
  },
  own: { borderColor: colors.accent, backgroundColor: colors.accent },
}));
