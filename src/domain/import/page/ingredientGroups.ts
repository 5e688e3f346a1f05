import { parseIngredient } from '../../ingredient/parseIngredient';
import type { DraftIngredient } from '../../recipe/types';
import { isMeasured } from '../lineKinds';
import { headingOf, startsWithAmount } from '../lines';
import { type Block, readBlocks } from './blocks';
import { couldBeHeading, isHeading } from './headings';
import { bodyStart, tagSearch } from './scan';
import { readVisibleRecipe } from './visibleRecipe';

const listMentions = tagSearch('[Ii]ngr[eé]di|INGR[EÉ]DI|[Zz]utaten|Składniki|Hozzávalók');
const IN_A_NAME =
  /^<(?!a\b|img|meta|link|input|body)[^>]*\s(?:class|id|data-[\w-]+|itemprop)=["']?[^"'>=]*$/i;
const IN_A_LABEL = /^<(?!a\b|option)[^>]*>\s*(?:the )?$/i;
/** What stands out above a list without being a heading: its yield, its switches and its buttons. */
const LIST_CONTROL =
  /\b(?:servings?|serves|portion\w*|person\w*|yields?|makes|units?|scale|cook mode|screen|shopping|adjust|convert\w*|print)\b/i;

const MOST_PLACES_TRIED = 8;
/** Mentions closer together than this many characters are taken to be in one list. */
const SAME_LIST = 1_500;
/** How many lines in a row may be something else before the list counts as ended. */
const LONGEST_GAP = 14;
/** How far past the expected ingredient a line is looked for. */
const LOOKAHEAD = 40;

/** One of the data's ingredients, as the page shows it. */
interface Sighting {
  block: Block;
  heading: string | null;
}
/** By the ingredient's place in the data. */
type Sightings = Map<number, Sighting>;
/** `others` counts the measured rows around them that the data lacks. */
type ShownList = [sightings: Sightings, others: number];
type Words = Set<string>;

function wordSet(text: string): Words {
  return new Set(text.toLowerCase().match(/[a-z\u00c0-\u1fff\u3040-\ud7ff]+/g));
}

/** From 0 to 1: the share of words that two lines have in common. */
function likeness(a: Words, b: Words): number {
  let shared = 0;
  for (const word of a) if (b.has(word)) shared++;
  return (2 * shared) / (a.size + b.size || 1);
}

/** Which of the ingredients not yet seen a line of the page shows. */
function matchOf(block: Block, unseen: Map<number, Words>): number | undefined {
  const words = wordSet(block.text);
  // The heading "Chicken" is not the line "500 g chicken breast".
  let bar = isHeading(block) ? 0.99 : 0.49;
  let match: number | undefined;
  let tried = 0;
  for (const [index, ingredient] of unseen) {
    const alike = likeness(words, ingredient);
    if (alike > bar) [match, bar] = [index, alike];
    if ((match !== undefined && bar > 0.8) || ++tried === LOOKAHEAD) break;
  }
  return match;
}

/** Whether a line that the data lists as an ingredient is a heading. Bold alone does not make a row one. */
function isListedHeading(block: Block): boolean {
  return (
    isHeading(block) && (!block.element.row || block.element.rank !== null || !block.emphasised)
  );
}

/** The heading among the lines that stand between the row above, if there is one, and `row`. */
function headingAmong(between: Block[], row: Block, isFirstRow: boolean): Block | undefined {
  const headings = between.filter(isHeading);
  if (isFirstRow)
    return headings.filter(({ text }) => headingOf(text) || !LIST_CONTROL.test(text)).at(-1);
  const dividesLists = between.length === 1 && row.element.row && !between[0]?.element.row;
  return headings.at(-1) ?? (dividesLists ? between.find(couldBeHeading) : undefined);
}

function sightIngredients(html: string, start: number, wanted: Words[]): ShownList {
  const sightings: Sightings = new Map();
  const unseen = new Map(wanted.entries());
  let heading: string | null = null;
  let between: Block[] = [];
  let others = 0;

  for (const block of readBlocks(html, start)) {
    const index = matchOf(block, unseen);
    if (index === undefined) {
      if (block.element.row && isMeasured(block.text)) others++;
      else if (unseen.size === 0 && (between.length > 0 || !isHeading(block))) break;
      if (between.push(block) > LONGEST_GAP) break;
      continue;
    }
    const above = isListedHeading(block)
      ? block
      : headingAmong(between, block, sightings.size === 0);
    heading = above?.text ?? heading;
    sightings.set(index, { block, heading });
    unseen.delete(index);
    between = [];
  }
  return [sightings, others];
}

/** Where the list may start: first at elements named for it, then at labels, which a story has too. */
function* listStarts(html: string): Generator<number> {
  const labels: number[] = [];
  let last = -Infinity;
  for (const { start, lead } of listMentions(html, bodyStart(html))) {
    if (IN_A_LABEL.test(lead)) labels.push(start);
    else if (IN_A_NAME.test(lead)) {
      if (start > last + SAME_LIST) yield start;
      last = start;
    }
  }
  yield* labels;
}

function findList(html: string, wanted: Words[]): ShownList {
  let best: ShownList = [new Map(), 0];
  let tried = 0;
  for (const start of listStarts(html)) {
    const shown = sightIngredients(html, start, wanted);
    if (shown[0].size > best[0].size) best = shown;
    if (best[0].size >= wanted.length * 0.85 || ++tried === MOST_PLACES_TRIED) break;
  }
  return best;
}

/** The page's row, where the data's lacks its amount, the "1." of its "1.5", or its ", sliced". */
function fullerRow(declared: string, shown: string): string {
  if (!startsWithAmount(shown)) return declared;
  const isCutAtStart = shown.replace(/^\d+[.,]/, '') === declared;
  const isCutAtEnd = shown.replace(' ,', ',').startsWith(`${declared},`);
  return isCutAtStart || isCutAtEnd || !/\p{N}/u.test(declared) ? shown : declared;
}

/** Whether `shown` has every food of `declared` and several others: no mere copy in other units. */
function goesBeyond(shown: DraftIngredient[], declared: DraftIngredient[]): boolean {
  const [all = [], some = []] = [shown, declared].map((rows) =>
    rows.slice(0, LOOKAHEAD).map((row) => wordSet(parseIngredient(row.rawText).name)),
  );
  const isIn = (foods: Words[], food: Words): boolean => foods.some((f) => likeness(f, food) > 0.4);
  return some.every((food) => isIn(all, food)) && all.filter((f) => !isIn(some, f)).length > 2;
}

/**
 * Structured data lists ingredients without their groups ("For the sauce"), and now and then without
 * their amounts or with a group missing. This takes all three from the same list in the markup.
 */
export function completeFromPage(ingredients: DraftIngredient[], html: string): DraftIngredient[] {
  const wanted = ingredients.map((line) => wordSet(line.rawText));
  const [sightings, others] = findList(html, wanted);
  const shown = others > 2 ? readVisibleRecipe(html).ingredients : [];
  if (shown.length > ingredients.length && goesBeyond(shown, ingredients)) return shown;
  const headings = new Set([...sightings.values()].map((one) => one.heading));
  // Where most rows seem to have a heading of their own, the page sets foods in bold.
  if (sightings.size < ingredients.length * 0.6 || headings.size > sightings.size * 0.6)
    return ingredients;

  let heading: string | null = null;
  return ingredients.flatMap((line, index) => {
    const sighting = sightings.get(index);
    const rawText = fullerRow(line.rawText, sighting?.block.text ?? '');
    if (headings.size < 2) return { ...line, rawText };
    if (sighting) heading = sighting.heading;
    return sighting && isListedHeading(sighting.block) ? [] : { rawText, heading };
  });
}
