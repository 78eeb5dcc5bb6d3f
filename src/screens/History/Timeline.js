import { useState } from 'react';
import { EmptyState } from '../../components/records/EmptyState';
import { ReviewLink } from '../../components/records/ReviewLink';
import { CardList } from '../../components/ui/CardList';
import { Stack } from '../../components/ui/layout';
import { useAppSelector, useToday } from '../../redux/hooks';
import { selectTimeline } from '../../redux/selectors/history';
import { ChartCard } from './ChartCard';
import { chosenDay, daySection } from './sections';

const PAGE_SIZE = 40;

/** Another goal or day starts again from the top. @param {import('.').ViewProps} props */
export const Timeline = (props) => <Pages key={`${props.goalId} ${props.day}`} {...props} />;

/** @param {import('.').ViewProps} props */
function Pages(props) {
  const today = useToday();
  const { goalId } = props;
  const last = props.day === today ? null : props.day;
  const [count, setCount] = useState(PAGE_SIZE);
  const { days, hasMore } = useAppSelector((state) => selectTimeline(state, goalId, count, last));
  const sections = days
    .filter(([{ day }]) => day !== last)
    .map((rows) => daySection(rows, rows[0].day, today));
  if (last) sections.unshift(chosenDay(days.find(([{ day }]) => day === last) ?? [], last, today, props));
  const hint = goalId
    ? 'Finish one of this goal’s tasks, or name it in a check-in.'
    : 'Check in, or finish a task.';
  return (
    <CardList
      header={
        last ? null : (
          <Stack gap="sm">
            {days.length > 0 && <ChartCard {...props} />}
            <ReviewLink />
          </Stack>
        )
      }
      sections={sections}
      onEndReached={() => hasMore && setCount(count + PAGE_SIZE)}
      empty={<EmptyState icon="chart" title="No history yet" text={hint} />}
    />
  );
}
