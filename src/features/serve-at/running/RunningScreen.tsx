import { Redirect, router } from 'expo-router';
import BellOff from 'lucide-react-native/icons/bell-off';
import { useState, type ReactElement } from 'react';

import { callsOf } from '@/domain/serve-at/calls';
import { progressAt, unheardCalls, type RunningPlan } from '@/domain/serve-at/progress';
import { servingAhead } from '@/domain/serve-at/timetable';
import { AlarmBanners } from '@/features/timers/AlarmBanners';
import { useMinute, useTimeOfDay } from '@/features/timers/useClock';
import { useKeepScreenOn } from '@/features/timers/useKeepScreenOn';
import { Button, Column, Pair, Screen } from '@/ui';

import { Agenda } from '../plan/Agenda';
import { PlanMenu } from '../plan/PlanMenu';
import { Timeline } from '../plan/Timeline';
import { useWording } from '../plan/useWording';
import { SERVE_AT_ROUTE } from '../routes';
import { useRunningPlan } from '../useRunningPlan';
import { useServeAtAlarms, useUnheard } from '../useServeAtAlarms';
import { cookModeRoute } from './cookModeRoute';
import { Cooking } from './Cooking';
import { LateSheet } from './LateSheet';
import { MeatCheck } from './MeatCheck';
import { NextCard, NowCard } from './NowAndNext';
import { Unanswered } from './Unanswered';
import { usePlanActions } from './usePlanActions';

export function RunningScreen(): ReactElement {
  useKeepScreenOn();
  const plan = useRunningPlan();
  if (plan === undefined) return <Screen title="Serve at" back="/timers" />;
  return plan ? <Running plan={plan} /> : <Redirect href={SERVE_AT_ROUTE} />;
}

function Running({ plan }: { plan: RunningPlan }): ReactElement {
  const now = useMinute();
  const wording = useWording();
  const actions = usePlanActions(plan);
  const { alarms } = useServeAtAlarms();
  const unheard = useUnheard();
  const [late, setLate] = useState(false);

  const { timetable } = plan;
  const servingTime = useTimeOfDay(servingAhead(timetable, now));
  const calls = callsOf(timetable, wording);
  const progress = progressAt(plan, calls, now, alarms?.[0]?.at);
  const { checks, cooking, next } = progress;
  const unanswered = unheard ? unheardCalls(calls, unheard, progress) : [];
  const atHand = [...progress.now, ...(next?.calls ?? [])].find(({ turn }) => turn);
  const cookMode = cookModeRoute(timetable.menu, atHand?.turn);
  const isServed = !next && checks.length === 0;

  const end = {
    label: 'End plan',
    detail: 'Turns its alarms off. The dishes stay in Serve at',
    icon: BellOff,
    destructive: true,
    onPress: actions.end,
  };
  const footer = isServed ? (
    <Button label="Finish" kind="primary" grow onPress={actions.finish} />
  ) : (
    <>
      <Button label="Running late" grow onPress={() => setLate(true)} />
      {cookMode && (
        <Button label="Cook mode" kind="soft" grow onPress={() => router.navigate(cookMode)} />
      )}
    </>
  );
  return (
    <Screen
      title={`Serving at ${servingTime}`}
      back="/timers"
      width="wide"
      actions={<PlanMenu timetable={timetable} items={[end]} />}
      footer={footer}
    >
      <Pair>
        <Column gap="lg">
          {checks.map((check) => (
            <MeatCheck key={check.id} check={check} actions={actions} />
          ))}
          {(checks.length === 0 || progress.now.length > 0) && (
            <NowCard
              calls={progress.now}
              freeUntil={next?.at}
              menu={timetable.menu}
              onLonger={actions.giveLonger}
            />
          )}
          {unanswered.length > 0 && (
            <Unanswered calls={unanswered} onBehind={() => setLate(true)} />
          )}
          {next && <NextCard {...next} menu={timetable.menu} />}
          <AlarmBanners />
          {cooking.length > 0 && <Cooking turns={cooking} onLonger={actions.giveLonger} />}
        </Column>
        <Column gap="xl">
          <Timeline timetable={timetable} now={now} />
          <Agenda title="The whole plan" calls={calls} now={now} />
        </Column>
      </Pair>
      {late && (
        <LateSheet
          timetable={timetable}
          now={now}
          calls={calls}
          unheardSince={unanswered[0]?.at}
          onChoose={actions.serveLater}
          onClose={() => setLate(false)}
        />
      )}
    </Screen>
  );
}
