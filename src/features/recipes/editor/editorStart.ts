import { router } from 'expo-router';

import { getEdit, type EditRef } from '@/data/recipes/edits';
import { getRecipe } from '@/data/recipes/read';
import type { Store } from '@/data/store';
import { BLANK_FORM, formFor, type RecipeForm } from '@/domain/recipe/form';
import { usePreload, type StoreRead } from '@/features/storage';

export interface EditorStart {
  edit: EditRef;
  /** The form as the saved recipe has it, and as it stands now. */
  saved: RecipeForm;
  start: RecipeForm;
  /** The cook typed in it on an earlier visit. */
  resumed: boolean;
  favourite: boolean;
}

async function readStart(store: Store, id: string): Promise<EditorStart> {
  const [recipe, unsaved] = await Promise.all([getRecipe(store, id), getEdit(store, id)]);
  const saved = recipe ? formFor(recipe, recipe.photoUri) : BLANK_FORM;
  return {
    edit: { id, recipeId: recipe?.id ?? null },
    saved,
    start: unsaved?.form ?? saved,
    resumed: unsaved?.touched ?? false,
    favourite: recipe?.favourite ?? false,
  };
}

export function editorRead(id: string): StoreRead<EditorStart> {
  return [['editor', id], (store) => readStart(store, id)];
}

/** Opens the editor, ready filled, on a recipe or an unsaved edit. */
export function useOpenEditor(): (id: string, how?: 'navigate' | 'replace') => Promise<void> {
  const preload = usePreload();
  return async (id, how = 'navigate') => {
    await preload(editorRead(id));
    router[how]({ pathname: '/recipe/edit', params: { id } });
  };
}
