import { type Action, NO_SENTENCE } from '../action';
import { BAKES, POTFULS } from '../foodWords';
import { drainingIn, secondsOf } from '../spells';
import { isOnHeat, isWaiting } from '../verbs';
import { anyWord, minutes, opensWith } from '../words';
import { hobLabel } from './atTheHob';
import { jobLabel, newPurpose } from './jobs';
import { foodsNamed, isMain, isMinor, listOf, phraseOf } from './phrases';
import { cooked, lastNamed } from './subject';
import { ifBrief, type Setting, words } from './wording';

/** Verbs that say too little of the job to name it. */
const TRIFLES = opensWith(
  'place, put, transfer, lay, return, remove, take, use, set, slide, scrape, taste, grease, prick, get, move, lift, push',
  'scoop, pat, turn, repeat, work, break, squeeze, pop, spray, seal',
);
const NEEDS_A_PLACE = opensWith('(?:pour|tip)(?! in), spoon, ladle, divide, dip, fold(?! in)');
const CUTS_UP = anyWord('carve, slice, shred, cut, decorate, blend, puree, mash');
const TOUCHES = anyWord('add, melt, sprinkle, combine, mix');
const BLENDS = anyWord('blend, puree, blitz, whizz?');
const MIXES = /^(?:mix|whisk|beat|stir|combine|toss|cream|blend)\b(?! (?:in|through)\b)/;
const QUOTE_ENDS = /[,.;:(!]| (?:until|using|so|about|then|that|with an?|for an?)\b| and ?$/;
const MOST_ACTIONS = 40;

const isMostly = ({ seconds }: Action, { spell }: Setting): boolean =>
  seconds * 2 >= secondsOf(spell);

/** "Prepare the onion and carrots", from the ingredient lines. */
function knifeLabel({ text }: Action, { names }: Setting): string {
  const foods = foodsNamed(text.replace('prepare', ''), names);
  const named = listOf(foods, names);
  if (foods.length <= 2) return `prepare ${named ?? 'the ingredients'}`;
  return (
    ifBrief(`prepare ${named?.replace(' and ', ', ')} and the rest`) ?? 'prepare the ingredients'
  );
}

/** "Add the butter" does not name five minutes' work, nor the finishing of a dish. */
function isOnlyATouch(action: Action, foods: string[], { spell, later }: Setting): boolean {
  const isSmallPart = action.seconds * 3 < secondsOf(spell) || later.length === 0;
  return isSmallPart && TOUCHES.test(action.verb ?? '') && foods.length > 0 && foods.every(isMinor);
}

/** An action in its own words, if they say enough. */
function ownWords(action: Action, setting: Setting): string | undefined {
  const { later, names } = setting;
  if (action.sentence === NO_SENTENCE)
    return isMostly(action, setting) ? knifeLabel(action, setting) : undefined;
  if (!action.verb || TRIFLES.test(action.verb) || /^add .* if (?!using)/.test(action.text))
    return undefined;
  const { verb, foods, object, pronoun, complement } = phraseOf(action, names);
  if (isOnlyATouch(action, foods, setting)) return undefined;
  if (verb === 'knead') return 'knead the dough';
  const { dish = '' } = names;
  if (!object && BLENDS.test(action.verb) && POTFULS.test(dish) && later.length === 0)
    return `blend the ${dish}`;
  if (MIXES.test(verb) && foods.length < 2 && !complement && !object?.endsWith('ingredients')) {
    const mixed = foodsNamed(action.sentence.text.replace(/^(?:while|once|when)[^,]*/, ''), names);
    if (mixed.length >= 2)
      return `${action.verb === 'stir' ? 'mix' : action.verb} ${listOf(mixed, names)}`;
  }
  if (object && complement) return ifBrief(words(verb, object, complement)) ?? words(verb, object);
  if (object) return NEEDS_A_PLACE.test(action.text) ? undefined : words(verb, object);
  if (!CUTS_UP.test(action.verb)) return undefined;
  if (complement && /^(?:into|with the)/.test(complement)) return words(verb, pronoun, complement);
  const food =
    later.length === 0 && BAKES.test(dish)
      ? `the ${dish}`
      : lastNamed(action, setting, { kind: verb === 'mash' ? /potato/ : undefined });
  return food && words(verb, food);
}

/** The first of the longer actions that can be put into words. */
function byItsActions(actions: Action[], setting: Setting): string | undefined {
  const length = ({ seconds }: Action): number => Math.min(seconds, minutes(2));
  for (const action of actions.slice(0, MOST_ACTIONS).sort((a, b) => length(b) - length(a))) {
    const label = ownWords(action, setting);
    if (label) return label;
  }
  return undefined;
}

/** The opening words of the longest action that can be quoted without an amount. */
function verbatim(actions: Action[]): string | undefined {
  return actions
    .slice(0, MOST_ACTIONS)
    .sort((a, b) => b.seconds - a.seconds)
    .map(({ text, verb }) =>
      verb && text.startsWith(`${verb} `)
        ? (text.split(QUOTE_ENDS)[0] ?? '').replace(/ into \d+ /, ' into ').trim()
        : '',
    )
    .find((quote) => quote.split(' ').length > 2 && !/\d/.test(quote) && ifBrief(quote));
}

function preparationLabel(setting: Setting): string {
  const { spell, later, names } = setting;
  const { dish } = names;
  if (later.every(({ method }) => isWaiting(method))) return `make the ${dish ?? names.title}`;
  const job = jobLabel(setting) ?? newPurpose(setting);
  if (job) return job;
  const [first] = spell.actions;
  const heat = later.find(({ method }) => isOnHeat(method));
  if (dish && (!heat || (BAKES.test(dish) && heat.method === 'bake'))) return `prepare the ${dish}`;
  const written = spell.actions.filter(({ sentence }) => sentence !== NO_SENTENCE);
  const handled = written.slice(0, MOST_ACTIONS).flatMap((action) => phraseOf(action, names).foods);
  const food = handled.find((each) => isMain(each, names));
  if (food) return `prepare the ${food}`;
  if (first?.sentence === NO_SENTENCE && isMostly(first, setting))
    return knifeLabel(first, setting);
  const inItsWords = secondsOf(spell) <= minutes(4) ? byItsActions(written, setting) : undefined;
  return (
    inItsWords ??
    `prepare the ${(later.every(({ hands }) => !hands) && heat?.method === 'bake' && dish) || 'ingredients'}`
  );
}

function drainLabel(draining: Action, setting: Setting): string {
  const { earlier, names } = setting;
  const boiling = earlier
    .filter(({ hands, main }) => !hands && main.sentence.step <= draining.sentence.step)
    .at(-1);
  const inThePot = boiling && {
    ...setting,
    spell: boiling,
    earlier: earlier.slice(0, earlier.indexOf(boiling)),
  };
  const own = phraseOf(draining, names).foods.filter((food) => !/(?:water|liquid)$/.test(food));
  const food =
    listOf(own, names) ??
    (inThePot &&
      (cooked(inThePot.spell.main, inThePot) ?? lastNamed(inThePot.spell.main, inThePot)));
  return `drain ${food ?? 'well'}`;
}

function workLabel(actions: Action[], setting: Setting): string | undefined {
  const purpose = newPurpose(setting);
  if (setting.spell.method === 'work')
    return jobLabel(setting) ?? purpose ?? byItsActions(actions, setting);
  const isCookingPurpose = purpose && !/^prep|batter$/.test(purpose);
  return isCookingPurpose ? purpose : hobLabel(setting, purpose);
}

export function handsOnLabel(setting: Setting): string {
  const { spell, earlier, later, names } = setting;
  if (spell.method === 'work' && earlier.length === 0) return preparationLabel(setting);

  const dish = `the ${names.dish ?? 'dish'}`;
  const isLast = !later.some(({ hands, method }) => hands || isOnHeat(method));
  const forTheOven =
    later[0]?.method === 'bake' && !spell.meanwhile ? `get ${dish} ready for the oven` : undefined;
  const otherwise = isLast
    ? `finish ${dish}`
    : (forTheOven ?? verbatim(spell.actions) ?? `carry on with ${dish}`);
  const first = drainingIn(spell);
  if (!first) return workLabel(spell.actions, setting) ?? otherwise;
  // Draining cannot wait, so the alarm always names it.
  const rest = spell.actions.slice(spell.actions.indexOf(first) + 1);
  const draining = drainLabel(first, setting);
  const finishing = isLast && rest.length > 0 ? `${draining} and finish the dish` : draining;
  if (secondsOf(spell) < minutes(2)) return finishing;
  const work = workLabel(rest, setting) ?? otherwise;
  const [verb = '', ...food] = work.split(' ');
  if (food.length > 0 && draining.endsWith(food.join(' ')))
    return draining.replace('drain', `drain and ${verb}`);
  return ifBrief(`${draining}, then ${work}`) ?? finishing;
}
