import { groupBy, rowsOfKind, type Dataset, type KindFilters } from '@sunny/terraces';
import {
  boundsOfArea,
  CELL_PT,
  cellSize,
  markerAreaOf,
  shiftOfLine,
  type MarkerArea,
} from './markerArea';
import { latOfY, lonOfX, worldSizePt, xOfLon, yOfLat } from '@sunny/mercator';
import { BUBBLE_PT, PINS_FROM_ZOOM, TWIN_GAP_PT } from './style';
import type { Cluster, MarkerLayout, Pin } from './types';

/** The fullest cells, as few as it takes for the markers to fit. */
function crowdedCells(cells: readonly ClusterCell[], maxMarkers: number): ClusterCell[] {
  let excess = cells.reduce((sum, cell) => sum + cell.rows.length, 0) - maxMarkers;
  const crowded: ClusterCell[] = [];
  for (const cell of [...cells].sort((a, b) => b.rows.length - a.rows.length)) {
    if (excess <= 0) break;
    crowded.push(cell);
    excess -= cell.rows.length - 1;
  }
  return crowded;
}

/**
 * One pin or one place in a cluster for every terrace in the area, in at most `maxMarkers` markers.
 * It reads only the area's terraces, and keeps the dataset's order, so a pan reorders nothing.
 */
export function layOutMarkers(
  dataset: Dataset,
  area: MarkerArea,
  kinds: KindFilters,
  maxMarkers: number,
): MarkerLayout {
  const rows = rowsOfKind(dataset, dataset.rowsIn(boundsOfArea(area)), kinds);
  const cells = groupInCells(dataset, rows, area);
  if (cells.length > maxMarkers) {
    const coarser = markerAreaOf(boundsOfArea(area), area.level - 1);
    return layOutMarkers(dataset, coarser, kinds, maxMarkers);
  }

  const clustered = new Set(
    area.level < PINS_FROM_ZOOM
      ? cells.filter((cell) => cell.rows.length > 1)
      : crowdedCells(cells, maxMarkers),
  );
  const pinRows = cells.flatMap((cell) => (clustered.has(cell) ? [] : cell.rows));
  return {
    pins: spreadTwins(
      pinRows
        .sort((a, b) => a - b)
        .map((row) => ({ row, id: dataset.idOf(row), ...dataset.placeOf(row) })),
      area.level,
    ),
    clusters: cells
      .filter((cell) => clustered.has(cell))
      .map((cell) => clusterOf(cell, area.level)),
  };
}

/** Puts pins that share a place on a small circle around it, so that each can be seen and tapped. */
function spreadTwins(pins: Pin[], level: number): Pin[] {
  const byPlace = groupBy(pins, ({ lat, lon }) => `${lat} ${lon}`);
  if (byPlace.size === pins.length) return pins;
  return pins.map((pin) => {
    const twins = byPlace.get(`${pin.lat} ${pin.lon}`)!;
    if (twins.length === 1) return pin;
    const radius = TWIN_GAP_PT / 2 / Math.sin(Math.PI / twins.length) / worldSizePt(level);
    const angle = (2 * Math.PI * twins.indexOf(pin)) / twins.length;
    return {
      ...pin,
      lon: lonOfX(xOfLon(pin.lon) + radius * Math.cos(angle)),
      lat: latOfY(yOfLat(pin.lat) + radius * Math.sin(angle)),
    };
  });
}

/** The terraces in one cell of the markers' grid. X and y are in Mercator units. */
interface ClusterCell {
  readonly line: number;
  readonly column: number;
  readonly rows: number[];
  sumX: number;
  sumY: number;
  minX: number;
  maxX: number;
  minY: number;
  maxY: number;
}

/** The area's cells that hold any of `rows`. Rows outside the area are dropped. */
function groupInCells(dataset: Dataset, rows: readonly number[], area: MarkerArea) {
  const { minColumn, maxColumn, minLine, maxLine } = area;
  const { width, height } = cellSize(area.level);
  const cells = new Map<number, ClusterCell>();

  for (const row of rows) {
    const { lat, lon } = dataset.placeOf(row);
    const x = xOfLon(lon);
    const y = yOfLat(lat);
    const line = Math.floor(y / height);
    const column = Math.floor(x / width - shiftOfLine(line));
    if (line < minLine || line > maxLine || column < minColumn || column > maxColumn) continue;

    const key = (line - minLine) * (maxColumn - minColumn + 1) + column - minColumn;
    let cell = cells.get(key);
    if (!cell) {
      cell = { line, column, rows: [], sumX: 0, sumY: 0, minX: x, maxX: x, minY: y, maxY: y };
      cells.set(key, cell);
    }
    cell.rows.push(row);
    cell.sumX += x;
    cell.sumY += y;
    if (x < cell.minX) cell.minX = x;
    if (x > cell.maxX) cell.maxX = x;
    if (y < cell.minY) cell.minY = y;
    if (y > cell.maxY) cell.maxY = y;
  }
  return [...cells.values()];
}

/** A close-up spreads a cluster's terraces over this many points, which fits a small phone. */
const CLOSE_UP_PT = 280;
const STREET_ZOOM = 16;

const clamp = (value: number, min: number, max: number) => Math.min(Math.max(value, min), max);

/** A cluster at its terraces' mean position, moved just enough to keep its bubble in its cell. */
function clusterOf(cell: ClusterCell, level: number): Cluster {
  const { line, column, rows, minX, maxX, minY, maxY } = cell;
  const { width, height } = cellSize(level);
  const left = column + shiftOfLine(line);
  const marginX = BUBBLE_PT.width / 2 / CELL_PT.width;
  const marginY = BUBBLE_PT.height / 2 / CELL_PT.height;
  const x = clamp(cell.sumX / rows.length, (left + marginX) * width, (left + 1 - marginX) * width);
  const y = clamp(
    cell.sumY / rows.length,
    (line + marginY) * height,
    (line + 1 - marginY) * height,
  );

  const fittingZoom = Math.log2(CLOSE_UP_PT / worldSizePt(0) / Math.max(maxX - minX, maxY - minY));
  return {
    key: `${level}/${column}/${line}`,
    lat: latOfY(y),
    lon: lonOfX(x),
    rows,
    closeUp: {
      center: { lat: latOfY((minY + maxY) / 2), lon: lonOfX((minX + maxX) / 2) },
      zoom: Math.max(Math.min(fittingZoom, STREET_ZOOM), level + 1.5),
    },
  };
}
