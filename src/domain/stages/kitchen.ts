import { dialCelsius, findOvenTemperatures } from '../quantity';
import type { Clause } from './clauses';
import { PASTA } from './foodWords';
import { VERBS } from './verbs';
import { anyWord, opensWith } from './words';

/** A pan is dry and watched; a pot holds liquid. An iron makes waffles or toasties. */
export type Heat = 'pan' | 'pot' | 'oven' | 'grill' | 'barbecue' | 'iron' | 'appliance';

/** What the steps so far have set up, which a bare "cook for 10 minutes" relies on. */
export interface Kitchen {
  /** The heat that was last used. */
  heat: Heat | null;
  /** The food last spoken of is in a pan that is still over its flame. */
  isLit: boolean;
  /** That flame has been turned down, and nothing has been cooked over it since. */
  isTurnedDown: boolean;
  ovenC: number | null;
  /** The oven has been turned off, so that food which is left in it only cools. */
  isOvenOff: boolean;
  /** "Grill" means a barbecue or a griddle in this recipe, and not the top of the oven. */
  grillsOutside: boolean;
  /** It is a barbecue that has to be lit, and not a pan. */
  hasBarbecue: boolean;
  /** A bare "250 degrees" is in °F. */
  american: boolean;
}

const INTO = '(?:in|into|to|(?<!out )of) (?:(?!from)[^\\s,]+ ){0,4}';
export const INTO_OVEN = anyWord(
  `${INTO}(?<!dutch |microwave |toaster |halogen |out of the )oven(?![ -]?(?:proof|safe|tray|dish))`,
);
export const INTO_COLD = anyWord(
  `${INTO}(?:fridge|refrigerator|freezer)(?![ -](?:bag|safe))`,
  '^(?:fridge|freezer) for',
);
export const OUT_OF_THE_COLD =
  /^(?:take|remove) .{0,40}(?:out of|from) (?:the )?(?:fridge|refrigerator|(freezer))/;
export const UNTIL_ITS_CORE = anyWord('until .{0,40}(?:thermometer|internal temp\\w*)');
export const UNDER_GRILL = anyWord(
  'under (?:\\S+ ){0,3}(?:grill|broiler), oven to (?:broil|grill), to the broiler, ^broil',
);
export const APPLIANCE = anyWord(
  'slow[ -]?cook(?:er)?, crock[ -]?pot, instant ?pot, air[ -]?fry(?:er)?, rice cooker, toaster oven, halogen oven, smoker, ^smoke',
  '^select, start/stop',
  '(?:high|low|manual|to)[ -]pressure, pressure[ -]cook(?:er)?, bread machine, canner, sous vide, ice cream ma\\w+',
);
export const UNDER_PRESSURE = anyWord('(?:high|low|manual)[ -]pressure, pressure[ -]cook');
export const CHURNING_BOWL = anyWord(
  "(?:machine|maker)(?:'s)? (?:bowl|canister|insert), (?:bowl|canister|insert) of (?:\\w+ )?ice[ -]cream ma\\w+",
);
export const MICROWAVE = anyWord('microwave(?![ -](?:safe|proof))');
export const TO_THE_BOIL = anyWord(
  'to (?:an? |the )?(?:\\w+ ){0,2}(?:boil|simmer|boiling|(?<= a )bubble)',
);
export const TO_ROOM_TEMPERATURE =
  /^(?:bring|(?:let|allow|leave)\b.{0,30} come)\b(?!.*ingredients).{0,30} to room temp/;
export const LADLE_BY_LADLE = anyWord('(?:stock|broth),? (?:an?|one|1) ladle(?:ful)? at a time');
export const BOILING_WATER = anyWord('(?:boiling|simmering),?(?: \\w+)? water');

