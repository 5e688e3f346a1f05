import { multiplyAmount } from '../quantity/amount';
import type { FoundAmount } from '../quantity/findAmounts';
import { COMMA } from '../quantity/grammar';
import type { Token } from '../quantity/tokens';
import { isContainer, measureOf, readUnit } from '../quantity/units';
import { Cursor } from './Cursor';
import { FRACTION_WORDS, LEAD, NUMBER_WORDS } from './leadRules';
import { withNote } from './tidy';

/** What stands before the food: "about 2 large (400 g) tins of". */
export interface Lead {
  /** The amount that the line is about. */
  main: FoundAmount | null;
  unit: string | null;
  size: string | null;
  notes: string;
  /** Where the food starts. */
  after: Token;
}

const PACK_MEASURES = new Set(['g', 'kg', 'oz', 'lb', 'ml', 'cl', 'l', 'fl oz']);

/** A count that the words from one token up to another state. There may be none. */
function count(
  { start }: Token,
  after: Token,
  quantity = 1,
  quantityMax: number | null = null,
): FoundAmount {
  const end = Math.max(start, after.gapAt);
  const amount = { quantity, quantityMax, unit: null };
  return { start, end, amount, unitText: '', kind: 'food', after };
}

/** The values of the numbers in "two or three" or "one half of a". */
function numbersIn(phrase: string): number[] {
  return phrase
    .toLowerCase()
    .split(/[ -]/)
    .map((word) => FRACTION_WORDS[word] ?? NUMBER_WORDS.indexOf(word) + 1)
    .filter((value) => value > 0);
}

/** "pinch of salt", but not "slices of bread". */
function opensWithOneUnit(cursor: Cursor): boolean {
  cursor.take(LEAD.sizeOrFullness);
  const unit = cursor.take(LEAD.unitOfAFood)?.toLowerCase();
  return unit !== undefined && readUnit(unit) === unit;
}

/** "two", "half a", "a", or the one that goes unsaid in "pinch of salt". */
function takeAmountInWords(cursor: Cursor): FoundAmount | null {
  const first = cursor.token;
  if (cursor.take(LEAD.vague)) return null;
  const fraction = cursor.take(LEAD.fraction);
  if (fraction) return count(first, cursor.token, numbersIn(fraction).at(-1));
  const words = cursor.take(LEAD.numberWords);
  if (words) {
    const [least = 1, most] = numbersIn(words);
    return cursor.take(LEAD.andAHalf)
      ? count(first, cursor.token, least + 1 / 2)
      : count(first, cursor.token, least, most);
  }
  const isOne = cursor.take(LEAD.article) !== null || opensWithOneUnit(cursor.copy());
  return isOne ? count(first, cursor.token) : null;
}

/** Whether the line opens with the size of one thing: "400 g tin of tomatoes", "2 cm piece of ginger". */
function opensWithSize(cursor: Cursor): boolean {
  const first = cursor.amount();
  if (first?.kind === 'length') return true;
  if (!PACK_MEASURES.has(first?.amount.unit ?? '')) return false;
  const ahead = cursor.copy();
  ahead.takeAmount();
  while (ahead.attempt(takeFurtherAmount) ?? ahead.take(LEAD.bracket));
  return isContainer(ahead.take(LEAD.unit)?.toLowerCase() ?? null);
}

function takeMainAmount(cursor: Cursor): FoundAmount | null {
  const first = cursor.token;
  if (opensWithSize(cursor)) return count(first, first);
  const main = cursor.amount()?.kind === 'food' ? cursor.takeAmount() : takeAmountInWords(cursor);
  if (!main || !cursor.take(LEAD.dozen)) return main;
  const after = cursor.token;
  return { ...main, end: after.gapAt, amount: multiplyAmount(main.amount, 12), after };
}

