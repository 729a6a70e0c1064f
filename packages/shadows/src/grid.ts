import { xOfLon, yOfLat } from '@sunny/mercator';
import type { LatLon } from '@sunny/sun';
import { boxAround, joinBoxes, type Bbox } from '@sunny/terraces';

/** The basemap's finest zoom, so asking for a tile tells no more than looking at the map. */
export const DETAIL_ZOOM = 14;
/** A far tile sums up 64 detail tiles: towers as they are, and a box for each lower block. */
export const FAR_ZOOM = 11;
/** Steps along a tile's side: 9 cm in a detail tile. */
export const EXTENT = 16384;

/** A block's side: 93 m. */
export const BLOCK_STEPS = EXTENT / 16;

/** A number for the block that holds a point, also outside the tile. */
export const blockAt = (x: number, y: number) =>
  Math.floor(x / BLOCK_STEPS) * 1024 + Math.floor(y / BLOCK_STEPS);

/** Every roof within this distance of a place is loaded in detail. */
export const DETAIL_REACH_M = 300;
/** Half a far tile, so one place needs at most four. */
export const FAR_REACH_M = 5500;

/** In Web Mercator's unit square, where y runs south. */
export interface Box {
  readonly west: number;
  readonly north: number;
  readonly east: number;
  readonly south: number;
}

export interface TileId {
  readonly z: number;
  readonly x: number;
  readonly y: number;
}

export const tileName = ({ z, x, y }: TileId) => `${z}/${x}/${y}`;

/** The name of the detail tile that holds a place. */
export const detailTileOf = ({ lat, lon }: LatLon) =>
  tilesAround([lon, lat, lon, lat], 0, DETAIL_ZOOM).map(tileName).join();

export const DETAIL_PER_FAR = 2 ** (DETAIL_ZOOM - FAR_ZOOM);

/** One of a far tile's detail tiles, counted row after row. */
export const detailTileIn = ({ x, y }: TileId, at: number): TileId => ({
  z: DETAIL_ZOOM,
  x: x * DETAIL_PER_FAR + (at % DETAIL_PER_FAR),
  y: y * DETAIL_PER_FAR + Math.floor(at / DETAIL_PER_FAR),
});

/** The tile of a coarser zoom that holds this one. */
export const parentAt = (zoom: number, { z, x, y }: TileId): TileId => ({
  z: zoom,
  x: x >> (z - zoom),
  y: y >> (z - zoom),
});

/** A box that is given in steps from a tile's north-west corner. */
export function boxInTile(
  { z, x, y }: TileId,
  left: number,
  top: number,
  width: number,
  height = width,
): Box {
  const step = 1 / (EXTENT * 2 ** z);
  const [west, north] = [(x * EXTENT + left) * step, (y * EXTENT + top) * step];
  return { west, north, east: west + width * step, south: north + height * step };
}

/** The tiles that come within `reachM` of a box. */
export function tilesAround([west, south, east, north]: Bbox, reachM: number, z: number): TileId[] {
  const [minLon, minLat, maxLon, maxLat] = joinBoxes(
    boxAround({ lat: south, lon: west }, reachM),
    boxAround({ lat: north, lon: east }, reachM),
  );
  const tileOf = (share: number) => Math.floor(Math.min(Math.max(share, 0), 1) * 2 ** z);
  const tiles: TileId[] = [];
  for (let x = tileOf(xOfLon(minLon)); x <= tileOf(xOfLon(maxLon)); x++) {
    for (let y = tileOf(yOfLat(maxLat)); y <= tileOf(yOfLat(minLat)); y++) tiles.push({ z, x, y });
  }
  return tiles;
}
