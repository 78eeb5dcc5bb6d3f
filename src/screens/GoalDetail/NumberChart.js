import round from 'lodash/round';
import { StyleSheet } from 'react-native';
import { Circle, Path } from 'react-native-svg';
import { Axes } from '../../components/ui/Axes';
import { Card } from '../../components/ui/Card';
import { shortDay, withUnit } from '../../components/ui/format';
import { SPACE, useColors } from '../../components/ui/theme';
import { daysBetween } from '../../domain/days';
import { colorOf } from '../../domain/goalColors';
import { localDay } from '../../domain/localTime';
import { isUnderWay } from '../../domain/status';
import { useAppSelector, useToday } from '../../redux/hooks';
import { selectPoints } from '../../redux/selectors/measure';

/** A total climbs in steps, and a level joins its entries. @param {{ goal: import('../../domain/types').Goal, measure: import('../../domain/types').Measure }} props */
export function NumberChart({ goal, measure }) {
  const { kind, start, target } = measure;
  const { targetDate } = goal;
  const colors = useColors();
  const ink = colors[colorOf(goal)];
  const today = useToday();
  const points = useAppSelector((state) => selectPoints(state, goal.id));

  const [first] = [localDay(goal.createdAt), points[0]?.day ?? today].sort();
  const latest = points[points.length - 1] ?? { day: first, value: start };
  const now = isUnderWay(goal) && today > latest.day ? today : latest.day;
  const last = targetDate && targetDate > now ? targetDate : now;
  const shareOf = (/** @type {string} */ day) => daysBetween(first, day) / (daysBetween(first, last) || 1);

  const values = [start, target, ...points.map(({ value }) => value)];
  const margin = values.every((value) => value === start) ? 1 : 0;
  const [low, high] = [Math.min(...values) - margin, Math.max(...values) + margin];
  const scale = [high, round((high + low) / 2, high - low < 1 ? 6 : 2), low];

  const date = (/** @type {string} */ day) => shortDay(day, today);
  // Beside a date of last year, one with no year would read as last year's too.
  const edge =
    first.slice(0, 4) === last.slice(0, 4) ? date : (/** @type {string} */ day) => shortDay(day, '');
  const way =
    points.length > 0
      ? `From ${withUnit(start, measure.unit)} on ${date(first)} to ${withUnit(latest.value, measure.unit)} on ${date(latest.day)}.`
      : 'Nothing is logged yet.';
  const summary = `${way} The target is ${withUnit(target, measure.unit)}${targetDate ? ` by ${date(targetDate)}` : ''}.`;

  /** @type {Parameters<typeof Axes>[0]['children']} */
  function draw(x, y) {
    const across = (/** @type {string} */ day) => x(shareOf(day));
    const origin = `M${x(0)} ${y(start)}`;
    const end = across(kind === 'total' ? now : latest.day);
    const steps = points.map(({ day, value }) =>
      kind === 'total' ? `H${across(day)}V${y(value)}` : `L${across(day)} ${y(value)}`,
    );
    const line = `${origin}${steps.join('')}H${end}`;
    return (
      <>
        {!!targetDate && targetDate > first && (
          <Path
            testID="way to target"
            d={`${origin}L${across(targetDate)} ${y(target)}`}
            stroke={colors.control}
            strokeDasharray="2 4"
          />
        )}
        {kind === 'total' && <Path d={`${line}V${y(start)}Z`} fill={ink} opacity={0.16} />}
        <Path
          testID="number line"
          d={line}
          fill="none"
          stroke={ink}
          strokeWidth={2.5}
          strokeLinejoin="round"
        />
        <Circle cx={end} cy={y(latest.value)} r={4.5} fill={ink} />
      </>
    );
  }
  return (
    <Card accessible role="img" aria-label={summary} style={styles.card}>
      <Axes
        scale={scale}
        labels={[...new Set([first, last])].map((day) => (day === today ? 'Today' : edge(day)))}
        mark={{ label: now === today ? 'Today' : date(now), share: shareOf(now) }}
      >
        {draw}
      </Axes>
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { marginBottom: SPACE.md, padding: SPACE.md, paddingTop: SPACE.xs },
});
