import { cooks } from './action';
import { PASTA } from './foodWords';
import { drainingIn, secondsOf, type Spell } from './spells';
import type { Perishable, Stage } from './types';
import { isOnHeat, isWaiting } from './verbs';
import { anyWord, hours, minutes } from './words';

type Hold = Pick<Stage, 'holdSec' | 'waitIn' | 'discolours'>;

export interface FoodState {
  /** It has been on the heat, and has not been cooled since. */
  hot: boolean;
  perishables: Perishable[];
  /** It has come straight from the oven. */
  fromOven: boolean;
  /** The dish has yeast or baking powder in it. */
  rising: boolean;
  /** The limit that its step puts on a soak or a marinade. */
  longestWaitSec: number | undefined;
}

const RISING = anyWord('rise, risen, prove, proof, ferment, doubled?, dough');
const MIXED_TO_RISE = anyWord(
  'flours?, batter, dough, yeast, baking powder, (?:dry|all(?: the)?) ingredients',
);
const WHISKED_UP = anyWord('peaks, until stiff');
const SOURS = anyWord(
  '\\w*milk, cream, yog[h]?urt, ricotta, mascarpone, eggs?, pastry, dough, batter, ingredients',
);
const INTO_HOT_FAT = /\bbatter\b.{0,30}\bhot\b/;
const TURNS_OUT = /^(?:flip|invert|turn)\b.{0,30}\b(?:out|onto)\b/;
const OFF_THE_HEAT = anyWord('(?:from|off) (?:the )?heat');
const LOSES_ITS_CHILL =
  /^(?!.*\bcool).*\b(?:room temp|(?:from|out of) (?:the )?(?:fridge|refrigerator))/;
const MARINATES = anyWord('marina[dt]e, coat');
const OR_LONGER = anyWord('at least, minimum, (?<!no )(?:longer|more), overnight, hours?');
const DISCOLOURS = anyWord(
  '(?:potato(?:es)?|apples?|pears?|avocados?)(?! (?:cider|juice|sauce|oil|starch|flour|chips|pie|butter))',
);
const CUTS = anyWord('prepare, peel, slice, cut, chop, dice, cube, grate, shred, quarter, halve');
const COATS = anyWord(
  'oil, butter, cream, sugar, lemon, lime, vinegar, dressing, stock, broth, toss, mix, season',
);
const COLD_HOLD_SEC = hours(4);

export const rises = ({ method, main }: Spell): boolean =>
  method === 'rest' && RISING.test(main.sentence.text);

export const standsOut = (spell: Spell): boolean => spell.method === 'rest' && !rises(spell);

/** Once it is mixed, a risen batter or a meringue will not wait for the heat. */
function losesItsAir(spell: Spell, next: Spell, { rising, hot }: FoodState): boolean {
  if (spell.method === 'rest') {
    const isLong = secondsOf(spell) >= hours(1) && spell.main.verb !== 'cool';
    const isProving = next.method === 'bake' || isLong;
    return rises(spell) || (rising && !hot && isProving);
  }
  if (spell.method !== 'work' || !isOnHeat(next.method)) return false;
  const text = spell.actions.map((action) => action.text).join(' ');
  return WHISKED_UP.test(text) || (rising && MIXED_TO_RISE.test(text));
}

/** Peeled potatoes need no fridge just because they will meet cream later. */
function needsTheFridge({ method, actions }: Spell, perishables: Perishable[]): boolean {
  if (method !== 'work') return perishables.length > 0;
  const hasDairy =
    perishables.includes('dairy') && actions.some(({ sentence }) => SOURS.test(sentence.text));
  return hasDairy || perishables.includes('meat') || perishables.includes('fish');
}

