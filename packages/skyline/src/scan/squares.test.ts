import { horizonAt } from '@sunny/sun';
import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { surveyTerrace } from '../survey';
import { scanned } from '../testing/scanned';
import { area, at, block, FRAME, point, ring } from '../testing/townOf';

const degreesOf = (riseM, distanceM) => (Math.atan2(riseM, distanceM) * 180) / Math.PI;

const survey = (scene, geometry = point(0, 0)) =>
  surveyTerrace(scene, { ...at(0, 0), seating: { kind: 'mapped', geometry } });

function expectSouth(scene, elevationDeg, toleranceDeg = 1) {
  expect(Math.abs(horizonAt(survey(scene).horizon, 180) - elevationDeg)).toBeLessThanOrEqual(
    toleranceDeg,
  );
}

/** It stands 10 to 30 m south of the seat. */
const house = (heightM, tags) => block([-30, -30, 30, -10], heightM, tags);
const onHouse =
  (roofAt, outsideAt = () => 0) =>
  (x, y) =>
    Math.abs(x) < 30 && y > -30 && y < -10 ? roofAt(x, y) : outsideAt(x, y);

describe('a scanned roof', () => {
  it.each([0.5, 1, 2])(
    'shades by its eaves and ridge, not its mean, in cells of %d m',
    async (cellM) => {
      const gable = (eaveM, ridgeM) =>
        onHouse((_, y) => ridgeM - ((ridgeM - eaveM) * Math.abs(y + 20)) / 10);
      expectSouth(await scanned([house(12)], gable(9, 13), { cellM }), degreesOf(7.8, 10), 2);
      expectSouth(await scanned([house(12)], gable(3, 15), { cellM }), degreesOf(13.8, 20), 2);
    },
  );

  it.each([
    [2, 12, 11.2],
    [2, 15, 14.1],
    [2, 10.5, 10.5],
    [0.5, 12, 12],
  ])('in cells of %d m that show %d m, measured as 11.2 m, is %d m', async (cellM, seenM, topM) => {
    const measured = house(11.2, { groundM: 0, ridgeM: 16 });
    const scene = await scanned(
      [measured],
      onHouse(() => seenM),
      { cellM },
    );
    expect(scene.data.buildings.heightM[0]).toBeCloseTo(topM);
  });

  it('is exact and needs no slices where it is flat, and then counts as measured', async () => {
    const scene = await scanned(
      [house()],
      onHouse(() => 7.37),
    );
    expect(scene.data.buildings.heightM[0]).toBeCloseTo(7.37);
    expect(scene.data).toMatchObject({ estimatedHeightCount: 0, roofs: { shapes: { count: 0 } } });
    expect(survey(scene).heights).toBe('measured');
  });

  it('keeps a courtyard open', async () => {
    const geometry = area([-30, -30, 30, 30], [-10, -10, 10, 10]);
    const sloping = (x, y) => (Math.max(Math.abs(x), Math.abs(y)) < 10 ? 0 : 11.2 - y / 10);
    expectSouth(await scanned([{ geometry }], sloping), degreesOf(11, 10));
  });

  it('is carried over a hole in the scan', async () => {
    const glass = onHouse((x, y) => (Math.abs(x) < 4 && y > -16 ? NaN : 11.2));
    expectSouth(await scanned([house()], glass), 45);
  });

  it('stays within the walls and under the highest cell, whatever the scan shows', async () => {
    const corner = fc.tuple(fc.integer({ min: -20, max: 20 }), fc.integer({ min: -20, max: 20 }));
    const corners = fc.array(corner, { minLength: 3, maxLength: 6 });
    const levels = fc.array(fc.constantFrom(NaN, 3, 8, 8.4, 15, 30), {
      minLength: 1,
      maxLength: 23,
    });
    const property = fc.asyncProperty(corners, levels, async (outline, levelsM) => {
      const geometry = { type: 'Polygon', coordinates: [ring(...outline)] };
      const noise = (x, y) =>
        levelsM[(Math.floor((x + 60) / 3) * 7 + Math.floor((y + 60) / 2)) % levelsM.length];
      const scene = await scanned([{ geometry, heightM: 5, ridgeM: 40 }], noise, { cellM: 1 });
      const { shapes, roofM } = scene.prisms[1];
      const walls = scene.buildings.outlineOf(0, FRAME);
      for (let slice = 0; slice < shapes.data.count; slice++) {
        const { edges, length } = shapes.outlineOf(slice, FRAME);
        expect(roofM[slice]).toBeLessThanOrEqual(30);
        for (let i = 0; i < length; i += 4) {
          const [x, y] = [edges[i], edges[i + 1]];
          expect(walls.contains(x, y) ? 0 : walls.distanceTo(x, y)).toBeLessThan(0.75);
        }
      }
    });
    await fc.assert(property, { seed: 1, numRuns: 15 });
  });
});

