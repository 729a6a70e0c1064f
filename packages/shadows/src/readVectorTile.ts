// Format 1, which release 2.0.0 wrote: a Mapbox Vector Tile in each file.
import { classifyRings, VectorTile, type VectorTileFeature } from '@mapbox/vector-tile';
import { groupBy } from '@sunny/terraces';
import { PbfReader } from 'pbf';
import { BLOCK_STEPS, boxInTile, EXTENT } from './grid';
import { lazy, shapeOf } from './Tile';
import type { Block, GroundBlock, Path, Prism, Shape, Tile, TileSource } from './Tile';

/** A ground feature's `block` is its block's column times this, plus its row. */
const BLOCK_ROWS = 1024;

export function readVectorTile(source: TileSource): Tile {
  const { id, bytes } = source;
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

  function groundBlockOf([block, features]: [number, VectorTileFeature[]]): GroundBlock {
    const [column, row] = [Math.floor(block / BLOCK_ROWS), block % BLOCK_ROWS];
    const patchesOf = (feature: VectorTileFeature) =>
      shapesOf(feature).map((shape) => ({ ...shape, levelM: Number(feature.properties.level) }));
    return {
      ...boxInTile(id, column * BLOCK_STEPS, row * BLOCK_STEPS, BLOCK_STEPS),
      patches: lazy(() => features.flatMap(patchesOf)),
    };
  }

  const shapesIn = (name: string) => lazy(() => featuresOf(name).flatMap(shapesOf));
  return {
    source,
    blocks,
    ground: lazy(() =>
      [...groupBy(featuresOf('ground'), ({ properties }) => Number(properties.block))].map(
        groundBlockOf,
      ),
    ),
    water: shapesIn('water'),
    bridges: lazy(() =>
      featuresOf('bridges').flatMap((feature) =>
        feature.loadGeometry().map((line) => pathOf(line)),
      ),
    ),
    seating: shapesIn('seating'),
    known: shapesIn('known'),
  };
}
