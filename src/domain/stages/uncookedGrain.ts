import type { Food } from './foods';
import { RICE } from './foodWords';
import { isHeated } from './isHeated';
import { sentencesOf } from './sentences';
import { mainPart } from './title';
import type { DishDraft, DishSource, Stage } from './types';
import { anyWord, hours, minutes } from './words';

const GRAIN = anyWord(
  `(?<!cauliflower )(?:${RICE.source}|quinoa|couscous|pasta|spaghetti|noodles)`,
);
const WANTED_COOKED = anyWord('cooked, steamed, boiled, to serve, for serving');
const WANTED_COLD = anyWord('day[ -]old, cold, chilled, cooled');
const SERVING = anyWord('serve[ds]?, serving, enjoy, (?:spoon|ladle) .{0,40}over, bed of');
const NOT_TO_COOK = anyWord(
  'optional, leftover, pre-?cooked, ready, microwav\\w+, pouch(?:es)?, frozen, water, sauce',
);
/** With its water coming to the boil. */
const COOKING_MIN: [kind: RegExp, min: number][] = [
  [anyWord('couscous, noodles, instant'), 10],
  [anyWord('(?<!or )(?:brown|wild) rice(?! or)'), 40],
];
const USUAL_MIN = 20;
const IN_A_PAN = { hands: false, ovenC: null, onHob: true, holdSec: minutes(15), guessed: true };
const IN_THE_FRIDGE = {
  ...IN_A_PAN,
  onHob: false,
  durationSec: hours(1),
  holdSec: hours(4),
  waitIn: 'fridge',
} as const;

/** Rice or pasta that is listed as "cooked" or "to serve" has to be cooked, although no step says so. */
export function withUncookedGrain(
  dish: DishDraft,
  { title, steps }: DishSource,
  foods: Food[],
): DishDraft {
  const { line = '', name = '' } = foods.find((food) => GRAIN.test(food.name)) ?? {};
  const grain = GRAIN.exec(name)?.[0];
  if (!grain || NOT_TO_COOK.test(line)) return dish;
  const uses = sentencesOf(steps).filter(({ text }) => text.includes(grain));
  const seesToIt = anyWord(
    `(?:cook|boil|steam|prepare|make|start|bag|packet)(?:ing)? (?:\\w+ ){0,3}${grain}`,
  );
  const later = uses.filter(({ text }) => !seesToIt.test(text) && GRAIN.test(text));
  const [use] = later;
  if (!use) return dish;
  const label = `Cook the ${grain}`;
  const isOnlyServed = later.every(({ text }) => SERVING.test(text));
  const side = isOnlyServed && !GRAIN.test(mainPart(title)) && { plainSide: true };

  if (uses.some(({ text }) => seesToIt.test(text))) {
    const [own, other] = dish.stages.filter((stage) => anyWord(grain, 'water').test(stage.label));
    if (own?.label !== label || own.hands || other) return dish;
    return { ...dish, stages: dish.stages.map((one) => (one === own ? { ...own, ...side } : one)) };
  }
  const durationSec = minutes(COOKING_MIN.find(([kind]) => kind.test(line))?.[1] ?? USUAL_MIN);
  const cooking = { ...IN_A_PAN, label, durationSec };
  if (WANTED_COLD.test(line)) {
    const chilling = { ...IN_THE_FRIDGE, label: `Spread the ${grain} out and chill it` };
    return { ...dish, stages: [{ ...cooking, holdSec: 0 }, chilling, ...dish.stages] };
  }
  if (!WANTED_COOKED.test(line) && !use.text.startsWith('serve')) return dish;
  return { ...dish, stages: withCooking(dish.stages, { ...cooking, ...side }, use.step) };
}

/** A side dish ends with the last of the cooking. An ingredient is ready by the step that uses it. */
function withCooking(stages: Stage[], cooking: Stage, usedAt: number): Stage[] {
  const hasRoom = (stage: Stage, index: number): boolean => {
    if (!isHeated(stage) || stage.meanwhile) return false;
    if (cooking.plainSide && !stages[index + 1]?.meanwhile) return true;
    const isLong = !stage.hands && stage.durationSec >= cooking.durationSec - minutes(5);
    return isLong && (stage.step ?? 0) <= usedAt;
  };
  const at = stages.map(hasRoom).lastIndexOf(true);
  const host = stages[at];
  const beside = host && { meanwhile: true, holdSec: host.holdSec, waitIn: host.waitIn };
  const place = host ? at + 1 : Math.max(0, stages.findIndex(isHeated));
  return [...stages.slice(0, place), { ...cooking, ...beside }, ...stages.slice(place)];
}
