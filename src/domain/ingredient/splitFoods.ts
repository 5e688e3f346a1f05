import { NUMERAL, oneOf, pattern } from '../quantity/pattern';
import { RECIPE_LIMITS } from '../recipe/limits';
import { namesFood } from './foodName';
import { readLine } from './readLine';
import { tidy } from './tidy';
import { LABEL } from './vocabulary';

const OUTSIDE_BRACKETS = '(?![^()]{0,200}\\))';
const BETWEEN_FOODS = pattern(
  `(?:[,;] (?:(?:and/or|and|or) )?| (?:and|&|\\+) )${OUTSIDE_BRACKETS}`,
);
const BEFORE_ANOTHER_AMOUNT = pattern(`,? (?:and|plus|&|\\+) (?=${NUMERAL})${OUTSIDE_BRACKETS}`);

const ONE_FOOD_WITH_AND = pattern(
  `\\b(?:half|mac|macaroni|sweet|hot|cookies) (?:and|&) (?:half|cheese|sour|cream)\\b|\\b(?:crisps|chips|pickles|blend|mix)$`,
);
const OPENS_LIST = pattern(`^${LABEL}(?::|,? such as|,? like) `);
const TO_SERVE = pattern(
  `,? \\(?${oneOf('to serve, to garnish, to decorate, to finish, for serving, for garnish, for garnishing, for topping')}.*`,
);
const IN_BRACKETS = /^\(+([^()]*)\)+$/;
const READS_AS_LIST = /, .*\S,? (?:and|&) /i;
const SALT_AND_PEPPER =
  /^(.{0,40}?\bsalt) ?(?:and|&|\+|\/|,)? ((?:[a-z-]+ ){0,4}pepper\b(?:$|[, ].*))/i;
const AMOUNT_OF_EACH = /^([^,()]{1,30}?) each:?(?: of)? (?!\d)(.+)/i;
const CHOICE = /\b(?:or|such as|like|preferably|including|containing)\b/i;
const ENDS_PAIR = /[,(]| (?:for|to) /i;
const HAS_AMOUNT = pattern(NUMERAL);
/** Something that is made of both, or two kinds or parts of one food. */
const NAMES_ONE_FOOD = pattern(
  `\\b${oneOf(`with, in, from, of, the, mixed, sauce, paste, pesto, soup, stuffing, seasoning, dressing, salad,
  slaw, chutney, jam, pie, tart, cake, pudding, tea, sausages, bread, breadcrumbs, stems, stalks, zest,
  juice, blossoms`)}`,
);
const SHARED_FORM = /^(?:ground|dried|fresh) /i;
/** More of the same food, or a part of it: "plus 2 tbsp oil from the jar". */
const COMES_WITH_IT = pattern(
  `\\b${oneOf('more, extra, additional, from, reserved, the, their, its, liquid, brine, juice, juices, sauce, syrup, zest, fronds, leaves')}|(?<!garlic )\\bcloves?\\b(?!(?: of)? garlic)`,
);

function isFood(line: string): boolean {
  const { name, text, main } = readLine(line);
  return namesFood(name) && !(main && name === text);
}

/** The foods of "a, b and c", up to where something is said about them. */
function listed(text: string): string[] {
  const pieces = tidy(text).split(BETWEEN_FOODS);
  const isList = !ONE_FOOD_WITH_AND.test(text) || text.includes(',');
  const remarkAt = pieces.findIndex((piece) => !isFood(piece));
  return isList ? pieces.slice(0, remarkAt < 0 ? undefined : remarkAt) : [];
}

/** "1 tsp each ground cumin and coriander", where both are ground. */
function eachOf(line: string): string[] {
  const [, amount, list = ''] = AMOUNT_OF_EACH.exec(line) ?? [];
  const [first = '', ...others] = listed(list);
  const isShared = !others.some((other) => SHARED_FORM.test(other));
  const form = (isShared && SHARED_FORM.exec(readLine(first).name)?.[0]) || '';
  return [first, ...others.map((food) => (food.includes(' ') ? food : form + food))].map(
    (food) => `${amount} ${food}`,
  );
}

/** "2 eggs plus 1 yolk", "1 red and 1 yellow pepper". */
function withOwnAmounts(line: string): string[] {
  const pieces = line.split(BEFORE_ANOTHER_AMOUNT);
  const [first = '', ...others] = pieces;
  if (others.length === 0 || CHOICE.test(first) || COMES_WITH_IT.test(others.join(' '))) return [];

  const noun = /\S*$/.exec(readLine(others.at(-1) ?? '').name)?.[0];
  const foods = pieces.map((piece) =>
    /^\S+ (?:red|green|yellow)$/i.test(piece) ? `${piece} ${noun}` : piece,
  );
  return readLine(first).main && foods.every(isFood) ? foods : [];
}

/** "Toppings: avocado, lime", "rice and naan, to serve", "oil, vinegar and mustard". */
function asList(line: string): string[] {
  const list = line.replace(OPENS_LIST, '').replace(IN_BRACKETS, '$1').replace(TO_SERVE, '');
  const readsAsList = (list !== line || READS_AS_LIST.test(line)) && !CHOICE.test(list);
  const foods = OPENS_LIST.test(line) || readsAsList ? listed(list) : [];
  // After "2 leeks," words without an amount of their own are about the leeks.
  const hasAmount = (food = ''): boolean => readLine(food).main !== null;
  return !hasAmount(foods[0]) || (OPENS_LIST.test(line) && foods.every(hasAmount)) ? foods : [];
}

/** An amount before "salt and pepper" is that of both. */
function saltAndPepper(line: string): string[] {
  const [, salt, pepper] = SALT_AND_PEPPER.exec(line) ?? [];
  if (!salt || !pepper || !/pepper$/i.test(readLine(pepper).name)) return [];
  const { text, name, unit } = readLine(salt);
  const amount = unit ? text.slice(0, -name.length) : '';
  return text.endsWith(name) ? [salt, amount + pepper] : [];
}

/** "butter and flour, for the tin", but not "sage and onion stuffing". */
function asPair(line: string): string[] {
  const [opening = ''] = line.split(ENDS_PAIR);
  const foods = listed(opening);
  const isPair = foods.length === 2 && !CHOICE.test(opening) && !NAMES_ONE_FOOD.test(opening);
  return isPair && !HAS_AMOUNT.test(opening) && !readLine(line).unit ? foods : [];
}

/** A line for each food of a line that names several. Any other line comes back alone. */
export function splitFoods(rawText: string): string[] {
  const line = rawText.trim().replace(/\s+/g, ' ');
  if (line.length > RECIPE_LIMITS.ingredientLength) return [line];
  for (const split of [eachOf, withOwnAmounts, asList, saltAndPepper, asPair]) {
    const foods = split(line);
    if (foods.length > 1) return foods;
  }
  return [line];
}
