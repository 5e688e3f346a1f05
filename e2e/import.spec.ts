import type { Page } from '@playwright/test';
import { once } from 'node:events';
import { createServer } from 'node:http';

import { appFiles } from '../launcher/app-files';
import { WEB_BUILD } from '../scripts/project';
import { startRecipeSite } from '../test/support/recipeSite';
import { button, expect, field, test } from './support';
import { openRecipes } from './support/recipes';

const allowedAddresses = ['127.0.0.1'];
test.use({
  launcherOptions: { fetchPolicy: { allowedAddresses } },
  permissions: ['clipboard-read', 'clipboard-write'],
});

let site;
test.beforeAll(async () => (site = await startRecipeSite()));
test.afterAll(() => site.stop());

const alert = (page: Page, text: string) => page.getByRole('alert').filter({ hasText: text });
const addressFor = (path: string) => `/import/link?url=${encodeURIComponent(site.url + path)}`;

async function importLink(page: Page, text: string) {
  await field(page, 'Link to the recipe').fill(text);
  await button(page, 'Import').click();
}

test('a copied link is a saved recipe in four taps, and is known the next time', async ({
  page,
}) => {
  await page.goto('/');
  await page.evaluate(
    (text) => navigator.clipboard.writeText(text),
    `Try this: ${site.url}/short!`,
  );
  await button(page, /^From link/).click();
  await button(page, 'Paste link').click();
  await expect(field(page, 'Servings')).toHaveValue('4');
  await button(page, 'Save').click();
  await expect(page.getByRole('heading', { name: 'Rösti', level: 1 })).toBeVisible();
  await expect(page.locator('img[src^="data:"]:visible')).toHaveJSProperty('naturalWidth', 1);

  await openRecipes(page);
  await button(page, 'Add a recipe').click();
  await button(page, /^From link/).click();
  await button(page, 'Paste link').click();
  await expect(page.getByText('It is saved as “Rösti”.')).toBeVisible();
  await button(page, 'Open saved recipe').click();
  await expect(page.getByRole('heading', { name: 'Rösti', level: 1 })).toBeVisible();
  const recipeAddress = page.url();

  await test.step('the import, made under metric, stored the amounts as written', async () => {
    await page.goto('/more/settings');
    await page.getByRole('radio', { name: 'Imperial' }).click();
    await expect(page.getByRole('radio', { name: 'Imperial' })).toBeChecked();
    await openRecipes(page);
    await page.getByText('Rösti').click();
    await expect(page).toHaveURL(recipeAddress);
    await expect(page.getByText('2 cups milk')).toBeVisible();
  });

  await page.goto(addressFor('/rosti?utm_source=mail'));
  await button(page, 'Import again').click();
  await expect(field(page, 'Title')).toHaveValue('Rösti');
});

for (const path of ['/latin-1', '/r%C3%B6sti%20cakes?with=egg%26ham']) {
  test(`${path} imports at once from the screen's address`, async ({ page }) => {
    await page.goto(addressFor(path));
    await expect(field(page, 'Title')).toHaveValue('Rösti');
  });
}

test('each failure names its cause, keeps the link and offers Paste text', async ({
  page,
  context,
  launcher,
}) => {
  await page.goto('/import/link');
  async function expectFailure(text: string, message: string) {
    await importLink(page, text);
    await expect(alert(page, message)).toBeVisible();
    await expect(field(page, 'Link to the recipe')).toHaveValue(text);
    await expect(button(page, 'Paste text')).toBeVisible();
  }

  await expectFailure('lentil soup', 'That is not a web address');
  for (const [path, message] of [
    ['/402', 'This site blocks importing'],
    ['/403', 'This site blocks importing'],
    ['/451', 'This site blocks importing'],
    ['/bot-check', 'This site blocks importing'],
    ['/news', 'No recipe found on this page'],
    ['/404', 'This page does not exist'],
    ['/500', 'The site answered with an error'],
    ['/loop', 'The site keeps redirecting'],
    ['/huge', 'This page is too large'],
    ['/hangs-up', 'The site could not be reached'],
  ]) {
    await expectFailure(site.url + path, message);
  }

  await context.setOffline(true);
  await expectFailure(`${site.url}/rosti`, "You're offline");
  await context.setOffline(false);
  await launcher.stop();
  await expectFailure(`${site.url}/short`, 'The launcher is not running');
});

test('a slow import can be cancelled', async ({ page }) => {
  await page.goto(addressFor('/never-ends'));
  await button(page, 'Cancel').click();
  await expect(button(page, 'Import')).toBeEnabled();
  await expect(field(page, 'Link to the recipe')).toHaveValue(`${site.url}/never-ends`);
});

for (const [name, fetchPolicy, message] of [
  [
    'a reply that never ends times out',
    { allowedAddresses, timeoutMs: 200 },
    'The site took too long to answer',
  ],
  ['a private address is refused by default', {}, 'This address is on a private network'],
] as const) {
  test.describe(() => {
    test.use({ launcherOptions: { fetchPolicy } });
    test(name, async ({ page }) => {
      await page.goto(addressFor('/never-ends'));
      await expect(alert(page, message)).toBeVisible();
      await expect(page).toHaveURL(/\/import\/link$/);
    });
  });
}

test('on a static host the recipe is pasted instead, and keeps its link', async ({ page }) => {
  const host = createServer(appFiles(WEB_BUILD)).unref();
  await once(host.listen(0, '127.0.0.1'), 'listening');
  await page.goto(`http://127.0.0.1:${host.address().port}${addressFor('/rosti')}`);
  await expect(alert(page, 'Links cannot be read here')).toBeVisible();

  const text = 'Rösti\nServes 2\n- 500 g potatoes\n- salt\nGrate and fry.\nTip: dry them well.';
  await button(page, 'Paste text').click();
  await field(page, 'Recipe text').fill(text);
  await expect(page.getByText('Found 2 ingredients and 1 step.')).toBeVisible();

  await button(page, 'Back').click();
  await button(page, 'Import').click();
  await button(page, 'Paste text').click();
  await expect(field(page, 'Recipe text')).toHaveValue(text);

  await button(page, 'Import').click();
  await expect(field(page, 'Notes')).toHaveValue('Tip: dry them well.');
  await button(page, 'Save').click();
  await expect(page.getByRole('heading', { name: 'Rösti', level: 1 })).toBeVisible();
  await page.goto(new URL(addressFor('/rosti'), page.url()).href);
  await expect(page.getByText('You imported this link before')).toBeVisible();
  host.close();
});
