import {
  Camera,
  GeoJSONSource,
  Layer,
  Map,
  Marker,
  type CameraRef,
  type ViewState,
} from '@maplibre/maplibre-react-native';
import type { ExpressionSpecification } from '@maplibre/maplibre-gl-style-spec';
import { cameraOfBounds, middleOf, ZOOM_RANGE } from '@sunny/camera';
import { DOT_PIN, markDots, PIN_SCALES, pinDot } from '@sunny/markers';
import type { Polygon } from '@sunny/shadows';
import type { LatLon } from '@sunny/sun';
import type { Feature, MultiPolygon } from 'geojson';
import { memo, useMemo, useRef, useState } from 'react';
import { StyleSheet, View, type NativeSyntheticEvent } from 'react-native';
import { useStrings } from '../../contexts/LanguageContext';
import { isTouchIgnored } from '../controls/doubleTap';
import { MapNotes } from './MapNotes';
import { clusterLabel, markerNear, pressMarker, type Markers } from './markers';
import { ClusterBubble, LabelView, MarkView } from './markerViews';
import { useShade, useShadePolygons, type NativeShade } from './shade';
import { useMapStyle, type MapStyle } from './style/baseStyle';
import { OUTLINE_PT, type MapPalette } from './style/mapPalette';
import { collectionOf } from './style/sources';
import type { TerraceMapProps } from './types';
import { useCamera, useCameraGoals } from './useCamera';
import { useMarkers } from './useMarkers';
import { DETAIL_FROM_ZOOM } from './view';

/** Pins are drawn on the GPU, so their number needs no limit. Labels are views. */
const LIMITS = { maxMarkers: Infinity, marginCells: 1, maxLabels: 16, pin: DOT_PIN };

const lngLatOf = ({ lat, lon }: LatLon): [number, number] => [lon, lat];
const placeOf = ([lon, lat]: readonly [number, number]): LatLon => ({ lat, lon });
const cameraOf = ({ bounds, zoom }: ViewState) => cameraOfBounds(bounds, zoom);

/** The map on Android, drawn by MapLibre Native with the web's style. */
export function TerraceMap(props: TerraceMapProps) {
  const strings = useStrings();
  const mapStyle = useMapStyle(props.photo.tiles);
  const { style, palette, hasTiles } = mapStyle;
  const camera = useRef<CameraRef>(null);
  const { initialCamera, report, resize, goTo } = useCamera();
  useCameraGoals((goal, duration, insets) => {
    const padding = { top: Math.round(insets.top), bottom: Math.round(insets.bottom) };
    const { center, zoom } = middleOf(goal, padding);
    camera.current?.flyTo({ center: lngLatOf(center), zoom, padding, duration });
  });
  const [initialView] = useState({ ...initialCamera, center: lngLatOf(initialCamera.center) });
  const markers = useMarkers(props, LIMITS);
  const { layout, looks, marks, labels, view } = markers;
  const { town, note } = useShade(view, props, props.showsShadows);
  const shade = useShadePolygons(town, view);

  // A new theme loads a style too, and must not end a glide.
  const isOpen = useRef(false);
  function open() {
    if (!isOpen.current) report('opened', initialCamera);
    isOpen.current = true;
  }

  // MapLibre Native reports a tap only once it is sure that no second follows. It gives the tap to
  // the oldest marker whose frame holds it, also under another, so the place alone decides.
  function press(event: NativeSyntheticEvent<{ lngLat: [number, number] }>) {
    // A marker's press would bubble to the map.
    event.stopPropagation();
    if (isTouchIgnored()) return;
    const place = placeOf(event.nativeEvent.lngLat);
    pressMarker(markerNear(markers, place, view.zoom), props, goTo, place);
  }

  return (
    <View
      onLayout={({ nativeEvent }) => resize(nativeEvent.layout)}
      style={[StyleSheet.absoluteFill, { backgroundColor: palette.ground }]}
    >
      <Map
        testID="terrace-map"
        accessibilityLabel={strings.map.label}
        mapStyle={style}
        touchRotate={false}
        touchPitch={false}
        compass={false}
        logo={false}
        attribution={false}
        onDidFinishLoadingStyle={open}
        onRegionIsChanging={(event) => report('moved', cameraOf(event.nativeEvent))}
        onRegionDidChange={(event) => report('settled', cameraOf(event.nativeEvent))}
        onPress={press}
        onLongPress={(event) => props.onLongPress?.(placeOf(event.nativeEvent.lngLat))}
      >
        <Camera ref={camera} initialViewState={initialView} {...ZOOM_RANGE} />
        <ShadeLayers shade={shade} mapStyle={mapStyle} />
        <DotLayer layout={layout} looks={looks} marks={marks} palette={palette} />
        <OutlineLayer outline={props.outline} colour={palette.outline} />
        {labels.map(({ lat, lon, id, gapPt, ...label }) => (
          <Marker
            key={`${id} ${label.side}`}
            lngLat={[lon, lat]}
            anchor={label.side === 'right' ? 'left' : 'right'}
            offset={[label.side === 'right' ? gapPt : -gapPt, 0]}
            onPress={press}
          >
            <LabelView {...label} isSun={props.filters.mode === 'sun'} />
          </Marker>
        ))}
        {layout.clusters.map((cluster, index) => {
          const look = looks.clusters[index];
          return look?.total ? (
            <Marker key={cluster.key} lngLat={lngLatOf(cluster)} onPress={press}>
              <View accessible role="button" aria-label={clusterLabel(look, strings)}>
                <ClusterBubble state={look.state} count={look.count} />
              </View>
            </Marker>
          ) : null;
        })}
        {marks.map(({ id, number, name = '', look, ...mark }) =>
          id && look && number !== undefined ? (
            // A view, as a number needs glyphs otherwise, and a circle would lie under the clusters.
            <Marker key={id} lngLat={lngLatOf(mark)} style={styles.onTop} onPress={press}>
              <View
                accessible
                role="button"
                aria-label={strings.map.pinLabel(`${number}. ${name}`, look.state)}
              >
                <MarkView kind={mark.kind} look={look} number={number} />
              </View>
            </Marker>
          ) : null,
        )}
      </Map>
      <MapNotes
        insets={props.insets}
        hasTiles={hasTiles}
        hasCross={props.hasCross}
        photo={props.photo}
        note={note}
      />
    </View>
  );
}

