import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { mkdirSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { expect, test } from '../support/test';

const box = (lon: number, lat: number, size: number) => ({
  type: 'Polygon',
  coordinates: [
    [
      [lon, lat],
      [lon + size, lat],
      [lon + size, lat + size],
      [lon, lat + size],
      [lon, lat],
    ],
  ],
});
const premises = { type: 'Point', coordinates: [4.9001, 52.3701] };
const SOURCES = {
  municipalities: [{ naam: 'Amsterdam', code: '0363' }, box(4.8, 52.3, 0.2)],
  buildings: [{ height: 10 }, box(4.9, 52.37, 0.0002)],
  venues: [{ amenity: 'cafe', name: 'Het Echte Café' }, premises],
  permits: [{ zaaknaam: 'Het Echte Café', locatie: premises }, box(4.9, 52.3699, 0.00005)],
};

test('a newcomer gets the demo town with the progress, and then real terraces', async ({
  page,
  serve,
}, info) => {
  test.slow();
  for (const [layer, [properties, geometry]] of Object.entries(SOURCES)) {
    mkdirSync(info.outputPath('sources', layer), { recursive: true });
    const feature = JSON.stringify({ type: 'Feature', properties, geometry });
    writeFileSync(info.outputPath('sources', layer, 'all.geojsonl'), feature);
  }
  const program = path.join(__dirname, '../../../cli/src/download/testing/serveStandIns.ts');
  const standIns = spawn(process.execPath, [
    '--import',
    'tsx',
    program,
    info.outputPath('sources'),
  ]);
  try {
    const env = JSON.parse(String(await once(standIns.stdout, 'data')));
    const { url } = await serve({
      ...env,
      SUNNY_DATASET: '',
      SUNNY_DATA_DIR: info.outputPath('data'),
    });
    const percent = async () => (await (await fetch(`${url}download.json`)).json()).percent;
    await expect.poll(percent, { timeout: 30_000, intervals: [100] }).toBeGreaterThan(0);
    // The download stands still until the page has been seen.
    standIns.kill('SIGSTOP');
    await page.goto(url);
    const label = page.getByText('Demo town: these terraces are made up');
    await expect(label).toBeVisible();
    await expect(page.getByText(/Fetching Amsterdam's real terraces: \d+%/)).toBeVisible();
    standIns.kill('SIGCONT');

    await page.waitForEvent('load', { timeout: 90_000 });
    await expect(page.getByRole('region', { name: 'Map of terraces' })).toBeVisible();
    await expect(label).toBeHidden();
    await page
      .getByRole('searchbox')
      .or(page.getByRole('combobox'))
      .or(page.getByRole('textbox'))
      .fill('Echte');
    await expect(page.getByText('Het Echte Café').first()).toBeVisible();
  } finally {
    standIns.kill('SIGKILL');
  }
});
