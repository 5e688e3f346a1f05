import type { Rivals } from './rivals';
import { search, type Arrangement, type Limits } from './search';
import type { Kitchen, Place, Task } from './tasks';

export interface Problem extends Kitchen {
  rivals: Rivals[];
  /** For a started dish, how far past its hold the food may wait for its next stage. */
  graceSec: Map<Task[], number>;
}

/**
 * Finds the best places for the `free` dishes among the `kept` tasks, which may move but keep their
 * order and ovens. Of other dishes, only what has started counts. The problem is left unchanged.
 */
export function arrange(
  problem: Problem,
  free: Task[][],
  kept: ReadonlyMap<Task, Place>,
  limits: Limits,
): Arrangement | null {
  const present = bringIn(problem, free, kept);
  const settled: Rivals[] = [];
  const open: Rivals[] = [];
  for (const pair of problem.rivals) {
    if (pair.a.kept && pair.b.kept) settled.push(pair);
    else if (pair.a.present && pair.b.present) open.push(pair);
  }
  problem.network.steps += problem.rivals.length;

  const undoTimes = problem.network.checkpoint();
  const undoOvens = assignOvens(present);
  const possible =
    limitHolds(problem) && keepOrderOfWork(problem, present) && keepOtherOrders(problem, settled);
  const found = possible ? search(problem, present, open, limits) : null;
  undoTimes();
  undoOvens();
  return found;
}

/** Marks the tasks that take part in a search, and returns them. */
function bringIn(
  { dishes, sittings }: Problem,
  free: Task[][],
  places: ReadonlyMap<Task, Place>,
): Task[] {
  const present: Task[] = [];
  for (const tasks of [...dishes, sittings]) {
    const isFree = free.includes(tasks);
    for (const task of tasks) {
      task.kept = isFree ? undefined : places.get(task);
      task.present = isFree || tasks === sittings || task.started || !!task.kept;
      if (task.present) present.push(task);
    }
  }
  return present;
}

function assignOvens(tasks: Task[]): () => void {
  const before = tasks.map((task) => ({ task, oven: task.oven }));
  for (const task of tasks) {
    task.oven = task.kept?.oven ?? task.oven;
    task.ovenSettled ||= !!task.kept;
  }
  return () => {
    for (const { task, oven } of before) {
      task.oven = oven;
      task.ovenSettled = task.started;
    }
  };
}

/** The hold between each dish's last started stage and its next. */
function limitHolds({ network, dishes, graceSec }: Problem): boolean {
  return dishes.every((dish) => {
    const next = dish.find(({ started }) => !started);
    const task = next?.index ? dish[next.index - 1] : undefined;
    if (!task || !next?.present) return true;
    const { durationSec, holdSec } = task.stage;
    return network.require(next, task, -(durationSec + holdSec + (graceSec.get(dish) ?? 0)));
  });
}

/** Negative where `a` comes first. Whatever has started comes before whatever has not. */
function compare(a: Task, b: Task): number {
  return (
    Number(b.started) - Number(a.started) ||
    (a.kept?.at ?? 0) - (b.kept?.at ?? 0) ||
    a.stage.durationSec - b.stage.durationSec ||
    a.index - b.index
  );
}

/** The cook's work is one queue, so tying each task to the next is enough. */
function keepOrderOfWork({ network }: Problem, tasks: Task[]): boolean {
  const latestFirst = tasks
    .filter((task) => task.kept && task.stage.hands && task.dish !== null)
    .sort((a, b) => compare(b, a));

  let next: Task | undefined;
  for (const task of latestFirst) {
    if (next && !network.require(task, next, task.stage.durationSec)) return false;
    if (!task.started) next = task;
  }
  return true;
}

/** Turns in an oven, and work before or after a sitting. */
function keepOtherOrders({ network }: Problem, pairs: Rivals[]): boolean {
  return pairs.every(({ a, b, ovenGapSec }) => {
    const overOven = ovenGapSec !== null && a.oven === b.oven;
    if (!overOven && b.dish !== null) return true;
    const [first, second] = compare(a, b) < 0 ? [a, b] : [b, a];
    return network.require(first, second, first.stage.durationSec + (overOven ? ovenGapSec : 0));
  });
}
