import { type Action, warmsThePan } from './action';
import { MIXTURES, SEASONINGS } from './foodWords';
import { LONG_COOKING_SEC, makesAnotherThing, splitIntoJobs } from './hobJobs';
import {
  AT_THE_HOB_SEC,
  drainingIn,
  joinWhere,
  MOMENT_SEC,
  secondsOf,
  type Spell,
  toSpell,
} from './spells';
import { isOnHob } from './verbs';
import { anyWord, minutes, opensWith } from './words';

const ONLY_WARMED = anyWord('butter, ghee, chocolate, milk, cream, coconut oil, honey, syrup');

const BRINGS_TOGETHER = opensWith(
  'toss, combine, add, (?:stir|mix|fold|whisk) (?:in|through|together), top, spread, (?:spoon|place|pile) .{0,30}(?:on top|fillings?)',
);
const SERVES = opensWith('remove, transfer, place, put, take, lift');
const AS_LIKED = anyWord('if, to taste, optional');

const areAlike = (first: Spell, second: Spell): boolean =>
  first.method === second.method &&
  ((first.hands && second.hands) ||
    first.method === 'heatUp' ||
    (first.main.verb === 'cool' && second.main.verb === 'cool'));

const isBrief = (spell: Spell): boolean => secondsOf(spell) <= AT_THE_HOB_SEC;

const isAMoment = (spell: Spell): boolean =>
  spell.method === 'work' &&
  secondsOf(spell) < MOMENT_SEC &&
  !spell.actions.some(({ timed, verb }) => timed || verb === 'drain');

const shareThePan = (first: Spell, second: Spell): boolean =>
  first.hands &&
  second.hands &&
  !(drainingIn(first) && first.method === 'work') &&
  (first.method === second.method || isBrief(first.method === 'work' ? first : second));

/** The last trifles of `previous` that lead into `spell`: "add the stock", before "simmer". */
function openersOf(spell: Spell, previous: Spell | undefined): Action[] {
  if (!previous || isAMoment(previous)) return previous?.actions ?? [];
  const leadsIn = ({ method, seconds, sentence }: Action): boolean =>
    method === 'work' && seconds < minutes(1) && sentence.step === spell.main.sentence.step;
  return previous.actions.slice(previous.actions.map(leadsIn).lastIndexOf(false) + 1);
}

/** However quick, a last toss or a glaze is part of the dish, as a pinch of salt is not. */
const completesIt = ({ text }: Action): boolean =>
  (BRINGS_TOGETHER.test(text) || (MIXTURES.test(text) && !SERVES.test(text))) &&
  !SEASONINGS.test(text.split(' ', 4).join(' ')) &&
  !AS_LIKED.test(text);

function withoutMoments(spells: Spell[], preparation: Spell | undefined): Spell[] {
  return spells.flatMap((spell, index) => {
    const [previous = preparation, next] = [spells[index - 1], spells[index + 1]];
    const isAJobApart =
      spell.meanwhile &&
      !previous?.meanwhile &&
      !next?.meanwhile &&
      spell.actions.some(({ seconds }) => seconds >= minutes(0.5));
    return isAMoment(spell) && !isAJobApart && !(!next && spell.actions.some(completesIt))
      ? []
      : { ...spell, openers: openersOf(spell, previous) };
  });
}

const melts = (action: Action): boolean =>
  warmsThePan(action) && ONLY_WARMED.test(action.sentence.text);

/** Whether cooking on the hob comes next among `runs`, after no more than a little work. */
function leadsToTheHob([first, second]: Spell[]): boolean {
  const next = first?.method === 'work' && isBrief(first) ? second : first;
  return isOnHob(next?.method ?? 'work');
}

/** Melting butter for a batter is part of mixing it, where no cooking in the pan is near. */
function meltingAsWork(runs: Spell[]): Spell[] {
  return runs.map((run, index) => {
    const onlyMelts = run.method === 'fry' && isBrief(run) && run.actions.every(melts);
    const sides = [
      runs.slice(Math.max(0, index - 2), index).reverse(),
      runs.slice(index + 1, index + 3),
    ];
    return onlyMelts && !sides.some(leadsToTheHob) ? { ...run, method: 'work' } : run;
  });
}

/** Work between two turns at the hob belongs to them, although it is more than brief. */
function betweenPans(runs: Spell[]): Spell[] {
  return runs.map((run, index) => {
    const isBetween = [runs[index - 1], runs[index + 1]].every(
      (other) => other?.method === 'fry' && other.hands,
    );
    const belongs = isBetween && run.method === 'work' && secondsOf(run) <= 2 * AT_THE_HOB_SEC;
    return belongs ? { ...run, method: 'fry' } : run;
  });
}

/** Joins what a "meanwhile" had parted, now that it has been moved or has no room to run. */
export function rejoined(spells: Spell[]): Spell[] {
  const areOneJob = (first: Spell, second: Spell): boolean =>
    (shareThePan(first, second) || (first.hands && areAlike(first, second))) &&
    !(
      [first, second].some(({ method }) => method === 'fry') &&
      makesAnotherThing(first.actions, second.actions)
    ) &&
    (secondsOf(first) + secondsOf(second) <= LONG_COOKING_SEC || isBrief(second));
  const [first, ...rest] = spells;
  const preparation = first?.method === 'work' && rest[0]?.method !== 'work' ? [first] : [];
  return [...preparation, ...joinWhere(spells.slice(preparation.length), areOneJob)];
}

const onlyPutsItIn = ({ actions, main }: Spell, cooking: Spell): boolean =>
  actions.length === 1 && main.verb === 'add' && main.sentence.step === cooking.main.sentence.step;

/** Gathers actions into as few spells as a cook would list. */
export function spellsOf(actions: Action[]): Spell[] {
  const alike = joinWhere(actions.map(toSpell), areAlike);
  const runs = joinWhere(betweenPans(meltingAsWork(alike)), areAlike);
  const [first, second] = runs;
  // The first preparation stands alone, so that it can be done early.
  const goesStraightOn =
    first &&
    second &&
    isAMoment(first) &&
    (second.hands || second.method === 'heatUp' || onlyPutsItIn(first, second));
  const preparation = first?.method === 'work' && !goesStraightOn ? runs.splice(0, 1) : [];
  const cooking = joinWhere(withoutMoments(joinWhere(runs, shareThePan), preparation[0]), areAlike);
  return [...preparation, ...cooking.flatMap(splitIntoJobs)];
}
