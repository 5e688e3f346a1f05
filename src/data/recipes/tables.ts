import type { Ingredient, Recipe, Step } from '@/domain/recipe/types';

import type { Flag } from '../flag';

export type CategoryKind = 'recipe' | 'shopping';

interface CategoryRow {
  id: string;
  name: string;
  /** The name in lower case. SQLite's own `nocase` knows only ASCII. */
  nameKey: string;
  kind: CategoryKind;
  position: number;
}

export interface RecipeRow extends Omit<
  Recipe,
  'category' | 'favourite' | 'tags' | 'ingredients' | 'steps'
> {
  sortKey: string;
  /** The title as `searchText` gives it. */
  titleSearch: string;
  /** Title, tags and ingredient names as `searchText` gives them. */
  search: string;
  favourite: Flag;
  /** A JSON array of strings. */
  tags: string;
}

interface Line {
  recipeId: string;
  position: number;
}

interface UnsavedEditRow {
  id: string;
  /** The recipe being changed; none for a new one. */
  recipeId: string | null;
  title: string;
  photoUri: string | null;
  /** Whether the cook has typed in it. An untouched web page gives way to the next import. */
  touched: Flag;
  updatedAt: string;
  /** The editor's `RecipeForm` without its photo, as JSON. */
  form: string;
}

export interface RecipeTables {
  category: CategoryRow;
  recipe: RecipeRow;
  ingredient: Line & Omit<Ingredient, 'corrected'> & { corrected: Flag };
  step: Line & Step;
  unsavedEdit: UnsavedEditRow;
}
