import { type Action, warmsThePan } from './action';
import { isRepeat } from './batches';
import { INTO_OVEN, LADLE_BY_LADLE, OUT_OF_THE_COLD } from './kitchen';
import { isOnHeat, isOnHob, isWaiting } from './verbs';
import { anyWord, minutes, opensWith } from './words';

/** How many actions back a clause may refer. */
const REACH = 6;
const LOOKS_BACK = opensWith('after, once, when');
const OF_COOKING = anyWord('of (?:cook|fry|simmer|boil|bak|roast|grill|steam)ing');
const NAMES_AN_END = anyWord('until, till, according, overnight, hours');
const TENDS = opensWith('stir, toss, turn, baste, shake, skim, check, whisk, rotate, flip');
const PUTS_IT_IN = opensWith('add, tip, drop, lower');
const ALL_THE_WHILE = opensWith(
  '(?:stir|whisk) (?:\\w+ )?(?:often|frequently|constantly|continu\\w+ly)',
);
const SOUNDS_LIKE_A_WAIT = anyWord('for, about, around, approx\\w*, after, takes?');

const recent = (actions: Action[], fits: (action: Action) => boolean): Action | undefined =>
  actions.slice(-REACH).reverse().find(fits);

function takeTimeOf(source: Action, action: Action): void {
  Object.assign(action, { seconds: source.seconds, timed: true, guessed: source.guessed });
  action.text += action.sentence === source.sentence ? source.text : `. ${source.text}`;
  if (action.method !== 'work' || !isOnHeat(source.method)) return;
  if (action.text.includes('stir')) action.method = 'fry';
  else if (PUTS_IT_IN.test(action.text) && isOnHob(source.method) && LOOKS_BACK.test(source.text))
    action.method = source.method;
}

/** "This takes about 10 minutes" times an earlier action, or repeats a time already counted. */
function isRemark(earlier: Action[], remark: Action): boolean {
  if (!remark.timed || (remark.verb && remark.verb !== 'check') || remark.method === 'chill')
    return false;
  const isNear = ({ sentence }: Action): boolean =>
    sentence.step === remark.sentence.step || LOOKS_BACK.test(remark.text);
  const isOpen = ({ timed, seconds }: Action): boolean =>
    !timed && seconds >= minutes(2) && !OF_COOKING.test(remark.text);
  const subject =
    recent(
      earlier,
      (action) => isNear(action) && (action.timed || action.method !== 'work' || isOpen(action)),
    ) ?? recent(earlier, isNear);
  const movesToTheOven = INTO_OVEN.test(remark.text) && !LOOKS_BACK.test(remark.text);
  if (movesToTheOven && !recent(earlier, ({ method }) => method === 'bake')) return false;
  // "After 25 minutes" cannot speak of two minutes' frying, so it times whatever followed that.
  const outlastsIt =
    subject?.timed &&
    remark.seconds > subject.seconds &&
    subject.sentence.step !== remark.sentence.step;
  const timedByIt = outlastsIt ? earlier.at(-1) : subject;
  if (timedByIt && !timedByIt.timed) takeTimeOf(remark, timedByIt);
  return subject !== undefined || !SOUNDS_LIKE_A_WAIT.test(remark.text);
}

/** In "Simmer, and stir now and then, for 20 minutes" the time is the simmering's. */
function timesTheCooking(earlier: Action[], action: Action): boolean {
  if (!action.timed || !TENDS.test(action.text)) return false;
  const cooking = recent(
    earlier,
    ({ sentence, method }) => sentence === action.sentence && isOnHeat(method),
  );
  if (!cooking || cooking.timed || cooking.method === 'heatUp') return false;
  takeTimeOf(action, cooking);
  return true;
}

/** In "Roast the chicken. Cook it for an hour", the first only announces the second. */
function dropAnnouncement(earlier: Action[], action: Action): void {
  // "Fill the cases and bake" may be spelled out in the next step, work and all.
  const counts = ({ method, seconds }: Action): boolean =>
    method !== 'work' || (seconds > minutes(1) && action.method !== 'bake');
  const last = recent(earlier, counts);
  if (!last || last.timed || last.method === 'work' || warmsThePan(last)) return;
  if (last.method === 'chill' && OUT_OF_THE_COLD.test(action.text)) return;
  const bothWait = isWaiting(last.method) && isWaiting(action.method);
  const isSame = bothWait
    ? last.verb !== 'cool' || action.verb === 'cool' || !action.verb
    : last.method === action.method;
  const isSaidAgain =
    action.timed ||
    (bothWait && last.method === action.method) ||
    (last.sentence === action.sentence && (bothWait || last.method === 'bake'));
  const hasItsOwnEnd = last.method !== 'bake' && NAMES_AN_END.test(last.text);
  const timesTheLadling =
    LADLE_BY_LADLE.test(last.text) && action.timed && action.seconds >= minutes(10);
  if (!timesTheLadling && (!isSame || !isSaidAgain || hasItsOwnEnd)) return;
  last.seconds = 0;
  action.announcement = last;
}

/** In "Chill for an hour to marinate", the second verb gives the purpose of the first. */
function explainsTheWait(earlier: Action[], action: Action): boolean {
  const last = earlier.at(-1);
  if (last?.sentence !== action.sentence || /\bthen\b/.test(last.text)) return false;
  const isItsPurpose =
    (isWaiting(last.method) && isWaiting(action.method)) ||
    (last.method === 'appliance' && /^cook\W*$/.test(action.text)) ||
    (isOnHeat(action.method) && /\bto (?:soften|melt|warm) and $/.test(last.text));
  return last.timed && !action.timed && isItsPurpose;
}

/** "Set a timer for 30 minutes and let it rest for 30 minutes" is one wait. */
function repeatsTheTimer(earlier: Action[], action: Action): boolean {
  const last = earlier.at(-1);
  if (!last?.timed || !last.text.includes('timer') || last.seconds !== action.seconds) return false;
  earlier[earlier.length - 1] = action;
  return true;
}

/** In "Simmer for 10 minutes. Add the peas after 10 minutes", the time is told twice. */
function retellsTheTime(earlier: Action[], action: Action): boolean {
  if (!action.timed || !/\bafter (?:about |the )?\d/.test(action.text)) return false;
  if (recent(earlier, ({ timed }) => timed)?.seconds !== action.seconds) return false;
  earlier.push({ ...action, method: 'work', seconds: minutes(0.25), timed: false, guessed: true });
  return true;
}

/** "Cook for 5 minutes. Stir often" says how the cooking is done. */
function saysHowToTend(earlier: Action[], action: Action): boolean {
  const last = earlier.at(-1);
  if (action.timed || !ALL_THE_WHILE.test(action.text) || !last?.timed || !isOnHeat(last.method))
    return false;
  last.text += ` ${action.text}`;
  return true;
}

/** Adds an action, unless it only says more about an earlier one, which it then amends. */
export function addOrAmend(actions: Action[], action: Action): void {
  const readings = [
    isRemark,
    timesTheCooking,
    explainsTheWait,
    repeatsTheTimer,
    retellsTheTime,
    saysHowToTend,
  ];
  if (readings.some((refersBack) => refersBack(actions, action))) return;
  dropAnnouncement(actions, action);
  if (action.verb || action.timed || isRepeat(action)) actions.push(action);
}
