import { once } from 'node:events';
import { existsSync } from 'node:fs';
import { createServer } from 'node:http';
import { readSettings } from '@sunny/settings';
import { afterEach, expect, onTestFinished, test, vi } from 'vitest';
import { silentProgress } from '../Progress';
import { ServiceClient } from './ServiceClient';
import { describeServices } from './services';
import { followLink } from './urls';
import { htmlError } from './testing/standIns';
import { setUpDownload } from './testing/setUpDownload';

afterEach(() => {
  vi.unstubAllEnvs();
  vi.useRealTimers();
});

test('it names itself, asks one thing at a time, and pauses in between', async () => {
  const { run, standIns, waits } = await setUpDownload();
  await run();
  for (const { headers } of standIns.log) {
    expect(headers['user-agent']).toMatch(/^sunny-terraces\/\d/);
  }
  expect(standIns.mostAtOnce).toBe(1);
  expect(waits).toEqual(Array(standIns.log.length - 5).fill(100));
});

test.each([
  ['is busy', 'fail', () => htmlError(504, 'too busy')],
  ['drops connections', 'failLater', (good) => ({ ...good, isBrokenOff: true })],
])('a service that %s is waited out for over two hours', async (_, when, spoil) => {
  const { run, backOffs, notes, [when]: fail } = await setUpDownload();
  fail('buildings', spoil);
  await expect(run()).rejects.toThrow(/3DBAG (answered 504|broke off).*Run the same command again/);
  const doubling = [5000, 10_000, 20_000, 40_000, 80_000, 160_000, 320_000];
  expect(backOffs).toEqual([...doubling, ...Array(13).fill(600_000)]);
  expect(notes.find((note) => note.startsWith('3DBAG'))).toMatch(
    /^3DBAG .*\. Trying again \(20 left\)\.$/,
  );
});

test('a server that falls silent, before or within its reply, is given up', async () => {
  const server = createServer((request, response) => {
    if (request.url === '/within') response.write('{');
  }).listen(0, '127.0.0.1');
  onTestFinished(() => server.close().closeAllConnections());
  await once(server, 'listening');
  const url = `http://127.0.0.1:${server.address().port}`;
  const service = { name: 'Mute', url, silenceMs: 500, retries: { connection: 0 } };
  const client = new ServiceClient(silentProgress, async () => {});
  for (const path of ['/within', '/before']) {
    await expect(client.getJson(service, url + path, String)).rejects.toThrow('silent for 0.5 s');
  }
});

test.each([
  [429, undefined, 30_000],
  [429, '2', 30_000],
  [429, '90', 90_000],
  [503, 'Tue, 01 Jun 2027 12:02:00 GMT', 120_000],
  [503, 'soon', 0],
])('after a %i with Retry-After %s it waits %i ms more', async (status, after, waitMs) => {
  vi.setSystemTime('2027-06-01T12:00:00Z');
  const { run, fail, waits, backOffs, layer } = await setUpDownload();
  fail('buildings', () => ({ status, headers: after && { 'Retry-After': after }, body: '' }), 1);
  await run();
  expect([waits.find((ms) => ms > 1000) ?? 0, backOffs]).toEqual([waitMs, [5000]]);
  expect(await layer('venues')).toHaveLength(5);
});

test.each([
  [{ status: 429, headers: { 'Retry-After': '7200' } }, 'left alone for 2 h'],
  [{ status: 406 }, 'answered 406'],
])('it does not insist after %j', async (answer, message) => {
  const { run, fail, requestsTo } = await setUpDownload();
  fail('buildings', () => ({ ...answer, body: '' }));
  await expect(run()).rejects.toThrow(message);
  expect(requestsTo('buildings')).toHaveLength(1);
});

test('with nothing to connect to, it fails at the first attempt', async () => {
  const { run, standIns, waits } = await setUpDownload();
  standIns.close();
  await expect(run()).rejects.toThrow(/PDOK cannot be reached .*Check the network connection/);
  expect(waits).toEqual([]);
});

test('offline, a service without a loopback address stops it before it asks or writes', async () => {
  const { run, out, standIns } = await setUpDownload();
  const services = { ...readSettings(standIns.env).services, buildingsUrl: null };
  await expect(run({ services })).rejects.toThrow(/3DBAG: SUNNY_OFFLINE .*SUNNY_BUILDINGS_URL/);
  expect([standIns.log, existsSync(out)]).toEqual([[], false]);
});

test.each([
  ['permits', (href) => ({ status: 302, headers: { Location: href }, body: '' })],
  ['permits', (href, body) => ({ body: { ...body, _links: { next: { href } } } })],
  ['municipalities', (href, body) => ({ body: { ...body, links: [{ rel: 'next', href }] } })],
])('a redirect or a next link from %s to another server is not followed', async (service, lead) => {
  const { run, fail } = await setUpDownload();
  const other = (await setUpDownload()).standIns;
  fail(service, ({ body }) => lead(other.env.SUNNY_PERMITS_URL, body));
  await expect(run()).rejects.toThrow(/points to another address .*set SUNNY_/);
  expect(other.log).toEqual([]);
});

test('Geofabrik may send us to a mirror, but not in offline mode', () => {
  const follow = (env) => {
    const service = describeServices(readSettings(env).services).osm();
    return followLink(service, service.url, 'https://mirror.example/nl.osm.pbf');
  };
  expect(follow({})).toBe('https://mirror.example/nl.osm.pbf');
  expect(() => follow({ SUNNY_OSM_URL: 'http://127.0.0.1/' })).toThrow('another address');
});

test('a redirect within the service is followed, but not for ever', async () => {
  const { run, fail } = await setUpDownload();
  const redirect = (_, { url }) => ({ status: 301, headers: { Location: url.search }, body: '' });
  fail('permits', redirect, 1);
  expect((await run()).counts.get('permits')).toBe(3);
  fail('permits', redirect);
  await expect(run({ refresh: true })).rejects.toThrow('answered 301');
});

test('a proxy from the environment is not used for loopback', async () => {
  const { run } = await setUpDownload();
  const proxy = (await setUpDownload()).standIns;
  vi.stubEnv('http_proxy', new URL(proxy.env.SUNNY_PERMITS_URL).origin);
  vi.stubEnv('no_proxy', '');
  vi.stubEnv('NO_PROXY', '');
  await run();
  expect(proxy.log).toEqual([]);
});

test('the permit key goes to the register only', async () => {
  const { run, standIns } = await setUpDownload();
  await run({ env: { SUNNY_PERMITS_KEY: 'made-up' } });
  const keyed = standIns.log.filter(({ headers }) => 'x-api-key' in headers);
  expect(keyed.map(({ service, headers }) => [service, headers['x-api-key']])).toEqual([
    ['permits', 'made-up'],
    ['permits', 'made-up'],
  ]);
});
