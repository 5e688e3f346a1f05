import fc from 'fast-check';
import { formatAmount } from '../quantity';
import { parseIngredient } from './parseIngredient';
import { scaleIngredient, showIngredient } from './showIngredient';

const ingredient = (rawText, corrections) => ({
  rawText,
  ...parseIngredient(rawText),
  corrected: Boolean(corrections),
  ...corrections,
});
const show = (line, units, factor = 1) => showIngredient(ingredient(line), { factor, units });
const expectScaled = (line, factor, shown) => expect(scaleIngredient(line, factor)).toBe(shown);

describe('lines that other apps were reported to scale wrongly', () => {
  test.each([
    ['2 1/2 oz gin', 2, '5 oz gin'],
    ['0.1 l cream', 3, '300 ml cream'],
    ['1/2 lemon', 4, '2 lemons'],
    ['¾ cup rice', 2, '1½ cups rice'],
    ['0,75 kg pears', 2, '1,5 kg pears'],
    ['3 - 4 tomatoes', 2, '6–8 tomatoes'],
    ['1 cup (120 g) flour', 3, '3 cups (360 g) flour'],
    ['860 ml water', 0.5, '430 ml water'],
    ['900 g flour', 1 / 3, '300 g flour'],
  ])('%s × %d', expectScaled);
});

describe('scaling', () => {
  test.each([
    ['100g/3½oz butter', 2, '200g/7oz butter'],
    ['1 tbsp fresh thyme or 1 tsp dried', 2, '2 tbsp fresh thyme or 2 tsp dried'],
    ['2 tbsp lemon juice (from 1 lemon)', 2, '4 tbsp lemon juice (from 2 lemons)'],
    ['4 salmon fillets (about 500 g)', 0.5, '2 salmon fillets (about 250 g)'],
    ['3 to 4 (1 pound) chicken breasts', 2, '6–8 (2 pounds) chicken breasts'],
    ['3 (750 ml) cups stock', 0.5, '1½ (375 ml) cups stock'],
    ['1 large egg yolk, beaten', 3, '3 large egg yolks, beaten'],
    ['2 Tablespoons oil', 0.5, '1 Tablespoon oil'],
    ['2 garlic cloves', 0.5, '1 garlic clove'],
    ['1 bay leaf', 2, '2 bay leaves'],
    ['1 cup stock', 1 / 3, '⅓ cup stock'],
    ['¼ cup oil', 0.5, '2 tbsp oil'],
    ['1 tbsp sugar', 1 / 3, '1 tsp sugar'],
    ['⅛ tsp cayenne', 0.5, '1/16 tsp cayenne'],
    ['1lb 2oz plums', 3, '3 lb 6 oz plums'],
    ['Pinch of salt', 2, '2 pinches of salt'],
    ['A pinch of salt', 0.5, 'A pinch of salt'],
    ['Juice of half a lemon', 4, 'Juice of 2 lemons'],
    ['1 Zwiebel', 2, '2 Zwiebel'],
    ['Salt, to taste', 2, 'Salt, to taste'],
  ])('%s × %d', expectScaled);
});

describe('sizes, times and temperatures do not scale', () => {
  test.each([
    ['1 x 400g tin tomatoes', 2, '2 x 400g tins tomatoes'],
    ['400g tin tomatoes', 2, '2 × 400g tins tomatoes'],
    ['1 (14-ounce) can beans', 2, '2 (14-ounce) cans beans'],
    ['1 can beans (400 g)', 2, '2 cans beans (400 g)'],
    ['2 steaks, 200g/7oz each', 2, '4 steaks, 200g/7oz each'],
    ['2 cm piece of ginger', 2, '2 × 2 cm pieces of ginger'],
    ['1 lemon, cut into 8 wedges', 2, '2 lemons, cut into 8 wedges'],
    ['100 ml water at 40C, left for 10 minutes', 2, '200 ml water at 40C, left for 10 minutes'],
    ['100 g 70% chocolate (see note 2)', 2, '200 g 70% chocolate (see note 2)'],
    [
      '10 g butter, for a 2 litre dish or a 9x13 inch pan',
      2,
      '20 g butter, for a 2 litre dish or a 9x13 inch pan',
    ],
  ])('%s × %d', expectScaled);
});

