import { xOfLon, yOfLat } from '@sunny/mercator';
import { surveyTerrace } from '@sunny/skyline';
import { area, at, block, point, ring, townOf } from '@sunny/skyline/testing';
import { instantOf, isSunUp, sunStateAt } from '@sunny/sun';
import { boxAround } from '@sunny/terraces';
import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { drawnAround } from '../testing/drawnAround';
import { tilesOf } from '../testing/tilesOf';
import { runAtOnce } from '../TileSet';
import { TownMesh } from './mesh';
import { shadePolygons } from './polygons';
import { boxOf, knownShare, offsetAt } from './shadow';

const CENTRE = at(0, 0);
const REACH_M = 120;
const VIEW = boxOf(boxAround(CENTRE, REACH_M));
/** The sun stands due south, 37.8° high: a shadow is 1.29 times the height above the eye. */
const NOON = instantOf('2027-03-21', 12 * 60 + 45);

const load = (scene, source = {}) =>
  tilesOf(scene, CENTRE, source).tiles.townAround(boxAround(CENTRE, REACH_M));

/** What the web's GPU draws from the mesh, with its rules for vertices, turns and depth. */
function meshAround(town, _centre, _reachM, atMs) {
  const mesh = new TownMesh(town);
  const offset = offsetAt(VIEW, atMs);
  return (place) => {
    const [x, y] = [xOfLon(place.lon), yOfLat(place.lat)];
    const patch = town.terrain
      .flatMap((block) => block.patches())
      .find((b) => b.west <= x && x < b.east && b.north <= y && y < b.south);
    const isShaded = mesh.buildings(VIEW, offset).some(({ vertices, shadows }) => {
      const vertex = (index) => {
        const [cornerX, cornerY, riseM, groundM] = vertices.subarray(4 * index, 4 * index + 4);
        const fallM = (index % 2) * (riseM + (patch ? groundM - patch.levelM : 0));
        const { origin } = mesh;
        return [
          origin.x + cornerX + offset.x * fallM - x,
          origin.y + cornerY + offset.y * fallM - y,
        ];
      };
      for (let at = 0; at < shadows.length; at += 3) {
        const [a, b, c] = [0, 1, 2].map((corner) => vertex(shadows[at + corner]));
        const isLeft = (from, to) => from[0] * to[1] - from[1] * to[0] < 0;
        if (isLeft(a, b) && isLeft(b, c) && isLeft(c, a)) return true;
      }
      return false;
    });
    return isShaded ? 'shade' : 'sunny';
  };
}

