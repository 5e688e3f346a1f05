import { type Action, cooks, unwritten } from './action';
import { FLESH } from './foods';
import { BAKES } from './foodWords';
import { CHURNING_BOWL } from './kitchen';
import { isOnHeat, isWaiting } from './verbs';
import { anyWord, hours, minutes } from './words';

export const ICING = anyWord('frost(?:ing)?, buttercream, icing(?! sugar)');
const COOLS = anyWord('cool');
const FOR_LONG = anyWord('overnight, hours');
const COLD_WATER = anyWord('(?:iced?|cold|running) water, ice bath, tap');
const ONCE_COOLED = /^(?:once|when) (?:\S+ ){0,5}(?:cool(?:ed)?|cold)\b(?! enough)/;
const COOLED_FOOD = /\bcooled(?: \w+){1,2}/;
const MELTS_ON_A_CAKE = /(?:cream cheese|whipped cream|mascarpone).{0,80}(?:cake|sponge)/;
const COOLED_FILLING = /\b(?:cooled|cold) (?:\w+ )?filling/;
const ICED_WARM = anyWord('warm, hot, immediately, rolls, buns');
const RAW_PASTRY = anyWord(
  'pastry, filling.{0,60}dough, dough.{0,60}filling, filo, phyllo, wrappers?, pie (?:crust|shell)',
);

/** Food that has been in the oven for longer than this is hot to its middle. */
const BAKED_THROUGH_SEC = minutes(24);
/** Melted butter and toasted nuts have been on the heat no longer than this. */
const BARELY_HEATED_SEC = minutes(5);
const BEFORE_ICING_SEC = minutes(60);
const BEFORE_PASTRY_SEC = minutes(45);
const OUT_OF_THE_OVEN_SEC = minutes(30);
const QUICKLY_SEC = minutes(5);
const IN_AIR_SEC = minutes(20);

const isGuessedCooling = ({ timed, method, text }: Action): boolean =>
  !timed && method === 'rest' && COOLS.test(text) && !FOR_LONG.test(text);

const isAWait = ({ method, seconds }: Action): boolean => isWaiting(method) && seconds > 0;

const lastBakeIn = (actions: Action[]): number =>
  actions.map(({ method }) => method).lastIndexOf('bake');

function needsItCold({ verb, sentence: { text } }: Action): boolean {
  const isCooledCake = BAKES.test(COOLED_FOOD.exec(text)?.[0] ?? '');
  if (isCooledCake || ONCE_COOLED.test(text) || COOLED_FILLING.test(text)) return true;
  const ices =
    verb === 'frost' ||
    verb === 'pipe' ||
    (verb === 'spread' && (ICING.test(text) || MELTS_ON_A_CAKE.test(text)));
  return ices && !ICED_WARM.test(text);
}

/** "Ice the cooled cakes" may be all that is said of their cooling, after some minutes in the tin. */
function withUnspokenCooling(actions: Action[]): Action[] {
  const filledAt = actions.findIndex(({ text }) => COOLED_FILLING.test(text));
  const heated =
    1 +
    (filledAt < 0 ? lastBakeIn(actions) : actions.slice(0, filledAt).map(cooks).lastIndexOf(true));
  const after = heated > 0 ? actions.slice(heated) : [];
  const coldAt = after.findIndex(needsItCold);
  const waits = after.slice(0, coldAt + 1).filter(isAWait);
  const isBrief = ({ timed, method, seconds }: Action): boolean =>
    timed && method === 'rest' && seconds <= IN_AIR_SEC;
  const last = waits.at(-1) ?? actions[heated - 1];
  // "Cool for 10 minutes, then spread the icing" means what it says.
  const isMeant = waits.length > 0 && last?.sentence === after[coldAt]?.sentence;
  if (coldAt < 0 || !last || isMeant || !waits.every(isBrief)) return actions;
  const cooling = { ...unwritten('rest', BEFORE_ICING_SEC, 'cool', last.sentence), verb: 'cool' };
  return actions.flatMap((action) => (action === last ? [last, cooling] : action));
}

