import type { Bbox } from '@sunny/terraces';
import { latOfY, lonOfX, worldSizePt, xOfLon, yOfLat } from '@sunny/mercator';

// Clusters are the cells of a grid that is fixed to the world, so panning never regroups them and
// no index has to be built. Odd lines are shifted by half a cell, like bricks, to hide the grid.

/** A cell's size on screen at the zoom where its level starts. */
export const CELL_PT = { width: 88, height: 76 };
const LEVELS_PER_ZOOM = 2;
const MERCATOR_LIMIT_DEG = 85;

/** A block of whole cells. Its limits are included. */
export interface MarkerArea {
  /** The zoom, rounded down to a half. */
  readonly level: number;
  readonly minColumn: number;
  readonly maxColumn: number;
  readonly minLine: number;
  readonly maxLine: number;
}

/** A cell's size in Mercator units. */
export function cellSize(level: number) {
  const worldPt = worldSizePt(level);
  return { width: CELL_PT.width / worldPt, height: CELL_PT.height / worldPt };
}

/** How far a line's cells are shifted east, in cells. */
export const shiftOfLine = (line: number) => (line & 1) / 2;

/** The cells that a view touches, and `marginCells` more on each side. */
export function markerAreaOf(bounds: Bbox, zoom: number, marginCells = 0): MarkerArea {
  const [minLon, minLat, maxLon, maxLat] = bounds;
  const level = Math.floor(zoom * LEVELS_PER_ZOOM) / LEVELS_PER_ZOOM;
  const { width, height } = cellSize(level);
  return {
    level,
    minColumn: Math.floor(xOfLon(minLon) / width - shiftOfLine(1)) - marginCells,
    maxColumn: Math.floor(xOfLon(maxLon) / width) + marginCells,
    minLine: Math.floor(yOfLat(Math.min(maxLat, MERCATOR_LIMIT_DEG)) / height) - marginCells,
    maxLine: Math.floor(yOfLat(Math.max(minLat, -MERCATOR_LIMIT_DEG)) / height) + marginCells,
  };
}

/** A box around all of an area's cells, the shifted ones included. */
export function boundsOfArea(area: MarkerArea): Bbox {
  const { width, height } = cellSize(area.level);
  return [
    lonOfX(area.minColumn * width),
    latOfY((area.maxLine + 1) * height),
    lonOfX((area.maxColumn + 1 + shiftOfLine(1)) * width),
    latOfY(area.minLine * height),
  ];
}

/** Whether the markers of `outer` also serve `inner`. */
export function areaCovers(outer: MarkerArea, inner: MarkerArea): boolean {
  return (
    outer.level === inner.level &&
    outer.minColumn <= inner.minColumn &&
    outer.maxColumn >= inner.maxColumn &&
    outer.minLine <= inner.minLine &&
    outer.maxLine >= inner.maxLine
  );
}
