import { createReadStream } from 'node:fs';
import { stat } from 'node:fs/promises';
import { Readable, type TransformCallback } from 'node:stream';
import { buffer } from 'node:stream/consumers';
import { finished } from 'node:stream/promises';
import { inflateSync } from 'node:zlib';
import { wallClock } from '@sunny/sun';
import { polygonsOf } from '@sunny/venues';
import type { Feature, Geometry } from 'geojson';
import { OSMTransform, parse } from 'osm-pbf-parser-node';
import osm2geojson from 'osm2geojson-lite';
import type { Progress, Step } from '../../Progress';
import { fileError, UserError } from '../../UserError';
import type { LonLat } from '../../rd';
import { nestRings } from './nestRings';
import { NodePositions, type OsmNode } from './NodePositions';

export type OsmTags = Record<string, string>;
export type OsmFeature = Feature<Geometry, OsmTags>;
type Filter = (tags: OsmTags) => boolean;

type Element = { id: number; tags?: OsmTags } & (
  | ({ type: 'node' } & OsmNode)
  | { type: 'way'; refs: number[] }
  | { type: 'relation'; members: { type: string; ref: number; role: string }[] }
);
type Relation = Extract<Element, { type: 'relation' }> & { tags: OsmTags };

interface Header {
  optional_features: string[];
  osmosis_replication_timestamp: number;
}

export const PBF_SIGNATURE_BYTES = 32;
export const isPbf = (start: Buffer) =>
  start.subarray(4, PBF_SIGNATURE_BYTES).includes('OSMHeader');

const CONVERT = 'Convert it with: osmium cat FILE -o new.osm.pbf';

/** Refuses a missing file, or one of another kind, without reading it through. */
export async function checkExtractFile(file: string): Promise<void> {
  try {
    if (!isPbf(await buffer(createReadStream(file, { end: PBF_SIGNATURE_BYTES })))) {
      throw new Error(`it is not an .osm.pbf file. If it is OpenStreetMap XML: ${CONVERT}`);
    }
  } catch (error) {
    throw fileError('read', file, error);
  }
}

/** An .osm.pbf file as GeoJSON features. Nodes are read once and kept; ways anew for each question. */
export class OsmExtract {
  /** The day of its data, if it says so. */
  date?: string;
  private readonly positions = new NodePositions();
  /** An editor such as JOSM gives negative ids, in no order, to what has not been uploaded. */
  private readonly newPositions = new Map<number, LonLat>();
  private readonly multipolygons: Relation[] = [];
  /** The numbers of the blocks that hold ways. */
  private readonly wayBlocks = new Set<number>();

  constructor(
    private readonly file: string,
    private readonly progress: Progress,
  ) {}

  /** Whether every block is there and passes its checksum. */
  async isWhole(): Promise<boolean> {
    try {
      await finished(Readable.from(this.blocks('checkExtract', undefined, () => [])).resume());
      return true;
    } catch (error) {
      if (error instanceof UserError) return false;
      throw error;
    }
  }

  /** Reads the whole file, and returns the nodes that are wanted. It comes before `areasAndLines`. */
  async points(step: Step, isWanted: Filter): Promise<OsmFeature[]> {
    const points: OsmFeature[] = [];
    let lastId = -Infinity;
    for await (const [number, elements] of this.blocks(step)) {
      const nodes = elements.filter((element) => element.type === 'node');
      for (const node of nodes) {
        if (node.id < 0) this.newPositions.set(node.id, [node.lon, node.lat]);
        else if (node.id > lastId) lastId = node.id;
        else {
          const problem =
            'it is not sorted, or holds history. Mend it with osmium sort or time-filter';
          throw fileError('read', this.file, new Error(problem));
        }
        if (!node.tags || !isWanted(node.tags)) continue;
        points.push(featureOf(node, { type: 'Point', coordinates: [node.lon, node.lat] }));
      }
      this.positions.add(nodes.filter(({ id }) => id >= 0));
      if (nodes.length === elements.length) continue;
      for (const element of elements) {
        if (element.type === 'way') this.wayBlocks.add(number);
        else if (element.type === 'relation' && element.tags?.type === 'multipolygon') {
          this.multipolygons.push(element as Relation);
        }
      }
    }
    return points;
  }

