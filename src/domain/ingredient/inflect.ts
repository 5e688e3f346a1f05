import {
  before,
  DIGITS,
  either,
  END,
  marks,
  match,
  maybe,
  notBefore,
  series,
  SPACED,
  spelt,
  upTo,
  words,
} from '../quantity/grammar';
import { phrases, WORD } from '../quantity/pattern';
import { textBetween, type Token } from '../quantity/tokens';
import { pluralUnit, readUnit } from '../quantity/units';
import { COUNT_UNIT, FULLNESS, IN_BRACKETS, LATER_PREPARATION, SIZE, STOP } from './vocabulary';

/** Only words known to be English and countable change, so "1 Zwiebel" never gains an "s". */
const COUNTED_FOODS =
  phrases(`anchovy, apple, apricot, artichoke, aubergine, avocado, bagel, baguette,
  banana, bean, beet, berry, biscuit, breast, bun, cabbage, carrot, cauliflower, cherry, chicken, chile,
  chili, chilli, chop, cookie, courgette, cracker, crust, cucumber, cutlet, date, drumstick, duck, egg,
  eggplant, fig, fillet, grapefruit, half, jalapeno, jalapeño, kiwi, leek, leg, lemon, lettuce, lime,
  lobster, mango, melon, muffin, mushroom, nectarine, olive, onion, orange, parsnip, peach, pear, pepper,
  peppercorn, pineapple, pita, pitta, plantain, plum, pomegranate, potato, prawn, pumpkin, rack, radish, roll,
  sausage, scallion, scallop, shallot, shank, shoulder, steak, strawberry, tenderloin, thigh, tomatillo, tomato,
  tortilla, turnip, white, wing, wrap, yolk`);

const SPELT_OUT_MEASURES =
  phrases(`teaspoon, tablespoon, dessertspoon, ounce, pound, gram, kilogram,
  kilo, litre, liter, millilitre, milliliter`);

function pluralOf(noun: string): string {
  if (/(?:to|mango|ch|sh|li)$/.test(noun)) return `${noun}es`;
  return noun.replace(/y$/, 'ie').replace(/f$/, 've') + 's';
}

type Forms = readonly [singular: string, plural: string];

const FORMS = new Map(
  [...COUNTED_FOODS, ...SPELT_OUT_MEASURES].flatMap((noun) => {
    const forms: Forms = [noun, pluralOf(noun)];
    return forms.map((form) => [form, forms] as const);
  }),
);

function formsOf(word: string): Forms | undefined {
  const unit = readUnit(word);
  const unitForms: Forms | undefined = unit ? [unit, pluralUnit(unit)] : undefined;
  return unitForms?.includes(word) ? unitForms : FORMS.get(word);
}

/** A unit or a food in the singular or the plural. Any other word is returned as it is. */
export function inflect(word: string, plural: boolean): string {
  if (/^lbs$/i.test(word) && !plural) return word.slice(0, -1);
  const wanted = formsOf(word.toLowerCase())?.[plural ? 1 : 0];
  if (!wanted || wanted === word.toLowerCase()) return word;
  return word === word.toUpperCase() ? wanted.toUpperCase() : word.charAt(0) + wanted.slice(1);
}

const FOOD = words(COUNTED_FOODS.flatMap((noun) => [noun, pluralOf(noun)]));
const END_OF_NAME = either(
  END,
  marks(',;.()*/+–'),
  'or, and, of, for, to, with, in, plus, such, from, at, about, into, on, until, together',
  series(SPACED, '-', SPACED),
  LATER_PREPARATION,
);
const LAST_WORD_OF_FOOD = series(SPACED, either(FOOD, COUNT_UNIT), before(END_OF_NAME));
const EARLIER_WORD_OF_FOOD = series(
  SPACED,
  notBefore('of, for, with, in, to'),
  spelt(`${WORD}(?:(?<=less|-in|-on),)?`),
);
const MOST_WORDS_IN_FOOD = 7;

const PACK_SIZE = series(
  before(DIGITS),
  spelt('\\S{1,21}'),
  maybe('oz, ounce, ounces, g, ml, lb, inch, cm', maybe(STOP)),
);
const PACK = series(maybe('x, ×'), maybe(either(IN_BRACKETS, PACK_SIZE)));
const SIZES = series(PACK, upTo(2, either(SIZE, series(FULLNESS, SPACED))), PACK);

/** The word that a bare number counts: "cloves" in "2 large cloves garlic", "eggs" in "2 brown eggs". */
export function findCountedWord(afterNumber: Token): { start: number; word: string } | null {
  let token = match(SIZES, afterNumber);
  for (let index = 0; token && index < MOST_WORDS_IN_FOOD; index++) {
    const after = (index === 0 && match(COUNT_UNIT, token)) || match(LAST_WORD_OF_FOOD, token);
    if (after) return { start: token.start, word: textBetween(token, after) };
    token = match(EARLIER_WORD_OF_FOOD, token);
  }
  return null;
}
