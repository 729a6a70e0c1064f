import { atRest } from '../../../../scripts/browser/atRest';
import { drawnPins, mapCamera, moveMap } from '../../../../scripts/browser/mapPins';
import {
  button,
  clipboardText,
  denyLocation,
  expand,
  part,
  radio,
  rowLines,
  rowNames,
  rows,
  slideTo,
  tab,
  text,
  tickBox,
  title,
} from '../support/actions';
import { UTRECHT } from '../support/town';
import { expect, test } from '../support/townTest';

test('finds two hours of sun from 17:00 tomorrow and shares it', async ({ page, open }) => {
  await open('2027-06-21 12:00');
  await radio(page, 'Tomorrow').click();
  await slideTo(page, '17:00');
  await button(page, 'Sunny near me').click();
  await expect.poll(() => rowNames(page)).toEqual(['Zonzijde', 'Korte Pret', 'Avondkade']);
  await button(page, 'Until').click();
  await radio(page, 'Until 19:00').click();
  await expect(button(page, 'Until 19:00')).toBeVisible();
  await expect.poll(() => rowNames(page)).not.toContain('Korte Pret');

  await rows(page).filter({ hasText: 'Avondkade' }).click();
  await button(page, 'Share').click();
  await expect(text(page, 'Message copied')).toBeVisible();
  const [when, words, link] = (await clipboardText(page)).split('\n');
  expect(when).toMatch(/^Tuesday,? 22 June at 17:00$/);
  expect(words).toMatch(/^Avondkade, Amsterdam: sun until 20:\d\d$/);

  const friend = await page.context().newPage();
  await friend.goto(link!);
  await expect(title(friend)).toHaveText('Avondkade');
  await expect(part(friend, 'terrace-state')).toContainText(/In the sun until 20:\d\d/);
  await expect(part(friend, 'chosen-time')).toHaveText('17:00');
  await expect(radio(friend, 'Tomorrow')).toBeChecked();
});

test('a friend who opens a shortlist sees the same list, and its pins', async ({ page, open }) => {
  await open('2027-06-21 12:00');
  await slideTo(page, '17:00');
  await button(page, 'List the terraces in view').click();
  for (const name of ['Avondkade', 'Vroeg Dicht']) {
    await rows(page).filter({ hasText: name }).click();
    await button(page, 'Shortlist').click();
    await button(page, 'Close').click();
  }
  await button(page, 'Close').click();
  await button(page, 'Shortlist · 2').click();
  await expect(rows(page)).toHaveCount(2);
  await atRest(page);
  const lines = await rowLines(page);
  expect(lines[1]).toContain('Closes at 17:30, before the sun leaves');
  await button(page, 'Send').click();
  await expect(text(page, 'Message copied')).toBeVisible();

  const friend = await page.context().newPage();
  await friend.goto((await clipboardText(page)).split('\n').at(-1)!);
  await expect(title(friend)).toHaveText('Shared shortlist');
  await expect.poll(() => rowLines(friend)).toEqual(lines);
  const sheetTop = (await part(friend, 'sheet').boundingBox())!.y;
  const pinsInSight = async () =>
    (await drawnPins(friend)).filter(({ y }) => y < sheetTop).map(({ terraceId }) => terraceId);
  await expect.poll(pinsInSight).toEqual(expect.arrayContaining(['avondkade', 'vroeg-dicht']));
});

test('a double tap on a star removes one favourite', async ({ page, open }) => {
  for (const id of ['zonzijde', 'steegje']) {
    await open('2027-06-21 12:00', `?terrace=${id}`);
    await button(page, 'Add to favourites').click();
    await button(page, 'Close').click();
  }
  await tab(page, 'Favourites').click();
  await button(page, 'Remove Steegje').dblclick({ delay: 80 });
  await expect(text(page, 'Removed Steegje')).toBeVisible();
  expect(await rowNames(page)).toEqual(['Zonzijde']);
});

test('Retry with location still denied says so', async ({ page, open }) => {
  await denyLocation(page);
  await open('2027-06-21 12:00', '?page=nearby');
  await button(page, 'Retry').click();
  await expect(text(page, 'Location is still off')).toBeVisible();
});

test.describe('on a wide screen', () => {
  test.use({ viewport: { width: 1280, height: 800 } });

  test('each press of Nearby reads the position and takes the map there', async ({
    page,
    context,
    open,
  }) => {
    await open('2027-06-21 12:00');
    await button(page, 'Sunny near me').click();
    await expect(rows(page)).toHaveCount(3);
    await context.setGeolocation({ latitude: UTRECHT.lat, longitude: UTRECHT.lon });
    await button(page, 'Sunny near me').click();
    await expect.poll(() => rowNames(page)).toEqual(['Domzicht', 'Werfkelder']);
    await expect.poll(async () => (await mapCamera(page)).lon).toBeCloseTo(UTRECHT.lon, 2);
  });
});

