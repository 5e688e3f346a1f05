import type { Serving } from '../stages/types';
import { withTimeBetweenCourses } from './courseGaps';
import { gettingAhead } from './gettingAhead';
import { cookedStages, courseOffsets, sharesWithinC, type Dish, type Menu } from './menu';
import { neighbours } from './neighbours';
import { PREHEAT_MS } from './ovenSpells';
import { overnightTiming, withoutDawnStarts } from './overnight';
import { withoutSecondStarch } from './plainSides';
import { planMeal } from './planner/planMeal';
import type { Meal, MealDish, Sitting } from './planner/types';
import { prepareEarly } from './prepareEarly';
import { waitShare } from './readiness';
import { withStarters } from './starters';
import { waitingOf } from './temperament';
import { roundUpTo } from './time';
import type { Timetable } from './timetable';
import { withOvenForCooking } from './warmingOven';

/** What a minute's waiting costs a pudding that follows other courses, and gives way to them. */
const LATER_PUDDING_WEIGHTS: Record<Serving, number> = { atOnce: 5, keepsWarm: 1, cold: 0 };

/** What a minute costs on top once a dish spoils, so that none is given up for the others. */
const SPOILING_WEIGHT = 400;

/** The cook eats too: no work is planned for this long after a course that another follows. */
const SITTING_MIN = { starter: 15, main: 25, pudding: 0 };

type Occasion = Omit<Meal, 'dishes' | 'sittings'> & Pick<Timetable, 'ovenSoFar'>;

/** Plans for the time asked for or, with too little time, for the earliest that can be met. */
export function planMenu(menu: Menu, occasion: Occasion): Timetable {
  const first = countBack(menu, occasion);
  if (occasion.previous) return prepareEarly(first);
  return prepareEarly(withTimeBetweenCourses(first, (other) => countBack(other, occasion)));
}

/** The plan with all preparation left to its last minute, which is enough to show what waits. */
export function countBack(chosen: Menu, { ovenSoFar, ...occasion }: Occasion): Timetable {
  const fitted = withOvenForCooking(withoutSecondStarch(withStarters(chosen)));
  const menu = withoutDawnStarts(fitted, occasion.serveAt);
  const now = roundUpTo(1, occasion.now);
  const meal: Meal = {
    ovenHotAt: now + PREHEAT_MS,
    ...occasion,
    now,
    dishes: mealDishes(menu, occasion.serveAt, now),
    sittings: sittings(menu),
  };

  const calm = gettingAhead(meal, menu);
  let plan = planMeal(calm);
  // Getting ahead is no reason to serve late.
  if (plan.serveAt > meal.serveAt && calm !== meal) plan = planMeal(meal);
  // A round time reads better, but is no reason to keep food waiting once cooking has begun.
  if (plan.serveAt > meal.serveAt && !meal.started?.length) {
    plan = planMeal({ ...meal, serveAt: roundUpTo(5, plan.serveAt), previous: plan.stages });
  }
  return { menu, serveAt: plan.serveAt, plannedAt: now, slots: plan.stages, ovenSoFar };
}

function mealDishes(menu: Menu, serveAt: number, now: number): MealDish[] {
  const offsets = courseOffsets(menu);
  const overnight = overnightTiming(menu, serveAt, now);

  return menu.dishes.map((dish) => {
    const servedAfterSec = (offsets.get(dish.course) ?? 0) * 60;
    return {
      name: dish.name,
      stages: cookedStages(dish).map((stage, index) => ({
        ...stage,
        ...(stage.overnight && overnight),
        hands: stage.hands && !dish.byHelper,
        sharesWithinC: sharesWithinC(dish),
        waitShare: waitShare(dish, index),
      })),
      servedAfterSec,
      ...(servedAfterSec > 0 ? { waitWeight: LATER_PUDDING_WEIGHTS[dish.serving] } : costs(dish)),
    };
  });
}

function costs(dish: Dish): Pick<MealDish, 'waitWeight' | 'spoiling'> {
  const { weight, spoilsAfterMin } = waitingOf(dish);
  if (spoilsAfterMin === undefined) return { waitWeight: weight };
  const spoiling = { afterSec: spoilsAfterMin * 60, weight: SPOILING_WEIGHT };
  return { waitWeight: weight, spoiling };
}

function sittings(menu: Menu): Sitting[] {
  return neighbours([...courseOffsets(menu)]).map(([[course, minutes], [, nextMinutes]]) => ({
    afterSec: minutes * 60,
    durationSec: Math.min(SITTING_MIN[course], nextMinutes - minutes) * 60,
  }));
}
