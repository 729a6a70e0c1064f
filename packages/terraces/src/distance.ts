import type { LatLon } from '@sunny/sun';
import { getDistance } from 'geolib';
import type { Bbox } from './model';

export const AMSTERDAM: LatLon = { lat: 52.3731, lon: 4.8897 };

/** A little under the true 111,319, so that a box also holds what rounds down to its radius. */
const METRES_PER_DEG = 111_000;
const WALKING_M_PER_MINUTE = 80;
/** Streets make a walk about this much longer than the straight line. */
const DETOUR = 1.25;

/** Haversine, in whole metres. */
export function distanceBetween(a: LatLon, b: LatLon): number {
  return getDistance({ lat: a.lat, lon: a.lon }, { lat: b.lat, lon: b.lon });
}

export function walkingMinutes(distanceM: number): number {
  return Math.max(1, Math.round((distanceM * DETOUR) / WALKING_M_PER_MINUTE));
}

/** No longer distance counts as a walk of this many minutes. */
export const walkingRangeM = (minutes: number) => ((minutes + 0.5) * WALKING_M_PER_MINUTE) / DETOUR;

/** The length of a degree of longitude, as a share of a degree of latitude. */
export const lonScaleAt = (lat: number) => Math.cos((lat * Math.PI) / 180);

/** On a flat map. Within a few kilometres it falls just short of the haversine, and is far cheaper. */
export function flatDistance(a: LatLon, b: LatLon): number {
  const eastDeg = (a.lon - b.lon) * lonScaleAt((a.lat + b.lat) / 2);
  return METRES_PER_DEG * Math.sqrt((a.lat - b.lat) ** 2 + eastDeg ** 2);
}

/** A box that holds every place within the radius. It does not wrap at 180°. */
export function boxAround({ lat, lon }: LatLon, radiusM: number): Bbox {
  const latReach = radiusM / METRES_PER_DEG;
  const lonReach = latReach / lonScaleAt(Math.min(Math.abs(lat) + latReach, 90));
  return [
    Math.max(lon - lonReach, -180),
    lat - latReach,
    Math.min(lon + lonReach, 180),
    lat + latReach,
  ];
}

export function boxHolds([minLon, minLat, maxLon, maxLat]: Bbox, { lat, lon }: LatLon): boolean {
  return lon >= minLon && lon <= maxLon && lat >= minLat && lat <= maxLat;
}

/** The smallest box that holds both. */
export function joinBoxes(a: Bbox, b: Bbox): Bbox {
  return [Math.min(a[0], b[0]), Math.min(a[1], b[1]), Math.max(a[2], b[2]), Math.max(a[3], b[3])];
}

export type DistanceUnit = 'm' | 'km';
export type Language = 'en' | 'nl';

// Written out because Intl is incomplete on some phones.
const DECIMAL_MARKS = { en: '.', nl: ',' };
/** Nearby's reach, so that its distances are in the chosen unit. */
const MOST_METRES = 3000;

/** "350 m" and "1250 m", or "0.35 km" and "1.3 km". Beyond a walk it is always "41.7 km" or "120 km". */
export function formatDistance(distanceM: number, unit: DistanceUnit, language: Language): string {
  if (unit === 'm' && distanceM < MOST_METRES + 0.5) return `${Math.round(distanceM)} m`;
  const decimals = distanceM < 995 ? 2 : distanceM < 99_950 ? 1 : 0;
  const stepM = 1000 / 10 ** decimals;
  const kilometres = (Math.round(distanceM / stepM) * stepM) / 1000;
  return `${kilometres.toFixed(decimals).replace('.', DECIMAL_MARKS[language])} km`;
}
