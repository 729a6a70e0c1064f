import { expect, it } from 'vitest';
import {
  at,
  box,
  building,
  buildFrom,
  feature,
  osm,
  permit,
  point,
  STREET,
} from '../../test/sourcesFolder';

const CAFE = {
  amenity: 'cafe',
  outdoor_seating: 'yes',
  opening_hours: 'Mo 10:00-18:00 open "a\\b"',
};
const WALLS = STREET['buildings/all.geojsonl'];

const asLine = (area) => ({
  ...area,
  geometry: { type: 'LineString', coordinates: area.geometry.coordinates[0] },
});
const hstore = (tags) =>
  Object.entries(tags)
    .map((pair) => pair.map((text) => JSON.stringify(String(text))).join('=>'))
    .join();
const clean = () =>
  buildFrom({ ...STREET, 'venues/all.geojsonl': [{ ...osm('Zon', 0, 3, CAFE), id: 'node/7' }] });

it.each([
  ['hstore', (tags) => ({ other_tags: hstore(tags) })],
  ['JSON text', (tags) => ({ other_tags: JSON.stringify(tags) })],
  ['an object', (tags) => ({ tags })],
])('reads tags that are packed as %s', async (_, packed) => {
  const built = await buildFrom({
    'buildings/all.geojsonl': WALLS.map((it) => ({
      ...it,
      properties: { name: null, ...packed(it.properties) },
    })),
    'venues/all.geojsonl': [feature(point(0, 3), { osm_id: '7', name: 'Zon', ...packed(CAFE) })],
  });
  expect(built.terraces).toEqual((await clean()).terraces);
});

it.each([
  [{ id: 'a14' }, {}, 'w7'],
  [{ id: 'a15' }, {}, 'r7'],
  [{}, { '@type': 'way', '@id': 7 }, 'w7'],
  [{}, { osm_id: null, osm_way_id: '7' }, 'w7'],
  [{}, { osm_id: '7' }, 'r7'],
  [{ id: 3 }, { osm_type: 'way', osm_id: '7' }, 'w7'],
])('finds the OSM id in %j %j', async (more, tags, id) => {
  const venue = { ...feature(box(-3, 1, 3, 6), { name: 'Zon', ...CAFE, ...tags }), ...more };
  const { terraces } = await buildFrom({ ...STREET, 'venues/all.geojsonl': [venue] });
  expect(terraces.map((terrace) => terrace.id)).toEqual([id]);
});

it.each([
  ['a line and an area', [...WALLS.map(asLine), ...WALLS]],
  ['a line alone', WALLS.map(asLine)],
])('takes a closed way that is written as %s once', async (_, walls) => {
  const byproducts = [
    ...Array.from({ length: 30 }, (_, x) => feature(point(x, 0), { entrance: 'main' })),
    feature(point(0, 0), { man_made: 'surveillance', height: 5 }),
    feature(box(-40, -15, 40, -10), { leisure: 'garden' }),
  ];
  const { terraces, report, text } = await buildFrom({
    'buildings/all.geojsonl': [...byproducts, ...walls],
    'venues/all.geojsonl': [{ ...osm('Zon', 0, 3, CAFE), id: 'n7' }, byproducts[0]],
    'water/all.geojsonl': [feature(box(-90, -90, 90, 90), { waterway: 'canal' })],
  });
  expect(terraces).toEqual((await clean()).terraces);
  expect([report.read.buildings, report.skipped.count]).toEqual([2, 0]);
  expect(text).toContain('Passed over 34 features');
});

it('gives the same terraces wherever a ring starts and whichever way it runs', async () => {
  const turned = WALLS.map((wall) => {
    const [a, b, c, d] = wall.geometry.coordinates[0];
    return { ...wall, geometry: { type: 'Polygon', coordinates: [[c, b, a, d, c]] } };
  });
  const built = await buildFrom({ ...STREET, 'buildings/all.geojsonl': turned });
  expect(built.terraces).toEqual((await buildFrom(STREET)).terraces);
});

it('names a closed line that is faulty', async () => {
  const stray = asLine(building(0, 50, 9000, 60, { name: 'Ver', building: 'yes' }));
  const { text } = await buildFrom({ ...STREET, 'buildings/more.geojsonl': [stray] });
  expect(text).toContain('a closed line ("Ver"): its corners lie kilometres apart');
});

it('reads permits that went through a database', async () => {
  const { geometry, properties } = permit('Zon', 0, 3, { zaakCategorie: 'Restaurant' });
  const flat = {
    ZAAKNAAM: 'Zon',
    zaak_categorie: 'Restaurant',
    locatie: JSON.stringify(properties.locatie),
  };
  const terracesOf = async (fields) =>
    (
      await buildFrom({
        'buildings/all.geojsonl': WALLS,
        'permits/all.geojsonl': [feature(geometry, fields)],
      })
    ).terraces;
  expect(await terracesOf(flat)).toEqual(await terracesOf(properties));
});

it.each([
  [{ other_tags: '"amenity"=>"cafe","outdoor_seat' }, 'line 1: other_tags is cut off'],
  [{ outdoor_se: 'no' }, 'line 1: the field name "outdoor_se" was cut off'],
])('refuses what a Shapefile has cut off: %j', async (tags, message) => {
  const built = buildFrom({ ...STREET, 'venues/all.geojsonl': [osm('Zon', 0, 3, tags)] });
  await expect(built).rejects.toThrow(message);
});

it('names a terrace whose permit lies indoors', async () => {
  const indoors = permit('Café Zon', 0, 3, {}, box(-3, 4, 3, 8));
  const { text } = await buildFrom({ ...STREET, 'permits/all.geojsonl': [indoors] });
  expect(text).toMatch(/1 {2}were moved to open ground.*\n +"Café Zon", Amsterdam: permit/);
});

it('moves a pin to its correction, and reports those that it cannot use', async () => {
  const { terraces, text } = await buildFrom({
    ...STREET,
    'corrections/sent.geojsonl': [
      feature(point(20, -10), { terrace: 'gone', name: 'Café Zon' }),
      feature(point(20, -10), { terrace: 'n9', name: 'De Maan' }),
      feature(point(20, -10), {}),
    ],
  });
  const [lon, lat] = at(20, -10).map((degrees) => expect.closeTo(degrees, 5));
  expect(terraces).toMatchObject([{ position: 'corrected', lat, lon }]);
  expect(text).toMatch(/Unused correction "n9" "De Maan" at 52\.3.*matches no terrace/);
  expect(text).toContain('line 3: it has neither a "terrace" nor a "name"');
});
