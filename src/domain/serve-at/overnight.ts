import { setHours } from 'date-fns/setHours';
import { startOfDay } from 'date-fns/startOfDay';
import { subDays } from 'date-fns/subDays';

import { totalSec } from '../stages/totalSec';
import type { Stage } from '../stages/types';
import { hours } from '../stages/words';
import { cookedStages, dayBeforeStages, type Dish, type Menu } from './menu';
import { PREHEAT_MS } from './ovenSpells';
import type { MealStage } from './planner/types';

const MORNING_HOUR = 7;
/** Other dishes can push one this much earlier than it would begin by itself. */
const MARGIN_SEC = hours(1);
const EVENING_HOUR = 20;
const LONG_WAIT_SEC = hours(2);
const OVERNIGHT_HOLD_SEC = hours(48);

/** A cheesecake for lunch would be begun at dawn, so it is made the evening before and left to set. */
export function withoutDawnStarts(menu: Menu, serveAt: number): Menu {
  const sinceMorningSec = (serveAt - setHours(startOfDay(serveAt), MORNING_HOUR).getTime()) / 1000;
  const startsAtDawn = (dish: Dish): boolean =>
    sinceMorningSec >= 0 && totalSec(cookedStages(dish)) + MARGIN_SEC > sinceMorningSec;
  const dishes = menu.dishes.map((dish) =>
    dish.dayBeforeDone || startsAtDawn(dish) ? leftOvernight(dish) : dish,
  );
  return { ...menu, dishes };
}

function leftOvernight(dish: Dish): Dish {
  if (dish.stages.some(({ overnight }) => overnight)) return dish;
  const keeps = (stage: Stage): boolean =>
    isLongWait(stage) &&
    (stage.waitIn === 'fridge' || (!!stage.standsOut && dish.serving === 'cold'));
  const last = dish.stages.filter(keeps).at(-1);
  const stages = dish.stages.map((stage) =>
    stage === last ? { ...stage, overnight: true } : stage,
  );
  return { ...dish, stages };
}

function isLongWait({ hands, onHob, ovenC, meanwhile, durationSec }: Stage): boolean {
  return !hands && !onHob && ovenC === null && !meanwhile && durationSec >= LONG_WAIT_SEC;
}

/**
 * Counting back would ring at dawn, so overnight stages begin the evening before: by eight, or as
 * soon after as they can. On the day itself they are just long stages.
 */
export function overnightTiming(
  menu: Menu,
  serveAt: number,
  now: number,
): Pick<MealStage, 'startBy' | 'holdSec'> {
  const day = startOfDay(serveAt);
  if (now >= day.getTime()) return { holdSec: OVERNIGHT_HOLD_SEC };
  const preparation = menu.dishes.flatMap((dish) => dayBeforeStages(dish.stages).slice(0, -1));
  const preheatMs = preparation.some((stage) => stage.ovenC !== null) ? PREHEAT_MS : 0;
  const evening = setHours(subDays(day, 1), EVENING_HOUR).getTime();
  const startBy = Math.max(evening, now + preheatMs + totalSec(preparation) * 1000);
  return { startBy, holdSec: OVERNIGHT_HOLD_SEC };
}
