import { groupBy } from '../basics/arrays';
import { cleanDraft } from '../import/cleanDraft';
import { takeFacts } from '../import/factLines';
import { endsSentence, isCommand } from '../import/lineKinds';
import { headingOf, isInCapitals, startsWithAmount } from '../import/lines';
import { sectionNamed } from '../import/sections';
import { readBody } from '../import/text/readBody';
import { RECIPE_LIMITS } from '../recipe/limits';
import type { RecipeDraft } from '../recipe/types';
import { doubtAbout, doubtAboutCount } from './doubts';
import { findLines } from './findLines';
import { DISPLAY_SIZE, typeSize } from './geometry';
import { mend } from './mend';
import { joinPages, paragraphsOf, statesFact } from './paragraphs';
import { placeWords } from './placeWords';
import { inReadingOrder } from './readingOrder';
import type { Paragraph, ScannedWord } from './types';

function couldBeTitle({ text }: Paragraph): boolean {
  const isLabel = sectionNamed(text) !== null || headingOf(text) !== null || statesFact(text);
  return text.length <= RECIPE_LIMITS.title && !isLabel && !/\.["”]?$/.test(text);
}

function opensRecipe({ text }: Paragraph): boolean {
  return (
    sectionNamed(text) !== null ||
    startsWithAmount(mend(text).text) ||
    (isCommand(text) && endsSentence(text))
  );
}

/** The largest type above the recipe, or in display size anywhere on the page. */
function titleOf(page: Paragraph[]): Paragraph | undefined {
  const bodyEm = typeSize(page.flatMap((paragraph) => paragraph.words));
  const start = page.findIndex(opensRecipe);
  return page
    .filter((paragraph, index) => index < start || paragraph.em > DISPLAY_SIZE * bodyEm)
    .filter(couldBeTitle)
    .sort((a, b) => b.em - a.em)[0];
}

function withoutShouting(title: string): string {
  if (!isInCapitals(title)) return title;
  return title
    .toLowerCase()
    .replace(/(?:^|[ (-](?!(?:and|with|of|in|the|an?) ))\p{L}/gu, (start) => start.toUpperCase());
}

interface Row {
  text: string;
  doubt?: string;
  /** It applies only if the row turns out to be an ingredient. */
  countDoubt?: string;
}

function rowOf(paragraph: Paragraph): Row {
  return {
    text: mend(paragraph.text).text,
    doubt: doubtAbout(paragraph),
    countDoubt: doubtAboutCount(paragraph),
  };
}

/** Finds the row behind a text. The text reader may have trimmed it, split it or joined it to another. */
function sourcesIn(rows: Row[]): (text: string) => Row | undefined {
  const byText = groupBy(rows, (row) => row.text);
  const doubted = rows
    .filter((row) => row.doubt)
    .slice(0, RECIPE_LIMITS.ingredients + RECIPE_LIMITS.steps);
  return (text) =>
    byText.get(text)?.[0] ??
    doubted.find((row) => row.text.includes(text) || text.includes(row.text));
}

/** Reads the words found in one or more photos, in order, as one recipe. Null if they hold none. */
export function readScan(photos: ScannedWord[][]): RecipeDraft | null {
  const pages = photos.map((words) => paragraphsOf(inReadingOrder(findLines(placeWords(words)))));
  const title = titleOf(pages[0] ?? []);
  const rows = joinPages(pages)
    .filter((paragraph) => paragraph !== title)
    .map(rowOf);

  // The editor cannot mark servings or times, so doubtful ones are left for the cook to fill in.
  const unsure = new Set(rows.filter((row) => row.doubt && statesFact(row.text)));
  const { facts, unplaced, rest } = takeFacts(
    rows.filter((row) => !unsure.has(row)).map((row) => row.text),
  );
  const { ingredients, steps, notes } = readBody(rest);
  if (steps.length === 0 && !ingredients.some((row) => /\p{N}/u.test(row.rawText))) return null;

  const sourceOf = sourcesIn(rows);
  return cleanDraft({
    title: withoutShouting(title?.text ?? ''),
    ingredients: ingredients.map((row) => {
      const source = sourceOf(row.rawText);
      return { ...row, doubt: source?.doubt ?? source?.countDoubt };
    }),
    steps: steps.map((row) => ({ ...row, doubt: sourceOf(row.text)?.doubt })),
    ...facts,
    notes: [
      ...notes,
      ...unplaced,
      ...Array.from(unsure, (row) => `${row.text} (hard to read)`),
    ].join('\n'),
  });
}
