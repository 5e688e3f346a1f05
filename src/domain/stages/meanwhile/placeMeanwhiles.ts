import { rejoined } from '../gatherSpells';
import { secondsOf, type Spell } from '../spells';
import { isOnHob, isWaiting } from '../verbs';
import { minutes } from '../words';
import { PAN_JUICES } from './instructions';

/** Draining or mashing may stand between the cooking and the "meanwhile" that refers to it. */
export const FOLLOW_UP_SEC = minutes(8);
const ROOMY_SEC = minutes(10);

/** The first unbroken run of spells of a kind. */
function runOf(spells: Spell[], fits: (spell: Spell) => boolean): Spell[] {
  const rest = spells.slice(Math.max(0, spells.findIndex(fits)));
  const end = rest.findIndex((spell) => !fits(spell));
  return end < 0 ? rest : rest.slice(0, end);
}

/** The latest run of spells that look after themselves, latest first. */
function leftAlone(earlier: Spell[]): Spell[] {
  const latest = earlier.filter(({ meanwhile }) => !meanwhile).reverse();
  // Cooking that follows earlier work on the side has already turned back to the dish.
  const hasTurnedBack =
    earlier.at(-1)?.method === 'fry' && !earlier.at(-1)?.meanwhile && !!earlier.at(-2)?.meanwhile;
  if (latest[0]?.hands && secondsOf(latest[0]) <= FOLLOW_UP_SEC && !hasTurnedBack) latest.shift();
  return latest[0]?.hands ? [] : runOf(latest, ({ hands }) => !hands);
}

/** Gravy that is made "meanwhile" has no juices until the meat is out and resting. */
function needsItResting(side: Spell, earlier: Spell[]): boolean {
  const at = earlier.map(({ meanwhile }) => !meanwhile).lastIndexOf(true);
  const { timed, verb, seconds = 0 } = earlier[at]?.main ?? {};
  const usesTheJuices = ({ method, main }: Spell): boolean =>
    isOnHob(method) || PAN_JUICES.test(main.sentence.text);
  const isResting = !!timed && (verb === 'rest' || verb === 'stand') && seconds >= ROOMY_SEC;
  return isResting && [...earlier.slice(at + 1), side].some(usesTheJuices);
}

/** The spell that a "meanwhile" speaks of: the last cooking with room for it, or else a wait. */
function hostOf(side: Spell, earlier: Spell[]): Spell | undefined {
  const latest = leftAlone(earlier);
  const waits = runOf(latest, ({ method }) => isWaiting(method));
  const cooking = runOf(latest, ({ method }) => !isWaiting(method));
  const meant =
    side.meanwhile === 'duringAWait' || needsItResting(side, earlier) || cooking.length === 0
      ? waits
      : cooking;
  // A sauce keeps, so it is not made beside a roast's last few minutes.
  const keeps = /sauce|glaze/.test(side.main.sentence.title ?? '');
  const weight = (spell: Spell): number =>
    spell.method === 'heatUp'
      ? 0
      : Math.min(secondsOf(spell), ROOMY_SEC * (keeps && spell.method === 'bake' ? 2 : 1));
  return meant.sort((a, b) => weight(b) - weight(a))[0];
}

/** Moves what is done meanwhile to just after the spell that it runs beside. */
export function placeMeanwhiles(spells: Spell[]): Spell[] {
  const placed: Spell[] = [];
  for (const spell of spells) {
    const host = spell.meanwhile && hostOf(spell, placed);
    let at = host ? placed.lastIndexOf(host) + 1 : placed.length;
    while (placed[at]?.meanwhile) at += 1;
    placed.splice(at, 0, spell);
  }
  return rejoined(withOnePairOfHands(placed));
}

/** Water can boil beside the frying, but work that needs hands has to follow it. */
function withOnePairOfHands(spells: Spell[]): Spell[] {
  let host: Spell | undefined;
  return spells.map((spell) => {
    if (!spell.meanwhile) host = spell;
    else if (host?.hands && spell.hands) host = undefined;
    return host ? spell : { ...spell, meanwhile: undefined };
  });
}
