import { addDays, wallClock } from '@sunny/sun';
import { expect, test } from '../support/test';
import { BROWSERS, type Browser } from './browsers';

/** The light map's shade on land. */
const SHADE = [180, 181, 197];

/** Those on the screen: the picture reaches beyond it. */
const pins = (browser: Browser) =>
  browser.run(async () => {
    const layer = document.querySelector('[data-testid="map-markers"]');
    if (!layer) return [];
    const { pins } = await layer.drawn();
    const { left, top } = layer.getBoundingClientRect();
    return pins
      .filter(({ x, y }) => x > -left && x < innerWidth - left && y > -top && y < innerHeight - top)
      .map(({ terraceId, look }) => ({ terraceId, state: look.state }));
  });
const words = (browser: Browser) => browser.run(() => document.body.innerText);

/** Of the last element that matches, which is the one in front. */
const boxOf = (browser: Browser, selector: string) =>
  browser.run(
    (selector) => [...document.querySelectorAll(selector)].at(-1)?.getBoundingClientRect().toJSON(),
    selector,
  );

/** The share of the upper half of the screen that is drawn as shade. */
const shadeShare = async (browser: Browser) =>
  browser.run(
    async ([png, shade]) => {
      const bytes = Uint8Array.from(atob(png), (character) => character.charCodeAt(0));
      const image = await createImageBitmap(new Blob([bytes]));
      const [width, height] = [image.width, Math.floor(image.height / 2)];
      const canvas = Object.assign(document.createElement('canvas'), { width, height });
      const context = canvas.getContext('2d');
      context.drawImage(image, 0, 0);
      const { data } = context.getImageData(0, 0, width, height);
      let count = 0;
      for (let at = 0; at < data.length; at += 4) {
        if (shade.every((value, channel) => Math.abs(data[at + channel] - value) <= 2)) count++;
      }
      return count / (width * height);
    },
    [await browser.screenshot(), SHADE] as const,
  );

for (const [name, openBrowser] of Object.entries(BROWSERS)) {
  test(`${name}: start, pins, shadows, the sheet, the slider and offline`, async ({ serve }) => {
    test.setTimeout(240_000);
    const server = await serve();
    const browser = await openBrowser();
    const poll = <T>(read: (browser: Browser) => Promise<T>) =>
      expect.poll(() => read(browser), { timeout: 60_000 });
    try {
      await browser.goto(server.url);
      await poll(async () => (await pins(browser)).length).toBeGreaterThan(0);
      // WebKitGTK can leave a worker installing for good when the page is left halfway through.
      await poll(() => browser.run(() => navigator.serviceWorker.controller !== null)).toBe(true);

      // These browsers' clocks cannot be set, and tomorrow at 13:00 the sun is always up.
      const [{ terraceId }] = await pins(browser);
      const link = `${server.url}?terrace=${terraceId}&at=${addDays(wallClock(Date.now()).date, 1)}T13:00`;
      await browser.goto(link);
      await poll(words).toMatch(/13:00[^]*Directions/);
      await poll(shadeShare).toBeGreaterThan(0.02);

      const sheetTop = async () =>
        (await boxOf(browser, '[role="dialog"] [role="heading"][aria-level="1"]')).top;
      const half = await sheetTop();
      await browser.drag({ x: 200, y: half + 12 }, { x: 200, y: half - 100 }, { x: 200, y: 60 });
      await poll(sheetTop).toBeLessThan(half - 200);
      await poll(words).toContain('Sun through the year');

      await browser.goto(link);
      await poll(words).toContain('Directions');
      await poll(sheetTop).toBe(half);
      const strip = await boxOf(browser, '[role="dialog"] input[type="range"]');
      const at = (share: number) => ({
        x: strip.left + share * strip.width,
        y: strip.top + strip.height / 2,
      });
      await browser.drag(at(0.5), at(0.7), at(0.999));
      await poll(words).toContain('23:00');
      await poll(async () => [...new Set((await pins(browser)).map(({ state }) => state))]).toEqual(
        ['night'],
      );

      await server.stop();
      await browser.goto(`${link}&offline`);
      await poll(words).toMatch(/13:00[^]*Directions/);
      await poll(shadeShare).toBeGreaterThan(0.02);
    } finally {
      await browser.close();
    }
  });
}
