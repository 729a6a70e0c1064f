import { describe, expect, test } from 'vitest';
import { daylight, formatTime, instantOf, intervalsWhere, nextSun, stateUntil } from '.';
import { SAMPLE_MS, sunIntervals, sunPosition, sunStateAt, wallClock } from '.';

const DAM = { lat: 52.3731, lon: 4.8897 };
const MIDSUMMER = '2027-06-21';
const viewpoint = (elevationOf) => ({
  ...DAM,
  horizon: Array.from({ length: 72 }, (_, bin) => elevationOf(bin)),
});
const southWindow = (sillDeg) => viewpoint((bin) => (bin >= 30 && bin <= 40 ? sillDeg : 90));
const spell = (intervals) => intervals.map(({ start, end }) => `${start}–${end}`);
const at = (hours, minutes = 0) => instantOf(MIDSUMMER, hours * 60 + minutes);

describe('a window to the south in a wall all around', () => {
  test('with its sill at 60° lets in only the highest sun', () => {
    const intervals = sunIntervals(southWindow(60), MIDSUMMER);
    expect(intervals).toMatchObject([{ start: '13:05', end: '14:25', minutes: 80 }]);
    for (let ms = intervals[0].startMs; ms < intervals[0].endMs; ms += SAMPLE_MS) {
      const { azimuthDeg, elevationDeg } = sunPosition(ms, DAM);
      expect(azimuthDeg).toBeGreaterThan(150);
      expect(azimuthDeg).toBeLessThan(205);
      expect(elevationDeg).toBeGreaterThan(60);
    }
  });

  test('with its sill at 60° has no sun in May', () => {
    expect(sunIntervals(southWindow(60), '2027-05-01')).toEqual([]);
  });

  test('with its sill at 20° is limited by its sides', () => {
    expect(spell(sunIntervals(southWindow(20), MIDSUMMER))).toEqual(['12:40–14:40']);
  });

  test('is in shade from sunrise and until sunset, and not at night', () => {
    const shade = intervalsWhere(MIDSUMMER, (ms) => sunStateAt(southWindow(20), ms) === 'shade');
    expect(spell(shade)).toEqual(['05:25–12:40', '14:40–22:05']);
  });

  test('judges a moment at its sample, and excludes the end', () => {
    const moments = [at(12, 40) - 1, at(12, 40), at(14, 40) - 1, at(14, 40), at(23)];
    const states = moments.map((ms) => sunStateAt(southWindow(20), ms));
    expect(states).toEqual(['shade', 'sunny', 'sunny', 'shade', 'night']);
  });

  test('tells until when the sun or the shade lasts', () => {
    expect(stateUntil(southWindow(20), at(14, 39))).toBe(at(14, 40));
    expect(stateUntil(southWindow(20), at(9))).toBe(at(12, 40));
    expect(stateUntil(southWindow(20), at(23))).toBeNull();
  });

  test("next has the running interval, today's next, or tomorrow's first", () => {
    expect(nextSun(southWindow(20), at(13))?.startMs).toBe(at(12, 40));
    expect(nextSun(southWindow(20), at(0, 30))?.startMs).toBe(at(12, 40));
    expect(wallClock(nextSun(southWindow(20), at(14, 40)).startMs).date).toBe('2027-06-22');
    expect(nextSun(southWindow(60), instantOf('2027-05-01', 0))).toBeNull();
  });
});

test('a tower to the south splits the day in two', () => {
  expect(
    sunIntervals(
      viewpoint((bin) => (bin === 35 || bin === 36 ? 90 : 0)),
      MIDSUMMER,
    ),
  ).toHaveLength(2);
});

test('under an open sky the sun lasts until sunset', () => {
  expect(
    sunIntervals(
      viewpoint(() => 0),
      MIDSUMMER,
    ),
  ).toEqual([daylight(DAM, MIDSUMMER)]);
  expect(
    formatTime(
      stateUntil(
        viewpoint(() => 0),
        at(12),
      ),
    ),
  ).toBe('22:05');
});

test("the sunset asked for at 00:30 is that day's, not the day before's", () => {
  const { endMs } = daylight(DAM, wallClock(at(0, 30)).date);
  expect(wallClock(endMs)).toEqual({ date: MIDSUMMER, minuteOfDay: 22 * 60 + 5 });
});

test('daylight moves by an hour over each clock change', () => {
  const sunriseOn = (date) => wallClock(daylight(DAM, date).startMs).minuteOfDay;
  expect(Math.abs(sunriseOn('2027-03-28') - sunriseOn('2027-03-27') - 60)).toBeLessThanOrEqual(5);
  expect(Math.abs(sunriseOn('2027-10-31') - sunriseOn('2027-10-30') + 60)).toBeLessThanOrEqual(5);
});

test('a polar night has no daylight, and a midnight sun ends with the day', () => {
  const svalbard = { ...viewpoint(() => 0), lat: 78, lon: 15 };
  expect(daylight(svalbard, '2027-12-21').minutes).toBe(0);
  expect(stateUntil(svalbard, at(12))).toBe(at(24));
});
