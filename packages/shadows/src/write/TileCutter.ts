import { latOfY, lonOfX, xOfLon, yOfLat } from '@sunny/mercator';
import type { Scene } from '@sunny/skyline';
import { LocalFrame, Outline } from '@sunny/skyline/seat';
import { groupBy } from '@sunny/terraces';
import type { Position } from 'geojson';
import { BLOCK_STEPS, blockAt, EXTENT, type TileId } from '../grid';
import type { Precision } from '../readTile';
import { boundsOf, clipped, snapped, type Bounds, type Point, type Rings } from './rings';

/** An outer ring and its holes, in longitude and latitude. */
export type Polygon = Position[][];

export interface Slice {
  readonly rings: Rings;
  readonly bounds: Bounds;
  /** In metres above its building's ground. */
  readonly height: number;
}

/** A footprint, which reaches up to the lowest part of its roof. */
export interface Building extends Slice {
  /** In metres above NAP. */
  readonly ground: number | undefined;
  readonly estimated: boolean;
  /** In a far tile, a slice stands by itself. */
  readonly slice: boolean;
  /** Its scanned roof, from low to high. */
  readonly slices: readonly Slice[];
}

/** A building's footprint and slices, each by itself. */
export const prismsOf = (building: Building): Building[] =>
  building.slices.length === 0
    ? [building]
    : [building, ...building.slices].map((part, at) => ({
        ...building,
        ...part,
        slice: at > 0,
        slices: [],
      }));

/** A level above NAP, no scan, or four quarters row after row. */
export type GroundNode = number | null | GroundNode[];

export interface GroundTree {
  /** Of its block in the tile. */
  readonly column: number;
  readonly row: number;
  readonly root: GroundNode;
}

/** A slice is traced in cells of 50 cm, so steps of 19 cm lose little. */
export const FULL: Precision = { footprintSteps: 1, sliceSteps: 2, heightDm: 1 };

/** Streets are tested against the water at this spacing: 3 m. */
const BRIDGE_STEPS = 32;
/** The ground is sampled each 1.5 m, and samples within this range share a square. */
const GROUND_STEPS = 16;
const GROUND_RANGE_M = 0.7;
const SAMPLES = BLOCK_STEPS / GROUND_STEPS;

/** Takes one detail tile's shapes from the scene. */
export class TileCutter {
  private readonly frame: LocalFrame;
  private readonly reachM: number;
  private readonly stepsPerXM: number;
  private readonly stepsPerYM: number;
  /** Mercator's scale grows to the north. This one term keeps a corner within a millimetre. */
  private readonly stretchPerYM: number;

  constructor(
    readonly id: TileId,
    private readonly scene: Scene,
  ) {
    const across = 2 ** id.z;
    const [lon, lat] = [lonOfX((id.x + 0.5) / across), latOfY((id.y + 0.5) / across)];
    this.frame = new LocalFrame({ lat, lon });
    this.reachM = -this.frame.xOf(lonOfX(id.x / across)) + 1;
    const { metresPerLon, metresPerLat } = this.frame;
    const radiansPerYM = Math.PI / 180 / metresPerLat;
    const latRad = (lat * Math.PI) / 180;
    this.stepsPerXM = (EXTENT * across) / 360 / metresPerLon;
    this.stepsPerYM = (EXTENT * across) / 360 / metresPerLat / Math.cos(latRad);
    this.stretchPerYM = (Math.tan(latRad) * radiansPerYM) / 2;
  }

