import { expect, it } from 'vitest';
import { byDoubt, doubtMinutes } from './doubt';

const between = (id, someDeg, mostDeg) => ({
  id,
  horizonSome: Array(72).fill(someDeg),
  horizonMost: Array(72).fill(mostDeg),
});

it('is all of the daylight when nothing is sure, and nothing when the grades agree', () => {
  // From March to October a Dutch day lasts 14 hours on average.
  expect(doubtMinutes(between('a', 0, 90)) / 60).toBeCloseTo(14, 0);
  expect(doubtMinutes(between('a', 30, 30))).toBe(0);
  expect(doubtMinutes({})).toBe(0);
});

it('does not count a gap where the sun never stands', () => {
  const north = between('a', 20, 20);
  north.horizonMost.fill(80, 0, 8);
  expect([doubtMinutes(north), doubtMinutes(between('b', 65, 90))]).toEqual([0, 0]);
});

it('puts the most doubtful first, and equals by id', () => {
  const terraces = [between('c', 20, 25), between('d', 10, 50), between('b', 20, 25), { id: 'a' }];
  expect(byDoubt(terraces).map(({ id }) => id)).toEqual(['d', 'b', 'c', 'a']);
});
