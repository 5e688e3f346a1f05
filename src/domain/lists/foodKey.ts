import { remembering } from '../basics/remembering';
import { stem, wordsOf } from '../text/words';
import { firstChoice, kindOf } from './kinds';
import { anyWord, rewrite, rule } from './nameRules';

const MEAT = anyWord('beef, steak, pork, lamb, mutton, veal, venison, chicken, turkey, meat');

/** Foods for which a tin is nothing special. For any other it makes a different product. */
const USUALLY_TINNED = anyWord(`
  beans?, chickpeas?, tuna, anchov(?:y|ies), sardines?, milk, cream, paste, puree, sauce, soup,
  broth, stock, filling, olives?, water chestnuts, bamboo shoots, hominy, dough, rolls, biscuits?,
  beer, lager, stout, ale, cider, cola, soda, lemonade`);

/** Foods that are bought dried or preserved unless a recipe asks for fresh. */
const SELDOM_FRESH = anyWord(`
  oregano, marjoram, turmeric, horseradish, yeast, pasta, lasagn[ae], tagliatelle, noodles, tuna,
  sardines, coconut, dates, peas`);

const USUALLY_GROUND = anyWord(`
  (?:black |white )?pepper, cumin, cinnamon, turmeric, nutmeg, paprika, allspice, cayenne, sumac`);

const USUALLY_DRIED = anyWord(`
  oregano, marjoram, bay lea(?:f|ves), (?:chilli|chili) flakes, bread ?crumbs, pasta, spaghetti,
  penne, macaroni, orzo, noodles, rice, quinoa, couscous`);

const HERB = anyWord(`
  basil, mint, parsley, cilantro, coriander, thyme, sage, rosemary, dill, tarragon, oregano,
  marjoram, chervil, spinach, kale, chard, rocket, arugula, watercress, lettuce, romaine`);

const CHEESE = anyWord(`
  parmesan, cheddar, feta, mozzarella, ricotta, mascarpone, gruyere, halloumi, pecorino, romano,
  jack, provolone, brie, fontina, gouda, gorgonzola, stilton, manchego, cotija, paneer, reggiano`);

const PASTA = anyWord(`
  orzo, penne, fusilli, macaroni, spaghetti, linguine, fettuccine, rigatoni, farfalle, bucatini,
  tagliatelle, pappardelle, ziti`);

const WARMTH = anyWord(
  'ice cold, iced?, cold, chilled, cool, (?:luke)?warm, tepid, hot, boiling, tap',
);

const PREPARATION = anyWord(`
  chopped, diced, sliced, minced, crushed, grated, shredded, cubed, halved, quartered, julienned,
  torn, crumbled, mashed, smashed, cracked, peeled, cored, seeded, deseeded, stemmed, trimmed,
  washed, rinsed, drained, beaten, whisked, sifted, melted, softened, squeezed, packed, divided,
  finely, roughly, coarsely, thinly, thickly, freshly, lightly, loosely, firmly, very, optional,
  (?:at )?room temperature, to taste, to serve, as needed, for (?:serving|garnish|frying|greasing)`);

const SIZE = anyWord(`
  (?:extra )?large, medium(?! curry| grain| dry), small, big, sized?, (?:over ?)?ripe,
  (?:good|best) quality, organic, unwaxed, unbleached`);

/** Names in which a word of preparation is the product. They are marked before such words go. */
const PRODUCTS = [
  rule(`(?:minced|ground) (${MEAT})(?: meat)?`, '$1 mince'),
  rule('(?:tins?|cans?)(?: of)?|canned', 'tinned'),
  rule('(?:tinned )?chopped (?:tinned )?tomatoes|tinned diced tomatoes', 'tinned-chopped tomatoes'),
  rule('(?:tinned )?crushed tomatoes', 'tinned-crushed tomatoes'),
  rule('crushed red pepper(?: flakes)?|red pepper flakes|crushed chillies', 'chilli flakes'),
  rule('shredded (coconut|suet|wheat)', 'shredded-$1'),
  rule('(sliced|seeded) (bread|loaf|almonds)', '$1-$2'),
  rule('cracked wheat', 'bulgur'),
];

