import { router } from 'expo-router';

import { clearDraft } from '@/data/serve-at/meals';
import { endRunningPlan } from '@/data/serve-at/runningPlan';
import type { Call } from '@/domain/serve-at/calls';
import type { RunningPlan } from '@/domain/serve-at/progress';
import { needsLonger, runLate, type Present } from '@/domain/serve-at/running';
import { servingAhead, type Timetable, type Turn } from '@/domain/serve-at/timetable';
import { useSettings } from '@/features/settings/useSettings';
import { useWrite } from '@/features/storage';
import { toast } from '@/ui';

import { useSavePlan } from '../plan/useSavePlan';
import { clock } from '../plan/useWording';
import { SERVE_AT } from '../keys';
import { useDraft } from '../useDraft';
import { RUNNING_PLAN } from '../useRunningPlan';
import { forgetUnheard } from '../useServeAtAlarms';

export interface PlanActions {
  confirmCooked: (check: Call) => Promise<unknown>;
  giveLonger: (turn: Turn, minutes: number) => Promise<unknown>;
  /** Resolves to whether the new plan was saved. */
  serveLater: (minutes: number, notBegun: Call[]) => Promise<boolean>;
  /** Ends the plan early. Its dishes stay in Serve at, to be planned again. */
  end: () => Promise<void>;
  /** Ends the plan once the meal is served. */
  finish: () => Promise<void>;
}

export function usePlanActions(plan: RunningPlan): PlanActions {
  const { ovens } = useSettings();
  const draft = useDraft();
  const save = useSavePlan();
  const stop = useWrite(endRunningPlan, [RUNNING_PLAN]);
  const clear = useWrite(clearDraft, [SERVE_AT]);
  const undo = { label: 'Undo', onPress: () => save(plan) };
  const present = (): Present => ({ now: Date.now(), ovens });

  async function move(timetable: Timetable): Promise<boolean> {
    if (!(await save({ ...plan, timetable })).ok) return false;
    const at = servingAhead(timetable, Date.now());
    const still = at === servingAhead(plan.timetable, Date.now());
    toast(`${still ? 'Still' : 'Now'} serving at ${clock(at)}`, undo);
    return true;
  }

  return {
    confirmCooked: ({ id }) => save({ ...plan, checked: [...plan.checked, id] }),
    giveLonger: (turn, minutes) => move(needsLonger(plan.timetable, turn, minutes, present())),
    async serveLater(minutes, notBegun) {
      const moved = await move(runLate(plan.timetable, minutes, notBegun, present()));
      if (moved) forgetUnheard();
      return moved;
    },
    async end() {
      if ((await stop()).ok) toast('Plan ended, and its alarms are off', undo);
    },
    async finish() {
      if (draft?.serveAt && draft.serveAt <= plan.timetable.serveAt) await clear();
      if ((await stop()).ok) router.dismissTo('/timers');
    },
  };
}
