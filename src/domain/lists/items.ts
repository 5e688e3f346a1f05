import { exactnessOf, foodKey, nameForBoth } from './foodKey';
import { quantityText, splitQuantityText } from './quantities';
import type { ItemPart, ListItem } from './types';

// These functions return an item that they did not change as the same object.

function join(host: ListItem, newcomer: ListItem): ListItem {
  // Parts that Undo brings back to their item leave its name alone.
  const name = host.id === newcomer.id ? host.name : nameForBoth(host.name, newcomer.name);
  return { ...host, name, parts: [...host.parts, ...newcomer.parts] };
}

/** A recipe's "milk" can be whole milk. A shopper who typed "milk" means their usual kind. */
function canBeBoughtAs(item: ListItem, other: ListItem): boolean {
  return (
    exactnessOf(other.name) <= exactnessOf(item.name) || item.parts.every((part) => part.recipe)
  );
}

function canJoin(a: ListItem, b: ListItem): boolean {
  return !a.checked && !b.checked && canBeBoughtAs(a, b) && canBeBoughtAs(b, a);
}

/** Each open newcomer joins the open item of the same food, where there is one. */
export function mergeItems(items: readonly ListItem[], newcomers: readonly ListItem[]): ListItem[] {
  const byId = new Map<string, ListItem>();
  const byFood = new Map<string, Map<string, ListItem>>();
  function put(item: ListItem): void {
    const food = foodKey(item.name);
    byId.set(item.id, item);
    byFood.set(food, (byFood.get(food) ?? new Map<string, ListItem>()).set(item.id, item));
  }

  items.forEach(put);
  for (const newcomer of newcomers) {
    const sameFood = [...(byFood.get(foodKey(newcomer.name))?.values() ?? [])];
    const host = byId.get(newcomer.id) ?? sameFood.find((item) => canJoin(item, newcomer));
    put(host ? join(host, newcomer) : newcomer);
  }
  return [...byId.values()];
}

/** An item goes with its last part. */
export function keepParts(
  items: readonly ListItem[],
  keep: (part: ItemPart) => boolean,
): ListItem[] {
  return items.flatMap((item) => {
    const parts = item.parts.filter(keep);
    if (parts.length === item.parts.length) return item;
    return parts.length > 0 ? { ...item, parts } : [];
  });
}

/** An amount that the cook has overwritten leaves its recipe behind, with no amount of its own. */
function rewriteParts(parts: ItemPart[], text: string, newId: () => string): ItemPart[] {
  if (text === quantityText(parts)) return parts;
  const typed = splitQuantityText(text);
  const kept = parts.flatMap((part) => {
    const index = typed.indexOf(part.quantity);
    if (index < 0) return part.recipe ? { id: part.id, quantity: '', recipe: part.recipe } : [];
    typed.splice(index, 1);
    return part;
  });
  const added = kept.length + typed.length > 0 ? typed : [''];
  const order = splitQuantityText(text);
  return [...kept, ...added.map((quantity) => ({ id: newId(), quantity }))].sort(
    (a, b) => order.indexOf(a.quantity) - order.indexOf(b.quantity),
  );
}

export interface ItemEdit {
  name: string;
  quantity: string;
  categoryId: string | null;
}

/** An item renamed to another open item's food joins that one. */
export function editItem(
  items: readonly ListItem[],
  itemId: string,
  { name, quantity, categoryId }: ItemEdit,
  newId: () => string,
): ListItem[] {
  const others = items.filter(({ id }) => id !== itemId);
  const item = items.find(({ id }) => id === itemId);
  if (!item) return others;
  const parts = rewriteParts(item.parts, quantity, newId);
  return mergeItems(others, [{ ...item, name, categoryId, parts }]);
}

/** The items of a template, or of a list made from one: all open, and tied to no planned meal. */
export function copyItems(items: readonly ListItem[], newId: () => string): ListItem[] {
  const copies = items.map((item) => ({
    ...item,
    id: newId(),
    checked: false,
    parts: item.parts.map(({ quantity, recipe }) => ({ id: newId(), quantity, recipe })),
  }));
  return mergeItems([], copies);
}

/** The titles of the recipes that the parts are for, each once. */
export function recipeTitles(parts: readonly Pick<ItemPart, 'recipe'>[]): string[] {
  return [...new Set(parts.flatMap((part) => part.recipe?.title ?? []))];
}
