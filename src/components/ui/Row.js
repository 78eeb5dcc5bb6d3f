import { useWindowDimensions, View } from 'react-native';
import { Detail } from './Detail';
import { CENTRED, GROW, INERT, ROW, SHRINK, UNSEEN } from './layout';
import { Text } from './Text';
import { RADIUS, SPACE, themed, TOUCH_SIZE } from './theme';
import { ButtonOver, Touchable } from './Touchable';

/** @import { ReactNode } from 'react' */

/** Where a title would have less, what is beside it goes below. */
const TITLE_ROOM = 76;

/**
 * One slice of a card. Lists draw cards row by row, so that they can be virtualised.
 * @param {{ isFirst: boolean, isLast: boolean, isInert?: boolean, children: ReactNode }} props
 */
export function CardSlice({ isFirst, isLast, isInert, children }) {
  const styles = useStyles();
  return (
    <View style={[styles.slice, isFirst && styles.first, isLast && styles.last, isInert && INERT]}>
      {children}
    </View>
  );
}

/**
 * @typedef {object} RowProps
 * @property {ReactNode} title
 * @property {ReactNode} leading
 * @property {ReactNode} [detail] Words are set as the usual small line.
 * @property {ReactNode} [marks] small signs after the title
 * @property {ReactNode} [aside]
 * @property {ReactNode} [trailing] a control of its own
 * @property {boolean} [isDone]
 * @property {number} [lines] at most, for a title that is the start of a longer text
 * @property {boolean} [isOpen] for a row that opens in place
 * @property {() => void} onPress
 * @property {Record<string, () => void>} [actions] offered to screen readers in place of gestures
 */

/** @param {RowProps} props */
export function Row({
  title,
  leading,
  detail,
  marks,
  aside,
  trailing,
  isDone,
  lines,
  isOpen,
  onPress,
  actions = {},
}) {
  const styles = useStyles();
  const scale = Math.min(useWindowDimensions().fontScale, 2);
  const flexBasis = TITLE_ROOM * scale;
  return (
    <View style={[styles.row, scale > 1 && styles.roomy]}>
      <View style={styles.leading}>{leading}</View>
      <Touchable
        onPress={onPress}
        aria-expanded={isOpen}
        style={[styles.body, { flexBasis }, !trailing && styles.toEdge]}
        accessibilityActions={Object.keys(actions).map((action) => ({ name: action, label: action }))}
        onAccessibilityAction={({ nativeEvent }) => actions[nativeEvent.actionName]?.()}
      >
        <View style={[styles.texts, { flexBasis }]}>
          <View style={styles.titleLine}>
            <Text
              color={isDone ? 'muted' : 'text'}
              numberOfLines={lines}
              style={[SHRINK, isDone && styles.struck]}
            >
              {title}
            </Text>
            {marks}
          </View>
          {typeof detail === 'string' ? <Detail text={detail} /> : detail}
        </View>
        {aside}
      </Touchable>
      {trailing}
    </View>
  );
}

/** A row's `trailing` control. A hidden one only keeps its room. @param {Parameters<typeof ButtonOver>[0] & { isHidden?: boolean }} props */
export function RowButton({ style, isHidden, ...props }) {
  const { button } = useStyles();
  if (!isHidden) return <ButtonOver style={[button, style]} {...props} />;
  return (
    <View aria-hidden style={[button, style, UNSEEN]}>
      {props.children}
    </View>
  );
}

const useStyles = themed((colors) => ({
  button: {
    ...CENTRED,
    maxWidth: '100%',
    minWidth: TOUCH_SIZE,
    minHeight: TOUCH_SIZE,
    paddingLeft: SPACE.sm,
    paddingRight: SPACE.md,
  },
  slice: {
    overflow: 'hidden',
    borderWidth: 1,
    borderTopWidth: 0,
    borderColor: colors.line,
    backgroundColor: colors.surface,
  },
  first: { borderTopWidth: 1, borderTopLeftRadius: RADIUS.card, borderTopRightRadius: RADIUS.card },
  last: { borderBottomLeftRadius: RADIUS.card, borderBottomRightRadius: RADIUS.card },
  row: {
    minHeight: 60,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignContent: 'stretch',
    justifyContent: 'flex-end',
  },
  roomy: { paddingVertical: SPACE.xs },
  leading: { ...CENTRED, width: 52 },
  body: {
    ...ROW,
    ...GROW,
    flexWrap: 'wrap',
    alignContent: 'center',
    columnGap: SPACE.sm,
    paddingVertical: 10,
  },
  toEdge: { paddingRight: SPACE.lg },
  struck: { textDecorationLine: 'line-through' },
  titleLine: { ...ROW, gap: SPACE.sm },
  texts: { ...GROW, gap: 1 },
}));
