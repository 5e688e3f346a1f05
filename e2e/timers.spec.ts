import type { Page } from '@playwright/test';

import { expect, expectAccessible, openTab, press, test } from './support';
import { wholeBrowser } from './support/browser';
import { chooseFile, download } from './support/files';
import { createRecipe } from './support/recipes';
import { addTimer, listenForAlarm, ringingBar, timerCard } from './support/timers';

test.use(wholeBrowser());

/** Holds the wall clock at a time of day in London. Timeouts still run, and know nothing of it. */
const setClock = (page: Page, time: string) => page.clock.setFixedTime(`2027-01-10T${time}Z`);
const digits = (page: Page, label: string) => timerCard(page, label).getByRole('timer');

async function openTimers(page: Page, time = '17:00:00') {
  await setClock(page, time);
  await page.goto('/');
  await openTab(page, 'Timers');
}

test('a step starts its timer, which rings offline', async ({ page, context }) => {
  const step = 'Simmer for 25 minutes';
  const sounding = await listenForAlarm(page);
  await setClock(page, '17:00:00');
  await page.goto('/');
  await createRecipe(page, { title: 'Dal', steps: [step, 'Fry for 1 min. Bake for 30–40 mins.'] });

  const soundLoaded = page.waitForEvent('requestfinished', (request) =>
    /\.wav/.test(request.url()),
  );
  await press(page, 'Timer 25 min');
  await press(page, 'Timer 30–40 min');
  await expect(page.getByText('Start checking at 17:30')).toBeVisible();
  await soundLoaded;
  await context.setOffline(true);

  await openTab(page, 'Timers');
  await expect(digits(page, step)).toHaveText('25:00');
  await setClock(page, '17:00:30');
  await openTab(page, 'Recipes');
  await expect(page.getByRole('button', { name: 'Running until 17:25' })).toHaveText('24:30 left');
  await expect(page).toHaveTitle(`24:30 · ${step}`);
  expect(await sounding()).toBe(false);

  await setClock(page, '17:25:00');
  await expect(ringingBar(page)).toContainText(step);
  await expect.poll(sounding).toBe(true);
  await press(ringingBar(page), 'Stop');
  await expect.poll(sounding).toBe(false);
});

test('a timer beeps if its chime cannot be fetched', async ({ page }) => {
  const sounding = await listenForAlarm(page);
  await page.route(/\.wav/, (route) => route.abort());
  await openTimers(page);
  await addTimer(page, 'Peas', '300');
  await setClock(page, '17:03:00');
  await expect.poll(sounding).toBe(true);
});

test('timers are right after the browser is closed and opened', async ({ profile }) => {
  let page = await profile.open();
  await openTimers(page);
  await addTimer(page, 'Potatoes', '4000');
  await addTimer(page, 'Carrots', '1200');
  await addTimer(page, 'Peas', '300');
  await profile.close();

  page = await profile.open();
  await openTimers(page, '17:07:15');
  await expect(digits(page, 'Potatoes')).toHaveText('32:45');
  await expect(digits(page, 'Carrots')).toHaveText('4:45');
  await expect(timerCard(page, 'Peas')).toContainText('Ended 4 min ago, at 17:03');
  await expectAccessible(page);

  await press(ringingBar(page), '+5 min');
  await expect(digits(page, 'Peas')).toHaveText('5:00');
  await expect(ringingBar(page)).toBeHidden();
});

test('a 10-minute timer takes two taps, and can be paused, reset and deleted', async ({ page }) => {
  await openTimers(page);
  await page.getByRole('button', { name: 'Start 10 min timer' }).dblclick();
  const card = timerCard(page, '10 min timer');
  await expect(card.getByRole('timer')).toHaveText(['10:00']);

  await setClock(page, '17:04:00');
  await press(card, 'Pause');
  await expect(page).toHaveTitle('Timers · Recipe Cooking Timer');
  await setClock(page, '17:30:00');
  await press(card, 'Resume');
  await press(card, '+1 min');
  await expect(card).toContainText('7:00Ends at 17:37');

  await press(card, 'Delete');
  await expect(page.getByText('No timers yet')).toBeVisible();
  await press(page, 'Undo');
  await expect(card).toContainText('7:00Ends at 17:37');
  await press(card, 'Reset');
  await expect(card).toContainText('10:00Ready to start');
});

test('a meal is saved and loaded again', async ({ page }) => {
  await openTimers(page);
  await addTimer(page, 'Beef', '13000');
  await addTimer(page, 'Puddings', '2000', 'Set for later');
  await press(page, 'Save as meal');
  await page.getByLabel('Meal name').fill('Sunday roast');
  await press(page, 'Save');
  for (const label of ['Beef', 'Puddings']) await press(timerCard(page, label), 'Delete');

  await press(page, 'Load meal');
  await page.getByRole('button', { name: /^Sunday roast/ }).click();
  await press(page, 'Start all');
  await expect(timerCard(page, 'Beef')).toContainText('1:30:00Ends at 18:30');
  await expect(timerCard(page, 'Puddings')).toContainText('20:00Ends at 17:20');
});

test('a step keeps its running timer when the recipe is edited', async ({ page }) => {
  await setClock(page, '17:00:00');
  await createRecipe(page, { title: 'Dal', steps: ['Simer for 25 minutes'] });
  await press(page, 'Timer 25 min');
  await press(page, 'Edit');
  await page.getByRole('textbox', { name: 'Step 1' }).fill('Simmer for 25 minutes');
  await press(page, 'Save');
  await expect(page.getByText('Simmer for 25 minutes')).toBeVisible();
  await expect(page.getByRole('button', { name: 'Running until 17:25' })).toBeVisible();
});

