import type { UnitSystem } from '../settings/types';
import { FOREIGN_SPELLINGS } from './foreignUnits';
import { anyOf, phrases } from './pattern';

type Dimension = 'weight' | 'volume';

interface Measure {
  dimension: Dimension;
  /** In grams or millilitres. */
  size: number;
  /** Spoons belong to both systems. */
  system: UnitSystem | null;
  /** Where the plural differs from the unit's id. */
  plural?: string;
  spellings: string[];
}

const weight = (size: number, system: UnitSystem, spellings: string): Measure => ({
  dimension: 'weight',
  size,
  system,
  spellings: phrases(spellings),
});

const volume = (size: number, system: UnitSystem | null, spellings: string): Measure => ({
  dimension: 'volume',
  size,
  system,
  spellings: phrases(spellings),
});

/** Units of a fixed size. Cups, spoons, fluid ounces and pints are the US ones. */
export const MEASURES = {
  mg: weight(0.001, 'metric', 'milligram, milligramme'),
  g: weight(1, 'metric', 'gram, gramme, gr, gm'),
  kg: weight(1000, 'metric', 'kilogram, kilogramme, kilo'),
  oz: weight(28.3495, 'imperial', 'ounce'),
  lb: weight(453.592, 'imperial', 'pound'),
  ml: volume(1, 'metric', 'millilitre, milliliter, cc'),
  cl: volume(10, 'metric', 'centilitre, centiliter'),
  dl: volume(100, 'metric', 'decilitre, deciliter'),
  l: volume(1000, 'metric', 'litre, liter, ltr'),
  tsp: volume(4.929, null, 'teaspoon, teaspoonful, tea spoon, tspn, t'),
  tbsp: volume(14.787, null, 'tablespoon, tablespoonful, table spoon, tblsp, tbl, tb'),
  dsp: volume(10, null, 'dessertspoon, dessert spoon, dstspn'),
  'fl oz': volume(29.574, 'imperial', 'fluid ounce, fluid oz, fl. oz, fl.oz, floz, fl ounce'),
  cup: { ...volume(236.588, 'imperial', 'cupful, c'), plural: 'cups' },
  pint: { ...volume(473.176, 'imperial', 'pt'), plural: 'pints' },
  quart: { ...volume(946.353, 'imperial', 'qt'), plural: 'quarts' },
  gallon: { ...volume(3785.412, 'imperial', 'gal'), plural: 'gallons' },
} satisfies Record<string, Measure>;

export type MeasureId = keyof typeof MEASURES;

export const OUNCES_IN_POUND = 16;

/** What food is sold in. A weight beside one of these is the size of the pack. */
const CONTAINERS = new Set(
  'bag bar block bottle box can carton container envelope jar pack package packet pot sachet tin tub tube'.split(
    ' ',
  ),
);

const PIECES =
  'ball batch bulb bunch chunk clove cube dash dollop drizzle drop ear glass glug handful head hunk knob leaf loaf mug piece pinch pod punnet rasher recipe rib scoop sheet shot slice splash sprig sprinkling squeeze stalk stem stick strip wedge'.split(
    ' ',
  );

const COUNTS = [...CONTAINERS, ...PIECES];

const MEASURE_BY_ID = new Map<string | null, Measure>(Object.entries(MEASURES));

/** The measure behind a unit's id, or null for a counted unit (clove, tin) or none. */
export function measureOf(unit: string | null): Measure | null {
  return MEASURE_BY_ID.get(unit) ?? null;
}

export function isContainer(unit: string | null): boolean {
  return unit !== null && CONTAINERS.has(unit);
}

/** "cups", "pinches", "g". A unit that is not in the table stays as it is. */
export function pluralUnit(unit: string): string {
  if (!COUNTS.includes(unit)) return measureOf(unit)?.plural ?? unit;
  if (unit.endsWith('f')) return `${unit.slice(0, -1)}ves`;
  return /(ch|sh|ss|x)$/.test(unit) ? `${unit}es` : `${unit}s`;
}

type Spelling = [spelling: string, id: string];

function spellingsOf(id: string, english: string[]): Spelling[] {
  return [...english, ...phrases(FOREIGN_SPELLINGS[id] ?? '')].map((spelling) => [spelling, id]);
}

const withPlural = (word: string): string[] => (word.length > 1 ? [word, `${word}s`] : [word]);

const MEASURE_SPELLINGS = Object.entries(MEASURES).flatMap(([id, { spellings }]) =>
  spellingsOf(id, [id, ...spellings].flatMap(withPlural)),
);

const COUNT_SPELLINGS = [
  ...COUNTS.flatMap((id) => spellingsOf(id, [id, pluralUnit(id)])),
  ...Object.entries({ pkg: 'package', pkgs: 'package', pkt: 'packet', pc: 'piece', pcs: 'piece' }),
];

const UNIT_BY_SPELLING = new Map([...MEASURE_SPELLINGS, ...COUNT_SPELLINGS]);

export const MEASURE_WORDS = MEASURE_SPELLINGS.map(([spelling]) => spelling);
export const COUNT_WORDS = COUNT_SPELLINGS.map(([spelling]) => spelling);

/** Regular expression sources for the spellings of units. They capture nothing. */
export const MEASURE_PATTERN = anyOf(MEASURE_WORDS);
export const COUNT_PATTERN = anyOf(COUNT_WORDS);

/** The id of a unit as written ("Tablespoons" and "T" give "tbsp"), or null where it is none. */
export function readUnit(written: string): string | null {
  const asListed = UNIT_BY_SPELLING.get(written);
  if (asListed || written === '') return asListed ?? null;
  const spelling = written.trim().replace(/\.$/, '').replace(/-/g, ' ');
  if (spelling === 'T') return 'tbsp';
  return UNIT_BY_SPELLING.get(spelling.toLowerCase()) ?? null;
}

export function otherSystem(system: UnitSystem): UnitSystem {
  return system === 'metric' ? 'imperial' : 'metric';
}
