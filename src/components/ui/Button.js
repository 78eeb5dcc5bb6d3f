import { ActivityIndicator, View } from 'react-native';
import { Icon } from './Icon';
import { CENTRED, SHRINK } from './layout';
import { Text } from './Text';
import { outlined, RADIUS, SPACE, themed, TOUCH_SIZE, useColors } from './theme';
import { Touchable } from './Touchable';

/** @import { IconName } from './Icon' */

const LABEL_COLORS = /** @type {const} */ ({
  primary: 'onAccent',
  soft: 'accent',
  secondary: 'text',
  danger: 'danger',
  link: 'accent',
  dangerLink: 'danger',
});

/** @typedef {keyof typeof LABEL_COLORS} ButtonKind */

/**
 * `name` is spoken in place of the label.
 * @param {{ label: string, name?: string, onPress: () => void, kind?: ButtonKind, icon?: IconName, isBusy?: boolean, ref?: import('./Touchable').Props['ref'] }} props
 */
export function Button({ label, name = label, onPress, kind = 'primary', icon, isBusy, ref }) {
  const styles = useStyles();
  const colors = useColors();
  const color = LABEL_COLORS[kind];
  return (
    <Touchable
      ref={ref}
      aria-label={name}
      aria-busy={isBusy}
      onPress={() => isBusy || onPress()}
      style={[styles.button, styles[kind]]}
    >
      {isBusy ? (
        <ActivityIndicator aria-hidden color={colors[color]} />
      ) : (
        icon && <Icon name={icon} color={color} />
      )}
      <Text type="strong" color={color} isCentred style={SHRINK}>
        {label}
      </Text>
    </Touchable>
  );
}

/** A link whose words line up with the text above it. @param {Omit<Parameters<typeof Button>[0], 'kind'>} props */
export const TextLink = (props) => (
  <View style={useStyles().flush}>
    <Button kind="link" {...props} />
  </View>
);

/** @param {{ label: string, icon: IconName, onPress: () => void, color?: import('./theme').Color, isRepeatable?: boolean }} props */
export function IconButton({ label, icon, color, ...props }) {
  return (
    <Touchable aria-label={label} style={useStyles().icon} {...props}>
      <Icon name={icon} color={color} size={22} />
    </Touchable>
  );
}

/** @param {{ label: string, onPress: () => void }} props */
export const AddButton = ({ label, onPress }) => (
  <Touchable aria-label={label} onPress={onPress} style={useStyles().add}>
    <Icon name="plus" color="onAccent" size={26} />
  </Touchable>
);

const useStyles = themed((colors) => ({
  button: {
    minHeight: 48,
    ...CENTRED,
    flexDirection: 'row',
    gap: SPACE.sm,
    paddingHorizontal: SPACE.lg,
    paddingVertical: SPACE.sm,
    borderRadius: RADIUS.control,
  },
  primary: { backgroundColor: colors.accent },
  soft: { backgroundColor: colors.accentSoft },
  secondary: outlined(colors),
  danger: { ...outlined(colors), borderColor: colors.line },
  link: { minHeight: TOUCH_SIZE, paddingHorizontal: SPACE.md },
  dangerLink: { minHeight: TOUCH_SIZE, paddingHorizontal: SPACE.md },
  flush: { alignSelf: 'flex-start', marginLeft: -SPACE.md },
  add: {
    padding: 15,
    borderRadius: RADIUS.pill,
    backgroundColor: colors.accent,
    boxShadow: '0 4px 12px #00000033',
  },
  icon: { ...CENTRED, width: TOUCH_SIZE, height: TOUCH_SIZE },
}));
