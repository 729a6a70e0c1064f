import { formatTime, instantOf, wallClock } from '@sunny/sun';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { box, filters, moment, place, placeOnEarth, town } from '../../test/arbitraries';
import {
  AMSTERDAM,
  DEFAULT_FILTERS,
  findNearby,
  listInView,
  suggestionsFor,
  withoutFilters,
} from '..';
import { flatHorizon, makeDataset, makeTerrace } from '../testing';

const north = (id, distanceM, more = {}) =>
  makeTerrace({ id, lat: AMSTERDAM.lat + distanceM / 111_319.49, ...more });
const westOnly = { horizon: flatHorizon(90).fill(0, 52) };
const PARIS = { lat: 48.85, lon: 2.35 };

function waysAt(minuteOfDay, terraces, { from = AMSTERDAM, ...changes } = {}) {
  const dataset = makeDataset(terraces);
  const atMs = instantOf('2027-06-21', minuteOfDay);
  const query = { from, atMs, filters: { ...DEFAULT_FILTERS, ...changes } };
  const suggestions = suggestionsFor(dataset, {
    ...query,
    nowMs: atMs,
    result: findNearby(dataset, query),
  });
  const text = (ms) => ms && `${wallClock(ms).date.slice(8)} ${formatTime(ms)}`;
  const further =
    suggestions.further && `${suggestions.further.terrace.id} ${text(suggestions.further.atMs)}`;
  return { ...suggestions, later: text(suggestions.later), further };
}

test('by day it offers the next sun here, and the nearest sun beyond reach', () => {
  const terraces = [north('late', 50, westOnly), north('far', 3100), north('further', 9000)];
  expect(waysAt(15 * 60, terraces)).toEqual({ later: '21 17:45', further: 'far 21 15:00' });
});

test('it passes over a terrace whose sun ends before the user could be there', () => {
  const until1735 = { horizon: flatHorizon(90).fill(0, 0, 52) };
  const terraces = [north('brief', 3100, until1735), north('lasting', 4000)];
  expect(waysAt(16 * 60, terraces).further).toBe('brief 21 16:00');
  expect(waysAt(17 * 60, terraces).further).toBe('lasting 21 17:00');
});

test.each([
  ['before midnight', 23 * 60 + 30, '22 12:00'],
  ['after midnight', 30, '21 12:00'],
])('at night, %s, it offers noon and not dawn', (_, minute, later) => {
  expect(waysAt(minute, [north('open', 50)])).toEqual({ later });
});

test('the time waits for the venue to open, and is in the morning only if it must be', () => {
  const opensAtFour = { hours: [[1440 + 16 * 60, 1440 + 23 * 60]] };
  expect(waysAt(1410, [north('a', 50, opensAtFour)]).later).toBe('22 16:00');
  const eastOnly = { horizon: flatHorizon(90).fill(0, 0, 20) };
  expect(waysAt(1410, [north('a', 50, eastOnly)]).later).toBe('22 09:30');
});

test('in shade mode it offers a time with shade', () => {
  const eastOnly = { horizon: flatHorizon(90).fill(0, 0, 40) };
  expect(waysAt(1410, [north('a', 50, eastOnly)], { mode: 'shade' }).later).toBe('22 14:30');
});

test('at night abroad it offers the nearest terrace that has sun at noon', () => {
  const terraces = [north('dark', -900, { horizon: flatHorizon(90) }), north('open', 0)];
  expect(waysAt(1410, terraces, { from: PARIS })).toEqual({ further: 'open 22 12:00' });
});

test('at night a filter that nothing matches is dropped', () => {
  expect(waysAt(1410, [north('a', 50)], { watersideOnly: true })).toEqual({
    later: '22 12:00',
    isUnfiltered: true,
  });
});

test('every empty list has a suggestion, and each ends at a terrace', () => {
  const seen = new Set();
  const area = fc.option(box, { nil: undefined, freq: 2 });
  const few = town.map((terraces) => terraces.slice(0, 6)).filter(({ length }) => length > 0);
  fc.assert(
    fc.property(
      few,
      fc.oneof(place, placeOnEarth),
      area,
      moment,
      filters,
      (terraces, from, bounds, nowMs, filters) => {
        const dataset = makeDataset(terraces);
        const list = (atMs, filters, reach = bounds) =>
          reach
            ? listInView(dataset, {
                from,
                bounds: reach,
                atMs,
                filters,
                sort: 'distance',
                limit: 9,
              })
            : findNearby(dataset, { from, atMs, filters });
        const result = list(nowMs, filters);
        if (result.state === 'ok') return;
        const query = { result, from, bounds, atMs: nowMs, nowMs, filters };
        const { later, further, isUnfiltered } = suggestionsFor(dataset, query);
        const used = isUnfiltered ? { ...DEFAULT_FILTERS, mode: filters.mode } : filters;
        const isBlamed = result.emptiedBy?.length > 0;
        seen.add(result.state);
        expect(isBlamed || later !== undefined || further !== undefined).toBe(true);
        if (isBlamed)
          expect(list(nowMs, withoutFilters(filters, result.emptiedBy)).state).toBe('ok');
        if (later) expect([later > nowMs, list(later, used).state]).toEqual([true, 'ok']);
        if (further?.isListed) {
          const { matches } = list(further.atMs, used, dataset.info.bbox);
          expect(matches.map(({ terrace }) => terrace)).toContain(further.terrace);
        }
      },
    ),
    { seed: 1, numRuns: 200 },
  );
  expect([...seen].sort()).toEqual(['noData', 'none', 'sunDown']);
});
