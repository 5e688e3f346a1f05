import { readItems } from '@/data/lists/itemRows';
import { toggleChecked } from '@/data/lists/items';
import { quantityText } from '@/domain/lists/quantities';

/** A list's items as "onion 1 + 1", with "✓ " before the checked ones. */
export async function linesOf(store, listId) {
  return (await readItems(store, listId)).map(({ name, parts, checked }) =>
    `${checked ? '✓' : ''} ${name} ${quantityText(parts)}`.trim(),
  );
}

export async function itemNamed(store, listId, name) {
  return (await readItems(store, listId)).find((item) => item.name === name);
}

export async function checkOff(store, listId, name) {
  await toggleChecked(store, (await itemNamed(store, listId, name)).id);
}
