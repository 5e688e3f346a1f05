import { parseIngredient } from '../ingredient/parseIngredient';
import { showIngredient } from '../ingredient/showIngredient';
import { splitFoods } from '../ingredient/splitFoods';
import type { RecipeView } from '../ingredient/view';
import { COUNT_UNIT } from '../ingredient/vocabulary';
import { matches } from '../quantity/grammar';
import { NUMERAL, oneOf, pattern } from '../quantity/pattern';
import { tokenise } from '../quantity/tokens';
import type { Ingredient, Recipe } from '../recipe/types';
import { asSold, isEquipment } from './asSold';
import { writeQuantity } from './quantities';
import type { Addition } from './types';
import { withForm } from './withForm';

const COMPONENT =
  oneOf(`sauce, dressing, marinade, filling, topping, toppings, garnish, glaze, batter,
  to serve, optional, equipment, ingredients`);
const REMARK_LABEL = `(?:\\S+ ){0,2}${oneOf('note, notes, tip, tips, recipe, summary, source, update, equipment')}`;
/** A heading or a footnote that was typed or imported as if it were an ingredient. */
const NO_FOOD = pattern(`:$|^for [^:,]*$|^(?:the )?${COMPONENT}$|^\\*+\\w|^${REMARK_LABEL}:`);
const HAS_WORD = /[\p{L}\p{N}]/u;
const BULLET = /^\s*(?:[-*•☐]\s+)?(?:\[ ?\]\s*)?/;
/** "3 in 1 oil", "9 volt battery", "6 pack beer". */
const NUMBER_NAMES_IT = /^\d+ (?:in \d|(?:volt|watt|amp|ply|pack|island)\b)/i;
/** Without one of these, a unit is part of the name: "can opener", "pot noodle". */
const STATES_AMOUNT = pattern(`${NUMERAL}| of `);

function fromIngredient(ingredient: Ingredient, view: RecipeView): Addition[] {
  const shown = showIngredient(ingredient, view);
  const line = ingredient.rawText.trim();
  if (!shown.amount && (NO_FOOD.test(line) || !HAS_WORD.test(line))) return [];

  const { name, amount, part } = ingredient.corrected
    ? withForm({ ...shown, note: null })
    : asSold({ ...shown, note: parseIngredient(line).note });
  const quantity = amount ? writeQuantity({ amount, packSize: shown.packSize, part }) : '';
  return isEquipment(name) ? [] : [{ name, quantity }];
}

function foodsOf(ingredient: Ingredient): Ingredient[] {
  if (ingredient.corrected) return [ingredient];
  return splitFoods(ingredient.rawText).map((rawText) => ({ ...ingredient, rawText }));
}

/** What a recipe's lines put on a list, in the amounts and units that `view` shows. */
export function recipeAdditions(
  { id, title }: Pick<Recipe, 'id' | 'title'>,
  ingredients: readonly Ingredient[],
  view: RecipeView,
): Addition[] {
  return ingredients
    .flatMap(foodsOf)
    .flatMap((ingredient) => fromIngredient(ingredient, view))
    .map((addition) => ({ ...addition, recipe: { id, title } }));
}

/** Reads "2 l milk". Unlike a recipe's, a shopper's remarks are kept: "bread (gluten free)". */
export function typedAddition(line: string): Addition {
  const text = line
    .trim()
    .replace(/\s+/g, ' ')
    .replace(/^[x×](?=\d+ )/i, '');
  const { quantity, quantityMax, unit, packSize, size, ...food } = parseIngredient(text);
  // "7up", "60w bulb"
  const numberIsInName = unit === null && text.startsWith(`${quantity}${food.name.charAt(0)}`);
  const unitIsInName = matches(COUNT_UNIT, tokenise(text)) && !STATES_AMOUNT.test(text);
  const isAllName = numberIsInName || unitIsInName || NUMBER_NAMES_IT.test(text);
  if (quantity === null || food.name === text || isAllName) return { name: text, quantity: '' };

  // "200 g grated cheddar" is to be bought grated.
  const prepared = `${food.note} ${food.name}`;
  const typed = text.endsWith(prepared) ? { name: prepared, note: null } : food;
  const { name, note, amount } = withForm({ ...typed, amount: { quantity, quantityMax, unit } });
  return {
    name: [!unit && size, name, note && `(${note})`].filter(Boolean).join(' '),
    quantity: amount ? writeQuantity({ amount, packSize }, unit && size) : '',
  };
}

/** The lines of a typed or pasted list, without bullets and empty rows. */
export function typedLines(text: string): string[] {
  return text.split(/[\r\n]+/).flatMap((line) => line.replace(BULLET, '').trim() || []);
}
