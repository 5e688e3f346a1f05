import type { Stage } from '../stages/types';
import type { Menu } from './menu';

const onlyKeepsWarm = ({ hands, onHob, ovenC, overlaps }: Stage): boolean =>
  hands && !!onHob && ovenC !== null && !overlaps;

/** Batches that are kept warm in the oven give it up to any dish that is cooked there. */
export function withOvenForCooking(menu: Menu): Menu {
  const inOven = menu.dishes.flatMap(({ stages }) => stages).filter(({ ovenC }) => ovenC !== null);
  if (inOven.every(onlyKeepsWarm)) return menu;
  const dishes = menu.dishes.map((dish) => {
    if (dish.origin !== 'drafted' || !dish.stages.some(onlyKeepsWarm)) return dish;
    const stages = dish.stages.map((one) => (onlyKeepsWarm(one) ? { ...one, ovenC: null } : one));
    return { ...dish, stages };
  });
  return { ...menu, dishes };
}
