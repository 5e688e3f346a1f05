import { findDurations, type FoundDuration } from '../duration/findDurations';
import { MEASURES } from '../quantity/units';
import { anyWord, hours, opensWith } from './words';

/** Words around a time that make it an interval or a moment, and not a length. */
const NOT_A_LENGTH_BEFORE =
  /\b(?:every|each|last|the final|(?:during|in|after) the first|within|than|ready in(?: only| just)?|(?:been|you have|you've) \w+ed(?: \w+){0,3} for(?: at least)?|at the|check\w*(?: \w+){0,3} (?:at|after)|\w+ing(?: \w+){0,3} after) (?:about |around )?$/;
const NOT_A_LENGTH_AFTER = opensWith(
  'intervals?, increments?, bursts?, ahead, in advance, left, remain(?:s|ing)?, early, less, shy, short, if (?:not|needed|necessary)',
  "before (?:the end|it is|it's|they are|they're|the \\w+ (?:is|are|has|have)), from the end, into, mark",
);
/** "An hour before serving, …" */
const OPENS_THE_CLAUSE = /^(?:about |around |at least )?$/;
const A_MOMENT = opensWith('before, prior');
const UP_TO = /\bup to (?:about )?$/;
const AT_MOST = /\b(?:(?:longer|more) than|up to|maximum(?: of)?|at most) (?:about )?$/;
/** What joins a second time that follows the first, and is not another choice. */
const ADDS_ON =
  /\b(?:then|plus|followed by|and (?:for )?(?:another|a further|an additional))\b|\+|^ (?:on|at) [^,]* and (?:for )?$/;
const OTHER_SIDE = /^[^,;(]{0,12}\bon the (?:other|second)/;
const OFFERS_A_CHOICE = /\bor\b(?! until| so)|\bif\b/;

const EACH_SIDE = anyWord('(?:per|each|a|either) side, both sides for');
const IN_ALL = opensWith('(?:in )?total, in all, altogether');
const PER_WEIGHT = /^\.? ?(?:per|for (?:each|every)|a|\/) ?(\d+)? ?(pound|lb|kg|kilo|g)/;
const NEAR = 50;

interface StatedTime {
  seconds: number;
  /** It is given by weight, and the ingredients state none. */
  guessed: boolean;
}

interface Context {
  /** The food is resting or chilling. */
  waiting: boolean;
  /** The weight of the joint, where the ingredients give it. */
  weightG: number | null;
}

const USUAL_JOINT_G = 1500;

const before = (text: string, { start }: FoundDuration): string =>
  text.slice(Math.max(0, start - NEAR), start);
const after = (text: string, { end }: FoundDuration): string => text.slice(end, end + NEAR);

function isALength(text: string, found: FoundDuration): boolean {
  if (OPENS_THE_CLAUSE.test(text.slice(0, found.start)) && A_MOMENT.test(after(text, found)))
    return false;
  if (UP_TO.test(before(text, found)) && found.seconds > hours(2)) return false;
  return (
    !NOT_A_LENGTH_BEFORE.test(before(text, found)) && !NOT_A_LENGTH_AFTER.test(after(text, found))
  );
}

/** A range runs to its upper bound, but nobody plans dinner around "marinate for 1 to 24 hours". */
function lengthOf({ seconds, minSeconds }: FoundDuration, waiting: boolean): number {
  if (!waiting || minSeconds === null) return seconds;
  const isOpenEnded = seconds > hours(8) || (seconds > hours(2) && seconds > 2 * minSeconds);
  return isOpenEnded ? minSeconds : seconds;
}

/** The grams that a time is given for: 500 in "20 minutes per 500 g". */
function perGrams(textAfter: string): number | null {
  const [, count = '1', unit] = PER_WEIGHT.exec(textAfter) ?? [];
  if (!unit) return null;
  const measure = unit === 'g' ? MEASURES.g : unit.startsWith('k') ? MEASURES.kg : MEASURES.lb;
  return Number(count) * measure.size;
}

/** The most that a text allows for a wait: "no longer than 12 hours", "or up to 2 hours". */
export function statedLimit(text: string): number | undefined {
  return findDurations(text).find((found) => AT_MOST.test(before(text, found)))?.seconds;
}

/** How long a clause says that it takes. Intervals, reminders and other choices add nothing. */
export function statedTime(text: string, { waiting, weightG }: Context): StatedTime | null {
  const [first, ...others] = findDurations(text).filter((found) => isALength(text, found));
  if (!first) return null;

  const total = others.find((found) => IN_ALL.test(after(text, found)));
  if (total && /^ per\b/.test(after(text, first)))
    return { seconds: total.seconds, guessed: false };

  const grams = perGrams(after(text, first));
  const ownWords = text.slice(0, others[0]?.start);
  const sides = EACH_SIDE.test(ownWords) && !IN_ALL.test(after(text, first)) ? 2 : 1;
  let seconds = lengthOf(first, waiting) * (grams ? (weightG ?? USUAL_JOINT_G) / grams : sides);

  let previous = first;
  for (const found of others) {
    const between = text.slice(previous.end, found.start);
    const follows = ADDS_ON.test(between) || OTHER_SIDE.test(after(text, found));
    if (!follows || OFFERS_A_CHOICE.test(between)) break;
    seconds += lengthOf(found, waiting);
    previous = found;
  }
  return { seconds, guessed: grams !== null && weightG === null };
}
