import { expect, expectAccessible, heading, test } from './support';
import { createRecipe } from './support/recipes';
import { ringingBar } from './support/timers';

const ROAST_DINNER = [
  {
    title: 'Roast chicken',
    ingredients: ['1 chicken, about 1.4 kg', '25 g butter'],
    steps: [
      'Heat the oven to 190C. Rub the chicken with the butter and season well.',
      'Roast for 1 hour 20 minutes, until the juices run clear.',
      'Rest for 15 minutes, then carve.',
    ],
  },
  {
    title: 'Roast potatoes',
    ingredients: ['1 kg potatoes, peeled and quartered', '4 tbsp oil'],
    steps: ['Boil the potatoes for 8 minutes, then drain.', 'Roast at 200C for 45 minutes.'],
  },
  {
    title: 'Roast carrots',
    ingredients: ['500 g carrots, peeled and halved', '1 tbsp honey'],
    steps: ['Toss the carrots with the honey.', 'Roast at 230C for 30 minutes.'],
  },
  {
    title: 'Gravy',
    ingredients: ['2 tbsp flour', '500 ml stock'],
    steps: [
      'Whisk the flour into the stock over a low heat for 3 minutes.',
      'Simmer for 8 minutes.',
    ],
  },
];

const MINUTE = 60_000;
const sunday = (time) => Date.parse(`2027-01-10T${time}Z`);
const press = (place, name) => place.getByRole('button', { name }).click();
const lane = (page, name) =>
  page.getByRole('group', { name: 'Timeline' }).getByLabel(new RegExp(`^${name},`));

async function addTimer(page, name, minutes) {
  await press(page, 'Add dish');
  await page.getByRole('radio', { name: 'Timer' }).click();
  await page.getByRole('textbox', { name: 'Dish' }).fill(name);
  await page.getByRole('textbox', { name: 'Minutes' }).fill(minutes);
  await press(page.getByRole('dialog'), /^Add$/);
  await expect(lane(page, name)).toBeVisible();
}

/** Lets the clock run to the step shown under Next. It must ring then, and not before. */
async function hearNext(page) {
  const next = await page.getByRole('region', { name: 'Next' }).innerText();
  const [when, , step, ...rest] = next.replaceAll('\u00a0', ' ').split('\n');
  const time = when.slice(-5);

  await page.clock.setSystemTime(sunday(time) - MINUTE / 2);
  await page.clock.fastForward(1000);
  await expect(ringingBar(page)).toBeHidden();
  await page.clock.fastForward(MINUTE / 2);
  await expect(ringingBar(page)).toContainText(step);
  await expect(heading(page, `Next, at ${time}`)).toBeHidden();
  await press(ringingBar(page), 'Stop');
  await expect(ringingBar(page)).toBeHidden();
  return [time, step, ...rest].join(' ');
}

async function cookUntil(page, wanted) {
  const heard = [await hearNext(page)];
  while (!heard.at(-1).includes(wanted)) heard.push(await hearNext(page));
  return heard;
}

