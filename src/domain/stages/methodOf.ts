import type { Clause } from './clauses';
import { PASTA, STARCHES } from './foodWords';
import {
  APPLIANCE,
  type Heat,
  INTO_COLD,
  INTO_OVEN,
  type Kitchen,
  LADLE_BY_LADLE,
  MICROWAVE,
  TO_ROOM_TEMPERATURE,
  TO_THE_BOIL,
  UNDER_GRILL,
  UNTIL_ITS_CORE,
} from './kitchen';
import { type Method, VERBS } from './verbs';
import { anyWord, opensWith } from './words';

const METHOD_ON: Record<Heat, Method> = {
  pan: 'fry',
  pot: 'simmer',
  oven: 'bake',
  grill: 'grill',
  barbecue: 'fry',
  iron: 'fry',
  appliance: 'appliance',
};

const BOILED = anyWord(
  '^(?:start )?cook(?:ing)? (?:the |your |some |enough )?(?:brown |white |basmati )?(?:rice|quinoa|couscous|lentils), al dente, (?:package|packet|pack|box) (?:instructions|directions)',
);
const BROWNS = anyWord(
  'browned, to brown, golden, caramel, amber, translucent, fragrant, crispy?(?!-), (?:per|each) side, until (?:the )?onions?',
);
const BRINGS = opensWith('bring, heat, return, let, allow, cook until, wait');
const PUTS_ON_TO_BOIL = /^(?:put|place|set)\b.{0,60}\bto (?:bring to (?:a|the) )?boil\b/;
const NAMES_ITS_FOOD =
  /^\w+ (?!(?:for|until|at|in|on|another|an?|about|covered|uncovered|it|them)\b)[a-z]/;
const STILL_BAKING = anyWord(
  'further, more, another, additional, continue, (?<!no )longer, hours?, \\d{3}\\w*, [2-9]\\d',
);
const PUTS_SOMEWHERE = opensWith(
  'place, put, return, transfer, pop, slide, move, set, leave, keep, let, allow, cover, wrap, store',
);
const LEAVES_ALONE = anyWord(
  'aside, let, leave, allow, wait, drain, room temperature, warm (?:place|spot), iced?, ^remove, ^take, ^tent, rack',
);
/** "When it is golden, remove the tray, about 5 minutes." */
const ENDS_THE_COOKING = /^(?:remove|take out) the(?: (?!to|and|from)\w+){1,3}, (?:about )?\d/;
const SEARS = /^(?:start|place|put|lay)\b.*\b(?:sear|char(?!coal)|direct (?:side|heat))/;
const STAYS_ON_THE_HEAT = anyWord('at (?:this|that) temperature, per (?:pound|lb|kg|kilo|\\d+ ?g)');
const COOKS_DOWN =
  /^(?:let|leave|allow)\b(?!.*cool).{0,40}\b(?:reduce|evaporate|thicken|blip|putter|tick over)\b/;
const MIXING = anyWord('speed, mixer, processor, blender, beating, mixing, kneading');
const TENDS_THE_HEAT = opensWith(
  'add, place, put, return, turn, flip, cover, uncover, reduce, lower, increase, continue, drop, bring, keep, give, tuck, nestle',
);
const AT_A_SIMMER = anyWord('(?:at|maintain) an? (?:\\w+ ){0,2}(?:simmer|boil)');
const MINUTES_A_SIDE = anyWord('min\\w* (?:a|per|(?:on )?each) side');
const LEFT_TO_SWELL =
  /^(?:set aside|leave)\b.{0,60}\buntil .{0,30}(?:absorbed|double|frothy|foamy)/;
const PROGRAMMES = opensWith(
  'select, adjust, lock, close, secure, set (?:the )?(?:time|timer|to|for), set .{0,30}(?:function|mode|programm?e?)',
);
const BOILS_DOWN =
  /^reduce (?:it |the (?:sauce|liquid|stock|wine) )?(?:(?:by |to )?(?:about )?(?:half|a third|a quarter|two)|until|for)\b/;
const STIRS = opensWith('stir, whisk, toss, mix, break, chop, move');
const UNTIL_IT_COOKS =
  /\b(?:until|till) .{0,40}\b(?:thick|coats|steam|melt|boil|bubbl|brown|golden|toast|wilt|fragrant|dissolve|soft|cooked|pink|set\b|(?:heat|warm)ed)|\bto (?:thicken|(?:form|make|create) an? (?:\w+ )?(?:gravy|sauce|roux|caramel))/;
const WORKS_IN_A_LIQUID = /\b(?:milk|stock|broth)\b.{0,40}\b(?:stirring|whisking)\b/;
const UNDISTURBED = anyWord('without (?:stirring|moving|touching), undisturbed');
const FOR_A_PURPOSE = anyWord('until, to (?:get hot|heat|melt|brown|crisp|warm through)');
const DRIES_OR_SETS = anyWord(
  'steam[ -](?:dry|evaporate|escape), ^(?:let|leave|allow)(?: \\w+){0,3} set',
);