describe('a tree', () => {
  const crown = (x, y) => (Math.hypot(x, y + 8) < 6 ? 18 - Math.hypot(x, y + 8) / 2 : 0);
  const overRoof = onHouse((x, y) => Math.max(6.2, crown(x, y)), crown);

  it.each([
    ['whose ridge is known', house(6.2, { groundM: 0, ridgeM: 6.3 })],
    ['of known height', house(6.2)],
    ['of which nothing is known', house()],
  ])('casts no shade where it hangs over a roof %s', async (_, building) => {
    expectSouth(await scanned([building], overRoof), degreesOf(5, 10));
  });

  it('is not taken for a tower that stands in the open', async () => {
    const tower = onHouse((x, y) => (Math.abs(x) < 5 && y > -16 ? 21.2 : 6));
    expectSouth(await scanned([house()], tower), degreesOf(20, 10));
  });
});

it.each([
  ['shows an empty plot', house(11.2), () => 0.2],
  [
    'shows an empty plot where the height is from storeys',
    house(undefined, { storeys: 3.07 }),
    () => 0.2,
  ],
  ['shows the shed that stood there', house(11.2), () => 3],
  ['shows the tower that stood there', house(11.2, { groundM: 0, ridgeM: 14 }), () => 40],
  ['is older than the building', house(11.2, { builtYear: 2024 }), () => 8],
  ['has no data', house(11.2), () => NaN],
])("today's height stands where the scan %s", async (_, building, roofAt) => {
  expectSouth(await scanned([building], onHouse(roofAt)), 45);
});

describe('scanned ground', () => {
  const wharf = (_, y) => (y > -4 ? -4 : 0);

  it.each([
    ['with roofs', onHouse(() => 7.2, wharf)],
    ['without', () => NaN],
  ])('puts a seat down on a wharf, %s', async (_, surfaceAt) => {
    expectSouth(await scanned([house(7.2)], surfaceAt, { terrainAt: wharf }), 45);
  });

  it('gives each seat of an area its own level', async () => {
    const scene = await scanned([house(7.2)], () => NaN, { terrainAt: (x) => (x < -1 ? 3 : 0) });
    const { horizon, horizonSome } = survey(scene, area([-3, -0.1, 3, 0.1]));
    expect(horizonAt(horizon, 180)).toBeCloseTo(
      degreesOf(scene.prisms[0].roofM[0] - 1.2, 10),
      -0.4,
    );
    expect(horizonAt(horizonSome, 180)).toBeCloseTo(
      degreesOf(scene.prisms[0].roofM[0] - 4.2, 10),
      -0.4,
    );
  });

  it('is closed over a parked van, but not over a canal', async () => {
    const terrainAt = (x, y) => (Math.hypot(x, y) < 2 || y > 20 ? NaN : 1.5);
    const { terrain } = await scanned([house(7.2)], () => NaN, { terrainAt });
    expect(terrain.levelAt(at(0, 0))).toBeCloseTo(1.5);
    expect(terrain.levelAt(at(0, 30))).toBeNaN();
  });
});
