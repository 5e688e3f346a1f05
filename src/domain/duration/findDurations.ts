import { MINUTE_SEC } from '../basics/time';
import { anyOf, LETTER, pattern, WORD_END, WORD_START } from '../quantity/pattern';
import { tokenise } from '../quantity/tokens';
import { readCount, type Count } from './readCount';
import { AND, AND_A_HALF, DASHES, UNIT_SECONDS } from './vocabulary';

export interface FoundDuration {
  /** The stated time, or a range's upper bound. */
  seconds: number;
  /** A range's lower bound. */
  minSeconds: number | null;
  /** The words that state it are `text.slice(start, end)`. */
  start: number;
  end: number;
}

/** A duration in the making, with the seconds in its smallest unit. */
interface Term extends FoundDuration {
  unitSec: number;
}

const GAP = '\\s{0,3}';
const DASH = `[${DASHES}]`;

/** Anything but a letter, or the end of the half in "halfhour", "Viertelstunde" and "mezzora". */
const LAST_BEFORE_UNIT = '[^a-eg-km-y]';
/** "for 20m" and "for 30s", but not "the 1970s". */
const UNIT_LETTER = '[ms](?<=for \\d\\d?.)';
const UNIT = pattern(
  `${LAST_BEFORE_UNIT}(${anyOf(UNIT_SECONDS.keys())}|${UNIT_LETTER})${WORD_END}`,
  'g',
);

const OR_TWO = ' or (?:two|2)(?![\\d-]| (?:min|hour|hr))';
const OF_ANOTHER_TERM = `${GAP}(?:min|mn|(?:${DASH}{1,2}|/|-?${GAP}(?:to|or|ou|bis|tot|[aào])-?)${GAP}\\d)`;
/** The 30 of "1h30" and of "1h 30m". */
const BARE_MINUTES = `(?<=[\\d\\s](?:h|hrs?)) ?([0-5]\\d)m?(?![\\d°%]|${LETTER}|${OF_ANOTHER_TERM})`;
const AFTER_UNIT = pattern(`([- ]${anyOf(AND_A_HALF)})|(${OR_TWO})|${BARE_MINUTES}`, 'y');

const JOINS_PARTS = pattern(`^[.,]?${GAP}${anyOf(AND)}?${GAP}$`);
const JOINS_BOUNDS = pattern(`^\\.?${GAP}(?:${DASH}|(?:up )?to|à|bis|a|tot)${GAP}$`);
/** "A second bowl" and "twice an hour" state no time to wait. */
const NO_TIME = /(?:a|another|une?) second[eo]?\b|(?<=\b(?:once|twice|times) )/iy;

const LONGEST_COUNT = 'between twenty-seven and twenty-eight additional '.length;
/** Reads backwards from a unit, as far as its count can reach. */
const RUN_UP = pattern(`(?<=${WORD_START}((?:(?!for |about )[^]){0,${LONGEST_COUNT}}))`, 'y');

/** Only the words just before a unit are split into tokens, since most of a step states no time. */
function countBefore(text: string, unitAt: number, earliest: number): Count | null {
  RUN_UP.lastIndex = unitAt;
  const from = Math.max(earliest, unitAt - (RUN_UP.exec(text)?.[1]?.length ?? 0));
  const count = readCount(tokenise(text.slice(from, unitAt)));
  if (!count) return null;
  count.start += from;
  NO_TIME.lastIndex = count.start;
  return NO_TIME.test(text) ? null : count;
}

function toTerm(text: string, count: Count, unit: string, unitEnd: number): Term {
  AFTER_UNIT.lastIndex = unitEnd;
  const [after = '', half, orTwo, bareMinutes = 0] = AFTER_UNIT.exec(text) ?? [];
  const unitSec = UNIT_SECONDS.get(unit) ?? (unit === 'm' ? MINUTE_SEC : 1);
  const most = orTwo && count.most === 1 ? 2 : count.most + (half ? 1 / 2 : 0);
  const seconds = Math.round(most * unitSec) + Number(bareMinutes) * MINUTE_SEC;
  const minSeconds = Math.round((count.least || (orTwo ? count.most : 0)) * unitSec);
  return {
    seconds,
    minSeconds: minSeconds > 0 && minSeconds < seconds ? minSeconds : null,
    start: count.start,
    end: unitEnd + after.length,
    unitSec,
  };
}

function findTerms(text: string): Term[] {
  const terms: Term[] = [];
  UNIT.lastIndex = 0;
  for (let found = UNIT.exec(text); found; found = UNIT.exec(text)) {
    const { 1: unit = '', index } = found;
    const count = countBefore(text, index + 1, terms.at(-1)?.end ?? 0);
    if (count) terms.push(toTerm(text, count, unit.toLowerCase(), UNIT.lastIndex));
  }
  return terms;
}

/** "1 hour" and "15 minutes". */
function addParts(first: Term, second: Term, between: string): Term | null {
  if (first.unitSec !== second.unitSec * 60 || second.seconds >= first.unitSec) return null;
  if (!JOINS_PARTS.test(between)) return null;
  return {
    ...second,
    start: first.start,
    seconds: first.seconds + second.seconds,
    minSeconds: second.minSeconds === null ? first.minSeconds : first.seconds + second.minSeconds,
  };
}

/** "45 minutes" to "1 hour". */
function spanBounds(first: Term, second: Term, between: string): Term | null {
  if (first.seconds >= second.seconds || !JOINS_BOUNDS.test(between)) return null;
  return { ...second, start: first.start, minSeconds: first.minSeconds ?? first.seconds };
}

function joinNeighbours(terms: Term[], text: string, join: typeof addParts): Term[] {
  if (terms.length < 2) return terms;
  const joined: Term[] = [];
  for (const term of terms) {
    const last = joined.at(-1);
    const both = last && join(last, term, text.slice(last.end, term.start));
    if (both) joined[joined.length - 1] = both;
    else joined.push(term);
  }
  return joined;
}

/** Every time that a step states, in order. Days and vague times ("overnight") are left out. */
export function findDurations(text: string): FoundDuration[] {
  const terms = findTerms(text);
  return joinNeighbours(joinNeighbours(terms, text, addParts), text, spanBounds)
    .filter(({ seconds }) => seconds > 0)
    .map(({ seconds, minSeconds, start, end }) => ({ seconds, minSeconds, start, end }));
}
