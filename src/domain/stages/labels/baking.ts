import { ICING } from '../cooling';
import { BAKES } from '../foodWords';
import { secondsOf } from '../spells';
import { isOnHeat } from '../verbs';
import { anyWord, minutes } from '../words';
import { purposeOf } from './purpose';
import { does, ifBrief, type Setting, textOf } from './wording';

const PASTRY = 'pastry(?! (?:cutter|blender|brush))';
const DOUGH = anyWord('dough', PASTRY);
const DOUGH_OR_BATTER = anyWord('dough, batter', PASTRY);
/** Not the flour that is dusted on a board. */
const FLOUR = anyWord(
  'flours?(?! (?:a|the|your)\\b)(?<!\\b(?:with|in|more) flour), dry ingredients, cake mix',
);
const YEAST = anyWord('(?<!nutritional )yeast');
const ANOTHER_PART = anyWord('topping, filling, streusel');
const FROM_A_BATTER = anyWord('\\w*cakes?, brownies, muffins, \\w*bread, loaf, \\w*nuts');
const FROM_A_DOUGH = anyWord(
  'cookies, biscuits, rolls, buns, scones, crackers, naans?, \\w*bread, loaf',
);

const MIXING = anyWord('mix, whisk, beat, stir, combine, fold, sift, cream, pulse, knead, rub');
const BEATING = anyWord('beat, whip, whisk, cream, blend, melt');
const HANDLING = anyWord('shape, knead, form');
const SHAPING = anyWord('roll, shape, form, scoop, cut, slice, divide, flatten, stretch');
const SPREADING = anyWord('frost, apply, pipe, spread, decorate, spoon, drizzle');

export const STARTS_THE_YEAST = 'start the yeast';

export function startingYeast({ spell, later: [next] }: Setting): string | undefined {
  const text = textOf(spell);
  const isLeft = next?.method === 'rest' && secondsOf(next) <= minutes(15);
  return isLeft && YEAST.test(text) && !FLOUR.test(text) ? STARTS_THE_YEAST : undefined;
}

/** What the recipe calls its flour mixture, or else what such a dish is made from. */
function mixtureOf({ spell, later, names: { dish = '' } }: Setting): string | undefined {
  const named = DOUGH_OR_BATTER.exec([spell, ...later.slice(0, 1)].map(textOf).join(' '))?.[0];
  if (named) return named;
  if (later[0]?.method === 'bake' && !does(spell, HANDLING) && FROM_A_BATTER.test(dish))
    return 'batter';
  return FROM_A_DOUGH.test(dish) ? 'dough' : undefined;
}

export function mixing(setting: Setting): string | undefined {
  const { spell, later, said } = setting;
  const text = textOf(spell);
  if (!FLOUR.test(text) || !does(spell, MIXING) || later.length === 0) return undefined;
  if (ANOTHER_PART.test(purposeOf(spell) ?? '') && !text.includes('batter')) return undefined;
  const mixture = mixtureOf(setting);
  return mixture && `${said.includes(`make the ${mixture}`) ? 'finish' : 'make'} the ${mixture}`;
}

export function shaping({ spell, later, names: { dish = '' } }: Setting): string | undefined {
  const text = textOf(spell);
  if (!DOUGH.test(text) || !does(spell, SHAPING) || later.every(({ method }) => method === 'work'))
    return undefined;
  const cookedAt = later.map(({ method }) => isOnHeat(method)).lastIndexOf(true);
  const isWorkedAgain = later.some(({ method }, at) => method === 'work' && at < cookedAt);
  if (!isWorkedAgain && dish.endsWith('s')) return `shape the ${dish}`;
  return `${does(spell, /roll/) ? 'roll out' : 'shape'} the ${text.includes('dough') ? 'dough' : 'pastry'}`;
}

export function icing({ spell, earlier, said, names: { dish = '' } }: Setting): string | undefined {
  const text = `${spell.main.sentence.title ?? ''} ${textOf(spell)}`;
  const isBaked = BAKES.test(dish) && earlier.some(({ method }) => method === 'bake');
  if (!isBaked || !(ICING.test(text) || does(spell, /pipe/))) return undefined;
  const kind = /buttercream|frosting/.exec(text)?.[0] ?? 'icing';
  const isMade = said.some((label) => ICING.test(label));
  if (!does(spell, SPREADING)) return `${isMade ? 'finish' : 'make'} the ${kind}`;
  const finish = `${text.includes('frost') ? 'frost' : 'ice'} the ${dish}`;
  return !isMade && does(spell, BEATING) ? ifBrief(`make the ${kind} and ${finish}`) : finish;
}
