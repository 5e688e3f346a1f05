import { type Action, unwritten, warmsThePan } from './action';
import { FISH, MEAT_WORDS } from './foods';
import { PASTA } from './foodWords';
import { guessedTime } from './guessedTime';
import { BOILING_WATER, UNDER_PRESSURE } from './kitchen';
import { needsHands } from './needsHands';
import type { Meanwhile } from './sentences';
import { isOnHeat, isOnHob } from './verbs';
import { anyWord, minutes } from './words';

const BOILS = anyWord('^(?:boil|parboil|blanch|steam)');
const BOILS_ONLY_WATER = /^boil (?:the |some |an? (?:\w+ ){1,2}of )?(?:salted )?(?:water|kettle)/;
const BOILS_A_LIQUID = anyWord(
  '^boil (?:the |some )?(?:milk|cream|stock|broth|wine|vinegar|syrup|sugar(?! ?snap)|juices?|sauce)',
);
const OWN_WATER = anyWord(
  'salted water, (?:pan|pot|saucepan) of (?:\\w+ ){0,2}water, packet, package, in (?:chicken )?(?:broth|stock)',
);
const ALWAYS_FRIED = anyWord('onions?, mushrooms, bacon');
const A_POTFUL = anyWord('potato(?:es)?, large (?:pot|pan|saucepan)(?!.*(?:inch|steam))');
const SHALLOW_PAN = anyWord('skillet, fry(?:ing)? ?pan, wok, deglaze');
const FILLS_A_PAN = anyWord('water, stock, broth, pot, saucepan');

const COMING_UP_SEC = minutes(10);
const SHALLOW_BOIL_SEC = minutes(2);
const DRAINING_SEC = minutes(0.5);
const FRYING_SEC = minutes(5);
/** How many actions away a related one may be. */
const REACH = 8;

const SMOKER = { label: 'heat the smoker', seconds: minutes(20) };

function needsBoilingWater(action: Action, before: Action[], isPanHot: boolean): boolean {
  const { method, verb, text, sentence, meanwhile } = action;
  if (method !== 'simmer' || BOILS_A_LIQUID.test(text)) return false;
  if (BOILING_WATER.test(sentence.text)) return !sentence.text.includes('bowl of');
  const isInWater =
    sentence.text.includes('water') || !!before.at(-1)?.sentence.text.includes('cold water');
  const boilsAsItIs = /^boil (?:for|until)\b/.test(text) && !isInWater;
  const boils =
    (BOILS.test(text) && !boilsAsItIs) ||
    ((verb === 'cook' || verb === 'prepare') && PASTA.test(sentence.text));
  const hasItsOwnPan =
    !isPanHot || !!meanwhile || OWN_WATER.test(text) || PASTA.test(text.split('until')[0] ?? '');
  return boils && hasItsOwnPan;
}

/** Water is put on to boil while earlier cooking finishes, so that hot food does not wait for it. */
function duringCooking({ meanwhile }: Action, before: Action[]): Meanwhile | undefined {
  const earlier = before.filter(({ seconds }) => seconds > minutes(5)).at(-1);
  return meanwhile ?? (earlier && isOnHeat(earlier.method) ? 'duringAnything' : undefined);
}

/** Pasta that is added to boiling water cooks, as does meat in hot fat, said or not. */
function unspokenCooking(adding: Action, before: Action[], after: Action[]): Action[] {
  if (adding.verb !== 'add' || adding.method !== 'work') return [];
  const heat = before.filter(({ method }) => method !== 'work').at(-1);
  const next = after.find(({ method }) => method !== 'work');
  const cooking = { ...adding, verb: 'cook', text: 'cook' };
  if (heat?.method === 'heatUp' && PASTA.test(adding.text)) {
    const isSpoken = after
      .slice(0, REACH / 2)
      .some(({ method, seconds }) => method === 'simmer' && seconds > minutes(1));
    const seconds = guessedTime({ verb: 'boil', text: adding.text }, 'simmer', '');
    return isSpoken ? [] : [{ ...cooking, method: 'simmer', seconds }];
  }
  const isRaw = [MEAT_WORDS, FISH, ALWAYS_FRIED].some((kind) => kind.test(adding.text));
  const isInHotFat = heat?.method === 'fry' && warmsThePan(heat) && !heat.timed;
  return isRaw && isInHotFat && !isOnHob(next?.method ?? 'work')
    ? [{ ...cooking, method: 'fry', seconds: FRYING_SEC }]
    : [];
}

