import { HOUR_MS } from '@sunny/sun';
import { expect, test } from 'vitest';
import { forecastFor } from '.';

const NOW = Date.parse('2027-06-21T12:00Z');
const [HERE, NEXT, BEYOND, FAR] = ['524,49', '524,50', '524,51', '521,51'];

function aged(hours) {
  const fetchedAtMs = NOW - hours * HOUR_MS;
  return {
    fetchedAtMs,
    hours: Array.from({ length: 48 }, (_, hour) => ({ startMs: fetchedAtMs + hour * HOUR_MS })),
  };
}

test.each([
  ['a fresh one next door, over one of four days ago', { [HERE]: 96, [NEXT]: 0.2 }, NEXT],
  ["a fresh one next door, over last night's", { [HERE]: 14, [NEXT]: 0.2 }, NEXT],
  ['its own, where that is about as new', { [HERE]: 5.5, [NEXT]: 5 }, HERE],
  ['the nearest of the fresh ones', { [BEYOND]: 0, [NEXT]: 0.5 }, NEXT],
  ['its own old one, over a fresh one far away', { [HERE]: 14, [FAR]: 0 }, HERE],
  ['none that has run out next door', { [NEXT]: 96 }, 'none'],
])('a cell shows %s', (_, ages, shown) => {
  const byCell = Object.fromEntries(Object.entries(ages).map(([cell, age]) => [cell, aged(age)]));
  expect(forecastFor(HERE, byCell, NOW)).toBe(byCell[shown] ?? null);
});
