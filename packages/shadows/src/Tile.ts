// What a tile holds, in whichever format it was stored.
import type { Box, TileId } from './grid';

/** x0, y0, x1, y1 and so on, in Web Mercator's unit square. A ring's last point is not its first. */
export type Path = readonly number[];

export interface Shape extends Box {
  /** The outer ring, clockwise on a map, and its holes. */
  readonly rings: readonly Path[];
}

/** A building, or a slice of its roof: upright walls and a flat top. */
export interface Prism extends Shape {
  /** Above its own ground. */
  readonly heightM: number;
  /** Above NAP; NaN if unknown. */
  readonly groundM: number;
  readonly isEstimated: boolean;
  /** A slice stands on a footprint, which is a prism of its own. */
  readonly isSlice: boolean;
}

/** Neighbouring prisms. Its box and heights tell whether they are worth decoding. */
export interface Block extends Box {
  /** The greatest height of a prism above its own ground. */
  readonly heightM: number;
  /** The highest roof above NAP; -Infinity if no prism has a ground level. */
  readonly roofM: number;
  /** In a far tile, the `z/x/y` of the detail tile that it sums up. */
  readonly standsFor: string | undefined;
  /** Tallest first, decoded on first use. */
  readonly prisms: readonly Prism[];
}

/** A square of scanned terrain. */
export interface GroundPatch extends Box {
  /** Above NAP. */
  readonly levelM: number;
}

/** The scanned terrain in one block's square. */
export interface GroundBlock extends Box {
  /** They do not overlap, and are decoded on first use. */
  readonly patches: () => readonly GroundPatch[];
}

/** What a tile is read from. It can be sent to another thread. */
export interface TileSource {
  readonly format: number;
  readonly id: TileId;
  readonly bytes: Uint8Array;
}

/** The functions decode their part on first use. */
export interface Tile {
  readonly source: TileSource;
  readonly blocks: readonly Block[];
  readonly ground: () => readonly GroundBlock[];
  readonly water: () => readonly Shape[];
  /** The stretches of street that cross water. */
  readonly bridges: () => readonly Path[];
  readonly seating: () => readonly Shape[];
  /** Where the buildings are complete. The shapes overlap. */
  readonly known: () => readonly Shape[];
}

export function shapeOf(rings: Path[]): Shape {
  const path = rings[0]!;
  let west = Infinity;
  let north = Infinity;
  let east = -Infinity;
  let south = -Infinity;
  for (let i = 0; i < path.length; i += 2) {
    const x = path[i]!;
    const y = path[i + 1]!;
    if (x < west) west = x;
    if (x > east) east = x;
    if (y < north) north = y;
    if (y > south) south = y;
  }
  return { west, north, east, south, rings };
}

export function lazy<T>(make: () => T): () => T {
  let value: T | undefined;
  return () => (value ??= make());
}
