import AxeBuilder from '@axe-core/playwright';
import type { Page } from '@playwright/test';
import { atRest } from '../../../scripts/browser/atRest';
import {
  clusters,
  drawnMarkers,
  drawnPins,
  mapCamera,
  moveMap,
  pinStates,
  readMap,
  waitForPins,
} from '../../../scripts/browser/mapPins';
import { darkColors, lightColors } from '../src/theme/tokens';
import { button, radio, slideTo, tab, title } from './support/actions';
import { expectColour, loseWebGl } from './support/pixels';
import { CENTRE, DEVICE, UTRECHT } from './support/town';
import { expect, test } from './support/townTest';

const NOON = '2027-06-21 13:00';
const GROUND = { light: '#F6F2E9', dark: '#0B0E15' };
const EMPTY_SPOT = { x: 330, y: 480 };

async function pinOf(page: Page, terraceId: string) {
  const find = async () => (await drawnPins(page)).find((pin) => pin.terraceId === terraceId);
  await expect.poll(find).toBeDefined();
  await atRest(page);
  return (await find())!;
}

/** A tap on the map waits for a second one. This moves the clock past that wait. */
async function endDoubleTap(page: Page) {
  await page.clock.fastForward(1000);
  await atRest(page);
}

async function chooseShade(page: Page) {
  await button(page, /^Filters/).click();
  await atRest(page);
  await radio(page, 'Shade').check();
  await button(page, 'Close').click();
}

test('the screen shows yellow, grey and dimmed dots, and drops a closed venue', async ({
  page,
  open,
}) => {
  await open(NOON);
  const [sunny, closing] = [await pinOf(page, 'korte-pret'), await pinOf(page, 'vroeg-dicht')];
  await expectColour(page, sunny, lightColors.sun);
  await expectColour(page, closing, lightColors.sun);
  await slideTo(page, '19:00');
  await expectColour(page, sunny, lightColors.shade);
  await expectColour(page, closing, GROUND.light);
  await slideTo(page, '23:00');
  await expectColour(page, sunny, lightColors.night);
  await expectColour(page, closing, lightColors.night);
  await slideTo(page, '13:00');
  await expectColour(page, closing, lightColors.sun);
});

test('shade mode keeps the colours and makes the shaded dots the large ones', async ({
  page,
  open,
}) => {
  await open(NOON);
  await chooseShade(page);
  await expect.poll(async () => (await pinOf(page, 'steegje')).isEmphasised).toBe(true);
  expect((await pinOf(page, 'zonzijde')).isEmphasised).toBe(false);
  // At full size, five points from its middle is outside a small dot and well inside a large one.
  await moveMap(page, { ...CENTRE, zoom: 16.5 });
  await expectColour(page, await pinOf(page, 'zonzijde'), lightColors.sun);
  const shaded = await pinOf(page, 'steegje');
  await expectColour(page, { x: shaded.x + 5, y: shaded.y }, lightColors.shade);
});

test('sunny pins have their name and time from street zoom in, also with no tiles', async ({
  page,
  open,
}) => {
  await page.route('**/tiles.json', (route) => route.abort());
  await open(NOON);
  const labels = async () =>
    (await drawnMarkers(page)).labels.map(({ name, note }) => `${name} ${note}`);
  await expect.poll(labels).toContain('Korte Pret until 17:35');
  expect((await labels()).join()).not.toContain('Steegje');
  await moveMap(page, { ...CENTRE, zoom: 14 });
  await expect.poll(labels).toEqual([]);
});

test('a pin that changed just out of view is right when a pan uncovers it', async ({
  page,
  open,
}) => {
  await open(NOON);
  await waitForPins(page);
  const panBy = (x: number) =>
    page.getByTestId('terrace-map').evaluate((element, x) => {
      Object(element).maplibre.panBy([x, 0], { animate: false });
    }, x);
  await panBy((await pinOf(page, 'korte-pret')).x + 15);
  // Painted afresh there, so that the short pan back only slides the picture.
  await moveMap(page, { ...(await mapCamera(page)), zoom: (await mapCamera(page)).zoom + 0.001 });
  await slideTo(page, '19:00');
  await panBy(-40);
  await expectColour(page, await pinOf(page, 'korte-pret'), lightColors.shade);
  expect(await pinStates(page)).toMatchObject({ 'korte-pret': 'shade' });
});

