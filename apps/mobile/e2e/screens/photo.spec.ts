import { atRest } from '../../../../scripts/browser/atRest';
import { moveMap, waitForPins } from '../../../../scripts/browser/mapPins';
import { button, text } from '../support/actions';
import { expectColour } from '../support/pixels';
import { CENTRE } from '../support/town';
import { expect, test } from '../support/townTest';

const GROUND = { x: 20, y: 560 };
// The made-up photos, with their grain, and the plain map.
const [SUMMER, SHARP, PLAIN] = [/^#4.[67].[34].$/, /^#[78].6.[56].$/, /^#F/];

test('the photo is fetched only once asked for and at street zoom, and a failure leaves the map', async ({
  page,
  open,
  standIns,
}) => {
  const asked: string[] = [];
  page.on('request', (request) => request.url().includes('/photo/') && asked.push(request.url()));
  await open('2027-06-21 16:00');
  await waitForPins(page);
  await button(page, 'Map layers').click();
  await page.getByRole('checkbox', { name: 'Aerial photo' }).click();
  await atRest(page);
  expect(asked).toEqual([]);
  await button(page, 'Show photo').click();
  await expectColour(page, GROUND, SUMMER);
  await page.getByRole('radio', { name: 'Sharp' }).click();
  await expectColour(page, GROUND, SHARP);
  await page.keyboard.press('Escape');
  await expect(button(page, 'Map layers')).toBeVisible();

  await moveMap(page, { ...CENTRE, zoom: 13 });
  await expectColour(page, GROUND, PLAIN);
  await expect(page.getByRole('link', { name: /PDOK/ })).toHaveCount(0);
  expect(asked.filter((url) => Number(url.split('/').at(-3)) < 16)).toEqual([]);

  standIns.state.fault = 'down';
  await moveMap(page, { ...CENTRE, zoom: 17 });
  await expect(text(page, 'The photo could not be loaded.')).toBeVisible();
  await expectColour(page, GROUND, PLAIN);
  standIns.state.fault = null;
  await button(page, 'Retry').click();
  await expectColour(page, GROUND, SHARP);
});
