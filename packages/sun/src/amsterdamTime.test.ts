import fc from 'fast-check';
import { afterAll, beforeAll, describe, expect, test, vi } from 'vitest';
import { REFERENCE_POSITIONS } from '../test/referencePositions';
import { formatClock, formatDuration } from './index';

const RealFormat = Intl.DateTimeFormat;
const realClock = new RealFormat('sv-SE', {
  timeZone: 'Europe/Amsterdam',
  dateStyle: 'short',
  timeStyle: 'short',
});

const INTLS = {
  complete: Intl,
  absent: undefined,
  'refusing longOffset': {
    DateTimeFormat: function () {
      throw new RangeError('Invalid timeZoneName');
    },
  },
  'ignoring longOffset': {
    DateTimeFormat: function (locale, { timeZone }) {
      return new RealFormat(locale, { timeZone });
    },
  },
};

// Santiago and Beirut change their clocks at midnight; the last two are the furthest from UTC.
const DEVICES = [
  ['Europe/Amsterdam', 'complete'],
  ['America/New_York', 'complete'],
  ['Asia/Tokyo', 'complete'],
  ['America/Santiago', 'complete'],
  ['Asia/Beirut', 'complete'],
  ['Pacific/Kiritimati', 'complete'],
  ['Pacific/Pago_Pago', 'complete'],
  ['America/New_York', 'absent'],
  ['Asia/Tokyo', 'refusing longOffset'],
  ['Europe/Amsterdam', 'ignoring longOffset'],
];

describe.each(DEVICES)('on a device in %s with Intl %s', (zone, intl) => {
  let sun;
  let askIntl;
  const utcOf = (date, minuteOfDay) => new Date(sun.instantOf(date, minuteOfDay)).toISOString();

  beforeAll(async () => {
    vi.stubEnv('TZ', zone);
    expect(new RealFormat().resolvedOptions().timeZone).toBe(zone);
    vi.stubGlobal('Intl', INTLS[intl]);
    vi.resetModules();
    // The library keeps its first formatter for good, so each device needs a copy of its own.
    const library = `${import.meta.resolve('@date-fns/tz/tzOffset')}?${zone}-${intl}`;
    const { tzOffset } = await import(/* @vite-ignore */ library);
    expect(Number.isNaN(tzOffset('Europe/Amsterdam', new Date(0)))).toBe(intl !== 'complete');
    askIntl = vi.fn(tzOffset);
    vi.doMock('@date-fns/tz/tzOffset', () => ({ tzOffset: askIntl }));
    sun = await import('./index');
  });

  afterAll(() => {
    vi.unstubAllEnvs();
    vi.unstubAllGlobals();
  });

  test('every hour of a year has its offset, for a few dozen calls to Intl', () => {
    askIntl.mockClear();
    const hours = Array.from({ length: 365 * 24 }, (_, hour) => Date.UTC(2031, 0, 1, hour, 30));
    const [from, to] = [Date.UTC(2031, 2, 30, 1), Date.UTC(2031, 9, 26, 1)];
    expect(hours.map(sun.offsetMinutesAt)).toEqual(
      hours.map((ms) => (ms >= from && ms < to ? 120 : 60)),
    );
    expect(askIntl.mock.calls.length).toBeLessThan(40);
  });

  test('turns the reference times into their instants and back', () => {
    for (const { date, minuteOfDay, epochMs } of REFERENCE_POSITIONS) {
      expect(sun.instantOf(date, minuteOfDay)).toBe(epochMs);
      expect(sun.wallClock(epochMs)).toEqual({ date, minuteOfDay });
    }
  });

  test('17:00 is right on both days of a clock change', () => {
    expect(utcOf('2027-03-28', 1020)).toBe('2027-03-28T15:00:00.000Z');
    expect(utcOf('2027-10-31', 1020)).toBe('2027-10-31T16:00:00.000Z');
  });

  test('the clocks change at 01:00 UTC exactly', () => {
    const around = (utc) => [-1, 0].map((ms) => sun.formatTime(Date.parse(utc) + ms));
    expect(around('2027-03-28T01:00Z')).toEqual(['01:59', '03:00']);
    expect(around('2027-10-31T01:00Z')).toEqual(['02:59', '02:00']);
  });

  test('a skipped time moves an hour on, and a repeated one means the first', () => {
    expect(sun.formatTime(sun.instantOf('2027-03-28', 150))).toBe('03:30');
    expect(utcOf('2027-10-31', 150)).toBe('2027-10-31T00:30:00.000Z');
  });

  test('days have 23, 24 or 25 hours', () => {
    const spans = ['2027-03-28', '2027-06-21', '2027-10-31'].map(sun.daySpan);
    expect(spans.map(({ startMs, endMs }) => (endMs - startMs) / 3_600_000)).toEqual([23, 24, 25]);
  });

  test("shows any instant as the time zone database's clock does", () => {
    const instants = fc.integer({ min: Date.UTC(2000, 0), max: Date.UTC(2037, 0) });
    fc.assert(
      fc.property(instants, (epochMs) => {
        const shown = `${sun.wallClock(epochMs).date} ${sun.formatTime(epochMs)}`;
        expect(shown).toBe(realClock.format(epochMs));
      }),
      { seed: 1, numRuns: 1500 },
    );
  });

  test('counts dates and weekdays through a leap year', () => {
    let date = '2027-12-27';
    for (let day = 0; day < 400; day++) {
      expect(date).toBe(new Date(Date.UTC(2027, 11, 27 + day)).toISOString().slice(0, 10));
      expect(sun.isDateKey(date)).toBe(true);
      expect(sun.weekdayOf(date)).toBe(day % 7);
      expect(sun.minuteOfWeekAt(sun.instantOf(date, 30))).toBe((day % 7) * 1440 + 30);
      expect(sun.addDays(date, -day)).toBe('2027-12-27');
      date = sun.addDays(date, 1);
    }
  });

  test('refuses what is not a date', () => {
    const texts = [
      '2027-02-29',
      '2027-04-31',
      '2027-13-01',
      '2027-6-1',
      '2027-06-01\n',
      '',
      'today',
    ];
    expect(texts.filter(sun.isDateKey)).toEqual([]);
  });

  test('gives the same sun intervals', () => {
    const horizon = Array.from({ length: 72 }, (_, bin) => (bin >= 30 && bin <= 40 ? 60 : 90));
    expect(sun.sunIntervals({ lat: 52.3731, lon: 4.8897, horizon }, '2027-06-21')).toMatchObject([
      { start: '13:05', end: '14:25', startMs: Date.parse('2027-06-21T11:05Z') },
    ]);
  });
});

test('a clock time has two digits in each part', () => {
  expect([0, 545, 1439].map(formatClock)).toEqual(['00:00', '09:05', '23:59']);
});

test('a duration leaves out an empty part', () => {
  const texts = [0, 45, 240, 270].map((minutes) => formatDuration(minutes));
  expect(texts).toEqual(['0 min', '45 min', '4 h', '4 h 30 min']);
  expect(formatDuration(90, 'uur')).toBe('1 uur 30 min');
});
