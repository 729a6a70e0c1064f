// A terrace's page carries its skylines, from which a script works out the sun of any day.
import { sunColor } from '@sunny/colors';
import {
  formatTime,
  MINUTES_PER_DAY,
  stateUntil,
  sunIntervals,
  sunStateAt,
  wallClock,
  type Span,
} from '@sunny/sun';
import { capitalise, describeGrade, gradeAt, gradedSpans, hasKnownSeating } from '@sunny/terraces';
import type { GradedViewpoint, Terrace } from '@sunny/terraces';
import { markup } from './html';
import { AXIS, band, describeHours, nowMark } from './strip';
import { DAY_WORDS, SHARED } from './words';

const inHex = (horizon: readonly number[] = []) =>
  horizon.map((elevationDeg) => (2 * elevationDeg).toString(16).padStart(2, '0')).join('');
const fromHex = (hex = '') => hex.match(/../g)?.map((halves) => parseInt(halves, 16) / 2);

/** The position, whether the seating's outline is known, and the three horizons in half degrees. */
export function packSunData(terrace: Terrace): string {
  const { lat, lon, horizon, horizonMost, horizonSome } = terrace;
  const horizons = [horizon, horizonMost, horizonSome].map((each) => inHex(each));
  return [lat, lon, Number(hasKnownSeating(terrace)), ...horizons].join(' ');
}

function readSunData(data: string): GradedViewpoint & Pick<Terrace, 'position'> {
  const [lat, lon, isKnown, ...hexes] = data.split(' ');
  const [horizon = [], horizonMost, horizonSome] = hexes.map((hex) => fromHex(hex));
  const position = isKnown === '1' ? 'permit' : 'estimated';
  return { lat: Number(lat), lon: Number(lon), position, horizon, horizonMost, horizonSome };
}

/** The HTML for the sun now and today, from a page's `data-sun`. */
export function todayBlock(sunData: string, nowMs: number): string {
  const terrace = readSunData(sunData);
  const { date, minuteOfDay } = wallClock(nowMs);
  const { sun } = SHARED;

  const state = sunStateAt(terrace, nowMs);
  const headline =
    state === 'sunny'
      ? sun.inSunUntil(formatTime(stateUntil(terrace, nowMs) ?? nowMs))
      : { shade: sun.inShade, night: sun.down }[state];
  const grade = state === 'sunny' && describeGrade(terrace, gradeAt(terrace, nowMs), 'sun', SHARED);

  const minuteOf = (atMs: number) => wallClock(atMs).minuteOfDay || MINUTES_PER_DAY;
  const minutesOf = ({ startMs, endMs }: Span) => [minuteOf(startMs), minuteOf(endMs)] as const;
  const bands = gradedSpans(terrace, date)
    .filter((span) => span.state !== 'night')
    .map((span) => band(minutesOf(span), sunColor(span)));
  const hours = describeHours(sunIntervals(terrace, date).map(minutesOf));
  return markup`
    <p class="now"><strong class="${state}">${headline}</strong> ${grade && capitalise(grade)}</p>
    <p class="strip">${bands}${state !== 'night' && nowMark(minuteOfDay)}</p>
    ${AXIS}
    <p class="hours">${DAY_WORDS.today(hours)}</p>`.text;
}
