import { isHeated } from './isHeated';
import type { DishDraft, Stage } from './types';
import { hours, minutes, opensWith } from './words';

const DISHING_UP = opensWith(
  'carve, slice, cut, shred, scoop, spoon, ladle, divide, serve, fluff, turn out, unmou?ld',
  'assemble, finish, garnish, decorate, sprinkle, scatter, dust, drizzle, top',
);
const LONGEST_SEC = minutes(10);

/** As a dish's last stage, this is done on its way to the table. */
export function dishesUp(stage: Stage): boolean {
  const isBriefWork = stage.hands && !isHeated(stage) && stage.durationSec <= LONGEST_SEC;
  return isBriefWork && !stage.meanwhile && DISHING_UP.test(stage.label);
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