describe('units', () => {
  test.each([
    ['2 cups milk', 'metric', '475 ml milk'],
    ['2 cups all-purpose flour, sifted', 'metric', '240 g all-purpose flour, sifted'],
    ['1 cup packed light brown sugar', 'metric', '215 g packed light brown sugar'],
    ['1 cup shredded cheddar cheese', 'metric', '115 g shredded cheddar cheese'],
    ['1 stick unsalted butter', 'metric', '115 g unsalted butter'],
    ['1 cup butter beans', 'metric', '1 cup butter beans'],
    ['2 cups cooked rice', 'metric', '2 cups cooked rice'],
    ['half a pound of beef', 'metric', '225 g of beef'],
    ['1 scant cup sugar', 'metric', 'scant 200 g sugar'],
    ['1 14 oz can tomato sauce', 'metric', '1 × 395 g can tomato sauce'],
    ['2 oz gin', 'metric', '60 ml gin'],
    ['2 tbsp (30 ml) oil', 'metric', '2 tbsp (30 ml) oil'],
    ['1 cup (130 g) flour', 'metric', '130 g (1 cup) flour'],
    ['2 leeks (1 lb.)', 'metric', '2 leeks (455 g)'],
    ['100g/3½oz butter', 'imperial', '3½oz/100g butter'],
    ['200 g lentils', 'imperial', '7 oz lentils'],
    ['4 lb beef', 'metric', '1.8 kg beef'],
    ['1 pint cherry tomatoes', 'metric', '1 pint cherry tomatoes'],
    ['0.33333334 cup water', 'imperial', '⅓ cup water'],
    ['1 1/2 tsp. salt', 'metric', '1½ tsp. salt'],
    ['0.2 oz yeast', 'imperial', '0.2 oz yeast'],
    ['1 1/2 lbs beef', 'written', '1 1/2 lbs beef'],
  ])('%s in %s', (line, units, shown) => expect(show(line, units).text).toBe(shown));

  test('both bounds of a range are converted', () => {
    expect(show('1-2 lb apples', 'metric').text).toBe('455–905 g apples');
  });

  test('a line seen in metric reads as it was written in imperial', () => {
    const milk = Object.freeze(ingredient('2 cups milk'));
    expect(showIngredient(milk, { factor: 1, units: 'metric' }).text).toBe('475 ml milk');
    expect(showIngredient(milk, { factor: 1, units: 'imperial' }).text).toBe('2 cups milk');
  });
});

describe('what goes to a list', () => {
  test.each([
    ['1 cup flour, sifted', 'metric', '240 g', 'flour'],
    ['1 cup plus 2 tbsp flour', 'written', '2¼ cups', 'flour'],
    ['1 cup plus 2 tbsp flour', 'metric', '270 g', 'flour'],
    ['1 cup flour plus 2 tbsp cocoa', 'written', '2 cups', 'flour'],
    ['2 garlic cloves', 'metric', '4 cloves', 'garlic'],
  ])('twice %s, %s', (line, units, amount, name) => {
    const shown = show(line, units, 2);
    expect([formatAmount(shown.amount), shown.name]).toEqual([amount, name]);
  });

  test('is the amount that is shown', () => {
    fc.assert(
      fc.property(
        fc.constantFrom('1', '3', '½', '1 1/3', '2-3', '12', '0,5'),
        fc.constantFrom('', 'g', 'kg', 'oz', 'lb', 'ml', 'l', 'tsp', 'tbsp', 'cups', 'tins'),
        fc.constantFrom('flour', 'milk', 'spinach'),
        fc.constantFrom('written', 'metric', 'imperial'),
        fc.constantFrom(1 / 4, 1 / 3, 1, 1.5, 7),
        (number, unit, food, units, factor) => {
          const { text, amount } = show(`${number} ${unit} ${food}`, units, factor);
          const reread = parseIngredient(text);
          expect([reread.unit, reread.name]).toEqual([amount.unit, food]);
          expect(reread.quantity).toBeCloseTo(amount.quantity, 5);
        },
      ),
      { seed: 1, numRuns: 1000 },
    );
  });
});

test('only the amount is marked as one', () => {
  expect(
    show('About 2 cloves garlic (10 g)', 'written').parts.filter((part) => part.isAmount),
  ).toEqual([{ text: '2 cloves', isAmount: true }]);
});

test.each([
  ['l cup flour, sifted', { quantity: 1, unit: 'Cups', name: 'flour' }, '240 g flour, sifted'],
  ['7 onion', { quantity: 1 }, '2 onions'],
  ['1 ladle rice', { unit: 'ladle', name: 'rice' }, '2 ladle rice'],
  ['1 x 400g tin toms', { name: 'tomatoes' }, '2 tins tomatoes (400 g each)'],
  ['7 up', { quantity: null, name: '7 Up' }, '7 Up'],
])('corrections to "%s" outrank it', (line, corrections, shown) => {
  expect(showIngredient(ingredient(line, corrections), { factor: 2, units: 'metric' }).text).toBe(
    shown,
  );
});
