import { markup, type Markup } from './html';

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
