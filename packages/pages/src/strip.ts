// A day's sun, as a strip and in words.
import { formatClock } from '@sunny/sun';
import { markup, type Markup } from './html';
import { DAY_WORDS, SHARED } from './words';

/** From one minute of the day to another, on the wall clock. */
export type Minutes = readonly [from: number, to: number];

/** A strip runs from 05:00 to 23:00, which holds every Dutch day's sun. */
const FIRST_MINUTE = 300;
const LENGTH_MINUTES = 1080;

const percentAt = (minute: number) =>
  Math.round(Math.min(100, Math.max(0, (100 * (minute - FIRST_MINUTE)) / LENGTH_MINUTES)));

/** A stretch of a strip. The first in a strip is its daylight, and any other is sun unless `color` says otherwise. */
export const band = ([from, to]: Minutes, color?: string): Markup =>
  markup`<i style="--a:${percentAt(from)};--z:${percentAt(to)}${color && `;--c:var(--${color})`}"></i>`;

export const nowMark = (minute: number) => markup`<b style="--a:${percentAt(minute)}"></b>`;

/** Each label stands in the middle of a ninth of the strip. */
export const AXIS = markup`<span class="axis" aria-hidden="true">${['06', '08', '10', '12', '14', '16', '18', '20', '22'].map((hour) => markup`<i>${hour}</i>`)}</span>`;

/** A day with more stretches of sun is summed up. */
const MAX_NAMED_SPANS = 4;

const clockSpan = ([from, to]: Minutes) => `${formatClock(from)}–${formatClock(to)}`;

/** "09:10–11:00, 14:00–18:30" */
export function describeSpans(spans: readonly Minutes[]): string {
  if (spans.length === 0) return SHARED.sun.none.sun;
  if (spans.length <= MAX_NAMED_SPANS) return spans.map(clockSpan).join(', ');
  return DAY_WORDS.manySpans(spans.length, clockSpan([spans[0]![0], spans.at(-1)![1]]));
}

/** For within a sentence: "zon 09:10–11:00" or "geen directe zon". */
export const describeHours = (spans: readonly Minutes[]) =>
  (spans.length > 0
    ? SHARED.sun.interval.sun(describeSpans(spans))
    : SHARED.sun.none.sun
  ).toLowerCase();
