import { type Action, cooks, NO_SENTENCE } from '../action';
import { BAKES, FILLED, POTFULS, STARCHES } from '../foodWords';
import { secondsOf, type Spell } from '../spells';
import { isOnHeat } from '../verbs';
import { anyOf, anyWord, minutes, opensWith } from '../words';
import { foodsNamed, isMain, isMinor, listOf, nounOf, phraseOf } from './phrases';
import type { Setting } from './wording';

const ADDS = opensWith(
  'add, (?:stir|pour|tip|whisk|toss|drop|mix|sprinkle|throw|tuck) in, pour over, combine, return(?!.*oven)',
);
const HANDLES = opensWith(
  'place, put, start, tip, cover, drizzle, slide, transfer, arrange, lay, pop, drop, get, spread, toss, rub, season, coat, thread, dredge, scatter',
);
export const BLENDS = anyWord('blend, puree, blitz, whizz?');
const GOES_IN = anyOf(ADDS, HANDLES);
export const BOILED = anyOf(STARCHES, /potatoes/);
const ITS_STATE = /\buntil (?:the |all )?((?:\S+ ){1,3}?)(?:is|are|has|have|starts?|begins?)\b/;
/** How many actions back the food may have been named. */
const REACH = 30;

/** What was done to the same part of the dish before `action`, latest first. */
export function leadUp(action: Action, { spell, earlier }: Setting): Action[] {
  const lastMain = earlier.map(({ meanwhile }) => meanwhile).lastIndexOf(undefined);
  const line = spell.meanwhile
    ? earlier.slice(lastMain + 1)
    : earlier.filter(({ meanwhile }) => !meanwhile);
  const all = [...line.slice(-REACH), spell].flatMap(({ openers = [], actions }) => [
    ...openers,
    ...actions,
  ]);
  return [...new Set(all.slice(0, all.lastIndexOf(action)))]
    .filter(({ text }) => !/\bif (?!using)/.test(text))
    .slice(-REACH)
    .reverse();
}

const heats = (action: Action): boolean => cooks(action) || action.method === 'heatUp';

/** The work since the last cooking, up to two steps back. Latest first. */
function justBefore(action: Action, setting: Setting, isCooking: typeof cooks): Action[] {
  const before = leadUp(action, setting);
  const end = before.findIndex(
    (other) => isCooking(other) || action.sentence.step - other.sentence.step > 2,
  );
  return end < 0 ? before : before.slice(0, end);
}

function foodsOf(actions: Action[], kind: RegExp, { names }: Setting): string[] {
  return actions.flatMap((action) => (kind.test(action.text) ? phraseOf(action, names).foods : []));
}

/** "The stock and peas", where a bare "simmer" follows their adding. */
export function added(action: Action, setting: Setting): string | undefined {
  const lately = justBefore(
    action,
    setting,
    (other) => heats(other) || BLENDS.test(other.verb ?? ''),
  );
  const foods = foodsOf([action, ...lately].reverse(), ADDS, setting);
  return listOf(
    foods.filter((food) => !/^(?:butter|liquid)$/.test(food)),
    setting.names,
  );
}

/** What an action cooks: its own food, what has just gone in, or "until the onion is soft". */
export function cooked(action: Action, setting: Setting): string | undefined {
  const { names } = setting;
  const { sentence, text } = action;
  // What goes into a pan after frying is a part of the dish, and no longer the food that is cooked.
  const isAStew =
    action.method === 'simmer' &&
    setting.earlier.at(-2)?.method === 'fry' &&
    !setting.spell.meanwhile;
  const before = justBefore(action, setting, isAStew ? heats : cooks);
  const inThisStep = before.filter((other) => other.sentence.step === sentence.step);
  const wentIn = (actions: Action[]): string[] => foodsOf(actions, GOES_IN, setting);
  const onlyMain = (foods: string[]): string[] => foods.filter((food) => isMain(food, names));
  const isInAPan = action.method !== 'bake' && action.method !== 'grill';
  const choices = [
    phraseOf(action, names).foods,
    phraseOf(action.announcement ?? action, names).foods,
    ...inThisStep.map((other) => (isInAPan || !ADDS.test(other.text) ? wentIn([other]) : [])),
    foodsNamed(ITS_STATE.exec(text)?.[1] ?? '', names),
    ...before.map((other) => onlyMain(wentIn([other]))),
    foodsNamed(action.method === 'simmer' ? (BOILED.exec(sentence.text)?.[0] ?? '') : '', names),
    onlyMain(foodsNamed(sentence.title ?? '', names)),
  ];
  const telling = choices.map((foods) => foods.filter((food) => !isMinor(food)));
  return listOf(telling.find((foods) => foods.length > 0) ?? [], names);
}

