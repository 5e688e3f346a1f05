import { formatDuration } from '@/domain/duration/format';
import type { AlarmSource } from '@/domain/timers/alarm';
import { timerAlarms } from '@/domain/timers/timer';
import type { Timer } from '@/domain/timers/types';
import { toast } from '@/ui';

import { useTimerActions } from '../useTimerActions';
import { useTimers } from '../useTimers';

export function useTimerAlarms(): AlarmSource {
  const timers = useTimers();
  const actions = useTimerActions();
  const timerOf = (alarmId: string): Timer | undefined =>
    timers?.find((timer) => timer.notificationId === alarmId);

  return {
    alarms: timers && timerAlarms(timers),
    sideBySide: true,
    stop(alarmId) {
      const timer = timerOf(alarmId);
      if (!timer) return;
      actions.stopAlarm(timer.id);
      if (!timer.followOn) return;
      toast(`${timer.followOn.label}, ${formatDuration(timer.followOn.durationSec)}`, {
        label: 'Start',
        onPress: () => actions.startFollowOn(timer.id),
      });
    },
    extend(alarmId, seconds) {
      const timer = timerOf(alarmId);
      if (timer) actions.extend(timer.id, seconds);
    },
  };
}
