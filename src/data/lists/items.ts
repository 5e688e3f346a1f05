import { sql } from 'kysely';

import { editItem, keepParts, mergeItems, type ItemEdit } from '@/domain/lists/items';
import { LIST_LIMITS, ListFullError } from '@/domain/lists/limits';
import type { Addition, ListTarget } from '@/domain/lists/types';
import { undoChange } from '@/domain/lists/undo';

import { transact, type Store } from '../store';
import { categorise, countAdded, rememberCategory, setStaple } from './foods';
import { changeItems, type SavedChange } from './itemRows';
import { claimList } from './lists';

/** Each addition joins the open item of its food, or becomes a new one in its category. */
export function addToList(
  store: Store,
  target: ListTarget,
  additions: readonly Addition[],
  replacedPartIds: ReadonlySet<string> = new Set(),
): Promise<SavedChange> {
  return transact(store, async (store) => {
    if (additions.length > LIST_LIMITS.items) throw new ListFullError();
    const listId = await claimList(store, target);
    const names = additions.map((addition) => addition.name);
    await countAdded(store, names);
    const categoryOf = await categorise(store, names);

    return changeItems(store, listId, (items) => {
      const end = items.reduce((last, item) => Math.max(last, item.position), -1) + 1;
      const newcomers = additions.map(({ name, quantity, recipe, meal }, index) => ({
        id: store.newId(),
        name,
        categoryId: categoryOf(name),
        checked: false,
        position: end + index,
        parts: [{ id: store.newId(), quantity, recipe, meal }],
      }));
      return keepParts(mergeItems(items, newcomers), (part) => !replacedPartIds.has(part.id));
    });
  });
}

/** Gives whether the item is now checked. */
export async function toggleChecked(store: Store, itemId: string): Promise<boolean> {
  const row = await store.db
    .updateTable('listItem')
    .set({ checked: sql`not checked` })
    .where('id', '=', itemId)
    .returning('checked')
    .executeTakeFirst();
  return row?.checked === 1;
}

/** A food that was bought and then added again becomes one item. */
export async function uncheckAll(store: Store, listId: string): Promise<void> {
  await changeItems(store, listId, (items) =>
    mergeItems(
      [],
      items.map((item) => ({ ...item, checked: false })),
    ),
  );
}

/** An item as typed into its form. What the cook left alone is undefined. */
export interface ItemForm extends Pick<ItemEdit, 'name' | 'quantity'> {
  categoryId?: string;
  staple?: boolean;
}

/** Changes an item, or adds one where `itemId` is null. */
export function saveItem(
  store: Store,
  listId: string,
  itemId: string | null,
  { name, quantity, categoryId, staple }: ItemForm,
): Promise<SavedChange> {
  return transact(store, async (store) => {
    if (categoryId !== undefined) await rememberCategory(store, name, categoryId);
    if (staple !== undefined) await setStaple(store, name, staple);
    if (itemId === null) return addToList(store, { id: listId }, [{ name, quantity }]);

    const categoryOf = await categorise(store, [name]);
    const edit = { name, quantity, categoryId: categoryOf(name) };
    return changeItems(store, listId, (items) => editItem(items, itemId, edit, store.newId));
  });
}

export function deleteItem(store: Store, listId: string, itemId: string): Promise<SavedChange> {
  return changeItems(store, listId, (items) => items.filter((item) => item.id !== itemId));
}

export function clearChecked(store: Store, listId: string): Promise<SavedChange> {
  return changeItems(store, listId, (items) => items.filter((item) => !item.checked));
}

export async function undoListChange(store: Store, change: SavedChange): Promise<void> {
  await changeItems(store, change.listId, (items) => undoChange(items, change));
}
