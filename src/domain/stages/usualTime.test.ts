import { draft, outline } from '@test/drafts';

test.each([
  ['Roast chicken', '1 whole chicken', 'Roast at 190C until the juices run clear.', '~80@190'],
  ['Stew', '1 kg braising steak', 'Simmer until the meat is tender.', '~120'],
  ['Hummus', '200 g dried chickpeas', 'Simmer until soft.', '~60'],
  ['Jacket potatoes', '4 potatoes', 'Bake at 200C until tender.', '~60@200'],
  ['Oat cookies', '200 g oats', 'Bake at 180C until golden.', '~12@180'],
  ['Tea loaf', '200 g raisins', 'Bake at 170C until a skewer comes out clean.', '~55@170'],
  ['Lasagne', '100 g cheese', 'Bake at 180C until the cheese melts.', '~10@180'],
])('%s that is cooked until done takes its usual time', (title, ingredient, step, expected) => {
  expect(outline(draft(step, [ingredient], title).stages)).toBe(expected);
});

test("the recipe's own cook time comes before the usual one", () => {
  const { stages } = draft('Bake at 180C until golden.', [], 'Oat cookies', { cookMin: 18 });
  expect(outline(stages)).toBe('~18@180');
});
