import { keepPreviousData } from '@tanstack/react-query';
import { useState } from 'react';

import { reviewPlan, type PlanReview, type SendRequest } from '@/data/meal-plan/send';
import type { SendChoice } from '@/domain/meal-plan/send';
import { LISTS } from '@/features/lists/queries';
import { useStoreQuery } from '@/features/storage';

interface Review {
  review: PlanReview | undefined;
  /** False while `review` is still that of other days or another list. */
  isCurrent: boolean;
  choice: SendChoice;
  /** Whether the cook has ticked or unticked anything. */
  isChanged: boolean;
  /** Takes a food's key or a dropped meal's id. */
  tick: (key: string, ticked: boolean) => void;
}

/** Staples start unticked, and so does what was bought or left out the last time. */
export function useReview({ range, target, units }: SendRequest): Review {
  const listId = 'id' in target ? target.id : null;
  const { data: review, isPlaceholderData } = useStoreQuery(
    [...LISTS, 'review', range, listId, units],
    (store) => reviewPlan(store, { range, target, units }),
    { placeholderData: keepPreviousData, gcTime: 0 },
  );
  const [ticks, setTicks] = useState<ReadonlyMap<string, boolean>>(new Map());

  const foods = review?.foods.filter((one) => ticks.get(one.food) ?? !(one.staple || one.earlier));
  const dropped = review?.dropped.filter((meal) => ticks.get(meal.entryId) ?? !meal.movedTo);
  return {
    review,
    isCurrent: review !== undefined && !isPlaceholderData,
    choice: {
      foods: new Set(foods?.map((one) => one.food)),
      entryIds: new Set(dropped?.map((meal) => meal.entryId)),
    },
    isChanged: ticks.size > 0,
    tick: (key, ticked) => setTicks((old) => new Map(old).set(key, ticked)),
  };
}
