import { separateOvens } from './ovens';
import type { Rivals } from './rivals';
import type { Kitchen, Place, Task } from './tasks';

export interface Arrangement {
  cost: number;
  /** Where the present lies, in seconds from serving. */
  nowAt: number;
  places: Map<Task, Place>;
}

interface Clash {
  /** Sending this one first looks the cheaper way out. */
  first: Task;
  second: Task;
  gapSec: number;
  overOven: boolean;
}

export interface Limits {
  /** Only an arrangement cheaper than this is of use. */
  cost: number;
  steps: number;
}

/**
 * Branch and bound: takes the worst clash between `rivals` and tries each way out of it. Returns
 * the cheapest arrangement found, which is the cheapest there is unless the steps ran out.
 */
export function search(
  kitchen: Kitchen,
  tasks: Task[],
  rivals: Rivals[],
  limits: Limits,
): Arrangement | null {
  const { network, now, ovens } = kitchen;
  const lastStep = network.steps + limits.steps;
  let best: Arrangement | null = null;
  let costLimit = limits.cost;

  const worthGoingOn = (): boolean => network.cost < costLimit && network.steps < lastStep;

  function explore(): void {
    network.steps += rivals.length;
    const clash = worstClash(kitchen, rivals);
    if (!clash) {
      const places = new Map(tasks.map((task) => [task, { at: task.at, oven: task.oven }]));
      best = { cost: network.cost, nowAt: now.at, places };
      costLimit = network.cost;
      return;
    }
    if (clash.overOven && ovens > 1) tryOtherOven(clash);
    tryOrder(clash.first, clash.second, clash.gapSec);
    tryOrder(clash.second, clash.first, clash.gapSec);
  }

  function tryOtherOven({ first, second }: Clash): void {
    const undo = worthGoingOn() && separateOvens(first, second);
    if (!undo) return;
    explore();
    undo();
  }

  function tryOrder(first: Task, second: Task, gapSec: number): void {
    if (!worthGoingOn()) return;
    const undo = network.checkpoint();
    if (network.require(first, second, first.stage.durationSec + gapSec, costLimit)) explore();
    undo();
  }

  if (worthGoingOn()) explore();
  return best;
}

/** The clash whose cheaper way out costs most, so dead ends show early. Among equals, the latest. */
function worstClash(kitchen: Kitchen, rivals: Rivals[]): Clash | null {
  let worst: Clash | null = null;
  let worstCost = -1;
  let worstEnd = -Infinity;

  for (const { a, b, hands, ovenGapSec } of rivals) {
    const overOven = ovenGapSec !== null && a.oven === b.oven;
    if (!overOven && !hands) continue;
    const gapSec = overOven ? ovenGapSec : 0;
    const aEnd = a.at + a.stage.durationSec + gapSec;
    const bEnd = b.at + b.stage.durationSec + gapSec;
    if (aEnd <= b.at || bEnd <= a.at) continue;

    const aCost = costToMove(kitchen, a, aEnd - b.at);
    const bCost = costToMove(kitchen, b, bEnd - a.at);
    const cost = Math.min(aCost, bCost);
    const end = Math.min(aEnd, bEnd);
    if (cost < worstCost || (cost === worstCost && end <= worstEnd)) continue;

    const aFirst =
      aCost === bCost ? slackSec(a) - aEnd + b.at >= slackSec(b) - bEnd + a.at : aCost < bCost;
    worst = { first: aFirst ? a : b, second: aFirst ? b : a, gapSec, overOven };
    worstCost = cost;
    worstEnd = end;
  }
  return worst;
}

/** How much earlier a task can start before its dish has to finish earlier too. */
function slackSec(task: Task): number {
  return task.at + task.reachSec - (task.last ?? task).at;
}

/** The least that it costs to start a task earlier, looking at its own dish alone. */
function costToMove({ now }: Kitchen, task: Task, bySec: number): number {
  const waitSec = Math.max(0, bySec - slackSec(task));
  const delaySec = Math.max(0, now.at - (task.at - bySec - task.leadSec));
  return waitSec * (task.last ?? task).weight + delaySec * now.weight;
}
