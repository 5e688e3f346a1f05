import { EMPTY_MENU } from '@/domain/serve-at/menu';
import { backUp, openLibrary, restore } from '@test/library';
import { aRecipe } from '@test/recipes';
import { openTestStore } from '@test/store';

import { deleteRecipe, saveRecipe } from '../recipes/write';
import { forgetCorrection, recipeDishes } from './dishes';
import { changeDraft, correctDish, listSavedMeals, readDraft, saveMeal } from './meals';

const soup = (step) => aRecipe({ ingredients: ['1 l stock'], steps: [step] });

async function withCorrectedSoup() {
  const library = await openLibrary();
  const { store } = library;
  const id = await saveRecipe(store, soup('Simmer for 25 minutes.'));
  const [drafted] = await recipeDishes(store, [id]);
  const stages = [
    { ...drafted.stages[0], durationSec: 2400, discolours: 'pears', plainSide: true },
  ];
  await changeDraft(store, () => ({ menu: { ...EMPTY_MENU, dishes: [drafted] } }));
  await correctDish(store, id, () => ({ stages, ovenChange: { fromC: 200, toC: 180 } }));
  return { library, store, id, drafted, stages };
}

test('corrections are kept with the recipe, and advice only with the meal', async () => {
  const { store, id, drafted, stages } = await withCorrectedSoup();

  expect(await recipeDishes(store, [id])).toEqual([{ ...drafted, stages, origin: 'corrected' }]);
  expect((await readDraft(store)).menu.dishes[0].ovenChange).toEqual({ fromC: 200, toC: 180 });

  await forgetCorrection(store, id);
  expect(await recipeDishes(store, [id])).toEqual([drafted]);
});

test('editing the steps keeps the corrections, and marks them as older', async () => {
  const { store, id, stages } = await withCorrectedSoup();
  await saveRecipe(store, soup('Simmer for an hour.'), id);

  expect((await readDraft(store)).menu.dishes).toMatchObject([{ stages, origin: 'outdated' }]);
});

test('a meal keeps a dish whose recipe was deleted', async () => {
  const { store, id, stages } = await withCorrectedSoup();
  await deleteRecipe(store, id);

  expect((await readDraft(store)).menu.dishes).toMatchObject([{ stages, origin: 'own' }]);
});

test('two quick corrections of a dish both count', async () => {
  const { store, id } = await withCorrectedSoup();
  await Promise.all([
    correctDish(store, id, () => ({ perishables: ['meat'] })),
    correctDish(store, id, () => ({ course: 'starter' })),
  ]);
  expect(await recipeDishes(store, [id])).toMatchObject([
    { perishables: ['meat'], course: 'starter' },
  ]);
});

test('saving a meal under the same name replaces it, and gives it back for Undo', async () => {
  const store = await openTestStore();
  await saveMeal(store, 'Sunday lunch', EMPTY_MENU);
  const replaced = await saveMeal(store, 'sunday lunch', { ...EMPTY_MENU, puddingAfterMin: 60 });

  expect(replaced).toMatchObject({ name: 'Sunday lunch', menu: EMPTY_MENU });
  expect(await listSavedMeals(store)).toMatchObject([{ menu: { puddingAfterMin: 60 } }]);
});

test('saved meals and corrections come back from a backup', async () => {
  const { library, store, id, stages } = await withCorrectedSoup();
  await saveMeal(store, 'Soup night', (await readDraft(store)).menu);
  const other = await openLibrary();
  await restore(other, await backUp(library));

  expect(await listSavedMeals(other.store)).toMatchObject([
    { name: 'Soup night', menu: { dishes: [{ id }] } },
  ]);
  expect(await recipeDishes(other.store, [id])).toMatchObject([{ stages, origin: 'corrected' }]);
});
