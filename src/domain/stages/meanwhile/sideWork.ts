import { sumOf } from '../../basics/arrays';
import { type Action, cooks } from '../action';
import { MIXTURES } from '../foodWords';
import { needsHands } from '../needsHands';
import type { Meanwhile, Sentence } from '../sentences';
import { isOnHob, isWaiting } from '../verbs';
import { minutes } from '../words';
import {
  ANOTHER_TRAY,
  boilsASide,
  FILLS_A_TRAY,
  type Instruction,
  NEW_BOWL,
  NEW_PAN,
  NEW_PART,
  PAN_JUICES,
  setsForHours,
} from './instructions';
import { type LeftAlone, needsIt } from './needsIt';
import { FOLLOW_UP_SEC } from './placeMeanwhiles';

const WORTH_LEAVING_SEC = minutes(8);
const WORTH_A_STAGE_SEC = minutes(4);
/** Taking food out or draining it may be written before the part that is made beside it. */
const TAKING_OUT_SEC = minutes(1.5);
/** How many actions back the cooking may be, and how many sentences a part may run to. */
const REACH = 20;

const TURNS_BACK = /^(?:once|when) the (?:\S+ ){1,3}(?:done|cooked|ready|tender|soft)/;
const MOVES_IT =
  /^\w+ (?:it|them|this|everything|(?:the )?mixture|in|into|to)\b(?! (?:the|your)\b)/;

/** Food that is coming to the boil has to be turned down. Plain water does not. */
const canBeLeft = ({ method, text }: Action): boolean =>
  method !== 'heatUp' || text.includes('water');

/** The long cooking or wait that the last of `done` leave behind them. */
function leftAloneBy(done: Action[], followUpSec: number, leastSec: number): Action | undefined {
  let workSec = 0;
  for (const action of done.filter(({ meanwhile }) => !meanwhile).reverse()) {
    if (needsHands(action)) workSec += action.seconds;
    else if (action.seconds >= leastSec && canBeLeft(action)) return action;
    if (workSec > followUpSec || (isOnHob(action.method) && action.seconds > 0)) break;
  }
  return undefined;
}

function startsAfresh(
  { sentence, actions, foods }: Instruction,
  left: Action,
  done: Action[],
): boolean {
  const { text, title } = sentence;
  if (left.method === 'heatUp' || (left.verb === 'rest' && PAN_JUICES.test(text))) return true;
  if (setsForHours(left) && FILLS_A_TRAY.test(text)) return true;
  if (MOVES_IT.test(actions[0]?.text ?? '')) return false;
  const isNewPart =
    NEW_PART.test(text) || (title !== left.sentence.title && MIXTURES.test(title ?? ''));
  // Before any cooking, a second bowl is mostly the next step of the same mixture.
  const isNewBowl = NEW_BOWL.test(text) && done.some(cooks);
  const cooksAnother = foods.length > 0 && (actions.some(boilsASide) || ANOTHER_TRAY.test(text));
  return isNewPart || isNewBowl || NEW_PAN.test(text) || cooksAnother;
}

/** The leading instructions that can be carried out beside what was left alone. */
function runBeside(ahead: Instruction[], left: LeftAlone, before: Action[]): Instruction[] {
  const side = [...before];
  const end = ahead.findIndex((instruction) => {
    const ends = !instruction.sentence.meanwhile && needsIt(instruction, left, side);
    side.push(...instruction.actions);
    return ends;
  });
  return end < 0 ? ahead : ahead.slice(0, end);
}

/** Onions that are fried for the marinated chicken to join them are no part of their own. */
function isAPart(side: Action[], left: Action, after: Instruction[]): boolean {
  const following = after.flatMap(({ actions }) => actions);
  const nextHeat = following.find(({ method }) => method !== 'work')?.method ?? 'work';
  if (isWaiting(left.method) && side.some(({ method }) => isOnHob(method)) && isOnHob(nextHeat))
    return false;
  const turnsBack =
    following[0]?.verb === 'drain' || TURNS_BACK.test(after[0]?.sentence.text ?? '');
  return sumOf(side, ({ seconds }) => seconds) >= (turnsBack ? TAKING_OUT_SEC : WORTH_A_STAGE_SEC);
}

/**
 * Finds the "meanwhile" that goes unsaid. A sauce, an icing or a pan of rice that is written after
 * long cooking is made during it, up to the first sentence that needs what was cooking.
 */
export function withSideWork(instructions: Instruction[]): Action[] {
  const position = new Map(
    instructions.map(({ sentence }, index): [Sentence, number] => [sentence, index]),
  );
  const wentInAt = new Map<string, number>();
  const beside = new Map<Instruction, Meanwhile>();
  const all: Action[] = [];

  function findSide(instruction: Instruction, index: number): void {
    const done = all.slice(-REACH);
    const stated = instructions[index - 1]?.sentence.meanwhile;
    const action = leftAloneBy(
      done,
      instruction.actions.some(boilsASide) ? FOLLOW_UP_SEC : TAKING_OUT_SEC,
      stated ? WORTH_A_STAGE_SEC : WORTH_LEAVING_SEC,
    );
    if (!action || !(stated ?? startsAfresh(instruction, action, done))) return;

    const leftAt = position.get(action.sentence) ?? index;
    const left = { action, holds: (food: string) => (wentInAt.get(food) ?? Infinity) <= leftAt };
    const before = done.slice(done.map(({ meanwhile }) => meanwhile).lastIndexOf(undefined) + 1);
    const ahead = instructions.slice(index, index + REACH);
    const run = runBeside(ahead, left, before);
    const side = [...before, ...run.flatMap(({ actions }) => actions)];
    if (!isAPart(side, action, ahead.slice(run.length))) return;
    const meanwhile = stated ?? (isWaiting(action.method) ? 'duringAWait' : 'duringAnything');
    for (const each of run) beside.set(each, meanwhile);
  }

  for (const [index, instruction] of instructions.entries()) {
    const { sentence, actions, foods } = instruction;
    if (!sentence.meanwhile && !beside.has(instruction)) findSide(instruction, index);
    const meanwhile = sentence.meanwhile ?? beside.get(instruction);
    all.push(...actions.map((action) => ({ ...action, meanwhile })));
    for (const food of meanwhile ? [] : foods) if (!wentInAt.has(food)) wentInAt.set(food, index);
  }
  return all;
}
