import type { Action } from './action';
import { isWaiting } from './verbs';
import { anyWord, minutes } from './words';

const CONSTANT_CARE = anyWord(
  '(?:stir|whisk|toss|turn|beat|mix)\\w* (?:\\w+ ){0,2}(?:constantly|continuously|continually|vigorously|all the time|the whole time)',
  '(?:constantly|continuously|while|keep) (?:stirring|whisking), ladle(?:ful)? at a time',
);
const FREQUENT_CARE = anyWord(
  '(?:stir|whisk|toss|turn|flip)\\w* (?:\\w+ ){0,2}(?:frequently|often|regularly|every (?:minute|few minutes|[1-3]\\b))',
  'and stir, (?<!without )(?:stirring|whisking)(?=,| until| for| with)',
);
const STIRS = /^(?:keep |continue )?(?:stir|whisk|toss|mix|break|chop|mov)(?:e|r?ing)?\b(?! in\b)/;
const CATCHES = anyWord(
  '(?<!without )stirring, whisking, thick(?:en(?:s|ed)?)?, syrupy, bubbles?(?! form)',
);
const SIMMERS_ON = /^simmer\b(?!.*(?:stirring|whisking)).*\b(?:further|more|another|uncovered)\b/;
const LITTLE_CARE = anyWord(
  'occasionally, now and (?:then|again), from time to time, every, once or twice',
);
const PIECE_BY_PIECE = anyWord(
  'batch(?:es)?, (?<!\\d\\d min\\w* (?:on )?)(?:per|each) side, (?:turn|flipp)ing every',
);
const KEEPS_GOING = anyWord('(?:stir|whisk|whip|beat|mix|knead|roll|shap|grind|pound)\\w*');
const UNDER_A_LID = anyWord(
  'cover(?! the bottom), covered(?! in), (?<!(?:remove|off|without) (?:the |a )?)lid',
);

/** Nobody mixes, mashes or stirs for longer than this at a stretch. */
const LONGEST_WORK_SEC = minutes(30);
/** Too short a time on the heat to start on something else. */
const NOT_WORTH_LEAVING_SEC = minutes(2);

/** A dry pan is watched, unless it has a lid on or the cooking is long and slow. */
function panNeedsWatching({ seconds, text, sentence, verb }: Action): boolean {
  if (seconds <= minutes(5) || PIECE_BY_PIECE.test(sentence.text)) return true;
  if (verb !== 'heat' && verb !== 'grill' && UNDER_A_LID.test(sentence.text)) return false;
  return seconds <= minutes(LITTLE_CARE.test(text) ? 15 : 20);
}

export function needsHands(action: Action): boolean {
  const { method, seconds, text, sentence, timed, inBatches = false } = action;
  if (method === 'work')
    return !timed || seconds <= (KEEPS_GOING.test(text) ? LONGEST_WORK_SEC : minutes(15));
  if (isWaiting(method)) return seconds <= minutes(1);
  if (method === 'bake') return false;
  if (method === 'grill') return inBatches && (action.roundSec ?? 0) <= minutes(5);
  if (seconds <= NOT_WORTH_LEAVING_SEC) return true;
  if (method === 'appliance') return false;
  const mayCatch = CATCHES.test(text) && !LITTLE_CARE.test(text) && !SIMMERS_ON.test(text);
  if (seconds <= minutes(5) && mayCatch) return true;
  if (CONSTANT_CARE.test(timed ? text : sentence.text)) return true;
  if (STIRS.test(text) && !LITTLE_CARE.test(text)) return true;
  if (FREQUENT_CARE.test(text)) return seconds <= LONGEST_WORK_SEC;
  return inBatches || (method === 'fry' && panNeedsWatching(action));
}
