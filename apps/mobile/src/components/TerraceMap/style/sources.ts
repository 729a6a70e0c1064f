import type { Feature, FeatureCollection } from 'geojson';

export const SOURCES = {
  tiles: 'tiles',
  photo: 'photo',
  demoTown: 'demo-town',
} as const;

export const collectionOf = (features: Feature[]): FeatureCollection => ({
  type: 'FeatureCollection',
  features,
});