  /** Each building that touches the tile, whole: a cut would make a wall where there is none. */
  buildings(): Building[] {
    const { frame, reachM, scene } = this;
    const [footprints, roofs] = [scene.prisms[0]!, scene.prisms[1]!];
    const slicesOn = groupBy(
      roofs.shapes.near(frame, reachM),
      (at) => scene.data.roofBuildings[at],
    );
    const ringsOf = ({ shapes }: typeof roofs, at: number, unit: number) =>
      snapped(this.pathsOf(shapes.outlineOf(at, frame)), unit);

    return footprints.shapes.near(frame, reachM).flatMap((at): Building | [] => {
      const rings = ringsOf(footprints, at, FULL.footprintSteps);
      if (rings.length === 0) return [];
      const [heightM, roofM] = [footprints.heightM[at]!, footprints.roofM[at]!];
      const ground = roofM === -Infinity ? undefined : roundTo(roofM - heightM, 5);
      const estimated = footprints.isEstimated[at] === 1;
      const exactHeight = ground === undefined ? heightM : roofM - ground;
      const height = Math.max(0, roundTo(exactHeight, estimated ? 2 : 10));
      const slices = (slicesOn.get(at) ?? []).flatMap((slice): Slice | [] => {
        const rings = ringsOf(roofs, slice, FULL.sliceSteps);
        const top = roundTo(roofs.roofM[slice]! - (ground ?? 0), 10);
        return rings.length > 0 && top > height
          ? { rings, bounds: boundsOf(rings[0]!), height: top }
          : [];
      });
      slices.sort((a, b) => a.height - b.height);
      return {
        rings,
        bounds: boundsOf(rings[0]!),
        height,
        ground,
        estimated,
        slice: false,
        slices,
      };
    });
  }

  /** The scanned ground in these areas, as squares that are smaller where it is uneven. */
  ground(scanned: readonly Polygon[]): GroundTree[] {
    // An area is smaller than a block, so its corners find each block that it lies in.
    const corners = new Map<number, Point>();
    const blockStartOf = (step: number) =>
      Math.min(step - (step % BLOCK_STEPS), EXTENT - BLOCK_STEPS);
    for (const [x, y] of this.clip(scanned).flat(2)) {
      const [west, north] = [blockStartOf(x), blockStartOf(y)];
      corners.set(blockAt(west, north), [west, north]);
    }
    return [...corners.values()].flatMap(([west, north]) => {
      const root = quadtreeOf(this.levelsIn(west, north));
      return root === null ? [] : { column: west / BLOCK_STEPS, row: north / BLOCK_STEPS, root };
    });
  }

  /** A block's ground levels, row after row. */
  private levelsIn(west: number, north: number): Float32Array {
    const { z, x, y } = this.id;
    const shareOf = (tile: number, first: number, sample: number) =>
      (tile + (first + (sample + 0.5) * GROUND_STEPS) / EXTENT) / 2 ** z;
    const levelsM = new Float32Array(SAMPLES * SAMPLES);
    for (let row = 0; row < SAMPLES; row++) {
      const lat = latOfY(shareOf(y, north, row));
      for (let column = 0; column < SAMPLES; column++) {
        const lon = lonOfX(shareOf(x, west, column));
        levelsM[row * SAMPLES + column] = this.scene.terrain.levelAt({ lat, lon });
      }
    }
    return levelsM;
  }

  water(): Rings[] {
    const { water } = this.scene;
    return clipped(
      water.near(this.frame, this.reachM).map((i) => this.pathsOf(water.outlineOf(i, this.frame))),
    );
  }

  /** The stretches of street that lie over the water. */
  bridges(water: Rings[]): Rings[] {
    if (water.length === 0) return [];
    const isWet = wetTest(water);
    const { streets } = this.scene;
    const geometry: Rings = [];
    for (const street of streets.near(this.frame, this.reachM)) {
      for (const path of this.pathsOf(streets.outlineOf(street, this.frame), 'lines')) {
        for (let i = 1; i < path.length; i++) {
          const [[ax, ay], [bx, by]] = [path[i - 1]!, path[i]!];
          const count = Math.ceil(Math.hypot(bx - ax, by - ay) / BRIDGE_STEPS);
          let stretch: Point[] | undefined;
          for (let step = 0; step <= count; step++) {
            const x = Math.round(ax + ((bx - ax) * step) / count);
            const y = Math.round(ay + ((by - ay) * step) / count);
            if (!isWet(x, y)) stretch = undefined;
            else if (stretch) stretch[1] = [x, y];
            else
              geometry.push(
                (stretch = [
                  [x, y],
                  [x + 1, y],
                ]),
              );
          }
        }
      }
    }
    return geometry.length > 0 ? [geometry] : [];
  }