/** A marker's size at each zoom. Marks have one size. */
const scaled = (size: 'radiusPt' | 'rimPt') =>
  [
    'interpolate',
    ['linear'],
    ['zoom'],
    ...PIN_SCALES.flatMap(([zoom, scale]) => [
      zoom,
      ['*', ['get', size], ['case', ['has', 'kind'], 1, scale]],
    ]),
  ] as ExpressionSpecification;

const DOT_PAINT = {
  'circle-radius': scaled('radiusPt'),
  'circle-color': ['get', 'fill'] as ExpressionSpecification,
  'circle-stroke-width': scaled('rimPt'),
  'circle-stroke-color': ['get', 'rim'] as ExpressionSpecification,
};

const OutlineLayer = memo(function OutlineLayer(
  props: Pick<TerraceMapProps, 'outline'> & { colour: string },
) {
  const data: MultiPolygon = { type: 'MultiPolygon', coordinates: [...(props.outline ?? [])] };
  return (
    props.outline && (
      <GeoJSONSource id="outline" data={data}>
        <Layer
          id="outline"
          type="line"
          beforeId="dots"
          paint={{ 'line-color': props.colour, 'line-width': OUTLINE_PT }}
        />
      </GeoJSONSource>
    )
  );
});

/** All pins and marks, sent in one message. */
const DotLayer = memo(function DotLayer({
  palette,
  ...markers
}: Pick<Markers, 'layout' | 'looks' | 'marks'> & { palette: MapPalette }) {
  const pointAt = (place: LatLon, properties: object): Feature => ({
    type: 'Feature',
    geometry: { type: 'Point', coordinates: lngLatOf(place) },
    properties,
  });
  const pins = markers.layout.pins.flatMap((pin, index) => {
    const look = markers.looks.pins[index];
    if (!look) return [];
    const order = Number(look.isEmphasised);
    return [pointAt(pin, { terraceId: pin.id, ...look, ...pinDot(look, palette), order })];
  });
  const marks = markers.marks
    .filter(({ number }) => number === undefined)
    .flatMap((mark) => markDots(mark, palette).map((dot) => ({ mark, dot })))
    .map(({ mark, dot }, at) => pointAt(mark, { kind: mark.kind, ...dot, order: 2 + at }));
  return (
    // Up to this zoom a view is one or two tiles, and a place is still exact to 20 cm.
    <GeoJSONSource id="dots" data={collectionOf([...pins, ...marks])} maxzoom={13} buffer={0}>
      <Layer
        id="dots"
        type="circle"
        layout={{ 'circle-sort-key': ['get', 'order'] }}
        paint={DOT_PAINT}
      />
    </GeoJSONSource>
  );
});

const ShadeLayers = memo(function ShadeLayers(props: { shade: NativeShade; mapStyle: MapStyle }) {
  const { palette, washLayerId, nameLayerId } = props.mapStyle;
  const data = useMemo(() => {
    const areas = Object.entries<Polygon[]>({ ...props.shade });
    return collectionOf(
      areas.flatMap(([kind, polygons]) =>
        polygons.map((coordinates): Feature => ({
          type: 'Feature',
          geometry: { type: 'Polygon', coordinates },
          properties: { kind },
        })),
      ),
    );
  }, [props.shade]);
  // After a change of theme the library adds its sources again in any order, so each layer has a place.
  const layerOf = (kind: keyof NativeShade, beforeId = 'dots') => ({
    id: kind,
    filter: ['==', ['get', 'kind'], kind] as ExpressionSpecification,
    minzoom: DETAIL_FROM_ZOOM,
    beforeId,
  });
  const fill = (colour: string) => ({ 'fill-color': colour, 'fill-antialias': false });
  return (
    <GeoJSONSource id="shade" data={data}>
      <Layer
        {...layerOf('sunlit', washLayerId ?? nameLayerId)}
        type="fill"
        paint={fill(palette.sunlit)}
      />
      <Layer {...layerOf('shaded', nameLayerId)} type="fill" paint={fill(palette.shadow)} />
      <Layer
        {...layerOf('seating', nameLayerId)}
        type="line"
        paint={{ 'line-color': palette.seatingEdge }}
      />
    </GeoJSONSource>
  );
});

const styles = StyleSheet.create({ onTop: { zIndex: 1 } });
