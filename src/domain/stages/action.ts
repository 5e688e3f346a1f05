import type { Clause } from './clauses';
import type { Meanwhile, Sentence } from './sentences';
import { isOnHeat, type Method } from './verbs';

/** One instruction, with what it does to the food and how long it takes. */
export interface Action extends Clause {
  sentence: Sentence;
  method: Method;
  seconds: number;
  /** The recipe gives a time for it. */
  timed: boolean;
  /** Some of the time is a guess, as is the number of batches. */
  guessed: boolean;
  /** What the oven was last set to, whether or not this action uses it. */
  ovenC: number | null;
  /** It is done over and over, a piece or a panful at a time. */
  inBatches?: boolean;
  /** The time of one of those rounds. */
  roundSec?: number;
  /** What its stage is called, where the recipe has no words for it. */
  label?: string;
  /** It is cooked on a barbecue. */
  onBarbecue?: boolean;
  /** "Fry the bacon", where this is the "Cook for 5 minutes" that spells it out. */
  announcement?: Clause;
  /** It is done while something earlier looks after itself. */
  meanwhile?: Meanwhile;
}

export const NO_SENTENCE: Sentence = { text: '', step: -1, title: null };

const UNTIL_MELTED = /^(?:place|put|set|stir)\b.*\buntil .{0,30}(?:melted|dissolve)/;

export const warmsThePan = ({ verb, text }: Action): boolean =>
  verb === 'heat' || verb === 'melt' || UNTIL_MELTED.test(text);

/** It cooks food, which warming a pan or bringing it to the boil does not. */
export const cooks = (action: Action): boolean =>
  isOnHeat(action.method) && action.method !== 'heatUp' && !warmsThePan(action);

/** Something that takes time although no step says so. */
export function unwritten(
  method: Method,
  seconds: number,
  text = '',
  sentence = NO_SENTENCE,
): Action {
  return { verb: null, text, sentence, method, seconds, timed: false, guessed: true, ovenC: null };
}
