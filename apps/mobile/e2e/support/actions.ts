import type { Page } from '@playwright/test';
import { atRest } from '../../../../scripts/browser/atRest';

// Pages that are not in front stay mounted, so everything here looks at what is visible only.

export const button = (page: Page, name: string | RegExp) =>
  page.getByRole('button', { name, exact: true });
export const radio = (page: Page, name: string) => page.getByRole('radio', { name, exact: true });
export const tickBox = (page: Page, name: string | RegExp) =>
  page.getByRole('checkbox', { name, exact: true });
export const tab = (page: Page, name: string) => page.getByRole('tab', { name });
export const title = (page: Page) => page.getByRole('heading', { level: 1 }).last();
export const slider = (page: Page) => page.getByRole('slider').first();
export const text = (page: Page, words: string | RegExp) =>
  page.getByText(words).filter({ visible: true });
export const part = (page: Page, testId: string) =>
  page.getByTestId(testId).filter({ visible: true });
export const rows = (page: Page) => part(page, 'terrace-row');

/** The rows' lines of text, from the top down. The list recycles its elements, so their order says nothing. */
export const rowLines = (page: Page) =>
  rows(page).evaluateAll((elements) =>
    elements
      .sort((a, b) => a.getBoundingClientRect().top - b.getBoundingClientRect().top)
      .map((row) => (row as HTMLElement).innerText.split('\n')),
  );

export const rowNames = async (page: Page) => (await rowLines(page)).map(([name]) => name);

/** Brings the sheet to full height. In the wide panel all of a page shows anyway. */
export async function expand(page: Page) {
  await atRest(page);
  if (await page.getByRole('dialog').count()) await button(page, 'Show more').click();
  await atRest(page);
}

export async function slideTo(page: Page, clock: string) {
  const [hour, minute] = clock.split(':').map(Number);
  await slider(page).fill(String(hour! * 60 + minute!));
}

/** Keeps outside links from opening, and returns a way to read those that the app asked for. */
export async function catchLinks(page: Page) {
  const opened: string[] = [];
  await page.exposeFunction('linkOpened', (url: string) => opened.push(url));
  await page.addInitScript('window.open = (url) => (window.linkOpened(String(url)), {})');
  return opened;
}

/** Answers the browser's location question with Block. */
export async function denyLocation(page: Page) {
  await page.context().clearPermissions();
  // Granting a list denies whatever is not on it.
  await page.context().grantPermissions([]);
}

export const clipboardText = (page: Page) => page.evaluate(() => navigator.clipboard.readText());
