import { amountsFrom } from '../quantity/findAmounts';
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
import { LETTER, pattern } from '../quantity/pattern';
import { skipTo, textBetween, tokenise, type Token } from '../quantity/tokens';
import { tidy } from './tidy';
import { ABOUT, ADVERB, LATER_PREPARATION, PREPARATION, SIZE, STANDS_ALONE } from './vocabulary';

const DESCRIPTION =
  words(`boneless, skinless, bone in, skin on, ripe, firm, fresh, raw, cooked, uncooked,
  cold, warm, hot, soft, sweet, tart, crisp, dry, dried, thick, thin, lean, whole, plain, organic,
  free range, unsalted, salted, unsweetened, unbleached, roasted, pitted, natural, smooth, creamy, crusty,
  good, good quality, high quality, full fat, low fat, light, dark, strong, mild, young, fine, coarse,
  frozen, canned, tinned, stale, day old, neutral, red, green, yellow, white, black, chewy, spicy,
  homemade, home made, store bought, storebought, shop bought, prepared, bottled, jarred, and, &, or, but`);
const DIET = series('low, high, reduced, part, non, no, not', HYPHEN, ANY_WORD);
const DESCRIBING = either(PREPARATION, DESCRIPTION, DIET, SIZE, ADVERB);
/** After any word: "gluten-free". */
const FREE = series(HYPHEN, 'free');

const REMARK_OPENER =
  words(`for, plus, such as, like, preferably, ideally, to taste, to serve, to garnish,
  to decorate, to finish, to cover, to dust, to glaze, to drizzle, to sprinkle, to coat, to make, to fry,
  to season, to top, to grease, to thin, as needed, as required, as desired, as necessary, if, optional,
  at room temperature, room temperature, of your choice, of your choosing, of choice, or to taste, or more, or less, or so,
  or as needed, and more, including, in their, in a little, e.g, eg, see, from, weighing, each, per, nach, zum, zur, für, naar smaak, pour,
  al gusto, a gosto, q.b`);
const ANOTHER_AMOUNT = either(
  series(either('or, and, with, in', ABOUT), maybe('about'), DIGITS, notBefore('%')),
  series('or a, or an, or one, or two', SPACED),
);
const AFTER_PREPARATION =
  words(`in, into, to, with, and, or, on, at, until, then, for, as, from, up, over,
  of, lengthwise, lengthways, crosswise, overnight, fine, finely, thin, thinly, small, well, roughly`);
const LAST_PREPARATION = series(
  LATER_PREPARATION,
  either(AFTER_PREPARATION, marks(',&/'), DIGITS, series(upTo(3, marks(';:.*–—-')), END)),
);
/** A shorter word before a full stop may be an abbreviation: "St. Agur". */
const SENTENCE_END = series(before('.'), spelt(`(?<=${LETTER}{4})\\. `));
const REMARK = either(
  series(
    SPACED,
    either(
      series(REMARK_OPENER, STANDS_ALONE),
      ANOTHER_AMOUNT,
      series(marks('-–+'), SPACED),
      LAST_PREPARATION,
    ),
  ),
  marks(';:*—'),
  SENTENCE_END,
);
const REMARK_OR_CLAUSE = either(series(COMMA, notBefore(JOINED, DIGITS)), REMARK);

const NEVER_IN_A_NAME =
  words(`to, with, without, about, only, part, parts, portions, then, zest, juice, seeds, leaves,
  stems, stalks, whole, cut, torn, beaten, broken, split, more, less, etc`);
/** "Peeled" and "thinly" tell of preparation, but "dried", "red" and "rapeseed" are parts of names. */
const TELLS_HOW = '(?<!e|dri|cann|flavou?r|\\br)ed\\b|(?<!l)ly\\b';
const REMARK_WORD = either(REMARK_OPENER, NEVER_IN_A_NAME);
const NOT_IN_A_LIST = either(REMARK_WORD, DIGITS, ';', spelt(`${LETTER}*(?:${TELLS_HOW})`));
const OPENS_REMARK = either(
  REMARK_WORD,
  'made',
  series(maybe(spelt('\\S+ed ')), 'at, in, on, with, together'),
);
const ENDS_REMARK = pattern(`(?:${TELLS_HOW}| or)$`);

const LAST_OF_LIST = series(SPACED, 'or, and', SPACED);
const PURPOSE = series(SPACED, 'for, to', SPACED);

/** Where the food itself starts: after "boneless, skinless" or "finely chopped". */
export function afterDescription(first: Token): Token {
  for (let token = first; ;) {
    const after = match(FREE, token.next) ?? match(DESCRIBING, token);
    if (!after) return token;
    token = match(COMMA, after) ?? after;
  }
}

/** False for what is only said about a food: "finely chopped", "stems removed", "for frying". */
export function namesFood(text: string): boolean {
  const food = afterDescription(tokenise(text));
  return food.kind !== 'end' && !matches(OPENS_REMARK, food) && !ENDS_REMARK.test(text);
}

/** The end of an opening such as "avocado, peanut or canola oil", which is one name. */
function afterList(first: Token): Token | null {
  const second = seek(COMMA, first).next;
  const last = seek(LAST_OF_LIST, second.next);
  if (last.kind === 'end') return null;
  const after = seek(PURPOSE, second, seek(COMMA, last));
  const isList =
    seek(NOT_IN_A_LIST, second, after) === after && namesFood(tidy(textBetween(second, after)));
  return isList ? after : null;
}

/** The name ends at the first comma, remark or further measure after the first word of its food. */
export function afterName(first: Token, food: Token): Token {
  let after = seek(REMARK_OR_CLAUSE, food.next);
  const list = matches(COMMA, after) ? afterList(first) : null;
  if (list && list.start > after.start) after = seek(REMARK, after, seek(REMARK_OR_CLAUSE, list));

  const number = seek(DIGITS, food, after);
  if (number === after) return after;
  const measure = amountsFrom(number).find(
    ({ start, amount }) => start > food.start && amount.unit !== null,
  );
  return measure && measure.start < after.start ? skipTo(number, measure.start) : after;
}
