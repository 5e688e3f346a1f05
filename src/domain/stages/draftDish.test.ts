import fc from 'fast-check';

import { draftDish } from './draftDish';

const draft = (steps, ingredients = [], title = 'Supper', rest = {}) =>
  draftDish({
    title,
    ingredients: ingredients.map((rawText) => ({ rawText })),
    steps: [steps].flat().map((text) => ({ text })),
    ...rest,
  });

/** "~5H 40@200 +8": five guessed minutes of work, 40 at 200 °C, and 8 of something meanwhile. */
const outline = (stages) =>
  stages
    .map(
      ({ meanwhile, guessed, durationSec, hands, ovenC }) =>
        `${meanwhile ? '+' : ''}${guessed ? '~' : ''}${durationSec / 60}${hands ? 'H' : ''}${ovenC ? `@${ovenC}` : ''}`,
    )
    .join(' ');

const reads = (cases) =>
  test.each(cases.map(([steps, expected, ingredients]) => ({ steps, expected, ingredients })))(
    '$steps',
    ({ steps, expected, ingredients }) => {
      expect(outline(draft(steps, ingredients).stages)).toBe(expected);
    },
  );

test('a roast is drafted as a cook would list it', () => {
  const dish = draft(
    [
      'Heat the oven to 200C/180C fan/gas 6. Rub the chicken with the butter.',
      'Roast the chicken for 1 hour 10 minutes, basting every 20 minutes.',
      'Meanwhile, make the gravy: fry the onions for 10 minutes.',
      'Rest for 15 minutes, then carve.',
      'Tip: leftovers will keep for 2 days. Reheat for 20 minutes.',
    ],
    ['1.6 kg chicken', '25 g butter', '2 onions, peeled and sliced'],
    'Roast chicken',
  );
  expect(dish).toMatchObject({ course: 'main', serving: 'keepsWarm', perishables: ['meat'] });
  expect(dish.stages).toMatchObject([
    { label: 'Prepare the chicken', hands: true, guessed: true, waitIn: 'fridge', step: 0 },
    {
      label: 'Roast the chicken',
      durationSec: 4200,
      coreC: 74,
      hands: false,
      ovenC: 200,
      holdSec: 0,
      step: 1,
    },
    {
      label: 'Make the gravy',
      durationSec: 600,
      hands: true,
      ovenC: null,
      meanwhile: true,
    },
    { label: 'Take the chicken out to rest', durationSec: 900, hands: false, standsOut: true },
    { label: 'Carve the chicken', hands: true },
  ]);
});

describe('hands', () =>
  reads([
    ['Fry the leeks for 8 minutes.', '8H'],
    ['Simmer for 5 minutes. Stir very often.', '5H'],
    ['Fry for 3 minutes. Add the sun-dried tomatoes and cook for 4 minutes.', '7H'],
    ['Fry for 8 minutes. Rest for 2 minutes.', '8H 2'],
    ['Spread on the rub a couple of hours ahead.', '~1H'],
    ['Simmer, stirring, for 10 minutes.', '10H'],
    ['Grill over the coals for 25 minutes, turning every 5 minutes.', '25H'],
    ['Simmer for 10 minutes. You should fit four in a large skillet. Cook for 5 minutes.', '10 5'],
    ['Simmer for 25 minutes, stirring occasionally.', '25'],
    ['Simmer for 12 minutes, stirring constantly.', '12H'],
    ['Whisk the flour into the stock over a low heat for 3 minutes.', '3H'],
    ['Simmer for 8 minutes, then drain. Roast at 425F for 40 minutes.', '8 ~1H 40@220'],
    ['Cook the rice for 25 minutes, stirring frequently.', '25H'],
    ['Knead for 10 minutes. Leave to rise for 1½ hours.', '10H 90'],
    ['Fry the leeks for 6 minutes. Pour in the stock and cook for 9 minutes.', '6H 9'],
    ['Fry the leeks for 6 minutes. Cover and cook for 10 minutes.', '6H 10'],
    ['Beat the butter until pale. This takes about 4 minutes.', '4H'],
    ['Mix for 2 minutes on low and 6 minutes on high.', '8H'],
    [
      [
        'Fry the rice for 2 minutes.',
        'Add the stock slowly and stir.',
        'After 20 minutes it will be creamy.',
      ],
      '2H 20H',
    ],
  ]));

