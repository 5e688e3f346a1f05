import { anyWord } from '../stages/words';
import type { Dish, Menu } from './menu';
import { isCalled } from './temperament';

const OPENER = anyWord(
  'soup, bisque, chowder, consomme, gazpacho, minestrone, dip, pate, baked brie',
);
const GOES_WITH_SOUP = anyWord(
  'sandwich(?:es)?, toast(?:ies?)?, melts?, wraps?, \\w*breads?, rolls, salad, \\w*slaw',
);
const MEAT_FREE_MAIN = anyWord(
  'lasagn[ae], risotto, pasta, spaghetti, gnocchi, noodles, pizza, curry, masala, pie, stuffed, tacos',
);

const isOpener = (dish: Dish): boolean => isCalled(OPENER, dish);

function isCentrepiece(dish: Dish): boolean {
  if (dish.course !== 'main' || isOpener(dish) || isCalled(GOES_WITH_SOUP, dish)) return false;
  const cooksMeat = dish.stages.some(({ coreC }) => coreC);
  return cooksMeat || dish.perishables.includes('fish') || isCalled(MEAT_FREE_MAIN, dish);
}

/** Soup with bread is the meal, and soup with a roast is its starter, unless the cook has said. */
export function withStarters(menu: Menu): Menu {
  if (!menu.dishes.some(isCentrepiece)) return menu;
  const dishes = menu.dishes.map((dish): Dish => {
    const opens = dish.origin === 'drafted' && dish.course === 'main' && isOpener(dish);
    return opens ? { ...dish, course: 'starter' } : dish;
  });
  return { ...menu, dishes };
}
