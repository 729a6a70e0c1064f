import type { Position } from 'geojson';
import { clipPolygon } from 'lineclip';
import { EXTENT } from '../grid';

/** In a tile's steps from its north-west corner. */
export type Point = [x: number, y: number];
export type Rings = Point[][];
export type Bounds = [west: number, north: number, east: number, south: number];

export function clipped(areas: Rings[]): Rings[] {
  const clip = (ring: Point[]) =>
    clipPolygon(ring, [0, 0, EXTENT, EXTENT]).map(([x, y]): Point => [
      Math.round(x),
      Math.round(y),
    ]);
  return areas.map((rings) => tidy(rings.map(clip))).filter((rings) => rings.length > 0);
}

/** Drops idle corners and empty rings, and winds the outer ring clockwise and its holes against it. */
export function tidy(rings: Rings): Rings {
  const kept: Rings = [];
  for (const ring of rings) {
    const corners = withoutIdleCorners(ring);
    const twiceArea = twiceAreaOf(corners);
    const isOuter = kept.length === 0;
    if (twiceArea !== 0) kept.push(twiceArea > 0 === isOuter ? corners : corners.reverse());
    else if (isOuter) return [];
  }
  return kept;
}

/** Positive for a ring that runs clockwise on a map. */
export function twiceAreaOf(ring: readonly Point[]): number {
  let twiceArea = 0;
  let before = ring[ring.length - 1]!;
  for (const corner of ring) {
    twiceArea += before[0] * corner[1] - corner[0] * before[1];
    before = corner;
  }
  return twiceArea;
}

/** Tidy rings whose corners are multiples of `unit` steps. */
export function snapped(rings: Rings, unit: number): Rings {
  if (unit === 1) return tidy(rings);
  const scaled = (all: Rings, by: number) =>
    all.map((ring) => ring.map(([x, y]): Point => [Math.round(x * by), Math.round(y * by)]));
  return scaled(tidy(scaled(rings, 1 / unit)), unit);
}

/** A corner is idle within half a step of the line between its neighbours. */
function withoutIdleCorners(ring: Point[]): Point[] {
  const corners: Point[] = [];
  let before = ring[ring.length - 1]!;
  for (let i = 0; i < ring.length; i++) {
    const point = ring[i]!;
    const after = i + 1 < ring.length ? ring[i + 1]! : (corners[0] ?? point);
    const [dx, dy] = [point[0] - before[0], point[1] - before[1]];
    const [lineX, lineY] = [after[0] - before[0], after[1] - before[1]];
    // A ring that is given closed keeps its first point, and loses its last.
    const isStart = i === 0 && dx === 0 && dy === 0;
    if (isStart || 4 * (dx * lineY - dy * lineX) ** 2 > lineX * lineX + lineY * lineY) {
      corners.push((before = point));
    }
  }
  return corners;
}

export function boundsOf(points: readonly Position[]): Bounds {
  const bounds: Bounds = [points[0]![0]!, points[0]![1]!, points[0]![0]!, points[0]![1]!];
  for (const point of points) widen(bounds, point[0]!, point[1]!);
  return bounds;
}

export function boundsOfAll(shapes: readonly { readonly bounds: Bounds }[]): Bounds {
  const all: Bounds = [...shapes[0]!.bounds];
  for (const { bounds } of shapes) {
    widen(all, bounds[0], bounds[1]);
    widen(all, bounds[2], bounds[3]);
  }
  return all;
}

function widen(bounds: Bounds, x: number, y: number): void {
  if (x < bounds[0]) bounds[0] = x;
  if (y < bounds[1]) bounds[1] = y;
  if (x > bounds[2]) bounds[2] = x;
  if (y > bounds[3]) bounds[3] = y;
}

export const ringOf = ([west, north, east, south]: Bounds): Point[] => [
  [west, north],
  [east, north],
  [east, south],
  [west, south],
];