describe('the oven', () => {
  reads([
    [['Preheat the oven to 350°F.', 'Bake for 30-35 minutes.'], '35@180'],
    [['Heat the oven to 160C fan.', 'Cook for 40 minutes.'], '40@180'],
    ['Bake at gas mark 7 for 12 minutes.', '12@220'],
    [
      'Bake at 220C for 15 minutes, then lower the heat to 180C and bake for 30 more minutes.',
      '15@220 30@180',
    ],
    ['Bake until golden and set in the middle, 45 minutes, at 170C.', '45@170'],
    [['Preheat the oven to 250°.', 'Bake for 2 hours.'], '120@130', ['1 cup sugar']],
    [['Preheat the oven to 200C for 15 minutes.', 'Cook the onions for 6 minutes.'], '6H'],
    ['Heat the oven to 150C. Put the pork in a Dutch oven and cook for 3 hours.', '~1H 180@150'],
    ['Cook in the air fryer at 200C for 12 minutes.', '12'],
    [
      'Bake at 220C for 20 minutes. Tip into a saucepan. Cook, whisking, until 180 degrees, 6 minutes.',
      '20@220 6H',
    ],
    ['Heat in a toaster oven for 6 minutes.', '6'],
    ['Put the pot over the coals. Bake for 30 minutes.', '~1H 30'],
    [
      'Cover the grill and allow to preheat for 10 minutes. Grill over the coals for 4 minutes.',
      '4H',
    ],
    [['Heat the oven to 100C.', 'Pour into the waffle iron. Bake for 8 minutes.'], '8H'],
    ['Preheat the oven to broil. Shape into balls. Broil for 7 minutes.', '~5H 7@240'],
    ['Cook in a slow oven for 2 hours.', '120@150'],
    ['BAKE 1 HR. AT 350F. UNCOVER LAST 15 MIN.', '60@180'],
    [
      [
        'Heat the oven to 230C.',
        'Give it 20 minutes at this temperature, then turn down to 180C and allow 15 minutes per lb.',
      ],
      '20@230 60@180',
      ['4 lb leg of lamb'],
    ],
    ['Cook until the syrup reaches 240 degrees, about 25 minutes.', '25'],
  ]);

  test('a missing temperature is a marked guess', () => {
    expect(draft('Bake for 20 minutes.').stages).toMatchObject([{ ovenC: 180, ovenGuessed: true }]);
  });

  test('a grill is the top of the oven, unless it is out of doors', () => {
    expect(draft('Grill for 5 minutes.').stages).toMatchObject([{ grill: true }]);
    expect(draft('Broil for 5 minutes.').stages).toMatchObject([{ grill: true }]);
    expect(outline(draft('Grill over the coals for 5 minutes.').stages)).toBe('5H');
  });
});

