import type { Page } from '@playwright/test';
import { expect } from './test';

interface Point {
  x: number;
  y: number;
}

/** The colour on the screen itself, as #RRGGBB. */
async function colourAt(page: Page, { x, y }: Point) {
  // A clipped screenshot is composited anew, and hides faults of the real one.
  const png = (await page.screenshot({ scale: 'css' })).toString('base64');
  const [red, green, blue] = await page.evaluate(
    async ({ png, x, y }) => {
      const canvas = new OffscreenCanvas(1, 1).getContext('2d')!;
      const bytes = Uint8Array.from(atob(png), (letter) => letter.charCodeAt(0));
      canvas.drawImage(await createImageBitmap(new Blob([bytes])), -Math.floor(x), -Math.floor(y));
      return [...canvas.getImageData(0, 0, 1, 1).data];
    },
    { png, x, y },
  );
  return `#${Buffer.from([red!, green!, blue!]).toString('hex').toUpperCase()}`;
}

export const expectColour = (page: Page, point: Point, colour: string | RegExp) =>
  expect.poll(() => colourAt(page, point)).toMatch(colour);

/** Takes the map's WebGL context away, as phones do to a tab in the background. Returns the undo. */
export async function loseWebGl(page: Page) {
  const losers = await page.evaluateHandle(() =>
    [...document.querySelectorAll<HTMLCanvasElement>('.maplibregl-canvas')].flatMap((canvas) => {
      const loser = canvas.getContext('webgl2')?.getExtension('WEBGL_lose_context');
      loser?.loseContext();
      return loser ?? [];
    }),
  );
  return () => losers.evaluate((all) => all.forEach((loser) => loser.restoreContext()));
}
