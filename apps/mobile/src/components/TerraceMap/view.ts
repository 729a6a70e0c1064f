// What a view of the map shows. The web's painter reads this too, so it has no React.
import { boundsAround, movedSouth } from '@sunny/mercator';
import type { Bbox } from '@sunny/terraces';
import { ZOOM } from '../../theme/tokens';
import type { Camera, MapView } from '../../types/view';
import type { TerraceMapProps } from './types';

/** Shadows and names show from here in. MapKit may fit a region a little short of street zoom. */
export const DETAIL_FROM_ZOOM = ZOOM.street - 0.25;
/** Seating outlines are a few metres long, and further out they would only blur the pins. */
export const SEATING_FROM_ZOOM = 17;

export function viewAt({ center, zoom }: Camera, size: { width: number; height: number }): MapView {
  return { mapCenter: center, zoom, bounds: boundsAround(center, zoom, size) };
}

/** The part of a view that no control or sheet covers. */
export function uncovered(
  { bounds, zoom }: MapView,
  { top, bottom }: TerraceMapProps['insets'],
): Bbox {
  const [minLon, minLat, maxLon, maxLat] = bounds;
  const latOf = (lat: number, points: number) => movedSouth({ lat, lon: 0 }, points, zoom).lat;
  return [minLon, latOf(minLat, -bottom), maxLon, latOf(maxLat, top)];
}
