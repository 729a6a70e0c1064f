import { viewAt, withMiddleAt, type Insets } from '@sunny/camera';
import { useEffect, useEffectEvent, useImperativeHandle } from 'react';
import { Dimensions, View } from 'react-native';

type Stop = { center: [number, number]; zoom: number; padding?: Insets };

/** The app has one map, so its camera and its listener can be kept here. */
let camera: Stop;
let onSettled: (event: object) => void;

/** The centre is that of the padding, and the bounds are those of the whole map. */
function view() {
  const { center, zoom, padding = { top: 0, bottom: 0 } } = camera;
  const whole = withMiddleAt({ center: { lon: center[0], lat: center[1] }, zoom }, padding);
  return { center, zoom, bounds: viewAt(whole, Dimensions.get('window')).bounds };
}

function moveTo(stop: Stop) {
  camera = stop;
  setTimeout(() => onSettled({ nativeEvent: view() }));
}

/** MapLibre Native as plain views that keep their props. It moves at once, and then settles. */
export function Map(props) {
  useEffect(() => {
    onSettled = props.onRegionDidChange;
  });
  const onLoaded = useEffectEvent(() => props.onDidFinishLoadingStyle?.());
  useEffect(() => void onLoaded(), []);
  return <View {...props} />;
}

export function Camera({ ref, initialViewState }) {
  useEffect(() => {
    camera = initialViewState;
  }, [initialViewState]);
  useImperativeHandle(ref, () => ({ flyTo: moveTo, easeTo: moveTo, jumpTo: moveTo }));
  return null;
}

export const GeoJSONSource = (props) => <View testID={`source-${props.id}`} {...props} />;
export const Layer = (layer) => <View testID="layer" layer={layer} />;
export const Marker = (props) => <View testID="marker" {...props} />;
