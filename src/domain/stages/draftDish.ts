import { sumOf } from '../basics/arrays';
import { roundTo } from '../quantity';
import { type Action, unwritten } from './action';
import { withAdditions } from './additions';
import { withoutAsides } from './asides';
import { courseOf, servingOf } from './character';
import { withColdPart, withoutColdParts } from './coldParts';
import { withCookTime } from './cookTime';
import { withDeepOil } from './deepOil';
import { dishedUpLast } from './dishingUp';
import { withBothTrays, withHotTin, withPressureRelease } from './equipment';
import { type Food, foodsIn, perishablesIn, targetCoreC } from './foods';
import { spellsOf } from './gatherSpells';
import { withHiddenWork } from './hiddenWork';
import { holdBetween, isHotAfter, standsOut } from './holds';
import { guessedOvenC, KEEPING_WARM, UNTIL_ITS_CORE } from './kitchen';
import { withKnifeWork } from './knifeWork';
import { labelsFor } from './labels/labelsFor';
import { withLatePartInTime } from './lateParts';
import { markMeanwhiles } from './meanwhile/markMeanwhiles';
import { coreAfter, earliestCheck, lastCookingOfMeat } from './meatCheck';
import { namesIn } from './labels/names';
import { placeMeanwhiles } from './meanwhile/placeMeanwhiles';
import { withPiecework } from './piecework';
import { withPotPaused } from './potPause';
import { withPrepTime, withTimeForParts, withUnsaidPreparation } from './prepTime';
import { readActions } from './readActions';
import { isInEnglish, readByTheClock } from './readByTheClock';
import { dressedLast } from './salad';
import { type Sentence, sentencesOf } from './sentences';
import { secondsOf, type Spell } from './spells';
import { statedLimit } from './statedTime';
import { stepsOf, withEveryStep } from './stepRanges';
import { mainPart } from './title';
import type { DishDraft, DishSource, Stage } from './types';
import { withUncookedGrain } from './uncookedGrain';
import { isOnHeat, isWaiting } from './verbs';
import { anyWord, hours, minutes } from './words';

const [LOW_OVEN_C, GRILL_C] = [150, 240];
const SEARING = { fromC: 230, longestSec: minutes(75) };
const OVERNIGHT_SEC = hours(8);
const RAISING_AGENT = anyWord(
  '(?<!nutritional )yeast, baking powder, baking soda, bicarbonate, self[ -]ra?ising, cake mix',
);
const USUAL_PREP_MIN = 10;

/** `method` is `sentences` without their asides. */
function actionsOf(
  recipe: DishSource,
  foods: Food[],
  sentences: Sentence[],
  method: Sentence[],
): Action[] {
  const { title, prepMin, cookMin } = recipe;
  const written = isInEnglish(sentences)
    ? readActions(markMeanwhiles(withLatePartInTime(method)), foods, mainPart(title))
    : readByTheClock(sentences);
  if (written.length > 0) {
    const timed = withCookTime(withPiecework(written, mainPart(title), foods), recipe, foods);
    const equipped = withHotTin(withPressureRelease(withHiddenWork(timed), method));
    const whole = withAdditions(withDeepOil(withBothTrays(equipped), method, foods));
    return withUnsaidPreparation(withKnifeWork(withTimeForParts(whole), foods), prepMin ?? 0);
  }
  const preparation = unwritten('work', minutes(prepMin || USUAL_PREP_MIN));
  return cookMin ? [preparation, unwritten('simmer', minutes(cookMin))] : [preparation];
}

function heatOf({ method, main }: Spell, warms: boolean): Pick<Stage, 'ovenC'> & Partial<Stage> {
  if (method === 'grill') return { ovenC: GRILL_C, grill: true };
  // The first batches wait in a low oven while the rest are fried.
  if (warms && method === 'fry' && main.inBatches && main.ovenC && main.ovenC <= LOW_OVEN_C)
    return { ovenC: roundTo(main.ovenC, 5), onHob: true };
  if (method !== 'bake') return { ovenC: null, onHob: isOnHeat(method) };
  // Nothing bears a searing heat for this long, so the turning down must have gone unread.
  const wouldBurn = (main.ovenC ?? 0) >= SEARING.fromC && main.seconds > SEARING.longestSec;
  return main.ovenC === null || wouldBurn
    ? { ovenC: guessedOvenC(main.sentence.text), ovenGuessed: true }
    : { ovenC: roundTo(main.ovenC, 5) };
}