test('a four-dish dinner reaches the table through a delay and a restart', async ({ profile }) => {
  test.slow();
  let page = await profile.open();
  await page.clock.install({ time: sunday('15:00') });
  for (const recipe of ROAST_DINNER) await createRecipe(page, recipe);
  await page.goto('/plan');
  for (const { title } of ROAST_DINNER) {
    await press(page, 'Add a meal on Sunday');
    await press(page.getByRole('dialog'), title);
    await expect(page.getByRole('group', { name: 'Sunday' })).toContainText(title);
  }

  await press(page, 'Serve at, Sunday dinner');
  await expect(page.getByText('The oven is needed at 230 °C for Roast carrots.')).toBeVisible();
  await expectAccessible(page);
  await press(page, /^Cook Roast carrots at (190|200) °C with/);
  await expect(page.getByText(/will wait/)).toBeHidden();
  await press(page, 'Start plan');
  await expect(heading(page, 'Serving at 19:00')).toBeVisible();

  const heard = await cookUntil(page, 'Check for 74 °C');
  const timeOf = (step) => sunday(heard.find((line) => line.includes(step)).slice(0, 5));
  const chickenIn = timeOf('1 hr 20 min · In the oven');
  expect(chickenIn - timeOf('Heat the oven to 190 °C')).toBe(15 * MINUTE);
  expect(timeOf('Check') - chickenIn).toBe(80 * MINUTE);

  await press(page, 'Needs 10 more minutes');
  const title = await heading(page, /^Serving at 19:(0[1-9]|10)$/).innerText();
  await expectAccessible(page);
  await profile.close();
  page = await profile.open();
  await page.clock.install({ time: timeOf('Check') });
  await page.goto('/timers');
  await press(page, title);

  await cookUntil(page, 'Check for 74 °C');
  await press(page.getByRole('region', { name: 'Check Roast chicken' }), 'Done');
  const serveAt = title.slice(-5);
  expect((await cookUntil(page, 'Serve')).at(-1)).toMatch(`${serveAt} Serve`);
  for (const { title } of ROAST_DINNER) {
    const [, doneAt] = /to (\d\d:\d\d)/.exec(await lane(page, title).getAttribute('aria-label'));
    expect(sunday(doneAt)).toBeLessThanOrEqual(sunday(serveAt));
  }
  await press(page, 'Finish');
  await press(page, /^Serve at A whole meal/);
  await expect(heading(page, 'Everything ready at once')).toBeVisible();
});

test('a corrected stage stays with its recipe, and a meal is saved, used again and shared', async ({
  page,
  context,
}) => {
  await context.grantPermissions(['clipboard-read', 'clipboard-write']);
  await page.clock.install({ time: sunday('15:00') });
  await createRecipe(page, { title: 'Stew', steps: ['Simmer for 1 hour.'] });
  await press(page, 'Serve at');
  await lane(page, 'Stew').click();
  await press(page, /^1 .* 1 hr/);
  await page.getByRole('textbox', { name: 'Minutes' }).fill('soon');
  await press(page, 'Save');
  await expect(page.getByRole('alert')).toContainText('Type a number');
  await expectAccessible(page);
  await page.getByRole('textbox', { name: 'Minutes' }).fill('300');
  await press(page, 'Save');
  await expect(page.getByText('Your corrections are kept with the recipe.')).toBeVisible();
  await expectAccessible(page);
  await press(page, 'Done');
  await expect(page.getByText('Too little time for 19:00')).toBeVisible();

  await addTimer(page, 'Peas', '4');
  await press(page, 'More actions');
  await press(page, 'Save meal');
  await page.getByRole('textbox', { name: 'Name' }).fill('Stew night');
  await page.keyboard.press('Enter');
  await press(page, 'More actions');
  await press(page, 'Clear meal');
  await expect(heading(page, 'Everything ready at once')).toBeVisible();
  await page.reload();
  await press(page, /^Stew night/);

  await press(page, 'More actions');
  await press(page, 'Share as text');
  await expect(page.getByText('Copied')).toBeVisible();
  expect(await page.evaluate(() => navigator.clipboard.readText())).toMatch(
    /Stew: .*\(Step 1 · 5 hr\)\n.*Peas: Start cooking \(4 min\)\n20:\d\d {2}Serve/,
  );
});

test('a helper takes over one of two pans that need watching, and can be let off', async ({
  page,
}) => {
  await page.clock.install({ time: sunday('18:00') });
  for (const [title, step] of [
    ['Risotto', 'Cook the rice for 25 minutes, stirring constantly.'],
    ['Fried cod', 'Fry the cod for 12 minutes, turning often.'],
  ]) {
    await createRecipe(page, { title, steps: [step] });
    await press(page, 'Serve at');
    await expect(lane(page, title)).toBeVisible();
  }
  await press(page, 'Ask someone else to make Fried cod');
  await expect(page.getByText(/will wait/)).toBeHidden();
  await press(page, 'Cook it all myself');
  await expect(page.getByText('Risotto will wait 12 minutes')).toBeVisible();

  await press(page, 'Ask someone else to make Fried cod');
  await expect(lane(page, 'Fried cod')).toHaveAccessibleName(/18:48 to 19:00, Your helper/);
  await press(page, 'Start plan');
  await expect(heading(page, 'Serving at 19:00')).toBeVisible();
  await page.clock.setFixedTime(sunday('18:48:05'));
  await expect(page.getByRole('region', { name: 'Now' })).toContainText(
    /Risotto.*Fried cod.*For your helper/,
  );
});

