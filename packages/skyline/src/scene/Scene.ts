import type { LatLon } from '@sunny/sun';
import { LocalFrame } from '../geometry';
import { groundFromNeighbours, Terrain, type TerrainData } from './ground';
import { ShapeLayer, type ShapeData } from './shapes';

export const STREET_KINDS = ['main', 'local', 'pedestrian', 'cycle', 'path'] as const;
export type StreetKind = (typeof STREET_KINDS)[number];

const PATTERNS: [StreetKind, RegExp][] = [
  ['main', /^(motorway|trunk|primary|secondary|tertiary|busway)/],
  ['pedestrian', /^pedestrian$/],
  ['cycle', /^cycleway$/],
  ['path', /^(footway|path|steps|track|bridleway|service|corridor|platform)$/],
];

/** What OpenStreetMap's `highway` value means for a terrace beside it. */
export function streetKindOf(highway = ''): StreetKind {
  return PATTERNS.find(([, pattern]) => pattern.test(highway))?.[0] ?? 'local';
}

/** Outlines with a flat top. */
export interface PrismData {
  readonly shapes: ShapeData;
  /** For each node of the tree, the greatest height above the ground in it. */
  readonly heightM: Float32Array;
  /** For each node, its highest roof above NAP; -Infinity where no ground level is known. */
  readonly roofM: Float32Array;
  /** For each prism, 1 if its height is an estimate. */
  readonly isEstimated: Uint8Array;
}

interface StreetData {
  readonly shapes: ShapeData;
  /** For each street, its index in STREET_KINDS. */
  readonly kinds: Uint8Array;
}

/** Plain data over shared memory: worker threads receive it without a copy. */
export interface SceneData {
  readonly buildingCount: number;
  readonly estimatedHeightCount: number;
  /** Footprints. Under a scan, each reaches up to the lowest part of its roof. */
  readonly buildings: PrismData;
  /** For each building, what the scan is checked against. */
  readonly buildingTags: {
    /** NaN if unknown. */
    readonly ridgeM: Float32Array;
    /** 0 if unknown. */
    readonly builtYear: Uint16Array;
    /** 1 if it has a height or storeys. */
    readonly hasOwnHeight: Uint8Array;
  };
  /** The slices of scanned roofs, which stand on the footprints. */
  readonly roofs: PrismData;
  /** For each slice, the building that it stands on. */
  readonly roofBuildings: Uint32Array;
  readonly terrain: TerrainData;
  readonly streets: StreetData;
  readonly water: ShapeData;
}

export type PrismLayer = Omit<PrismData, 'shapes'> & { readonly shapes: ShapeLayer };

/** One thread's view of a finished SceneBuilder. */
export class Scene {
  readonly buildings: ShapeLayer;
  /** All that casts shade: the footprints, then the slices of roofs. */
  readonly prisms: readonly PrismLayer[];
  readonly terrain: Terrain;
  readonly streets: ShapeLayer;
  readonly water: ShapeLayer;

  constructor(readonly data: SceneData) {
    this.buildings = new ShapeLayer(data.buildings.shapes, 'areas');
    this.prisms = [
      { ...data.buildings, shapes: this.buildings },
      { ...data.roofs, shapes: new ShapeLayer(data.roofs.shapes, 'areas') },
    ];
    this.terrain = new Terrain(data.terrain);
    this.streets = new ShapeLayer(data.streets.shapes, 'lines');
    this.water = new ShapeLayer(data.water, 'areas');
  }

  hasBuildingWithin(place: LatLon, radiusM: number): boolean {
    const frame = new LocalFrame(place);
    return this.buildings
      .near(frame, radiusM)
      .some((building) => this.buildings.distanceTo(building, frame) <= radiusM);
  }

  isIndoors(place: LatLon): boolean {
    return this.hasBuildingWithin(place, 0);
  }

  /** Ground level above NAP, from the scan or else the nearest buildings; NaN with neither. */
  groundAt(place: LatLon): number {
    const { buildings } = this;
    const { heightM, roofM } = this.data.buildings;
    const scannedM = this.terrain.levelAt(place);
    if (!Number.isNaN(scannedM) || roofM[buildings.root] === -Infinity) return scannedM;

    const frame = new LocalFrame(place);
    return groundFromNeighbours((reachM) =>
      buildings
        .near(frame, reachM)
        .filter((building) => roofM[building] !== -Infinity)
        .map((building) => [
          buildings.distanceTo(building, frame),
          roofM[building]! - heightM[building]!,
        ]),
    );
  }
}
