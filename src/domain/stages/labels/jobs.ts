import { ICING } from '../cooling';
import { FLESH } from '../foods';
import { BAKES, FILLED, MIXTURES } from '../foodWords';
import { secondsOf, type Spell } from '../spells';
import { isOnHeat, isWaiting } from '../verbs';
import { anyWord, minutes } from '../words';
import { lastNamed } from './subject';
import { ifBrief, type Setting, textOf } from './wording';

const MAKES = /^(?:make|prepare|prep|cook|assemble) (?!for |and )(?:the )?(?:[a-z]+(?: |$)){1,3}$/;
const MAKES_A_PART = /\b(?:make|prepare|^for) (?:the |a )?(?:\w+ ){0,2}\w+/;
const FLOUR = anyWord(
  'flours?(?! (?:a|the|your)\\b)(?<!(?:with|in|more) flour), dry ingredients, cake mix',
);
const DOUGH = anyWord('dough, pastry(?! (?:cutter|blender|brush))');
const BREADING = anyWord('dredge, bread ?crumbs?, panko, crumb, flour');
const LAYERED = anyWord(
  'lasagn[ae], enchiladas, trifle, tiramisu, pizzas?, pies?, tarts?, casserole, gratin, crumble, cobbler, bars, (?!cup)\\w*cakes?',
);
const IN_PIECES = /(?:cookies|biscuits|rolls|buns|scones|crackers|naans?|doodles|bread|loaf)$/;

const does = ({ actions }: Spell, verbs: RegExp): boolean =>
  actions.some(({ verb }) => verbs.test(verb ?? ''));

const MIXING = anyWord('mix, whisk, beat, stir, combine, fold, sift, cream, pulse, knead, rub');
const SHAPING = anyWord('roll, shape, form, scoop, cut, slice, divide, flatten, stretch');
const COATING = anyWord('dredge, dip, coat');
const SPREADING = anyWord('frost, apply, pipe, spread, decorate, spoon, drizzle');
const LAYERING = anyWord(
  'assemble, layer, fill, spread, stuff, divide, arrange, distribute, repeat',
);

/** "Make the sauce", from a heading or from the step's own words. */
function purposeOf({ main, actions }: Spell): string | undefined {
  const opening = actions.find(({ sentence }) => sentence.title)?.sentence.title ?? null;
  if (opening !== main.sentence.title && MIXTURES.test(opening ?? '')) return undefined;
  const title = main.sentence.title?.replace(/^(?:meanwhile,? |to )/, '') ?? '';
  if (MAKES.test(title)) return title.trim().replace(/^(\w+) (?:the |an? )?/, '$1 the ');
  const inItsStep = actions.filter(({ sentence }) => sentence.step === main.sentence.step);
  const stated =
    MAKES_A_PART.exec(main.sentence.text) ?? MAKES_A_PART.exec(inItsStep[0]?.sentence.text ?? '');
  const mixture = `${stated?.[0] ?? ''} ${title}`
    .split(/\W+/)
    .filter((word) => MIXTURES.test(word))
    .at(-1);
  return mixture && `make the ${mixture}`;
}

/** A part's purpose names only the first work on it. */
export function newPurpose({ spell, said }: Setting): string | undefined {
  const purpose = purposeOf(spell);
  return purpose && !said.includes(purpose) ? purpose : undefined;
}

function icing({ spell, earlier, said, names: { dish } }: Setting): string | undefined {
  const isBaked = earlier.some(({ method }) => method === 'bake');
  const text = `${spell.main.sentence.title ?? ''} ${textOf(spell)}`;
  if (!isBaked || !BAKES.test(dish ?? '') || !(ICING.test(text) || does(spell, /pipe/)))
    return undefined;
  const kind = /buttercream|frosting/.exec(text)?.[0] ?? 'icing';
  const finish = `${text.includes('frost') ? 'frost' : 'ice'} the ${dish}`;
  const isMade = said.some((label) => ICING.test(label));
  if (!does(spell, SPREADING)) return `${isMade ? 'finish' : 'make'} the ${kind}`;
  return !isMade && does(spell, /beat|whip|whisk|cream|blend|melt/)
    ? ifBrief(`make the ${kind} and ${finish}`)
    : finish;
}

export const STARTS_THE_YEAST = 'start the yeast';

