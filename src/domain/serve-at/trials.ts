import { sumOf } from '../basics/arrays';
import { mendsFor, type Mend } from './mends';
import { planMenu } from './planMenu';
import { lanesOf, turnsOf, waitMin, type Timetable, type Turn } from './timetable';
import { excessMin } from './waiting';

/** A mend is tried by planning with it, which costs by the pair of stages. */
const STAGE_PAIRS_IN_FULL = 1200;

export interface Trial {
  mend: Mend;
  mended: Timetable;
  /** The last turns of the dishes whose long wait it at least halves. */
  helps: Turn[];
}

/**
 * The mends that are shown to help the waiting dishes, best first. A feast cannot afford to plan
 * each in full, so it takes first fits, and only until every dish has been helped.
 */
export function tryMends(timetable: Timetable, waiting: Turn[], ovens: number): Trial[] {
  const { slots, serveAt, plannedAt: now } = timetable;
  const trials: Trial[] = [];
  const isHelped = (turn: Turn): boolean => trials.some(({ helps }) => helps.includes(turn));

  for (const [index, mend] of mendsFor(timetable).entries()) {
    const firstFit = (index + 1) * slots.length ** 2 > STAGE_PAIRS_IN_FULL;
    if (firstFit && waiting.every(isHelped)) break;
    const mended = planMenu(mend.menu, { serveAt, now, ovens, firstFit });
    if (mended.serveAt > serveAt || harmMin(mended) >= harmMin(timetable)) continue;
    trials.push({ mend, mended, helps: waiting.filter((turn) => halvesWait(mended, turn)) });
  }
  return trials.sort(
    (a, b) =>
      lastResort(a.mend) - lastResort(b.mend) ||
      harmMin(a.mended) - harmMin(b.mended) ||
      idleMin(a.mended) - idleMin(b.mended) ||
      roughness(a.mend) - roughness(b.mend),
  );
}

function halvesWait(mended: Timetable, finished: Turn): boolean {
  return sumOf(lanesOf(mended)[finished.slot.dish] ?? [], excessMin) <= excessMin(finished) / 2;
}

/** The cook may well be alone. */
const lastResort = ({ kind }: Mend): number => Number(kind === 'helper');

/** The fewer degrees moved the better, and to one temperature, since times are then put right. */
function roughness(mend: Mend): number {
  if (mend.kind === 'ovenAsFound') return Number.MAX_SAFE_INTEGER;
  if (mend.kind !== 'sameHeat') return 0;
  return sumOf(mend.guests, ({ ovenChange }) => Math.abs(mend.ovenC - (ovenChange?.fromC ?? 0)));
}

/** The minutes by which finished dishes wait longer than they well can. */
function harmMin(timetable: Timetable): number {
  return sumOf(turnsOf(timetable), excessMin);
}

/** All the minutes for which hot food stands about, finished or rested. */
function idleMin(timetable: Timetable): number {
  const turns = turnsOf(timetable).filter(
    ({ dish, stage, finishes }) => dish.serving !== 'cold' && (finishes || stage.standsOut),
  );
  return sumOf(turns, waitMin);
}
