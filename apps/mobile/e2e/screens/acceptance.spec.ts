import { clickPin, mapCamera, pinStates, waitForPins } from '../../../../scripts/browser/mapPins';
import {
  button,
  catchLinks,
  denyLocation,
  part,
  radio,
  rowLines,
  rows,
  slider,
  slideTo,
  tab,
  text,
  title,
} from '../support/actions';
import { watchRequests } from '../support/privacy';
import { CENTRE, ODD_NAMES, TOWN } from '../support/town';
import { expect, test } from '../support/townTest';

test('check 1: a sunny pin follows the sun', async ({ page, open }) => {
  await open('2027-06-21 13:00');
  await expect
    .poll(() => pinStates(page))
    .toMatchObject({ zonzijde: 'sunny', steegje: 'shade', avondkade: 'shade' });
  await slideTo(page, '18:00');
  await expect
    .poll(() => pinStates(page))
    .toMatchObject({ zonzijde: 'sunny', steegje: 'shade', avondkade: 'sunny' });
});

test('check 2: the slider reaches night', async ({ page, open }) => {
  await open('2027-12-15 12:00');
  await waitForPins(page);
  const { x, y, width, height } = (await slider(page).boundingBox())!;
  const thumbAt = (minute: number) => x + 12 + ((width - 24) * (minute - 360)) / 1020;
  await page.mouse.move(thumbAt(720), y + height / 2);
  await page.mouse.down();
  await page.mouse.move(thumbAt(1350), y + height / 2, { steps: 5 });
  await page.mouse.up();
  await expect(part(page, 'chosen-time')).toHaveText('22:30');
  await expect
    .poll(async () => [...new Set(Object.values(await pinStates(page)))])
    .toEqual(['night']);
  await button(page, 'Sunny near me').click();
  await expect(text(page, 'The sun is down')).toBeVisible();
});

test('check 3: tomorrow can be selected', async ({ page, open }) => {
  // The clocks go forward in the night, so 19:30 is after sunset today and before it tomorrow.
  await open('2027-03-27 12:00');
  await slideTo(page, '19:30');
  await expect.poll(() => pinStates(page)).toMatchObject({ zonzijde: 'night' });
  await radio(page, 'Tomorrow').click();
  await expect(radio(page, 'Tomorrow')).toBeChecked();
  await expect.poll(() => pinStates(page)).toMatchObject({ zonzijde: 'sunny' });
  await expect(page.getByRole('radiogroup', { name: 'Day' }).getByRole('radio')).toHaveText([
    'Today',
    'Tomorrow',
  ]);
});

test('check 4: the three nearest sunny terraces', async ({ page, open }) => {
  await open('2027-06-21 12:00');
  await button(page, 'Sunny near me').click();
  await expect(rows(page)).toHaveCount(3);
  const lines = await rowLines(page);
  expect(lines.map(([name]) => name)).toEqual(['Zonzijde', 'Korte Pret', 'Ochtendhof']);
  expect(lines.map(([, distance]) => distance)).toEqual(['42 m', '82 m', '99 m']);
  for (const row of lines)
    expect(row).toContainEqual(expect.stringMatching(/^sun until \d\d:\d\d$/));
  await rows(page).filter({ hasText: 'Zonzijde' }).click();
  await expect(page.getByRole('img', { name: /^Sun 05:\d\d–22:\d\d/ })).toBeVisible();
});

test('check 5: day strip intervals', async ({ page, open }) => {
  await open('2027-06-21 12:00');
  await clickPin(page, 'het-raam');
  await expect(text(page, 'Sun 13:05–14:25 (1 h 20 min)')).toBeVisible();
  // Yellow from 13:05 to 14:25, as shares of the day.
  await expect(part(page, 'sun-strip')).toHaveCSS(
    'background-image',
    /255, 194, 26\) 54.51%, rgb\(255, 194, 26\) 60.07%/,
  );
  await open('2027-05-01 12:00', '?terrace=het-raam');
  await expect(text(page, 'No direct sun')).toBeVisible();
  await expect(part(page, 'sun-strip')).not.toHaveCSS('background-image', /255, 194, 26/);
});