  clip(polygons: readonly Polygon[]): Rings[] {
    return clipped(
      polygons.map((rings) =>
        rings.map((ring) => ring.map(([lon, lat]) => this.pointAt(lon!, lat!))),
      ),
    );
  }

  private pointAt(lon: number, lat: number): Point {
    const { z, x, y } = this.id;
    return [
      Math.round((xOfLon(lon) * 2 ** z - x) * EXTENT),
      Math.round((yOfLat(lat) * 2 ** z - y) * EXTENT),
    ];
  }

  /** Joins an outline's edges up again. */
  private pathsOf({ edges, length }: Outline, kind: 'rings' | 'lines' = 'rings'): Rings {
    const { stepsPerXM, stepsPerYM, stretchPerYM } = this;
    const pointOf = (at: number): Point => {
      const northM = edges[at + 1]!;
      return [
        Math.round(EXTENT / 2 + edges[at]! * stepsPerXM) | 0,
        Math.round(EXTENT / 2 - northM * stepsPerYM * (1 + northM * stretchPerYM)) | 0,
      ];
    };
    const paths: Rings = [];
    let path: Point[] = [];
    for (let i = 0; i < length; i += 4) {
      if (i === 0 || edges[i] !== edges[i - 2] || edges[i + 1] !== edges[i - 1]) {
        paths.push((path = kind === 'lines' ? [pointOf(i)] : []));
      }
      path.push(pointOf(i + 2));
    }
    return paths;
  }
}

/** A gap in the scan takes the level around it. */
function quadtreeOf(levelsM: Float32Array, column = 0, row = 0, side = SAMPLES): GroundNode {
  let [lowestM, highestM, sumM, count] = [Infinity, -Infinity, 0, 0];
  for (let y = row; y < row + side; y++) {
    for (let x = column; x < column + side; x++) {
      const levelM = levelsM[y * SAMPLES + x]!;
      if (Number.isNaN(levelM)) continue;
      lowestM = Math.min(lowestM, levelM);
      highestM = Math.max(highestM, levelM);
      sumM += levelM;
      count++;
    }
    if (highestM - lowestM <= GROUND_RANGE_M) continue;
    const half = side / 2;
    return [0, 1, 2, 3].map((quarter) =>
      quadtreeOf(levelsM, column + (quarter % 2) * half, row + (quarter >> 1) * half, half),
    );
  }
  return count > 0 ? sumM / count : null;
}

/** Whether a point lies in the water, to within BRIDGE_STEPS. */
function wetTest(water: Rings[]): (x: number, y: number) => boolean {
  const side = EXTENT / BRIDGE_STEPS;
  const cells = new Uint8Array(side * side);
  const outline = new Outline();
  for (const rings of water) {
    outline.length = 0;
    for (const ring of rings) ring.forEach((to, i) => outline.addEdge(...ring.at(i - 1)!, ...to));
    const [, north, , south] = boundsOf(rings[0]!);
    for (let row = Math.floor(north / BRIDGE_STEPS); row * BRIDGE_STEPS < south; row++) {
      const crossings = outline.crossingsAt((row + 0.5) * BRIDGE_STEPS);
      const cellAt = (i: number) => row * side + Math.round(crossings[i]! / BRIDGE_STEPS);
      for (let i = 0; i < crossings.length; i += 2) cells.fill(1, cellAt(i), cellAt(i + 1));
    }
  }
  return (x, y) =>
    x >= 0 &&
    x < EXTENT &&
    cells[Math.floor(y / BRIDGE_STEPS) * side + Math.floor(x / BRIDGE_STEPS)] === 1;
}

const roundTo = (value: number, stepsPerUnit: number) =>
  Math.round(value * stepsPerUnit) / stepsPerUnit;
