import {
  daySpan,
  MINUTES_PER_DAY,
  SAMPLE_MS,
  wallClock,
  type DateKey,
  type SunState,
} from '@sunny/sun';
import { DatasetAtTime, type Dataset } from '@sunny/terraces';
import type { Minutes } from './strip';

export interface DaySun {
  readonly daylight: Minutes;
  readonly sun: readonly Minutes[];
}

export const minutesOfSun = ({ sun }: DaySun) =>
  sun.reduce((sum, [from, to]) => sum + to - from, 0);

/**
 * The day of each of these rows, which must be in order. It gives what `sunIntervals` gives, but
 * judges all rows at once, as the map's pins do, and so seldom needs the sun of a single terrace.
 */
export function sunOfDay(dataset: Dataset, rows: readonly number[], date: DateKey): DaySun[] {
  const days = rows.map(() => ({
    daylight: [0, 0] as [number, number],
    sun: [] as [number, number][],
  }));
  const { startMs, endMs } = daySpan(date);
  const night = rows.map((): SunState => 'night');
  let before = night;
  for (let sampleMs = startMs; sampleMs <= endMs; sampleMs += SAMPLE_MS) {
    const isOver = sampleMs === endMs;
    const states = isOver ? night : new DatasetAtTime(dataset, sampleMs).statesOf(rows);
    let minute = isOver ? MINUTES_PER_DAY : undefined;
    for (let at = 0; at < rows.length; at++) {
      const [was, is] = [before[at], states[at]];
      if (was === is) continue;
      minute ??= wallClock(sampleMs).minuteOfDay;
      const { daylight, sun } = days[at]!;
      if (was === 'night') daylight[0] = minute;
      if (is === 'night') daylight[1] = minute;
      if (is === 'sunny') sun.push([minute, minute]);
      if (was === 'sunny') sun.at(-1)![1] = minute;
    }
    before = states;
  }
  return days;
}
