import { cameraOfBounds, ZOOM_RANGE, type Camera, type MapView } from '@sunny/camera';
import type { Bbox } from '@sunny/terraces';
import type { Map, MapOptions, StyleSpecification, VectorTileSource } from 'maplibre-gl';
import { useEffect, useEffectEvent, useRef, useState, type RefObject } from 'react';
import { SOURCES } from '../style/sources';
import { MAX_GROUND_RATIO } from './frame';
import { loadMapLibre, type MapLibre } from './loadMapLibre';

interface Options {
  /** MapLibre is not asked for before this, so that the first pins never wait for it. */
  isDue: boolean;
  /** Where the map is to start, asked when it is made. */
  cameraOf: () => Camera;
  onMove: (view: MapView) => void;
  onSettled: (view: MapView) => void;
  /** The browser has a GPU again. */
  onRestored: () => void;
  onUnavailable?: (() => void) | undefined;
}

/**
 * The map in `container`. `styled` is the same map for as long as it has its style: from before any
 * tile arrives, but not while its WebGL context is lost. `retry` is there if the download failed.
 */
export function useMap(
  container: RefObject<HTMLElement | null>,
  style: StyleSpecification,
  options: Options,
) {
  const map = useRef<Map>(undefined);
  const [styled, setStyled] = useState<Map | null>(null);
  const [attempt, setAttempt] = useState(0);
  const [failedAttempt, setFailedAttempt] = useState<number>();
  const shownStyle = useRef(style);

  const report = useEffectEvent((name: 'onMove' | 'onSettled', shown: Map) =>
    options[name](viewOf(shown)),
  );
  const restore = useEffectEvent(() => options.onRestored());
  const create = useEffectEvent((library: MapLibre) => {
    if (!container.current) return;
    shownStyle.current = style;
    const { center, zoom } = options.cameraOf();
    try {
      map.current = createMap(library, {
        container: container.current,
        style,
        center,
        zoom,
      });
    } catch {
      return options.onUnavailable?.();
    }
    const created = map.current;
    created.on('style.load', () => setStyled(created));
    created.on('webglcontextlost', () => setStyled(null));
    created.on('webglcontextrestored', () => restore());
    created.on('move', () => report('onMove', created));
    created.on('moveend', () => report('onSettled', created));
  });

  useEffect(() => {
    if (!options.isDue) return;
    let isWanted = true;
    loadMapLibre(attempt).then(
      (library) => isWanted && create(library),
      () => setFailedAttempt(attempt),
    );
    return () => {
      isWanted = false;
      map.current?.remove();
      map.current = undefined;
    };
  }, [attempt, options.isDue]);

  const hasFailed = failedAttempt === attempt;
  useEffect(() => {
    if (!hasFailed) return;
    const retry = () => setAttempt((count) => count + 1);
    window.addEventListener('online', retry);
    return () => window.removeEventListener('online', retry);
  }, [hasFailed]);

  // The streets' source stays, with its tiles.
  useEffect(() => {
    if (!styled || style === shownStyle.current) return;
    shownStyle.current = style;
    styled.setStyle(style, {
      validate: false,
      transformStyle: (shown, next) => {
        const tiles = shown?.sources[SOURCES.tiles];
        return { ...next, sources: { ...next.sources, ...(tiles && { [SOURCES.tiles]: tiles }) } };
      },
    });
  }, [styled, style]);

  return { map, styled, retry: hasFailed ? () => setAttempt(attempt + 1) : undefined };
}

export function viewOf(map: Map): MapView {
  const box = map.getBounds();
  const bounds: Bbox = [box.getWest(), box.getSouth(), box.getEast(), box.getNorth()];
  return { ...cameraOfBounds(bounds, map.getZoom()), bounds };
}

/** A flat, north-up map. It throws where the browser has no WebGL. */
function createMap(
  library: MapLibre,
  options: Camera & Pick<MapOptions, 'container' | 'style'>,
): Map {
  const map = new library.Map({
    ...options,
    ...ZOOM_RANGE,
    ...(devicePixelRatio > MAX_GROUND_RATIO && { pixelRatio: MAX_GROUND_RATIO }),
    maxPitch: 0,
    dragRotate: false,
    touchPitch: false,
    renderWorldCopies: false,
    attributionControl: false,
    // Its own tracking also redraws when a page hides the map, and again on the way back.
    trackResize: false,
    // Enlarging the deepest tiles takes fewer draw calls than cutting them into smaller ones.
    zoomLevelsToOverscale: undefined,
    // The style is bundled, and a test validates it.
    validateStyle: false,
  });
  map.touchZoomRotate.disableRotation();
  map.keyboard.disableRotation();

  // A missing tile leaves the plain ground, as it should offline. Any other error is a fault.
  map.on('error', (event) => {
    const source = 'sourceId' in event && event.sourceId;
    if (source !== SOURCES.tiles && source !== SOURCES.photo) console.error(event.error);
  });

  // MapLibre asks for the tiles' address only once, which fails when the app starts offline.
  function reloadTiles() {
    const tiles = map.getSource<VectorTileSource>(SOURCES.tiles);
    tiles?.setUrl(tiles.url);
  }
  window.addEventListener('online', reloadTiles);
  map.on('remove', () => window.removeEventListener('online', reloadTiles));

  // Browser tests and the benchmark steer the map from here.
  Object.assign(map.getContainer(), { maplibre: map });
  return map;
}
