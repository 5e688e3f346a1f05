import { LIST_LIMITS, ListFullError } from '@/domain/lists/limits';
import { quantityText } from '@/domain/lists/quantities';
import type { ItemPart, ListItem } from '@/domain/lists/types';
import { changeBetween, type ListChange } from '@/domain/lists/undo';

import { flag } from '../flag';
import { insertRows, transact, type Store } from '../store';
import type { ListItemRow } from './tables';

/** What `undoListChange` needs. */
export interface SavedChange extends ListChange {
  listId: string;
  /** The whole list, as the change left it. */
  items: ListItem[];
}

function toRow(listId: string, { parts, checked, ...item }: ListItem): ListItemRow {
  return {
    ...item,
    listId,
    checked: flag(checked),
    parts: JSON.stringify(parts),
    quantity: quantityText(parts),
    sourceRecipeId: parts.find((part) => part.recipe)?.recipe?.id ?? null,
  };
}

/** In the order of adding, which checking never changes. */
export async function readItems(store: Store, listId: string): Promise<ListItem[]> {
  const rows = await store.db
    .selectFrom('listItem')
    .select(['id', 'name', 'categoryId', 'checked', 'position', 'parts'])
    .where('listId', '=', listId)
    .orderBy('position')
    .orderBy('id')
    .execute();
  return rows.map((row) => ({
    ...row,
    checked: !!row.checked,
    parts: JSON.parse(row.parts) as ItemPart[],
  }));
}

/** Applies a rule to a list's items, and writes only those that it changed. */
export function changeItems(
  store: Store,
  listId: string,
  change: (items: ListItem[]) => ListItem[],
): Promise<SavedChange> {
  return transact(store, async (store) => {
    const before = await readItems(store, listId);
    const after = change(before);
    if (after.length > Math.max(before.length, LIST_LIMITS.items)) throw new ListFullError();

    const [was, is] = [new Set(before), new Set(after)];
    const staleIds = before.filter((item) => !is.has(item)).map((item) => item.id);
    const fresh = after.filter((item) => !was.has(item)).map((item) => toRow(listId, item));
    await store.db.deleteFrom('listItem').where('id', 'in', staleIds).execute();
    await insertRows(store, 'listItem', fresh);
    return { listId, items: after, ...changeBetween(before, after) };
  });
}
