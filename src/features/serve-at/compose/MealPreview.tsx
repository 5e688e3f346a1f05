import { router } from 'expo-router';
import Flame from 'lucide-react-native/icons/flame';
import Plus from 'lucide-react-native/icons/plus';
import Trash from 'lucide-react-native/icons/trash';
import { useState, type ReactElement } from 'react';

import { clearDraft } from '@/data/serve-at/meals';
import { MINUTE_MS } from '@/domain/basics/time';
import { callsOf } from '@/domain/serve-at/calls';
import type { MealDraft } from '@/domain/serve-at/menu';
import { planMenu } from '@/domain/serve-at/planMenu';
import { useSettings } from '@/features/settings/useSettings';
import { useWrite } from '@/features/storage';
import { useMinute } from '@/features/timers/useClock';
import { Button, Column, Pair, Screen, Sheet, toast } from '@/ui';

import { OvenSettings } from '../OvenSettings';
import { Agenda } from '../plan/Agenda';
import { PlanMenu } from '../plan/PlanMenu';
import { Timeline } from '../plan/Timeline';
import { useWording } from '../plan/useWording';
import { dishRoute } from '../routes';
import { ServeAtEntry } from '../ServeAtEntry';
import { SERVE_AT } from '../keys';
import { useChangeDraft } from '../useDraft';
import { useRunningPlan } from '../useRunningPlan';
import { Notices } from './Notices';
import { OtherCourses } from './OtherCourses';
import { ServingTime } from './ServingTime';
import { StartButton } from './StartButton';
import { WaitingAdvice } from './WaitingAdvice';

/** The plan for the meal being put together, as it would run if it were started now. */
export function MealPreview({
  draft,
  onAdd,
}: {
  draft: MealDraft;
  onAdd: () => void;
}): ReactElement {
  const now = useMinute();
  const wording = useWording();
  const { ovens } = useSettings();
  const running = useRunningPlan();
  const change = useChangeDraft();
  const clear = useWrite(clearDraft, [SERVE_AT]);
  const [choosingOven, setChoosingOven] = useState(false);

  const from = now + MINUTE_MS;
  const timetable = planMenu(draft.menu, { serveAt: draft.serveAt ?? from, now: from, ovens });
  const calls = callsOf(timetable, wording);

  async function startAgain(): Promise<void> {
    if (!(await clear()).ok) return;
    toast('Meal cleared', { label: 'Undo', onPress: () => change(() => draft) });
  }

  const items = [
    { label: 'Your oven', icon: Flame, onPress: () => setChoosingOven(true) },
    { label: 'Clear meal', icon: Trash, destructive: true, onPress: startAgain },
  ];
  return (
    <Screen
      title="Serve at"
      back="/timers"
      width="wide"
      actions={<PlanMenu timetable={timetable} items={items} />}
      footer={
        <>
          <Button label="Add dish" icon={Plus} grow onPress={onAdd} />
          <StartButton timetable={timetable} />
        </>
      }
    >
      <Pair>
        <Column gap="lg">
          {running && <ServeAtEntry />}
          <ServingTime
            asked={draft.serveAt}
            serveAt={timetable.serveAt}
            startsAt={calls[0]?.at ?? from}
            now={now}
          />
          <Notices asked={draft.serveAt} timetable={timetable} now={now} />
          <WaitingAdvice timetable={timetable}>
            <Timeline
              timetable={timetable}
              onPressDish={({ id }) => router.navigate(dishRoute(id))}
            />
          </WaitingAdvice>
          <OtherCourses timetable={timetable} />
        </Column>
        <Agenda title="What to do when" calls={calls} now={now} />
      </Pair>
      <Sheet open={choosingOven} title="Your oven" onClose={() => setChoosingOven(false)}>
        <OvenSettings />
      </Sheet>
    </Screen>
  );
}
