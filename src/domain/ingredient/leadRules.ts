import {
  ANY_WORD,
  before,
  COMMA,
  DIGITS,
  either,
  END,
  HYPHEN,
  JOINED,
  marks,
  maybe,
  notBefore,
  series,
  SPACED,
  spelt,
  upTo,
  words,
} from '../quantity/grammar';
import { ABOUT, COUNT_UNIT, FULLNESS, IN_BRACKETS, LABEL, MEASURE, SIZE, STOP } from './vocabulary';

export const NUMBER_WORDS = 'one two three four five six seven eight nine ten eleven twelve'.split(
  ' ',
);
export const FRACTION_WORDS: Record<string, number> = { half: 1 / 2, third: 1 / 3, quarter: 1 / 4 };

const NUMBER_WORD = words(NUMBER_WORDS);
const FRACTION_WORD = words(Object.keys(FRACTION_WORDS));
const ARTICLE = series('a, an', SPACED);
const AMOUNT = either(DIGITS, 'a, an, half, one, two');

const UNIT = either(COUNT_UNIT, MEASURE);
const SIZE_OR_FULLNESS = either(SIZE, FULLNESS);
const BEFORE_UNIT = before(
  upTo(2, maybe(COMMA), SIZE_OR_FULLNESS),
  UNIT,
  maybe(STOP),
  maybe(IN_BRACKETS),
  SPACED,
);

const PART = words(
  'juice, zest, rind, peel, seeds, leaves, kernels, pulp, flesh, yolk, yolks, white, whites',
);
const DESCRIBED_PART = series(upTo(3, notBefore(PART), ANY_WORD), PART);

/** Everything that can stand before the food. */
export const LEAD = {
  label: spelt(`${LABEL}:(?= \\S)`),
  part: series(DESCRIBED_PART, maybe(maybe('and, &'), DESCRIBED_PART)),
  ofAnAmount: series(maybe('of, from'), SPACED, before(maybe(ABOUT), AMOUNT)),
  about: series(ABOUT, before(AMOUNT)),
  articleOfFullness: series(ARTICLE, before(FULLNESS, DIGITS)),
  fullnessOfNumber: series(FULLNESS, before(DIGITS)),
  fraction: series(
    maybe('a, an, one', maybe(HYPHEN)),
    notBefore('half and half, half & half, half n half, half fat'),
    FRACTION_WORD,
    maybe('of'),
    maybe(ARTICLE),
    SPACED,
  ),
  numberWords: series(
    NUMBER_WORD,
    maybe('or, to', NUMBER_WORD),
    SPACED,
    notBefore('spice, spices, cheese, cheeses, bean, beans'),
  ),
  andAHalf: words('and a half, and one half'),
  vague: series(
    maybe(ARTICLE),
    'few, couple, little, bit of, some, several, plenty of, lots of',
    notBefore('gem, gems'),
  ),
  article: either(ARTICLE, before('dozen', SPACED)),
  dozen: series('dozen, doz', maybe(STOP)),
  afterAmount: either(
    series(marks('x×*'), either(SPACED, before(DIGITS))),
    series('nos, nos., or more, or less, or so, or two', SPACED),
  ),
  joiner: series(
    maybe(either(marks('/|+=,-'), 'or, to, plus, and, minus')),
    maybe(either(ABOUT, FULLNESS)),
    before(DIGITS),
  ),
  bracket: IN_BRACKETS,
  size: either(SIZE, series(FULLNESS, BEFORE_UNIT)),
  sizeOrFullness: SIZE_OR_FULLNESS,
  shape: series(maybe('-'), 'thick, long, wide, square, round'),
  unit: UNIT,
  unitEnding: series(JOINED, '(s), (es), (n), /n, .'),
  unitOfAFood: series(COUNT_UNIT, SPACED, before(ANY_WORD)),
  otherUnit: series(COUNT_UNIT, SPACED),
  orOtherUnit: series('/, or', COUNT_UNIT, SPACED),
  noFood: series(maybe(IN_BRACKETS), either(COMMA, END)),
  of: either(
    series('of, of a, of an, of the, a, an, each, each:, each of, each: of, de, di', SPACED),
    "d', d’",
  ),
};
