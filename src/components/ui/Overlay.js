import { Animated, KeyboardAvoidingView, Platform, Pressable, StyleSheet, View } from 'react-native';
import { useReducedMotion } from 'react-native-reanimated';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Layer } from './Layer';
import { useAcceptTap } from './TapGuard';
import { Text } from './Text';
import { Stack } from './layout';
import { COLUMN_WIDTH, RADIUS, SPACE, themed } from './theme';
import { useKeepUndoWaiting } from './undoWait';
import { useEasingToZero } from './useEasingToZero';

/** @import { LayerProps } from './Layer' */

const SLIDE_DISTANCE = 64;
/** A browser's Modal would put the focus even on an element with -1. */
const NO_FOCUS = /** @type {-1} */ (Platform.OS === 'web' ? null : -1);

/**
 * Back, Escape and a tap outside close what it holds.
 * @param {LayerProps & { style: import('react-native').ViewStyle }} props
 */
function Scrim({ style, children, ...props }) {
  const styles = useStyles();
  const acceptTap = useAcceptTap();
  const { top } = useSafeAreaInsets();
  useKeepUndoWaiting(true);
  return (
    <Layer {...props}>
      <KeyboardAvoidingView behavior="padding" style={styles.scrim}>
        <View style={[styles.room, { marginTop: top }, style]}>{children}</View>
        <Pressable
          accessible={false}
          tabIndex={NO_FOCUS}
          onPress={(event) => acceptTap(event) && props.onClose()}
          style={[StyleSheet.absoluteFill, styles.behind]}
        />
      </KeyboardAvoidingView>
    </Layer>
  );
}

/**
 * A card in the middle of the screen.
 * @param {LayerProps} props
 */
export function Overlay({ children, ...props }) {
  const styles = useStyles();
  return (
    <Scrim {...props} style={styles.centred}>
      <View style={[styles.surface, styles.card]}>
        <Text role="heading" type="cardTitle" style={styles.title}>
          {props.title}
        </Text>
        {children}
      </View>
    </Scrim>
  );
}

/**
 * A panel that slides up from the bottom, or from the keyboard. Its title is only spoken.
 * @param {LayerProps} props
 */
export const Sheet = ({ children, ...props }) => (
  <Scrim {...props} style={useStyles().atBottom}>
    <Panel>{children}</Panel>
  </Scrim>
);

/** @param {{ title: string, detail?: string, style: import('react-native').ViewStyle }} props */
export const SheetHeading = ({ title, detail, style }) => (
  <Stack gap="xs" style={style}>
    <Text role="heading" type="cardTitle">
      {title}
    </Text>
    {!!detail && <Text type="detail">{detail}</Text>}
  </Stack>
);

/** @param {import('react').PropsWithChildren} props */
function Panel({ children }) {
  const styles = useStyles();
  const { bottom } = useSafeAreaInsets();
  const distance = useReducedMotion() ? 0 : SLIDE_DISTANCE;
  const translateY = useEasingToZero(distance, { useNativeDriver: Platform.OS !== 'web' });
  return (
    <Animated.View
      style={[styles.surface, styles.panel, { paddingBottom: bottom, transform: [{ translateY }] }]}
    >
      {children}
    </Animated.View>
  );
}

const useStyles = themed((colors) => ({
  scrim: { flex: 1, backgroundColor: colors.scrim },
  room: { flex: 1, zIndex: 1, alignItems: 'center', pointerEvents: 'box-none' },
  centred: { justifyContent: 'center', padding: SPACE.xl },
  atBottom: { justifyContent: 'flex-end' },
  surface: { width: '100%', maxHeight: '90%', overflow: 'hidden', backgroundColor: colors.surface },
  card: { maxWidth: 420, borderRadius: RADIUS.card, borderWidth: 1, borderColor: colors.line },
  panel: { maxWidth: COLUMN_WIDTH, borderTopLeftRadius: SPACE.xl, borderTopRightRadius: SPACE.xl },
  title: { padding: SPACE.lg, paddingBottom: SPACE.sm },
  behind: { cursor: 'auto' },
}));
