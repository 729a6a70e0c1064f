import { MINUTES_PER_DAY } from '@sunny/sun';
import {
  groupBy,
  MAX_LIST_LENGTH,
  MINUTES_PER_WEEK,
  type Season,
  type Terrace,
  type WeeklyHours,
} from '@sunny/terraces';
import {
  dayOfYear,
  DAYS_PER_YEAR,
  EASTER,
  monthAndDate,
  parseRules,
  type DateRange,
  type Rule,
  type TimeRange,
} from './hoursRules';

type Hours = Pick<Terrace, 'hours' | 'seasons' | 'openEnd'>;
/** The hours that start on each day from Monday, or nothing where they are unknown. */
type Week = readonly (readonly TimeRange[] | undefined)[];

const EVERY_DAY = [0, 1, 2, 3, 4, 5, 6];
const YEAR = Array.from({ length: DAYS_PER_YEAR }, (_, day) => day);
/** A rule for fewer days a year than this is an exception, and a longer one a season. */
const MIN_SEASON_DAYS = 28;
const NIGHT_ENDS_AT = 6 * 60;
/** How far Easter can lie from the reference year's. */
const EASTER_SWING_DAYS = 18;

/** The days off: not Good Friday or Liberation Day, on which most people work. */
const HOLIDAYS = [
  fixed(1, 1),
  fixed(4, 27),
  fixed(12, 25, 26),
  afterEaster(0, 1),
  afterEaster(39),
  afterEaster(49, 50),
];

/**
 * The ordinary week of an OSM `opening_hours`, and the seasons, dates and holidays that differ from
 * it. The terrace's own hours rule wherever they say anything, and its curfews, such as
 * "20:00-08:00 off", are taken out of whichever hours hold.
 */
export function readOpeningHours(venueText: string | undefined, terraceText?: string): Hours {
  const terraceRules = parseRules(terraceText) ?? [];
  const curfews = terraceRules.filter(isCurfew);
  const venue = asMeant(parseRules(venueText));
  const terrace = asMeant(terraceRules.filter((rule) => !isCurfew(rule)));
  const rules = [...venue, ...terrace, ...curfews];
  if (!rules.length) return {};

  const terraceNamesDays = terrace.some(({ weekdays }) => weekdays);
  const weeks = new Map<string, WeeklyHours | undefined>();
  let openEnd = false;
  function hoursOn(day: number, isHoliday = false): WeeklyHours | undefined {
    const key = `${isHoliday}${rules.map((rule) => Number(holdsOn(rule, day))).join('')}`;
    if (!weeks.has(key)) {
      const [inside, outside] = [weekOf(venue, day, isHoliday), weekOf(terrace, day, isHoliday)];
      // A terrace's "10:00-22:00" does not open the venue on its closing day.
      const week = inside.map((times, i) =>
        times?.length === 0 && !terraceNamesDays ? times : (outside[i] ?? times),
      );
      openEnd ||= week.some((times) => times?.some((range) => range.isOpenEnded));
      const open = weeklyHoursOfDays(week);
      const inForce = curfews.filter((rule) => holdsOn(rule, day));
      weeks.set(key, open && withoutCurfews(open, inForce, isHoliday));
    }
    return weeks.get(key);
  }

  const ranges = rules.flatMap(({ dates }) => dates ?? []);
  const year = (ranges.length ? YEAR : [0]).map((day) => hoursOn(day));
  const hours = ordinaryWeekOf(year);
  const holidays = HOLIDAYS.flatMap((range) => {
    const [{ day }] = range;
    const special = hoursOn(day, true);
    return isSame(special, hoursOn(day)) ? [] : seasonOf(range, special);
  });
  const others = runsOf(year, ranges).filter(([{ day }]) => !isSame(year[day], hours));
  if (others.some(canTurnOver) || holidays.length + others.length > MAX_LIST_LENGTH) return {};
  const seasons = [...holidays, ...others.map((range) => seasonOf(range, year[range[0].day]))];
  return {
    ...(hours && { hours }),
    ...(seasons.length > 0 && { seasons }),
    ...(openEnd ? { openEnd } : {}),
  };
}

const isCurfew = ({ state, times }: Rule): boolean => state === 'closed' && times.length > 0;

/** When a terrace's curfews of all year allow it to open. Nothing if it has none. */
export function readAllowedHours(terraceText: string | undefined): WeeklyHours | undefined {
  const curfews = parseRules(terraceText)?.filter((rule) => isCurfew(rule) && !rule.dates);
  return curfews?.length ? withoutCurfews([[0, MINUTES_PER_WEEK]], curfews, false) : undefined;
}

/** "closed", 'off "verbouwing"', "Mo-Su off" and the like. */
export function isNeverOpen(text: string | undefined): boolean {
  if (!text || !/off|closed|gesloten/i.test(text)) return false;
  const { hours, seasons } = readOpeningHours(text);
  return hours?.length === 0 && !seasons;
}

