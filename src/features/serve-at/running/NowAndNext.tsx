import { router } from 'expo-router';
import type { ReactElement, ReactNode } from 'react';

import { keepUnitsTogether } from '@/domain/quantity';
import type { Call } from '@/domain/serve-at/calls';
import type { Menu } from '@/domain/serve-at/menu';
import type { Turn } from '@/domain/serve-at/timetable';
import { useRecipe } from '@/features/recipes/queries';
import { Countdown } from '@/features/timers/Countdown';
import { useTimeOfDay } from '@/features/timers/useClock';
import {
  Card,
  Column,
  Divider,
  makeStyles,
  Row,
  useLayout,
  TARGET,
  Text,
  Touchable,
  type TextProps,
} from '@/ui';

import { notesOf } from '../plan/useWording';
import { cookModeRoute } from './cookModeRoute';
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
    <Instruction key={call.id} call={call} variant={isLarge ? 'display' : 'heading'}>
      {call.turn && call.kind === 'work' && <LongerButton turn={call.turn} onLonger={onLonger} />}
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
      {begun?.turn && <RecipeStep turn={begun.turn} menu={menu} />}
      {helpers.length > 0 && <Divider />}
      {helpers.map((call) => instruction(call, false))}
    </Card>
  );
}

function Free({ until }: { until: number }): ReactElement {
  return <Text variant="display">{`You are free until ${useTimeOfDay(until)}`}</Text>;
}

export function NextCard({ at, calls }: { at: number; calls: Call[] }): ReactElement {
  return (
    <Card role="region" aria-label="Next" gap="sm">
      <Row wrap justify="space-between">
        <Text variant="overline" tone="muted" level={2}>{`Next, at ${useTimeOfDay(at)}`}</Text>
        <Countdown at={at} variant="digits" tone="accent" />
      </Row>
      {calls.map((call) => (
        <Instruction key={call.id} call={call} variant="heading" />
      ))}
    </Card>
  );
}

interface InstructionProps extends Pick<TextProps, 'variant'> {
  call: Call;
  /** A control beside the notes. */
  children?: ReactNode;
}

function Instruction({ call, variant, children }: InstructionProps): ReactElement {
  return (
    <Column gap="none">
      <Text variant={call.kind === 'ovenOff' ? 'title' : variant}>
        {keepUnitsTogether(call.title)}
      </Text>
      {call.turn && (
        <Text variant="reading" bold>
          {call.turn.dish.name}
        </Text>
      )}
      {call.notes.length > 0 && (
        <Row>
          <Text tone="muted" grow>
            {notesOf(call)}
          </Text>
          {children}
        </Row>
      )}
    </Column>
  );
}

/** The recipe's own words for a turn. A tap opens them in cook mode. */
function RecipeStep({ turn, menu }: { turn: Turn; menu: Menu }): ReactNode {
  const styles = useStyles();
  const step = useRecipe(turn.dish.id).data?.steps[turn.stage.step ?? -1];
  const route = cookModeRoute(menu, turn);
  if (!step || !route) return null;
  return (
    <Touchable role="link" onPress={() => router.navigate(route)} style={styles.step}>
      <Text variant="reading" numberOfLines={4}>
        {step.text}
      </Text>
    </Touchable>
  );
}

const useStyles = makeStyles((colors) => ({
  busy: { borderColor: colors.accentSoft, backgroundColor: colors.accentSoft },
  step: { minHeight: TARGET, justifyContent: 'center' },
}));
