import { DAY_MS, MINUTES_PER_DAY } from '@sunny/sun';
import OpeningHours from 'opening_hours';

/** Minutes since the day's midnight. It can run into the next day. */
export interface TimeRange {
  readonly from: number;
  readonly to: number;
  /** "16:00+" or "10:00-sunset": it closes at `to` or some time later. */
  readonly isOpenEnded?: boolean;
}

/** A day of the reference year, from 0. */
export interface YearDay {
  readonly day: number;
  readonly movesWithEaster: boolean;
}

/** Both ends are included. It wraps over New Year if it ends before it starts. */
export type DateRange = readonly [from: YearDay, to: YearDay];

/** One rule of an `opening_hours` value, such as "Apr-Sep Mo-Fr 09:00-22:00". */
export interface Rule {
  /** Absent for the whole year. */
  readonly dates?: readonly DateRange[];
  /** Monday is 0. Absent when the rule names neither weekdays nor holidays. */
  readonly weekdays?: readonly number[];
  readonly onHolidays: boolean;
  /** Empty for whole days. */
  readonly times: readonly TimeRange[];
  readonly state: 'open' | 'closed' | 'unknown';
  /** It follows a comma, so it adds to the rules before it. */
  readonly isAdditional: boolean;
}

/** It has a 29 February, and its Easter, 8 April, lies midway between the earliest and the latest. */
const REFERENCE_YEAR = 2012;
export const DAYS_PER_YEAR = 366;
export const dayOfYear = (month: number, date: number): number =>
  (Date.UTC(REFERENCE_YEAR, month - 1, date) - Date.UTC(REFERENCE_YEAR, 0)) / DAY_MS;
export const monthAndDate = (day: number): string =>
  new Date(Date.UTC(REFERENCE_YEAR, 0, day + 1)).toISOString().slice(5, 10);
export const EASTER = dayOfYear(4, 8);

/** OSM allows 255. */
const MAX_CHARS = 1000;
/** The library refuses "PH" without a country. */
const NETHERLANDS = { lat: 52, lon: 5, address: { country_code: 'nl', state: '' } };

const WEEKDAYS = ['Mo', 'Tu', 'We', 'Th', 'Fr', 'Sa', 'Su'];
const DUTCH_WEEKDAYS = ['ma', 'di', 'wo', 'do', 'vr', 'za', 'zo'];
const MONTHS = ['Jan', 'Feb', 'Mar', 'Apr', 'May', 'Jun', 'Jul', 'Aug', 'Sep', 'Oct', 'Nov', 'Dec'];

/** What Dutch mappers write and the library does not correct by itself. */
const CORRECTIONS: readonly (readonly [RegExp, string])[] = [
  [/^opening_hours ?[:=] ?|;[ ;]*$/gi, ''],
  [/\b(mo|tu|we|th|fr|sa|su)(?:n|e|es|d|u|ur|urs|i|t)(?![a-z])\.?/gi, '$1 '],
  [/\bso\b/gi, 'Su'],
  ...DUTCH_WEEKDAYS.map(
    (day, i) => [new RegExp(`\\b${day}\\b\\.?`, 'gi'), `${WEEKDAYS[i]}`] as const,
  ),
  [/\b(dagelijks|(elke|iedere) dag|alle dagen)\b/gi, 'Mo-Su'],
  [/(?<=\d) ?u(ur)?\b|\bvan\b/gi, ''],
  [/\bvanaf (\d[\d.:]*)/gi, '$1+'],
  [/ ?\b(t\/m|tot en met|tot)\b ?/gi, '-'],
  [/ (en|&) /gi, ','],
  [/-\(?(sunset|dusk)([+-][\d:]+\))?/gi, '+'],
  // The library's test for an empty value takes twice as long with each of these.
  [/^[\s;]+/, ''],
];

const DATE = `(?:(?:${MONTHS.join('|')})(?: \\d\\d(?!:\\d))?|easter(?: [+-][1-6]?\\d days?)?)`;
const DAY = `(?:${WEEKDAYS.join('|')}|PH)`;
const TIME = '\\d\\d:\\d\\d(?:-\\d\\d:\\d\\d\\+?|\\+)';
/** The part of the library's normal form that a dataset can hold. */
const RULE = new RegExp(
  `^(?<dates>${DATE}(?:[-,](?:${DATE}|\\d\\d))*)?:? ?(?<days>${DAY}(?:[-,]${DAY})*)?:? ?` +
    `(?<times>24/7|${TIME}(?:,${TIME})*)? ?(?<state>open|off|closed|unknown)? ?(?<comment>"")?$`,
);
/** Before a separator, or where the mapper forgot one. */
const RULE_START = /(?=[;,] | \|\| )|(?<=:\d\d)(?= [A-Z])/;

