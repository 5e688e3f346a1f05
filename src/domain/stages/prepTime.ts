import { groupBy, sumOf } from '../basics/arrays';
import { type Action, unwritten } from './action';
import { COLD_PARTS, MIXTURES } from './foodWords';
import { drainingIn, MOMENT_SEC, secondsOf, type Spell } from './spells';
import { isOnHeat, isWaiting } from './verbs';
import { anyWord, minutes } from './words';

const MIXES = anyWord('combine, mix, whisk, beat, blend, toss');
const FROM_SCRATCH = anyWord('bowl, ingredients, mixer, blender, dressing');
const MAKES_A_PART = anyWord(
  `(?:make|prepare) the (?:[\\w-]+ ){0,2}(?:${MIXTURES.source}|${COLD_PARTS}).{0,60} (?:ingredients|everything)`,
);
/** However quickly a mixture is stirred, it has first to be measured out. */
const MIXTURE_SEC = minutes(3);
/** Guesses may always grow by this much, and otherwise to twice themselves. */
const LEEWAY_SEC = minutes(8);

const guessedSec = ({ actions }: Spell): number =>
  secondsOf({ actions: actions.filter(({ timed }) => !timed) });

const longer = (spell: Spell, seconds: number): Spell =>
  seconds > 0 ? { ...spell, actions: [...spell.actions, unwritten('work', seconds)] } : spell;

const isAJob = (spell: Spell): boolean => !drainingIn(spell) && guessedSec(spell) >= MIXTURE_SEC;
const mixes = ({ method, actions }: Spell): boolean =>
  method === 'work' &&
  actions.some(({ verb, sentence }) => MIXES.test(verb ?? '') && FROM_SCRATCH.test(sentence.text));

/** "Make the sauce from the other ingredients" is a job, however few words it has. */
export function withTimeForParts(actions: Action[]): Action[] {
  const steps = groupBy(actions, ({ sentence }) => sentence.step);
  return actions.map((action) => {
    const own = steps.get(action.sentence.step) ?? [];
    if (action !== own[0] || !MAKES_A_PART.test(action.sentence.text)) return action;
    const isATrifle = action.method === 'work' && secondsOf({ actions: own }) < MOMENT_SEC;
    return isATrifle && !action.timed ? { ...action, seconds: MIXTURE_SEC } : action;
  });
}

/** A recipe that goes straight to the heat, and yet states a prep time, has things to get ready. */
export function withUnsaidPreparation(actions: Action[], prepMin: number): Action[] {
  const workSec = secondsOf({ actions: actions.filter(({ method }) => !isOnHeat(method)) });
  const end = actions.findIndex(({ method }) => method !== 'work');
  const openingSec = secondsOf({ actions: actions.slice(0, end) });
  const isUnsaid = minutes(prepMin) - workSec >= LEEWAY_SEC && openingSec < MOMENT_SEC;
  return isUnsaid ? [unwritten('work', MOMENT_SEC), ...actions] : actions;
}

/** Guessed work grows towards the recipe's prep time, since too short a guess makes dinner late. */
export function withPrepTime(drafted: Spell[], prepMin: number): Spell[] {
  const spells = drafted.map((one) => longer(one, mixes(one) ? MIXTURE_SEC - secondsOf(one) : 0));
  const work = spells.filter(({ method }) => method === 'work');
  const cookedAt = spells.map(({ method }) => isOnHeat(method)).lastIndexOf(true);
  // A prep time may take in a rise or a marinade, but no brief cooling and nothing longer than itself.
  const waits = spells
    .filter((spell, at) => at < cookedAt || secondsOf(spell) >= minutes(30))
    .filter((spell) => isWaiting(spell.method) && secondsOf(spell) < minutes(prepMin));
  // Where nothing is cooked or set, the last work is as much the making of the dish as the first.
  const dishingUp =
    cookedAt < 0 && !spells.some(({ method }) => method === 'chill') ? undefined : spells.at(-1);
  const open = work.filter((one) => one === spells[0] || (one !== dishingUp && isAJob(one)));
  const openSec = sumOf(open, guessedSec);
  const missingSec = minutes(prepMin) - sumOf([...work, ...waits], secondsOf);
  const growth = Math.min(missingSec, Math.max(openSec, LEEWAY_SEC)) / (openSec || 1);
  return spells.map((one) => longer(one, open.includes(one) ? growth * guessedSec(one) : 0));
}
