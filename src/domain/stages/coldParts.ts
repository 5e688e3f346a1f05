import { stem } from '../text/words';
import { type Action, cooks } from './action';
import { FLESH, type Food } from './foods';
import { COLD_PARTS } from './foodWords';
import { type Instruction, instructionsOf, NEW_BOWL } from './meanwhile/instructions';
import { needsHands } from './needsHands';
import { secondsOf, toSpell } from './spells';
import { stepsOf } from './stepRanges';
import type { Stage } from './types';
import { anyWord, hours, minutes } from './words';

const NAMED = new RegExp(
  `(?:^(?=[\\w ]{1,30}:)|\\b(?:make|prepare|ingredients for) |: for )(?:[\\w-]+ ){0,4}(sauce|${COLD_PARTS})\\b`,
);
const A_NAME = anyWord(COLD_PARTS);
const COLD_BASE = anyWord('yog[h]?urt, mayo(?:nnaise)?, sour cream, tahini, vinegar');
const USES_IT = anyWord('serve, arrange, divide, spread, brush, top, over, onto, drizzle with');
const NEEDS_THE_COOKING = anyWord(
  '(?:cook|roast|toast|grill|charr|cool|drain|reserv|boil)(?:ed|ing), juices, \\w*pan, skillet, pot, warm, hot(?! sauce), mixture',
);
const LEAST_MIN = 5;
const ROOMY_SEC = minutes(20);
/** How many sentences a part may run to, and how many a method may have. */
const [REACH, MOST_SENTENCES] = [8, 150];

/** What a sentence sets out to make, if that can be a cold sauce. */
function partOpenedBy(ahead: Instruction[], last?: Instruction): string {
  const { text = '', title } = ahead[0]?.sentence ?? {};
  const heading = title === last?.sentence.title ? '' : (title ?? '');
  const named = NAMED.exec(`${heading}: ${text}`)?.[1] ?? '';
  if (named || !NEW_BOWL.test(text) || !COLD_BASE.test(text)) return named;
  return A_NAME.exec(ahead.map(({ sentence }) => sentence.text).join())?.[0] ?? 'sauce';
}

/** The actions that make a part, if it needs neither heat nor anything that went before it. */
function makingOf(ahead: Instruction[], before: Instruction[]): Action[] {
  const { step, title } = ahead[0]?.sentence ?? {};
  const isHeaded = title !== before.at(-1)?.sentence.title && title;
  const own = ahead.filter(({ sentence }) =>
    isHeaded ? sentence.title === title : sentence.step === step,
  );
  const end = own.findIndex(({ sentence }) => USES_IT.test(sentence.text));
  const making = end < 0 ? own : own.slice(0, end);
  const used = new Set(before.flatMap(({ foods }) => foods));
  used.delete(stem('sauce'));
  const standsAlone = ({ actions, foods }: Instruction): boolean =>
    actions.every(
      ({ method, text }) => method === 'work' && !NEEDS_THE_COOKING.test(text) && !FLESH.test(text),
    ) && !foods.some((food) => used.has(food) && actions.some(({ text }) => text.includes(food)));
  return making.every(standsAlone) ? making.flatMap(({ actions }) => actions) : [];
}

/** Takes out each cold sauce that is written after cooking, and has nothing to be made beside. */
export function withoutColdParts(all: Action[], foods: Food[]): [Action[], Stage[]] {
  const sentences = [...new Set(all.map(({ sentence }) => sentence))].slice(0, MOST_SENTENCES);
  const names = foods.map(({ name }) => name);
  const method = instructionsOf(sentences, all, names);
  let left = all;
  const parts = method.flatMap((_, at): Stage[] => {
    const ahead = method.slice(at, at + REACH);
    const name = partOpenedBy(ahead, method[at - 1]);
    const actions = name ? makingOf(ahead, method.slice(0, at)) : [];
    const [first] = actions;
    if (!first || !left.includes(first) || secondsOf({ actions }) < minutes(1)) return [];
    const done = left.slice(0, left.indexOf(first)).filter((one) => one.method !== 'work');
    if (!done.some(cooks) || (first.meanwhile && !done.slice(-1).some(needsHands))) return [];
    left = left.filter((action) => !actions.includes(action));
    const durationSec = minutes(Math.max(LEAST_MIN, Math.round(secondsOf({ actions }) / 60)));
    const steps = stepsOf({ ...toSpell(first), actions });
    const work = { hands: true, ovenC: null, holdSec: hours(4), guessed: true };
    return [{ label: `Make the ${name}`, durationSec, ...work, ...steps }];
  });
  return [left, parts];
}

/** A cold part is made beside the last long cooking, or else with the preparation. */
export function withColdPart(stages: Stage[], part: Stage): Stage[] {
  const isRoomy = ({ hands, durationSec, overnight }: Stage): boolean =>
    !hands && !overnight && durationSec >= ROOMY_SEC;
  const hasRoom = (stage: Stage, index: number): boolean =>
    (isRoomy(stage) || (stage.holdSec >= hours(1) && stage.waitIn !== 'hot')) &&
    (stage.lastStep ?? 0) <= (part.step ?? 0) &&
    ![stage, stages[index + 1]].some((one) => one?.meanwhile);
  const at = stages.map(hasRoom).lastIndexOf(true) + 1;
  const host = stages[at - 1] ?? { ...part, waitIn: 'fridge' };
  const { holdSec, waitIn } = host;
  const placed = { ...part, holdSec, waitIn, ...(isRoomy(host) && { meanwhile: true }) };
  return [...stages.slice(0, at), placed, ...stages.slice(at)];
}
