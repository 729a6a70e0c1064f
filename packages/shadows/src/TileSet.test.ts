import { gzipSync } from 'node:zlib';
import { latOfY, lonOfX, xOfLon, yOfLat } from '@sunny/mercator';
import { surveyTerrace } from '@sunny/skyline';
import { area, at, block, line, metresOf, point, townOf } from '@sunny/skyline/testing';
import { scanned } from '@sunny/skyline/testing/scanned';
import { instantOf, isSunUp, sunIntervals, sunStateAt } from '@sunny/sun';
import { boxAround } from '@sunny/terraces';
import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import tilesV1 from './testing/tiles-v1.json';
import { drawnAround } from './testing/drawnAround';
import { tilesOf } from './testing/tilesOf';
import { readIndex, suitsDataset, TileError } from './tileIndex';
import { TileSet } from './TileSet';

const CENTRE = at(0, 0);
const [WEST, SOUTH] = [54, 36];

const castAt = (town, x, y, source?) => tilesOf(townOf(town), CENTRE, source).tiles.cast(at(x, y));

/** Where four detail tiles meet, in metres from the centre. */
const CORNER = metresOf({
  lon: lonOfX(Math.round(xOfLon(CENTRE.lon) * 2 ** 14) / 2 ** 14),
  lat: latOfY(Math.round(yOfLat(CENTRE.lat) * 2 ** 14) / 2 ** 14),
});

function minutesApart(a, b) {
  const sunnyTimes = (site, date) =>
    sunIntervals(site, date).flatMap(({ startMs, minutes }) =>
      Array.from({ length: minutes / 5 }, (_, i) => startMs + i * 300_000),
    );
  const dates = ['2027-03-21', '2027-05-01', '2027-06-21', '2027-08-20'];
  const differing = dates.flatMap((date) => {
    const [one, other] = [sunnyTimes(a, date), sunnyTimes(b, date)];
    return [...one, ...other].filter((ms) => one.includes(ms) !== other.includes(ms));
  });
  return (5 * differing.length) / dates.length;
}

describe('a cast from tiles', () => {
  test("gives the builder's sun hours, also where tiles meet", async () => {
    const house = fc.record({
      x: fc.integer({ min: -120, max: 120 }),
      y: fc.integer({ min: -120, max: 120 }),
      side: fc.double({ min: 4, max: 30, noNaN: true }),
      heightM: fc.double({ min: 3, max: 40, noNaN: true }),
      groundM: fc.option(fc.double({ min: -3, max: 4, noNaN: true }), { nil: undefined }),
    });
    const houses = fc.array(house, { minLength: 5, maxLength: 40 });
    const property = fc.asyncProperty(houses, async (drawn) => {
      const buildings = drawn
        .filter(({ x, y, side }) => x > 4 || y > 4 || x + side < -4 || y + side < -4)
        .map(({ x, y, side, heightM, groundM }) => {
          const [west, south] = [CORNER.x + x, CORNER.y + y];
          return block([west, south, west + side, south + side], heightM, { groundM });
        });
      const scene = townOf({ buildings });
      const seat = at(CORNER.x, CORNER.y);
      const seating = { kind: 'mapped', geometry: point(CORNER.x, CORNER.y) };
      const cast = await tilesOf(scene, seat).tiles.cast(seat);
      const built = surveyTerrace(scene, { ...seat, seating });
      expect(minutesApart({ ...seat, ...cast }, built)).toBeLessThanOrEqual(10);
    });
    await fc.assert(property, { seed: 13, numRuns: 25 });
  });

  test.each([
    [400, 100, 14],
    [3000, 200, 4],
  ])('sees a tower %i m west that is %i m high at %i°', async (distanceM, heightM, degrees) => {
    const tower = block([-distanceM - 60, -distanceM / 3, -distanceM, distanceM / 3], heightM);
    const cast = await castAt({ buildings: [tower] }, 0, 0);
    expect(cast.horizon[WEST]).toBeCloseTo(degrees, 0);
    expect(cast.horizon[SOUTH]).toBe(0);
  });

  test('sees low houses beyond the tiles that it loads in detail', async () => {
    const buildings = Array.from({ length: 60 }, (_, i) =>
      block([CORNER.x - 20, CORNER.y + 450 + 10 * i, CORNER.x - 10, CORNER.y + 460 + 10 * i], 20),
    );
    const seat = at(CORNER.x + 700, CORNER.y + 750);
    const { tiles } = tilesOf(townOf({ buildings }), seat);
    expect((await tiles.cast(seat)).horizon[WEST]).toBe(1.5);
  });

  test("sits on its neighbours' ground, under a house on a dike", async () => {
    const low = block([-5, 5, 5, 15], 5, { groundM: 0 });
    const onDike = block([-50, -40, 50, -30], 6.2, { groundM: 10 });
    const { horizon } = await castAt({ buildings: [low, onDike] }, 0, 0);
    expect(horizon[SOUTH]).toBeCloseTo(26.5, 0);
  });

  test.each([
    ['on the street', 0, 0],
    ['on the wharf below it', 12, -4],
  ])('follows a scanned roof and the ground, %s', async (_, y, levelM) => {
    const terrainAt = (_, y) => (y > 6 ? -4 : 0);
    const ridgeAt = (x, y) =>
      Math.abs(x) < 30 && y > -20 && y < -10 ? 18 - 2 * Math.abs(y + 15) : terrainAt(x, y);
    const scene = await scanned([block([-30, -20, 30, -10], 15, { groundM: 0 })], ridgeAt, {
      terrainAt,
    });
    const { horizon } = await tilesOf(scene, CENTRE).tiles.cast(at(0, y));
    const ridgeDeg = (Math.atan2(18 - levelM - 1.2, y + 15) * 180) / Math.PI;
    expect(Math.abs(horizon[SOUTH] - ridgeDeg)).toBeLessThan(2);
  });

  test('says whether it rests on estimated heights', async () => {
    const castBeside = (heightM) =>
      castAt({ buildings: [block([-20, -20, 20, -8], heightM)] }, 0, 0);
    expect((await castBeside(12)).heights).toBe('measured');
    expect((await castBeside(undefined)).heights).toBe('estimated');
  });
});