describe('stated times', () =>
  reads([
    ['Sear for 3-4 minutes per side.', '8H'],
    ['Sear on each side, about 5 minutes in total.', '5H'],
    ['Brown the beef in three batches, 4 minutes.', '~12H'],
    ['Fry for 3 minutes. Repeat with the remaining batter.', '~6H'],
    ['Fry in batches for 3 minutes. Repeat with the rest.', '~6H'],
    ['Fry for 2 minutes. Repeat on the second side. Repeat with the remaining fritters.', '~8H'],
    ['Fry for 6 minutes. Simmer for 9 minutes. Fill a wrap. Repeat with the rest.', '6H 9 ~6H'],
    ['Set a timer for 30 minutes and let it rest for 30 minutes.', '30'],
    ['Simmer for 10 minutes. Add the peas after 10 minutes. Simmer for 4 minutes.', '10 4'],
    ['Sit the chicken on top of the onions. Roast at 190C for 1 hour.', '~1H 60@190'],
    ['Rest the chicken on a warm plate for 15 minutes.', '15'],
    ['Rest for 5 minutes, which will allow it to finish cooking.', '5'],
    ['Stirring every 5 minutes, simmer for 30 minutes.', '30'],
    ['Slow cook for 4 hours on high or 8 hours on low.', '240'],
    ['Chill for 30 minutes, or freeze for 10 minutes.', '30'],
    ['Simmer for 40 minutes, uncovered for the last 10 minutes.', '40'],
    ['Bake one tray at a time at 180C for 10 minutes.', '~20@180'],
    ['Bake at 180C for 10 minutes. The buns will continue to cook for several minutes.', '10@180'],
    ['Either simmer for 20 minutes, or tip into a wok and fry for 5 minutes.', '20'],
    ['Marinate for 1 to 24 hours.', '60'],
    [
      [
        'Simmer for 40 minutes.',
        'Fry for 4 minutes.',
        'By now you have simmered it for 40 minutes.',
      ],
      '40 4H',
    ],
    [['Let it rest overnight.', 'Press it out. Let it rest for 15 minutes.'], '~480 15'],
    ['Bake at 180C for 20 minutes. About 1 hour before serving, slice it.', '20@180 ~2H'],
    ['Roast at 190C for 20 minutes per pound, plus 20 minutes.', '100@190', ['4 lb leg of lamb']],
    ['Roast at 190C for 25 minutes per 500g.', '~75@190', ['1 leg of lamb']],
    ['Roast the squash. Cook at 200C for 40 minutes.', '40@200'],
  ]));

describe('asides', () =>
  reads([
    ['Simmer for 10 minutes. If it is thin, boil for 5 minutes.', '10'],
    ['Simmer for 10 minutes. Tip into jars, or fill a pie and bake it.', '10'],
    ['Simmer for 10 minutes. It should be thick, but if not, boil for 5 minutes.', '10'],
    ['Simmer for 10 minutes. Serve warm, or chill for an hour.', '10'],
    ['Simmer for 10 minutes. To freeze, pack in tubs. Thaw overnight. Bake for 1 hour.', '10'],
    [['Simmer for 10 minutes. Serve.', 'To cook in the oven, bake for 1 hour.'], '10'],
    ['Simmer for 10 minutes. (You can bake it instead. Bake for 1 hour.)', '10'],
    [['Simmer for 10 minutes.', 'Notes', 'Thaw for 6 hours.'], '10'],
    [['Hob: Simmer for 50 minutes.', 'Slow cooker: Cook on low for 6 hours.'], '50'],
  ]));

describe('hidden work', () =>
  reads([
    ['Boil the potatoes for 15 minutes.', '~5H ~10 15', ['4 potatoes, peeled and chopped']],
    ['Simmer for 15 minutes.', '15', ['400 g tin chopped tomatoes']],
    ['Bring to the boil, then simmer for 20 minutes.', '~5 20'],
    ['Cook on high pressure for 8 minutes.', '~10 8'],
    ['Bring a pan of water to the boil and add the pasta. Drain.', '~10 ~10 ~1H'],
    ['Peel the potatoes and cut them into chunks.', '~13H', ['1.2 kg floury potatoes']],
    ['Peel the garlic.', '~3H', ['2 cloves garlic']],
    [['Simmer the sauce for 1 hour.', 'Boil the spaghetti for 10 minutes.'], '60 +~10 +10'],
  ]));