/** A second measure, a pack's size or a length. A bare number here belongs to the food: "00 flour". */
function takeFurtherAmount(cursor: Cursor): FoundAmount | null {
  const joiner = cursor.take(LEAD.joiner);
  const found = cursor.takeAmount();
  if (!found) return null;
  if (found.kind !== 'food') return found.kind === 'length' ? found : null;
  if (found.amount.unit !== null) return found;
  return joiner && (takeUnit(cursor) ?? takeSize(cursor)) ? found : null;
}

function takeSize(cursor: Cursor): string | null {
  const size = cursor.take(LEAD.size);
  if (size) cursor.take(COMMA);
  return size;
}

function takeUnit(cursor: Cursor): string | null {
  const written = cursor.take(LEAD.unit);
  if (!written) return null;
  cursor.take(LEAD.unitEnding);
  return readUnit(written);
}

/** The last word of a line is its food, even where it could be a unit: "6 cloves". */
function takeUnitOfFood(cursor: Cursor): string | null {
  const unit = takeUnit(cursor);
  return unit && cursor.peek(LEAD.noFood) === null ? unit : null;
}

/** The unit once more, or another word for it: "2 cans 400 g cans", "6 slices/strips". */
function takeUnitAgain(cursor: Cursor, unit: string): boolean {
  const again = cursor.peek(LEAD.otherUnit);
  return (
    cursor.take(again && readUnit(again) === unit ? LEAD.otherUnit : LEAD.orOtherUnit) !== null
  );
}

/** A measure may stand apart from its number: "2 heaped tbsp", "half a pound". */
function withLateMeasure(main: FoundAmount, unit: string | null, after: Token): FoundAmount {
  const end = after.gapAt;
  const unitText = after.source.slice(main.end, end);
  if (/[\d(]/.test(unitText)) return main;
  return { ...main, end, amount: { ...main.amount, unit }, unitText, after };
}

/** Adds the next word or bracket to the lead. False where the food has been reached. */
function takeDetail(cursor: Cursor, lead: Lead): boolean {
  if (lead.main && cursor.take(LEAD.afterAmount)) return true;
  const further = cursor.attempt(takeFurtherAmount);
  if (further) {
    if (further.kind === 'length') cursor.take(LEAD.shape);
    return true;
  }

  const bracket = cursor.take(LEAD.bracket);
  if (bracket) {
    lead.notes = withNote(lead.notes, bracket.replace(/[()[\]]/g, ''));
    return true;
  }

  const size = takeSize(cursor);
  if (size) {
    lead.size ??= size;
    return true;
  }

  if (lead.unit !== null) return takeUnitAgain(cursor, lead.unit);
  lead.unit = cursor.attempt(takeUnitOfFood);
  if (lead.main && measureOf(lead.unit))
    lead.main = withLateMeasure(lead.main, lead.unit, cursor.token);
  return lead.unit !== null || cursor.take(LEAD.of) !== null;
}

/** "The grated zest and juice of", before an amount. */
function takePart(cursor: Cursor): string | null {
  const part = cursor.take(LEAD.part);
  return part && cursor.take(LEAD.ofAnAmount) !== null ? part : null;
}

/** What can stand before the amount: "Optional: the juice of about". */
function takeOpening(cursor: Cursor, lead: Lead): void {
  lead.notes = withNote(lead.notes, cursor.take(LEAD.label));
  lead.notes = withNote(lead.notes, cursor.attempt(takePart));
  cursor.take(LEAD.about);
  cursor.take(LEAD.articleOfFullness);
  lead.size = cursor.take(LEAD.fullnessOfNumber);
}

export function readLead(first: Token, amounts: readonly FoundAmount[]): Lead {
  const cursor = new Cursor(first, amounts);
  const lead: Lead = { main: null, unit: null, size: null, notes: '', after: first };
  if (!cursor.amount()) takeOpening(cursor, lead);
  lead.main = takeMainAmount(cursor);
  lead.unit = lead.main?.amount.unit ?? null;
  while (takeDetail(cursor, lead));
  if (lead.unit !== null) cursor.take(LEAD.of);
  lead.after = cursor.token;
  return lead;
}
