import { sumOf } from '../basics/arrays';
import { stem, wordsOf } from '../text/words';
import { type Action, cooks } from './action';
import { MEAT_WORDS } from './foods';
import { BAKES, GRAINS, MIXTURES, PASTA, POTFULS, SEASONINGS, STAPLES } from './foodWords';
import { BOILING_WATER } from './kitchen';
import { REJOINS } from './markMeanwhiles';
import { needsHands } from './needsHands';
import { FOLLOW_UP_SEC } from './placeMeanwhiles';
import type { Meanwhile, Sentence } from './sentences';
import { isOnHeat, isOnHob, isWaiting } from './verbs';
import { anyWord, minutes } from './words';

/** A sentence with its actions. */
interface Instruction {
  sentence: Sentence;
  actions: Action[];
}

/** Food that is looking after itself. */
interface LeftAlone {
  action: Action;
  /** The stems of the foods that have gone into it. */
  foods: ReadonlySet<string>;
}

const WORTH_LEAVING_SEC = minutes(8);
const WORTH_A_STAGE_SEC = minutes(4);
/** Taking food out or draining it may be written before the part that is made beside it. */
const TAKING_OUT_SEC = minutes(1.5);
/** How many actions back the cooking may be, and how many sentences a part may run to. */
const REACH = 20;

const A_NEW =
  '(?<!(?:transfer|remove|return|pour|drain|strain) [^,.]{0,40})(?:an?|another) (?:\\S+ ){0,4}';
const NEW_PAN = anyWord(`${A_NEW}(?<!(?:baking|sheet|cake|loaf) )(?:\\w*pan|skillet|pot|wok)`);
const NEW_BOWL = anyWord(`${A_NEW}(?:bowl|jug|mixer)`);
const NEW_PART = /\b(?:make|prepare|^for) the(?: \w+){1,3}/;
const MOVES_IT =
  /^\w+ (?:it|them|this|everything|(?:the )?mixture|in|into|to)\b(?! (?:the|your)\b)/;
const TAKES_IT = /^\w+ (?:it|them|everything)\b/;
const BOILS = /^(?:cook|boil|prepare|steam)\b/;
const ONLY_A_FLAVOUR =
  /\b\w+ (?:stock|broth|powder|juice|zest|paste|oil|vinegar|extract|milk)\b|\b(?:soy|fish|hot|oyster|chill?i|worcestershire) sauce/g;
const PAN_JUICES = anyWord('juices, drippings?, roasting (?:tin|pan), same (?:pan|skillet|pot)');
const ALREADY_MADE = anyWord(
  '(?<!until [^,.]{0,40})(?:cooked|baked|roasted|cooled|chilled|marinated), reserved, cooking (?:water|liquid)',
  '^(?:carve|slice|shred|cut|mash|blend|puree|fluff|season|taste|uncover|flip)(?= \\w+ly| in| until| to| with| and|\\W*$|,)',
  'serve, assemble, garnish, top with, on top, over (?:the )?top, all over, plates, platter, bowls, frost, decorate',
);
const BASES = anyWord('dough, crust, pastry, base, shell');
const ALWAYS_TELLING = [
  'meat',
  'fish',
  'pasta',
  'vegetables',
  'veggies',
  'sauce',
  'dough',
  'batter',
];
const INTO_THE_POT = anyWord('(?:into|to) (?:the )?(?:\\w*pan|\\w*pot|skillet|slow cooker)');

function bySentence(sentences: Sentence[], actions: Action[]): Instruction[] {
  const actionsOf = new Map(sentences.map((sentence): [Sentence, Action[]] => [sentence, []]));
  for (const action of actions) actionsOf.get(action.sentence)?.push(action);
  return [...actionsOf].map(([sentence, itsActions]) => ({ sentence, actions: itsActions }));
}

/** All meat is one word here, and all pasta, since a step may call the thighs "the chicken". */
function stemsIn(text: string): string[] {
  return wordsOf(text.replace(ONLY_A_FLAVOUR, '')).map((word) => {
    if (MEAT_WORDS.test(word)) return 'meat';
    return PASTA.test(word) ? 'pasta' : stem(word);
  });
}

/** The foods by which one part of a dish can be told from another. */
function tellingFoods(names: string[]): Set<string> {
  const nouns = names
    .map((name) => wordsOf(name).at(-1) ?? '')
    .filter((noun) => !SEASONINGS.test(noun) && !STAPLES.test(noun));
  return new Set([...nouns, ...ALWAYS_TELLING].flatMap(stemsIn));
}

const boilsASide = ({ text }: Action): boolean =>
  BOILS.test(text) && (PASTA.test(text) || GRAINS.test(text));

/** The long cooking or wait that the last of `actions` leave behind them. */
function leftAloneBy(actions: Action[], followUpSec: number): Action | undefined {
  let workSec = 0;
  for (const action of actions.slice(-REACH).reverse()) {
    if (action.meanwhile) continue;
    if (needsHands(action)) workSec += action.seconds;
    else if (action.seconds >= WORTH_LEAVING_SEC) return action;
    if (workSec > followUpSec) break;
  }
  return undefined;
}

function startsAfresh(
  { sentence, actions }: Instruction,
  previous: Sentence | undefined,
  isCooked: boolean,
): boolean {
  const { text, title } = sentence;
  if (MOVES_IT.test(actions[0]?.text ?? '')) return false;
  const isNewPart =
    NEW_PART.test(text) || (title !== previous?.title && MIXTURES.test(title ?? ''));
  // Before any cooking, a second bowl is mostly the next step of the same mixture.
  const isNewBowl = isCooked && NEW_BOWL.test(text);
  return isNewPart || isNewBowl || NEW_PAN.test(text) || actions.some(boilsASide);
}