test('steps whose alarms went unheard are shown, and can be planned again', async ({ page }) => {
  await page.clock.install({ time: sunday('18:00') });
  await page.goto('/timers/serve-at');
  await addTimer(page, 'Rice', '30');
  await addTimer(page, 'Beans', '10');
  await addTimer(page, 'Leeks', '10');
  await press(page, 'Start plan');
  await expect(heading(page, 'Serving at 19:00')).toBeVisible();
  await page.getByRole('tab', { name: 'Lists' }).click();

  await page.clock.setFixedTime(sunday('18:50:20'));
  await expect(ringingBar(page)).toContainText(/Beans.*Leeks/);
  await press(ringingBar(page), 'Stop');
  await expect(page.getByText('18:30 Rice: Start cooking')).toBeVisible();
  await press(page, 'I am behind');
  await page.getByRole('checkbox', { name: 'Rice' }).click();
  await expectAccessible(page);
  await press(page, 'Serve at 19:21');
  await expect(page.getByRole('region', { name: 'Next' })).toContainText(/18:51.*Rice/);
});

test('a plan across midnight and a clock change gives each dish its true time', async ({
  page,
}) => {
  await page.clock.install({ time: Date.parse('2027-03-27T21:00Z') });
  await page.goto('/timers/serve-at');
  await addTimer(page, 'Ham', '120');
  await press(page, 'Change the serving time');
  await page.getByRole('textbox', { name: 'Time' }).fill('02:30');
  await press(page, 'Set time');
  await expect(page.getByRole('alert')).toContainText('02:30 has passed');
  await press(page, 'More days ahead');
  await press(page, 'Set time');
  await expect(lane(page, 'Ham')).toHaveAccessibleName(/23:30 to 02:30/);

  await press(page, 'Start plan');
  await press(page, 'Running late');
  await page.getByRole('radio', { name: '60 min' }).click();
  await press(page, 'Serve at 03:30');
  await expect(heading(page, 'Next, at Sun 00:30')).toBeVisible();

  await press(page, 'More actions');
  await press(page, 'End plan');
  await expect(page.getByRole('button', { name: 'Start plan' })).toBeVisible();
  await expect(page.getByRole('region', { name: 'Running timers' })).toBeHidden();
});

test('Now and Next unfold into every step that a call covers', async ({ page }) => {
  await page.clock.install({ time: sunday('15:00') });
  await createRecipe(page, {
    title: 'Leek soup',
    steps: ['Chop the leeks.', 'Peel the potatoes.', 'Grate the cheese.', 'Simmer for 30 minutes.'],
  });
  await press(page, 'Serve at');
  await press(page, 'Start plan');

  const next = page.getByRole('region', { name: 'Next' });
  await press(next, 'Steps 1 to 3');
  await expect(next.getByRole('link')).toHaveText([/Chop/, /Peel/, /Grate/]);
  await next.getByRole('link', { name: /Peel/ }).click();
  await press(page, 'Back');
  await press(page, 'Cook mode');
  await expect(page.getByText('Step 1 of 4')).toBeVisible();
  await press(page, 'Back');
  await hearNext(page);

  const now = page.getByRole('region', { name: 'Now' });
  await press(now, 'Steps 1 to 3');
  await expectAccessible(page);
  await now.getByRole('link', { name: 'Grate the cheese.' }).click();
  await expect(page.getByText('Step 3 of 4')).toBeVisible();
});
