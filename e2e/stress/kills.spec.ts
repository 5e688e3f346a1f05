import type { Locator, Page } from '@playwright/test';
import fc from 'fast-check';

import { effort } from '../../test/support/effort';
import { base64, paprikaExport } from '../../test/support/files';
import { PHOTO } from '../../test/support/recipeSite';
import { button, expect, press, test } from '../support';
import { chooseFile, download } from '../support/files';
import { createList, item } from '../support/lists';
import { createRecipe } from '../support/recipes';
import { inspectDatabase, storedPhotos } from '../support/storage';
import { addTimer } from '../support/timers';

const INGREDIENTS = ['200 g lentils', '1 onion'];
const STEPS = ['Fry the onion.', 'Simmer for 25 minutes.'];

/** A recipe that was half typed at the last kill is in the editor again. */
async function discardLeftOver(page: Page) {
  await page.getByRole('heading', { name: 'New recipe' }).waitFor();
  if (!(await page.getByText('unsaved changes from last time').isVisible())) return;
  await press(page, 'Discard');
  await page.getByRole('dialog').getByRole('button', { name: 'Discard' }).click();
  await page.getByRole('heading', { name: 'Recipes', exact: true }).waitFor();
}

const labelsOf = (controls: Locator) =>
  controls.evaluateAll((all) => all.map((one) => one.ariaLabel));

/**
 * Each kind of work goes on for ever, and yields the names that the app has shown as saved. Where
 * nothing but the change itself says so, `shown` reads them off the screen just before the kill.
 */
const WORK = [
  {
    address: '/recipe/edit',
    mostWrites: 250,
    async *run(page: Page, newName) {
      await discardLeftOver(page);
      for (;;) {
        const title = newName();
        await createRecipe(page, { title, ingredients: INGREDIENTS, steps: STEPS });
        yield title;
      }
    },
  },
  {
    address: '/more/transfer',
    mostWrites: 250,
    async *run(page: Page, newName) {
      const lines = { ingredients: INGREDIENTS.join('\n'), directions: STEPS.join('\n') };
      for (;;) {
        const names = [newName(), newName(), newName()];
        const recipes = names.map((name) => ({ name, ...lines, photo_data: base64(PHOTO) }));
        await chooseFile(page, 'Import from another app', await paprikaExport(recipes));
        await press(page, 'Import 3 recipes');
        await page.getByText('3 recipes and 3 photos came in').waitFor();
        yield* names;
        await press(page, 'Done');
      }
    },
  },
  {
    address: '/lists',
    mostWrites: 200,
    async *run(page: Page, newName) {
      await press(page, 'New list');
      await page.getByRole('textbox', { name: 'List name' }).fill(newName());
      await press(page, 'Create');
      for (;;) {
        const name = newName();
        await page.getByRole('textbox', { name: 'Add item' }).fill(name);
        await page.keyboard.press('Enter');
        await item(page, name).waitFor();
        yield name;
      }
    },
  },
  {
    address: '/more/backup',
    mostWrites: 500,
    async *run(page: Page) {
      const backup = await download(page, 'Back up now');
      for (;;) {
        await chooseFile(page, 'Restore from a file', backup);
        await press(page, 'Replace my data');
      }
    },
  },
  {
    address: '/timers',
    mostWrites: 40,
    // Only twenty can run at once, so those of earlier rounds are paused.
    async prepare(page: Page) {
      await page.getByText(/^(No timers yet|Save as meal)$/).waitFor();
      for (let running = await button(page, 'Pause').count(); running > 0; running--) {
        await button(page, 'Pause').first().click();
        await expect(button(page, 'Pause')).toHaveCount(running - 1);
      }
    },
    async *run(page: Page, newName) {
      for (;;) await addTimer(page, newName(), '90000');
    },
    async shown(page: Page) {
      const cards = page.getByRole('group').filter({ has: button(page, /^(Pause|Resume)$/) });
      await page.getByRole('dialog').waitFor({ state: 'hidden' });
      const newestFirst = await labelsOf(cards);
      return newestFirst.slice((await page.getByText('Still saving').isVisible()) ? 1 : 0);
    },
  },
  {
    address: '/lists',
    mostWrites: 30,
    async prepare(page: Page, newName) {
      const names = Array.from({ length: 6 }, newName);
      await createList(page, newName(), names);
      await item(page, names.at(-1)).waitFor();
    },
    async *run(page: Page) {
      for (let row = 0; ; row++) await page.getByRole('checkbox').nth(row).click();
    },
    shown: async (page: Page) =>
      (await labelsOf(page.getByRole('checkbox', { checked: true }))).map((name) => `got ${name}`),
  },
  {
    address: '/more/settings',
    mostWrites: 60,
    async *run(page: Page) {
      for (;;) await press(page, 'More people');
    },
    shown: async (page: Page) =>
      (await page.getByRole('group', { name: 'people' }).innerText()).match(/\d+/g) ?? [],
  },
];

