import { mergeVenues, readCorrection } from '../src';

/** Merges permits, corrections and OSM features given in one list, and municipalities as { name: polygon }. */
export function merge(features, boundaries = {}) {
  const isPermit = ({ properties }) => 'zaaknaam' in properties;
  const isCorrection = ({ properties }) => 'terrace' in properties || 'change' in properties;
  return mergeVenues(
    {
      corrections: features
        .filter(isCorrection)
        .map((it) => readCorrection(it.properties, it.geometry)),
      venues: features.filter((feature) => !isPermit(feature) && !isCorrection(feature)),
      permits: features.filter(isPermit).map((it) => ({ ...it, premises: it.properties.locatie })),
      municipalities: Object.entries(boundaries).map(([name, { coordinates }]) => ({
        name,
        geometry: { type: 'MultiPolygon', coordinates: [coordinates] },
      })),
    },
    '2027-06-18',
  );
}

export const namesOf = (features, boundaries?) =>
  merge(features, boundaries)
    .venues.map(({ name }) => name)
    .sort();

/** The one venue that the features describe. */
export function only(...features) {
  const { venues } = merge(features);
  if (venues.length !== 1) throw new Error(`Expected one venue, got ${venues.length}`);
  return venues[0];
}
