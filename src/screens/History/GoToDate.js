// The system's pickers page by month or ask for a year first. Here any day is a month and then a day.
import { useIsFocused } from '@react-navigation/native';
import range from 'lodash/range';
import { useState } from 'react';
import { FlatList, ScrollView, View } from 'react-native';
import { Button, IconButton } from '../../components/ui/Button';
import { shortMonth } from '../../components/ui/format';
import { CENTRED, FILL, Inline } from '../../components/ui/layout';
import { Sheet } from '../../components/ui/Overlay';
import { Text } from '../../components/ui/Text';
import { SPACE, themed, TOUCH_SIZE } from '../../components/ui/theme';
import { Touchable } from '../../components/ui/Touchable';
import { dayFrom, dayInMonth, partsOf } from '../../domain/days';
import { useAppSelector, useToday } from '../../redux/hooks';
import { selectCalendar, selectFirstDay } from '../../redux/selectors/history';
import { DayGrid } from './DayGrid';

const TITLE = 'Go to a date';
const MONTH = new Intl.DateTimeFormat(undefined, { month: 'short', timeZone: 'UTC' });

/** @typedef {{ goalId: string | null, last?: string, onPick: (day: string) => void }} Props */

/** A button, and the sheet that it opens. `last` is the latest day on offer. @param {Props} props */
export function GoToDate(props) {
  const [isOpen, setOpen] = useState(false);
  // The browser's Back, or a reminder, can take the screen from under it.
  const isFocused = useIsFocused();
  if (isOpen && !isFocused) setOpen(false);
  return (
    <>
      <IconButton label={TITLE} icon="calendar" color="accent" onPress={() => setOpen(true)} />
      {isOpen && <Picker {...props} onClose={() => setOpen(false)} />}
    </>
  );
}

/** @param {Props & { onClose: () => void }} props */
function Picker({ goalId, onPick, onClose, ...props }) {
  const styles = useStyles();
  const today = useToday();
  const { last = today } = props;
  const [month, setMonth] = useState(/** @type {string | null} */ (null));
  const calendar = useAppSelector(
    (state) => month && selectCalendar(state, month, [dayInMonth(month, 0, 31), last].sort()[0], goalId),
  );
  /** @param {string} day */
  function pick(day) {
    onClose();
    onPick(day);
  }
  return (
    <Sheet title={TITLE} onClose={onClose}>
      <Inline style={styles.header}>
        {month && <IconButton label="Other months" icon="back" onPress={() => setMonth(null)} />}
        <Text role="heading" type="cardTitle" style={[FILL, !month && styles.title]}>
          {month ? shortMonth(month) : TITLE}
        </Text>
        <Button label="Cancel" kind="link" onPress={onClose} />
      </Inline>
      {calendar ? (
        <ScrollView contentContainerStyle={styles.body}>
          <DayGrid calendar={calendar} measure="mood" onPress={pick} />
        </ScrollView>
      ) : (
        <Months last={last} onPress={setMonth} />
      )}
    </Sheet>
  );
}

/** Every month since the year of the first moment, each as its first day. @param {{ last: string, onPress: (month: string) => void }} props */
function Months({ last, onPress }) {
  const styles = useStyles();
  const [firstYear, lastYear] = [useAppSelector(selectFirstDay), last].map((day) => partsOf(day)[0]);
  const monthsOf = (/** @type {number} */ year) =>
    range(1, 13)
      .map((month) => dayFrom(year, month, 1))
      .filter((month) => month <= last);
  return (
    <FlatList
      data={range(lastYear, Math.min(firstYear, lastYear) - 1, -1)}
      keyExtractor={String}
      contentContainerStyle={styles.body}
      renderItem={({ item: year }) => (
        <View style={styles.year}>
          <Text type="strong">{year}</Text>
          <Inline wraps style={FILL}>
            {monthsOf(year).map((month) => (
              <Touchable
                key={month}
                aria-label={shortMonth(month)}
                onPress={() => onPress(month)}
                style={styles.month}
              >
                <Text type="control" color="accent" isCentred style={styles.name}>
                  {MONTH.format(new Date(month))}
                </Text>
              </Touchable>
            ))}
          </Inline>
        </View>
      )}
    />
  );
}

const useStyles = themed((colors) => ({
  header: { padding: SPACE.xs, paddingTop: SPACE.sm },
  title: { paddingLeft: SPACE.md },
  body: { paddingHorizontal: SPACE.lg, paddingBottom: SPACE.lg },
  year: {
    flexDirection: 'row',
    alignItems: 'baseline',
    gap: SPACE.sm,
    borderTopWidth: 1,
    borderColor: colors.line,
  },
  month: { ...CENTRED, minWidth: '16.6%', minHeight: TOUCH_SIZE, paddingHorizontal: SPACE.sm },
  name: { minWidth: TOUCH_SIZE - 2 * SPACE.sm },
}));
