import { findDurations } from '../duration/findDurations';
import { type Action, cooks } from './action';
import { heatsDeepOil } from './deepOil';
import { MEAT_WORDS } from './foods';
import { makesAnotherThing } from './hobJobs';
import { secondsOf, type Spell } from './spells';
import type { Stage } from './types';
import { isOnHeat, isOnHob } from './verbs';
import { anyWord, hours, minutes } from './words';

/** Meat that is named in passing: "while the lamb rests", "chicken stock", "serve with the pork". */
const IN_PASSING = new RegExp(
  anyWord(
    'serve.*, ^(?:while|as|once|when) [^,]*, \\w+ (?:stock|broth|juices|fat)',
    '^[^,]* to a (?:plate|platter|board)',
  ),
  'g',
);

const TAKES_IT_OUT = anyWord(
  '^(?:remove|transfer|lift|take)(?! (?:off )?(?:the )?(?:lid|foil|cover)), set aside',
);
const ANOTHER_PAN = anyWord(
  'an? (?:\\w+ ){0,2}(?:pot|\\w*pan|skillet), (?:another|separate) (?:\\w+ )?\\w*(?:pan|pot|skillet), packet, package, keep warm',
);

const DONE = anyWord(
  '(?<!(?:not|almost|nearly|quite) (?:\\w+ )?)cooked (?:through|in the middle), internal temp\\w*',
);
const IS_PROBED = anyWord('until .{0,60}(?:registers|reads|reaches) (?:16|7)\\d[cf]?');
const COOKS_ON = /^\w+ (?:for )?(?:another|a further|an additional)\b/;
const WARMS_BREAD =
  /^(?:put|pop|place|warm|heat|toast) (?:the )?(?:tortillas|buns|rolls|pit+as|naans?|bread)\b/;

const namesMeat = ({ sentence }: Action): boolean =>
  MEAT_WORDS.test(sentence.text.replace(IN_PASSING, ''));

const cooksMeat = (action: Action): boolean => isOnHeat(action.method) && namesMeat(action);

const cooksItThrough = (action: Action): boolean => cooks(action) && DONE.test(action.text);
const actionsOf = ({ openers = [], actions }: Spell): Action[] => [...openers, ...actions];

/** Whether the meat that `spell` cooks is still in the pan or the oven for `next`. */
function carriesOn(spell: Spell, next: Spell): boolean {
  if (!isOnHeat(next.method) || !next.meanwhile !== !spell.meanwhile) return false;
  const isSameHeat =
    next.method === spell.method || (isOnHob(next.method) && isOnHob(spell.method));
  const sinceTheMeat = spell.actions.slice(
    Math.max(0, spell.actions.map(cooksMeat).lastIndexOf(true)),
  );
  const since = [...sinceTheMeat, ...(next.openers ?? []), ...next.actions.slice(0, 1)];
  const leavesTheMeat = ({ text, sentence }: Action): boolean =>
    TAKES_IT_OUT.test(text) || (sentence !== since[0]?.sentence && ANOTHER_PAN.test(sentence.text));
  return (
    isSameHeat &&
    !since.some(leavesTheMeat) &&
    !(next.hands && makesAnotherThing(spell.actions, next.actions))
  );
}

/** Leaves out what follows the meat's rest, unless the meat goes back on the heat. */
function withoutSauces(spells: Spell[]): Spell[] {
  const restAt = spells.map(({ main }) => main.verb).lastIndexOf('rest');
  const [before, after] = [spells.slice(0, Math.max(0, restAt)), spells.slice(restAt + 1)];
  const isRoasted = before.some((one) => one.method === 'bake' && one.actions.some(cooksMeat));
  const isASauce = ({ method, actions }: Spell): boolean =>
    (isRoasted || !isOnHeat(method) || isOnHob(method)) && !actions.some(cooksMeat);
  return before.some(({ actions }) => actions.some(cooks)) && after.every(isASauce)
    ? before
    : spells;
}

