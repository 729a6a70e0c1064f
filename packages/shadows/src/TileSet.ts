import type { LatLon } from '@sunny/sun';
import type { Bbox } from '@sunny/terraces';
import QuickLRU from 'quick-lru';
import { castSeats, type Cast, type Seating } from './castSeat';
import {
  DETAIL_REACH_M,
  DETAIL_ZOOM,
  FAR_REACH_M,
  FAR_ZOOM,
  tileName,
  tilesAround,
  type TileId,
} from './grid';
import { OpenGround } from './OpenGround';
import { readTileFile, type TilesByName } from './readTile';
import type { Polygon } from './shade/polygons';
import {
  checksumOf,
  fileWith,
  TileError,
  tilePath,
  type TileIndex,
  type TileKind,
} from './tileIndex';
import { Town } from './Town';

/** The cache holds up to twice this many; a wide screen at street zoom needs about 16. */
const FILES_IN_MEMORY = 16;

export interface TileFile {
  /** Relative to the index. */
  readonly path: string;
  /** Changes with the file's content, and only then. */
  readonly checksum: string;
  /** Throws a TileError for any bytes but this file's. */
  readonly decode: (bytes: Uint8Array) => TilesByName;
}

type Runner = (steps: Generator<void, Cast>) => Cast | Promise<Cast>;

export function runAtOnce<Result>(steps: Generator<void, Result>): Result {
  let step = steps.next();
  while (!step.done) step = steps.next();
  return step.value;
}

/** One version of the shadow tiles. `load` gets a file's bytes from wherever they are, and decodes them. */
export class TileSet {
  private readonly files = new QuickLRU<string, Promise<TilesByName>>({ maxSize: FILES_IN_MEMORY });
  private readonly towns = new QuickLRU<string, Town>({ maxSize: 1 });

  constructor(
    readonly index: TileIndex,
    private readonly load: (file: TileFile) => Promise<TilesByName>,
  ) {}

  /** The town for drawing a box's shade. Rejects unless every file that it needs is there and whole. */
  townAround(bbox: Bbox): Promise<Town> {
    return this.town(bbox, 'sketch');
  }

  /** The horizons of seats, or why nobody can sit there. `run` may pause between the steps. */
  async cast(seating: Seating, run: Runner = runAtOnce): Promise<Cast> {
    return run(castSeats(await this.townAt(seating), seating));
  }

  /** The part of a circle where people can sit. */
  async openPartOf(circle: Required<Seating>): Promise<Polygon[]> {
    return new OpenGround(await this.townAt(circle), circle, circle.radiusM).polygons();
  }

  private townAt({ lat, lon }: LatLon): Promise<Town> {
    return this.town([lon, lat, lon, lat], 'full');
  }

  private async town(bbox: Bbox, kind: 'full' | 'sketch'): Promise<Town> {
    const listed = (reachM: number, zoom: number, kind: TileKind) =>
      tilesAround(bbox, reachM, zoom).flatMap((id) => {
        const file = fileWith(this.index, id, kind);
        return file ? { ...file, tile: tileName(id) } : [];
      });
    const detail = listed(DETAIL_REACH_M, DETAIL_ZOOM, kind);
    const far = detail.length > 0 ? listed(FAR_REACH_M, FAR_ZOOM, 'far') : [];
    const tilesOf = async (wanted: typeof detail) => {
      const tiles = wanted.map(async ({ square, name, tile }) =>
        (await this.file(square, name)).get(tile)?.(),
      );
      return (await Promise.all(tiles)).filter((tile) => tile !== undefined);
    };
    const tiles = await Promise.all([tilesOf(detail), tilesOf(far)]);

    const key = [...detail, ...far].map(({ name, tile }) => `${name} ${tile}`).join();
    const town = this.towns.get(key) ?? new Town(this.index.version, ...tiles);
    this.towns.set(key, town);
    return town;
  }

  private file(square: TileId, name: string): Promise<TilesByName> {
    const loading = this.files.get(name);
    if (loading) return loading;

    const { checksums, format } = this.index;
    const [path, checksum] = [tilePath(name, format), checksums[name]!];
    const file = this.load({
      path,
      checksum,
      decode(bytes) {
        if (checksumOf(bytes) !== checksum)
          throw new TileError(`${path} is damaged, or from another build`);
        return readTileFile(format, square, bytes);
      },
    });
    this.files.set(name, file);
    // The next request tries again.
    file.catch(() => this.files.delete(name));
    return file;
  }
}
