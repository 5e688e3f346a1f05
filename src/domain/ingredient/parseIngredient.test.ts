import fc from 'fast-check';
import { parseIngredient } from './parseIngredient';

function expectSplit(line, amount, unit, name) {
  const [quantity, quantityMax = null] = [amount].flat();
  expect(parseIngredient(line)).toMatchObject({ quantity, quantityMax, unit, name });
}

describe('lines that other apps were reported to misread', () => {
  test.each([
    ['3-4 tablespoons honey', [3, 4], 'tbsp', 'honey'],
    ['cream 0.25 l', 0.25, 'l', 'cream'],
    ['1–2 cups (250g) blueberries', [1, 2], 'cup', 'blueberries'],
    ['¾ cup buttermilk', 0.75, 'cup', 'buttermilk'],
    ['2 ½ cups flour', 2.5, 'cup', 'flour'],
    ['½ c milk', 0.5, 'cup', 'milk'],
    ['2 T butter', 2, 'tbsp', 'butter'],
    ['1/2 tsp cloves', 0.5, 'tsp', 'cloves'],
    ['4 (1/2 inch thick) slices brioche', 4, 'slice', 'brioche'],
    ['3 x 200g cans tuna, drained', 3, 'can', 'tuna'],
    ['1,200 grams plums', 1200, 'g', 'plums'],
    ['125g/4½oz leeks, finely chopped', 125, 'g', 'leeks'],
    ['1/2 green cabbage, shredded', 0.5, null, 'green cabbage'],
    ['3 large carrots', 3, null, 'carrots'],
    ['▢ 2 tbsp tahini', 2, 'tbsp', 'tahini'],
  ])('%s', expectSplit);
});

describe('amounts', () => {
  test.each([
    ['2 large or 3 small leeks', 2, null, 'leeks'],
    ['2 or more tablespoons milk', 2, 'tbsp', 'milk'],
    ['6 slices/strips of bacon', 6, 'slice', 'bacon'],
    ['4 thick slices (toasted) bread', 4, 'slice', 'bread'],
    ['a good glug of olive oil', 1, 'glug', 'olive oil'],
    ['a thumb-sized piece of ginger', 1, 'piece', 'ginger'],
    ['Onion – 2 nos (finely chopped)', 2, null, 'Onion'],
    ['1 tsp dried or 1 tbsp fresh dill', 1, 'tsp', 'dried or fresh dill'],
    ['2 apples peeled, cored and sliced', 2, null, 'apples'],
    ['1 l stock, homemade or canned', 1, 'l', 'stock'],
    ['1 lb boneless & skinless thighs', 1, 'lb', 'boneless & skinless thighs'],
    ['2 t salt', 2, 'tsp', 'salt'],
    ['1,5 L MILK', 1.5, 'l', 'MILK'],
    ['1-1/2 cups rice', 1.5, 'cup', 'rice'],
    ['200g-250g spinach', [200, 250], 'g', 'spinach'],
    ['2lb 4oz haddock', 2.25, 'lb', 'haddock'],
    ['Two or three sprigs of thyme', [2, 3], 'sprig', 'thyme'],
    ['half a lemon', 0.5, null, 'lemon'],
    ['one and a half cups milk', 1.5, 'cup', 'milk'],
    ['a dozen eggs', 12, null, 'eggs'],
    ['Pinch of salt', 1, 'pinch', 'salt'],
    ['juice of 2 limes', 2, null, 'limes'],
    ['2 garlic cloves, crushed', 2, 'clove', 'garlic'],
    ['6 cloves', 6, null, 'cloves'],
    ['2 rib eye steaks', 2, null, 'rib eye steaks'],
    ['500 g 00 flour', 500, 'g', '00 flour'],
    ['00 flour, for dusting', null, null, '00 flour'],
    ['1 cup 2% milk', 1, 'cup', '2% milk'],
    ['2 - 15 oz cans beans', 2, 'can', 'beans'],
    ['2 heaped tbsp flour', 2, 'tbsp', 'flour'],
    ['1x400g tin chickpeas', 1, 'tin', 'chickpeas'],
    ['14 oz to 1lb cod', [14, 16], 'oz', 'cod'],
    ['1 / 2 cup milk', 0.5, 'cup', 'milk'],
    ['1.000 g Mehl', 1000, 'g', 'Mehl'],
    ['２ eggs', 2, null, 'eggs'],
    ['3 T-bone steaks', 3, null, 'T-bone steaks'],
    ['7-Up', null, null, '7-Up'],
    ['gram flour', null, null, 'gram flour'],
    ['eggs x 6', 6, null, 'eggs'],
    ['Flour: 200 g', 200, 'g', 'Flour'],
    ['Mehl Type 405', null, null, 'Mehl Type 405'],
    ['half and half', null, null, 'half and half'],
    ['2 EL Olivenöl', 2, 'tbsp', 'Olivenöl'],
    ['4 gousses d’ail', 4, 'clove', 'ail'],
    ['140 г муки', 140, 'g', 'муки'],
  ])('%s', expectSplit);
});

