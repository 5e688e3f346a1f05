import { router, useLocalSearchParams, useSegments } from 'expo-router';
import CookingPot from 'lucide-react-native/icons/cooking-pot';
import { useEffect, useEffectEvent, type ReactElement } from 'react';

import { useRecipes } from '@/features/recipes/queries';
import { RUNNING_PLAN_ROUTE } from '@/features/serve-at/routes';
import { useKeepScreenOn } from '@/features/timers/useKeepScreenOn';
import { EmptyState, Screen } from '@/ui';

import { DishPages } from './DishPages';
import { dishAt } from './dish';
import { usePlaces } from './usePlaces';

type Params = {
  /** The recipes of the meal, joined by commas. */
  ids?: string;
  /** The one that is showing. */
  recipe?: string;
  /** A step of that recipe to open at, in place of the remembered one. */
  step?: string;
};

export function CookModeScreen(): ReactElement {
  useKeepScreenOn();
  const params = useLocalSearchParams<Params>();
  const ids = [...new Set(params.ids?.split(','))];
  const recipes = useRecipes(ids);
  const { steps, moveTo, forget } = usePlaces();
  const [tab] = useSegments();

  const dishes = steps && recipes?.map((recipe) => dishAt(recipe, steps[recipe.id]));
  const dish = dishes?.find(({ recipe }) => recipe.id === params.recipe) ?? dishes?.[0];

  const isOpeningAtAStep = dish !== undefined && Boolean(params.step);
  const openAtStep = useEffectEvent(() => {
    if (dish) moveTo(dish.recipe.id, dishAt(dish.recipe, Number(params.step)).step);
    router.setParams({ step: undefined });
  });
  useEffect(() => {
    if (isOpeningAtAStep) openAtStep();
  }, [isOpeningAtAStep]);

  /** After a reload, the screen that led here is no longer beneath this one. */
  function leave(): void {
    if (tab === 'timers') router.dismissTo(RUNNING_PLAN_ROUTE);
    else router.dismissTo(dish ? `/recipe/${dish.recipe.id}` : '/');
  }

  if (!dishes || !dish || isOpeningAtAStep) {
    const isEmpty = dishes?.length === 0;
    return (
      <Screen title="Cook" hideTitle={!isEmpty} back={leave}>
        {isEmpty && (
          <EmptyState
            icon={CookingPot}
            title="Nothing to cook"
            message="This recipe may have been deleted. Go back and choose another."
          />
        )}
      </Screen>
    );
  }

  return (
    <DishPages
      dish={dish}
      dishes={dishes}
      onLeave={leave}
      onMove={(step) => moveTo(dish.recipe.id, step)}
      onChoose={({ recipe }) => router.setParams({ recipe: recipe.id })}
      onClose={() => {
        leave();
        return forget(ids);
      }}
    />
  );
}
