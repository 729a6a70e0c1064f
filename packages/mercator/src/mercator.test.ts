import { AMSTERDAM } from '@sunny/terraces';
import { expect, test } from 'vitest';
import { boundsAround, latOfY, lonOfX, xOfLon, yOfLat, zoomShowing } from './index';

test('Dam square lies in tile 8414, 5384 at zoom 14, and its place comes back', () => {
  const [x, y] = [xOfLon(AMSTERDAM.lon), yOfLat(AMSTERDAM.lat)];
  expect([x, y].map((unit) => Math.floor(unit * 2 ** 14))).toEqual([8414, 5384]);
  expect(lonOfX(x)).toBeCloseTo(AMSTERDAM.lon, 9);
  expect(latOfY(y)).toBeCloseTo(AMSTERDAM.lat, 9);
});

test('zoomShowing undoes boundsAround', () => {
  const [minLon, , maxLon] = boundsAround(AMSTERDAM, 14.3, { width: 390, height: 700 });
  expect(zoomShowing(maxLon - minLon, 390)).toBeCloseTo(14.3);
});
