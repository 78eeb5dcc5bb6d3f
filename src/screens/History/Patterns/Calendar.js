import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { useFocusedSelector } from '../../../components/shell/useFocusedSelector';
import { Card } from '../../../components/ui/Card';
import { SPACE } from '../../../components/ui/theme';
import { addDays, daysBetween, startOfWeek } from '../../../domain/days';
import { useAppSelector, useToday } from '../../../redux/hooks';
import { selectCalendar } from '../../../redux/selectors/history';
import { selectWeekStart } from '../../../redux/selectors/records';
import { DayGrid } from '../DayGrid';
import { Pager } from '../Pager';

const DAYS = 35;

/**
 * Five weeks at a time. It turns to a day that is chosen.
 * @param {{ goalId: string | null, measure: import('../../../domain/patterns').Measure, chosen: string | null, onChoose: (day: string | null) => void }} props
 */
export function Calendar({ goalId, measure, chosen, onChoose }) {
  const today = useToday();
  const end = addDays(startOfWeek(today, useAppSelector(selectWeekStart)), 6);
  const pageOfChosen = Math.floor(daysBetween(chosen ?? today, end) / DAYS);
  const [turned, setTurned] = useState({ from: chosen, pagesBack: pageOfChosen });
  if (turned.from !== chosen) setTurned({ from: chosen, pagesBack: pageOfChosen });
  const first = addDays(end, 1 - DAYS * (turned.pagesBack + 1));
  const hasLater = turned.pagesBack > 0;
  const last = hasLater ? addDays(first, DAYS - 1) : today;
  const calendar = useFocusedSelector((state) => selectCalendar(state, first, last, goalId));
  return (
    <Card style={styles.card}>
      <Pager
        unit="weeks"
        first={first}
        last={last}
        hasLater={hasLater}
        onTurn={(pages) => setTurned(({ from, pagesBack }) => ({ from, pagesBack: pagesBack - pages }))}
      />
      <DayGrid calendar={calendar} measure={measure} chosen={chosen} onPress={onChoose} />
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { gap: 3, marginTop: SPACE.xs, padding: SPACE.md, paddingTop: SPACE.xs },
});
