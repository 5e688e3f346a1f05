import { anyWord } from '../stages/words';
import { changeDish, type Dish, type Menu } from './menu';
import { isCalled } from './temperament';

const SOUP = anyWord('soup, bisque, chowder, consomme, gazpacho, minestrone');
const SOUP_WITH_THE_MEAL = anyWord(
  'noodles?, ramen, udon, soba, pho, laksa, dumplings?, tortellini, hearty',
  'miso, tom (?:yum|kha), egg drop, hot and sour, kimchi, seaweed, rasam, sambar, dh?ah?l, sinigang',
);
const NIBBLE = anyWord(
  '(?<!french )dip, pate, terrine, baked (?:brie|camembert), cheese (?:log|ball|straws), crackers',
  '(?<!potato )bites, poppers, pinwheels, blinis, (?:stuffed|wrapped) (?:dates|figs|mushrooms|olives)',
  '(?:spring|egg|summer) rolls, samosas, pakoras, bhajis, gyoza, potstickers, arancini, calamari, lollipops?',
);
const DIP = anyWord('(?:dip|ho?umm?o?us|ghanoush|tzatziki|raita|guacamole|salsa)$');
const EATEN_WITH_A_DIP = anyWord(
  '(?:flatbread|pitt?a|naan|tortilla|taco|fajita|burrito|quesadilla|kebab|kofta|falafel|gyro)s?, wraps, skewers, shawarma, souvlaki',
);
const GOES_WITH_SOUP = anyWord(
  'sandwich(?:es)?, toast(?:ies?)?, melts?, wraps?, \\w*breads?, rolls, salad, \\w*slaw',
);
const SIDE = anyWord(
  '(?:rice|potatoes|fries|chips|wedges|corn|beans|greens|vegetables|salad|\\w*slaw|\\w*bread)$',
);
const MAIN_DISH = anyWord(
  'lasagn[ae], risotto, pasta, spaghetti, gnocchi, ravioli, tortellini, carbonara, noodles, pizza',
  'curry, masala, stew, pie, quiche, stuffed, tacos, fajitas, enchiladas, burritos?, burgers?',
  'paella, jambalaya, pierogi, tofu, paneer, ham, chicken, dh?ah?l, tagine, chill?i$',
);

function isOpener(dish: Dish): boolean {
  return isCalled(SOUP, dish) ? !isCalled(SOUP_WITH_THE_MEAL, dish) : isCalled(NIBBLE, dish);
}

function isCentrepiece(dish: Dish): boolean {
  const isLight = [SOUP, NIBBLE, GOES_WITH_SOUP].some((kind) => isCalled(kind, dish));
  if (dish.course !== 'main' || isLight) return false;
  const cooksMeat = dish.stages.some(({ coreC }) => coreC);
  return cooksMeat || dish.perishables.includes('fish') || isCalled(MAIN_DISH, dish);
}

/** Skewers or wings that are filed as a starter are the main dish of a meal that has only sides. */
function withCentrepiece(menu: Menu): Menu {
  const mains = menu.dishes.filter(({ course }) => course === 'main');
  const meat = menu.dishes.find(
    ({ origin, course, stages }) =>
      origin === 'drafted' && course === 'starter' && stages.some(({ coreC }) => coreC),
  );
  const areSides =
    mains.length > 0 && mains.every((dish) => isCalled(SIDE, dish) && !isCentrepiece(dish));
  return meat && areSides ? changeDish(menu, meat.id, { course: 'main' }) : menu;
}

/** Soup or nibbles with bread are the meal, and with a roast its starter, unless the cook has said. */
export function withStarters(chosen: Menu): Menu {
  const menu = withCentrepiece(chosen);
  const hasCentrepiece = menu.dishes.some(isCentrepiece);
  const wantsADip = ({ course, name, stages }: Dish): boolean =>
    course === 'main' && EATEN_WITH_A_DIP.test([name, ...stages.map(({ label }) => label)].join());
  const dishes = menu.dishes.map((dish): Dish => {
    if (dish.origin !== 'drafted' || dish.course === 'pudding') return dish;
    if (isCalled(DIP, dish) && menu.dishes.some((other) => other !== dish && wantsADip(other)))
      return { ...dish, course: 'main' };
    const opens = hasCentrepiece && dish.course === 'main' && isOpener(dish);
    return opens ? { ...dish, course: 'starter' } : dish;
  });
  return { ...menu, dishes };
}
