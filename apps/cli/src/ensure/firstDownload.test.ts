import { once } from 'node:events';
import { expect, onTestFinished, test } from 'vitest';
import { addressOf, startCommand } from '../../test/command';
import { temporaryFolder, writeWebAppFixture } from '../../test/fixtures';
import { startStandIns } from '../download/testing/startStandIns';
import { writeSampleTown } from '../download/testing/sampleTown';

const PATIENTLY = { timeout: 60_000 };

async function serveWithoutData(fault) {
  const sources = temporaryFolder();
  await writeSampleTown(sources);
  const standIns = Object.assign(await startStandIns(sources), { fault });
  const server = startCommand(['serve'], {
    ...standIns.env,
    PORT: '0',
    SUNNY_DATA_DIR: temporaryFolder(),
    SUNNY_WEB_APP: writeWebAppFixture(),
  });
  const closed = once(server, 'close');
  // It closes once the download, which shares its standard error, has ended too.
  const stop = () => {
    server.kill('SIGKILL');
    return closed;
  };
  onTestFinished(() => stop().then(standIns.close));
  let log = '';
  server.stderr.on('data', (chunk) => (log += chunk));
  const url = await addressOf(server.stdout);
  server.stdout.resume();

  const get = async (name) => (await fetch(url + name)).text();
  const status = async () => JSON.parse(await get('download.json'));
  const served = async () => {
    const [, head] = /<script id="dataset"[^>]*>(.*?)<\/script>/.exec(await get(''));
    return { dataset: JSON.parse(head), tiles: await get('shadows/shadows.json') };
  };
  return { standIns, status, served, stop, log: () => log };
}

const busyAt =
  (name) =>
  ({ service, url }) =>
    service === 'buildings' && url.search.includes(name) ? { status: 503, body: '' } : undefined;

test('serve gives the demo town at once, and then Amsterdam with its own shadow tiles', async () => {
  const { standIns, status, served, log } = await serveWithoutData(
    busyAt('cql_filter=BBOX%28geom%2C115'),
  );
  await expect.poll(status, PATIENTLY).toEqual({ state: 'waiting', percent: 35 });
  const before = await served();
  expect(before.dataset).toHaveProperty('demo');
  expect(before.tiles).toContain(before.dataset.shadows);

  standIns.fault = undefined;
  await expect.poll(status, PATIENTLY).toEqual({ state: 'ready', percent: 100 });
  const after = await served();
  expect(after.dataset).not.toHaveProperty('demo');
  expect(after.tiles).toContain(after.dataset.shadows);
  expect(log()).toMatch(/Buildings .*100%.*Downloaded Amsterdam/s);
}, 120_000);

test('after a failed download it goes on with the demo town, and says why', async () => {
  const { status, served, log } = await serveWithoutData(() => ({ status: 404, body: '' }));
  await expect.poll(status, PATIENTLY).toMatchObject({ state: 'failed' });
  expect((await served()).dataset).toHaveProperty('demo');
  expect(log()).toContain('No real data: PDOK answered 404');
}, 120_000);

test('the download ends with the server', async () => {
  const { status, stop } = await serveWithoutData(busyAt('bbox'));
  await expect.poll(status, PATIENTLY).toMatchObject({ state: 'waiting' });
  expect(await stop()).toEqual([null, 'SIGKILL']);
}, 120_000);
