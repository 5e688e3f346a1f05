import {
  DIGITS,
  either,
  END,
  marks,
  matches,
  notBefore,
  occursIn,
  series,
  SPACED,
  spelt,
  words,
} from '../quantity/grammar';
import { LETTER } from '../quantity/pattern';
import { tokenise } from '../quantity/tokens';
import { ANY_MEASURE } from '../quantity/findAmounts';
import { joinLines, startsWithAmount, withoutBullet, withoutStepNumber } from './lines';

const KITCHEN_VERBS =
  `add allow arrange assemble bake baste beat blanch blend blitz boil braise break
  bring broil brush carve chill chop chuck coat combine cook cool cover crack crumble crush cut decorate
  deglaze dice dip discard dissolve divide drain drizzle dust enjoy fill flip fold form freeze fry grate
  grease grill grind halve heat knead ladle lay layer leave let line make marinate mash melt microwave
  mix pat peel place poach pop pour preheat pre-heat prepare press pulse put reduce refrigerate remove
  repeat return rinse roll rub saute sauté scatter scoop sear season serve set shake shape shred sieve
  sift simmer slice soak soften spoon spread sprinkle steam stir strain take tip toss transfer trim turn
  use wash whip whisk whizz wrap`.split(/\s+/);
/** Also foods or adjectives ("brown sugar"), so they count as verbs only before "the" and the like. */
const VERBS_OR_FOODS = 'brown butter cream garnish roast toast top warm'.split(' ');

const VERB = either(
  series(words(KITCHEN_VERBS), notBefore('of', SPACED)),
  series(words(VERBS_OR_FOODS), 'the, a, with, for, together, until'),
);
const LEAD_IN = either(
  spelt(`(?:then|now|next|first|just|meanwhile|${LETTER}{3,12}ly),? `),
  spelt('(?:in|on|using|with|when|once|while|after|to) [^,]{1,60}, '),
);
const COMMAND = either(VERB, series(LEAD_IN, VERB));
const LATER_COMMAND = series(marks('.!:'), SPACED, COMMAND);

const AMOUNT = spelt('[\\d¼-¾⅐-⅞][\\d¼-¾⅐-⅞ .,/⁄–-]{0,12}');
const MEASURED = series(AMOUNT, ANY_MEASURE);
const LONE_AMOUNT = series(
  AMOUNT,
  either(END, series(ANY_MEASURE, END), spelt(`${LETTER}{1,4}\\.$`)),
);
const MEASURED_ANYWHERE = series(DIGITS, ANY_MEASURE);
/** "180 for 50 mins". */
const OVEN_SHORTHAND = /^\d{3} ?°? ?[CF]?(?: fan| degrees)? for \d/i;
const KITCHEN_WORD =
  /\b(?:bak(?:e|ing)|boil|bowl|blend|chop|cook(?!ies)|fry|grill|oven|roast|serve\b|simmer|slice|stir|whisk)|\d{3} ?(?:°|grad)/i;

/** Tells a recipe from other things with a list and steps, by a kitchen's measures or its words. */
export function soundsLikeCooking(ingredients: string[], steps: string[]): boolean {
  return (
    ingredients.some((line) => occursIn(MEASURED_ANYWHERE, tokenise(line))) ||
    steps.some((line) => KITCHEN_WORD.test(line))
  );
}

/** Tells the cook to do something, in English: "Whisk the eggs", "In a bowl, mix…". */
export function isCommand(line: string): boolean {
  const first = tokenise(line);
  return matches(COMMAND, first) || occursIn(LATER_COMMAND, first);
}

export function endsSentence(line: string): boolean {
  return /[.!?。！][)"”’]?$/.test(line);
}

/** "2" or "200 g" with no food after it. */
export function isLoneAmount(line: string): boolean {
  return matches(LONE_AMOUNT, tokenise(line));
}

/** Starts with an amount and a kitchen's measure: "200 g flour". */
export function isMeasured(line: string): boolean {
  return matches(MEASURED, tokenise(line));
}

export function isNumbered(line: string): boolean {
  return withoutStepNumber(line) !== line;
}

const SIGNS: [weight: number, test: (text: string) => boolean][] = [
  [8, (text) => OVEN_SHORTHAND.test(text)],
  [3, isCommand],
  [2, (text) => /^(?:hi|hello|I|we|you)[ ,'’]/i.test(text)],
  [2, endsSentence],
  [1, (text) => /\p{Ll}{3}[.!] \p{Lu}/u.test(text)],
  [1, (text) => / (?:the|until|then) /i.test(text)],
  [1, (text) => text.length > 120],
  [-1, (text) => text.length < 100],
  [-3, startsWithAmount],
  [-2, isMeasured],
];

/** The `proseScore` of a short command with a full stop. */
export const CLEARLY_A_STEP = 4;

/** Above zero for a line that reads as a sentence or a step, and below for an ingredient. */
export function proseScore(line: string): number {
  const text = withoutStepNumber(withoutBullet(line));
  if (!text) return 1;
  return SIGNS.reduce((score, [weight, test]) => score + (test(text) ? weight : 0), 0);
}

/** Joins an amount that layout left on a line of its own to the food on the next line. */
export function joinLoneAmounts(lines: string[]): string[] {
  return joinLines(
    lines,
    (line, index) => isLoneAmount(lines[index - 1] ?? '') && !startsWithAmount(line),
  );
}
