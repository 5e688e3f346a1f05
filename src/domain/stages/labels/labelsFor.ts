import { capitalise } from '../../text/capitalise';
import type { Spell } from '../spells';
import { isWaiting } from '../verbs';
import { handsOnLabel } from './handsOn';
import { cookingLabel, heatUpLabel } from './leftAlone';
import type { Names } from './names';
import { waitLabel } from './waits';
import type { Setting } from './wording';

/** How many spells either way a label may draw on. */
const REACH = 20;
const COOKS = /^(cook|(?:deep-)?fry|bak|roast)e? /;

function wordsFor(setting: Setting): string {
  const { spell, earlier } = setting;
  const { actions, main, method } = spell;
  if (main.label) return main.label;
  // A step in another language has no words to make a label from.
  const isUnread = !main.text && main.sentence.text !== '';
  if (isUnread && earlier.length > 0 && method !== 'bake')
    return `follow step ${(actions[0] ?? main).sentence.step + 1}`;
  if (spell.hands) return handsOnLabel(setting);
  if (isWaiting(method)) return waitLabel(setting);
  return method === 'heatUp' ? heatUpLabel(main, setting) : cookingLabel(setting);
}

/** A short imperative for each spell, fit for an alarm, in the recipe's own words where it has any. */
export function labelsFor(spells: Spell[], names: Names): string[] {
  const labels: string[] = [];
  for (const [index, spell] of spells.entries()) {
    const from = Math.max(0, index - REACH);
    const [earlier, said] = [spells.slice(from, index), labels.slice(from)];
    const later = spells.slice(index + 1, index + 1 + REACH);
    const label = wordsFor({ spell, earlier, later, said, names });
    labels.push(said.includes(label) ? label.replace(COOKS, 'finish $1ing ') : label);
  }
  return labels.map(capitalise);
}