/** Whether a sentence speaks of what was left alone, by one of its foods or as what it has become. */
function names(text: string, { action, foods }: LeftAlone, side: Action[]): boolean {
  const opening = side[0]?.sentence;
  const part = `${opening?.title ?? ''} ${NEW_PART.exec(opening?.text ?? '')?.[0] ?? ''}`;
  const isOwn = (word: string): boolean => word === stem('sauce') && part.includes('sauce');
  if (stemsIn(text).some((word) => foods.has(word) && !isOwn(word))) return true;
  if (action.method === 'heatUp') return PASTA.test(text) || BOILING_WATER.test(text);
  if (isOnHob(action.method) || action.method === 'appliance')
    return side.some(boilsASide) && POTFULS.test(text);
  return BAKES.test(text) || (BASES.test(text) && !BASES.test(part));
}

/** Whether an instruction has to wait for what was left alone, and so ends the work beside it. */
function needsIt({ sentence, actions }: Instruction, left: LeftAlone, before: Action[]): boolean {
  const { text } = sentence;
  const [first] = actions;
  if (!first) return REJOINS.test(text);
  if (boilsASide(first) && !actions.slice(1).some(cooks) && !names(first.text, left, []))
    return false;
  const side = [...before, ...actions];
  const boils = before.filter(({ method }) => method !== 'work').at(-1)?.method === 'simmer';
  if (boils && first.verb === 'drain' && actions.length <= 2 && !names(text, left, []))
    return false;
  const hasOwnPan =
    left.action.method === 'bake' ||
    side.some(
      (action) =>
        NEW_PAN.test(action.sentence.text) ||
        PAN_JUICES.test(action.sentence.text) ||
        boilsASide(action) ||
        action.verb === 'melt' ||
        (action.meanwhile && isOnHob(action.method)),
    );
  const movesOn = ({ method, verb, timed }: Action): boolean =>
    (isOnHeat(method) && !actions.some(boilsASide) && !(isOnHob(method) && hasOwnPan)) ||
    (isWaiting(method) && timed) ||
    (verb === 'drain' && !side.some((action) => isOnHob(action.method)));
  return (
    actions.some(movesOn) ||
    ALREADY_MADE.test(text) ||
    (sentence.step !== before.at(-1)?.sentence.step && TAKES_IT.test(first.text)) ||
    REJOINS.test(text) ||
    (INTO_THE_POT.test(text) && !hasOwnPan) ||
    (PAN_JUICES.test(text) && left.action.method !== 'rest') ||
    names(text, left, side)
  );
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
function isAPart(side: Action[], { action }: LeftAlone, after: Instruction[]): boolean {
  const next = after.flatMap(({ actions }) => actions).find(({ method }) => method !== 'work');
  const leadsOn =
    isWaiting(action.method) &&
    side.some(({ method }) => isOnHob(method)) &&
    isOnHob(next?.method ?? 'work');
  return !leadsOn && sumOf(side, ({ seconds }) => seconds) >= WORTH_A_STAGE_SEC;
}

function trailingSide(actions: Action[]): Action[] {
  const recent = actions.slice(-REACH);
  return recent.slice(recent.map(({ meanwhile }) => meanwhile).lastIndexOf(undefined) + 1);
}

const during = ({ method }: Action): Meanwhile =>
  isWaiting(method) ? 'duringAWait' : 'duringAnything';

/**
 * Finds the "meanwhile" that goes unsaid. A sauce, an icing or a pan of rice that is written after
 * long cooking is made during it, up to the first sentence that needs what was cooking.
 */
export function withSideWork(
  sentences: Sentence[],
  actions: Action[],
  foodNames: string[],
): Action[] {
  const instructions = bySentence(sentences, actions);
  const telling = tellingFoods(foodNames);
  const foods = new Set<string>();
  const beside = new Map<Instruction, Meanwhile>();
  const done: Action[] = [];

  function findSide(index: number, instruction: Instruction): void {
    const action = leftAloneBy(
      done,
      instruction.actions.some(boilsASide) ? FOLLOW_UP_SEC : TAKING_OUT_SEC,
    );
    const before = trailingSide(done);
    const previous = instructions[index - 1]?.sentence;
    const isCooked = done.slice(-REACH).some(cooks);
    if (!action || !(previous?.meanwhile ?? startsAfresh(instruction, previous, isCooked))) return;
    const ahead = instructions.slice(index, index + REACH);
    const run = runBeside(ahead, { action, foods }, before);
    const side = [...before, ...run.flatMap((each) => each.actions)];
    if (!isAPart(side, { action, foods }, ahead.slice(run.length))) return;
    for (const each of run) beside.set(each, previous?.meanwhile ?? during(action));
  }

  for (const [index, instruction] of instructions.entries()) {
    const { sentence } = instruction;
    if (!sentence.meanwhile && !beside.has(instruction)) findSide(index, instruction);
    const meanwhile = sentence.meanwhile ?? beside.get(instruction);
    done.push(...instruction.actions.map((action) => ({ ...action, meanwhile })));
    for (const word of meanwhile ? [] : stemsIn(sentence.text))
      if (telling.has(word)) foods.add(word);
  }
  return done;
}
