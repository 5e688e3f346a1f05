import type { Page } from '@playwright/test';

import { RELAY_HEADERS, RELAY_PATH } from '../src/domain/relay/protocol';
import { startSearchService } from '../test/support/searchService';
import { button, expect, test } from './support';
import { visitOnce } from './support/offline';
import { openRecipes } from './support/recipes';

test.use({ launcherOptions: { fetchPolicy: { allowedAddresses: ['127.0.0.1'] } } });

let service;
test.beforeEach(async ({ context }) => {
  service = await startSearchService();
  // The stand-in answers for Wikibooks. Nothing else leaves loopback, directly or through the relay.
  await context.route(
    ({ hostname, pathname }) => hostname !== '127.0.0.1' || pathname === RELAY_PATH,
    async (route) => {
      const headers = await route.request().allHeaders();
      const relayed = headers[RELAY_HEADERS.url];
      const url = (relayed ?? route.request().url()).replace(
        'https://en.wikibooks.org',
        service.url,
      );
      if (!url.startsWith(`${service.url}/`)) return route.abort();
      if (relayed) return route.continue({ headers: { ...headers, [RELAY_HEADERS.url]: url } });
      return route.fulfill({ response: await route.fetch({ url }) });
    },
  );
});
test.afterEach(() => service.stop());

const choose = (page: Page, name: string) => page.getByRole('radio', { name }).click();
const results = (page: Page) => page.getByRole('main').getByRole('link');
const result = (page: Page, name: string) => page.getByRole('link', { name });

async function search(page: Page, query: string) {
  await page.getByRole('searchbox').fill(query);
  await page.getByRole('searchbox').press('Enter');
}

async function searchAt(page: Page, endpoint: string) {
  await page.goto('/more/settings');
  await choose(page, 'Your endpoint');
  await page.getByRole('textbox', { name: 'Search endpoint' }).fill(endpoint);
  await openRecipes(page);
  await button(page, /^Web search/).click();
}

test('a sample is found by dish or ingredient, and saved with its picture and no link', async ({
  page,
}) => {
  await page.goto('/');
  await button(page, /^Web search/).click();
  await expect(page.getByText(/^Sample recipes/)).toBeVisible();
  await expect(results(page).locator('img')).toHaveCount(30);
  await search(page, 'LENTILS');
  await expect(results(page)).toHaveText([/^Spiced lentil soup/]);
  await search(page, 'chickpea, lemons');
  await expect(page.getByText('Nothing found for “chickpea, lemons”')).toBeVisible();
  await choose(page, 'Ingredient');
  await expect(results(page)).toHaveText([/^Hummus/, /^Chickpea and spinach curry/]);

  await result(page, 'Hummus').click();
  await button(page, 'Save').click();
  await expect(page.getByRole('heading', { name: 'Hummus', level: 1 })).toBeVisible();
  await expect(page.locator('img[src^="data:"]:visible')).toHaveJSProperty('naturalWidth', 960);
  await expect(page.getByText(/^From .* samples$/)).toBeVisible();
  await expect(button(page, /^From .* samples$/)).toHaveCount(0);

  await button(page, 'Back').click();
  await result(page, 'Hummus').click();
  await expect(page.getByText('It is saved as “Hummus”.')).toBeVisible();
});

test('Wikibooks is one tap away, and is credited in what it imports', async ({ page }) => {
  await page.goto('/import/search');
  await page.getByRole('searchbox').fill('bread');
  await choose(page, 'Wikibooks');
  await result(page, 'Soda Bread, en.wikibooks.org').click();
  await button(page, 'Save').click();
  await expect(page.getByRole('heading', { name: 'Soda Bread', level: 1 })).toBeVisible();
  await expect(
    page.getByText(/Wikibooks Cookbook.*wiki\/Cookbook:Soda_Bread.*licenses\/by-sa\/4\.0/s),
  ).toBeVisible();
  expect(service.requests).toHaveLength(1);
});

test("each of an endpoint's failures has its message, and keeps the query", async ({ page }) => {
  await page.clock.install();
  await searchAt(page, `${service.url}/search`);
  for (const [query, message] of [
    ['401', 'Search unavailable, try later'],
    ['hangup', "You're offline"],
    ['429', 'Search unavailable, try later'],
    ['200', 'The answer could not be read'],
  ]) {
    await search(page, query);
    await expect(page.getByRole('alert').filter({ hasText: message })).toBeVisible();
  }

  await search(page, 'slow');
  await expect.poll(service.waiting).toBe(1);
  await page.clock.fastForward(8_000);
  await expect(page.getByText('Search is taking too long')).toBeVisible();
  await expect.poll(service.waiting).toBe(0);
  await button(page, 'Try again').click();
  await expect.poll(service.waiting).toBe(1);
  service.release();
  await expect(results(page)).toHaveText([/^Best slow/]);
});

test('a slow search can be cancelled, and never replaces a newer one', async ({ page }) => {
  await searchAt(page, `${service.url}/search`);
  await search(page, 'slow stew');
  await expect.poll(service.waiting).toBe(1);
  await button(page, 'Cancel').click();
  await expect.poll(service.waiting).toBe(0);

  await button(page, 'Search').click();
  await expect.poll(service.waiting).toBe(1);
  await search(page, 'rösti');
  await expect(results(page)).toHaveText([/^Best rösti/]);
  service.release();
  await expect.poll(service.waiting).toBe(0);
  await result(page, 'Best rösti, kitchen.example').click();
  await expect(page.getByRole('textbox', { name: 'Title' })).toHaveValue('Rösti');
});

test('an endpoint without CORS is reached through the launcher', async ({ page }) => {
  await searchAt(page, `${service.url}/no-cors`);
  await search(page, 'soup');
  await expect(results(page)).toHaveText([/^Best soup/]);
});

test.describe('with the app stored for offline use', () => {
  test.use({ serviceWorkers: 'allow' });

  test('offline, every provider is disabled and the rest works', async ({ page, context }) => {
    await visitOnce(page);
    await searchAt(page, `${service.url}/search`);
    await button(page, 'Back').click();
    await context.setOffline(true);
    await button(page, /^Web search/).click();
    for (const source of ['Your endpoint', 'Wikibooks', 'Samples']) {
      await choose(page, source);
      await expect(page.getByRole('radio', { name: source })).toBeChecked();
      await expect(page.getByText("You're offline")).toBeVisible();
      await expect(page.getByRole('searchbox')).toBeDisabled();
      await expect(button(page, 'Search')).toBeDisabled();
    }

    await result(page, 'Spiced lentil soup').click();
    await button(page, 'Save').click();
    await expect(page.getByRole('heading', { name: 'Spiced lentil soup', level: 1 })).toBeVisible();
    await expect(page.locator('img[src^="data:"]:visible')).toHaveJSProperty('naturalWidth', 960);
    await button(page, 'Back').click();
    for (const name of ['Lists', 'Cook Time', 'Timers']) {
      await page.getByRole('tab', { name }).click();
      await expect(page.getByRole('heading', { name, level: 1 })).toBeVisible();
    }

    await page.getByRole('tab', { name: 'Recipes' }).click();
    await context.setOffline(false);
    await expect(page.getByRole('searchbox', { name: 'Search by dish' })).toBeEnabled();
    await expect(page.getByText("You're offline")).toBeHidden();
    expect(service.requests).toEqual([]);
  });
});
