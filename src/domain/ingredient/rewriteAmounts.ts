import type { Amount } from '../quantity/amount';
import type { FoundAmount } from '../quantity/findAmounts';
import {
  formatAmount,
  formatPoundsAndOunces,
  formatQuantity,
  isPlural,
  roundAmount,
} from '../quantity/format';
import { LETTER } from '../quantity/pattern';
import { measureOf, readUnit } from '../quantity/units';
import type { AmountGroup } from './amountRoles';
import { findCountedWord, inflect } from './inflect';
import type { Edit } from './parts';
import type { ReadLine } from './readLine';
import { isAsWritten, viewAmount, type RecipeView } from './view';

type AmountEdit = Edit<'amount'>;

const LAST_WORD = new RegExp(`${LETTER}+(?=\\.?$)`);

/** Takes in what belongs to the amount: the unit of "2 cloves", the full stop of "2 oz.". */
function widen(found: FoundAmount, text: string): FoundAmount {
  if (found.unitText !== '' && text[found.end] === '.') {
    return { ...found, end: found.end + 1, unitText: `${found.unitText}.` };
  }
  const counted = found.amount.unit === null ? findCountedWord(found.after) : null;
  const unit = counted && counted.start <= found.end + 1 && readUnit(counted.word);
  if (!unit) return found;
  const end = counted.start + counted.word.length;
  return { ...found, end, amount: { ...found.amount, unit }, unitText: text.slice(found.end, end) };
}

/** Writes an amount in the manner of the one that it replaces: its unit's spelling, its decimal comma. */
function writeLike(found: FoundAmount, text: string, amount: Amount): string {
  if (amount.unit !== found.amount.unit || formatPoundsAndOunces(amount)) {
    const hedge = /(?:scant|generous|heaped|heaping) /i.exec(found.unitText)?.[0] ?? '';
    return hedge + formatAmount(amount);
  }
  const written = text.slice(found.start, found.end);
  const number = formatQuantity(amount);
  const unit = found.unitText.replace(LAST_WORD, (word) => inflect(word, isPlural(amount)));
  // The number went unsaid: "400 g tin of tomatoes", "Pinch of salt".
  if (written === '' && found.after.kind === 'number') return `${number} × `;
  if (written === found.unitText) return `${number} ${unit.toLowerCase()}`;
  return (/\d,\d\d?(?!\d)/.test(written) ? number.replace(/\./g, ',') : number) + unit;
}

function isSame(a: Amount, b: Amount): boolean {
  return a.quantity === b.quantity && a.quantityMax === b.quantityMax && a.unit === b.unit;
}

interface Statement {
  amount: Amount;
  text: string;
}

function restate(found: FoundAmount, line: ReadLine, view: RecipeView): Statement {
  const written = line.text.slice(found.start, found.end);
  const amount = viewAmount(found.amount, line, view);
  return {
    amount,
    text: isSame(amount, found.amount) ? written : writeLike(found, line.text, amount),
  };
}

/** The author's own figure in the wanted system is better than ours, unless only ours is a weight. */
function authorsOwn(
  statements: Statement[],
  ours: Statement,
  view: RecipeView,
): Statement | undefined {
  const needsWeight =
    view.units === 'metric' && measureOf(ours.amount.unit)?.dimension === 'weight';
  return statements.find(({ amount }) => {
    const measure = measureOf(amount.unit);
    const system = measure && (measure.system ?? 'imperial');
    return system === view.units && (!needsWeight || measure?.dimension === 'weight');
  });
}

function scaleAll(places: FoundAmount[], line: ReadLine, { factor }: RecipeView): Statement[] {
  return places.map((found) => restate(found, line, { factor, units: 'written' }));
}

/** Puts a statement in the wanted system first. Null where the first needs no converting, or allows none. */
function convertFirst(
  [first, ...others]: FoundAmount[],
  line: ReadLine,
  view: RecipeView,
): Statement[] | null {
  if (!first) return null;
  const system = first.amount.unit === 'stick' ? 'imperial' : measureOf(first.amount.unit)?.system;
  if (!system || system === view.units) return null;

  const scaled = restate(first, line, { ...view, units: 'written' });
  const ours = restate(first, line, view);
  const following = scaleAll(others, line, view);
  const own = authorsOwn(following, ours, view);
  if (!own && ours.text === scaled.text) return null;
  return [own ?? ours, ...following.map((statement) => (statement === own ? scaled : statement))];
}

