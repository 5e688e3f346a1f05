import { oneOf, pattern } from '../quantity/pattern';
import { withForm, type Food } from './withForm';

const PRAISE = oneOf(`good, very good, really good, nice, decent, good quality, best quality,
  high quality, top quality, quality, your favourite, your favorite, your choice of, more, additional, any,
  best, the best, favourite, favorite, hearty, your`);
const ORIGIN = oneOf('homemade, home made, store bought, storebought, shop bought, purchased');
const WARMTH = oneOf('very, ice cold, cold, cool, warm, tepid, hot, boiling, simmering');
const ANY_WARMTH = oneOf(
  'water, milk, buttermilk, cream, cheese, butter, stock, broth, rice, eggs',
);
const SOLD_RAW = oneOf(`potato, potatoes, onion, onions, carrot, carrots, spinach, broccoli, garlic,
  apple, apples, egg, eggs, chicken, beef, pork, bacon`);
const FRUIT = oneOf('apple, apples, pear, pears, peach, peaches, plums, figs, tomato, tomatoes');
const CITRUS = '(?:lemon|lime|orange|grapefruit)';
const GRAIN = '(?:\\S+ ){0,3}(?:rice|quinoa|couscous|pasta|noodles|macaroni|spaghetti|orzo)';

const JOINER = oneOf('or, and, with');
const CUT = oneOf('cubes?, florets, leaves, slices, cloves?, breasts?, thighs?, yolks?, whites?');

/** The food is what the first choice names: "hot chicken stock", but not "hot water crust pastry". */
function before(food: string): string {
  const kinds = `(?: (?!${JOINER} )\\S+){0,3}`;
  return `(?=${kinds} ${food}(?: ${CUT})?(?:$|[,/]| [(–-]| ${JOINER} ))`;
}

/** Words that help a cook, and are on no label in a shop. */
const COOKS_WORDS = [
  `(?:${PRAISE}|${ORIGIN}) or ${ORIGIN}`,
  `${PRAISE}(?! end)`,
  `(?!home)${ORIGIN}`,
  WARMTH + before(ANY_WARMTH),
  `${WARMTH}(?= \\S+ or \\S+ (?:stock|broth))`,
  `(?:raw|uncooked|unpeeled)${before(SOLD_RAW)}`,
  `(?:raw|uncooked)(?= ${GRAIN})`,
  `(?:day.old|stale)${before(oneOf('bread, baguette, sourdough'))}`,
  `(?:firm|crisp|juicy)${before(FRUIT)}`,
  `(?:thick|thin|crisp|crispy|cooked|fried)(?=(?: cooked)? bacon$)`,
  `prepared${before(oneOf('mustard, mayonnaise, pesto, stock, broth'))}`,
  `fresh(?= (?:${CITRUS}s?|garlic)$)`,
  `fruity${before(oneOf('wine, oil'))}`,
  '(?:fat|plump)(?= garlic)',
  'thumb.sized?(?= ginger)',
  'cut(?= green beans)',
  oneOf('leftover, pan fried, sauteed, sautéed, combination of, selection of'),
];
const NOT_ON_THE_LABEL = pattern(`^(?:(?:${COOKS_WORDS.join('|')}),? (?!or ))+`);
/** An instruction that follows the food with no comma. */
const REMARK = pattern(
  ` ${oneOf('kept, left whole, on top, add more, adjust, to your, I use, I used')}.*`,
);
const USE_OF_IT = / (?:garnish|leaves (?:and|with) (?:tender )?(?:stems|stalks))$/i;
const IN_THEIR_JUICE = /^(?:canned |tinned )?(.*tomatoes) (?:with|in) (?:their )?juices?$/i;
/** A shape that the cook cuts: "tofu cubes". Without a unit it is what is counted, and stays. */
const CUT_AT_HOME = pattern(
  `(?<=\\b${oneOf('tofu, pumpkin, squash, melon, mango, banana, apple, avocado, cucumber, carrot, parmesan')}) ${oneOf('cubes, chunks, slices, pieces, sticks, shavings, flesh')}$`,
);
/** "dill fresh", as recipe plug-ins join a name to its note. */
const KIND_AFTER_FOOD = /^(.+)(?<! or| and) (fresh|dried|frozen|seedless|boneless|unsalted)$/i;
const TOOL = oneOf(
  'sifter, sieve, grater, whisk, thermometer, skillet, blender, food processor, stand mixer',
);
const VESSEL = `${oneOf('baking, roasting, loaf, cake, muffin, springform, sheet, frying, casserole, pie, tart')} ${oneOf('pan, tin, dish, tray')}|baking sheet`;
const EQUIPMENT = pattern(`(?:^| )(?:${TOOL}|${VESSEL})$`);

/** What is made at home from something that is bought whole. */
const MADE_FROM: [name: RegExp, bought: string, part: string][] = [
  [pattern(`^(?:fresh )?(${CITRUS}) (zest|rind|peel|wedges?|slices?)$`), '$1', '$2'],
  [/^(?:.*\begg )?(yolks?)$/i, 'eggs', '$1'],
  [/^(?:(?:large|free.range) )*egg (whites?)$/i, 'eggs', '$1'],
  [/^(?:cooked|fried|poached|scrambled) (eggs?)$/i, '$1', ''],
  [pattern(`^(cooked)(?:,? (?:and )?(?:cold|cooled|warm))? (${GRAIN})$`), '$2', '$1'],
];

const PROPER_NAME = oneOf(`American, Asian, Brussels, Cajun, Chinese, Dijon, Dutch, English, French,
  Greek, Indian, Italian, Japanese, Korean, Mexican, Spanish, Swiss, Thai, Worcestershire`);
const NEEDLESS_CAPITAL = new RegExp(`(?<=[ /])(?!${PROPER_NAME})[A-Z](?=[a-z]+\\b)`, 'g');

/** A line such as "roasting pan", which some recipes list among their ingredients. */
export function isEquipment(name: string): boolean {
  return EQUIPMENT.test(name);
}

/** Capitals in a name that otherwise has none are a maker's: "Best Foods mayonnaise". */
const OPENS_WITH_BRAND = /^[A-Z][a-z]+ [A-Z][a-z]+ (?:[a-z]+ )*[a-z]+$/;

function withoutCooksWords(name: string): string {
  if (OPENS_WITH_BRAND.test(name)) return name;
  return name
    .replace(NEEDLESS_CAPITAL, (letter) => letter.toLowerCase())
    .replace(NOT_ON_THE_LABEL, '');
}

function withPlainName(food: Food): Food {
  const name = withoutCooksWords(food.name)
    .replace(REMARK, '')
    .replace(USE_OF_IT, '')
    .replace(IN_THEIR_JUICE, 'canned $1')
    .replace(KIND_AFTER_FOOD, '$2 $1');
  // What is measured is a food, whatever tool is named after it.
  const measured = food.amount?.unit && name.replace(EQUIPMENT, '').replace(CUT_AT_HOME, '');
  return { ...food, name: measured || name };
}

function asWhole(food: Food): Food {
  const [made, bought = '', part = ''] = MADE_FROM.find(([name]) => name.test(food.name)) ?? [];
  if (!made) return food;
  const { name } = food;
  return {
    ...food,
    name: name.replace(made, bought),
    part: name.replace(made, part).toLowerCase(),
  };
}

/** A recipe's food as a shop sells it: "good red wine" is red wine, and yolks come in eggs. */
export function asSold(food: Food): Food {
  return withForm(asWhole(withPlainName(food)));
}
