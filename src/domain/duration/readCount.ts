import {
  before,
  DIGITS,
  either,
  END,
  HYPHEN,
  JOINED,
  marks,
  match,
  matches,
  maybe,
  seek,
  series,
  spelt,
  words,
} from '../quantity/grammar';
import { parseNumber } from '../quantity/number';
import { textBetween, type Token } from '../quantity/tokens';
import { AND, AND_A_HALF, COUNT_VALUES, DASHES } from './vocabulary';

/** How many hours, minutes or seconds: "20", "half an", "between 30 and 35". */
export interface Count {
  /** The number, or a range's upper bound. */
  most: number;
  /** A range's lower bound, or else 0. */
  least: number;
  start: number;
}

const DASH = marks(DASHES);
/** "1:30 hours". */
const CLOCK = series(before(DIGITS, ':'), spelt('\\d{1,2}:[0-5]\\d(?!\\d)'));
const WHOLE_PART = either(CLOCK, DIGITS, words([...COUNT_VALUES.keys()]));
const NUMBER = series(WHOLE_PART, maybe(maybe(HYPHEN), words(AND_A_HALF)));
/** "10/15 minutes" is a range, not a fraction. */
const SLASHED_RANGE = /^(\d{1,2})\/([5-9]|\d\d)$/;

const TO = either(
  series(maybe('-'), 'to, or, à, ou, bis, a, o, tot, til, till, do', maybe(HYPHEN)),
  series(DASH, maybe(DASH)),
  '/',
);
const BETWEEN = words('between, entre');
const AND_WORD = words(AND);
const OPENING = either(BETWEEN, WHOLE_PART);
const ENDING = series(
  maybe(JOINED, marks("+'’")),
  maybe(DASH),
  maybe('more, additional, extra, further, full, good, final, last, weitere'),
  END,
);

function valueOf(text: string): number {
  const value = parseNumber(text) ?? COUNT_VALUES.get(text.toLowerCase().replace(/[\s-]+/g, ' '));
  if (value !== undefined) return value;
  const [units, sixtieths] = text.split(':');
  return sixtieths ? Number(units) + Number(sixtieths) / 60 : 0;
}

function numberBetween(first: Token, after: Token): number {
  const afterWhole = match(WHOLE_PART, first) ?? after;
  return valueOf(textBetween(first, afterWhole)) + (afterWhole === after ? 0 : 1 / 2);
}

function readSingle(first: Token): Count | null {
  const after = match(NUMBER, first);
  if (!after || !matches(ENDING, after)) return null;
  const range = SLASHED_RANGE.exec(textBetween(first, after));
  return range
    ? { most: Number(range[2]), least: Number(range[1]), start: first.start }
    : { most: numberBetween(first, after), least: 0, start: first.start };
}

function readRange(first: Token): Count | null {
  const lower = match(BETWEEN, first) ?? first;
  const afterLower = match(NUMBER, lower);
  const upper = afterLower && match(lower === first ? TO : AND_WORD, afterLower);
  const count = upper && readSingle(upper);
  return count && { most: count.most, least: numberBetween(lower, afterLower), start: first.start };
}

/** The longest count that runs to the end of the tokens. */
export function readCount(first: Token): Count | null {
  for (let token = seek(OPENING, first); token.kind !== 'end'; token = seek(OPENING, token.next)) {
    const count = readSingle(token) ?? readRange(token);
    if (count) return count;
  }
  return null;
}
