import { area, at, point } from '@sunny/skyline/testing';
import { button, expand, part, title } from '../support/actions';
import { expect, feature, testWithTown } from '../support/builtTown';

const test = testWithTown({
  buildings: [feature(area([-60, -14, 60, -4]), { height: 20 })],
  venues: [feature(point(0, 0), { name: 'Café Kade', amenity: 'cafe' })],
});
const { lat, lon } = at(0, 40);
const fields = `spot=${lat.toFixed(6)},${lon.toFixed(6)}&name=Ons%20bankje`;

test("a shared spot's place and name reach neither the host nor the page's title", async ({
  page,
  town,
}) => {
  const requests: string[] = [];
  page.on('request', (request) => requests.push(request.url()));
  await page.goto(town.url);
  await page.goto(`${town.url}?page=spot#${fields}`);
  await expect(part(page, 'terrace-state')).toContainText('In the sun');
  await expect(title(page)).toHaveText('Ons bankje');
  await expect(page).toHaveTitle(/^Your own spot/);
  await expect(page).toHaveURL(`${town.url}?page=own`);
  expect(requests.join()).not.toMatch(/bankje|52\.37/);
});

test("release 2.0.0's link opens, and any name can be saved in the year's picture", async ({
  page,
  town,
}) => {
  await page.goto(`${town.url}?${fields}%01%EF%BF%BF`);
  await expect(part(page, 'terrace-state')).toContainText('In the sun');
  await expand(page);
  await button(page, /^Sun through the year/).click();
  const download = page.waitForEvent('download');
  await button(page, 'Save as a picture').click();
  expect((await download).suggestedFilename()).toBe('Ons bankje sun.png');
});
