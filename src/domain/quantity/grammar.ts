import { pattern, phrases } from './pattern';
import {
  DIGITS_HASH,
  END_HASH,
  GAP,
  HASH_BITS,
  NO_GAP,
  skipTo,
  tokenise,
  type Token,
} from './tokens';

/**
 * A pattern of tokens. A rule knows which tokens can open it, so nearly every try ends after one
 * look in a table. It takes as much as it can and gives nothing back, so it never backtracks.
 */
export interface Rule {
  /** A bit for the hash of each token that it can start with. Several hashes share a bit. */
  openers: Int32Array;
  read: (token: Token) => Token | null;
  /** At any other token it takes nothing, and matches only after these gaps. */
  emptyAfter: number;
}

/** A string stands for `words` of it. */
type Part = Rule | string;

const ANY_GAP = GAP | NO_GAP;
const ROWS = 128;
const rowOf = (hash: number): number => (hash >> 5) & (ROWS - 1);
const EVERY_TOKEN = new Int32Array(ROWS).fill(-1);

function bitsOf(hashes: Iterable<number>): Int32Array {
  const bits = new Int32Array(ROWS);
  for (const hash of hashes) bits[rowOf(hash)] = (bits[rowOf(hash)] ?? 0) | (1 << hash);
  return bits;
}

function rule(openers: Int32Array, emptyAfter: number, read: Rule['read']): Rule {
  return { openers, emptyAfter, read };
}

/** The token after what the rule takes from here, or null where it does not match. */
export function match(wanted: Rule, token: Token): Token | null {
  const { hash } = token;
  if ((wanted.openers[rowOf(hash)] ?? 0) & (1 << hash)) return wanted.read(token);
  return wanted.emptyAfter & token.gap ? token : null;
}

export function matches(wanted: Rule, token: Token): boolean {
  return match(wanted, token) !== null;
}

/** The first token at which the rule matches, or else `limit`, or else the end of the text. */
export function seek(wanted: Rule, from: Token, limit?: Token): Token {
  let token = from;
  while (token !== limit && token.kind !== 'end' && !match(wanted, token)) token = token.next;
  return token;
}

export function occursIn(wanted: Rule, first: Token): boolean {
  return seek(wanted, first).kind !== 'end';
}

/** The first token from which the rule takes everything up to `limit`, or null. */
export function seekEnding(wanted: Rule, from: Token, limit: Token): Token | null {
  for (let token = from; token.start < limit.start; token = token.next) {
    if (match(wanted, token) === limit) return token;
  }
  return null;
}

const HYPHEN_HASH = tokenise('-').hash;

const LARGE_PRIME = 0x9e3779b1;
const WHOLE_PHRASE = 1;
const GOES_ON = 2;

/** The next token of a phrase, in which a hyphen between two words counts as a space. */
function nextInPhrase({ next }: Token): Token {
  const isLink = next.hash === HYPHEN_HASH && next.gap === NO_GAP && next.next.gap === NO_GAP;
  return isLink ? next.next : next;
}

function withNextToken(hash: number, token: Token): number {
  const next = nextInPhrase(token);
  const gap = next === token.next ? next.gap : GAP;
  return (Math.imul(hash * 2 + gap, LARGE_PRIME) ^ next.hash) & HASH_BITS;
}

/** The hash of each phrase and of each of its beginnings, with bits for which of the two it is. */
function hashesOf(list: readonly string[]): Map<number, number> {
  const known = new Map<number, number>();
  for (let token of list.map(tokenise)) {
    for (let { hash } = token; token.kind !== 'end'; token = nextInPhrase(token)) {
      known.set(
        hash,
        (known.get(hash) ?? 0) | (token.next.kind === 'end' ? WHOLE_PHRASE : GOES_ON),
      );
      hash = withNextToken(hash, token);
    }
  }
  return known;
}

