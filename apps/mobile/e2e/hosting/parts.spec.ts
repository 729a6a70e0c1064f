import { readdirSync, readFileSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import type { Page } from '@playwright/test';
import { makePacked, makeTerrace } from '@sunny/terraces/testing';
import { runCommand } from '../../../../scripts/browser/command';
import { waitForPins } from '../../../../scripts/browser/mapPins';
import { title } from '../support/actions';
import { expect, test } from '../support/staticHostTest';

const UTRECHT = { lat: 52.0907, lon: 5.1214 };

test.use({ serviceWorkers: 'block' });

test.beforeEach(({ host }, testInfo) => {
  const amsterdam = Array.from({ length: 400 }, (_, at) =>
    makeTerrace({ id: `a${at}`, name: `Ver ${at}` }),
  );
  const utrecht = [0, 1, 2].map((at) =>
    makeTerrace({ id: `u${at}`, name: `Neude ${at}`, ...UTRECHT, lat: UTRECHT.lat + at / 2000 }),
  );
  const dataset = testInfo.outputPath('dataset.json');
  writeFileSync(dataset, JSON.stringify(makePacked([...amsterdam, ...utrecht])));
  runCommand(['site', '--dataset', dataset, '--out', host.folder]);
});

/** Keeps Amsterdam's part from arriving until the returned function is called. */
async function holdAmsterdam(page: Page, folder: string) {
  const parts = readdirSync(folder).filter(
    (name) =>
      /^dataset-(?!ids)/.test(name) &&
      readFileSync(path.join(folder, name), 'utf8').includes('a399'),
  );
  expect(parts).toHaveLength(1);
  let release = () => {};
  const released = new Promise<void>((resolve) => (release = resolve));
  await page.route(`**/${parts[0]}`, (route) => released.then(() => route.continue()));
  return release;
}

test("pins need only the user's own part, and a search goes on when the country has come", async ({
  page,
  context,
  host,
}) => {
  await context.grantPermissions(['geolocation']);
  await context.setGeolocation({ latitude: UTRECHT.lat, longitude: UTRECHT.lon });
  const release = await holdAmsterdam(page, host.folder);
  await page.goto(host.url);
  expect((await waitForPins(page)).map(({ terraceId }) => terraceId)).toContain('u0');

  await page.getByRole('searchbox').fill('Ver 250');
  await page.keyboard.press('Enter');
  await expect(page.getByText('More may follow')).toBeVisible();
  release();
  await expect(title(page)).toHaveText('Ver 250');
});

test('a shared terrace needs only its own part', async ({ page, host }) => {
  await holdAmsterdam(page, host.folder);
  await page.goto(`${host.url}?terrace=u1`);
  await expect(title(page)).toHaveText('Neude 1');
  await expect(page.getByTestId('terrace-state')).toBeVisible();
});
