import { yOfLat } from '@sunny/mercator';
import { useEffect, useEffectEvent, useImperativeHandle } from 'react';
import { Dimensions, View } from 'react-native';
import type { LatLng, MapViewProps, Region } from 'react-native-maps';

/** Where the map stands, and how long it takes over an animated move. */
export const mapLog: { region?: Region; glideMs: number } = { glideMs: 0 };

/** What MapKit keeps free around a region. */
export const mapMargins = { top: 0, bottom: 0, side: 0 };

/** Where a place is drawn, in points. */
export function pointOf({ latitude, longitude }: LatLng) {
  const { width, height } = Dimensions.get('window');
  const { top, bottom, side } = mapMargins;
  const region = mapLog.region!;
  const worldPt = (360 * (width - 2 * side)) / region.longitudeDelta;
  return {
    x: width / 2 + (worldPt * (longitude - region.longitude)) / 360,
    y: (top + height - bottom) / 2 + worldPt * (yOfLat(latitude) - yOfLat(region.latitude)),
  };
}

/** The app has one map, so its state can be kept here. */
let listeners: MapViewProps;
let ignoresRegionChanges = false;
let glide: ReturnType<typeof setTimeout> | undefined;

const BY_APP = { isGesture: false };

// These three follow AIRMapManager.m and RNMapsMapView.mm.
function changeRegion(region: Region) {
  mapLog.region = region;
  if (!ignoresRegionChanges) listeners.onRegionChange?.(region, BY_APP);
}

function finishChange(isAnimated: boolean) {
  clearTimeout(glide);
  glide = undefined;
  if (isAnimated || !ignoresRegionChanges)
    listeners.onRegionChangeComplete?.(mapLog.region!, BY_APP);
  ignoresRegionChanges = false;
}

function animateToRegion(region: Region, durationMs: number) {
  const isAnimated = durationMs > 0;
  ignoresRegionChanges = isAnimated;
  if (glide !== undefined) finishChange(true);
  const from = mapLog.region!;
  // MapKit says nothing of a move to where it stands, and so nothing clears the flag.
  if (Object.keys(region).every((key) => Math.abs(region[key] - from[key]) < 1e-7)) return;
  const latitude = (from.latitude + region.latitude) / 2;
  const longitude = (from.longitude + region.longitude) / 2;
  changeRegion(isAnimated ? { ...from, latitude, longitude } : region);
  glide = setTimeout(
    () => {
      changeRegion(region);
      finishChange(isAnimated);
    },
    isAnimated ? mapLog.glideMs : 0,
  );
}

/** A finger drags the map, and lifts unless `isHeld`. */
export function dragMap(changes: Partial<Region>, { isHeld = false } = {}) {
  if (glide !== undefined) finishChange(true);
  changeRegion({ ...mapLog.region!, ...changes });
  if (!isHeld) finishChange(false);
}

/** react-native-maps as plain views that keep their props. It is as silent as the real one. */
export default function MapView({ ref, ...props }) {
  useImperativeHandle(ref, () => ({
    pointForCoordinate: async (coordinate: LatLng) => pointOf(coordinate),
    animateToRegion,
  }));
  useEffect(() => void (listeners = props));
  const onReady = useEffectEvent(() => {
    [mapLog.region, ignoresRegionChanges, glide] = [props.initialRegion, false, undefined];
    props.onMapReady?.();
  });
  useEffect(() => onReady(), []);
  return <View {...props} />;
}

/** What the native side would have been asked to do. */
export const markerLog = {
  mounts: 0,
  /** The identifier of each marker that was rendered. */
  renders: [] as string[],
  deselections: 0,
  reset: () => Object.assign(markerLog, { mounts: 0, renders: [], deselections: 0 }),
};

export function Marker({ ref, ...props }) {
  useEffect(() => void markerLog.mounts++, []);
  useEffect(() => void markerLog.renders.push(props.identifier));
  useImperativeHandle(ref, () => ({ hideCallout: () => markerLog.deselections++ }));
  // Like the library's, it hides its children from a screen reader.
  return <View testID={props.children ? 'view-marker' : 'marker'} accessible {...props} />;
}

export const UrlTile = (props) => <View testID="tile-overlay" {...props} />;
export const Polygon = (props) => <View testID="overlay" {...props} />;
