import { stem } from '../../text/words';
import type { Clause } from '../clauses';
import { FLESH } from '../foods';
import { SEASONINGS, STAPLES } from '../foodWords';
import type { Names } from './names';
import { anyWord } from '../words';

/** A clause cut down to the words that an alarm can say. Amounts go, as the recipe may be scaled. */
interface Phrase {
  /** With its particle: "stir in". */
  verb: string;
  /** What the verb acts on, less seasonings: "onion", "carrots". */
  foods: string[];
  /** "the onion and carrots", or "the tin". */
  object: string | undefined;
  pronoun: string | undefined;
  /** "into wedges", "with the honey". */
  complement: string | undefined;
  /** "until golden". */
  until: string | undefined;
}

const MOST_FOODS = 2;
const MOST_WORDS_A_FOOD = 2;
/** In letters. */
const LONGEST_OBJECT = 300;
const ACCENTED = new Map([
  ['saute', 'sauté'],
  ['sautee', 'sauté'],
  ['blanche', 'blanch'],
  ['puree', 'purée'],
  ['creme', 'crème'],
]);

const PARTICLE = /^ (?:up|out|off|down|together)\b/;
const ADDS_BY = anyWord(
  'add, stir, whisk, mix, beat, fold, pour, tip, toss, drop, throw, tuck, pile, sprinkle, scatter, sift, grate, spoon, drizzle, blend, mash, rub',
);
const PARTICLE_OF_WORK = /^ (?:up|out|off|down|together|in|over|through)\b/;
const AFTER_THE_OBJECT = new RegExp(
  `[;:!–—]|\\.(?!\\d| )| - |, (?!remaining)\\w+ing\\b|${
    anyWord(
      'with, in, into, onto, over, on, before, until, till, for, to, at, from, under, among, between, around, across, along(?:side)?',
      'by, as, so, if, or, then, while, when, once, that, which, using, according, about(?= \\d)',
    ).source
  }(?!-)`,
);
const BETWEEN_FOODS = new RegExp(AFTER_THE_OBJECT, 'g');
const WARE = anyWord(
  'tins?, trays?, foil, lid, paper, pans?, skillet, wok, griddle, sheets?, dish, liners, cutters?, scoop',
);
const EITHER_STOCK = /\b\w{1,12} or \w+ (?=stock|broth)/;
const VAGUE = /^(?:ingredients|mixture|juice)$/;

const PLAIN_WORD = `(?!(?:and|but|or|with|then|about|for|in|on|to|of|until|over|at|before)\\b)[a-zà-ÿ'-]+`;
const PHRASE_ENDS = '(?= ?[,.;!(]| ?$| (?:with|then|about|for|or|but|until|before)\\b| and ?$)';
/** "Into a long, thin roll" and "with an electric or hand whisk" must not be cut at their middle. */
const HALF_A_DESCRIPTION = ' an? \\S+(?:,| or )';
const COMPLEMENT = new RegExp(
  `^(?:into|onto|over|with|to(?= the)|between|among)(?!${HALF_A_DESCRIPTION})(?: ${PLAIN_WORD}){1,3}(?<! the| an?)(?:${PHRASE_ENDS}|(?= (?:in|on) ))`,
);
const UNTIL = new RegExp(
  `\\buntil(?: ${PLAIN_WORD}){1,4}(?: and ${PLAIN_WORD})?(?<! the \\w+)${PHRASE_ENDS}`,
);

const accented = (word: string): string => ACCENTED.get(word) ?? word;

export const nounOf = (food: string): string => food.slice(food.lastIndexOf(' ') + 1);

/** "spring onions", of "half of the sliced spring onions". */
function thingOf(item: string, { isFood, asListed }: Names): string | undefined {
  const words: string[] = item.match(/[a-zà-ÿ\d]+/g) ?? [];
  const isNoun = (word = ''): boolean => isFood(word) || WARE.test(word);
  while (words.length > 0 && !isNoun(words.at(-1))) words.pop();
  const [first, ...rest] = words.slice(-MOST_WORDS_A_FOOD);
  if (!first) return undefined;
  const describes = isNoun(first) || first === 'dry' || first === 'wet';
  const [noun = first] = rest;
  return [...(describes && rest.length > 0 ? [first] : []), asListed(noun)].map(accented).join(' ');
}

function thingsIn(words: string, names: Names): string[] {
  return [...new Set(words.split(/,| and | & /).flatMap((item) => thingOf(item, names) ?? []))];
}

const isTelling = (thing: string): boolean =>
  !WARE.test(thing) && !SEASONINGS.test(thing) && !VAGUE.test(thing);

/** The foods that some words name, less seasonings. */
export const foodsNamed = (words: string, names: Names): string[] =>
  thingsIn(words.replace(BETWEEN_FOODS, ','), names).filter(isTelling);

export const isMain = (food: string, names: Names): boolean => names.isMainFood(nounOf(food));

/** An onion or an egg may be what a pan is for. Butter, stock and flour never are. */
export const isMinor = (food: string): boolean =>
  / (?:sauce|seeds)$|liquid$/.test(food) ||
  (STAPLES.test(nounOf(food)) && !/onion|garlic|egg/.test(food));

/** "the chicken and leeks": the two foods that matter most, in the recipe's order. */
export function listOf(foods: string[], names: Names): string | undefined {
  const rank = (food: string): number => Number(isMinor(food)) - Number(isMain(food, names));
  const kinds = foods.map((food) => (FLESH.test(nounOf(food)) ? 'flesh' : stem(nounOf(food))));
  const distinct = foods.filter((_, at) => kinds.indexOf(kinds[at] ?? '') === at);
  const chosen = [...distinct].sort((a, b) => rank(a) - rank(b)).slice(0, MOST_FOODS);
  const named = distinct.filter((food) => chosen.includes(food));
  return named.length > 0 ? `the ${named.join(' and ')}` : undefined;
}

export function phraseOf({ verb, text }: Clause, names: Names): Phrase {
  const afterVerb = text
    .replace(EITHER_STOCK, '')
    .replace(/ ?\([^)]*\)?/g, '')
    .replace(/^\S*[a-z]/, '');
  const particles = ADDS_BY.test(verb ?? '') ? PARTICLE_OF_WORK : PARTICLE;
  const particle = particles.exec(afterVerb)?.[0] ?? '';
  const rest = afterVerb.slice(particle.length);
  const objectEnd = AFTER_THE_OBJECT.exec(rest)?.index ?? rest.length;
  const things = verb ? thingsIn(rest.slice(0, Math.min(objectEnd, LONGEST_OBJECT)), names) : [];
  const foods = things.filter(isTelling);
  return {
    foods,
    verb: accented(verb ?? '') + particle,
    object: listOf(verb === 'heat' && foods.length === 0 ? things : foods, names),
    pronoun: /^ (it|them|everything)\b/.exec(rest)?.[1],
    complement: COMPLEMENT.exec(rest.slice(objectEnd))?.[0].replace(/\w+/g, accented),
    until: UNTIL.exec(rest)?.[0],
  };
}
