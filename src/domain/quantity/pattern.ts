/** Parts from which regular expressions are built. They capture nothing. */

import { groupBy } from '../basics/arrays';

/** Latin, Greek and Cyrillic. `\p{L}` would take many times as long to compile when case is ignored. */
const LETTERS = 'a-zA-ZÀ-ÖØ-öø-\\u052f';

export const LETTER = `[${LETTERS}]`;
/** A whole word and never a part of one, so that a run of words matches in one way only. */
export const WORD = `[${LETTERS}'’-]{1,40}(?![${LETTERS}'’-])`;
export const NUMERAL = '[\\d¼-¾⅐-⅞]';
export const WORD_START = `(?<![${LETTERS}\\d])`;
export const WORD_END = `(?!${LETTER})`;

/** A regular expression that ignores case. */
export function pattern(source: string, flags = ''): RegExp {
  return new RegExp(source, `i${flags}`);
}

function literal(text: string): string {
  return text.replace(/[.*+?^${}()|[\]\\/]/g, '\\$&').replace(/ /g, '[ -]');
}

/**
 * Matches any of the phrases, longest first. A space in a phrase also matches a hyphen. They are
 * grouped by their first letter, since Hermes tries the options one by one.
 */
export function anyOf(list: Iterable<string>): string {
  const longestFirst = [...list].sort((a, b) => b.length - a.length);
  const options = Array.from(
    groupBy(longestFirst, (phrase) => phrase.charAt(0)),
    ([letter, group]) =>
      `${literal(letter)}(?:${group.map((phrase) => literal(phrase.slice(1))).join('|')})`,
  );
  return `(?:${options.join('|')})`;
}

/** The phrases of a list written with commas, which may run over several lines. */
export function phrases(list: string): string[] {
  return list.trim().split(/,\s+/).filter(Boolean);
}

/** Matches any whole phrase of such a list. */
export function oneOf(list: string): string {
  return `${anyOf(phrases(list))}${WORD_END}`;
}
