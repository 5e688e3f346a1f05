import type { ReactElement } from 'react';

import { formatAgo, formatClock } from '@/domain/duration/format';
import { checkTime, endTime, isRinging } from '@/domain/timers/timer';
import { isSpent } from '@/domain/timers/timerList';
import type { Timer } from '@/domain/timers/types';
import { Column, Text, useLayout } from '@/ui';

import { CheckHint } from '../CheckHint';
import { Countdown } from '../Countdown';
import { formatTimeOfDay } from '../formatTimeOfDay';
import { useSecondsUntil, useTimeOfDay } from '../useClock';

const LARGEST_DIGITS = 84;
const CHARACTER_WIDTH_EM = 0.61;

interface Props {
  timer: Timer;
  /** The room that the digits may fill, in px. */
  width: number;
}

function Digits({ timer, width }: Props): ReactElement {
  const { fontScale } = useLayout();
  const end = endTime(timer);
  const widest = timer.state === 'done' ? '+000:00:00' : formatClock(timer.remainingSec);
  const fitting = width / (Math.max(widest.length, '00:00'.length) * CHARACTER_WIDTH_EM);
  // The digits fill their room already, so they do not grow with the text size.
  const size = Math.floor(Math.min(LARGEST_DIGITS, fitting) / fontScale);
  const look = { variant: 'digits', size, style: { letterSpacing: -0.05 * size } } as const;

  if (end === null || isSpent(timer)) {
    return (
      <Text role="timer" {...look} tone="muted">
        {end === null ? formatClock(timer.remainingSec) : 'Done'}
      </Text>
    );
  }
  return <Countdown at={end} {...look} tone={isRinging(timer) ? 'accent' : 'ink'} />;
}

function EndsAt({ at }: { at: number }): string {
  return `Ends at ${useTimeOfDay(at)}`;
}

function EndedAgo({ at }: { at: number }): string {
  const sinceSec = -useSecondsUntil(at, 60);
  return `Ended ${formatAgo(sinceSec)}, at ${formatTimeOfDay(at)}`;
}

/** A timer's digits, and beneath them where it stands. */
export function TimerFace({ timer, width }: Props): ReactElement {
  const end = endTime(timer);
  const checkAt = checkTime(timer);
  return (
    <Column gap="none" grow>
      <Digits timer={timer} width={width} />
      <Text variant="caption" tone="muted">
        {timer.state === 'idle' && 'Ready to start'}
        {timer.state === 'paused' && 'Paused'}
        {timer.state === 'running' && end !== null && <EndsAt at={end} />}
        {timer.state === 'done' && end !== null && <EndedAgo at={end} />}
      </Text>
      {checkAt !== null && <CheckHint at={checkAt} />}
    </Column>
  );
}
