// What a visit to one terrace comes to: how long its sun or shade lasts, and what may spoil that.
import {
  daylight,
  firstSampleWhere,
  floorToSample,
  MINUTE_MS,
  restOfDay,
  sunStateAt,
  wallClock,
  type DateKey,
  type Viewpoint,
  type Span,
} from '@sunny/sun';
import { walkingMinutes } from '../distance';
import { gradedSpans, type Mode } from '../grades';
import { closedSpans, closesAt, opensAt, openState } from '../hours';
import type { Terrace } from '../model';
import { wantedState } from './filters';
import type { Match } from './ranking';

/**
 * The sun or shade that is running at a moment, from there on, else the next that day. Shade does
 * not end at sunset: the day's last lasts until midnight.
 */
export function comingStretch(viewpoint: Viewpoint, atMs: number, mode: Mode): Span | undefined {
  const rest = restOfDay(atMs);
  const startMs = firstSampleWhere(
    rest,
    (ms) => sunStateAt(viewpoint, ms) === wantedState({ mode }),
  );
  if (startMs === rest.endMs) return undefined;
  const isOver = (ms: number) => (sunStateAt(viewpoint, ms) === 'sunny') !== (mode === 'sun');
  return { startMs, endMs: firstSampleWhere({ ...rest, startMs }, isOver) };
}

export interface Closure {
  /** `closed` now, or open and closing before the sun or shade has `arrived` or `left`. */
  readonly kind: 'closed' | 'beforeArrival' | 'beforeLeaving';
  readonly fromMs: number;
  /** Null if it is not known to open again. */
  readonly untilMs: number | null;
  /** False where only a permit speaks, which allows the terrace but never says "open". */
  readonly opensThen: boolean;
}

/** The closing that matters to someone who comes for the sun or shade. Undefined if none does. */
export function closureFor(terrace: Terrace, atMs: number, mode: Mode): Closure | undefined {
  const closure = (kind: Closure['kind'], fromMs: number): Closure => {
    const untilMs = opensAt(terrace, fromMs);
    const opensThen = untilMs !== null && openState(terrace, untilMs) === 'open';
    return { kind, fromMs, untilMs, opensThen };
  };
  if (openState(terrace, atMs) === 'closed') return closure('closed', floorToSample(atMs));

  if (!terrace.hours && !terrace.seasons && !terrace.permitHours) return undefined;
  const closesMs = closesAt(terrace, atMs);
  const stretch = closesMs !== null && comingStretch(terrace, atMs, mode);
  if (!stretch) return undefined;
  if (closesMs <= stretch.startMs) {
    // A break that is over by then spoils nothing, but a later closing still may.
    const isShut = openState(terrace, stretch.startMs) === 'closed';
    return isShut ? closure('beforeArrival', closesMs) : closureFor(terrace, stretch.startMs, mode);
  }
  const endMs =
    mode === 'sun'
      ? stretch.endMs
      : Math.min(stretch.endMs, daylight(terrace, wallClock(atMs).date).endMs);
  return closesMs < endMs ? closure('beforeLeaving', closesMs) : undefined;
}

/**
 * The moments of a day at which the terrace's sun, its grade or its being closed changes, in order
 * and from midnight. Between two of them, `comingStretch` ends and `closureFor` reads the same.
 */
export function changesOn(terrace: Terrace, date: DateKey, mode: Mode): number[] {
  const spans = [...gradedSpans(terrace, date, mode), ...closedSpans(terrace, date)];
  return [...new Set(spans.flatMap(({ startMs, endMs }) => [startMs, endMs]))].sort(
    (a, b) => a - b,
  );
}

/** Less sun or shade than this is not worth going to. */
export const SHORTEST_STAY_MINUTES = 15;

/** Whether its sun or shade is over before someone who sets off at `leaveMs` has walked there. */
export function endsBeforeArrival({ distanceM, untilMs }: Match, leaveMs: number): boolean {
  return leaveMs + walkingMinutes(distanceM) * MINUTE_MS >= untilMs;
}
