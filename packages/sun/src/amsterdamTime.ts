// Amsterdam's clock and calendar, whatever the device's zone. The libraries are imported by
// subpath because Metro does not shake unused exports out of a bundle.
import { tzOffset } from '@date-fns/tz/tzOffset';
import { addDays as addCalendarDays } from 'date-fns/addDays';
import { formatISO } from 'date-fns/formatISO';
import { getISODay } from 'date-fns/getISODay';

/** YYYY-MM-DD on Amsterdam's calendar. */
export type DateKey = string;

export const MINUTE_MS = 60_000;
export const MINUTES_PER_DAY = 1440;
export const HOUR_MS = 60 * MINUTE_MS;
export const DAY_MS = 24 * HOUR_MS;
const MAX_KNOWN_OFFSETS = 1000;
/** The clocks never change twice within this time. */
const FOUR_WEEKS_IN_HOURS = 28 * 24;

/** By UTC hour, as the clocks change on the hour. */
const knownOffsets = new Map<number, number>();

function offsetInHour(hour: number): number {
  let offset = knownOffsets.get(hour);
  if (offset === undefined) {
    offset = tzOffset('Europe/Amsterdam', new Date(hour * HOUR_MS));
    // tzOffset gives NaN where Intl is absent or lacks `longOffset`, as on some Hermes builds.
    if (Number.isNaN(offset)) offset = offsetByEuRule(hour * HOUR_MS);
    if (knownOffsets.size >= MAX_KNOWN_OFFSETS) knownOffsets.clear();
    knownOffsets.set(hour, offset);
  }
  return offset;
}

/**
 * How far Amsterdam's clocks are ahead of UTC. Intl is slow on phones, so it is asked about the ends
 * of four weeks, and that span is halved only while its ends differ.
 */
export function offsetMinutesAt(epochMs: number): number {
  const hour = Math.floor(epochMs / HOUR_MS);
  let from = Math.floor(hour / FOUR_WEEKS_IN_HOURS) * FOUR_WEEKS_IN_HOURS;
  let to = from + FOUR_WEEKS_IN_HOURS;
  while (from < hour && offsetInHour(from) !== offsetInHour(to)) {
    const middle = Math.floor((from + to) / 2);
    if (hour < middle) to = middle;
    else from = middle;
  }
  return offsetInHour(from);
}

/** Summer time runs from 01:00 UTC on March's last Sunday to 01:00 UTC on October's. */
function offsetByEuRule(epochMs: number): number {
  const year = new Date(epochMs).getUTCFullYear();
  const changeIn = (monthIndex: number) => {
    const lastDayMs = Date.UTC(year, monthIndex, 31, 1);
    return lastDayMs - new Date(lastDayMs).getUTCDay() * DAY_MS;
  };
  return epochMs >= changeIn(2) && epochMs < changeIn(9) ? 120 : 60;
}

/** A date whose UTC fields show Amsterdam's clock. */
const wallDate = (epochMs: number) => new Date(epochMs + offsetMinutesAt(epochMs) * MINUTE_MS);
const minuteOfDayOf = (wall: Date) => wall.getUTCHours() * 60 + wall.getUTCMinutes();

export function wallClock(epochMs: number): { date: DateKey; minuteOfDay: number } {
  const wall = wallDate(epochMs);
  return { date: wall.toISOString().slice(0, 10), minuteOfDay: minuteOfDayOf(wall) };
}

/** Wall-clock minutes since Monday 00:00. */
export function minuteOfWeekAt(epochMs: number): number {
  const wall = wallDate(epochMs);
  return ((wall.getUTCDay() + 6) % 7) * MINUTES_PER_DAY + minuteOfDayOf(wall);
}

/**
 * The instant at which the clocks show this time; minute 1440 is the next midnight.
 * A time that comes twice means the first, and one that is skipped moves an hour on.
 */
export function instantOf(date: DateKey, minuteOfDay: number): number {
  const wallMs = Date.parse(`${date}T00:00:00Z`) + minuteOfDay * MINUTE_MS;
  const before = offsetMinutesAt(wallMs - DAY_MS / 2);
  const actual = offsetMinutesAt(wallMs - before * MINUTE_MS);
  const isOnTheClock = offsetMinutesAt(wallMs - actual * MINUTE_MS) === actual;
  return wallMs - (isOnTheClock ? actual : before) * MINUTE_MS;
}

/** date-fns counts in the device's zone, where no clock change can move noon to another date. */
const deviceNoon = (date: DateKey) => new Date(`${date}T12:00:00`);
const dateKeyOf = (noon: Date): DateKey => formatISO(noon, { representation: 'date' });

export function addDays(date: DateKey, days: number): DateKey {
  return dateKeyOf(addCalendarDays(deviceNoon(date), days));
}

/** Monday is 0. */
export function weekdayOf(date: DateKey): number {
  return getISODay(deviceNoon(date)) - 1;
}

export function isDateKey(text: string): boolean {
  if (!/^[12]\d{3}-\d\d-\d\d$/.test(text)) return false;
  const noon = deviceNoon(text);
  // Some engines roll 30 February over into March.
  return !Number.isNaN(noon.getTime()) && dateKeyOf(noon) === text;
}

const twoDigits = (value: number) => String(value).padStart(2, '0');

/** "HH:MM". */
export function formatClock(minuteOfDay: number): string {
  return `${twoDigits(Math.floor(minuteOfDay / 60))}:${twoDigits(minuteOfDay % 60)}`;
}

/** "HH:MM" in Amsterdam. */
export function formatTime(epochMs: number): string {
  return formatClock(wallClock(epochMs).minuteOfDay);
}

/** "45 min", "4 h" or "4 h 30 min". */
export function formatDuration(minutes: number, hourUnit = 'h'): string {
  const hours = Math.floor(minutes / 60);
  const rest = minutes % 60;
  if (hours === 0) return `${rest} min`;
  return rest === 0 ? `${hours} ${hourUnit}` : `${hours} ${hourUnit} ${rest} min`;
}
