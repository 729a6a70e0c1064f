import { AMSTERDAM } from '@sunny/terraces';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { LABEL_PT, labelAt, Labeller } from './labels';
import { boundsAround, latOfY, lonOfX, worldSizePt, xOfLon, yOfLat } from '@sunny/mercator';

const [WIDTH, HEIGHT, ZOOM] = [390, 600, 16];
const bounds = boundsAround(AMSTERDAM, ZOOM, { width: WIDTH, height: HEIGHT });
const FRAME = { bounds, zoom: ZOOM, gapPt: 13, radiusPt: 8, obstacles: [] };

function labelsOf(points, isShown = () => true, limit = Infinity, frame = {}) {
  const markers = points.map((point) => ({
    ...point,
    lon: lonOfX(xOfLon(bounds[0]) + point.x / worldSizePt(ZOOM)),
    lat: latOfY(yOfLat(bounds[3]) + point.y / worldSizePt(ZOOM)),
  }));
  const wanted = [...markers.keys()].filter(isShown);
  return new Labeller(markers, ({ name }) => name, { ...FRAME, ...frame }).place(
    wanted,
    isShown,
    limit,
  );
}

test('labels stay on the map, clear of each other and of every marker that shows', () => {
  const point = fc.record({
    x: fc.integer({ min: -50, max: WIDTH + 50 }),
    y: fc.integer({ min: -50, max: HEIGHT + 50 }),
    name: fc.string({ minLength: 1, maxLength: 60, size: 'max' }),
    isShown: fc.boolean(),
  });
  const overlap = (a, b) =>
    a.left < b.right && b.left < a.right && a.top < b.bottom && b.top < a.bottom;
  const boxAt = (left, y, width, height) => ({
    left,
    right: left + width,
    top: y - height / 2,
    bottom: y + height / 2,
  });
  let count = 0;
  fc.assert(
    fc.property(fc.array(point, { maxLength: 120, size: 'max' }), (points) => {
      const boxes = labelsOf(points, (at) => points[at].isShown).map(({ marker, side, widthPt }) =>
        boxAt(
          marker.x + (side === 'right' ? 13 : -13 - widthPt),
          marker.y,
          widthPt,
          LABEL_PT.height,
        ),
      );
      const dots = points
        .filter(({ isShown }) => isShown)
        .map(({ x, y }) => boxAt(x - 7.9, y, 15.8, 15.8));
      count += boxes.length;
      boxes.forEach((box, at) => {
        expect(box.left >= 0 && box.right <= WIDTH && box.top >= 0 && box.bottom <= HEIGHT).toBe(
          true,
        );
        expect([...boxes.slice(0, at), ...dots].filter((other) => overlap(box, other))).toEqual([]);
      });
    }),
    { seed: 15, numRuns: 100 },
  );
  expect(count).toBeGreaterThan(500);
});

test('a label goes to the left of a pin that has a neighbour on its right, while that shows', () => {
  const points = [
    { x: 200, y: 100, name: 'De Luwte' },
    { x: 240, y: 105, name: 'Brandon' },
  ];
  expect(labelsOf(points).map(({ side }) => side)).toEqual(['left', 'right']);
  expect(labelsOf(points, (at) => at === 0).map(({ side }) => side)).toEqual(['right']);
});

test('a long name is cut short, and the limit is kept', () => {
  const name = 'Proeflokaal van Wees in de Oude Admiraal';
  const points = [100, 200, 300].map((y) => ({ x: 20, y, name }));
  const names = labelsOf(points, () => true, 2).map((label) => label.name);
  expect(names).toEqual(['Proeflokaal van Wees in d…', 'Proeflokaal van Wees in d…']);
});

test.each([
  'Café De Dwaze Zwaluw',
  'Grand Café Dwaze Zwaluw',
  'Pizzeria La Dwaze Zwaluw',
  'Bar-Bistro ’t Dwaze Zwaluw',
])('%s, with no room beside its pin, drops its kind', (name) => {
  const pin = { x: 120, y: 100, name };
  expect(labelsOf([pin], () => true)).toMatchObject([{ name }]);
  const crowded = labelsOf([pin, { x: 270, y: 100, name: 'Next door' }], () => true, 1);
  expect(crowded).toMatchObject([{ name: 'Dwaze Zwaluw' }]);
});

test('a name moves from under a button, or is left out', () => {
  const points = [{ x: 250, y: 40, name: 'De Prins' }];
  const sideBy = (obstacle) => labelsOf(points, undefined, 1, { obstacles: [obstacle] })[0]?.side;
  expect(sideBy({ x: 300, y: 100, width: 90, height: 60 })).toBe('right');
  expect(sideBy({ x: 300, y: 0, width: 90, height: 60 })).toBe('left');
  expect(sideBy({ x: 0, y: 0, width: 390, height: 60 })).toBeUndefined();
});

test('a tap finds a name over the width of its text, and no further', () => {
  const label = { ...AMSTERDAM, name: 'Bar', side: 'left', gapPt: 13, widthPt: 60 };
  const isHit = (eastPt, southPt) => {
    const lon = lonOfX(xOfLon(AMSTERDAM.lon) + eastPt / worldSizePt(ZOOM));
    const lat = latOfY(yOfLat(AMSTERDAM.lat) + southPt / worldSizePt(ZOOM));
    return labelAt([label], { lat, lon }, ZOOM) === label;
  };
  expect([isHit(-14, 0), isHit(-72, 13)]).toEqual([true, true]);
  expect([isHit(-74, 0), isHit(-40, 15), isHit(40, 0)]).toEqual([false, false, false]);
});
