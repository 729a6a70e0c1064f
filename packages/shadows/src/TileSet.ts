import type { LatLon } from '@sunny/sun';
import type { Bbox } from '@sunny/terraces';
import QuickLRU from 'quick-lru';
import { castSeat, type Cast } from './castSeat';
import {
  DETAIL_REACH_M,
  DETAIL_ZOOM,
  FAR_REACH_M,
  FAR_ZOOM,
  tileName,
  tilesAround,
  type TileId,
} from './grid';
import { readTile, type Tile } from './readTile';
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

  /** The horizon of someone seated at a place, or why nobody can sit there. */
  async cast(place: LatLon): Promise<Cast> {
    const { lat, lon } = place;
    return castSeat(await this.townAround([lon, lat, lon, lat]), place);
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
