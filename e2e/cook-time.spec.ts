import { expect, test } from './support';

const choose = (page, name) => page.getByRole('radio', { name, exact: true }).click();
const press = (page, name) => page.getByRole('button', { name }).click();
const field = (page, name) => page.getByRole('textbox', { name });
const answer = (page) => page.getByRole('region', { name: 'Cooking time' });
const fact = (page, name) => answer(page).getByRole('group', { name });

test('2 kg of medium roast beef takes 115 minutes to 63 °C, and its timer then offers the rest', async ({
  page,
}) => {
  await page.clock.install({ time: new Date('2027-01-10T12:00:00Z') });
  await page.goto('/cook-time');
  await choose(page, 'Beef');
  await choose(page, 'Roast');
  await expect(answer(page)).toBeHidden();

  await field(page, 'Weight').fill('2');
  await choose(page, 'Rare 52 °C');
  await expect(answer(page)).toContainText('below the safe minimum');
  await choose(page, 'Medium 63 °C');
  await expect(answer(page)).toContainText('115 minutes');
  await expect(fact(page, 'Target core')).toContainText('63 °C');
  await expect(fact(page, 'Oven')).toContainText('160 °C fan · gas 4');
  await expect(fact(page, 'Ready at')).toContainText('14:15');

  await press(page, 'Start timer');
  await page.getByRole('tab', { name: 'Timers' }).click();
  await page.clock.fastForward('01:55:01');
  await expect(page.getByRole('button', { name: /Rest: Roast beef joint, 20 min/ })).toBeVisible();
});

test('in imperial, a 4 lb chicken is 1.81 kg and has the 74 °C note; odd weights are explained', async ({
  page,
}) => {
  await page.goto('/more/settings');
  await choose(page, 'Imperial');
  await page.getByRole('tab', { name: 'Cook Time' }).click();
  await field(page, 'Weight in pounds').fill('4');
  await expect(answer(page)).toContainText('102 minutes for 4 lb (1.81 kg)');
  await expect(answer(page)).toContainText('Poultry must reach 165 °F (74 °C)');

  await field(page, 'Weight in pounds').fill('40');
  await expect(page.getByText('Enter a weight from 4 oz to 33 lb.')).toBeVisible();
  await expect(answer(page)).toBeHidden();

  await field(page, 'Weight in pounds').fill('');
  await field(page, 'Ounces').fill('8');
  await expect(answer(page)).toContainText('Start checking after');
  await press(page, 'Change to breast');
  await expect(answer(page)).toContainText('Roast chicken breast');

  await press(page, 'Serve at');
  await expect(page).toHaveURL(/serve-at/);
});

test('a custom meat is checked, saved, edited, deleted and brought back', async ({ page }) => {
  await page.goto('/cook-time');
  await press(page, 'Add a custom meat');
  await field(page, 'Name').fill('Venison');
  await field(page, 'Minutes per kg').fill('30');
  await press(page, 'Save');
  await expect(page.getByText('Enter a number from 50 to 300 °C.')).toBeVisible();

  await press(page, 'Close');
  await press(page, 'Add a custom meat');
  await field(page, 'Oven temperature').fill('180');
  await field(page, 'Safe core temperature').fill('71');
  await press(page, 'Save');
  await expect(page.getByRole('radio', { name: 'Venison' })).toBeChecked();

  await page.reload();
  await choose(page, 'Venison');
  await field(page, 'Weight').fill('1,5');
  await expect(answer(page)).toContainText('45 minutes');
  await press(page, 'Edit Venison');
  await field(page, 'Extra minutes').fill('20');
  await press(page, 'Save');
  await expect(answer(page)).toContainText('65 minutes');

  await press(page, 'Edit Venison');
  await press(page, 'Delete');
  await expect(page.getByRole('radio', { name: 'Venison' })).toBeHidden();
  await press(page, 'Undo');
  await expect(answer(page)).toContainText('65 minutes');
});

test('the converter gives 350 °F as 176.7 °C, works both ways and weighs a cup', async ({
  page,
}) => {
  await page.goto('/cook-time');
  await press(page, 'Converter');
  await field(page, 'Fahrenheit').fill('350');
  await expect(field(page, 'Celsius')).toHaveValue('176.7');
  await expect(page.getByRole('radio', { name: 'Gas 4' })).toBeChecked();

  await field(page, 'Celsius').fill('');
  await expect(field(page, 'Fahrenheit')).toHaveValue('');
  await field(page, 'Celsius').pressSequentially('-17,50');
  await expect(field(page, 'Celsius')).toHaveValue('-17,50');
  await expect(field(page, 'Fahrenheit')).toHaveValue('0.5');

  await choose(page, 'Weight');
  await choose(page, 'lb');
  await field(page, 'Pounds').fill('3');
  await expect(field(page, 'Grams')).toHaveValue('1360.8');
  await choose(page, 'kg');
  await expect(field(page, 'Kilograms')).toHaveValue('1.4');
  await expect(page.getByText('1360.8 g')).toBeVisible();

  await choose(page, 'Volume');
  await field(page, 'US cups').fill('1 1/2');
  await expect(field(page, 'Millilitres')).toHaveValue('354.9');
  await choose(page, 'g');
  await press(page, 'flour');
  await page.getByRole('searchbox').fill('confectioners');
  await press(page, 'Icing');
  await expect(field(page, 'Grams')).toHaveValue('169.5');

  await press(page, 'Back');
  await press(page, 'Converter');
  await expect(field(page, 'Grams')).toHaveValue('169.5');
});
