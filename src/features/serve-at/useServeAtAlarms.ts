import { router } from 'expo-router';
import { create } from 'zustand';

import { readPlanAlarms, stopDueAlarms } from '@/data/serve-at/runningPlan';
import { unheardOf, type Unheard } from '@/domain/serve-at/unheard';
import type { AlarmSource } from '@/domain/timers/alarm';
import { useStoreQuery, useWrite } from '@/features/storage';
import { useLatestPassed } from '@/features/timers/useClock';

import { RUNNING_PLAN_ROUTE } from './routes';
import { RUNNING_PLAN } from './useRunningPlan';

/** Also kept in memory, so that Stop silences an alarm even when the disk is full or busy. */
const useLastStopped = create<number | null>(() => null);

/** Set by a late Stop, until the cook has looked over the steps that it covered. */
export const useUnheard = create<Unheard | null>(() => null);

export function forgetUnheard(): void {
  useUnheard.setState(null, true);
}

/** The running plan's calls, for the timers' engine. Of those that are due, the newest rings. */
export function useServeAtAlarms(): AlarmSource {
  const { data } = useStoreQuery([RUNNING_PLAN, 'alarms'], readPlanAlarms);
  const stopDue = useWrite(stopDueAlarms, [RUNNING_PLAN]);
  const newestDue = useLatestPassed((data ?? []).map(({ at }) => at));
  const lastStopped = useLastStopped();

  return {
    alarms: data
      ?.filter(({ at }) => at >= newestDue && at !== lastStopped)
      .map(({ asks, ...alarm }) => ({
        ...alarm,
        id: `serve-at-${alarm.at}`,
        route: RUNNING_PLAN_ROUTE,
      })),
    stop() {
      // A tap on a notification can arrive before the first render since the phone was locked.
      const now = Date.now();
      const due = data?.filter(({ at }) => at <= now) ?? [];
      const times = due.map(({ at }) => at);
      const unheard = unheardOf(times, now);
      useLastStopped.setState(times.at(-1) ?? null, true);
      void stopDue();
      if (unheard)
        useUnheard.setState((before) => ({ ...unheard, since: (before ?? unheard).since }), true);
      if (unheard || due.some(({ asks }) => asks)) {
        router.navigate(RUNNING_PLAN_ROUTE, { withAnchor: true });
      }
    },
  };
}
