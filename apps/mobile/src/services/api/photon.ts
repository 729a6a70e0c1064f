import type { LatLon } from '@sunny/sun';
import type { Bbox } from '@sunny/terraces';
import * as z from 'zod/mini';
import { getJson } from './getJson';

/** A street, address or town from the geocoder. */
export interface GeocodedPlace extends LatLon {
  key: string;
  label: string;
  detail?: string;
  /** People name it to say where: a street, station or park in the covered area, or a town anywhere. */
  isLandmark: boolean;
}

const TIMEOUT_MS = 5000;

interface Search {
  url: string;
  text: string;
  /** Ranks the results on the device. It is not sent. */
  covered: Bbox;
  signal: AbortSignal;
}

/** Asks Photon, with the typed text and nothing else. Null if it gives no answer. */
export async function searchPlaces({
  url,
  text,
  covered,
  signal,
}: Search): Promise<GeocodedPlace[] | null> {
  const params = { q: text, limit: MAX_PLACES };
  const reply = await getJson(url, { params, timeoutMs: TIMEOUT_MS, signal });
  return reply.ok ? readPlaces(reply.body, covered) : null;
}

const MAX_PLACES = 5;
/** OpenStreetMap's keys for what may share its name with a café by chance. */
const BUSINESS_KEYS = ['shop', 'amenity', 'office', 'craft', 'club', 'healthcare'];
const SMALL_PLACES = ['village', 'hamlet'];
const MAX_LABEL_LENGTH = 300;

// Photon leaves out every property that is empty, even the name.
const text = z.catch(
  z.optional(z.string().check(z.trim(), z.minLength(1), z.maxLength(MAX_LABEL_LENGTH))),
  undefined,
);
const within = (limit: number) => z.number().check(z.gte(-limit), z.lte(limit));

const featureSchema = z.object({
  geometry: z.object({ coordinates: z.tuple([within(180), within(90)], z.number()) }),
  properties: z.object({
    type: text,
    osm_key: text,
    osm_value: text,
    name: text,
    street: text,
    housenumber: text,
    postcode: text,
    city: text,
    state: text,
    country: text,
    countrycode: text,
  }),
});
const replySchema = z.object({ features: z.array(z.unknown()) });

type Feature = z.infer<typeof featureSchema>;

function toPlace(feature: Feature, covered: Bbox): GeocodedPlace | undefined {
  const { geometry, properties } = feature;
  const { name, street, housenumber, postcode, city, state, country, countrycode } = properties;
  const address = street && housenumber ? `${street} ${housenumber}` : street;
  const label = name ?? address ?? postcode ?? city;
  if (label === undefined) return undefined;
  const detail = [address, city ?? state, countrycode === 'NL' ? undefined : country]
    .filter((part) => part !== undefined && part !== label)
    .join(', ');
  const [lon, lat] = geometry.coordinates;
  const { type, osm_key = '', osm_value = '' } = properties;
  const isLandmark =
    rank(feature, covered) === 0
      ? name === undefined || !BUSINESS_KEYS.includes(osm_key)
      : type === 'city' && !SMALL_PLACES.includes(osm_value);
  return { key: `${label}\n${detail}`, label, detail: detail || undefined, lat, lon, isLandmark };
}

/** Lower is better. A box around the Netherlands also holds parts of Belgium and Germany. */
function rank({ geometry, properties }: Feature, [west, south, east, north]: Bbox): number {
  const [lon, lat] = geometry.coordinates;
  const isInBox = lon >= west && lon <= east && lat >= south && lat <= north;
  const isAbroad = (properties.countrycode ?? 'NL') !== 'NL';
  return (isAbroad ? 2 : 0) + (isInBox ? 0 : 1);
}

/** The usable places in Photon's reply, with those in the covered area first. */
export function readPlaces(reply: unknown, covered: Bbox): GeocodedPlace[] {
  return (replySchema.safeParse(reply).data?.features ?? [])
    .slice(0, MAX_PLACES)
    .flatMap((feature) => featureSchema.safeParse(feature).data ?? [])
    .sort((a, b) => rank(a, covered) - rank(b, covered))
    .flatMap((feature) => toPlace(feature, covered) ?? [])
    .filter(
      // A street comes once for each of its pieces.
      (place, index, places) => places.findIndex(({ key }) => key === place.key) === index,
    );
}
