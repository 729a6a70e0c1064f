import {
  daySpan,
  horizonAt,
  MINUTE_MS,
  sunPosition,
  type LatLon,
  type SunPosition,
} from '@sunny/sun';
import type { Dataset } from './dataset/Dataset';
import { boxAround } from './distance';
import type { Terrace } from './model';
import { nearestTerrace } from './queries/suggestions';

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

/** A place further than this from any terrace is in no town that the dataset knows. */
const IN_TOWN_WITHIN_M = 10_000;
/** No municipality is wider. */
const TOWN_REACH_M = 50_000;

/** The municipality at a place, with those of its terraces whose seats are a guess, by doubt. */
export function guessedInTown(dataset: Dataset, place: LatLon) {
  const nearest = nearestTerrace(dataset, place);
  if (!nearest || nearest.distanceM > IN_TOWN_WITHIN_M) return undefined;
  const name = nearest.terrace.municipality;
  const rows = dataset.rowsIn(boxAround(nearest.terrace, TOWN_REACH_M)).filter((row) => {
    const { municipality, position } = dataset.traitsOf(row);
    return municipality === name && position === 'estimated';
  });
  return { name, terraces: byDoubt(rows.map((row) => dataset.terraceAt(row))) };
}
