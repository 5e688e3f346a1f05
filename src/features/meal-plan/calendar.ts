import { useSyncExternalStore } from 'react';
import { AppState } from 'react-native';

import { MINUTE_MS } from '@/domain/basics/time';
import { dayOf, weekOf } from '@/domain/meal-plan/days';
import type { Day, DayRange } from '@/domain/meal-plan/types';
import { firstWeekday } from '@/platform/locale';

function watchTheDate(onChange: () => void): () => void {
  const interval = setInterval(onChange, MINUTE_MS);
  const waking = AppState.addEventListener('change', onChange);
  return () => {
    clearInterval(interval);
    waking.remove();
  };
}

/** It moves on at midnight, since a kitchen tablet stays open for days. */
export function useToday(): Day {
  return useSyncExternalStore(watchTheDate, () => dayOf(Date.now()));
}

/** The week that holds a day, from the first weekday of the device's locale. */
export function localWeekOf(day: Day): DayRange {
  return weekOf(day, firstWeekday());
}