/**
 * The rules as written, but for those of one year only. Nothing if a rule is unreadable, or needs
 * more than a date and a weekday: school holidays, week numbers, "the first Sunday", sunrise.
 */
export function parseRules(text: string | undefined): Rule[] | undefined {
  const normal = text && text.length <= MAX_CHARS ? normalForm(text) : undefined;
  const rules: Rule[] = [];
  for (const written of normal?.split(RULE_START) ?? []) {
    const body = written.replace(/^[;,| ]+/, '');
    const isFallback = written.startsWith(' ||');
    if (/^\d{4}\b/.test(body) || (isFallback && !/\d/.test(body))) continue;
    const parts = RULE.exec(body)?.groups;
    if (!parts) return;
    const times = timesOf(parts.times);
    const isClosed = parts.state === 'off' || parts.state === 'closed';
    // Without times, "Apr-Oct" is a season and not seven months around the clock.
    const isOpen = times.length > 0 && (parts.state ? parts.state === 'open' : !parts.comment);
    rules.push({
      dates: parts.dates ? datesOf(parts.dates) : undefined,
      weekdays: parts.days ? weekdaysOf(parts.days) : undefined,
      onHolidays: parts.days?.includes('PH') ?? false,
      times: isClosed && times.some(({ from, to }) => to - from >= MINUTES_PER_DAY) ? [] : times,
      state: isClosed ? 'closed' : isOpen ? 'open' : 'unknown',
      isAdditional: isFallback || written.startsWith(','),
    });
  }
  return rules.length ? rules : undefined;
}

const CLOCK = '(?:[01]\\d|2[0-4]):[0-5]\\d';
const PLAIN_RULE = `${DAY}(?:[-,]${DAY})* (?:off|${CLOCK}-${CLOCK}(?:,${CLOCK}-${CLOCK})*)`;
/** Most values are in normal form already, and the library takes a millisecond to say so. */
const PLAIN = new RegExp(`^(?!.*(?:PH-|-PH|-\\w\\w-))${PLAIN_RULE}(?:[;,] ${PLAIN_RULE})*$`);

function normalForm(text: string): string | undefined {
  if (PLAIN.test(text)) return text;
  const corrected = CORRECTIONS.reduce(
    (sofar, [pattern, replacement]) => sofar.replace(pattern, replacement),
    text.replace(/"[^"]*"/g, '"x"'),
  );
  // The library has no Dutch school holidays, and prints to the console to say so.
  if (/\bSH\b/i.test(corrected)) return;
  try {
    return new OpeningHours(corrected, NETHERLANDS).prettifyValue().replaceAll('"x"', '""');
  } catch {
    return;
  }
}

function timesOf(text = ''): TimeRange[] {
  if (text === '24/7') return [{ from: 0, to: MINUTES_PER_DAY }];
  return [...text.matchAll(/(\d\d):(\d\d)(?:-(\d\d):(\d\d))?(\+?)/g)].map((match) => {
    const minuteAt = (group: number) => Number(match[group]) * 60 + Number(match[group + 1]);
    const [from, to, isOpenEnded] = [minuteAt(1), minuteAt(3), match[5] === '+'];
    if (Number.isNaN(to)) return { from, to: from + 1, isOpenEnded };
    return { from, to: to > from ? to : to + MINUTES_PER_DAY, isOpenEnded };
  });
}

function weekdaysOf(text: string): number[] {
  const ranges = text.split(',').filter((range) => range !== 'PH');
  const weekdays = ranges.flatMap((range) => {
    const [from = 0, to = from] = range.split('-').map((name) => WEEKDAYS.indexOf(name));
    return Array.from({ length: ((to - from + 7) % 7) + 1 }, (_, i) => (from + i) % 7);
  });
  return [...new Set(weekdays)];
}

/** "Apr-Sep", "Dec 24-26,31" or "easter -2 days-Oct 31". A bare date is of the last month named. */
function datesOf(text: string): DateRange[] {
  let month = 1;
  function dayOf(date: string, end: 'first' | 'last'): YearDay {
    const [name = '', number] = date.split(' ');
    if (name === 'easter') return { day: EASTER + Number(number ?? 0), movesWithEaster: true };
    const isMonth = MONTHS.includes(name);
    if (isMonth) month = MONTHS.indexOf(name) + 1;
    const dayOfMonth = Number(isMonth ? (number ?? (end === 'first' ? 1 : 31)) : name);
    const day = Math.min(dayOfYear(month, dayOfMonth), dayOfYear(month + 1, 0));
    return { day, movesWithEaster: false };
  }
  return text.split(',').map((range) => {
    const [from = '', to = from] = range.split(/(?<! )-/);
    return [dayOf(from, 'first'), dayOf(to, 'last')];
  });
}
