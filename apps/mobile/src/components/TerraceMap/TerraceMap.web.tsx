import { middleOf, viewAt, type MapView } from '@sunny/camera';
import { latOfY, lonOfX, worldSizePt } from '@sunny/mercator';
import { boxOf } from '@sunny/shadows';
import { useEffect, useEffectEvent, useLayoutEffect, useRef } from 'react';
import { Dimensions } from 'react-native';
import { useStrings } from '../../contexts/LanguageContext';
import { MapNotes } from './MapNotes';
import { clusterLabel, pressMarker } from './markers';
import { useShade } from './shade';
import { useMapStyle } from './style/baseStyle';
import type { TerraceMapProps } from './types';
import { useCamera, useCameraGoals } from './useCamera';
import { useMarkerInputs } from './useMarkers';
import { useCutOuts } from './web/useCutOuts';
import { useMap } from './web/useMap';
import { useOverlay } from './web/useOverlay';
import { usePointerGestures, type Point } from './web/usePointerGestures';

/**
 * The map in a browser: the shade, then maplibre-gl's streets and names, then the markers. The first
 * and the last have canvases of their own, so pins show and take taps before MapLibre has loaded.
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

  const { overlay, shadeCanvas, markerCanvas, painted } = useOverlay({
    ...inputs,
    palette,
    outline: props.outline,
  });
  const isPainted = painted.hasPins !== undefined || painted.failed !== null;
  const { map, styled, retry } = useMap(container, style, {
    isDue: isPainted,
    cameraOf: () => view.current,
    onMove: (moved) => onMove(moved),
    onSettled: (settled) => camera.report('settled', settled),
    onRestored: () => overlay.current?.repaint(),
    onUnavailable: props.onUnavailable,
  });
  const { town, note } = useShade(inputs.view, props, props.showsShadows && isPainted);
  // The tiles load beside MapLibre, but only its map hides the shade where no building is known.
  const shownTown = styled && town;
  useLayoutEffect(() => overlay.current?.update({ town: shownTown }), [overlay, shownTown]);
  useCutOuts(styled, painted.town, mapStyle);

  function onMove(moved: MapView) {
    view.current = moved;
    overlay.current?.update({ live: moved });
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
  const markerAt = (point: Point) => overlay.current?.markerAt(placeAt(point));
  usePointerGestures(container, {
    onTap: (point) => pressMarker(markerAt(point), props, camera.goTo, placeAt(point)),
    onLongPress: (point) => props.onLongPress?.(placeAt(point)),
    onHover(point) {
      const surface = map.current?.getCanvasContainer();
      if (surface) surface.style.cursor = markerAt(point) ? 'pointer' : '';
    },
  });

  return (
    <div style={{ ...FILL, zIndex: 0, overflow: 'clip', backgroundColor: palette.ground }}>
      <canvas
        ref={shadeCanvas}
        aria-hidden
        data-testid="map-shade"
        hidden={!painted.town}
        style={LAYER}
      />
      <div ref={container} data-testid="terrace-map" style={FILL} />
      <canvas ref={markerCanvas} aria-hidden data-testid="map-markers" style={LAYER} />
      {/* For screen readers. What stands in a canvas takes no layout. */}
      <canvas width={0} height={0}>
        {painted.clusters.map(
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
        note={painted.failed ? strings.map.notDrawn[painted.failed] : note}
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
