import { groupBy } from '@/domain/basics/arrays';
import { searchText } from '@/domain/recipe/search';
import type { RecipeInput } from '@/domain/recipe/types';
import { wordsOf } from '@/domain/text/words';

import { flag } from '../flag';
import { insertRows, isoNow, transact, type Store } from '../store';
import { ensureCategory } from './categories';
import type { RecipeRow } from './tables';

/** A recipe from another app keeps the day on which it was first saved there. */
export type DatedInput = RecipeInput & { createdAt?: string };

type Identified = DatedInput & { id: string };

async function toRows(store: Store, recipes: Identified[]): Promise<RecipeRow[]> {
  const categoryIds = new Map<string | null, string>();
  for (const name of new Set(recipes.map((recipe) => recipe.category))) {
    if (name) categoryIds.set(name, await ensureCategory(store, 'recipe', name));
  }
  const now = isoNow(store);
  return recipes.map((recipe) => ({
    id: recipe.id,
    title: recipe.title,
    sortKey: wordsOf(recipe.title).join(' '),
    titleSearch: searchText([recipe.title]),
    search: searchText([
      recipe.title,
      ...recipe.tags,
      ...recipe.ingredients.map((ingredient) => ingredient.name),
    ]),
    categoryId: categoryIds.get(recipe.category) ?? null,
    favourite: flag(recipe.favourite),
    servings: recipe.servings,
    prepMin: recipe.prepMin,
    cookMin: recipe.cookMin,
    photoUri: recipe.photoUri,
    createdAt: recipe.createdAt ?? now,
    updatedAt: now,
    sourceUrl: recipe.sourceUrl,
    sourceName: recipe.sourceName,
    tags: JSON.stringify(recipe.tags),
    notes: recipe.notes,
  }));
}

/** The lines that have each text, in their order. */
type FormerLines = Map<string, { id: string }[]>;

async function deleteLines({ db }: Store, recipeId: string): Promise<FormerLines> {
  const ingredients = await db
    .deleteFrom('ingredient')
    .where('recipeId', '=', recipeId)
    .returning(['id', 'position', 'rawText as text'])
    .execute();
  const steps = await db
    .deleteFrom('step')
    .where('recipeId', '=', recipeId)
    .returning(['id', 'position', 'text'])
    .execute();
  const lines = [...ingredients, ...steps].sort((a, b) => a.position - b.position);
  return groupBy(lines, ({ text }) => text);
}

/** A line that reads as before keeps its id, and so its tick. */
async function insertLines(
  store: Store,
  recipes: Identified[],
  former: FormerLines = new Map(),
): Promise<void> {
  const idFor = (text: string): string => former.get(text)?.shift()?.id ?? store.newId();
  const ingredients = recipes.flatMap(({ id: recipeId, ingredients }) =>
    ingredients.map((line, position) => ({
      ...line,
      corrected: flag(line.corrected),
      id: idFor(line.rawText),
      recipeId,
      position,
    })),
  );
  const steps = recipes.flatMap(({ id: recipeId, steps }) =>
    steps.map((step, position) => ({ ...step, id: idFor(step.text), recipeId, position })),
  );
  await insertRows(store, 'ingredient', ingredients);
  await insertRows(store, 'step', steps);
}

/** Adds all the recipes or none, and returns their ids. */
export function addRecipes(store: Store, inputs: readonly DatedInput[]): Promise<string[]> {
  const recipes = inputs.map((input) => ({ ...input, id: store.newId() }));
  return transact(store, async (store) => {
    await insertRows(store, 'recipe', await toRows(store, recipes));
    await insertLines(store, recipes);
    return recipes.map((recipe) => recipe.id);
  });
}

/** Adds the recipe, or replaces the content of the one with this id. Returns the id. */
export function saveRecipe(
  store: Store,
  input: RecipeInput,
  id: string = store.newId(),
): Promise<string> {
  const recipes = [{ ...input, id }];
  return transact(store, async (store) => {
    for (const row of await toRows(store, recipes)) {
      const { id, createdAt, ...content } = row;
      await store.db
        .insertInto('recipe')
        .values(row)
        .onConflict((conflict) => conflict.column('id').doUpdateSet(content))
        .execute();
    }
    await insertLines(store, recipes, await deleteLines(store, id));
    return id;
  });
}

export async function setFavourite(store: Store, id: string, favourite: boolean): Promise<void> {
  await store.db
    .updateTable('recipe')
    .set({ favourite: flag(favourite) })
    .where('id', '=', id)
    .execute();
}

export async function deleteRecipe(store: Store, id: string): Promise<void> {
  await store.db.deleteFrom('recipe').where('id', '=', id).execute();
}
