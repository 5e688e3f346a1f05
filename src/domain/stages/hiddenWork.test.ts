import { draft, outline, reads } from '@test/drafts';

describe('hidden work', () =>
  reads([
    ['Boil the potatoes for 15 minutes.', '~5H ~10 15', ['4 potatoes, peeled and chopped']],
    ['Simmer for 15 minutes.', '15', ['400 g tin chopped tomatoes']],
    ['Bring to the boil, then simmer for 20 minutes.', '~5 20'],
    ['Put the carrots in cold water. Boil for 8 minutes.', '~10 8'],
    ['Boil the cream for 12 minutes.', '12'],
    ['Cook on high pressure for 8 minutes.', '~10 8 ~5'],
    ['Bring a pan of water to the boil and add the pasta. Drain.', '~10 ~10 ~1H'],
    ['Peel the potatoes and cut them into chunks.', '~13H', ['1.2 kg floury potatoes']],
    ['Peel the garlic.', '~3H', ['2 cloves garlic']],
    [['Simmer the sauce for 1 hour.', 'Boil the spaghetti for 10 minutes.'], '60 +~10 +10'],
  ]));

describe('cooling that has no stated time', () => {
  reads([
    [['Bake at 180C for 40 minutes.', 'Let it cool completely.'], '40@180 ~60'],
    [['Bake at 180C for 40 minutes.', 'Let it cool.', 'Beat the buttercream.'], '40@180 ~60 ~3H'],
    [['Bake at 180C for 10 minutes.', 'Let them cool completely.'], '10@180 ~20'],
    [['Simmer for 5 minutes.', 'Let it cool to room temperature.'], '5 ~20'],
    [['Simmer for 5 minutes.', 'Set aside until cold.'], '5 ~60'],
    [
      ['Bake at 180C for 40 minutes. Cool for 10 minutes.', 'Spread with the frosting.'],
      '40@180 ~60 ~3H',
    ],
    [['Simmer for 20 minutes. Cool.', 'Spoon into the pastry.'], '20 ~45 ~1H'],
    [['Simmer for 20 minutes.', 'Spoon the cooled filling into the pastry.'], '20 ~45 ~1H'],
    [['Simmer for 5 minutes.', 'Cool in iced water.'], '5 ~5'],
  ]);
});

test('pasta water is put on during the frying, and the pasta is not left in it', () => {
  const { stages } = draft([
    'Fry the meatballs for 8 minutes.',
    'Cook the spaghetti for 9 minutes.',
    'Drain.',
  ]);
  expect(outline(stages)).toBe('8H +~10 9 ~1H');
  expect(stages[2].holdSec).toBe(0);
});

describe('more that goes unsaid', () =>
  reads([
    ['Heat the oil in a pan. Add the beef. Bake at 200C for 10 minutes.', '~7H 10@200'],
    ['Heat the oil to 180C. Fry for 4 minutes.', '~14H'],
    ['Put the potatoes in cold water. Bring to the boil. Simmer for 15 minutes.', '~10 15'],
    ['Soak the beans for 4 hours. Fry the onions for 5 minutes.', '240 ~9H', ['3 onions, chopped']],
    [['Bake at 180C for 15 minutes.', 'Decorate the cooled cupcakes.'], '15@180 ~20 ~5H'],
    ['Bake at 180C for 40 minutes. Cool for 10 minutes, then cool completely.', '40@180 ~60'],
    [['Shape the base. Refrigerate.', 'Beat for 4 minutes. Chill for 3 hours.'], '~9H 180'],
  ]));

describe('a guess does not spoil the food', () =>
  reads([
    ['Parboil the rice.', '~10 ~7 ~1H'],
    ['Bring a pan of water to the boil and add the ravioli. Drain.', '~10 ~4 ~1H'],
    ['Cook the noodles as the packet says.', '~10 ~5 ~1H'],
    ['Simmer for 10 minutes. Add the prawns and simmer until pink.', '10 ~3'],
    ['Cook the brown rice.', '~40'],
    ['Roast the hazelnuts at 180C.', '~10@180'],
    ['Bake at 200C until the flesh flakes.', '~15@200'],
    ['Chill until set.', '~180'],
    ['Freeze until firm.', '~240'],
    ['Let the steak come to room temperature. Sear for 4 minutes.', '~30 4H'],
    ['Simmer for 10 minutes. Cool completely, whisking while it cools.', '10 ~20'],
    [
      'Fry the rice for 2 minutes. Add the stock a ladle at a time and cook for 18 minutes, stirring constantly.',
      '20H',
    ],
  ]));

test('each vegetable that a step chops takes its own time', () => {
  const listed = ['2 onions', '4 carrots', '2 leeks'];
  const minutesFor = (step) => draft(step, listed).stages[0].durationSec / 60;
  expect(minutesFor('Chop the onions.')).toBe(3);
  expect(minutesFor('Chop the onions, the carrots and the leeks.')).toBe(8);
});

test('gravy that is made meanwhile waits for the joint to come out', () => {
  const steps = ['Roast at 200C for 1 hour.', 'Rest for 15 minutes.'];
  const { stages } = draft([...steps, 'Meanwhile, simmer the juices for 8 minutes.']);
  expect(outline(stages)).toBe('60@200 15 +8');
});
