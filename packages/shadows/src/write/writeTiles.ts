import type { Scene } from '@sunny/skyline';
import type { LatLon } from '@sunny/sun';
import { groupBy, type Bbox } from '@sunny/terraces';
import {
  BLOCK_STEPS,
  blockAt,
  DETAIL_PER_FAR,
  DETAIL_REACH_M,
  detailTileIn,
  DETAIL_ZOOM,
  EXTENT,
  FAR_REACH_M,
  FAR_ZOOM,
  parentAt,
  tileName,
  tilesAround,
  type TileId,
} from '../grid';
import type { Precision } from '../readTile';
import { fileName } from '../tileIndex';
import { encodeFile, encodeTile } from './encodeTile';
import { guessKnownAreas } from './knownAreas';
import { boundsOf, boundsOfAll, ringOf, tidy, type Point } from './rings';
import { SKETCH, sketchOf, sketchOfGround } from './sketch';
import { FULL, prismsOf, TileCutter, type Building, type Polygon } from './TileCutter';

export interface TownSource {
  readonly scene: Scene;
  /** Where the scene's buildings are complete, if the sources say so. */
  readonly coverage: readonly Polygon[] | undefined;
  readonly venues: readonly LatLon[];
  /** Only what is known around this box is written, with what can shade it. */
  readonly bbox: Bbox;
  readonly seating: readonly Polygon[];
}

/** From this height a building keeps its outline in a far tile. */
const TOWER_M = 25;
const FAR: Precision = { footprintSteps: 1, sliceSteps: 1, heightDm: 10 };
const FEW_PRISMS = 256;
/** Neighbouring tiles share a file up to these sizes: 1.5 s and 0.5 s on a slow mobile line. */
const SHARED_FILE_BYTES = { full: 300_000, sketch: 100_000 };
/** A sketch gets a file only if it is this much smaller than the full tiles. */
const SMALLEST_SAVING_BYTES = 10_000;

interface TileFile {
  name: string;
  bytes: Uint8Array;
}

interface DetailTile {
  id: TileId;
  full: Uint8Array;
  /** The full tile itself, where no roof was scanned. */
  sketch: Uint8Array;
}

/** The town's files. Memory holds no more than those of one far tile at a time. */
export function* writeTiles(source: TownSource): Generator<TileFile> {
  const [minLon, minLat, maxLon, maxLat] = source.bbox;
  const areas = (source.coverage ?? guessKnownAreas(source.scene, source.venues)).filter(
    ([ring]) => {
      const [west, south, east, north] = boundsOf(ring!);
      return west <= maxLon && east >= minLon && south <= maxLat && north >= minLat;
    },
  );
  const known = byTile(areas, DETAIL_REACH_M, DETAIL_ZOOM);
  const patches = source.scene.terrain.boxes().map((box) => [ringOf(box)]);
  const scanned = byTile(patches, 0, DETAIL_ZOOM);
  const seating = byTile(source.seating, 0, DETAIL_ZOOM);

  for (const { id: farId } of byTile(areas, FAR_REACH_M, FAR_ZOOM).values()) {
    const farBlocks: { buildings: Building[]; standsFor: number }[] = [];
    const tiles: DetailTile[] = [];
    for (let child = 0; child < DETAIL_PER_FAR ** 2; child++) {
      const id = detailTileIn(farId, child);
      const cutter = new TileCutter(id, source.scene);
      const buildings = cutter.buildings();
      const far = inSquares(buildings.flatMap(prismsOf), 1)
        .flatMap(sumUp)
        .flatMap((prism) => inFarSteps(prism, id));
      if (far.length > 0) farBlocks.push({ buildings: far, standsFor: child });

      const name = tileName(id);
      const knownHere = known.get(name)?.polygons;
      if (!knownHere) continue;
      const water = cutter.water();
      const layers = {
        ground: cutter.ground(scanned.get(name)?.polygons ?? []),
        water,
        bridges: cutter.bridges(water),
        seating: cutter.clip(seating.get(name)?.polygons ?? []),
        known: cutter.clip(knownHere),
      };
      if ([buildings, ...Object.values(layers)].every(({ length }) => length === 0)) continue;
      const full = encodeTile({ ...layers, precision: FULL, blocks: inBlocks(buildings) });
      const sketch = buildings.some(({ slices }) => slices.length > 0)
        ? encodeTile({
            ...layers,
            precision: SKETCH,
            ground: layers.ground.map((tree) => ({ ...tree, root: sketchOfGround(tree.root) })),
            blocks: inBlocks(buildings.flatMap(sketchOf)),
          })
        : full;
      tiles.push({ id, full, sketch });
    }
    if (tiles.length > 0) yield* filesFor(farId, tiles);
    if (farBlocks.length === 0) continue;
    const bytes = encodeTile({ precision: FAR, blocks: farBlocks });
    yield { name: fileName(farId, 'far'), bytes: encodeFile([{ id: farId, bytes }]) };
  }
}

