import { draft, outline, reads } from '@test/drafts';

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

describe('what may be left out, is', () =>
  reads([
    [['Simmer for 10 minutes.', 'If you want croutons, cube some bread. Fry for 5 minutes.'], '10'],
    [['Simmer for 10 minutes.', 'For a creamier soup: Chill for 2 hours.'], '10'],
    ['Simmer for 10 minutes. Boil hard for 5 minutes, if necessary.', '10'],
    ['Chill the bowl and beaters for 20 minutes. Whip for 4 minutes.', '4H'],
    ['Warm the cream for 2 minutes, but do not bring it to the boil.', '2H'],
    ['Simmer for 10 minutes. If eating straight away, bake at 200C for 25 minutes.', '10 25@200'],
    ['For the slow version, chill for 3 hours. For a quick version, rest for 1 hour.', '180'],
    ['If frying, fry for 6 minutes. If baking, bake for 20 minutes.', '6H'],
    ['Thread the skewers. Thread the skewers with the lamb for 6 minutes.', '6H'],
  ]));

describe('a second way to cook the dish is left out to the end of its step', () =>
  reads(
    [
      'If using the slow cooker, tip it all in. Cook on low for 6 hours.',
      'You can also make it in the oven. Bake for 2 hours.',
      'Slow cooker option: cook it on low for 8 hours.',
      'Option 2: Fry it in the oil for 10 minutes.',
      'For a vegan version, use the tofu. Fry it for 5 minutes.',
      'If cooking it from frozen, thaw it first. Bake for 1 hour.',
      'Fold it (optional step): after 30 minutes, fold it and rest for 1 hour.',
    ].map((step) => [['Simmer the stew for 50 minutes.', step], '50']),
  ));

describe('headings', () =>
  reads([
    [
      '(For the oven) Bake at 200C for 30 minutes. (For the microwave) Cook for 9 minutes.',
      '30@200',
    ],
    ['Roast (see note): Roast at 200C for 30 minutes.', '30@200'],
    ['For the beef tips: Simmer for 50 minutes.', '50'],
    [['Simmer for 10 minutes.', 'Variations', 'Smoky soup: Simmer the ham for 1 hour.'], '10'],
  ]));

test('a salad does not go on to become a wrap, nor is the meat of that checked', () => {
  const steps = [
    'Simmer the lentils for 20 minutes.',
    'For a chicken wrap: Fry the chicken for 10 minutes.',
    'Warm the tortillas for 2 minutes.',
  ];
  const { stages } = draft(steps, ['200 g lentils', '1 chicken breast'], 'Lentil salad');
  expect(outline(stages)).toBe('20');
  expect(stages[0].coreC).toBeUndefined();
});

describe('the only cooking is never left out', () =>
  reads([
    [
      [
        'Simmer the wine for 4 minutes.',
        'Oven method: Bake it at 200C for 25 minutes.',
        'Air fryer method: Cook it for 15 minutes.',
      ],
      '4 25@200',
    ],
    [
      [
        'Simmer the wine for 4 minutes.',
        'If using the slow cooker, cook it on low for 8 hours.',
        'If using the oven, put on the lid. Bake it for 3 hours.',
      ],
      '4 480',
    ],
    ['Roast at 200C for 45 minutes; leftovers will keep for 3 days.', '45@200'],
    ['Chill for 4 hours, though it will keep for two days.', '240'],
    ['You can now bake them at 180C for 25 minutes.', '25@180'],
  ]));

describe('a method that is told again for another size', () =>
  reads([[['Freeze for 2 hours.', 'Serve.', 'Freeze for 2 hours.', 'Serve.'], '120']]));

describe('a step that is told for two cases is done once', () =>
  reads([
    [
      ['For small tarts, bake at 180C for 15 minutes.', 'For a large tart, bake for 35 minutes.'],
      '15@180',
    ],
  ]));
