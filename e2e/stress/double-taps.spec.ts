import type { Locator, Page } from '@playwright/test';

import { effort } from '../../test/support/effort';
import { expect, press, test } from '../support';
import { chooseFile, paprikaFile } from '../support/files';
import { item } from '../support/lists';
import { createRecipe, fillRecipe } from '../support/recipes';
import { inspectDatabase } from '../support/storage';
import { timerCard } from '../support/timers';

const SOUP = { title: 'Soup', ingredients: ['1 onion'], steps: ['Simmer for 25 minutes.'] };

/** The click waits for any sheet over the field to close. */
async function type(page: Page, name: string, text: string) {
  const field = page.getByRole('textbox', { name });
  await field.click();
  await field.fill(text);
}

function expectRows(page: Page, counts: Record<string, number>) {
  return inspectDatabase(page, (values) => {
    const count = (rows) => [rows, values(`select count(*) from ${rows}`)[0]];
    expect(Object.fromEntries(Object.keys(counts).map(count))).toEqual(counts);
  });
}

test('the second half of a double tap does not press the tab beneath a sheet', async ({ page }) => {
  await page.goto('/categories');
  await press(page, 'New category');
  await type(page, 'Name', 'Suppers');
  await press(page, 'Save');
  await page.getByRole('tab', { name: 'Cook Time' }).hover();
  await page.mouse.down({ clickCount: 2 });
  await page.mouse.up({ clickCount: 2 });

  await press(page, 'Rename Suppers');
  await expect(page).toHaveURL(/categories/);
});

