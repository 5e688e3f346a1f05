import { inBatches, leastBy } from '../basics/arrays';
import { sectionNamed } from '../import/sections';
import { DISPLAY_SIZE, drop, linesNear, shareColumn, typeSize, type LinesNear } from './geometry';
import type { Line } from './types';

/** A line, and the stretch of the page's width that it governs. */
interface Claim {
  line: Line;
  left: number;
  right: number;
  /** The claims that are read after this one. */
  followers: Claim[];
  /** How many have still to be read before it. */
  waitsFor: number;
}

/** Beyond this, no curve of the page changes which of two lines is the upper. */
const CLEARLY_APART_EM = 4;
const HEADING_REACH_EM = 6;

function isAbove(upper: Line, lower: Line): boolean {
  const apart = lower.middle - upper.middle;
  return (Math.abs(apart) > CLEARLY_APART_EM * upper.em ? apart : drop(upper, lower)) > 0;
}

/**
 * "Method" is as wide as the text that it heads, so it follows both columns of a list above it. The
 * lines of a title are as wide as each other, so that nothing comes between them.
 */
function claimOf(line: Line, near: LinesNear, bodyEm: number): Claim {
  const around = { left: line.left - line.em, right: line.right + line.em };
  const isLabel = sectionNamed(line.text) !== null;
  const governs = (other: Line): boolean => {
    if (isLabel)
      return drop(line, other) > line.em && drop(line, other) < HEADING_REACH_EM * line.em;
    const areDisplay = Math.min(line.em, other.em) > DISPLAY_SIZE * bodyEm;
    return areDisplay && Math.abs(drop(line, other)) < 2 * line.em;
  };
  const nearby = near(line, (HEADING_REACH_EM + CLEARLY_APART_EM) * line.em);
  const governed = [
    line,
    ...nearby.filter((other) => shareColumn(around, other) && governs(other)),
  ];
  return {
    line,
    left: Math.min(...governed.map((each) => each.left)),
    right: Math.max(...governed.map((each) => each.right)),
    followers: [],
    waitsFor: 0,
  };
}

/** In a photo taken at an angle a gutter leans, so lines far apart must overlap by more to count. */
const STEEPEST_LEAN = 0.05;

function overlap(a: Claim, b: Claim): boolean {
  if (!shareColumn(a, b)) return false;
  const shared = Math.min(a.right, b.right) - Math.max(a.left, b.left);
  const narrower = Math.min(a.right - a.left, b.right - b.left);
  return shared > Math.min(STEEPEST_LEAN * Math.abs(a.line.middle - b.line.middle), narrower / 2);
}

/** Of the lines on the way up or down from one, those to its left that no wider line cuts off. */
function leftOf(claim: Claim, outwards: Claim[]): Claim[] {
  let widest = claim;
  return outwards.filter((other) => {
    if (!overlap(claim, other)) return other.left < claim.left && !overlap(widest, other);
    if (other.left < widest.left) widest = other;
    return false;
  });
}

/**
 * A line is read after those above it in its column, and after the columns to its left as far as a
 * line that spans both. The rules are Breuel's, from "High Performance Document Layout Analysis".
 */
function inOrder(claims: Claim[]): Line[] {
  claims.forEach((claim, index) => {
    const earlier = [
      ...claims.filter((other) => overlap(claim, other) && isAbove(other.line, claim.line)),
      ...leftOf(claim, claims.slice(0, index).reverse()),
      ...leftOf(claim, claims.slice(index + 1)),
    ];
    claim.waitsFor = earlier.length;
    for (const { followers } of earlier) followers.push(claim);
  });

  const waiting = [...claims];
  const ordered: Line[] = [];
  while (waiting.length > 0) {
    // Where the rules contradict each other, the line that waits for the fewest goes first.
    const next = leastBy(waiting, (claim) => claim.waitsFor);
    waiting.splice(waiting.indexOf(next), 1);
    for (const follower of next.followers) follower.waitsFor--;
    ordered.push(next.line);
  }
  return ordered;
}

/** More than two pages of three columns hold. Each is compared with every other. */
const MOST_LINES_AT_ONCE = 400;

/** A photo with more lines than that is read in bands from the top, which keeps the time linear. */
export function inReadingOrder(lines: Line[]): Line[] {
  const bodyEm = typeSize(lines);
  const near = linesNear(lines);
  const claims = [...lines]
    .sort((a, b) => a.middle - b.middle)
    .map((line) => claimOf(line, near, bodyEm));
  return inBatches(claims, MOST_LINES_AT_ONCE).flatMap(inOrder);
}
