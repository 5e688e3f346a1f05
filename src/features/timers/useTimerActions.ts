import type { Store } from '@/data/store';
import { liveTimersOf } from '@/data/timers/liveTimers';
import { extend, pause, reset, settle, silence, start } from '@/domain/timers/timer';
import { addReady, isRunning, refusalOf, startFollowOn, startNew } from '@/domain/timers/timerList';
import type { Timer, TimerInput, TimerItem } from '@/domain/timers/types';
import { explainFailure, useStore } from '@/features/storage';
import { toast, toastFailure } from '@/ui';

import { prepareAlarms } from './alarmConditions';

/** Each shows once it is stored. One that gives false was refused, and has told the cook why. */
export interface TimerActions {
  start: (input: TimerInput) => boolean;
  /** Sets timers ready to start. */
  add: (items: readonly TimerItem[]) => boolean;
  resume: (...ids: string[]) => void;
  startFollowOn: (id: string) => void;
  pause: (id: string) => void;
  /** Offers Undo if the timer was under way. */
  reset: (timer: Timer) => void;
  extend: (id: string, seconds: number) => void;
  stopAlarm: (id: string) => void;
  rename: (id: string, label: string) => void;
  /** Offers Undo. */
  remove: (...timers: Timer[]) => void;
  /** Marks the timers that have ended as done. */
  settle: () => void;
}

function warnOfSlowWrite(): void {
  toast('Still saving the timer, so keep the app open.');
}

function timerActions(store: Store): TimerActions {
  function change(next: (timers: readonly Timer[], now: number) => readonly Timer[]): boolean {
    const { latest, replace } = liveTimersOf(store).getState();
    const timers = latest();
    const changed = next(timers, store.now());
    const refusal = refusalOf(timers, changed);
    if (refusal) {
      toastFailure(refusal);
      return false;
    }
    const setsAlarm = changed.some((timer) => isRunning(timer) && !timers.includes(timer));
    replace(changed, setsAlarm ? warnOfSlowWrite : undefined).catch((error: unknown) =>
      toastFailure(`Timers not saved, so keep the app open. ${explainFailure(error)}`),
    );
    return true;
  }

  function update(ids: string[], next: (timer: Timer, now: number) => Timer): boolean {
    return change((timers, now) =>
      timers.map((one) => (ids.includes(one.id) ? next(one, now) : one)),
    );
  }

  return {
    start(input) {
      const started = change((timers, now) => startNew(timers, input, store.newId(), now));
      if (started) prepareAlarms();
      return started;
    },
    add: (items) => change((timers, now) => addReady(timers, items, store.newId, now)),
    resume(...ids) {
      if (update(ids, start)) prepareAlarms();
    },
    startFollowOn: (id) => change((timers, now) => startFollowOn(timers, id, store.newId(), now)),
    pause: (id) => update([id], pause),
    reset(timer) {
      update([timer.id], reset);
      if (timer.state === 'done') return;
      toast('Timer reset', { label: 'Undo', onPress: () => update([timer.id], () => timer) });
    },
    extend: (id, seconds) => update([id], (timer, now) => extend(timer, seconds, now)),
    stopAlarm: (id) => update([id], silence),
    rename: (id, label) => update([id], (timer) => ({ ...timer, label })),
    remove(...removed) {
      const others = (timers: readonly Timer[]): Timer[] =>
        timers.filter(({ id }) => !removed.some((timer) => timer.id === id));
      change(others);
      toast(removed.length === 1 ? 'Timer deleted' : `${removed.length} timers deleted`, {
        label: 'Undo',
        onPress: () => change((timers) => [...others(timers), ...removed]),
      });
    },
    settle: () => change((timers, now) => timers.map((timer) => settle(timer, now))),
  };
}

export function useTimerActions(): TimerActions {
  return timerActions(useStore());
}
