import { groupByTime, type Call } from './calls';
import { turnsOf, type Timetable, type Turn } from './timetable';
import { FRESH_MS, type Unheard } from './unheard';

export interface RunningPlan {
  timetable: Timetable;
  /** The ids of the meat checks that the cook has answered with Done. */
  checked: string[];
}

interface Progress {
  /** Meat that is due, and that the cook has not yet called done. */
  checks: Call[];
  now: Call[];
  /** Left to itself at this moment. */
  cooking: Turn[];
  next: { at: number; calls: Call[] } | undefined;
}

/** The steps that the cook may not have heard, and that the screen no longer shows. */
export function unheardCalls(
  calls: Call[],
  { since, latest }: Unheard,
  { now, checks }: Progress,
): Call[] {
  const shown = [...now, ...checks];
  return calls.filter((call) => since <= call.at && call.at <= latest && !shown.includes(call));
}

/** Where a running plan stands. `ringingAt` is the time of an alarm that has yet to be stopped. */
export function progressAt(
  { timetable, checked }: RunningPlan,
  calls: Call[],
  now: number,
  ringingAt?: number,
): Progress {
  const due = calls.filter((call) => call.at <= now);
  const checks = due.filter((call) => call.kind === 'check' && !checked.includes(call.id));
  const awaitsCheck = (turn: Turn | undefined): boolean =>
    checks.some((check) => check.turn?.slot.dish === turn?.slot.dish);
  const [next] = groupByTime(calls.filter((call) => call.at > now));

  const isCurrent = ({ kind, at, turn }: Call): boolean => {
    if (kind === 'check' || awaitsCheck(turn)) return false;
    if (kind === 'serve') return checks.length === 0 && at === due.at(-1)?.at;
    return at === ringingAt || now < (kind === 'work' && turn ? turn.end : at + FRESH_MS);
  };
  const isCooking = (turn: Turn): boolean =>
    !turn.stage.hands && turn.start <= now && now < turn.end && !awaitsCheck(turn);

  return {
    checks,
    now: due.filter(isCurrent),
    cooking: turnsOf(timetable).filter(isCooking),
    next,
  };
}
