import { endsSentence, isCommand, isLoneAmount, isMeasured, proseScore } from '../lineKinds';
import { headingOf, startsWithAmount, withoutStepNumber } from '../lines';
import { ancestry, type Block } from './blocks';
import { isHeading } from './headings';
import { isInNumberedList, runsOf, takeWhile } from './passages';

/** Picking a passage's ingredient rows or steps from among its buttons, prices and asides. */

const HAS_AMOUNT = /\p{N}/u;
const PRICE = /[$£€] ?\d|\d ?€/;
const NO_FOOD = /^\P{L}*add to (?:cart|basket)$|^total(?: weight)?\b\P{L}*$/iu;
/** An amount, a food and a remark. */
const MOST_PARTS = 3;
/** A line this long takes no more parts, and is not repeated by chance. */
const LONG_LINE = 100;
const GROUP_WITHOUT_AMOUNTS = /^for |serv|garnish|topping|optional|decorat/i;
/** A step's number that the page drew in a box of its own. */
const BOXED_NUMBER = /^\d{1,2}(?: (?=\p{Lu})|$)/u;

function count(blocks: Block[], test: (text: string) => boolean): number {
  return blocks.filter((block) => test(block.text)).length;
}

/** Pages keep a second copy of a list out of sight: for other units, for print or for phones. */
function withoutHiddenCopies(passage: Block[]): Block[] {
  const shown = passage.filter((block) => !block.element.hidden);
  return shown.length * 4 > passage.length ? shown : passage;
}

/** The rows that `isRow` picks, each with the heading that stands directly above it. */
function rowsWithHeadings(passage: Block[], isRow: (block: Block) => boolean): Block[] {
  const isPlainRow = (block?: Block): boolean => !!block && isRow(block) && !isHeading(block);
  return passage.filter((block, index) =>
    isPlainRow(isHeading(block) ? passage[index + 1] : block),
  );
}

