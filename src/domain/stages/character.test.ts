import { draft } from '@test/drafts';

test.each([
  ['Yorkshire puddings', '2 eggs', 'Bake for 20 minutes.', 'main', 'atOnce'],
  ['Fish pie', '400 g cod', 'Bake for 30 minutes.', 'main', 'keepsWarm'],
  ['Plum crumble', '80 g sugar', 'Bake for 35 minutes.', 'pudding', 'keepsWarm'],
  ['Lemon posset', '80 g sugar', 'Simmer for 3 minutes. Chill for 3 hours.', 'pudding', 'cold'],
  ['Green salad', '1 lettuce', 'Whisk the dressing.', 'main', 'atOnce'],
  ['Hummus', '1 tin chickpeas', 'Simmer for 15 minutes. Blend.', 'main', 'cold'],
  ['Pancakes', '2 tbsp sugar', 'Fry for 4 minutes. Serve at once.', 'main', 'atOnce'],
  [
    'Chocolate cake',
    '80 g sugar',
    'Bake for 30 minutes. Let cool. Melt the chocolate. Spread it on top.',
    'pudding',
    'cold',
  ],
])('%s', (title, ingredient, step, course, serving) => {
  expect(draft(step, [ingredient], title)).toMatchObject({ course, serving });
});

test('a sweet breakfast is no pudding', () => {
  const ingredients = ['2 tbsp sugar', '1 tsp vanilla'];
  expect(
    draft('Fry for 4 minutes.', ingredients, 'French toast', { category: 'Breakfast' }).course,
  ).toBe('main');
});

test('bought ice cream makes a pudding, although no sugar is listed', () => {
  expect(draft('Freeze.', ['1 l vanilla ice cream'], 'Frozen cake').course).toBe('pudding');
});

test.each([
  ['Chicken (Cheesecake Factory style)', 'Fry for 10 minutes.', { serving: 'keepsWarm' }],
  ['Chilled pea soup', 'Simmer for 10 minutes.', { serving: 'cold' }],
  ['Burrata appetizer', 'Fry the figs for 5 minutes.', { course: 'starter' }],
])('%s is known by its title', (title, steps, character) => {
  expect(draft(steps, [], title)).toMatchObject(character);
});

test.each([
  ['Nut cake', ['100 g sugar'], 'Bake for 30 minutes.', 'pudding', 'cold'],
  ['Nut cake', ['100 g sugar'], 'Bake for 30 minutes. Serve warm.', 'pudding', 'keepsWarm'],
  ['Baked brie with apple', ['1 brie', 'honey'], 'Bake for 20 minutes.', 'main', 'keepsWarm'],
  [
    'Cherry loaf',
    ['100 g icing sugar'],
    'Bake for 50 minutes. Cool completely.',
    'pudding',
    'cold',
  ],
  ['Waffles', ['1 tbsp sugar', 'vanilla'], 'Cook for 5 minutes.', 'main', 'keepsWarm'],
  ['Pickled onions', ['2 onions'], 'Simmer for 5 minutes.', 'main', 'cold'],
  ['Egg fried rice', ['2 eggs'], 'Fry for 8 minutes. Serve at once.', 'main', 'keepsWarm'],
  [
    'Bean salad',
    ['1 avocado'],
    'Chill. Just before serving, dice the avocado for 3 minutes.',
    'main',
    'atOnce',
  ],
  ['Sticky gingerbread', ['200 g sugar', '300 g flour'], 'Bake for 40 minutes.', 'pudding', 'cold'],
  ['Trout dip', ['100 g smoked trout'], 'Blend.', 'starter', 'cold'],
  ['Corn on the cob', ['4 cobs'], 'Boil for 2 minutes. Leave for 10 minutes.', 'main', 'keepsWarm'],
])('%s: %s, %s', (title, ingredients, steps, course, serving) => {
  expect(draft(steps, ingredients, title)).toMatchObject({ course, serving });
});

test.each([
  ['Bean curry', 'Simmer for 20 minutes. Serve at once.', 'atOnce'],
  ['Leek gratin', 'Bake for 30 minutes. Serve at once.', 'keepsWarm'],
  ['Mushrooms with polenta', 'Simmer for 20 minutes.', 'atOnce'],
  ['Miso noodle soup', 'Simmer for 10 minutes.', 'atOnce'],
  ['Weeknight supper', 'Boil the penne for 10 minutes.', 'atOnce'],
  ['Tomato salad', 'Slice the tomatoes.', 'atOnce'],
  ['Potato salad', 'Mix everything.', 'cold'],
])('%s waits as it should', (title, steps, serving) => {
  expect(draft(steps, [], title).serving).toBe(serving);
});

test('a cake is a pudding, although it is filed under brunch', () => {
  const cake = draft('Bake for 30 minutes.', ['100 g sugar'], 'Lime cake', { category: 'Brunch' });
  expect(cake.course).toBe('pudding');
});

test('a salad comes with the main course, wherever its site files it', () => {
  expect(draft('Toss the leaves.', [], 'Green salad', { category: 'Appetizer' }).course).toBe(
    'main',
  );
});
