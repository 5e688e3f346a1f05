import { wordsOf } from '../text/words';
import { type Action, warmsThePan } from './action';
import { type Food, jointWeightG, MEAT_WORDS } from './foods';
import { isWaiting } from './verbs';
import { anyWord, minutes } from './words';

const IN_BATCHES = anyWord(
  'in (?:(\\w+) )?batches, (?:per|each) batch, (?:cook|fry|place|bake|brown|sear|boil|drop) ((?:[\\w-]+,? ){1,7})at a time',
  '(?:without|avoid) (?:over-?)?crowding',
);
const NUMBERS = ['one', 'two', 'three', 'four', 'five', 'six'];
const SHARES: [words: RegExp, batches: number][] = [
  [/(?:\b(?:a|one)[ -]quarter|¼|1\/4) of\b/, 4],
  [/(?:\b(?:a|one)[ -]third|⅓|1\/3) of\b/, 3],
  [/\bhalf (?:of|the)\b/, 2],
];
/** What takes up the whole of a pan or a stone. */
const ONE_FLAT_PIECE =
  /\b(?:slide|place|add|put|lay|transfer) (?:an?|one|1) (?:\w+ )?(flatbread|tortilla|pizza|pitt?a|naan|wrap|quesadilla)\b/;
const MOST_FLAT_PIECES = 8;
const FEWEST_BATCHES = 2;
const MOST_BATCHES = 4;
/** The meat that browns in a pan at one time. */
const PANFUL_G = 500;
/** Pieces that are laid flat, a few at a time, take more room. */
const FLAT_PANFUL_G = 350;
const IF_NEED_BE = anyWord(
  'if (?:necessary|need(?:ed)?|you), as (?:necessary|needed), (?:may|might) (?:need|have), ^(?!.*batch).*crowding',
);
const ADDS_NO_TIME = anyWord('processor, blender, total, in all');
const CUTS_UP = /^(?:cube|dice)\b|\binto .{0,30}(?:cubes|chunks|pieces|strips)/;
const IN_PIECES = anyWord(
  'cubed?s?, diced, chunks, pieces, strips, stew(?:ing)?, thighs, drumsticks, short ribs, oxtails?',
);
const THE_REST = anyWord(
  '^repeat\\b.{0,30}\\b(?:remaining|rest|other|second|all|more), (?:cook|fry|bak)(?:e|ing)? the (?:rest|remaining)',
  '^continue with the (?:rest|remaining), (?:second|next) batch',
);
const THE_OTHER_SIDE = /^repeat\b.{0,20}\b(?:other|second) side/;
/** Filling or coating the rest, once the recipe has shown how with one. */
const PIECE_WORK_SEC = minutes(4);
/** How many actions back the cooking that is repeated may begin. */
const REACH = 40;

const isPieceWork = (action: Action | undefined): boolean =>
  action?.method === 'work' && !isRepeat(action);

const isCooking = (action: Action): boolean =>
  ['fry', 'appliance', 'bake', 'grill'].includes(action.method) && !warmsThePan(action);

export const isRepeat = ({ text, timed, method }: Action): boolean =>
  THE_REST.test(text) && (!timed || isWaiting(method));

function numberIn(words = ''): number | undefined {
  const numbers = wordsOf(words).map((word) => Number(word) || NUMBERS.indexOf(word) + 1);
  return numbers.filter((number) => number > 0 && number <= NUMBERS.length).at(-1);
}

const panfulsOf = (foods: Food[], panfulG = PANFUL_G): number =>
  Math.min(MOST_BATCHES, Math.round((jointWeightG(foods) ?? 0) / panfulG) || 1);

/** The panfuls that the food makes, by the share that goes in first or by how much meat there is. */
function likelyBatches(text: string, foods: Food[], atATime?: number): number {
  const flat = ONE_FLAT_PIECE.exec(text)?.[1];
  if (flat) {
    const listed = /\b\d\d?\b/.exec(
      foods.find(({ line }) => line.includes(`${flat}s`))?.line ?? '',
    );
    return Math.min(MOST_FLAT_PIECES, Number(listed?.[0]) || MOST_BATCHES);
  }
  const share = SHARES.find(([words]) => words.test(text))?.[1];
  if (share || !MEAT_WORDS.test(text)) return share ?? FEWEST_BATCHES;
  const pieces = foods.find(({ name, count }) => count && MEAT_WORDS.test(name))?.count;
  const panfuls =
    atATime && pieces ? Math.ceil(pieces / atATime) : panfulsOf(foods, atATime && FLAT_PANFUL_G);
  return Math.min(MOST_BATCHES, Math.max(FEWEST_BATCHES, panfuls));
}

