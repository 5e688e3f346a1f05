import type { Amount } from './amount';
import {
  ANY_WORD,
  DIGITS,
  either,
  HYPHEN,
  JOINED,
  marks,
  match,
  matches,
  maybe,
  notBefore,
  series,
  SPACED,
  upTo,
  words,
} from './grammar';
import { parseNumber, RANGE_JOINER_PATTERN, roundTo, THOUSANDS_PATTERN } from './number';
import { pattern } from './pattern';
import { textBetween, tokenise, type Token } from './tokens';
import {
  COUNT_WORDS,
  isContainer,
  MEASURE_WORDS,
  measureOf,
  OUNCES_IN_POUND,
  readUnit,
} from './units';

/** A number in a text, with its range and its measure: "2", "1-2 tbsp", "1lb 2oz". */
export interface FoundAmount {
  start: number;
  end: number;
  /** Its unit is a measure or null: what a bare number counts is for the caller to read. */
  amount: Amount;
  /** The unit as written, with the gap before it: "g", " Tablespoons", "-ounce". */
  unitText: string;
  /** Times, temperatures and percentages are "other". */
  kind: 'food' | 'length' | 'other';
  /** The token that follows it. */
  after: Token;
}

const LENGTH_UNIT = either(
  'inch, inches, cm, mm, centimetre, centimetres, centimeter, centimeters, foot, feet',
  // "2in" and "2 in. thick" are inches, but "2 in total" is not.
  series(JOINED, 'in'),
  series('in', notBefore('total, all, the, a, an, each')),
);
const BY = series(either('x, ×', series(maybe('-'), 'by', maybe('-'))), DIGITS);
const LENGTH = series(upTo(2, BY), either(series(maybe(HYPHEN), LENGTH_UNIT), `", ”, ″, ''`));

const OTHER_UNIT = words(`percent, per cent, second, seconds, sec, secs, minute, minutes, min, mins,
  hour, hours, hr, hrs, day, days, week, weeks, month, months, year, years, degree, degrees, f, proof,
  kcal, calories, count, ct, spice, grain, ingredient`);
const OTHER = either(
  series(maybe(HYPHEN), OTHER_UNIT, notBefore('-old')),
  series(HYPHEN, 'up, pack'),
  marks('%°º˚'),
);

export const ANY_MEASURE = words(MEASURE_WORDS);
/** "3 T-bone steaks", "1 l'oignon". */
const ONLY_LIKE_A_MEASURE = series(
  either(series('t, c', HYPHEN), series('t, c, l', JOINED, marks("'’"))),
  JOINED,
  ANY_WORD,
);
const DASH = marks('-');
const PLURAL_MARK = series(JOINED, '(s)');

/** After a measure, this shows it to be a pack's size: "14 oz) can". */
export const CONTAINER_FOLLOWS = series(
  maybe('.'),
  maybe(')'),
  SPACED,
  words(COUNT_WORDS.filter((word) => isContainer(readUnit(word)))),
);

const THOUSANDS = pattern(`^${THOUSANDS_PATTERN}$`);
const RANGE_JOINER = pattern(`^${RANGE_JOINER_PATTERN}$`);

/** From here up, "180 C" is a temperature and not cups. */
const FEWEST_DEGREES = 30;

function toAmount(
  number: Token,
  after: Token,
  kind: FoundAmount['kind'],
  unit: string | null = null,
): FoundAmount | null {
  const digits = textBetween(number, number.next);
  const inThousands = (unit === 'g' || unit === 'ml') && THOUSANDS.test(digits);
  const quantity = parseNumber(inThousands ? digits.replace(/\D/, '') : digits);
  if (quantity === null) return null;
  return {
    start: number.start,
    end: after.gapAt,
    amount: { quantity, quantityMax: null, unit },
    unitText: number.source.slice(number.next.gapAt, after.gapAt),
    kind,
    after,
  };
}

