import { dishesUp } from '../stages/dishingUp';
import { totalSec } from '../stages/totalSec';
import type { Stage } from '../stages/types';
import { minutes, opensWith } from '../stages/words';
import { cookedStages, type Dish, type Menu } from './menu';
import type { Meal, MealDish } from './planner/types';
import { isServedHot } from './temperament';

/** The last minutes before a hot course are no time to be making a salad or weighing out flour. */
const RUSH_SEC = minutes(20);

/** A cold pudding is out of the way this long before the main course. */
const COLD_PUDDING_SEC = minutes(40);

/** A last touch no longer than this is left until the dish is served. */
const TOUCH_SEC = minutes(4);
const MAKES_A_PART = opensWith('make, prepare, ice, frost, drain');

/** The stage of a dish that is to be over early, and how long before the meal's serving time. */
interface Deadline {
  stage: number;
  beforeSec: number;
}

/** Has whatever will keep made before the rush. A meal with no such dish is returned as it is. */
export function gettingAhead(meal: Meal, menu: Menu): Meal {
  const hasRush = menu.dishes.some(
    ({ course, serving }) => course === 'main' && serving !== 'cold',
  );
  const dishes = meal.dishes.map((planned, index) => {
    const dish = menu.dishes[index];
    const deadline = dish && deadlineOf(dish, planned, hasRush);
    return deadline ? doneBy(planned, deadline, meal) : planned;
  });
  return dishes.every((dish) => meal.dishes.includes(dish)) ? meal : { ...meal, dishes };
}

function deadlineOf(
  dish: Dish,
  { servedAfterSec = 0 }: MealDish,
  hasRush: boolean,
): Deadline | null {
  const stages = cookedStages(dish);
  const isCold = dish.serving === 'cold';
  const made = lastMaking(stages);
  if (servedAfterSec <= 0) {
    const awaitsDressing = !isServedHot(dish) && (stages[made]?.holdSec ?? 0) > RUSH_SEC;
    return (isCold || awaitsDressing) && hasRush
      ? { stage: made, beforeSec: RUSH_SEC - servedAfterSec }
      : null;
  }
  if (isCold && !stages[made]?.grill) return { stage: made, beforeSec: COLD_PUDDING_SEC };
  return { stage: lastThatKeeps(stages, servedAfterSec + RUSH_SEC), beforeSec: RUSH_SEC };
}

/** Leaves the dish as it is where it has no such stage, or there is no time to get ahead. */
function doneBy(dish: MealDish, deadline: Deadline, { serveAt, now }: Meal): MealDish {
  const endBy = serveAt - deadline.beforeSec * 1000;
  const early = dish.stages.slice(0, deadline.stage + 1);
  if (early.length === 0 || endBy - totalSec(early) * 1000 < now) return dish;
  const stages = dish.stages.map((stage, index) =>
    index === deadline.stage ? { startBy: endBy - stage.durationSec * 1000, ...stage } : stage,
  );
  return { ...dish, stages };
}

/** The last stage of a cold dish before it is only left to set, and served. */
function lastMaking(stages: Stage[]): number {
  const isMaking = (stage: Stage, index: number): boolean => {
    if (stage.ovenC !== null) return true;
    if (!stage.hands) return !!stage.onHob;
    return !stages.slice(index).every(isLastTouch);
  };
  return stages.map(isMaking).lastIndexOf(true);
}

function isLastTouch(stage: Stage): boolean {
  const isBrief = stage.hands && stage.durationSec <= TOUCH_SEC;
  return dishesUp(stage) || (isBrief && !MAKES_A_PART.test(stage.label));
}

/** A hot pudding is got as far as it will keep. */
function lastThatKeeps(stages: Stage[], forSec: number): number {
  const opening = stages.slice(
    0,
    stages.findIndex(({ hands }) => !hands),
  );
  return opening
    .map(({ holdSec, waitIn }) => holdSec >= forSec && waitIn !== 'hot')
    .lastIndexOf(true);
}
