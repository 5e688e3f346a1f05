import { isHeavy, type Amount } from '../quantity/amount';
import { formatAmount, isPlural } from '../quantity/format';
import { readUnit } from '../quantity/units';
import type { Ingredient } from '../recipe/types';
import { addFood } from './convertFood';
import { inflect } from './inflect';
import { parseIngredient } from './parseIngredient';
import { applyEdits, joinParts } from './parts';
import { readLine, type ReadLine } from './readLine';
import { rewriteGroup } from './rewriteAmounts';
import { viewAmount, type RecipeView } from './view';

export interface ShownIngredient {
  /** The whole line, which is its parts joined. */
  text: string;
  parts: { text: string; isAmount: boolean }[];
  /** With `amount` and `packSize`, what goes to a shopping list. */
  name: string;
  amount: Amount | null;
  /** What one tin or piece holds. */
  packSize: Amount | null;
}

export type IngredientFields = Omit<Ingredient, 'id' | 'heading'>;

/** The weight in "1 chicken (about 1.8 kg)", which a shopper needs. */
function weightOfOne(line: ReadLine, { units }: RecipeView): Amount | null {
  const [count, weight] = line.groups[0]?.statements.map(({ amount }) => amount) ?? [];
  if (!weight || line.unit !== null || count?.quantity !== 1) return null;
  return isHeavy(weight) ? viewAmount(weight, line, { factor: 1, units }) : null;
}

function showLine(rawText: string, view: RecipeView): ShownIngredient {
  const line = readLine(rawText);
  const groups = line.groups.map((group) => ({ ...group, ...rewriteGroup(group, line, view) }));
  const edits = groups.flatMap((group) => group.edits);
  const parts = applyEdits(line.text, edits).map(({ text, kind }) => ({
    text,
    isAmount: kind === 'amount',
  }));

  const main = groups.find((group) => group.role === 'main')?.amount;
  const amount = main
    ? groups
        .filter((group) => group.role === 'added')
        .reduce((total, added) => addFood(total, added.amount, line) ?? total, {
          ...main,
          unit: main.unit ?? line.unit,
        })
    : null;
  const packSize = groups.find((group) => group.role === 'pack')?.amount ?? weightOfOne(line, view);
  return { text: joinParts(parts), parts, name: line.name, amount, packSize };
}

/** Built from the cook's corrections. The line's remarks stay, but not its numbers, which may be what was wrong. */
function showCorrected(
  { rawText, quantity, quantityMax, unit, name }: IngredientFields,
  view: RecipeView,
): ShownIngredient {
  const { note, size, packSize } = parseIngredient(rawText);
  const remarks = [size, ...(note?.split(', ') ?? [])].filter(
    (remark) =>
      remark &&
      !/\p{N}/u.test(remark) &&
      !`${unit} ${name}`.toLowerCase().includes(remark.toLowerCase()),
  );
  const ending = [packSize ? ` (${formatAmount(packSize)} each)` : '', ...remarks].join(', ');
  if (quantity === null) {
    const text = [unit, name].filter(Boolean).join(' ') + ending;
    return { text, parts: [{ text, isAmount: false }], name, amount: null, packSize };
  }

  const written = { quantity, quantityMax, unit: unit ? (readUnit(unit) ?? unit) : null };
  const amount = viewAmount(written, { name, note }, view);
  const recounted = amount.unit === null && isPlural(amount) !== isPlural(written);
  const food = recounted
    ? name.replace(/(?<!\p{L})\p{L}+$/u, (word) => inflect(word, isPlural(amount)))
    : name;
  const parts = [
    { text: formatAmount(amount), isAmount: true },
    { text: ` ${food}${ending}`, isAmount: false },
  ];
  return { text: joinParts(parts), parts, name, amount, packSize };
}

/** An ingredient as the view shows it: only its amounts, and the words that they count, change. */
export function showIngredient(ingredient: IngredientFields, view: RecipeView): ShownIngredient {
  return ingredient.corrected
    ? showCorrected(ingredient, view)
    : showLine(ingredient.rawText, view);
}

export function scaleIngredient(line: string, factor: number): string {
  return showLine(line, { factor, units: 'written' }).text;
}
