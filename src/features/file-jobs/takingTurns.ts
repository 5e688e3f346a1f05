// jszip waits for `setImmediate` several times in each entry, and after every 16 KB. Browsers have
// none, and jszip's stand-in posts a message each time, which takes longer than the unpacking.
// React Native's is a microtask, so no tap or alarm would get through until the whole zip was read.
import { nextTask } from '@/platform/next-task';

const LONGEST_RUN_MS = 30;

/** Runs the work with a `setImmediate` that is quick, yet gives the screen its turns. */
export async function takingTurns<Value>(work: () => Promise<Value>): Promise<Value> {
  let runStartedAt = performance.now();
  let turn = Promise.resolve();

  function run(step: () => void): Promise<void> | void {
    if (performance.now() - runStartedAt < LONGEST_RUN_MS) return step();
    return nextTask().then(() => {
      runStartedAt = performance.now();
      step();
    });
  }

  // One queue for all, since jszip works on every entry at once when it checks a zip.
  function queued(callback: (...args: unknown[]) => void, ...args: unknown[]): void {
    turn = turn.then(() => run(() => callback(...args))).catch(console.error);
  }

  const { setImmediate } = globalThis;
  Object.assign(globalThis, { setImmediate: queued });
  try {
    return await work();
  } finally {
    Object.assign(globalThis, { setImmediate });
  }
}
