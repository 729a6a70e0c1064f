import { BALLOON_PIN, type Pin, type PinLook } from '@sunny/markers';
import type { LatLon } from '@sunny/sun';
import { activeFilters } from '@sunny/terraces';
import { useEffect, useRef } from 'react';
import { StyleSheet } from 'react-native';
import MapView, { Polygon, UrlTile } from 'react-native-maps';
import useLatestCallback from 'use-latest-callback';
import { useStrings } from '../../contexts/LanguageContext';
import { useTheme } from '../../contexts/ThemeContext';
import { space } from '../../theme/tokens';
import { isTouchIgnored } from '../controls/doubleTap';
import { AppleMarker, LabelMarker, MarkMarker, PinMarker } from './appleMarkers';
import { MapNotes } from './MapNotes';
import { clusterLabel, markerNear, ZOOM_TAP_WAIT_MS, pressMarker } from './markers';
import { ClusterBubble } from './markerViews';
import { CREDITS_PT } from './names';
import { useShade, useShadePolygons } from './shade';
import { ShadeOverlays } from './ShadeOverlays';
import { OUTLINE_PT, useMapPalette } from './style/mapPalette';
import type { Mark, TerraceMapProps } from './types';
import { placeOf, useAppleCamera } from './useAppleCamera';
import { useMarkers } from './useMarkers';

/** Each marker is a native view, and MapKit does not reuse them here. */
const LIMITS = { maxMarkers: 250, marginCells: 0, maxLabels: 12, pin: BALLOON_PIN };
const LABEL_SLOTS = Array.from({ length: LIMITS.maxLabels }, (_, slot) => slot);
/** A pinch outwards fetches no coarser photo than this while the map is still moving. */
const MIN_PHOTO_TILE_ZOOM = 14;
/** MapKit's own limit is 21, which a dense screen can pass under a pinch. It then draws no tile. */
const MAX_PHOTO_TILE_ZOOM = 23;
const LEGAL_LABEL_LEFT = 72;
/** The map's own tap waits for a double tap to fail, so it comes well after the marker's. */
const ECHO_MS = 700;