describe('meanwhile', () =>
  reads([
    [['Simmer for 30 minutes.', 'Meanwhile, fry the bread for 6 minutes.'], '30 +6H'],
    [
      ['Simmer for 75 minutes. Simmer for 30 minutes.', 'Meanwhile, fry for 4 minutes.'],
      '75 30 +4H',
    ],
    [
      [
        'Simmer for 40 minutes.',
        'Make the filling while the squash is being cooked.',
        'Fry for 4 minutes.',
      ],
      '40 +4H',
    ],
    ['Simmer for 25 minutes. In the last 5 minutes, fry the sausage for 4 minutes.', '25 +4H'],
    [['Simmer for 30 minutes while you make the sauce.', 'Fry for 4 minutes.'], '30 +4H'],
    [['Simmer for 90 minutes.', 'About 20 minutes before the end, fry for 8 minutes.'], '90 +8H'],
    [
      ['Bake at 180C for 30 minutes. Cool for 1 hour.', 'Meanwhile, beat for 4 minutes.'],
      '30@180 +4H 60',
    ],
    [
      ['Simmer for 20 minutes. Meanwhile, make the sauce.', 'Fry the garlic for 4 minutes.'],
      '20 +4H',
    ],
    [
      [
        'Simmer for 30 minutes. Cool for 10 minutes.',
        'While it cools, fry the bread for 4 minutes.',
      ],
      '30 10 +4H',
    ],
    [
      [
        'Simmer for 30 minutes.',
        'Meanwhile, fry for 4 minutes. While it is still hot, beat for 3 minutes.',
      ],
      '30 +4H 3H',
    ],
    [['Simmer for 10 minutes.', 'Meanwhile, fry the onions for 15 minutes.'], '10 +15H'],
    [
      [
        'Simmer for 30 minutes.',
        'While it cooks, fry the bread for 6 minutes.',
        'Fry the sage for 2 minutes.',
        'When the soup is ready, serve.',
      ],
      '30 +8H',
    ],
    [
      ['Bake at 160C for 30 minutes.', 'Meanwhile, roast the nuts at 220C for 5 minutes.'],
      '30@160 +5@220',
    ],
  ]));

test('preparation may wait for hours, and food on the heat not at all', () => {
  const { stages } = draft('Slice the leeks. Fry for 6 minutes. Simmer for 20 minutes.');
  expect(stages.map(({ holdSec }) => holdSec)).toEqual([4 * 3600, 0, 0]);
});

test('only a wait of a whole night is overnight', () => {
  const isOvernight = (step) => draft(step).stages.some(({ overnight }) => overnight);
  expect(isOvernight('Soak the beans overnight.')).toBe(true);
  expect(isOvernight('Chill for at least 2 hours, or overnight.')).toBe(false);
  expect(isOvernight('Slow cook for 8 hours.')).toBe(false);
});

test.each([
  ['4 boneless, skinless chicken thighs', 74],
  ['4 boneless (skinless chicken breasts)', 74],
  ['1 tbsp oil, for the chicken', undefined],
  ['500 g minced beef', 71],
  ['2 pork chops', 63],
  ['500 ml chicken stock', undefined],
  ['200 g cooked chicken', undefined],
  ['2 tuna steaks', undefined],
  ['4 vegetarian sausages', undefined],
])('%s is checked for a core of %s', (ingredient, coreC) => {
  expect(draft('Fry for 10 minutes.', [ingredient]).stages.at(-1).coreC).toBe(coreC);
});

test.each([
  ['Yorkshire puddings', '2 eggs', 'Bake for 20 minutes.', 'main', 'atOnce'],
  ['Fish pie', '400 g cod', 'Bake for 30 minutes.', 'main', 'keepsWarm'],
  ['Plum crumble', '80 g sugar', 'Bake for 35 minutes.', 'pudding', 'keepsWarm'],
  ['Lemon posset', '80 g sugar', 'Simmer for 3 minutes. Chill for 3 hours.', 'pudding', 'cold'],
  ['Green salad', '1 lettuce', 'Whisk the dressing.', 'main', 'atOnce'],
  ['Hummus', '1 tin chickpeas', 'Simmer for 15 minutes. Blend.', 'main', 'cold'],
  ['Pancakes', '2 tbsp sugar', 'Fry for 4 minutes. Serve at once.', 'main', 'atOnce'],
  [
    'Chocolate cake',
    '80 g sugar',
    'Bake for 30 minutes. Let cool. Melt the chocolate. Spread it on top.',
    'pudding',
    'cold',
  ],
])('%s', (title, ingredient, step, course, serving) => {
  expect(draft(step, [ingredient], title)).toMatchObject({ course, serving });
});