function timingOf(
  spell: Spell,
  longestWaitSec = Infinity,
): Pick<Stage, 'durationSec' | 'guessed' | 'overnight'> {
  const seconds = secondsOf(spell);
  const durationSec = minutes(Math.max(1, Math.round(seconds / 60)));
  const statedSec = sumOf(spell.actions, (action) => (action.guessed ? 0 : action.seconds));
  const lastsTheNight =
    isWaiting(spell.method) && seconds >= OVERNIGHT_SEC && longestWaitSec > hours(12);
  return {
    durationSec,
    guessed: durationSec - statedSec >= minutes(1),
    ...(lastsTheNight && { overnight: true }),
  };
}

/** What the food goes on to, passing over whatever is done meanwhile. */
function nextInLine(spells: Spell[], index: number): Spell | undefined {
  const isAside = spells[index]?.meanwhile;
  return spells.slice(index + 1).find(({ meanwhile }) => isAside ?? !meanwhile);
}

/** Drafts a dish's stages from its recipe. There is at least one, and each lasts whole minutes. */
export function draftDish(recipe: DishSource): DishDraft {
  const foods = foodsIn(recipe.ingredients);
  const sentences = sentencesOf(recipe.steps);
  const method = withoutAsides(sentences, mainPart(recipe.title));
  const [actions, parts] = withoutColdParts(actionsOf(recipe, foods, sentences, method), foods);
  const placed = placeMeanwhiles(spellsOf(actions));
  const labels = labelsFor(placed, namesIn(recipe, foods));
  const spells = withPrepTime(placed, recipe.prepMin ?? 0);
  const perishables = perishablesIn(recipe.title, foods);
  const rising = foods.some(({ name }) => RAISING_AGENT.test(name));
  const coreC = targetCoreC(recipe, foods, method);
  const meatCheck = lastCookingOfMeat(spells);
  const warms = method.some(({ text }) => KEEPING_WARM.test(text) && text.includes('oven'));
  const inLine = spells.filter(({ meanwhile }) => !meanwhile);
  const limits = recipe.steps.map(({ text }) => statedLimit(text.toLowerCase()));

  let hot = false;
  const stages = spells.map((spell, index): Stage => {
    hot = isHotAfter(spell, hot);
    const longestWaitSec = limits[spell.main.sentence.step];
    const isChecked = spell === meatCheck || UNTIL_ITS_CORE.test(spell.main.text);
    return {
      label: labels[index] ?? '',
      hands: spell.hands,
      ...timingOf(spell, longestWaitSec),
      ...stepsOf(spell),
      ...heatOf(spell, warms),
      ...(spell.meanwhile && { meanwhile: true }),
      ...(standsOut(spell) && { standsOut: true }),
      ...holdBetween(spell, nextInLine(spells, index), {
        hot,
        fromOven: inLine[inLine.indexOf(spell) - 1]?.method === 'bake',
        rising,
        perishables,
        longestWaitSec,
      }),
      ...(isChecked && coreC !== null && earliestCheck(spell)),
      ...(spell === meatCheck &&
        coreC !== null && { coreC: coreAfter(spell, coreC, recipe.title) }),
    };
  });

  const course = courseOf(recipe, foods);
  const dish = { stages, serving: servingOf(recipe, spells, course), course, perishables };
  const finished = dressedLast(dish, recipe, foods, hot) ?? dishedUpLast(withPotPaused(dish));
  const served = withUncookedGrain(finished, recipe, foods);
  return { ...served, stages: withEveryStep(parts.reduce(withColdPart, served.stages), method) };
}
