import type {
  ExpressionSpecification,
  FillLayerSpecification,
  LayerSpecification,
} from '@maplibre/maplibre-gl-style-spec';
import { DETAIL_FROM_ZOOM } from '../view';
import type { MapPalette } from './mapPalette';
import { SOURCES } from './sources';

/** Matches features by OpenMapTiles' `class` field. */
export const classIsOneOf = (classes: string[]): ExpressionSpecification => [
  'match',
  ['get', 'class'],
  classes,
  true,
  false,
];

const source = SOURCES.tiles;

const isLineInView: ExpressionSpecification = [
  'all',
  ['match', ['geometry-type'], ['LineString', 'MultiLineString'], true, false],
  ['!=', ['get', 'brunnel'], 'tunnel'],
];

const MAIN_ROADS = ['secondary', 'primary', 'trunk', 'motorway'];
const STREETS = ['minor', 'tertiary'];
const PATHS = ['path', 'pedestrian'];

function byRoute<Value extends string | number>(
  main: Value,
  street: Value,
  path: Value,
  rail: Value,
) {
  const match = ['match', ['get', 'class'], MAIN_ROADS, main, STREETS, street, PATHS, path, rail];
  return match as ExpressionSpecification;
}

const wash = (layer: FillLayerSpecification, colour: string): FillLayerSpecification => ({
  ...layer,
  id: `${layer.id}-wash`,
  minzoom: DETAIL_FROM_ZOOM,
  paint: { 'fill-color': colour, 'fill-antialias': false },
});

/**
 * Land, water, roads and buildings, from tiles in the OpenMapTiles schema. The layers are few,
 * because on Android each step of the slider draws them all again.
 */
export function groundLayers(palette: MapPalette): LayerSpecification[] {
  const green: FillLayerSpecification = {
    id: 'green',
    type: 'fill',
    source,
    'source-layer': 'landcover',
    filter: classIsOneOf(['grass', 'wood']),
    paint: { 'fill-color': palette.green, 'fill-antialias': false, 'fill-opacity': 0.7 },
  };
  const water: FillLayerSpecification = {
    id: 'water',
    type: 'fill',
    source,
    'source-layer': 'water',
    filter: ['!=', ['get', 'brunnel'], 'tunnel'],
    paint: { 'fill-color': palette.water },
  };
  return [
    {
      id: 'built-up',
      type: 'fill',
      source,
      'source-layer': 'landuse',
      maxzoom: 14,
      filter: classIsOneOf(['residential', 'commercial', 'retail', 'industrial']),
      paint: {
        'fill-color': palette.builtUp,
        'fill-antialias': false,
        'fill-opacity': ['interpolate', ['linear'], ['zoom'], 13, 1, 14, 0],
      },
    },
    green,
    {
      id: 'waterway',
      type: 'line',
      source,
      'source-layer': 'waterway',
      // Further in, the tiles have rivers and canals as areas.
      maxzoom: 14,
      filter: ['all', isLineInView, classIsOneOf(['river', 'canal'])],
      paint: {
        'line-color': palette.water,
        'line-width': ['interpolate', ['exponential', 1.6], ['zoom'], 9, 0.6, 14, 2],
      },
    },
    water,
    {
      id: 'route',
      type: 'line',
      source,
      'source-layer': 'transportation',
      filter: [
        'all',
        isLineInView,
        classIsOneOf([...MAIN_ROADS, ...STREETS, ...PATHS, 'rail']),
        ['>=', ['zoom'], byRoute(6, 12, 15, 11)],
      ],
      layout: { 'line-cap': 'round', 'line-join': 'round', 'line-sort-key': byRoute(3, 2, 1, 0) },
      paint: {
        'line-color': byRoute(palette.mainRoad, palette.road, palette.road, palette.rail),
        // prettier-ignore
        'line-width': [
          'interpolate', ['exponential', 1.6], ['zoom'],
          6, byRoute(0.7, 0, 0, 0),
          12, byRoute(2, 0.5, 0, 0.6),
          15, byRoute(7, 4.5, 1, 1),
          19, byRoute(48, 34, 10, 3),
        ],
      },
    },
    {
      id: 'building',
      type: 'fill',
      source,
      'source-layer': 'building',
      minzoom: 13,
      paint: {
        'fill-color': palette.building,
        'fill-antialias': false,
        'fill-opacity': ['interpolate', ['linear'], ['zoom'], 13, 0.4, 14, 1],
      },
    },
    {
      id: 'border',
      type: 'line',
      source,
      'source-layer': 'boundary',
      filter: ['all', ['==', ['get', 'admin_level'], 2], ['!=', ['get', 'maritime'], 1]],
      paint: { 'line-color': palette.border, 'line-width': 1, 'line-dasharray': [3, 2] },
    },
    // Sunlit ground and shade take the place of all the above. Parks and water then tint them.
    wash(green, palette.greenWash),
    wash(water, palette.waterWash),
  ];
}
