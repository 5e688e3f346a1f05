import fc from 'fast-check';

import { draft, outline, reads } from '@test/drafts';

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

describe('what is told in few words keeps its time', () =>
  reads([
    [
      [
        'Bake at 150C for 1 hour.',
        'Meanwhile, make the glaze by adding everything else to a jug.',
        'Return to the oven for 10 minutes.',
      ],
      '60@150 +~3H 10@150',
    ],
    [
      ['Freeze the parfait.', 'About 20 minutes before serving, take it from the freezer.'],
      '~120 20',
    ],
  ]));

test('a recipe within the recipe is made first, though it is printed after the serving', () => {
  const steps = [
    { text: 'Fry the leeks for 6 minutes, then add the barley.' },
    { text: 'Serve in bowls.' },
    { text: 'Simmer it for 30 minutes.', heading: 'Nutty barley' },
  ];
  const { stages } = draft([], ['2 leeks', '100 g barley'], 'Supper', { steps });
  expect(stages[0]).toMatchObject({ durationSec: 1800, lastStep: 2 });
});

test('a bake is named after its food as that is listed', () => {
  const { stages } = draft(
    'Bake at 180C for 30 minutes.',
    ['400 g green beans'],
    'Green Bean Bake',
  );
  expect(stages.at(-1).label).toBe('Bake the beans');
});

test('a cake that is to be served warm is no cold dish', () => {
  const steps = ['Bake at 180C for 30 minutes.', 'Serve the cake warm.'];
  expect(draft(steps, ['100 g sugar'], 'Plum cake').serving).toBe('keepsWarm');
});
