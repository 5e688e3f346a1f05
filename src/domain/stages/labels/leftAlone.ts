import type { Action } from '../action';
import { FLESH } from '../foods';
import { MIXTURES, POTFULS } from '../foodWords';
import type { Spell } from '../spells';
import { VERBS } from '../verbs';
import { anyWord, minutes } from '../words';
import { foodsNamed, listOf, phraseOf } from './phrases';
import {
  added,
  BOILED,
  cooked,
  handledInItsStep,
  lastNamed,
  leadUp,
  namedBeside,
  wholeDish,
} from './subject';
import { both, cookingVerb, type Setting, textOf, words } from './wording';

const TENDS =
  /^(?:uncover|flip|baste|brush|toss|shake|stir(?! in)|turn(?! (?:the )?(?:heat|oven|down|up|on|off|to)))\b|(?<=^give .{1,30} a (?:good )?)(?:turn|shake|stir|toss)/;
const UNCOVERS = /^(?:remove|take off|lift out) (?:the )?(?:\w+ and )?(foil|lid|paper|parchment).*/;
const FILLS_A_CRUST =
  /\b(?:into|over|onto|on top of|in) (?:[\w-]+ ){0,5}(?:crust|shell|(?:pastry|tart|biscuit|cooled) (?:case|base))\b/;
const IN_STOCK = /^boil .{0,30} in (?:\w+ )?(broth|stock)/;
const MELTS = /\b(?:butter|chocolate)(?:(?= (?:is|has) melted)|(?<=to melt the \w+))/;
const LIGHTS_COALS = /^light .{0,30}(?:coal|briquette)/;
const TOPS = /^(?:top|sprinkle|scatter)\b/;
const OVEN_VERB = /^(?:bake|roast)\b|\b(?:bake|roast)$/;

const COOKERS: [words: RegExp, verb: string][] = [
  [anyWord('slow[ -]?cook(?:er)?, crock[ -]?pot, on (?:low|high) for \\S+ hours'), 'slow-cook'],
  [anyWord('air[ -]?fry(?:er)?'), 'air-fry'],
];

/** Its bones and trimmings are not the bird or the joint that they are named after. */
const makesStock = ({ sentence }: Action): boolean => /\bstock$/.test(sentence.title ?? '');

export function heatUpLabel(action: Action, setting: Setting): string {
  const { text } = action;
  if (text.includes('pressure')) return 'bring up to pressure';
  if (text === 'grill') return 'heat the barbecue';
  if (makesStock(action)) return 'put the stock on to boil';
  if (text.includes('water'))
    return `bring the ${IN_STOCK.exec(action.sentence.text)?.[1] ?? 'water'} to the boil`;
  const heat = /\b(?<!not )boil/.test(text) ? 'to the boil' : 'to a simmer';
  const { object } = phraseOf(action, setting.names);
  const adding = added(action, setting);
  if (adding && !object)
    return (
      both(`add ${adding}`, `bring ${heat}`) ?? `add ${adding.split(' and ')[0]} and bring ${heat}`
    );
  const isSamePot =
    setting.earlier.at(-2)?.method === 'simmer' &&
    /\b(?:add to|back|return)\b/.test(action.sentence.text);
  if (isSamePot && !object) return `bring back ${heat}`;
  const filling = leadUp(action, setting).filter(({ method }, at) => at < 3 && method === 'work');
  const water = textOf({ actions: [action, ...filling] }).includes('water') ? 'the water' : '';
  return words('bring', object ?? cooked(action, setting) ?? water, heat);
}

/** The moment's attention after which cooking carries on: "turn", "remove the foil". */
function tendingOf({ openers = [] }: Spell): string | undefined {
  return openers
    .map(({ text }) =>
      UNCOVERS.test(text)
        ? text.replace(UNCOVERS, 'remove the $1')
        : TENDS.exec(text)?.[0].replace('brush', 'baste'),
    )
    .find(Boolean);
}

/** "The cheese", where "top it with the cheese" opens the spell. */
function topping({ spell: { openers = [] }, names }: Setting): string | undefined {
  const text = openers.find((action) => TOPS.test(action.text))?.text ?? '';
  return listOf(foodsNamed(text.replace(/^.*? with | (?:over|on)\b.*/g, ''), names), names);
}

function verbOf(setting: Setting): string {
  const { main, method } = setting.spell;
  const verb = cookingVerb(main, setting.names);
  if (verb === 'cook' && method === 'bake')
    return OVEN_VERB.exec(setting.said.at(-1) ?? '')?.[0] ?? verb;
  if (verb !== 'cook' || method !== 'appliance') return verb;
  if (main.text.includes('pressure')) return 'pressure-cook';
  const story = textOf({ actions: [main, ...leadUp(main, setting)] });
  return COOKERS.find(([cooker]) => cooker.test(story))?.[1] ?? verb;
}