/** Sorts and joins spans in minutes since Monday 00:00, and wraps those that pass Sunday night. */
export function weeklyHoursOf(spans: WeeklyHours): WeeklyHours {
  const inWeek = spans
    .flatMap(([from, to]): [number, number][] => [
      [from, Math.min(to, MINUTES_PER_WEEK)],
      [Math.max(0, from - MINUTES_PER_WEEK), to - MINUTES_PER_WEEK],
    ])
    .filter(([from, to]) => to > from)
    .sort((a, b) => a[0] - b[0]);
  const joined: [number, number][] = [];
  for (const span of inWeek) {
    const last = joined.at(-1);
    if (last && span[0] <= last[1]) last[1] = Math.max(last[1], span[1]);
    else joined.push(span);
  }
  return joined;
}

// What mappers mean. By OSM's grammar a rule stands alone and erases the earlier ones for its days.

function asMeant(written: readonly Rule[] = []): Rule[] {
  const usual = inTheirSeasons(written.filter((rule) => !isException(rule)));
  // "Oct-Mar off; Tu-Su 10:00-18:00": a closure that comes first would close nothing.
  const opensAt = usual.findIndex(({ state }) => state !== 'closed');
  const closures = usual.splice(0, Math.max(0, opensAt));
  const seasonAt = usual.findIndex(({ dates }) => dates);
  const partial = closures.filter((rule) => rule.dates || weekdaysOf(rule).length < 7);
  usual.splice(seasonAt < 0 ? usual.length : seasonAt, 0, ...partial);
  return [...usual, ...written.filter(isException)];
}

/** For holidays or a few dates only. It wins wherever it is written. */
function isException(rule: Rule): boolean {
  if (rule.weekdays?.length === 0) return true;
  return (
    rule.dates !== undefined && YEAR.filter((day) => holdsOn(rule, day)).length < MIN_SEASON_DAYS
  );
}

/** In "Apr-Sep: Mo-Fr …; Sa,Su …; Oct-Mar: Mo-Su …", the weekend is the summer's. */
function inTheirSeasons(rules: readonly Rule[]): Rule[] {
  const headings = rules.map((_, i) => rules.slice(0, i + 1).findLast(({ dates }) => dates));
  return rules.map((rule, i) => {
    const heading = headings[i];
    if (rule.dates || !heading || shareWeekday(rule, heading)) return rule;
    const isToldElsewhere = rules.some(
      (it, j) => headings[j] !== heading && shareWeekday(rule, it),
    );
    return isToldElsewhere ? { ...rule, dates: heading.dates } : rule;
  });
}

/** Whether a rule gives a second stretch, as in "11:30-15:30; 17:30-21:30", or only adds the night. */
function addsTo(earlier: Rule, times: readonly TimeRange[], rule: Rule): boolean {
  if (rule.isAdditional) return true;
  if (
    JSON.stringify(earlier.dates) !== JSON.stringify(rule.dates) ||
    (!rule.weekdays?.length && rule.onHolidays)
  )
    return false;
  const someTwo = (test: (a: TimeRange, b: TimeRange) => boolean) =>
    times.some((a) => rule.times.some((b) => test(a, b)));
  if (someTwo((a, b) => a.from < b.to && b.from < a.to)) return false;
  // In "Mo-Su 17:00-22:00; Su 12:00-16:00", Sunday does have other hours.
  const singlesOutDay = weekdaysOf(rule).length === 1 && weekdaysOf(earlier).length > 1;
  return (
    !singlesOutDay ||
    someTwo((a, b) => a.to === b.from || b.to === a.from) ||
    [times, rule.times].some((ranges) => ranges.every(({ to }) => to <= NIGHT_ENDS_AT))
  );
}

// From rules to weeks.

const weekdaysOf = (rule: Rule) => rule.weekdays ?? EVERY_DAY;
const shareWeekday = (a: Rule, b: Rule) => weekdaysOf(a).some((day) => weekdaysOf(b).includes(day));

const holdsOn = ({ dates }: Rule, day: number): boolean =>
  !dates ||
  dates.some(([{ day: from }, { day: to }]) =>
    from <= to ? from <= day && day <= to : from <= day || day <= to,
  );

