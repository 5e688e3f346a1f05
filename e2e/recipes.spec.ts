import { PHOTO } from '../test/support/recipeSite';
import { button, expect, expectAccessible, field, test } from './support';
import { chooseFile } from './support/files';
import { createRecipe, fillRecipe, openRecipes } from './support/recipes';

const SOUP = { title: 'Lentil soup', ingredients: ['200 g lentils', '1 onion'] };

const ingredients = (page) => page.getByRole('checkbox', { name: /^(?!Favourite)/ });

test('a fresh install shows the empty state with four ways to add a recipe', async ({ page }) => {
  await page.goto('/');
  await expect(page.getByRole('heading', { name: 'No recipes yet' })).toBeVisible();
  for (const name of ['New', 'From link', 'From photo', 'Web search']) {
    await expect(button(page, name)).toBeVisible();
  }
  await expectAccessible(page);
});

test('a new recipe is found by its ingredient, its category and its favourite mark', async ({
  page,
}) => {
  await createRecipe(page, SOUP);
  await page.getByRole('checkbox', { name: 'Favourite' }).click();
  await createRecipe(page, { title: 'Toast', steps: ['Grill for 2 minutes'], category: 'Snacks' });
  await expectAccessible(page);
  await openRecipes(page);
  const cards = page.getByRole('link');
  await expect(cards).toHaveCount(2);
  await expectAccessible(page);

  await page.getByRole('searchbox').fill('onion');
  await expect(cards).toHaveText([/Lentil soup/]);
  await page.getByRole('radio', { name: 'Snacks' }).click();
  await button(page, 'Show all recipes').click();
  await page.getByRole('radio', { name: 'Favourites' }).click();
  await expect(cards).toHaveText([/Lentil soup/]);
  await page.getByRole('radio', { name: 'Snacks' }).click();
  await expect(cards).toHaveText([/Toast/]);

  await button(page, 'Edit categories').click();
  await button(page, 'Rename Snacks').click();
  await field(page, 'Name').fill('Bites');
  await button(page, 'Save').click();
  await button(page, 'Delete Bites').click();
  await button(page, 'Delete').click();
  await button(page, 'Back').click();
  await expect(cards).toHaveCount(2);
});

test('the editor explains what is wrong, and lines can be typed, corrected and moved', async ({
  page,
}) => {
  await page.goto('/recipe/edit');
  await button(page, 'Save').click();
  await expect(page.getByRole('alert')).toHaveText([
    'Give the recipe a title.',
    'Add at least one ingredient or one step.',
  ]);

  await field(page, 'Title').fill('Punch');
  await field(page, 'Ingredient 1').click();
  await page.keyboard.type('2 limes\nTo serve:\n7 up');
  await field(page, 'Quantity').fill('1');
  await field(page, 'Unit').fill('can');
  await field(page, 'Name').fill('7 Up');
  await expectAccessible(page);
  await button(page, 'Move up').click();
  await expect(page.getByRole('alert')).toHaveText('Add a line under this heading, or remove it.');
  await button(page, 'Move up').click();
  await button(page, 'Add ingredient').click();
  await page.keyboard.type('ice');
  await button(page, 'Remove line').click();
  await button(page, 'Undo').click();
  await button(page, 'Save').dblclick();

  await expect(ingredients(page)).toHaveText(['1 can 7 Up', '2 limes', 'ice']);
  await expect(page.getByRole('heading', { name: 'To serve' })).toBeVisible();
  await button(page, 'Back').click();
  await expect(page.getByRole('link')).toHaveCount(1);
});

test('an unsaved edit survives Back and a closed browser, until it is discarded', async ({
  profile,
}) => {
  let page = await profile.open();
  await createRecipe(page, SOUP);
  await button(page, 'Edit').click();
  await field(page, 'Notes').fill('More cumin');
  await button(page, 'Back').click();
  await expect(page.getByRole('button', { name: 'Unsaved changes' })).toBeVisible();

  await profile.close();
  page = await profile.open();
  await page.goto('/');
  await page.getByRole('button', { name: 'Unsaved changes' }).click();
  await expect(field(page, 'Notes')).toHaveValue('More cumin');
  await button(page, 'Discard').click();
  await button(page.getByRole('dialog'), 'Discard').click();
  await page.getByRole('link', { name: 'Lentil soup' }).click();
  await expect(page.getByRole('button', { name: 'Unsaved changes' })).toBeHidden();

  await button(page, 'Delete').click();
  await button(page, 'Delete recipe').click();
  await expect(page.getByRole('heading', { name: 'No recipes yet' })).toBeVisible();
});

