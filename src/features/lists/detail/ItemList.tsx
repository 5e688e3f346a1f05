import ShoppingBasket from 'lucide-react-native/icons/shopping-basket';
import type { ReactElement } from 'react';
import { FlatList, StyleSheet } from 'react-native';

import { groupByCategory } from '@/domain/lists/groups';
import { storeSearchAddress } from '@/domain/lists/stores';
import type { ListItem, ShoppingCategory } from '@/domain/lists/types';
import { useSettings } from '@/features/settings/useSettings';
import { EmptyState, space, Text, usePageStyle } from '@/ui';

import { ItemRow } from './ItemRow';

type Line = ShoppingCategory | ListItem;

interface Props {
  listId: string;
  items: ListItem[];
  categories: ShoppingCategory[];
  onEdit: (item: ListItem) => void;
}

/** Not a FlashList, whose recycled rows reach a screen reader under the wrong headings. */
export function ItemList({ listId, items, categories, onEdit }: Props): ReactElement {
  const page = usePageStyle();
  const searchAddress = storeSearchAddress(useSettings());
  const groups = groupByCategory(items, categories);
  return (
    <FlatList
      data={groups.flatMap<Line>((group) => [group.category, ...group.items])}
      keyExtractor={(line) => line.id}
      initialNumToRender={12}
      windowSize={7}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={[page, styles.content]}
      ListEmptyComponent={
        <EmptyState
          icon={ShoppingBasket}
          title="Nothing on this list"
          message="Type an item below, such as “2 l milk”, or fill the list from a recipe or the meal plan."
        />
      }
      renderItem={({ item: line }) =>
        'parts' in line ? (
          <ItemRow listId={listId} item={line} searchAddress={searchAddress} onEdit={onEdit} />
        ) : (
          <Text variant="heading" size={20} level={2} style={styles.category}>
            {line.name}
          </Text>
        )
      }
    />
  );
}

const styles = StyleSheet.create({
  content: { flexGrow: 1, paddingBottom: space.xxl },
  category: { paddingTop: space.xl, paddingBottom: space.xs },
});
