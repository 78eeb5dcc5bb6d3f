import { View } from 'react-native';
import { IconButton } from '../../components/ui/Button';
import { daySpan } from '../../components/ui/format';
import { FILL, Inline } from '../../components/ui/layout';
import { Text } from '../../components/ui/Text';
import { TOUCH_SIZE } from '../../components/ui/theme';
import { useToday } from '../../redux/hooks';

const ARROW_ROOM = { width: TOUCH_SIZE };

/**
 * Names some days, between arrows to those before and after.
 * @param {{ unit: string, first: string, last: string, hasLater: boolean, onTurn: (pages: -1 | 1) => void }} props
 */
export function Pager({ unit, first, last, hasLater, onTurn }) {
  const year = last.slice(0, 4);
  const isThisYear = useToday().startsWith(year);
  return (
    <Inline>
      <IconButton isRepeatable label={`Earlier ${unit}`} icon="back" onPress={() => onTurn(-1)} />
      <Text type="strong" isCentred aria-live="polite" style={FILL}>
        {daySpan(first, last)}
        {!isThisYear && ` ${year}`}
      </Text>
      {hasLater ? (
        <IconButton isRepeatable label={`Later ${unit}`} icon="forward" onPress={() => onTurn(1)} />
      ) : (
        <View style={ARROW_ROOM} />
      )}
    </Inline>
  );
}
