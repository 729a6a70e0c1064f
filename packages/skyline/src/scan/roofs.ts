import { contours } from 'd3-contour';
import simplify from 'simplify-js';
import { Outline, type Box, type Point } from '../geometry';
import { EYE_M } from '../Silhouette';
import { Raster } from './Raster';

/** What the sources say of a building, in metres above NAP. */
export interface KnownLevels {
  groundM: number;
  roofM: number;
  /** The highest point of the roof; NaN if unknown. */
  ridgeM: number;
  height: 'measured' | 'fromStoreys' | 'typical';
}

/** A window of the surface scan. Every x and y here counts its cells. */
export interface Surface {
  raster: Raster;
  cellM: number;
  /** The same, but unknown in and beside every building: trees and open ground. */
  outdoors: () => Raster;
}

export interface Roof {
  /** The level up to which the whole footprint is solid. */
  baseM: number;
  slices: { rings: Point[][]; topM: number }[];
}

/** With fewer of a roof's cells known than this, the scan does not show it. */
const SMALLEST_KNOWN_SHARE = 0.25;

/** A building's roof as flat-topped slices; none where the scan does not show this building. */
export function sliceRoof(
  footprint: Outline,
  known: KnownLevels,
  surface: Surface,
): Roof | undefined {
  const roof = new RoofCells(footprint, surface);
  const scanned = roof.sortedLevels();
  if (scanned.length <= SMALLEST_KNOWN_SHARE * roof.clearCount || isOutdated(scanned, known))
    return;

  if (Number.isNaN(known.ridgeM)) roof.removeTrees(known);
  else {
    roof.lowerBy(coarseExcessM(scanned, known, surface.cellM));
    roof.capAt(known.ridgeM);
  }
  roof.fillGaps(known.height === 'measured' ? known.roofM : quantile(scanned, 0.5));
  return slicesOf(roof, chooseTops(roof.sortedLevels()));
}

const quantile = (sorted: Float32Array, share: number) =>
  sorted[Math.floor(share * (sorted.length - 1))]!;

/** The national scan's cell size. A finer scan is read at this size too. */
export const FINEST_CELL_M = 0.5;
/** The most that a roof is lowered, for each metre that its cells are coarser than that. */
const MOST_EXCESS_PER_M = 0.6;

/**
 * A coarse cell may hold the highest point in it: a chimney, or the house next door. That shows
 * when about half of the roof lies above 3DBAG's height, which is a 70th percentile.
 */
function coarseExcessM(scanned: Float32Array, { roofM, height }: KnownLevels, cellM: number) {
  const excessM = height === 'measured' ? quantile(scanned, 0.55) - roofM : 0;
  return Math.max(0, Math.min(excessM, MOST_EXCESS_PER_M * (cellM - FINEST_CELL_M)));
}

/** Whether the scan shows an empty plot, or another building than the sources describe. */
function isOutdated(scanned: Float32Array, { groundM, roofM, ridgeM, height }: KnownLevels) {
  if (quantile(scanned, 0.5) < groundM + EYE_M || quantile(scanned, 0.3) > ridgeM + 1) return true;
  // A height that comes with a ridge is from a laser too. Others are often of a mast, or a guess.
  const tolerance = Number.isNaN(ridgeM) ? 0.5 : 0.25;
  const lowestM = roofM - Math.max(2, tolerance * (roofM - groundM));
  return height !== 'typical' && quantile(scanned, 0.98) < lowestM;
}

/** Cells around a footprint's box, so that its contours close and no cell of it is on the rim. */
const PAD = 3;
/** What stands this far from every wall is no eave or balcony. */
export const TREE_CLEARANCE_M = 1.5;
const LOWEST_TREE_M = 3;
const CROWN_RADIUS_M = 8;
/** A crown can be this much higher over a roof than beside it. */
const CROWN_RISE_M = 2;
/** Glass and wet tar return no laser light. The roof is carried on for this far. */
const WIDEST_GAP_M = 8;

/** The part of the scan that lies within one building's walls. */
class RoofCells {
  readonly raster: Raster;
  /** The footprint, in this raster's cells. */
  readonly outline: Outline;
  readonly left: number;
  readonly bottom: number;
  /** How many cells are clear of the walls. */
  readonly clearCount: number = 0;
  private readonly inside: number[] = [];
  private readonly isInside: Uint8Array;
  /** For each cell, how many of the nine around and in it are inside. */
  readonly insideCounts: Uint8Array;

