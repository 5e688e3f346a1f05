import Pause from 'lucide-react-native/icons/pause';
import Play from 'lucide-react-native/icons/play';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import Svg, { Circle } from 'react-native-svg';

import { endTime } from '@/domain/timers/timer';
import type { Timer } from '@/domain/timers/types';
import { Box, Icon, Touchable, useColors } from '@/ui';

import { once } from '../once';
import { useSecondsUntil } from '../useClock';
import { useTimerActions } from '../useTimerActions';

export const RING_SIZE = 72;
const STROKE = 6;
const RADIUS = (RING_SIZE - STROKE) / 2;
const ROUND = 2 * Math.PI * RADIUS;
const circle = {
  cx: RING_SIZE / 2,
  cy: RING_SIZE / 2,
  r: RADIUS,
  strokeWidth: STROKE,
  fill: 'none',
};

function TimeLeftArc({ timer }: { timer: Timer }): ReactElement {
  const colors = useColors();
  const end = endTime(timer);
  const ticking = useSecondsUntil(end);
  const left = end === null ? timer.remainingSec : Math.max(0, ticking);
  return (
    <Circle
      {...circle}
      stroke={end === null ? colors.outline : colors.accent}
      strokeLinecap="round"
      strokeDasharray={[(ROUND * left) / (timer.durationSec + timer.addedSec), ROUND]}
    />
  );
}

/** Starts or pauses a timer, inside a ring that empties as its time runs out. */
export function RingButton({ timer }: { timer: Timer }): ReactElement {
  const colors = useColors();
  const { pause, resume } = useTimerActions();
  const running = timer.state === 'running';
  const startLabel = timer.state === 'paused' ? 'Resume' : 'Start';
  return (
    <Touchable
      label={running ? 'Pause' : startLabel}
      onPress={once(() => (running ? pause(timer.id) : resume(timer.id)))}
      style={styles.button}
    >
      <Box aria-hidden style={[StyleSheet.absoluteFill, styles.fromTop]}>
        <Svg width={RING_SIZE} height={RING_SIZE}>
          <Circle {...circle} stroke={colors.rule} />
          <TimeLeftArc timer={timer} />
        </Svg>
      </Box>
      <Icon glyph={running ? Pause : Play} size={26} filled />
    </Touchable>
  );
}

const styles = StyleSheet.create({
  button: {
    width: RING_SIZE,
    height: RING_SIZE,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: RING_SIZE / 2,
  },
  fromTop: { transform: [{ rotate: '-90deg' }] },
});