test('check 6: favourites add and remove', async ({ page, open }) => {
  const emptyText = text(page, 'Tap the star on a terrace to keep it here.');
  await open('2027-06-21 12:00', '?page=favourites');
  await expect(emptyText).toBeVisible();
  await tab(page, 'Map').click();
  await clickPin(page, 'zonzijde');
  await button(page, 'Add to favourites').click();
  await button(page, 'Close').click();
  await tab(page, 'Favourites').click();
  await expect(rows(page)).toContainText(['Zonzijde']);
  await page.reload();

  await expect(page.getByTestId('swipe-to-remove')).toBeVisible();
  const { x, y, width } = (await rows(page).boundingBox())!;
  await page.mouse.move(x + width - 70, y + 30);
  await page.mouse.down();
  await page.mouse.move(x + 40, y + 30, { steps: 10 });
  await page.mouse.up();
  await expect(emptyText).toBeVisible();
  await page.reload();
  await expect(emptyText).toBeVisible();
});

test.describe('on an iPhone', () => {
  test.use({ userAgent: 'Mozilla/5.0 (iPhone; CPU iPhone OS 18_4 like Mac OS X) Mobile Safari' });

  test('check 7: directions hand-off', async ({ page, open }) => {
    const opened = await catchLinks(page);
    await open('2027-06-21 12:00', '?terrace=signs');
    await button(page, 'Directions').click();
    await expect.poll(() => opened).toHaveLength(1);
    const { host, searchParams } = new URL(opened[0]!);
    const { lat, lon } = TOWN.find(({ id }) => id === 'signs')!;
    expect([host, searchParams.get('daddr'), searchParams.get('q')]).toEqual([
      'maps.apple.com',
      `${lat},${lon}`,
      ODD_NAMES.signs,
    ]);
  });
});

for (const [fault, cause] of [
  ['down', 'offline cloud cover'],
  ['cutOff', 'a cut-off reply keeps the cached forecast'],
] as const) {
  test(`check 8: ${cause}`, async ({ page, open, standIns }) => {
    await open('2027-06-21 10:00');
    await expect(part(page, 'cloud-badge')).toHaveText('likely cloudy · as of 10:00');
    standIns.state.fault = fault;
    await open('2027-06-21 12:00');
    await expect(text(page, 'as of 10:00 · could not be refreshed')).toBeVisible();
    await expect(part(page, 'cloud-badge')).toHaveText('likely cloudy · as of 10:00');
    await expect.poll(() => pinStates(page)).toMatchObject({ zonzijde: 'sunny', steegje: 'shade' });
  });
}

test('without any forecast the cloud layer is hidden', async ({ page, open, standIns }) => {
  standIns.state.fault = 'down';
  await open('2027-06-21 11:00', '?terrace=zonzijde');
  await expect(text(page, 'Cloud forecast unavailable')).toBeVisible();
  await expect(part(page, 'strip-cloud')).toHaveCount(0);
});

test('check 9: location denied', async ({ page, open }) => {
  await denyLocation(page);
  await open('2027-06-21 12:00');
  await expect(page.getByRole('alert')).toContainText('Location is off');
  expect(await mapCamera(page)).toMatchObject({
    lat: expect.closeTo(CENTRE.lat, 2),
    lon: expect.closeTo(CENTRE.lon, 2),
  });
  await button(page, 'Sunny near me').click();
  // A page cannot open the browser's settings, so it says where to look.
  await expect(text(page, 'Allow it in your browser’s settings for this site.')).toBeVisible();
  await expect(button(page, 'Retry')).toBeVisible();
});

test('check 11: privacy', async ({ page, open, townUrl, standIns }) => {
  const opened = await catchLinks(page);
  const requests = watchRequests(page, { app: townUrl, services: standIns.url });
  await open('2027-06-21 12:00');
  await button(page, 'Go to my position').click();
  await button(page, 'Sunny near me').click();
  await rows(page).first().click();
  for (const name of [
    'Add to favourites',
    'Share',
    'Directions',
    'Close',
    /^Filters/,
    'Done',
    'Close',
    'List the terraces in view',
  ]) {
    await button(page, name).click();
  }
  await page.getByRole('searchbox').fill('Oudegracht');
  await button(page, 'Oudegracht 99').click();
  await expect(rows(page).first()).toContainText('Domzicht');
  await button(page, 'Close').click();
  for (const name of ['Favourites', 'Settings']) {
    await tab(page, name).click();
    await expect(title(page)).toHaveText(name);
  }

  await expect
    .poll(() =>
      requests.queriesTo('/forecast').map(({ latitude, longitude }) => [latitude, longitude]),
    )
    .toEqual([
      ['52.4', '4.9'],
      ['52.1', '5.1'],
    ]);
  expect(requests.queriesTo('/places')).toEqual([{ q: 'Oudegracht', limit: '5' }]);
  expect(await requests.leaks(opened)).toEqual([]);
});
