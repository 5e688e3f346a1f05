import { draft, outline, reads } from '@test/drafts';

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
      '~10 4H',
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

describe('cooking and chilling without their usual verbs', () => {
  reads([
    [
      ['Put the lamb on the barbecue.', 'Turn now and then until a thermometer reads 60C.'],
      '~10 ~20',
    ],
    [['Shape into a log.', 'Freezer for 30 minutes.'], '~5H 30'],
  ]);
});

test('a quarter of an hour a side leaves the hands free', () => {
  expect(outline(draft('Fry for 15 minutes per side.').stages)).toBe('30');
});

describe('stirring is cooking only while the pan is over its flame', () =>
  test.each([
    ['Put the milk in a saucepan over a low heat. Whisk until thick.', true],
    ['Set the pan over a low heat and add the stock to make a gravy.', true],
    ['Melt the butter in a saucepan. Add flour. Pour in the milk, stirring all the time.', true],
    ['Fry the leeks. Add the beef and break it up for 6 minutes.', true],
    ['Simmer for 9 minutes. Take it off the heat and whisk for 3 minutes.', false],
    ['Melt the chocolate. Whisk the eggs and sugar for 5 minutes.', false],
  ])('%s', (steps, onHob) => {
    expect(draft(steps).stages.at(-1)).toMatchObject({ hands: true, onHob });
  }));

describe('how a pan is tended', () =>
  reads([
    ['Simmer for 4 minutes, until thickened.', '4H'],
    ['Simmer, without stirring, for 15 minutes.', '15'],
    ['Simmer for 20 minutes. Turn on the grill. Grill for 3 minutes.', '20 3@240'],
    ['Mix well. 350 for 1 hour.', '~2H 60@180'],
    ['First you simmer it until tender.', '~10'],
    [['Simmer the beans. Chop the kale.', 'After 25 minutes of simmering, add it.'], '25 ~2H'],
  ]));

describe('other ways of saying it', () =>
  reads([
    ['Slow-roast at 140C for 5 hours.', '300@140'],
    ['Par-boil the carrots for 8 minutes.', '~10 8 ~1H'],
    ['Shallow fry the cod for 6 minutes.', '6H'],
    ['Give the chops 3 minutes a side.', '6H'],
    ['Caramelise the onions.', '~25'],
    ['Fry the rice for 2 minutes. Add the stock a ladle at a time.', '~20H'],
    ['Sear for 4 minutes. Finish in the oven at 200C for 5 minutes.', '4H 5@200'],
    ['Glaze, then blast at 220C for 15 minutes.', '15@220'],
    ['Roast at 200C for 9 minutes. Tent with foil for 5 minutes.', '9@200 5'],
    ['Leave in the fridge to set.', '~120'],
    ['Set aside until doubled.', '~60'],
    ['Heat the oven as high as it goes. Bake for 9 minutes.', '9@240'],
  ]));

test.each([
  'Bring to the boil. Turn the heat to low and leave for 12 minutes.',
  'Bring to the boil and let it tick over for 2 hours.',
  'Tip the peas into boiling water. After 3 minutes they are done.',
  'Keep at a bare simmer for 45 minutes.',
  'Lower the eggs into boiling water and set a timer for 6 minutes.',
])('a pan stays on the hob in "%s"', (steps) => {
  expect(draft(steps).stages.at(-1)).toMatchObject({ hands: false, onHob: true });
});

test('food that is left in an oven that is off does not go on baking', () => {
  const { stages } = draft(
    'Bake at 160C for 55 minutes. Turn off the oven. Leave the cake in the oven for 1 hour.',
  );
  expect(outline(stages)).toBe('55@160 60');
  expect(stages[1].label).toBe('Turn the oven off and leave it inside');
});