  /** The ways and multipolygons that are wanted and have a shape, some thousands at a time. */
  async *areasAndLines(step: Step, isWanted: Filter): AsyncGenerator<OsmFeature[]> {
    const relations = this.multipolygons.filter(({ tags }) => isWanted(tags));
    const memberRefs = new Map<number, number[]>();
    for (const { members } of relations) {
      for (const { type, ref } of members) if (type === 'way') memberRefs.set(ref, []);
    }

    for await (const [, elements] of this.blocks(step, this.wayBlocks)) {
      const features = [];
      for (const way of elements) {
        if (way.type !== 'way') continue;
        if (memberRefs.has(way.id)) memberRefs.set(way.id, way.refs);
        const geometry = way.tags && isWanted(way.tags) && this.shapeOfWay(way.refs, way.tags);
        if (geometry) features.push(featureOf(way, geometry));
      }
      yield features;
    }

    for (let first = 0; first < relations.length; first += 1000) {
      yield relations.slice(first, first + 1000).flatMap((relation) => {
        const geometry = this.shapeOfRelation(relation, memberRefs);
        return geometry ? featureOf(relation, geometry) : [];
      });
    }
  }

  /** A closed way is an area, unless it is a street that runs in a circle. */
  private shapeOfWay(refs: number[], tags: OsmTags): Geometry | undefined {
    const line = this.lineOf(refs);
    const isStreet = 'highway' in tags && tags.area !== 'yes' && tags.leisure !== 'outdoor_seating';
    if (isStreet || refs.length < 4 || refs[0] !== refs.at(-1)) {
      return line.length > 1 ? { type: 'LineString', coordinates: line } : undefined;
    }
    return line.length === refs.length ? { type: 'Polygon', coordinates: [line] } : undefined;
  }

  /** Nothing for one that lacks a piece, as at the edge of an extract. */
  private shapeOfRelation({ id, members }: Relation, memberRefs: Map<number, number[]>) {
    const pieces = [];
    for (const { type, ref } of members.filter(({ type }) => type === 'way')) {
      const refs = memberRefs.get(ref) ?? [];
      const geometry = this.lineOf(refs).map(([lon, lat]) => ({ lon, lat }));
      if (geometry.length < Math.max(2, refs.length)) return undefined;
      pieces.push({ type, ref, role: 'outer', geometry });
    }
    const elements = [{ type: 'relation', id, members: pieces, tags: { area: 'yes' } }];
    const geometry = osm2geojson({ elements }, { completeFeature: true }).features[0]?.geometry;
    return nestRings(polygonsOf(geometry).flat());
  }

  /** Less the nodes that lie outside the extract. */
  private lineOf(refs: number[]): LonLat[] {
    return refs
      .map((ref) => (ref < 0 ? this.newPositions : this.positions).get(ref))
      .filter((position) => position !== undefined);
  }

  private async *blocks(
    step: Step,
    only?: Set<number>,
    read = parse,
  ): AsyncGenerator<[number, Element[]]> {
    const { file, progress } = this;
    const refuse = (problem: string) => fileError('read', file, new Error(problem));
    const input = createReadStream(file, { highWaterMark: 1 << 20 });
    const splitter = new BlockSplitter({ writeRaw: true });
    input.on('error', (error) => splitter.destroy(error));
    input.on('data', (chunk) => progress.advance(chunk.length)).pipe(splitter);
    try {
      progress.step(step, (await stat(file)).size);
      let number = 0;
      for await (const block of splitter as AsyncIterable<Buffer | [Header]>) {
        number++;
        if (Array.isArray(block)) {
          if (block[0].optional_features.includes('LocationsOnWays')) {
            throw refuse('its ways hold their own locations. Give the file that it was made from');
          }
          const seconds = block[0].osmosis_replication_timestamp;
          if (seconds > 0) this.date = wallClock(seconds * 1000).date;
        } else if (only?.has(number) ?? true) {
          yield [number, read(inflateSync(block), splitter) as Element[]];
        }
      }
    } catch (error) {
      if (error instanceof UserError) throw error;
      if ('syscall' in (error as Error)) throw fileError('read', file, error);
      throw refuse(
        /not implemented/.test(String(error))
          ? `its blocks are not compressed with zlib. ${CONVERT}`
          : 'it is cut off or damaged',
      );
    } finally {
      input.destroy();
    }
  }
}

const featureOf = ({ type, id, tags = {} }: Element, geometry: Geometry): OsmFeature => ({
  type: 'Feature',
  // A negative id means nothing outside its own file.
  ...(id >= 0 && { id: `${type}/${id}` }),
  properties: tags,
  geometry,
});

/** The library throws from inside the stream, where nothing could catch it. */
class BlockSplitter extends OSMTransform {
  override _transform(chunk: Buffer, encoding: BufferEncoding, next: TransformCallback): void {
    try {
      super._transform(chunk, encoding, next);
    } catch (error) {
      next(error as Error);
    }
  }
}