function weekOf(rules: readonly Rule[], day: number, isHoliday: boolean): Week {
  // "Mo off" alone says nothing of the other days.
  const isComplete = rules.some((rule) => rule.state !== 'closed' && !isException(rule));
  const inForce = rules.filter((rule) => holdsOn(rule, day));
  return EVERY_DAY.map((weekday) => {
    let times: Week[number] = isComplete ? [] : undefined;
    let earlier: Rule | undefined;
    for (const rule of inForce) {
      const isForHoliday = isHoliday && rule.onHolidays;
      if (!isForHoliday && !weekdaysOf(rule).includes(weekday)) continue;
      if (rule.state === 'unknown') times = undefined;
      else if (rule.state === 'closed')
        times = rule.times.length ? times && without(times, rule.times) : [];
      else if (times && earlier && !isForHoliday && addsTo(earlier, times, rule))
        times = [...times, ...rule.times];
      else times = rule.times;
      earlier = rule;
    }
    return times;
  });
}

const without = (times: readonly TimeRange[], breaks: readonly TimeRange[]) =>
  breaks.reduce(
    (ranges, gap) =>
      ranges
        .flatMap((range) => [
          { from: range.from, to: Math.min(range.to, gap.from) },
          { ...range, from: Math.max(range.from, gap.to) },
        ])
        .filter(({ from, to }) => to > from),
    times,
  );

function withoutCurfews(
  hours: WeeklyHours,
  curfews: readonly Rule[],
  isHoliday: boolean,
): WeeklyHours {
  const closed = curfews.flatMap((rule) =>
    (isHoliday && rule.onHolidays ? EVERY_DAY : weekdaysOf(rule)).flatMap((weekday) =>
      rule.times.map(
        ({ from, to }) =>
          [weekday * MINUTES_PER_DAY + from, weekday * MINUTES_PER_DAY + to] as const,
      ),
    ),
  );
  const asRanges = (spans: WeeklyHours) => spans.map(([from, to]) => ({ from, to }));
  return without(asRanges(hours), asRanges(weeklyHoursOf(closed))).map(({ from, to }) => [
    from,
    to,
  ]);
}

/** A night belongs to its evening. A day's open end lasts until midnight. */
function weeklyHoursOfDays(week: Week): WeeklyHours | undefined {
  if (week.includes(undefined)) return;
  return weeklyHoursOf(
    week.flatMap((times = [], weekday) =>
      times.map(({ from, to, isOpenEnded }) => {
        const laterStarts = times.map((range) => range.from).filter((start) => start > from);
        const hasEnd = !isOpenEnded || (laterStarts.length > 0 && to > from + 1);
        const end = hasEnd ? to : Math.max(to, Math.min(MINUTES_PER_DAY, ...laterStarts));
        return [weekday * MINUTES_PER_DAY + from, weekday * MINUTES_PER_DAY + end] as const;
      }),
    ),
  );
}

// From a year of weeks to seasons.

const isSame = (a?: WeeklyHours, b?: WeeklyHours) => a === b || String(a) === String(b);

/** The week that holds on most days, but never a closed one while there is another. */
function ordinaryWeekOf(year: readonly (WeeklyHours | undefined)[]): WeeklyHours | undefined {
  const notClosed = year.filter((hours) => hours?.length !== 0);
  if (!notClosed.length) return [];
  return [...groupBy(notClosed, String).values()].sort((a, b) => b.length - a.length)[0]?.[0];
}

/** The stretches of the year with one week each. None if the whole year is one. */
function runsOf(
  year: readonly (WeeklyHours | undefined)[],
  ranges: readonly DateRange[],
): DateRange[] {
  const starts = [...year.keys()].filter((day) => !isSame(year[day], year.at(day - 1)));
  const startMoves = (day: number) =>
    ranges.some(
      ([from, to]) =>
        (from.movesWithEaster && from.day === day) || (to.movesWithEaster && to.day + 1 === day),
    );
  return starts.map((day, i) => {
    const next = starts[(i + 1) % starts.length] ?? 0;
    return [
      { day, movesWithEaster: startMoves(day) },
      { day: (next || DAYS_PER_YEAR) - 1, movesWithEaster: startMoves(next) },
    ];
  });
}

/** "Apr 01 to Easter" ends before it starts in some years, and would then last all year. */
const canTurnOver = ([from, to]: DateRange): boolean =>
  from.movesWithEaster !== to.movesWithEaster && Math.abs(to.day - from.day) <= EASTER_SWING_DAYS;

function seasonOf(range: DateRange, hours: WeeklyHours | undefined): Season {
  const [from, to] = range.map(({ day, movesWithEaster }) => {
    if (!movesWithEaster) return monthAndDate(day);
    return day === EASTER ? 'easter' : `easter${day > EASTER ? '+' : ''}${day - EASTER}`;
  }) as [Season['from'], Season['to']];
  return { from, to, ...(hours && { hours }) };
}

function fixed(month: number, first: number, last = first): DateRange {
  const on = (date: number) => ({ day: dayOfYear(month, date), movesWithEaster: false });
  return [on(first), on(last)];
}

function afterEaster(first: number, last = first): DateRange {
  const on = (days: number) => ({ day: EASTER + days, movesWithEaster: true });
  return [on(first), on(last)];
}
