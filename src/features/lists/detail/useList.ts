import { useQueryClient, type QueryKey } from '@tanstack/react-query';

import type { SavedChange } from '@/data/lists/itemRows';
import { addToList, toggleChecked } from '@/data/lists/items';
import { getList, type ListWithItems } from '@/data/lists/lists';
import type { Addition, ListItem } from '@/domain/lists/types';
import { useStoreQuery, useWrite, type Outcome } from '@/features/storage';

import { LISTS } from '../queries';

function listKey(id: string): QueryKey {
  return [...LISTS, 'one', id];
}

/** Null where there is no such list. */
export function useList(id: string): ListWithItems | null | undefined {
  return useStoreQuery(listKey(id), (store) => getList(store, id)).data;
}

/** Shows a stored change without waiting for a long list to be read again. */
function useShowItems(listId: string): (change: (items: ListItem[]) => ListItem[]) => void {
  const client = useQueryClient();
  return (change) =>
    client.setQueryData<ListWithItems>(
      listKey(listId),
      (list) => list && { ...list, items: change(list.items) },
    );
}

export function useAddItems(
  listId: string,
): (additions: Addition[]) => Promise<Outcome<SavedChange>> {
  const show = useShowItems(listId);
  const add = useWrite(addToList, LISTS);
  return async (additions) => {
    const added = await add({ id: listId }, additions);
    if (added.ok) show(() => added.value.items);
    return added;
  };
}

/** The tick shows once it is stored. The database turns it over, so every tap counts meanwhile. */
export function useCheckItem(listId: string, itemId: string): () => Promise<void> {
  const show = useShowItems(listId);
  const toggle = useWrite(toggleChecked, LISTS);
  return async () => {
    const toggled = await toggle(itemId);
    if (!toggled.ok) return;
    const checked = toggled.value;
    show((items) => items.map((item) => (item.id === itemId ? { ...item, checked } : item)));
  };
}
