/** Matches any of the comma-separated patterns as whole words, in any letter case. */
export function anyWord(...lists: string[]): RegExp {
  return new RegExp(`\\b(?:${lists.join(', ').replaceAll(', ', '|')})\\b`, 'i');
}

/** As `anyWord`, but only at the start of the text. */
export function opensWith(...lists: string[]): RegExp {
  return new RegExp(`^\\W{0,4}${anyWord(...lists).source}`, 'i');
}

export const anyOf = (...patterns: RegExp[]): RegExp =>
  new RegExp(patterns.map(({ source }) => source).join('|'));

export const minutes = (count: number): number => count * 60;
export const hours = (count: number): number => count * 3600;
