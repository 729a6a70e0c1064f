import type { LatLon } from '@sunny/sun';
import type { Position } from 'geojson';
import { LocalFrame, type Box, type Outline } from '../geometry';
import { packPatch, patchesIn, PATCH_SIZE_DEG, type Patch } from '../scene/ground';
import type { Scene } from '../scene/Scene';
import type { Comparison } from './agreement';
import { Raster } from './Raster';
import { sliceRoof, TREE_CLEARANCE_M, type KnownLevels, type Surface } from './roofs';

/** About 280 m of town, whose part of the scan is read in one go. */
export interface Square {
  /** In degrees. */
  readonly box: Box;
  /** The box, grown to hold its buildings and what stands beside them. */
  readonly window: Box;
  /** Those whose middle lies in the box. */
  readonly buildings: number[];
  readonly hasVenue: boolean;
}

/** The scan around a square. */
export interface ScanWindow {
  readonly surface: Raster;
  readonly terrain: Raster;
  readonly cellM: number;
  /** When it was flown; Infinity if unknown. */
  readonly year: number;
  /** Where a place lies in both rasters, in cells. */
  readonly cellOf: (place: LatLon) => [x: number, y: number];
}

/** What the scan says of a square, in metres above NAP. */
export interface ScannedSquare {
  readonly buildings: ScannedBuilding[];
  readonly patches: Patch[];
  /** For a sample of its buildings. */
  readonly comparisons: Comparison[];
}

interface ScannedBuilding {
  building: number;
  groundM: number;
  /** Absent where the sources' height stands. */
  roof?: { baseM: number; slices: { rings: Position[][]; topM: number }[] };
}

const SQUARE_DEG = { lat: 8 * PATCH_SIZE_DEG.lat, lon: 8 * PATCH_SIZE_DEG.lon };
const KEYS_PER_ROW = 2 ** 17;
/** About 15 m: trees and ground beside a building are read too. */
const MARGIN_DEG = { lat: 0.00014, lon: 0.00022 };
/** About 800 m. This bounds a window; what is wider is a greenhouse, and flat anyway. */
const WIDEST_DEG = { lat: 0.0072, lon: 0.012 };
/** Ground is kept this far from a building, and in every square this close to a venue. */
const SEATING_REACH_M = 50;
/** Gaps in the ground, under a tree or a parked van, are closed from this far. */
const GROUND_GAP_M = 3;
/** Enough buildings to tell that a square's scan is wrong. */
const COMPARED_PER_SQUARE = 16;

/** The squares that hold a building or seats, in a fixed order. */
export function squaresOf({ buildings }: Scene, venues: readonly LatLon[]): Square[] {
  const squares = new Map<number, Square & { hasVenue: boolean }>();
  const squareAt = ({ lat, lon }: LatLon) => {
    const [row, column] = [Math.floor(lat / SQUARE_DEG.lat), Math.floor(lon / SQUARE_DEG.lon)];
    const key = row * KEYS_PER_ROW + column;
    let square = squares.get(key);
    if (!square) {
      const [west, south] = [column * SQUARE_DEG.lon, row * SQUARE_DEG.lat];
      const box = { west, south, east: west + SQUARE_DEG.lon, north: south + SQUARE_DEG.lat };
      square = { box, window: { ...box }, buildings: [], hasVenue: false };
      growToHold(square.window, box);
      squares.set(key, square);
    }
    return square;
  };

  for (let building = 0; building < buildings.data.count; building++) {
    const box = buildings.boxOf(building);
    if (box.east - box.west > WIDEST_DEG.lon || box.north - box.south > WIDEST_DEG.lat) continue;
    const square = squareAt(buildings.centreOf(building));
    square.buildings.push(building);
    growToHold(square.window, box);
  }
  const offsetsM = [-SEATING_REACH_M, SEATING_REACH_M];
  for (const venue of venues) {
    const frame = new LocalFrame(venue);
    for (const x of offsetsM)
      for (const y of offsetsM) squareAt(frame.placeAt(x, y)).hasVenue = true;
  }
  return [...squares].sort(([a], [b]) => a - b).map(([, square]) => square);
}

function growToHold(window: Box, box: Box): void {
  window.west = Math.min(window.west, box.west - MARGIN_DEG.lon);
  window.south = Math.min(window.south, box.south - MARGIN_DEG.lat);
  window.east = Math.max(window.east, box.east + MARGIN_DEG.lon);
  window.north = Math.max(window.north, box.north + MARGIN_DEG.lat);
}

