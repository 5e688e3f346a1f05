import { type Action, cooks, warmsThePan } from '../action';
import { FLESH } from '../foods';
import { PASTA, POTFULS } from '../foodWords';
import { isOnHeat } from '../verbs';
import { anyWord, minutes } from '../words';
import { heatUpLabel } from './leftAlone';
import { MAIN_FOODS } from './names';
import { isMain, phraseOf } from './phrases';
import { added, cooked, lastNamed, namedBeside } from './subject';
import { both, command, cookingVerb, ifBrief, type Setting, textOf, words } from './wording';

const TURNED = anyWord('(?:per|each|both|all|other) sides?, all over, flip, skin[ -]side');
const FRIED_WHOLE = anyWord(
  '\\w*cakes, omelet(?:te)?s?, fritters, latkes, tortillas, naans?, \\w*breads?, crepes, waffles, do(?:ugh)?nuts, toast, quesadillas?',
);
const THICKENER = anyWord('flour, cornflour, cornstarch');
const ROASTING_JUICES = anyWord('drippings?, roasting (?:tin|pan), fat (?:off|from) the tin');
const THICKENS = anyWord(
  'thick(?:en(?:s|ed)?)?, roux, (?<!(?:spoon|spread|pour|half|of) (?:the|any) |with )sauce, cream',
);
const LIQUID = anyWord('milk, cream, stock, broth, liquid, juices');
const SIMMERS_CREAM = /\bcream\b.{0,120}\b(?:simmer|boil|thicken)/;
const ONLY_A_START = /^the (?:garlic(?: cloves?)?|sauce|roux)$/;
const SAUCES = anyWord('gravy, custard, caramel, ganache, glaze, (?<=(?<!brush with )the )sauce');
const MOST_ACTIONS = 8;

const isStirring = ({ verb, timed }: Action): boolean =>
  verb === 'whisk' || (verb === 'stir' && !timed);

/** The dish itself is in the pan when it is stirred at length, or is the last thing to be fried. */
function dishInThePan(action: Action, setting: Setting): string | undefined {
  const { spell, later } = setting;
  const { dish } = setting.names;
  if (!dish || spell.meanwhile) return undefined;
  const isLast =
    action.sentence.step === spell.actions.filter(cooks).at(-1)?.sentence.step &&
    !later.some(({ method }) => isOnHeat(method));
  const isWhole = POTFULS.test(dish) ? action.seconds >= minutes(15) : FRIED_WHOLE.test(dish);
  const isUnformed = /^the (?:dough|batter)$/.test(cooked(action, setting) ?? '');
  return isWhole && (isLast || isUnformed) ? `the ${dish}` : undefined;
}

function foodInThePan(action: Action, setting: Setting): string | undefined {
  if (isStirring(action)) return undefined;
  const isTurned = TURNED.test(action.sentence.text) || /fry|grill|sear/.test(action.verb ?? '');
  const food = cooked(action, setting);
  // Nobody turns garlic, so it is the meat or fish that went in after it.
  const hidesTheFlesh = TURNED.test(action.text) && ONLY_A_START.test(food ?? '');
  return (
    dishInThePan(action, setting) ??
    (hidesTheFlesh ? lastNamed(action, setting, { kind: FLESH }) : undefined) ??
    food ??
    (isTurned ? lastNamed(action, setting, { stepsBack: 1 }) : undefined)
  );
}

/** The rice of a fried rice may only be added, after all that is timed. */
function unnamedDish(label: string, { spell, later, said, names }: Setting): string | undefined {
  const { dish } = names;
  if (!dish || later.length > 0 || !MAIN_FOODS.test(dish)) return undefined;
  const isAdded = spell.actions.some(({ verb, text }) => verb === 'add' && text.includes(dish));
  return isAdded && !label.includes(dish) && said.length <= 1 ? `the ${dish}` : undefined;
}

