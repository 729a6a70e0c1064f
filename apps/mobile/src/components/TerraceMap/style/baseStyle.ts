import type {
  LayerSpecification,
  SourceSpecification,
  StyleSpecification,
} from '@maplibre/maplibre-gl-style-spec';
import type { DemoTown, Ring } from '@sunny/terraces';
import type { Feature } from 'geojson';
import { useMemo } from 'react';
import { PixelRatio, Platform } from 'react-native';
import { useDatasetInfo } from '../../../contexts/DatasetContext';
import { appConfig } from '../../../services/appConfig';
import type { PhotoTiles } from '../../../types/photo';
import { DETAIL_FROM_ZOOM } from '../view';
import { groundLayers } from './groundLayers';
import { useMapPalette, type MapPalette } from './mapPalette';
import { nameLayers } from './nameLayers';
import { collectionOf, SOURCES } from './sources';

interface BaseStyleOptions {
  palette: MapPalette;
  demoTown: DemoTown | undefined;
  tilesUrl: string | null;
  glyphsUrl: string | null;
  /** Browsers can draw names in a local font. MapLibre Native would wait for glyphs for ever. */
  hasLocalFonts: boolean;
}

const areaOf = (kind: 'block' | 'canal', ring: Ring): Feature => ({
  type: 'Feature',
  geometry: { type: 'Polygon', coordinates: [ring.map((position) => [...position])] },
  properties: { kind },
});

/** Everything under the pins. It is bundled, so the pins draw when no tile arrives. */
export function baseStyle(options: BaseStyleOptions): StyleSpecification {
  const { palette, demoTown, tilesUrl, glyphsUrl, hasLocalFonts } = options;
  const background: LayerSpecification = {
    id: 'ground',
    type: 'background',
    paint: { 'background-color': palette.ground },
  };

  // Real streets under made-up terraces would put them in canals and on roofs.
  if (demoTown) {
    const data = collectionOf([
      ...demoTown.canals.map((ring) => areaOf('canal', ring)),
      ...demoTown.blocks.map((ring) => areaOf('block', ring)),
    ]);
    const town: LayerSpecification = {
      id: 'demo-town',
      type: 'fill',
      source: SOURCES.demoTown,
      paint: { 'fill-color': ['match', ['get', 'kind'], 'canal', palette.water, palette.building] },
    };
    return {
      version: 8,
      sources: { [SOURCES.demoTown]: { type: 'geojson', data } },
      layers: [background, town],
    };
  }

  if (!tilesUrl) return { version: 8, sources: {}, layers: [background] };

  return {
    version: 8,
    ...(glyphsUrl && { glyphs: glyphsUrl }),
    sources: { [SOURCES.tiles]: { type: 'vector', url: tilesUrl } },
    layers: [
      background,
      ...groundLayers(palette),
      ...(glyphsUrl || hasLocalFonts ? nameLayers(palette) : []),
    ],
  };
}

/** The photo lies over the ground, which shows until its tiles arrive, and under the names. */
function withPhoto(style: StyleSpecification, photo: PhotoTiles): StyleSpecification {
  const source: SourceSpecification = {
    type: 'raster',
    tiles: [photo.urlTemplate],
    maxzoom: photo.maxTileZoom,
    // At half their size, tiles are sharp on a dense screen.
    tileSize: PixelRatio.get() >= 2 ? 128 : 256,
  };
  const layer: LayerSpecification = {
    id: 'photo',
    type: 'raster',
    source: SOURCES.photo,
    minzoom: DETAIL_FROM_ZOOM,
    // A fade would repaint the whole map for a third of a second after each tile.
    paint: { 'raster-fade-duration': 0 },
  };
  const isName = ({ type }: LayerSpecification) => type === 'symbol';
  return {
    ...style,
    sources: { ...style.sources, [SOURCES.photo]: source },
    layers: [
      ...style.layers.filter((each) => !isName(each)),
      layer,
      ...style.layers.filter(isName),
    ],
  };
}

/** The MapLibre style that the web and Android share, in the current theme. */
export function useMapStyle(photo: PhotoTiles | null) {
  const palette = useMapPalette();
  const demoTown = useDatasetInfo().demo;
  const { tilesUrl, glyphsUrl } = appConfig;
  return useMemo(() => {
    const hasLocalFonts = Platform.OS === 'web';
    const base = baseStyle({ palette, demoTown, tilesUrl, glyphsUrl, hasLocalFonts });
    const style = photo ? withPhoto(base, photo) : base;
    const firstOf = (isIt: (layer: LayerSpecification) => boolean) => style.layers.find(isIt)?.id;
    return {
      style,
      palette,
      hasTiles: SOURCES.tiles in style.sources,
      /** Sunlit ground goes under this layer, and so under parks and water. */
      washLayerId: firstOf(({ id }) => id.endsWith('-wash')),
      /** Shade goes under this layer. */
      nameLayerId: firstOf(({ type }) => type === 'symbol'),
    };
  }, [palette, demoTown, tilesUrl, glyphsUrl, photo]);
}

export type MapStyle = ReturnType<typeof useMapStyle>;
