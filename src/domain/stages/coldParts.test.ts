import { draft, reads } from '@test/drafts';

const RAITA = 'For the raita, mix the yoghurt and mint.';

test('a cold sauce that is written last is made first, under its own name', () => {
  const { stages } = draft(['Fry the chops for 8 minutes.', RAITA]);
  expect(stages[0]).toMatchObject({ label: 'Make the raita', step: 1, waitIn: 'fridge' });
});

describe('a sauce is moved only where it stands alone', () =>
  reads([
    [['Roast the squash at 200C for 40 minutes.', RAITA], '40@200 +~5H'],
    [
      ['Roast the squash at 200C for 40 minutes.', 'For the dip, blend the roasted flesh.'],
      '40@200 ~2H',
    ],
  ]));
