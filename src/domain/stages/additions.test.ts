import { draft, reads } from '@test/drafts';

describe('what is added during long cooking has its own call', () =>
  reads([
    [['Simmer for 2 hours.', 'With 25 minutes to go, add the swede.'], '95 25'],
    ['Bake at 180C for 40 minutes. Halfway through, remove the foil.', '20@180 20@180'],
    ['Simmer for 30 minutes, adding the peas for the last 5 minutes.', '25 5'],
    ['Simmer for 1 hour. Add the kale for the last 10 minutes. Cook for 10 minutes.', '50 10'],
    ['Roast at 200C for 90 minutes. After 30 minutes, add the potatoes.', '30@200 60@200'],
    ['Simmer for 2 hours, adding the potatoes after 90 minutes.', '90 30'],
    [
      ['Simmer for 1 hour.', 'Shape the dumplings.', 'Add them for the last 20 minutes.'],
      '40 +~5H 20',
    ],
    ['Bake at 180C for 40 minutes, turning halfway through.', '40@180'],
  ]));

test('the call names the food', () => {
  const { stages } = draft('Simmer for 1 hour. Add the swede for the last 20 minutes.', [
    '1 swede',
  ]);
  expect(stages.at(-1).label).toBe('Add the swede and simmer');
});
