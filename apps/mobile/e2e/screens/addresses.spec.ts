import { clickPin, waitForPins } from '../../../../scripts/browser/mapPins';
import { button, part, rows, tab, text, title } from '../support/actions';
import { withStillSheets } from '../support/baseTest';
import { expect, test } from '../support/townTest';

test('pages and tabs have addresses that survive back, forward and reload', async ({
  page,
  open,
}) => {
  await open('2027-06-21 12:00');
  await button(page, 'Sunny near me').click();
  await expect(page).toHaveURL(/\/\?page=nearby$/);
  await rows(page).filter({ hasText: 'Zonzijde' }).click();
  await expect(page).toHaveURL(/\/\?terrace=zonzijde$/);
  await expect(page).toHaveTitle('Zonzijde · Sunny Terrace Finder');
  await page.goBack();
  await expect(title(page)).toHaveText('Sunny near you');
  await page.goForward();
  await page.reload();
  await expect(title(page)).toHaveText('Zonzijde');
  await button(page, 'Close').click();
  await waitForPins(page);

  await tab(page, 'Settings').click();
  await expect(page).toHaveURL(/\/\?page=settings$/);
  await page.reload();
  await expect(title(page)).toHaveText('Settings');
});

test('back retraces the tabs', async ({ page, open }) => {
  await open('2027-06-21 12:00');
  for (const name of ['Favourites', 'Settings']) {
    await tab(page, name).click();
    await expect(page).toHaveURL(new RegExp(`page=${name}$`, 'i'));
  }
  await page.goBack();
  await expect(title(page)).toHaveText('Favourites');
  await page.goBack();
  await expect(button(page, 'Sunny near me')).toBeVisible();
});

test('a shared link opens its terrace at its time', async ({ page, open }) => {
  await open('2027-06-21 09:00', '?terrace=het-raam&at=2027-06-21T13:20');
  await expect(part(page, 'terrace-state')).toContainText('In the sun until 14:25');
  await expect(part(page, 'chosen-time')).toHaveText('13:20');
});

test('a link to a past time opens at now, and says so', async ({ page, open }) => {
  await open('2027-06-21 09:00', '?terrace=het-raam&at=2027-06-01T13:20');
  await expect(text(page, 'The time in this link has passed. Showing now.')).toBeVisible();
  await expect(part(page, 'chosen-time')).toContainText('09:0');
});

test('a link to an unknown terrace leads to the map', async ({ page, open }) => {
  await open('2027-06-21 09:00', '?terrace=gone');
  await expect(text(page, 'This terrace is not listed')).toBeVisible();
  await button(page, 'Back to the map').click();
  await clickPin(page, 'steegje');
  await expect(title(page)).toHaveText('Steegje');
});

test('two open tabs keep each other’s favourites', async ({ page, open }) => {
  await open('2027-06-21 12:00', '?terrace=zonzijde');
  const other = await withStillSheets(await page.context().newPage());
  await other.goto('./?terrace=steegje');
  await button(other, 'Add to favourites').waitFor();
  for (const each of [page, other]) await button(each, 'Add to favourites').click();
  await button(page, 'Close').click();
  await tab(page, 'Favourites').click();
  await expect(rows(page)).toHaveCount(2);
  await other.goto('./?page=favourites');
  await expect(rows(other)).toHaveCount(2);
});
