// Changes as a GeoJSON file: what the app sends and takes in, and what `corrections/` holds.
import * as z from 'zod/mini';
import type { Change } from './model';
import { isOnEarth, readChangeProperties, type PropertyFault } from './properties';

export const MAX_CHANGES = 5000;
/** Room for that many changes, also after a GIS tool has indented them. */
export const MAX_FILE_BYTES = 5_000_000;

/** Why nothing of a file or link can be used. A change's `number` counts from 1. */
export type Unreadable =
  | { readonly problem: 'cutOff' | 'tooLarge' | 'foreign' | 'empty' }
  | { readonly problem: 'notAPoint'; readonly number: number }
  | {
      readonly problem: 'badChange';
      readonly number: number;
      readonly property: PropertyFault['property'] | 'coordinates';
    };

export type Reading = { readonly changes: readonly Change[] } | Unreadable;

export function featureOf(change: Change) {
  const { terraceId, name, pin, date } = change;
  const { lat, lon } = change.change === 'closed' ? pin : change.seat;
  return {
    type: 'Feature',
    geometry: { type: 'Point', coordinates: [lon, lat] },
    properties: {
      terrace: terraceId,
      name,
      change: change.change === 'moved' ? undefined : change.change,
      category: change.change === 'added' ? change.category : undefined,
      radius: change.change === 'closed' ? undefined : change.seat.radiusM,
      lat: pin.lat,
      lon: pin.lon,
      date,
    },
  };
}

/** Each change has a line of its own, so that a pull request shows which ones it adds. */
export function writeChangesFile(changes: readonly Change[]): string {
  const lines = changes.map((change) => JSON.stringify(featureOf(change)));
  return `{"type":"FeatureCollection","features":[\n${lines.join(',\n')}\n]}\n`;
}

const collectionSchema = z.object({ features: z.array(z.unknown()) });
const featureSchema = z.object({
  geometry: z.nullish(z.object({ type: z.string(), coordinates: z.optional(z.unknown()) })),
  properties: z.record(z.string(), z.unknown()),
});
const positionSchema = z.tuple([z.number(), z.number()], z.unknown());

export function readChangesFile(text: string): Reading {
  if (text.length > MAX_FILE_BYTES) return { problem: 'tooLarge' };
  // This also drops a byte order mark.
  const trimmed = text.trim();
  let json: unknown;
  try {
    json = JSON.parse(trimmed);
  } catch {
    return { problem: /^(\{[^]*"Feature|$)/.test(trimmed.slice(0, 1000)) ? 'cutOff' : 'foreign' };
  }
  const features = collectionSchema.safeParse(json).data?.features;
  return readFeatures(features ?? [json]);
}

/** All of the changes or none: leaving one out in silence would lose what someone reported. */
export function readFeatures(features: readonly unknown[]): Reading {
  if (features.length === 0) return { problem: 'empty' };
  if (features.length > MAX_CHANGES) return { problem: 'tooLarge' };
  if (!features.some(isAboutATerrace)) return { problem: 'foreign' };
  const changes: Change[] = [];
  for (const [index, feature] of features.entries()) {
    const change = readFeature(feature, index + 1);
    if ('problem' in change) return change;
    changes.push(change);
  }
  return { changes };
}

/** Any map's features have names, so a name counts only with the pin that it stood at. */
function isAboutATerrace(feature: unknown): boolean {
  const properties = featureSchema.safeParse(feature).data?.properties ?? {};
  const has = (key: string) => key in properties;
  return has('terrace') || has('change') || (has('name') && ['lat', 'date', 'radius'].some(has));
}

function readFeature(feature: unknown, number: number): Change | Unreadable {
  const { geometry, properties = {} } = featureSchema.safeParse(feature).data ?? {};
  const read = readChangeProperties(properties);
  if ('fault' in read) return { problem: 'badChange', number, property: read.property };
  if (geometry && geometry.type !== 'Point') return { problem: 'notAPoint', number };
  const [lon = NaN, lat = NaN] = positionSchema.safeParse(geometry?.coordinates).data ?? [];
  if (!isOnEarth({ lat, lon })) return { problem: 'badChange', number, property: 'coordinates' };

  const { terraceId = '', name = '', pin = { lat, lon }, radiusM, date } = read;
  const about = { terraceId, name, pin, ...(date && { date }) };
  const seat = { lat, lon, ...(radiusM && { radiusM }) };
  if (read.change === 'added') return { ...about, change: 'added', seat, category: read.category };
  return read.change === 'moved'
    ? { ...about, change: 'moved', seat }
    : { ...about, change: 'closed' };
}
