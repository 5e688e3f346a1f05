import { readMinutes } from '../import/facts';
import { NUMBER_PATTERN, parseNumber, RANGE_JOINER_PATTERN, roundTo } from '../quantity/number';
import { readUnit } from '../quantity/units';
import { fold } from '../text/words';
import { toLines, toRows, type Correction, type FormRow } from './formRows';
import { readIngredient, readStep } from './fromDraft';
import type { Ingredient, RecipeDraft, RecipeInput } from './types';

/** A recipe as it stands in the editor: everything as typed, valid or not. */
export interface RecipeForm {
  title: string;
  category: string;
  servings: string;
  prepMin: string;
  cookMin: string;
  tags: string;
  sourceName: string;
  sourceUrl: string;
  notes: string;
  photoUri: string | null;
  ingredients: FormRow[];
  steps: FormRow[];
}

type Parts = Pick<Ingredient, 'quantity' | 'quantityMax' | 'unit' | 'name'>;

const QUANTITY = new RegExp(
  `^(${NUMBER_PATTERN})(?:\\s*(?:${RANGE_JOINER_PATTERN})\\s*(${NUMBER_PATTERN}))?$`,
  'iu',
);

/** A typed quantity: nothing, a number or a rising range. `null` for anything else. */
export function readQuantity(text: string): Pick<Parts, 'quantity' | 'quantityMax'> | null {
  if (!text.trim()) return { quantity: null, quantityMax: null };
  const [, low = '', high = ''] = QUANTITY.exec(text.trim()) ?? [];
  const [quantity, quantityMax] = [parseNumber(low), parseNumber(high)];
  return quantity === null || (quantityMax ?? quantity) < quantity
    ? null
    : { quantity, quantityMax };
}

/** Minutes from "45", "0" or "1 hr 30". */
export function readTime(text: string): number | null {
  const number = parseNumber(text);
  return number === null ? readMinutes(text) : Math.round(number);
}

export function readTags(text: string): string[] {
  const tags = text
    .split(',')
    .map((tag) => tag.trim())
    .filter(Boolean);
  return [...new Map(tags.map((tag) => [fold(tag), tag])).values()];
}

/** An address typed without its scheme is taken as HTTPS. */
export function readLink(text: string): string | null {
  const typed = text.trim();
  if (!typed) return null;
  return /^[a-z][\w+.-]*:(?!\d)/i.test(typed) ? typed : `https://${typed}`;
}

export function correctionFor({ quantity, quantityMax, unit, name }: Parts): Correction {
  const bounds = [quantity, quantityMax].flatMap((bound) =>
    bound === null ? [] : roundTo(bound, 0.001),
  );
  return { quantity: bounds.join('–'), unit: unit ?? '', name };
}

export function formFor(recipe: RecipeDraft | RecipeInput, photoUri: string | null): RecipeForm {
  return {
    title: recipe.title,
    category: recipe.category ?? '',
    servings: String(recipe.servings ?? ''),
    prepMin: String(recipe.prepMin ?? ''),
    cookMin: String(recipe.cookMin ?? ''),
    tags: (recipe.tags ?? []).join(', '),
    sourceName: recipe.sourceName ?? '',
    sourceUrl: recipe.sourceUrl ?? '',
    notes: recipe.notes ?? '',
    photoUri,
    ingredients: toRows(
      recipe.ingredients.map((line) => ({
        text: line.rawText,
        heading: line.heading,
        doubt: 'doubt' in line ? line.doubt : undefined,
        correction: 'corrected' in line && line.corrected ? correctionFor(line) : undefined,
      })),
    ),
    steps: toRows(
      recipe.steps.map((step) => ({
        text: step.text,
        heading: step.heading,
        doubt: 'doubt' in step ? step.doubt : undefined,
      })),
    ),
  };
}

export const BLANK_FORM = formFor({ title: '', ingredients: [], steps: [] }, null);

function corrected({ quantity, unit, name }: Correction): Partial<Ingredient> {
  const typedUnit = unit.trim();
  return {
    ...readQuantity(quantity),
    unit: readUnit(typedUnit) ?? (typedUnit || null),
    name: name.trim(),
    corrected: true,
  };
}

/** The recipe that a valid form describes. */
export function recipeFromForm(form: RecipeForm, favourite: boolean): RecipeInput {
  return {
    title: form.title.trim(),
    category: form.category.trim() || null,
    servings: parseNumber(form.servings),
    prepMin: readTime(form.prepMin) || null,
    cookMin: readTime(form.cookMin) || null,
    tags: readTags(form.tags),
    sourceName: form.sourceName.trim() || null,
    sourceUrl: readLink(form.sourceUrl),
    notes: form.notes.trim(),
    photoUri: form.photoUri,
    favourite,
    ingredients: toLines(form.ingredients, 'ingredients').map(({ row, heading }) => ({
      ...readIngredient({ rawText: row.text, heading }),
      ...(row.correction && corrected(row.correction)),
    })),
    steps: toLines(form.steps, 'steps').map(({ row, heading }) =>
      readStep({ text: row.text, heading }),
    ),
  };
}

/** The lines of a scan that the cook has yet to check. */
export function countDoubts(recipe: Record<'ingredients' | 'steps', { doubt?: string }[]>): number {
  return [...recipe.ingredients, ...recipe.steps].filter((line) => line.doubt).length;
}