/** The files for the detail tiles in a square, which is quartered until they are small enough. */
function filesFor(square: TileId, tiles: DetailTile[]): TileFile[] {
  const [full, sketch] = (['full', 'sketch'] as const).map((kind) => ({
    name: fileName(square, kind),
    bytes: encodeFile(tiles.map((tile) => ({ id: tile.id, bytes: tile[kind] }))),
  })) as [TileFile, TileFile];
  const isTooLarge =
    full.bytes.length > SHARED_FILE_BYTES.full || sketch.bytes.length > SHARED_FILE_BYTES.sketch;
  if (isTooLarge && square.z < DETAIL_ZOOM) {
    const quarterOf = ({ id }: DetailTile) => parentAt(square.z + 1, id);
    const quarters = groupBy(tiles, (tile) => tileName(quarterOf(tile))).values();
    return [...quarters].flatMap((within) => filesFor(quarterOf(within[0]), within));
  }
  return full.bytes.length - sketch.bytes.length < SMALLEST_SAVING_BYTES ? [full] : [full, sketch];
}

/** The polygons that come within `reachM` of each tile. */
function byTile(polygons: readonly Polygon[], reachM: number, zoom: number) {
  const tiles = new Map<string, { id: TileId; polygons: Polygon[] }>();
  for (const polygon of polygons) {
    for (const id of tilesAround(boundsOf(polygon[0]!), reachM, zoom)) {
      const tile = tiles.get(tileName(id)) ?? { id, polygons: [] };
      tile.polygons.push(polygon);
      tiles.set(tileName(id), tile);
    }
  }
  return tiles;
}

/** Groups buildings by the square, this many blocks wide, that holds their middle. */
function inSquares(buildings: Building[], blocks: number): Building[][] {
  const squareOf = ({ bounds }: Building) =>
    blockAt((bounds[0] + bounds[2]) / (2 * blocks), (bounds[1] + bounds[3]) / (2 * blocks));
  return [...groupBy(buildings, squareOf).values()];
}

/** Where there is little in them, four blocks go as one, which compresses better. */
function inBlocks(all: Building[]) {
  const isFull = (group: Building[]) =>
    group.reduce((count, { slices }) => count + 1 + slices.length, 0) > FEW_PRISMS;
  return inSquares(all, 2)
    .flatMap((group) => (isFull(group) ? inSquares(group, 1) : [group]))
    .map((buildings) => ({ buildings }));
}

/** A block as it looks from afar: its towers and halls, and one box for the rest. */
function sumUp(block: Building[]): Building[] {
  const standsOut = ({ height, bounds }: Building) =>
    height >= TOWER_M || Math.max(bounds[2] - bounds[0], bounds[3] - bounds[1]) > BLOCK_STEPS;
  const rest = block.filter((roof) => !standsOut(roof));
  if (rest.length < 2) return block;
  const tallest = rest.reduce((a, b) => (b.height > a.height ? b : a));
  const bounds = boundsOfAll(rest);
  return [
    ...block.filter(standsOut),
    { ...tallest, bounds, rings: [ringOf(bounds)], slice: false },
  ];
}

/** A prism of a detail tile, in the steps of its far tile. */
function inFarSteps(roof: Building, { x: tileX, y: tileY }: TileId): Building[] {
  const [column, row] = [tileX % DETAIL_PER_FAR, tileY % DETAIL_PER_FAR];
  const shrink = ([x, y]: Point): Point => [
    Math.round((column * EXTENT + x) / DETAIL_PER_FAR),
    Math.round((row * EXTENT + y) / DETAIL_PER_FAR),
  ];
  const rings = tidy([roof.rings[0]!.map(shrink)]);
  if (rings.length === 0) return [];
  const ground = roof.ground === undefined ? undefined : Math.round(roof.ground);
  const height = Math.round(roof.height + (roof.ground ?? 0)) - (ground ?? 0);
  return [{ ...roof, rings, bounds: boundsOf(rings[0]!), height, ground }];
}
