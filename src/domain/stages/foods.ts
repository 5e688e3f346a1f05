import { BEEF_DONENESS } from '../cook-time/doneness';
import { SAFE_C } from '../cook-time/safeCore';
import { parseIngredient } from '../ingredient/parseIngredient';
import { findTemperatures } from '../quantity/findTemperatures';
import { MEASURES } from '../quantity/units';
import { fold } from '../text/words';
import { RICE } from './foodWords';
import type { Sentence } from './sentences';
import { mainPart } from './title';
import type { DishSource, Perishable } from './types';
import { anyOf, anyWord } from './words';

/** An ingredient line, in lower case and without accents. */
export interface Food {
  line: string;
  name: string;
  /** How many there are, where they are counted. */
  count: number | null;
  grams: number | null;
  cups: number | null;
}

const POULTRY = anyWord('chickens?, turkey, duck, goose, poussins?, hens?, pheasant, quail');
const RED_MEAT = anyWord(
  'beef, steaks?, brisket, sirloin, rib-?eye, chuck, picanha, oxtails?, tri-tip, veal, lamb, mutton, venison, pork, gammon, ribs',
  '(?:top|bottom|eye of) round, (?:round|rump|rib|pot) roast, prime rib, topside, silverside, tenderloins?, filet mignon, rabbit, bison',
);
const MINCED = anyWord(
  'minced?, ground, sausages?, sausagemeat, (?:ham)?burgers?, meatballs?, patties, \\d\\d? ?(?:%|percent) (?:lean|fat), [7-9]\\d/[0-3]?\\d',
);
const MADE_OF_MINCE = anyWord(
  'meat ?loaf, meatballs, patties, (?:ground|minced) (?:beef|pork|lamb|meat), (?:break|crumbl)(?:e|ing)? (?:up )?the (?:beef|pork|lamb|meat)',
);
const UNNAMED_MEAT = anyWord(
  'sausages?, sausagemeat, chipolatas, bratwursts?, mince, meatballs, livers?, (?:goat|stew(?:ing)?|ground|minced) meat',
);
const CURED = anyWord(
  'bacon, ham, pancetta, lardons, guanciale, prosciutto, pastrami, hot dogs?, frankfurters',
  'chorizo, chourico, linguica, salami, pepperoni, kielbasa, andouille',
);
const ONLY_A_FLAVOUR = anyWord(
  'stock, broth, bo?ui?ll?i?on, granules, (?<!% |percent |low[ -])fat(?! cap), dripping, seasoning, gravy, soup, sauce, suet, base, rub, celery, eggs?, vegan, vegetarian, veggie, plant, meat-free',
);
const ALREADY_COOKED = anyWord(
  'cooked, precooked, roasted(?! (?:garlic|red)), barbecued, leftover, rotisserie, deli, corned, smoked, shredded, pulled, to serve, optional',
);
export const FISH = anyWord(
  'fish, salmon, cod, haddock, tuna, trout, bass, bream, mackerel, halibut, tilapia, sole, hake, snapper',
  'swordfish, monkfish, prawns?, shrimps?, scallops?, mussels, clams, squid, crab, lobster, seafood',
);
const DAIRY = anyWord(
  '(?<!(?:coconut|almond|oat|soya?) )(?:milk|cream(?! of tartar)|yog[h]?urt), buttermilk, creme fraiche, custard',
  'cheese, cheddar, mozzarella, ricotta, mascarpone, feta, paneer',
);
/** Milk that is baked into one of these keeps out of the fridge. */
const BAKED_DRY = anyWord(
  '(?<!meat )(?:\\w*bread(?! (?:sauce|and|pudding))|loaf|rolls|buns|naan|scones|biscuits|cookies|muffins|brownies)',
);
/** The words by which a step speaks of its meat. */
export const MEAT_WORDS = anyOf(
  POULTRY,
  RED_MEAT,
  anyWord('meat, mince, joint, bird, thighs?, breasts?, wings, drumsticks, chops, cutlets'),
  anyWord('sausages?, meatballs, patties, burgers'),
);

export const FLESH = anyOf(MEAT_WORDS, FISH, /\bham\b|tofu|tempeh|paneer/);

const A_CORE_READING = anyWord(
  '(?:internal|core) temp\\w*, (?:reads|registers|reaches) (?:[56]\\d|1[2-4]\\d)\\w?',
);

const NOT_BEEF = anyWord('veal, lamb, mutton, venison, pork, gammon, rabbit, goat, livers?');
const RAW_POULTRY = anyWord(
  '(?<!cooked )(?:chicken|turkey|duck) (?:thigh|breast|wing|leg|drumstick)s?',
);
const BOILING_C = 100;

