import { formatOvenSetting } from '../quantity';
import type { Settings } from '../settings/types';
import type { OvenSpell } from './timetable';

/** How this cook reads temperatures and the clock. */
export interface Wording extends Pick<Settings, 'ovenKind' | 'units'> {
  clock: (time: number) => string;
}

export function ovenSetting(ovenC: number, { ovenKind, units }: Wording): string {
  return formatOvenSetting(ovenC, ovenKind, units);
}

export function dialSetting({ ovenC, grill }: OvenSpell, wording: Wording): string {
  return grill ? 'Grill' : ovenSetting(ovenC, wording);
}

/** Ovens have numbers only where the plan uses both. */
export function ovenName({ oven }: OvenSpell, spells: OvenSpell[]): string {
  return spells.some((spell) => spell.oven !== oven) ? `oven ${oven + 1}` : 'the oven';
}
