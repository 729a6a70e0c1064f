export type { Cast, Seat, Seating } from './castSeat';
export { detailTileOf, type Box } from './grid';
export type { Refusal } from './OpenGround';
export type { Shape } from './Tile';
export { seatingAt } from './seatingAt';
export { GroundMesh, TownMesh, type Mesh } from './shade/mesh';
export { polygonOf, shadePolygons, type Polygon, type ShadePolygons } from './shade/polygons';
export { boxOf, knownShare, offsetAt, overlap, type Offset } from './shade/shadow';
export {
  checksumOf,
  filesOf,
  INDEX_FILE,
  readIndex,
  suitsDataset,
  TileError,
  tilePath,
  versionOf,
  writeIndex,
  type DatasetStamp,
  type TileIndex,
} from './tileIndex';
export { TileSet, type TileFile } from './TileSet';
export { townFrom, type Town, type TownData } from './Town';
