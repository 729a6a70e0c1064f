import { yOfLat } from '@sunny/mercator';
import { useEffect, useEffectEvent, useImperativeHandle } from 'react';
import { Dimensions, View } from 'react-native';
import type { LatLng, Region } from 'react-native-maps';

/** Where the map stands. */
export const mapLog: { region?: Region } = {};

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

/** react-native-maps as plain views that keep their props. It moves at once, and then settles. */
export default function MapView({ ref, ...props }) {
  useImperativeHandle(ref, () => ({
    pointForCoordinate: async (coordinate: LatLng) => pointOf(coordinate),
    animateToRegion(region: Region) {
      mapLog.region = region;
      setTimeout(() => props.onRegionChangeComplete?.(region));
    },
  }));
  const onReady = useEffectEvent(() => {
    mapLog.region = props.initialRegion;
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

export const Polygon = (props) => <View testID="overlay" {...props} />;