/** One number with the unit after it. */
function readSingle(number: Token): FoundAmount | null {
  const { next } = number;
  const afterLength = match(LENGTH, next);
  if (afterLength) return toAmount(number, afterLength, 'length');
  const afterOther = match(OTHER, next);
  if (afterOther) return toAmount(number, afterOther, 'other');

  const measure = match(DASH, next) ?? next;
  const after = match(ANY_MEASURE, measure);
  if (!after || matches(ONLY_LIKE_A_MEASURE, measure)) return toAmount(number, next, 'food');
  const spelling = textBetween(measure, after);
  const found = toAmount(number, match(PLURAL_MARK, after) ?? after, 'food', readUnit(spelling));
  const isCelsius = found && found.amount.quantity >= FEWEST_DEGREES && /^c$/i.test(spelling);
  return isCelsius ? toAmount(number, after, 'other') : found;
}

function between(first: FoundAmount, second: FoundAmount): string {
  return first.after.source.slice(first.end, second.start);
}

function spanning(
  first: FoundAmount,
  second: FoundAmount,
  amount: Amount,
  unitText = first.unitText,
): FoundAmount {
  const { end, kind, after } = second;
  return { start: first.start, end, amount, unitText, kind, after };
}

/** "2-3 tbsp", "200g to 250g". In "2 - 15 oz cans" the dash joins a count to a size instead. */
function asRange(first: FoundAmount, second: FoundAmount): FoundAmount | null {
  const [least, most] = [first.amount, second.amount];
  const sharesUnit =
    first.unitText === '' || (least.unit === most.unit && first.kind === second.kind);
  if (!sharesUnit || least.quantityMax !== null || most.quantity <= least.quantity) return null;
  if (!RANGE_JOINER.test(between(first, second))) return null;

  const isPackSize =
    most.unit !== null &&
    most.quantity > 2 * least.quantity &&
    matches(CONTAINER_FOLLOWS, second.after);
  const amount = { quantity: least.quantity, quantityMax: most.quantity, unit: most.unit };
  return isPackSize ? null : spanning(first, second, amount, second.unitText);
}

/** "14 oz to 1 lb", as a range of its first unit. */
function asRangeOfTwoUnits(first: FoundAmount, second: FoundAmount): FoundAmount | null {
  const [from, to] = [measureOf(first.amount.unit), measureOf(second.amount.unit)];
  if (!from || from.dimension !== to?.dimension || from.system !== to.system) return null;
  const quantityMax = roundTo((second.amount.quantity * to.size) / from.size, 0.01);
  const isRange =
    quantityMax > first.amount.quantity && /^ ?(?:to|[-–]) ?$/.test(between(first, second));
  return isRange ? spanning(first, second, { ...first.amount, quantityMax }) : null;
}

/** "1 lb 2 oz". */
function asPoundsAndOunces(first: FoundAmount, second: FoundAmount): FoundAmount | null {
  const [pounds, ounces] = [first.amount, second.amount];
  if (pounds.unit !== 'lb' || ounces.unit !== 'oz' || pounds.quantityMax !== null) return null;
  if (!/^\.? ?$/.test(between(first, second))) return null;
  const quantity = pounds.quantity + ounces.quantity / OUNCES_IN_POUND;
  return spanning(first, second, { ...pounds, quantity });
}

/** Every number written in digits from a token on, in order. */
export function amountsFrom(first: Token): FoundAmount[] {
  const amounts: FoundAmount[] = [];
  let last: FoundAmount | null = null;
  for (let token = first; token.kind !== 'end';) {
    const found = token.kind === 'number' ? readSingle(token) : null;
    token = found?.after ?? token.next;
    if (!found) continue;
    const joined: FoundAmount | null =
      last &&
      (asRange(last, found) ?? asRangeOfTwoUnits(last, found) ?? asPoundsAndOunces(last, found));
    if (joined) amounts.pop();
    last = joined ?? found;
    amounts.push(last);
  }
  return amounts;
}

export function findAmounts(text: string): FoundAmount[] {
  return amountsFrom(tokenise(text));
}
