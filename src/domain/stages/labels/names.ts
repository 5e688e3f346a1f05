import { fold, stem, wordsOf } from '../../text/words';
import { FLESH, type Food, MEAT_WORDS } from '../foods';
import { BAKES, MIXTURES, POTFULS, SEASONINGS, STAPLES, STARCHES } from '../foodWords';
import { mainPart } from '../title';
import type { DishSource } from '../types';
import { anyOf, anyWord } from '../words';

const GROUPS = anyWord(
  'vegetables, veg, veggies, fruit, nuts, spices, herbs, skewers, fries, dumplings, salad, whites, yolks, liquid, ingredients, mixture',
);
export const MAIN_FOODS = anyOf(FLESH, STARCHES);
const DISHES = anyOf(BAKES, POTFULS, MAIN_FOODS);
const KNOWN_FOODS = anyOf(DISHES, MIXTURES, GROUPS, STAPLES);

/** Words of an ingredient's name that are not themselves a food. */
const NO_FOOD = anyWord(
  'and, or, the, of, to, for, in, an?, more, all, each, your, any, some, half, plus, extra, one, two, up, it, well, as, if, d[ei]',
  'large, medium, small, fresh, hot, cold, warm, dry, whole, soft, fine, light, thick, thin, low, high, ground, smooth',
  'pan, bowl, cups?, top, sides?, heat, taste, pinch, tablespoons?, teaspoons?, tbsp, tsp, inch, \\w{2,}[^e]ed, \\w{3,}ly, \\w*\\d\\w*, \\w',
  'cooking, baking, serving, remaining, boiling, frying, purpose, virgin, free, boneless, skinless, cut, pieces?, slices?, cubes',
  'with, on, from, into, at, about, like, use, tender, golden, crispy?, room, temperature, size, skin, bone, fat, mix, pot, toad, hole, french',
);
/** Words that end a title without naming what is cooked. */
const NO_DISH = anyWord(
  '\\w*bake, roast, skillet, dinner, supper, meal, style, copycat, marinade, fry, way, con, carne',
);

/** The words by which a recipe's stages may be named. */
export interface Names {
  isFood: (word: string) => boolean;
  /** Meat, fish, pasta, rice or a food in the title, which name a stage before other foods do. */
  isMainFood: (word: string) => boolean;
  /** "Wings" for "wing", where the ingredients have several. */
  asListed: (word: string) => string;
  /** What the title calls the dish: "crumble" for "Apple crumble with custard". */
  dish: string | undefined;
  /** The last words of the title, whatever they are. */
  title: string;
}

function dishNamed(title: string[], method: string, isFood: Names['isFood']): string | undefined {
  const lastFirst = title.filter((word) => !NO_DISH.test(word) && !NO_FOOD.test(word)).reverse();
  const [last, previous] = lastFirst;
  if (!last) return undefined;
  if (method.includes(`${last}s`) && /^(?:cookie|muffin|cupcake|pancake)$/.test(last))
    return `${last}s`;
  if (previous && FLESH.test(previous) && MEAT_WORDS.test(last)) return `${previous} ${last}`;
  const isKnown = isFood(last) || /\w{3}[^su]s$/.test(last) || method.includes(`the ${last}`);
  if (isKnown && !STAPLES.test(last) && !SEASONINGS.test(last)) return last;
  return lastFirst.find((word) => DISHES.test(word));
}

export function namesIn({ title, steps }: DishSource, foods: Food[]): Names {
  const inTitle = wordsOf(mainPart(title));
  const listed = new Set(
    foods.flatMap(({ name, line }) => [
      ...wordsOf(name),
      ...wordsOf(line).filter((word) => inTitle.includes(word)),
    ]),
  );
  const bought = new Set([...listed].map(stem));
  const isListed = (word: string): boolean =>
    KNOWN_FOODS.test(word) || (bought.has(stem(fold(word))) && !NO_FOOD.test(fold(word)));
  const asListed = (word: string): string =>
    [word, `${word}s`, `${word}es`].find((form) => listed.has(form)) ?? word;
  const name = dishNamed(inTitle, steps.map(({ text }) => text.toLowerCase()).join(' '), isListed);
  // A "bean bake" is made of beans.
  const dish = name && NO_DISH.test(inTitle.at(-1) ?? '') ? asListed(name) : name;
  const starring = new Set(inTitle.map(stem));
  return {
    dish,
    asListed,
    title: inTitle.slice(-2).join(' ') || 'dish',
    isFood: (word) => isListed(word) || (stem(word) === stem(dish ?? '') && word !== 'bowl'),
    isMainFood: (word) =>
      MAIN_FOODS.test(word) ||
      (starring.has(stem(word)) && !STAPLES.test(word) && !SEASONINGS.test(word)),
  };
}