test('meat is checked after its second side, and not after a sauce made while it rests', () => {
  const { stages } = draft(
    [
      'Fry the chicken for 6 minutes. Turn, cover and cook for 6 minutes.',
      'Rest for 5 minutes.',
      'Simmer the cream for 4 minutes.',
    ],
    ['2 chicken breasts'],
  );
  expect(stages.map(({ coreC }) => coreC)).toEqual([undefined, 74, undefined, undefined]);
});

test('another language is read by its times and temperatures', () => {
  const { stages } = draft([
    'Den Ofen 10 Minuten auf 180 Grad vorheizen.',
    'Den Kuchen im heißen Ofen 45 Minuten backen.',
  ]);
  expect(outline(stages)).toBe('~2H 45@180');
});

test('a recipe without steps falls back on its prep and cook times', () => {
  expect(outline(draft([], ['1 egg'], 'Egg', { prepMin: 5, cookMin: 20 }).stages)).toBe('~5H ~20');
});

test('any method gives stages that can be planned', () => {
  const phrases =
    'Meanwhile,|Bake|fry the onion|and simmer|chill|until soft|for 5 minutes|2-3 hours|per side|at 180C|overnight|in batches|then|or|.|,|:|(|)|Tip|constructor';
  const step = fc
    .array(fc.oneof(fc.constantFrom(...phrases.split('|')), fc.string()))
    .map((words) => words.join(' '));
  fc.assert(
    fc.property(fc.array(step), (steps) => {
      const { stages } = draft(steps, ['1 chicken']);
      expect(stages.length).toBeGreaterThan(0);
      for (const { label, durationSec, holdSec } of stages) {
        expect(label).toMatch(/^[A-Z](?!.*(undefined|null))/);
        expect(durationSec).toBeGreaterThan(0);
        expect(durationSec % 60).toBe(0);
        expect(Number.isInteger(holdSec) && holdSec >= 0).toBe(true);
      }
    }),
    { seed: 7, numRuns: 300 },
  );
});

test('a sweet breakfast is no pudding', () => {
  const ingredients = ['2 tbsp sugar', '1 tsp vanilla'];
  expect(
    draft('Fry for 4 minutes.', ingredients, 'French toast', { category: 'Breakfast' }).course,
  ).toBe('main');
});

test('fish is checked only where its recipe uses a thermometer', () => {
  const coreOf = (step) => draft(step, ['4 salmon fillets']).stages.at(-1).coreC;
  expect(coreOf('Roast at 200C for 12 minutes, until the thickest part reads 63°C.')).toBe(63);
  expect(coreOf('Roast at 200C for 12 minutes, until it flakes.')).toBeUndefined();
});

test('batter goes from the jug into the hot tin and the oven without a wait', () => {
  const { stages } = draft(
    [
      'Heat the oven to 220C. Heat the tin in the oven for 8 minutes.',
      'Pour the batter into the hot oil, filling each hole halfway.',
      'Bake for 20 minutes.',
    ],
    ['4 tbsp oil'],
    'Yorkshire puddings',
  );
  expect(stages).toMatchObject([
    { label: 'Heat the tin', ovenC: 220, holdSec: 0 },
    { label: 'Pour the batter into the hot oil', hands: true, holdSec: 0 },
    { label: 'Bake the puddings', ovenC: 220 },
  ]);
});

describe('cooling that has no stated time', () => {
  reads([
    [['Bake at 180C for 40 minutes.', 'Let it cool completely.'], '40@180 ~60'],
    [['Bake at 180C for 40 minutes.', 'Let it cool.', 'Beat the buttercream.'], '40@180 ~60 ~3H'],
    [['Bake at 180C for 10 minutes.', 'Let them cool completely.'], '10@180 ~20'],
    [['Simmer for 5 minutes.', 'Let it cool to room temperature.'], '5 ~20'],
    [['Simmer for 5 minutes.', 'Cool in iced water.'], '5 ~5'],
  ]);
});