const IN_WATER_OF_ITS_OWN = new RegExp(
  `^parboil|^boil .{0,30}salted water|^(?:cook|boil|prepare) (?:\\w+ ){0,3}${PASTA.source}.{0,40}(?:pack|salted)`,
);
const LIFTS_IT_OUT = anyWord(
  'strain\\w*, slotted, tongs, lift, plunge, ice, transfer (?:the )?(?:pasta|noodles)',
);

/** "Cook the noodles as their packet says" includes draining them. */
function unspokenDraining(action: Action, later: Action[]): Action[] {
  const isSpoken = ({ verb, sentence }: Action): boolean =>
    verb === 'drain' || LIFTS_IT_OUT.test(sentence.text);
  if (action.method !== 'simmer' || !IN_WATER_OF_ITS_OWN.test(action.text) || later.some(isSpoken))
    return [];
  const { sentence, meanwhile } = action;
  return [{ ...unwritten('work', DRAINING_SEC, 'drain', sentence), verb: 'drain', meanwhile }];
}

/** Cold water is slow to boil, and a sauce in a hot frying pan is there at once. */
function asComingToTheBoil(action: Action, before: Action[], after: Action[]): Action {
  if (action.timed) return action;
  if (BOILS_ONLY_WATER.test(action.text)) return { ...action, method: 'heatUp' };
  if (action.method !== 'heatUp') return action;
  const lately = [...before, action].map(({ sentence }) => sentence.text).join(' ');
  if (before.every(({ method }) => method === 'work') && lately.includes('water')) {
    const seconds = A_POTFUL.test(lately) ? COMING_UP_SEC : COMING_UP_SEC / 2;
    return { ...action, seconds: Math.max(action.seconds, seconds) };
  }
  const isAPanSauce =
    before.some(({ method }) => method === 'fry') &&
    !action.sentence.text.includes('water') &&
    after.every((next) => !isOnHeat(next.method) || needsHands(next));
  const isShallow = isAPanSauce || (SHALLOW_PAN.test(lately) && !FILLS_A_PAN.test(lately));
  return isShallow ? { ...action, seconds: Math.min(action.seconds, SHALLOW_BOIL_SEC) } : action;
}

/** Adds what recipes take for granted: water, a cooker or a barbecue coming up to heat, and food cooking. */
export function withHiddenWork(actions: Action[]): Action[] {
  const all: Action[] = [];
  let hasBoiled = false;
  let isPanHot = false;
  const smoker = actions.some(({ text }) => /^smoke |smoker/.test(text)) && SMOKER;
  const firstGrilled = actions.find((a) => (smoker ? a.method === 'appliance' : a.onBarbecue));
  for (const [index, written] of actions.entries()) {
    const before = all.slice(-REACH);
    const after = actions.slice(index + 1, index + 1 + REACH);
    const action = asComingToTheBoil(written, before, after);
    const { method, sentence, text, timed, verb, meanwhile } = action;
    if (!hasBoiled && needsBoilingWater(action, before, isPanHot)) {
      const water = unwritten('heatUp', COMING_UP_SEC, 'water', sentence);
      all.push({ ...water, meanwhile: duringCooking(action, all) });
      hasBoiled = true;
    } else if (timed && UNDER_PRESSURE.test(text)) {
      all.push({ ...unwritten('heatUp', COMING_UP_SEC, 'pressure', sentence), meanwhile });
    } else if (written === firstGrilled && !warmsThePan(written)) {
      all.push({ ...unwritten('heatUp', COMING_UP_SEC, 'grill', sentence), meanwhile, ...smoker });
    }
    // A sauce that has come to the boil is no water for the pasta.
    hasBoiled ||= method === 'heatUp' && (!isPanHot || sentence.text.includes('water'));
    isPanHot ||= method === 'fry' || method === 'simmer';
    const last = before.filter((each) => !each.meanwhile || meanwhile).at(-1);
    const emptiesThePan = verb === 'steam' || (verb === 'drain' && last?.method === 'simmer');
    if (emptiesThePan) [hasBoiled, isPanHot] = [false, false];
    const isWater = method === 'heatUp' && OWN_WATER.test(text);
    all.push(
      isWater ? { ...action, meanwhile: duringCooking(action, all) } : action,
      ...unspokenCooking(action, before, after),
      ...unspokenDraining(action, actions.slice(index + 1, index + 1 + 4 * REACH)),
    );
  }
  return all;
}
