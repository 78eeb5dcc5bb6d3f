import groupBy from 'lodash/groupBy';
import minBy from 'lodash/minBy';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { G, Path } from 'react-native-svg';
import { Axes } from '../../components/ui/Axes';
import { daySpan, dotted, fullDay, oneDecimal, shortDay, shortMonth } from '../../components/ui/format';
import { ROW } from '../../components/ui/layout';
import { Text } from '../../components/ui/Text';
import { useColors } from '../../components/ui/theme';
import { addDays, daysBetween } from '../../domain/days';
import { meanRatings } from '../../domain/patterns';

/** @typedef {import('../../domain/patterns').RatedDay} ChartPoint */

const SCALE = [5, 4, 3, 2, 1];
/** More points than this make a scribble at a phone's width. */
const MOST_POINTS = 45;
/** Over a period longer than a month, more dots than this would crowd. */
const MOST_DOTS = 12;
/** A line is broken where this share of the period passed with no check-in. */
const GAP_SHARE = 1 / 8;

const SERIES = /** @type {const} */ ({
  energy: { color: 'info', dashes: '5 4', dotSize: 8 },
  mood: { color: 'accent', dashes: undefined, dotSize: 5.5 },
});

/** @type {(points: ChartPoint[], span: number) => number} */
export const daysPerPoint = (points, span) =>
  points.length <= MOST_POINTS ? 1 : span / 7 <= MOST_POINTS ? 7 : 14;

/**
 * Each point is the mean of `step` days, and `span` is a whole number of those.
 * @param {{ points: ChartPoint[], span: number, step: number, today: string }} props
 */
export function Chart({ points, span, step, today }) {
  const colors = useColors();
  const [tappedDaysAgo, setTapped] = useState(/** @type {number | null} */ (null));
  const plotted = Object.entries(
    groupBy(points, ({ day }) => Math.floor(daysBetween(day, today) / step) * step),
  ).map(([daysAgo, group]) => ({ daysAgo: Number(daysAgo), ...meanRatings(group) }));

  const shareOf = (/** @type {number} */ daysAgo) => 1 - (daysAgo + (step - 1) / 2) / (span - 1);
  const joinsPrevious = (/** @type {number} */ index) =>
    index > 0 &&
    index < plotted.length &&
    plotted[index].daysAgo - plotted[index - 1].daysAgo <= span * GAP_SHARE;
  const hasDot = (/** @type {number} */ index) =>
    span <= 31 || plotted.length <= MOST_DOTS || !(joinsPrevious(index) || joinsPrevious(index + 1));

  // Energy is drawn first and larger, so that both show where they are equal.
  /** @type {Parameters<typeof Axes>[0]['children']} */
  const lines = (x, y) =>
    /** @type {const} */ (['energy', 'mood']).map((name) => {
      const { color, dashes, dotSize } = SERIES[name];
      const places = plotted.map(
        (point) => `${x(shareOf(point.daysAgo)).toFixed(1)} ${y(point[name]).toFixed(1)}`,
      );
      const line = places.map((place, index) => `${joinsPrevious(index) ? 'L' : 'M'}${place}`).join('');
      const dots = places.map((place, index) => (hasDot(index) ? `M${place}h0.01` : '')).join('');
      return (
        <G key={name} stroke={colors[color]} fill="none">
          <Path d={line} strokeWidth={2} strokeDasharray={dashes} strokeLinejoin="round" />
          <Path testID={`${name} dots`} d={dots} strokeWidth={dotSize} strokeLinecap="round" />
        </G>
      );
    });

  const tapped = plotted.find(({ daysAgo }) => daysAgo === tappedDaysAgo);
  const tapNearest = (/** @type {number} */ share) =>
    setTapped(minBy(plotted, ({ daysAgo }) => Math.abs(shareOf(daysAgo) - share))?.daysAgo ?? null);
  const labels = [1, 2 / 3, 1 / 3, 0]
    .map((share) => addDays(today, Math.round(share * (1 - span))))
    .map((day) => (span > 90 ? shortMonth(day) : shortDay(day, day)));
  /** @param {(typeof plotted)[number]} point */
  function describe({ daysAgo, mood, energy }) {
    const [first, last] = [daysAgo + step - 1, daysAgo].map((ago) => addDays(today, -ago));
    return dotted(
      first === last ? fullDay(last, today) : daySpan(first, last),
      `Mood ${oneDecimal(mood)}`,
      `Energy ${oneDecimal(energy)}`,
    );
  }

  return (
    <>
      <Text type="detail" color={tapped ? 'text' : 'muted'}>
        {tapped ? describe(tapped) : 'Tap the chart to read a point.'}
      </Text>
      <Axes scale={SCALE} labels={labels} onTap={tapNearest}>
        {(x, y) => (
          <>
            {tapped && (
              <Path d={`M${x(shareOf(tapped.daysAgo))} ${y(5.5)}V${y(0.5)}`} stroke={colors.control} />
            )}
            {lines(x, y)}
          </>
        )}
      </Axes>
    </>
  );
}

/** @param {{ series: keyof typeof SERIES, label: string }} props */
export function LineSample({ series, label }) {
  const { color, dashes } = SERIES[series];
  return (
    <View style={styles.sample}>
      <Svg width={14} height={4}>
        <Path d="M0 2H14" stroke={useColors()[color]} strokeWidth={2} strokeDasharray={dashes} />
      </Svg>
      <Text type="detail" color={color}>
        {label}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  sample: { ...ROW, gap: 6 },
});