describe('where nobody can sit', () => {
  const town = {
    buildings: [
      { geometry: area([10, 10, 60, 60], [25, 25, 45, 45]), heightM: 12 },
      block([-30, 10, -20, 20], 0.8, { groundM: 0 }),
    ],
    water: [area([-3000, -40, 3000, -10])],
    streets: [['residential', line([100, -80], [100, 80])]],
  };
  const seating = [area([-60, -22, -50, -14]).coordinates];

  test.each([
    ['in a house', 15, 15, 'indoors'],
    ['in its courtyard', 35, 35, undefined],
    ['on a roof below eye height', -25, 15, undefined],
    ['in the canal', 0, -25, 'water'],
    ['on a deck at the bank', 0, -11, undefined],
    ['on the bridge', 103, -25, undefined],
    ["on a boat's permitted terrace", -55, -18, undefined],
    ['at the edge of what is known', 0, 990, 'outside'],
    ['past it', 0, 1100, 'outside'],
    ['far from every tile', 50_000, 0, 'outside'],
  ])('%s', async (_, x, y, refused) => {
    expect((await castAt(town, x, y, { seating })).refused).toBe(refused);
  });

  test('without coverage, buildings that were cut out around the venues vouch for no more', async () => {
    const buildings = [-190, -20, 180].map((x) => block([x, 10, x + 10, 20], 10));
    const source = { coverage: undefined, venues: [CENTRE] };
    expect((await castAt({ buildings }, 100, 0, source)).refused).toBeUndefined();
    expect((await castAt({ buildings }, 230, 0, source)).refused).toBe('outside');

    buildings.push(block([800, 10, 810, 20], 10));
    expect((await castAt({ buildings }, 230, 0, source)).refused).toBeUndefined();
    expect((await castAt({ buildings }, 500, 0, source)).refused).toBe('outside');
  });
});

