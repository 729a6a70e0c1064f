import { drawnPins } from '../../../../scripts/browser/mapPins';
import { tab, title } from '../support/actions';
import { expect, test } from '../support/staticHostTest';

test('works under a subpath, and asks its host for nothing outside it', async ({ page, host }) => {
  host.publish('Café Subpath');
  await page.goto(host.url);
  await expect.poll(() => drawnPins(page)).toHaveLength(1);
  await tab(page, 'Favourites').click();
  await expect(page).toHaveURL(`${host.url}?page=favourites`);
  await page.goto(`${host.url}index.html?terrace=one`);
  await expect(title(page)).toHaveText('Café Subpath');

  expect(host.log.filter((line) => !/^\/apps\/sun\/\S* (200|304)$/.test(line))).toEqual([]);
});

test('can be installed, and then starts at its subpath', async ({ page, context, host }) => {
  host.publish('Café');
  await page.goto(host.url);
  const browser = await context.newCDPSession(page);
  const { manifest, errors } = await browser.send('Page.getAppManifest');
  expect(errors).toEqual([]);
  expect(manifest).toMatchObject({ startUrl: host.url, scope: host.url, display: 'kStandalone' });
  expect(manifest.icons).toHaveLength(3);
  for (const { url } of manifest.icons!) expect((await page.request.get(url)).ok()).toBe(true);
});

test.describe('without a service worker', () => {
  test.use({ serviceWorkers: 'block' });

  test('fetches the dataset once, without waiting for the script', async ({ page, host }) => {
    host.publish('Café');
    const datasetRequests = () => host.log.filter((line) => line.includes('/dataset-'));
    await page.route('**/static/index-*.js', async (route) => {
      await expect.poll(datasetRequests).toHaveLength(1);
      await route.continue();
    });
    await page.goto(`${host.url}?terrace=one`);
    await expect(title(page)).toHaveText('Café');
    expect(datasetRequests()).toHaveLength(1);
  });

  for (const [colorScheme, color] of [
    ['light', 'rgb(251, 248, 242)'],
    ['dark', 'rgb(18, 21, 31)'],
  ] as const) {
    test(`is ${colorScheme} before the script runs`, async ({ page, host }) => {
      host.publish('Café');
      await page.emulateMedia({ colorScheme });
      await page.route('**/static/index-*.js', (route) => route.abort());
      await page.goto(host.url);
      await expect(page.locator('body')).toHaveCSS('background-color', color);
    });
  }
});
