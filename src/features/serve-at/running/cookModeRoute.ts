import type { Href } from 'expo-router';

import type { Menu } from '@/domain/serve-at/menu';
import type { Turn } from '@/domain/serve-at/timetable';

/** Cook mode for all the meal's recipes, open at a turn's step. Null for a meal with no recipes. */
export function cookModeRoute({ dishes }: Menu, turn?: Turn, step = turn?.stage.step): Href | null {
  const ids = dishes.filter(({ origin }) => origin !== 'own').map(({ id }) => id);
  if (ids.length === 0) return null;
  const place = turn && step !== undefined ? { recipe: turn.dish.id, step } : {};
  return { pathname: '/timers/cook', params: { ids: ids.join(','), ...place } };
}
