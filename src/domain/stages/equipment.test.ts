import { draft, reads } from '@test/drafts';

describe('pressure is released before the lid comes off', () =>
  reads([
    ['Pressure cook for 8 minutes. Do a quick release.', '~10 8 ~5'],
    ['Pressure cook for 8 minutes. Use a natural release.', '~10 8 ~15'],
    ['Pressure cook for 8 minutes. Let the pressure release for 10 minutes.', '~10 8 10'],
  ]));

test('hot fat has been in the oven first', () => {
  const { stages } = draft(
    [
      'Boil the parsnips for 5 minutes.',
      'Drain them and turn them in the hot fat.',
      'Roast the parsnips at 200C for 40 minutes.',
    ],
    ['6 parsnips'],
  );
  expect(stages.slice(-2)).toMatchObject([
    { label: 'Heat the fat in its tin', ovenC: 200, guessed: true },
    { label: 'Roast the parsnips' },
  ]);
});

test('the bowl of an ice-cream maker is frozen the day before', () => {
  const { stages } = draft([
    'Freeze the bowl of your ice cream maker.',
    'Whisk the yolks with the cream.',
    'Chill the custard for 4 hours, then churn it.',
  ]);
  expect(stages[0]).toMatchObject({
    label: 'Freeze the bowl of the ice-cream maker',
    overnight: true,
  });
});

describe('what has to be hot is heated', () =>
  reads([
    [
      ['Whisk the eggs and flour.', 'Pour into the hot skillet.', 'Bake at 200C for 20 minutes.'],
      '~2H +~10@200 20@200',
    ],
    [['Smoke the trout for 1 hour.'], '~20 60'],
    [
      ['Fry the patties for 4 minutes, in three batches. Keep them warm in a 120C oven.'],
      '~12H@120',
    ],
  ]));

describe('two trays that go in together', () =>
  reads([
    [
      'Slide both trays into the oven. Roast the leeks at 200C for 25 minutes. Roast the cod for 15 minutes.',
      '~1H 15@200 10@200',
    ],
    [
      'Slide both trays into the oven. Bake at 200C for 10 minutes. Bake for 8 minutes more.',
      '~1H 10@200 8@200',
    ],
  ]));