function startingYeast({ spell, later }: Setting): string | undefined {
  const text = textOf(spell);
  const isLeft = later[0]?.method === 'rest' && secondsOf(later[0]) <= minutes(15);
  return isLeft && /(?<!nutritional) yeast\b/.test(text) && !FLOUR.test(text)
    ? STARTS_THE_YEAST
    : undefined;
}

function mixing({ spell, later, said, names: { dish = '' } }: Setting): string | undefined {
  const text = textOf(spell);
  if (/topping|filling|streusel/.test(purposeOf(spell) ?? '') && !text.includes('batter'))
    return undefined;
  if (!FLOUR.test(text) || !does(spell, MIXING) || later.length === 0) return undefined;
  const ahead = `${text} ${later.slice(0, 1).map(textOf).join()}`;
  const mixture = /\b(?:dough|batter|pastry(?! (?:cutter|blender|brush)))\b/.exec(ahead)?.[0];
  const isBatter =
    later[0]?.method === 'bake' &&
    !does(spell, /shape|knead|form/) &&
    /cakes?$|brownies|muffins|bread|loaf|nuts/.test(dish);
  const made = mixture ?? (isBatter ? 'batter' : IN_PIECES.test(dish) && 'dough');
  return made ? `${said.includes(`make the ${made}`) ? 'finish' : 'make'} the ${made}` : undefined;
}

function shaping({ spell, later, names: { dish = '' } }: Setting): string | undefined {
  const text = textOf(spell);
  if (!DOUGH.test(text) || !does(spell, SHAPING) || !later.some(({ method }) => method !== 'work'))
    return undefined;
  const isLast = !later.some(
    ({ hands, method }, at) =>
      hands && method === 'work' && later.slice(at).some((other) => isOnHeat(other.method)),
  );
  if (isLast && dish.endsWith('s')) return `shape the ${dish}`;
  return `${does(spell, /roll/) ? 'roll out' : 'shape'} the ${text.includes('dough') ? 'dough' : 'pastry'}`;
}

function coating(setting: Setting): string | undefined {
  const { spell, later } = setting;
  const [next] = later;
  const text = textOf(spell);
  const last = spell.actions.at(-1);
  const isBreaded =
    does(spell, COATING) && BREADING.test(text) && later.some(({ method }) => isOnHeat(method));
  const isMarinated =
    next && isWaiting(next.method) && /\bmarina[dt]/.test(`${text} ${textOf(next)}`);
  const food =
    last && (isBreaded || isMarinated) ? lastNamed(last, setting, { kind: FLESH }) : undefined;
  if (isMarinated) return food ? `coat ${food} in the marinade` : 'make the marinade';
  return food && `coat ${food}`;
}

function assembling({
  spell,
  earlier,
  later,
  said,
  names: { dish = '' },
}: Setting): string | undefined {
  const hasParts = earlier.some(({ method }) => method !== 'work') && !spell.meanwhile;
  if (/baking beans|pie weights/.test(textOf(spell))) return 'line the pastry for baking blind';
  if (said.includes(`assemble the ${dish}`)) return undefined;
  const isSalad = dish === 'salad' && does(spell, /toss|combine|mix/);
  return hasParts &&
    (LAYERED.test(dish) ||
      (FILLED.test(dish) && !later.some(({ method }) => method === 'simmer'))) &&
    (does(spell, LAYERING) || isSalad)
    ? `assemble the ${dish}`
    : undefined;
}

function forTheOven({ spell, earlier, later, names: { dish = '' } }: Setting): string | undefined {
  const isLastWork =
    later[0]?.method === 'bake' && !later.some(({ method }, at) => at > 1 && method === 'bake');
  const isLong = secondsOf(spell) > 2 * spell.main.seconds && secondsOf(spell) >= minutes(5);
  const fits = isLastWork && isLong && earlier.length > 0 && !spell.meanwhile && !purposeOf(spell);
  return fits && BAKES.test(dish) ? `get the ${dish} ready for the oven` : undefined;
}

/** Names work as a cook would, where it is one of the usual jobs: "make the batter", "ice the cake". */
export function jobLabel(setting: Setting): string | undefined {
  for (const job of [icing, coating, startingYeast, mixing, shaping, assembling, forTheOven]) {
    const label = job(setting);
    if (label) return label;
  }
  return undefined;
}