for (const [foot, address] of [
  ['the tab bar', ''],
  ["a sheet's footer", '?terrace=steegje'],
]) {
  test(`the map reaches the top of the screen above ${foot}`, async ({ page, open }) => {
    await open(NOON, address);
    await waitForPins(page);
    await readMap(page, (map) => {
      map.addLayer({ id: 'probe', type: 'background', paint: { 'background-color': '#FF00FF' } });
    });
    await expectColour(page, { x: 1, y: 1 }, /#F.0.F./);
  });
}

test('a double tap on a pin zooms in and opens nothing', async ({ page, open }) => {
  await open(NOON);
  const { zoom } = await mapCamera(page);
  const pin = await pinOf(page, 'steegje');
  await page.mouse.dblclick(pin.x, pin.y);
  await expect.poll(async () => (await mapCamera(page)).zoom).toBe(zoom + 1);
  await endDoubleTap(page);
  await expect(page.getByRole('dialog')).toHaveCount(0);
});

test('the ringed pin of a closed café is that café, and is kept above its sheet', async ({
  page,
  open,
}) => {
  await open('2027-06-21 19:00', '?terrace=vroeg-dicht');
  await expect(title(page)).toHaveText('Vroeg Dicht');
  const chosen = async () => (await drawnMarkers(page)).marks.find(({ kind }) => kind === 'chosen');
  await expect.poll(chosen).toBeDefined();
  const { lat, lon } = (await chosen())!;
  await moveMap(page, { lat: lat - 0.001, lon, zoom: 13.5 });
  const ring = await page
    .getByTestId('terrace-map')
    .evaluate(({ maplibre }, at) => ({ ...maplibre.project(at) }), [lon, lat]);
  await expectColour(page, ring, lightColors.sun);
  await page.mouse.click(ring.x, ring.y + 3);
  await endDoubleTap(page);
  await expect(title(page)).toHaveText('Vroeg Dicht');
});

test('a pin that its sheet would cover moves into sight', async ({ page, open }) => {
  await open(NOON);
  await moveMap(page, { ...CENTRE, zoom: 16 });
  const pin = await pinOf(page, 'ochtendhof');
  await page.mouse.click(pin.x, pin.y);
  await expect(title(page)).toHaveText('Ochtendhof');
  const gap = async () =>
    (await title(page).boundingBox())!.y - (await pinOf(page, 'ochtendhof')).y;
  await expect.poll(gap).toBeGreaterThan(40);
});

test('the pins outlast a lost WebGL context, and the map comes back with it', async ({
  page,
  open,
}) => {
  await open(NOON);
  await mapCamera(page);
  const pin = await pinOf(page, 'korte-pret');
  const restore = await loseWebGl(page);
  await slideTo(page, '19:00');
  await page.emulateMedia({ colorScheme: 'dark' });
  await expectColour(page, pin, darkColors.shade);
  await restore();
  await expect
    .poll(() => readMap(page, (map) => map.getPaintProperty('ground', 'background-color')))
    .toBe(GROUND.dark);
  await slideTo(page, '13:00');
  await expectColour(page, pin, darkColors.sun);
});

test("without the map's code the pins work, and the page says why and can try again", async ({
  page,
  open,
}) => {
  await page.route('**/maplibre-gl.mjs*', (route) => route.abort());
  await open(NOON);
  await expect(page.getByText('The map could not be downloaded')).toBeVisible();
  await expect(page.getByText('WebGL')).toHaveCount(0);
  await expect.poll(async () => (await drawnMarkers(page)).marks).toHaveLength(1);
  const pin = (await drawnMarkers(page)).pins.find(({ terraceId }) => terraceId === 'steegje')!;
  await page.mouse.click(pin.x, pin.y);
  await expect(title(page)).toHaveText('Steegje');
  await button(page, 'Close').click();
  await atRest(page);

  await page.unroute('**/maplibre-gl.mjs*');
  await button(page, 'Retry').click();
  await expect(page.getByRole('region', { name: 'Map of terraces' })).toBeVisible();
  await expect(page.getByText('The map could not be downloaded')).toHaveCount(0);
});

test.describe('in Dutch', () => {
  test.use({ locale: 'nl-NL' });

  test('the map has its label and its times in Dutch', async ({ page, open }) => {
    await open(NOON);
    await expect(page.getByRole('region', { name: 'Kaart met terrassen' })).toBeVisible();
    await atRest(page);
    expect((await drawnMarkers(page)).labels.map(({ note }) => note)).toContain('tot 17:35');
  });
});

test('a click beside a dot opens it, and the way back finds the map as it was', async ({
  page,
  open,
}) => {
  await open(NOON);
  const pin = await pinOf(page, 'steegje');
  await page.mouse.click(pin.x + 20, pin.y);
  await expect(title(page)).toHaveText('Steegje');
  await button(page, 'Close').click();
  await atRest(page);
  const left = await pinOf(page, 'steegje');
  await tab(page, 'Settings').click();
  await tab(page, 'Map').click();
  await expect.poll(() => pinOf(page, 'steegje')).toEqual(left);
});

test('a place chosen while another page hides the map has its pins on the way back', async ({
  page,
  open,
}) => {
  await open(NOON);
  await waitForPins(page);
  await button(page, 'List the terraces in view').click();
  await page.getByRole('searchbox').fill('Oudegracht');
  await button(page, /^Oudegracht 99/).click();
  await expect.poll(async () => (await mapCamera(page)).lat).toBeCloseTo(UTRECHT.lat);
  await button(page, 'Close').click();
  await expectColour(page, await pinOf(page, 'domzicht'), lightColors.sun);
  expect((await drawnMarkers(page)).labels.map(({ name }) => name)).toContain('Oudegracht 99');
});

test('a map that starts behind a linked page, or is resized, fills its place', async ({
  page,
  open,
}) => {
  const size = () =>
    readMap(page, (map) => {
      const [canvas, place] = [map.getCanvas(), map.getContainer()];
      return { width: canvas.clientWidth, gap: place.clientHeight - canvas.clientHeight };
    });
  await open(NOON, '?terrace=zonzijde');
  await size();
  await button(page, 'Close').click();
  await expect.poll(size).toEqual({ width: 390, gap: 0 });
  await page.setViewportSize({ width: 500, height: 700 });
  await expect.poll(size).toEqual({ width: 500, gap: 0 });
});

test('zoomed out, clusters count sun or shade, pass axe, and zoom in on a click', async ({
  page,
  open,
}) => {
  await open(NOON);
  await moveMap(page, { ...CENTRE, zoom: 9 });
  const cluster = clusters(page).and(page.getByLabel(/of 10 terraces/));
  // Steegje, Avondkade and Het Raam are in the shade.
  await expect(cluster).toHaveAttribute('aria-label', '7 of 10 terraces in the sun');
  await expect(page.getByRole('link', { name: '© OpenStreetMap' })).toBeInViewport();
  expect((await new AxeBuilder({ page }).analyze()).violations).toEqual([]);

  await chooseShade(page);
  await expect(cluster).toHaveAttribute('aria-label', '3 of 10 terraces in the shade');
  const { x, y } = (await drawnMarkers(page)).clusters.find(({ total }) => total === 10)!;
  await page.mouse.click(x, y);
  await expect.poll(async () => (await drawnPins(page)).length).toBe(10);
  await expect(clusters(page)).toHaveCount(0);
});

test('a new theme recolours the same map, with its pins', async ({ page, open }) => {
  await open(NOON);
  const pin = await pinOf(page, 'zonzijde');
  const canvas = await page.getByRole('region', { name: 'Map of terraces' }).elementHandle();
  await page.emulateMedia({ colorScheme: 'dark' });
  await expectColour(page, EMPTY_SPOT, GROUND.dark);
  await expectColour(page, pin, darkColors.sun);
  await slideTo(page, '23:00');
  await expectColour(page, pin, darkColors.night);
  expect(await canvas!.evaluate((element) => element.isConnected)).toBe(true);
});

test('without tiles the ground is plain, and they are asked for again once online', async ({
  page,
  open,
}) => {
  await page.route('**/tiles.json', (route) => route.abort());
  await open(NOON);
  await expectColour(page, await pinOf(page, 'zonzijde'), lightColors.sun);
  await expectColour(page, EMPTY_SPOT, GROUND.light);
  await expect.poll(async () => (await mapCamera(page)).lon).toBeCloseTo(DEVICE.longitude, 5);
  const user = await page
    .getByTestId('terrace-map')
    .evaluate(
      ({ maplibre }, at) => ({ ...maplibre.project(at) }),
      [DEVICE.longitude, DEVICE.latitude],
    );
  await expectColour(page, user, lightColors.position);

  await page.unroute('**/tiles.json');
  const tile = page.waitForRequest(/\/tiles\/14\//);
  await page.context().setOffline(true);
  await page.context().setOffline(false);
  await tile;
});

test('a painter that fails is reported on the map, and the lists still work', async ({
  page,
  sharedServer,
}) => {
  await page.addInitScript('CanvasRenderingContext2D.prototype.drawImage = null');
  await page.goto(sharedServer.url);
  await expect(page.getByText('The pins could not be drawn. The lists still work.')).toBeVisible();
  await button(page, 'List the terraces in view').click();
  await expect(page.getByTestId('terrace-row').first()).toBeVisible();
});

test('tiles that never arrive do not hold up the pins', async ({ page, open }) => {
  await page.route('**/tiles.json', () => {});
  await open(NOON);
  await expectColour(page, await pinOf(page, 'zonzijde'), lightColors.sun);
});

test('the keyboard pans and zooms, and north stays up', async ({ page, open }) => {
  await open(NOON);
  await waitForPins(page);
  const before = await mapCamera(page);
  const map = page.getByRole('region', { name: 'Map of terraces' });
  await map.press('ArrowRight');
  await expect.poll(async () => (await mapCamera(page)).lon).toBeGreaterThan(before.lon);
  await map.press('+');
  await expect.poll(async () => (await mapCamera(page)).zoom).toBe(before.zoom + 1);

  await map.press('Shift+ArrowLeft');
  await page.mouse.move(EMPTY_SPOT.x, EMPTY_SPOT.y);
  await page.mouse.down({ button: 'right' });
  await page.mouse.move(100, 400, { steps: 4 });
  await page.mouse.up({ button: 'right' });
  expect((await mapCamera(page)).bearing).toBe(0);
});

test('the pins are where the streets are in every frame of a drag, and a time step leaves those alone', async ({
  page,
  open,
}) => {
  await open(NOON);
  await expectColour(page, await pinOf(page, 'zonzijde'), lightColors.sun);
  await readMap(page, (map) => {
    Object.assign(window, { gaps: [], mapFrames: 0 });
    map.on('render', async () => {
      window.mapFrames++;
      const layer = document.querySelector('[data-testid=map-markers]');
      const pin = (await layer.drawn()).pins.find(({ terraceId }) => terraceId === 'zonzijde');
      const { left } = layer.getBoundingClientRect();
      if (pin) window.gaps.push(Math.abs(left + pin.x - map.project([4.8897, 52.37]).x));
    });
  });
  await atRest(page);
  // A street tile that is still on its way would draw a frame too.
  await readMap(page, (map) => new Promise((idle) => map.once('idle', () => idle(0)).redraw()));
  await page.evaluate('mapFrames = 0');
  await slideTo(page, '19:00');
  await expect.poll(() => pinStates(page)).toMatchObject({ 'korte-pret': 'shade' });
  expect(await page.evaluate('mapFrames')).toBe(0);

  await page.mouse.move(EMPTY_SPOT.x, EMPTY_SPOT.y);
  await page.mouse.down();
  await page.mouse.move(180, 400, { steps: 8 });
  await page.mouse.up();
  expect((await mapCamera(page)).lon).toBeGreaterThan(DEVICE.longitude + 0.002);
  expect(await page.evaluate('gaps.length')).toBeGreaterThan(2);
  expect(await page.evaluate('Math.max(...gaps)')).toBeLessThanOrEqual(0.5);
});

test('the demo town has blocks and canals, and no tile credits', async ({ page, sharedServer }) => {
  await page.goto(sharedServer.url);
  const kinds = () =>
    page
      .getByTestId('terrace-map')
      .evaluate(
        ({ maplibre }) =>
          maplibre?.style &&
          maplibre.getLayer('demo-town') &&
          maplibre.queryRenderedFeatures().map((area) => area.properties.kind),
      );
  await expect.poll(async () => new Set(await kinds())).toEqual(new Set(['block', 'canal']));
  await expect(page.getByRole('link', { name: '© OpenMapTiles' })).toHaveCount(0);
});
