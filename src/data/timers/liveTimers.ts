import { createStore, type StoreApi } from 'zustand/vanilla';

import { oncePer } from '@/domain/basics/oncePer';
import type { Timer } from '@/domain/timers/types';

import type { Store } from '../store';
import { listTimers, writeTimers, type TimerChanges } from './timers';

/** A write takes far less, unless it is waiting behind a restore or an import. */
export const SLOW_WRITE_MS = 500;

/**
 * The timers in memory. A change shows once it is written, so that a kill takes nothing that was
 * seen. It also shows if the write is slow or fails, since a timer must ring on time regardless.
 */
interface LiveTimers {
  /** Oldest first; undefined until the first `load`. */
  timers: readonly Timer[] | undefined;
  /** With the changes that have yet to show. The next change starts from these. */
  latest: () => readonly Timer[];
  /** Reads the database, keeping the changes that it has yet to receive. */
  load: () => Promise<void>;
  /** Rejects if the write fails. The change then stands, and is written with the next one. */
  replace: (timers: readonly Timer[], onSlow?: () => void) => Promise<void>;
}

function changesBetween(before: readonly Timer[], after: readonly Timer[]): TimerChanges {
  const changes = new Map<string, Timer | null>();
  for (const timer of before) if (!after.includes(timer)) changes.set(timer.id, null);
  for (const timer of after) if (!before.includes(timer)) changes.set(timer.id, timer);
  return changes;
}

function withChanges(timers: readonly Timer[], changes: TimerChanges): Timer[] {
  return [...timers.filter(({ id }) => !changes.has(id)), ...changes.values()]
    .filter((timer) => timer !== null)
    .sort((a, b) => (a.createdAt + a.id < b.createdAt + b.id ? -1 : 1));
}

function endsWithin(work: Promise<unknown>, ms: number): Promise<boolean> {
  return new Promise((resolve) => {
    const deadline = setTimeout(() => resolve(false), ms);
    const end = (): void => {
      clearTimeout(deadline);
      resolve(true);
    };
    work.then(end, end);
  });
}

function createLiveTimers(store: Store): StoreApi<LiveTimers> {
  const unsaved = new Map<string, Timer | null>();
  let latest: readonly Timer[] = [];

  async function save(changes: TimerChanges): Promise<void> {
    for (const [id, timer] of changes) unsaved.set(id, timer);
    const batch = new Map(unsaved);
    await writeTimers(store, batch);
    for (const [id, timer] of batch) if (unsaved.get(id) === timer) unsaved.delete(id);
  }

  return createStore<LiveTimers>((set) => ({
    timers: undefined,
    latest: () => latest,

    async load() {
      latest = withChanges(await listTimers(store), unsaved);
      set({ timers: latest });
    },

    async replace(next, onSlow) {
      const changes = changesBetween(latest, next);
      if (changes.size === 0) return;
      latest = withChanges(latest, changes);

      const saving = save(changes);
      if (!(await endsWithin(saving, SLOW_WRITE_MS))) onSlow?.();
      // Before the first load the list is partial, and alarms derived from it would be cancelled.
      set(({ timers }) => ({ timers: timers && withChanges(timers, changes) }));
      await saving;
    },
  }));
}

export const liveTimersOf = oncePer(createLiveTimers);