test('stopping a joint’s timer offers its rest, which takes its place', async ({ page }) => {
  await setClock(page, '17:00:00');
  await page.goto('/cook-time');
  await page.getByRole('textbox', { name: /Weight/ }).fill('1.5');
  await press(page, 'Start timer');
  await setClock(page, '19:00:00');
  await press(ringingBar(page), 'Stop');
  await press(page, 'Start');
  await openTab(page, 'Timers');
  await expect(page.getByRole('group').filter({ has: page.getByRole('timer') })).toHaveText([
    /^Rest: .*Ends at 19:\d\d/,
  ]);
});

test('a restore brings back the backup’s timers, and only they ring', async ({ page }) => {
  await openTimers(page);
  await addTimer(page, 'Ham', '3000');
  await openTab(page, 'More');
  await page.getByRole('button', { name: 'Backup and restore' }).click();
  const backup = await download(page, 'Back up now');
  await openTab(page, 'Timers');
  await press(timerCard(page, 'Ham'), 'Pause');
  await addTimer(page, 'Eggs', '600');

  await openTab(page, 'More');
  await chooseFile(page, 'Restore from a file', backup);
  await press(page, 'Replace my data');
  await expect(page.getByRole('region', { name: 'Running timers' })).toHaveText('30:00Ham');
  await setClock(page, '17:30:00');
  await expect(ringingBar(page)).toContainText('Ham');
  await press(ringingBar(page), 'Stop');
  await expect(ringingBar(page)).toBeHidden();
});

test('the screen is kept on under Timers, also after the browser takes the lock away', async ({
  page,
}) => {
  // A headless browser has no screen, and refuses the real lock.
  await page.addInitScript(() => {
    window.locks = new Set();
    navigator.wakeLock.request = async () => {
      const lock = { release: async () => window.locks.delete(lock) };
      window.locks.add(lock);
      return lock;
    };
  });
  const held = () => page.evaluate(() => window.locks.size);
  await page.goto('/more/settings');
  await page.getByRole('switch', { name: 'Keep screen on' }).check();
  await openTab(page, 'Timers');
  await expect.poll(held).toBe(1);
  await page.evaluate(() => {
    window.locks.clear();
    document.dispatchEvent(new Event('visibilitychange'));
  });
  await expect.poll(held).toBe(1);
  await openTab(page, 'Lists');
  await expect.poll(held).toBe(0);
});

test.describe(() => {
  test.use({ serviceWorkers: 'allow', permissions: ['notifications'] });

  test('an alarm shows a notification, and can be stopped over an open sheet', async ({ page }) => {
    const notified = () =>
      page.evaluate(async () => {
        const worker = await navigator.serviceWorker.ready;
        return (await worker.getNotifications()).map(({ title }) => title);
      });
    await openTimers(page);
    await addTimer(page, 'Eggs', '600');
    await expect(page.getByText('Keep this tab open')).toBeVisible();
    expect(await notified()).toEqual([]);

    await press(page, 'Add timer');
    await expectAccessible(page);
    await setClock(page, '17:06:00');
    await expect.poll(notified).toEqual(['Eggs']);
    await press(page.getByRole('dialog'), 'Stop');
    await expect.poll(notified).toEqual([]);
  });

  test('a notification’s buttons add a minute and stop the alarm', async ({ page, context }) => {
    const tap = (title) =>
      expect(() =>
        context.serviceWorkers()[0].evaluate(async (title) => {
          const [notification] = await self.registration.getNotifications();
          const { action } = notification.actions.find((button) => button.title === title);
          // Only a real tap may extend the worker's life or bring a tab to the front.
          const event = new NotificationEvent('notificationclick', { notification, action });
          self.dispatchEvent(Object.assign(event, { waitUntil: (work) => work.catch(() => null) }));
        }, title),
      ).toPass();
    await openTimers(page);
    await addTimer(page, 'Eggs', '600');
    await page.evaluate(() => navigator.serviceWorker.ready);

    await setClock(page, '17:06:00');
    await tap('+1 min');
    await expect(timerCard(page, 'Eggs')).toContainText('Ends at 17:07');
    await setClock(page, '17:07:00');
    await tap('Stop');
    await expect(digits(page, 'Eggs')).toHaveText('Done');
  });
});

test.describe(() => {
  // Chromium takes one override of the time zone at a time.
  test.use({ timezoneId: '' });

  test('a timer keeps its length through a clock change and a new time zone', async ({ page }) => {
    const device = await page.context().newCDPSession(page);
    const moveTo = (timezoneId) => device.send('Emulation.setTimezoneOverride', { timezoneId });
    await page.clock.setFixedTime('2027-03-28T00:50:00Z');
    await page.goto('/timers');
    await moveTo('Europe/London');
    await addTimer(page, 'Bread', '3000');
    await expect(timerCard(page, 'Bread')).toContainText('30:00Ends at 02:20');

    await moveTo('America/New_York');
    await page.clock.setFixedTime('2027-03-28T01:05:00Z');
    await expect(timerCard(page, 'Bread')).toContainText('15:00Ends at 21:20');
  });
});
