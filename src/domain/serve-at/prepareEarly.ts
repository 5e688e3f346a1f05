import { MINUTE_MS } from '../basics/time';
import { ovenSpells } from './ovenSpells';
import { courseTimes, turnsOf, type Timetable, type Turn } from './timetable';

/** Work counts as preparation where the food can then wait this long. */
const KEEPS_MS = 60 * MINUTE_MS;
const LONGEST_WAIT_MS = 90 * MINUTE_MS;
/** Work as brief as this is never in the way. */
const TRIFLE_SEC = 3 * 60;
const RUSH_MS = 30 * MINUTE_MS;

/**
 * Counting back leaves all chopping to its last minute, with no time to spare. This brings each
 * piece forward to a quiet stretch in which the cook is in the kitchen anyway.
 */
export function prepareEarly(timetable: Timetable): Timetable {
  const turns = turnsOf(timetable);
  const dialTimes = ovenSpells(timetable).map(({ setAt }) => setAt);
  const sitDownAt = Math.min(...courseTimes(timetable).values());

  let freeFrom = timetable.plannedAt;
  for (const turn of turns.filter((one) => keepsMs(one) >= KEEPS_MS)) {
    const others = turns.filter(
      (other) => other !== turn && !other.dish.byHelper === !turn.dish.byHelper,
    );
    const length = turn.end - turn.start;
    const earliest = earliestStart(turn, others);
    const fits = (at: number): boolean =>
      earliest <= at &&
      at < turn.start &&
      at + length <= sitDownAt &&
      isQuiet(others, at, at + length);
    const chances = [...dialTimes, ...others.flatMap(timesInKitchen)].filter(
      (at) => at >= freeFrom && fits(at),
    );
    // With no quiet stretch to be had, coming in earlier is better than chopping between the pans.
    const isRushed = turn.end > sitDownAt - RUSH_MS && !isQuiet(others, turn.start, turn.end);
    const justBefore = others.map(({ start }) => start - length).filter(fits);
    if (isRushed && chances.length === 0 && justBefore.length > 0)
      chances.push(Math.max(...justBefore));

    turn.start = Math.min(turn.start, ...chances);
    turn.end = turn.start + length;
    freeFrom = Math.max(freeFrom, turn.end);
  }

  const starts = new Map(turns.map(({ slot, start }) => [slot, start]));
  const slots = timetable.slots.map((slot) => ({
    ...slot,
    startsAt: starts.get(slot) ?? slot.startsAt,
  }));
  return { ...timetable, slots };
}

/** How long the food keeps after work away from the heat, or 0 for any other turn. */
function keepsMs({ stage, slot, dish, finishes }: Turn): number {
  if (!stage.hands || stage.onHob || stage.ovenC !== null) return 0;
  if (stage.durationSec <= TRIFLE_SEC && slot.stage === 0) return 0;
  if (!finishes)
    return stage.discolours ? Math.min(KEEPS_MS, stage.holdSec * 1000) : stage.holdSec * 1000;
  return dish.serving === 'cold' && dish.course !== 'pudding' ? KEEPS_MS : 0;
}

function earliestStart(turn: Turn, others: Turn[]): number {
  const { dish, slot, start, end, wantedAt } = turn;
  const before = others.filter((other) => other.dish === dish && other.slot.stage < slot.stage);
  const spareMs = Math.min(LONGEST_WAIT_MS, keepsMs(turn)) - (wantedAt - end);
  return Math.max(start - spareMs, ...before.map((other) => other.end));
}

function timesInKitchen({ stage, start, end }: Turn): number[] {
  return stage.hands ? [start, end] : [start];
}

/** The cook's hands are free throughout, and nothing starts or ends. */
function isQuiet(turns: Turn[], from: number, to: number): boolean {
  const within = (time: number): boolean => from < time && time < to;
  return !turns.some(({ stage, start, end }) =>
    stage.hands ? start < to && from < end : within(start) || within(end),
  );
}
