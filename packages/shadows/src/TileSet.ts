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
import { readTile, type Tile } from './readTile';
import type { Polygon } from './shade/polygons';
import { checksumOf, TileError, tilePath, type TileIndex } from './tileIndex';
import { Town } from './Town';

/** The cache holds up to twice this many; a wide screen at street zoom needs about 16. */
const TILES_IN_MEMORY = 16;

export interface TileFile {
  /** Relative to the index. */
  readonly path: string;
  /** Changes with the tile's content, and only then. */
  readonly checksum: string;
  /** Throws a TileError for any bytes but this tile's. */
  readonly decode: (bytes: Uint8Array) => Tile;
}

type Runner = (steps: Generator<void, Cast>) => Cast | Promise<Cast>;

function runAtOnce(steps: Generator<void, Cast>): Cast {
  let step = steps.next();
  while (!step.done) step = steps.next();
  return step.value;
}

/** One version of the shadow tiles. `load` gets a file's bytes from wherever they are, and decodes them. */
export class TileSet {
  private readonly tiles = new QuickLRU<string, Promise<Tile>>({ maxSize: TILES_IN_MEMORY });
  private readonly towns = new QuickLRU<string, Town>({ maxSize: 1 });

  constructor(
    readonly index: TileIndex,
    private readonly load: (file: TileFile) => Promise<Tile>,
  ) {}

  /** Rejects unless every tile that the box needs is there and whole. */
  async townAround(bbox: Bbox): Promise<Town> {
    const listed = (reachM: number, zoom: number) =>
      tilesAround(bbox, reachM, zoom).filter((id) => tileName(id) in this.index.checksums);
    const detailIds = listed(DETAIL_REACH_M, DETAIL_ZOOM);
    const farIds = detailIds.length > 0 ? listed(FAR_REACH_M, FAR_ZOOM) : [];
    const [detail, far] = await Promise.all([
      Promise.all(detailIds.map((id) => this.tile(id))),
      Promise.all(farIds.map((id) => this.tile(id))),
    ]);

    const key = [...detailIds, ...farIds].map(tileName).join();
    const town = this.towns.get(key) ?? new Town(this.index.version, detail, far);
    this.towns.set(key, town);
    return town;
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
    return this.townAround([lon, lat, lon, lat]);
  }

  private tile(id: TileId): Promise<Tile> {
    const name = tileName(id);
    const loading = this.tiles.get(name);
    if (loading) return loading;

    const checksum = this.index.checksums[name]!;
    const path = tilePath(name);
    const tile = this.load({
      path,
      checksum,
      decode(bytes) {
        if (checksumOf(bytes) !== checksum)
          throw new TileError(`${path} is damaged, or from another build`);
        return readTile(id, bytes);
      },
    });
    this.tiles.set(name, tile);
    // The next request tries again.
    tile.catch(() => this.tiles.delete(name));
    return tile;
  }
}
