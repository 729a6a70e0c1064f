import { existsSync, readFileSync } from 'node:fs';
import path from 'node:path';
import { contains } from '@sunny/venues';
import { expect, test } from 'vitest';
import { runCommand } from '../../test/command';
import { compareDatasets } from './testing/compareDatasets';
import { setUpDownload } from './testing/setUpDownload';
import { area, at, feature, ring, SAMPLE_TOWN } from './testing/sampleTown';

const covers = (areas, [lon, lat]) =>
  areas.some(({ geometry }) => contains(geometry, { lon, lat }));
const creditsIn = (out) => JSON.parse(readFileSync(path.join(out, 'sources.json'), 'utf8'));

test('the command downloads sources that build to the same sun as the originals', async () => {
  const { folder, sources, out, standIns } = await setUpDownload();
  const { exitCode, stdout } = await runCommand(
    ['download', '--country', '--out', out],
    standIns.env,
  );
  expect(exitCode).toBe(0);
  expect(stdout).toMatch(/Downloaded the Netherlands.*venues +6.*3DBAG +\d+/s);

  const [direct, downloaded] = [path.join(folder, 'a.json'), path.join(folder, 'b.json')];
  await runCommand(['build', '--sources', sources, '--out', direct]);
  await runCommand(['build', '--sources', out, '--out', downloaded]);
  const comparison = await compareDatasets(direct, downloaded);
  expect(comparison).toMatchObject({ direct: 7, downloaded: 7, missing: [] });
  expect(comparison.meanMinutesApart).toBeLessThan(1);
});

test('venues keep their OSM id and tags, and seating keeps its area', async () => {
  const { run, layer } = await setUpDownload();
  await run();
  const venues = await layer('venues');
  expect(venues.map(({ id, geometry }) => [id, geometry.type])).toEqual([
    ['node/1', 'Point'],
    ['node/2', 'Point'],
    ['way/3', 'Point'],
    ['way/4', 'Polygon'],
    ['way/5', 'Polygon'],
  ]);
  expect(venues[0].properties).toEqual(SAMPLE_TOWN.venues[0].properties);
  expect(venues[0].geometry.coordinates).toEqual(at(-60, -2));
});

test('water is put together from its pieces, and a roundabout stays a line', async () => {
  const { run, layer } = await setUpDownload();
  await run();
  const water = await layer('water');
  expect(water.map(({ id }) => id)).toEqual(['relation/7']);
  expect([covers(water, at(-100, 32)), covers(water, at(-85, 32))]).toEqual([true, false]);
  const streets = await layer('streets');
  const shapeOf = (kind) => streets.find((one) => one.properties.highway === kind).geometry.type;
  expect([shapeOf('tertiary'), shapeOf('pedestrian')]).toEqual(['LineString', 'Polygon']);
});

test('each roof part comes once, above its own ground, and of the far ones only the tall', async () => {
  const { run, layer } = await setUpDownload();
  await run();
  const parts = await layer('buildings');
  const fidOf = ({ id }) => Number(id.split('.')[1]);
  const [houses, courtyard, tower] = [SAMPLE_TOWN.buildings.slice(0, 60), 60, 62];
  const expected = [...houses, SAMPLE_TOWN.buildings[courtyard], SAMPLE_TOWN.buildings[tower]];
  expect(
    parts
      .sort((a, b) => fidOf(a) - fidOf(b))
      .map(({ properties, geometry }) => [properties, geometry.coordinates]),
  ).toMatchObject(expected.map(({ properties, geometry }) => [properties, [geometry.coordinates]]));
  expect(parts[0].properties).toEqual({
    height: 7,
    ground: 1.5,
    b3_h_max: 8.5,
    oorspronkelijkbouwjaar: 1900,
  });
  expect(parts[60].properties).not.toHaveProperty('height');
});

