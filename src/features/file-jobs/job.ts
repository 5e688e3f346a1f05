import { create } from 'zustand';

import type { Progress } from '@/domain/files/progress';
import { explainFailure } from '@/features/storage';
import { database } from '@/platform/database';
import { keepScreenOn } from '@/platform/keep-awake';
import { nextTask } from '@/platform/next-task';
import { dismissToast } from '@/ui';

import { takingTurns } from './takingTurns';
import type * as tools from './tools';

export type Tools = typeof tools;
/** On Cancel, `progress` rejects and `signal` aborts. */
export type Work<Value> = (tools: Tools, progress: Progress, signal: AbortSignal) => Promise<Value>;

interface Job {
  label: string;
  fraction: number;
  onCancel: () => void;
}

/** `problem` is null if the cook cancelled. */
export type JobOutcome<Value> = { ok: true; value: Value } | { ok: false; problem: string | null };

const DRAW_EVERY_MS = 100;

/** The backup, restore, import or export under way. It goes on if the cook leaves the screen. */
export const useJob = create<{ job: Job | null }>(() => ({ job: null }));

class Cancelled extends Error {}

export async function runJob<Value>(label: string, work: Work<Value>): Promise<JobOutcome<Value>> {
  const cancel = new AbortController();
  let drawnAt = Date.now();
  const onCancel = (): void => cancel.abort();
  const show = (fraction: number): void => useJob.setState({ job: { label, fraction, onCancel } });

  const progress: Progress = async (fraction) => {
    if (Date.now() - drawnAt >= DRAW_EVERY_MS) {
      show(fraction);
      await nextTask();
      drawnAt = Date.now();
    }
    if (cancel.signal.aborted) throw new Cancelled();
  };

  // An Undo that is still on offer must not act on restored data.
  dismissToast();
  show(0);
  // A phone suspends the app when its screen locks.
  const letScreenSleep = keepScreenOn();
  try {
    const loaded = await import('./tools');
    const run = (): Promise<Value> => work(loaded, progress, cancel.signal);
    return { ok: true, value: await database.holdFor(() => takingTurns(run)) };
  } catch (error) {
    return { ok: false, problem: error instanceof Cancelled ? null : explainFailure(error) };
  } finally {
    letScreenSleep();
    useJob.setState({ job: null });
  }
}
