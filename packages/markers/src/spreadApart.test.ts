import { worldSizePt, xOfLon, yOfLat } from '@sunny/mercator';
import { AMSTERDAM } from '@sunny/terraces';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { spreadApart } from './spreadApart';

const apartPt = (a, b) =>
  Math.hypot(xOfLon(a.lon) - xOfLon(b.lon), yOfLat(a.lat) - yOfLat(b.lat)) * worldSizePt(15);

test('ten places end clear of each other and near where they were, and the first stays', () => {
  const step = fc.integer({ min: 0, max: 60 }).map((n) => n * 1e-5);
  const place = fc
    .tuple(step, step)
    .map(([lat, lon]) => ({ lat: AMSTERDAM.lat + lat, lon: AMSTERDAM.lon + lon }));
  fc.assert(
    fc.property(fc.array(place, { minLength: 1, maxLength: 10 }), (places) => {
      const spread = spreadApart(places, 15, 20);
      expect(spread[0]).toBe(places[0]);
      spread.forEach((each, at) => {
        expect(apartPt(each, places[at])).toBeLessThan(50);
        for (const other of spread.slice(at + 1))
          expect(apartPt(each, other)).toBeGreaterThan(19.99);
      });
    }),
    { seed: 27 },
  );
});
