import { oncePer } from '../basics/oncePer';
import { roundTo } from '../quantity';
import { totalSec } from '../stages/totalSec';
import type { Course, DishDraft, Stage } from '../stages/types';
import { inOneLine } from './overlap';
import { SHARED_OVEN_C } from './planner/rules';

export const MENU_LIMITS = { dishes: 20, stages: 60, label: 120, stageMin: 14 * 24 * 60 } as const;

/** An oven changes by this much in a minute, which keeps a plan on whole minutes. */
const DIAL_STEP_C = 5;

/** About one gas mark. */
export const SLIGHT_CHANGE_C = 20;

const COURSES: readonly Course[] = ['starter', 'main', 'pudding'];

/** Cooking a dish at another's temperature, so that they can share the oven. */
export interface OvenChange {
  fromC: number;
  toC: number;
}

export interface Dish extends DishDraft {
  /** The recipe's id, where the dish is one. */
  id: string;
  name: string;
  /**
   * Where its stages come from: a recipe's steps, the cook's corrections to those, corrections
   * made before the recipe was last edited, or no recipe at all.
   */
  origin: 'drafted' | 'corrected' | 'outdated' | 'own';
  /** This and those below belong to this meal, and never reach the recipe. */
  ovenChange?: OvenChange;
  /** It stays in an oven that is set slightly hotter or cooler for other dishes. */
  takesOvenAsFound?: boolean;
  /** Someone else makes it, which leaves the cook's hands free. */
  byHelper?: boolean;
  /** The cook has already seen to its overnight stage. */
  dayBeforeDone?: boolean;
  /** Another dish takes the place of its plain rice or pasta. */
  hasOtherSide?: boolean;
}

export interface Menu {
  dishes: Dish[];
  starterBeforeMin: number;
  /** Until the cook sets it, the plan may serve the starter earlier. */
  starterTimeChosen?: boolean;
  puddingAfterMin: number;
  /** Until the cook sets it, the plan may serve a warm pudding later. */
  puddingTimeChosen?: boolean;
}

export const EMPTY_MENU: Menu = { dishes: [], starterBeforeMin: 40, puddingAfterMin: 40 };

/** The meal being put together. With no time, it is served as soon as it can be. */
export interface MealDraft {
  menu: Menu;
  serveAt: number | null;
}

export interface SavedMeal {
  id: string;
  name: string;
  menu: Menu;
}

/** A result from Cook Time. */
export interface Joint {
  name: string;
  method: 'roast' | 'boil' | 'stew' | 'air_fry';
  minutes: number;
  /** Conventional °C for a roast. Other methods leave the oven free. */
  ovenC: number | null;
  coreC: number;
  restMin: number;
}

/** The menu's courses in order, each with its minutes from the serving time. */
export function courseOffsets(menu: Menu): Map<Course, number> {
  const fromMain = { starter: -menu.starterBeforeMin, main: 0, pudding: menu.puddingAfterMin };
  const served = COURSES.filter((course) => menu.dishes.some((dish) => dish.course === course));
  const onTime = served.includes('main') ? 'main' : (served[0] ?? 'main');
  return new Map(served.map((course) => [course, fromMain[course] - fromMain[onTime]]));
}

/** Adds the dishes that are not yet on the menu. */
export function withDishes(menu: Menu, dishes: Dish[]): Menu {
  const all = [...menu.dishes, ...dishes];
  const isFirst = (dish: Dish): boolean => all.find(({ id }) => id === dish.id) === dish;
  return { ...menu, dishes: all.filter(isFirst) };
}

/** A dish that leaves the oven takes with it the reason for others to share its heat. */
export function withoutDish(menu: Menu, { id, stages }: Dish): Menu {
  const rest = { ...menu, dishes: menu.dishes.filter((dish) => dish.id !== id) };
  return stages.some((stage) => stage.ovenC !== null) ? withoutOvenChanges(rest) : rest;
}

export function withoutOvenChanges(menu: Menu): Menu {
  return { ...menu, dishes: menu.dishes.map(({ ovenChange, takesOvenAsFound, ...dish }) => dish) };
}

export function changeDish(menu: Menu, id: string, change: Partial<Dish>): Menu {
  const dishes = menu.dishes.map((dish) => (dish.id === id ? { ...dish, ...change } : dish));
  return { ...menu, dishes };
}

export function sharesWithinC({ takesOvenAsFound }: Dish): number {
  return takesOvenAsFound ? SLIGHT_CHANGE_C : SHARED_OVEN_C;
}

/** The stages up to and including the last overnight one. */
export function dayBeforeStages(stages: Stage[]): Stage[] {
  return stages.slice(0, stages.map((stage) => stage.overnight).lastIndexOf(true) + 1);
}

/** The dish's stages as this meal cooks them. */
export const cookedStages = oncePer((dish: Dish): Stage[] => {
  const { ovenChange, dayBeforeDone, hasOtherSide } = dish;
  const stages = dish.stages.filter(({ plainSide }) => !(plainSide && hasOtherSide));
  const left = dayBeforeDone ? stages.slice(dayBeforeStages(stages).length) : stages;
  const dialled = left.map((stage) => ({
    ...stage,
    ovenC: stage.ovenC && roundTo(stage.ovenC, DIAL_STEP_C),
  }));
  return inOneLine(ovenChange ? atOtherTemperature(dialled, ovenChange) : dialled);
});

/** Time in the oven scales against its temperature. Work done meanwhile takes as long as ever. */
function atOtherTemperature(stages: Stage[], { fromC, toC }: OvenChange): Stage[] {
  const changed = stages.filter((stage) => stage.ovenC === fromC && !stage.grill);
  const extraSec = totalSec(changed) * (fromC / toC - 1);
  const stretch = 1 + extraSec / totalSec(changed.filter((stage) => !stage.hands));

  return stages.map((stage) => {
    if (!changed.includes(stage)) return stage;
    const minutes = (stage.durationSec / 60) * (stage.hands ? 1 : stretch);
    return { ...stage, ovenC: toC, durationSec: Math.max(1, Math.ceil(minutes)) * 60 };
  });
}
