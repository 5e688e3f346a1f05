import { FLESH } from '../foods';
import { BAKES } from '../foodWords';
import { rises } from '../holds';
import { CHURNING_BOWL, OUT_OF_THE_COLD, TO_ROOM_TEMPERATURE } from '../kitchen';
import { secondsOf } from '../spells';
import { isOnHeat, VERBS } from '../verbs';
import { anyWord, minutes } from '../words';
import { STARTS_THE_YEAST } from './baking';
import { verbatim } from './ownWords';
import { isMinor } from './phrases';
import { handledInItsStep, lastNamed, namedBeside } from './subject';
import { both, command, type Setting, textOf, words } from './wording';

const JUST_MADE =
  /^(?:make|finish(?: \w+ing)?|shape|roll out|knead|assemble|coat|drain|toast|sear|grill|boil|simmer) (the (?!.*(?:marinade|filling|ingredients))\w+(?: \w+)?)$/;
const BAKED = /^(?:bake|roast|put(?=.* in the oven)) (the .*?)(?: in the oven)?$/;
const STAYS_IN = /\bin (?:the )?(?:\S+ )?oven/;
const LEFT_IN_THE_OVEN =
  /^(?:leave|let|allow|keep|cool)\b.{0,50}(?:\bin (?:the )?(?:\S+ )?(?<!dutch )oven|\binside\b)/;
const STEEPS = anyWord('soak, pickle, steep');
const GROWS = anyWord('rise, risen, doubled?, doubles');

function comesOutOfTheOven({ spell, earlier }: Setting): boolean {
  const { sentence, verb } = spell.main;
  const written = earlier.filter(({ main }) => main.sentence.step <= sentence.step);
  const last = written
    .filter(({ meanwhile, method }) => !meanwhile || (isOnHeat(method) && verb !== 'rest'))
    .at(-1);
  return last?.method === 'bake' && !spell.meanwhile && !STAYS_IN.test(sentence.text);
}

/** What is left to wait, where the spells around leave no doubt of it. */
function waitingFood(setting: Setting): string | undefined {
  const { spell, earlier, later, said } = setting;
  const { dish } = setting.names;
  const previous = earlier.at(-1);
  if (comesOutOfTheOven(setting))
    return said.flatMap((label) => BAKED.exec(label)?.[1] ?? []).at(-1);
  if (!previous || spell.meanwhile) return undefined;
  const isWhole = later.every((other) => other.method === 'work' && secondsOf(other) <= minutes(5));
  if (isWhole && dish && (spell.method === 'chill' || BAKES.test(dish))) return `the ${dish}`;
  return previous.meanwhile ? undefined : JUST_MADE.exec(said.at(-1) ?? '')?.[1];
}

function onlyFoodHandled(setting: Setting): string | undefined {
  const [food, another] = handledInItsStep(setting.spell.main, setting).filter(
    (each) => !/(?:water|marinade)$/.test(each),
  );
  return food && !another && !isMinor(food) ? `the ${food}` : undefined;
}

function verbOf({ spell, earlier, later }: Setting): string {
  const { verb, text, sentence } = spell.main;
  if (rises(spell) && GROWS.test(sentence.text)) return 'rise';
  if (/^(?:thaw|defrost)/.test(sentence.text)) return 'thaw';
  const isRaw = !earlier.some((other) => isOnHeat(other.method));
  const around = [...earlier.slice(-1), spell, ...later.slice(0, 1)].map(textOf).join(' ');
  if (isRaw && verb !== 'soak' && /\bmarina[dt]/.test(around)) return 'marinate';
  if (verb && VERBS.get(verb)?.method === spell.method) return verb === 'sit' ? 'stand' : verb;
  return /\bcool/.test(text) ? 'cool' : 'stand';
}

export function waitLabel(setting: Setting): string {
  const { spell, names } = setting;
  const { main } = spell;
  if (main.method === 'chill' && CHURNING_BOWL.test(main.text))
    return 'freeze the bowl of the ice-cream maker';
  const [takingOut, freezer] = OUT_OF_THE_COLD.exec(main.sentence.text) ?? [];
  if (freezer) return 'take it out of the freezer';
  if (takingOut || TO_ROOM_TEMPERATURE.test(main.text))
    return `bring ${lastNamed(main, setting) ?? 'it'} to room temperature`;
  if (setting.said.at(-1) === STARTS_THE_YEAST) return 'leave the yeast to froth';
  if (setting.earlier.at(-1)?.method === 'bake' && LEFT_IN_THE_OVEN.test(main.text))
    return 'turn the oven off and leave it inside';
  const verb = verbOf(setting);
  const own =
    main.verb === verb && verb !== 'stand' && main.text.startsWith(`${verb} `)
      ? command(main, names)
      : undefined;
  if (own && !(verb === 'cool' && comesOutOfTheOven(setting))) return own;

  const isFlesh =
    verb === 'marinate' || verb === 'thaw' || (verb === 'rest' && FLESH.test(main.sentence.text));
  const flesh = lastNamed(main, setting, { kind: FLESH, stepsBack: isFlesh ? undefined : 0 });
  const food = isFlesh ? flesh : (waitingFood(setting) ?? flesh);
  if (/^freeze|\bthe freezer\b/.test(main.text)) return `put ${food ?? 'it'} in the freezer`;
  // After a wait, no other stage names the pouring.
  const pouring = setting.earlier.at(-1)?.hands
    ? []
    : (spell.openers ?? []).filter((one) => one.verb === 'pour');
  if (main.method === 'chill' && !isFlesh)
    return both(verbatim(pouring), 'chill') ?? `put ${food ?? 'it'} in the fridge`;
  if (comesOutOfTheOven(setting))
    return `take ${food ?? 'it'} out to ${verb === 'stand' ? 'rest' : verb}`;
  if (/dry|evaporate/.test(main.text)) return 'leave to dry';
  const steeped = STEEPS.test(verb) ? namedBeside(main, setting) : undefined;
  return words('leave', food ?? steeped ?? onlyFoodHandled(setting), 'to', verb);
}