test('finds shade at 14:00', async ({ page, open }) => {
  await open('2027-06-21 09:00');
  await slideTo(page, '14:00');
  await button(page, /^Filters/).click();
  await radio(page, 'Shade').click();
  await button(page, 'Done').click();
  await expect
    .poll(async () =>
      (await drawnPins(page))
        .filter((pin) => pin.isEmphasised)
        .map((pin) => `${pin.terraceId} ${pin.state}`)
        .sort(),
    )
    .toEqual(['avondkade shade', 'ochtendhof shade', 'steegje shade']);
  await button(page, 'Shade near me').click();
  await expect.poll(() => rowNames(page)).toEqual(['Steegje', 'Ochtendhof', 'Avondkade']);
  expect((await rowLines(page))[2]).toContainEqual(expect.stringMatching(/^shade until 14:\d\d$/));
});

test('plans another town with location denied', async ({ page, open }) => {
  await denyLocation(page);
  await open('2027-06-21 15:00');
  await page.getByRole('searchbox').fill('utrecht');
  await button(page, /^Utrecht .*2 terraces/).click();
  await expect.poll(async () => (await mapCamera(page)).lat).toBeCloseTo(52.09, 2);
  await button(page, 'List the terraces in view').click();
  await expect(rows(page)).toHaveCount(2);
  await button(page, 'Sorted by: Nearest').click();
  await expect.poll(() => rowNames(page)).toEqual(['Werfkelder', 'Domzicht']);

  await rows(page).filter({ hasText: 'Domzicht' }).click();
  await expand(page);
  await button(page, /^Werfkelder 3 min walk/).click();
  await expect(title(page)).toHaveText('Werfkelder');
});

test('an empty list names the filter that emptied it', async ({ page, open }) => {
  await open('2027-06-21 16:00', '?page=filters');
  await tickBox(page, 'Restaurant').click();
  await button(page, 'Done').click();
  await button(page, 'Sunny near me').click();
  await expect(text(page, 'No sunny terrace here passes your filters')).toBeVisible();
  await expect(text(page, 'Hidden by “Restaurant”.')).toBeVisible();
  await button(page, 'Turn off “Restaurant”').click();
  await expect(rows(page)).toHaveCount(3);
});

test('a terrace warns when it closes before the sun leaves, and names its best hours', async ({
  page,
  open,
}) => {
  await open('2027-06-21 16:00', '?terrace=vroeg-dicht');
  await expect(text(page, 'Closes at 17:30, before the sun leaves')).toBeVisible();
  await expect(text(page, /19°, mostly clear$/).first()).toBeVisible();
  await expand(page);
  await expect(text(page, /wind 12 km\/h$/)).toBeVisible();
  await expect(text(page, 'Best hours 16:00–17:30')).toBeVisible();
  await slideTo(page, '18:00');
  await expect(text(page, 'Closed, opens Tuesday at 09:00')).toBeVisible();
});

test('a search that finds nothing leaves the map where it is', async ({ page, open }) => {
  await open('2027-06-21 12:00');
  await atRest(page);
  await moveMap(page, { ...UTRECHT, zoom: 15 });
  await page.getByRole('searchbox').fill('Nergenshuizen');
  await expect(text(page, 'No place found')).toBeVisible();
  await page.keyboard.press('Enter');
  await atRest(page);
  expect(await mapCamera(page)).toMatchObject({
    lat: expect.closeTo(UTRECHT.lat, 5),
    lon: expect.closeTo(UTRECHT.lon, 5),
  });
});

test.describe('on a Dutch phone', () => {
  test.use({ locale: 'nl-NL' });

  test('the main flow is in Dutch, until the setting says otherwise', async ({ page, open }) => {
    await open('2027-06-21 16:00');
    await expect(page.locator('html')).toHaveAttribute('lang', 'nl');
    await button(page, 'Zon in de buurt').click();
    await rows(page)
      .filter({ hasText: /Zonzijde.*zon tot 22:/ })
      .click();
    await expect(text(page, 'Bomen, luifels en parasols tellen niet mee.')).toBeVisible();
    for (const name of ['Toevoegen aan favorieten', 'Sluiten', 'Sluiten'])
      await button(page, name).click();
    await tab(page, 'Favorieten').click();
    await expect(rows(page)).toContainText(['In de zon']);
    await tab(page, 'Instellingen').click();
    await radio(page, 'English').click();
    await expect(page.getByRole('heading', { name: 'Settings' })).toBeVisible();
    await page.reload();
    await expect(page.getByRole('heading', { name: 'Settings' })).toBeVisible();
  });
});

for (const timezoneId of ['America/New_York', 'Asia/Tokyo']) {
  test.describe(`on a phone in ${timezoneId}`, () => {
    test.use({ timezoneId });

    test('times are Amsterdam’s, and say so', async ({ page, open }) => {
      await open('2027-06-21 13:30', '?terrace=het-raam');
      await expect(part(page, 'terrace-state')).toContainText('In the sun until 14:25');
      await expect(part(page, 'chosen-time')).toHaveText(/^13:3/);
      await expect(text(page, 'Amsterdam time')).toBeVisible();
    });
  });
}
