import { isHeavy } from '../quantity/amount';
import { CONTAINER_FOLLOWS, type FoundAmount } from '../quantity/findAmounts';
import {
  COMMA,
  DIGITS,
  either,
  END,
  marks,
  match,
  matches,
  maybe,
  notBefore,
  seekEnding,
  series,
  spelt,
  upTo,
  words,
  type Rule,
} from '../quantity/grammar';
import { LETTER } from '../quantity/pattern';
import { skipTo, type Token } from '../quantity/tokens';
import { isContainer, measureOf } from '../quantity/units';
import type { Lead } from './readLead';
import { ABOUT, COUNT_UNIT, FULLNESS, MEASURE, STOP, VESSEL_FOLLOWS } from './vocabulary';

/**
 * - main: what the line is about, as in "1 cup (120 g) flour".
 * - added: more of the same, as in "1 cup plus 2 tbsp flour".
 * - aside: another amount that grows with the recipe, as in "or 1 tsp dried".
 * - pack: the size of one tin or piece, as in "2 x 400 g tins" or "150 g each".
 * - size: the same, of something that the line does not count, as in "6 tomatoes or a 400 g tin".
 * - fixed: anything else, as in "cut into 8 wedges".
 */
export type Role = 'main' | 'added' | 'aside' | 'pack' | 'size' | 'fixed';

/** One amount with every way in which it is stated: "100g/3½oz". */
export interface AmountGroup {
  role: Role;
  statements: [FoundAmount, ...FoundAmount[]];
}

const HEDGE = maybe(either(ABOUT, series(maybe('a, an'), FULLNESS)));

/** None of these weighs a pound apiece. */
const SMALL_FOODS =
  words(`breasts, breast halves, thighs, drumsticks, wings, tenders, chops, cutlets,
  sausages, prawns, shrimp, scallops, apples, apricots, bananas, beets, carrots, lemons, mushrooms,
  onions, oranges, parsnips, peaches, pears, peppers, plums, potatoes, shallots, tomatoes`);

/** What can stand just before an amount. */
const BEFORE = {
  restatement: series(
    maybe(STOP),
    maybe(COUNT_UNIT),
    either('or', marks(',;'), series(')', '('), upTo(2, marks('/|=(['))),
    HEDGE,
  ),
  times: maybe(marks('x×*([-')),
  addition: series('plus, +, and', HEDGE),
  remark: series(either(marks(',;([/–-'), ABOUT, 'weighing'), HEDGE),
  aside: series(either('or, from, plus, +, and, with, of, use, sub, substitute', ABOUT), HEDGE),
  total: series('total, totaling, totalling, combined', maybe('weight'), maybe('of, :'), HEDGE),
  bracketOrSlash: marks('(/'),
  each: series('each', spelt('[^,;()\\d¼-¾]{0,23}')),
  shape: series(
    `into, cut in, sliced in, torn in, split in, divided in, note, notes, step, page, no., size, type,
    makes, serves`,
    maybe('about'),
  ),
};

/** What can follow one. */
const AFTER = {
  endOfRemark: series(maybe(STOP), maybe('total, in total, in all'), either(marks(',;)]/('), END)),
  sameFood: series(maybe(STOP), either('more, extra, for, to', END)),
  total: series(
    maybe(STOP),
    maybe(COMMA),
    spelt('[^,;()]{0,30}\\b(?:total|in all|altogether|combined(?! with))\\b'),
  ),
  measureOfCount: series(maybe(STOP), ')', MEASURE),
  smallFood: series(
    maybe(STOP),
    ')',
    upTo(12, notBefore(either(SMALL_FOODS, COUNT_UNIT)), spelt('[^,;(]')),
    SMALL_FOODS,
  ),
  eachOfMeasure: spelt('(?:[\\d\\s./()¼-¾-]|oz|lbs?|k?g|ml|fl){0,24}(?:each|apiece|per)\\b'),
  eachOfCount: spelt('[^,;()]{0,20}\\b(?:per|each)\\b'),
  counted: either(series(maybe(marks('x×(')), DIGITS), spelt(`${LETTER}{3}`)),
  unitAlone: series(COUNT_UNIT, ')'),
};

interface Context {
  previous: FoundAmount | null;
  /** The first token since the previous amount. */
  since: Token;
  number: Token;
  after: Token;
  lead: Lead;
}

function follows(rule: Rule, { since, number }: Context): boolean {
  return seekEnding(rule, since, number) !== null;
}

/** Whether nothing else stands between this amount and the one before. */
function followsOnly(rule: Rule, { since, number }: Context): boolean {
  return match(rule, since) === number;
}