  constructor(
    footprint: Outline,
    readonly surface: Surface,
  ) {
    const box = footprint.box();
    const left = (this.left = Math.floor(box.west) - PAD);
    const bottom = (this.bottom = Math.floor(box.south) - PAD);
    this.raster = new Raster(Math.ceil(box.east) + PAD - left, Math.ceil(box.north) + PAD - bottom);
    this.outline = footprint.mapped((x, y) => [x - left, y - bottom]);
    const { levelsM, width } = this.raster;
    this.isInside = new Uint8Array(levelsM.length);
    this.insideCounts = new Uint8Array(levelsM.length);
    this.raster.forEachInside(this.outline, (cell) => {
      this.inside.push(cell);
      this.isInside[cell] = 1;
      for (let middle = cell - width; middle <= cell + width; middle += width) {
        for (let other = middle - 1; other <= middle + 1; other++) this.insideCounts[other]!++;
      }
    });

    // A cell on a wall mixes roof and street. A coarse scan cannot spare half a cell on each side.
    const margin = Math.sqrt(0.125 / surface.cellM);
    for (const cell of this.inside) {
      const x = (cell % width) + 0.5;
      const y = Math.floor(cell / width) + 0.5;
      if (this.insideCounts[cell]! < 9 && this.outline.distanceTo(x, y) < margin) continue;
      this.clearCount++;
      levelsM[cell] = surface.raster.at(left + x, bottom + y);
    }
  }

  sortedLevels(cells = this.inside): Float32Array {
    const levelsM = new Float32Array(cells.length);
    let count = 0;
    for (const cell of cells) {
      if (!Number.isNaN(this.raster.levelsM[cell])) levelsM[count++] = this.raster.levelsM[cell]!;
    }
    return levelsM.subarray(0, count).sort();
  }

  lowerBy(dropM: number): void {
    for (const cell of this.inside) this.raster.levelsM[cell]! -= dropM;
  }

  capAt(highestM: number, cells = this.inside): void {
    const { levelsM } = this.raster;
    for (const cell of cells) if (levelsM[cell]! > highestM) levelsM[cell] = highestM;
  }

  /** Cuts off what rises over the roof near a tree that stands beside it and is as high. */
  removeTrees({ groundM, roofM, height }: KnownLevels): void {
    const { levelsM, width } = this.raster;
    const { cellM } = this.surface;
    const outdoors = this.surface.outdoors();
    const crowns = new Raster(width, this.raster.height);
    const step = (TREE_CLEARANCE_M + 1) / cellM;
    for (const cell of this.inside) {
      if (this.insideCounts[cell] === 9) continue;
      const x = this.left + (cell % width) + 0.5;
      const y = this.bottom + Math.floor(cell / width) + 0.5;
      const beside = [-step, step].flatMap((by) => [
        outdoors.at(x + by, y),
        outdoors.at(x, y + by),
      ]);
      const topM = Math.max(...beside.filter(Number.isFinite));
      const isOverhanging =
        topM > groundM + LOWEST_TREE_M && !(levelsM[cell]! > topM + CROWN_RISE_M);
      if (isOverhanging) crowns.levelsM[cell] = topM;
    }
    crowns.spread(CROWN_RADIUS_M / cellM, this.isInside);

    const isCrown = (cell: number) => levelsM[cell]! < crowns.levelsM[cell]! + CROWN_RISE_M;
    const all = this.sortedLevels();
    const free = this.sortedLevels(this.inside.filter((cell) => !isCrown(cell)));
    const isMostlyHidden = free.length < SMALLEST_KNOWN_SHARE * all.length;
    const seenM = isMostlyHidden ? Math.min(roofM, quantile(all, 0.6)) : quantile(free, 0.9);
    this.capAt(height === 'measured' ? roofM : seenM, this.inside.filter(isCrown));
  }

  /** Carries the roof on to just past its walls. A wide gap, where the scan ends, gets `levelM`. */
  fillGaps(levelM: number): void {
    const { raster, insideCounts } = this;
    raster.spread(WIDEST_GAP_M / this.surface.cellM, insideCounts);
    insideCounts.forEach((count, cell) => {
      if (count > 0 && Number.isNaN(raster.levelsM[cell])) raster.levelsM[cell] = levelM;
    });
  }
}

/** Levels within this of each other are one flat roof. */
const FLAT_M = 0.3;
/** On a slope, slices come out between one and two of these thick. */
const SMALLEST_STEP_M = 0.6;

