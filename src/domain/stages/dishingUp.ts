import { FISH } from './foods';
import { GRAINS, PASTA } from './foodWords';
import { totalSec } from './totalSec';
import type { DishDraft, Stage } from './types';
import { anyWord, hours, minutes, opensWith } from './words';

const DISHING_UP = opensWith(
  'carve, slice, cut, shred, scoop, spoon, ladle, divide, serve, fluff, turn out, unmou?ld',
  'assemble, finish, garnish, decorate, sprinkle, scatter, dust, drizzle, top',
);
const LONGEST_SEC = minutes(10);
const ADDS = opensWith('add, stir in, finish');
const TENDER = anyWord(
  'peas, spinach, kale, chard, greens, broccoli\\w*, tenderstem, asparagus, green beans, zucchini, courgettes?, cho[iy], cream, yog[h]?urt, tofu',
);
const SWELLS = anyWord('orzo, oats, gnocchi, dumplings, (?<!the )boil');

/** As a dish's last stage, this is done on its way to the table. */
export function dishesUp({ label, hands, onHob, ovenC, meanwhile, durationSec }: Stage): boolean {
  const isBriefWork = hands && !onHob && ovenC === null && durationSec <= LONGEST_SEC;
  return isBriefWork && !meanwhile && DISHING_UP.test(label);
}

/** A dish that has to wait does so whole, and is carved or scooped out when it is served. */
export function dishedUpLast(dish: DishDraft): DishDraft {
  const [cooking, last] = [dish.stages.slice(0, -1), dish.stages.at(-1)];
  if (!last || !dishesUp(last)) return dish;
  // Only a pudding is sure to be whole by then. A salad's beans may still be in their pan.
  if (dish.serving === 'cold' && dish.course !== 'pudding') return dish;
  const place = dish.serving === 'cold' ? {} : ({ waitIn: 'hot' } as const);
  const endTogether = [cooking.at(-1), cooking.filter(({ meanwhile }) => !meanwhile).at(-1)];
  const stages = dish.stages.map((stage): Stage =>
    endTogether.includes(stage) ? { ...stage, holdSec: hours(4), ...place } : stage,
  );
  return { ...dish, stages };
}

const names = (stages: Stage[], ...kinds: RegExp[]): boolean =>
  stages.some(({ label }) => kinds.some((kind) => kind.test(label)));

/** A stew or a sauce that has to wait does so before its greens, fish or cream go in. */
export function withPotPaused(dish: DishDraft): DishDraft {
  const { stages } = dish;
  const at = stages.findIndex((stage, index) => {
    const [done, left] = [stages.slice(0, index + 1), stages.slice(index + 1)];
    const simmers = stage.onHob && !stage.hands && stage.durationSec >= minutes(10);
    const isPot = simmers && done.some(({ onHob, hands }) => onHob && hands);
    const isNearlyDone =
      left[0]?.onHob && ADDS.test(left[0].label) && totalSec(left) <= minutes(20);
    if (!isPot || !isNearlyDone || [stage, ...left].some(({ meanwhile }) => meanwhile))
      return false;
    return names(left, TENDER, FISH, PASTA) && !names(done, PASTA, GRAINS, SWELLS);
  });
  // A quick pot of vegetables waits better still before its liquid goes in.
  const isQuick = totalSec(stages.slice(at)) <= minutes(25) && !dish.perishables.includes('meat');
  const pause =
    isQuick && stages[at - 1]?.hands && ADDS.test(stages[at]?.label ?? '') ? at - 1 : at;
  const holdSec = minutes(45);
  return {
    ...dish,
    stages: stages.map((one, index) => (index === pause ? { ...one, holdSec } : one)),
  };
}
