// MapKit has regions instead of zoom levels. Its `mapPadding` is no use here: it cannot change
// together with a move, and MapKit adds the safe area to it.
import { pointsBetween, type Camera, type Size } from '@sunny/camera';
import { boundsAround, movedSouth, zoomShowing } from '@sunny/mercator';
import { useRef, useState, type RefObject } from 'react';
import { Dimensions } from 'react-native';
import type { LatLng, default as MapView, MapViewProps, Region } from 'react-native-maps';
import { coordinateOf } from './appleMarkers';
import { useCamera, useCameraGoals } from './useCamera';

/** A shorter move is not animated, as MapKit may take it for none. */
const MIN_GLIDE_PT = 4;
/** More than the safe area of any phone takes. */
const MAX_MISFIT_PT = 160;

/** Where a region lies in the view: what it leaves free at both sides, and how far below the middle it is. */
interface Fit {
  sidesPt: number;
  southPt: number;
}

const FILLING: Fit = { sidesPt: 0, southPt: 0 };

export const placeOf = ({ latitude, longitude }: LatLng) => ({ lat: latitude, lon: longitude });

/** The region is square, so that its width alone sets the zoom. */
function regionOf({ center, zoom }: Camera, size: Size, fit: Fit): Region {
  const middle = movedSouth(center, fit.southPt, zoom);
  const width = size.width - fit.sidesPt;
  const [minLon, minLat, maxLon, maxLat] = boundsAround(middle, zoom, { width, height: width });
  return {
    ...coordinateOf(middle),
    latitudeDelta: maxLat - minLat,
    longitudeDelta: maxLon - minLon,
  };
}

function cameraOf(region: Region, size: Size, fit: Fit): Camera {
  const zoom = zoomShowing(region.longitudeDelta, size.width - fit.sidesPt);
  return { center: movedSouth(placeOf(region), -fit.southPt, zoom), zoom };
}

/** The props that tie Apple's map to the camera. */
export function useAppleCamera(map: RefObject<MapView | null>) {
  const size = useRef<Size>(Dimensions.get('window'));
  const fit = useRef(FILLING);
  /** The region that the map last reported or was sent to. */
  const latest = useRef<Region>(undefined);
  const cameraAt = (region: Region) => cameraOf(region, size.current, fit.current);

  const camera = useCamera();
  useCameraGoals((goal, durationMs) => {
    const from = latest.current && cameraAt(latest.current).center;
    // After an animated move to where it stands, react-native-maps leaves `ignoreRegionChanges` on,
    // and the next pan goes unreported. A move without animation turns it off.
    const isShort = !!from && pointsBetween(from, goal.center, goal.zoom) < MIN_GLIDE_PT;
    latest.current = regionOf(goal, size.current, fit.current);
    map.current?.animateToRegion(latest.current, isShort ? 0 : durationMs);
    if (isShort) camera.report('settled', goal);
  });
  const [initialRegion] = useState(() =>
    regionOf(camera.initialCamera, Dimensions.get('window'), FILLING),
  );

  /**
   * MapKit centres a region between the status bar and the home bar, and not in the view, which
   * would put the cross metres from the place that it reports. So a map at rest is asked where its
   * region lies. False if it has moved on before its answer.
   */
  async function measure(region: Region) {
    const { latitude, longitude, longitudeDelta } = region;
    const east = await map.current
      ?.pointForCoordinate({ latitude, longitude: longitude + longitudeDelta / 2 })
      .catch(() => undefined);
    if (!east || latest.current !== region) return false;
    const { width, height } = size.current;
    const measured = { sidesPt: 2 * (width - east.x), southPt: east.y - height / 2 };
    // A map that is hidden, or not laid out yet, answers anything.
    const isSound = Math.hypot(measured.sidesPt, measured.southPt) < MAX_MISFIT_PT;
    if (isSound) fit.current = measured;
    return isSound;
  }

  async function open() {
    latest.current = initialRegion;
    await measure(initialRegion);
    camera.report('opened', cameraAt(latest.current));
  }

  async function rest(region: Region) {
    latest.current = region;
    camera.report('settled', cameraAt(region));
    if (camera.isSettled() && (await measure(region))) camera.report('settled', cameraAt(region));
  }

  const mapProps = {
    initialRegion,
    onLayout({ nativeEvent: { layout } }) {
      if (layout.width > 0) size.current = layout;
      camera.resize(layout);
    },
    onMapReady: () => void open(),
    onRegionChange(region) {
      latest.current = region;
      camera.report('moved', cameraAt(region));
    },
    onRegionChangeComplete: (region) => void rest(region),
  } satisfies MapViewProps;
  return { mapProps, goTo: camera.goTo };
}