/** Reads a square's roofs and ground from the scan. It fills the small gaps in `scan.terrain`. */
export function scanSquare(scene: Scene, square: Square, scan: ScanWindow): ScannedSquare {
  const { west, south, east, north } = square.box;
  const frame = new LocalFrame({ lat: (south + north) / 2, lon: (west + east) / 2 });
  const grid = new Georeference(frame, scan);
  const outlineOf = (building: number) =>
    scene.buildings.outlineOf(building, frame).mapped((x, y) => grid.cellOf(x, y));

  const { terrain, cellM } = scan;
  let outdoors: Raster | undefined;
  const { window } = square;
  const reachM = Math.max(
    -frame.xOf(window.west),
    -frame.yOf(window.south),
    frame.xOf(window.east),
    frame.yOf(window.north),
  );
  const surface: Surface = {
    raster: scan.surface,
    cellM,
    outdoors: () =>
      (outdoors ??= outdoorsOf(scan, scene.buildings.near(frame, reachM).map(outlineOf))),
  };
  const { ridgeM, builtYear, hasOwnHeight } = scene.data.buildingTags;
  const { heightM, roofM, isEstimated } = scene.data.buildings;
  const buildings = square.buildings.flatMap((building): ScannedBuilding[] => {
    const outline = outlineOf(building);
    const taggedM = roofM[building]! - heightM[building]!;
    const groundM = Number.isFinite(taggedM) ? taggedM : groundBeside(outline, scan);
    if (Number.isNaN(groundM)) return [];
    if (builtYear[building]! > scan.year) return [{ building, groundM }];
    const estimate = hasOwnHeight[building] ? 'fromStoreys' : 'typical';
    const known: KnownLevels = {
      groundM,
      roofM: groundM + heightM[building]!,
      ridgeM: ridgeM[building]!,
      height: isEstimated[building] ? estimate : 'measured',
    };
    const roof = sliceRoof(outline, known, surface);
    if (!roof) return [{ building, groundM }];
    const slices = roof.slices.map(({ rings, topM }) => ({
      rings: rings.map((ring) => ring.map(({ x, y }) => grid.positionOf(x, y))),
      topM,
    }));
    return [{ building, groundM, roof: { baseM: roof.baseM, slices } }];
  });

  const standing = square.buildings.filter((it) => heightM[it]! > 0 && builtYear[it]! <= scan.year);
  const stride = Math.ceil(standing.length / COMPARED_PER_SQUARE);
  const comparisons = standing
    .filter((_, i) => i % stride === 0)
    .map((building): Comparison => {
      const outline = outlineOf(building);
      const groundM = roofM[building]! - heightM[building]!;
      return {
        groundM: Number.isFinite(groundM) ? groundM : NaN,
        heightM: isEstimated[building] ? NaN : heightM[building]!,
        ...levelsBeside(outline, scan),
        terrainInsideM: levelInside(outline, terrain),
        surfaceInsideM: levelInside(outline, scan.surface),
      };
    });

  terrain.spread(Math.ceil(GROUND_GAP_M / cellM));
  const patches = patchesIn(square.box)
    .filter((centre) => square.hasVenue || scene.hasBuildingWithin(centre, SEATING_REACH_M))
    .flatMap(
      (centre) =>
        packPatch(centre, ({ lat, lon }) =>
          terrain.at(...grid.cellOf(frame.xOf(lon), frame.yOf(lat))),
        ) ?? [],
    );
  return { buildings, patches, comparisons };
}

function outdoorsOf({ surface, cellM }: ScanWindow, footprints: Outline[]): Raster {
  const built = new Raster(surface.width, surface.height);
  for (const area of footprints) built.forEachInside(area, (cell) => (built.levelsM[cell] = 0));
  built.spread(TREE_CLEARANCE_M / cellM);
  const levelsM = surface.levelsM.map((levelM, cell) => (built.levelsM[cell] === 0 ? NaN : levelM));
  return new Raster(surface.width, surface.height, levelsM);
}

function groundBeside(outline: Outline, scan: ScanWindow): number {
  const { terrainBesideM, surfaceBesideM } = levelsBeside(outline, scan);
  return Number.isNaN(terrainBesideM) ? surfaceBesideM : terrainBesideM;
}

/** The middle level of the terrain around a building, and a low one of the surface. */
function levelsBeside({ edges, length }: Outline, { terrain, surface, cellM }: ScanWindow) {
  const steps = [-2 / cellM, 2 / cellM];
  const levelIn = (raster: Raster, share: number) => {
    const levelsM: number[] = [];
    for (let i = 0; i < length; i += 4) {
      for (const dx of steps)
        for (const dy of steps) levelsM.push(raster.at(edges[i]! + dx, edges[i + 1]! + dy));
    }
    const known = levelsM.filter(Number.isFinite).sort((a, b) => a - b);
    return known[Math.floor(share * known.length)] ?? NaN;
  };
  return { terrainBesideM: levelIn(terrain, 0.5), surfaceBesideM: levelIn(surface, 0.1) };
}

/** The middle level within a footprint; NaN if most of it is unknown. */
function levelInside(outline: Outline, raster: Raster): number {
  const levelsM: number[] = [];
  raster.forEachInside(outline, (cell) => levelsM.push(raster.levelsM[cell]!));
  // NaN sorts last.
  return Float32Array.from(levelsM).sort()[levelsM.length >> 1] ?? NaN;
}

/** Between a frame's metres and a window's cells. Over a square, it is linear to within 1 cm. */
class Georeference {
  private readonly origin: [number, number];
  private readonly east: [number, number];
  private readonly north: [number, number];

  constructor(
    private readonly frame: LocalFrame,
    scan: ScanWindow,
  ) {
    const [x, y] = (this.origin = scan.cellOf(frame.origin));
    const perMetre = ([toX, toY]: [number, number]): [number, number] => [
      (toX - x) / 100,
      (toY - y) / 100,
    ];
    this.east = perMetre(scan.cellOf(frame.placeAt(100, 0)));
    this.north = perMetre(scan.cellOf(frame.placeAt(0, 100)));
  }

  cellOf(xM: number, yM: number): [number, number] {
    const { origin, east, north } = this;
    return [origin[0] + xM * east[0] + yM * north[0], origin[1] + xM * east[1] + yM * north[1]];
  }

  positionOf(x: number, y: number): Position {
    const { origin, east, north } = this;
    const [dx, dy] = [x - origin[0], y - origin[1]];
    const determinant = east[0] * north[1] - east[1] * north[0];
    const { lon, lat } = this.frame.placeAt(
      (dx * north[1] - dy * north[0]) / determinant,
      (dy * east[0] - dx * east[1]) / determinant,
    );
    return [lon, lat];
  }
}
