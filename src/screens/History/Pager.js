import { Pressable, StyleSheet, View } from 'react-native';
import { daySpan } from '../../components/ui/format';
import { Icon } from '../../components/ui/Icon';
import { CENTRED, FILL, Inline } from '../../components/ui/layout';
import { Text } from '../../components/ui/Text';
import { TOUCH_SIZE } from '../../components/ui/theme';
import { useToday } from '../../redux/hooks';

/**
 * Names some days, between arrows to those before and after.
 * @param {{ unit: string, first: string, last: string, hasLater: boolean, onTurn: (pages: -1 | 1) => void }} props
 */
export function Pager({ unit, first, last, hasLater, onTurn }) {
  const year = last.slice(0, 4);
  const isThisYear = useToday().startsWith(year);
  return (
    <Inline>
      <Arrow label={`Earlier ${unit}`} icon="back" onPress={() => onTurn(-1)} />
      <Text type="strong" isCentred aria-live="polite" style={FILL}>
        {daySpan(first, last)}
        {!isThisYear && ` ${year}`}
      </Text>
      {hasLater ? (
        <Arrow label={`Later ${unit}`} icon="forward" onPress={() => onTurn(1)} />
      ) : (
        <View style={styles.arrow} />
      )}
    </Inline>
  );
}

/**
 * No `Touchable`, which would take every second quick tap for half of a double tap.
 * @param {{ label: string, icon: 'back' | 'forward', onPress: () => void }} props
 */
const Arrow = ({ label, icon, onPress }) => (
  <Pressable
    role="button"
    aria-label={label}
    onPress={onPress}
    style={({ pressed }) => [styles.arrow, pressed && styles.pressed]}
  >
    <Icon name={icon} size={22} />
  </Pressable>
);

const styles = StyleSheet.create({
  arrow: { ...CENTRED, width: TOUCH_SIZE, height: TOUCH_SIZE },
  pressed: { opacity: 0.55 },
});
