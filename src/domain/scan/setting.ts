import { drop, median, shareColumn } from './geometry';
import type { Line } from './types';

/** How a line is set in relation to the one that is read before it. */
export interface Setting {
  /** `close` and `apart` occur only where the lines around are not evenly spaced. */
  spacing: 'close' | 'even' | 'apart' | 'newColumn';
  /** Its first word would have fitted on the line before, so that line was ended on purpose. */
  hadRoom: boolean;
}

const NEIGHBOURS = 4;
const WIDEST_LEADING_EM = 2.3;
const NARROWEST_LEADING_EM = 0.85;
/** One gap is wider than another from this many times its size. */
const WIDER = 1.25;
const MUCH_WIDER = 2.2;
const NARROWEST_COLUMN_EM = 10;

function isBeneath(upper: Line, lower: Line): boolean {
  return shareColumn(upper, lower) && drop(upper, lower) > 0;
}

function follows(upper: Line | undefined, lower: Line | undefined): boolean {
  if (!upper || !lower || !isBeneath(upper, lower)) return false;
  return drop(upper, lower) < WIDEST_LEADING_EM * Math.max(upper.em, lower.em);
}

/** The lines near the one at `index` that form an unbroken block with it. */
function blockAround(lines: Line[], index: number): Line[] {
  let [first, last] = [index, index];
  while (index - first <= NEIGHBOURS && follows(lines[first - 1], lines[first])) first--;
  while (last - index < NEIGHBOURS && follows(lines[last], lines[last + 1])) last++;
  return lines.slice(first, last + 1);
}

function spacingIn(block: Line[], gap: number, em: number): Setting['spacing'] {
  const gaps = block
    .map((line, index) => drop(block[index - 1] ?? line, line))
    .filter((each) => each > NARROWEST_LEADING_EM * em);
  const leading = median(gaps.filter((each) => each <= median(gaps)));
  if (gaps.length > 0 && gap > WIDER * leading) return 'apart';
  return gaps.filter((each) => each > WIDER * gap).length >= 2 ? 'close' : 'even';
}

function hadRoom(before: Line, line: Line, block: Line[]): boolean {
  const firstWord = (line.words[0]?.right ?? line.right) - line.left;
  const width = (each: Line): number => each.right - each.left;
  // A much wider line is text that runs across the top or the foot of several columns.
  const widest = MUCH_WIDER * median(block.map(width));
  const column = block.filter((each) => width(each) < widest);
  const columnEdge = Math.max(
    line.right,
    before.left + NARROWEST_COLUMN_EM * line.em,
    ...column.map((each) => each.right),
  );
  return before.right + line.em + firstWord < columnEdge;
}

export function settingOf(lines: Line[], index: number): Setting {
  const [before, line] = [lines[index - 1], lines[index]];
  if (!before || !line || !isBeneath(before, line)) return { spacing: 'newColumn', hadRoom: false };
  if (!follows(before, line)) return { spacing: 'apart', hadRoom: true };
  const block = blockAround(lines, index);
  return {
    spacing: spacingIn(block, drop(before, line), line.em),
    hadRoom: hadRoom(before, line, block),
  };
}
