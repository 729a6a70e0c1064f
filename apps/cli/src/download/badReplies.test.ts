import fc from 'fast-check';
import { expect, test } from 'vitest';
import { UserError } from '../UserError';
import { setUpDownload } from './testing/setUpDownload';
import { exception, htmlError } from './testing/standIns';
import { SAMPLE_TOWN } from './testing/sampleTown';

const edited = (edit) => (good) => ({ body: edit(JSON.stringify(good.body)) });
const changed = (fields) => (good) => ({ body: { ...good.body, ...fields } });
const onlyIf =
  (pattern, spoil) =>
  (good, { url }) =>
    pattern.test(decodeURIComponent(url.href)) ? spoil(good) : undefined;

const cutOff = edited((text) => text.slice(0, -20));
const swapped = edited((text) => text.replace(/\[([\d.]+),([\d.]+)\]/g, '[$2,$1]'));
const noBuildings = changed({ features: [], numberMatched: 0 });
const extract = (spoil) => onlyIf(/261230.osm.pbf$/, spoil);

const FAULTS = [
  [
    'a cut-off extract',
    'osm',
    extract((good) => ({ ...good, body: good.body.subarray(0, -20) })),
    /Geofabrik's extract has \d+ of its \d+ bytes/,
  ],
  [
    'a wrong hash',
    'osm',
    onlyIf(/md5$/, () => ({ body: '0'.repeat(32) })),
    /does not match its MD5/,
  ],
  [
    'a login page for the extract',
    'osm',
    extract(() => htmlError(200, 'Log in')),
    /error page.*Log in/,
  ],
  [
    'a missing extract',
    'osm',
    extract(() => htmlError(404, 'Not Found')),
    /Geofabrik's extract did not arrive/,
  ],
  ['a login page for buildings', 'buildings', () => htmlError(200, 'Log in'), /no JSON.*Log in/],
  ['no buildings anywhere', 'buildings', noBuildings, /3DBAG sent no buildings for RD box/],
  [
    'no buildings in a cell that roofs from next door reach into',
    'buildings',
    onlyIf(/bbox=121000,486000/, noBuildings),
    /no buildings for RD box 121000,486000/,
  ],
  ['no tall buildings', 'buildings', onlyIf(/cql_filter/, noBuildings), /no buildings for RD box/],
  ['a missing last page', 'buildings', changed({ numberMatched: 99 }), /of 99 roof parts/],
  ['a filter that is ignored', 'buildings', changed({ numberMatched: 15e6 }), /ignored the filter/],
  ['an XML exception', 'buildings', () => exception('Unknown layer'), /400: "Unknown layer"/],
  ['cut-off buildings', 'buildings', cutOff, /3DBAG sent cut-off/],
  ['a dropped connection', 'buildings', (good) => ({ ...good, isBrokenOff: true }), /broke off/],
  ['x and y swapped', 'buildings', swapped, /3DBAG .*axes are swapped/],
  [
    'a renamed height',
    'buildings',
    edited((text) => text.replaceAll('b3_h_70p', 'b3_h_dak_70p')),
    /unexpected form, at features.0.properties.b3_h_70p/,
  ],
  [
    'no heights',
    'buildings',
    edited((text) => text.replace(/"b3_h_70p":[\d.]+/g, '"b3_h_70p":null')),
    /without heights/,
  ],
  [
    'no footprints',
    'buildings',
    edited((text) => text.replace(/"geometry":{.*?}/g, '"geometry":null')),
    /no footprints/,
  ],
  ['swapped permits', 'permits', swapped, /axes are swapped/],
  ['fewer permits than counted', 'permits', changed({ page: { totalElements: 9 } }), /3 of its 9/],
  [
    'no permits',
    'permits',
    changed({ _embedded: { exploitatievergunning: [] }, page: {} }),
    /no terraces at all/,
  ],
  ['a demand for a key', 'permits', () => ({ status: 403, body: {} }), /Set SUNNY_PERMITS_KEY/],
  ['swapped municipalities', 'municipalities', swapped, /PDOK .*axes are swapped/],
  ['no municipalities', 'municipalities', changed({ features: [] }), /sent no municipalities/],
  [
    'pages that go round',
    'municipalities',
    changed({ links: [{ rel: 'next', href: '?f=json' }] }),
    /over 100 pages/,
  ],
];

