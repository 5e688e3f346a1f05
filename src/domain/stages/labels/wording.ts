import type { Action } from '../action';
import { BAKES } from '../foodWords';
import type { Spell } from '../spells';
import { VERBS } from '../verbs';
import type { Names } from './names';
import { phraseOf } from './phrases';

/** A spell in its recipe. */
export interface Setting {
  spell: Spell;
  earlier: Spell[];
  later: Spell[];
  /** The labels of the earlier spells. */
  said: string[];
  names: Names;
}

/** In letters. What would pass this leaves out its second half. */
const LONGEST_LABEL = 52;

export const words = (...parts: (string | undefined)[]): string => parts.filter(Boolean).join(' ');

export const ifBrief = (label: string): string | undefined =>
  label.length <= LONGEST_LABEL ? label : undefined;

export function both(first: string | undefined, second: string): string | undefined {
  if (!first) return undefined;
  return ifBrief(`${first}${`${first}${second}`.includes(' and ') ? ', then' : ' and'} ${second}`);
}

/** A verb with its own object: "fry the onions". */
export function command(action: Action | undefined, names: Names): string | undefined {
  const phrase = action && phraseOf(action, names);
  return phrase?.object && words(phrase.verb, phrase.object);
}

/** The verb, unless it is one such as "place" or "leave", which says nothing of the method. */
export function cookingVerb(action: Action, names: Names): string {
  const { verb, method } = action;
  if (verb === 'stir' || verb === 'prepare') return 'cook';
  const isTelling = VERBS.get(verb ?? 'put')?.method !== 'work' && verb !== 'bubble';
  if (isTelling) return phraseOf(action, names).verb.replace(/ (?:up|together)$/, '');
  if (method === 'bake' && BAKES.test(names.dish ?? '')) return 'bake';
  return method === 'simmer' || method === 'grill' ? method : 'cook';
}

export const textOf = ({ actions }: Pick<Spell, 'actions'>): string =>
  [...new Set(actions.map(({ sentence }) => sentence.text))].join('. ');

export const does = ({ actions }: Spell, verbs: RegExp): boolean =>
  actions.some(({ verb }) => verbs.test(verb ?? ''));
