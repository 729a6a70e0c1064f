import { daySpan, horizonAt, MINUTE_MS, sunPosition, type SunPosition } from '@sunny/sun';
import type { Terrace } from './model';

type Graded = Pick<Terrace, 'horizonMost' | 'horizonSome'>;

/** The middle of the country. Elsewhere in it, the sun's path differs by under 1.5°. */
const CENTRE = { lat: 52.2, lon: 5.3 };
/** One day of each month of the terrace season. The year makes no difference. */
const DAYS = ['03', '04', '05', '06', '07', '08', '09', '10'].map((month) => `2027-${month}-15`);
const STEP_MINUTES = 10;

let seasonSuns: SunPosition[] | undefined;

function sunsOn(date: string): SunPosition[] {
  const { startMs, endMs } = daySpan(date);
  const stepMs = STEP_MINUTES * MINUTE_MS;
  return Array.from({ length: (endMs - startMs) / stepMs }, (_, step) =>
    sunPosition(startMs + step * stepMs, CENTRE),
  ).filter(({ elevationDeg }) => elevationDeg > 0);
}

/**
 * The minutes a day, from March to October, in which the sun stands between a terrace's outer
 * grades: some of its possible seats have sun then, but not most. It is 0 without grades.
 */
export function doubtMinutes({ horizonMost, horizonSome }: Graded): number {
  if (!horizonMost || !horizonSome) return 0;
  let steps = 0;
  for (const { azimuthDeg, elevationDeg } of (seasonSuns ??= DAYS.flatMap(sunsOn))) {
    const isSomeSunny = elevationDeg > horizonAt(horizonSome, azimuthDeg);
    if (isSomeSunny && elevationDeg <= horizonAt(horizonMost, azimuthDeg)) steps++;
  }
  return (steps * STEP_MINUTES) / DAYS.length;
}

/** The terraces with the most doubt first, where a look at the seats helps most. Ties go by id. */
export function byDoubt<Item extends Graded & Pick<Terrace, 'id'>>(
  terraces: readonly Item[],
): Item[] {
  return terraces
    .map((terrace) => ({ terrace, minutes: doubtMinutes(terrace) }))
    .sort((a, b) => b.minutes - a.minutes || (a.terrace.id < b.terrace.id ? -1 : 1))
    .map(({ terrace }) => terrace);
}
