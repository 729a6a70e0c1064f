// The shade as a few polygons, for maps whose GPU an app cannot program. A union of shadows takes
// seconds without a JIT, so they are gathered on a grid whose columns are the sun's rays.
import { latOfY, lonOfX } from '@sunny/mercator';
import simplify from 'simplify-js';
import type { Box } from '../grid';
import type { GroundPatch, Path, Shape } from '../Tile';
import type { Town } from '../Town';
import { offsetAt, overlap, reaches, ringOf, riseOf, terrainOf, type Offset } from './shadow';

/** Closed rings of [lon, lat]: the outer one, then its holes. */
export type Polygon = [lon: number, lat: number][][];

export const polygonOf = ({ rings }: Shape): Polygon =>
  rings.map((ring) =>
    Array.from({ length: ring.length / 2 + 1 }, (_, corner) => {
      const at = (2 * corner) % ring.length;
      return [lonOfX(ring[at]!), latOfY(ring[at + 1]!)];
    }),
  );

/** Roofs, and places whose buildings are not known, are in neither. Nor is sunlit water. The largest come first. */
export interface ShadePolygons {
  readonly sunlit: Polygon[];
  readonly shaded: Polygon[];
}

/** About 1.5 points a cell on a phone. It also bounds the corners that a map is given. */
const CELLS = 250_000;
const SUNLIT = 1;
const SHADED = 2;
/** Added to the terrain's level, so that 0 is left to mean "not scanned". */
const SCANNED_M = 1000;

/** The cells that are traced between two pauses. */
const CELLS_PER_STEP = 4096;

/** It yields every few milliseconds without a JIT, so that its caller can pause or drop it. */
export function* shadePolygons(
  town: Town,
  view: Box,
  atMs: number,
): Generator<void, ShadePolygons> {
  const offset = offsetAt(view, atMs);
  const grid = new RayGrid(view, offset ?? { x: 0, y: 1 });
  const tones = yield* tonesOf(town, view, offset, grid);
  return {
    sunlit: yield* polygonsOf(tones, grid, SUNLIT),
    shaded: yield* polygonsOf(tones, grid, SHADED),
  };
}

function* polygonsOf(tones: Uint8Array, grid: RayGrid, tone: number): Generator<void, Polygon[]> {
  const found: { polygon: Polygon; cells: number }[] = [];
  for (const rings of yield* traceCells(tones, grid.width, tone)) {
    const each = { polygon: [] as Polygon, cells: 0 };
    for (const ring of rings) {
      const corners = simplify(ring, 0.8, true);
      if (corners.length > 3) each.polygon.push(corners.map(grid.positionOf));
      else if (each.polygon.length === 0) break;
      each.cells += cellsIn(corners);
      yield;
    }
    if (each.polygon.length > 0) found.push(each);
  }
  return found.sort((a, b) => b.cells - a.cells).map(({ polygon }) => polygon);
}

/** A closed ring's area. A hole's is negative. */
function cellsIn(ring: Point[]): number {
  let twice = 0;
  for (let at = 1; at < ring.length; at++) {
    twice += ring[at - 1]!.x * ring[at]!.y - ring[at]!.x * ring[at - 1]!.y;
  }
  return twice / 2;
}

function* tonesOf(
  town: Town,
  view: Box,
  offset: Offset | null,
  grid: RayGrid,
): Generator<void, Uint8Array> {
  const { width, height, dropM } = grid;
  const patches: GroundPatch[] = [];
  for (const block of town.terrain) {
    if (overlap(block, view)) yield void patches.push(...block.patches());
  }
  const terrain = terrainOf(patches);
  const layer = () => new Float32Array(width * height);
  const [inView, known, water, roofs, level] = [layer(), layer(), layer(), layer(), layer()];
  const outline = (steps: Float32Array, rings: readonly Path[], value = 1) =>
    grid.cross(rings, (cell, entering) => void (steps[cell]! += entering * value));

  outline(inView, [ringOf(view)]);
  for (const area of town.known) if (overlap(area, view)) yield outline(known, area.rings);
  for (const area of town.water) if (overlap(area, view)) yield outline(water, area.rings);
  for (const patch of patches) yield outline(level, [ringOf(patch)], patch.levelM + SCANNED_M);

  // The height, back in row 0, of the highest ray that a wall in the cell stops: above the wall's
  // own ground, and above NAP.
  const [overGround, overNap] = [layer().fill(-Infinity), layer().fill(-Infinity)];
  let [riseM, groundM] = [0, 0];
  function addWall(cell: number, entering: number, row: number) {
    roofs[cell]! += entering;
    const rayM = riseM + row * dropM;
    if (rayM > overGround[cell]!) overGround[cell] = rayM;
    if (rayM + groundM > overNap[cell]!) overNap[cell] = rayM + groundM;
  }
  for (const block of town.blocks) {
    if (!reaches(block, view, offset, terrain.lowestM)) continue;
    for (const prism of block.prisms) {
      riseM = riseOf(prism.heightM);
      groundM = terrain.groundOf(prism);
      grid.cross(prism.rings, addWall);
    }
    yield;
  }

  const tones = new Uint8Array(width * height);
  function shadeColumn(column: number) {
    let [isInView, isKnown, isWater, isRoof, levelM] = [0, 0, 0, 0, 0];
    let [groundRayM, napRayM] = [-Infinity, -Infinity];
    for (let row = 0, cell = column; row < height - 1; row++, cell += width) {
      isInView += inView[cell]!;
      isKnown += known[cell]!;
      isWater += water[cell]!;
      isRoof += roofs[cell]!;
      levelM += level[cell]!;
      if (overGround[cell]! > groundRayM) groundRayM = overGround[cell]!;
      if (overNap[cell]! > napRayM) napRayM = overNap[cell]!;
      if (!isInView || !isKnown || isRoof || row === 0) continue;

      const rayM = levelM > 1 ? napRayM - (levelM - SCANNED_M) : groundRayM;
      if (!offset || rayM > (row + 0.5) * dropM) tones[cell] = SHADED;
      else if (!isWater) tones[cell] = SUNLIT;
    }
  }
  for (let column = 1; column < width - 1; column++) yield shadeColumn(column);
  return tones;
}

