import type { LatLon } from '@sunny/sun';
import type { Bbox } from '@sunny/terraces';

// Web Mercator, with the world as a unit square: x runs east from 180° W and y south from the top.

const RADIANS = Math.PI / 180;

/** The world's width on screen, in points, at a zoom in MapLibre's units. */
export const worldSizePt = (zoom: number) => 512 * 2 ** zoom;

export const xOfLon = (lon: number) => lon / 360 + 0.5;
export const lonOfX = (x: number) => (x - 0.5) * 360;
export const yOfLat = (lat: number) => 0.5 - Math.atanh(Math.sin(lat * RADIANS)) / (2 * Math.PI);
export const latOfY = (y: number) => Math.atan(Math.sinh((0.5 - y) * 2 * Math.PI)) / RADIANS;

/** What a north-up map of this size, in points, shows. */
export function boundsAround(
  center: LatLon,
  zoom: number,
  size: { width: number; height: number },
): Bbox {
  const halfWidth = size.width / 2 / worldSizePt(zoom);
  const halfHeight = size.height / 2 / worldSizePt(zoom);
  const x = xOfLon(center.lon);
  const y = yOfLat(center.lat);
  return [
    lonOfX(x - halfWidth),
    latOfY(y + halfHeight),
    lonOfX(x + halfWidth),
    latOfY(y - halfHeight),
  ];
}

/** The zoom at which a map of this width shows this many degrees of longitude. */
export function zoomShowing(lonSpanDeg: number, widthPt: number): number {
  return Math.log2(((widthPt / worldSizePt(0)) * 360) / lonSpanDeg);
}

/** The place that lies so many points lower on a map. */
export const movedSouth = ({ lat, lon }: LatLon, points: number, zoom: number): LatLon => ({
  lat: points === 0 ? lat : latOfY(yOfLat(lat) + points / worldSizePt(zoom)),
  lon,
});
