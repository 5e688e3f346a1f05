import type { Locator, Page } from '@playwright/test';

type Place = Page | Locator;
type Name = string | RegExp;

export const button = (place: Place, name: Name) =>
  place.getByRole('button', { name, exact: true });
export const field = (place: Place, name: Name) =>
  place.getByRole('textbox', { name, exact: true });
export const heading = (place: Place, name: Name) => place.getByRole('heading', { name });

export const press = (place: Place, name: Name) => button(place, name).click();
export const openTab = (page: Page, name: string) => page.getByRole('tab', { name }).click();

/** Presses the browser's Back. `page.goBack` would wait for a move that the app may call off. */
export async function pressBrowserBack(page: Page) {
  const session = await page.context().newCDPSession(page);
  const { entries, currentIndex } = await session.send('Page.getNavigationHistory');
  await session.send('Page.navigateToHistoryEntry', { entryId: entries[currentIndex - 1].id });
}
