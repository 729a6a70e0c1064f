import { horizonAt, sunPosition } from '@sunny/sun';
import fc from 'fast-check';
import { expect, it } from 'vitest';
import { closeUnseenGaps, fitHorizon, SunPaths } from './fitting';

const RAYS = 720;
const PLACE = { lat: 52.37, lon: 4.89 };
const PATHS = SunPaths.at(PLACE.lat, RAYS);

/** Every other minute of daylight on one day of each month from March to October, in another year. */
const SUNS = [2, 3, 4, 5, 6, 7, 8, 9]
  .flatMap((month) => Array.from({ length: 720 }, (_, i) => Date.UTC(2031, month, 12, 0, 2 * i)))
  .map((epochMs) => sunPosition(epochMs, PLACE))
  .filter((sun) => sun.elevationDeg > 0);

const skylineOf = (elevationAt) =>
  Float64Array.from({ length: RAYS }, (_, ray) => elevationAt(((ray + 0.5) * 360) / RAYS));

function mistakes(elevationAt, horizon) {
  const wrong = SUNS.filter(
    (sun) =>
      sun.elevationDeg > elevationAt(sun.azimuthDeg) !==
      sun.elevationDeg > horizonAt(horizon, sun.azimuthDeg),
  );
  const falseSun = wrong.filter((sun) => sun.elevationDeg <= elevationAt(sun.azimuthDeg));
  return { wrong: wrong.length, falseSun: falseSun.length };
}

/** Roofs of random heights, each 13.7° wide. */
const roofs = fc
  .array(fc.integer({ min: 0, max: 75 }), { minLength: 27, maxLength: 27 })
  .map((heights) => (azimuthDeg) => heights[Math.floor(azimuthDeg / 13.7)]);

it.each([0, 12.5, 40, 75, 90])('keeps a level skyline of %d°', (elevationDeg) => {
  expect(
    fitHorizon(
      skylineOf(() => elevationDeg),
      PATHS,
    ),
  ).toEqual(Array(72).fill(elevationDeg));
});

it('keeps the geometric values where the sun never stands', () => {
  const skyline = skylineOf((azimuthDeg) => 20 + Math.floor(azimuthDeg / 5) / 2);
  expect(fitHorizon(skyline, PATHS).slice(0, 6)).toEqual([20, 20.5, 21, 21.5, 22, 22.5]);
});

it('settles a tie in favour of shade', () => {
  expect(
    fitHorizon(
      skylineOf(() => 20.25),
      PATHS,
    )[36],
  ).toBe(20.5);
});

it('makes far fewer mistakes than 72 rays, and under half of them are false sun', () => {
  const totals = { fitted: 0, falseSun: 0, sampled: 0 };
  for (const elevationAt of fc.sample(roofs, { seed: 1, numRuns: 30 })) {
    const horizon = fitHorizon(skylineOf(elevationAt), PATHS);
    expect(horizon.every((value) => value >= 0 && value <= 90 && value % 0.5 === 0)).toBe(true);
    const { wrong, falseSun } = mistakes(elevationAt, horizon);
    totals.fitted += wrong;
    totals.falseSun += falseSun;
    totals.sampled += mistakes(
      elevationAt,
      horizon.map((_, bin) => elevationAt(5 * bin + 2.5)),
    ).wrong;
  }
  expect(totals.fitted).toBeLessThan(0.8 * totals.sampled);
  expect(totals.falseSun).toBeLessThan(totals.fitted / 2);
});

it('weighs the sun so that all rays add up to the length of an average terrace day', () => {
  const minutes = skylineOf(() => 90).reduce(
    (sum, top, ray) => sum + PATHS.minutesBelow(ray, top),
    0,
  );
  expect(minutes / 60).toBeCloseTo(13.6, 0);
});

it('closes a gap in the north, above the summer sun and below the winter sun', () => {
  const closedBetween = (horizonDeg, outerDeg) =>
    closeUnseenGaps(Array(72).fill(outerDeg), Array(72).fill(horizonDeg), PATHS);
  expect(closedBetween(20, 30)).toMatchObject({ 0: 20, 12: 20, 18: 30, 36: 30, 71: 20 });
  expect(closedBetween(65, 80)).toEqual(Array(72).fill(65));
  expect(closedBetween(10, 2)).toMatchObject({ 18: 2, 36: 10 });
});

it.each([50.76, 52.24, 53.49])('changes no answer by closing gaps, at latitude %d', (lat) => {
  const suns = [0, 25, 60, 90, 120, 150, 170, 183]
    .flatMap((day) => Array.from({ length: 1440 }, (_, i) => Date.UTC(2031, 5, 21 + day, 0, i)))
    .map((epochMs) => sunPosition(epochMs, { lat, lon: 5 }))
    .filter((sun) => sun.elevationDeg > 0);
  const horizons = fc
    .tuple(
      fc.constantFrom(2, 30, 90),
      fc.array(fc.integer({ min: 0, max: 1000 }), { minLength: 72, maxLength: 72 }),
    )
    .map(([topDeg, shares]) => shares.map((share) => Math.round((topDeg * share) / 500) / 2));
  const rayCounts = fc.constantFrom(360, RAYS);
  const property = fc.property(horizons, horizons, rayCounts, (outer, horizon, rayCount) => {
    const closed = closeUnseenGaps(outer, horizon, SunPaths.at(lat, rayCount));
    const isChanged = ({ azimuthDeg, elevationDeg }) =>
      elevationDeg > horizonAt(outer, azimuthDeg) !== elevationDeg > horizonAt(closed, azimuthDeg);
    expect(suns.filter(isChanged)).toEqual([]);
  });
  fc.assert(property, { seed: 1, numRuns: 150 });
});
