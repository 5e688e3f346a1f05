import { foodKey } from './foodKey';
import { keepParts, mergeItems } from './items';
import type { ListItem } from './types';

/**
 * What one action did, part by part. A copy of the old list would not do: the cook may add, edit
 * or check something else before pressing Undo.
 */
export interface ListChange {
  addedPartIds: string[];
  removedPartIds: string[];
  /** The items that lost a part, as they were. */
  reduced: ListItem[];
  /** The items that took a newcomer's name, as they were. */
  renamed: ListItem[];
}

function partIds(items: readonly ListItem[]): Set<string> {
  return new Set(items.flatMap((item) => item.parts.map((part) => part.id)));
}

export function changeBetween(before: readonly ListItem[], after: readonly ListItem[]): ListChange {
  const [was, is] = [partIds(before), partIds(after)];
  const names = new Map(after.map(({ id, name }) => [id, name]));
  return {
    addedPartIds: [...is].filter((id) => !was.has(id)),
    removedPartIds: [...was].filter((id) => !is.has(id)),
    reduced: before.filter((item) => item.parts.some((part) => !is.has(part.id))),
    renamed: before.filter(({ id, name }) => (names.get(id) ?? name) !== name),
  };
}

function inFormerOrder(item: ListItem, former: ListItem | undefined): ListItem {
  if (!former) return item;
  const ranks = new Map(former.parts.map((part, rank) => [part.id, rank]));
  const rankOf = (id: string): number => ranks.get(id) ?? ranks.size;
  return { ...item, parts: [...item.parts].sort((a, b) => rankOf(a.id) - rankOf(b.id)) };
}

/** The name stays if the item has been given more since, or made another food. */
function withFormerName(item: ListItem, former: ListItem | undefined): ListItem {
  if (!former || foodKey(former.name) !== foodKey(item.name)) return item;
  const had = partIds([former]);
  return item.parts.every((part) => had.has(part.id)) ? { ...item, name: former.name } : item;
}

export function undoChange(items: readonly ListItem[], change: ListChange): ListItem[] {
  const present = partIds(items);
  const added = new Set(change.addedPartIds);
  const missing = new Set(change.removedPartIds.filter((id) => !present.has(id)));
  const former = new Map(change.reduced.map((item) => [item.id, item]));
  const renamed = new Map(change.renamed.map((item) => [item.id, item]));

  const returning = keepParts(change.reduced, (part) => missing.has(part.id));
  const undone = keepParts(mergeItems(items, returning), (part) => !added.has(part.id));
  return undone
    .map((item) => inFormerOrder(item, former.get(item.id)))
    .map((item) => withFormerName(item, renamed.get(item.id)));
}
