import type { Line, Placed, Word } from './types';

/** Type this many times the size of the body is a title. */
export const DISPLAY_SIZE = 1.4;

/** A space is about a quarter of an em. A gap under this is a word that was read in two pieces. */
const NARROWEST_SPACE_EM = 0.1;

export function median(values: number[]): number {
  return [...values].sort((a, b) => a - b)[Math.floor((values.length - 1) / 2)] ?? 0;
}

/** The size of the type, judged by the words that are long enough to show it. */
export function typeSize(words: Placed[]): number {
  const long = words.filter((word) => /\p{L}{3}/u.test(word.text));
  return median((long.length > 0 ? long : words).map((word) => word.em));
}

type Span = Pick<Placed, 'left' | 'right'>;

export function shareColumn(a: Span, b: Span): boolean {
  return a.left < b.right && b.left < a.right;
}

/** A line on a curved page has a different height at each place along it. */
function middleAt(line: Line, x: number): number {
  const distance = (word: Word): number => Math.abs((word.left + word.right) / 2 - x);
  const nearest = [...line.words].sort((a, b) => distance(a) - distance(b)).slice(0, 3);
  return median(nearest.map((word) => word.middle));
}

/** How far `lower` lies beneath `upper`, measured where they meet. Negative if it lies above. */
export function drop(upper: Line, lower: Line): number {
  const x = Math.max(upper.left, lower.left);
  return middleAt(lower, x) - middleAt(upper, x);
}

function areOneWord(first: Word, second: Word, em: number): boolean {
  return (
    Math.abs(second.left - first.right) < NARROWEST_SPACE_EM * em &&
    /\p{L}$/u.test(first.text) &&
    /^\p{L}/u.test(second.text)
  );
}

export function lineOf(words: Word[]): Line {
  const em = typeSize(words);
  const pieces = words.map((word, index) => {
    const before = words[index - 1];
    return !before || areOneWord(before, word, em) ? word.text : ` ${word.text}`;
  });
  return {
    words,
    em,
    text: pieces.join(''),
    left: words[0]?.left ?? 0,
    right: words.at(-1)?.right ?? 0,
    middle: median(words.map((word) => word.middle)),
  };
}

const FURTHEST_RISE_EM = 2;
/** From an amount to its food, in a list that is set as a table. */
const FURTHEST_GAP_EM = 9;
/** More legible words than fit in two rows across a photo. It keeps the search linear. */
const MOST_ON_ONE_LEVEL = 150;

/** The other lines whose middles are less than `reach` above or below a line's. */
export type LinesNear = (line: Line, reach: number) => Line[];

export function linesNear(lines: Line[]): LinesNear {
  const downwards = [...lines].sort((a, b) => a.middle - b.middle);
  const places = new Map(downwards.map((line, place) => [line, place]));
  return (line, reach) => {
    const place = places.get(line) ?? 0;
    return downwards
      .slice(Math.max(0, place - MOST_ON_ONE_LEVEL), place + MOST_ON_ONE_LEVEL)
      .filter((other) => other !== line && Math.abs(other.middle - line.middle) < reach);
  };
}

/** The pairs, left one first, that are near enough to be neighbours in a row. */
function nearPairs<Item extends Placed>(items: Item[]): [Item, Item][] {
  const pairs: [Item, Item][] = [];
  const bodyEm = typeSize(items);
  const emOf = (item: Item): number => Math.max(bodyEm, item.em);
  let level: Item[] = [];
  for (const item of [...items].sort((a, b) => a.middle - b.middle)) {
    level = level
      .slice(-MOST_ON_ONE_LEVEL)
      .filter((other) => item.middle - other.middle < FURTHEST_RISE_EM * emOf(other));
    for (const other of level) {
      const [from, to] = other.left < item.left ? [other, item] : [item, other];
      if (from.left < to.left && to.left - from.right < FURTHEST_GAP_EM * emOf(to))
        pairs.push([from, to]);
    }
    level.push(item);
  }
  return pairs;
}

/**
 * Strings items into rows from left to right, the cheapest links first. `costOf` gives null for two
 * that cannot be neighbours.
 */
export function chain<Item extends Placed>(
  items: Item[],
  costOf: (left: Item, right: Item) => number | null,
): Item[][] {
  const links = nearPairs(items).flatMap(([from, to]) => {
    const cost = costOf(from, to);
    return cost === null ? [] : [{ from, to, cost }];
  });
  const next = new Map<Item, Item>();
  const followers = new Set<Item>();
  for (const { from, to } of links.sort((a, b) => a.cost - b.cost)) {
    if (next.has(from) || followers.has(to)) continue;
    next.set(from, to);
    followers.add(to);
  }
  return items
    .filter((item) => !followers.has(item))
    .map((first) => {
      const row = [first];
      for (let item = next.get(first); item; item = next.get(item)) row.push(item);
      return row;
    });
}
