import { Outline } from '@sunny/skyline/seat';
import { area, at, block, FRAME, townOf } from '@sunny/skyline/testing';
import { gradedSpans } from '@sunny/terraces';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { tilesOf } from './testing/tilesOf';

const tilesFor = (town) => tilesOf(townOf(town), at(0, 0)).tiles;
const circleAt = (x, y, radiusM) => ({ ...at(x, y), radiusM });
const areaOf = (polygons) => Outline.of({ polygons }, FRAME).area();

test('a circle beside a wall has real grades, which one seat has not', async () => {
  const tiles = tilesFor({ buildings: [block([-40, -30, 40, -10], 15)] });
  const gradesOf = async (radiusM) => {
    const circle = circleAt(0, 3, radiusM);
    const spans = gradedSpans({ ...circle, ...(await tiles.cast(circle)) }, '2027-04-15');
    return new Set(spans.map(({ grade }) => grade));
  };
  expect(await gradesOf(12)).toEqual(new Set(['none', 'some', 'half', 'most']));
  expect(await gradesOf(undefined)).toEqual(new Set(['none', 'most']));
});

test('buildings and water are no part of a circle’s area, nor of its drawing', async () => {
  // The water counts from 2 m past its bank, so both take the same slice off the circle.
  const tiles = tilesFor({
    buildings: [block([-40, -30, 40, -5], 15)],
    water: [area([-60, 3, 60, 40])],
  });
  const circle = circleAt(0, 0, 10);
  const trueM2 = 191.3;
  expect(Math.abs((await tiles.cast(circle)).areaM2 - trueM2)).toBeLessThan(20);
  expect(Math.abs(areaOf(await tiles.openPartOf(circle)) - trueM2)).toBeLessThan(5);
});

test('a circle is refused where its middle is', async () => {
  const tiles = tilesFor({ buildings: [block([-5, -5, 5, 5], 15)] });
  expect(await tiles.cast(circleAt(0, 0, 20))).toEqual({ refused: 'indoors' });
});

test('the drawing holds the open ground and no building, wherever they stand', async () => {
  const metres = fc.integer({ min: -12, max: 6 });
  const property = fc.asyncProperty(metres, metres, async (x, y) => {
    const tiles = tilesFor({ buildings: [block([x, y, x + 6, y + 6], 10)] });
    const drawn = Outline.of({ polygons: await tiles.openPartOf(circleAt(0, 0, 20)) }, FRAME);
    expect(drawn.contains(x + 3, y + 3)).toBe(false);
    expect(drawn.contains(x + 6.5, y + 3)).toBe(true);
    expect(drawn.contains(20.5, 0)).toBe(false);
  });
  await fc.assert(property, { seed: 3, numRuns: 10 });
});
