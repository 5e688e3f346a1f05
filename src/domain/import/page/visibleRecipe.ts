import type { RecipeDraft } from '../../recipe/types';
import { fold } from '../../text/words';
import { splitAfterword } from '../afterword';
import { takeFacts } from '../factLines';
import { endsSentence } from '../lineKinds';
import { ingredientsFromLines, stepsFromLines } from '../lines';
import { type Block, readBlocks } from './blocks';
import { isHeading } from './headings';
import { readPageFacts } from './pageFacts';
import { commandsAfter, listsOfAmounts, passagesOf, takeWhile } from './passages';
import { ingredientRows, stepRows, stepText, worthAsIngredients, worthAsSteps } from './rows';
import { bodyStart } from './scan';

/** Servings and times are looked for this many lines above the ingredients. */
const FACTS_ABOVE = 40;

/** The first of the passages with the highest worth above zero. */
function best(passages: Block[][], worthOf: (passage: Block[]) => number): Block[] | undefined {
  const rated = passages.map((passage) => ({ passage, worth: worthOf(passage) }));
  return rated.filter(({ worth }) => worth > 0).sort((a, b) => b.worth - a.worth)[0]?.passage;
}

function linesOf(rows: Block[], textOf = (block: Block) => block.text): string[] {
  return rows.map((block) =>
    isHeading(block) && textOf(block) ? `# ${textOf(block)}` : textOf(block),
  );
}

/** The heading that the page's own title repeats, or else the last main heading. */
function titleAmong(blocks: Block[], pageTitle: string): string {
  const headings = blocks.filter(
    ({ element, linked }) => element.rank && element.rank <= 2 && !linked,
  );
  const main = headings.filter((block) => block.element.rank === 1).reverse();
  const repeated = [...main, ...headings].find((block) =>
    fold(pageTitle).startsWith(fold(block.text)),
  );
  const [last, above] = main;
  const isSplit = last && above?.position === last.position - 1 && /^\p{Ll}/u.test(last.text);
  if (isSplit) return `${above.text} ${last.text}`;
  const title = (repeated ?? last)?.text ?? pageTitle.split(/ [|–—·-] /)[0] ?? '';
  // Wikis put a namespace before a page's name, as in "Cookbook:Pancakes".
  return title.replace(/^\p{L}+:(?=\S)/u, '');
}

function notesAmong(blocks: Block[]): string[] {
  const notes = passagesOf(blocks, 'notes').map((passage) =>
    takeWhile(passage, (block) => !block.element.rank && !block.linked).map((block) => block.text),
  );
  return [...new Set(notes.filter((lines) => lines.some(endsSentence)).flat())];
}

/** The recipe as a reader finds it on a page: by its headings, its lists and the names of its boxes. */
export function readVisibleRecipe(html: string): RecipeDraft {
  const blocks = [...readBlocks(html, bodyStart(html))];
  const ingredients =
    best(passagesOf(blocks, 'ingredients').map(ingredientRows), worthAsIngredients) ??
    best(listsOfAmounts(blocks).map(ingredientRows), worthAsIngredients) ??
    [];
  const above = blocks.slice(0, ingredients[0]?.position);
  const fromLastRow = blocks.slice(ingredients.at(-1)?.position ?? blocks.length);
  const method =
    best(passagesOf(blocks, 'steps').map(stepRows), worthAsSteps) ??
    stepRows(commandsAfter(fromLastRow));
  const { steps, notes } = splitAfterword(linesOf(method, stepText));

  return {
    title: titleAmong(above, readPageFacts(html).title),
    ingredients: ingredientsFromLines(linesOf(ingredients)),
    steps: stepsFromLines(steps),
    ...takeFacts(
      above.slice(-FACTS_ABOVE).flatMap(({ cells, text }) => (cells.length > 0 ? cells : text)),
    ).facts,
    notes: [...notes, ...notesAmong(fromLastRow)].join('\n'),
  };
}
