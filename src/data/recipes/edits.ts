import { sql } from 'kysely';

import type { RecipeForm } from '@/domain/recipe/form';
import type { RecipeInput } from '@/domain/recipe/types';

import { flag } from '../flag';
import { isoNow, transact, type Store } from '../store';
import { saveRecipe } from './write';

/** Which edit, and of which recipe. An edit of a saved recipe has that recipe's id as its own. */
export interface EditRef {
  id: string;
  recipeId: string | null;
}

interface EditSummary extends EditRef {
  title: string;
}

export async function keepEdit(
  store: Store,
  { id, recipeId }: EditRef,
  { photoUri, ...form }: RecipeForm,
  touched = true,
): Promise<void> {
  await store.db
    .replaceInto('unsavedEdit')
    .values({
      id,
      recipeId,
      photoUri,
      title: form.title,
      touched: flag(touched),
      updatedAt: isoNow(store),
      form: JSON.stringify(form),
    })
    .execute();
}

/** Keeps an imported recipe for the editor, in place of any web page that the cook only looked at. */
export function startEdit(store: Store, form: RecipeForm): Promise<string> {
  return transact(store, async (store) => {
    const id = store.newId();
    await store.db
      .deleteFrom('unsavedEdit')
      .where('touched', '=', 0)
      .where(sql`form ->> 'sourceUrl'`, '!=', '')
      .execute();
    await keepEdit(store, { id, recipeId: null }, form, false);
    return id;
  });
}

export async function getEdit(
  store: Store,
  id: string,
): Promise<{ form: RecipeForm; touched: boolean } | null> {
  const row = await store.db
    .selectFrom('unsavedEdit')
    .select(['form', 'photoUri', 'touched'])
    .where('id', '=', id)
    .executeTakeFirst();
  if (!row) return null;
  return {
    form: { ...(JSON.parse(row.form) as RecipeForm), photoUri: row.photoUri },
    touched: !!row.touched,
  };
}

export function listEdits(store: Store): Promise<EditSummary[]> {
  return store.db
    .selectFrom('unsavedEdit')
    .select(['id', 'recipeId', 'title'])
    .orderBy('updatedAt', 'desc')
    .execute();
}

export async function discardEdit(store: Store, id: string): Promise<void> {
  await store.db.deleteFrom('unsavedEdit').where('id', '=', id).execute();
}

/** Saves the recipe and drops its unsaved edit. Returns the recipe's id. */
export function finishEdit(store: Store, edit: EditRef, input: RecipeInput): Promise<string> {
  return transact(store, async (store) => {
    await discardEdit(store, edit.id);
    return saveRecipe(store, input, edit.recipeId ?? undefined);
  });
}
