// What a north-up map shows, and which part of that no control or sheet covers.
import {
  boundsAround,
  latOfY,
  lonOfX,
  movedSouth,
  worldSizePt,
  xOfLon,
  yOfLat,
} from '@sunny/mercator';
import type { LatLon } from '@sunny/sun';
import type { Bbox } from '@sunny/terraces';

/** Zoom is in MapLibre's units. */
export interface Camera {
  readonly center: LatLon;
  readonly zoom: number;
}

/** The whole map, with what is covered. */
export interface MapView extends Camera {
  readonly bounds: Bbox;
}

/** In points. */
export interface Size {
  readonly width: number;
  readonly height: number;
}

/** The points that controls or a sheet cover. */
export interface Insets {
  readonly top: number;
  readonly bottom: number;
}

export function viewAt({ center, zoom }: Camera, size: Size): MapView {
  return { center, zoom, bounds: boundsAround(center, zoom, size) };
}

/** A padded MapLibre reports the middle of its padding as its centre, but the bounds of all of it. */
export function cameraOfBounds([west, south, east, north]: Bbox, zoom: number): Camera {
  const lat = latOfY((yOfLat(south) + yOfLat(north)) / 2);
  return { center: { lat, lon: (west + east) / 2 }, zoom };
}

export function uncovered({ bounds, zoom }: MapView, { top, bottom }: Insets): Bbox {
  const [west, south, east, north] = bounds;
  const latOf = (lat: number, points: number) => movedSouth({ lat, lon: 0 }, points, zoom).lat;
  return [west, latOf(south, -bottom), east, latOf(north, top)];
}

/** The middle of the uncovered part of a map. */
export function middleOf({ center, zoom }: Camera, { top, bottom }: Insets): Camera {
  return { center: movedSouth(center, (top - bottom) / 2, zoom), zoom };
}

/** The map that has this in the middle of its uncovered part. */
export function withMiddleAt({ center, zoom }: Camera, { top, bottom }: Insets): Camera {
  return { center: movedSouth(center, (bottom - top) / 2, zoom), zoom };
}

export const pointsBetween = (a: LatLon, b: LatLon, zoom: number) =>
  Math.hypot(xOfLon(a.lon) - xOfLon(b.lon), yOfLat(a.lat) - yOfLat(b.lat)) * worldSizePt(zoom);

/** The nearest view of this size that holds all of the places, and is no nearer than `maxZoom`. */
export function cameraShowing(places: readonly LatLon[], size: Size, maxZoom: number): Camera {
  const xs = places.map(({ lon }) => xOfLon(lon));
  const ys = places.map(({ lat }) => yOfLat(lat));
  const [west, east] = [Math.min(...xs), Math.max(...xs)];
  const [north, south] = [Math.min(...ys), Math.max(...ys)];
  const worldPt = Math.min(size.width / (east - west), size.height / (south - north));
  return {
    center: { lat: latOfY((north + south) / 2), lon: lonOfX((west + east) / 2) },
    zoom: Math.min(maxZoom, Math.log2(worldPt / worldSizePt(0))),
  };
}
