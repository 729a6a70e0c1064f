import path from 'node:path';
import AxeBuilder from '@axe-core/playwright';
import type { Page } from '@playwright/test';
import { area, point } from '@sunny/skyline/testing';
import { atRest } from '../../../../scripts/browser/atRest';
import { startStandIns } from '../../../../scripts/browser/standIns';
import { button, catchLinks, expand, part, radio, text, title } from '../support/actions';
import { withStillSheets } from '../support/baseTest';
import { expect, feature, testWithTown } from '../support/builtTown';

const cafe = (x: number, id: number, name: string) =>
  feature(point(x, -6), { '@id': `node/${id}`, name, amenity: 'cafe', outdoor_seating: 'yes' });

// Both cafés are in a row of tall houses, which shades the foot of the square to its north.
const test = testWithTown({
  buildings: [feature(area([-90, -30, 90, -4]), { height: 20 })],
  streets: [
    feature(
      {
        type: 'LineString',
        coordinates: [point(-90, 4), point(90, 4)].map((each) => each.coordinates),
      },
      { highway: 'pedestrian' },
    ),
  ],
  venues: [cafe(0, 1, 'De Beurs'), cafe(40, 2, 'Weg')],
});

const NEW_NAME = '<b>Nieuw</b> & Zn #2';

async function press(page: Page, ...names: (string | RegExp)[]) {
  for (const name of names) await button(page, name).click();
}

async function openSomethingWrong(page: Page, url: string) {
  await page.goto(url);
  await expand(page);
  await press(page, /^Something wrong/);
}

/** Taps the map some 30 m north of the cross. */
async function tapTheSquare(page: Page) {
  await atRest(page);
  await page.mouse.click(150, 90);
  await expect(part(page, 'seat-verdict')).toContainText(/Sun 0\d:\d\d–2\d:\d\d/);
}

test('what one user moves, closes and adds reaches a third, through the publisher and a build', async ({
  page,
  browser,
  build,
  serve,
}, testInfo) => {
  test.slow();
  const standIns = await startStandIns();
  const { SUNNY_PHOTO_URL } = standIns.settings;
  const settings = { SUNNY_PHOTO_URL, SUNNY_CONTACT: 'terraces@publisher.test' };
  const { url } = await serve({ ...settings, SUNNY_DATASET: build() });
  async function newVisitor() {
    const context = await browser.newContext();
    await context.clock.setSystemTime('2027-06-21T11:00:00Z');
    return withStillSheets(await context.newPage());
  }

  const opened = await catchLinks(page);
  await openSomethingWrong(page, `${url}?terrace=n1`);
  await press(page, 'The tables are somewhere else');
  await radio(page, 'Large').click();
  await tapTheSquare(page);
  await press(page, 'Keep');
  await expect(part(page, 'terrace-state')).toContainText('In the sun until');

  await openSomethingWrong(page, `${url}?terrace=n2`);
  await press(page, /^It has closed/);
  await page.goto(`${url}?page=changes`);
  await expect(text(page, 'Closed, or no terrace')).toBeVisible();

  await openSomethingWrong(page, `${url}?terrace=n1`);
  await press(page, 'A terrace is missing');
  await tapTheSquare(page);
  await press(page, 'Next');
  await page.getByLabel('Name on the door').fill(NEW_NAME);
  await radio(page, 'Bar').click();
  await press(page, 'Add the terrace');
  await expect(title(page)).toHaveText(NEW_NAME);
  const addedId = new URL(page.url()).searchParams.get('terrace');

  await page.goto(`${url}?page=changes`);
  await press(page, 'Send', 'Write the mail');
  await expect.poll(() => opened.length).toBe(1);
  const mail = new URL(opened[0]!);
  const body = mail.searchParams.get('body')!;
  expect(mail.pathname).toBe('terraces@publisher.test');
  expect(body).toContain(`- ${NEW_NAME}: Added: bar`);

  const publisher = await newVisitor();
  const requests: string[] = [];
  publisher.on('request', (request) => requests.push(request.url()));
  const photos = () => requests.filter((each) => each.startsWith(standIns.url));
  await publisher.goto(/http\S+/.exec(body)![0]);
  await atRest(publisher);
  expect(photos()).toEqual([]);
  await press(publisher, 'Show photo');
  await expect(title(publisher)).toHaveText('De Beurs');
  await atRest(publisher);
  expect(photos()).not.toEqual([]);
  expect((await new AxeBuilder({ page: publisher }).analyze()).violations).toEqual([]);
  for (const name of ['De Beurs', 'Weg', NEW_NAME]) {
    await expect(title(publisher)).toHaveText(name);
    await publisher.keyboard.press('k');
  }
  await expect(text(publisher, 'You kept 3 of 3 changes')).toBeVisible();
  const saving = publisher.waitForEvent('download');
  await press(publisher, 'Save as a file');
  const corrections = testInfo.outputPath('corrections');
  await (await saving).saveAs(path.join(corrections, (await saving).suggestedFilename()));
  await publisher.context().close();

  const published = build('--corrections', corrections);
  const next = await serve({ ...settings, SUNNY_DATASET: published });
  const third = await newVisitor();
  for (const [id, name] of [
    ['n1', 'De Beurs'],
    [addedId, NEW_NAME],
  ]) {
    await third.goto(`${next.url}?terrace=${id}`);
    await expect(title(third)).toHaveText(name!);
    await expect(part(third, 'terrace-state')).toContainText('In the sun until');
  }
  await third.goto(`${next.url}?page=list`);
  await expect(part(third, 'terrace-row')).toHaveCount(2);
  await third.goto(`${next.url}?terrace=n2`);
  await expect(button(third, /map$/)).toBeVisible();
  await expect(title(third)).not.toHaveText('Weg');
  await third.context().close();
  standIns.stop();
});
