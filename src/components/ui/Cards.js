import { StyleSheet, View } from 'react-native';
import { List } from './CardList';
import { INERT } from './layout';
import { useSettling } from './settling';
import { SPACE } from './theme';

/**
 * A card for each item.
 * @template {{ id: string }} Item
 * @param {{ items: Item[], Item: import('react').ComponentType<{ item: Item }>, empty: import('react').ReactElement, initialNumToRender?: number }} props
 */
export function Cards({ items, Item, empty, ...props }) {
  const { firstMoved } = useSettling(items.map(({ id }) => id));
  return (
    <List
      data={items}
      renderItem={({ item, index }) => (
        <View style={[styles.card, index >= firstMoved && INERT]}>
          <Item item={item} />
        </View>
      )}
      ListEmptyComponent={empty}
      {...props}
    />
  );
}

const styles = StyleSheet.create({ card: { marginBottom: SPACE.md } });
