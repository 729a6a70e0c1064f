import { instantOf } from '@sunny/sun';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { isFresh, windOf } from './forecast';
import { badWeatherOf, bestHours, heatOf, hourAt, skyOf } from './index';

test.each([
  ['59 minutes later', 12 * 60, 59, true],
  ['60 minutes later', 12 * 60, 60, false],
  ['a few minutes later, on the next day', 23 * 60 + 55, 6, false],
  ['after the clock was set back', 12 * 60, -5, false],
])('a forecast, %s', (_, fetchedAtMinute, minutesLater, expected) => {
  const fetchedAtMs = instantOf('2027-06-21', fetchedAtMinute);
  expect(isFresh({ fetchedAtMs, hours: [] }, fetchedAtMs + minutesLater * 60_000)).toBe(expected);
});

const HOUR = 3_600_000;
const span = (from: number, to: number) => ({ startMs: from * HOUR, endMs: to * HOUR });
const forecastOf = (clouds: (number | null)[]) => ({
  fetchedAtMs: 0,
  hours: clouds.map((cloudCoverPct, hour) => ({
    startMs: hour * HOUR,
    cloudCoverPct,
    temperatureC: null,
    windKmh: null,
    rainChancePct: null,
  })),
});

test('clear hours in a row join up, and are cut to the sun', () => {
  const forecast = forecastOf([0, 29, 30, null, 10, 10]);
  expect(bestHours([span(0.5, 4.25)], forecast)).toEqual([span(0.5, 2), span(4, 4.25)]);
});

test('without a forecast no hour is called best', () => {
  expect(bestHours([span(0, 5)], null)).toEqual([]);
});

test('a moment is among the best exactly when it has sun and a clear sky', () => {
  const quarters = fc.uniqueArray(fc.integer({ min: 0, max: 40 }), { maxLength: 8 });
  const clouds = fc.array(fc.option(fc.integer({ min: 0, max: 60 })), { size: 'medium' });
  fc.assert(
    fc.property(quarters, clouds, (edges, cover) => {
      edges.sort((a, b) => a - b);
      const sun = edges.flatMap((to, i) => (i % 2 ? [span(edges[i - 1]! / 4, to / 4)] : []));
      const forecast = forecastOf(cover);
      const best = bestHours(sun, forecast);
      for (let atMs = 0; atMs <= 10 * HOUR; atMs += HOUR / 4) {
        const holds = ({ startMs, endMs }) => startMs <= atMs && atMs < endMs;
        const isClear = skyOf(hourAt(forecast, atMs)?.cloudCoverPct) === 'clear';
        expect(best.some(holds)).toBe(sun.some(holds) && isClear);
      }
    }),
    { seed: 1 },
  );
});

test.each([
  [19.4, 225, null],
  [19.5, 225, { kmh: 20, fromDeg: 225 }],
  [30, 0, { kmh: 30, fromDeg: 0 }],
  [30, undefined, null],
  [null, 225, null],
])('a wind of %s km/h from %s° to shelter from is %j', (windKmh, windFromDeg, wind) => {
  const hour = { startMs: 0, cloudCoverPct: 0, temperatureC: 20, rainChancePct: 0 };
  expect(windOf({ ...hour, windKmh, windFromDeg })).toEqual(wind);
});

test('rain from 40%, cloud from 70% and heat from 27° are worth a word', () => {
  expect(badWeatherOf({ cloudCoverPct: 69, rainChancePct: 39 })).toEqual(badWeatherOf(null));
  expect(badWeatherOf({ cloudCoverPct: 70, rainChancePct: 40 })).toEqual({
    isOvercast: true,
    rainChancePct: 40,
  });
  expect([26.4, 26.5, null].map((temperatureC) => heatOf({ temperatureC }))).toEqual([
    null,
    27,
    null,
  ]);
});
