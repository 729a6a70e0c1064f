import AxeBuilder from '@axe-core/playwright';
import type { Page } from '@playwright/test';
import { area, point } from '@sunny/skyline/testing';
import { atRest } from '../../../../scripts/browser/atRest';
import { clickPin, drawnMarkers, waitForPins } from '../../../../scripts/browser/mapPins';
import { button, expand, part, rowNames, tab, text, title } from '../support/actions';
import { expect, feature, testWithTown } from '../support/builtTown';

// The café's pin stands in the shade of a tall house, with an open quay to its north.
const test = testWithTown({
  buildings: [feature(area([-60, -14, 60, -4]), { height: 20 })],
  water: [feature(area([-300, 60, 300, 90]), { natural: 'water' })],
  venues: [
    feature(point(0, 0), { name: 'Café Kade', amenity: 'cafe', leisure: 'outdoor_seating' }),
  ],
});
test.use({ serviceWorkers: 'allow' });

async function openPicker(page: Page) {
  await clickPin(page, (await waitForPins(page))[0]!.terraceId);
  await expand(page);
  await button(page, /^Something wrong/).click();
  await button(page, /^The tables are somewhere else/).click();
  await expect(part(page, 'seat-verdict')).toContainText(/sun .*here/i);
  await atRest(page);
}

const violations = async (page: Page) => (await new AxeBuilder({ page }).analyze()).violations;

test('a correction is made by dragging the map, and a reload loses neither it nor the picker', async ({
  page,
  town,
}) => {
  await page.goto(town.url);
  await openPicker(page);
  await page.reload();
  await expect(title(page)).toHaveText('Where are the tables?');
  await atRest(page);
  await page.mouse.move(100, 150);
  await page.mouse.down();
  await page.mouse.move(100, 330, { steps: 6 });
  await expect(part(page, 'seat-verdict')).toContainText(/\d\d m north of the pin/);
  await page.mouse.up();
  await button(page, 'Keep').click();
  await expect(part(page, 'terrace-state')).toContainText('In the sun until');

  await page.reload();
  await expect(part(page, 'terrace-state')).toContainText('In the sun until');
});

test('a correction can be made with the keyboard alone, offline, from tiles seen before', async ({
  page,
  context,
  town,
}) => {
  await page.goto(town.url);
  await openPicker(page);
  await page.waitForFunction(() => navigator.serviceWorker.controller);
  await context.setOffline(true);
  await page.goto(town.url);
  await openPicker(page);
  expect(await violations(page)).toEqual([]);

  await button(page, 'Move the cross 2 m south').focus();
  for (let step = 0; step < 4; step++) await page.keyboard.press('Enter');
  await expect(page.getByRole('status').filter({ hasText: 'inside a building' })).toBeVisible();
  await expect(button(page, 'Keep')).toBeDisabled();

  for (let step = 0; step < 14; step++) await page.keyboard.press('ArrowUp');
  await expect(part(page, 'seat-verdict')).toContainText('20 m north of the pin');
  await expect(button(page, 'Keep')).toBeEnabled();
  await button(page, 'Keep').press('Enter');
  await expect(part(page, 'terrace-state')).toContainText('In the sun until');
});

test('a long press gives a spot that can be named and kept, and that no address holds', async ({
  page,
  town,
}) => {
  const addresses: string[] = [];
  page.on('request', (request) => addresses.push(request.url()));
  page.on('framenavigated', (frame) => addresses.push(frame.url()));
  await page.goto(town.url);
  const [pin] = await waitForPins(page);
  await page.waitForFunction(() => document.querySelector('.maplibregl-canvas'));
  await page.mouse.click(pin!.x + 60, pin!.y + 50, { delay: 900 });
  await expect(title(page)).toHaveText('This spot');
  await expect(part(page, 'terrace-state')).toContainText('In the sun until');

  await page.reload();
  await expect(title(page)).toHaveText('This spot');
  await button(page, 'Name').click();
  await page.reload();
  await expect(part(page, 'terrace-state')).toContainText('In the sun until');

  await button(page, 'Name').click();
  expect(await violations(page)).toEqual([]);
  await page.getByLabel('Name of this spot').fill('<b>Our</b> bench');
  await page.keyboard.press('Enter');
  await expect(title(page)).toHaveText('<b>Our</b> bench');

  await page.reload();
  await expect(title(page)).toHaveText('<b>Our</b> bench');
  await button(page, 'Close').click();
  await expect
    .poll(async () => (await drawnMarkers(page)).marks.map(({ kind }) => kind))
    .toContain('spot');
  await tab(page, 'Favourites').click();
  await expect.poll(() => rowNames(page)).toEqual(['<b>Our</b> bench']);
  await expect(text(page, /Your own spot/)).toBeVisible();
  expect(addresses.filter((url) => /52\.3|4\.8|spot|bench/.test(url))).toEqual([]);

  const otherTab = await page.context().newPage();
  await otherTab.goto(`${town.url}?page=own`);
  await expect(button(otherTab, 'Sunny near me')).toBeVisible();
});