test('coverage holds the cells that were asked in full, and no others', async () => {
  const { run, layer } = await setUpDownload();
  await run();
  const coverage = await layer('coverage');
  expect(coverage).toHaveLength(4);
  const places = [at(0, 0), at(-990, 990), at(1010, 0), at(-1670, -2000)];
  expect(places.map((place) => covers(coverage, place))).toEqual([true, true, false, false]);
});

test.each(['disused', 'was', 'abandoned'])(
  'a venue with %s:amenity comes too, for the sake of its permit',
  async (stage) => {
    const tags = { name: 'Zonzijde', [`${stage}:amenity`]: 'cafe' };
    const former = feature(tags, { type: 'Point', coordinates: at(-20, -62) });
    const { run, layer } = await setUpDownload({
      ...SAMPLE_TOWN,
      venues: [...SAMPLE_TOWN.venues, former],
    });
    await run();
    expect((await layer('venues')).map(({ properties }) => properties)).toContainEqual(tags);
  },
);

test('named places come as points', async () => {
  const { run, layer } = await setUpDownload();
  await run();
  expect(await layer('places')).toMatchObject([
    { properties: { name: 'Centrum', place: 'suburb' }, geometry: { coordinates: at(0, 0) } },
    { properties: { name: 'Het Plein', place: 'square' }, geometry: { type: 'Point' } },
  ]);
});

test('streets come from near the venues only', async () => {
  const { run, layer } = await setUpDownload({
    ...SAMPLE_TOWN,
    permits: SAMPLE_TOWN.permits.slice(0, 1),
  });
  await run();
  const kinds = (await layer('streets')).map(({ properties }) => properties.highway);
  // The southernmost street is 78 m from the nearest venue.
  expect(kinds.filter((kind) => kind === 'residential')).toHaveLength(4);
});

test('a tower counts from 20 km, and a block of flats does not', async () => {
  const far = [100, 40].map((height, i) =>
    feature({ height }, area(ring(i * 99, -20_000, 50, 50))),
  );
  const { run, layer } = await setUpDownload({
    ...SAMPLE_TOWN,
    buildings: [...SAMPLE_TOWN.buildings, ...far],
  });
  await run();
  const heights = (await layer('buildings')).map(({ properties }) => properties.height);
  expect(heights.filter((height) => height >= 40)).toEqual([150, 100]);
});

test('OpenStreetMap gives the footprints that 3DBAG lacks, and no twins', async () => {
  const osmOnly = (name, ...box) => feature({ name, in3dbag: 'no' }, area(ring(...box)));
  const extra = [
    osmOnly('new', 300, 300, 10, 10),
    osmOnly('annex, a fifth under a roof', 106, -65, 20, 30),
    osmOnly('in the courtyard', 211, 211, 8, 8),
    osmOnly('twin, drawn 2 m off', -128, -123, 20, 30),
    osmOnly('a row as one, mostly in the next cell', -25, 55, 135, 30),
    osmOnly('far from every venue', -3000, 0, 10, 10),
  ];
  const { run, layer } = await setUpDownload({
    ...SAMPLE_TOWN,
    buildings: [...SAMPLE_TOWN.buildings, ...extra],
  });
  await run();
  const footprints = (await layer('buildings')).filter(({ id }) => !id.startsWith('lod13'));
  expect(footprints.map(({ properties }) => properties.name).sort()).toEqual([
    'annex, a fifth under a roof',
    'in the courtyard',
    'new',
  ]);
});

const aroundBuiten = [2400, 400, 2600, 600];
test.each([
  ['sand', true, [[aroundBuiten, 3, 3]]],
  [
    'roofs',
    false,
    [
      [aroundBuiten, 12, NaN],
      [[2500, 400, 2600, 600], 3, 3],
    ],
  ],
  ['nothing', false, []],
])(
  'where 3DBAG has nothing and the scan shows %s, a venue is covered: %s',
  async (_, isCovered, scan) => {
    const pavilion = feature({ in3dbag: 'no' }, area(ring(2500, 500, 12, 10)));
    const buildings = SAMPLE_TOWN.buildings.with(61, pavilion);
    const { run, layer } = await setUpDownload({ ...SAMPLE_TOWN, buildings, scan });
    const { missing } = await run({ area: 'country' });
    expect(covers(await layer('coverage'), at(2505, 502))).toBe(isCovered);
    expect(covers(await layer('buildings'), at(2505, 502))).toBe(true);
    expect(missing.some((what) => what.startsWith('Buildings around 1 '))).toBe(!isCovered);
  },
);