/** "The sauce", under the heading "For the sauce". */
function partOf({ main }: Spell, kind: RegExp): string | undefined {
  const part = kind.exec(main.sentence.title ?? '')?.[0];
  return part && `the ${part}`;
}

/** A crust is baked alone where the recipe comes back to fill it. */
function emptyCrust({ spell, earlier, later }: Setting): string | undefined {
  if (spell.main.sentence.text.includes('blind')) return 'the pastry';
  const actions = later.flatMap((one) => [...(one.openers ?? []), ...one.actions]);
  const isFilledLater = FILLS_A_CRUST.test(textOf({ actions }));
  if (!isFilledLater || earlier.some(({ method }) => method === 'bake')) return undefined;
  return earlier.map(textOf).join(' ').includes('pastry') ? 'the pastry' : 'the crust';
}

function foodInTheOven(setting: Setting): string | undefined {
  const { spell, later, names } = setting;
  const isOnlyCooking = !spell.meanwhile && !later.some(({ method }) => method === 'fry');
  const isBatter = lastNamed(spell.main, setting, { kind: /batter/, stepsBack: 1 }) !== undefined;
  return (
    emptyCrust(setting) ??
    wholeDish(setting) ??
    (isBatter ? `the ${names.dish ?? names.title}` : undefined) ??
    cooked(spell.main, setting) ??
    (spell.main.verb === 'toast'
      ? listOf(handledInItsStep(spell.main, setting), names)
      : undefined) ??
    lastNamed(spell.main, setting, { kind: FLESH, stepsBack: 2 }) ??
    lastNamed(spell.main, setting, { stepsBack: 0 }) ??
    namedBeside(spell.main, setting) ??
    (FLESH.test(names.dish ?? '') && isOnlyCooking ? `the ${names.dish}` : undefined)
  );
}

function foodInThePot(setting: Setting): string | undefined {
  const { spell, said } = setting;
  const isDrained = said.some((label) => label.startsWith('drain')) && spell.main.verb === 'simmer';
  const isInACooker = spell.method === 'appliance' || spell.main.onBarbecue;
  const cooksAJoint = isInACooker && !POTFULS.test(setting.names.dish ?? '');
  return (
    (cooksAJoint ? lastNamed(spell.main, setting, { kind: FLESH }) : undefined) ??
    wholeDish(setting) ??
    cooked(spell.main, setting) ??
    partOf(spell, MIXTURES) ??
    (isDrained ? undefined : lastNamed(spell.main, setting, { kind: BOILED, stepsBack: 1 }))
  );
}

export function cookingLabel(setting: Setting): string {
  const { spell, earlier, names } = setting;
  const { main, method } = spell;
  if (method === 'appliance' && main.text.includes('release')) return 'let the pressure drop';
  if (LIGHTS_COALS.test(main.sentence.text)) return 'light the coals';
  if (method === 'simmer' && makesStock(main)) return 'simmer the stock';
  const melted = method === 'bake' && main.seconds <= minutes(10) && MELTS.exec(main.sentence.text);
  if (melted) return `melt the ${melted[0]} in the oven`;
  const verb = verbOf(setting);
  const { object, until } = phraseOf(main, names);
  const isInOven = method === 'bake' || method === 'grill';
  const previous = earlier.filter(({ meanwhile }) => !meanwhile === !spell.meanwhile).at(-1);
  const carriesOn = previous?.method === method && !previous.hands && !previous.main.label;
  const isUnderWay =
    carriesOn || (!isInOven && (previous?.method === 'fry' || previous?.method === 'heatUp'));
  const extra = isUnderWay ? (added(main, setting) ?? topping(setting)) : undefined;
  const addsToThePot = carriesOn && extra && POTFULS.test(object ?? '');
  const namesAMethod = main.verb === 'prepare' || VERBS.get(main.verb ?? '')?.method !== 'work';
  const hidesTheOven = isInOven && verb === 'cook';
  if (object && namesAMethod && !addsToThePot && !hidesTheOven) return words(verb, object);
  if (extra) return both(`add ${extra}`, verb) ?? `add ${extra}`;
  if (carriesOn)
    return both(tendingOf(spell), verb) ?? (until ? words(verb, until) : `continue to ${verb}`);
  const food = isInOven ? (object ?? foodInTheOven(setting)) : foodInThePot(setting);
  if (isInOven && (verb === 'cook' || verb === 'grill' || food?.endsWith(verb) || !(food ?? until)))
    return `put ${food ?? 'it'} ${method === 'bake' ? 'in the oven' : 'under the grill'}`;
  return (food ?? until)
    ? words(verb, food ?? until)
    : `leave to ${verb === 'cook' && method === 'simmer' ? method : verb}`;
}
