import type { Page } from '@playwright/test';

import { button, expect, expectAccessible, heading, test } from './support';
import { createRecipe } from './support/recipes';

const SOUP = {
  title: 'Leek soup',
  servings: 2,
  ingredients: ['2 leeks', '300 g potatoes', '500 ml vegetable stock'],
  steps: ['Slice the leeks.', 'Add the potatoes and stock, and simmer for 20 minutes.', 'Blend.'],
};
const TOAST = { title: 'Cheese on toast', steps: ['Cut the bread.', 'Grill until it bubbles.'] };

const shown = (page: Page, text) => page.getByText(text).filter({ visible: true });

async function create(page: Page, recipe) {
  await createRecipe(page, recipe);
  return new URL(page.url()).pathname.split('/').at(-1);
}

test('cooks a scaled recipe a step at a time', async ({ page }) => {
  await createRecipe(page, SOUP);
  await button(page, 'More servings').click();
  await button(page, 'Cook').click();
  await expect(heading(page, 'Step 1 of 3')).toBeVisible();
  await expect(shown(page, '3 leeks')).toBeVisible();

  await page.keyboard.press('Space');
  await expect(shown(page, '450 g potatoes')).toBeVisible();
  await expect(shown(page, '750 ml vegetable stock')).toBeVisible();
  await expect(shown(page, '3 leeks')).toBeHidden();
  await button(page, 'Timer 20 min').click();
  await expect(page.getByRole('main').getByRole('timer')).toBeVisible();
  await expectAccessible(page);

  await page.keyboard.press('ArrowLeft');
  await expect(heading(page, 'Step 1 of 3')).toBeVisible();
  await button(page, 'Next').press('Space');
  await expect(heading(page, 'Step 2 of 3')).toBeVisible();

  await button(page, 'All steps').click();
  await expect(page.getByRole('dialog')).toBeVisible();
  await page.keyboard.press('ArrowLeft');
  await expect(page.getByText('Step 2 of 3')).toBeAttached();
  await page.getByRole('button', { name: 'Blend.' }).click();
  await button(page, 'Done').click();
  await expect(page.getByRole('dialog')).toBeHidden();
  await button(page, 'Close').click();

  await page.keyboard.press('ArrowRight');
  await button(page, 'Cook').click();
  await expect(heading(page, 'Step 1 of 3')).toBeVisible();

  await page.reload();
  await expect(heading(page, 'Step 1 of 3')).toBeVisible();
  await button(page, 'Back').click();
  await expect(button(page, 'Cook')).toBeVisible();
  await button(page, 'Back').click();
  await expect(button(page, 'Add a recipe')).toBeVisible();
});

test('each dish of a meal keeps its place and scale through a restart', async ({ profile }) => {
  let page = await profile.open();
  const meal = `/timers/cook?ids=${await create(page, SOUP)},${await create(page, TOAST)}`;
  await page.goto(meal);
  await button(page, 'All ingredients').click();
  await button(page, 'More servings').click();
  await page.keyboard.press('Escape');
  await button(page, 'Next').click();
  await page.keyboard.press('ArrowRight');
  await expect(heading(page, 'Step 3 of 3')).toBeVisible();
  await page.getByRole('radio', { name: TOAST.title }).click();
  await expect(heading(page, 'Step 1 of 2')).toBeVisible();
  await page.keyboard.press('Space');
  await expect(heading(page, 'Step 2 of 2')).toBeVisible();
  // The list is read after the place is written, so the write is over by the time that it shows.
  await page.getByRole('tab', { name: 'Recipes' }).click();
  await expect(page.getByRole('button', { name: 'Add a recipe' })).toBeVisible();
  await profile.close();

  page = await profile.open();
  await page.goto(meal);
  await expect(heading(page, 'Step 3 of 3')).toBeVisible();
  await button(page, 'Previous').click();
  await expect(shown(page, '450 g potatoes')).toBeVisible();
  await page.setViewportSize({ width: 240, height: 640 });
  await page.goto(`${meal}&recipe=${meal.split(',')[1]}`);
  await expect(shown(page, 'Grill until it bubbles.')).toBeVisible();
  await expect(page.getByRole('radio', { name: TOAST.title })).toBeInViewport({ ratio: 1 });
});

test('the screen stays on in cook mode, unless the cook turns that off', async ({ page }) => {
  // Headless Chromium has no screen to keep on, so the locks that are held are counted.
  await page.addInitScript(() => {
    window.wakeLocks = 0;
    navigator.wakeLock.request = async () => {
      window.wakeLocks += 1;
      return { release: async () => void (window.wakeLocks -= 1) };
    };
  });
  const expectLocks = (count) => expect.poll(() => page.evaluate('wakeLocks')).toBe(count);
  const tab = (name) => page.getByRole('tab', { name }).click();

  await createRecipe(page, TOAST);
  await button(page, 'Cook').click();
  await expect(heading(page, 'Step 1 of 2')).toBeVisible();
  await expectLocks(1);
  await tab('More');
  await expectLocks(0);

  await page.getByText('Settings', { exact: true }).click();
  await page.getByRole('switch', { name: 'Keep screen on' }).click();
  await expect(page.getByRole('switch', { name: 'Keep screen on' })).not.toBeChecked();
  await tab('Recipes');
  await expect(heading(page, 'Step 1 of 2')).toBeVisible();
  await expectLocks(0);
});
