import { isObject } from '../files/json';
import type { DraftStep, RecipeDraft } from '../recipe/types';
import { webAddress } from './address';
import { cookMinutes, readMinutes, readServings } from './facts';
import { htmlToLines, htmlToText } from './htmlText';
import {
  ingredientsFromLines,
  joinLines,
  splitRunOnSteps,
  startsWithAmount,
  stepsFromLines,
} from './lines';

/** An object of schema.org data, as JSON-LD or microdata gives it. */
export type SchemaNode = Record<string, unknown>;

/** Real data nests three or four deep. Whatever lies below this depth is not read. */
const DEEPEST = 12;
/** Text pasted from print has a step for each line. Shorter steps are a list's items. */
const COLUMN_LINE = /^[^#].{38,80}[\p{L}\d,]$/u;
const UNFINISHED = / (?:and|for|the|about)$/;

/** Any schema.org property may hold one value or a list. */
function listOf(value: unknown): unknown[] {
  return Array.isArray(value) ? value.flat(DEEPEST) : value == null ? [] : [value];
}

export function hasType(node: SchemaNode, type: string): boolean {
  const isWanted = (name: unknown): boolean =>
    typeof name === 'string' && name.split(/[/:]/).at(-1)?.toLowerCase() === type.toLowerCase();
  return listOf(node['@type']).some(isWanted);
}

/** Every object in a parsed JSON-LD document, outermost first. */
export function schemaNodes(json: unknown, depth = 0): SchemaNode[] {
  if (typeof json !== 'object' || depth > DEEPEST) return [];
  return listOf(json)
    .filter(isObject)
    .flatMap((node) => [node, ...schemaNodes(Object.values(node), depth + 1)]);
}

/** The Recipe objects of a parsed JSON-LD document: at its top, in a list, or in a graph. */
export function findSchemaRecipes(json: unknown): SchemaNode[] {
  return schemaNodes(json).filter((node) => hasType(node, 'Recipe'));
}

/** The strings of a property, still with their markup. An object stands for its text or name. */
function stringsOf(value: unknown): string[] {
  return listOf(value)
    .map((one) => (isObject(one) ? one.text || one.name || one['@value'] : one))
    .filter((one) => typeof one === 'string' || typeof one === 'number')
    .map(String);
}

/** The first plain text that a property holds. */
export function schemaText(value: unknown): string {
  return stringsOf(value).map(htmlToText).find(Boolean) ?? '';
}

function labelsOf(value: unknown): string[] {
  return stringsOf(value)
    .flatMap((list) => htmlToText(list).split(/ ?[,;] ?/))
    .filter(Boolean);
}

/** Within a list's entry line breaks are only layout, unless they part several foods with amounts. */
function rowsOfEntry(entry: string): string[] {
  const lines = htmlToLines(entry);
  const foods = lines.filter((line) => startsWithAmount(line) && line.split(' ').length > 2);
  return foods.length > 1 ? lines : [lines.join(' ')];
}

function ingredientLines(value: unknown): string[] {
  const entries = listOf(value).flatMap((entry) =>
    isObject(entry) && entry.value
      ? stringsOf([entry.value, entry.unitText, entry.name]).join(' ')
      : stringsOf(entry),
  );
  const lines = entries.flatMap(entries.length === 1 ? htmlToLines : rowsOfEntry);
  // Plug-ins put brackets around a note that has its own: "1 egg ((large))", "1 onion (, diced)".
  return lines.map((line) => line.replace(/ \((, [^()]*)\)|\((\([^()]*\))\)/g, '$1$2'));
}

/** Mends the breaks that fall in the middle of a sentence. */
function joinSentences(lines: string[], cutLine: RegExp): string[] {
  const isProse = lines.some((line) => line.endsWith('.'));
  return joinLines(lines, (line, index) => {
    const above = lines[index - 1] ?? '';
    return isProse && (UNFINISHED.test(above) || (/^\p{Ll}/u.test(line) && cutLine.test(above)));
  });
}

function paragraphsOf(value: unknown): string[] {
  return joinSentences(stringsOf(value).flatMap(htmlToLines), /[\p{L}\d,]$/u);
}

/** The lines of instructions, in which a section's name stands as a heading line. */
function instructionLines(value: unknown, depth = 0): string[] {
  if (depth > DEEPEST) return [];
  const entries = listOf(value);
  return entries.flatMap((entry) => {
    if (!isObject(entry)) return paragraphsOf(entry);
    const inner = instructionLines(
      entry.itemListElement ?? entry.ItemListElement ?? entry.item,
      depth + 1,
    );
    if (inner.length === 0) {
      return paragraphsOf(entry.text || entry.description || entry.name);
    }
    const name = entries.length > 1 && !hasType(entry, 'HowToStep') && schemaText(entry.name);
    return name ? [`# ${name}`, ...inner] : inner;
  });
}

function readSteps(value: unknown): DraftStep[] {
  const lines = instructionLines(value).filter((line) => /[\p{L}\p{N}]/u.test(line));
  return stepsFromLines(splitRunOnSteps(joinSentences(lines, COLUMN_LINE)));
}

function imageAddress(value: unknown, pageUrl?: string): string | null {
  const addresses = listOf(value).map((one) => (isObject(one) ? (one.url ?? one.contentUrl) : one));
  return webAddress(schemaText(addresses), pageUrl);
}

/**
 * A schema.org Recipe as a draft, which has yet to pass `cleanDraft`. `pageUrl` is where the object
 * was found; relative addresses are resolved against it.
 */
export function draftFromSchemaRecipe(recipe: SchemaNode, pageUrl?: string): RecipeDraft {
  const [category, ...otherCategories] = labelsOf(recipe.recipeCategory);
  const prepMin = readMinutes(schemaText(recipe.prepTime));
  const totalMin = readMinutes(schemaText(recipe.totalTime));
  return {
    title: schemaText([recipe.name, recipe.headline]),
    ingredients: ingredientsFromLines(
      ingredientLines(recipe.recipeIngredient ?? recipe.ingredients),
    ),
    steps: readSteps(recipe.recipeInstructions),
    servings: readServings(stringsOf(recipe.recipeYield ?? recipe.yield)),
    prepMin,
    cookMin: cookMinutes(readMinutes(schemaText(recipe.cookTime)), prepMin, totalMin),
    category,
    tags: [...otherCategories, ...labelsOf(recipe.recipeCuisine), ...labelsOf(recipe.keywords)],
    notes: htmlToLines(stringsOf(recipe.description)[0] ?? '').join('\n'),
    sourceUrl: pageUrl ?? schemaText(recipe.url),
    sourceName: schemaText([recipe.publisher, recipe.author]),
    photoUrl: imageAddress([recipe.image, recipe.thumbnailUrl], pageUrl),
  };
}