/** The slices' tops, from low to high. The commonest levels come first, so a flat roof is exact. */
function chooseTops(sorted: Float32Array): number[] {
  const tops: number[] = [];
  const choose = (from: number, to: number) => {
    if (from >= to) return;
    let [first, end] = [from, from];
    for (let i = from, past = from; i < to; i++) {
      while (past < to && sorted[past]! <= sorted[i]! + FLAT_M) past++;
      if (past - i <= end - first) continue;
      first = i;
      end = past;
    }
    const topM = sorted[(first + end - 1) >> 1]!;
    while (first > from && sorted[first - 1]! > topM - SMALLEST_STEP_M) first--;
    while (end < to && sorted[end]! < topM + SMALLEST_STEP_M) end++;
    choose(from, first);
    tops.push(topM);
    choose(end, to);
  };
  choose(0, sorted.length);
  // A ridge holds few cells, but forms the skyline.
  const ridgeM = sorted[Math.max(0, sorted.length - 3)]!;
  return ridgeM > tops.at(-1)! + FLAT_M ? [...tops, ridgeM] : tops;
}

/** Where a slice's contour is traced, between the top below and its own. */
const CONTOUR_SHARE = 0.6;
const SMALLEST_SLICE_M2 = 0.5;
/** A smaller hole is a dip in the roof, which no one on the ground can see into. */
const SMALLEST_HOLE_M2 = 6;
const SIMPLIFY_M = 0.35;
/** A contour that lies within this of the one below, on average, is the same wall. */
const SAME_WALL_M = 0.1;

/** A slice as it was traced. */
interface Contour extends Box {
  area: number;
  perimeter: number;
  slice: Roof['slices'][number];
}

/** Slices follow the roof's contours, kept within the walls. */
function slicesOf(roof: RoofCells, tops: number[]): Roof {
  const { raster, outline, insideCounts, left, bottom } = roof;
  const { cellM } = roof.surface;
  const tracer = contours().size([raster.width, raster.height]);
  const levelsM = Array.from(raster.levelsM);
  const withinWalls = ([x = 0, y = 0]: number[]): Point =>
    insideCounts[(y | 0) * raster.width + (x | 0)] === 9 || outline.contains(x, y)
      ? { x, y }
      : outline.nearestTo(x, y);
  const isSameWall = (lower: Contour, upper: Contour) =>
    Math.abs(lower.area - upper.area) < (SAME_WALL_M / cellM) * lower.perimeter &&
    SIDES.every((side) => Math.abs(lower[side] - upper[side]) < 1);

  const base = contourOf(outline, { rings: [], topM: tops[0]! });
  const slices: Roof['slices'] = [];
  let below = [base];
  for (let i = 1; i < tops.length; i++) {
    const topM = tops[i]!;
    const contourM = tops[i - 1]! + CONTOUR_SHARE * (topM - tops[i - 1]!);
    below = tracer.contour(levelsM, contourM).coordinates.flatMap((polygon) => {
      const [outer = [], ...holes] = polygon.map((ring) => ring.slice(1).map(withinWalls));
      const isOpen = (hole: Point[]) => outlineOf([hole]).area() * cellM ** 2 >= SMALLEST_HOLE_M2;
      const rings = [outer, ...holes.filter(isOpen)];
      const contour = contourOf(outlineOf(rings), { rings: [], topM });
      if (contour.area * cellM ** 2 < SMALLEST_SLICE_M2) return [];
      const lower = below.find((other) => isSameWall(other, contour));
      if (lower) {
        lower.slice.topM = topM;
        return lower;
      }

      const simple = rings.map((ring) => simplifyRing(ring, SIMPLIFY_M / cellM));
      if (simple[0]!.length < 3) return [];
      contour.slice.rings = simple
        .filter((ring) => ring.length > 2)
        .map((ring) => ring.map(({ x, y }) => ({ x: x + left, y: y + bottom })));
      slices.push(contour.slice);
      return contour;
    });
  }
  return { baseM: base.slice.topM, slices };
}

const SIDES = ['west', 'south', 'east', 'north'] as const;

function contourOf(outline: Outline, slice: Contour['slice']): Contour {
  const { west, south, east, north } = outline.box();
  return { west, south, east, north, area: outline.area(), perimeter: outline.perimeter(), slice };
}

const scratch = new Outline();

/** The result is overwritten by the next call. */
function outlineOf(rings: Point[][]): Outline {
  scratch.length = 0;
  for (const ring of rings) {
    ring.forEach(({ x, y }, i) => scratch.addEdge(ring.at(i - 1)!.x, ring.at(i - 1)!.y, x, y));
  }
  return scratch;
}

/** Douglas-Peucker always keeps its first point, so it starts at a corner. */
function simplifyRing(ring: Point[], tolerance: number): Point[] {
  const reaches = ring.map(({ x, y }) => x + y);
  const start = reaches.indexOf(reaches.reduce((a, b) => Math.max(a, b)));
  const closed = [...ring.slice(start), ...ring.slice(0, start + 1)];
  const coarse = simplify(closed, tolerance, true);
  // A ridge can be narrower than the tolerance.
  return (coarse.length > 3 ? coarse : simplify(closed, tolerance / 3, true)).slice(1);
}
