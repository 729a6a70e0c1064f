// How the app and the site's pages both put a terrace and its day into words.
import {
  formatDuration,
  formatTime,
  intervalsWhere,
  isSunUp,
  SAMPLE_MS,
  sunStateAt,
} from '@sunny/sun';
import type { DateKey, Span, Viewpoint } from '@sunny/sun';
import type { Mode } from './grades';
import type { Terrace } from './model';
import { wantedState } from './queries/filters';

const en = {
  appName: 'Sunny Terrace Finder',
  demo: 'Demo town: these terraces are made up',
  categories: { bar: 'Bar', cafe: 'Café', restaurant: 'Restaurant' },
  months: 'Jan Feb Mar Apr May Jun Jul Aug Sep Oct Nov Dec'.split(' '),
  duration: (minutes: number) => formatDuration(minutes),
  sun: {
    down: 'The sun is down',
    inShade: 'In the shade',
    inSunUntil: (time: string) => `In the sun until ${time}`,
    from: {
      sun: (time: string) => `Sun from ${time}`,
      shade: (time: string) => `Shade from ${time}`,
    },
    shadeUntil: (time: string) => `Shade until ${time}`,
    shadeAllDay: 'Shade all day',
    none: { sun: 'No direct sun', shade: 'No shade all day' },
    interval: { sun: (span: string) => `Sun ${span}`, shade: (span: string) => `Shade ${span}` },
  },
  doubts: {
    footnote: 'Trees, awnings and parasols are not included.',
    notConfirmed: 'Terrace not confirmed',
    position: {
      permit: 'Position from the terrace permit',
      mapped: 'Position from OpenStreetMap',
      estimated: 'Position estimated',
      corrected: 'Position corrected by a visitor',
    },
    heights: { measured: 'Building heights measured.', estimated: 'Building heights estimated.' },
  },
};

const nl: typeof en = {
  appName: 'Sunny Terrace Finder',
  demo: 'Demostad: deze terrassen zijn verzonnen',
  categories: { bar: 'Bar', cafe: 'Café', restaurant: 'Restaurant' },
  months: 'jan feb mrt apr mei jun jul aug sep okt nov dec'.split(' '),
  duration: (minutes) => formatDuration(minutes, 'uur'),
  sun: {
    down: 'De zon is onder',
    inShade: 'In de schaduw',
    inSunUntil: (time) => `In de zon tot ${time}`,
    from: { sun: (time) => `Zon vanaf ${time}`, shade: (time) => `Schaduw vanaf ${time}` },
    shadeUntil: (time) => `Schaduw tot ${time}`,
    shadeAllDay: 'De hele dag schaduw',
    none: { sun: 'Geen directe zon', shade: 'De hele dag geen schaduw' },
    interval: { sun: (span) => `Zon ${span}`, shade: (span) => `Schaduw ${span}` },
  },
  doubts: {
    footnote: 'Bomen, luifels en parasols tellen niet mee.',
    notConfirmed: 'Terras niet bevestigd',
    position: {
      permit: 'Positie uit de terrasvergunning',
      mapped: 'Positie uit OpenStreetMap',
      estimated: 'Positie geschat',
      corrected: 'Positie verbeterd door een bezoeker',
    },
    heights: { measured: 'Gebouwhoogtes gemeten.', estimated: 'Gebouwhoogtes geschat.' },
  },
};

export const TERRACE_WORDS = { en, nl };

export const capitalise = (text: string) => text.charAt(0).toUpperCase() + text.slice(1);

/** The facts that are known, on one line with dots between them. */
export const joinFacts = (...facts: (string | false | null | undefined)[]) =>
  facts.filter(Boolean).join(' · ');

/** "11:15–15:45" */
export const formatSpan = ({ startMs, endMs }: Span) =>
  `${formatTime(startMs)}–${formatTime(endMs)}`;

/** "Leliegracht 26, Amsterdam", as far as it is known. */
export const describePlace = ({
  address,
  municipality,
}: Pick<Terrace, 'address' | 'municipality'>) => [address, municipality].filter(Boolean).join(', ');

/** A line for each interval of a day, "Sun 11:15–15:45 (4 h 30 min)", or the one line "No direct sun". */
export function describeDay(
  viewpoint: Viewpoint,
  date: DateKey,
  mode: Mode,
  { sun, time }: { sun: typeof en.sun; time: Pick<typeof en, 'duration'> },
) {
  const intervals = intervalsWhere(
    date,
    (ms) => sunStateAt(viewpoint, ms) === wantedState({ mode }),
  );
  if (intervals.length === 0) return [sun.none[mode]];
  return intervals.map((each) => {
    // Shade neither begins at sunrise nor ends at sunset.
    const isOpenAt = (edgeMs: number) => mode === 'shade' && !isSunUp(viewpoint, edgeMs);
    const [isFirst, isLast] = [isOpenAt(each.startMs - SAMPLE_MS), isOpenAt(each.endMs)];
    if (isFirst) return isLast ? sun.shadeAllDay : sun.shadeUntil(each.end);
    if (isLast) return sun.from.shade(each.start);
    return `${sun.interval[mode](formatSpan(each))} (${time.duration(each.minutes)})`;
  });
}
