import type { Page } from '@playwright/test';

import { button, expect, field, pressBrowserBack, test } from './support';
import { createRecipe, openRecipes } from './support/recipes';

const tab = (page: Page, name: string) => page.getByRole('tab', { name });
const title = (page: Page) => page.getByRole('heading', { level: 1 });

const DAL = { title: 'Dal', ingredients: ['200 g lentils'], steps: ['Simmer for 25 minutes.'] };

test('everyday jobs take few taps', async ({ page }) => {
  const strip = page.getByRole('region', { name: 'Running timers' });
  await page.goto('/');

  await test.step('a 10-minute timer from a cold start: 2', async () => {
    await tab(page, 'Timers').click();
    await expect(button(page, 'Start 10 min timer')).toBeInViewport({ ratio: 1 });
    await button(page, 'Start 10 min timer').click();
    await expect(strip).toContainText('10 min timer');
  });

  await createRecipe(page, DAL);
  await test.step('a step’s timer from an open recipe: 1', async () => {
    await button(page, 'Timer 25 min').click();
    await expect(strip).toContainText('Simmer');
  });

  await test.step('an open recipe onto a list, with no list yet: 2', async () => {
    await button(page, 'Add all to list').click();
    await button(page, 'Add to new list').click();
    await expect(page.getByText('Added 1 item')).toBeVisible();
  });

  await page.goto('/');
  await test.step('a link to a saved recipe from a cold start: 4', async () => {
    await button(page, 'Add a recipe').click();
    await button(page, /^From link/).click();
    await expect(page.getByRole('textbox', { name: 'Link to the recipe' })).toBeFocused();
    await page.keyboard.insertText('https://recipes.example/hummus');
    await button(page, 'Import').click();
    await button(page, 'Save').click();
    await expect(title(page)).toHaveText('Hummus');
  });

  await button(page, 'Add to meal plan').click();
  await button(page, /^Add to \w+day$/).click();
  await openRecipes(page);
  await button(page, 'Meal plan').click();
  await test.step('the week onto a list from the plan: 2', async () => {
    await button(page, 'Add week to list').click();
    await button(page, /^Add [1-9]\d* items/).click();
    await expect(page.getByRole('checkbox', { name: /^tahini/ })).toBeVisible();
    await expect(title(page)).toHaveText('Shopping');
  });
});

test('the focus and the page’s title follow a keyboard from screen to screen', async ({ page }) => {
  await createRecipe(page, DAL);
  await openRecipes(page);
  const card = page.getByRole('link', { name: 'Dal' });
  await card.press('Enter');
  await expect(title(page)).toHaveText('Dal');
  await expect(title(page)).toBeFocused();
  await expect(page).toHaveTitle('Dal · Recipe Cooking Timer');

  await button(page, 'Back').press('Enter');
  await expect(card).toBeFocused();
  await expect(page).toHaveTitle('Recipes · Recipe Cooking Timer');

  await button(page, 'Add a recipe').press('Enter');
  await button(page, /^From link/).press('Enter');
  await expect(field(page, 'Link to the recipe')).toBeFocused();
  await page.goBack();
  await expect(button(page, 'Add a recipe')).toBeFocused();

  await tab(page, 'Lists').press('Space');
  await expect(title(page)).toBeFocused();
  await button(page, 'New list').press('Enter');
  await expect(field(page.getByRole('dialog'), 'List name')).toBeFocused();
  await page.keyboard.press('Escape');
  await expect(button(page, 'New list')).toBeFocused();

  await page.keyboard.press('Enter');
  await field(page, 'List name').pressSequentially('Party\n');
  await button(page, 'List options').press('Enter');
  await button(page, 'Rename').press('Enter');
  await expect(field(page, 'Name')).toBeFocused();
  await page.keyboard.press('Escape');
  await expect(button(page, 'List options')).toBeFocused();

  await tab(page, 'Timers').press('Space');
  await button(page, 'Add timer').press('Enter');
  await expect(button(page, 'Close')).toBeFocused();
  await page.keyboard.type('500\n');
  await button(page, 'Pause').press('Enter');
  await expect(button(page, 'Resume')).toBeFocused();
});

test('the browser’s Back and Forward follow screens and tabs, once a sheet has closed', async ({
  page,
}) => {
  await page.goto('/');
  await button(page, 'Meal plan').click();
  await tab(page, 'Timers').click();
  await button(page, 'Add timer').click();
  await expect(page.getByRole('dialog')).toBeVisible();

  await pressBrowserBack(page);
  await expect(page.getByRole('dialog')).toBeHidden();
  await expect(page).toHaveURL('/timers');

  await page.goBack();
  await expect(title(page)).toHaveText('Meal plan');
  await page.goBack();
  await expect(title(page)).toHaveText('Recipes');
  await page.goForward();
  await page.reload();
  await expect(title(page)).toHaveText('Meal plan');
});

test('Android’s back gesture closes a sheet, and first asks about what was typed', async ({
  page,
}) => {
  // A desktop has no such gesture, so the test makes the request that the browser would.
  await page.addInitScript(`CloseWatcher = class extends CloseWatcher {
    constructor(options) { super(options); window.swipeBack = () => this.requestClose(); }
  }`);
  const swipeBack = () => page.evaluate('swipeBack()');
  await page.goto('/timers');
  await button(page, 'Add timer').click();
  await field(page, 'Label').fill('Eggs');
  await swipeBack();
  await button(page, 'Keep editing').click();
  await expect(field(page, 'Label')).toHaveValue('Eggs');

  await field(page, 'Label').clear();
  await swipeBack();
  await expect(page.getByRole('dialog')).toBeHidden();
});

test('a browser whose Back cannot be called off loses nothing that was typed', async ({ page }) => {
  await page.addInitScript('delete window.navigation; delete window.CloseWatcher');
  await page.goto('/lists');
  await button(page, 'New list').click();
  await field(page, 'List name').fill('Party');
  await button(page, 'Create').click();
  await button(page, 'Set quantity and category').click();
  await field(page, 'Name').fill('Crisps');
  await pressBrowserBack(page);
  await button(page, 'Keep editing').click();
  await button(page, 'Save').click();
  await expect(page.getByRole('checkbox', { name: 'Crisps' })).toBeVisible();

  await tab(page, 'Timers').click();
  await button(page, 'Add timer').click();
  await page.goBack();
  await expect(title(page)).toHaveText('Party');
  await expect(page.getByRole('dialog')).toBeHidden();
});
