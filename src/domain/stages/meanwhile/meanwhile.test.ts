import { draft, outline, reads } from '@test/drafts';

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

describe('a meanwhile that goes unsaid', () =>
  reads([
    [
      ['Simmer for 40 minutes.', 'Cook the rice for 12 minutes and serve it with the curry.'],
      '40 +12',
    ],
    [['Roast at 200C for 30 minutes.', 'Fry the leeks in a wide pan for 8 minutes.'], '30@200 +8H'],
    [
      [
        'Roast at 200C for 1 hour. Rest for 15 minutes.',
        'Set the roasting tin over a low heat and stir for 6 minutes.',
      ],
      '60@200 15 +6H',
    ],
    [
      [
        'Bake at 180C for 30 minutes. Cool for 1 hour.',
        'For the icing, beat the butter for 5 minutes.',
        'Frost the cake.',
      ],
      '30@180 60 +5H ~5H',
    ],
    [
      ['Boil the potatoes for 20 minutes.', 'Warm the milk in a small pan.', 'Drain and mash.'],
      '~10 20 +~2H ~4H',
    ],
    [
      [
        'Bring a pan of water to the boil.',
        'Grate for 6 minutes.',
        'Cook the pasta for 9 minutes.',
      ],
      '~10 +6H 9',
    ],
    [
      ['Simmer for 30 minutes. Meanwhile, fry for 4 minutes.', 'Fry the sage for 3 minutes.'],
      '30 +7H',
    ],
  ]));

test('a second tray goes into the oven beside the first', () => {
  const steps = [
    'Roast the lamb at 200C for 50 minutes.',
    'Roast the leeks on another tray for 20 minutes.',
  ];
  expect(outline(draft(steps, ['4 leeks']).stages)).toBe('50@200 +20@200');
});

test('a wait of a whole night is never taken for work on the side', () => {
  const steps = [
    'Simmer for 20 minutes.',
    'In a small bowl, whisk the eggs for 5 minutes. Chill overnight.',
  ];
  expect(outline(draft(steps).stages)).toBe('20 +5H ~480');
});

describe('what needs the cooked food waits for it', () =>
  reads([
    [
      ['Roast the squash at 200C for 30 minutes.', 'Fry the squash in a wide pan for 8 minutes.'],
      '30@200 8H',
      ['1 squash'],
    ],
    [
      ['Roast at 200C for 30 minutes.', 'Tip into a saucepan and simmer for 10 minutes.'],
      '30@200 10',
    ],
    [['Simmer for 30 minutes.', 'Boil the liquid for 10 minutes.'], '30 10'],
    [['Rest for 20 minutes. Meanwhile, whisk for 2 minutes.', 'Carve thinly.'], '20 +2H ~5H'],
    [
      [
        'Marinate the lamb for 1 hour.',
        'Fry the onion in a large pan for 8 minutes.',
        'Fry the lamb for 5 minutes.',
      ],
      '60 13H',
    ],
    [['Fry for 6 minutes.', 'Meanwhile, whisk for 2 minutes.', 'Fry for 4 minutes.'], '12H'],
  ]));