/** The map on iOS, drawn by MapKit. The web and Android have their own files beside this one. */
export function TerraceMap(props: TerraceMapProps) {
  const { filters, insets, photo } = props;
  const strings = useStrings();
  const { isDark, colors } = useTheme();
  const palette = useMapPalette();
  const map = useRef<MapView>(null);
  const { mapProps, goTo } = useAppleCamera(map);
  const markers = useMarkers(props, LIMITS);
  const { layout, looks, marks, labels, view } = markers;
  const { town, note } = useShade(view, props, props.showsShadows);
  const shade = useShadePolygons(town, view);
  // Pins and clusters take their own taps. The map gets those on a name or just beside a mark.
  const namesAndMarks = { ...markers, layout: { ...layout, pins: [], clusters: [] } };
  const taps = useMarkerPresses((marker, place) =>
    pressMarker(
      marker ?? (place && markerNear(namesAndMarks, place, view.zoom)),
      props,
      goTo,
      place,
    ),
  );

  // Stock markers have one size, so asking for more than sun leaves the other pins out.
  const isNarrowed =
    filters.mode === 'shade' || activeFilters(filters).some((name) => name !== 'openOnly');
  function shownLook({ id }: Pin, look: PinLook | null | undefined) {
    if (!look || marks.some((mark) => mark.id === id)) return null;
    return !isNarrowed || look.isEmphasised || look.state === 'night' ? look : null;
  }
  function labelOf({ kind, name = props.chosen?.name ?? '', look, number }: Mark) {
    if (kind === 'user') return strings.map.position;
    const title = number === undefined ? name : `${number}. ${name}`;
    return look ? strings.map.pinLabel(title, look.state) : title;
  }

  // Apple's logo and legal link stand above our own credits.
  const bottom = insets.bottom + CREDITS_PT;
  return (
    <>
      <MapView
        ref={map}
        testID="terrace-map"
        style={[StyleSheet.absoluteFill, { backgroundColor: colors.page }]}
        {...mapProps}
        mapType="mutedStandard"
        userInterfaceStyle={isDark ? 'dark' : 'light'}
        showsPointsOfInterests={false}
        rotateEnabled={false}
        pitchEnabled={false}
        appleLogoInsets={{ top: 0, right: 0, bottom, left: space.md }}
        legalLabelInsets={{ top: 0, right: 0, bottom, left: LEGAL_LABEL_LEFT }}
        onPress={(event) => taps.onPressMap(placeOf(event.nativeEvent.coordinate))}
        onDoublePress={taps.onDoublePress}
        onLongPress={(event) => props.onLongPress?.(placeOf(event.nativeEvent.coordinate))}
      >
        {photo.tiles && photo.status !== 'off' && (
          // A changed address would swap the overlay under MapKit's renderer, so it is mounted anew.
          <UrlTile
            key={photo.tiles.urlTemplate}
            urlTemplate={photo.tiles.urlTemplate}
            minimumZ={MIN_PHOTO_TILE_ZOOM}
            maximumZ={MAX_PHOTO_TILE_ZOOM}
            maximumNativeZ={photo.tiles.maxTileZoom}
          />
        )}
        <ShadeOverlays shade={shade} />
        {props.outline?.map(([ring = []], at) => (
          // Overlays lie in the order in which they are added, so this is added anew after a photo.
          <Polygon
            key={`${photo.status} ${photo.tiles?.urlTemplate} ${at}`}
            coordinates={ring.map(([longitude, latitude]) => ({ latitude, longitude }))}
            strokeColor={palette.outline}
            strokeWidth={OUTLINE_PT}
          />
        ))}
        {LABEL_SLOTS.map((slot) => (
          <LabelMarker {...labels[slot]} key={slot} isSun={filters.mode === 'sun'} />
        ))}
        {layout.pins.map((pin, index) => (
          <PinMarker
            key={pin.id}
            {...pin}
            look={shownLook(pin, looks.pins[index])}
            mode={filters.mode}
            onPress={taps.onPressMarker}
          />
        ))}
        {layout.clusters.map((cluster, index) => {
          const look = looks.clusters[index];
          return (
            look && (
              <AppleMarker
                key={cluster.key}
                layer="cluster"
                identifier={cluster.key}
                place={look.total > 0 ? cluster : undefined}
                label={clusterLabel(look, strings)}
                onPress={() => taps.onPressMarker(cluster)}
              >
                <ClusterBubble state={look.state} count={look.count} />
              </AppleMarker>
            )
          );
        })}
        {/* The user is a mark too. MapKit's own dot would keep reading the position. */}
        {marks.map((mark) => (
          <MarkMarker
            // A number's marker moves to another terrace, as mounting one flickers.
            key={`${mark.kind} ${mark.number ?? mark.id}`}
            {...mark}
            label={labelOf(mark)}
            onPress={taps.onPressMarker}
          />
        ))}
      </MapView>
      <MapNotes
        insets={insets}
        hasTiles={false}
        hasCross={props.hasCross}
        photo={photo}
        note={note}
      />
    </>
  );
}

type Pressed = Parameters<typeof pressMarker>[0];

/**
 * A marker has its own tap recogniser, beside the map's. It fires on the first half of a double
 * tap, and `stopPropagation` does not keep the map from reporting the same tap as well.
 */
function useMarkerPresses(onPress: (marker: Pressed, place?: LatLon) => void) {
  const press = useLatestCallback(
    (marker: Pressed, place?: LatLon) => isTouchIgnored() || onPress(marker, place),
  );
  const timers = useRef<Partial<Record<'tap' | 'echo', ReturnType<typeof setTimeout> | undefined>>>(
    {},
  );
  useEffect(() => () => Object.values(timers.current).forEach(clearTimeout), []);

  function after(name: 'tap' | 'echo', delayMs: number, action?: () => void) {
    clearTimeout(timers.current[name]);
    timers.current[name] = setTimeout(() => {
      timers.current[name] = undefined;
      action?.();
    }, delayMs);
  }
  const onPressMarker = useLatestCallback((marker: Pressed) => {
    const isSecond = timers.current.tap !== undefined;
    after('tap', ZOOM_TAP_WAIT_MS, () => isSecond || press(marker));
    after('echo', ECHO_MS);
  });
  return {
    onPressMarker,
    onPressMap: (place: LatLon) => timers.current.echo ?? press(undefined, place),
    onDoublePress: () => after('tap', ZOOM_TAP_WAIT_MS),
  };
}
