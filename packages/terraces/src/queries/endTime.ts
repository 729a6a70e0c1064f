import { instantOf, MINUTES_PER_DAY, wallClock } from '@sunny/sun';

interface ClockStep {
  /** The chosen time before the clock moved on, and after. */
  readonly wasAtMs: number;
  readonly atMs: number;
  readonly nowMs: number;
}

/**
 * A stay's `untilMinute` after the clock has moved on. It is null once that time has come: left as
 * it was, it would mean the same time of the next day.
 */
export function untilMinuteAfter(untilMinute: number | null, step: ClockStep): number | null {
  if (untilMinute === null) return null;
  const endMs = instantOf(wallClock(step.wasAtMs).date, untilMinute);
  if (endMs <= Math.min(step.atMs, step.nowMs)) return null;
  const endsThatDay = wallClock(endMs).date === wallClock(step.atMs).date;
  return endsThatDay ? untilMinute % MINUTES_PER_DAY : untilMinute;
}
