import { findAmounts, type FoundAmount } from '../quantity/findAmounts';
import {
  findTemperatures,
  type FoundTemperature,
  type Reading,
} from '../quantity/findTemperatures';
import { DIGITS, marks, matches, series } from '../quantity/grammar';
import {
  dialCelsius,
  dialFahrenheit,
  formatOvenSetting,
  gasMark,
  toCelsius,
  toFahrenheit,
} from '../quantity/temperature';
import type { OvenKind } from '../settings/types';
import { findCountedWord } from './inflect';
import { applyEdits, joinParts, type Edit, type Part } from './parts';
import type { RecipeView } from './view';
import { VESSEL_FOLLOWS } from './vocabulary';

/** What is added to a step: a temperature in another scale, or the mark on an amount left as written. */
type Addition = 'temperature' | 'unscaled';

interface ShownStep {
  text: string;
  parts: Part<Addition>[];
}

/** One mark serves an amount that is stated twice: "100g/3½oz", "1 cup (240 ml)". */
const RESTATEMENT_FOLLOWS = series(marks('/('), DIGITS);

function inOtherScale({ scale, value, valueMax, fan }: Reading, oven: boolean): string {
  const [exact, onDial] = scale === 'F' ? [toCelsius, dialCelsius] : [toFahrenheit, dialFahrenheit];
  const bounds = valueMax === null ? [value] : [value, valueMax];
  const degrees = bounds.map((bound) => Math.round(oven ? onDial(bound) : exact(bound))).join('–');
  return `${degrees} ${scale === 'F' ? '°C' : '°F'}${fan ? ' fan' : ''}`;
}

function missingScales(
  { readings, oven, celsius }: FoundTemperature,
  view: RecipeView,
  ovenKind: OvenKind,
): string[] {
  // A wrong conversion would do more harm than none.
  if (view.units === 'written' || readings.every(({ guessed }) => guessed)) return [];
  const states = (scale: Reading['scale']): boolean => readings.some((one) => one.scale === scale);
  const inDegrees = readings.find(({ scale }) => scale !== 'gas');
  const needsOther = oven
    ? !states('C') || !states('F')
    : !states(view.units === 'metric' ? 'C' : 'F');
  const needsOwnOven =
    (ovenKind === 'fan' && !readings.some(({ fan }) => fan)) ||
    (ovenKind === 'gas' && !states('gas') && gasMark(celsius) !== null);

  const missing: string[] = [];
  if (!inDegrees) missing.push(formatOvenSetting(celsius, 'conventional', view.units));
  else if (needsOther) missing.push(inOtherScale(inDegrees, oven));
  if (oven && needsOwnOven) missing.push(formatOvenSetting(celsius, ovenKind, view.units));
  return missing;
}

function insertion(at: number, words: string, kind: Addition): Edit<Addition> {
  return { start: at, end: at, text: ` (${words})`, kind };
}

/** Where an amount of food ends: after "200 g" or "2 eggs". Null for any other number. */
function endOfFoodAmount({ kind, amount, end, after }: FoundAmount, text: string): number | null {
  if (kind !== 'food') return null;
  if (amount.unit === null) {
    const counted = findCountedWord(after);
    return counted && counted.start + counted.word.length;
  }
  if (matches(VESSEL_FOLLOWS, after) || matches(RESTATEMENT_FOLLOWS, after)) return null;
  return text[end] === ')' ? end + 1 : end;
}

function unscaledMarks(text: string): Edit<Addition>[] {
  const ends = new Set(findAmounts(text).flatMap((found) => endOfFoodAmount(found, text) ?? []));
  return [...ends].map((end) => insertion(end, 'unscaled', 'unscaled'));
}

/** A step as written, with its temperatures in the other scale too and, once scaled, its amounts marked. */
export function showStep(
  text: string,
  view: RecipeView,
  ovenKind: OvenKind = 'conventional',
): ShownStep {
  const temperatures = findTemperatures(text).flatMap((found) => {
    const missing = missingScales(found, view, ovenKind);
    return missing.length > 0 ? insertion(found.end, missing.join(', '), 'temperature') : [];
  });
  const parts = applyEdits(text, [
    ...temperatures,
    ...(view.factor === 1 ? [] : unscaledMarks(text)),
  ]);
  return { text: joinParts(parts), parts };
}
