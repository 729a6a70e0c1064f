/* eslint-disable @typescript-eslint/no-non-null-assertion -- typed arrays, indexed within bounds */
import { PbfReader, PbfWriter } from 'pbf';
import type { LonLat } from '../../rd';

export interface OsmNode {
  id: number;
  lon: number;
  lat: number;
}

const UNITS_PER_DEGREE = 1e7;
const GROUP_SIZE = 32;

interface Block {
  bytes: Uint8Array;
  /** The first id of each group, and where in `bytes` it begins. */
  firstIds: Float64Array;
  offsets: Uint32Array;
}

/**
 * The position of every node in an extract. The country has some 140 million, so they are stored as
 * in osm2pgsql's node_locations_t: small groups of differences, as varints, in about 7 bytes a node.
 */
export class NodePositions {
  private readonly blocks: Block[] = [];
  private readonly firstIds: number[] = [];
  /** The group that was decoded last. A way's nodes often share one. */
  private readonly ids = new Float64Array(GROUP_SIZE);
  private readonly units = new Int32Array(2 * GROUP_SIZE);
  private decodedCount = 0;

  /** Ids must ascend, within a call and from one to the next. */
  add(nodes: readonly OsmNode[]): void {
    if (!nodes[0]) return;
    const groupCount = Math.ceil(nodes.length / GROUP_SIZE);
    const firstIds = new Float64Array(groupCount);
    const offsets = new Uint32Array(groupCount + 1);
    const writer = new PbfWriter(new Uint8Array(nodes.length * 8));
    for (let group = 0; group < groupCount; group++) {
      const members = nodes.slice(group * GROUP_SIZE, (group + 1) * GROUP_SIZE);
      let [lastId, lastX, lastY] = [members[0]!.id, 0, 0];
      firstIds[group] = lastId;
      for (const { id, lon, lat } of members) {
        const x = Math.round(lon * UNITS_PER_DEGREE);
        const y = Math.round(lat * UNITS_PER_DEGREE);
        writer.writeVarint(id - lastId);
        writer.writeSVarint(x - lastX);
        writer.writeSVarint(y - lastY);
        [lastId, lastX, lastY] = [id, x, y];
      }
      offsets[group + 1] = writer.pos;
    }
    this.blocks.push({ bytes: writer.finish().slice(), firstIds, offsets });
    this.firstIds.push(nodes[0].id);
  }

  get(id: number): LonLat | undefined {
    const { ids, units } = this;
    if (!(id >= ids[0]! && id <= ids[this.decodedCount - 1]!)) this.decodeGroupOf(id);
    for (let i = 0; i < this.decodedCount; i++) {
      if (ids[i] !== id) continue;
      return [units[2 * i]! / UNITS_PER_DEGREE, units[2 * i + 1]! / UNITS_PER_DEGREE];
    }
    return undefined;
  }

  private decodeGroupOf(wanted: number): void {
    const block = this.blocks[lastAtMost(this.firstIds, wanted)];
    if (!block) return;
    const group = lastAtMost(block.firstIds, wanted);
    const reader = new PbfReader(block.bytes);
    reader.pos = block.offsets[group]!;
    let [id, x, y, count] = [block.firstIds[group]!, 0, 0, 0];
    for (; reader.pos < block.offsets[group + 1]!; count++) {
      this.ids[count] = id += reader.readVarint();
      this.units[2 * count] = x += reader.readSVarint();
      this.units[2 * count + 1] = y += reader.readSVarint();
    }
    this.decodedCount = count;
  }
}

/** The index of the last value that is not above `limit`, or -1. */
function lastAtMost(ascending: ArrayLike<number>, limit: number): number {
  let [low, high] = [0, ascending.length];
  while (low < high) {
    const middle = (low + high) >>> 1;
    if (ascending[middle]! <= limit) low = middle + 1;
    else high = middle;
  }
  return low - 1;
}
