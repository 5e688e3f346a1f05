import { FLESH } from '../foods';
import { BAKES, FILLED, PASTA } from '../foodWords';
import { secondsOf } from '../spells';
import { isOnHeat, isWaiting } from '../verbs';
import { anyWord } from '../words';
import { icing, mixing, shaping, startingYeast } from './baking';
import { purposeOf } from './purpose';
import { lastNamed } from './subject';
import { both, does, type Setting, textOf } from './wording';

const BREADING = anyWord('dredge, bread ?crumbs?, panko, crumb, flour, the batter');
const MARINADE = anyWord('marina[dt]\\w+');
const BAKING_BEANS = anyWord('baking beans, pie weights');
const LAYERED = anyWord(
  'lasagn[ae], enchiladas, trifle, tiramisu, pizzas?, pies?, tarts?, casserole, gratin',
  'crumble, cobbler, bars, (?!cup)\\w*cakes?',
);

const FILLING = anyWord('fillings?, wrappers?, enchiladas, taquitos');
const COATING = anyWord('dredge, dip, coat');
const TOSSING = anyWord('toss, combine, mix');
const LAYERING = anyWord(
  'assemble, layer, fill, spread, stuff, divide, arrange, distribute, repeat',
);

function coating(setting: Setting): string | undefined {
  const { spell, later } = setting;
  const [next] = later;
  const text = textOf(spell);
  const isBreaded =
    does(spell, COATING) && BREADING.test(text) && later.some(({ method }) => isOnHeat(method));
  const isMarinated = next && isWaiting(next.method) && MARINADE.test(`${text} ${textOf(next)}`);
  if (!isBreaded && !isMarinated) return undefined;
  const food = lastNamed(spell.actions.at(-1) ?? spell.main, setting, { kind: FLESH });
  if (isMarinated) return food ? `coat ${food} in the marinade` : 'make the marinade';
  return food && `coat ${food}`;
}

function assembling({ spell, earlier, later, said, names }: Setting): string | undefined {
  if (BAKING_BEANS.test(textOf(spell))) return 'line the pastry for baking blind';
  const { dish = '' } = names;
  const label = `assemble the ${dish}`;
  const hasParts = earlier.some(({ method }) => method !== 'work') && !spell.meanwhile;
  const isReady =
    LAYERED.test(dish) || (FILLED.test(dish) && !later.some(({ method }) => method === 'simmer'));
  const joinsThem = does(spell, LAYERING) || (dish === 'salad' && does(spell, TOSSING));
  return hasParts && isReady && joinsThem && !said.some((each) => each.includes(label))
    ? label
    : undefined;
}

function piecework(setting: Setting): string | undefined {
  const { spell, names } = setting;
  const dish = names.dish ?? names.title;
  if (names.title.includes('stuffed') && does(spell, /^stuff$/)) return `stuff the ${dish}`;
  if (!spell.actions.some(({ inBatches }) => inBatches)) return undefined;
  const label = `${FILLING.test(`${textOf(spell)} ${dish}`) ? 'fill' : 'shape'} the ${dish}`;
  return both(mixing(setting), label) ?? label;
}

/** Many small jobs before the last bake, none of which stands for the rest. */
function forTheOven({ spell, earlier, later, names: { dish = '' } }: Setting): string | undefined {
  const isLastWork =
    later[0]?.method === 'bake' && !later.slice(2).some(({ method }) => method === 'bake');
  const isVaried = secondsOf(spell) > 2 * spell.main.seconds && spell.actions.length >= 5;
  const fits =
    isLastWork && isVaried && earlier.length > 0 && !spell.meanwhile && !purposeOf(spell);
  return fits && (BAKES.test(dish) || PASTA.test(dish))
    ? `get the ${dish} ready for the oven`
    : undefined;
}

const JOBS = [icing, coating, startingYeast, piecework, mixing, shaping, assembling, forTheOven];

/** Names one of the usual jobs as a cook would: "make the batter", "ice the cake". */
export function jobLabel(setting: Setting): string | undefined {
  for (const job of JOBS) {
    const label = job(setting);
    if (label) return label;
  }
  return undefined;
}