const GRAMS_IN = new Map(
  Object.entries(MEASURES)
    .filter(([, { dimension }]) => dimension === 'weight')
    .map(([unit, { size }]) => [unit, size]),
);

export function foodsIn(ingredients: DishSource['ingredients']): Food[] {
  return ingredients.map(({ rawText }) => {
    const { name, quantity, unit, packSize } = parseIngredient(rawText);
    const gramsEach =
      GRAMS_IN.get(unit ?? '') ??
      (packSize ? packSize.quantity * (GRAMS_IN.get(packSize.unit ?? '') ?? 0) : 0);
    return {
      line: fold(rawText),
      name: fold(name),
      count: unit === null ? quantity : null,
      cups: unit === 'cup' ? quantity : null,
      grams: (quantity ?? 1) * gramsEach || null,
    };
  });
}

const A_REMARK = /\b(?:for|you can|substitute)\b.*|\(or\b.*/;

/** Sites mangle lines ("4 boneless (skinless chicken breasts)"), so the whole line is searched. */
const isReal = (kind: RegExp, { line, name }: Food): boolean =>
  kind.test(line.replace(A_REMARK, '')) && !ONLY_A_FLAVOUR.test(name);

export const isMeat = (food: Food): boolean =>
  (isReal(POULTRY, food) || isReal(RED_MEAT, food) || isReal(UNNAMED_MEAT, food)) &&
  !FISH.test(food.name);

export function perishablesIn(title: string, foods: Food[]): Perishable[] {
  const tests: [Perishable, (food: Food) => boolean][] = [
    ['meat', (food) => isMeat(food) || isReal(CURED, food)],
    ['fish', (food) => isReal(FISH, food)],
    ['rice', ({ name }) => RICE.test(name)],
    ['dairy', ({ name }) => DAIRY.test(name) && !BAKED_DRY.test(title)],
  ];
  return tests.filter(([, test]) => foods.some(test)).map(([kind]) => kind);
}

/** A page may leave its chicken off the list, or list it only for a variation on a salad. */
function rawMeat(title: string, foods: Food[], method: string): Food[] {
  if (mainPart(title).endsWith('salad') && !MEAT_WORDS.test(`${title} ${method}`)) return [];
  const unlisted = foods.some(isMeat) ? undefined : RAW_POULTRY.exec(method)?.[0];
  return (unlisted ? foodsIn([{ rawText: unlisted }]) : foods).filter(
    (food) => isMeat(food) && !ALREADY_COOKED.test(food.line),
  );
}

/** A whole cut of beef is cooked as pink as its recipe says. Of several choices, the safest is taken. */
function beefCoreC(text: string): number {
  const stated = findTemperatures(text)
    .map(({ celsius }) => Math.round(celsius))
    .filter((celsius) => celsius >= BEEF_DONENESS.bleu.coreC && celsius < BOILING_C);
  if (stated.length > 0 && A_CORE_READING.test(text))
    return Math.min(SAFE_C.wholeCut, Math.max(...stated));
  return /\bmedium[ -]rare/.test(text) ? BEEF_DONENESS.medium_rare.coreC : SAFE_C.wholeCut;
}

/**
 * The core temperature to check a dish's raw meat for, or null where it has none. Fish is judged by
 * eye, unless the recipe itself uses a thermometer.
 */
export function targetCoreC(
  { title, steps }: DishSource,
  foods: Food[],
  sentences: Sentence[],
): number | null {
  const method = sentences.map(({ text }) => text).join('. ');
  const raw = rawMeat(title, foods, method);
  if (raw.some((food) => isReal(POULTRY, food))) return SAFE_C.poultry;
  if (raw.some((food) => isReal(MINCED, food) || MADE_OF_MINCE.test(method))) return SAFE_C.mince;
  if (raw.some(({ line }) => NOT_BEEF.test(line))) return SAFE_C.wholeCut;
  if (raw.length > 0) return NOT_BEEF.test(method) ? SAFE_C.wholeCut : beefCoreC(method);
  const isProbed = steps.some(({ text }) => A_CORE_READING.test(text));
  return isProbed && foods.some((food) => isReal(FISH, food)) ? SAFE_C.fish : null;
}

/** The weight that "20 minutes per pound" speaks of: the heaviest piece of meat or fish. */
export function jointWeightG(foods: Food[]): number | null {
  const joints = foods.filter((food) => isMeat(food) || isReal(CURED, food) || isReal(FISH, food));
  return Math.max(0, ...joints.map(({ grams }) => grams ?? 0)) || null;
}