describe.each([
  ['polygons', drawnAround],
  ['mesh', meshAround],
])('the shade as %s', (_, draw) => {
  const drawn = (town, atMs = NOON) => draw(town, CENTRE, REACH_M, atMs);

  test('a house shades the ground to its north, as far as eyes are in its shadow', async () => {
    const shown = drawn(await load(townOf({ buildings: [block([-10, -10, 10, 0], 11.2)] })));
    const places = [at(0, 1), at(0, 12), at(0, 14), at(13, 6), at(0, -12)];
    expect(places.map(shown)).toEqual(['shade', 'shade', 'sunny', 'sunny', 'sunny']);
  });

  test('a courtyard has sun along its north side only', async () => {
    const geometry = area([-30, -30, 30, 30], [-20, -20, 20, 20]);
    const shown = drawn(await load(townOf({ buildings: [{ geometry, heightM: 16.2 }] })));
    expect([at(0, -3), at(0, 3)].map(shown)).toEqual(['shade', 'sunny']);
  });

  test('a tower 2 km outside the view casts into it', async () => {
    const tower = block([-2040, -60, -2000, 60], 180);
    const town = await load(townOf({ buildings: [tower, block([50, 50, 60, 60], 5)] }));
    // The sun is 2° high, and a little south of west.
    const shown = drawn(town, instantOf('2027-03-21', 18 * 60 + 40));
    expect([at(0, 50), at(0, -100)].map(shown)).toEqual(['shade', 'sunny']);
  });

  test('a wharf has more shade than its street, and a dike less', async () => {
    const house = block([-40, -10, 40, 0], 11.2, { groundM: 2 });
    const town = await load(townOf({ buildings: [house] }));
    const patch = (west, east, levelM) => {
      const [from, to] = [at(west, 0), at(east, 40)];
      return { ...boxOf([from.lon, from.lat, to.lon, to.lat]), levelM };
    };
    const patches = () => [patch(-40, -10, -2), patch(10, 40, 6)];
    Object.defineProperty(town, 'terrain', { value: [{ ...VIEW, patches }] });
    const shown = drawn(town);
    expect([at(-25, 17), at(0, 17), at(-25, 20)].map(shown)).toEqual(['shade', 'sunny', 'sunny']);
    expect([at(25, 10), at(0, 10), at(25, 6)].map(shown)).toEqual(['sunny', 'shade', 'shade']);
  });

  test("a known seat's pin matches the ground under it in 97% of daylight samples", async () => {
    const house = fc.record({ turn: fc.nat(90), heightM: fc.integer({ min: 4, max: 24 }) });
    const houses = fc.sample(house, { seed: 13, numRuns: 64 });
    const middleOf = (index) => [(index % 8) * 30 - 105, Math.floor(index / 8) * 30 - 105];
    const buildings = houses.map(({ turn, heightM }, index) => {
      const [x, y] = middleOf(index);
      const angles = [0, 70, 180, 250].map((deg) => ((deg + turn) * Math.PI) / 180);
      const corners = angles.map((angle) => [x + 11 * Math.cos(angle), y + 11 * Math.sin(angle)]);
      return { geometry: { type: 'Polygon', coordinates: [ring(...corners)] }, heightM };
    });
    const scene = townOf({ buildings });
    const town = await load(scene);
    const seats = [9, 12, 14, 19, 21, 26, 28, 33, 37, 42, 46, 51].map((index) => {
      const [x, y] = middleOf(index);
      const [east, north] = [x + 13 * Math.cos(index), y + 13 * Math.sin(index)];
      const seating = { kind: 'mapped', geometry: point(east, north) };
      return surveyTerrace(scene, { ...at(east, north), seating });
    });
    expect(seats.every(({ position }) => position === 'mapped')).toBe(true);

    const samples = ['2027-03-21', '2027-05-01', '2027-06-21', '2027-10-10']
      .flatMap((date) => Array.from({ length: 32 }, (_, step) => instantOf(date, step * 45)))
      .filter((atMs) => isSunUp(CENTRE, atMs))
      .flatMap((atMs) => {
        const shown = drawn(town, atMs);
        return seats.map((seat) => [sunStateAt(seat, atMs), shown(seat)]);
      });
    const share = (holds) => samples.filter(holds).length / samples.length;
    expect(share(([pin]) => pin === 'sunny')).toBeGreaterThan(0.25);
    expect(share(([pin]) => pin === 'shade')).toBeGreaterThan(0.25);
    expect(share(([pin, ground]) => pin === ground)).toBeGreaterThanOrEqual(0.97);
  }, 60_000);
});

test('shadows that overlap are one polygon, and roofs and sunlit water are left alone', async () => {
  const buildings = [block([-10, -10, 10, 0], 30), block([-5, 10, 25, 20], 20)];
  const town = await load(townOf({ buildings, water: [area([-60, 30, 60, 60])] }));
  expect(runAtOnce(shadePolygons(town, VIEW, NOON)).shaded).toHaveLength(1);
  const shown = drawnAround(town, CENTRE, REACH_M, NOON);
  expect([at(0, 15), at(0, 35), at(0, 55)].map(shown)).toEqual([undefined, 'shade', undefined]);
});

test('at night nothing is sunlit', async () => {
  const town = await load(townOf({ buildings: [block([-10, -10, 10, 0], 10)] }));
  const midnight = instantOf('2027-03-21', 0);
  expect(runAtOnce(shadePolygons(town, VIEW, midnight)).sunlit).toEqual([]);
  expect(drawnAround(town, CENTRE, REACH_M, midnight)(at(50, 50))).toBe('shade');
});

test('where buildings are not known, no sunlight is drawn', async () => {
  const coverage = [area([-500, -500, 17, 500]).coordinates];
  const town = await load(townOf({ buildings: [block([-10, -10, 10, 0], 10)] }), { coverage });
  const shown = drawnAround(town, CENTRE, REACH_M, NOON);
  expect([at(-50, 50), at(50, 50)].map(shown)).toEqual(['sunny', undefined]);
  expect(knownShare(town, boxAround(CENTRE, REACH_M))).toBeCloseTo(4 / 7);
  expect(knownShare(town, boxAround(at(300, 0), REACH_M))).toBe(0);
});

test('a town that was cut to a box, with no coverage, is not sunlit far past its edge', async () => {
  const buildings = Array.from({ length: 400 }, (_, index) => {
    const [x, y] = [-20 * (index % 20) - 20, 20 * Math.floor(index / 20) - 200];
    return block([x, y, x + 10, y + 10], 5);
  });
  const town = await load(townOf({ buildings }), { coverage: undefined, venues: [at(-25, 0)] });
  const shown = drawnAround(town, CENTRE, REACH_M, NOON);
  expect([at(15, 0), at(50, 0)].map(shown)).toEqual(['sunny', undefined]);
});
