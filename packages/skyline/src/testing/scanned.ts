import type { LatLon } from '@sunny/sun';
import { Raster } from '../scan/Raster';
import { scanSquare, squaresOf } from '../scan/squares';
import { Scene } from '../scene/Scene';
import { withScan } from '../scene/SceneBuilder';
import { at, metresOf, townOf } from './townOf';

type LevelAt = (x: number, y: number) => number;

/** The town under a scan that gives these levels at each x and y. */
export async function scanned(
  buildings: Parameters<typeof townOf>[0]['buildings'],
  surfaceAt: LevelAt,
  { terrainAt = (() => 0) as LevelAt, cellM = 0.5, year = 2022, reachM = 50 } = {},
) {
  const side = (2 * reachM) / cellM;
  const metres = (index: number) => (index + 0.5) * cellM - reachM;
  const rasterOf = (levelAt: LevelAt) =>
    new Raster(
      side,
      side,
      new Float32Array(side * side).map((_, i) =>
        levelAt(metres(i % side), metres(Math.floor(i / side))),
      ),
    );
  const cellOf = (place: LatLon): [number, number] => {
    const { x, y } = metresOf(place);
    return [(x + reachM) / cellM, (y + reachM) / cellM];
  };
  const flat = townOf({ buildings });
  const squares = squaresOf(flat, [at(0, 0)]).map((square) =>
    scanSquare(flat, square, {
      surface: rasterOf(surfaceAt),
      terrain: rasterOf(terrainAt),
      cellM,
      year,
      cellOf,
    }),
  );
  return new Scene(await withScan(flat.data, squares));
}
