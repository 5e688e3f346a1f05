import { fold } from '../text/words';
import { type Action, cooks } from './action';
import { FISH, type Food } from './foods';
import { PASTA } from './foodWords';
import { cools } from './holds';
import { secondsOf, type Spell } from './spells';
import { KEEPS_COVERED, mainPart, SALAD } from './title';
import type { Course, DishSource, Serving } from './types';
import { isOnHeat } from './verbs';
import { anyWord, minutes } from './words';

const PUDDING_CATEGORY = anyWord('desserts?, puddings?, sweets?, cakes?');
const STARTER_CATEGORY = anyWord('starters?, appeti[sz]ers?, first course');
const STARTER_TITLE = anyWord(
  'appeti[sz]ers?, starter(?<!sourdough starter), antipast[io], bruschetta, crostini, canapes, devill?ed eggs, (?:prawn|shrimp) cocktail',
);
const A_DIP = /(?<!french )\bdip$/;
const MEAL_CATEGORY = anyWord('mains?, sides?');
const PUDDING_TITLE = anyWord(
  '(?!pancakes?)\\w*cakes?, pies?, tarts?, tatin, crumble, cobbler, crisp, puddings?, brownies?, blondies, cookies?, bars, fudge',
  'mousse, trifle, tiramisu, pavlova, meringues?, ice cream, sorbet, custard, brulee, panna cotta, posset, fool',
  'souffles?, fondants?, strudel, clafoutis, sponge, shortbread, gingerbread, dessert, chocolate, apples?, pears?, bananas?, cinnamon, mess',
  '(?:banana|pumpkin|zucchini) (?:\\w+ )?(?:bread|loaf), do(?:ugh)?nuts, gelato, baklava, flan, flapjacks?, macaroo?ns, truffles, churros, scones, muffins, turnovers',
);
const SWEET = anyWord(
  'sugar, molasses, treacle, syrup, honey, chocolate, condensed milk, sweetener, meringues?, cake mix, ice cream',
);
const PUDDING_FLAVOUR = anyWord(
  'vanilla, chocolate, cocoa, whipped (?:cream|topping), (?:icing|powdered|confectioners?\\W?s?) sugar',
);
/** However sweet, these come with the rest of the meal. */
const NO_PUDDING = anyWord(
  '(?:pancakes|waffles|oatmeal|oats|granola|porridge|smoothie|cornbread|apple ?sauce|cranberry sauce)$, french toast',
);
const SAVOURY = anyWord(
  'onions?, garlic, pepper, stock, broth, mustard, cheddar, parmesan, soy sauce, chicken, beef, pork, bacon',
  'brie, camembert, feta, mozzarella, ham, sage',
);
const WILL_NOT_WAIT = anyWord(
  'yorkshires?, popovers?, toad in the hole, souffles?, risotto, omelet(?:te)?s?, scrambled, poached eggs?, fondants?',
  'stir[ -]?fry, stir[ -]fried, tempura, steaks?(?! (?:and|&|pie)), carbonara, alfredo, spaghetti(?! squash), linguine, tagliatelle, fettuccine',
  'pasta(?! bake), chips, fries, fritters, pizza, crispy, toast(?:ies?)?, quesadillas?',
  'fried (?!rice)\\w+, seared, grilled cheese, latkes, schnitzel, cacio e pepe$',
);
/** These swell, set or overcook in their own heat, even in a soup. */
const GOES_ON_COOKING = anyWord(
  'polenta$, grits, porridge, (?<!baked )oatmeal$, ramen, udon, pho, laksa, noodle soup, gnocchi, fondue, shakshuka',
);
const SAYS_AT_ONCE =
  /(?<!\bor )\b(?:serve|eat|enjoy) (?:\w+ ){0,2}(?:immediately|at once|straight ?away|right away)/i;
const AT_THE_TABLE = anyWord('(?:just|right) before serving, when ready to serve');
const WAITS_IN_ITS_DISH = anyWord('pie, soup, chowder, stew, curry, casserole, bake, gratin, slow');
const HOT_POTS = anyWord('soup, chowder, stew, curry');
const EATEN_COLD = anyWord(
  '(?<!warm .{0,30})salad, \\w*slaw, cookies?$, snickerdoodles, shortbread, brownies, blondies, cupcakes, bars, crackers, meringues, panna cotta, posset, mousse, trifle, cheesecake',
  'ho?umm?o?us, baba ghanoush, guacamole, salsa$, pesto$, pate, relish, chutney, jam, pickles?, granola, poke, ceviche, gazpacho, devill?ed eggs, cold, chilled',
  'pickled \\w+$, (?:kimchi|namul|tsukudani|sunomono|achar|sambal|raita|tzatziki|chimichurri|aioli|vinaigrette)$, tabbouleh',
  '(?:ale|lemonade|cordial|iced tea|sangria|cocktail)$',
);
const CAKE = anyWord(
  '(?<!(?:mug|lava|pudding|molten|down|fish|crab|rice|potato) )cakes?, gingerbread$, parkin, muffins, (?:banana|pumpkin|zucchini) bread',
);
const SERVED_WARM = anyWord('(?:serve|enjoy|eat)d? (?:the )?(?:\\w+ )?(?:warm|hot)');

