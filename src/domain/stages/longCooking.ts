import { type Action, cooks } from './action';
import { AT_THE_HOB_SEC, joinWhere, secondsOf, type Spell, toSpell } from './spells';
import { minutes } from './words';

export const LONG_COOKING_SEC = minutes(20);
/** One job of this length, such as stirring a risotto, is worth an alarm of its own. */
const LONG_JOB_SEC = minutes(15);

const inOne = (actions: Action[]): Spell[] => joinWhere(actions.map(toSpell), () => true);

const isAJobAtTheHob = (actions: Action[]): boolean =>
  secondsOf({ actions: actions.filter(cooks) }) >= AT_THE_HOB_SEC;

/** A long turn at the hob is called a step at a time, so that other dishes can be seen to. */
export function splitLongCooking(spell: Spell): Spell[] {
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