/** The longest phrase of a list, in any case. Phrases are told apart by their hashes alone. */
export function words(list: string | readonly string[]): Rule {
  const known = hashesOf(typeof list === 'string' ? phrases(list) : list);
  return rule(bitsOf(known.keys()), 0, (first) => {
    let after = null;
    for (let token = first, { hash } = first; ; token = nextInPhrase(token)) {
      const found = known.get(hash) ?? 0;
      if (found & WHOLE_PHRASE) after = token.next;
      if (!(found & GOES_ON)) return after;
      hash = withNextToken(hash, token);
    }
  });
}

/** Any one of these characters. */
export function marks(characters: string): Rule {
  return words([...characters]);
}

/** For what is told by its letters and not by its words: a regular expression's source. */
export function spelt(source: string): Rule {
  const sticky = pattern(source, 'y');
  return rule(EVERY_TOKEN, 0, (token) => {
    sticky.lastIndex = token.start;
    return sticky.test(token.source) ? skipTo(token, sticky.lastIndex) : null;
  });
}

const toRule = (part: Part): Rule => (typeof part === 'string' ? words(part) : part);

function openersOf(rules: Rule[]): Int32Array {
  const bits = new Int32Array(ROWS);
  for (const { openers } of rules) {
    for (let row = 0; row < ROWS; row++) bits[row] = (bits[row] ?? 0) | (openers[row] ?? 0);
  }
  return bits;
}

/** Each part in turn. Spaces between them count only where `SPACED` or `JOINED` says so. */
export function series(first: Part, ...others: Part[]): Rule {
  if (others.length === 0) return toRule(first);
  const rules = [first, ...others].map(toRule);
  const needed = rules.findIndex(({ emptyAfter }) => !emptyAfter);
  const opening = needed === -1 ? rules : rules.slice(0, needed + 1);
  return rule(
    openersOf(opening),
    rules.reduce((gaps, part) => gaps & part.emptyAfter, ANY_GAP),
    (start) => {
      let token: Token | null = start;
      for (const part of rules) {
        token = match(part, token);
        if (!token) break;
      }
      return token;
    },
  );
}

/** The first option that matches. */
export function either(...options: Part[]): Rule {
  const rules = options.map(toRule);
  const emptyAfter = rules.reduce((gaps, part) => gaps | part.emptyAfter, 0);
  return rule(openersOf(rules), emptyAfter, (token) => {
    for (const option of rules) {
      const after = match(option, token);
      if (after) return after;
    }
    return null;
  });
}

type Series = Parameters<typeof series>;

/** A series that is repeated up to so many times, or missing. */
export function upTo(times: number, ...parts: Series): Rule {
  const repeated = series(...parts);
  return rule(repeated.openers, ANY_GAP, (start) => {
    let token = start;
    for (let count = 0; count < times; count++) {
      const after = match(repeated, token);
      if (!after) break;
      token = after;
    }
    return token;
  });
}

export function maybe(...parts: Series): Rule {
  return upTo(1, ...parts);
}

/** Looks ahead for a series, and takes nothing. */
export function before(...parts: Series): Rule {
  const ahead = series(...parts);
  return rule(ahead.openers, ahead.emptyAfter, (token) => match(ahead, token) && token);
}

export function notBefore(...parts: Series): Rule {
  const ahead = series(...parts);
  return rule(ahead.openers, ANY_GAP & ~ahead.emptyAfter, (token) =>
    ahead.read(token) ? null : token,
  );
}

const oneToken = (openers: Int32Array, ...kinds: Token['kind'][]): Rule =>
  rule(openers, 0, (token) => (kinds.includes(token.kind) ? token.next : null));

export const ANY_WORD = oneToken(EVERY_TOKEN, 'word');
export const DIGITS = oneToken(bitsOf([DIGITS_HASH]), 'number', 'code');
export const END = oneToken(bitsOf([END_HASH]), 'end');

const afterGap = (gap: number): Rule => rule(bitsOf([]), gap, () => null);

/** A space comes next. */
export const SPACED = afterGap(GAP);
/** No space comes next. */
export const JOINED = afterGap(NO_GAP);
export const HYPHEN = series(JOINED, '-');
export const COMMA = marks(',');
