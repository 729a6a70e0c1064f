import { classifyRings, VectorTile, type VectorTileFeature } from '@mapbox/vector-tile';
import { PbfReader } from 'pbf';
import { blockAt, EXTENT, type Box, type TileId } from './grid';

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

export interface Tile {
  /** What it was read from. */
  readonly source: readonly [id: TileId, bytes: Uint8Array];
  readonly blocks: readonly Block[];
  readonly ground: () => readonly GroundPatch[];
  /** Decodes only one block's ground. Undefined where there is no scan. */
  readonly groundAt: (x: number, y: number) => number | undefined;
  readonly water: () => readonly Shape[];
  /** The stretches of street that cross water. */
  readonly bridges: () => readonly Path[];
  readonly seating: () => readonly Shape[];
  /** Where the buildings are complete. The shapes overlap. */
  readonly known: () => readonly Shape[];
}

/** Decodes only the blocks' boxes; the rest follows when it is asked for. */
export function readTile(id: TileId, bytes: Uint8Array): Tile {
  const { layers } = new VectorTile(new PbfReader(bytes));
  const step = 1 / (EXTENT * 2 ** id.z);
  const [originX, originY] = [id.x * EXTENT, id.y * EXTENT];

  const featuresOf = (name: string, first = 0, count = layers[name]?.length ?? 0) =>
    Array.from({ length: count }, (_, i) => layers[name]!.feature(first + i));
  const pathOf = (points: { x: number; y: number }[], length = points.length): Path => {
    const path: number[] = [];
    for (let i = 0; i < length; i++) {
      path.push((originX + points[i]!.x) * step, (originY + points[i]!.y) * step);
    }
    return path;
  };
  const shapesOf = (feature: VectorTileFeature): Shape[] =>
    classifyRings(feature.loadGeometry()).map((rings) =>
      shapeOf(rings.map((ring) => pathOf(ring, ring.length - 1))),
    );
  const prismsOf = (feature: VectorTileFeature): Prism[] => {
    const { height, ground = NaN, estimated, slice } = feature.properties;
    const roof = {
      heightM: Number(height),
      groundM: Number(ground),
      isEstimated: !!estimated,
      isSlice: !!slice,
    };
    return shapesOf(feature).map((shape) => Object.assign(shape, roof));
  };

  // The roofs are stored block after block.
  let nextRoof = 0;
  const blocks = featuresOf('blocks').map((feature): Block => {
    const { count, height, roof = -Infinity, tile } = feature.properties;
    const first = nextRoof;
    nextRoof += Number(count);
    const prisms = lazy(() => featuresOf('roofs', first, Number(count)).flatMap(prismsOf));
    return {
      ...shapesOf(feature)[0]!,
      heightM: Number(height),
      roofM: Number(roof),
      standsFor: tile?.toString(),
      get prisms() {
        return prisms();
      },
    };
  });

  const groundFeatures = lazy(() => featuresOf('ground'));
  const patchesOf = (feature: VectorTileFeature): GroundPatch[] =>
    shapesOf(feature).map((shape) =>
      Object.assign(shape, { levelM: Number(feature.properties.level) }),
    );

  const areasIn = (name: string) => lazy(() => featuresOf(name).flatMap(shapesOf));
  return {
    source: [id, bytes],
    blocks,
    ground: lazy(() => groundFeatures().flatMap(patchesOf)),
    groundAt(x, y) {
      const [stepsX, stepsY] = [x / step - originX, y / step - originY];
      if (Math.min(stepsX, stepsY) < 0 || Math.max(stepsX, stepsY) >= EXTENT) return undefined;
      const block = blockAt(stepsX, stepsY);
      return groundFeatures()
        .filter(({ properties }) => properties.block === block)
        .flatMap(patchesOf)
        .find(({ west, north, east, south }) => west <= x && x < east && north <= y && y < south)
        ?.levelM;
    },
    water: areasIn('water'),
    bridges: lazy(() =>
      featuresOf('bridges').flatMap((feature) =>
        feature.loadGeometry().map((line) => pathOf(line)),
      ),
    ),
    seating: areasIn('seating'),
    known: areasIn('known'),
  };
}

function shapeOf(rings: Path[]): Shape {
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

function lazy<T>(make: () => T): () => T {
  let value: T | undefined;
  return () => (value ??= make());
}
