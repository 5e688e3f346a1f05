import { oncePer } from '../basics/oncePer';
import { isHeated } from '../stages/isHeated';
import { totalSec } from '../stages/totalSec';
import type { Stage } from '../stages/types';
import { hours, minutes } from '../stages/words';
import { cookedStages, type Dish } from './menu';
import { isServedHot } from './temperament';

/** After a roast or the meat's check, this little cooking is only its sauce or its peas. */
const TRIMMINGS_SEC = minutes(15);

/** What a wait costs, as a share of the same wait for the cooked dish. Binary fractions add exactly. */
const SHARES = { raw: 0, cookedAhead: 1 / 128, halfCooked: 0.25, cooked: 1, dishedUp: 1.25 };

const keepsCold = ({ holdSec, waitIn, overnight }: Stage): boolean =>
  !!overnight || (holdSec >= hours(1) && waitIn !== 'hot');

/** Parboiled potatoes and seared meat are none the worse for a wait. */
const canPause = ({ holdSec }: Stage): boolean => holdSec >= minutes(30);

interface Readiness {
  /** The stage from which the food is hot until it is served. */
  hotFrom: number;
  /** The stage after which it is cooked. Resting, stuffing, saucing or carving may follow. */
  cookedBy: number;
}

export const readinessOf = oncePer((dish: Dish): Readiness => {
  const stages = cookedStages(dish);
  const lastCold = stages.slice(0, -1).map(keepsCold).lastIndexOf(true);
  const heats = isServedHot(dish) ? stages.slice(lastCold + 1).filter(isHeated) : [];
  const cooking = heats.find((stage, index) => cooksThrough(stage, heats.slice(index + 1)));
  const dishedUp = stages.at(-2)?.waitIn === 'hot' ? 1 : 0;
  const cookedBy = cooking ? stages.indexOf(cooking) : stages.length - 1 - dishedUp;
  const lastPause = stages.slice(0, cookedBy).map(canPause).lastIndexOf(true);
  const first = heats.find((stage) => stages.indexOf(stage) > lastPause);
  return { hotFrom: first ? stages.indexOf(first) : cookedBy, cookedBy };
});

function cooksThrough({ coreC, ovenC }: Stage, later: Stage[]): boolean {
  const areTrimmings =
    totalSec(later) <= TRIMMINGS_SEC && later.every((stage) => !stage.coreC && !stage.ovenC);
  return later.length === 0 || (!!(coreC ?? ovenC) && areTrimmings);
}

/** How much a wait after one of a dish's stages counts. */
export function waitShare(dish: Dish, index: number): number {
  const stages = cookedStages(dish);
  const { hotFrom, cookedBy } = readinessOf(dish);
  if (index < hotFrom) {
    return stages.slice(0, index + 1).some(isHeated) ? SHARES.cookedAhead : SHARES.raw;
  }
  if (index < cookedBy) return SHARES.halfCooked;
  const isLastTouch = index > cookedBy && index === stages.length - 1 && stages[index]?.hands;
  return isLastTouch ? SHARES.dishedUp : SHARES.cooked;
}

export function isCookedInOven(dish: Dish): boolean {
  return !!cookedStages(dish)[readinessOf(dish).cookedBy]?.ovenC;
}