const DESCRIPTIONS = [
  rule(`${PREPARATION}|${SIZE}|and|the|some`, ''),
  rule(`fresh(?! ${SELDOM_FRESH})`, ''),
  rule(`tinned(?= (?:\\S+ ){0,4}${USUALLY_TINNED}$)`, ''),
  rule('(?:(?:coarse|fine|ground) )+(?:black )?(salt|pepper)', '$1'),
  rule(`ground(?= ${USUALLY_GROUND})`, ''),
  rule(`(?:${WARMTH} )+(water|milk|stock)`, '$1'),
  rule('^(?:(?:reserved|pasta|cooking|filtered) )+water', 'water'),
  rule(`^(?:dried|dry|uncooked|raw)(?= (?:\\S+ ){0,2}${USUALLY_DRIED}$)`, ''),
  rule('whole(?= (?:black )?(?:cloves|peppercorns|nutmeg|star anise))', ''),
  rule('(?:cold|chilled|soft) ((?:unsalted |salted )?butter)', '$1'),
  rule('hot (\\S+ (?:stock|broth))', '$1'),
];

/** Other names for one food, US and UK among them. */
const SYNONYMS = [
  rule('^(cloves?|juice|zest|sprigs?|stalks?|sticks?|ribs?|fillets?|leg) of (.+)', '$2 $1'),
  rule('garlic cloves?|cloves? garlic', 'garlic'),
  rule('(celery|lemongrass) (?:stalk|stick|rib)s?', '$1'),
  rule(`(${HERB}) (?:leaves|sprigs?|stalks|stems|fronds)`, '$1'),
  rule('(broccoli|cauliflower) (?:florets|stems)', '$1'),
  rule('(?:boneless |skinless )+chicken breasts?', 'chicken breast'),
  rule('skinless boneless', 'boneless skinless'),
  rule('(chicken (?:breast|thigh)|salmon|cod|haddock|halibut|anchovy) fill?ets?', '$1'),
  rule('(chicken breast) hal(?:f|ves)', '$1'),
  rule('chicken tenderloins?', 'chicken tenders'),
  rule('(fennel) bulbs?|(cauliflower|broccoli) heads?|(romaine) lettuce', '$1$2$3'),
  rule('ginger ?root|root ginger', 'ginger'),
  rule('(?:(?:thumb|piece|knob|of) )+ginger', 'ginger'),
  rule('(?:flat ?leaf |italian )+parsley', 'parsley'),
  rule('(?:white |button |closed cup )+mushrooms?', 'mushroom'),
  rule('cilantro', 'coriander'),
  rule('(?:yellow|brown) onions?', 'onion'),
  rule('scallions?|(?:green|salad) onions?', 'spring onion'),
  rule('(?:free range|whole) eggs?', 'egg'),
  rule('^(?:(?:fine|coarse|grain|table|cooking|kosher|sea|or) )+salt$', 'salt'),
  rule('^peppers$|capsicums?|sweet peppers?', 'bell pepper'),
  rule('(red|green|yellow|orange) bell peppers?', '$1 pepper'),
  rule('black (pepper(?:corns?)?)', '$1'),
  rule('chil(?:e|i|li)(?:e?s)?(?: peppers?)?', 'chilli'),
  rule('red (?:pepper )?chilli flakes', 'chilli flakes'),
  rule('(jalapeno|serrano|habanero|poblano|cayenne|chipotle|bonnet) (?:peppers?|chilli)', '$1'),
  rule('in adobo sauce', 'in adobo'),
  rule('(cumin|cinnamon|turmeric|nutmeg|paprika|cocoa|^pepper) powder', '$1'),
  rule('(coriander|ginger) powder', 'ground $1'),
  rule('(ground coriander) seeds?', '$1'),
  rule('(?:herb |spice )?seasonings?(?: blend| mix)?', 'seasoning'),
  rule(`(${CHEESE}) cheese|(${PASTA}) (?:pasta|noodles)`, '$1$2'),
  rule('parmigiano(?: reggiano)?', 'parmesan'),
  rule('(pistachio|cashew|pecan|macadamia) nuts|(miso|tahini|gochujang) paste', '$1$2'),
  rule('sesame tahini', 'tahini'),
  rule('(sesame|sunflower) seed oil', '$1 oil'),
  rule('(grape|rape|flax) seeds?', '$1seed'),
  rule('^distilled(?: white)? vinegar', 'white vinegar'),
  rule('^(?:cooking|frying) oil', 'oil'),
  rule('veg (oil|stock|broth)', 'vegetable $1'),
  rule('extra virgin olive oil', 'olive oil'),
  rule('(?:all purpose|plain) flour', 'flour'),
  rule('^(?:(?:granulated|white) )+sugar', 'sugar'),
  rule('(?:powdered|confectioners?(?: s)?) sugar', 'icing sugar'),
  rule('pure (vanilla|maple)', '$1'),
  rule('^vanilla$', 'vanilla extract'),
  rule('(?:superfine|castor) sugar', 'caster sugar'),
  rule('semi sweet', 'semisweet'),
  rule('heavy whipping cream', 'heavy cream'),
  rule('soured cream', 'sour cream'),
  rule('bread crumbs', 'breadcrumbs'),
  rule('(panko) breadcrumbs|(sriracha|tabasco)(?: hot)?(?: chilli)? sauce', '$1$2'),
  rule('old fashioned (?:rolled )?oats', 'rolled oats'),
  rule('soya sauce', 'soy sauce'),
  rule('(?:apple )?(cider|rice)(?: wine)? vinegar', '$1 vinegar'),
  rule('mayo', 'mayonnaise'),
  rule('shrimps?$', 'prawns'),
  rule('beets?', 'beetroot'),
  rule('rutabagas?', 'swede'),
  rule('zucchinis?', 'courgette'),
  rule('eggplants?', 'aubergine'),
  rule('arugula', 'rocket'),
  rule('garbanzo beans|chick peas', 'chickpeas'),
  rule('corn ?starch', 'cornflour'),
  rule('baking soda', 'bicarbonate of soda'),
  rule('broth', 'stock'),
  rule('yogurts?', 'yoghurt'),
  rule('(?:plain|natural) ((?:whole milk )?(?:greek )?yoghurt)', '$1'),
];

