import { draft, reads } from '@test/drafts';

const rangesOf = (steps) => draft(steps).stages.map(({ step, lastStep }) => [step, lastStep]);

test('every step is in some stage, whether or not it takes time', () => {
  const steps = [
    'The beans want a little salt now.',
    'Simmer for 20 minutes.',
    'The lid is not needed after this.',
    'Bake at 180C for 30 minutes.',
    'Serve with the pickles.',
  ];
  expect(rangesOf(steps)).toEqual([
    [0, 1],
    [2, 4],
  ]);
});

test('preheating and tips are in none', () => {
  const steps = ['Preheat the oven to 180C.', 'Bake for 30 minutes.', 'Leftovers freeze well.'];
  expect(rangesOf(steps)).toEqual([[1, 1]]);
});

describe('a last topping has a call, and a last seasoning has none', () =>
  reads([
    ['Chill for 2 hours. Top with the berries.', '120 ~1H'],
    ['Simmer for 20 minutes. Add spinach.', '20 ~1H'],
    ['Simmer for 20 minutes. Add salt.', '20'],
  ]));
