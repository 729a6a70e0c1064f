import type { Page } from '@playwright/test';
import { atRest } from '../../../../scripts/browser/atRest';
import { mapCamera, moveMap } from '../../../../scripts/browser/mapPins';
import { button, part, rows, slideTo, text, tickBox, title } from '../support/actions';
import { expect, test } from '../support/test';

// These need more rows than fit a screen, so they use the demo town.

test.beforeEach(async ({ page }) => {
  await page.clock.setSystemTime('2027-06-21T15:00+02:00');
  await page.goto('./?page=list');
  await atRest(page);
});

const focusedRow = (page: Page) => page.locator('[data-testid=terrace-row]:focus');

async function distancesAfter(page: Page, key: string, presses: number) {
  const distances = [];
  for (let press = 0; press < presses; press++) {
    // Each row is followed by its shortlist button.
    if (await focusedRow(page).count()) await page.keyboard.press(key);
    await page.keyboard.press(key);
    await expect(focusedRow(page)).toBeInViewport();
    distances.push(parseInt((await focusedRow(page).innerText()).split('\n')[1]!));
  }
  return distances;
}

test('the Tab key follows a long list in its order, down and up again', async ({ page }) => {
  await button(page, 'Sorted by: Nearest').focus();
  const down = await distancesAfter(page, 'Tab', 30);
  expect(down).toEqual(down.toSorted((a, b) => a - b));
  expect(await distancesAfter(page, 'Shift+Tab', 29)).toEqual(down.slice(0, -1).reverse());
});

test('the rows that the Tab key adds come with their buttons', async ({ page }) => {
  await button(page, 'Sorted by: Nearest').focus();
  const before = await rows(page).count();
  const firstSeen = await page.evaluateHandle((before) => {
    const seen: { rows?: number; withButton?: number } = {};
    new MutationObserver(() => {
      const { length } = document.querySelectorAll('[data-testid=terrace-row]');
      if (length <= before) return;
      seen.rows ??= length;
      seen.withButton ??= document.querySelectorAll('[data-testid=terrace-row] + * button').length;
    }).observe(document.body, { childList: true, subtree: true });
    return seen;
  }, before);
  await page.keyboard.press('Tab');
  await atRest(page);
  const all = await rows(page).count();
  expect(await firstSeen.jsonValue()).toEqual({ rows: all, withButton: all });
});

test('a list keeps its place and its focus while a terrace is open', async ({ page }) => {
  await button(page, 'Sorted by: Nearest').focus();
  await distancesAfter(page, 'Tab', 15);
  const [name] = (await focusedRow(page).innerText()).split('\n');
  await page.keyboard.press('Enter');
  await expect(title(page)).toHaveText(name!);
  await button(page, 'Close').click();
  await atRest(page);
  await expect(focusedRow(page)).toContainText(name!);
  await expect(focusedRow(page)).toBeInViewport();
});

test('opening and closing the list leaves the map where it was', async ({ page }) => {
  await button(page, 'Close').click();
  await atRest(page);
  const before = await mapCamera(page);
  const isBack = async () => Math.abs((await mapCamera(page)).lat - before.lat) < 0.00005;
  await button(page, 'List the terraces in view').click();
  await expect.poll(isBack).toBe(false);
  await button(page, 'Close').click();
  await expect.poll(isBack).toBe(true);
});

test('six rows fit at half height', async ({ page }) => {
  await expect(part(page, 'sheet')).toBeVisible();
  await expect(rows(page).nth(5)).toBeInViewport({ ratio: 0.99 });
});

test('the list of a new area starts at the top', async ({ page }) => {
  await button(page, 'Sorted by: Nearest').focus();
  await distancesAfter(page, 'Tab', 15);
  await expect(rows(page).first()).not.toBeInViewport();
  const camera = await mapCamera(page);
  await moveMap(page, { ...camera, lat: camera.lat + 0.001 });
  await expect(text(page, 'Surest sun')).toBeInViewport();
});

test('a change of filter or time takes the list to its top', async ({ page }) => {
  await page.setViewportSize({ width: 1280, height: 700 });
  await atRest(page);
  const changes = [
    () => slideTo(page, '16:00'),
    async () => {
      await button(page, /^Filters/).click();
      await tickBox(page, /^Open only/).click();
      await button(page, 'Done').click();
    },
  ];
  for (const change of changes) {
    await rows(page)
      .nth(10)
      .evaluate((row) => row.scrollIntoView());
    await expect(rows(page).first()).not.toBeInViewport();
    await change();
    await expect(rows(page).first()).toBeInViewport();
  }
});

test.describe('sideways', () => {
  test.use({ viewport: { width: 667, height: 375 } });

  test('the first screen has rows', async ({ page }) => {
    await expect(rows(page).nth(1)).toBeInViewport({ ratio: 0.99 });
  });
});
