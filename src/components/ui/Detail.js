import { createElement, Fragment } from 'react';
import { useWindowDimensions, View } from 'react-native';
import { Icon } from './Icon';
import { SHRINK } from './layout';
import { Text, TYPE } from './Text';
import { RADIUS, themed } from './theme';

/** `dotted`, for parts that have a look of their own. Null if there is none. @param {...import('react').ReactNode} parts */
export function dottedParts(...parts) {
  const shown = parts.filter(Boolean).flatMap((part) => [' · ', part]);
  return shown.length > 2 ? createElement(Fragment, null, ...shown.slice(1)) : (shown[1] ?? null);
}

/**
 * The small line under a title. The priority dot differs in shape as well as in colour.
 * @param {{ text?: import('react').ReactNode, lines?: number, priority?: import('../../domain/types').Priority, repeats?: boolean, hasNotes?: boolean }} props
 */
export function Detail({ text, lines, priority, repeats, hasNotes }) {
  const styles = useStyles();
  const firstLine = [styles.mark, { height: TYPE.detail.lineHeight * useWindowDimensions().fontScale }];
  /** @type {(name: string, sign: import('react').ReactNode) => import('react').ReactNode} */
  const mark = (name, sign) => (
    <View role="img" aria-label={name} style={firstLine}>
      {sign}
    </View>
  );
  return (
    <View style={styles.line}>
      {priority && mark(`${priority} priority`, <View style={[styles.dot, styles[priority]]} />)}
      {!!text && (
        <Text type="detail" numberOfLines={lines} style={SHRINK}>
          {text}
        </Text>
      )}
      {repeats && mark('repeats', <Icon name="repeat" size={13} />)}
      {hasNotes && mark('has notes', <Icon name="lines" size={13} />)}
    </View>
  );
}

const useStyles = themed((colors) => ({
  line: { flexDirection: 'row', alignItems: 'flex-start', gap: 6 },
  mark: { justifyContent: 'center' },
  dot: { width: 8, height: 8, borderRadius: RADIUS.pill },
  high: { backgroundColor: colors.danger, borderRadius: 2, transform: [{ rotate: '45deg' }] },
  medium: { backgroundColor: colors.control, transform: [{ scale: 0.75 }] },
  low: { borderWidth: 1.5, borderColor: colors.control },
}));
