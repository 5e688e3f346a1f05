import { MINUTE_MS } from '../basics/time';
import type { Call } from './calls';
import { isCookedInOven } from './readiness';
import { hasCrust, hasMeat, wouldOvercook, warmsThrough } from './temperament';
import type { OvenSpell, Turn } from './timetable';
import type { Care } from './waiting';

const REHEAT_MS = 15 * MINUTE_MS;
const LAST_BLAST_MS = 5 * MINUTE_MS;
const OVEN_STAYS_WARM_MS = 30 * MINUTE_MS;

/** No other dish needs the oven from the end of a turn until its food is wanted. */
function isOvenFree({ end, wantedAt, slot }: Turn, spells: OvenSpell[]): boolean {
  const oven = slot.oven ?? 0;
  return !spells.some((spell) => spell.oven === oven && spell.setAt < wantedAt && end < spell.end);
}

/** It is done early, and waits in the oven that it was cooked in. */
export function staysInOven({ turn, waitIn }: Care, spells: OvenSpell[]): boolean {
  const isIn = turn.stage.ovenC !== null && !wouldOvercook(turn.dish);
  return waitIn === 'hot' && isIn && isOvenFree(turn, spells);
}

/** How a dish is kept hot, to follow "keep". */
export function keptHot(care: Care, spells: OvenSpell[]): string {
  const { dish } = care.turn;
  if (staysInOven(care, spells)) return 'hot in the turned-off oven, door ajar,';
  if (hasCrust(dish)) {
    return isOvenFree(care.turn, spells) ? 'hot in a low oven, uncovered,' : 'warm, uncovered,';
  }
  return isCookedInOven(dish) && hasMeat(dish) ? 'hot under foil' : 'covered and hot';
}

/** Brings a cooked dish that has waited back to its heat, in the oven if that is still hot. */
export function reheatCalls(care: Care, spells: OvenSpell[]): Call[] {
  const { turn, reheat, waitIn } = care;
  const { dish, wantedAt } = turn;
  const suitsOven = (isCookedInOven(dish) || hasCrust(dish)) && !wouldOvercook(dish);
  const waitsInOven = staysInOven(care, spells) || (hasCrust(dish) && isOvenFree(turn, spells));
  if (!reheat && !(waitIn === 'hot' && suitsOven && !waitsInOven)) return [];

  const call = (at: number, title: string, ...notes: string[]): Call[] => [
    { id: `reheat-${turn.id}`, kind: 'takeOff', at: Math.max(turn.end, at), title, notes, turn },
  ];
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
