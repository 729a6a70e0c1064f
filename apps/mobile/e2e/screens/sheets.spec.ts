import { readFileSync } from 'node:fs';
import type { Locator, Page } from '@playwright/test';
import { atRest } from '../../../../scripts/browser/atRest';
import {
  clickPin,
  drawnPins,
  mapCamera,
  moveMap,
  waitForPins,
} from '../../../../scripts/browser/mapPins';
import { button, expand, part, rows, slider, slideTo, tab, text, title } from '../support/actions';
import { CENTRE } from '../support/town';
import { expect, test } from '../support/townTest';

const HEIGHT = 844;

/** Where an element is, once it has stopped moving. */
async function boxOf(locator: Locator) {
  await (await locator.elementHandle())!.waitForElementState('stable');
  return (await locator.boundingBox())!;
}

const sheetTop = async (page: Page) => (await boxOf(part(page, 'sheet'))).y;

async function dragTitle(page: Page, byY: number) {
  const { x, y } = await boxOf(title(page));
  await page.mouse.move(x + 20, y + 20);
  await page.mouse.down();
  await page.mouse.move(x + 20, y + 20 + byY, { steps: 8 });
  await page.mouse.up();
}

/** Two taps at one place, as a finger makes them. */
async function doubleTap(page: Page, control: Locator) {
  const { x, y, width, height } = await boxOf(control);
  await page.mouse.dblclick(x + width / 2, y + height / 2, { delay: 20 });
}

test('at least 65% of the height is free map', async ({ page, open }) => {
  await open('2027-06-21 16:00');
  await expect(text(page, /as of 16:0/)).toBeVisible();
  const search = await boxOf(page.getByRole('searchbox'));
  const buttons = await boxOf(button(page, 'Sunny near me'));
  expect((buttons.y - (search.y + search.height)) / HEIGHT).toBeGreaterThanOrEqual(0.65);
});

test('a tap on another pin swaps the terrace, and Back returns to the first', async ({
  page,
  open,
}) => {
  await open('2027-06-21 16:00');
  await clickPin(page, 'zonzijde');
  await expect(title(page)).toHaveText('Zonzijde');
  await clickPin(page, 'vroeg-dicht');
  await expect(title(page)).toHaveText('Vroeg Dicht');
  await page.goBack();
  await expect(title(page)).toHaveText('Zonzijde');
  await page.goForward();
  await button(page, 'Close').click();
  await expect(button(page, 'Sunny near me')).toBeVisible();
  await expect(page).toHaveURL(/\/$/);
});

test('a pin that the sheet would cover is brought into sight', async ({ page, open }) => {
  await open('2027-06-21 16:00');
  await waitForPins(page);
  await moveMap(page, { ...CENTRE, lat: CENTRE.lat + 0.0006, zoom: 15 });
  const pinY = async () => (await drawnPins(page)).find((pin) => pin.terraceId === 'ochtendhof')!.y;
  const before = await pinY();
  await clickPin(page, 'ochtendhof');
  await expect.poll(() => sheetTop(page)).toBeLessThan(before + 20);
  await expect.poll(async () => (await sheetTop(page)) - (await pinY())).toBeGreaterThan(20);
});

test('a drag takes the sheet to full height, to half, and away', async ({ page, open }) => {
  await open('2027-06-21 16:00', '?terrace=zonzijde');
  await expect.poll(() => sheetTop(page)).toBeLessThan(0.7 * HEIGHT);
  expect(await sheetTop(page)).toBeGreaterThan(0.5 * HEIGHT);
  await dragTitle(page, -400);
  await expect.poll(() => sheetTop(page)).toBeLessThan(20);
  await expect(text(page, 'Weather')).toBeInViewport();
  await expect(button(page, 'Directions')).toBeInViewport();
  await expect(page.getByRole('searchbox')).toHaveCount(0);
  await dragTitle(page, 400);
  await expect(page.getByRole('searchbox')).toBeVisible();
  await dragTitle(page, 280);
  await expect(button(page, 'Sunny near me')).toBeVisible();
});

