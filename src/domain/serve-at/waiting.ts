import { groupBy, sumOf } from '../basics/arrays';
import { isHeated } from '../stages/isHeated';
import type { Stage, WaitingPlace } from '../stages/types';
import { cookedStages, type Dish } from './menu';
import { hasCrust, hasMeat, isServedHot, waitingOf, warmsThrough } from './temperament';
import { waitMin, type Turn } from './timetable';

/** A longer wait than this says where the food goes. */
const SHORT_WAIT_MIN = 15;

/** Hot food stays hot for this long without a lid. */
const UNCOVERED_MIN = 3;

const OFF_THE_BOIL_MIN = 5;

/** What goes into a salad stays crisp in a warm kitchen for this long. */
const STAYS_CRISP_MIN = 30;

/** Perishable food may not stand out for two hours. The rest of those is left for working on it. */
const MOST_MIN_OUT = 90;

/** Cooked food is not sent to the fridge for the sake of its last few minutes. */
const MOST_MIN_OUT_UNTIL_SERVED = 110;

/** Raw food that may not stand out for all of its time does so for this long at the end. */
const TAKING_OFF_THE_CHILL_MIN = 60;

/** The minutes by which a finished dish waits longer than it well can. */
export function excessMin({ stage, standsMin, dish }: Turn): number {
  return stage.overnight ? 0 : Math.max(0, standsMin - waitingOf(dish).patienceMin);
}

export const waitsLong = (turn: Turn): boolean => excessMin(turn) > 0;

/** After a delay, the food has to wait longer for its next stage than it should. */
export function isHeldUp(turn: Turn): boolean {
  const isLast = turn.stage === cookedStages(turn.dish).at(-1);
  return !isLast && waitMin(turn) * 60 > turn.stage.holdSec;
}

/** The dishes that the cook's hands are busy with while a finished one waits, the busiest first. */
export function busyDuringWait(finished: Turn, turns: Turn[]): Dish[] {
  const work = turns
    .filter(({ stage, dish }) => stage.hands && !dish.byHelper && dish !== finished.dish)
    .filter((turn) => turn.end > finished.end && turn.start < finished.wantedAt);
  const length = (own: Turn[]): number => sumOf(own, ({ stage }) => stage.durationSec);
  return [...groupBy(work, ({ dish }) => dish)]
    .sort(([, a], [, b]) => length(b) - length(a))
    .map(([dish]) => dish);
}

/** Bread or a pudding that is baked while the oven is free, and is as good warmed through. */
export function isMadeAhead(turn: Turn): boolean {
  return waitsLong(turn) && warmsThrough(turn.dish);
}

/** How the food is looked after during a turn and in the wait that follows it. */
export interface Care {
  turn: Turn;
  next: Stage | undefined;
  /** It stands beside the oven that it has just been in. */
  leavesOven: boolean;
  /** Its pan has stood off the heat since the stage before. */
  resumes: boolean;
  /** For a stage that would leave it out too long, the part of it that is spent out of the fridge. */
  out: { minutes: number; at: 'start' | 'end' } | null;
  /** Null for a wait too short to matter. */
  waitIn: WaitingPlace | null;
  /** It is served hot, but has waited cold. */
  reheat: boolean;
}

/** Goes through a dish's turns, counting the time that it has stood out since it was last cooked. */
export function careOf(lane: Turn[]): Care[] {
  const lastCooking = lane.map(({ stage }) => isHeated(stage)).lastIndexOf(true);
  let minutesOut = 0;
  const mayStandOut = ({ dish }: Turn, minutes: number, mostMin: number): boolean => {
    if (dish.perishables.length > 0 && minutesOut + minutes > mostMin) return false;
    minutesOut += minutes;
    return true;
  };

  return lane.map((turn, index) => {
    const { stage, dish } = turn;
    const before = lane[index - 1];
    if (stage.ovenC !== null || stage.coreC || index === lastCooking) minutesOut = 0;
    const tooLong = stage.standsOut && !mayStandOut(turn, stage.durationSec / 60, MOST_MIN_OUT);
    const out = tooLong
      ? partOut(stage, before?.stage, Math.max(0, MOST_MIN_OUT - minutesOut))
      : null;
    minutesOut += out?.minutes ?? 0;

    const minutes = waitMin(turn);
    const isCooked = turn.finishes || (lastCooking >= 0 && index >= lastCooking && !stage.waitIn);
    const staysHot = isCooked && isServedHot(dish) && minutes <= waitingOf(dish).mostMinHot;
    let waitIn: WaitingPlace | null = null;
    const lidWillDo = stage.ovenC === null && wantsALid(turn);
    const needsPlace =
      Math.max(minutes, turn.standsMin) > SHORT_WAIT_MIN || (waitsLong(turn) && !lidWillDo);
    if (needsPlace) waitIn = staysHot ? 'hot' : coolPlace(turn);
    else if (staysHot && wantsALid(turn)) waitIn = 'covered';
    const isOut = minutes > 0 && (waitIn === null || waitIn === 'covered');
    const mostMin = index < lastCooking ? MOST_MIN_OUT : MOST_MIN_OUT_UNTIL_SERVED;
    if (isOut && !mayStandOut(turn, minutes, mostMin)) waitIn = staysHot ? 'hot' : 'fridge';

    const reheat = turn.finishes && isServedHot(dish) && !staysHot;
    const leavesOven = !!stage.standsOut && !!before?.stage.ovenC && waitMin(before) === 0;
    const isSamePan = stage.onHob && before?.stage.onHob && !before.stage.hands && !before.finishes;
    const resumes = !!isSamePan && waitMin(before) > OFF_THE_BOIL_MIN;
    return { turn, next: lane[index + 1]?.stage, leavesOven, resumes, out, waitIn, reheat };
  });
}

function wantsALid(turn: Turn): boolean {
  const cools = isHeated(turn.stage) && waitMin(turn) > UNCOVERED_MIN;
  return cools && !isHeldUp(turn) && !hasCrust(turn.dish);
}

/** Hot food cools before it goes into the fridge. Raw food goes in at once. */
function partOut(stage: Stage, before: Stage | undefined, mostMin: number): Care['out'] {
  if (before && isHeated(before)) return { minutes: mostMin, at: 'start' };
  return { minutes: stage.overnight ? 0 : Math.min(mostMin, TAKING_OFF_THE_CHILL_MIN), at: 'end' };
}

function coolPlace(turn: Turn): WaitingPlace {
  const { finishes, dish, stage } = turn;
  const isFresh = dish.course !== 'pudding' && !isServedHot(dish) && !dish.stages.some(isHeated);
  if (isFresh && waitMin(turn) > STAYS_CRISP_MIN) return 'fridge';
  // A cake that has been left to cool stays where it is, for as long as that is safe.
  if (stage.standsOut && !hasMeat(dish) && !dish.perishables.includes('fish')) return 'covered';
  if (stage.label.endsWith('cool') && waitMin(turn) <= STAYS_CRISP_MIN) return 'covered';
  const isHot = isHeated(stage) || isServedHot(dish);
  const wasChilled = dish.stages.some(({ hands, waitIn }) => !hands && waitIn === 'fridge');
  const spoils =
    finishes && (wasChilled ? !isServedHot(dish) : !isHot && dish.perishables.length > 0);
  return spoils || stage.waitIn === 'fridge' ? 'fridge' : 'covered';
}
