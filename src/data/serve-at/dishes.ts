import { remembering } from '@/domain/basics/remembering';
import type { Recipe } from '@/domain/recipe/types';
import { MENU_LIMITS, type Dish, type Menu } from '@/domain/serve-at/menu';
import { draftDish } from '@/domain/stages/draftDish';
import type { DishDraft } from '@/domain/stages/types';

import { getRecipe, getRecipes } from '../recipes/read';
import { transact, type Store } from '../store';

/** Recipes as dishes: as the cook corrected them, or else drafted from their steps. */
export async function recipeDishes(store: Store, ids: readonly string[]): Promise<Dish[]> {
  const recipes = await getRecipes(store, ids);
  const corrections = await store.db
    .selectFrom('stageCorrection')
    .selectAll()
    .where('recipeId', 'in', ids)
    .execute();

  return recipes.map((recipe): Dish => {
    const named = { id: recipe.id, name: recipe.title };
    const row = corrections.find(({ recipeId }) => recipeId === recipe.id);
    if (!row) return { ...draftOf(recipe), ...named, origin: 'drafted' };
    const origin = row.stepsText === stepsText(recipe) ? 'corrected' : 'outdated';
    return { ...(JSON.parse(row.dish) as DishDraft), ...named, origin };
  });
}

/** Each change to a meal reads it again, so the latest drafts are kept, under their whole recipes. */
const draftOf = remembering(2 * MENU_LIMITS.dishes, draftDish, JSON.stringify);

/** A stored menu with its recipes as they are today. A deleted recipe stays as it last was. */
export async function readMenu(store: Store, json: string): Promise<Menu> {
  const menu = JSON.parse(json) as Menu;
  const current = await recipeDishes(
    store,
    menu.dishes.map((dish) => dish.id),
  );
  const dishes = menu.dishes.map((dish): Dish => ({
    ...dish,
    origin: 'own',
    ...current.find(({ id }) => id === dish.id),
  }));
  return { ...menu, dishes };
}

/** Keeps the cook's stages with the dish's recipe, if it has one. */
export function saveCorrection(store: Store, dish: Dish): Promise<void> {
  return transact(store, async (store) => {
    const recipe = await getRecipe(store, dish.id);
    if (!recipe) return;
    const { stages, serving, course, perishables } = dish;
    const draft: DishDraft = { stages, serving, course, perishables };
    await store.db
      .replaceInto('stageCorrection')
      .values({ recipeId: recipe.id, dish: JSON.stringify(draft), stepsText: stepsText(recipe) })
      .execute();
  });
}

export async function forgetCorrection(store: Store, recipeId: string): Promise<void> {
  await store.db.deleteFrom('stageCorrection').where('recipeId', '=', recipeId).execute();
}

function stepsText(recipe: Recipe): string {
  return recipe.steps.map((step) => step.text).join('\n');
}
