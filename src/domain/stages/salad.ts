import { mainPart } from './title';
import type { Food } from './foods';
import type { DishDraft, DishSource, Stage } from './types';
import { anyWord, hours, minutes } from './words';

const LEAVES = anyWord(
  'lettuces?, romaine, little gem, rocket, arugula, watercress, spinach, kale, greens, salad leaves',
);
const AT_THE_LAST_MOMENT = anyWord('(?:just|right) before serving, when ready to serve');
const DRESSING_SEC = minutes(2);

export function isLeafySalad(title: string, foods: Food[]): boolean {
  return mainPart(title).includes('salad') && foods.some(({ name }) => LEAVES.test(name));
}

/** Avocado or nuts go in as the salad is served, where its last step says so. */
export function isFinishedAtTheTable({ title, steps }: DishSource): boolean {
  return mainPart(title).includes('salad') && AT_THE_LAST_MOMENT.test(steps.at(-1)?.text ?? '');
}

/** Leaves wilt once they are dressed, so the last of the work is kept for serving time. */
export function dressedLast(dish: DishDraft, isWarm: boolean): DishDraft {
  const last = dish.stages.at(-1);
  if (!last?.hands) return dish;
  if (isWarm) return { ...dish, serving: 'atOnce' };
  const dressing: Stage = {
    label: 'Dress and toss the salad',
    durationSec: DRESSING_SEC,
    hands: true,
    ovenC: null,
    holdSec: 0,
    guessed: true,
    step: last.lastStep,
    lastStep: last.lastStep,
  };
  const ready: Stage = { ...last, holdSec: hours(2), waitIn: 'fridge' };
  return { ...dish, stages: [...dish.stages.slice(0, -1), ready, dressing], serving: 'atOnce' };
}
