import { existsSync } from 'node:fs';
import { expect, test } from 'vitest';
import { runCommand } from '../../test/command';
import { isCheck, setUpDownload } from './testing/setUpDownload';
import { exception, htmlError } from './testing/standIns';

const filter =
  (spoil) =>
  (good, { url }) =>
    url.searchParams.has('cql_filter') ? spoil(good) : undefined;
const edited = (from, to) => (good) => ({ body: JSON.stringify(good.body).replaceAll(from, to) });

test.each([
  ['a refused cql_filter', 'buildings', filter(() => exception('Bad CQL')), /400: "Bad CQL"/],
  [
    'a cql_filter that matches nothing',
    'buildings',
    filter(() => ({ body: { numberMatched: 0, features: [] } })),
    /cql_filter that must match/,
  ],
  ['an ignored cql_filter', 'buildings', filter(edited('70p":16', '70p":6')), /ignored the cql/],
  ['a renamed field', 'buildings', edited('b3_h_max', 'b3_h_dak_max'), /properties.b3_h_max/],
  ['no heights', 'buildings', edited(/70p":\d+/g, '70p":null'), /without heights/],
  ['permits in degrees', 'permits', edited(/\[[\d.]+,[\d.]+\]/g, '[4.9,52.4]'), /not RD metres/],
  ['a login page', 'osm', () => htmlError(200, 'Log in'), /Geofabrik sent an error page/],
  ['a wrong address', 'osm', () => htmlError(404, 'No'), /no extract at .*SUNNY_OSM_URL/],
])('%s stops a download before any large request', async (_, service, spoil, message) => {
  const { run, fail, standIns, backOffs } = await setUpDownload();
  fail(service, spoil);
  await expect(run()).rejects.toThrow(message);
  const large = standIns.log.filter((asked) => !isCheck(asked) && !asked.url.href.endsWith('md5'));
  expect(large).toEqual([]);
  expect(backOffs.reduce((sum, ms) => sum + ms, 0)).toBeLessThanOrEqual(15_000);
});

test('--check prints a row for each kind of request, goes on after a failure and writes nothing', async () => {
  const { standIns, fail, out } = await setUpDownload();
  const good = await runCommand(['download', '--check', '--out', out], standIns.env);
  expect([good.exitCode, good.stdout.match(/ ok /g).length]).toEqual([0, 8]);
  expect(existsSync(out)).toBe(false);

  fail('permits', () => ({ status: 403, body: {} }));
  const bad = await runCommand(['download', '--check'], standIns.env);
  expect([bad.exitCode, bad.stdout.match(/ ok /g).length]).toEqual([1, 7]);
  expect(bad.stdout).toMatch(/Permits +FAILED .*SUNNY_PERMITS_KEY/);
  expect(bad.stderr).toContain('1 of 8 checks failed');
});

test('--check fails when only the provinces have moved', async () => {
  const { standIns, fail } = await setUpDownload();
  fail('osm', (_, { url }) =>
    url.href.includes('noord-holland') ? htmlError(404, '') : undefined,
  );
  const { exitCode, stdout } = await runCommand(['download', '--check'], standIns.env);
  expect(exitCode).toBe(1);
  expect(stdout).toMatch(/OSM: country +ok .*\nOSM: province +FAILED/);
});
