import { useContext, useEffect, useState } from 'react';
import { Dimensions, StyleSheet, View } from 'react-native';
import { capitalised, optionsFor } from '../../../components/records/labels';
import { useFocusedSelector } from '../../../components/shell/useFocusedSelector';
import { CardList, ListRefContext } from '../../../components/ui/CardList';
import { ChipGroup, RadioChips } from '../../../components/ui/Chip';
import { Select } from '../../../components/ui/Select';
import { Text } from '../../../components/ui/Text';
import { SPACE } from '../../../components/ui/theme';
import { addDays } from '../../../domain/days';
import { FEWEST_DAYS } from '../../../domain/patterns';
import { useToday } from '../../../redux/hooks';
import { selectDayRows } from '../../../redux/selectors/history';
import { selectGoalPatterns, selectWeekdayMeans } from '../../../redux/selectors/patterns';
import { SPANS } from '../ChartCard';
import { chosenDay, orHint } from '../sections';
import { Calendar } from './Calendar';
import { DotKey, GoalPattern, WeekdayMeans } from './rows';

const MEASURES = optionsFor(['mood', 'energy']);
const ABOUT_GOALS =
  `A goal’s day is one on which you finished a step of it, logged an amount, or named it in a check-in. Comparing takes check-ins on ${FEWEST_DAYS} ` +
  `of its days and ${FEWEST_DAYS} others. “Higher” and “Lower” allow for weekends and for other goals, but do not show which is the cause.`;

/** What the bars above and below the list take, and then a day's heading and two of its rows. */
const ROOM_FOR_A_DAY = 420;

/** @param {import('..').ViewProps} props */
export function Patterns(props) {
  const { goalId, day, onDayChange, span, onSpanChange } = props;
  const today = useToday();
  const [measure, setMeasure] = useState(MEASURES[0].value);
  const view = /** @type {const} */ ([addDays(today, 1 - span), today, goalId, measure]);
  const means = useFocusedSelector((state) => selectWeekdayMeans(state, ...view));
  const goals = useFocusedSelector((state) => selectGoalPatterns(state, ...view));
  const rows = useFocusedSelector((state) => (day ? selectDayRows(state, day, goalId) : null));

  // On a short screen, a day's rows would open out of view.
  const list = /** @type {import('react').RefObject<import('react-native').FlatList | null>} */ (
    useContext(ListRefContext)
  );
  const [headerHeight, setHeaderHeight] = useState(0);
  useEffect(() => {
    const offset = headerHeight + ROOM_FOR_A_DAY - Dimensions.get('window').height;
    if (day && offset > 0) list.current?.scrollToOffset({ offset, animated: false });
  }, [day, headerHeight, list]);

  const name = capitalised(measure);
  const weekdays = means.some((mean) => mean !== null) ? [{ id: 'weekdays', name, means }] : [];
  const shownGoals = goals.filter(({ id }) => !goalId || id === goalId);
  const sections = [
    ...(day && rows ? [chosenDay(rows, day, today, props)] : []),
    orHint(
      { key: 'weekdays', title: `${name} by weekday`, items: weekdays, Item: WeekdayMeans },
      `Check in${goalId ? ' on this goal’s days' : ''}, and your ${measure} on each weekday will show here.`,
    ),
    orHint(
      {
        key: 'goals',
        title: `${name} on each goal’s days`,
        action: shownGoals.length > 0 && <DotKey />,
        items: shownGoals,
        Item: GoalPattern,
      },
      'Check in on days when you work on a goal, and on days when you do not.',
    ),
  ];
  const header = (
    <View onLayout={({ nativeEvent }) => setHeaderHeight(nativeEvent.layout.height)}>
      <ChipGroup>
        <RadioChips options={MEASURES} value={measure} onChange={setMeasure} />
        <View style={styles.period}>
          <Select isChip label="Period" options={SPANS} value={span} onChange={onSpanChange} />
        </View>
      </ChipGroup>
      <Calendar goalId={goalId} measure={measure} chosen={day} onChoose={onDayChange} />
    </View>
  );
  return (
    <CardList
      header={header}
      sections={sections}
      footer={
        <Text type="detail" style={styles.about}>
          {ABOUT_GOALS}
        </Text>
      }
    />
  );
}

const styles = StyleSheet.create({
  period: { marginLeft: 'auto' },
  about: { paddingTop: SPACE.md },
});
