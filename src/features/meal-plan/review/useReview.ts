import { keepPreviousData } from '@tanstack/react-query';
import { useState } from 'react';

import { reviewPlan, type PlanReview, type SendRequest } from '@/data/meal-plan/send';
import type { SendChoice } from '@/domain/meal-plan/send';
import type { DayRange } from '@/domain/meal-plan/types';
import { LISTS, useLists } from '@/features/lists/queries';
import { useSettings } from '@/features/settings/useSettings';
import { usePreload, useStoreQuery, type StoreRead } from '@/features/storage';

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

/** A review is kept only for as long as a press takes, since changes to the plan do not refresh it. */
const KEPT_MS = 500;

function reviewRead(request: SendRequest): StoreRead<PlanReview> {
  const { range, target, units } = request;
  return [
    [...LISTS, 'review', range, 'id' in target ? target.id : null, units],
    (store) => reviewPlan(store, request),
    { placeholderData: keepPreviousData, gcTime: KEPT_MS },
  ];
}

/** Starts on the review that the sheet opens with: all of these days, for the latest list. */
export function usePreloadReview(range: DayRange): () => void {
  const preload = usePreload();
  const { units } = useSettings();
  const target = useLists('lists')?.[0] ?? { newName: '' };
  return () => void preload(reviewRead({ range, target, units }));
}

/** Staples start unticked, and so does what was bought or left out the last time. */
export function useReview(request: SendRequest): Review {
  const { data: review, isPlaceholderData } = useStoreQuery(...reviewRead(request));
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
