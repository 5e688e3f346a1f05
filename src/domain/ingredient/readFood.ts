import { amountsFrom } from '../quantity/findAmounts';
import {
  COMMA,
  either,
  marks,
  match,
  matches,
  maybe,
  notBefore,
  seek,
  series,
  SPACED,
  spelt,
  upTo,
  words,
} from '../quantity/grammar';
import { textBetween, tokenise, type Token } from '../quantity/tokens';
import { afterDescription, afterName } from './foodName';
import { STRAY_MARKS, tidy, withNote } from './tidy';
import { PREPARATION } from './vocabulary';

interface Food {
  name: string;
  notes: string;
}

const MEAT = 'beef|steak|pork|lamb|mutton|veal|chicken|turkey|venison|meat';
/** Prepared in the factory, and so a different thing to buy. */
const SOLD_PREPARED = spelt(
  `(?:minced (?:[^ ,]+ )?(?:${MEAT})|crushed (?:red|chil|dried chil|ice|tomato|pineapple)|toasted sesame(?: seed)? oil` +
    `|shredded (?:[^ ,]+ )?(?:coconut|suet|wheat)|sliced (?:[^ ,]+ )?(?:bread|almonds)|whipped (?:cream|topping)|cracked wheat|mashed potato|boiled ham)`,
);
const TINNED_TOMATOES = spelt('(?:chopped|diced|peeled) (?:[^ ,]+ ){0,2}tomatoes');
const TINNED = words('tinned, canned');

const PREPARATIONS = series(
  PREPARATION,
  upTo(5, maybe(COMMA), maybe('and, or, then, &'), PREPARATION),
  maybe(either(COMMA, 'of')),
  SPACED,
  notBefore('and, or'),
);
/** "Pitted and chopped" stays whole, and so do "not chopped" and "pre-chopped". */
const TIED_TO_WORD_BEFORE = spelt('(?<=ed and |not |\\S)');

const BRACKET = marks('()[]（）');
const OPENING_BRACKET = marks('([（');
const STRAY = series(upTo(Infinity, marks(STRAY_MARKS)), maybe('of', SPACED));

/** Takes out brackets, nested and unclosed ones too; their words are the notes. */
function withoutBrackets(first: Token): { outside: Token; notes: string } {
  let bracket = seek(BRACKET, first);
  if (bracket.kind === 'end') return { outside: first, notes: '' };
  let notes = '';
  let outside = textBetween(first, bracket);
  let note = '';
  for (let depth = 0; bracket.kind !== 'end';) {
    depth = matches(OPENING_BRACKET, bracket) ? depth + 1 : Math.max(0, depth - 1);
    const { source, next } = bracket;
    bracket = seek(BRACKET, next);
    if (depth > 0) {
      note += source.slice(next.gapAt, bracket.start);
    } else {
      if (next !== bracket)
        outside += (matches(COMMA, next) ? '' : ' ') + textBetween(next, bracket);
      notes = withNote(notes, note);
      note = '';
    }
  }
  return { outside: tokenise(outside), notes: withNote(notes, note) };
}

/** "dried or 1 tbsp fresh basil" is "dried or fresh basil". */
function withoutSecondAmount(first: Token, food: Token): Token | null {
  const { source, start } = food;
  if (food.kind !== 'number' || !textBetween(first, food).endsWith(' or')) return null;
  const [second] = amountsFrom(food);
  return second?.start === start
    ? tokenise(textBetween(first, food) + source.slice(second.end))
    : null;
}

/** The words from one token up to another, with the work that is done at home as notes. */
function withoutPreparation(first: Token, end: Token, packed: boolean): Food {
  const food: Food = { name: '', notes: '' };
  let kept = first;
  let tinned: boolean | undefined;
  for (let token = seek(PREPARATIONS, first, end); token !== end;) {
    const after = match(PREPARATIONS, token) ?? end;
    if (after.start >= end.start) break;
    tinned ??= packed || seek(TINNED, first, end) !== end;
    const stays =
      (token !== first && matches(TIED_TO_WORD_BEFORE, token)) ||
      matches(SOLD_PREPARED, token) ||
      (tinned && matches(TINNED_TOMATOES, token));
    if (!stays) {
      food.name += token.source.slice(kept.start, token.start);
      food.notes = withNote(food.notes, textBetween(token, after));
      kept = after;
    }
    token = seek(PREPARATIONS, after, end);
  }
  food.name += textBetween(kept, end);
  return food;
}

/** Splits what follows the amount into the food and all that is said about it. */
export function readFood(from: Token, { packed }: { packed: boolean }): Food {
  const { outside, notes: inBrackets } = withoutBrackets(from);
  const written = match(STRAY, outside) ?? outside;
  const food = afterDescription(written);
  const first = withoutSecondAmount(written, food) ?? written;
  const end = afterName(first, first === written ? food : afterDescription(first));
  const { name, notes } = withoutPreparation(first, end, packed);
  const remarks = end.source.slice(end.start);
  return { name: tidy(name), notes: withNote(withNote(notes, remarks), inBrackets) };
}
