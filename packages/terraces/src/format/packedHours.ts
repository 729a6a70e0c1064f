import { MINUTES_PER_DAY } from '@sunny/sun';
import { isDayOfYear, isWeeklyHours } from '../hours';
import { MINUTES_PER_WEEK, type Season, type WeeklyHours } from '../model';
import { damaged } from './DatasetError';
import { readDigits, toDigits } from './encoding';
import { withoutUndefined } from './head';

// A mark opens a list of hours, so that "never open" differs from "unknown".

/** Format 1's list: each span's two minutes of the week. */
const BY_SPAN = '+';
const MINUTE_WIDTH = 3;
/** A number for each time of day and length, with a bit for each weekday that has it. */
const BY_TIME = '*';
const TIME_WIDTH = 5;
const WEEKDAY_SETS = 2 ** 7;

export function packHours(hours: WeeklyHours | undefined): string {
  if (!hours) return '';
  const weekdays = new Map<number, number>();
  for (const [from, to] of hours) {
    const time = (to - from) * MINUTES_PER_DAY + (from % MINUTES_PER_DAY);
    weekdays.set(time, (weekdays.get(time) ?? 0) | (1 << Math.floor(from / MINUTES_PER_DAY)));
  }
  const digits = [...weekdays].map(([time, bits]) =>
    toDigits(time * WEEKDAY_SETS + bits, TIME_WIDTH),
  );
  return BY_TIME + digits.join('');
}

function readBySpan(field: string): WeeklyHours {
  const hours: [number, number][] = [];
  for (let at = BY_SPAN.length; at < field.length; at += 2 * MINUTE_WIDTH) {
    const from = readDigits(field, at, MINUTE_WIDTH);
    hours.push([from, readDigits(field, at + MINUTE_WIDTH, MINUTE_WIDTH)]);
  }
  return hours;
}

function readByTime(field: string): WeeklyHours {
  const hours: [number, number][] = [];
  for (let at = BY_TIME.length; at < field.length; at += TIME_WIDTH) {
    const number = readDigits(field, at, TIME_WIDTH);
    const time = Math.floor(number / WEEKDAY_SETS);
    const length = Math.floor(time / MINUTES_PER_DAY);
    let bits = number % WEEKDAY_SETS;
    for (let from = time % MINUTES_PER_DAY; from < MINUTES_PER_WEEK; from += MINUTES_PER_DAY) {
      if (bits & 1) hours.push([from, from + length]);
      bits >>= 1;
    }
  }
  return hours.sort((a, b) => a[0] - b[0]);
}

export function unpackHours(field: string): WeeklyHours | undefined {
  if (field === '') return undefined;
  const hours =
    field[0] === BY_TIME ? readByTime(field) : field[0] === BY_SPAN && readBySpan(field);
  if (!isWeeklyHours(hours)) throw damaged('hours are unreadable');
  return hours;
}

export const packSeason = ({ from, to, hours }: Season) => `${from}/${to}/${packHours(hours)}`;

export function unpackSeason(field: string): Season {
  const [, from, to, hours = ''] = /^(.+?)\/(.+?)\/(.*)$/.exec(field) ?? [];
  if (!isDayOfYear(from) || !isDayOfYear(to)) throw damaged('a season is unreadable');
  return withoutUndefined({ from, to, hours: unpackHours(hours) });
}
