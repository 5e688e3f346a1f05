import { neighbours } from '../neighbours';
import { Network, type Moment } from './network';
import { linkOvens } from './ovens';
import { GRILL_HEAT_SEC } from './rules';
import type { Meal, MealDish, MealStage, Sitting, Slot } from './types';

/** Serving on time comes before any amount of waiting. */
const DELAY_WEIGHT = 1e6;

export interface Place {
  at: number;
  oven: number;
}

/** A stage, or a sitting at the table, while its place is sought. `at` is its start. */
export interface Task extends Moment {
  /** Null for a sitting. */
  readonly dish: number | null;
  readonly index: number;
  readonly stage: MealStage;
  readonly started: boolean;
  /** Its dish's next task that carries a cost of waiting. Null where it carries one itself. */
  last: Task | null;
  /** The furthest that it can start ahead of `last`, with every hold used to the full. */
  reachSec: number;
  /** The work that its dish still needs before it. */
  leadSec: number;
  oven: number;
  ovenSettled: boolean;
  /** Tasks that change oven whenever this one does. */
  readonly ovenLinks: Task[];
  /** It takes part in the search that is under way. */
  present: boolean;
  /** Where it was in the arrangement whose order that search keeps. */
  kept: Place | undefined;
}

export interface Kitchen {
  network: Network;
  /** The present. Too little time pushes it earlier, which is the same as serving later. */
  now: Moment;
  ovens: number;
  dishes: Task[][];
  sittings: Task[];
}

/** Counts each dish back from its serving time, as if it had the kitchen to itself. */
export function layOut(meal: Meal): Kitchen {
  const kitchen: Kitchen = {
    network: new Network(),
    now: { at: (meal.now - meal.serveAt) / 1000, weight: DELAY_WEIGHT, ahead: [] },
    ovens: meal.ovens,
    dishes: meal.dishes.map((dish, index) => dishTasks(meal, dish, index)),
    sittings: (meal.sittings ?? []).map(sittingTask),
  };
  kitchen.dishes.forEach((tasks, index) => {
    chain(kitchen.network, tasks);
    addSpoiling(kitchen.network, tasks, meal.dishes[index]);
  });
  tieToPresent(kitchen, meal);
  return kitchen;
}

function dishTasks(meal: Meal, dish: MealDish, dishIndex: number): Task[] {
  const { stages, servedAfterSec = 0 } = dish;
  return stages.map((stage, index) => {
    const slot = meal.started?.find((one) => one.dish === dishIndex && one.stage === index);
    const startBy = slot ? Infinity : (stage.startBy ?? Infinity);
    const at = Math.min(servedAfterSec - stage.durationSec, (startBy - meal.serveAt) / 1000);
    return newTask({ at, weight: weightOf(dish, index), dish: dishIndex, index, stage }, slot);
  });
}

function shareOf({ stages }: MealDish, index: number): number {
  return stages[index]?.waitShare ?? Number(index === stages.length - 1);
}

/** Starting a stage earlier lengthens the wait after it, and shortens the one before. */
function weightOf(dish: MealDish, index: number): number {
  return (dish.waitWeight ?? 1) * (shareOf(dish, index) - shareOf(dish, index - 1));
}

function sittingTask({ afterSec, durationSec }: Sitting, index: number): Task {
  const stage = { label: 'At the table', durationSec, hands: true, ovenC: null, holdSec: 0 };
  return newTask({ at: afterSec, weight: Infinity, dish: null, index, stage });
}

/** Every task, and its copy of the stage, has the same fields, which makes the search quicker. */
function newTask(
  { at, weight, dish, index, stage }: Pick<Task, 'at' | 'weight' | 'dish' | 'index' | 'stage'>,
  startedIn?: Slot,
): Task {
  const { label, durationSec, hands, ovenC, holdSec, grill, sharesWithinC } = stage;
  return {
    at,
    weight,
    ahead: [],
    dish,
    index,
    stage: { label, durationSec, hands, ovenC, holdSec, grill, sharesWithinC },
    started: startedIn !== undefined,
    last: null,
    reachSec: 0,
    leadSec: 0,
    oven: startedIn?.oven ?? 0,
    ovenSettled: startedIn !== undefined,
    ovenLinks: [],
    present: false,
    kept: undefined,
  };
}

/** Keeps a dish's stages in order and within their holds. */
function chain(network: Network, tasks: Task[]): void {
  for (const [task, next] of neighbours(tasks).reverse()) {
    const { durationSec, holdSec } = task.stage;
    if (task.weight === 0) {
      task.last = next.last ?? next;
      task.reachSec = durationSec + holdSec + next.reachSec;
    }
    if (!next.started) network.require(task, next, durationSec);
    // After a delay the hold on a started stage may have to give, so each search sets that one.
    if (!task.started) network.require(next, task, -(durationSec + holdSec));
  }
  for (const [task, next] of neighbours(tasks)) {
    if (!task.started) next.leadSec = task.leadSec + task.stage.durationSec;
    if (!next.started && staysInOven(task.stage, next.stage)) {
      next.oven = task.oven;
      linkOvens(task, next);
    }
  }
}

/** A moment that the cooked dish pushes ahead of it, once it is done early enough to spoil. */
function addSpoiling(network: Network, tasks: Task[], dish: MealDish | undefined): void {
  if (!dish?.spoiling) return;
  const cooked = tasks.find(({ index }) => shareOf(dish, index) >= 1);
  const { afterSec, weight } = dish.spoiling;
  if (cooked) network.require({ at: cooked.at - afterSec, weight, ahead: [] }, cooked, 0);
}

function staysInOven(stage: MealStage, next: MealStage): boolean {
  return stage.ovenC !== null && stage.ovenC === next.ovenC && stage.holdSec === 0;
}

/** Started stages stay where they are, and the rest lie in the future. */
function tieToPresent({ network, now, dishes }: Kitchen, meal: Meal): void {
  const fromNowSec = (time: number): number => (time - meal.now) / 1000;
  const preheatSec = Math.max(0, fromNowSec(meal.ovenHotAt ?? meal.now));

  for (const tasks of dishes) {
    for (const task of tasks.filter(({ started }) => !started)) {
      const before = tasks[task.index - 1];
      const goesIn =
        task.stage.ovenC !== null && !(before && staysInOven(before.stage, task.stage));
      const heatSec = task.stage.grill ? Math.min(preheatSec, GRILL_HEAT_SEC) : preheatSec;
      network.require(now, task, goesIn ? heatSec : 0);
    }
  }
  for (const slot of meal.started ?? []) {
    const task = dishes[slot.dish]?.[slot.stage];
    if (!task) continue;
    network.require(now, task, fromNowSec(slot.startsAt));
    network.require(task, now, -fromNowSec(slot.startsAt));
  }
}
