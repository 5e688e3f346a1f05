import type { Page } from '@playwright/test';

import { SOUP_PAGE } from '../../test/support/scans';
import { chooseFile, download, paprikaFile } from '../support/files';
import { pictureOf } from '../support/scans';
import { guideFor, type Guide, type Look } from './guide';

const SUNDAY_AFTERNOON = Date.parse('2027-01-10T15:00Z');
const CHICKEN = /^Lemon and thyme roast chicken/;
const POTATOES = /^Crisp roast potatoes/;

async function freshInstall({ press, see, openTab }: Guide) {
  await see('no recipes', 'No recipes yet');
  await press('Meal plan');
  await see('empty plan', 'Nothing planned yet');
  await press('Back');
  await openTab('Lists');
  await see('no lists', 'No lists yet');
  await openTab('Timers');
  await see('no timers', 'No timers yet');
  await press(/^Serve at/);
  await see('empty Serve at', 'Everything ready at once');
  await press('Back');
  await openTab('Recipes');
}

async function waysIn({ page, press, see, fill }: Guide) {
  await press(/^From photo/);
  await see('scan', 'Choose from gallery');
  await chooseFile(page, 'Choose from gallery', pictureOf(SOUP_PAGE), 'page.png', 'image/png');
  await press('Crop');
  await see('crop', 'Cut more');
  await press('Back');
  await press('Discard');

  await press(/^Paste text/);
  await fill('Recipe text', 'Toast\n2 slices of bread\nGrill for 2 minutes.');
  await see('paste', 'Found 1 ingredient');
  await press('Back');

  await press(/^Web search/);
  await page.getByRole('searchbox').fill('roast');
  await page.keyboard.press('Enter');
  await see('web search', CHICKEN);
  await page.getByText(CHICKEN).click();
  await see('editor', 'Notes and source');
  await press('Save');
  await see('recipe', 'Add all to list');
  await page.getByRole('tab', { name: 'Recipes' }).click();

  await press('Add a recipe');
  await see('ways in', 'From link');
  await press(/^From link/);
  await fill('Link to the recipe', 'roast potatoes');
  await press('Import');
  await see('link', 'That is not a web address');
  await fill('Link to the recipe', 'https://recipes.example/roast-potatoes');
  await press('Import');
  await press('Save');
  await press('Add to meal plan');
  await see('add to plan', 'Add to Sunday');
  await press('Add to Sunday');
  await press('Back');
}

async function recipes({ press, see, peek, follow }: Guide) {
  await see('recipe list', POTATOES);
  await press('Edit categories');
  await see('categories', 'New category');
  await press('Back');

  await follow(CHICKEN);
  await peek(/scale/i, 'Another factor');
  await peek('Add all to list', 'Add to new list');
  await peek(/^Share/, 'Share as PDF');
  await peek('Delete', 'Delete recipe');
  await press('Add to meal plan');
  await press('Add to Sunday');

  await press('Cook');
  await press('Next');
  await see('cook mode', /^Step 2 of/);
  await peek('All ingredients', 'As written');
  await peek('All steps', /carve/i);
}

async function planAndShop({ page, press, see, peek, openTab }: Guide) {
  await openTab('Recipes');
  await press('Meal plan');
  await peek('Add a meal on Sunday', POTATOES);
  await press(CHICKEN);
  await see('plan', 'Open recipe');
  await press('Add week to list');
  await see('week review', /^Add [1-9]\d* items/);
  await press(/^Add [1-9]\d* items/);

  await page.getByRole('checkbox', { name: /^lemon/i }).click();
  await see('list', /^\d+ to buy/);
  await peek(/^Edit lemon/i, 'Staple');
  await peek('List options', 'Send to store');
  await press('Back');
  await see('lists', /items to buy/);
  await peek('New list', 'Create');
  await peek('Load saved template', 'Saved templates');
}

async function cookTime({ press, see, peek, choose, fill, openTab }: Guide) {
  await openTab('Cook Time');
  await peek('Add a custom meat', 'Save');
  await choose('Beef');
  await fill(/^Weight/, '2');
  await see('Cook Time', 'Food safety');
  await press('Converter');
  await fill('Fahrenheit', '350');
  await see('temperature', 'Oven settings');
  await choose('Volume');
  await see('volume', 'Millilitres');
}

async function serveAt({ page, press, see, peek, openTab }: Guide) {
  await openTab('Recipes');
  await press('Serve at, Sunday dinner');
  await see('Serve at', 'Start plan');
  await peek('Add dish', 'Timer');
  await peek(/Change the serving time/, 'Set time');
  await page.getByRole('group', { name: 'Timeline' }).getByLabel(CHICKEN).click();
  await see('dish', 'Add a stage');
  await peek('Add a stage', 'Hands-on');
  await press('Done');
  await press('Start plan');
  await see('running plan', 'Serving at 19:00');
  await peek('Running late', /^Serve at/);
}

async function timers({ page, press, see, peek, openTab }: Guide) {
  await openTab('Timers');
  await peek('Add timer', 'Set for later');
  for (const name of ['Add timer', '5', 'Close']) await press(name);
  await see('unsaved timer', 'Discard your changes?');
  await press('Discard');
  await press('Start 5 min timer');
  await press('Start 10 min timer');
  await see('timers', '10 min timer');
  await peek('Load meal', 'Load meal');
  await page.clock.setFixedTime(SUNDAY_AFTERNOON + 5 * 60_000);
  await see('ringing', 'Stop');
  await press('Stop');
}

async function more({ page, press, see, peek, openTab }: Guide) {
  await openTab('More');
  await see('More', 'No backup yet');
  await press(/^Settings/);
  await see('settings', 'Preferred store');
  await peek(/^Order of aisles/, 'Produce');
  await peek(/^Staples/, /^salt$/i);
  await press('Back');

  await press(/^Backup and restore/);
  const backup = await download(page, 'Back up now');
  await see('backup', 'Restore from a file');
  await chooseFile(page, 'Restore from a file', backup);
  await see('restore', 'Replace my data');
  await press('Cancel');
  await press('Back');

  await press(/^Move recipes/);
  await see('moving', 'Export all recipes');
  await chooseFile(page, 'Import from another app', await paprikaFile(page, { Broth: 60 }));
  await see('import preview', 'Import 1 recipe');
  await press('Import 1 recipe');
  await see('import result', 'See recipes');
}

export const LEGS = [freshInstall, waysIn, recipes, planAndShop, cookTime, serveAt, timers, more];

/** Goes from a fresh install through every screen and main sheet, in one start of the app. */
export async function tour(page: Page, look: Look) {
  await page.clock.setFixedTime(SUNDAY_AFTERNOON);
  await page.goto('/');
  for (const leg of LEGS) await leg(guideFor(page, look));
}