// The second tap of a fast pair meets the same button. That of a slow one meets what came after it.
for (const gapMs of effort({ quick: [0], full: [0, 50, 150, 300] })) {
  async function twice(page: Page, name: string | RegExp, within: Page | Locator = page) {
    await within.getByRole('button', { name, exact: true, disabled: false }).hover();
    const tap = (clickCount) =>
      Promise.all([page.mouse.down({ clickCount }), page.mouse.up({ clickCount })]);
    // A finger does not wait for a busy page.
    await Promise.all([tap(1), gapMs ? page.waitForTimeout(gapMs).then(() => tap(2)) : tap(2)]);
  }

  test.describe(`two taps ${gapMs} ms apart save once`, () => {
    test('in recipes and the meal plan', async ({ page }) => {
      await page.goto('/categories');
      await press(page, 'New category');
      await type(page, 'Name', 'Suppers');
      await twice(page, 'Save');
      await page.getByText('0 recipes').waitFor();

      await page.goto('/import/paste');
      await type(page, 'Recipe text', 'Toast\n\n1 slice bread\n\nGrill the bread for 2 minutes.');
      await twice(page, 'Import');
      await page.getByRole('heading', { name: 'New recipe' }).waitFor();

      await page.goto('/recipe/edit');
      await fillRecipe(page, SOUP);
      await twice(page, 'Save');
      await twice(page, 'Timer 25 min');
      await press(page, 'Add all to list');
      await twice(page, 'Add to new list');
      await press(page, 'Add all to list');
      await twice(page, /^Shopping/);
      await press(page, 'Add to meal plan');
      await twice(page, /^Add to \w+day/);
      await page.getByText(/^Added to \w+day/).waitFor();

      await page.goto('/plan');
      await press(page, /^Options/);
      await press(page, 'Copy');
      await twice(page, /^Copy to/);
      await press(page, 'Add a meal on Monday');
      await twice(page, /^Soup/, page.getByRole('dialog'));
      await press(page, 'Add week to list');
      await twice(page, /^Add 1 item to Shopping/);
      await item(page, 'onions?').waitFor();

      await expectRows(page, {
        "category where kind = 'recipe'": 1,
        unsavedEdit: 1,
        recipe: 1,
        timer: 1,
        shoppingList: 1,
        mealPlanEntry: 3,
        "listItem, json_each(parts) where value ->> 'meal' is null": 2,
      });
    });

    test('in lists', async ({ page }) => {
      await page.goto('/lists');
      await press(page, 'New list');
      await type(page, 'List name', 'Weekly');
      await twice(page, 'Create');
      await type(page, 'Add item', '6 eggs');
      await twice(page, 'Add');
      await type(page, 'Add item', '2 eg');
      await twice(page, 'Add eggs');
      await type(page, 'Add item', '1 l milk');
      await press(page, 'Set quantity and category');
      await twice(page, /^(Add|Save)/, page.getByRole('dialog'));
      await item(page, 'milk').click();
      await twice(page, 'Clear checked');
      await twice(page, 'Undo');

      await press(page, 'List options');
      await press(page, 'Save as template');
      await type(page, 'Template name', 'Basics');
      await twice(page, 'Save');
      await press(page, 'Back');
      await press(page, 'Load saved template');
      await twice(page, /^Basics/);
      await item(page, 'milk').waitFor();

      await expectRows(page, { shoppingList: 3, listItem: 6, 'listItem, json_each(parts)': 9 });
    });

    test('in timers and Cook Time', async ({ page }) => {
      await page.goto('/timers');
      await twice(page, 'Start 10 min timer');
      await press(page, 'Add timer');
      for (const key of '911') await press(page, key);
      await twice(page, 'Start', page.getByRole('dialog'));
      await press(page, 'Save as meal');
      await type(page, 'Meal name', 'Roast');
      await twice(page, 'Save');
      await twice(page, 'Delete', timerCard(page, '10 min timer'));
      await press(page, 'Load meal');
      await twice(page, /^Roast/);
      await twice(page, 'Start all');

      await page.getByRole('tab', { name: 'Cook Time' }).click();
      await press(page, /^Add a custom meat/);
      await type(page, 'Name', 'Venison');
      await type(page, 'Minutes per kg', '30');
      await type(page, 'Oven temperature', '180');
      await type(page, 'Safe core temperature', '71');
      await twice(page, 'Save');
      await type(page, 'Weight', '2');
      await twice(page, 'Start timer');

      await expectRows(page, {
        timer: 4,
        "timer where state = 'running'": 4,
        timerPreset: 1,
        customMeat: 1,
      });
    });

    test('in Serve at', async ({ page }) => {
      await page.clock.setFixedTime('2027-01-10T15:00:00Z');
      await createRecipe(page, SOUP);
      await twice(page, 'Serve at');
      await press(page, 'Add dish');
      await page.getByRole('radio', { name: 'Timer' }).click();
      await type(page, 'Dish', 'Peas');
      await type(page, 'Minutes', '4');
      await twice(page, 'Add', page.getByRole('dialog'));
      await press(page, 'More actions');
      await press(page, /^Save meal/);
      await type(page, 'Name', 'Supper');
      await twice(page, 'Save');
      await twice(page, /^Start plan/);
      await page.getByRole('heading', { name: /^Serving at/ }).waitFor();

      await expectRows(page, {
        savedMeal: 1,
        "runningPlan, json_each(timetable, '$.menu.dishes')": 2,
      });
    });

    test('in moving, backup and restore', async ({ page }) => {
      const downloads = [];
      page.on('download', (download) => downloads.push(download));
      await page.goto('/more/transfer');
      await chooseFile(page, 'Import from another app', await paprikaFile(page, { Stew: 60 }));
      await twice(page, 'Import 1 recipe');
      await twice(page, 'Done');
      await twice(page, 'Export all recipes');
      await expect.poll(() => downloads).toHaveLength(1);

      await page.goto('/more/backup');
      await twice(page, 'Back up now');
      await expect.poll(() => downloads).toHaveLength(2);
      await createRecipe(page, SOUP);
      await page.getByRole('tab', { name: 'More' }).click();
      const backup = await (await downloads[1].createReadStream()).toArray();
      await chooseFile(page, 'Restore from a file', Buffer.concat(backup));
      await twice(page, 'Replace my data');
      await press(page, 'Go back to it');
      await twice(page, 'Go back');
      await page.getByText('Earlier data is back').waitFor();

      await expectRows(page, { recipe: 2, 'replacedData where recipes = 1': 1 });
      expect(downloads).toHaveLength(2);
    });
  });
}