/** The first food that the action's own sentence names. */
export function namedBeside({ sentence, text }: Action, { names }: Setting): string | undefined {
  const opening = sentence.text.slice(0, Math.max(0, sentence.text.indexOf(text)));
  return listOf(
    foodsNamed(opening, names)
      .filter((food) => !isMinor(food))
      .slice(0, 1),
    names,
  );
}

/** The foods that were put somewhere in the action's own step, latest first. */
export function handledInItsStep(action: Action, setting: Setting): string[] {
  const inItsStep = leadUp(action, setting).filter(
    ({ sentence }) => sentence.step === action.sentence.step,
  );
  return [...new Set(foodsOf([action, ...inItsStep], GOES_IN, setting))];
}

interface Search {
  /** Without one, any of the dish's main foods. */
  kind?: RegExp;
  stepsBack?: number;
}

/** The last food that the recipe spoke of. */
export function lastNamed(
  action: Action,
  setting: Setting,
  { kind, stepsBack = REACH }: Search = {},
): string | undefined {
  const { names } = setting;
  const fits = (food: string): boolean => (kind ? kind.test(nounOf(food)) : isMain(food, names));
  for (const { text, sentence } of [action, ...leadUp(action, setting)]) {
    if (sentence === NO_SENTENCE || action.sentence.step - sentence.step > stepsBack) continue;
    const food = foodsNamed(text.replace(/^\S+/, ''), names).find(fits);
    if (food) return `the ${food}`;
  }
  return undefined;
}

const NEVER_COOKED_WHOLE = anyWord(
  'salad, \\w*slaw, posset, mousse, cotta, sorbet, fool, trifle, tiramisu, jelly, sundaes?, mess',
);

/** The title names what is cooked only in the dish's last and longest time on that heat. */
export function wholeDish({ spell, earlier, later, names: { dish } }: Setting): string | undefined {
  if (!dish || NEVER_COOKED_WHOLE.test(dish) || spell.meanwhile || spell.method === 'fry')
    return undefined;
  const isAlike = ({ method }: Spell): boolean => method === spell.method;
  const leaves = later.findIndex((other) => !isAlike(other) && !other.meanwhile);
  const rest = leaves < 0 ? [] : later.slice(leaves);
  const isShorter = (other: Spell): boolean => secondsOf(other) <= secondsOf(spell);
  const isLongest = earlier.filter(isAlike).every(isShorter);
  // A cake is still a cake when it goes back in for its topping to brown.
  const isOnlyAFinish = (other: Spell): boolean =>
    BAKES.test(dish) && secondsOf(other) * 2 < secondsOf(spell);
  if (!rest.filter(isAlike).every(isOnlyAFinish)) return undefined;
  if (POTFULS.test(dish)) return spell.method !== 'bake' && isLongest ? `the ${dish}` : undefined;
  if (spell.method === 'simmer') return undefined;
  // Tacos are not yet tacos while their filling roasts.
  const mostWorkSec = minutes(FILLED.test(dish) ? 0 : 3);
  const goesOn = rest.some(
    (other) => isOnHeat(other.method) || (other.hands && secondsOf(other) > mostWorkSec),
  );
  return goesOn && !BAKES.test(dish) ? undefined : `the ${dish}`;
}
