import { once } from 'node:events';
import { mkdirSync, readdirSync, readFileSync, rmSync, truncateSync } from 'node:fs';
import path from 'node:path';
import { afterEach, expect, test, vi } from 'vitest';
import { runOnFullDisk, startCommand } from '../../test/command';
import { currentTime } from '../clock';
import { writeWhole } from '../files';
import { listSourceFiles } from '../sources/listSourceFiles';
import { formatDownloadReport } from './download';
import { isCheck, setUpDownload } from './testing/setUpDownload';

afterEach(() => vi.useRealTimers());

const passHours = (hours) => vi.setSystemTime(currentTime() + hours * 3_600_000);
const refusal = { status: 400, body: '' };

test('after a break at any request, it asks nothing good again and ends with the same files', async () => {
  const { run, standIns, published, out } = await setUpDownload();
  await run();
  const whole = published();
  // Of the many empty squares, every fifth. A break in the scan stops nothing.
  const breaks = standIns.log.flatMap(({ service, url }, i) =>
    service === 'scan' || (url.searchParams.has('cql_filter') && i % 5) ? [] : i + 1,
  );

  for (const breakAt of breaks) {
    rmSync(out, { recursive: true });
    standIns.log.length = 0;
    const kept = new Set();
    const keyOf = ({ url }) => url.href;
    standIns.fault = (asked, { body }) => {
      if (standIns.log.length === breakAt) return refusal;
      const isKept = asked.service !== 'osm' && body.numberMatched !== 0;
      if (standIns.log.length < breakAt && isKept) kept.add(keyOf(asked));
    };
    await expect(run()).rejects.toThrow('answered 400');
    await expect(listSourceFiles(out)).rejects.toThrow();

    await run();
    expect(standIns.log.slice(breakAt).filter((asked) => kept.has(keyOf(asked)))).toEqual([]);
    expect(published()).toEqual(whole);
  }
});

test('a killed command leaves nothing that builds, and the next run finishes it', async () => {
  const { run, out, standIns, failLater, requestsTo } = await setUpDownload();
  const child = startCommand(
    ['download', '--municipality', 'Amsterdam', '--out', out],
    standIns.env,
  );
  failLater('buildings', () => void child.kill('SIGKILL'));
  expect(await once(child, 'close')).toEqual([null, 'SIGKILL']);
  await expect(listSourceFiles(out)).rejects.toThrow();

  // Its lock is still there, and goes stale.
  passHours(1);
  expect((await run()).counts.get('buildings')).toBe(62);
  expect(requestsTo('permits').filter((asked) => !isCheck(asked))).toHaveLength(1);
});

test('a break while the layers are swapped leaves nothing that builds, and is mended offline', async () => {
  const { run, out, standIns, published } = await setUpDownload();
  await run();
  const whole = published();
  const inTheWay = path.join(out, 'water/osm.geojsonl.gz');
  rmSync(inTheWay);
  mkdirSync(inTheWay);
  await expect(run()).rejects.toThrow(`Cannot write ${out}`);
  await expect(listSourceFiles(out)).rejects.toThrow();

  rmSync(inTheWay, { recursive: true });
  standIns.close();
  await run();
  expect(published()).toEqual(whole);
});

test('a finished download is reused for a day, and then refreshed', async () => {
  const { run, standIns, fail, layer } = await setUpDownload();
  await run();
  fail('permits', ({ body }) => ({ body: JSON.stringify(body).replace('Zonzijde', 'De Bocht') }));
  const names = async () => (await layer('permits')).map(({ properties }) => properties.zaaknaam);

  standIns.log.length = 0;
  passHours(23);
  expect(formatDownloadReport(await run())).toContain('Everything came from the cache');
  expect(standIns.log).toEqual([]);
  passHours(2);
  await run();
  expect(await names()).toContain('De Bocht');
});

test.each([
  [13, 1],
  [15, 2],
])('resumed after %i days, it has asked for the permits %i times', async (days, times) => {
  const { run, failLater, requestsTo } = await setUpDownload();
  failLater('buildings', () => refusal, 1);
  await expect(run()).rejects.toThrow();
  passHours(days * 24);
  await run();
  expect(requestsTo('permits').filter((asked) => !isCheck(asked))).toHaveLength(times);
});

