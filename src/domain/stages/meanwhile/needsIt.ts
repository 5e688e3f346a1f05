import { stem } from '../../text/words';
import { type Action, cooks } from '../action';
import { BAKES, PASTA, POTFULS } from '../foodWords';
import { BOILING_WATER } from '../kitchen';
import { isOnHeat, isOnHob, isWaiting } from '../verbs';
import { anyWord, hours, minutes } from '../words';
import {
  ANOTHER_TRAY,
  boilsASide,
  FILLS_A_TRAY,
  type Instruction,
  NEW_PAN,
  NEW_PART,
  PAN_JUICES,
  setsForHours,
} from './instructions';
import { REJOINS } from './markMeanwhiles';

/** Food that is looking after itself. */
export interface LeftAlone {
  action: Action;
  /** Whether a food has gone into it. */
  holds: (food: string) => boolean;
}

/** A step that opens with no food of its own goes on with the dish. */
const TAKES_IT = anyWord(
  '^\\w+ (?:it|them|everything), ^toss all',
  '^(?:carve|slice|shred|cut|mash|blend|puree|fluff|season|taste|uncover|flip)(?= \\w+ly| in| until| to| with| and|\\W*$|,)',
);
const ALREADY_MADE = anyWord(
  '(?<!until [^,.]{0,40})(?:cooked|baked|roasted|cooled|chilled|marinated), reserved, cooking (?:water|liquid)',
  '(?<!\\w to )serve, assemble, garnish, top with, on top, over (?:the )?top, all over, plates, platter, bowls, frost, decorate',
);
const BASES = anyWord('dough, crust, pastry, base, shell');
const INTO_THE_POT = anyWord('(?:into|to) (?:the )?(?:\\w*pan|\\w*pot|skillet|slow cooker)');
/** A steak rests for no longer than this before its sauce is made. */
const SHORT_REST_SEC = minutes(10);

/** Whether a sentence speaks of what was left alone, by its foods or as what it has become. */
function namesIt(
  { sentence: { text }, foods }: Instruction,
  left: LeftAlone,
  side: Action[],
): boolean {
  const { method } = left.action;
  const opening = side[0]?.sentence;
  const part = `${opening?.title ?? ''} ${NEW_PART.exec(opening?.text ?? '')?.[0] ?? ''}`;
  const isOwnSauce = (food: string): boolean => food === stem('sauce') && part.includes('sauce');
  if (foods.some((food) => left.holds(food) && !isOwnSauce(food))) return true;
  if (method === 'heatUp') return PASTA.test(text) || BOILING_WATER.test(text);
  if (isOnHob(method) || method === 'appliance') return side.some(boilsASide) && POTFULS.test(text);
  return BAKES.test(text) || (BASES.test(text) && !BASES.test(part));
}

const boils = (action: Action): boolean =>
  action.method === 'simmer' && action.verb !== 'warm' && cooks(action);

const opensATray = ({ sentence }: Action): boolean => ANOTHER_TRAY.test(sentence.text);

const opensAPan = (action: Action): boolean =>
  NEW_PAN.test(action.sentence.text) ||
  action.verb === 'melt' ||
  (!!action.meanwhile && isOnHob(action.method));

/** Whether the actions go on to heat or a wait that can only be the main food's. */
function movesOn(
  { actions, sentence, foods }: Instruction,
  { action: left }: LeftAlone,
  side: Action[],
): boolean {
  const hasOwnPan =
    left.method === 'bake' ||
    left.verb === 'rest' ||
    side.some(opensAPan) ||
    side.some((action) => !actions.includes(action) && boilsASide(action));
  const isASide = actions.some(boilsASide) && foods.length > 0;
  const hasCooked = side.some(({ method }) => isOnHob(method));
  if (INTO_THE_POT.test(sentence.text) && !hasOwnPan) return true;
  if (PAN_JUICES.test(sentence.text) && left.method !== 'rest' && !side.some(opensAPan))
    return true;
  // Something else may be baked from start to finish while a mousse sets.
  if (setsForHours(left) && FILLS_A_TRAY.test(side[0]?.text ?? '')) return false;
  return actions.some(({ method, verb, timed, seconds, ovenC }) => {
    if (left.method === 'heatUp' && method === 'simmer')
      return !side.some((action) => action.method === 'fry');
    if (method === 'bake')
      return left.method !== 'bake' || ovenC !== left.ovenC || !side.some(opensATray);
    if (isOnHeat(method)) return !isASide && !(isOnHob(method) && hasOwnPan);
    if (isWaiting(method))
      return (
        (timed || seconds > hours(1)) &&
        !(hasCooked && verb === 'rest' && seconds <= SHORT_REST_SEC && isOnHob(left.method))
      );
    return verb === 'drain' && !side.some(boils);
  });
}

/** Boiling the rice, or draining it, whatever the sentence goes on to serve it with. */
function tendsItsOwnPot(
  { actions, foods }: Instruction,
  left: LeftAlone,
  before: Action[],
): boolean {
  const [first, ...rest] = actions;
  if (!first || foods.some(left.holds) || left.action.method === 'heatUp') return false;
  if (boilsASide(first)) return foods.length > 0 && !rest.some(cooks);
  const lastHeat = before.filter(({ method }) => method !== 'work').slice(-1);
  return lastHeat.some(boils) && first.verb === 'drain' && rest.length <= 1;
}

/** Whether an instruction must wait for what was left alone. `before` is the side work so far. */
export function needsIt(instruction: Instruction, left: LeftAlone, before: Action[]): boolean {
  const { sentence, actions, foods } = instruction;
  const [first] = actions;
  // "When the mushrooms are cooked" may speak of the work on the side.
  const isOwn = foods.length > 0 && !foods.some(left.holds) && before.length > 0;
  const turnsBack = REJOINS.test(sentence.text) && !isOwn;
  if (!first) return turnsBack;
  if (tendsItsOwnPot(instruction, left, before)) return false;
  const side = [...before, ...actions];
  return (
    turnsBack ||
    ALREADY_MADE.test(sentence.text) ||
    (sentence.step !== before.at(-1)?.sentence.step && TAKES_IT.test(first.text)) ||
    movesOn(instruction, left, side) ||
    namesIt(instruction, left, side)
  );
}