interface Point {
  x: number;
  y: number;
}

/** Square cells over a view, with a border. It is turned so that the light runs down its columns. */
class RayGrid {
  readonly width: number;
  readonly height: number;
  /** How far a ray falls from one row to the next. */
  readonly dropM: number;
  private readonly centre: Point;
  /** The way down a column, in cells for each Mercator unit. */
  private readonly down: Point;

  constructor({ west, north, east, south }: Box, offset: Offset) {
    const length = Math.hypot(offset.x, offset.y);
    const [x, y] = [offset.x / length, offset.y / length];
    const across = Math.abs(y) * (east - west) + Math.abs(x) * (south - north);
    const along = Math.abs(x) * (east - west) + Math.abs(y) * (south - north);
    const scale = Math.sqrt(CELLS / (across * along));
    this.width = Math.ceil(across * scale) + 2;
    this.height = Math.ceil(along * scale) + 2;
    this.dropM = 1 / (length * scale);
    this.centre = { x: (west + east) / 2, y: (north + south) / 2 };
    this.down = { x: x * scale, y: y * scale };
  }

  /**
   * Visits the first cell past each point where a column enters (1) or leaves (-1) an area.
   * Whatever lies between the sun and the grid lands in row 0, and keeps its own `row`.
   */
  cross(rings: readonly Path[], visit: (cell: number, entering: number, row: number) => void) {
    const { width, height, centre, down } = this;
    for (const ring of rings) {
      let fromColumn = 0;
      let fromRow = 0;
      for (let at = 0; at <= ring.length; at += 2) {
        const x = ring[at % ring.length]! - centre.x;
        const y = ring[(at + 1) % ring.length]! - centre.y;
        // Whole numbers are the cells' centres across, and their edges along.
        const toColumn = x * down.y - y * down.x + (width - 1) / 2;
        const toRow = x * down.x + y * down.y + height / 2;
        const isEntering = toColumn > fromColumn;
        const end = at === 0 ? 0 : Math.min(isEntering ? toColumn : fromColumn, width);
        const first = Math.max(Math.ceil(isEntering ? fromColumn : toColumn), 0);
        for (let column = first; column < end; column++) {
          const row =
            fromRow + ((toRow - fromRow) * (column - fromColumn)) / (toColumn - fromColumn);
          const cell = (row > 0 ? Math.round(row) : 0) * width + column;
          if (row < height - 1) visit(cell, isEntering ? 1 : -1, row);
        }
        fromColumn = toColumn;
        fromRow = toRow;
      }
    }
  }

  /** Where a corner of the cells lies. */
  readonly positionOf = (corner: Point): [lon: number, lat: number] => {
    const { centre, down } = this;
    const squared = down.x ** 2 + down.y ** 2;
    const across = (corner.x - this.width / 2) / squared;
    const along = (corner.y - this.height / 2) / squared;
    return [
      lonOfX(centre.x + across * down.y + along * down.x),
      latOfY(centre.y - across * down.x + along * down.y),
    ];
  };
}

/**
 * The outlines of the cells of one tone, which must not touch the grid's border. A hole is first
 * met from inside its polygon, so one pass also finds whose it is (Suzuki and Abe, 1985).
 */
function* traceCells(tones: Uint8Array, width: number, tone: number): Generator<void, Point[][][]> {
  const polygons: Point[][][] = [];
  /** The polygon, counted from 1, whose outline runs along a cell's left side. */
  const owners = new Int32Array(tones.length);
  // By heading (east, south, west, north): the next corner, and the cell to the right of the way.
  const steps = [1, width, -1, -width];
  const rightCells = [0, -1, -width - 1, -width];

  function trace(start: number, firstHeading: number, owner: number): Point[] {
    const ring: Point[] = [];
    let [corner, heading] = [start, firstHeading];
    do {
      if (heading === 1) owners[corner] = owner;
      corner += steps[heading]!;
      if (heading === 3) owners[corner] = owner;
      const left = (heading + 3) % 4;
      if (tones[corner + rightCells[heading]!] !== tone) heading = (heading + 1) % 4;
      else if (tones[corner + rightCells[left]!] === tone) heading = left;
      else continue;
      ring.push({ x: corner % width, y: Math.floor(corner / width) });
    } while (corner !== start || heading !== firstHeading);
    ring.push(ring[0]!);
    return ring;
  }

  for (let cell = 0, owner = 0, isInside = false; cell < tones.length; cell++) {
    if (cell % CELLS_PER_STEP === 0) yield;
    if ((tones[cell] === tone) === isInside) continue;
    isInside = !isInside;
    if (owners[cell]) owner = owners[cell]!;
    else if (isInside) polygons.push([trace(cell + width, 3, (owner = polygons.length + 1))]);
    else polygons[owner - 1]!.push(trace(cell, 1, owner));
  }
  return polygons;
}
