import { oncePer } from '../basics/oncePer';
import { SAFE_C } from '../cook-time/safeCore';
import { POTFULS } from '../stages/foodWords';
import { isHeated } from '../stages/isHeated';
import { KEEPS_COVERED, mainPart, SALAD } from '../stages/title';
import { totalSec } from '../stages/totalSec';
import type { Stage } from '../stages/types';
import { anyWord, hours, minutes } from '../stages/words';
import type { Dish } from './menu';
import { neighbours } from './neighbours';

interface Waiting {
  /** What a minute of it costs. */
  weight: number;
  /** For this long the dish is none the worse. */
  patienceMin: number;
  /** Beyond this it is much the worse. What reheats well has no such limit. */
  spoilsAfterMin?: number;
  /** Beyond this it dries out if kept hot, and is better cooled and heated again. */
  mostMinHot: number;
}

/** How each kind of dish takes to waiting once it is finished. */
const WAITING = {
  atOnce: { weight: 500, patienceMin: 8, spoilsAfterMin: 20, mostMinHot: 60 },
  fried: { weight: 200, patienceMin: 20, spoilsAfterMin: 30, mostMinHot: 60 },
  dressed: { weight: 150, patienceMin: 15, spoilsAfterMin: 20, mostMinHot: 0 },
  keepsWarm: { weight: 100, patienceMin: 20, spoilsAfterMin: 45, mostMinHot: 60 },
  holdsItsHeat: { weight: 50, patienceMin: 30, spoilsAfterMin: 55, mostMinHot: 75 },
  pot: { weight: 40, patienceMin: 60, mostMinHot: 90 },
  warmsThrough: { weight: 15, patienceMin: 30, mostMinHot: 30 },
  cold: { weight: 0, patienceMin: Infinity, mostMinHot: 0 },
} satisfies Record<string, Waiting>;

const BREAD = anyWord('\\w*breads?, loaf, rolls, buns, scones, biscuits, focaccia');
const BAKING = anyWord(
  'yorkshires?, popovers?, toad, souffl\\w+, biscuits?, \\w*cakes?, muffins?',
  'pastry, pies?, tarts?, quiche, pizzas?, naans?',
);
const BAKED_FRUIT = anyWord(
  '(?:crumble|cobbler|crisp)(?! (?!recipe)), baked (?:apples|pears|peaches)',
);
const DEEP_DISH = anyWord(
  'lasagn[ae], moussaka, gratin, dauphinoise, scalloped, casserole, hotpot, bake, pie, stuffing',
  'mac(?:aroni)? (?:\\S+ )?cheese, cauliflower cheese, (?:baked|jacket) potato(?:es)?',
);
const CRISP = anyWord(
  'crispy?, crunchy, fried(?! (?:rice|noodles))(?<!stir.fried), battered, breaded, crumbed, tempura',
  'chips, fries, fritters, latkes, schnitzel, katsu, nuggets, wings, falafel, croquettes, samosas, bhajis, pakoras',
);
const CRUSTED = anyWord(
  'wellington, en croute, pasty, pasties, sausage rolls?, crackling, roasties',
  'cutlets, parmesan chicken, chicken parm\\w*',
);
const DEEP_FRYING = anyWord('deep-fry');
const ROASTED_ROOTS = anyWord('potato(?:es)?, chips, fries, wedges');

const mainPartOf = oncePer(({ name }: Dish) => mainPart(name));

export const isCalled = (kind: RegExp, dish: Dish): boolean => kind.test(mainPartOf(dish));

export function hasMeat(dish: Dish): boolean {
  return dish.perishables.includes('meat') || dish.stages.some((stage) => stage.coreC);
}

/** A salad may be served at once, for its leaves' sake, and still not want keeping hot. */
export function isServedHot(dish: Dish): boolean {
  return dish.serving !== 'cold' && !isCalled(SALAD, dish);
}

function isCrisp(dish: Dish): boolean {
  const lastOnHob = dish.stages.filter(({ onHob, plainSide }) => onHob && !plainSide).at(-1);
  return isCalled(CRISP, dish) || DEEP_FRYING.test(lastOnHob?.label ?? '');
}

/** Under foil or a lid, its own steam would turn it soft. */
export function hasCrust(dish: Dish): boolean {
  const isBaked = dish.stages.some(({ ovenC }) => ovenC !== null);
  const bakesCrisp = [BAKING, BAKED_FRUIT, ROASTED_ROOTS].some((kind) => isCalled(kind, dish));
  return isCrisp(dish) || isCalled(CRUSTED, dish) || (isBaked && bakesCrisp);
}

