import { mainPart, SALAD } from './title';
import type { Food } from './foods';
import type { DishDraft, DishSource, Stage } from './types';
import { anyWord, hours, minutes } from './words';

const LEAVES = anyWord(
  'lettuces?, romaine, iceberg, little gem, rocket, arugula, watercress, spinach, kale, greens, leaves(?<!(?:bay|mint|basil|parsley|coriander|cilantro|thyme) leaves)',
  'spring mix, mesclun, radicchio, endive, frisee',
);
/** These are as good, or better, for standing in their dressing. */
const STURDY = anyWord(
  '\\w*slaw, potato, pasta, macaroni, orzo, egg, chicken, tuna, rice, grain, quinoa, couscous, lentil, chickpea, (?<!green )bean, beet\\w*, marinated, fruit',
);
const DRESSES =
  /\bdress\b|\b(?:pour|drizzle|toss|add|spoon)\b[^.]{0,60}\b(?:dressing|vinaigrette)\b|\bpour (?:on|over) the oil/i;
const DRESSING_SEC = minutes(2);
const TOSSING_SEC = minutes(4);

/** Toasted nuts or croutons do not make a warm salad. */
const isCookedFor = ({ coreC, ovenC, durationSec }: Stage): boolean =>
  !!coreC || (ovenC !== null && durationSec >= minutes(20));

/** Most salads wilt or weep once they are dressed, so that is kept for serving time. */
export function dressedLast(
  dish: DishDraft,
  { title, steps }: DishSource,
  foods: Food[],
  endsHot: boolean,
): DishDraft | null {
  const [before, last] = [dish.stages.at(-2), dish.stages.at(-1)];
  const wilts = foods.some(({ name }) => LEAVES.test(name)) || !STURDY.test(mainPart(title));
  const isSalad = SALAD.test(mainPart(title)) && dish.course !== 'pudding';
  if (!isSalad || !last?.hands || !(wilts || dish.serving === 'atOnce')) return null;

  const followsAWait = before && !before.hands && before.holdSec >= hours(1);
  const isLastTouch = dish.serving === 'atOnce' || last.durationSec <= TOSSING_SEC;
  const isWarm = endsHot && dish.stages.some(isCookedFor);
  if (isWarm || (followsAWait && isLastTouch)) return { ...dish, serving: 'atOnce' };
  const stages = [...dish.stages.slice(0, -1), ...parted(last, steps)];
  return { ...dish, stages, serving: 'atOnce' };
}

function parted(work: Stage, steps: DishSource['steps']): Stage[] {
  const { step = 0, lastStep = 0 } = work;
  const named = steps.slice(0, lastStep + 1).map(({ text }) => DRESSES.test(text));
  const at = named.lastIndexOf(true);
  const hasOwnStep = at > step && DRESSES.test(steps[at]?.text.split('.')[0] ?? '');
  const ready: Stage = {
    ...work,
    label: `${work.label}. Leave the dressing off`,
    lastStep: hasOwnStep ? at - 1 : work.lastStep,
    holdSec: hours(2),
    ...(!work.onHob && { waitIn: 'fridge' }),
  };
  const dressing: Stage = {
    label: 'Dress and toss the salad',
    durationSec: DRESSING_SEC,
    hands: true,
    ovenC: null,
    holdSec: 0,
    guessed: true,
    step: at >= step ? at : work.lastStep,
    lastStep: work.lastStep,
  };
  return [ready, dressing];
}
