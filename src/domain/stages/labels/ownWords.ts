import { type Action, NO_SENTENCE } from '../action';
import { BAKES, POTFULS } from '../foodWords';
import { secondsOf } from '../spells';
import { anyWord, minutes, opensWith } from '../words';
import { foodsNamed, isMinor, listOf, nounOf, phraseOf } from './phrases';
import { BLENDS, lastNamed } from './subject';
import { both, ifBrief, type Setting, words } from './wording';

/** Verbs that say too little of the job to name it. */
const TRIFLES = opensWith(
  'place, put, transfer, lay, return, remove, take, use, set, slide, scrape, taste, grease, prick, get, move, lift, push',
  'scoop, pat, turn, repeat, work, break, squeeze, pop, spray, seal, smear, moisten',
);
const NEEDS_A_PLACE = opensWith('(?:pour|tip)(?! in), spoon, ladle, divide, dip, fold(?! in)');
const CUTS_UP = anyWord('carve, slice, shred, cut, decorate, blend, puree, mash');
const TOUCHES = anyWord('add, melt, sprinkle, combine, mix');
const MIXES = /^(?:mix|whisk|beat|stir|combine|toss|cream|blend)\b(?! (?:in|through)\b)/;
const QUOTE_ENDS = /[,.;:(!]| (?:until|using|so|about|then|that|with an?|for an?)\b| and ?$/;
export const MOST_ACTIONS = 40;

export const isMostly = ({ seconds }: Action, { spell }: Setting): boolean =>
  seconds * 2 >= secondsOf(spell);

/** "Prepare the onion and carrots", from the ingredient lines. */
export function knifeLabel({ text }: Action, { names }: Setting): string {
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
  if (/^toss (?:all|everything)\b/.test(action.text)) return 'toss everything together';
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
  const food =
    later.length === 0 && BAKES.test(dish)
      ? `the ${dish}`
      : lastNamed(action, setting, verb === 'mash' ? { kind: /potato/, stepsBack: 1 } : {});
  if (complement && /^(?:into|with the)/.test(complement))
    return words(
      verb,
      pronoun ?? (later.length === 0 && !complement.endsWith(dish) ? food : undefined),
      complement,
    );
  return food && words(verb, food);
}

/** The first of the longer actions that can be put into words, and the next if it is a small part. */
export function byItsActions(actions: Action[], setting: Setting): string | undefined {
  const length = ({ seconds }: Action): number => Math.min(seconds, minutes(2));
  const worded = actions.slice(0, MOST_ACTIONS).flatMap((action, at) => {
    const label = ownWords(action, setting);
    return label ? { action, at, label } : [];
  });
  const [first, ...others] = worded.sort((a, b) => length(b.action) - length(a.action));
  if (!first) return undefined;
  const restSec = secondsOf({ actions }) - first.action.seconds;
  if (restSec < Math.max(minutes(4), first.action.seconds)) return first.label;
  const [second] = others
    .filter(({ action }) => action.verb !== first.action.verb && action.seconds >= minutes(1))
    .filter(
      ({ action, label }) =>
        phraseOf(action, setting.names).object && nounOf(label) !== nounOf(first.label),
    )
    .sort((a, b) => b.action.seconds - a.action.seconds);
  if (second && second.at < first.at) return both(second.label, first.label) ?? first.label;
  const isLast = setting.later.length === 0 && !setting.spell.meanwhile;
  const next = second?.label ?? (isLast ? 'finish the dish' : undefined);
  return (next && both(first.label, next)) ?? first.label;
}

/** The opening words of the longest action that can be quoted without an amount. */
export function verbatim(actions: Action[]): string | undefined {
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
