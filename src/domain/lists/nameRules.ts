import { phrases } from '../quantity/pattern';

/** Rewrites whole words of a name that is in lower case and has no punctuation. */
export type Rule = [pattern: RegExp, replacement: string];

/** Matches any of a list of patterns. */
export function anyWord(list: string): string {
  return `(?:${phrases(list).join('|')})`;
}

export function rule(pattern: string, replacement: string): Rule {
  return [new RegExp(`(?<!\\S)(?:${pattern})(?!\\S)`, 'g'), replacement];
}

export function rewrite(words: string, [pattern, replacement]: Rule): string {
  const rewritten = words.replace(pattern, replacement);
  return rewritten === words ? words : rewritten.replace(/ +/g, ' ').trim();
}
