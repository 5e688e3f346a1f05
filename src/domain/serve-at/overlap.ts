import { COLD_PARTS, STARCHES } from '../stages/foodWords';
import { totalSec } from '../stages/totalSec';
import type { Stage } from '../stages/types';
import { anyOf, minutes, opensWith } from '../stages/words';

const KEEPS = opensWith(
  'prepare, chop, peel, grate, slice',
  `(?:make|mix|whisk) .*(?:filling|stuffing|topping|sauce|glaze|butter$|${COLD_PARTS})`,
);
const BOILED = anyOf(STARCHES, /water/);
const MOST_EARLY_SEC = minutes(25);
const LEAST_EARLY_SEC = minutes(8);
/** Time to get the first thing on, before the second is called. */
const SETTLING_SEC = minutes(2);

interface Placed {
  stage: Stage;
  /** Seconds before the end at which the stage starts. */
  from: number;
}

function countBack(stages: Stage[]): Placed[] {
  return stages.map((stage, index) => ({ stage, from: totalSec(stages.slice(index)) }));
}

const runningAt = (track: Placed[], moment: number): Stage | undefined =>
  track.find(({ stage, from }) => from >= moment && from - stage.durationSec < moment)?.stage;

export const lowerFirst = (label: string): string => label.charAt(0).toLowerCase() + label.slice(1);

function stepsOf(stages: Stage[]): Pick<Stage, 'step' | 'lastStep'> {
  const inOrder = (key: 'step' | 'lastStep'): number[] =>
    stages.flatMap((stage) => stage[key] ?? []).sort((a, b) => a - b);
  return { step: inOrder('step')[0], lastStep: inOrder('lastStep').at(-1) };
}

/** The stretch that opens with `starting`, while `other` carries on beside it. */
function together(starting: Stage, other: Stage, startTogether: boolean): Stage {
  const inOven = starting.ovenC === null && other.ovenC !== null ? other : starting;
  return {
    ...inOven,
    label: startTogether
      ? `${starting.label}. Meanwhile, ${lowerFirst(other.label)}`
      : `Meanwhile, ${lowerFirst(starting.label)}`,
    ...stepsOf(startTogether ? [starting, other] : [starting]),
    hands: starting.hands || other.hands,
    guessed: starting.guessed,
    onHob: Boolean(starting.onHob) || other.onHob,
    overlaps: true,
    besideOven: inOven !== starting && !startTogether,
  };
}

/** Lays two runs of stages side by side so that they end together, and cuts at every start. */
function overlay(main: Stage[], side: Stage[]): Stage[] {
  const [mainTrack, sideTrack] = [countBack(main), countBack(side)];
  const all = [...mainTrack, ...sideTrack];
  const cuts = [...new Set(all.map(({ from }) => from))].sort((a, b) => b - a);
  return cuts.flatMap((from, index) => {
    const to = cuts[index + 1] ?? 0;
    const [first, second] = all.filter((placed) => placed.from === from);
    if (!first) return [];
    const other = runningAt(mainTrack.includes(first) ? sideTrack : mainTrack, from);
    const ending = all.filter((placed) => placed.from - placed.stage.durationSec === to);
    const isCutShort = ending.length < (other ? 2 : 1);
    return {
      ...(other ? together(first.stage, other, second !== undefined) : first.stage),
      meanwhile: false,
      durationSec: from - to,
      runsOnSec: first.stage.durationSec - (from - to),
      holdSec: isCutShort ? 0 : Math.min(...ending.map(({ stage }) => stage.holdSec)),
      coreC: ending.find(({ stage }) => stage.coreC)?.stage.coreC,
    };
  });
}

/** What keeps is made early in a long stage, which leaves the cook free for its last minutes. */
function sideBySide(hosts: Stage[], side: Stage[]): Stage[] {
  const [host] = hosts;
  const earlySec = Math.min(MOST_EARLY_SEC, totalSec(hosts) - totalSec(side) - SETTLING_SEC);
  const keeps = side.every(({ hands, label, lastStep }, at) => {
    const isSamePan =
      side[at - 1]?.onHob && side[at - 1]?.lastStep === lastStep && !BOILED.test(label);
    return (hands && KEEPS.test(label)) || (isSamePan && side.at(-1)?.hands);
  });
  if (!host || hosts.length > 1 || host.standsOut || !keeps || earlySec < LEAST_EARLY_SEC) {
    return overlay(hosts, side);
  }
  const durationSec = host.durationSec - earlySec;
  const opening = { ...host, durationSec, holdSec: 0, waitIn: undefined, coreC: undefined };
  const stretches = overlay([opening], side).map((stretch, index) =>
    index === 0 ? { ...stretch, runsOnSec: host.durationSec - stretch.durationSec } : stretch,
  );
  return [...stretches, { ...host, durationSec: earlySec, carriesOn: true }];
}

/** Whether the first `seconds` of `side` can be done during a stage, with one cook and one oven. */
function hasRoom(stage: Stage, side: Stage[], seconds: number): boolean {
  const clashes = (other: Stage): boolean =>
    (stage.hands && other.hands) ||
    (stage.ovenC !== null && other.ovenC !== null && stage.ovenC !== other.ovenC);
  const opening = side.filter((_, index) => totalSec(side.slice(0, index)) < seconds);
  return !stage.overnight && !stage.overlaps && !opening.some(clashes);
}

/** Takes from the end of `line` the stages that `side` runs beside. */
function takeHosts(line: Stage[], side: Stage[]): Stage[] {
  const hosts: Stage[] = [];
  const isPlainSide = side.every(({ plainSide }) => plainSide);
  for (let stage = line.at(-1); stage; stage = line.at(-1)) {
    const leftSec = totalSec(side) - totalSec(hosts);
    const followsAtOnce = hosts.length === 0 || stage.holdSec === 0 || (isPlainSide && stage.onHob);
    if (leftSec <= 0 || !followsAtOnce || !hasRoom(stage, side, leftSec)) break;
    line.pop();
    // Gravy that is made while the joint rests cannot start sooner, so the joint rests longer.
    if (stage.standsOut) {
      return [{ ...stage, durationSec: Math.max(stage.durationSec, leftSec) }, ...hosts];
    }
    hosts.unshift(stage);
  }
  return hosts;
}

/**
 * The planner takes a dish as one line of stages. A roast of 70 minutes with 10 of gravy meanwhile
 * becomes a stretch of 60 minutes and a hands-on one of 10, both in the oven.
 */
export function inOneLine(stages: Stage[]): Stage[] {
  const line: Stage[] = [];
  const side: Stage[] = [];
  for (const [index, stage] of stages.entries()) {
    (stage.meanwhile ? side : line).push(stage);
    if (stage.meanwhile && !stages[index + 1]?.meanwhile) {
      const hosts = takeHosts(line, side);
      line.push(...sideBySide(hosts, side.splice(0)));
    }
  }
  return line;
}
