import type { Action } from './action';
import { countBatches } from './batches';
import { type Clause, clausesOf } from './clauses';
import { withCooling } from './cooling';
import { type Food, jointWeightG } from './foods';
import { guessedTime } from './guessedTime';
import { afterClause, type Kitchen, openKitchen, TURNS_THE_DIAL } from './kitchen';
import { methodOf } from './methodOf';
import { addOrAmend } from './references';
import type { Sentence } from './sentences';
import { instructionsOf } from './meanwhile/instructions';
import { withSideWork } from './meanwhile/sideWork';
import { statedTime } from './statedTime';
import { isWaiting } from './verbs';
import { anyWord, hours, opensWith } from './words';

const PREHEATING = opensWith(
  'pre-?heat, (?:let|allow|leave) (?:\\w+ ){0,3}pre-?heat, (?:heat|warm) (?:up )?(?:\\S+ ){0,2}(?<!dutch |the |in )(?:the )?(?:oven|grill|broiler), heat to \\d+\\w*',
);
/** Seeing to the equipment, or keeping food warm, holds up nothing. */
const NO_PART_OF_THE_DISH = anyWord(
  '^(?:(?:start by )?chill(?:ing)?|place|put|freeze) [^,]{0,30}beaters?, ^soak [^,]{0,20}(?:skewers|mou?ld), ^(?:heat|warm) [^,]{0,12}(?:knife|plates)',
  '^(?:let )?keep (?:\\w+ ){0,2}warm',
);
/** "You should fit four in a large skillet" moves no food into one. */
const OBSERVES = /^(?:you|it|this|they)\b(?!.*\boven\b)/;

function toAction(
  clause: Clause,
  sentence: Sentence,
  kitchen: Kitchen,
  weightG: number | null,
): Action {
  const timedMethod = methodOf(clause, kitchen, true);
  const stated = statedTime(clause.text, { waiting: isWaiting(timedMethod), weightG });
  const hasTime = stated !== null || clause.text.includes('overnight');
  const method = hasTime ? timedMethod : methodOf(clause, kitchen, false);
  return {
    ...clause,
    sentence,
    method,
    seconds: stated?.seconds ?? guessedTime(clause, method, sentence.text),
    timed: stated !== null,
    guessed: stated?.guessed ?? true,
    ovenC: kitchen.ovenC,
    onBarbecue: method === 'fry' && kitchen.heat === 'barbecue' && kitchen.hasBarbecue,
    meanwhile: sentence.meanwhile,
  };
}

/** A sauce that is made meanwhile and "left to cool" holds nothing up, as something baked does. */
function takesTime(
  { seconds, meanwhile, method, timed, text }: Action,
  at: number,
  all: Action[],
): boolean {
  const isBaked = all[at - 1]?.method === 'bake' && all[at - 1]?.meanwhile;
  const isPutBy = meanwhile && isWaiting(method) && !timed && seconds <= hours(1) && !isBaked;
  return (seconds > 0 || TURNS_THE_DIAL.test(text)) && (!isPutBy || text.includes('completely'));
}

/** Everything that the sentences tell the cook to do, in order. Preheating is left to the plan. */
export function readActions(sentences: Sentence[], foods: Food[], dish: string): Action[] {
  const actions: Action[] = [];
  const weightG = jointWeightG(foods);
  let kitchen = openKitchen(
    sentences.map(({ text }) => text).join('. '),
    foods.map(({ line }) => line).join('\n'),
  );
  for (const [at, sentence] of sentences.entries()) {
    if (sentence.section?.includes('oven') && sentence.section !== sentences[at - 1]?.section)
      kitchen.ovenC = afterClause(kitchen, { verb: null, text: sentence.section }, '').ovenC;
    const clauses = clausesOf(sentence.text);
    for (const clause of clauses) {
      if (!OBSERVES.test(sentence.text) || clauses.length > 1)
        kitchen = afterClause(kitchen, clause, sentence.text);
      if (!PREHEATING.test(clause.text) && !NO_PART_OF_THE_DISH.test(clause.text))
        addOrAmend(actions, toAction(clause, sentence, kitchen, weightG));
    }
  }
  const foodNames = [dish, ...foods.map(({ name }) => name)];
  const timed = withCooling(countBatches(actions, foods));
  return withSideWork(instructionsOf(sentences, timed, foodNames)).filter(takesTime);
}
