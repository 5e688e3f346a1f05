import {
  before,
  either,
  HYPHEN,
  JOINED,
  marks,
  maybe,
  notBefore,
  series,
  SPACED,
  spelt,
  upTo,
  words,
} from '../quantity/grammar';
import { LETTER, oneOf } from '../quantity/pattern';
import { COUNT_WORDS, MEASURE_WORDS } from '../quantity/units';

/** The full stop of an abbreviation. */
export const STOP = series(JOINED, '.');
/** The word before is not the start of a longer one, as "large" is in "large-flake". */
export const STANDS_ALONE = notBefore(HYPHEN);
const MAYBE_HYPHEN = maybe(HYPHEN);

export const IN_BRACKETS = series(
  before(marks('([')),
  spelt('\\({1,2}[^()]{0,200}\\){1,2}|\\[[^\\]]{0,200}\\]'),
);

export const ABOUT = either(
  series(
    'about, approximately, approx, around, roughly, up to, at least, ca, circa, etwa, environ',
    maybe(STOP),
  ),
  '~',
);

/** A pattern for what stands before a colon and is no food: "For the dressing", "Toppings". */
export const LABEL = `(?:${oneOf('optional, for, to, serve')}[^:\\d]{0,30}|(?:\\S+ )?${oneOf('garnish, garnishes, topping, toppings, accompaniments, suggestions')}(?!:? ?\\d\\S*(?: \\S+)?$))`;

const ONE_SIZE =
  words(`extra large, very large, very small, large, largish, lg, lge, medium, med, md,
  small, smallish, sm, big, jumbo, good size, good sized`);

/** "large", "medium-sized", "small to medium". */
export const SIZE = series(
  ONE_SIZE,
  maybe(either(series(MAYBE_HYPHEN, 'to, or', MAYBE_HYPHEN), marks('-/')), ONE_SIZE),
  maybe(MAYBE_HYPHEN, 'size, sized'),
  notBefore(either(HYPHEN, 'grain, curry, dry, oatmeal')),
  maybe(STOP),
);

/** How full or thick a unit is. These words are part of the amount only before a unit. */
export const FULLNESS = series(
  maybe('very, lightly, loosely, firmly, tightly, well, slightly', MAYBE_HYPHEN),
  `heaped, heaping, level, leveled, levelled, rounded, scant, generous, good, packed, full, thick,
  thin, fat, long, whole, fresh, little, tiny, plump, healthy, additional, more, extra, giant, huge,
  decent, thumb size, thumb sized`,
);

/** Foods whose name starts with a unit's. */
const UNIT_LIKE_FOOD = words(`rib eye, rib eyes, rib roast, rib steak, rib steaks, strip steak,
  strip steaks, strip loin, cube steak, cube steaks, stem ginger, pot roast, pot barley, bottle gourd, leaf tea`);

/** A unit that is counted: "cloves", "tin". */
export const COUNT_UNIT = series(notBefore(UNIT_LIKE_FOOD), words(COUNT_WORDS), STANDS_ALONE);

/** Without a number just before it, "T" or "c" is no unit. */
const CLEAR_ALONE = new RegExp(`^(?:${LETTER}{3}|oz|lb|ml)`);

/** A unit of a fixed size that stands apart from its number. */
export const MEASURE = series(
  notBefore('pound cake, pound cakes, gram flour'),
  words(MEASURE_WORDS.filter((spelling) => CLEAR_ALONE.test(spelling))),
  STANDS_ALONE,
);

export const ADVERB =
  words(`very, finely, fine, roughly, coarsely, coarse, thinly, thickly, freshly, lightly,
  slightly, loosely, firmly, tightly, well, just, gently, fully, evenly, stiffly, softly, barely,
  diagonally, thoroughly, partially, preferably`);

const DONE_AT_HOME =
  words(`chopped, grated, minced, sliced, diced, cubed, shredded, crushed, crumbled,
  peeled, squeezed, juiced, zested, toasted, melted, softened, chilled, cooled, warmed, beaten, whisked,
  whipped, sifted, sieved, strained, drained, rinsed, washed, cleaned, scrubbed, trimmed, picked, packed,
  mashed, smashed, pureed, puréed, shaved, julienned, torn, snipped, halved, quartered, cored, seeded,
  deseeded, de seeded, stemmed, hulled, shelled, boned, skinned, deveined, de veined, thawed, defrosted,
  steamed, hard boiled, soft boiled, hard cooked, boiled, soaked, cracked, bruised, stirred, shaken, spooned, scooped,
  leveled, levelled, room temperature, lukewarm`);

const GROUND = words('ground, milled');

/** "finely chopped", "freshly ground", "fresh-squeezed". Ground spices are bought ground. */
export const PREPARATION = series(
  either(
    series(upTo(3, ADVERB, MAYBE_HYPHEN), DONE_AT_HOME),
    'fresh squeezed, fresh grated, fresh cracked',
    series(
      upTo(2, either(ADVERB, 'fresh'), MAYBE_HYPHEN),
      GROUND,
      before(maybe('black, white'), 'pepper, peppers, peppercorn, peppercorns'),
    ),
    series(
      'freshly, coarsely, finely',
      MAYBE_HYPHEN,
      GROUND,
      notBefore('beef, pork, lamb, turkey, chicken, coffee, almonds'),
    ),
  ),
  STANDS_ALONE,
);

const DONE_LATER =
  words(`cut, broken, dissolved, mixed, blended, combined, divided, separated, split,
  pitted, stoned, cooked, ground, pounded, reserved, removed, tied, heated, diluted, made, left, slit, roasted`);

/** After the food, more words tell of preparation than before it: "butter cut into cubes". */
export const LATER_PREPARATION = series(upTo(3, ADVERB), either(DONE_AT_HOME, DONE_LATER));

const VESSEL = words(`pan, dish, bowl, basin, mould, mold, ramekin, ramekins, saucepan, loaf tin,
  casserole, dutch oven, slow cooker`);

/** After a measure, this shows that it is the size of a vessel: "2 litre baking dish". */
export const VESSEL_FOLLOWS = series(
  maybe(')'),
  SPACED,
  either(VESSEL, series(spelt('\\S{1,20} '), VESSEL)),
);