function restateAll(
  places: AmountGroup['statements'],
  line: ReadLine,
  view: RecipeView,
): Statement[] {
  const converted = convertFirst(places, line, view);
  if (converted) return converted;

  // What cannot be converted stays in front, and the measure that explains it is: "2 leeks (1 lb)".
  const [first, ...others] = places;
  const measure = measureOf(first.amount.unit);
  const isUsable = measure !== null && (measure.system ?? view.units) === view.units;
  const explained = isUsable ? null : convertFirst(others, line, view);
  return [...scaleAll([first], line, view), ...(explained ?? scaleAll(others, line, view))];
}

/** Keeps what a bare number counts in step with it: "1 large onion", "2 large onions". */
function agreement(found: FoundAmount, amount: Amount): AmountEdit[] {
  const changed = found.amount.unit === null && isPlural(amount) !== isPlural(found.amount);
  const counted = changed ? findCountedWord(found.after) : null;
  if (!counted) return [];
  const { start, word } = counted;
  return [{ start, end: start + word.length, text: inflect(word, isPlural(amount)), kind: 'text' }];
}

/** A changed "1 14 oz can" would read "2 395 g cans", so it gains a sign: "2 × 395 g cans". */
function keptApart(found: FoundAmount, shown: string, line: ReadLine, view: RecipeView): string {
  const { main, text } = line;
  const followsCount = main?.unitText === '' && text.slice(main.end, found.start) === ' ';
  const changed = view.factor !== 1 || shown !== text.slice(found.start, found.end);
  return followsCount && changed ? `× ${shown}` : shown;
}

/** "0.333 cup" reads "⅓ cup", unless the recipe is shown as written or no fraction is near. */
function inFractions(
  found: FoundAmount,
  { amount, text }: Statement,
  line: ReadLine,
  view: RecipeView,
): string {
  const isNear = Math.abs(roundAmount(amount).quantity - amount.quantity) < 0.01;
  const isUnchanged = isSame(amount, found.amount) && /^[\d ]*[./]\d+\D*$/.test(text);
  const isMetric = measureOf(amount.unit)?.system === 'metric';
  return !isAsWritten(view) && isUnchanged && isNear && !isMetric
    ? writeLike(found, line.text, amount)
    : text;
}

/** A group's amount as the view shows it, and the changes to the line that show it so. */
export function rewriteGroup(
  group: AmountGroup,
  line: ReadLine,
  view: RecipeView,
): { amount: Amount; edits: AmountEdit[] } {
  const [first, ...others] = group.statements;
  const places: AmountGroup['statements'] = [
    widen(first, line.text),
    ...others.map((other) => widen(other, line.text)),
  ];
  const isCount = first.amount.unit === null;
  const statements = restateAll(
    places,
    // An aside may be of another food, whose cups weigh something else: "or 1 cup honey".
    group.role === 'aside' ? { ...line, name: foodAfter(first, line) } : line,
    {
      factor: ['pack', 'size', 'fixed'].includes(group.role) ? 1 : view.factor,
      units: group.role === 'fixed' || (group.role === 'aside' && isCount) ? 'written' : view.units,
    },
  );

  const edits = places.flatMap((found, index): AmountEdit[] => {
    const statement = statements[index];
    if (!statement) return [];
    const leads = index === 0 && (group.role === 'main' || group.role === 'added');
    const text = leads
      ? inFractions(found, statement, line, view)
      : keptApart(found, statement.text, line, view);
    return [
      { start: found.start, end: found.end, text, kind: leads ? 'amount' : 'text' },
      ...agreement(found, statement.amount),
    ];
  });
  return { amount: statements[0]?.amount ?? first.amount, edits };
}

/** The food named after an amount, or else the line's own. */
function foodAfter(found: FoundAmount, line: ReadLine): string {
  return /^\.? (\p{L}[^,;()]{0,60})/u.exec(line.text.slice(found.end))?.[1] ?? line.name;
}
