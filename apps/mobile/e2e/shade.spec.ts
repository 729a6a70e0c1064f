import { mkdirSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import type { Page } from '@playwright/test';
import { instantOf } from '@sunny/sun';
import { atRest } from '../../../scripts/browser/atRest';
import { runCommand } from '../../../scripts/browser/command';
import { moveMap, pinStates } from '../../../scripts/browser/mapPins';
import { button, slideTo, text } from './support/actions';
import { expectColour } from './support/pixels';
import { expect, test as base } from './support/test';
import { CENTRE } from './support/town';

// On the screen. A blend may be off by one.
const [SUNLIT, ROOF, WATER, UNKNOWN] = ['#FFF1BF', '#EDE9E2', '#C9E4F0', '#F6F2E9'];
const SHADE = /#B[345]B[456]C[456]/;
const SHADED_WATER = /#9[567]A[DEF](DF|E0|E1)/;

const position = (eastM: number, northM: number) => [
  CENTRE.lon + eastM / 68_100,
  CENTRE.lat + northM / 111_270,
];
const box = (west: number, south: number, east: number, north: number) => ({
  type: 'Polygon',
  coordinates: [
    [
      [west, south],
      [east, south],
      [east, north],
      [west, north],
      [west, south],
    ].map(([x, y]) => position(x!, y!)),
  ],
});
const point = (eastM: number, northM: number) => ({
  type: 'Point',
  coordinates: position(eastM, northM),
});

// At 12:45 on 21 March the sun is due south, and a shadow is 1.29 times the height above the eye.
const LAYERS = {
  buildings: [
    [box(-30, -20, 10, -10), { height: 21.2 }],
    [box(0, -45, 30, -35), { height: 41.2 }],
    [box(-20, -500, -5, -480), { height: 200 }],
  ],
  water: [[box(-60, 8, -20, 40), { natural: 'water' }]],
  coverage: [[box(-900, -900, 50, 900), {}]],
  venues: [
    [point(-20, -12), { amenity: 'cafe', name: 'Noordzijde', outdoor_seating: 'yes' }, 'node/1'],
    [point(-20, -5), { leisure: 'outdoor_seating' }, 'node/2'],
  ],
};

const test = base.extend<{ open: () => Promise<void> }>({
  async open({ page, context, serve }, provide, { outputDir }) {
    for (const [layer, features] of Object.entries(LAYERS)) {
      const lines = features.map(([geometry, properties, id]) =>
        JSON.stringify({ type: 'Feature', id, geometry, properties }),
      );
      mkdirSync(path.join(outputDir, 'sources', layer), { recursive: true });
      writeFileSync(path.join(outputDir, 'sources', layer, 'town.geojsonl'), lines.join('\n'));
    }
    const [sources, dataset, tiles] = ['sources', 'town.json', 'town.shadows'].map((name) =>
      path.join(outputDir, name),
    );
    runCommand([
      'build',
      '--sources',
      sources!,
      '--out',
      dataset!,
      '--shadows',
      tiles!,
      '--workers',
      '1',
    ]);
    const { url } = await serve({ SUNNY_DATASET: dataset! });
    const errors: Error[] = [];
    page.on('pageerror', (error) => errors.push(error));
    await provide(async () => {
      await context.clock.setSystemTime(instantOf('2027-03-21', 12 * 60 + 45));
      await page.goto(url);
      await moveMap(page, { ...CENTRE, zoom: 17 });
    });
    expect(errors).toEqual([]);
  },
});

async function expectGround(page: Page, eastM: number, northM: number, colour: string | RegExp) {
  const spot = await page
    .getByTestId('terrace-map')
    .evaluate(({ maplibre }, at) => ({ ...maplibre.project(at) }), position(eastM, northM));
  await expectColour(page, spot, colour);
}

async function switchShadows(page: Page) {
  await button(page, 'Map layers').click();
  await page.getByRole('checkbox', { name: 'Shadows' }).click();
  await button(page, 'Hide the layers').click();
}

test('shade has one tone on land and one on water, ends at eye height, and spares roofs', async ({
  page,
  open,
}) => {
  await open();
  await expectGround(page, -10, 0, SHADE);
  // Both houses shade this.
  await expectGround(page, 5, 0, SHADE);
  await expectGround(page, -10, 15, SHADE);
  await expectGround(page, -10, 16.7, SUNLIT);
  await expectGround(page, 5, -15, ROOF);
  await expectGround(page, -25, 12, SHADED_WATER);
  await expectGround(page, -25, 30, WATER);
  expect(Object.values(await pinStates(page))).toEqual(['shade']);
});

test('it follows the slider, and a tower outside the view casts into it', async ({
  page,
  open,
}) => {
  await open();
  await expectGround(page, -45, 0, SUNLIT);
  await slideTo(page, '09:00');
  await expectGround(page, -45, 0, SHADE);
  await slideTo(page, '22:00');
  await expectGround(page, 30, 60, SHADE);

  await slideTo(page, '12:45');
  await moveMap(page, { lat: CENTRE.lat - 260 / 111_270, lon: CENTRE.lon, zoom: 18 });
  await expectGround(page, -12, -260, SHADE);
  await expectGround(page, 10, -260, SUNLIT);
});

test('where buildings are not known the ground stays plain, and the map says so', async ({
  page,
  open,
}) => {
  await open();
  await expectGround(page, 45, 30, SUNLIT);
  await expectGround(page, 55, 30, UNKNOWN);
  await expect(text(page, 'Sun and shade are not known in the plain areas')).toBeVisible();
  await moveMap(page, { lat: CENTRE.lat, lon: CENTRE.lon + 0.01, zoom: 17 });
  await expect(text(page, 'Sun and shade are not known here')).toBeVisible();
});

test('damaged tiles draw no sunlight and leave the pins', async ({ page, open }) => {
  await page.route('**/shadows/*/**', (route) => route.fulfill({ body: 'damaged' }));
  await open();
  await expect(text(page, 'The shadows could not be loaded')).toBeVisible();
  await expectGround(page, 30, 30, UNKNOWN);
  expect(Object.values(await pinStates(page))).toEqual(['shade']);
});

test('shadows can be switched off, and stay off after a restart', async ({ page, open }) => {
  await open();
  await expectGround(page, -10, 0, SHADE);
  await switchShadows(page);
  await expectGround(page, -10, 0, UNKNOWN);
  await open();
  await expectGround(page, -10, 0, UNKNOWN);
  await switchShadows(page);
  await expectGround(page, -10, 0, SHADE);
});

/** Runs in the painter's worker, ahead of its script. It has `getContext`'s own answer as `context`. */
const inWorker = (page: Page, onWebGl: string) =>
  page.route('**/painter-*.js', async (route) => {
    const response = await route.fetch();
    const hook = `if (typeof document === 'undefined') {
      const { getContext } = OffscreenCanvas.prototype;
      OffscreenCanvas.prototype.getContext = function (kind, options) {
        const context = getContext.call(this, kind, options);
        if (kind === 'webgl2') { ${onWebGl} }
        return context;
      };
    }`;
    await route.fulfill({ response, body: hook + (await response.text()) });
  });
const painterOf = (page: Page) => page.workers().find((each) => each.url().includes('painter'));

test('where a worker has no WebGL, the page paints the shade', async ({ page, open }) => {
  await inWorker(page, 'return null');
  await open();
  await expectGround(page, -45, 0, SUNLIT);
  expect(painterOf(page)).toBeUndefined();
  await slideTo(page, '09:00');
  await expectGround(page, -45, 0, SHADE);
});

test('a worker that cannot be loaded leaves the shade to the page', async ({ page, open }) => {
  await page.route('**/painter-*.js', (route) => route.abort());
  await open();
  await expectGround(page, -45, 0, SUNLIT);
});

test('the shade follows the slider after its WebGL context was lost', async ({ page, open }) => {
  await inWorker(page, "self.loser = context.getExtension('WEBGL_lose_context')");
  await open();
  await expectGround(page, -45, 0, SUNLIT);
  await painterOf(page)!.evaluate('loser.loseContext()');
  await slideTo(page, '09:00');
  await expectGround(page, -45, 0, SHADE);
  await expectGround(page, 55, 30, UNKNOWN);
});

test('the shade comes back when the browser has lost its GPU', async ({ browser, page, open }) => {
  await open();
  await expectGround(page, -45, 0, SUNLIT);
  const restored = page
    .getByTestId('terrace-map')
    .evaluate(({ maplibre }) => maplibre.once('webglcontextrestored').then(() => {}));
  await (await browser.newBrowserCDPSession()).send('Browser.crashGpuProcess');
  await restored;
  await expectGround(page, -45, 0, SUNLIT);
  await slideTo(page, '09:00');
  await expectGround(page, -45, 0, SHADE);
});

test.describe('with a finger', () => {
  test.use({ hasTouch: true });

  test('a long press opens the spot, and lifting it presses nothing', async ({ page, open }) => {
    await open();
    await page.evaluate('clicks = 0, addEventListener("click", () => clicks++, true)');
    const devtools = await page.context().newCDPSession(page);
    const touchPoints = [{ x: 200, y: 250 }];
    await devtools.send('Input.dispatchTouchEvent', { type: 'touchStart', touchPoints });
    await expect(page.getByRole('dialog')).toBeVisible();
    await devtools.send('Input.dispatchTouchEvent', { type: 'touchEnd', touchPoints: [] });
    await atRest(page);
    expect(await page.evaluate('clicks')).toBe(0);
  });
});