/** "Fry the bacon, then the leeks": the first food that is cooked, and the chief one after it. */
function byItsFoods(
  cooking: Action[],
  setting: Setting,
  sauce: string | undefined,
): string | undefined {
  const all = cooking.flatMap((action) => {
    const food = foodInThePan(action, setting);
    return food ? { action, food } : [];
  });
  const telling = all.filter(({ food }) => !ONLY_A_START.test(food));
  const [first, ...others] = telling.length > 0 || sauce ? telling : all;
  if (!first) return undefined;
  if (first.food === `the ${first.action.verb}`) return `make ${first.food}`;
  const label = words(cookingVerb(first.action, setting.names), first.food);
  const isNew = (food: string): boolean =>
    food !== first.food &&
    !food.split(' ').some((word) => word.length > 3 && first.food.includes(word.replace(/s$/, '')));
  // Meat that only goes back into the pan is no news.
  const hasFried = setting.earlier.some(({ method }) => method === 'fry');
  const rank = (food: string): number =>
    Number(isMain(food, setting.names) && !(hasFried && FLESH.test(food)));
  const [second] = others
    .filter(({ action, food }) => action.method === 'fry' || FLESH.test(food))
    .filter(({ action, food }) => (action.seconds >= minutes(3) || rank(food)) && isNew(food))
    .sort((a, b) => rank(b.food) - rank(a.food) || b.action.seconds - a.action.seconds);
  const last = unnamedDish(`${label} ${second?.food ?? ''}`, setting);
  if (last) return ifBrief(`${label}, then add ${last}`) ?? label;
  if (!second) return (sauce && both(label, sauce)) ?? label;
  const next = POTFULS.test(second.food) ? `cook ${second.food}` : second.food;
  return ifBrief(`${label}, then ${next}`) ?? label;
}

/** A sauce is known by its name, or by what goes into it. */
function sauceIn(text: string, dish = ''): string | undefined {
  const named = SAUCES.exec(text)?.[0];
  if (named) return named;
  if (/\byolks\b/.test(text) && /\bsugar\b/.test(text)) return 'custard';
  const isCreamy = SIMMERS_CREAM.test(text) && (FLESH.test(dish) || PASTA.test(dish));
  return (THICKENER.test(text) && LIQUID.test(text)) || isCreamy ? 'sauce' : undefined;
}

/** For cooking that names no food: what is added, what to watch for, or how it is tended. */
function byItsManner(action: Action, setting: Setting): string {
  const { names, later } = setting;
  const verb = isStirring(action) ? 'stir' : cookingVerb(action, names);
  const own = isStirring(action) ? undefined : phraseOf(action, names).object;
  if (own && action.verb !== 'add') return words(verb, own);
  const extra = added(action, setting);
  if (extra) return both(`add ${extra}`, verb) ?? `add ${extra}`;
  const rest = phraseOf(action, names).until ?? lastNamed(action, setting, { stepsBack: 1 });
  if (rest) return words(verb, rest);
  if (action.method === 'simmer') return action.inBatches ? 'boil in batches' : `let it ${verb}`;
  return `${verb} the ${(later.length === 0 && names.dish) || 'mixture'}`;
}

/** What is stirred into a simmering pot is added to it, and not cooked by itself. */
function joinsThePot(action: Action, setting: Setting): boolean {
  const { spell, earlier } = setting;
  const isSimmering = action.method !== 'fry' || isStirring(action);
  const followsOn = earlier.at(-1)?.hands === false && !spell.actions.some(warmsThePan);
  return isSimmering && followsOn && added(action, setting) !== undefined;
}

/** Names hands-on cooking. `purpose` is its heading, for when it says nothing of its food. */
export function hobLabel(setting: Setting, purpose: string | undefined): string {
  const { spell, names, said } = setting;
  const text = textOf(spell);
  if (text.includes('torch')) return 'brown it with a blowtorch';
  const cooking = spell.actions.filter(cooks).slice(0, MOST_ACTIONS);
  if (THICKENER.test(text) && ROASTING_JUICES.test(text)) return 'make the gravy';
  const [first] = cooking;
  if (first && joinsThePot(first, setting)) return byItsManner(first, setting);
  const sauce = sauceIn(text, names.dish);
  const making =
    sauce && `${said.some((label) => label.includes(sauce)) ? 'finish' : 'make'} the ${sauce}`;
  if (making === 'make the custard') return making;
  const named =
    byItsFoods(cooking, setting, THICKENS.test(text) ? making : undefined) ?? purpose ?? making;
  if (named) return named;
  if (first) return byItsManner(first, setting);
  const heatUp = spell.actions.find(({ method }) => method === 'heatUp');
  if (heatUp) return heatUpLabel(heatUp, setting);
  const warming = spell.actions.find(warmsThePan) ?? spell.main;
  return (
    command(warming, names) ??
    `heat ${namedBeside(warming, setting) ?? added(warming, setting) ?? 'the pan'}`
  );
}
