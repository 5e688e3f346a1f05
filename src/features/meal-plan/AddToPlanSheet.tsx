import type { ReactElement } from 'react';

import { planRecipe } from '@/data/meal-plan/entries';
import { servingsFor } from '@/domain/meal-plan/servings';
import type { RecipeSummary } from '@/domain/recipe/types';
import { useSettings } from '@/features/settings/useSettings';
import { useWrite } from '@/features/storage';

import { useToday } from './calendar';
import { PlacementSheet } from './PlacementSheet';
import { PLAN } from './queries';

interface Props {
  recipe: Pick<RecipeSummary, 'id' | 'servings'>;
  /** How the recipe is scaled on screen. Other than 1, it outranks "Usually cooking for". */
  factor: number;
  onClose: () => void;
}

export function AddToPlanSheet({ recipe, factor, onClose }: Props): ReactElement {
  const { usualServings } = useSettings();
  const today = useToday();
  const plan = useWrite(planRecipe, PLAN);

  const shownServings = Math.max(1, Math.round((recipe.servings ?? 0) * factor));
  const servings = servingsFor(recipe, factor === 1 ? usualServings : shownServings);
  return (
    <PlacementSheet
      title="Add to meal plan"
      verb="Add"
      initial={{ date: today, slot: 'dinner', servings }}
      onSubmit={(placement) => plan(recipe.id, placement)}
      onClose={onClose}
    />
  );
}
