import { MINUTE_MS } from '../basics/time';

/** A call that takes no time of its own stays under Now for this long. */
export const FRESH_MS = 3 * MINUTE_MS;

/** The first and the last of the alarms that rang with no one there to stop them. */
export interface Unheard {
  since: number;
  latest: number;
}

/** Of the alarms that were due when the cook pressed Stop. Null for one that was stopped in time. */
export function unheardOf(dueTimes: number[], now: number): Unheard | null {
  const [since = now, latest = now] = [dueTimes[0], dueTimes.at(-1)];
  return since < latest || since + FRESH_MS <= now ? { since, latest } : null;
}
