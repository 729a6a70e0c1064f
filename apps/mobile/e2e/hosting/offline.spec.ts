import { readdirSync, rmSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import type { Page } from '@playwright/test';
import { drawnPins } from '../../../../scripts/browser/mapPins';
import { title } from '../support/actions';
import { expect, test } from '../support/staticHostTest';

/** Asks for the host's service worker, and returns how its installation ended. */
const settleWorker = (page: Page) =>
  page.evaluate(async () => {
    const registration = await navigator.serviceWorker.ready;
    await registration.update();
    const worker = registration.installing ?? registration.waiting ?? registration.active!;
    while (!['activated', 'redundant'].includes(worker.state)) {
      await new Promise((changed) => worker.addEventListener('statechange', changed));
    }
    return worker.state;
  });

const storedDatasets = (page: Page) =>
  page.evaluate(async () => {
    const requests = await (await caches.open((await caches.keys())[0]!)).keys();
    return requests.flatMap(({ url }) => /dataset-\w+\.json/.exec(url) ?? []);
  });

const datasetIn = (folder: string) =>
  readdirSync(folder).find((name) => name.startsWith('dataset-'))!;

test('sets up offline use after a failed first load and Retry', async ({ page, host }) => {
  host.publish('Old Café');
  host.fault = { path: /dataset-/, reply: 503 };
  await page.goto(`${host.url}?terrace=one`);
  const retry = page.getByRole('button', { name: 'Retry' });
  await expect(retry).toBeVisible();
  host.fault = undefined;
  await retry.click();
  await page.evaluate(() => navigator.serviceWorker.ready.then(() => {}));

  host.stop();
  await page.reload();
  await expect(title(page)).toHaveText('Old Café');
});

test.describe('with a stored release', () => {
  test.beforeEach(async ({ page, host }) => {
    host.publish('Old Café');
    await page.goto(`${host.url}?page=settings`);
    await settleWorker(page);
  });

  test('starts offline after one visit, with the map and with a link never opened before', async ({
    page,
    context,
    host,
  }) => {
    host.stop();
    await context.setOffline(true);
    const browser = await context.newCDPSession(page);
    await browser.send('Network.clearBrowserCache');

    await page.goto(host.url);
    await expect.poll(() => drawnPins(page)).toMatchObject([{ terraceId: 'one' }]);
    await page.goto(`${host.url}?terrace=one`);
    await expect(title(page)).toHaveText('Old Café');
  });

  test('shows a new release at the next load, and then keeps only that one', async ({
    page,
    host,
  }) => {
    host.publish('New Café');
    await page.goto(`${host.url}?terrace=one`);
    await expect(title(page)).toHaveText('New Café');

    await settleWorker(page);
    await page.reload();
    await expect.poll(() => storedDatasets(page)).toEqual([datasetIn(host.folder)]);
    host.stop();
    await page.reload();
    await expect(title(page)).toHaveText('New Café');
  });

  test('shows a new release without waiting for its service worker', async ({ page, host }) => {
    host.publish('New Café');
    host.fault = { path: /service-worker/, reply: 'stalls' };
    await page.goto(`${host.url}?terrace=one`);
    await expect(title(page)).toHaveText('New Café');
  });

  test("opens a terrace's page in the app when the host is gone", async ({ page, host }) => {
    host.stop();
    await page.goto(`${host.url}terras/amsterdam/old-cafe--one.html`);
    await expect(title(page)).toHaveText('Old Café');
  });

  test('keeps the old release whole when the new one is only half uploaded', async ({
    page,
    host,
  }) => {
    host.publish('New Café');
    writeFileSync(path.join(host.folder, datasetIn(host.folder)), '{"cut off');
    expect(await settleWorker(page)).toBe('redundant');

    host.stop();
    await page.goto(`${host.url}?terrace=one`);
    await expect(title(page)).toHaveText('Old Café');
  });

  test('starts from the stored release when the host answers with an error', async ({
    page,
    host,
  }) => {
    rmSync(host.folder, { recursive: true });
    await page.goto(`${host.url}?terrace=one`);
    await expect(title(page)).toHaveText('Old Café');
  });

  for (const reply of [503, 'stalls'] as const) {
    test(`starts the stored release when the new one's files get: ${reply}`, async ({
      page,
      host,
    }) => {
      host.publish('New Café');
      host.fault = { path: /dataset-|static\//, reply };
      await page.goto(`${host.url}?terrace=one`);
      await expect(title(page)).toHaveText('Old Café');
      await page.reload();
      await expect(title(page)).toHaveText('Old Café');
    });
  }
});
