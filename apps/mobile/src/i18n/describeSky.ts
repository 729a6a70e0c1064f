import { formatTime, wallClock, type SunPosition } from '@sunny/sun';
import { badWeatherOf, hourAt, skyOf, type Forecast } from '@sunny/weather';
import type { Strings } from './strings';
import { formatDate } from './format';

/** "19°, mostly clear", after dark only "19°", or null where the hour is unknown. */
export function describeSky(
  forecast: Forecast | null,
  atMs: number,
  isDaylight: boolean,
  { weather }: Strings,
) {
  const { cloudCoverPct, temperatureC = null } = hourAt(forecast, atMs) ?? {};
  const sky = skyOf(cloudCoverPct);
  if (sky === 'unknown') return null;
  const parts = [
    temperatureC !== null && `${Math.round(temperatureC)}°`,
    isDaylight && weather.sky[sky],
  ];
  return parts.filter(Boolean).join(', ');
}

/** "heavy cloud, 85% chance of rain", or nothing if the hour is fair or unknown. After dark only rain counts. */
export function describeBadWeather(
  forecast: Forecast | null,
  atMs: number,
  isDaylight: boolean,
  { weather }: Strings,
): string | undefined {
  const { isOvercast, rainChancePct } = badWeatherOf(hourAt(forecast, atMs));
  const parts = [
    isDaylight && isOvercast && weather.overcast,
    rainChancePct !== null && weather.rainChance(rainChancePct),
  ];
  return parts.filter(Boolean).join(', ') || undefined;
}

/** "as of 16:05", with the day when it is not today. */
export function describeAge({ fetchedAtMs }: Forecast, nowMs: number, strings: Strings) {
  const { date } = wallClock(fetchedAtMs);
  const time = formatTime(fetchedAtMs);
  return date === wallClock(nowMs).date
    ? strings.weather.asOf(time)
    : strings.weather.asOfDay(time, formatDate(date, 'short', strings));
}

/** The nearest of the eight points of the compass, from 0 for north. */
export const compassPoint = (azimuthDeg: number) => Math.round(azimuthDeg / 45) % 8;

/** "The sun is in the south-west, 32° high" */
export function describeSunPosition(
  { azimuthDeg, elevationDeg }: SunPosition,
  { sun }: Strings,
): string {
  if (elevationDeg <= 0) return sun.down;
  const direction = sun.compass[compassPoint(azimuthDeg)] ?? '';
  return sun.stands(direction, Math.round(elevationDeg));
}
