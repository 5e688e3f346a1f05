import { router } from 'expo-router';
import BellRing from 'lucide-react-native/icons/bell-ring';
import { useState, type ReactElement } from 'react';

import { servingAhead, type Timetable } from '@/domain/serve-at/timetable';
import { prepareAlarms } from '@/features/timers/alarmConditions';
import { formatTimeOfDay } from '@/features/timers/formatTimeOfDay';
import { Button, ConfirmSheet, dismissToast } from '@/ui';

import { useSavePlan } from '../plan/useSavePlan';
import { RUNNING_PLAN_ROUTE } from '../routes';
import { useChangeDraft } from '../useDraft';
import { useRunningPlan } from '../useRunningPlan';
import { forgetUnheard } from '../useServeAtAlarms';

export function StartButton({ timetable }: { timetable: Timetable }): ReactElement {
  const running = useRunningPlan()?.timetable;
  const savePlan = useSavePlan();
  const changeDraft = useChangeDraft();
  const [asking, setAsking] = useState(false);
  const now = timetable.plannedAt;
  const unserved = running && servingAhead(running, now) > now ? running : null;

  async function start(): Promise<void> {
    prepareAlarms();
    if (!(await savePlan({ timetable, checked: [] })).ok) return;
    forgetUnheard();
    // An Undo that is still on offer would change the draft, and not this plan.
    dismissToast();
    router.replace(RUNNING_PLAN_ROUTE);
    // With a time of its own, the draft lapses once this meal is over.
    await changeDraft(() => ({ serveAt: timetable.serveAt }));
  }

  return (
    <>
      <Button
        label="Start plan"
        kind="primary"
        icon={BellRing}
        grow
        onPress={unserved ? () => setAsking(true) : start}
      />
      {unserved && (
        <ConfirmSheet
          open={asking}
          title="Replace the running plan?"
          message={`The plan for ${formatTimeOfDay(unserved.serveAt)} will end, and its alarms with it.`}
          confirmLabel="Replace"
          onConfirm={start}
          onClose={() => setAsking(false)}
        />
      )}
    </>
  );
}