const OUTDOOR_GRILL = anyWord(
  'charcoal, coals, grates, the grate, burners, grill to [^.]{0,30}\\d{3} ?°?f, (?:gas|outdoor) grill, grill (?:pan|grate), pan-grill, griddle, (?:in)?direct heat',
  '(?:barbecue|bbq)(?! sauce), (?<!(?:turn|switch|put) )(?:on|onto) (?:[^\\s.]+ ){0,3}grill',
);
const A_BARBECUE = anyWord(
  '(?:the|an?|your|gas|charcoal|outdoor|hot|(?:pre-?)?heat(?:ed)?) (?:grill|barbecue|bbq)(?! (?:pan|sauce))',
);
const IRON = anyWord('waffle (?:iron|maker), (?:panini|sandwich) (?:press|grill|maker)');
const ON_THE_GRILL = anyWord(
  '^grill, ^barbecue, (?:on|onto|to|^(?:pre-?)?heat|^light|^prepare) (?:\\S+ ){0,3}(?:grill|barbecue|bbq)(?! sauce)',
  '(?:in)?direct (?:heat|side)(?<!over direct heat), coals, embers, campfire',
);
const HEATS_OVEN = opensWith('(?:pre-?)?heat (?:the |your |an? )?oven');
const TURNS_OFF_OVEN = anyWord('(?:turn|switch|shut) (?:off (?:the )?oven|(?:the )?oven off)');
const USES_OVEN = opensWith('bake, roast, cook, (?:pre-?)?heat');
const OVENWARE = anyWord('(?:baking|roasting) (?:sheet|tray|dish|tin|pan), sheet pan');
const FRYING_PAN = anyWord('skillet, fry(?:ing)? ?pan, wok, griddle, grill pan, saute, hot pan');
const HEATS_FAT = /^(?:pre-?)?(?:heat|melt|warm)\b.{0,50}\b(?:oil|butter|ghee|fat|pan|pot)\b/;
const HOB = anyWord(
  'sauce ?pan, stove(?:top)?, hob, burner, same (?:pan|pot), (?:in|to) an? (?:large |small |medium |dry )?(?:pan|pot)',
  '(?:over|on) (?:an? )?(?:low|med|high|moderate|gentle)(?:\\S* ){1,3}(?:heat|flame), over medium',
);
const OVER_A_FLAME = anyWord(
  '(?:over|on|to) (?:\\S+ ){0,3}(?:heat|flame|stove|hob), over (?:medium|low|high), in an? (?:\\S+ ){0,2}saucepan, heat (?:\\w+ ){0,2}to',
  '(?:over|into) (?:\\S+ ){0,5}(?:simmering|boiling) water, hot (?:frying )?(?:pan|skillet|wok)',
);
const AWAY_FROM_THE_HOB = anyWord(
  '(?:from|off) (?:of )?(?:the )?(?:heat|flame|burner|stove|hob), heat off, ^(?:drain|cool|serve|chill|refrigerate), to cool',
  '(?:bowl|mixer|blender|processor|jug|dish|tin)(?!.* over)',
);
const MIXES_SOMETHING = anyWord(
  '^(?:whisk|beat|mix|cream|sift) (?:together|the|\\d+)(?!.* (?:into|over|until thick|constantly)|.*(?:pan|pot|sauce|mixture))',
);
const TURNS_IT_DOWN = anyWord(
  '^(?:reduce|lower) (?:the )?(?:heat|flame), ^turn (?:down (?:the )?(?:heat|flame)|(?:the )?(?:heat|flame) .{0,15}(?:down|low\\w*))',
);
const ADDS = opensWith('add, pour, stir in, whisk in, cover with, combine, fill');
const LIQUID = anyWord(
  'stock, broth, (?<!splash of )water, (?<!(?:dried|cherry) )tomatoes, passata, milk, wine',
);
export const KEEPING_WARM = anyWord('(?:keep|stay) (?:\\w+ ){0,3}warm');
const ANOTHER_DIAL = /\b(?:air[ -]?fry|smoker|grill|barbecue|bbq|oil)[^.]{0,60}/g;
/** "Lower to 325" names neither the oven nor degrees. */
export const TURNS_THE_DIAL =
  /^(?:lower|drop|reduce|decrease|increase|raise|turn)(?: (?:the|it|oven|heat|temp\w*|up|down)){0,4} to (?=[1-5]\d[05])/;
const TURNED_UP = /\b(?:increase|raise|crank|turn (?:\w+ ){0,3}up)\b[^.]{0,60}/g;
const A_READING = anyWord('(?<!oven )reach(?:es|ed)?, registers?, reads?, until(?= (?:about )?$)');
const NAMES_A_SCALE = /[cf℃℉]\b|celsius|fahrenheit|centigrade|fan|gas/;
const AMERICAN_WORDS = anyWord('cups?, ounces?, pounds?, skillet, all-purpose, kosher, cilantro');
const AT_ITS_HOTTEST = anyWord(
  'oven (?:up )?(?:as (?:high|hot) as|to (?:its |the )?(?:highest|hottest|max\\w*))',
);
const HOTTEST_OVEN_C = 240;
const METRIC_AMOUNT = /\d ?(?:g|ml|kg)\b/;

function ovenSettingIn(text: string, american: boolean): number | undefined {
  const found = findOvenTemperatures(text).find(
    ({ start }) => !A_READING.test(text.slice(Math.max(0, start - 30), start)),
  );
  if (!found) return AT_ITS_HOTTEST.test(text) ? HOTTEST_OVEN_C : undefined;
  const [reading, another] = found.readings;
  const isBare = !another && !NAMES_A_SCALE.test(text.slice(found.start, found.end));
  return reading && isBare && american ? dialCelsius(reading.value) : found.celsius;
}

const USUAL_OVEN_C = 180;
const OVENS_IN_WORDS: [RegExp, number][] = [
  [anyWord('(?:slow|cool|low) oven'), 150],
  [anyWord('(?:fairly|moderately) hot oven'), 200],
  [anyWord('hot oven'), 220],
];

/** For a recipe that names no temperature. */
export function guessedOvenC(sentence: string): number {
  return OVENS_IN_WORDS.find(([words]) => words.test(sentence))?.[1] ?? USUAL_OVEN_C;
}

