import { sumOf } from '../basics/arrays';
import { type Action, cooks } from './action';
import { minutes } from './words';

const LONG_COOKING_SEC = minutes(10);

/** A dish's one long cooking, if untimed, takes the rest of the recipe's cook time. */
export function withCookTime(actions: Action[], cookMin: number | null | undefined): Action[] {
  const cooking = actions.filter(cooks);
  const [long, another] = cooking.filter(
    ({ method, seconds }) => method !== 'fry' && seconds >= LONG_COOKING_SEC,
  );
  if (!cookMin || !long || another || long.timed) return actions;
  const seconds = minutes(cookMin) - sumOf(cooking, (action) => action.seconds) + long.seconds;
  const isDrained = actions.slice(actions.indexOf(long)).some(({ verb }) => verb === 'drain');
  if (isDrained || seconds < LONG_COOKING_SEC / 2) return actions;
  return actions.map((action) => (action === long ? { ...long, seconds } : action));
}
