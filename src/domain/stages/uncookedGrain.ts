import { type Action, cooks, unwritten } from './action';
import type { Food } from './foods';
import { needsHands } from './needsHands';
import type { Sentence } from './sentences';
import { isOnHeat } from './verbs';
import { anyWord, minutes } from './words';

const GRAIN =
  /(?<!cauliflower )\b(?:rice(?! (?:vinegar|wine|flour|paper|noodles))|quinoa|couscous|pasta|spaghetti|noodles)\b/;
const WANTED_COOKED = anyWord('cooked, steamed, boiled, to serve, for serving');
const NOT_TO_COOK = anyWord(
  'optional, leftover, day[ -]old, cold, chilled, cooled, pre-?cooked, ready, microwav\\w+, pouch(?:es)?, frozen, water, sauce',
);
/** With its water coming to the boil. */
const COOKING_MIN: [kind: RegExp, min: number][] = [
  [anyWord('couscous, noodles, instant'), 10],
  [anyWord('(?<!or )(?:brown|wild) rice(?! or)'), 40],
];
const USUAL_MIN = 20;

/** Rice or pasta that is listed as "cooked" or "to serve" has to be cooked, although no step says so. */
export function withUncookedGrain(
  actions: Action[],
  sentences: Sentence[],
  foods: Food[],
): Action[] {
  const { line = '', name = '' } = foods.find((food) => GRAIN.test(food.name)) ?? {};
  const grain = GRAIN.exec(name)?.[0];
  if (!grain || NOT_TO_COOK.test(line)) return actions;
  const uses = sentences.filter(({ text }) => text.includes(grain));
  const seesToIt = anyWord(
    `(?:cook|boil|steam|prepare|make|start|bag|packet)(?:ing)? (?:\\w+ ){0,3}${grain}`,
  );
  const [use] = uses;
  if (!use || uses.some(({ text }) => seesToIt.test(text))) return actions;
  if (!WANTED_COOKED.test(line) && !use.text.startsWith('serve')) return actions;

  const min = COOKING_MIN.find(([kind]) => kind.test(line))?.[1] ?? USUAL_MIN;
  const cooking = { ...unwritten('simmer', minutes(min), `cook the ${grain}`), verb: 'cook' };
  const hasRoom = (action: Action, index: number): boolean =>
    cooks(action) &&
    !needsHands(action) &&
    action.sentence.step <= use.step &&
    action.seconds >= cooking.seconds - minutes(5) &&
    !(action.meanwhile ?? actions[index + 1]?.meanwhile);
  const host = actions.map(hasRoom).lastIndexOf(true);
  const first = Math.max(
    0,
    actions.findIndex(({ method }) => isOnHeat(method)),
  );
  const all = [...actions];
  if (host >= 0) all.splice(host + 1, 0, { ...cooking, meanwhile: 'duringAnything' });
  else all.splice(first, 0, cooking);
  return all;
}
