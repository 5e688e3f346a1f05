import { sumOf } from '../basics/arrays';
import { type Action, cooks } from './action';
import type { Food } from './foods';
import { mainPart } from './title';
import type { DishSource } from './types';
import { usualTime } from './usualTime';
import { minutes } from './words';

const LONG_COOKING_SEC = minutes(10);

function restOfCookTime(long: Action, actions: Action[], cookMin: number): number | undefined {
  const others = actions.filter((action) => action !== long && cooks(action));
  const seconds = minutes(cookMin) - sumOf(others, (action) => action.seconds);
  const isDrained = actions.slice(actions.indexOf(long)).some(({ verb }) => verb === 'drain');
  return isDrained || /\bpack|according/.test(long.text) || seconds < LONG_COOKING_SEC / 2
    ? undefined
    : seconds;
}

/** A dish's one long cooking, if untimed, takes the rest of the cook time, or else the usual time. */
export function withCookTime(actions: Action[], recipe: DishSource, foods: Food[]): Action[] {
  const [long, another] = actions.filter(
    (action) => cooks(action) && action.method !== 'fry' && action.seconds >= LONG_COOKING_SEC,
  );
  if (!long || another || long.timed) return actions;
  const seconds =
    restOfCookTime(long, actions, recipe.cookMin ?? 0) ??
    usualTime(long, mainPart(recipe.title), foods) ??
    long.seconds;
  return actions.map((action) => (action === long ? { ...long, seconds } : action));
}
