import { formFor } from '@/domain/recipe/form';
import { aRecipe } from '@test/recipes';
import { openTestStore } from '@test/store';

import { deleteCategory, listRecipeCategories, renameRecipeCategory } from './categories';
import { listEdits, startEdit } from './edits';
import { listRecipes } from './list';
import { getRecipe, getRecipes } from './read';
import { addRecipes, deleteRecipe, saveRecipe, setFavourite } from './write';

let store;
let clock;
beforeEach(async () => {
  clock = 0;
  store = await openTestStore({ now: () => (clock += 1000) });
});

const titles = async (filter = {}, page = { offset: 0, limit: 100 }) =>
  (await listRecipes(store, filter, page)).map((recipe) => recipe.title);

test('a recipe comes back as it was saved', async () => {
  const input = aRecipe({
    title: `Robert'); drop table recipe;--`,
    ingredients: ['200 g lentils', '1-2 onions, chopped', 'salt'],
    steps: ['Simmer for 25 minutes', 'Serve'],
    category: 'Soups',
    tags: ['vegan', '"quick"'],
    favourite: true,
    servings: 4,
  });
  expect(await getRecipe(store, await saveRecipe(store, input))).toMatchObject(input);
});

test('saving again replaces the lines and keeps the date it was added', async () => {
  const id = await saveRecipe(store, aRecipe({ ingredients: ['1 leek', '1 onion'] }));
  const before = await getRecipe(store, id);
  await saveRecipe(store, aRecipe({ ingredients: ['2 carrots'] }), id);
  const after = await getRecipe(store, id);
  expect(after.ingredients.map((line) => line.rawText)).toEqual(['2 carrots']);
  expect(after.createdAt).toBe(before.createdAt);
  expect(after.updatedAt > before.updatedAt).toBe(true);
  expect(await titles({ query: 'leek' })).toEqual([]);
});

test('a line that is saved unchanged keeps its id, and no two lines share one', async () => {
  const id = await saveRecipe(store, aRecipe({ ingredients: ['1 leek', 'salt'] }));
  const [leek, salt] = (await getRecipe(store, id)).ingredients;
  await saveRecipe(store, aRecipe({ ingredients: ['salt', '2 leeks', 'salt'] }), id);
  const ids = (await getRecipe(store, id)).ingredients.map((line) => line.id);
  expect(ids[0]).toBe(salt.id);
  expect(new Set([...ids, leek.id]).size).toBe(4);
});

test('lines that read alike each keep their own id', async () => {
  const recipe = aRecipe({ ingredients: ['salt', 'flour', 'salt'] });
  const id = await saveRecipe(store, recipe);
  const { ingredients } = await getRecipe(store, id);
  await saveRecipe(store, recipe, id);
  expect((await getRecipe(store, id)).ingredients).toEqual(ingredients);
});

test('of unsaved imports, only one that can be fetched again gives way to the next', async () => {
  const drafts = [
    { title: 'Scan' },
    { title: 'Page', sourceUrl: 'https://example.com/a' },
    { title: 'Note' },
  ];
  for (const draft of drafts) await startEdit(store, formFor(aRecipe(draft), null));
  expect((await listEdits(store)).map(({ title }) => title)).toEqual(['Note', 'Scan']);
});

test('deleting a recipe takes its lines and no others', async () => {
  const [gone, kept] = await addRecipes(store, [aRecipe(), aRecipe({ title: 'Kept' })]);
  await deleteRecipe(store, gone);
  expect(await getRecipes(store, [gone, kept])).toMatchObject([{ title: 'Kept' }]);
  expect(await store.db.selectFrom('ingredient').select('recipeId').execute()).toEqual([
    { recipeId: kept },
  ]);
});

describe('search', () => {
  beforeEach(() =>
    addRecipes(store, [
      aRecipe({ title: 'Tomato soup', ingredients: ['2 bay leaves', '1 onion'] }),
      aRecipe({ title: 'Brisket', ingredients: ['4 tomatoes', '1 lime leaf'], tags: ['Sunday'] }),
      aRecipe({ title: 'Crème brûlée', ingredients: ['1 strawberry'] }),
      aRecipe({ title: '100% rye_bread', ingredients: ['50 g cranberries', '80 g brie'] }),
    ]),
  );

  test.each([
    ['ONIONS', ['Tomato soup']],
    ['oni', ['Tomato soup']],
    ['tomato', ['Tomato soup', 'Brisket']],
    ['tomatoes', ['Tomato soup', 'Brisket']],
    ['leaf', ['Brisket', 'Tomato soup']],
    ['leaves', ['Brisket', 'Tomato soup']],
    ['berry', ['100% rye_bread', 'Crème brûlée']],
    ['berries', ['100% rye_bread', 'Crème brûlée']],
    ['creme brulee', ['Crème brûlée']],
    ['sóup', ['Tomato soup']],
    [' lime,  tomato ', ['Brisket']],
    ['lime onion', []],
    ['sunday', ['Brisket']],
    ['brie', ['100% rye_bread']],
    ['%', ['100% rye_bread']],
    ['_', ['100% rye_bread']],
    ["'", []],
  ])('%j finds %j', async (query, found) => {
    expect(await titles({ query })).toEqual(found);
  });
});

test('filters and pages cover each recipe once', async () => {
  const ids = [];
  for (const title of ['c', '“b”', 'Á']) {
    ids.push(await saveRecipe(store, aRecipe({ title, category: title === 'c' ? 'Cakes' : null })));
  }
  await saveRecipe(store, aRecipe({ title: 'd' }));
  await setFavourite(store, ids[1], true);
  const [cakes] = await listRecipeCategories(store);

  expect(await titles({}, { offset: 0, limit: 3 })).toEqual(['Á', '“b”', 'c']);
  expect(await titles({}, { offset: 3, limit: 3 })).toEqual(['d']);
  expect(await titles({ newestFirst: true })).toEqual(['d', 'Á', '“b”', 'c']);
  expect(await titles({ favouritesOnly: true })).toEqual(['“b”']);
  expect(await titles({ categoryId: cakes.id })).toEqual(['c']);
});

test('categories ignore case, merge when renamed alike, and keep their recipes when deleted', async () => {
  await addRecipes(
    store,
    ['Épices', 'éPICES', 'Mains'].map((category) => aRecipe({ category })),
  );
  const [mains, spices] = await listRecipeCategories(store);
  expect(spices).toMatchObject({ name: 'Épices', recipeCount: 2 });

  await renameRecipeCategory(store, mains.id, 'ÉPICES');
  expect(await listRecipeCategories(store)).toEqual([
    { id: mains.id, name: 'ÉPICES', recipeCount: 3 },
  ]);

  await deleteCategory(store, mains.id);
  expect(await titles()).toHaveLength(3);
});

test.each([{}, { newestFirst: true }, { query: 'soup' }])(
  'pages of %j leave out no recipe where titles and dates tie',
  async (filter) => {
    const soups = Array.from({ length: 500 }, (_, n) => aRecipe({ title: `Soup ${n % 7}` }));
    const ids = await addRecipes(store, soups);
    const seen = [];
    for (let offset = 0; offset < ids.length; offset += 40) {
      seen.push(...(await listRecipes(store, filter, { offset, limit: 40 })).map(({ id }) => id));
    }
    expect(seen.sort()).toEqual(ids.sort());
  },
);
