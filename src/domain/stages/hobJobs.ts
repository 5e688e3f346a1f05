import { type Action, cooks, warmsThePan } from './action';
import { MIXTURES } from './foodWords';
import { NEW_PAN } from './meanwhile/instructions';
import { AT_THE_HOB_SEC, joinWhere, secondsOf, type Spell, toSpell } from './spells';
import { isOnHeat } from './verbs';
import { minutes } from './words';

export const LONG_COOKING_SEC = minutes(20);
/** One job of this length, such as stirring a risotto, is worth an alarm of its own. */
const LONG_JOB_SEC = minutes(15);
const SHORTEST_JOB_SEC = minutes(2.5);
const OTHER_SIDE = /^flip\b/;
const ANOTHER_FOOD = /^(?:to (?:cook|make)|for) the /;
/** How many actions one job may run to. */
const REACH = 40;

const inOne = (actions: Action[]): Spell[] => joinWhere(actions.map(toSpell), () => true);

const isAJobAtTheHob = (actions: Action[]): boolean =>
  secondsOf({ actions: actions.filter(cooks) }) >= AT_THE_HOB_SEC;

const isWorthAStage = (actions: Action[]): boolean => secondsOf({ actions }) >= SHORTEST_JOB_SEC;

/** Whether `after` turns from what `before` made to another pan or part, or from preparing to cooking. */
export function makesAnotherThing(before: Action[], after: Action[]): boolean {
  const [last, first] = [before.at(-1)?.sentence, after[0]?.sentence];
  if (!last || !first || last.step === first.step) return false;
  const itsStep = after.filter(({ sentence }) => sentence.step === first.step);
  const workSec = secondsOf({ actions: before.filter(({ method }) => method === 'work') });
  const hasCooked = before.some(cooks);
  const heading = first.title === last.title ? '' : (first.title ?? '');
  const isNewPart = MIXTURES.test(heading) || (hasCooked && ANOTHER_FOOD.test(heading));
  const isNewPan =
    NEW_PAN.test(first.text) &&
    itsStep.some(({ method }) => isOnHeat(method)) &&
    (hasCooked || (before.some(warmsThePan) && workSec >= SHORTEST_JOB_SEC));
  const goesOnTheHeat = !hasCooked && workSec > AT_THE_HOB_SEC && itsStep.some(cooks);
  return (isNewPart || isNewPan || goesOnTheHeat) && isWorthAStage(before);
}

/** Each thing that is made at the hob is a stage. A long turn is called a step at a time, too. */
export function splitIntoJobs(spell: Spell): Spell[] {
  const { actions, main, openers } = spell;
  if (spell.method !== 'fry') return [spell];
  const jobs: Action[][] = [];
  let job: Action[] = [];
  let leftSec = secondsOf(spell);
  for (const [index, action] of actions.entries()) {
    const { step } = action.sentence;
    const [before, after] = [job.slice(-REACH), actions.slice(index, index + REACH)];
    const isLongJob = step === main.sentence.step && main.seconds >= LONG_JOB_SEC;
    const isNextStep =
      leftSec > LONG_COOKING_SEC &&
      !OTHER_SIDE.test(action.text) &&
      step !== job.at(-1)?.sentence.step &&
      (isAJobAtTheHob(before) || (isLongJob && before.some((each) => each.timed && cooks(each)))) &&
      isAJobAtTheHob(after);
    if (isNextStep || (makesAnotherThing(before, after) && isWorthAStage(after))) {
      jobs.push(job);
      leftSec -= secondsOf({ actions: job });
      job = [];
    }
    job.push(action);
  }
  if (jobs.length === 0) return [spell];
  return [...jobs, job].flatMap(inOne).map((each, at) => (at === 0 ? { ...each, openers } : each));
}
