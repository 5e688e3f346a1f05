import type { ReactElement } from 'react';

import type { Call } from '@/domain/serve-at/calls';
import type { Menu } from '@/domain/serve-at/menu';
import { Countdown } from '@/features/timers/Countdown';
import { useTimeOfDay } from '@/features/timers/useClock';
import { Card, Divider, makeStyles, Row, useLayout, Text } from '@/ui';

import { Instruction } from './Instruction';
import { LongerButton } from './LongerButton';
import type { PlanActions } from './usePlanActions';

const SMALL_PHONE = 360;

interface NowProps {
  calls: Call[];
  freeUntil: number | undefined;
  menu: Menu;
  onLonger: PlanActions['giveLonger'];
}

export function NowCard({ calls, freeUntil, menu, onLonger }: NowProps): ReactElement {
  const styles = useStyles();
  const roomFor = useLayout().width < SMALL_PHONE ? 1 : 2;
  const own = calls.filter(({ turn }) => !turn?.dish.byHelper);
  const helpers = calls.filter((call) => !own.includes(call));
  const begun = own.find(({ kind }) => kind === 'work') ?? own.find(({ kind }) => kind === 'leave');
  const instruction = (call: Call, isLarge: boolean): ReactElement => (
    <Instruction
      key={call.id}
      call={call}
      menu={menu}
      previewed={call === begun}
      variant={isLarge ? 'display' : 'heading'}
    >
      {call.turn && call.kind === 'work' ? (
        <LongerButton turn={call.turn} onLonger={onLonger} />
      ) : null}
    </Instruction>
  );
  // The recipe's words go under their own step, so that step comes after the others.
  const inOrder = [...own.filter((call) => call !== begun), ...(begun ? [begun] : [])];

  return (
    <Card role="region" aria-label="Now" style={calls.length > 0 && styles.busy}>
      <Text variant="overline" tone="accent" level={2}>
        Now
      </Text>
      {inOrder.map((call) => instruction(call, calls.length <= roomFor))}
      {own.length === 0 && freeUntil && <Free until={freeUntil} />}
      {helpers.length > 0 && <Divider />}
      {helpers.map((call) => instruction(call, false))}
    </Card>
  );
}

function Free({ until }: { until: number }): ReactElement {
  return <Text variant="display">{`You are free until ${useTimeOfDay(until)}`}</Text>;
}

interface NextProps {
  at: number;
  calls: Call[];
  menu: Menu;
}

export function NextCard({ at, calls, menu }: NextProps): ReactElement {
  return (
    <Card role="region" aria-label="Next" gap="sm">
      <Row wrap justify="space-between">
        <Text variant="overline" tone="muted" level={2}>{`Next, at ${useTimeOfDay(at)}`}</Text>
        <Countdown at={at} variant="digits" tone="accent" />
      </Row>
      {calls.map((call) => (
        <Instruction key={call.id} call={call} menu={menu} variant="heading" />
      ))}
    </Card>
  );
}

const useStyles = makeStyles((colors) => ({
  busy: { borderColor: colors.accentSoft, backgroundColor: colors.accentSoft },
}));
