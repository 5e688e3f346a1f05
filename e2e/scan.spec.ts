import type { Page } from '@playwright/test';

import { SOUP_PAGE } from '../test/support/scans';
import { button, expect, expectAccessible, pressBrowserBack, test } from './support';
import { wholeBrowser } from './support/browser';
import { visitOnce } from './support/offline';
import { pictureOf } from './support/scans';

test.use(wholeBrowser(['--use-fake-device-for-media-stream', '--deny-permission-prompts']));

async function choose(page: Page, ...files: Buffer[]) {
  const chooser = page.waitForEvent('filechooser');
  await button(page, 'Choose from gallery').click();
  await (
    await chooser
  ).setFiles(
    files.map((buffer, index) => ({ name: `${index}.png`, mimeType: 'image/png', buffer })),
  );
}

function rows(page: Page, name: RegExp) {
  return page
    .getByRole('textbox', { name })
    .evaluateAll((fields) => fields.map((field) => field.value));
}

test.describe('after one visit', () => {
  test.use({ serviceWorkers: 'allow' });

  test('two photos are turned, cropped and read as one recipe, offline', async ({
    page,
    context,
    launcher,
  }) => {
    test.slow();
    await visitOnce(page);
    await launcher.stop();
    await context.setOffline(true);
    await page.getByRole('button', { name: 'From photo' }).click();

    const overleaf = [
      { x: 60, y: 70, lines: ['Whisk the cream of the recipe before this one.'] },
      {
        x: 60,
        y: 300,
        lines: [
          'Season the soup and serve it in warm bowls, with plenty of bread',
          'and butter on the table.',
        ],
      },
      { x: 60, y: 800, lines: ['Peel the apples of the recipe after this one.'] },
    ];
    await choose(
      page,
      pictureOf(SOUP_PAGE, { degrees: 2 }),
      pictureOf(overleaf, { degrees: -90, ink: '#eee', paper: '#181818' }),
    );
    await expect(page.getByRole('radio', { name: 'Photo 2' })).toBeChecked();
    await button(page, 'Rotate').click();
    await page.getByTestId('crop-bottom-right').hover();
    const corner = await page.getByTestId('crop-bottom-right').boundingBox();
    await page.mouse.down();
    await page.mouse.move(corner.x + 24, corner.y - 60, { steps: 3 });
    await page.mouse.up();
    await button(page, 'Crop').click();
    for (let presses = 0; presses < 3; presses++) await button(page, 'Cut more').click();
    await expectAccessible(page);
    await button(page, 'Read recipe').click();

    await expect(page.getByRole('textbox', { name: 'Title' })).toHaveValue('Leek and barley soup', {
      timeout: 60_000,
    });
    await expect
      .poll(() => rows(page, /^Ingredient \d/))
      .toEqual([
        '3 leeks, washed and cut into thin rings',
        '150 g pearl barley',
        'salt and pepper',
        '2 carrots',
        expect.stringMatching(/tsp dried thyme$/),
        '900 ml hot vegetable stock',
      ]);
    const firstWords = async () => (await rows(page, /^Step \d/)).map((step) => step.split(' ')[0]);
    await expect.poll(firstWords).toEqual(['Soften', 'Add', 'Season']);

    const photo = page.getByRole('img', { name: 'Scanned page 1' });
    const { width } = await photo.boundingBox();
    await button(page, 'Zoom in').click();
    await expect.poll(async () => (await photo.boundingBox()).width).toBeCloseTo(2 * width, 0);
    await expectAccessible(page);

    await page.getByRole('button', { name: /^It’s right: .*thyme/ }).click();
    await button(page, 'Save').click();
    await expect(page.getByRole('heading', { name: 'Leek and barley soup' })).toBeVisible();
  });
});

test('a refused camera is explained, and takes a photo once it is allowed', async ({
  page,
  context,
}) => {
  await page.goto('/import/photo');
  await button(page, 'Take photo').click();
  await expect(page.getByText('The camera is turned off for this app')).toBeVisible();

  await context.grantPermissions(['camera']);
  await button(page, 'Take photo').click();
  await button(page, 'Capture').click();
  await button(page, 'Remove photo').click();
  await button(page, 'Undo').click();
  await expect(page.getByRole('img', { name: 'Photo 1' })).toBeVisible();
});

test('each way that a scan can end without a recipe keeps the photo', async ({ page, context }) => {
  await page.goto('/import/photo');
  await choose(page, Buffer.from('no picture'), pictureOf([]));
  await expect(page.getByText(/could not be opened as a picture/)).toBeVisible();

  await context.route('**/ocr/eng.*', () => {}, { times: 1 });
  const stalled = context.waitForEvent('request', (request) => request.url().includes('/ocr/eng.'));
  await button(page, 'Read recipe').click();
  await stalled;
  await button(page, 'Cancel').click();

  await context.route('**/ocr/eng.*', (route) => route.abort(), { times: 1 });
  await button(page, 'Read recipe').click();
  await expect(page.getByText(/The text reader did not load/)).toBeVisible();

  await button(page, 'Read recipe').click();
  await expect(page.getByText('No readable text in this photo')).toBeVisible({ timeout: 30_000 });
  await expect(page.getByRole('img', { name: 'Photo 1' })).toBeVisible();
});

test('the browser’s Back asks before it discards the photos', async ({ page }) => {
  await page.goto('/');
  await page.getByRole('button', { name: 'From photo' }).click();
  await choose(page, pictureOf([]));
  await expect(page.getByRole('img', { name: 'Photo 1' })).toBeVisible();

  await pressBrowserBack(page);
  await button(page, 'Cancel').click();
  await expect(page.getByRole('img', { name: 'Photo 1' })).toBeVisible();
  await expect(page).toHaveURL('/import/photo');

  await pressBrowserBack(page);
  await button(page, 'Discard').click();
  await expect(page.getByText('No recipes yet')).toBeVisible();
  await expect(page).toHaveURL('/');
});
