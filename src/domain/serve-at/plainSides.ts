import { GRAINS, PASTA } from '../stages/foodWords';
import { anyWord } from '../stages/words';
import type { Dish, Menu } from './menu';
import { isCalled, isServedHot } from './temperament';

const OTHER_STARCH = anyWord('pila[uf], pulao, biryani, risotto, orzo, mash, mashed potato(?:es)?');

const hasPlainSide = ({ stages }: Dish): boolean => stages.some(({ plainSide }) => plainSide);

function isStarch(dish: Dish): boolean {
  const isNamedSo = [GRAINS, PASTA, OTHER_STARCH].some((kind) => isCalled(kind, dish));
  return isNamedSo && isServedHot(dish) && !hasPlainSide(dish);
}

/** A curry's plain rice is not cooked where the same course has a pilau. */
export function withoutSecondStarch(menu: Menu): Menu {
  const isReplaced = ({ course }: Dish): boolean =>
    menu.dishes.some((other) => other.course === course && isStarch(other));
  const dishes = menu.dishes.map((dish) =>
    hasPlainSide(dish) ? { ...dish, hasOtherSide: isReplaced(dish) } : dish,
  );
  return { ...menu, dishes };
}
