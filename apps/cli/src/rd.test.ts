import fc from 'fast-check';
import { expect, test } from 'vitest';
import { fromRd, RdGrid, toRd } from './rd';

// From PROJ 9.5.1, operation "Amersfoort to WGS 84 (4)".
test.each([
  [155000, 463000, 5.3872035, 52.1551723],
  [121400, 487400, 4.8938039, 52.3734457],
  [176500, 317700, 5.6924734, 50.8487337],
  [233800, 582000, 6.5669374, 53.2188078],
  [30000, 385000, 3.5892335, 51.440228],
])('RD %i, %i is %f E, %f N', (x, y, lon, lat) => {
  expect(fromRd([x, y])).toEqual([expect.closeTo(lon, 6), expect.closeTo(lat, 6)]);
  expect(toRd([lon, lat])).toEqual([expect.closeTo(x, 1), expect.closeTo(y, 1)]);
});

test('every place within reach of a site lies in a square near it', () => {
  const [x, y] = [fc.integer({ min: 0, max: 280_000 }), fc.integer({ min: 305_000, max: 620_000 })];
  const sizeM = fc.constantFrom(1000, 5000);
  const property = fc.property(
    x,
    y,
    sizeM,
    fc.nat(6000),
    fc.nat(359),
    (x, y, size, reachM, deg) => {
      const grid = new RdGrid(size);
      const angle = (deg * Math.PI) / 180;
      const place = [x + reachM * Math.sin(angle), y + reachM * Math.cos(angle)];
      expect(grid.squaresNear([[x, y]], reachM + 0.01)).toContain(grid.squareAt(place));
    },
  );
  fc.assert(property, { seed: 4, numRuns: 500 });
});

test('a square whose corner is out of reach is left out', () => {
  const grid = new RdGrid(1000);
  expect(grid.squaresNear([[121_300, 487_300]], 400).map((square) => grid.boxOf(square))).toEqual([
    [120_000, 487_000, 121_000, 488_000],
    [121_000, 486_000, 122_000, 487_000],
    [121_000, 487_000, 122_000, 488_000],
  ]);
});
