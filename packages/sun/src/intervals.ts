import {
  addDays,
  formatTime,
  instantOf,
  MINUTE_MS,
  MINUTES_PER_DAY,
  wallClock,
  type DateKey,
} from './amsterdamTime';
import { binsOf, interpolateBins, type BinReader } from './horizon';
import { sunPosition, type LatLon } from './sunPosition';

export const SAMPLE_MINUTES = 5;
export const SAMPLE_MS = SAMPLE_MINUTES * MINUTE_MS;

/** A stretch of time that excludes its end. */
export interface Span {
  readonly startMs: number;
  readonly endMs: number;
}

/** Every moment is judged at its sample, so that pin, row, detail and widget agree. */
export function floorToSample(epochMs: number): number {
  return Math.floor(epochMs / SAMPLE_MS) * SAMPLE_MS;
}

/** Midnight to midnight in Amsterdam: 23, 24 or 25 hours. */
export function daySpan(date: DateKey): Span {
  return { startMs: instantOf(date, 0), endMs: instantOf(date, MINUTES_PER_DAY) };
}

/** From a moment's sample to the next midnight. */
export function restOfDay(epochMs: number): Span {
  return { startMs: floorToSample(epochMs), endMs: daySpan(wallClock(epochMs).date).endMs };
}

/** The first sample of a span that passes a test, or the span's end. */
export function firstSampleWhere(span: Span, test: (sampleMs: number) => boolean): number {
  for (let sampleMs = span.startMs; sampleMs < span.endMs; sampleMs += SAMPLE_MS) {
    if (test(sampleMs)) return sampleMs;
  }
  return span.endMs;
}

export type SunState = 'sunny' | 'shade' | 'night';

/** A place with a skyline: degrees of elevation for each of the horizon's bins. */
export interface Viewpoint extends LatLon {
  readonly horizon: ArrayLike<number>;
}

export function isSunUp(place: LatLon, epochMs: number): boolean {
  return sunPosition(floorToSample(epochMs), place).elevationDeg > 0;
}

/** The sunny test. It reads two bins, so a packed horizon need not be unpacked for it. */
export function sunStateBehind(readBin: BinReader, place: LatLon, epochMs: number): SunState {
  const { azimuthDeg, elevationDeg } = sunPosition(floorToSample(epochMs), place);
  if (elevationDeg <= 0) return 'night';
  return elevationDeg > interpolateBins(readBin, azimuthDeg) ? 'sunny' : 'shade';
}

export function sunStateAt(viewpoint: Viewpoint, epochMs: number): SunState {
  return sunStateBehind(binsOf(viewpoint.horizon), viewpoint, epochMs);
}

/** The end of the running stretch of sun or of shade; null at night. */
export function stateUntil(viewpoint: Viewpoint, epochMs: number): number | null {
  const state = sunStateAt(viewpoint, epochMs);
  if (state === 'night') return null;
  return firstSampleWhere(
    restOfDay(epochMs),
    (sampleMs) => sunStateAt(viewpoint, sampleMs) !== state,
  );
}

export interface SunInterval extends Span {
  /** HH:MM in Amsterdam. */
  readonly start: string;
  readonly end: string;
  readonly minutes: number;
}

function toInterval(startMs: number, endMs: number): SunInterval {
  const minutes = (endMs - startMs) / MINUTE_MS;
  return { startMs, endMs, start: formatTime(startMs), end: formatTime(endMs), minutes };
}

/** Merges the consecutive samples of a day that pass a test. */
export function intervalsWhere(date: DateKey, test: (sampleMs: number) => boolean): SunInterval[] {
  const day = daySpan(date);
  const intervals: SunInterval[] = [];
  let startMs = firstSampleWhere(day, test);
  while (startMs < day.endMs) {
    const endMs = firstSampleWhere({ startMs, endMs: day.endMs }, (sampleMs) => !test(sampleMs));
    intervals.push(toInterval(startMs, endMs));
    startMs = firstSampleWhere({ startMs: endMs, endMs: day.endMs }, test);
  }
  return intervals;
}

export function sunIntervals(viewpoint: Viewpoint, date: DateKey): SunInterval[] {
  return intervalsWhere(date, (sampleMs) => sunStateAt(viewpoint, sampleMs) === 'sunny');
}

/** From that date's sunrise to its sunset, in whole samples. Empty in a polar night. */
export function daylight(place: LatLon, date: DateKey): SunInterval {
  const [first] = intervalsWhere(date, (sampleMs) => isSunUp(place, sampleMs));
  const { startMs } = daySpan(date);
  return first ?? toInterval(startMs, startMs);
}

/** The interval that is running at a moment, else the next one that day. */
export function comingSun(viewpoint: Viewpoint, epochMs: number): SunInterval | undefined {
  return sunIntervals(viewpoint, wallClock(epochMs).date).find(({ endMs }) => endMs > epochMs);
}

/** The running interval, else the next one today, else tomorrow's first. */
export function nextSun(viewpoint: Viewpoint, epochMs: number): SunInterval | null {
  const tomorrow = addDays(wallClock(epochMs).date, 1);
  return comingSun(viewpoint, epochMs) ?? sunIntervals(viewpoint, tomorrow)[0] ?? null;
}