function isPackSize(found: FoundAmount, context: Context): boolean {
  return (
    found.unitText.startsWith('-') ||
    matches(CONTAINER_FOLLOWS, found.after) ||
    matches(AFTER.eachOfMeasure, found.after) ||
    follows(BEFORE.each, context)
  );
}

/** The measure of all the things counted: "(1 lb total)", "5 (1.25 l) cups", "4 (1 lb) thighs". */
function isTotal({ amount, unitText, after }: FoundAmount, context: Context): boolean {
  return (
    matches(AFTER.total, after) ||
    follows(BEFORE.total, context) ||
    matches(AFTER.measureOfCount, after) ||
    (context.lead.unit === null &&
      matches(AFTER.smallFood, after) &&
      isHeavy(amount) &&
      !unitText.startsWith('-'))
  );
}

function roleOfMeasure(found: FoundAmount, context: Context): Role {
  const { previous, after, lead } = context;
  const inLead = found.start < lead.after.start;
  // "2 x 400 g", "1 (14 oz) can" and "4 6-ounce fillets" give the size of each.
  const followsBareCount = previous?.amount.unit === null && followsOnly(BEFORE.times, context);
  if (followsBareCount && !isTotal(found, context)) return 'pack';
  if (follows(BEFORE.shape, context) || matches(VESSEL_FOLLOWS, after)) return 'fixed';
  if (isPackSize(found, context)) return 'pack';
  if (follows(BEFORE.addition, context))
    return inLead || matches(AFTER.sameFood, after) ? 'added' : 'aside';

  const restatesMain =
    inLead ||
    (matches(AFTER.endOfRemark, after) &&
      (follows(BEFORE.remark, context) || !follows(BEFORE.aside, context)));
  if (!restatesMain) return 'aside';
  return isContainer(lead.unit) && !isTotal(found, context) ? 'pack' : 'main';
}

function roleOfCount(context: Context): Role {
  const { after } = context;
  if (
    follows(BEFORE.shape, context) ||
    follows(BEFORE.each, context) ||
    matches(AFTER.eachOfCount, after)
  )
    return 'fixed';
  const counts = matches(AFTER.counted, after);
  const isAside =
    (follows(BEFORE.aside, context) && (counts || follows(BEFORE.remark, context))) ||
    (counts && follows(BEFORE.bracketOrSlash, context)) ||
    matches(AFTER.unitAlone, after);
  return isAside ? 'aside' : 'fixed';
}

/** A count in the lead only restates the main amount: "1 cup (2 sticks/226 g) butter". */
function competesWithMain({ role, statements: [first] }: AmountGroup, lead: Lead): boolean {
  return (
    role === 'added' ||
    (role === 'aside' && (first.amount.unit !== null || first.start >= lead.after.start))
  );
}

/** Only what is counted comes in packs, and after another amount the pack is that one's. */
function sizesAnotherThing(pack: FoundAmount, lead: Lead, mainIsAlone: boolean): boolean {
  return pack.start >= lead.after.start && (!mainIsAlone || !!measureOf(lead.unit));
}

/** Gives each amount of food in a line its role. The main amount's group comes first. */
export function groupAmounts(
  first: Token,
  amounts: readonly FoundAmount[],
  lead: Lead,
): AmountGroup[] {
  const main: AmountGroup | undefined = lead.main
    ? { role: 'main', statements: [lead.main] }
    : undefined;
  const groups = main ? [main] : [];
  let current = main;
  // After another amount, a bracket may restate that one or the sum of both.
  let mainIsAlone = true;
  let previous = lead.main;

  for (const found of amounts) {
    if (found.kind !== 'food' || found.start < (lead.main?.end ?? 0)) continue;
    const since = previous?.after ?? first;
    const context = {
      previous,
      since,
      number: skipTo(since, found.start),
      after: found.after,
      lead,
    };
    const isMeasure = found.amount.unit !== null;
    const restates = isMeasure && previous?.amount.unit && followsOnly(BEFORE.restatement, context);
    previous = found;
    if (current && restates) {
      current.statements.push(found);
      continue;
    }

    let role = isMeasure ? roleOfMeasure(found, context) : roleOfCount(context);
    if (role === 'pack' && sizesAnotherThing(found, lead, mainIsAlone)) role = 'size';
    if (role === 'main' && main && mainIsAlone) {
      main.statements.push(found);
      current = main;
    } else {
      current = { role: role === 'main' ? 'aside' : role, statements: [found] };
      groups.push(current);
      mainIsAlone &&= !competesWithMain(current, lead);
    }
  }
  return groups;
}