/** Batters, doughs and cakes rise only at their own temperature. */
export function isDelicate(dish: Dish): boolean {
  if (dish.course === 'pudding') return !isCalled(BAKED_FRUIT, dish);
  if (isCalled(BREAD, dish) || isCalled(BAKING, dish)) return true;
  const isSturdy = dish.perishables.includes('fish') || isCalled(ROASTED_ROOTS, dish);
  return dish.serving === 'atOnce' && !isSturdy;
}

/** Vegetables, gratins and crumbles come to no harm in an oven that is a little off. */
export function isForgiving(dish: Dish): boolean {
  return !hasMeat(dish) && !dish.perishables.includes('fish') && !isDelicate(dish);
}

/** Its top would burn in a much hotter oven before its middle was done. */
export function isDeep(dish: Dish): boolean {
  return isCalled(DEEP_DISH, dish) || isCalled(BAKED_FRUIT, dish);
}

/** Bread and warm puddings can be baked while the oven is free. */
export function warmsThrough(dish: Dish): boolean {
  const isBaked = dish.stages.some(({ ovenC, grill }) => ovenC !== null && !grill);
  const isBread = isBaked && isCalled(BREAD, dish) && !hasMeat(dish);
  return dish.serving === 'keepsWarm' && (dish.course === 'pudding' || isBread);
}

/** Fried and then left to simmer, as a stew, a curry or gravy is. It waits on a low heat. */
function isPot({ stages }: Dish): boolean {
  const cooking = stages.filter(isHeated);
  const friedAt = cooking.findIndex((stage) => stage.hands);
  const simmers = cooking
    .slice(friedAt)
    .some((stage) => stage.onHob && !stage.hands && !stage.plainSide);
  return friedAt >= 0 && simmers && cooking.at(-1)?.ovenC === null;
}

const SLOW_OVEN_C = 170;

function isSlowCooked({ stages }: Dish): boolean {
  const gentle = stages.filter(({ ovenC, onHob }) => (ovenC ? ovenC <= SLOW_OVEN_C : onHob));
  const roasting = stages.filter(({ ovenC }) => ovenC && ovenC > SLOW_OVEN_C);
  return totalSec(gentle) >= hours(2) && totalSec(roasting) <= minutes(30);
}

/** What is roasted for long, or rested for ten minutes, is large enough to stay hot for much longer. */
function isJoint({ stages }: Dish): boolean {
  return neighbours(stages.filter(({ meanwhile }) => !meanwhile)).some(([stage, next]) => {
    const isRested = !!next.standsOut && next.durationSec >= minutes(10);
    return stage.coreC && stage.ovenC && (isRested || stage.durationSec >= hours(1));
  });
}

/** More time in the oven would spoil a resting joint, pink meat or a piece of fish. */
export function wouldOvercook(dish: Dish): boolean {
  if (isDeep(dish) || hasCrust(dish) || isSlowCooked(dish)) return false;
  const isPink = dish.stages.some(({ coreC }) => coreC && coreC <= SAFE_C.wholeCut);
  return isPink || isJoint(dish) || dish.perishables.includes('fish');
}

/** Meat from a pan or the grill is thin, and soon dries out. */
function isFriedMeat({ stages }: Dish): boolean {
  return stages.some(({ coreC, hands, grill }) => coreC && (hands || grill));
}

/** When the last flatbread leaves the pan, the first has waited long enough. */
const isLongFrying = ({ hands, onHob, durationSec }: Stage): boolean =>
  hands && !!onHob && durationSec >= minutes(25);

export const waitingOf = oncePer((dish: Dish): Waiting => {
  if (dish.serving === 'atOnce' && !isServedHot(dish)) return WAITING.dressed;
  if (dish.serving !== 'keepsWarm') return WAITING[dish.serving];
  if (warmsThrough(dish)) return WAITING.warmsThrough;
  if (isPot(dish) || isSlowCooked(dish)) return WAITING.pot;
  if (dish.stages.slice(-1).some(isLongFrying)) return WAITING.fried;
  if (isJoint(dish) || isDeep(dish) || isCalled(KEEPS_COVERED, dish)) return WAITING.holdsItsHeat;
  return isFriedMeat(dish) || isCrisp(dish) ? WAITING.fried : WAITING.keepsWarm;
});

/** Anything else would catch or overcook if its pan were left on. */
export function waitsOnLowHeat(dish: Dish): boolean {
  const isPotful = waitingOf(dish) === WAITING.pot || isCalled(POTFULS, dish);
  return isPotful && dish.serving === 'keepsWarm' && !isCalled(KEEPS_COVERED, dish);
}