function cookingMethod({ verb, text }: Clause, { heat }: Kitchen): Method {
  if (heat === 'appliance') return 'appliance';
  if (INTO_OVEN.test(text)) return 'bake';
  if (verb === 'heat' || verb === 'warm') return heat === 'pot' ? 'simmer' : 'fry';
  if (verb === 'cook' && (PASTA.test(text) || BOILED.test(text))) return 'simmer';
  if (heat === 'pot' && BROWNS.test(text)) return 'fry';
  // An oven that is heating up does not make "cook the onions" a bake.
  if (heat === 'oven' && NAMES_ITS_FOOD.test(text) && !STILL_BAKING.test(text)) return 'fry';
  return METHOD_ON[heat ?? 'pan'];
}

/** A time beside "place", "leave" or "cover" is spent wherever the food then is. */
function timedWorkMethod({ verb, text }: Clause, { heat, isOvenOff }: Kitchen): Method {
  if (isOvenOff && heat === 'oven' && PUTS_SOMEWHERE.test(text)) return 'rest';
  if (UNDER_GRILL.test(text)) return 'grill';
  if (APPLIANCE.test(text) || /\bpressure\b/.test(text)) return 'appliance';
  if (INTO_OVEN.test(text)) return 'bake';
  if (STAYS_ON_THE_HEAT.test(text)) return METHOD_ON[heat ?? 'oven'];
  if (MIXING.test(text)) return 'work';
  if ((heat === 'pan' || heat === 'pot') && COOKS_DOWN.test(text)) return 'simmer';
  if (MINUTES_A_SIDE.test(text)) return METHOD_ON[heat ?? 'pan'];
  if (AT_A_SIMMER.test(text)) return 'simmer';
  if (heat && ENDS_THE_COOKING.test(text)) return METHOD_ON[heat];
  if (LEAVES_ALONE.test(text)) return 'rest';
  if (PROGRAMMES.test(text)) return METHOD_ON[heat ?? 'appliance'];
  const isOnlyPreheating = heat === 'oven' && PUTS_SOMEWHERE.test(text) && verb !== 'return';
  if (heat && !isOnlyPreheating && (!verb || TENDS_THE_HEAT.test(verb))) return METHOD_ON[heat];
  return !verb || PUTS_SOMEWHERE.test(verb) ? 'rest' : 'work';
}

/** Over a flame, "stir until thick" and "leave it to reduce" are cooking. */
function methodOverAFlame(
  { verb, text }: Clause,
  { heat, isLit, isTurnedDown }: Kitchen,
  isTimed: boolean,
): Method | undefined {
  if (!isLit || !heat) return undefined;
  if (COOKS_DOWN.test(text)) return 'simmer';
  if (!isTimed) {
    const cooks = [UNTIL_IT_COOKS, WORKS_IN_A_LIQUID, LADLE_BY_LADLE].some((way) => way.test(text));
    return verb && cooks ? 'fry' : undefined;
  }
  if (isTurnedDown && (verb === 'leave' || verb === 'wait')) return 'simmer';
  return STIRS.test(verb ?? '') || /^set (?:over|a timer)\b/.test(text)
    ? METHOD_ON[heat]
    : undefined;
}

/** What a clause does to the food, in the kitchen as that clause leaves it. */
export function methodOf(clause: Clause, kitchen: Kitchen, isTimed: boolean): Method {
  const { verb, text } = clause;
  const method = VERBS.get(verb ?? '')?.method ?? 'work';
  const heatsUp = (BRINGS.test(text) || PUTS_ON_TO_BOIL.test(text)) && TO_THE_BOIL.test(text);
  if (heatsUp && method !== 'simmer') return isTimed ? 'simmer' : 'heatUp';
  if (MICROWAVE.test(text) && (isTimed || method !== 'work')) return 'appliance';
  if (method === 'rest' && kitchen.isLit && UNDISTURBED.test(text))
    return METHOD_ON[kitchen.heat ?? 'pan'];
  if (DRIES_OR_SETS.test(text) && !INTO_COLD.test(text)) return 'rest';
  const followsThePacket = verb === 'prepare' && STARCHES.test(text) && text.includes('according');
  if (BOILS_DOWN.test(text) || followsThePacket) return 'simmer';
  if (method === 'cook') return cookingMethod(clause, kitchen);
  if (method === 'grill' || method === 'bake') return METHOD_ON[kitchen.heat ?? 'oven'];
  if (method === 'fry' && kitchen.heat !== 'pot') return METHOD_ON[kitchen.heat ?? 'pan'];
  if (INTO_COLD.test(text) && (isTimed || method === 'rest' || PUTS_SOMEWHERE.test(text)))
    return 'chill';
  if (method !== 'work') return method;
  const overAFlame = methodOverAFlame(clause, kitchen, isTimed);
  if (overAFlame) return overAFlame;
  if (isTimed) return timedWorkMethod(clause, kitchen);
  if (kitchen.heat && TENDS_THE_HEAT.test(text) && UNTIL_ITS_CORE.test(text))
    return METHOD_ON[kitchen.heat];
  if (kitchen.heat === 'barbecue' && SEARS.test(text)) return 'fry';
  if (LEFT_TO_SWELL.test(text) || TO_ROOM_TEMPERATURE.test(text)) return 'rest';
  if (!FOR_A_PURPOSE.test(text)) return 'work';
  if (UNDER_GRILL.test(text)) return 'grill';
  return INTO_OVEN.test(text) ? 'bake' : 'work';
}
