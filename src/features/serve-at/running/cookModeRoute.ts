import type { Href } from 'expo-router';

import type { Menu } from '@/domain/serve-at/menu';

/** Cook mode for all the meal's recipes, open at a step of one. Null for a meal with no recipes. */
export function cookModeRoute({ dishes }: Menu, place?: { recipe: string; step: number }): Href | null {
  const ids = dishes.filter(({ origin }) => origin !== 'own').map(({ id }) => id);
  if (ids.length === 0) return null;
  return { pathname: '/timers/cook', params: { ids: ids.join(','), ...place } };
}