test('a sheet counts as busy while it slides to a new height', async ({ page, open }) => {
  await open('2027-06-21 16:00', '?page=list');
  await atRest(page);
  const stillTops = await part(page, 'sheet').evaluateHandle((sheet) => {
    const tops: number[] = [];
    new MutationObserver(() => {
      if (!document.documentElement.dataset.busy?.includes('sheet'))
        tops.push(sheet.getBoundingClientRect().top);
    }).observe(document, { attributes: true, subtree: true });
    return tops;
  });
  await page.setViewportSize({ width: 390, height: 600 });
  await expect.poll(() => sheetTop(page)).toBeCloseTo(0.27 * 600, 0);
  await atRest(page);
  const tops = await stillTops.jsonValue();
  // The window's own change comes first, and leaves the sheet at its top edge at most.
  expect(new Set(tops.filter((top) => top > 20 && top < 200))).toEqual(
    new Set([await sheetTop(page)]),
  );
});

test('Escape closes a sheet, and the focus returns to what opened it', async ({ page, open }) => {
  await open('2027-06-21 16:00');
  await button(page, 'Sunny near me').press('Enter');
  await expect(page.getByRole('dialog', { name: 'Sunny near you' })).toBeFocused();
  await rows(page).first().press('Enter');
  await expect(page.getByRole('dialog', { name: 'Zonzijde' })).toBeFocused();
  await page.keyboard.press('Escape');
  await expect(rows(page).first()).toBeFocused();
  await page.keyboard.press('Escape');
  await expect(button(page, 'Sunny near me')).toBeFocused();
});

test('the address follows the chosen time, and Back restores it', async ({ page, open }) => {
  await open('2027-06-21 12:00', '?terrace=korte-pret');
  await expect(slider(page)).toHaveCount(1);
  await slideTo(page, '15:30');
  await expect(page).toHaveURL(/\?terrace=korte-pret&at=2027-06-21T15:30$/);
  await expand(page);
  await rows(page).first().click();
  await expect(page).toHaveURL(/\?terrace=zonzijde&at=2027-06-21T17:\d\d$/);
  await expect(part(page, 'chosen-time')).toHaveText(/^17:/);
  await page.goBack();
  await expect(part(page, 'chosen-time')).toHaveText('15:30');
  await button(page, 'Now').click();
  await expect(page).toHaveURL(/\?terrace=korte-pret$/);
});

test('a reload keeps the place, time, filters and order, and a new tab does not', async ({
  page,
  open,
}) => {
  await open('2027-06-21 12:00', '?page=filters');
  await page.getByRole('radio', { name: 'Shade' }).click();
  await button(page, 'Done').click();
  await waitForPins(page);
  await slideTo(page, '18:15');
  await moveMap(page, { lat: 52.3725, lon: 4.8911, zoom: 14.5 });
  await button(page, 'List the terraces in view').click();
  await button(page, /Nearest/).click();
  const camera = await mapCamera(page);

  await page.reload();
  await expect(page).toHaveURL(/\/\?page=list$/);
  await expect(button(page, /Longest shade/)).toBeVisible();
  expect(await mapCamera(page)).toMatchObject({
    lat: expect.closeTo(camera.lat, 4),
    lon: expect.closeTo(camera.lon, 4),
    zoom: expect.closeTo(camera.zoom),
  });
  await button(page, 'Close').click();
  await expect(part(page, 'chosen-time')).toHaveText('18:15');

  const other = await page.context().newPage();
  await other.goto('./');
  await expect(button(other, 'Sunny near me')).toBeVisible();
});