test('a refresh that broke off is resumed by the same command', async () => {
  const { run, failLater, requestsTo } = await setUpDownload();
  await run();
  failLater('buildings', () => refusal, 1);
  await expect(run({ refresh: true })).rejects.toThrow();
  await run({ refresh: true });
  expect(requestsTo('permits').filter((asked) => !isCheck(asked))).toHaveLength(2);
});

test('a larger download that follows a finished one has its own time to resume', async () => {
  const { run, failLater, requestsTo } = await setUpDownload();
  await run();
  failLater('buildings', () => refusal, 1);
  await expect(run({ area: 'country' })).rejects.toThrow();
  passHours(48);
  await run({ area: 'country' });
  expect(requestsTo('permits').filter((asked) => !isCheck(asked))).toHaveLength(1);
});

test('damaged cache entries are asked for again', async () => {
  const { run, out, published } = await setUpDownload();
  await run();
  const whole = published();
  const cache = path.join(out, '.download/replies');
  for (const name of readdirSync(cache)) truncateSync(path.join(cache, name), 15);
  expect((await run()).traffic.size).toBe(5);
  expect(published()).toEqual(whole);
});

test('it keeps files and credits that were added to its folder', async () => {
  const { run, out } = await setUpDownload();
  await run();
  const own = path.join(out, 'buildings/mine.geojsonl');
  await writeWhole(own, 'mine');
  const credits = path.join(out, 'sources.json');
  const listed = [...JSON.parse(readFileSync(credits, 'utf8')), { name: 'Mine', credit: 'Me' }];
  await writeWhole(credits, JSON.stringify(listed));
  await run({ refresh: true });
  expect(readFileSync(own, 'utf8')).toBe('mine');
  expect(JSON.parse(readFileSync(credits, 'utf8'))).toEqual(listed);
});

test('it refuses a folder that is not its own, and a file', async () => {
  const { run, sources, standIns } = await setUpDownload();
  const before = readdirSync(sources, { recursive: true });
  await expect(run({ out: sources })).rejects.toThrow('holds files that no download put there');
  const file = path.join(sources, 'water/town.geojsonl');
  await expect(run({ out: file })).rejects.toThrow(`Cannot write ${file}`);
  expect([readdirSync(sources, { recursive: true }), standIns.log]).toEqual([before, []]);
});

test.each([
  ['the country', { area: 'country' }, 'the whole country'],
  ['another municipality', { area: { municipality: 'Den Haag' } }, "'s-Gravenhage"],
])('a municipality may not replace %s, finished or not, old or new', async (_, first, held) => {
  const { run, out, failLater, standIns } = await setUpDownload();
  const expectRefusal = async () => {
    const before = readdirSync(out, { recursive: true });
    standIns.log.length = 0;
    await expect(run({ refresh: true })).rejects.toThrow(
      `${out} holds a download of ${held}, which "Amsterdam" would replace`,
    );
    expect([readdirSync(out, { recursive: true }), standIns.log]).toEqual([before, []]);
  };
  failLater('buildings', () => refusal, 1);
  await expect(run(first)).rejects.toThrow('answered 400');
  await expectRefusal();
  await run(first);
  passHours(24 * 30);
  await expectRefusal();
  rmSync(path.join(out, '.download/run.json'));
  await expectRefusal();
});

test('a typing error does not claim the folder, and any name of its own municipality will do', async () => {
  const { run } = await setUpDownload();
  await expect(run({ area: { municipality: 'Den Haap' } })).rejects.toThrow('no municipality');
  await run({ area: { municipality: 'Den Haag' } });
  expect((await run({ area: { municipality: 'GM0518' } })).traffic.size).toBe(0);
});

test('a full disk fails clearly and leaves the last good sources', async () => {
  const { run, out, standIns, published } = await setUpDownload();
  await run();
  const whole = published();
  const command = ['download', '--municipality', 'Amsterdam', '--refresh', '--out', out];
  const { exitCode, stderr } = await runOnFullDisk(command, standIns.env);
  expect(exitCode).toBe(1);
  expect(stderr).toContain(`Cannot write ${out}`);
  expect(published()).toEqual(whole);
  await run();
  expect(published()).toEqual(whole);
});

test('two downloads into one folder take turns', async () => {
  const { run, standIns, layer } = await setUpDownload();
  await Promise.all([run(), run()]);
  expect(standIns.mostAtOnce).toBe(1);
  expect(await layer('buildings')).toHaveLength(62);
});
