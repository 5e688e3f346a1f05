import { sumOf } from '../basics/arrays';
import type { Action } from './action';
import { needsHands } from './needsHands';
import type { Meanwhile } from './sentences';
import { isOnHeat, type Method } from './verbs';
import { minutes } from './words';

/** A run of actions that a cook would list as one stage. */
export interface Spell {
  actions: Action[];
  /** The action that the spell is named after. */
  main: Action;
  /** The moment's work that starts it off, such as turning the food. It is given no time. */
  openers?: Action[];
  method: Method;
  hands: boolean;
  /** It is done while an earlier spell looks after itself. */
  meanwhile: Meanwhile | undefined;
}

/** Turning a tray or adding stock is part of starting the next stage. */
export const MOMENT_SEC = minutes(1.5);
const MOST_TRIFLES = 3;
/** Work of up to this length beside a hot pan belongs to the cooking. */
export const AT_THE_HOB_SEC = minutes(5);

export const secondsOf = ({ actions }: Pick<Spell, 'actions'>): number =>
  sumOf(actions, ({ seconds }) => seconds);

/** The draining that a spell opens with, after a moment's other work at most. */
export function drainingIn({ actions }: Spell): Action | undefined {
  const opening = actions.slice(0, MOST_TRIFLES + 1);
  const at = opening.findIndex(({ verb }) => verb === 'drain');
  return secondsOf({ actions: opening.slice(0, at) }) < MOMENT_SEC ? opening[at] : undefined;
}

export function toSpell(action: Action): Spell {
  const hands = needsHands(action);
  const handsOn = isOnHeat(action.method) && action.method !== 'appliance' ? 'fry' : 'work';
  const leftAlone = action.method === 'work' ? 'rest' : action.method;
  const method = hands && action.method !== 'grill' ? handsOn : leftAlone;
  return { actions: [action], main: action, method, hands, meanwhile: action.meanwhile };
}

/** Cooking names a spell before other work does, and a longer action before a shorter. */
function weight({ method, seconds, verb }: Action): number {
  return isOnHeat(method) && verb !== 'heat' ? seconds * 4 : seconds;
}

export function joinWhere(
  spells: Spell[],
  belong: (first: Spell, second: Spell) => boolean,
): Spell[] {
  const joined: Spell[] = [];
  for (const spell of spells) {
    const last = joined.at(-1);
    if (!last || last.meanwhile !== spell.meanwhile || !belong(last, spell)) {
      joined.push({ ...spell, actions: [...spell.actions] });
      continue;
    }
    last.actions.push(...spell.actions);
    if (weight(spell.main) > weight(last.main)) last.main = spell.main;
    if (spell.method !== 'work') last.method = spell.method;
  }
  return joined;
}
