import { aisleFor } from '../aisles/aisleFor';
import { isLoneAmount, proseScore } from '../import/lineKinds';
import { startsWithAmount, withoutBullet, withoutStepNumber } from '../import/lines';
import { sectionNamed } from '../import/sections';
import { chain, drop, lineOf, linesNear, typeSize, type LinesNear } from './geometry';
import { mend } from './mend';
import { runsOf, SAME_ROW_EM } from './placeWords';
import type { Line, ScannedWord, Word } from './types';

const LEGIBLE = 0.6;
/** What a bullet or a tick box is read as. */
const MISREAD_BULLET = /^(?:[*+«»°®©¢=>.–—-]{1,2}|[eoO]|\[[\]J1]?)$/;
/** What a rule, a crumb or the edge of a picture is read as. */
const SPECK = /^[^\p{L}\p{N}%¥&()]+$/u;
const SAYS_SOMETHING = /\p{Ll}{3}|\b\p{Lu}\p{L}{2}|\p{Ll}{2}\.|[1-9].*[\p{L}).]/u;
const COUNTS_SOMETHING = /^\d+ \p{Ll}{3}/u;
const SENTENCE_OPENER = /^(?:In|On|When|While|Once|Meanwhile|Using|With|After|To|For|If|Now|The)\b/;

const WIDEST_GAP_EM = 3;
/** Two lines up and two down. */
const NEARBY_EM = 3.4;
const DEEPEST_INDENT_EM = 1.5;

export function namesFood(text: string): boolean {
  return aisleFor(text) !== 'Other';
}

function isLegible(word: Word | ScannedWord): boolean {
  return (word.confidence ?? 1) >= LEGIBLE;
}

/** False for a photo that is blurred, upside down or of something else: it gives mostly nonsense. */
export function isReadable(words: ScannedWord[]): boolean {
  const long = words.filter((word) => /\p{L}{3}/u.test(word.text));
  return long.filter(isLegible).length > long.length * 0.4;
}

function isBullet(text: string): boolean {
  return MISREAD_BULLET.test(text) || !withoutBullet(text);
}

/** A bullet, a step's number or an amount, which may stand well apart from its text. */
function leadsIn({ text }: Line): boolean {
  return isBullet(text) || !withoutStepNumber(text) || isLoneAmount(mend(text).text);
}

/** Tells print from page numbers and from the letters that a recogniser sees in a photograph. */
function isText({ text, words }: Line): boolean {
  const legible = lineOf(words.filter(isLegible)).text;
  if (SAYS_SOMETHING.test(legible) && legible.length > text.length / 4) return true;
  return COUNTS_SOMETHING.test(text) || sectionNamed(text) !== null || namesFood(text);
}

/** The lines around a gap show whether it is a wide space or the gutter between two columns. */
function isGutter(left: Line, right: Line, near: LinesNear, em: number): boolean {
  const nearby = near(right, NEARBY_EM * em);
  const aligned = nearby.filter(
    (piece) => piece !== left && Math.abs(piece.left - right.left) < DEEPEST_INDENT_EM * em,
  );
  const crossing = nearby.filter((piece) => piece.left < left.right && piece.right > right.left);
  return aligned.length > 0 && aligned.length >= crossing.length;
}

function joinPieces(pieces: Line[]): Line[] {
  const bodyEm = typeSize(pieces);
  const near = linesNear(pieces);
  const rows = chain(pieces, (left, right) => {
    const em = Math.max(bodyEm, Math.min(left.em, right.em));
    const gap = (right.left - left.right) / em;
    if (gap < -1 || Math.abs(drop(left, right)) > SAME_ROW_EM * em) return null;
    if (isBullet(left.text)) return gap < WIDEST_GAP_EM ? gap : null;
    if (leadsIn(left) && !startsWithAmount(right.text)) return gap;
    return gap < WIDEST_GAP_EM && !isGutter(left, right, near, em) ? gap : null;
  });
  return rows.map((row) => lineOf(row.flatMap((piece) => piece.words)));
}

function markerOf([first, ...rest]: Word[]): Line['marker'] {
  if (!first) return undefined;
  if (isBullet(first.text)) return 'bullet';
  const { text } = lineOf(rest);
  if (!/^\W?\d{1,2}[.,):]?$/.test(first.text) || !/^\p{Lu}/u.test(text)) return undefined;
  const isStep = /\D$/.test(first.text) || proseScore(text) > 0 || SENTENCE_OPENER.test(text);
  return isStep ? 'number' : undefined;
}

function withoutMarks({ words }: Line): Line {
  const marker = markerOf(words);
  const rest = words.slice(marker ? 1 : 0);
  const start = rest.findIndex((word) => !SPECK.test(word.text));
  const kept = rest.slice(start).filter((word) => isLegible(word) || !SPECK.test(word.text));
  return { ...lineOf(kept), marker };
}

/** The lines of print on a page, in no order. A line never reaches across a gutter. */
export function findLines(words: Word[]): Line[] {
  const smallestEm = typeSize(words) / 3;
  const pieces = runsOf(words)
    .map(lineOf)
    .filter((piece) => piece.em > smallestEm)
    .filter((piece) => leadsIn(piece) || isText(piece) || /^\p{Ll}{1,2}$/u.test(piece.text));
  return joinPieces(pieces).map(withoutMarks).filter(isText);
}
