import { HeadingLink } from '../../components/ui/CardList';
import { fullDay, relativeDay } from '../../components/ui/format';
import { Text } from '../../components/ui/Text';
import { SPACE } from '../../components/ui/theme';
import { HistoryRow } from './HistoryRow';

/** @typedef {import('../../components/ui/CardList').Section<any>} Section */
/** @typedef {import('../../redux/selectors/history').Moment} Moment */

const PADDED = { padding: SPACE.lg };

/** @param {{ item: { text: string } }} props */
const Hint = ({ item }) => (
  <Text color="muted" style={PADDED}>
    {item.text}
  </Text>
);

/** @type {(section: Section, text: string) => Section} */
export const orHint = (section, text) =>
  section.items.length > 0 ? section : { ...section, items: [{ id: `no ${section.key}`, text }], Item: Hint };

/** @type {(rows: Moment[], day: string, today: string) => Section} */
export const daySection = (rows, day, today) => ({
  key: day,
  title: relativeDay(day, today, fullDay),
  items: rows,
  Item: HistoryRow,
});

/** @type {(rows: Moment[], day: string, today: string, view: import('.').ViewProps) => Section} */
export const chosenDay = (rows, day, today, { goalId, onDayChange }) =>
  orHint(
    {
      ...daySection(rows, day, today),
      action: day !== today && <HeadingLink label="Back to today" onPress={() => onDayChange(null)} />,
    },
    goalId ? 'Nothing for this goal on this day.' : 'Nothing was recorded on this day.',
  );
