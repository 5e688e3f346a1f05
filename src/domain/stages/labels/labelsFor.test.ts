import { draft } from '@test/drafts';

describe('labels are the recipe’s own words', () => {
  const larder = [
    'milk',
    '1 onion',
    '2 carrots',
    '4 spring onions',
    '50 g butter',
    'oil',
    '500 ml stock',
    '200 g peas',
    '4 potatoes',
  ];
  test.each([
    [
      'Fry the onion and carrots',
      'Soup',
      'Fry the chopped onion and carrots in the oil for 8 minutes.',
    ],
    ['Soften the spring onions', 'Soup', 'Soften 4 sliced spring onions in 50 g butter.'],
    [
      'Sauté the onion',
      'Soup',
      'Pour a little milk into a pan. Add the onion. Sauté for 3 minutes.',
    ],
    [
      'Cook the onion',
      'Soup',
      'Heat 2 tbsp oil in a pan. Add the onion and salt and cook for 5 minutes.',
    ],
    [
      'Add the peas and simmer',
      'Soup',
      'Simmer for 10 minutes. Add the peas. Simmer for 4 minutes.',
    ],
    ['Rest the batter', 'Pancakes', 'Rest the batter for 30 minutes.'],
    ['Simmer the soup', 'Pea soup', 'Simmer for 10 minutes.'],
    [
      'Cook the risotto',
      'Pea risotto',
      ['Fry the onion for 5 minutes.', 'Cook for 20 minutes, stirring constantly.'],
    ],
    [
      'Turn and roast',
      'Roast potatoes',
      'Roast for 30 minutes. Turn them over and roast for 25 minutes.',
    ],
    [
      'Bake until pale gold',
      'Tart',
      'Bake for 15 minutes. Bake for 8 minutes more, until pale gold.',
    ],
    [
      'Drain the potatoes, then mash them with the butter',
      'Mash',
      'Boil the potatoes for 18 minutes. Drain and mash them with the butter.',
    ],
    ['Cut the brownies into squares', 'Brownies', 'Cool for 2 hours, then cut into squares.'],
  ])('%s', (label, title, steps) => {
    expect(draft(steps, larder, title).stages.at(-1).label).toBe(label);
  });
});

test.each([
  [
    'Lemon cake',
    [
      'Beat the butter. Fold in the flour.',
      'Bake for 30 minutes. Cool for 1 hour.',
      'Spread the icing over the cake.',
    ],
    ['Make the batter', 'Bake the cake', 'Take the cake out to cool', 'Ice the cake'],
  ],
  [
    'Soft rolls',
    [
      'Stir the yeast into the milk. Leave for 10 minutes.',
      'Mix in the flour. Leave for 1 hour, until the dough has doubled.',
      'Divide the dough. Bake for 15 minutes.',
    ],
    [
      'Start the yeast',
      'Leave the yeast to froth',
      'Make the dough',
      'Leave the dough to rise',
      'Shape the rolls',
      'Bake the rolls',
    ],
  ],
  [
    'Chicken tikka',
    [
      'Toss the chicken in the marinade. Chill for 2 hours.',
      'Cook in the air fryer for 12 minutes.',
    ],
    ['Coat the chicken in the marinade', 'Leave the chicken to marinate', 'Air-fry the chicken'],
  ],
  [
    'Lime pie',
    [
      'Press the crumbs into a tin.',
      'Bake for 10 minutes.',
      'Whisk the eggs. Fill the tin, pouring into the crust.',
      'Bake for 20 minutes.',
    ],
    ['Prepare the pie', 'Bake the crust', 'Assemble the pie', 'Bake the pie'],
  ],
  [
    'Supper',
    ['Fry the chicken for 6 minutes. Add the onion and cook for 5 minutes.'],
    ['Fry the chicken, then the onion'],
  ],
  [
    'Supper',
    ['Melt the butter in a pan. Add the flour and milk, and whisk until thick.'],
    ['Make the sauce'],
  ],
])('every alarm for %s says what to do', (title, steps, labels) => {
  expect(draft(steps, [], title).stages.map(({ label }) => label)).toEqual(labels);
});

test.each([
  [
    'Pork ragu',
    'Simmer for 1 hour. Stir in the pork and simmer the sauce for 20 minutes.',
    'Add the pork and simmer',
  ],
  [
    'Baked rice',
    'Put the dish in the oven to melt the butter, about 3 minutes.',
    'Melt the butter in the oven',
  ],
  ['Lime posset', 'Bake at 180C for 12 minutes.', 'Put it in the oven'],
])('%s: a label names no food that the stage does not cook', (title, steps, label) => {
  expect(draft(steps, ['pork', 'rice', 'butter'], title).stages.at(-1).label).toBe(label);
});
