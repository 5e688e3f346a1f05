import { codeAt, tableOf } from '../text/characters';
import { NUMBER_PATTERN, THOUSANDS_PATTERN } from './number';
import { LETTER, NUMERAL, pattern } from './pattern';

/** What stands before a token. These are bits, so that a rule can allow either or both. */
export const NO_GAP = 1;
export const GAP = 2;

/** A word, a number or any other single character, in a chain that runs to the end of its text. */
export interface Token {
  /** A code is digits that state no amount: "V8", "#2", "00 flour". */
  kind: 'word' | 'number' | 'code' | 'mark' | 'end';
  /** The sdbm hash of a word in lower case, or a mark's code. All numbers and codes have the same one. */
  hash: number;
  gap: typeof NO_GAP | typeof GAP;
  /** The whole text, in which the positions count. */
  source: string;
  /** Where the token before it ends. */
  gapAt: number;
  start: number;
  /** The end is followed by itself. */
  next: Token;
}

/** As many as every engine keeps in a plain integer. */
export const HASH_BITS = 2 ** 30 - 1;
export const END_HASH = -1;
export const DIGITS_HASH = -2;

const NOT_IN_A_CODE = '(?<![\\d#]|\\d[.,]|[a-wyz](?=[.\\d]))(?!00)';
const NUMBER = pattern(
  `${NOT_IN_A_CODE}(?:${THOUSANDS_PATTERN}(?= ?(?:g|gr|ml)\\b)|${NUMBER_PATTERN})`,
  'y',
);

const DIGIT_KINDS = [
  { kind: 'number', digits: NUMBER },
  { kind: 'code', digits: pattern(`(?=${NUMERAL})${NUMBER_PATTERN}`, 'y') },
] as const;

const LETTERS = tableOf(LETTER);
const NUMERALS = tableOf(NUMERAL);
const SPACES = tableOf('\\s');
const FULL_STOP = '.'.charCodeAt(0);

/** The end of the text, until more is read into it. */
function endToken(source: string, at: number): Token {
  const token: Token = {
    kind: 'end',
    hash: END_HASH,
    gap: NO_GAP,
    source,
    gapAt: at,
    start: at,
    next: null as never,
  };
  token.next = token;
  return token;
}

/** Fills in the token, and gives the position after it. */
function readWord(token: Token, textLength: number): number {
  let hash = 0;
  let at = token.start;
  for (; at < textLength; at++) {
    const letter = LETTERS[codeAt(token.source, at)];
    if (!letter) break;
    hash = (letter + (hash << 6) + (hash << 16) - hash) & HASH_BITS;
  }
  token.kind = 'word';
  token.hash = hash;
  return at;
}

function readNumberOrMark(token: Token, code: number): number {
  if (NUMERALS[code] || code === FULL_STOP) {
    for (const { kind, digits } of DIGIT_KINDS) {
      digits.lastIndex = token.start;
      if (!digits.test(token.source)) continue;
      token.kind = kind;
      token.hash = DIGITS_HASH;
      return digits.lastIndex;
    }
  }
  token.kind = 'mark';
  token.hash = code;
  return token.start + 1;
}

/** Splits a text in one pass, and gives its first token. */
export function tokenise(text: string): Token {
  const { length } = text;
  const first = endToken(text, 0);
  for (let token = first, at = 0; at < length;) {
    const code = codeAt(text, at);
    if (SPACES[code]) {
      at++;
      continue;
    }
    token.start = at;
    if (at > token.gapAt) token.gap = GAP;
    at = LETTERS[code] ? readWord(token, length) : readNumberOrMark(token, code);
    token = token.next = endToken(text, at);
  }
  return first;
}

/** The first token from this one on that starts at a position or after it, or else the end. */
export function skipTo(token: Token, position: number): Token {
  while (token.start < position && token.kind !== 'end') token = token.next;
  return token;
}

/** The text from one token up to another, without the space before that one. */
export function textBetween(from: Token, to: Token): string {
  return String.prototype.slice.call(from.source, from.start, to.gapAt);
}
