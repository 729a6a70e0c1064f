// Writes what ../readTile.ts reads; docs/shadows.md describes the format.
import { deflateSync } from 'fflate';
import { PbfWriter } from 'pbf';
import type { TileId } from '../grid';
import { BUILDING, GROUND, GROUND_LEVELS_PER_M, type Precision } from '../readTile';
import { boundsOfAll, ringOf, boundsOf, type Rings } from './rings';
import { prismsOf, type Building, type GroundNode, type GroundTree } from './TileCutter';

export interface TileContent {
  /** The buildings' corners must be multiples of it already. */
  readonly precision: Precision;
  /** In a far tile, `standsFor` counts the detail tiles row after row. */
  readonly blocks: readonly { buildings: Building[]; standsFor?: number }[];
  readonly ground?: readonly GroundTree[];
  readonly water?: readonly Rings[];
  readonly seating?: readonly Rings[];
  readonly known?: readonly Rings[];
  readonly bridges?: readonly Rings[];
}

export function encodeFile(tiles: readonly { id: TileId; bytes: Uint8Array }[]): Uint8Array {
  const file = new PbfWriter();
  for (const { id, bytes } of tiles) {
    for (const number of [id.z, id.x, id.y]) file.writeVarint(number);
    file.writeBytes(bytes);
  }
  return file.finish();
}

export function encodeTile(content: TileContent): Uint8Array {
  const { precision, blocks, ground = [], water, seating, known, bridges } = content;
  const tile = new PbfWriter();
  const write = (...numbers: number[]) => numbers.forEach((number) => tile.writeVarint(number));
  function writeSection(fill: (section: SectionWriter) => void) {
    const section = new SectionWriter();
    fill(section);
    tile.writeBytes(section.finish());
  }

  write(precision.footprintSteps, precision.sliceSteps, precision.heightDm, blocks.length);
  for (const { buildings, standsFor } of blocks) {
    const prisms = buildings.flatMap(prismsOf);
    const [west, north, east, south] = boundsOfAll(prisms);
    let [heightM, roofM] = [0, -Infinity];
    for (const { height, ground = -Infinity } of prisms) {
      heightM = Math.max(heightM, height);
      roofM = Math.max(roofM, ground + height);
    }
    tile.writeSVarint(west);
    tile.writeSVarint(north);
    write(east - west, south - north, Math.ceil(heightM));
    tile.writeBoolean(roofM !== -Infinity);
    if (roofM !== -Infinity) tile.writeSVarint(Math.ceil(roofM));
    tile.writeBoolean(standsFor !== undefined);
    if (standsFor !== undefined) write(standsFor);
    writeSection((section) => section.buildings(buildings, precision));
  }
  write(ground.length);
  for (const { column, row, root } of ground) {
    write(column, row);
    writeSection((section) => section.groundNode(root));
  }
  for (const shapes of [water, seating, known, bridges]) {
    writeSection((section) => shapes?.forEach((paths) => section.paths(paths, 1)));
  }
  return tile.finish();
}

/** A tile has hundreds of small sections, and each would otherwise clear a large hash table. */
const DEFLATE_OPTIONS = { level: 6, mem: 1 } as const;

/** Writes one compressed part of a tile. Its numbers are differences from those before them. */
class SectionWriter {
  private readonly numbers = new PbfWriter();
  private x = 0;
  private y = 0;
  private level = 0;

  finish(): Uint8Array {
    return deflateSync(this.numbers.finish(), DEFLATE_OPTIONS);
  }

  buildings(buildings: Building[], { footprintSteps, sliceSteps, heightDm }: Precision) {
    const { numbers } = this;
    const unitsOf = (metres: number) => Math.round((metres * 10) / heightDm);
    let [lastGround, lastHeight] = [0, 0];
    for (const { rings, height, ground, estimated, slice, slices } of buildings) {
      numbers.writeVarint(
        (estimated ? BUILDING.isEstimated : 0) +
          (ground === undefined ? 0 : BUILDING.hasGround) +
          (slice ? BUILDING.isSlice : 0) +
          slices.length * BUILDING.slices,
      );
      if (ground !== undefined) {
        numbers.writeSVarint(unitsOf(ground) - lastGround);
        lastGround = unitsOf(ground);
      }
      numbers.writeSVarint(unitsOf(height) - lastHeight);
      let below = (lastHeight = unitsOf(height));
      this.paths(rings, footprintSteps);
      for (const each of slices) {
        numbers.writeVarint(unitsOf(each.height) - below);
        below = unitsOf(each.height);
        this.paths(each.rings, sliceSteps);
      }
    }
  }

  groundNode(node: GroundNode) {
    const { numbers } = this;
    if (node === null) return numbers.writeVarint(GROUND.unknown);
    if (typeof node === 'number') {
      const level = Math.round(node * GROUND_LEVELS_PER_M);
      numbers.writeVarint(GROUND.level);
      numbers.writeSVarint(level - this.level);
      this.level = level;
    } else {
      numbers.writeVarint(GROUND.quarters);
      for (const quarter of node) this.groundNode(quarter);
    }
  }

  paths(paths: Rings, unit: number) {
    const { numbers } = this;
    paths.forEach((path, at) => {
      const [first, opposite] = [path[0]!, path[2]!];
      const isBox = path.length === 4 && isUpright(path);
      numbers.writeVarint(2 * (isBox ? 0 : path.length) + (at + 1 < paths.length ? 1 : 0));
      numbers.writeSVarint(first[0] / unit - Math.round(this.x / unit));
      numbers.writeSVarint(first[1] / unit - Math.round(this.y / unit));
      [this.x, this.y] = first;
      if (isBox) {
        numbers.writeVarint((opposite[0] - first[0]) / unit);
        numbers.writeVarint((opposite[1] - first[1]) / unit);
        return;
      }
      for (let corner = 1; corner < path.length; corner++) {
        numbers.writeSVarint((path[corner]![0] - path[corner - 1]![0]) / unit);
        numbers.writeSVarint((path[corner]![1] - path[corner - 1]![1]) / unit);
      }
    });
  }
}

/** Whether four corners are those of their own bounds, clockwise from the north-west. */
const isUpright = (path: Rings[number]) =>
  ringOf(boundsOf(path)).every(([x, y], at) => x === path[at]![0] && y === path[at]![1]);
