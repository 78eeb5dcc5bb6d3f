// The five choices of a check-in's mood and of its energy.
import { View } from 'react-native';
import { Face } from './Face';
import { CENTRED, Inline } from './layout';
import { Text } from './Text';
import { outlined, RADIUS, RATING_COLORS, SPACE, themed, TOUCH_SIZE } from './theme';
import { Touchable } from './Touchable';

export const RATINGS = [1, 2, 3, 4, 5];

/** @typedef {{ role: 'radio' | 'button', value?: number, onChange: (rating: number) => void }} Props */

const GROUP_ROLES = /** @type {const} */ ({ radio: 'radiogroup', button: 'group' });

/** @type {(measure: string, props: Props, rating: number) => import('./Touchable').Props} */
const option = (measure, { role, value, onChange }, rating) => ({
  role,
  'aria-label': `${measure} ${rating}${role === 'button' && rating === value ? ', chosen' : ''}`,
  'aria-checked': role === 'radio' ? rating === value : undefined,
  onPress: () => onChange(rating),
});

/** @param {Props & { size: number }} props */
export function MoodFaces({ size, ...props }) {
  const styles = useStyles();
  return (
    <Inline spreads role={GROUP_ROLES[props.role]} aria-label="Mood">
      {RATINGS.map((rating) => (
        <Touchable
          key={rating}
          {...option('Mood', props, rating)}
          style={[styles.face, rating === props.value ? styles.chosen : !!props.value && styles.faded]}
        >
          <Face rating={rating} size={size} />
        </Touchable>
      ))}
    </Inline>
  );
}

/** @param {Props} props */
export function EnergyBars(props) {
  const styles = useStyles();
  return (
    <Inline gap="sm" role={GROUP_ROLES[props.role]} aria-label="Energy">
      {RATINGS.map((rating) => (
        <Touchable
          key={rating}
          {...option('Energy', props, rating)}
          style={[styles.tile, rating === props.value && [styles.chosen, styles.thick]]}
        >
          <View style={styles.bars}>
            {RATINGS.map((bar) => (
              <View
                key={bar}
                style={[
                  styles.bar,
                  { height: 2 + 4 * bar },
                  bar <= rating && { backgroundColor: RATING_COLORS[rating - 1] },
                ]}
              />
            ))}
          </View>
          <Text type="detail">{rating}</Text>
        </Touchable>
      ))}
    </Inline>
  );
}

const useStyles = themed((colors) => ({
  face: {
    ...CENTRED,
    minWidth: TOUCH_SIZE,
    padding: 2,
    borderWidth: 2,
    borderColor: 'transparent',
    borderRadius: RADIUS.pill,
  },
  faded: { opacity: 0.55 },
  chosen: { borderColor: colors.text },
  tile: {
    ...CENTRED,
    ...outlined(colors),
    flex: 1,
    gap: 2,
    paddingVertical: SPACE.sm,
    borderColor: colors.line,
  },
  thick: { boxShadow: `0 0 0 1px ${colors.text}` },
  bars: { flexDirection: 'row', alignItems: 'flex-end', gap: 2 },
  bar: { width: 5, borderRadius: 3, backgroundColor: colors.line },
}));