function batchesIn(text: string, foods: Food[]): number {
  const match = IN_BATCHES.exec(text);
  if (!match || ADDS_NO_TIME.test(text)) return 1;
  if (IF_NEED_BE.test(text)) return MEAT_WORDS.test(text) ? panfulsOf(foods) : 1;
  return numberIn(match[1]) ?? likelyBatches(text, foods, numberIn(match[2]));
}

/** "Brown the beef" takes as many panfuls as there are, whether or not the recipe says so. */
function unspokenBatches({ timed, text, sentence }: Action, pieces: Food[]): number {
  const brownsMeat = !timed && /\b(?:brown|sear)/.test(text) && MEAT_WORDS.test(sentence.text);
  return brownsMeat ? panfulsOf(pieces) : 1;
}

/** How often each action is done. "In batches" holds until its cooking's step ends or the pan is emptied. */
function announcedRounds(actions: Action[], foods: Food[]): number[] {
  const raw = actions.slice(0, actions.findIndex(isCooking));
  const isCutUp = raw.some(({ text }) => CUTS_UP.test(text) && MEAT_WORDS.test(text));
  const pieces = foods.filter(({ line }) => isCutUp || IN_PIECES.test(line));
  let batches = 1;
  let lastStep = -1;
  return actions.map((action, index) => {
    const { sentence, verb, method, text, seconds } = action;
    if (sentence.step > lastStep || verb === 'remove' || verb === 'transfer') batches = 1;
    const announced =
      sentence === actions[index - 1]?.sentence ? 1 : batchesIn(sentence.text, foods);
    if (announced > batches) [batches, lastStep] = [announced, sentence.step + 1];
    if (method === 'simmer' && seconds <= minutes(5)) return batchesIn(sentence.text, foods);
    if (!isCooking(action)) return 1;
    if (seconds > 0) lastStep = sentence.step;
    if (method === 'bake') return batchesIn(text, foods);
    return batches === 1 && method === 'fry' ? unspokenBatches(action, pieces) : batches;
  });
}

/** What "repeat" repeats: the last step's cooking, unless real work has been done since. */
function panfulBefore(actions: Action[], repeat: number): number[] {
  const panful: number[] = [];
  let step: number | undefined;
  for (let index = repeat - 1; index >= repeat - REACH; index -= 1) {
    const action = actions[index];
    if (!action || (step !== undefined && action.sentence.step !== step)) break;
    if (action.method === 'work' && action.seconds >= minutes(1) && !action.meanwhile) break;
    if (isRepeat(action) && !THE_OTHER_SIDE.test(action.text)) break;
    if (!isCooking(action)) continue;
    step = action.sentence.step;
    panful.push(index);
  }
  return panful;
}

/** Lengthens cooking that is done more than once: in batches, or on each side in turn. */
export function countBatches(actions: Action[], foods: Food[]): Action[] {
  const rounds = announcedRounds(actions, foods);
  const turned = new Set<number>();
  const pieceWork = new Set<number>();
  for (const [index, action] of actions.entries()) {
    if (!isRepeat(action)) continue;
    const panful = panfulBefore(actions, index);
    const batches = likelyBatches(panful.map((at) => actions[at]?.sentence.text).join(' '), foods);
    if (panful.length === 0 && isPieceWork(actions[index - 1])) pieceWork.add(index);
    for (const repeated of panful) {
      if (THE_OTHER_SIDE.test(action.text)) turned.add(repeated);
      else if (rounds[repeated] === 1) rounds[repeated] = batches;
    }
  }
  return actions.map((action, index) => {
    if (isRepeat(action) && !action.timed)
      return { ...action, method: 'work', seconds: pieceWork.has(index) ? PIECE_WORK_SEC : 0 };
    const batches = rounds[index] ?? 1;
    const roundSec = action.seconds * (turned.has(index) ? 2 : 1);
    const [seconds, inBatches] = [roundSec * batches, batches > 1];
    return { ...action, seconds, roundSec, guessed: action.guessed || inBatches, inBatches };
  });
}
