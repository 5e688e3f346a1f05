import { amountsFrom, type FoundAmount } from '../quantity/findAmounts';
import {
  ANY_WORD,
  before,
  COMMA,
  either,
  END,
  JOINED,
  marks,
  match,
  maybe,
  seekEnding,
  series,
  SPACED,
  spelt,
} from '../quantity/grammar';
import { skipTo, textBetween, tokenise, type Token } from '../quantity/tokens';
import { isContainer, measureOf, readUnit } from '../quantity/units';
import { RECIPE_LIMITS } from '../recipe/limits';
import { groupAmounts, type AmountGroup } from './amountRoles';
import { readFood } from './readFood';
import { readLead, type Lead } from './readLead';
import { tidy, withNote } from './tidy';
import { ABOUT, COUNT_UNIT, STOP } from './vocabulary';

/** All that is known of an ingredient line. Positions count in `text`. */
export interface ReadLine {
  /** The line without its bullet, and with single spaces. */
  text: string;
  main: FoundAmount | null;
  groups: AmountGroup[];
  unit: string | null;
  name: string;
  note: string | null;
  size: string | null;
}

const BULLET = /^(?:[\p{So}\p{Co}•·‣⁃*+>–—\ufe0f -]|\[[ x]?\])+/u;
const SPACED_FRACTION = /(?<![\d/.,])([1-3]) \/ ([2-48])(?![\d.,/])/g;
const BEFORE_LAST_AMOUNT = series(maybe(either(series(SPACED, 'x, ×'), '(')), maybe(ABOUT));
const JAPANESE_COUNTER = series(JOINED, spelt('[\\u3040-\\u9fff]{1,2}'));
const AFTER_LAST_AMOUNT = series(
  maybe(either(COUNT_UNIT, 'no, nos', JAPANESE_COUNTER)),
  maybe(STOP),
  maybe(')'),
  before(either(END, COMMA, marks('(（'))),
);
const NAMES_A_KIND = series(
  'type, tipo, no, number, size, grade, note, notes, step, page, into, in, for, of, plus',
  maybe(STOP),
);
const LARGEST_BARE_COUNT = 48;

/** Units that follow their food: "2 garlic cloves". Bay leaves and cinnamon sticks are foods. */
const UNIT_AFTER_FOOD =
  /(?<=garlic) (?:cloves?|bulbs?|heads?)$|(?<=celery) (?:sticks?|ribs?)$| (?:sprigs?|stalks?|rashers?)$/i;
const AFTER_HOLDER = series(maybe(STOP), maybe('of'), SPACED, before(ANY_WORD));
const HOLDING_PIECES = new Set(['piece', 'bunch', 'punnet', 'ball', 'chunk']);

/** Words, numbers and common marks, with single spaces between them. */
const CLEAN = /^(?=[a-zA-Z\d¼-¾])(?:[!-~¼-ӿ⅐-⅞‘-”–—°®]| (?=[^ /]))*$/;

function clean(line: string): string {
  if (CLEAN.test(line)) return line;
  return line
    .replace(/[\u200b-\u200d\u00ad]/g, '')
    .replace(/\s+/g, ' ')
    .replace(/[０-９]/g, (digit) => digit.normalize('NFKC'))
    .replace(SPACED_FRACTION, '$1/$2')
    .replace(BULLET, '')
    .trim();
}

/** An amount after its food, as on a shopping list: "cream 0.25 l", "eggs x 6". */
function readAmountLast(amounts: FoundAmount[], lead: Lead): { lead: Lead; food: Token } | null {
  const { source, start } = lead.after;
  const main = amounts.find((found) => found.kind === 'food' && found.start > start);
  const rest = main && match(AFTER_LAST_AMOUNT, main.after);
  if (!main || !rest) return null;

  const number = skipTo(lead.after, main.start);
  const counted = textBetween(main.after, match(COUNT_UNIT, main.after) ?? main.after);
  const unit = main.amount.unit ?? readUnit(counted);
  const { quantity } = main.amount;
  const isCount = quantity > 0 && quantity <= LARGEST_BARE_COUNT;
  if (seekEnding(NAMES_A_KIND, lead.after, number) || (unit === null && !isCount)) return null;
  const food = textBetween(
    lead.after,
    seekEnding(BEFORE_LAST_AMOUNT, lead.after, number) ?? number,
  );
  return { lead: { ...lead, main, unit }, food: tokenise(food + source.slice(rest.gapAt)) };
}

/** In "500 g piece of salmon" the amount is the weight, and the piece is only a remark. */
function afterHolder(first: Token, lead: Lead): Token {
  const after = match(COUNT_UNIT, first);
  const food = after && measureOf(lead.unit) && match(AFTER_HOLDER, after);
  if (!food) return first;
  const word = textBetween(first, after);
  const holder = readUnit(word) ?? '';
  if (!isContainer(holder) && !HOLDING_PIECES.has(holder)) return first;
  lead.notes = withNote(lead.notes, word);
  return food;
}

export function readLine(line: string): ReadLine {
  const text = clean(line);
  if (text.length > RECIPE_LIMITS.ingredientLength) {
    return { text, main: null, groups: [], unit: null, name: text, note: null, size: null };
  }

  const first = tokenise(text);
  const amounts = amountsFrom(first);
  const opening = readLead(first, amounts);
  const hasAmount = opening.main !== null || opening.unit !== null;
  const amountLast = hasAmount ? null : readAmountLast(amounts, opening);
  const lead = amountLast?.lead ?? opening;
  const rest = amountLast?.food ?? opening.after;

  const packed = isContainer(lead.unit) || measureOf(lead.unit)?.dimension === 'weight';
  const food = readFood(afterHolder(rest, lead), { packed });
  const unitAfter = lead.unit === null && lead.main ? UNIT_AFTER_FOOD.exec(food.name) : null;

  return {
    text,
    main: lead.main,
    groups: groupAmounts(first, amounts, lead),
    unit: unitAfter ? readUnit(unitAfter[0]) : lead.unit,
    name: food.name.slice(0, unitAfter?.index) || tidy(rest.source.slice(rest.start)) || text,
    note: withNote(lead.notes, food.notes) || null,
    size: lead.size,
  };
}
