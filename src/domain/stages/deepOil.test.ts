import { draft, reads } from '@test/drafts';

describe('deep oil is heated just before the frying', () =>
  reads([
    [['Pour 2 inches of oil into a pot and heat to 360F.', 'Fry the squid for 3 minutes.'], '~13H'],
    [['Preheat the oil in a Dutch oven to 360F.', 'Fry the squid for 3 minutes.'], '~13H'],
    ['Fry the squid for 3 minutes.', '~13H', ['1 litre oil, for deep frying']],
    [
      ['Heat the oil to 180C.', 'Rest the batter for 30 minutes.', 'Fry the squid for 3 minutes.'],
      '30 ~13H',
    ],
    ['Heat 1/4 inch of oil. Fry the squid for 3 minutes.', '~5H'],
  ]));

test('deep-fried meat is checked as it leaves the oil, and not in its sauce', () => {
  const { stages } = draft(
    [
      'Heat the oil to 180C. Fry the chicken for 8 minutes.',
      'Melt the butter in a skillet and cook the garlic for 3 minutes, then toss in the chicken.',
    ],
    ['600 g chicken wings'],
  );
  expect(stages.map(({ coreC }) => coreC)).toEqual([74, undefined]);
  expect(stages[0].label).toBe('Heat the oil and fry the chicken');
});