describe('long work at the hob is called a step at a time', () => {
  reads([
    [
      [
        'Fry the bacon for 7 minutes.',
        'Fry the sprouts for 12 minutes.',
        'Fry the leeks for 6 minutes.',
      ],
      '7H 18H',
    ],
    [['Fry the bacon for 7 minutes.', 'Fry the leeks for 6 minutes.'], '13H'],
  ]);
});

describe('cooking and chilling without their usual verbs', () => {
  reads([
    [
      ['Put the lamb on the barbecue.', 'Turn now and then until a thermometer reads 60C.'],
      '~1H ~20',
    ],
    [['Shape into a log.', 'Freezer for 30 minutes.'], '~5H 30'],
  ]);
});

test('a quarter of an hour a side leaves the hands free', () => {
  expect(outline(draft('Fry for 15 minutes per side.').stages)).toBe('30');
});

test('bought ice cream makes a pudding, although no sugar is listed', () => {
  expect(draft('Freeze.', ['1 l vanilla ice cream'], 'Frozen cake').course).toBe('pudding');
});

test('pasta water is put on during the frying, and the pasta is not left in it', () => {
  const { stages } = draft([
    'Fry the meatballs for 8 minutes.',
    'Cook the spaghetti for 9 minutes.',
    'Drain.',
  ]);
  expect(outline(stages)).toBe('8H +~10 9 ~1H');
  expect(stages[2].holdSec).toBe(0);
});

test('flatbreads are timed as a stack, not as one', () => {
  expect(outline(draft('Fry for 1 minute.', [], 'Flour tortillas').stages)).toBe('~15H');
  expect(outline(draft('Fry for 8 minutes.', [], 'Spanish tortilla').stages)).toBe('8H');
});

test.each([
  ['Chicken (Cheesecake Factory style)', 'Fry for 10 minutes.', { serving: 'keepsWarm' }],
  ['Chilled pea soup', 'Simmer for 10 minutes.', { serving: 'cold' }],
  ['Burrata appetizer', 'Fry the figs for 5 minutes.', { course: 'starter' }],
])('%s is known by its title', (title, steps, character) => {
  expect(draft(steps, [], title)).toMatchObject(character);
});

describe('labels are the recipe’s own words', () => {
  const larder = [
    'milk',
    '1 onion',
    '2 carrots',
    '4 spring onions',
    '50 g butter',
    'oil',
    '500 ml stock',
    '200 g peas',
    '4 potatoes',
  ];
  test.each([
    [
      'Fry the onion and carrots',
      'Soup',
      'Fry the chopped onion and carrots in the oil for 8 minutes.',
    ],
    ['Soften the spring onions', 'Soup', 'Soften 4 sliced spring onions in 50 g butter.'],
    [
      'Sauté the onion',
      'Soup',
      'Pour a little milk into a pan. Add the onion. Sauté for 3 minutes.',
    ],
    [
      'Cook the onion',
      'Soup',
      'Heat 2 tbsp oil in a pan. Add the onion and salt and cook for 5 minutes.',
    ],
    [
      'Add the peas and simmer',
      'Soup',
      'Simmer for 10 minutes. Add the peas. Simmer for 4 minutes.',
    ],
    ['Rest the batter', 'Pancakes', 'Rest the batter for 30 minutes.'],
    ['Simmer the soup', 'Pea soup', 'Simmer for 10 minutes.'],
    [
      'Cook the risotto',
      'Pea risotto',
      ['Fry the onion for 5 minutes.', 'Cook for 20 minutes, stirring constantly.'],
    ],
    [
      'Turn and roast',
      'Roast potatoes',
      'Roast for 30 minutes. Turn them over and roast for 25 minutes.',
    ],
    [
      'Bake until pale gold',
      'Tart',
      'Bake for 15 minutes. Bake for 8 minutes more, until pale gold.',
    ],
    [
      'Drain the potatoes, then mash them with the butter',
      'Mash',
      'Boil the potatoes for 18 minutes. Drain and mash them with the butter.',
    ],
    ['Cut into squares', 'Brownies', 'Cool for 2 hours, then cut into squares.'],
  ])('%s', (label, title, steps) => {
    expect(draft(steps, larder, title).stages.at(-1).label).toBe(label);
  });
});
