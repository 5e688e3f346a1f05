import { anyWord } from '../stages/words';
import type { Dish, Menu } from './menu';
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
const GOES_WITH_SOUP = anyWord(
  'sandwich(?:es)?, toast(?:ies?)?, melts?, wraps?, \\w*breads?, rolls, salad, \\w*slaw',
);
const MAIN_DISH = anyWord(
  'lasagn[ae], risotto, pasta, spaghetti, gnocchi, ravioli, tortellini, carbonara, noodles, pizza',
  'curry, masala, stew, pie, quiche, stuffed, tacos, fajitas, enchiladas, burritos?, burgers?',
  'paella, jambalaya, pierogi, tofu, paneer, ham, chicken',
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

/** Soup or nibbles with bread are the meal, and with a roast its starter, unless the cook has said. */
export function withStarters(menu: Menu): Menu {
  if (!menu.dishes.some(isCentrepiece)) return menu;
  const dishes = menu.dishes.map((dish): Dish => {
    const opens = dish.origin === 'drafted' && dish.course === 'main' && isOpener(dish);
    return opens ? { ...dish, course: 'starter' } : dish;
  });
  return { ...menu, dishes };
}
