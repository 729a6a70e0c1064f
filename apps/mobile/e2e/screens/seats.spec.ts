import { mkdirSync, readFileSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import AxeBuilder from '@axe-core/playwright';
import type { Page } from '@playwright/test';
import { area, at, point } from '@sunny/skyline/testing';
import { runCommand } from '../../../../scripts/browser/command';
import {
  clickPin,
  drawnMarkers,
  mapCamera,
  waitForPins,
} from '../../../../scripts/browser/mapPins';
import { button, expand, part, rowNames, tab, text, title } from '../support/actions';
import { expect, test as base } from '../support/test';

const feature = (geometry: object, properties: object) => ({
  type: 'Feature',
  geometry,
  properties,
});

// The café's pin stands in the shade of a tall house, with an open quay to its north.
const SOURCES = {
  buildings: [feature(area([-60, -14, 60, -4]), { height: 20 })],
  water: [feature(area([-300, 60, 300, 90]), { natural: 'water' })],
  venues: [
    feature(point(0, 0), { name: 'Café Kade', amenity: 'cafe', leisure: 'outdoor_seating' }),
  ],
};

const test = base.extend<{ town: { sources: string; dataset: string; url: string } }>({
  serviceWorkers: 'allow',
  async town({ serve, context }, provide, testInfo) {
    const [sources, dataset] = [testInfo.outputPath('sources'), testInfo.outputPath('town.json')];
    for (const [layer, features] of Object.entries(SOURCES)) {
      mkdirSync(path.join(sources, layer), { recursive: true });
      const content = JSON.stringify({ type: 'FeatureCollection', features });
      writeFileSync(path.join(sources, layer, 'all.geojson'), content);
    }
    const shadows = testInfo.outputPath('town.shadows');
    runCommand(['build', '--sources', sources, '--out', dataset, '--shadows', shadows]);
    await context.clock.setSystemTime('2027-06-21T11:00:00Z');
    await provide({ sources, dataset, url: (await serve({ SUNNY_DATASET: dataset })).url });
  },
});

async function openPicker(page: Page) {
  await clickPin(page, (await waitForPins(page))[0]!.terraceId);
  await expand(page);
  await button(page, /^The tables are somewhere else/).click();
  await expect(part(page, 'seat-verdict')).toContainText(/Sun .* here/);
}

const violations = async (page: Page) => (await new AxeBuilder({ page }).analyze()).violations;

test('a correction made by dragging the map outlasts a reload, and a build takes its file', async ({
  page,
  town,
}) => {
  await page.goto(town.url);
  await openPicker(page);
  await expect.poll(async () => (await mapCamera(page)).zoom).toBe(18);
  const before = await part(page, 'seat-verdict').innerText();
  await page.mouse.move(100, 150);
  await page.mouse.down();
  await page.mouse.move(100, 330, { steps: 6 });
  await expect(part(page, 'seat-verdict')).not.toHaveText(before);
  await expect(part(page, 'seat-verdict')).toContainText(/\d\d m north of the pin/);
  await page.mouse.up();
  await button(page, 'Keep on this device').click();
  await expect(part(page, 'terrace-state')).toContainText('In the sun until');

  await page.reload();
  await expect(part(page, 'terrace-state')).toContainText('In the sun until');
  await expand(page);
  const saving = page.waitForEvent('download');
  await button(page, /^Send your corrections/).click();
  const file = path.join(town.sources, 'corrections', (await saving).suggestedFilename());
  await (await saving).saveAs(file);

  runCommand(['build', '--sources', town.sources, '--out', town.dataset]);
  const [terrace] = JSON.parse(runCommand(['export', town.dataset])).terraces;
  const [, lat] = JSON.parse(readFileSync(file, 'utf8')).features[0].geometry.coordinates;
  expect(terrace).toMatchObject({ position: 'corrected', lat: expect.closeTo(lat, 5) });
  expect(lat).toBeGreaterThan(at(0, 10).lat);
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
  await expect(button(page, 'Keep on this device')).toBeDisabled();

  await page.keyboard.press('Shift+Tab');
  for (let step = 0; step < 14; step++) await page.keyboard.press('Enter');
  await expect(part(page, 'seat-verdict')).toContainText('20 m north of the pin');
  await expect(button(page, 'Keep on this device')).toBeEnabled();
  await button(page, 'Keep on this device').press('Enter');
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
