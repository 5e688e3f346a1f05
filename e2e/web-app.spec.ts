import type { Page } from '@playwright/test';
import { cpSync, readFileSync, renameSync, rmSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { gzipSync } from 'node:zlib';
import sirv from 'sirv';

import { serveOnLoopback } from '../launcher/loopback';
import { filesUnder } from '../scripts/files';
import { WEB_BUILD } from '../scripts/project';
import { addServiceWorker } from '../scripts/web/service-worker';
import { expect, expectAccessible, test } from './support';
import { temporaryFolder } from './support/folders';
import { visitOnce } from './support/offline';
import { createRecipe, fillRecipe, openRecipes } from './support/recipes';
import { addTimer, listenForAlarm, ringingBar, timerCard } from './support/timers';

const MAX_FIRST_LOAD_BYTES = 800_000;
const FOR_THE_SERVER =
  /^\/(\.|404\.html|service-worker\.js)|\.(js|css|html|json|svg|ttf|wasm)\.gz$/;
const NEW_BUNDLE = '/_expo/index-new.js';

const title = (page: Page, name?: string) => page.getByRole('heading', { level: 1, name });

test('the first screen needs at most 800 KB of JavaScript, and the others follow unasked', async ({
  page,
  context,
  launcher,
}) => {
  const origins = new Set<string>();
  context.on('request', (request) => origins.add(new URL(request.url()).origin));
  await page.addInitScript(() =>
    new MutationObserver(() => {
      if (document.querySelector('[role=tab]')) window.drawnAt ??= performance.now();
    }).observe(document, { childList: true, subtree: true }),
  );
  const editorCode = page.waitForResponse(/\/edit-\w+\.js$/);
  await page.goto('/');
  await expect(page.getByText('No recipes yet')).toBeVisible();
  await editorCode;

  const early = await page.evaluate(() =>
    performance
      .getEntriesByType('resource')
      .filter(({ startTime }) => startTime < window.drawnAt)
      .map(({ name }) => name),
  );
  const scripts = [...new Set([...early, ...page.workers().map((worker) => worker.url())])]
    .filter((url) => url.endsWith('.js'))
    .map((url) => readFileSync(path.join(WEB_BUILD, decodeURI(new URL(url).pathname))));
  const bytes = scripts.reduce((sum, script) => sum + gzipSync(script).length, 0);
  console.log(`JavaScript before the first screen: ${Math.round(bytes / 1000)} KB gzip`);
  expect(bytes).toBeGreaterThan(0);
  expect(bytes).toBeLessThanOrEqual(MAX_FIRST_LOAD_BYTES);
  expect([...origins]).toEqual([launcher.url]);
});

test('the page is dark before the app has loaded, by the system’s theme or the chosen one', async ({
  page,
  context,
}) => {
  const unloaded = await context.newPage();
  await unloaded.route('**/*.js', (route) => route.abort());
  async function expectDarkStart(colorScheme: 'light' | 'dark') {
    await unloaded.emulateMedia({ colorScheme });
    await unloaded.goto('/');
    await expect(unloaded.locator('html')).toHaveCSS('background-color', 'rgb(23, 19, 17)');
  }

  await expectDarkStart('dark');
  await page.goto('/more/settings');
  await page.getByRole('radio', { name: 'Dark' }).click();
  await expect(page.locator('html')).toHaveCSS('color-scheme', 'dark');
  await expectDarkStart('light');
});

test.describe('after one visit', () => {
  test.use({ serviceWorkers: 'allow' });

  test('a recipe is written and its timer rings, with the server stopped and the browser restarted', async ({
    profile,
    launcher,
  }) => {
    await visitOnce(await profile.open());
    await profile.close();
    await launcher.stop();

    const page = await profile.open();
    await page.context().setOffline(true);
    const sounding = await listenForAlarm(page);
    await createRecipe(page, { title: 'Spinach', steps: ['Blanch for 2 seconds'] });
    await page.getByRole('button', { name: /^Timer 2/ }).click();
    await expect(ringingBar(page)).toContainText('Blanch for 2 seconds');
    await expect.poll(sounding).toBe(true);
  });

  test('every file and every tab’s address opens with the server stopped', async ({
    page,
    context,
    launcher,
  }) => {
    await visitOnce(page);
    await launcher.stop();
    await (await context.newCDPSession(page)).send('Network.clearBrowserCache');

    const addresses = filesUnder(WEB_BUILD)
      .map((file) => `/${path.relative(WEB_BUILD, file)}`)
      .filter((address) => !FOR_THE_SERVER.test(address));
    const missing = await page.evaluate(async (all) => {
      const replies = await Promise.all(all.map((address) => fetch(address).catch(() => null)));
      return all.filter((_, index) => !replies[index]?.ok);
    }, addresses);
    expect(addresses).toContainEqual(expect.stringContaining('sqlite3.wasm'));
    expect(missing).toEqual([]);

    for (const [address, tab] of Object.entries({
      '/lists': 'Lists',
      '/cook-time': 'Cook Time',
      '/timers': 'Timers',
      '/more/settings': 'More',
    })) {
      await page.goto(address);
      await expect(page.getByRole('tab', { name: tab, selected: true })).toBeVisible();
    }
  });

  test('the browser finds the app installable', async ({ profile }) => {
    const page = await profile.open();
    await visitOnce(page);
    const devTools = await page.context().newCDPSession(page);
    const { errors, data } = await devTools.send('Page.getAppManifest');
    expect(errors).toEqual([]);
    expect(JSON.parse(data)).toMatchObject({ name: 'Recipe Cooking Timer', display: 'standalone' });
    expect(await devTools.send('Page.getInstallabilityErrors')).toEqual({
      installabilityErrors: [],
    });
  });

  test('the app from a plain static host also works offline', async ({ page }) => {
    const notFoundPage = readFileSync(path.join(WEB_BUILD, '404.html'));
    const onNoMatch = (_, reply) =>
      reply.writeHead(404, { 'content-type': 'text/html' }).end(notFoundPage);
    const host = await serveOnLoopback(0, sirv(WEB_BUILD, { onNoMatch }));
    await visitOnce(page, `${host.url}/more/settings`).finally(host.stop);
    await expect(title(page, 'Settings')).toBeVisible();

    await createRecipe(page, { title: 'Toast', ingredients: ['1 slice bread'] });
    await page.reload();
    await expect(title(page, 'Toast')).toBeVisible();
  });
});

test('a tab that has outlived its build offers the new one', async ({ page }) => {
  const editorCode = /\/edit-\w+\.js$/;
  await page.route(editorCode, (route) => route.fulfill({ status: 404 }));
  await page.goto('/');
  await page.getByRole('button', { name: /^New\b/ }).click();
  await expect(page.getByText('Part of the app could not be loaded.')).toBeVisible();
  await expect(page.getByText('A new version is ready')).toBeVisible();

  await page.unroute(editorCode);
  await page.getByRole('button', { name: 'Reload' }).click();
  await page.getByRole('button', { name: /^New\b/ }).click();
  await expect(page.getByRole('textbox', { name: 'Title' })).toBeVisible();
});

test.describe('a new build served over the old one', () => {
  test.use({
    serviceWorkers: 'allow',
    // eslint-disable-next-line no-empty-pattern -- Playwright reads a fixture's needs from it.
    launcherOptions: async ({}, provide) => {
      const root = temporaryFolder();
      cpSync(WEB_BUILD, root, {
        recursive: true,
        filter: (file) => !/\.(html|js)\.gz$/.test(file),
      });
      await provide({ root });
    },
  });

  /** As after any change to the source, the main bundle has a new name and the old one is gone. */
  async function publishNewBuild(root: string) {
    const index = path.join(root, 'index.html');
    const html = readFileSync(index, 'utf8');
    const [bundle] = html.match(/\/_expo\/[^"]+\/index-\w+\.js/);
    renameSync(path.join(root, bundle), path.join(root, NEW_BUNDLE));
    writeFileSync(index, html.replace(bundle, NEW_BUNDLE));
    rmSync(path.join(root, 'service-worker.js'));
    await addServiceWorker(root);
  }

  test('is offered, never forced, and keeps a running timer and an unsaved edit', async ({
    page,
    launcherOptions,
  }) => {
    const newBundle = page.locator(`script[src="${NEW_BUNDLE}"]`);
    const offer = page.getByText('A new version is ready');
    await page.clock.setFixedTime('2027-03-01T17:00:00Z');
    await visitOnce(page, '/timers');
    await addTimer(page, 'Rice', '1200');
    await openRecipes(page);
    await page.getByRole('button', { name: /^New\b/ }).click();
    await fillRecipe(page, { title: 'Half-written stew', ingredients: ['2 carrots'] });

    await publishNewBuild(launcherOptions.root);
    // The browser does this by itself whenever the app's address is opened.
    await page.evaluate(async () => void (await (await navigator.serviceWorker.ready).update()));
    await expect(offer).toBeVisible();
    await expectAccessible(page);
    await page.getByRole('button', { name: 'Not now' }).click();
    await expect(offer).toBeHidden();

    await page.reload();
    await expect(offer).toBeVisible();
    await expect(newBundle).not.toBeAttached();

    await page.clock.setFixedTime('2027-03-01T17:05:00Z');
    await page.getByRole('textbox', { name: 'Title' }).fill('Nearly written stew');
    await page.getByRole('button', { name: 'Reload' }).click();
    // The switch waits for every screen's code to load, and Chromium can hold it for 30 seconds more.
    test.slow();
    await expect(newBundle).toBeAttached({ timeout: 60_000 });
    await expect(page.getByRole('textbox', { name: 'Title' })).toHaveValue('Nearly written stew');
    await expect(page.getByRole('textbox', { name: 'Ingredient 1' })).toHaveValue('2 carrots');
    await expect(offer).toBeHidden();
    await page.getByRole('tab', { name: 'Timers' }).click();
    await expect(timerCard(page, 'Rice')).toContainText('7:00');
  });
});
