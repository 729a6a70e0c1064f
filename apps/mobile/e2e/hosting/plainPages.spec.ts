import { writeFileSync } from 'node:fs';
import path from 'node:path';
import AxeBuilder from '@axe-core/playwright';
import { instantOf } from '@sunny/sun';
import { flatHorizon, makePacked, makeTerrace } from '@sunny/terraces/testing';
import { runCommand } from '../../../../scripts/browser/command';
import { button, part, title } from '../support/actions';
import { expect, test } from '../support/staticHostTest';

const PAGE = 'terras/amsterdam/cafe-zon--n1.html';
const CAFE = makeTerrace({ id: 'n1', name: 'Café Zon', horizon: flatHorizon(30) });
const JUNE_HOURS = /Vandaag: zon 09:\d\d–18:\d\d/;

function publish(host, terrace = CAFE) {
  const dataset = `${host.folder}.json`;
  writeFileSync(dataset, JSON.stringify(makePacked([terrace])));
  runCommand(['site', '--dataset', dataset, '--out', host.folder], { SUNNY_PUBLIC_URL: host.url });
}

test.beforeEach(({ host }) => publish(host));

test('the pages lead from the index to the app, and pass axe', async ({ page, host }) => {
  await page.goto(`${host.url}gemeente/`);
  for (const name of ['Amsterdam', 'Café Zon', 'Bekijk op de kaart']) {
    if (name === 'Bekijk op de kaart') await expect(page.getByText(JUNE_HOURS)).toBeVisible();
    for (const colorScheme of ['light', 'dark'] as const) {
      await page.emulateMedia({ colorScheme });
      expect((await new AxeBuilder({ page }).analyze()).violations).toEqual([]);
    }
    await page.getByRole('link', { name }).first().click();
  }
  await expect(part(page, 'terrace-state')).toBeVisible();
});

test('a shared link lands in the app at its time, also offline', async ({
  page,
  context,
  host,
}) => {
  await context.grantPermissions(['clipboard-read', 'clipboard-write']);
  await page.goto(`${host.url}${PAGE}?at=2027-06-21T17:00`);
  await expect(part(page, 'chosen-time')).toHaveText('17:00');
  await button(page, 'Share').click();
  await expect(page.getByText(/copied/i)).toBeVisible();
  expect(await page.evaluate(() => navigator.clipboard.readText())).toContain(
    `${host.url}${PAGE}?at=2027-06-21T17:00`,
  );

  await page.waitForFunction(() => navigator.serviceWorker.controller);
  await page.goto(host.url + PAGE);
  await expect(page.getByText(JUNE_HOURS)).toBeVisible();
  host.stop();
  await page.goto(`${host.url}${PAGE}?at=2027-06-21T16:00`);
  await expect(part(page, 'chosen-time')).toHaveText('16:00');
  await page.goto(host.url + PAGE);
  await expect(part(page, 'terrace-state')).toBeVisible();
});

test.describe('for a new visitor', () => {
  test.use({ serviceWorkers: 'block' });

  test('a dropped page finds its terrace again, or says that it is gone', async ({
    page,
    host,
  }) => {
    publish(host, { ...CAFE, id: 'n2' });
    await page.goto(host.url + PAGE);
    await expect(page).toHaveURL(`${host.url}?terrace=n2`);
    await page.goto(`${host.url}terras/amsterdam/de-maan--n3.html`);
    await expect(title(page)).toHaveText('This terrace is not listed');
  });

  test("an owner's card is light, follows the date and the terrace, and alone may be framed", async ({
    page,
    context,
    host,
  }) => {
    await page.goto(host.url + PAGE);
    await page.getByText('Is dit jouw terras?').click();
    const line = await page.locator('code').textContent();
    const others = `<iframe src="${PAGE}"></iframe><iframe src="./"></iframe>`;
    writeFileSync(path.join(host.folder, 'owner.html'), line + others);
    await page.goto(`${host.url}owner.html`);
    const [card, ...refused] = [0, 1, 2].map((at) => page.locator('iframe').nth(at).contentFrame());
    await expect(card.getByText(JUNE_HOURS)).toBeVisible();
    for (const frame of refused) await expect(frame.locator('html')).toHaveAttribute('hidden');

    const bytes = await card.locator('html').evaluate(
      () =>
        // Unpacked, and whether or not they came from the cache.
        new Promise<number>((resolve) =>
          new PerformanceObserver((list) =>
            resolve(
              list
                .getEntries()
                .reduce(
                  (sum, entry) => sum + entry.decodedBodySize,
                  document.documentElement.outerHTML.length,
                ),
            ),
          ).observe({ type: 'resource', buffered: true }),
        ),
    );
    expect(bytes).toBeGreaterThan(10_000);
    expect(bytes).toBeLessThan(28_000);
    expect(await context.cookies()).toEqual([]);

    publish(host, { ...CAFE, name: 'De Zon' });
    await context.clock.setSystemTime(instantOf('2027-12-21', 13 * 60));
    await page.reload();
    await expect(card.getByText('Vandaag: geen directe zon')).toBeVisible();
  });
});