describe('the files', () => {
  const house = block([-20, -20, 20, -8], 12);
  const { files, indexJson } = tilesOf(townOf({ buildings: [house] }), CENTRE);
  const index = readIndex(indexJson);

  test('of format 1 give the casts and the shade that they gave in release 2.0.0', async () => {
    const tiles = new TileSet(readIndex(tilesV1.index), async ({ path, decode }) =>
      decode(Buffer.from(tilesV1.files[path], 'base64')),
    );
    const [street, wharf] = [await tiles.cast(CENTRE), await tiles.cast(at(0, 12))];
    expect([street.horizon[SOUTH], street.horizon[WEST], wharf.horizon[SOUTH]]).toEqual([
      48.5, 5.5, 37.5,
    ]);
    const town = await tiles.townAround(boxAround(CENTRE, 50));
    const shown = drawnAround(town, CENTRE, 50, instantOf('2027-03-21', 12 * 60 + 45));
    expect([at(0, 9), at(0, 20)].map(shown)).toEqual(['shade', 'sunny']);
    expect(town.seating).toHaveLength(1);
  });

  test('hold every corner and height of any buildings, in few compressed files', async () => {
    const house = fc.record({
      x: fc.integer({ min: -900, max: 900 }),
      y: fc.integer({ min: -900, max: 900 }),
      heightM: fc.integer({ min: 25, max: 2000 }).map((dm) => dm / 10),
      groundM: fc.option(fc.integer({ min: -7, max: 300 }), { nil: undefined }),
    });
    const houses = fc.sample(house, { seed: 13, numRuns: 3000 });
    const buildings = houses.map(({ x, y, ...tags }) => ({
      ...tags,
      geometry: area([x, y, x + 20, y + 30], [x + 5, y + 5, x + 9, y + 12]),
    }));
    const { tiles, files } = tilesOf(townOf({ buildings }), CENTRE);
    const { blocks } = await tiles.townAround(boxAround(CENTRE, 1000));
    const read = blocks
      .flatMap(({ prisms }) => prisms)
      .map(({ west, south, rings, heightM, groundM }) => {
        const { x, y } = metresOf({ lon: lonOfX(west), lat: latOfY(south) });
        return [Math.round(x) + 0, Math.round(y) + 0, rings.length, heightM, groundM].join();
      });
    const given = houses.map(({ x, y, heightM, groundM = NaN }) =>
      [x, y, 2, heightM, groundM].join(),
    );
    expect(new Set(read)).toEqual(new Set(given));

    const detail = [...files].filter(([path]) => !path.includes('far'));
    expect(detail.length).toBeLessThanOrEqual(2);
    const bytes = Buffer.concat(detail.map(([, each]) => each));
    expect(gzipSync(bytes).length).toBeGreaterThan(0.9 * bytes.length);
  });

  test('sketch scanned roofs in under half the bytes, and the drawn shade still matches casts', async () => {
    const ridgesM = fc.sample(fc.integer({ min: 12, max: 22 }), { seed: 13, numRuns: 360 });
    const cornerOf = (house) => [(house % 30) * 12 - 180, Math.floor(house / 30) * 30 - 180];
    const buildings = ridgesM.map((ridgeM, house) => {
      const [x, y] = cornerOf(house);
      return block([x, y, x + 11, y + 13], ridgeM - 2, { groundM: 0 });
    });
    const hippedAt = (x, y) => {
      const house = Math.floor((x + 180) / 12) + 30 * Math.floor((y + 180) / 30);
      const [west, south] = cornerOf(house);
      const insetM = Math.min(x - west, west + 11 - x, y - south, south + 13 - y);
      return insetM > 0 && house in ridgesM
        ? ridgesM[house] - 6 + 1.3 * insetM + 0.6 * Math.sin(0.9 * x) * Math.cos(0.7 * y)
        : 0;
    };
    const { tiles, files } = tilesOf(await scanned(buildings, hippedAt, { reachM: 180 }), CENTRE);
    const [sketch] = [...files.keys()].filter((path) => path.includes('sketch'));
    expect(files.get(sketch).length).toBeLessThan(
      files.get(sketch.replace('.sketch', '')).length / 2,
    );

    const seats = Array.from({ length: 12 }, (_, i) => at(7 * i - 40, 14.5 + i));
    const casts = await Promise.all(
      seats.map(async (seat) => ({ ...seat, ...(await tiles.cast(seat)) })),
    );
    const town = await tiles.townAround(boxAround(CENTRE, 70));
    const matches = ['2027-03-21', '2027-06-21', '2027-08-25']
      .flatMap((date) => Array.from({ length: 24 }, (_, hour) => instantOf(date, 60 * hour)))
      .filter((atMs) => isSunUp(CENTRE, atMs))
      .flatMap((atMs) => {
        const shown = drawnAround(town, CENTRE, 70, atMs);
        return casts.map((seat) => shown(seat) === sunStateAt(seat, atMs));
      });
    expect(matches.filter(Boolean).length / matches.length).toBeGreaterThanOrEqual(0.97);
  }, 60_000);

  test('give no answer with a byte changed or cut off, and recover once mended', async () => {
    const damage = fc.record({ at: fc.nat(), flip: fc.integer({ min: 0, max: 255 }) });
    const property = fc.asyncProperty(damage, async ({ at, flip }) => {
      let isMended = false;
      const tiles = new TileSet(index, async ({ path, decode }) => {
        const bytes = files.get(path).slice();
        if (isMended) return decode(bytes);
        bytes[at % bytes.length] ^= flip;
        return decode(flip === 0 ? bytes.subarray(0, at % bytes.length) : bytes);
      });
      await expect(tiles.cast(CENTRE)).rejects.toThrow(TileError);
      isMended = true;
      expect((await tiles.cast(CENTRE)).horizon[SOUTH]).toBeGreaterThan(50);
    });
    await fc.assert(property, { seed: 13, numRuns: 20 });
  });

  test.each([
    ['that has lost a tile', { checksums: {} }, /damaged/],
    ['of a later format', { format: 3 }, /format 3/],
    ['that names a file elsewhere', { checksums: { '../x': '0' } }, /not an index/],
  ])('an index %s is refused', (_, change, message) => {
    expect(() => readIndex({ shadows: { ...index, ...change } })).toThrow(message);
  });

  test.each([
    ['their own dataset', { shadows: index.version }, true],
    ['an older one', { builtAt: '2026-12-31' }, true],
    ['another of the same day', {}, false],
    ['a newer one', { builtAt: '2027-01-02' }, false],
    ['an older demo town', { builtAt: '2026-12-31', isDemo: true }, false],
  ])('suit %s: %s', (_, dataset, suits) => {
    const other = { shadows: 'other', builtAt: '2027-01-01', isDemo: false };
    expect(suitsDataset(index, { ...other, ...dataset })).toBe(suits);
  });
});
