import type { Page } from '@playwright/test';
import { atRest } from '../../../../scripts/browser/atRest';
import { drawnMarkers, mapCamera, waitForPins } from '../../../../scripts/browser/mapPins';
import { button, part, title } from '../support/actions';
import { expect, test } from '../support/townTest';

/** How many marks of a kind lie between the search row and the sheet. */
async function marksInSight(page: Page, kind: string) {
  await atRest(page);
  const sheetTop = (await part(page, 'sheet').boundingBox())!.y;
  const marks = (await drawnMarkers(page)).marks.filter((mark) => mark.kind === kind);
  const ys = await part(page, 'terrace-map').evaluate(
    ({ maplibre }, places) => places.map((place) => maplibre.project(place).y),
    marks,
  );
  return ys.filter((y) => y > 56 + 12 && y < sheetTop - 12).length;
}

test.describe('with Reduce Motion', () => {
  test.use({ reducedMotion: 'reduce' });

  test("the user's dot is clear of Nearby's sheet", async ({ page, open }) => {
    await open('2027-06-21 16:00');
    await waitForPins(page);
    await button(page, 'Sunny near me').click();
    expect(await marksInSight(page, 'user')).toBe(1);
  });

  test('a shortlist of five shows all its pins', async ({ page, open }) => {
    await open(
      '2027-06-21 16:00',
      '?shortlist=zonzijde,vroeg-dicht,ochtendhof,korte-pret,het-raam',
    );
    await waitForPins(page);
    expect(await marksInSight(page, 'numbered')).toBe(5);
  });
});

test('reloading the list of a searched place leaves the map there', async ({ page, open }) => {
  await open('2027-06-21 16:00');
  await page.getByRole('searchbox').fill('Amsterdam');
  await page
    .getByRole('button', { name: /^Amsterdam/ })
    .first()
    .click();
  await button(page, 'List the terraces in view').click();
  await atRest(page);
  const { lat } = await mapCamera(page);
  await page.reload();
  await atRest(page);
  expect((await mapCamera(page)).lat).toBeCloseTo(lat, 5);
  await button(page, 'Close').click();
  await button(page, 'List the terraces in view').click();
  await atRest(page);
  expect((await mapCamera(page)).lat).toBeCloseTo(lat, 5);
});

test('a click on the far end of a name opens its terrace', async ({ page, open }) => {
  await open('2027-06-21 16:00');
  await waitForPins(page);
  await atRest(page);
  const { pins, labels } = await drawnMarkers(page);
  const { side, gapPt, widthPt } = labels.find(({ id }) => id === 'korte-pret');
  const { x, y } = pins.find(({ terraceId }) => terraceId === 'korte-pret');
  await page.mouse.click(x + (side === 'right' ? 1 : -1) * (gapPt + widthPt - 4), y);
  await expect(title(page)).toHaveText('Korte Pret');
});
