import { createContext, memo, useContext, useImperativeHandle, useLayoutEffect, useRef } from 'react';
import { FlatList, Platform, StyleSheet, View } from 'react-native';
import { Button } from './Button';
import { Folding, HoldContext, useHeld } from './holding';
import { Icon } from './Icon';
import { COLUMN, GROW, INERT, ROW, SHRINK } from './layout';
import { CardSlice } from './Row';
import { useSettling } from './settling';
import { Text } from './Text';
import { FLOATING_CLEARANCE, SPACE, TOUCH_SIZE, useIsWide } from './theme';
import { Touchable } from './Touchable';

/** @import { ReactElement } from 'react' */

/**
 * @template Item
 * @typedef {object} Section
 * @property {string} key
 * @property {string} [title] A section with a title shows even when it is empty.
 * @property {number | string} [count]
 * @property {import('./theme').Color} [color]
 * @property {ReactElement | false} [action]
 * @property {{ isFolded: boolean, toggle: () => void }} [fold]
 * @property {{ label: string, onPress: () => void }} [more] A last row, which shows the items that were left out.
 * @property {Item[]} items
 * @property {import('react').ComponentType<{ item: Item }>} Item
 */

/** What every list shares: a screenful first, and little beyond it kept mounted. */
export const LIST_PROPS = {
  initialNumToRender: 12,
  windowSize: 5,
  contentContainerStyle: {
    ...COLUMN,
    flexGrow: 1,
    paddingHorizontal: SPACE.lg,
    paddingBottom: FLOATING_CLEARANCE,
  },
};

/** Gives a screen hold of the list that it shows. */
export const ListRefContext = createContext(/** @type {import('react').Ref<FlatList>} */ (null));

/** @type {<Item>(props: import('react-native').FlatListProps<Item>) => ReactElement} */
export function List(props) {
  const list = useRef(/** @type {FlatList | null} */ (null));
  useImperativeHandle(useContext(ListRefContext), () => /** @type {FlatList} */ (list.current), []);
  const scrolled = useRef(0);
  const isWide = useIsWide();
  // As the tabs go to the side, a browser moves the screens within its page, and forgets how far they were scrolled.
  useLayoutEffect(() => {
    if (isWide && scrolled.current > 0)
      list.current?.scrollToOffset({ offset: scrolled.current, animated: false });
  }, [isWide]);
  return (
    <FlatList
      {...LIST_PROPS}
      ref={list}
      onScroll={({ nativeEvent }) => (scrolled.current = nativeEvent.contentOffset.y)}
      {...props}
    />
  );
}

/** @typedef {{ section: Section<any>, index: number }} Line A heading has the index -1, and `more` the one after the last item's. */

/**
 * Sections of rows, each drawn as one card.
 * @param {{ sections: Section<any>[], header?: ReactElement | null, footer?: ReactElement, empty?: ReactElement | null, onEndReached?: () => void, tabIndex?: 0 }} props
 */
export function CardList({ sections, header, footer, empty, ...props }) {
  const { shown, hold, isFolding } = useHeld(sections);
  const lines = linesOf(shown);
  const keys = lines.map(keyOf);
  const { firstMoved, onLayoutAbove } = useSettling(keys);
  const staying = isFolding ? new Set(linesOf(sections).map(keyOf)) : null;
  const firstLeaving = staying ? keys.findIndex((key) => !staying.has(key)) : -1;

  /** @param {{ item: Line, index: number }} line */
  function renderItem({ item, index }) {
    const line = renderLine(item, index >= firstMoved || (firstLeaving >= 0 && index >= firstLeaving));
    return staying?.has(keys[index]) === false ? <Folding>{line}</Folding> : line;
  }
  return (
    <HoldContext value={hold}>
      <List
        data={lines}
        keyExtractor={keyOf}
        renderItem={renderItem}
        keyboardShouldPersistTaps="handled"
        keyboardDismissMode={Platform.OS === 'web' ? 'none' : 'on-drag'}
        ListHeaderComponent={<View onLayout={onLayoutAbove}>{header}</View>}
        ListFooterComponent={footer}
        ListEmptyComponent={empty}
        {...props}
      />
    </HoldContext>
  );
}

/** @param {Section<any>[]} sections */
function linesOf(sections) {
  /** @type {Line[]} */
  const lines = [];
  for (const section of sections) {
    const end = section.fold?.isFolded ? 0 : section.items.length + (section.more ? 1 : 0);
    for (let index = section.title ? -1 : 0; index < end; index++) lines.push({ section, index });
  }
  return lines;
}

/** @param {Line} line */
const keyOf = ({ section, index }) =>
  section.items[index]?.id ?? `${index < 0 ? 'heading' : 'more'} ${section.key}`;

const Slice = memo(
  /** @param {{ Item: Section<any>['Item'], item: unknown, isFirst: boolean, isLast: boolean, isInert: boolean }} props */
  ({ Item, item, ...edges }) => (
    <CardSlice {...edges}>
      <Item item={item} />
    </CardSlice>
  ),
);

/**
 * @param {Line} line
 * @param {boolean} isInert
 */
function renderLine({ section, index }, isInert) {
  const { items, Item, more } = section;
  if (index < 0) return <Heading section={section} isInert={isInert} />;
  if (more && index === items.length) {
    return (
      <CardSlice isFirst={index === 0} isLast isInert={isInert}>
        <Button kind="link" {...more} />
      </CardSlice>
    );
  }
  const isLast = !more && index === items.length - 1;
  return <Slice Item={Item} item={items[index]} isFirst={index === 0} isLast={isLast} isInert={isInert} />;
}

/** @param {{ section: Section<any>, isInert: boolean }} props */
function Heading({ section: { title, count, color, action, fold }, isInert }) {
  const words = (
    <>
      <Text
        role={fold ? undefined : 'heading'}
        aria-level={fold ? undefined : 2}
        type="strong"
        color={color}
        style={SHRINK}
      >
        {title}
      </Text>
      {count !== undefined && (
        <Text color="muted" style={styles.count}>
          {count.toLocaleString()}
        </Text>
      )}
    </>
  );
  return (
    <View style={[styles.heading, isInert && INERT]}>
      {fold ? (
        <View role="heading" aria-level={2} style={GROW}>
          <Touchable aria-expanded={!fold.isFolded} onPress={fold.toggle} style={styles.line}>
            {words}
            <Icon name={fold.isFolded ? 'forward' : 'down'} size={16} />
          </Touchable>
        </View>
      ) : (
        <View style={[styles.line, GROW]}>{words}</View>
      )}
      {action}
    </View>
  );
}

/** A heading's action. @param {{ label: string, onPress: () => void }} props */
export const HeadingLink = (props) => (
  <View style={styles.atEdge}>
    <Button kind="link" {...props} />
  </View>
);

const styles = StyleSheet.create({
  atEdge: { marginRight: -SPACE.md },
  line: { ...ROW, minHeight: TOUCH_SIZE, gap: SPACE.sm },
  heading: {
    ...ROW,
    flexWrap: 'wrap',
    justifyContent: 'flex-end',
    columnGap: SPACE.sm,
    paddingTop: SPACE.sm,
  },
  count: { flexShrink: 0 },
});