test('the second tap of a double tap acts on nothing', async ({ page, open }) => {
  await page.addInitScript(
    'navigator.share = async () => void (window.shares = (window.shares ?? 0) + 1)',
  );
  await page.emulateMedia({ reducedMotion: 'reduce' });
  await open('2027-06-21 16:00');
  await waitForPins(page);
  await doubleTap(page, button(page, 'Sunny near me'));
  await expect(title(page)).toHaveText('Sunny near you');
  await rows(page).first().click();
  await doubleTap(page, button(page, 'Share'));
  await doubleTap(page, button(page, 'Add to favourites'));
  await expect(button(page, 'Remove from favourites')).toBeVisible();
  expect(await page.evaluate('window.shares')).toBe(1);
  await button(page, 'Close').click();
  await doubleTap(page, button(page, /^Filters/));
  await expect(title(page)).toHaveText('Filters');
  await doubleTap(page, button(page, 'Done'));
  await expect(title(page)).toHaveText('Sunny near you');
});

test.describe('with a finger', () => {
  test.use({ hasTouch: true });

  test('the taps’ own times tell a double tap, however late the page sees them', async ({
    page,
    open,
  }) => {
    await open('2027-06-21 16:00', '?terrace=zonzijde');
    await atRest(page);
    async function tapAt(atMs: number) {
      await page.evaluate(
        `Object.defineProperty(Event.prototype, 'timeStamp', { get: () => ${atMs}, configurable: true })`,
      );
      await button(page, /(Add to|Remove from) favourites/).tap();
      await atRest(page);
    }
    await tapAt(0);
    await expect(button(page, 'Remove from favourites')).toBeVisible();
    await tapAt(200);
    await expect(button(page, 'Remove from favourites')).toBeVisible();
    await tapAt(1000);
    await expect(button(page, 'Add to favourites')).toBeVisible();
  });
});

test('Undo stays on Favourites, and no toast covers a slider', async ({ page, open }) => {
  await open('2027-06-21 16:00', '?terrace=zonzijde');
  await button(page, 'Share').click();
  const toast = await boxOf(page.getByRole('alert'));
  expect(toast.y + toast.height).toBeLessThan(await sheetTop(page));
  await button(page, 'Add to favourites').click();
  await button(page, 'Close').click();
  await tab(page, 'Favourites').click();
  await button(page, 'Remove Zonzijde').click();
  await expect(button(page, 'Undo')).toBeVisible();
  await tab(page, 'Map').click();
  await expect(button(page, 'Undo')).toHaveCount(0, { timeout: 3000 });
});

test("the year's chart reads a touched date, and is saved as a picture", async ({ page, open }) => {
  await open('2027-06-21 16:00', '?terrace=het-raam');
  await expand(page);
  await button(page, 'Sun through the year').click();
  await page.getByRole('img', { name: /^Chart of the sun/ }).click({ position: { x: 99, y: 140 } });
  await expect(part(page, 'year-date')).toHaveText(/DecemberNo direct sun$/);
  await expect(part(page, 'chosen-time')).toHaveText(/^16:0/);

  const download = page.waitForEvent('download');
  await button(page, 'Save as a picture').click();
  const png = readFileSync(await (await download).path());
  const colors = await page.evaluate(
    async (bytes) => {
      const picture = await createImageBitmap(new Blob([Uint8Array.from(bytes)]));
      const canvas = new OffscreenCanvas(picture.width, picture.height).getContext('2d')!;
      canvas.drawImage(picture, 0, 0);
      // 21 June at 05:00, at 09:00 and at 13:45.
      return [140, 365, 632].map((x) => canvas.getImageData(x, 413, 1, 1).data.join());
    },
    [...png],
  );
  expect(colors).toEqual(['59,66,86,255', '221,225,233,255', '255,194,26,255']);
});

test.describe('on a wide screen', () => {
  test.use({ viewport: { width: 1280, height: 800 } });

  test('"Sunny near me" is within six presses of the Tab key', async ({ page, open }) => {
    await open('2027-06-21 16:00');
    await expect(rows(page).first()).toBeVisible();
    const names = [];
    for (let presses = 0; presses < 6; presses++) {
      await page.keyboard.press('Tab');
      names.push(await page.evaluate(() => document.activeElement?.textContent));
    }
    expect(names).toContain('Sunny near me');
  });
});
