import { draft, outline } from '@test/drafts';

test.each([
  ['Flour tortillas', 'Fry for 1 minute.', [], '~12H'],
  ['Spanish tortilla', 'Fry for 8 minutes.', [], '8H'],
  ['Chapatis', 'Fry for 1 minute a side.', ['450 g flour'], '~20H'],
  [
    'Chapatis',
    ['Divide into four equal balls and roll out.', 'Fry for 2 minutes a side.'],
    [],
    '~6H ~16H',
  ],
  ['Pork wontons', 'Fill one and seal it.', ['30 wonton wrappers'], '~30H'],
  ['Chicken and dumplings', 'Fill the pot.', [], '~2H'],
])('%s: “%s” is timed by the piece', (title, steps, ingredients, expected) => {
  expect(outline(draft(steps, ingredients, title).stages)).toBe(expected);
});

test.each([
  [2, '~5H 30@180'],
  [8, '~8H 30@180'],
  [45, '~13H 30@180'],
])('a prep time of %i minutes may lengthen a guess, within limits', (prepMin, expected) => {
  const { stages } = draft('Shape the loaf. Bake at 180C for 30 minutes.', [], 'Loaf', { prepMin });
  expect(outline(stages)).toBe(expected);
});

test('any dough that is divided and filled takes time by the piece', () => {
  const { stages } = draft('Divide the dough into 16 to 18 balls. Add the filling and pinch shut.');
  expect(outline(stages)).toBe('~16H');
});