test.each(FAULTS)(
  '%s fails clearly, leaves the last good sources and is not cached',
  async (_, service, spoil, message) => {
    const { run, failLater, standIns, published } = await setUpDownload();
    await run();
    const good = published();

    failLater(service, spoil);
    const error = await run({ refresh: true }).catch((caught) => caught);
    expect(error).toBeInstanceOf(UserError);
    expect(error.message).toMatch(message);
    expect(published()).toEqual(good);

    standIns.fault = undefined;
    await run();
    expect(published()).toEqual(good);
  },
);

test('a reply that repeats its first page is refused', async () => {
  const { run, failLater, standIns } = await setUpDownload();
  standIns.pageLimit = 5;
  let first;
  failLater('buildings', (good) => (first ??= good));
  await expect(run()).rejects.toThrow('the same roof parts on two pages');
});

test('a lone cell with many venues must have buildings', async () => {
  const copies = (venue, count) => Array(count).fill({ ...venue, id: undefined });
  const venues = [...copies(SAMPLE_TOWN.venues[0], 30), ...copies(SAMPLE_TOWN.venues[5], 25)];
  const { run, fail } = await setUpDownload({ ...SAMPLE_TOWN, venues });
  fail('buildings', onlyIf(/bbox=123000,487000/, noBuildings));
  await expect(run({ area: 'country' })).rejects.toThrow('no buildings for RD box 123000,487000');
});

test('a country with venues in only some municipalities is refused', async () => {
  const { run } = await setUpDownload({ ...SAMPLE_TOWN, venues: SAMPLE_TOWN.venues.slice(0, 3) });
  await expect(run({ area: 'country' })).rejects.toThrow("no venue in 's-Gravenhage");
});

test('a lone cell that is empty once is asked again', async () => {
  const { run, fail, layer } = await setUpDownload();
  fail('buildings', onlyIf(/bbox=123000,487000/, noBuildings), 1);
  await run({ area: 'country' });
  expect(await layer('buildings')).toHaveLength(63);
  expect(await layer('coverage')).toHaveLength(5);
});

test('a byte order mark and a third ordinate change nothing', async () => {
  const { run, standIns, published } = await setUpDownload();
  await run();
  const clean = published();
  standIns.fault = ({ service }, good) =>
    ['osm', 'scan'].includes(service)
      ? undefined
      : edited((text) => `\uFEFF${text.replace(/\[([\d.]+,[\d.]+)\]/g, '[$1,0]')}\r\n`)(good);
  await run({ refresh: true });
  expect(published()).toEqual(clean);
});

test('any value in any place of a reply gives sources or a clear error, never a crash', async () => {
  const { run, fail } = await setUpDownload();
  const placesIn = (value) =>
    Object.entries(value).flatMap(([key, child]) => [
      [value, key],
      ...(child && typeof child === 'object' ? placesIn(child) : []),
    ]);
  const services = fc.constantFrom('buildings', 'permits', 'municipalities');
  const junk = fc.oneof(fc.constantFrom(null, undefined, [], {}), fc.jsonValue({ maxDepth: 1 }));
  const property = fc.asyncProperty(services, fc.nat(), junk, async (service, pick, value) => {
    fail(service, (good) => {
      const body = structuredClone(good.body);
      const places = placesIn(body);
      const [parent, key] = places[pick % places.length];
      parent[key] = value;
      return { body };
    });
    const outcome = await run({ refresh: true }).catch((error) => error);
    expect(outcome instanceof UserError || outcome.counts?.has('buildings'), outcome.stack).toBe(
      true,
    );
  });
  await fc.assert(property, { seed: 4, numRuns: 60 });
});
