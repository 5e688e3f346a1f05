import { oneOf, pattern } from '../quantity/pattern';
import { withForm, type Food } from './withForm';

const PRAISE = oneOf(`good, very good, really good, nice, decent, good quality, best quality,
  high quality, top quality, quality, your favourite, your favorite, your choice of, more, additional, any`);
const ORIGIN = oneOf('homemade, home made, store bought, storebought, shop bought, purchased');
const WARMTH = oneOf('very, ice cold, cold, cool, warm, tepid, hot, boiling, simmering');
const ANY_WARMTH = oneOf('water, milk, buttermilk, cream, butter, stock, broth, rice, eggs');
/** Words that help a cook, and are on no label in a shop. */
const NOT_ON_THE_LABEL = pattern(
  `^(?:(?:(?:${PRAISE}|${ORIGIN}) or ${ORIGIN}|${PRAISE}|(?!home)${ORIGIN}|${WARMTH}(?=(?: \\S+){0,3} ${ANY_WARMTH})|(?:fat|plump)(?= garlic)),? (?!or ))+`,
);
/** "dill fresh", as recipe plug-ins join a name to its note. */
const KIND_AFTER_FOOD = /^(.+)(?<! or| and) (fresh|dried|frozen|seedless|boneless|unsalted)$/i;
const TOOL = oneOf(
  'sifter, sieve, grater, whisk, thermometer, skillet, blender, food processor, stand mixer',
);
const VESSEL = `${oneOf('baking, roasting, loaf, cake, muffin, springform, sheet, frying, casserole, pie, tart')} ${oneOf('pan, tin, dish, tray, sheet')}`;
const EQUIPMENT = pattern(`(?:^| )(?:${TOOL}|${VESSEL})$`);

const CITRUS = '(?:lemon|lime|orange|grapefruit)';
const GRAIN = '(?:\\S+ ){0,2}(?:rice|quinoa|couscous|pasta|noodles)';
/** What is made at home from something that is bought whole. */
const MADE_FROM: [name: RegExp, bought: string, part: string][] = [
  [pattern(`^(?:fresh )?(${CITRUS}) (zest|rind|peel|wedges?|slices?)$`), '$1', '$2'],
  [/^(?:.*\begg )?(yolks?)$/i, 'eggs', '$1'],
  [/^(?:(?:large|free.range) )*egg (whites?)$/i, 'eggs', '$1'],
  [pattern(`^(cooked) (${GRAIN})$`), '$2', '$1'],
];

const PROPER_NAME = oneOf(`American, Asian, Brussels, Cajun, Chinese, Dijon, Dutch, English, French,
  Greek, Indian, Italian, Japanese, Korean, Mexican, Spanish, Swiss, Thai, Worcestershire`);
const NEEDLESS_CAPITAL = new RegExp(`(?<=[ /])(?!${PROPER_NAME})[A-Z](?=[a-z]+\\b)`, 'g');

/** A line such as "roasting pan", which some recipes list among their ingredients. */
export function isEquipment(name: string): boolean {
  return EQUIPMENT.test(name);
}

function withPlainName(food: Food): Food {
  const name = food.name
    .replace(NEEDLESS_CAPITAL, (letter) => letter.toLowerCase())
    .replace(NOT_ON_THE_LABEL, '')
    .replace(KIND_AFTER_FOOD, '$2 $1');
  // What is measured is a food, whatever tool is named after it.
  return { ...food, name: (food.amount?.unit && name.replace(EQUIPMENT, '')) || name };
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
