import { sumOf } from '../basics/arrays';
import { type Action, cooks } from './action';
import type { Food } from './foods';
import { anyWord, minutes, opensWith } from './words';

/** A dish that is made a piece at a time. */
interface Pieces {
  dish: RegExp;
  /** How many a recipe makes, where nothing in it tells. */
  usual: number;
  /** The flour in one piece. */
  flourG?: number;
  /** To fill, roll or shape one piece. */
  shapingSec: number;
  /** How many are fried at once, and the least that such a panful takes. */
  pan?: { holds: number; seconds: number };
}

const ALONE = { holds: 1, seconds: minutes(2) };

const KINDS: Pieces[] = [
  { dish: /\bcorn tortillas$/, usual: 12, flourG: 18, shapingSec: 30, pan: ALONE },
  {
    dish: /\b(?:tortillas|(?:naan|chapat+i|roti|paratha|flatbread)s?(?: bread)?)$/,
    usual: 6,
    flourG: 45,
    shapingSec: 60,
    pan: ALONE,
  },
  { dish: /\bcrepes$/, usual: 8, flourG: 15, shapingSec: 0, pan: ALONE },
  { dish: /\bwaffles$/, usual: 4, flourG: 55, shapingSec: 0, pan: { holds: 1, seconds: 240 } },
  {
    dish: /\b(?:pancakes|fritters|latkes|bhajis|pakoras|do(?:ugh)?nuts)$/,
    usual: 12,
    shapingSec: 0,
    pan: { holds: 3, seconds: minutes(3) },
  },
  {
    dish: /(?<!(?:and|&|apple|n'?)) (?:dumplings|gyozas?|potstickers|wontons|momos)$|\bpierogi/,
    usual: 24,
    shapingSec: 60,
    pan: { holds: 12, seconds: minutes(4) },
  },
  {
    dish: /\b(?:samosas|empanadas|pasties|hand pies|(?:spring|summer|egg|cabbage) rolls)$/,
    usual: 12,
    shapingSec: 90,
  },
  { dish: /\b(?:enchiladas|taquitos|cannelloni|croquettes|arancini)$/, usual: 10, shapingSec: 50 },
  { dish: /\b(?:\w*balls|falafels?|koftas?|truffles)$/, usual: 20, shapingSec: 25 },
];

const SEALED = /\bfilling\b.{0,200}\b(?:seal|pinch|crimp)/;
const DOUGH = anyWord('dough, pastry, mixture, \\w*balls');
const FLOATS = anyWord('float\\w*, rise, surface');
const [ROLLING_SEC, FILLING_SEC] = [20, 60];

const NUMBERS = 'four five six seven eight nine ten eleven twelve'.split(' ');
const DIVIDED = new RegExp(
  `\\b(?:into|makes?|form) (?:about |around )?(\\d\\d?|${NUMBERS.join('|')})(?:(?: to |[–-])\\d\\d?)? (?:\\([^)]{1,20}\\) )?(?:equal|even|small|balls|pieces|portions|rounds|meatballs)`,
);
const WRAPPERS = /^(\d\d?) (?:\S+ ){0,3}(?:wrappers|papers|skins|tortillas)\b/;
const IN_PAIRS = anyWord('(?:roll|take) (?:out )?two (?:balls|pieces)');
const FLOUR = anyWord('flour, masa, atta');
const SHAPES = opensWith(
  '(?:shape|form|roll)(?! (?:it |(?:the )?dough )?into a (?:\\w+ )?(?:ball|dis[ck])), flatten, fill(?! an? ), stuff, fold(?! in), seal, crimp, repeat',
);
const BROWNED = anyWord(
  'sides?, flip\\w*, golden, brown\\w*, bubbl\\w+, crispy?, puff\\w*, waffles?',
);
const MOST_PIECES = 48;
const LONGEST_PANFUL_SEC = minutes(4);
const LONGEST_FRYING_SEC = minutes(40);

function statedCount(text: string): number {
  const stated = DIVIDED.exec(text)?.[1];
  return stated ? Number(stated) || NUMBERS.indexOf(stated) + 4 : 0;
}

function countOf({ usual, flourG }: Pieces, method: string, foods: Food[]): number {
  if (statedCount(method)) return statedCount(method) / (IN_PAIRS.test(method) ? 2 : 1);
  const wrappers = Number(foods.map(({ line }) => WRAPPERS.exec(line)?.[1]).find(Boolean));
  if (wrappers) return wrappers * (/\bcut (?:it|them|each) in half/.test(method) ? 2 : 1);
  const grams = sumOf(foods, (food) => (FLOUR.test(food.name) ? flourGrams(food) : 0));
  return flourG && grams ? Math.round(grams / flourG) : usual;
}

const FLOUR_G_A_CUP = 125;
const flourGrams = ({ grams, cups }: Food): number => grams ?? (cups ?? 0) * FLOUR_G_A_CUP;

/** Lengthens the longest of `some`, so that together they take at least `totalSec`. */
function stretched(actions: Action[], some: Action[], totalSec: number): Action[] {
  const missingSec = Math.max(0, totalSec - sumOf(some, ({ seconds }) => seconds));
  const [longest] = [...some].sort((a, b) => b.seconds - a.seconds);
  if (!longest) return actions;
  const [seconds, guessed] = [longest.seconds + missingSec, longest.guessed || missingSec > 0];
  const longer = { ...longest, seconds, guessed, inBatches: totalSec > 0 };
  return actions.map((action) => (action === longest ? longer : action));
}

const isOnePotful = ({ method, seconds, inBatches, sentence }: Action): boolean =>
  method === 'simmer' && seconds <= minutes(5) && !inBatches && FLOATS.test(sentence.text);

/** Whatever the dish is called, dough that is divided has each of its pieces shaped. */
function withDividedDough(actions: Action[], pieceSec: number): Action[] {
  const cut = actions.find(({ text, sentence }) => DIVIDED.test(text) && DOUGH.test(sentence.text));
  if (cut?.method !== 'work') return actions;
  const seconds = Math.max(cut.seconds, Math.min(MOST_PIECES, statedCount(cut.text)) * pieceSec);
  return actions.map((action) => (action === cut ? { ...action, seconds } : action));
}

/** A recipe for flatbreads or dumplings tells how to make one, and takes the rest for granted. */
export function withPiecework(actions: Action[], dish: string, foods: Food[]): Action[] {
  const method = actions.map(({ text }) => text).join(' ');
  const kind = KINDS.find((each) => each.dish.test(` ${dish}`));
  if (!kind) return withDividedDough(actions, SEALED.test(method) ? FILLING_SEC : ROLLING_SEC);
  const count = Math.min(MOST_PIECES, countOf(kind, method, foods));
  const shaping = actions.filter((action) => action.method === 'work' && SHAPES.test(action.text));
  const shaped = stretched(actions, shaping, count * kind.shapingSec);

  const { pan } = kind;
  if (!pan) return shaped;
  const panfuls = Math.ceil(count / pan.holds);
  const turned = shaped.filter((action) => action.method === 'fry' && cooks(action));
  const browning = turned.filter(({ sentence }) => BROWNED.test(sentence.text));
  const step = (browning.length === 0 && pan.holds === 1 ? turned : browning).at(-1)?.sentence.step;
  const frying = turned.filter(({ sentence }) => sentence.step === step);
  const statedSec = sumOf(frying, ({ timed, roundSec = 0 }) => (timed ? roundSec : 0));
  const panfulSec = Math.max(pan.seconds, Math.min(LONGEST_PANFUL_SEC, statedSec));
  const fried = stretched(shaped, frying, Math.min(LONGEST_FRYING_SEC, panfuls * panfulSec));
  const boiling = fried.filter(isOnePotful);
  return stretched(fried, boiling, panfuls * sumOf(boiling, ({ seconds }) => seconds));
}
