import { MINUTE_MS } from '../basics/time';
import type { Call } from './calls';
import { isForgiving, warmsThrough } from './temperament';
import type { OvenSpell } from './timetable';
import { waitsLong, type Care } from './waiting';

const REHEAT_MS = 15 * MINUTE_MS;
const LAST_BLAST_MS = 5 * MINUTE_MS;
const OVEN_STAYS_WARM_MS = 30 * MINUTE_MS;

/** Brings a finished dish that has waited back to its heat, in the oven if that is still hot. */
export function reheatCalls({ turn, reheat, waitIn }: Care, spells: OvenSpell[]): Call[] {
  const { dish, stage, wantedAt } = turn;
  const call = (at: number, title: string, ...notes: string[]): Call[] => [
    { id: `reheat-${turn.id}`, kind: 'takeOff', at: Math.max(turn.end, at), title, notes, turn },
  ];
  const isBaking = dish.course === 'pudding' || warmsThrough(dish);
  if (reheat && !isBaking) return call(wantedAt - REHEAT_MS, 'Reheat until piping hot');

  const blastAt = wantedAt - LAST_BLAST_MS;
  const used = spells.filter(({ grill, hotAt }) => !grill && hotAt <= blastAt);
  const offAt = Math.max(...used.map(({ end }) => end));
  const wantsCrisping = waitIn === 'hot' && waitsLong(turn) && !!stage.ovenC && isForgiving(dish);
  if ((reheat || wantsCrisping) && offAt > blastAt) {
    return call(blastAt, 'Put back in the oven to heat through');
  }
  if (!reheat) return [];
  const at = Math.max(offAt, wantedAt - REHEAT_MS);
  const isOvenWarm = at - offAt <= OVEN_STAYS_WARM_MS;
  return call(at, 'Warm through', ...(isOvenWarm ? ['In the oven’s leftover heat'] : []));
}
