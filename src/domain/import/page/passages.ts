import { isCommand, proseScore } from '../lineKinds';
import { startsWithAmount } from '../lines';
import { type Section, sectionNamed } from '../sections';
import { ancestry, type Block } from './blocks';
import { isHeading, labelOf } from './headings';

/**
 * The stretches of a page that may hold a recipe's ingredients, steps or notes. Each way of finding
 * them offers candidates, and the caller judges their content.
 */

const SECTION_HINTS: Partial<Record<Section, RegExp>> = {
  ingredients: /ingredient|zutaten/i,
  steps: /^(?!.*ingredient).*(?:instruction|directions|method|preparation|steps|zubereitung)/is,
  notes: /recipes?[-_]+notes/i,
};
const FEWEST_UNLABELLED_ROWS = 3;

/** Neighbouring blocks with the same key. Blocks without a key are left out. */
export function runsOf(blocks: Block[], keyOf: (block: Block) => unknown): Block[][] {
  const runs: Block[][] = [];
  let lastKey: unknown;
  for (const block of blocks) {
    const key = keyOf(block);
    if (key && key !== lastKey) runs.push([]);
    if (key) runs.at(-1)?.push(block);
    lastKey = key;
  }
  return runs;
}

export function takeWhile<Item>(
  items: Item[],
  test: (item: Item, index: number) => boolean,
): Item[] {
  const end = items.findIndex((item, index) => !test(item, index));
  return end < 0 ? items : items.slice(0, end);
}

/** The blocks after the first, for as long as they stay in the box that holds the first two. */
function restOfBox([label, ...rest]: Block[]): Block[] {
  const around = new Set(label && ancestry(label.element));
  const first = rest.find((block) => !block.linked && !block.emphasised) ?? rest[0];
  const box =
    first && ancestry(first.element).find((element) => around.has(element) && element.name !== 'p');
  return box ? takeWhile(rest, (block) => ancestry(block.element).includes(box)) : [];
}

/** What follows a label such as "Method". */
function labelled(blocks: Block[], section: Section): Block[][] {
  let label: Block | null = null;
  const runs = runsOf(blocks, (block) => {
    const named = labelOf(block);
    if (named && !(label && named === section && !sectionNamed(block.text)))
      label = named === section ? block : null;
    return label;
  });
  return runs.map(restOfBox);
}

/** What lies in an element that a recipe plug-in has named, such as `class="recipe-ingredients"`. */
function hinted(blocks: Block[], section: Section): Block[][] {
  const hint = SECTION_HINTS[section];
  const runs = runsOf(blocks, (block) =>
    ancestry(block.element).some((element) => element.name !== 'body' && hint?.test(element.hints)),
  );
  return runs.map((run) =>
    takeWhile(run, (block) => (labelOf(block) ?? section) === section).filter(
      (block) => !labelOf(block),
    ),
  );
}

export function passagesOf(blocks: Block[], section: Section): Block[][] {
  return [...labelled(blocks, section), ...hinted(blocks, section)];
}

/** Lists that nothing names, but whose rows mostly start with an amount. */
export function listsOfAmounts(blocks: Block[]): Block[][] {
  const plainLists = new Set(blocks.map((block) => !block.linked && block.element.row?.parent));
  const lists = runsOf(blocks, (block) => {
    const isMenu = block.linked && !(block.element.row && plainLists.has(block.element.row.parent));
    return !isMenu && proseScore(block.text) < 0 && !labelOf(block) && block.element.rank !== 1;
  });
  return lists.filter((list) => {
    const amounts = list.filter((block) => startsWithAmount(block.text)).length;
    return amounts >= FEWEST_UNLABELLED_ROWS && amounts * 2 > list.length;
  });
}

export const isInNumberedList = ({ element }: Block): boolean => element.row?.parent?.name === 'ol';

/** The sentences straight after a list, where they are numbered or tell the cook what to do. */
export function commandsAfter(fromLastRow: Block[]): Block[] {
  const following = restOfBox(fromLastRow);
  const first = following.find((block) => !block.emphasised && !isHeading(block));
  const unlabelled = takeWhile(following, (block) => !labelOf(block));
  if (isCommand(first?.text ?? '')) return unlabelled;
  const start = unlabelled.findIndex((block) => !block.emphasised && proseScore(block.text) > 0);
  return start < 0 ? [] : takeWhile(unlabelled.slice(start), isInNumberedList);
}
