import { horizonAt } from '@sunny/sun';
import { expect, it } from 'vitest';
import { box, buildFrom, building, feature, osm } from '../../test/sourcesFolder';

/** The skyline to the south of a seat on a quay of 16 m houses, 4 m from what is moored there. */
async function southOver(tags, { hasWater = false, lengthM = 20 } = {}) {
  const houses = [-18, -12, -6, 0, 6, 12].map((x) => building(x, 9, x + 6, 23, { height: 16 }));
  const { terraces } = await buildFrom({
    'buildings/all.geojsonl': [...houses, building(-lengthM / 2, -9, lengthM / 2, -4, tags)],
    'water/all.geojsonl': hasWater ? [feature(box(-150, -30, 150, -3))] : undefined,
    'venues/all.geojsonl': [osm('Kade', 0, 0, { leisure: 'outdoor_seating' })],
  });
  return horizonAt(terraces[0].horizon, 180);
}

it.each([
  { building: 'houseboat' },
  { building: 'houseboat', 'building:levels': 1 },
  { building: 'ship' },
  { building: 'house', floating: 'yes' },
])('makes %o about 3 m high, whatever its neighbours are', async (tags) => {
  expect(await southOver(tags)).toBeCloseTo(24, -0.3);
});

it('takes a long building in the water for a boat, but no square, large or measured one', async () => {
  expect(await southOver({ building: 'yes' }, { hasWater: true })).toBeCloseTo(24, -0.3);
  expect(await southOver({ building: 'yes' }, { hasWater: true, lengthM: 7 })).toBeGreaterThan(45);
  expect(await southOver({ building: 'yes' })).toBeGreaterThan(60);
  expect(await southOver({ building: 'yes' }, { hasWater: true, lengthM: 80 })).toBeGreaterThan(50);
  expect(await southOver({ building: 'ship', height: 9.2 }, { hasWater: true })).toBeCloseTo(
    63,
    -0.3,
  );
});
