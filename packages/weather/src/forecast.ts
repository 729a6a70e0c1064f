import { HOUR_MS, wallClock, type Span } from '@sunny/sun';
import * as z from 'zod/mini';

/** Open-Meteo's longest forecast, 16 days. We ask for two. */
export const MAX_HOURS = 16 * 24;

const percentage = z.nullable(z.number().check(z.gte(0), z.lte(100)));

const hourSchema = z.object({
  startMs: z.number(),
  cloudCoverPct: percentage,
  temperatureC: z.nullable(z.number()),
  windKmh: z.nullable(z.number()),
  /** Clockwise from north. Missing when unknown, as in the forecasts that release 1 stored. */
  windFromDeg: z.optional(z.number()),
  rainChancePct: percentage,
});

/** Checks a forecast that was kept somewhere. */
export const forecastSchema = z.object({
  fetchedAtMs: z.number().check(z.gte(0), z.lte(Date.UTC(9999, 0))),
  hours: z.array(hourSchema).check(z.maxLength(MAX_HOURS)),
});

/** The weather in one hour. Null is unknown, never zero. */
export type ForecastHour = z.infer<typeof hourSchema>;

/** Hours are in order of time. */
export type Forecast = z.infer<typeof forecastSchema>;

/** The hour that holds this instant, or null where the forecast does not reach. */
export function hourAt(forecast: Forecast | null, epochMs: number): ForecastHour | null {
  return (
    forecast?.hours.find(({ startMs }) => startMs <= epochMs && epochMs < startMs + HOUR_MS) ?? null
  );
}

/** A forecast lasts 60 minutes, and ends with its day, since it then lacks the new tomorrow. */
export function isFresh({ fetchedAtMs }: Forecast, nowMs: number): boolean {
  const ageMs = nowMs - fetchedAtMs;
  return ageMs >= 0 && ageMs < HOUR_MS && wallClock(fetchedAtMs).date === wallClock(nowMs).date;
}

type Sky = 'unknown' | 'clear' | 'partly' | 'cloudy';

const PARTLY_FROM_PCT = 30;
const CLOUDY_FROM_PCT = 70;

export function skyOf(cloudCoverPct: number | null | undefined): Sky {
  if (typeof cloudCoverPct !== 'number') return 'unknown';
  if (cloudCoverPct >= CLOUDY_FROM_PCT) return 'cloudy';
  return cloudCoverPct >= PARTLY_FROM_PCT ? 'partly' : 'clear';
}

/** The parts of a terrace's sunny intervals that are forecast to be mostly clear. */
export function bestHours(intervals: readonly Span[], forecast: Forecast | null): Span[] {
  const clearHours = (forecast?.hours ?? []).filter((h) => skyOf(h.cloudCoverPct) === 'clear');
  const best: Span[] = [];
  for (const interval of intervals) {
    for (const hour of clearHours) {
      const startMs = Math.max(interval.startMs, hour.startMs);
      const endMs = Math.min(interval.endMs, hour.startMs + HOUR_MS);
      if (startMs >= endMs) continue;
      const previous = best.at(-1);
      const joined = previous?.endMs === startMs ? best.pop() : undefined;
      best.push({ startMs: joined?.startMs ?? startMs, endMs });
    }
  }
  return best;
}

const RAINY_FROM_PCT = 40;

/** What may spoil an hour outside. `rainChancePct` is null where rain is unlikely or unknown. */
export function badWeatherOf(hour: ForecastHour | null) {
  const rainChancePct = hour?.rainChancePct ?? 0;
  return {
    isOvercast: skyOf(hour?.cloudCoverPct) === 'cloudy',
    rainChancePct: rainChancePct >= RAINY_FROM_PCT ? rainChancePct : null,
  };
}

const HOT_FROM_C = 27;

/** The hour's temperature in whole degrees, if it is hot enough to look for shade. */
export function heatOf(hour: ForecastHour | null): number | null {
  const temperatureC = Math.round(hour?.temperatureC ?? 0);
  return temperatureC >= HOT_FROM_C ? temperatureC : null;
}

/** From here on, a terrace's shelter matters: force 4, which lifts napkins. */
export const WINDY_FROM_KMH = 20;

/** The hour's wind, if it is strong enough to look for shelter and its direction is known. */
export function windOf(hour: ForecastHour | null): { kmh: number; fromDeg: number } | null {
  const kmh = Math.round(hour?.windKmh ?? 0);
  const fromDeg = hour?.windFromDeg;
  return kmh >= WINDY_FROM_KMH && fromDeg !== undefined ? { kmh, fromDeg } : null;
}