/** Where one chilling is timed, a bare "refrigerate" elsewhere only puts a part by. */
function withoutIdleChills(actions: Action[]): Action[] {
  const isMeasured = ({ timed, text }: Action): boolean =>
    timed || FOR_LONG.test(text) || CHURNING_BOWL.test(text);
  if (!actions.some((action) => action.method === 'chill' && isMeasured(action))) return actions;
  return actions.map((action) => {
    if (action.method !== 'chill' || isMeasured(action)) return action;
    return {
      ...action,
      seconds: action.text.includes('until') ? Math.min(action.seconds, IN_AIR_SEC) : 0,
    };
  });
}

function onlyWaitBeforeIcing(actions: Action[]): Action | undefined {
  const icedAt = actions.map(({ text }) => ICING.test(text)).lastIndexOf(true);
  const waits = actions.slice(lastBakeIn(actions), icedAt + 1).filter(isAWait);
  return waits.length === 1 ? waits[0] : undefined;
}

/** A cake for icing and a filling for pastry take long to cool. A syrup or biscuits do not. */
export function withCooling(written: Action[]): Action[] {
  const actions = withUnspokenCooling(withoutIdleChills(written));
  const beforeIcing = onlyWaitBeforeIcing(actions);
  const pastryAt = actions.map(({ sentence: { text } }) => RAW_PASTRY.test(text)).lastIndexOf(true);
  // Since the last cooling.
  let [bakedSec, heatedSec, hasCooled] = [0, 0, false];
  // "Cool for 10 minutes in the tin" counts towards cooling completely.
  let statedSec = 0;

  function coolingSec(action: Action, index: number): number {
    const { seconds, text } = action;
    const previous = actions[index - 1];
    if (hasCooled && heatedSec === 0) return 0;
    if (bakedSec > BAKED_THROUGH_SEC) {
      if (action === beforeIcing) return BEFORE_ICING_SEC;
      return seconds > QUICKLY_SEC ? Math.max(seconds, OUT_OF_THE_OVEN_SEC) : seconds;
    }
    if (action === beforeIcing && bakedSec > 0 && seconds > QUICKLY_SEC) return OUT_OF_THE_OVEN_SEC;
    const isAFilling = heatedSec >= minutes(15) && bakedSec === 0 && seconds > QUICKLY_SEC;
    if (isAFilling && index < pastryAt) return BEFORE_PASTRY_SEC;
    const isQuick =
      (heatedSec <= BARELY_HEATED_SEC && seconds < IN_AIR_SEC) ||
      COLD_WATER.test(`${previous?.text ?? ''} ${text}`);
    return Math.min(seconds, isQuick ? QUICKLY_SEC : IN_AIR_SEC);
  }

  return actions.map((action, index) => {
    if (action.method === 'bake') bakedSec += action.seconds;
    if (isOnHeat(action.method)) heatedSec += action.seconds;
    if (isOnHeat(action.method)) statedSec = 0;
    if (action.timed && action.method === 'rest') statedSec += action.seconds;
    // A chop needs a shorter rest than a joint.
    const restsMeat = action.verb === 'rest' && !action.timed && FLESH.test(action.sentence.text);
    if (restsMeat && heatedSec > 0 && heatedSec <= IN_AIR_SEC)
      return { ...action, seconds: Math.min(action.seconds, QUICKLY_SEC) };
    // What has been cooked takes longer to chill than a dough does.
    if (hasCooled && action.method === 'chill' && !action.timed && action.seconds === hours(1))
      return { ...action, seconds: hours(2) };
    if (!isGuessedCooling(action)) return action;
    const seconds = coolingSec(action, index);
    if (seconds >= IN_AIR_SEC) [bakedSec, hasCooled] = [0, true];
    if (seconds > QUICKLY_SEC) heatedSec = 0;
    return { ...action, seconds: Math.max(0, seconds - statedSec) };
  });
}
