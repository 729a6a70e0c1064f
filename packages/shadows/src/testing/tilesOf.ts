import type { Scene } from '@sunny/skyline';
import type { LatLon } from '@sunny/sun';
import { boxAround } from '@sunny/terraces';
import { checksumOf, readIndex, tilePath, writeIndex } from '../tileIndex';
import { TileSet } from '../TileSet';
import { writeTiles, type TownSource } from '../write/writeTiles';

/** A scene's tiles, in memory. Unless told otherwise, all within 1 km of `centre` is known. */
export function tilesOf(scene: Scene, centre: LatLon, source: Partial<TownSource> = {}) {
  const bbox = boxAround(centre, 1000);
  const [west, south, east, north] = bbox;
  const coverage = [
    [
      [
        [west, south],
        [east, south],
        [east, north],
        [west, north],
      ],
    ],
  ];
  const written = [...writeTiles({ scene, bbox, coverage, venues: [], seating: [], ...source })];

  const files = new Map(written.map(({ name, bytes }) => [tilePath(name), bytes]));
  const indexJson = writeIndex(
    Object.fromEntries(written.map(({ name, bytes }) => [name, checksumOf(bytes)])),
    { version: 'test', builtAt: '2027-01-01', terraceCount: 0, bbox, sources: [] },
  );
  const tiles = new TileSet(readIndex(indexJson), async ({ path, decode }) =>
    decode(files.get(path)!),
  );
  return { tiles, files, indexJson };
}