/** "Basil" and "20 g, fresh" as "20 g Basil, fresh". */
function amountFirst(parts: string[]): string {
  const [amount = '', ...remarks] = parts.find(startsWithAmount)?.split(/(?=, | \()/) ?? [];
  const food = parts.filter((_, index) => index !== parts.findIndex(startsWithAmount));
  return `${amount} ${food.join(' ')}${remarks.join('')}`.trim();
}

/** A small box of lines is one row, if it has a bare amount or the list is made of such boxes. */
function joinBoxes(blocks: Block[]): Block[] {
  const held = new Map<unknown, number>();
  for (const box of blocks.flatMap(({ element }) => ancestry(element)))
    held.set(box, (held.get(box) ?? 0) + 1);
  const boxes = runsOf(blocks, (block) => {
    const box = ancestry(block.element).find((element) => held.get(element) !== 1);
    return !block.element.row && (held.get(box) ?? Infinity) <= MOST_PARTS ? box : block;
  });
  const isOneFood = (box: Block[]): boolean => box.length > 1 && count(box, startsWithAmount) < 2;
  const areRows = boxes.filter(isOneFood).length * 2 > Math.max(boxes.length, 4);
  return boxes.flatMap((box) =>
    box[0] && isOneFood(box) && (areRows || count(box, isLoneAmount) > 0)
      ? { ...box[0], emphasised: false, text: amountFirst(box.map(({ text }) => text)) }
      : box,
  );
}

/** A bare amount joins its food, and a list within a food's row remarks on that food. */
function joinParts(blocks: Block[]): Block[] {
  const rows: Block[] = [];
  const amountsFollow = isLoneAmount(blocks.at(-1)?.text ?? '') && count(blocks, isLoneAmount) > 1;
  for (const block of blocks) {
    const last = rows.at(-1);
    const isWithin = last?.element.row && last.element.row === block.element.row?.parent?.row;
    const follows = amountsFollow && isLoneAmount(block.text);
    if (!last || last.text.length > LONG_LINE) rows.push({ ...block });
    else if (isLoneAmount(last.text)) last.text += ` ${block.text}`;
    else if (follows && !startsWithAmount(last.text))
      Object.assign(last, { text: `${block.text} ${last.text}`, linked: false });
    else if (follows || (isWithin && isMeasured(last.text) && !isMeasured(block.text)))
      last.text += ` (${block.text})`;
    else rows.push({ ...block });
  }
  return rows;
}

/** The table row "Flour | 2 cups | 250 g | 100%" as "2 cups (250 g) Flour". Heads and totals are no rows. */
function fromTable(block: Block): Block[] {
  const [food = '', ...cells] = block.cells;
  if (cells.length > 0 && (block.emphasised || /^total/i.test(food))) return [];
  if (cells.length === 0 || startsWithAmount(food)) return [block];
  const details = cells.filter((cell) => /[\p{L}\p{N}]/u.test(cell) && !cell.endsWith('%'));
  const [amount = '', ...others] = details;
  if (!startsWithAmount(amount)) return [{ ...block, text: [food, ...details].join(', ') }];
  return [{ ...block, text: [amount, ...others.map((other) => `(${other})`), food].join(' ') }];
}

export function ingredientRows(passage: Block[]): Block[] {
  const own = passage.filter((one) => !NO_FOOD.test(one.text) && !(one.element.rank && one.linked));
  const lines = joinParts(joinBoxes(withoutHiddenCopies(own))).flatMap(fromTable);
  // Some pages set every row as a heading, for its looks.
  const rank = lines.find(({ text }) => isMeasured(text))?.element.rank;
  const blocks = lines.map((line) =>
    rank && line.element.rank === rank
      ? { ...line, emphasised: false, element: { ...line.element, rank: null } }
      : line,
  );
  // A heading with no amounts beneath it starts another subject.
  const ownPart = takeWhile(blocks, ({ element, text }, index) => {
    if (index < 2 || !element.rank || element.row || GROUP_WITHOUT_AMOUNTS.test(text)) return true;
    return count(blocks.slice(index, index + 4), startsWithAmount) > 0;
  });
  const listed = ownPart.filter((block) => block.element.row);
  const isList =
    listed.length > 1 && count(listed, startsWithAmount) * 2 >= count(ownPart, startsWithAmount);
  return rowsWithHeadings(ownPart, ({ element, text, linked }) =>
    isList ? element.row !== null : !linked && proseScore(text) <= 0,
  );
}

/** Above zero for rows that look like a recipe's ingredients, and higher for more of them. */
export function worthAsIngredients(rows: Block[]): number {
  const measured = count(rows, (text) => HAS_AMOUNT.test(text) && proseScore(text) < 0);
  const isShop = count(rows, (text) => PRICE.test(text)) * 2 > rows.length;
  const isMenu = rows.every((block) => block.linked);
  if (rows.length < 2 || isShop || isMenu) return 0;
  const isBareList = rows.every(({ element, text }) => element.row && proseScore(text) < 0);
  return Math.max(measured - (rows.length - measured) / 4, isBareList ? 0.1 : 0);
}

export function stepText(block: Block): string {
  return withoutStepNumber(block.text.replace(BOXED_NUMBER, ''));
}

function readsAsStep(block: Block): boolean {
  return !block.linked && !isHeading(block) && proseScore(stepText(block)) > 0;
}

export function stepRows(passage: Block[]): Block[] {
  const blocks = withoutHiddenCopies(passage);
  const first = blocks.findIndex((block) => stepText(block) && readsAsStep(block));
  const isList = !!blocks[first]?.element.row;
  const isRow = (block: Block): boolean =>
    block.element.row ? !block.linked : !isList && readsAsStep(block);
  // A heading over anything but more steps starts another subject. The first step starts a copy.
  const ownPart = takeWhile(blocks, (block, index) => {
    const { text } = block;
    if (index <= first) return true;
    if (!block.element.rank) return text.length < LONG_LINE || text !== blocks[first]?.text;
    if (stepText(block) !== text || !blocks.slice(index, index + 3).every(stepText)) return true;
    const next = blocks[index + 1];
    if (!next || !isRow(next) || !readsAsStep(next)) return false;
    return isCommand(stepText(next)) || !!headingOf(text) || isInNumberedList(next);
  });
  const lines = ownPart.filter((block) => stepText(block) && (isRow(block) || isHeading(block)));
  return rowsWithHeadings(lines, isRow);
}

/** Above zero for rows that look like steps. A list outweighs the story that a blog tells of the same steps. */
export function worthAsSteps(rows: Block[]): number {
  const sentences = count(rows, (text) => endsSentence(text) || isCommand(text));
  return (sentences - (rows.length - sentences) / 4) * (rows.at(-1)?.element.row ? 3 : 1);
}