/** How much longer a wait may run: up to the recipe's limit, or as long again for a short marinade. */
function overrunSec(spell: Spell, { longestWaitSec, perishables }: FoodState): number {
  const { timed, sentence } = spell.main;
  const seconds = secondsOf(spell);
  if (!isWaiting(spell.method)) return COLD_HOLD_SEC;
  if (standsOut(spell) && perishables.includes('meat') && LOSES_ITS_CHILL.test(sentence.text))
    return minutes(15);
  if (longestWaitSec) return Math.min(COLD_HOLD_SEC, Math.max(0, longestWaitSec - seconds));
  const isShortMarinade = timed && seconds <= minutes(30) && MARINATES.test(sentence.text);
  return isShortMarinade && !OR_LONGER.test(sentence.text) ? seconds : COLD_HOLD_SEC;
}

/** Potato or fruit that the spell cuts, and leaves bare. */
function leftBare({ method, actions }: Spell): string | undefined {
  const texts = actions.map(({ text, sentence }) => sentence.text || text);
  const at = texts.findIndex((text) => CUTS.test(text) && DISCOLOURS.test(text));
  const isCoated = actions.slice(at).some(({ sentence }) => COATS.test(sentence.text));
  return method === 'work' && !isCoated ? DISCOLOURS.exec(texts[at] ?? '')?.[0] : undefined;
}

function coldHold(spell: Spell, next: Spell, state: FoodState): Hold {
  const holdSec = overrunSec(spell, state);
  if (spell.method === 'chill') return { holdSec, waitIn: 'fridge' };
  if (isWaiting(next.method)) return { holdSec: spell.hands ? 0 : minutes(15) };
  const discolours = leftBare(spell);
  return {
    holdSec,
    ...(needsTheFridge(spell, state.perishables) && { waitIn: 'fridge' }),
    ...(discolours && { discolours }),
  };
}

function hotHoldSec(spell: Spell, next: Spell, { fromOven, perishables }: FoodState): number {
  const isTurnedOut = spell.method === 'bake' && TURNS_OUT.test(next.actions[0]?.text ?? '');
  if (isWaiting(next.method) || isTurnedOut) return 0;
  // Raw fish starts to cook on a hot tray.
  if (fromOven && spell.method === 'work' && perishables.includes('fish')) return minutes(5);
  const isOnlyHotFat =
    spell.method === 'fry' && !spell.actions.some(cooks) && next.method === 'fry';
  if (isOnlyHotFat)
    return spell.actions.some(({ text }) => OFF_THE_HEAT.test(text)) ? minutes(30) : 0;
  // A joint that rests for a quarter of an hour holds its heat far longer than a steak does.
  if (spell.method === 'rest') return minutes(secondsOf(spell) >= minutes(10) ? 30 : 10);
  if (spell.method === 'heatUp' || INTO_HOT_FAT.test(spell.main.text + next.main.text)) return 0;
  const isInWater = PASTA.test(spell.main.sentence.text) || drainingIn(next);
  if (spell.method === 'simmer' && isInWater) return 0;
  // Parboiled, seared or assembled food is off the heat until the oven has room.
  if (next.method === 'bake' && spell.method !== 'bake') return minutes(30);
  // Out of the oven, food keeps its heat while its sauce is made.
  if (spell.method === 'bake' && next.method === 'fry') return minutes(15);
  return isOnHeat(spell.method) && isOnHeat(next.method) && !next.hands ? 0 : minutes(5);
}

/** How long food may wait between two spells: preparation for hours, food on the heat not at all. */
export function holdBetween(spell: Spell, next: Spell | undefined, state: FoodState): Hold {
  if (!next) return spell.method === 'chill' ? { holdSec: 0, waitIn: 'fridge' } : { holdSec: 0 };
  if (losesItsAir(spell, next, state)) return { holdSec: minutes(15) };
  return state.hot ? { holdSec: hotHoldSec(spell, next, state) } : coldHold(spell, next, state);
}

/** A few minutes' cooling leaves food hot. */
export function cools(spell: Spell): boolean {
  return (
    spell.method === 'chill' ||
    (spell.method === 'rest' && secondsOf(spell) > hours(1)) ||
    (spell.main.verb === 'cool' && secondsOf(spell) >= minutes(spell.main.timed ? 20 : 15))
  );
}

export function isHotAfter(spell: Spell, wasHot: boolean): boolean {
  return isOnHeat(spell.method) || (wasHot && !cools(spell));
}