/** The kitchen before the first step. Both texts are in lower case. */
export function openKitchen(method: string, ingredients: string): Kitchen {
  const american = AMERICAN_WORDS.test(ingredients) && !METRIC_AMOUNT.test(ingredients);
  return {
    heat: null,
    isLit: false,
    isTurnedDown: false,
    isOvenOff: false,
    // A recipe may name its temperature only after the food has gone in.
    ovenC: ovenSettingIn(method.replace(ANOTHER_DIAL, '').replace(TURNED_UP, ''), american) ?? null,
    grillsOutside: (american || OUTDOOR_GRILL.test(method)) && !/\bunder .{0,20}grill/.test(method),
    hasBarbecue: A_BARBECUE.test(method),
    american,
  };
}

function hobHeat({ verb, text }: Clause, last: Heat | null): Heat | null {
  const method = VERBS.get(verb ?? '')?.method;
  if (method === 'simmer' || TO_THE_BOIL.test(text) || BOILING_WATER.test(text)) return 'pot';
  if (verb === 'cook' && PASTA.test(text)) return 'pot';
  if (method === 'fry' || HEATS_FAT.test(text)) return 'pan';
  const isOnHob = FRYING_PAN.test(text) || HOB.test(text);
  if (ADDS.test(text) && LIQUID.test(text) && (isOnHob || last === 'pan')) return 'pot';
  if (!isOnHob) return null;
  const isSamePot =
    last === 'pot' && !/\b(?:an?|another) [^,]{0,30}(?:skillet|pan|wok|pot|griddle)\b/.test(text);
  return isSamePot ? 'pot' : 'pan';
}

function heatNamedBy(clause: Clause, { heat, ovenC, grillsOutside }: Kitchen): Heat | null {
  const { verb, text } = clause;
  if (APPLIANCE.test(text) && !FRYING_PAN.test(text) && !HEATS_OVEN.test(text)) return 'appliance';
  if (IRON.test(text)) return 'iron';
  if (UNDER_GRILL.test(text)) return 'grill';
  if (ON_THE_GRILL.test(text) && !HEATS_OVEN.test(text))
    return grillsOutside ? 'barbecue' : 'grill';
  if (verb?.endsWith('fry')) return 'pan';
  if (INTO_OVEN.test(text) || HEATS_OVEN.test(text)) return 'oven';
  if (verb === 'bake' || verb === 'roast') {
    const hasNoOven = (heat === 'appliance' || heat === 'barbecue') && !ovenC;
    return hasNoOven || heat === 'iron' ? heat : 'oven';
  }
  const couldBeOven = ovenC !== null && heat !== 'appliance' && heat !== 'barbecue';
  if (couldBeOven && (verb === 'cook' || verb === 'blast') && ovenSettingIn(text, false))
    return 'oven';
  return hobHeat(clause, heat) ?? (couldBeOven && OVENWARE.test(text) ? 'oven' : null);
}

function isLitAfter(clause: Clause, heat: Heat | null, wasLit: boolean, sentence: string): boolean {
  if (MIXES_SOMETHING.test(clause.text) && !OVER_A_FLAME.test(sentence.replace('saucepan', '')))
    return false;
  if ((heat !== 'pan' && heat !== 'pot') || AWAY_FROM_THE_HOB.test(clause.text)) return false;
  const method = VERBS.get(clause.verb ?? '')?.method ?? 'work';
  return wasLit || ['cook', 'fry', 'simmer'].includes(method) || OVER_A_FLAME.test(clause.text);
}

/** The kitchen once a clause has been carried out. */
export function afterClause(kitchen: Kitchen, clause: Clause, sentence: string): Kitchen {
  const { text } = clause;
  if (KEEPING_WARM.test(text) || MICROWAVE.test(text)) return kitchen;
  const heat = heatNamedBy(clause, kitchen) ?? kitchen.heat;
  const setsAnotherDial = (heat === 'appliance' || heat === 'barbecue') && !text.includes('oven');
  const isOil =
    (HEATS_FAT.test(text) || /\boil\b.{0,30}\d{3}/.test(text)) && !/(?<!dutch )oven/.test(text);
  const spelledOut = heat === 'oven' ? text.replace(TURNS_THE_DIAL, 'preheat the oven to ') : text;
  const setting =
    setsAnotherDial || isOil ? undefined : ovenSettingIn(spelledOut, kitchen.american);
  const isLit = isLitAfter(clause, heat, kitchen.isLit, sentence);
  const isOnlyWork = (VERBS.get(clause.verb ?? '')?.method ?? 'work') === 'work';
  const isTurnedDown = isLit && isOnlyWork && (kitchen.isTurnedDown || TURNS_IT_DOWN.test(text));
  const isOvenOff =
    TURNS_OFF_OVEN.test(text) || (kitchen.isOvenOff && !setting && !USES_OVEN.test(text));
  return { ...kitchen, heat, isLit, isTurnedDown, isOvenOff, ovenC: setting ?? kitchen.ovenC };
}
