import { useWindowDimensions, View } from 'react-native';
import { GROW, ROW } from './layout';
import { Text, TYPE } from './Text';
import { RADIUS, SPACE, themed, useColors } from './theme';

/** With less, the percent goes below, so that a number is not broken. */
const FIGURE_ROOM = 140;
/** With less, a large figure's caption would wrap. */
const LARGE_ROOM = 360;

/**
 * The caption goes on from the figure: "14", "of 24 books".
 * @param {{ percent: number, palePercent?: number, figure?: string, caption: string, color?: import('./theme').Color, isLarge?: boolean }} props
 */
export function ProgressBar({ percent, palePercent = 0, figure, caption, color = 'accent', isLarge }) {
  const styles = useStyles();
  const fill = { backgroundColor: useColors()[color] };
  const { width, fontScale } = useWindowDimensions();
  const type = isLarge && width / fontScale >= LARGE_ROOM ? 'display' : 'figure';
  return (
    <View style={styles.progress}>
      <View style={styles.words}>
        <Text
          type={type === 'display' ? 'body' : 'detail'}
          color="muted"
          style={[GROW, { flexBasis: FIGURE_ROOM * fontScale }, !!figure && styles[type]]}
        >
          {!!figure && <Text type={type}>{figure} </Text>}
          {caption}
        </Text>
        <Text type={isLarge ? 'strong' : 'detail'}>{percent}%</Text>
      </View>
      <View
        accessible
        role="progressbar"
        aria-label="Progress"
        aria-valuemin={0}
        aria-valuemax={100}
        aria-valuenow={percent}
        style={styles.track}
      >
        <View style={[fill, { width: `${percent}%` }]} />
        <View testID="under way" style={[fill, styles.pale, { width: `${palePercent}%` }]} />
      </View>
    </View>
  );
}

const useStyles = themed((colors) => ({
  progress: { gap: 6 },
  words: { ...ROW, flexWrap: 'wrap', alignItems: 'baseline', columnGap: SPACE.sm },
  // On a phone, a line is only as high as its outer text says.
  figure: { lineHeight: TYPE.figure.lineHeight },
  display: { lineHeight: TYPE.display.lineHeight },
  track: {
    height: 8,
    flexDirection: 'row',
    overflow: 'hidden',
    borderRadius: RADIUS.pill,
    backgroundColor: colors.line,
  },
  pale: { opacity: 0.4 },
}));
