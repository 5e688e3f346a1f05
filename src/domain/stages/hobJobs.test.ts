import { draft, reads } from '@test/drafts';

const labels = (...recipe) => draft(...recipe).stages.map(({ label }) => label);

describe('one job a stage', () =>
  reads([
    [['Fry the hake for 6 minutes.', 'In a small pan, fry the capers for 3 minutes.'], '6H 3H'],
    [['Fry the hake for 6 minutes.', 'For the sauce: fry the capers for 3 minutes.'], '6H 3H'],
    [['Simmer for 20 minutes.', 'Toss everything together.'], '20 ~1H'],
    [['Simmer for 20 minutes.', 'Season, and transfer to a plate.'], '20'],
  ]));

test('a stage that makes two things names both, by what they are later called', () => {
  const steps = [
    'Whisk the vinegar and honey in a jug.',
    'In a bowl, beat the cornstarch with the egg.',
    'Fry spoonfuls of the batter for 4 minutes, and serve with the sauce.',
  ];
  expect(labels(steps)[0]).toBe('Make the sauce and the batter');
});

test('a part that is written last is made before it is used', () => {
  const steps = [
    'Fry the tofu for 8 minutes, then toss it in the sauce.',
    'For the sauce:',
    'Whisk the miso with the honey.',
  ];
  expect(labels(steps, ['200 g tofu'])[0]).toBe('Make the sauce');
});

test('what is toasted is named from its own step', () => {
  const steps = [
    'Slice the tofu.',
    'Tip the sesame seeds onto a tray and toast in the oven for 6 minutes.',
    'Fry for 5 minutes.',
  ];
  expect(labels(steps, ['200 g tofu', '20 g sesame seeds'])).toContain('Toast the sesame seeds');
});
