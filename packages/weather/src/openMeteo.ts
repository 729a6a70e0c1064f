import { HOUR_MS, instantOf, isDateKey, type LatLon } from '@sunny/sun';
import * as z from 'zod/mini';
import { MAX_HOURS, type Forecast, type ForecastHour } from './forecast';

/** A point of the 0.1° grid in whole tenths, such as "524,49". It is all the service learns. */
export type GridCell = string;

export function gridCellOf({ lat, lon }: LatLon): GridCell {
  // A web map that is dragged round the world counts on past 180°.
  const wrappedLon = lon - 360 * Math.round(lon / 360);
  return `${Math.round(lat * 10)},${Math.round(wrappedLon * 10)}`;
}

/** The query of Open-Meteo's request. Whole tenths over ten print with one decimal at most. */
export function forecastQuery(cell: GridCell) {
  const [latitude, longitude] = cell.split(',').map((tenths) => Number(tenths) / 10);
  return {
    latitude,
    longitude,
    hourly:
      'cloud_cover,temperature_2m,wind_speed_10m,wind_direction_10m,precipitation_probability',
    timezone: 'Europe/Amsterdam',
    forecast_days: 2,
  };
}

const label = z.string().check(
  z.regex(/^\d{4}-\d\d-\d\dT([01]\d|2[0-3]):00$/),
  z.refine((text) => isDateKey(text.slice(0, 10))),
);
const values = z.array(z.catch(z.nullable(z.number()), null)).check(z.maxLength(MAX_HOURS));
const extraValues = z.catch(values, []);

const replySchema = z.object({
  utc_offset_seconds: z.optional(z.number().check(z.gte(-86_400), z.lte(86_400))),
  hourly: z.object({
    time: z.array(label).check(z.maxLength(MAX_HOURS)),
    cloud_cover: values,
    temperature_2m: extraValues,
    wind_speed_10m: extraValues,
    wind_direction_10m: extraValues,
    precipitation_probability: extraValues,
  }),
});

/**
 * Open-Meteo writes every label in the offset that held when it was asked, so on the far side of
 * a clock change a label is not Amsterdam's time.
 */
function startOfHour(text: string, offsetSeconds: number | undefined): number {
  return offsetSeconds === undefined
    ? instantOf(text.slice(0, 10), Number(text.slice(11, 13)) * 60)
    : Date.parse(`${text}:00Z`) - offsetSeconds * 1000;
}

/** The service interpolates between model steps, which can overshoot a little. */
function percentage(value: number | null | undefined): number | null {
  return typeof value === 'number' ? Math.min(100, Math.max(0, Math.round(value))) : null;
}

/** Null when the reply is malformed or knows no cloud from now on: it must not replace a cache. */
export function readForecastReply(reply: unknown, fetchedAtMs: number): Forecast | null {
  const parsed = replySchema.safeParse(reply);
  if (!parsed.success) return null;
  const { hourly, utc_offset_seconds } = parsed.data;

  const hours: ForecastHour[] = [];
  hourly.time.forEach((text, index) => {
    const startMs = startOfHour(text, utc_offset_seconds);
    if (startMs <= (hours.at(-1)?.startMs ?? -Infinity)) return;
    hours.push({
      startMs,
      cloudCoverPct: percentage(hourly.cloud_cover[index]),
      temperatureC: hourly.temperature_2m[index] ?? null,
      windKmh: hourly.wind_speed_10m[index] ?? null,
      windFromDeg: hourly.wind_direction_10m[index] ?? undefined,
      // The chance of rain describes the hour before its label.
      rainChancePct: percentage(hourly.precipitation_probability[index + 1]),
    });
  });

  const isUseful = hours.some((h) => h.cloudCoverPct !== null && h.startMs + HOUR_MS > fetchedAtMs);
  return isUseful ? { fetchedAtMs, hours } : null;
}
