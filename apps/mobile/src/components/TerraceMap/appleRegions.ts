// MapKit has regions instead of zoom levels.
import { boundsAround, movedSouth, zoomShowing } from '@sunny/mercator';
import { useEffect, useRef, type RefObject } from 'react';
import { Dimensions } from 'react-native';
import type { LatLng, default as MapView, Region } from 'react-native-maps';
import useLatestCallback from 'use-latest-callback';
import type { Camera } from '../../types/view';
import { coordinateOf } from './appleMarkers';
import { viewAt } from './view';

/** A report of rest can cross an order to move, and the map reports nothing while it glides. */
const STILL_MS = 1000;

interface Size {
  width: number;
  height: number;
}

/** Where a region lies in the view: how wide it is, and how far its centre is below the view's. */
interface Fit {
  widthPt: number;
  southPt: number;
}

const filling = ({ width }: Size): Fit => ({ widthPt: width, southPt: 0 });

export const placeOf = ({ latitude, longitude }: LatLng) => ({ lat: latitude, lon: longitude });

/** The region is square, so that its width alone sets the zoom. */
export function regionOf(
  { center, zoom }: Camera,
  fit = filling(Dimensions.get('window')),
): Region {
  const middle = movedSouth(center, fit.southPt, zoom);
  const square = { width: fit.widthPt, height: fit.widthPt };
  const [minLon, minLat, maxLon, maxLat] = boundsAround(middle, zoom, square);
  return {
    ...coordinateOf(middle),
    latitudeDelta: maxLat - minLat,
    longitudeDelta: maxLon - minLon,
  };
}

/**
 * MapKit centres a region between the status bar and the home bar, and not in the view, which would
 * put the cross metres from the place that it reports. So a map at rest is asked where its region
 * lies. `onRefit` gets that region again if it lies elsewhere than was thought.
 */
export function useRegions(map: RefObject<MapView | null>, onRefit: (region: Region) => void) {
  const refit = useLatestCallback(onRefit);
  const size = useRef<Size>(Dimensions.get('window'));
  const fit = useRef(filling(Dimensions.get('window')));
  /** The last region that was reported, unless the map has been sent elsewhere since. */
  const current = useRef<Region>(undefined);
  const timer = useRef<ReturnType<typeof setTimeout>>(undefined);
  useEffect(() => () => clearTimeout(timer.current), []);

  async function measure(region: Region) {
    const { latitude, longitude, longitudeDelta } = region;
    const east = await map.current
      ?.pointForCoordinate({ latitude, longitude: longitude + longitudeDelta / 2 })
      .catch(() => undefined);
    if (!east || current.current !== region) return;
    const { width, height } = size.current;
    const [widthPt, southPt] = [2 * east.x - width, east.y - height / 2];
    if (Math.hypot(widthPt - fit.current.widthPt, southPt - fit.current.southPt) < 1) return;
    fit.current = { widthPt, southPt };
    refit(region);
  }

  return {
    resize(layout: Size) {
      if (layout.width === 0) return;
      size.current = layout;
      fit.current = filling(layout);
    },

    moveTo(camera: Camera, durationMs: number) {
      current.current = undefined;
      map.current?.animateToRegion(regionOf(camera, fit.current), durationMs);
    },

    viewOf(region: Region) {
      current.current = region;
      const zoom = zoomShowing(region.longitudeDelta, fit.current.widthPt);
      const center = movedSouth(placeOf(region), -fit.current.southPt, zoom);
      return viewAt({ center, zoom }, size.current);
    },

    measure(region: Region) {
      clearTimeout(timer.current);
      timer.current = setTimeout(measure, STILL_MS, region);
    },
  };
}
