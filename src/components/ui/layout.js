import { Platform, StyleSheet, View } from 'react-native';
import { COLUMN_WIDTH, SPACE } from './theme';

/** Styles to use as they are, or to spread into another. */
export const { FILL, SHRINK, GROW, ROW, CENTRED, COLUMN, UNSEEN } = StyleSheet.create({
  FILL: { flex: 1 },
  SHRINK: { flexShrink: 1 },
  // In a line that wraps. With flexShrink too, a phone would squeeze it and never wrap.
  GROW: { flexGrow: 1, maxWidth: '100%' },
  ROW: { flexDirection: 'row', alignItems: 'center' },
  CENTRED: { alignItems: 'center', justifyContent: 'center' },
  // For what a list holds, and not the list, which should scroll from anywhere in a wide window.
  COLUMN: { width: '100%', maxWidth: COLUMN_WIDTH, alignSelf: 'center' },
  UNSEEN: { opacity: 0 },
});

/** Outside the sheet, so that it is an inline style in a browser, which web/index.html looks for. */
export const INERT = /** @type {const} */ ({ pointerEvents: 'none' });

/** In a browser the keyboard can scroll only where it can put the focus. For what holds no control. */
export const TAB_STOP = Platform.OS === 'web' ? 0 : undefined;

/** @typedef {import('react-native').ViewProps & { gap?: keyof typeof SPACE }} Props */

/** One below another. @param {Props} props */
export const Stack = ({ gap, style, ...props }) => (
  <View style={[gap && { gap: SPACE[gap] }, style]} {...props} />
);

/** Side by side. @param {Props & { wraps?: boolean, spreads?: boolean }} props */
export const Inline = ({ gap, wraps, spreads, style, ...props }) => (
  <View
    style={[ROW, gap && { columnGap: SPACE[gap] }, wraps && styles.wraps, spreads && styles.spreads, style]}
    {...props}
  />
);

/** What stays in view above a list or a form. @param {import('react').PropsWithChildren} props */
export const Pinned = ({ children }) => <View style={styles.pinned}>{children}</View>;

const styles = StyleSheet.create({
  wraps: { flexWrap: 'wrap' },
  spreads: { justifyContent: 'space-between' },
  pinned: { ...COLUMN, paddingHorizontal: SPACE.lg, paddingBottom: SPACE.sm },
});
