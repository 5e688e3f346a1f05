import Heart from 'lucide-react-native/icons/heart';
import Pencil from 'lucide-react-native/icons/pencil';
import Trash from 'lucide-react-native/icons/trash';
import { useState, type ReactElement } from 'react';

import { countPlanEntries } from '@/data/meal-plan/entries';
import { deleteRecipe, setFavourite } from '@/data/recipes/write';
import type { Recipe } from '@/domain/recipe/types';
import { countOf } from '@/domain/text/countOf';
import { useStoreQuery, useWrite } from '@/features/storage';
import { ConfirmSheet, goBack, IconButton, toast } from '@/ui';

import { useOpenEditor } from '../editor/editorStart';
import { RECIPE_TOPICS } from '../queries';

function whatGoes(planEntries: number): string {
  const entries = countOf(planEntries, 'meal plan entry goes', 'meal plan entries go');
  return `${planEntries > 0 ? `${entries} with it. ` : ''}Shopping lists keep their items. This cannot be undone.`;
}

/** Favourite, Edit and Delete. */
export function RecipeTools({ recipe }: { recipe: Recipe }): ReactElement {
  const { id, title, favourite } = recipe;
  const [deleting, setDeleting] = useState(false);
  const openEditor = useOpenEditor();
  const mark = useWrite(setFavourite, ['recipes']);
  const remove = useWrite(deleteRecipe, RECIPE_TOPICS);
  const planEntries = useStoreQuery(['plan', 'count', id], (store) => countPlanEntries(store, id), {
    enabled: deleting,
  });

  async function confirmDelete(): Promise<void> {
    if (!(await remove(id)).ok) return;
    goBack('/');
    toast(`Deleted ${title}`);
  }

  return (
    <>
      <IconButton
        icon={Heart}
        label="Favourite"
        role="checkbox"
        aria-checked={favourite}
        tone={favourite ? 'accent' : 'ink'}
        filled={favourite}
        onPress={() => mark(id, !favourite)}
      />
      <IconButton icon={Pencil} label="Edit" onPress={() => void openEditor(id)} />
      <IconButton icon={Trash} label="Delete" onPress={() => setDeleting(true)} />
      <ConfirmSheet
        title={`Delete ${title}?`}
        message={whatGoes(planEntries.data ?? 0)}
        confirmLabel="Delete recipe"
        open={deleting && planEntries.isSuccess}
        onClose={() => setDeleting(false)}
        onConfirm={confirmDelete}
      />
    </>
  );
}
