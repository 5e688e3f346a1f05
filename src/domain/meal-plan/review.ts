import { groupBy } from '../basics/arrays';
import type { RecipeView } from '../ingredient/view';
import { recipeAdditions } from '../lists/additions';
import { foodKey, nameForBoth } from '../lists/foodKey';
import { shortfall } from '../lists/quantities';
import type { Addition, ItemPart, ListItem, MealMark } from '../lists/types';
import type { Recipe } from '../recipe/types';
import { isWithin } from './days';
import { servingsFactor } from './servings';
import type { Day, DayRange, MealPlanEntry } from './types';

/** An amount for a planned meal, with the name of its food. */
export type MealAmount = Addition & { meal: MealMark };

/** Such an amount on an item that is not checked yet. */
export type OpenAmount = MealAmount & ItemPart;

/**
 * All that a list has been given of one food for one meal. It outlasts Clear checked, so what is
 * here and no longer open has been bought. With no quantities, the cook left the food out.
 */
export interface SentFood {
  entryId: string;
  food: string;
  quantities: string[];
}

/** What sending would do about one food. */
export interface FoodChange {
  food: string;
  name: string;
  /** What became of it when these meals were last sent, if nothing has changed since. */
  earlier: 'bought' | 'leftOut' | null;
  added: MealAmount[];
  replaced: OpenAmount[];
  /** The record to keep if the change is made. */
  sent: SentFood[];
}

export interface DroppedMeal {
  entryId: string;
  title: string;
  /** Null where the meal has left the plan altogether. */
  movedTo: Day | null;
  amounts: OpenAmount[];
}

/** One food for one meal. */
interface Line {
  first: MealAmount;
  needed: MealAmount[];
  open: OpenAmount[];
  sent: string[] | undefined;
}

export function lineKey({ entryId, food }: Pick<MealMark, 'entryId' | 'food'>): string {
  return `${entryId} ${food}`;
}

function quantitiesOf(amounts: readonly MealAmount[]): string[] {
  return amounts.map((amount) => amount.quantity);
}

function nameForAll(named: readonly { name: string }[]): string {
  return named.map(({ name }) => name).reduce(nameForBoth);
}

/** What a planned meal needs, for its own servings. */
export function mealAmounts(
  entry: MealPlanEntry,
  recipe: Recipe,
  units: RecipeView['units'],
): MealAmount[] {
  const view = { factor: servingsFactor(recipe, entry.servings), units };
  return recipeAdditions(recipe, recipe.ingredients, view).map((addition) => ({
    ...addition,
    meal: { entryId: entry.id, date: entry.date, food: foodKey(addition.name) },
  }));
}

export function openAmounts(items: readonly ListItem[]): OpenAmount[] {
  return items
    .filter((item) => !item.checked)
    .flatMap(({ name, parts }) =>
      parts.flatMap((part) => (part.meal ? { ...part, meal: part.meal, name } : [])),
    );
}

/** Replaces a line's open amounts with what is needed and not bought. */
function lineChange({ first, needed, open, sent = [] }: Line): FoodChange | null {
  const onList = quantitiesOf(open);
  const bought = shortfall(sent, onList);
  const wanted = shortfall(quantitiesOf(needed), bought);
  if (shortfall(wanted, onList).length + shortfall(onList, wanted).length === 0) return null;

  const { recipe, meal } = first;
  const name = nameForAll([first, ...needed]);
  return {
    food: meal.food,
    name,
    earlier: null,
    added: wanted.map((quantity) => ({ name, quantity, recipe, meal })),
    replaced: open,
    sent: [{ entryId: meal.entryId, food: meal.food, quantities: [...bought, ...wanted] }],
  };
}

function joinChanges(lines: readonly Line[], earlier: FoodChange['earlier']): FoodChange | null {
  const changes = lines.flatMap((line) => lineChange(line) ?? []);
  if (!changes[0]) return null;
  return {
    ...changes[0],
    name: nameForAll(changes),
    earlier,
    added: changes.flatMap((change) => change.added),
    replaced: changes.flatMap((change) => change.replaced),
    sent: changes.flatMap((change) => change.sent),
  };
}

function foodChange(lines: readonly Line[]): FoodChange | null {
  const leftOut = lines.every((line) => line.sent?.length === 0);
  const change = joinChanges(lines, leftOut ? 'leftOut' : null);
  if (change || lines.some((line) => line.open.length > 0)) return change;
  // It is still offered, in case it was checked or deleted by mistake.
  const afresh = lines.map((line) => ({ ...line, sent: undefined }));
  return joinChanges(afresh, 'bought');
}

/** Compares what the meals need with what a list already has for the same meals. */
export function foodChanges(
  needed: readonly MealAmount[],
  open: readonly OpenAmount[],
  sent: readonly SentFood[],
): FoodChange[] {
  const keyOf = (amount: MealAmount): string => lineKey(amount.meal);
  const neededByLine = groupBy(needed, keyOf);
  const openByLine = groupBy(open, keyOf);
  const sentByLine = new Map(sent.map((record) => [lineKey(record), record.quantities]));
  const lines = [...groupBy([...needed, ...open], keyOf)].map(([key, [first]]) => ({
    first,
    needed: neededByLine.get(key) ?? [],
    open: openByLine.get(key) ?? [],
    sent: sentByLine.get(key),
  }));
  const foods = groupBy(lines, (line) => line.first.meal.food);
  const changes = [...foods.values()].flatMap((linesOfFood) => foodChange(linesOfFood) ?? []);
  // Red onions stand beside onions, as they do in the shop.
  return [...groupBy(changes, ({ food }) => food.slice(food.lastIndexOf(' ') + 1)).values()].flat();
}

/** Meals with open amounts that have left the plan, or have moved out of the days being sent. */
export function droppedMeals(
  open: readonly OpenAmount[],
  range: DayRange,
  plannedDays: ReadonlyMap<string, Day>,
): DroppedMeal[] {
  return [...groupBy(open, (amount) => amount.meal.entryId)].flatMap(([entryId, amounts]) => {
    const [{ meal, recipe }] = amounts;
    const movedTo = plannedDays.get(entryId) ?? null;
    const isDropped = !movedTo || (isWithin(meal.date, range) && !isWithin(movedTo, range));
    return isDropped ? { entryId, title: recipe?.title ?? '', movedTo, amounts } : [];
  });
}
