// Reads what write/encodeTile.ts writes; docs/shadows.md describes the format. Each block is
// compressed by itself, so that a cast or a view unpacks only what it needs.
import { inflateSync } from 'fflate';
import { PbfReader } from 'pbf';
import { BLOCK_STEPS, boxInTile, detailTileIn, EXTENT, tileName, type TileId } from './grid';
import { readVectorTile } from './readVectorTile';
import { lazy, shapeOf } from './Tile';
import type { Block, GroundBlock, GroundPatch, Path, Prism, Tile, TileSource } from './Tile';

/** What a tile's numbers are multiples of. */
export interface Precision {
  readonly footprintSteps: number;
  readonly sliceSteps: number;
  readonly heightDm: number;
}

/** A building's first number is the sum of these, and of `slices` for each slice on it. */
export const BUILDING = { isEstimated: 1, hasGround: 2, isSlice: 4, slices: 8 };
/** A node of the ground's quadtree. */
export const GROUND = { level: 0, quarters: 1, unknown: 2 };
export const GROUND_LEVELS_PER_M = 5;

/** The tiles in a file, by name. `id` is the square that the file covers. */
export function readTileFile(format: number, id: TileId, bytes: Uint8Array) {
  const sources: TileSource[] = format === 1 ? [{ format, id, bytes }] : [];
  for (const file = new PbfReader(bytes); format > 1 && file.pos < file.length;) {
    const id = { z: file.readVarint(), x: file.readVarint(), y: file.readVarint() };
    sources.push({ format, id, bytes: file.readBytes() });
  }
  return new Map(sources.map((source) => [tileName(source.id), lazy(() => readTile(source))]));
}

export type TilesByName = ReturnType<typeof readTileFile>;

/** Decodes only the blocks' boxes; the rest follows when it is asked for. */
export function readTile(source: TileSource): Tile {
  if (source.format === 1) return readVectorTile(source);
  const { id } = source;
  const tile = new PbfReader(source.bytes);
  const next = () => tile.readVarint();
  const nextSigned = () => tile.readSVarint();
  const list = <Item>(read: () => Item) => Array.from({ length: next() }, read);
  function section<Content>(read: (section: SectionReader) => Content) {
    const bytes = tile.readBytes();
    return lazy(() => read(new SectionReader(id, inflateSync(bytes))));
  }

  const precision = { footprintSteps: next(), sliceSteps: next(), heightDm: next() };
  const blocks = list((): Block => {
    const box = boxInTile(id, nextSigned(), nextSigned(), next(), next());
    const heightM = next();
    const roofM = tile.readBoolean() ? nextSigned() : -Infinity;
    const standsFor = tile.readBoolean() ? tileName(detailTileIn(id, next())) : undefined;
    const prisms = section((buildings) => buildings.prisms(precision));
    return {
      ...box,
      heightM,
      roofM,
      standsFor,
      get prisms() {
        return prisms();
      },
    };
  });
  const ground = list((): GroundBlock => {
    const [west, north] = [next() * BLOCK_STEPS, next() * BLOCK_STEPS];
    const patches = section((quadtree) => quadtree.patches(west, north));
    return { ...boxInTile(id, west, north, BLOCK_STEPS), patches };
  });
  const shapes = () => section((layer) => layer.allPaths().map(shapeOf));
  const [water, seating, known] = [shapes(), shapes(), shapes()];
  const bridges = section((layer) => layer.allPaths().flat());
  return { source, blocks, ground: () => ground, water, seating, known, bridges };
}

/** Reads one compressed part of a tile. Its numbers are differences from those before them. */
class SectionReader {
  private readonly numbers: PbfReader;
  /** Where the last path began, in steps from the tile's north-west corner. */
  private x = 0;
  private y = 0;

  constructor(
    private readonly id: TileId,
    bytes: Uint8Array,
  ) {
    this.numbers = new PbfReader(bytes);
  }

  prisms({ footprintSteps, sliceSteps, heightDm }: Precision): Prism[] {
    const { numbers } = this;
    const prisms: Prism[] = [];
    let [ground, height] = [0, 0];
    while (numbers.pos < numbers.length) {
      const head = numbers.readVarint();
      const isEstimated = (head & BUILDING.isEstimated) !== 0;
      const hasGround = (head & BUILDING.hasGround) !== 0;
      if (hasGround) ground += numbers.readSVarint();
      const groundM = hasGround ? (ground * heightDm) / 10 : NaN;
      height += numbers.readSVarint();
      for (let slice = 0, top = height; slice * BUILDING.slices <= head; slice++) {
        if (slice > 0) top += numbers.readVarint();
        const isSlice = slice > 0 || (head & BUILDING.isSlice) !== 0;
        const shape = shapeOf(this.paths(slice > 0 ? sliceSteps : footprintSteps));
        const heightM = (top * heightDm) / 10;
        prisms.push(Object.assign(shape, { heightM, groundM, isEstimated, isSlice }));
      }
    }
    return prisms.sort((a, b) => b.heightM - a.heightM);
  }

  patches(west: number, north: number): GroundPatch[] {
    const { numbers, id } = this;
    const patches: GroundPatch[] = [];
    let level = 0;
    function readNode(x: number, y: number, side: number) {
      const node = numbers.readVarint();
      if (node === GROUND.level) {
        level += numbers.readSVarint();
        patches.push(
          Object.assign(boxInTile(id, x, y, side), { levelM: level / GROUND_LEVELS_PER_M }),
        );
      } else if (node === GROUND.quarters) {
        const half = side / 2;
        for (let at = 0; at < 4; at++) readNode(x + (at % 2) * half, y + (at >> 1) * half, half);
      }
    }
    readNode(west, north, BLOCK_STEPS);
    return patches;
  }

  /** Each shape's paths. */
  allPaths(): Path[][] {
    const shapes: Path[][] = [];
    while (this.numbers.pos < this.numbers.length) shapes.push(this.paths(1));
    return shapes;
  }

  /** One shape's paths, whose corners are multiples of `unit` steps. */
  private paths(unit: number): Path[] {
    const { numbers, id } = this;
    const scale = 1 / (EXTENT * 2 ** id.z);
    const paths: Path[] = [];
    for (let hasNext = true; hasNext;) {
      const head = numbers.readVarint();
      hasNext = head % 2 === 1;
      this.x = (Math.round(this.x / unit) + numbers.readSVarint()) * unit;
      this.y = (Math.round(this.y / unit) + numbers.readSVarint()) * unit;
      // The scale is a power of two, so these sums are exact.
      let x = (id.x * EXTENT + this.x) * scale;
      let y = (id.y * EXTENT + this.y) * scale;
      const size = unit * scale;
      const path = [x, y];
      if (head < 2) {
        const east = x + numbers.readVarint() * size;
        const south = y + numbers.readVarint() * size;
        path.push(east, y, east, south, x, south);
      }
      for (let left = (head >> 1) - 1; left > 0; left--) {
        path.push((x += numbers.readSVarint() * size), (y += numbers.readSVarint() * size));
      }
      paths.push(path);
    }
    return paths;
  }
}
