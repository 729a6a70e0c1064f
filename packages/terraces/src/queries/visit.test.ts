import { formatTime, instantOf, wallClock } from '@sunny/sun';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { moment, town } from '../../test/arbitraries';
import { changesOn, closureFor, comingStretch, endsBeforeArrival, gradeAt } from '..';
import { flatHorizon, makeTerrace } from '../testing';

/** 21 June 2027 is a Monday, so a minute of the day is also that of the week. */
const at = (hour) => instantOf('2027-06-21', hour * 60);
const hours = (...spans) => spans.map((span) => span.map((hour) => hour * 60));
/** Sun from 13:45 to 18:45. */
const afternoon = (more) => makeTerrace({ horizon: flatHorizon(90).fill(0, 36, 55), ...more });

test.each([
  ['sun', 12, '13:45 18:45'],
  ['sun', 15, '15:00 18:45'],
  ['sun', 19, undefined],
  ['shade', 12, '12:00 13:45'],
  ['shade', 15, '18:45 00:00'],
  ['shade', 23, undefined],
])('the coming %s at %d o’clock is %s', (mode, hour, text) => {
  const stretch = comingStretch(afternoon(), at(hour), mode);
  expect(stretch && `${formatTime(stretch.startMs)} ${formatTime(stretch.endMs)}`).toBe(text);
});

test.each([
  ['unknown hours', {}, 15, undefined],
  ['open for all of the sun', { hours: hours([9, 22]) }, 15, undefined],
  ['closed', { hours: hours([17, 22]) }, 15, ['closed', at(15), at(17), true]],
  ['closed for good', { hours: [] }, 15, ['closed', at(15), null, false]],
  ['shut by its permit', { permitHours: hours([7, 24]) }, 6, ['closed', at(6), at(7), false]],
  [
    'closing in the sun',
    { hours: hours([9, 16], [17, 22]) },
    15,
    ['beforeLeaving', at(16), at(17), true],
  ],
  [
    'closing before the sun',
    { hours: hours([9, 13], [17, 22]) },
    12,
    ['beforeArrival', at(13), at(17), true],
  ],
  ['a break that is over by then', { hours: hours([9, 12], [13, 22]) }, 11, undefined],
  ['closing after the last sun', { hours: hours([9, 20]) }, 19, undefined],
])('a closure: %s', (_, venue, hour, expected) => {
  const closure = closureFor(afternoon(venue), at(hour), 'sun');
  expect(closure && Object.values(closure)).toEqual(expected);
});

test('for shade, closing after dark spoils nothing', () => {
  const kindWith = (closingHour) =>
    closureFor(afternoon({ hours: hours([9, closingHour]) }), at(19), 'shade')?.kind;
  expect([kindWith(21), kindWith(23)]).toEqual(['beforeLeaving', undefined]);
});

test('a walk of 31 minutes misses sun that lasts 30', () => {
  const misses = (distanceM) => endsBeforeArrival({ distanceM, untilMs: at(15.5) }, at(15));
  expect([misses(2000), misses(1800)]).toEqual([true, false]);
});

test('nothing that a row says differs between a moment and the last change before it', () => {
  const mode = fc.constantFrom('sun', 'shade');
  fc.assert(
    fc.property(town, moment, mode, (terraces, atMs, mode) => {
      for (const terrace of terraces.slice(0, 4)) {
        const changeMs = changesOn(terrace, wallClock(atMs).date, mode).findLast(
          (ms) => ms <= atMs,
        );
        const facts = (ms) => {
          const stretch = comingStretch(terrace, ms, mode);
          const closure = closureFor(terrace, ms, mode);
          return [
            gradeAt(terrace, ms, mode),
            stretch && [stretch.startMs > ms && stretch.startMs, stretch.endMs],
            closure && { ...closure, fromMs: closure.kind !== 'closed' && closure.fromMs },
          ];
        };
        expect(facts(changeMs)).toEqual(facts(atMs));
      }
    }),
    { seed: 1, numRuns: 80 },
  );
});
