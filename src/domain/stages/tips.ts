import { findDurations } from '../duration/findDurations';
import type { Sentence } from './sentences';
import { VERBS } from './verbs';
import { anyWord, opensWith } from './words';

const TIP_TITLE = anyWord(
  '(?<!(?:see|beef|steak|sirloin|asparagus) |tri[ -])(?:tips?|notes?), hint, storage, storing, ^(?:to )?store, leftovers?, reheat(?:ing)?, variations?',
  'substitutions?, (?:make|do|get|prep)[ -]ahead, to freeze, freezing, freezer-friendly, from (?:the freezer|frozen), nutrition, optional, (?:calorie|vegan|free|overnight) option, schedule, in advance, suggestions?',
  '^(?:option|method) (?:[2-9]|two|three|b), alternat(?:iv)?e \\w+ method, ^alternative',
  '^for (?:an? )?(?:\\w+ier|thicker|thinner|richer|quicker|more|extra), ^(?:to )?(?:make it|turn (?:it|this) into) \\w+',
);
const TIP_SECTION = /^(?:\w+ )?(?:variations?|notes|substitutions?)\W*$/;
const IF_NEED_BE = /\b(?:minutes|mins?),? if (?:necessary|needed)\W*$/;
const TIP_OPENERS = opensWith(
  "(?:top |pro |chef's |cook's )tips?, notes?, store(?!.* at least), leftovers?, alternat(?:iv)?ely, as an alternative, optional(?:ly)?",
  "or, to keep, to cook indoors, reheat(?! the (?:oil|pan|wok|skillet)), if(?! (?:refrigerated|chilled),| \\w+ing (?:\\w+ )?(?:now|straight|right away|immediately)), otherwise, do not, don't",
  '(?:they|it) will(?!.* take), avoid, you (?:can|could|may|might), (?:i|we) (?:also |just )?(?:can|like|love|usually|often|find|prefer|recommend)',
);
const TIP_WORDS = anyWord(
  '(?:can|may|could) (?:also )?be (?:made|kept|stored|frozen|prepared|refrigerated|reheated|assembled)',
  'will (?:keep|last|stay), keeps? well, keeps (?:for|in), leftovers, freezes (?:well|beautifully), (?:can|could) also, (?:and|then) reheat',
);
const HOW_LONG_IT_KEEPS = anyWord(
  '(?:up to|within) (?:\\S+ ){1,3}days?, (?:up to|within|for) (?:\\S+ ){1,3}(?:weeks?|months?)',
);

export function isTip({ text, title, section }: Sentence): boolean {
  if (TIP_SECTION.test(section ?? '')) return true;
  if (TIP_TITLE.test(title ?? '') || TIP_OPENERS.test(text) || TIP_WORDS.test(text)) return true;
  if (IF_NEED_BE.test(text) && findDurations(text).length === 1) return true;
  // "Chill for 2 hours and up to 2 days" is an instruction.
  const keeping = HOW_LONG_IT_KEEPS.exec(text);
  const before = text.slice(0, keeping?.index);
  return keeping !== null && !before.includes('overnight') && findDurations(before).length === 0;
}

const AND_KEEP_IT =
  /,? (?:and|or|then) (?:store|keep|refrigerate|freeze)\b(?!.{0,200}least).{0,80}\bup to.{0,20}(?:days?|weeks?|months?)/;
const BUT_IF = /(?:(?:,? but|;| [–—-]) if|\bfeel free)\b.*/;
const BUT_DO_NOT =
  /(?:(?:,| but|, but| and|--) ?(?:do not|don't)|\bcare(?:ful)? not to) [^,.;()\d]*(?=[,.;)]|$)/g;
const OR_DO_THIS = / or,? (?:(?:you can|simply|just|ideally|for an? [^,]{1,30},) )?([a-z]+)/g;
const TAKES_AN_OBJECT = /^ or \w+ (?:the|it|them|your|an?|in|for|until)\b/;
const CHOICE_LENGTH = 80;
export const SERVES = anyWord('serve, enjoy, eat, immediately');

/** "Chill for 4 hours, though it will keep for days" is an instruction before it is a tip. */
function withoutItsTip(text: string): string {
  const tip = TIP_WORDS.exec(text);
  if (!tip || /reheat|thaw|leftovers(?! will| keep)/.test(text)) return text;
  const instruction = text.slice(0, tip.index);
  return findDurations(instruction).length > 0 ? instruction : text;
}

/** "Serve warm, or chill for an hour" offers two ways on, of which the first is taken. */
export function firstChoice(sentence: string): string {
  const text = withoutItsTip(sentence)
    .replace(AND_KEEP_IT, '')
    .replace(BUT_IF, '')
    .replace(BUT_DO_NOT, '');
  for (const { 1: verb = '', index } of text.matchAll(OR_DO_THIS)) {
    const first = text.slice(Math.max(0, index - CHOICE_LENGTH), index);
    const isComplete =
      (first.endsWith(',') && TAKES_AN_OBJECT.test(text.slice(index))) ||
      SERVES.test(first) ||
      findDurations(first).length > 0;
    if (!VERBS.has(verb) || !isComplete) continue;
    return text.slice(0, index) + (/, then\b.*/.exec(text.slice(index))?.[0] ?? '');
  }
  return text;
}
