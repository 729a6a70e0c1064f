import type { LatLon } from '@sunny/sun';
import { boxAround } from '../distance';
import type { DatasetInfo } from '../model';

// The packed form is plain ASCII, since one other character makes an engine keep a whole string,
// and JavaScriptCore every string of the file, in two bytes a character.

export const FORMAT_NAME = 'sunny-terraces';
export const FORMAT_VERSION = 2;
/** Format 2 only adds to format 1, so one reader opens both. */
export const OLDEST_FORMAT_VERSION = 1;

/** The name, the number of terraces, and the place where those are densest. */
export type PackedMunicipality = [name: string, terraceCount: number, lat: number, lon: number];

/** Its texts are escaped. */
export interface PackedHead extends DatasetInfo {
  readonly format: string;
  readonly formatVersion: number;
  readonly municipalities: readonly PackedMunicipality[];
}

/** The terraces of one square of the grid, from south to north. */
export interface PackedCell {
  /** The south-west corner, in tenths of a degree. */
  readonly x: number;
  readonly y: number;
  /** A record of fixed length for each terrace. */
  readonly records: string;
  /** A line for each different combination of traits. Records point at these. */
  readonly traits: string;
  /** The rest have a line for each terrace. The last two are left out where all are empty. */
  readonly names: string;
  readonly addresses: string;
  readonly details: string;
  readonly areas?: string;
  readonly grades?: string;
}

export const LINE_COLUMNS = ['names', 'addresses', 'details', 'areas', 'grades'] as const;
export type LineColumn = (typeof LINE_COLUMNS)[number];

/** Both columns have a line for each place. */
export interface PackedPlaces {
  readonly count: number;
  readonly names: string;
  readonly details: string;
}

export interface PackedDataset extends PackedHead {
  readonly places?: PackedPlaces;
  readonly cells: readonly PackedCell[];
}

export const CELLS_PER_DEG = 10;
/** Positions are kept in steps of a millionth of a degree, which is 11 cm or less. */
export const STEPS_PER_DEG = 1_000_000;
export const STEPS_PER_CELL = STEPS_PER_DEG / CELLS_PER_DEG;

export const toSteps = (degrees: number) => Math.round(degrees * STEPS_PER_DEG);

/** Adding 0 turns -0, which JSON cannot keep, into 0. */
export const onStep = (degrees: number) => toSteps(degrees) / STEPS_PER_DEG + 0;

/** A cell's x for a longitude, or its y for a latitude. Adding 0 turns -0 into 0. */
export const cellNumberOf = (degrees: number) => Math.floor(toSteps(degrees) / STEPS_PER_CELL) + 0;

export const squareOf = ({ lat, lon }: LatLon) => ({ x: cellNumberOf(lon), y: cellNumberOf(lat) });

export const compareCells = (a: Pick<PackedCell, 'x' | 'y'>, b: typeof a) => a.y - b.y || a.x - b.x;

/** Safe as part of a file name. */
export const cellKey = (x: number, y: number) => `${x}_${y}`;

export const cellKeyOf = ({ lat, lon }: LatLon) => cellKey(cellNumberOf(lon), cellNumberOf(lat));

/** The keys of all squares that a circle may touch, whether or not they have terraces. */
export function cellKeysNear(place: LatLon, radiusM: number): string[] {
  const [minLon, minLat, maxLon, maxLat] = boxAround(place, radiusM);
  const keys: string[] = [];
  for (let y = cellNumberOf(minLat); y <= cellNumberOf(maxLat); y++) {
    for (let x = cellNumberOf(minLon); x <= cellNumberOf(maxLon); x++) keys.push(cellKey(x, y));
  }
  return keys;
}

/** The parts that `openCells` takes, each ready for JSON. Places and the demo town's drawing are left out. */
export function splitCells({ cells, places, ...head }: PackedDataset): {
  head: unknown;
  cells: Record<string, unknown>;
} {
  return {
    head: head.demo ? { ...head, demo: { blocks: [], canals: [] } } : head,
    cells: Object.fromEntries(cells.map((cell) => [cellKey(cell.x, cell.y), cell])),
  };
}