export function courseOf({ title, category }: DishSource, foods: Food[]): Course {
  const has = (kind: RegExp): boolean => foods.some(({ name }) => kind.test(name));
  const isSweet = !has(SAVOURY) && has(SWEET) && !NO_PUDDING.test(mainPart(title));
  const signs = [PUDDING_TITLE.test(fold(title)), has(PUDDING_FLAVOUR)];
  if (isSweet && signs.every(Boolean)) return 'pudding';
  // Sites file any salad under appetizers, though most are eaten beside the main dish.
  const isFiledFirst = STARTER_CATEGORY.test(category ?? '') && !SALAD.test(mainPart(title));
  if (isFiledFirst || STARTER_TITLE.test(fold(title))) return 'starter';
  if (MEAL_CATEGORY.test(category ?? '')) return 'main';
  if (PUDDING_CATEGORY.test(category ?? '') || (isSweet && signs.some(Boolean))) return 'pudding';
  return A_DIP.test(mainPart(title)) ? 'starter' : 'main';
}

/** A few minutes' cooling leaves a dish hot, and melting chocolate for its icing does not heat it. */
function endsHot(spells: Spell[]): boolean {
  const isHeating = (action: Action): boolean =>
    cooks(action) || (action.timed && isOnHeat(action.method));
  const heats = ({ actions, method }: Spell): boolean =>
    secondsOf({ actions: actions.filter(isHeating) }) >= minutes(method === 'work' ? 3 : 2);
  if (spells.filter(({ meanwhile }) => !meanwhile).at(-1)?.method === 'chill') return false;
  const asWritten = [...spells].sort((a, b) => a.main.sentence.step - b.main.sentence.step);
  return asWritten.reduce((hot, spell) => heats(spell) || (hot && !cools(spell)), false);
}

/** Pasta goes on softening once it is boiled, unless it is then baked. */
function endsInPasta(spells: Spell[]): boolean {
  const cooking = spells.flatMap(({ actions }) => actions).filter(cooks);
  const at = cooking.findIndex(
    ({ method, sentence }) => method === 'simmer' && PASTA.test(sentence.text),
  );
  return (
    at >= 0 && !cooking.slice(at).some(({ method }) => method === 'bake' || method === 'grill')
  );
}

export function servingOf(recipe: DishSource, spells: Spell[], course: Course): Serving {
  const { title, steps } = recipe;
  const dish = mainPart(title);
  const ending = steps
    .slice(-2)
    .map(({ text }) => text)
    .join(' ');
  const saysSo = SAYS_AT_ONCE.test(ending);
  const isTossedLast = SALAD.test(dish) && course !== 'pudding' && spells.at(-1)?.hands;
  if (isTossedLast && (saysSo || AT_THE_TABLE.test(steps.at(-1)?.text ?? ''))) return 'atOnce';
  // A soup is left to cool only so that it thickens.
  const telling = HOT_POTS.test(dish) ? spells.filter(({ main }) => main.verb !== 'cool') : spells;
  const isColdByNature = EATEN_COLD.test(dish) || (course === 'pudding' && CAKE.test(dish));
  const isServedWarm =
    SERVED_WARM.test(ending) &&
    !(isColdByNature && ending.includes('cool completely')) &&
    spells.some(({ actions }) => actions.some(cooks));
  const isBoiledUp =
    HOT_POTS.test(dish) &&
    spells.filter(({ method }) => method !== 'work').at(-1)?.method === 'heatUp';
  if ((isColdByNature || !(isBoiledUp || endsHot(telling))) && !isServedWarm) return 'cold';
  if (KEEPS_COVERED.test(dish)) return 'keepsWarm';
  if ((saysSo && HOT_POTS.test(dish)) || GOES_ON_COOKING.test(fold(title))) return 'atOnce';
  if (WAITS_IN_ITS_DISH.test(dish)) return 'keepsWarm';
  const spoils = WILL_NOT_WAIT.test(dish) || FISH.test(dish) || endsInPasta(spells);
  return saysSo || spoils ? 'atOnce' : 'keepsWarm';
}
