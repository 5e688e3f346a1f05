import { expect, press, test } from './support';
import { item } from './support/lists';
import { createRecipe } from './support/recipes';

const day = (page, name) => page.getByRole('group', { name });

const SOUP = {
  title: 'Lentil soup',
  servings: 2,
  ingredients: ['200 g lentils', '2 onions, chopped', '1 l water', 'salt'],
  steps: [`Soften the onions. ${'Stir them now and then. '.repeat(40)}`, 'Ladle into bowls.'],
};

async function planDinner(page, weekday) {
  await press(page, `Add a meal on ${weekday}`);
  await page.getByRole('dialog').getByRole('button', { name: SOUP.title }).click();
  await expect(day(page, weekday)).toContainText(SOUP.title);
}

test('an entry at the foot of the screen scrolls into sight, and so do its steps', async ({
  page,
}) => {
  await page.setViewportSize({ width: 390, height: 680 });
  await page.clock.install({ time: Date.parse('2027-01-04T09:00Z') });
  await createRecipe(page, SOUP);
  await page.goto('/plan');
  await planDinner(page, 'Sunday');
  const entry = day(page, 'Sunday').getByRole('button', { name: /^Lentil soup/ });
  await expect(entry).toBeInViewport({ ratio: 1 });
  await entry.click();
  await expect(page.getByRole('group', { name: 'Steps of Lentil soup' })).toBeInViewport({
    ratio: 1,
  });
  await expect(entry).toBeInViewport();
});

test('a week goes to a list, and sending it again follows the changes', async ({ page }) => {
  await page.goto('/');
  await createRecipe(page, SOUP);
  await page.goto('/plan');
  await planDinner(page, 'Monday');
  await planDinner(page, 'Tuesday');

  await day(page, 'Monday')
    .getByRole('button', { name: /^Lentil soup/ })
    .click();
  await press(page, 'More servings');
  const steps = page.getByRole('group', { name: 'Steps of Lentil soup' });
  await steps.getByText('Ladle into bowls.').scrollIntoViewIfNeeded();
  expect(await steps.evaluate((panel) => panel.scrollTop)).toBeGreaterThan(0);

  await press(page, 'Add week to list');
  await expect(item(page, 'water')).not.toBeChecked();
  await expect(item(page, 'salt')).not.toBeChecked();
  await press(page, 'Add 2 items to Shopping');
  await expect(page.getByText('2 to buy', { exact: true })).toBeVisible();
  await expect(item(page, 'lentils')).toContainText('300 g + 200 g = 500 g');

  await page.getByRole('tab', { name: 'Recipes' }).click();
  await day(page, 'Tuesday').getByRole('button', { name: 'Options' }).click();
  await press(page, 'Remove from plan');
  await press(page, 'Add week to list');
  await expect(page.getByRole('checkbox', { checked: true })).toContainText('No longer planned');
  await press(page, 'Update Shopping');
  await expect(item(page, 'lentils')).toHaveAccessibleName('lentils, 300 g, Lentil soup');
});

test.describe('in Los Angeles', () => {
  test.use({ timezoneId: 'America/Los_Angeles', locale: 'en-US' });

  test('a dinner planned at 21:00 stays on its day, and can be copied and moved', async ({
    page,
  }) => {
    await page.clock.install({ time: new Date('2027-01-06T21:00:00-08:00') });
    await page.goto('/');
    await createRecipe(page, { title: SOUP.title, ingredients: ['1 onion'] });
    await press(page, 'Add to meal plan');
    await expect(page.getByRole('radio', { name: 'Wed 6' })).toBeChecked();
    await page.getByRole('radio', { name: 'Thu 7' }).click();
    await press(page, 'Add to Thursday');
    await expect(page.getByText('Added to Thursday Jan 7')).toBeVisible();

    await page.goto('/plan');
    await expect(day(page, 'Thursday')).toContainText(SOUP.title);
    await expect(day(page, 'Wednesday')).toContainText('Today');
    await expect(page.getByRole('heading', { level: 2 }).first()).toHaveText('Sunday');

    for (const [verb, chip] of [
      ['Copy', 'Fri 8'],
      ['Move', 'Sat 9'],
    ]) {
      await day(page, 'Thursday').getByRole('button', { name: 'Options' }).click();
      await press(page, verb);
      await page.getByRole('radio', { name: chip }).click();
      await press(page, new RegExp(`^${verb} to`));
    }
    await expect(day(page, 'Friday')).toContainText(SOUP.title);
    await expect(day(page, 'Saturday')).toContainText(SOUP.title);
    await expect(day(page, 'Thursday')).not.toContainText(SOUP.title);
  });
});
