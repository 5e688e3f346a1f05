import { FISH } from './foods';
import { GRAINS, PASTA } from './foodWords';
import { totalSec } from './totalSec';
import type { DishDraft, Stage } from './types';
import { anyWord, minutes, opensWith } from './words';

const ADDS = opensWith('add, stir in, finish');
const TENDER = anyWord(
  'peas, spinach, kale, chard, greens, broccoli\\w*, tenderstem, asparagus, green beans, zucchini, courgettes?, cho[iy], cream, yog[h]?urt, tofu',
);
const SWELLS = anyWord('orzo, oats, gnocchi, dumplings, (?<!the )boil');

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
