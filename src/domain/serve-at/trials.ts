import { sumOf } from '../basics/arrays';
import { mendsFor, type Mend } from './mends';
import { countBack } from './planMenu';
import { lanesOf, waitMin, type Timetable, type Turn } from './timetable';
import { excessMin, isMadeAhead } from './waiting';

/** A mend is tried by planning with it, which costs by the pair of stages. */
const STAGE_PAIRS = { inFull: 1200, inAll: 20_000 };

export interface Trial {
  mend: Mend;
  waits: Waits;
  /** The last turns of the dishes whose long wait it at least halves. */
  helps: Turn[];
}

/** A plan's waiting, in minutes. */
interface Waits {
  /** Beyond what dishes can well take, and with nothing to make up for it. */
  harm: number;
  /** The same for what is baked ahead and warmed through. */
  ahead: number;
  /** All the time for which hot food other than pudding stands about, finished or rested. */
  idle: number;
}

/**
 * The mends that are shown to help the waiting dishes, best first. A feast cannot afford to plan
 * each in full, so it takes first fits of the likeliest.
 */
export function tryMends(timetable: Timetable, waiting: Turn[], ovens: number): Trial[] {
  const { slots, serveAt, plannedAt: now } = timetable;
  const before = waitsOf(lanesOf(timetable));
  const pairs = slots.length ** 2;
  const mends = mendsFor(timetable).slice(0, Math.ceil(STAGE_PAIRS.inAll / pairs));

  const trials = mends.flatMap((mend, index): Trial[] => {
    const firstFit = (index + 1) * pairs > STAGE_PAIRS.inFull;
    const mended = countBack(mend.menu, { serveAt, now, ovens, firstFit });
    const lanes = lanesOf(mended);
    const waits = waitsOf(lanes);
    if (mended.serveAt > serveAt || byHarm(waits, before) >= 0) return [];
    return [{ mend, waits, helps: waiting.filter((turn) => halvesWait(lanes, turn)) }];
  });
  return trials.sort(
    (a, b) =>
      lastResort(a.mend) - lastResort(b.mend) ||
      a.waits.harm - b.waits.harm ||
      a.waits.idle - b.waits.idle ||
      roughness(a.mend) - roughness(b.mend) ||
      a.waits.ahead - b.waits.ahead ||
      guestCount(a.mend) - guestCount(b.mend),
  );
}

const byHarm = (a: Waits, b: Waits): number => a.harm - b.harm || a.ahead - b.ahead;

function halvesWait(lanes: Turn[][], finished: Turn): boolean {
  return sumOf(lanes[finished.slot.dish] ?? [], excessMin) <= excessMin(finished) / 2;
}

/** The cook may well be alone. */
const lastResort = ({ kind }: Mend): number => Number(kind === 'helper');

/** Two small changes are better than a large one, and any is better than times left as they were. */
function roughness(mend: Mend): number {
  if (mend.kind === 'ovenAsFound') return Number.MAX_SAFE_INTEGER;
  if (mend.kind !== 'sameHeat') return 0;
  const savoury = mend.guests.filter(({ course }) => course !== 'pudding');
  return sumOf(savoury, ({ ovenChange }) => (mend.ovenC - (ovenChange?.fromC ?? 0)) ** 2);
}

const guestCount = (mend: Mend): number => ('guests' in mend ? mend.guests.length : 0);

function waitsOf(lanes: Turn[][]): Waits {
  const standing = lanes
    .flat()
    .filter(
      ({ dish, stage, finishes }) => dish.serving !== 'cold' && (finishes || stage.standsOut),
    );
  const savoury = standing.filter(({ dish }) => dish.course !== 'pudding');
  const ahead = sumOf(standing.filter(isMadeAhead), excessMin);
  return { harm: sumOf(standing, excessMin) - ahead, ahead, idle: sumOf(savoury, waitMin) };
}
