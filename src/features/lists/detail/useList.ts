import { useQueryClient, type QueryKey } from '@tanstack/react-query';

import { toggleChecked } from '@/data/lists/items';
import { getList, type ListWithItems } from '@/data/lists/lists';
import { useStoreQuery, useWrite } from '@/features/storage';

import { LISTS } from '../queries';

function listKey(id: string): QueryKey {
  return [...LISTS, 'one', id];
}

/** Null where there is no such list. */
export function useList(id: string): ListWithItems | null | undefined {
  return useStoreQuery(listKey(id), (store) => getList(store, id)).data;
}

/** The tick shows once it is stored. The database turns it over, so every tap counts meanwhile. */
export function useCheckItem(listId: string, itemId: string): () => Promise<void> {
  const client = useQueryClient();
  const toggle = useWrite(toggleChecked, LISTS);
  return async () => {
    const toggled = await toggle(itemId);
    if (!toggled.ok) return;
    const checked = toggled.value;
    // It does not wait for a long list to be read again.
    client.setQueryData<ListWithItems>(listKey(listId), (list) => {
      if (!list) return list;
      const items = list.items.map((item) => (item.id === itemId ? { ...item, checked } : item));
      return { ...list, items };
    });
  };
}