test('permits come in degrees under their own field names, the terrace as the geometry', async () => {
  const { run, layer } = await setUpDownload();
  await run();
  const [withTerrace, withoutTerrace, withoutAddress] = await layer('permits');
  expect(withTerrace.properties).toMatchObject(SAMPLE_TOWN.permits[0].properties);
  expect(withTerrace.geometry.coordinates).toEqual([SAMPLE_TOWN.permits[0].geometry.coordinates]);
  expect([withoutTerrace.geometry, withoutAddress.properties.locatie]).toEqual([null, null]);
});

test('one permit with a negated x loses its shape and is named', async () => {
  const { run, fail, layer, notes } = await setUpDownload({
    ...SAMPLE_TOWN,
    permits: Array(20).fill(SAMPLE_TOWN.permits[0]),
  });
  fail('permits', ({ body }) => ({
    body: JSON.stringify(body).replace('"coordinates":[[[[', '$&-'),
  }));
  await run();
  expect((await layer('permits')).filter(({ geometry }) => !geometry)).toHaveLength(1);
  expect(notes).toContainEqual(expect.stringContaining('"Zonzijde"'));
});

test('small pages give the same files as large ones', async () => {
  const { run, standIns, published, requestsTo } = await setUpDownload();
  await run({ area: 'country' });
  const whole = published().filter(([name]) => !name.startsWith('municipalities'));
  standIns.pageLimit = 1;
  standIns.log.length = 0;
  const { counts } = await run({ area: 'country', refresh: true });
  expect(published()).toEqual(expect.arrayContaining(whole));
  expect(counts.get('municipalities')).toBe(2);
  expect([requestsTo('municipalities').length, requestsTo('permits').length]).toEqual([3, 4]);
});

test('sources.json dates and credits each source', async () => {
  const { run, out } = await setUpDownload({ ...SAMPLE_TOWN, scan: [[[0, 0, 50, 50], 2, 2]] });
  await run();
  const credits = creditsIn(out);
  expect(credits.map(({ credit }) => credit)).toEqual([
    '© OpenStreetMap contributors',
    '© 3DBAG by tudelft3d and 3DGI, adapted',
    'Actueel Hoogtebestand Nederland',
    'Gemeente Amsterdam, adapted',
    'Kadaster, through PDOK',
  ]);
  expect(credits[0].date).toBe('2026-12-30');
  for (const { date } of credits) expect(date).toMatch(/^\d{4}(-\d\d-\d\d)?$/);
});

test('another municipality has no permits to ask for or credit', async () => {
  const { run, out, layer, requestsTo } = await setUpDownload();
  const report = await run({ area: { municipality: 'den haag' } });
  expect(report.area).toBe("'s-Gravenhage");
  expect((await layer('venues')).map(({ id }) => id)).toEqual(['node/6']);
  expect((await layer('municipalities')).map((one) => one.properties.naam)).toEqual([report.area]);
  expect([await layer('permits'), requestsTo('permits').length]).toEqual([[], 0]);
  expect(JSON.stringify(creditsIn(out))).not.toContain('Amsterdam');
});

test('an unknown municipality is one clear line from the command', async () => {
  const { out, standIns } = await setUpDownload();
  const args = ['download', '--municipality', 'Amsterdan', '--out', out];
  const { exitCode, stdout, stderr } = await runCommand(args, standIns.env);
  expect([exitCode, stdout]).toEqual([1, '']);
  expect(stderr).toMatch(/no municipality "Amsterdan"\. Did you mean "Amsterdam"\?\n$/);
  expect(existsSync(path.join(out, 'buildings'))).toBe(false);
});
