/** Parts from which regular expressions are built. They capture nothing. */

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

/** Matches any of the phrases, longest first. A space in a phrase also matches a hyphen. */
export function anyOf(list: Iterable<string>): string {
  const options = [...list]
    .sort((a, b) => b.length - a.length)
    .map((phrase) => phrase.replace(/[.*+?^${}()|[\]\\/]/g, '\\$&').replace(/ /g, '[ -]'));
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
