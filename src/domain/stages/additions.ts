import { findDurations } from '../duration/findDurations';
import { findOvenTemperatures } from '../quantity';
import { type Action, cooks, unwritten } from './action';
import { TURNS_THE_DIAL } from './kitchen';
import { NEW_BOWL, NEW_PAN } from './meanwhile/instructions';
import { needsHands } from './needsHands';
import { isWaiting } from './verbs';
import { anyWord, minutes, opensWith } from './words';

const ADDS = opensWith(
  'add, (?:stir|mix|tip|pour|throw|toss|drop) in, top, sprinkle, scatter, brush, uncover, remove the (?:foil|lid)',
);
const HALFWAY = anyWord('half[ -]?way (?:through|into)');
const FROM_THE_END =
  /\bthe (?:last|final) (?:about )?§|§ (?:left|remain|to go|before (?!serving)|from the end)/;
const FROM_THE_START = /\bafter (?:the first |about )?§|§ (?:mark|into)/;
const IN_THE_OVEN = anyWord('(?:of|through) (?:the )?(?:roast|bak)ing');
const TAKES_IT_OUT = opensWith('remove, take, drain');
const ADDING_SEC = minutes(0.25);
/** How many actions back the cooking may be. */
const REACH = 8;

/** How much of the cooking is still to run at the moment that a sentence names. */
function secondsLeft(text: string, cookingSec: number): number {
  if (HALFWAY.test(text)) return minutes(Math.floor(cookingSec / minutes(2)));
  for (const { start, end, seconds } of findDurations(text)) {
    const marked = `${text.slice(0, start)}§${text.slice(end)}`;
    if (FROM_THE_END.test(marked)) return seconds;
    if (FROM_THE_START.test(marked)) return cookingSec - seconds;
  }
  return 0;
}

const addsToIt = ({ text, timed, sentence }: Action): boolean =>
  (!timed || /\bafter \d/.test(text)) &&
  (ADDS.test(text) || TURNS_THE_DIAL.test(text)) &&
  !NEW_PAN.test(sentence.text) &&
  !NEW_BOWL.test(sentence.text);

const endsTheCooking = ({ method, text }: Action): boolean =>
  isWaiting(method) || TAKES_IT_OUT.test(text);

const asMeanwhile = (action: Action): Action => ({ ...action, meanwhile: 'duringAnything' });

/** The recipe may go on to say that it is stirred in, and cooked for the time that was left. */
function isCountedIn(rest: Action, { sentence, timed, verb, seconds }: Action): boolean {
  if (timed) return sentence.step === rest.sentence.step && seconds === rest.seconds;
  return sentence === rest.sentence && verb !== 'drain';
}

/** "Add the carrots for the last 30 minutes" parts the cooking in two, so that it has its own alarm. */
export function withAdditions(actions: Action[]): Action[] {
  const all: Action[] = [];
  let rest: Action | undefined;
  for (const action of actions) {
    const { sentence } = action;
    if (rest && isCountedIn(rest, action)) continue;
    const isMeant = (other: Action): boolean =>
      IN_THE_OVEN.test(action.text) ? other.method === 'bake' : cooks(other);
    const cooking = addsToIt(action) ? all.slice(-REACH).filter(isMeant).at(-1) : undefined;
    const leftSec =
      cooking && !needsHands(cooking) ? secondsLeft(sentence.text, cooking.seconds) : 0;
    if (!cooking || leftSec <= 0 || leftSec >= cooking.seconds) {
      all.push(action);
      continue;
    }
    const [, ...between] = all.splice(all.lastIndexOf(cooking));
    const start = { ...cooking, seconds: cooking.seconds - leftSec };
    const adding = {
      ...unwritten('work', ADDING_SEC, action.text, sentence),
      verb: action.verb,
      meanwhile: cooking.meanwhile,
    };
    const ovenC = findOvenTemperatures(sentence.text)[0]?.celsius ?? action.ovenC;
    rest = { ...cooking, seconds: leftSec, ovenC, sentence, text: cooking.verb ?? 'cook' };
    if (between.some(endsTheCooking)) all.push(start, adding, rest, ...between);
    else all.push(start, ...between.map(asMeanwhile), adding, rest);
  }
  return all;
}