/** Has SQLite's worker stand still, for good, at its nth write to a file from now. */
async function stallAtWrite(page: Page, nth: number) {
  await page.evaluate(() => {
    globalThis.stalls = new BroadcastChannel('stalls');
    globalThis.stalled = new Promise((resolve) => (globalThis.stalls.onmessage = () => resolve()));
  });
  await page.workers()[0].evaluate((left) => {
    const stalls = new BroadcastChannel('stalls');
    const { write } = FileSystemSyncAccessHandle.prototype;
    FileSystemSyncAccessHandle.prototype.write = function (...args) {
      if (--left > 0) return write.apply(this, args);
      stalls.postMessage(null);
      for (;;);
    };
  }, nth);
}

function expectNothingLost(page: Page, saved: string[]) {
  return inspectDatabase(page, async (values) => {
    const stored = values(`select title from recipe
      union all select name from listItem
      union all select 'got ' || name from listItem where checked
      union all select label from timer`);
    // The number of people only grows, so it vouches for every number below it.
    const [people = 0] = values(`select value from setting where key = 'usualServings'`);
    for (let count = 1; count <= people; count++) stored.push(String(count));
    expect(stored).toEqual(expect.arrayContaining(saved));
    expect(new Set(stored).size).toBe(stored.length);

    const contents = values(`select distinct json_array(
      json((select json_group_array(rawText) from ingredient where recipeId = recipe.id)),
      json((select json_group_array(text) from step where recipeId = recipe.id))
    ) from recipe`);
    for (const content of contents) expect(JSON.parse(content)).toEqual([INGREDIENTS, STEPS]);

    const photos = values('select photoUri from recipe join importedRecipe on recipeId = id');
    expect(await storedPhotos(page)).toEqual(expect.arrayContaining(photos));
  });
}

const KILLS = effort({ quick: WORK.length, full: 100 });

test(`a browser killed ${KILLS} times in the middle of a write loses nothing`, async ({
  profile,
}) => {
  test.setTimeout(KILLS * 30_000);
  const moments = fc.sample(fc.noBias(fc.nat()), { seed: 1, numRuns: KILLS });
  const saved: string[] = [];
  let count = 0;
  const newName = () => `dish ${String(++count).replace(/\d/g, (digit) => 'bcdfghjklm'[digit])}`;

  async function openAt(address: string) {
    const page = await profile.open();
    await page.goto(address);
    await page.getByRole('tab', { name: 'Recipes' }).waitFor();
    await expectNothingLost(page, saved);
    return page;
  }

  for (const [round, moment] of moments.entries()) {
    const { address, mostWrites, prepare, run, shown } = WORK[round % WORK.length];
    const page = await openAt(address);
    await prepare?.(page, newName);
    await stallAtWrite(page, 1 + (moment % mostWrites));
    const working = (async () => {
      for await (const name of run(page, newName)) saved.push(name);
    })();
    await Promise.race([working, page.evaluate(() => globalThis.stalled)]);
    if (shown) saved.push(...(await shown(page)));
    await profile.kill();
  }
  await openAt('/');
  expect(saved.length).toBeGreaterThan(KILLS / 2);
});