describe('the name is the food as it is bought', () => {
  test.each([
    ['500 g minced beef', 'minced beef'],
    ['1 tbsp minced garlic', 'garlic'],
    ['1 tsp ground ginger', 'ground ginger'],
    ['Salt and freshly ground black pepper to taste', 'Salt and black pepper'],
    ['1 tin chopped tomatoes', 'chopped tomatoes'],
    ['1 cup chopped tomatoes', 'tomatoes'],
    ['1 tsp toasted sesame oil', 'toasted sesame oil'],
    ['4 boneless, skinless chicken thighs, halved', 'boneless, skinless chicken thighs'],
    ['3 tbsp avocado, peanut, or canola oil, for frying', 'avocado, peanut, or canola oil'],
    ['1 red pepper, seeds and stem removed', 'red pepper'],
    ['1 lemon, zest and juice', 'lemon'],
    ['100 g butter cut into cubes', 'butter'],
    ['1 tbsp fresh thyme or 1 tsp dried', 'fresh thyme'],
    ['200 g plain (all-purpose) flour ((sifted', 'plain flour'],
  ])('%s', (line, name) => expect(parseIngredient(line).name).toBe(name));
});

test('keeps the preparation and the size', () => {
  expect(parseIngredient('2 large peeled onions, sliced (optional)')).toMatchObject({
    size: 'large',
    note: 'peeled, sliced, optional',
  });
});

test.each([
  ['2 x 400g tins tomatoes', 2],
  ['2 tins (400 g) tomatoes', 2],
  ['2 (400 g) tins tomatoes', 2],
  ['2 tins tomatoes, 400 g each', 2],
  ['400g/14oz tin of tomatoes', 1],
])('%s has a pack size', (line, quantity) => {
  expect(parseIngredient(line)).toMatchObject({
    quantity,
    unit: 'tin',
    name: 'tomatoes',
    packSize: { quantity: 400, unit: 'g' },
  });
});

test.each([
  ['3 to 4 (1 pound) boneless chicken breasts', null],
  ['6 (about 2 lb.) potatoes', null],
  ['4 (about 1 lb total) cod fillets', null],
  ['2 tins beans (total 800 g)', null],
  ['2 tins beans (800 g, in total)', null],
  ['3 (750 ml) cups stock', null],
  ['4 to 6 (6 ounce) chicken breasts', 6],
  ['2 (1-pound) pork chops', 1],
  ['2 to 3 (1 pound) lobsters', 1],
  ['2 (28 oz) cans tomatoes', 28],
  ['2 (28 oz) large cans tomatoes', 28],
  ['2 cans (28 oz) tomatoes', 28],
  ['2 (14 oz [400 g]) cans tomatoes', 14],
])('the size of one in "%s" is %s', (line, size) => {
  expect(parseIngredient(line).packSize?.quantity ?? null).toBe(size);
});

test.each(['a-', 'a, ', '1 ', '(', 'chopped ', '1 g/'])(
  'a longest line of "%s" is read',
  (piece) => {
    expect(parseIngredient(`2 eggs, ${piece.repeat(1990 / piece.length)}`).name).toBe('eggs');
  },
);

test('any line has a name, and an amount that can be stored', () => {
  const piece = fc.oneof(
    fc.constantFrom(
      '1',
      '0',
      '9',
      '½',
      '1/0',
      '-',
      '/',
      '(',
      ')',
      ',',
      'x',
      'g',
      'cup',
      'tin',
      'of',
      'or',
      'a',
      'large',
      'chopped',
      ' ',
      ' ',
    ),
    fc.string({ unit: 'grapheme', maxLength: 3 }),
  );
  fc.assert(
    fc.property(fc.array(piece), (pieces) => {
      const { name, quantity, quantityMax } = parseIngredient(`${pieces.join('')} egg`);
      expect(name).not.toBe('');
      expect(quantity ?? 0).toBeGreaterThanOrEqual(0);
      expect(quantityMax ?? Infinity).toBeGreaterThan(quantity ?? 0);
    }),
    { seed: 1, numRuns: 2000 },
  );
});
