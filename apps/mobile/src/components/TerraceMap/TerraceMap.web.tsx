import { middleOf, viewAt, type MapView } from '@sunny/camera';
import { latOfY, lonOfX, worldSizePt } from '@sunny/mercator';
import { boxOf } from '@sunny/shadows';
import { useEffect, useEffectEvent, useLayoutEffect, useMemo, useRef } from 'react';
import { Dimensions } from 'react-native';
import useLatestCallback from 'use-latest-callback';
import { useLanguage, useStrings } from '../../contexts/LanguageContext';
import { MapNotes } from './MapNotes';
import { clusterLabel, pressMarker } from './markers';
import { useShade } from './shade';
import { useMapStyle } from './style/baseStyle';
import type { TerraceMapProps } from './types';
import { useCamera, useCameraGoals } from './useCamera';
import { useMarkerInputs } from './useMarkers';
import type { Answers } from './web/messages';
import { useCutOuts } from './web/useCutOuts';
import { useMap } from './web/useMap';
import { useOverlay } from './web/useOverlay';
import { usePointerGestures, type Point } from './web/usePointerGestures';

/**
 * The map in a browser: the shade, then maplibre-gl's streets and names, then the markers. A worker
 * paints the first and the last, so pins show and take taps before MapLibre has loaded, and without it.
 */
export function TerraceMap(props: TerraceMapProps) {
  const strings = useStrings();
  const mapStyle = useMapStyle(props.photo.tiles);
  const { style, hasTiles, palette } = mapStyle;
  const container = useRef<HTMLDivElement>(null);
  const inputs = useMarkerInputs(props);
  const camera = useCamera();
  const size = useRef<{ width: number; height: number }>(Dimensions.get('window'));
  const view = useRef(inputs.view);

  const { overlay, shadeLayer, markerLayer, isPainted, clusters, ground } = useOverlay({
    ...inputs,
    dataset: useMemo(() => inputs.dataset.toData(), [inputs.dataset]),
    language: useLanguage(),
    palette,
  });
  const { map, styled, retry } = useMap(container, style, {
    isDue: isPainted,
    cameraOf: () => view.current,
    onMove: (moved) => onMove(moved),
    onSettled: (settled) => camera.report('settled', settled),
    onRestored: () => overlay.current?.restart(),
    onUnavailable: props.onUnavailable,
  });
  const { town, note } = useShade(inputs.view, props, props.showsShadows && styled !== null);
  useLayoutEffect(() => overlay.current?.update({ town: town?.data ?? null }), [overlay, town]);
  useCutOuts(styled, ground, mapStyle);

  function onMove(moved: MapView) {
    view.current = moved;
    overlay.current?.update({ live: moved, pixelRatio: devicePixelRatio });
    camera.report('moved', moved);
  }
  function jumpTo(settled: MapView) {
    onMove(settled);
    camera.report('settled', settled);
  }
  useCameraGoals((goal, duration, insets) => {
    const padding = { ...insets, left: 0, right: 0 };
    if (map.current) map.current.flyTo({ ...middleOf(goal, insets), padding, duration });
    else jumpTo(viewAt(goal, size.current));
  });

  const resize = useEffectEvent((isFirst: boolean) => {
    const { clientWidth: width = 0, clientHeight: height = 0 } = container.current ?? {};
    const isSame = width === size.current.width && height === size.current.height;
    if (width === 0 || (isSame && !isFirst)) return;
    size.current = { width, height };
    camera.resize(size.current);
    // Resizing clears the canvas, so drawing at once avoids a blank frame.
    if (map.current) map.current.resize().redraw();
    else onMove(viewAt(view.current, size.current));
    if (isFirst) camera.report('opened', view.current);
  });
  useLayoutEffect(() => {
    resize(true);
    const observer = new ResizeObserver(() => resize(false));
    if (container.current) observer.observe(container.current);
    return () => observer.disconnect();
  }, []);

  const { label } = strings.map;
  useEffect(() => styled?.getCanvas().setAttribute('aria-label', label), [styled, label]);

  function placeAt({ x, y }: Point) {
    const { west, north } = boxOf(view.current.bounds);
    const worldPt = worldSizePt(view.current.zoom);
    return { lat: latOfY(north + y / worldPt), lon: lonOfX(west + x / worldPt) };
  }
  const markerAt = async (point: Point) =>
    overlay.current?.ask({ about: 'marker', place: placeAt(point) });
  const press = useLatestCallback((marker: Answers['marker'], point: Point) =>
    pressMarker(marker, props, camera.goTo, placeAt(point)),
  );
  usePointerGestures(container, {
    onTap: async (point) => press(await markerAt(point), point),
    onLongPress: (point) => props.onLongPress?.(placeAt(point)),
    async onHover(point) {
      const surface = map.current?.getCanvasContainer();
      if (surface) surface.style.cursor = (await markerAt(point)) ? 'pointer' : '';
    },
  });

  return (
    <div style={{ ...FILL, zIndex: 0, overflow: 'clip', backgroundColor: palette.ground }}>
      <div ref={shadeLayer} aria-hidden data-testid="map-shade" hidden={!ground} style={LAYER} />
      <div ref={container} data-testid="terrace-map" style={FILL} />
      <div ref={markerLayer} aria-hidden data-testid="map-markers" style={LAYER} />
      {/* For screen readers. What stands in a canvas takes no layout. */}
      <canvas width={0} height={0}>
        {clusters.map(
          (look, at) =>
            look.total > 0 && (
              <div
                key={at}
                role="img"
                data-testid="cluster"
                aria-label={clusterLabel(look, strings)}
              />
            ),
        )}
      </canvas>
      <MapNotes
        insets={props.insets}
        hasTiles={hasTiles}
        hasCross={props.hasCross}
        photo={props.photo}
        note={note}
        onRetry={retry}
      />
    </div>
  );
}

const FILL = { position: 'absolute', inset: 0, width: '100%', height: '100%' } as const;

const LAYER = {
  position: 'absolute',
  left: 0,
  top: 0,
  transformOrigin: '0 0',
  pointerEvents: 'none',
  willChange: 'transform',
} as const;