test('a photo is turned upright, shrunk and stripped of its EXIF data', async ({ page }) => {
  await page.goto('/recipe/edit');
  const jpeg = await page.evaluate(async () => {
    const canvas = new OffscreenCanvas(3200, 2400);
    canvas.getContext('2d').fillRect(0, 0, 3200, 2400);
    return [...(await (await canvas.convertToBlob({ type: 'image/jpeg' })).bytes())];
  });
  const turnedRight = Buffer.from('4d4d002a00000008000101120003000000010006000000000000', 'hex');
  const exif = Buffer.concat([Buffer.from('Exif\0\0'), turnedRight, Buffer.from('51.5N 0.1W')]);
  const buffer = Buffer.from([
    0xff,
    0xd8,
    0xff,
    0xe1,
    0,
    exif.length + 2,
    ...exif,
    ...jpeg.slice(2),
  ]);
  const choose = async (buffer) => {
    const chooser = page.waitForEvent('filechooser');
    await button(page, 'Gallery').click();
    await (await chooser).setFiles({ name: 'soup.jpg', mimeType: 'image/jpeg', buffer });
  };
  const shown = () =>
    page.locator('img[src^="data:"]:visible').evaluate(async ({ src }) => {
      const blob = await (await fetch(src)).blob();
      const { width, height } = await createImageBitmap(blob);
      return { width, height, exif: /Exif|51\.5N/.test(await blob.text()) };
    });

  await choose(Buffer.from('not a picture'));
  await expect(page.getByRole('alert')).toContainText('could not be read as a picture');
  await choose(buffer);
  expect(await shown()).toEqual({ width: 1200, height: 1600, exif: false });
  await fillRecipe(page, SOUP);
  await button(page, 'Save').click();
  await expect(page.getByRole('heading', { name: 'Lentil soup' })).toBeVisible();
  // A card gets its thumbnail once it has been in sight for a moment.
  await expect(async () => {
    await page.goto('/');
    expect(await shown()).toEqual({ width: 420, height: 560, exif: false });
  }).toPass({ intervals: [1500] });

  // It then comes and goes with a search, and stands in on the recipe's page, without waiting for a read.
  await page.evaluate('IDBObjectStore.prototype.get = () => ({}); undefined');
  await page.getByRole('searchbox').fill('cake');
  await button(page, 'Show all recipes').click();
  expect(await shown()).toMatchObject({ width: 420 });
  await page.getByRole('link', { name: 'Lentil soup' }).click();
  await page.getByRole('heading', { name: 'Lentil soup' }).waitFor();
  expect(await shown()).toMatchObject({ width: 420 });
});

test('Save waits for a photo that is still being added, and leaves no second copy', async ({
  page,
}) => {
  await page.goto('/recipe/edit');
  await fillRecipe(page, { title: 'Toast', steps: ['Grill.'] });
  await page.evaluate(() => {
    const decode = createImageBitmap;
    const allowed = new Promise((resolve) => (globalThis.finishDecoding = resolve));
    globalThis.createImageBitmap = (...args) => allowed.then(() => decode(...args));
  });
  await chooseFile(page, 'Gallery', PHOTO, 'toast.png', 'image/png');
  await page.getByText('Adding the photo').waitFor();
  await button(page, 'Save').click();
  await page.evaluate(() => globalThis.finishDecoding());

  await page.getByRole('heading', { name: 'Toast' }).waitFor();
  await button(page, 'Back').click();
  await expect(page.getByRole('link', { name: 'Toast' }).locator('img')).toBeAttached();
  await expect(page.getByText('Unsaved recipe')).toBeHidden();
});
