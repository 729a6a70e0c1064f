import { instantOf, MINUTE_MS, sunStateAt } from '@sunny/sun';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { filters, moment, place, town } from '../../test/arbitraries';
import { AMSTERDAM, bestDuring, DEFAULT_FILTERS, findBest, openState, walkingMinutes } from '..';
import { flatHorizon, makeDataset, makeTerrace } from '../testing';

const FRIDAY = '2027-06-18';
const at = (hour) => instantOf(FRIDAY, hour * 60);
const onFriday = (from, to) => [[4 * 1440 + from * 60, 4 * 1440 + to * 60]];
const north = (id, distanceM, more = {}) =>
  makeTerrace({ id, lat: AMSTERDAM.lat + distanceM / 111_319.49, ...more });
const best = (terraces, query = {}) =>
  findBest(makeDataset(terraces), {
    from: AMSTERDAM,
    atMs: at(16.5),
    filters: DEFAULT_FILTERS,
    ...query,
  });
const ids = (found) => found.map(({ terrace }) => terrace.id);
/** Its sun ends at 17:35. */
const early = { horizon: flatHorizon(90).fill(0, 0, 52) };

test('lasting sun a little further on beats sun that is about to end', () => {
  expect(ids(best([north('near', 20, early), north('on', 400)]))).toEqual(['on', 'near']);
});

test.each([
  ['sure', { horizonMost: flatHorizon(0) }, { horizonMost: flatHorizon(90) }],
  ['confirmed', {}, { confirmed: false }],
  ['known to be open', { hours: onFriday(12, 24) }, {}],
  ['large', { areaM2: 80 }, { areaM2: 20 }],
  ['by the water', { waterside: true }, {}],
  ['open for longer', { hours: onFriday(12, 24) }, { hours: onFriday(12, 18) }],
])('a terrace that is %s is worth a minute more', (_, better, worse) => {
  const graded = (more) => (more.horizonMost ? { horizonSome: flatHorizon(0), ...more } : more);
  expect(ids(best([north('a', 60, graded(worse)), north('b', 120, graded(better))]))[0]).toBe('b');
});

test('leaves out snack bars, closed venues and what is over ten minutes away', () => {
  const terraces = [
    north('snack', 10, { fastFood: true }),
    north('closed', 20, { hours: onFriday(9, 16) }),
    north('in', 660),
    north('out', 680),
  ];
  const filters = { ...DEFAULT_FILTERS, openOnly: false };
  expect(ids(best(terraces, { filters }))).toEqual(['in']);
  expect(ids(best(terraces, { maxWalkMinutes: 30 }))).toEqual(['in', 'out']);
});

test('counts the sun from arriving, and until closing', () => {
  expect(best([north('a', 640, early)])[0].stayMinutes).toBe(55);
  expect(best([north('a', 640, { hours: onFriday(12, 18) })])[0].stayMinutes).toBe(80);
  expect(best([north('a', 640, early)], { atMs: at(17.25) })).toEqual([]);
});

test('the first three are those of the whole ranking, and each holds on arrival', () => {
  let foundCount = 0;
  fc.assert(
    fc.property(town, place, moment, filters, (terraces, from, atMs, filters) => {
      const found = best(terraces, { from, atMs, filters });
      const all = best(terraces, { from, atMs, filters, limit: terraces.length + 3 });
      expect(ids(found)).toEqual(ids(all).slice(0, 3));
      for (const { terrace, distanceM } of found) {
        const arrivalMs = atMs + walkingMinutes(distanceM) * MINUTE_MS;
        expect(sunStateAt(terrace, arrivalMs) === 'sunny').toBe(filters.mode === 'sun');
        expect(openState(terrace, arrivalMs)).not.toBe('closed');
        foundCount++;
      }
    }),
    { seed: 1, numRuns: 100 },
  );
  expect(foundCount).toBeGreaterThan(5);
});

test('for a part of the day, sun that comes later counts too', () => {
  const dataset = makeDataset([
    north('early', 0, early),
    north('opens', 10, { hours: onFriday(18, 24) }),
    north('snack', 20, { fastFood: true }),
    north('dark', 30, { horizon: flatHorizon(90) }),
  ]);
  const found = bestDuring(dataset, [0, 1, 2, 3], { startMs: at(17), endMs: at(20) }, 5);
  expect(found.map(({ terrace, sunMinutes }) => [terrace.id, sunMinutes])).toEqual([
    ['opens', 120],
    ['early', 35],
  ]);
});
