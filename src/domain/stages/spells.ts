import { sumOf } from '../basics/arrays';
import { type Action, warmsThePan } from './action';
import { needsHands } from './needsHands';
import type { Meanwhile } from './sentences';
import { isOnHeat, isOnHob, type Method } from './verbs';
import { anyWord, minutes } from './words';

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
const MOMENT_SEC = minutes(1.5);
const MOST_TRIFLES = 3;
/** Work of up to this length beside a hot pan belongs to the cooking. */
const AT_THE_HOB_SEC = minutes(5);
/** One job of this length, such as stirring a risotto, is worth an alarm of its own. */
const LONG_JOB_SEC = minutes(15);
const LONG_COOKING_SEC = minutes(20);
const ONLY_WARMED = anyWord(
  'butter, ghee, chocolate, milk, cream, oil, honey, syrup, skillet, pan',
);

export const secondsOf = ({ actions }: Pick<Spell, 'actions'>): number =>
  sumOf(actions, ({ seconds }) => seconds);

/** The draining that a spell opens with, after a moment's other work at most. */
export function drainingIn({ actions }: Spell): Action | undefined {
  const opening = actions.slice(0, MOST_TRIFLES + 1);
  const at = opening.findIndex(({ verb }) => verb === 'drain');
  return secondsOf({ actions: opening.slice(0, at) }) < MOMENT_SEC ? opening[at] : undefined;
}

function toSpell(action: Action): Spell {
  const hands = needsHands(action);
  const handsOn = isOnHeat(action.method) && action.method !== 'appliance' ? 'fry' : 'work';
  const leftAlone = action.method === 'work' ? 'rest' : action.method;
  const method = hands ? handsOn : leftAlone;
  return {
    actions: [action],
    main: action,
    method,
    hands,
    meanwhile: action.meanwhile,
  };
}

/** Cooking names a spell before other work does, and a longer action before a shorter. */
function weight({ method, seconds, verb }: Action): number {
  return isOnHeat(method) && verb !== 'heat' ? seconds * 4 : seconds;
}

function joinWhere(spells: Spell[], belong: (first: Spell, second: Spell) => boolean): Spell[] {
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

function withoutMoments(spells: Spell[], preparation: Spell | undefined): Spell[] {
  return spells.flatMap((spell, index) => {
    const [previous = preparation, next] = [spells[index - 1], spells[index + 1]];
    const isAJobApart =
      spell.meanwhile &&
      !previous?.meanwhile &&
      !next?.meanwhile &&
      spell.actions.some(({ seconds }) => seconds >= minutes(0.5));
    return isAMoment(spell) && !isAJobApart
      ? []
      : { ...spell, openers: openersOf(spell, previous) };
  });
}

const inOne = (actions: Action[]): Spell[] => joinWhere(actions.map(toSpell), () => true);

function isAJobAtTheHob(actions: Action[]): boolean {
  const cooking = actions.filter((action) => isOnHeat(action.method) && !warmsThePan(action));
  return secondsOf({ actions: cooking }) >= AT_THE_HOB_SEC;
}

/** A long turn at the hob is called a step at a time, so that other dishes can be seen to. */
function splitLongCooking(spell: Spell): Spell[] {
  const { actions, main, openers } = spell;
  if (spell.method !== 'fry' || secondsOf(spell) <= LONG_COOKING_SEC) return [spell];
  const isLongJob = (step: number): boolean =>
    step === main.sentence.step && main.seconds >= LONG_JOB_SEC;
  const at = actions.findIndex(({ sentence: { step } }, index) => {
    const before = actions.slice(0, index);
    if (step === before.at(-1)?.sentence.step) return false;
    return isAJobAtTheHob(before) || (isLongJob(step) && before.some(({ timed }) => timed));
  });
  if (at < 0 || !isAJobAtTheHob(actions.slice(at))) return [spell];
  return [
    ...inOne(actions.slice(0, at)).map((first) => ({ ...first, openers })),
    ...inOne(actions.slice(at)).flatMap(splitLongCooking),
  ];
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
    (secondsOf(first) + secondsOf(second) <= LONG_COOKING_SEC || isBrief(second));
  const [first, ...rest] = spells;
  const preparation = first?.method === 'work' && rest[0]?.method !== 'work' ? [first] : [];
  return [...preparation, ...joinWhere(spells.slice(preparation.length), areOneJob)];
}

/** Gathers actions into as few spells as a cook would list. */
export function spellsOf(actions: Action[]): Spell[] {
  const alike = joinWhere(actions.map(toSpell), areAlike);
  const runs = joinWhere(betweenPans(meltingAsWork(alike)), areAlike);
  const [first, second] = runs;
  // The first preparation stands alone, so that it can be done early.
  const goesStraightOn =
    first && second && isAMoment(first) && (second.hands || second.method === 'heatUp');
  const preparation = first?.method === 'work' && !goesStraightOn ? runs.splice(0, 1) : [];
  const cooking = joinWhere(withoutMoments(joinWhere(runs, shareThePan), preparation[0]), areAlike);
  return [...preparation, ...cooking.flatMap(splitLongCooking)];
}
