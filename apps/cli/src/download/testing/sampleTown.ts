import path from 'node:path';
import type { Geometry } from 'geojson';
import { writeWhole } from '../../files';
import { encodeScan } from '../layers/scanImage';
import { cornersOf, fromRd, type RdBox } from '../../rd';

// Metres from a corner of the kilometre grid, so that the town lies in four cells.
const [X, Y] = [121_000, 487_000];

export const at = (x: number, y: number) => fromRd([X + x, Y + y]);
export const ring = (x: number, y: number, widthM: number, depthM: number) => {
  const corners = cornersOf([X + x, Y + y, X + x + widthM, Y + y + depthM]);
  return [...corners, ...corners.slice(0, 1)];
};
const point = (x: number, y: number): Geometry => ({ type: 'Point', coordinates: at(x, y) });
export const area = (...coordinates: number[][][]): Geometry => ({ type: 'Polygon', coordinates });
const line = (...coordinates: number[][]): Geometry => ({ type: 'LineString', coordinates });
export const feature = (properties: object, geometry: Geometry | null, id?: string) => ({
  type: 'Feature',
  id,
  properties,
  geometry,
});

const ROWS = [-125, -65, -5, 55, 115];
const houses = ROWS.flatMap((y, row) =>
  Array.from({ length: 12 }, (_, column) =>
    feature(
      { height: 7 + ((row * 5 + column * 3) % 13), ground: 1.5 },
      area(ring(-130 + column * 20, y, 20, 30)),
    ),
  ),
);

const permit = (zaaknaam: string, locatie: Geometry | null, terrace: Geometry | null) =>
  feature({ zaaknaam, zaakCategorie: 'Café', statusVergunning: 'Verleend', locatie }, terrace);
const venue = (name: string, geometry: Geometry, id: string, tags = {}) =>
  feature({ name, amenity: 'cafe', outdoor_seating: 'yes', ...tags }, geometry, id);
const seating = { leisure: 'outdoor_seating', barrier: 'fence' };

/** A made-up town. Its second municipality is one cell away, with a café and a house. */
export const SAMPLE_TOWN = {
  municipalities: [
    feature(
      { naam: 'Amsterdam', code: '0363', ligt_in_provincie_naam: 'Noord-Holland' },
      area(ring(-900, -900, 1800, 1800)),
    ),
    feature({ naam: "'s-Gravenhage", code: '0518' }, area(ring(2000, -900, 1000, 1800))),
  ],
  venues: [
    venue("Café 't Smalle & Zn #2", point(-60, -2), 'node/1'),
    venue('De Hoek', point(40, 58), 'node/2'),
    venue('Het Pand', area(ring(50, -65, 20, 30)), 'way/3'),
    venue('De Tuin', area(ring(-100, 95, 10, 8)), 'way/4', seating),
    feature(seating, area(ring(36, 48, 8, 5)), 'way/5'),
    venue('Buiten', point(2505, 502), 'node/6'),
  ],
  permits: [
    permit('Zonzijde', point(-20, -62), area(ring(-26, -70, 12, 4))),
    permit('Binnen B.V.', point(80, 118), null),
    permit('Zonder Adres', null, area(ring(0, 108, 8, 5))),
  ],
  buildings: [
    ...houses,
    feature({ ground: 1.5 }, area(ring(200, 200, 30, 30), ring(210, 210, 10, 10))),
    feature({ height: 9, ground: 1.5 }, area(ring(2500, 500, 12, 10))),
    // A tower and a shed, both far from every venue. The tower stands in two 5 km blocks.
    feature({ height: 150, ground: 1.5 }, area(ring(-1700, -2020, 60, 60))),
    feature({ height: 4, ground: 1.5 }, area(ring(-1800, -1500, 10, 10))),
  ],
  streets: [
    ...ROWS.map((y) =>
      feature({ highway: 'residential' }, line(at(-140, y - 15), at(140, y - 15))),
    ),
    feature({ highway: 'tertiary', junction: 'roundabout' }, line(...ring(115, 90, 16, 16))),
    feature({ highway: 'pedestrian' }, area(ring(-160, 60, 25, 60))),
  ],
  places: [
    feature({ name: 'Centrum', place: 'suburb' }, point(0, 0), 'node/8'),
    feature({ name: 'Het Plein', place: 'square' }, area(ring(-160, 60, 20, 60)), 'way/9'),
    feature({ place: 'square' }, point(5, 5)),
  ],
  water: [
    feature({ natural: 'water' }, area(ring(-130, 28, 100, 9), ring(-90, 30, 9, 4)), 'relation/7'),
  ],
};

/** `scan` lists boxes in the town's metres, each with its surface and terrain level or NaN. */
export type SampleTown = typeof SAMPLE_TOWN & {
  scan?: [box: RdBox, surfaceM: number, terrainM: number][];
};

export async function writeSampleTown(
  folder: string,
  { scan = [], ...town }: SampleTown = SAMPLE_TOWN,
): Promise<void> {
  for (const [index, [[minX, minY, maxX, maxY], ...levels]] of scan.entries()) {
    const box: RdBox = [X + minX, Y + minY, X + maxX, Y + maxY];
    for (const [i, layer] of ['surface', 'terrain'].entries()) {
      const image = { box, width: 1, height: 1, levelsM: Float32Array.of(levels[i] ?? NaN) };
      await writeWhole(path.join(folder, layer, `${index}.tif`), encodeScan(image));
    }
  }
  for (const [layer, features] of Object.entries(town)) {
    const lines = features.map((one) => `${JSON.stringify(one)}\n`);
    await writeWhole(path.join(folder, layer, 'town.geojsonl'), lines.join(''));
  }
}
