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
  return (
    <View style={styles.line}>
      {priority && (
        <View role="img" aria-label={`${priority} priority`} style={firstLine}>
          <View style={[styles.dot, styles[priority]]} />
        </View>
      )}
      {!!text && (
        <Text type="detail" numberOfLines={lines} style={SHRINK}>
          {text}
        </Text>
      )}
      {repeats && (
        <View role="img" aria-label="repeats" style={firstLine}>
          <Icon name="repeat" size={13} />
        </View>
      )}
      {hasNotes && (
        <View role="img" aria-label="has notes" style={firstLine}>
          <Icon name="lines" size={13} />
        </View>
      )}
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
