import { minutes } from './words';

/** What is happening to the food. */
export type Method =
  'work' | 'fry' | 'heatUp' | 'simmer' | 'appliance' | 'bake' | 'grill' | 'rest' | 'chill';

interface Verb {
  /** "Cook" and "grill" mean different things in different pans, which the context decides. */
  method: Method | 'cook';
  /** The time allowed where the recipe states none. */
  guessSec: number;
}

const TABLE: [method: Verb['method'], guessMin: number, verbs: string][] = [
  ['work', 0, 'preheat serve enjoy set keep cover reduce lower decrease increase raise adjust'],
  ['work', 0, 'discard reserve check use repeat continue let allow leave select close lock open'],
  ['work', 0, 'store reheat wait make prepare start secure bring switch give get maintain tent'],
  ['work', 0.25, 'add place put pour tip transfer return remove take season sprinkle scatter pop'],
  ['work', 0.25, 'uncover drizzle garnish taste turn flip rotate lay slide drop dust spray shake'],
  ['work', 0.25, 'move'],
  ['work', 0.5, 'stir top toss drain rinse pat brush spoon wrap squeeze baste ladle crack skim'],
  ['work', 0.5, 'scrape fluff seal nestle dot prick pierce dissolve release break push lift empty'],
  ['work', 0.5, 'throw tuck pile plunge shock run dump smear moisten'],
  ['work', 1, 'combine grease line arrange spread strain sift sieve wash coat press fold halve'],
  ['work', 1, 'quarter zest juice score tear crumble crush pulse unroll tie invert massage dress'],
  ['work', 1, 'unmould unmold split snap shave slash smash decant pack dilute refresh submerge'],
  ['work', 2, 'mix whisk blend blitz whizz whiz grind process puree cut slice chop dice mince'],
  ['work', 2, 'grate trim divide fill dip dredge pound flatten scoop scrub core stretch portion'],
  ['work', 2, 'scale apply distribute dollop crimp work rip cube pare hull deseed devein julienne'],
  ['work', 2, 'shuck debone butterfly spatchcock thicken'],
  ['work', 3, 'beat cream whip mash peel shred layer roll rub dry-brine'],
  ['work', 5, 'shape form assemble stuff thread skewer pipe frost decorate carve knead'],
  ['fry', 1, 'deglaze'],
  ['fry', 2, 'melt wilt flambe'],
  ['fry', 5, 'fry saute sautee sear brown stir-fry pan-fry deep-fry sweat soften griddle scramble'],
  ['fry', 5, 'char sizzle render blacken scald'],
  ['fry', 0, 'caramelise caramelize'],
  ['cook', 2, 'heat warm'],
  ['cook', 3, 'toast'],
  ['cook', 5, 'cook blast'],
  ['simmer', 3, 'blanch blanche'],
  ['simmer', 10, 'simmer boil parboil steam poach bubble'],
  ['cook', 90, 'braise stew'],
  ['appliance', 2, 'microwave'],
  ['appliance', 15, 'air-fry pressure-cook churn'],
  ['appliance', 240, 'slow-cook smoke'],
  ['bake', 25, 'bake'],
  ['bake', 35, 'roast'],
  ['grill', 3, 'broil'],
  ['grill', 8, 'grill barbecue'],
  ['rest', 10, 'rest relax stand sit steep infuse pickle'],
  ['rest', 15, 'cool'],
  ['rest', 30, 'soak thaw defrost'],
  ['rest', 60, 'rise prove proof ferment'],
  ['chill', 30, 'marinate marinade brine'],
  ['chill', 60, 'chill refrigerate'],
  ['chill', 120, 'freeze'],
];

export const VERBS: ReadonlyMap<string, Verb> = new Map(
  TABLE.flatMap(([method, guessMin, verbs]) =>
    verbs.split(' ').map((verb) => [verb, { method, guessSec: minutes(guessMin) }] as const),
  ),
);

/** The verb that an -ing form comes from: "baking" gives "bake". */
export function verbOfParticiple(word: string): string | undefined {
  const root = word.replace(/ing$/, '');
  return [root, `${root}e`, root.slice(0, -1)].find((form) => VERBS.has(form));
}

export const isWaiting = (method: Method): boolean => method === 'rest' || method === 'chill';
export const isOnHob = (method: Method): boolean => ['fry', 'heatUp', 'simmer'].includes(method);
export const isOnHeat = (method: Method): boolean => method !== 'work' && !isWaiting(method);
