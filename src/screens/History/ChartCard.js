import { StyleSheet, View } from 'react-native';
import { useFocusedSelector } from '../../components/shell/useFocusedSelector';
import { Card } from '../../components/ui/Card';
import { counted, oneDecimal } from '../../components/ui/format';
import { Inline } from '../../components/ui/layout';
import { Segmented } from '../../components/ui/Segmented';
import { Text } from '../../components/ui/Text';
import { SPACE } from '../../components/ui/theme';
import { meanRatings } from '../../domain/patterns';
import { useToday } from '../../redux/hooks';
import { selectChartPoints } from '../../redux/selectors/history';
import { Chart, daysPerPoint, LineSample } from './Chart';

export const SPANS = [30, 90, 365].map((value) => ({ value, label: `${value} days` }));

/** @param {import('.').ViewProps} props */
export function ChartCard({ goalId, span, onSpanChange }) {
  const today = useToday();
  const points = useFocusedSelector((state) => selectChartPoints(state, goalId, span));
  const step = daysPerPoint(points, span);
  // A last part of a step would be the mean of a day or two, and draw a false spike.
  const wholeSpan = step * Math.round(span / step);
  const drawn = useFocusedSelector((state) => selectChartPoints(state, goalId, wholeSpan));
  const means = meanRatings(points);
  const [mood, energy] = [means.mood, means.energy].map(oneDecimal);
  const summary =
    `Mood and energy over ${span} days, with check-ins on ${counted(points.length, 'day')}${goalId ? ' of this goal' : ''}. ` +
    `Mood averages ${mood} and energy ${energy}, out of 5.`;

  return (
    <Card>
      <Segmented label="Chart period" options={SPANS} value={span} onChange={onSpanChange} />
      {points.length === 0 ? (
        <Text color="muted" isCentred style={styles.empty}>
          {goalId
            ? `None of this goal’s days in these ${span} has a check-in. Check in when you work on it.`
            : `No check-ins in these ${span} days. Check in to chart your mood and energy.`}
        </Text>
      ) : (
        <View accessible role="img" aria-label={summary} style={styles.figure}>
          <Chart key={span} points={drawn} span={wholeSpan} step={step} today={today} />
          <Inline wraps gap="lg" style={styles.legend}>
            <LineSample series="mood" label={`Mood ${mood}`} />
            <LineSample series="energy" label={`Energy ${energy}`} />
            {step > 1 && <Text type="detail">Averages of {step} days</Text>}
          </Inline>
        </View>
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  empty: { paddingVertical: SPACE.lg },
  figure: { gap: SPACE.xs },
  legend: { marginTop: SPACE.xs },
});