/**
 * The last spell that cooks a dish's meat: one that names it, one in an oven or a cooker, or the
 * longest on the heat. A sauce made while the meat rests is none of those.
 */
export function lastCookingOfMeat(spells: Spell[]): Spell | undefined {
  const firstNamed = spells.findIndex((spell) => actionsOf(spell).some(namesMeat));
  const isCooking = ({ method, actions }: Spell): boolean =>
    isOnHeat(method) &&
    actions.some((action) => cooks(action) || (action.timed && isOnHeat(action.method)));
  const sinceNamed = withoutSauces(spells).slice(Math.max(0, firstNamed)).filter(isCooking);
  const cooking = sinceNamed.length > 0 ? sinceNamed : withoutSauces(spells).filter(isCooking);
  const longest = Math.max(...cooking.map(secondsOf));
  const cooksEverything = (spell: Spell): boolean =>
    !spell.meanwhile &&
    !WARMS_BREAD.test(spell.main.text) &&
    (spell.method === 'bake' ||
      (spell.method === 'appliance' && spell.main.timed) ||
      (secondsOf(spell) === longest && !spell.hands));
  const naming = cooking.filter((spell) => spell.actions.some(cooksMeat));
  // Giblets that are fried while the turkey roasts are not the meat to check.
  const meaty = naming.some(({ meanwhile }) => !meanwhile)
    ? naming.filter(({ meanwhile }) => !meanwhile)
    : naming;
  let last =
    naming.slice(-1).find(({ actions }) => actions.some(({ text }) => IS_PROBED.test(text))) ??
    cooking.filter((spell) => meaty.includes(spell) || cooksEverything(spell)).at(-1) ??
    cooking.find((spell) => secondsOf(spell) === longest);
  for (const next of last ? spells.slice(spells.indexOf(last) + 1) : []) {
    const isOnlyTended =
      next.method === 'work' && COOKS_ON.test(spells[spells.indexOf(next) + 1]?.main.text ?? '');
    if (isOnlyTended || (next.meanwhile && !last?.meanwhile)) continue;
    if (!last || !carriesOn(last, next)) break;
    last = next;
  }
  // Meat that has been fried through is not checked again in its sauce.
  const at = spells.findIndex(({ actions: all }) => all.some(heatsDeepOil) && all.some(namesMeat));
  const deepFried = at < 0 ? undefined : spells.slice(at).find(isCooking);
  const friedThrough = meaty.filter((one) => one.actions.some(cooksItThrough)).at(-1) ?? deepFried;
  return last?.hands && friedThrough ? friedThrough : last;
}

const STEWED_C = 71;
const PULLS_APART_C = 90;
const PULLED = anyWord('pulled (?:pork|beef|lamb|brisket)');
const STEWS = anyWord('stew, casserole, curry, braised, pulled, pie, hot ?pot, slow[ -]cook\\w*');

/** Meat in a stew is cooked through, however rare a steak of it may be. */
export function coreAfter(spell: Spell, safeC: number, title: string): number {
  if (PULLED.test(title) && secondsOf(spell) >= hours(1)) return PULLS_APART_C;
  const isStewed =
    (spell.method === 'simmer' && secondsOf(spell) >= minutes(10)) ||
    spell.main.text.includes('pressure') ||
    secondsOf(spell) >= hours(3) ||
    STEWS.test(title);
  return isStewed ? Math.max(safeC, STEWED_C) : safeC;
}

/** Meat is planned for the top of "60 to 90 minutes", and may be done at the bottom. */
export function earliestCheck({ hands, main }: Spell): Pick<Stage, 'checkFromSec'> {
  const least = findDurations(main.text).find((one) => one.seconds === main.seconds)?.minSeconds;
  return !hands && least && main.seconds - least >= minutes(5) ? { checkFromSec: least } : {};
}
