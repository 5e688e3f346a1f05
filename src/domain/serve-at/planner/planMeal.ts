import { arrange, type Problem } from './arrange';
import { findRivals } from './rivals';
import type { Arrangement } from './search';
import { layOut, type Place, type Task } from './tasks';
import type { Meal, Plan, Slot } from './types';

/** A step is one look at a pair of stages or at a constraint. */
const STEPS = {
  /** To place one or two dishes among the rest. */
  placing: 30_000,
  /** To search the whole meal. */
  whole: 400_000,
  /** To improve a meal that is too large for that. */
  improving: 300_000,
};

/** With more pairs of rival stages than this, a search of the whole meal would not finish. */
const MOST_RIVALS_FOR_WHOLE_SEARCH = 300;

/** After a delay, two started dishes can need the cook at once. One then waits past its hold. */
const MOST_GRACE_MIN = 120;

/**
 * Says when each stage starts and in which oven, for one cook, so that finished dishes wait as
 * little as possible. An ordinary meal is searched in full, and its plan is the best there is. A
 * feast gets the best found in a fixed number of steps. Every meal gets a plan.
 */
export function planMeal(meal: Meal): Plan {
  const kitchen = layOut(meal);
  const problem: Problem = { ...kitchen, rivals: findRivals(kitchen), graceSec: new Map() };

  const first = asBefore(problem, meal.previous) ?? dishByDish(problem);
  if (meal.firstFit) return toPlan(meal, problem, first);
  const { best, finished } = searchWhole(problem, first);
  return toPlan(meal, problem, finished ? best : improve(problem, best));
}

function asBefore(problem: Problem, previous: Slot[] | undefined): Arrangement | null {
  if (!previous) return null;
  const places = new Map<Task, Place>();
  for (const { dish, stage, startsAt, oven } of previous) {
    const task = problem.dishes[dish]?.[stage];
    if (task) places.set(task, { at: startsAt, oven: oven ?? 0 });
  }
  const unplaced = problem.dishes.filter((dish) => dish.some((task) => !places.has(task)));
  return arrange(problem, unplaced, places, { cost: Infinity, steps: STEPS.placing });
}

/** Adds the dishes one at a time, those with least freedom first. */
function dishByDish(problem: Problem): Arrangement {
  const isStarted = (dish: Task[]): boolean => dish[0]?.started ?? false;
  const weight = (dish: Task[]): number => Math.max(0, ...dish.map((task) => task.weight));
  const started = problem.dishes.filter(isStarted);
  const waiting = problem.dishes.filter((dish) => !isStarted(dish));
  const limits = { cost: Infinity, steps: STEPS.placing };

  let sofar: Arrangement = { cost: 0, nowAt: problem.now.at, places: new Map() };
  started.sort((a, b) => weight(b) - weight(a));
  for (const [index, dish] of started.entries()) {
    sofar = withLeastGrace(problem, dish, started.slice(0, index)) ?? last(problem, dish, sofar);
  }
  waiting.sort((a, b) => weight(b) - weight(a));
  for (const dish of waiting) {
    sofar = arrange(problem, [dish], sofar.places, limits) ?? last(problem, dish, sofar);
  }
  return sofar;
}

/** Tries no grace at all, and then finds the fewest minutes that will do by halving. */
function withLeastGrace(problem: Problem, dish: Task[], others: Task[][]): Arrangement | null {
  const limits = { cost: Infinity, steps: STEPS.placing };
  let best: Arrangement | null = null;
  let [tooFew, enough] = [-1, MOST_GRACE_MIN + 1];
  for (let minutes = 0; tooFew + 1 < enough; minutes = Math.floor((tooFew + enough) / 2)) {
    problem.graceSec.set(dish, minutes * 60);
    const found = arrange(problem, [...others, dish], new Map(), limits);
    if (found) [best, enough] = [found, minutes];
    else tooFew = minutes;
  }
  problem.graceSec.set(dish, enough * 60);
  return best;
}

/** Cooks a dish after all the others and before any sitting, which needs no search. */
function last(problem: Problem, dish: Task[], others: Arrangement): Arrangement {
  problem.graceSec.set(dish, Infinity);
  const places = new Map(others.places);
  let at = Math.max(0, ...[...places.values()].map((place) => place.at));
  for (const task of [...dish, ...problem.sittings])
    places.set(task, { at: ++at, oven: task.oven });

  const found = arrange(problem, [], places, { cost: Infinity, steps: Infinity });
  if (!found) throw new Error('A meal has stages that cannot be put in order.');
  return found;
}

function searchWhole(
  problem: Problem,
  first: Arrangement,
): { best: Arrangement; finished: boolean } {
  const { network, dishes, rivals } = problem;
  if (rivals.length > MOST_RIVALS_FOR_WHOLE_SEARCH) return { best: first, finished: false };
  const lastStep = network.steps + STEPS.whole;
  const better = arrange(problem, dishes, new Map(), { cost: first.cost, steps: STEPS.whole });
  return { best: better ?? first, finished: network.steps < lastStep };
}

/** Takes out one dish at a time, then each two, and puts them back where they fit best. */
function improve(problem: Problem, first: Arrangement): Arrangement {
  const { network, dishes } = problem;
  const lastStep = network.steps + STEPS.improving;
  const singles = dishes.map((dish) => [dish]);
  const pairs = dishes.flatMap((a, index) => dishes.slice(index + 1).map((b) => [a, b]));

  let best = first;
  for (const free of [...singles, ...singles, ...pairs]) {
    if (network.steps >= lastStep) break;
    best = arrange(problem, free, best.places, { cost: best.cost, steps: STEPS.placing }) ?? best;
  }
  return best;
}

function toPlan(meal: Meal, { dishes }: Problem, { nowAt, places }: Arrangement): Plan {
  const serveAt = Math.round(meal.now - nowAt * 1000);
  const stages = dishes.flatMap((tasks, dish) =>
    tasks.map((task): Slot => {
      const { at, oven } = places.get(task) ?? task;
      return {
        dish,
        stage: task.index,
        startsAt: serveAt + Math.round(at * 1000),
        oven: task.stage.ovenC === null ? null : oven,
      };
    }),
  );
  return { serveAt, stages };
}
