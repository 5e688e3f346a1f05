import { expect, openTab, press, test } from './support';
import { createList, item } from './support/lists';
import { createRecipe } from './support/recipes';

const rows = (page) => page.getByRole('checkbox');
const aisles = (page) => page.getByRole('heading', { level: 2 });
const clipboard = (page) => page.evaluate(() => navigator.clipboard.readText());

test('a recipe goes to a list in two taps, and a second onion joins the first', async ({
  page,
}) => {
  await createList(page, 'Weekly');
  await openTab(page, 'Recipes');
  await createRecipe(page, { title: 'Lentil soup', ingredients: ['200 g lentils', '1 onion'] });
  await press(page, 'Add all to list');
  await press(page, /^Weekly/);

  await openTab(page, 'Lists');
  await expect(rows(page)).toHaveCount(2);
  await expect(page.getByRole('main')).toMatchAriaSnapshot(`
    - heading "Produce"
    - checkbox "onion, 1, Lentil soup"
    - heading "Pantry"
    - checkbox "lentils, 200 g, Lentil soup"
  `);

  await openTab(page, 'Recipes');
  await page.getByRole('checkbox', { name: '1 onion' }).click();
  await press(page, 'Add 1 to list');
  await press(page, /^Weekly/);
  await openTab(page, 'Lists');
  await expect(item(page, 'onion').getByText('1 + 1', { exact: true })).toBeVisible();
  await expect(rows(page)).toHaveCount(2);
});

test('only the ticked ingredients go to a list that the picker creates', async ({ page }) => {
  const ingredients = ['1 lime', '3 eggs', '400 g rice'];
  await createRecipe(page, { title: 'Fried rice', ingredients });
  for (const name of [...ingredients, '3 eggs']) await page.getByRole('checkbox', { name }).click();
  await press(page, 'Add 2 to list');
  await press(page, 'Add to new list');

  await openTab(page, 'Lists');
  await press(page, /^Shopping 2 items to buy/);
  await expect(rows(page)).toContainText(['Lime', 'Rice']);
});

test('a shop: check, clear, undo, and start again from a template', async ({ page }) => {
  await createList(page, 'Weekly', ['2 l milk', 'bread', '3 lemons']);
  await expect(rows(page)).toHaveCount(3);

  const place = await item(page, 'bread').boundingBox();
  await item(page, 'milk').click();
  await expect(page.getByText('2 to buy')).toBeVisible();
  expect(await item(page, 'bread').boundingBox()).toEqual(place);

  await press(page, 'Clear checked');
  await expect(item(page, 'milk')).toBeHidden();
  await press(page, 'Undo');
  await expect(item(page, 'milk')).toBeChecked();

  await press(page, 'List options');
  await press(page, 'Save as template');
  await page.getByRole('textbox', { name: 'Template name' }).fill('Basics');
  await press(page, 'Save');
  await press(page, 'Back');
  await press(page, 'Load saved template');
  await press(page, /^Basics/);
  await expect(page.getByRole('checkbox', { checked: false })).toHaveCount(3);
});

test('a corrected category holds when the food is added from a suggestion', async ({ page }) => {
  await createList(page, 'Weekly', ['6 eggs']);
  await press(page, 'Edit eggs');
  await page.getByRole('radio', { name: 'Pantry' }).click();
  await press(page, 'Save');
  await item(page, 'eggs').click();
  await press(page, 'Clear checked');
  await expect(item(page, 'eggs')).toBeHidden();

  await page.getByRole('textbox', { name: 'Add item' }).fill('12 eg');
  await press(page, 'Add eggs');
  await expect(item(page, 'eggs')).toContainText('12');
  await expect(aisles(page)).toHaveText(['Pantry']);
});

test('a list is renamed and given an aisle, and an edit is not lost by closing its form', async ({
  page,
}) => {
  await createList(page, 'Weekly', ['beer', 'candles']);
  await press(page, 'List options');
  await press(page, 'Rename');
  await page.getByRole('textbox', { name: 'Name' }).fill('Party');
  await press(page, 'Save');
  await expect(page.getByRole('heading', { level: 1 })).toHaveText('Party');

  await press(page, 'List options');
  await press(page, 'Order of aisles');
  await page.getByRole('textbox', { name: 'New aisle' }).fill('Drinks');
  await press(page, 'Add aisle');
  await press(page, 'Move Drinks up');
  await press(page, 'Close');

  await press(page, 'Edit beer');
  await page.getByRole('radio', { name: 'Drinks' }).click();
  await press(page, 'Close');
  await press(page, 'Keep editing');
  await press(page, 'Save');
  await expect(aisles(page)).toHaveText(['Drinks', 'Other']);
});

test('a list is exported, and sent to the preferred store', async ({ page, context }) => {
  await context.grantPermissions(['clipboard-read', 'clipboard-write']);
  await context.route('https://shop.example/**', (route) => route.fulfill({ body: 'Results' }));
  await createList(page, 'Weekly', ['2 l milk\nbread']);
  await item(page, 'bread').click();
  await press(page, 'Export');
  await expect.poll(() => clipboard(page)).toBe('Weekly\n\nDairy\n- Milk: 2 l\n\nBakery\n✓ Bread');

  await openTab(page, 'More');
  await press(page, /^Settings/);
  await page.getByRole('textbox', { name: 'Preferred store' }).fill('Corner shop');
  await page.getByRole('textbox', { name: 'search address' }).fill('https://shop.example/?q={q}');
  await openTab(page, 'Lists');
  await press(page, 'List options');
  await press(page, /^Send to store/);
  await expect.poll(() => clipboard(page)).toBe('Weekly for Corner shop\n\nDairy\n- Milk: 2 l');

  const opened = context.waitForEvent('page');
  await press(page, 'Search the store for milk');
  await expect(await opened).toHaveURL('https://shop.example/?q=milk');
});

test('every tap on a tick counts while the first is still being written', async ({ page }) => {
  await createList(page, 'Fruit', ['apples', 'pears']);
  await item(page, 'pears').waitFor();
  await page
    .getByRole('checkbox')
    .evaluateAll(([apples, pears]) => [apples, apples, pears].forEach((row) => row.click()));
  await expect(item(page, 'pears')).toBeChecked();
  await expect(item(page, 'apples')).not.toBeChecked();
});