/** A brand before a name that is clear without it. */
const BRAND = /^[^®™]{1,40}[®™] (?=\S+ \S)/;

const RULES = [...PRODUCTS, ...DESCRIPTIONS, ...SYNONYMS];

interface Reading {
  key: string;
  exactness: number;
}

function workOut(name: string): Reading {
  const chosen = firstChoice(name);
  const { words, exactness } = kindOf(
    RULES.reduce(rewrite, wordsOf(chosen.replace(BRAND, '')).join(' ')),
  );
  return {
    key: words.split(' ').map(stem).join(' ') || name.trim().toLowerCase(),
    exactness: chosen === name ? exactness : -1,
  };
}

/** Each item that is added is compared with every other, so readings are kept, up to this many. */
const READINGS_KEPT = 10_000;
const read = remembering(READINGS_KEPT, workOut);

/**
 * What two names share when they are one thing to buy: "Onions, chopped" and "onion", but not
 * "peppers" and "pepper". In doubt they differ: a second row costs less than a missing food.
 */
export function foodKey(name: string): string {
  return read(name).key;
}

/** Ranks the names that share a key: "red or yellow onion" below "red onion". */
export function exactnessOf(name: string): number {
  return read(name).exactness;
}

/** Of two names with one key, the one to buy by: the more exact, or else the first. */
export function nameForBoth(first: string, second: string): string {
  return exactnessOf(second) > exactnessOf(first) ? second : first;
}

/** Tap water is never bought, whatever the cook's staples are. */
export const WATER = foodKey('water');
