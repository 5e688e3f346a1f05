import { sumOf } from '../basics/arrays';
import { stem, wordsOf } from '../text/words';
import { type Action, cooks, unwritten } from './action';
import { type Food, isMeat, MEAT_WORDS } from './foods';
import { isWaiting } from './verbs';
import { anyWord, hours, minutes } from './words';

const CUTTING = anyWord(
  'chop(?:ped)?, diced?, sliced?, minced?, grated?, shredded, cubed, ^cube$, julienned, cut, quartered, halved, crushed',
  'trimmed, zested, juiced, mashed',
);
const CLEANING = anyWord(
  'peel(?:ed)?, cored, (?:de)?seeded, pitted, stoned, scrubbed, deveined, hulled, shelled',
);
const BOUGHT_READY = anyWord(
  'cans?, tins?, canned, tinned, jars?, bags?, packets?, packages?, frozen, dried, flakes, chopped tomatoes, mince, slice, peel',
  'minced (?:beef|pork|lamb|turkey|chicken), crushed (?:red pepper|tomatoes), sliced (?:almonds|bread), shredded coconut, butter(?! lettuce)',
);
/** These are skinned, seeded or trimmed first, whether or not their line says so. */
const SLOW_TO_CUT = anyWord(
  '(?<!(?:spring|green) )onions?, (?:bell|red|green|yellow) peppers?, leeks?, avocados?, mango(?:es)?, apples?, pears?',
);
const INTO_PIECES = anyWord('cut, cubed?, diced?, sliced?, chop(?:ped)?');
const MEAT_G_A_MINUTE = 120;
const GRAMS_A_PIECE = 150;
const MOST_PIECES = 8;
const MOST_GRAMS_CLEANED = 2500;

function cuttingSec({ name, count, grams, cups }: Food, jobs = ''): number {
  if (grams && MEAT_WORDS.test(name) && INTO_PIECES.test(jobs))
    return minutes(1 + Math.min(MOST_GRAMS_CLEANED, grams) / MEAT_G_A_MINUTE);
  const pieces = Math.min(
    MOST_PIECES,
    count ?? (grams ? grams / GRAMS_A_PIECE : Math.max(1, cups ?? 1)),
  );
  return minutes(0.5 + pieces * (SLOW_TO_CUT.test(name) ? 1 : 0.5));
}

/** A potato takes a minute to peel. What is counted, such as cloves of garlic, is mostly quicker. */
function cleaningSec(food: Food): number {
  if (!food.grams) return cuttingSec(food);
  return minutes(Math.min(MOST_GRAMS_CLEANED, food.grams) / GRAMS_A_PIECE);
}

function workSec(jobs: string, food: Food): number {
  if (BOUGHT_READY.test(food.line)) return 0;
  const cutting = CUTTING.test(jobs) ? cuttingSec(food, jobs) : 0;
  return cutting + (CLEANING.test(jobs) ? cleaningSec(food) : 0);
}

/** The work in lines such as "1 kg potatoes, peeled and chopped", if there is any. */
function listedKnifeWork(foods: Food[]): Action[] {
  const toDo = foods.filter((food) => workSec(food.line, food) > 0);
  const seconds = sumOf(toDo, (food) => workSec(food.line, food));
  const names = toDo.map(({ name }) => name.split(' or ').at(-1)).join(', ');
  return seconds > 0
    ? [{ ...unwritten('work', seconds, `prepare ${names}`), verb: 'prepare' }]
    : [];
}

/** "Cut the leeks into rings and the fennel into wedges" has two objects. */
const AFTER_AN_OBJECT =
  /\binto\b.*?(?=(?:,| and) the |$)|\b(?:with|in|on|over|to|for|until|then|while)\b.*/g;

const nounOf = (name: string): string => stem(wordsOf(name).at(-1) ?? '');

/** How long "peel the potatoes" takes for as many as the recipe lists. Other actions get 0. */
function knifeWorkSec({ verb, text, sentence }: Action, foods: Food[]): number {
  if (!verb || !(CUTTING.test(verb) || CLEANING.test(verb))) return 0;
  // "Peel and cut them" takes its food from the rest of the sentence.
  const isBare = /^\w+(?: them\b| it\b|,? (?:and )?$)/.test(text);
  const words = isBare ? sentence.text : text.replace(AFTER_AN_OBJECT, '');
  const object = wordsOf(words).map(stem);
  const meat = MEAT_WORDS.test(words) && foods.find((food) => food.grams && isMeat(food));
  const named = foods.filter((food) => food === meat || object.includes(nounOf(food.name)));
  return sumOf(isBare ? named.slice(0, 1) : named, (food) =>
    workSec(food.line, food) === 0 ? workSec(verb, food) : 0,
  );
}

const LONG_WAIT_SEC = hours(1);

const stemsIn = (actions: Action[]): Set<string> =>
  new Set(actions.flatMap(({ text }) => wordsOf(text)).map(stem));

/** Adds the chopping. What is not wanted until after a long soak or marinade is left until then. */
export function withKnifeWork(written: Action[], foods: Food[]): Action[] {
  const cookedAt = written.findIndex((one) => cooks(one) && MEAT_WORDS.test(one.sentence.text));
  // Cooked meat is carved in a few minutes, whatever it weighs.
  const cooked = foods.map((food) => (food.grams && isMeat(food) ? { ...food, grams: 240 } : food));
  const actions = written.map((action, index) => {
    const seconds = action.timed ? 0 : knifeWorkSec(action, index > cookedAt ? cooked : foods);
    return { ...action, seconds: Math.max(action.seconds, seconds) };
  });
  const at = actions.findIndex(({ method }) => method !== 'work');
  const wait = actions[at];
  if (!wait || !isWaiting(wait.method) || wait.seconds < LONG_WAIT_SEC)
    return [...listedKnifeWork(foods), ...actions];

  const [before, after] = [actions.slice(0, at + 1), actions.slice(at + 1)];
  const [early, late] = [stemsIn(before), stemsIn(after)];
  const canWait = ({ name }: Food): boolean =>
    late.has(nounOf(name)) && !early.has(nounOf(name)) && !MEAT_WORDS.test(name);
  const meanwhile = after[0]?.meanwhile;
  return [
    ...listedKnifeWork(foods.filter((food) => !canWait(food))),
    ...before,
    ...listedKnifeWork(foods.filter(canWait)).map((action) => ({ ...action, meanwhile })),
    ...after,
  ];
}
