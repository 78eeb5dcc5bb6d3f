import { useToday } from '../../redux/hooks';
import { relativeDay } from '../ui/format';
import { Text } from '../ui/Text';

/**
 * A due date. Once it has passed it is red, and says so unless its heading does.
 * Beside a title, that word has a line of its own, to leave the title room.
 * @param {{ day: string, isUnderOverdue?: boolean, isInline?: boolean }} props
 */
export function DueDay({ day, isUnderOverdue, isInline }) {
  const today = useToday();
  const late = day < today && !isUnderOverdue ? `Late${isInline ? ' ' : '\n'}` : '';
  return (
    <Text type="detail" color={day < today ? 'danger' : 'muted'} isCentred>
      {late + relativeDay(day, today)}
    </Text>
  );
}
