import { MINUTE_MS } from '../basics/time';
import { dishesUp } from '../stages/dishingUp';
import type { Call } from './calls';
import { isCookedInOven } from './readiness';
import { hasCrust, hasMeat, waitsOnLowHeat, wouldOvercook, warmsThrough } from './temperament';
import type { OvenSpell, Turn } from './timetable';
import type { Care } from './waiting';

const REHEAT_MS = 15 * MINUTE_MS;
const LAST_BLAST_MS = 5 * MINUTE_MS;
const LAST_TOSS_MS = 2 * MINUTE_MS;
const OVEN_STAYS_WARM_MS = 30 * MINUTE_MS;

/** No other dish needs the oven from the end of a turn until its food is wanted. */
function isOvenFree({ end, wantedAt, slot }: Turn, spells: OvenSpell[]): boolean {
  const oven = slot.oven ?? 0;
  return !spells.some((spell) => spell.oven === oven && spell.setAt < wantedAt && end < spell.end);
}

/** Food that has been dished up may have cold things on it. */
function suitsOven({ dish, stage }: Turn): boolean {
  return (isCookedInOven(dish) || hasCrust(dish)) && !wouldOvercook(dish) && !dishesUp(stage);
}

function waitsInOven({ turn, waitIn }: Care, spells: OvenSpell[]): boolean {
  const { dish, stage } = turn;
  if (waitIn !== 'hot' || !suitsOven(turn) || !isOvenFree(turn, spells)) return false;
  return stage.ovenC !== null || !warmsThrough(dish);
}

/** It is done early, and waits in the oven that it was cooked in. */
export function staysInOven(care: Care, spells: OvenSpell[]): boolean {
  return care.turn.stage.ovenC !== null && waitsInOven(care, spells);
}

/** How a dish is kept hot, to follow "keep". */
export function keptHot(care: Care, spells: OvenSpell[]): string {
  const { dish, stage } = care.turn;
  if (staysInOven(care, spells)) return 'hot in the turned-off oven, door ajar,';
  if (waitsInOven(care, spells)) {
    return `hot in a low oven, ${hasCrust(dish) ? 'uncovered' : 'covered'},`;
  }
  if (hasCrust(dish)) return 'warm beside the hob, uncovered,';
  if (isCookedInOven(dish) && hasMeat(dish)) return 'hot under foil';
  return stage.onHob && waitsOnLowHeat(dish)
    ? 'covered on the lowest heat'
    : 'warm beside the hob, covered,';
}

/** Brings a cooked dish that has waited back to its heat, in the oven if that is still hot. */
export function reheatCalls(care: Care, spells: OvenSpell[]): Call[] {
  const { turn, reheat, waitIn } = care;
  const { dish, wantedAt } = turn;
  const hasCooled = waitIn === 'hot' && suitsOven(turn) && !waitsInOven(care, spells);
  const isPanOff =
    waitIn === 'hot' && turn.stage.onHob && !suitsOven(turn) && !waitsOnLowHeat(dish);
  const wantsItsPan = isPanOff && !isCookedInOven(dish) && !wouldOvercook(dish) && turn.stage.hands;
  if (!reheat && !hasCooled && !wantsItsPan) return [];

  const call = (at: number, title: string, ...notes: string[]): Call[] => [
    { id: `reheat-${turn.id}`, kind: 'takeOff', at: Math.max(turn.end, at), title, notes, turn },
  ];
  if (wantsItsPan) return call(wantedAt - LAST_TOSS_MS, 'Heat through in its pan');
  const isBaking = dish.course === 'pudding' || warmsThrough(dish);
  if (reheat && !isBaking) return call(wantedAt - REHEAT_MS, 'Reheat until piping hot');

  const blastAt = wantedAt - LAST_BLAST_MS;
  const used = spells.filter(({ grill, hotAt }) => !grill && hotAt <= blastAt);
  const offAt = Math.max(...used.map(({ end }) => end));
  const put = isCookedInOven(dish) || isBaking ? 'Put back' : 'Put';
  if (offAt > blastAt) return call(blastAt, `${put} in the oven to heat through`);
  const at = Math.max(offAt, wantedAt - REHEAT_MS);
  const isInUse = spells.some(({ setAt, end }) => setAt < wantedAt && at < end);
  const isOvenWarm = !isInUse && at - offAt <= OVEN_STAYS_WARM_MS;
  if (isOvenWarm) return call(at, 'Warm through', 'In the oven’s leftover heat');
  return reheat ? call(at, 'Warm through') : [];
}
