import type { DatasetInfo } from '@sunny/terraces';
import CRC32 from 'crc-32';
import * as z from 'zod/mini';
import { DETAIL_ZOOM, FAR_ZOOM, parentAt, tileName, type TileId } from './grid';

/** The index's name in a folder of shadow tiles. */
export const INDEX_FILE = 'shadows.json';

/** What is written. Format 1 is read too. */
const FORMAT = 2;

/** The tiles, or their index, are not what they should be. */
export class TileError extends Error {}

const indexSchema = z.object({
  format: z.number(),
  version: z.string(),
  /** The dataset whose horizons were cast from this town. */
  dataset: z.object({ version: z.string(), builtAt: z.string() }),
  /** Each file, by its name, with its CRC-32. */
  checksums: z.record(z.string().check(z.regex(/^\d+\/\d+\/\d+(\.far|\.sketch)?$/)), z.string()),
});
export type TileIndex = z.infer<typeof indexSchema>;

const hex = (crc: number) => (crc >>> 0).toString(16).padStart(8, '0');

export const checksumOf = (bytes: Uint8Array) => hex(CRC32.buf(bytes));

/** Follows from the tiles' content, so the same town always has the same version. */
export const versionOf = (checksums: TileIndex['checksums']) =>
  hex(CRC32.bstr(Object.entries(checksums).join()));

/** A file's address, relative to the index. */
export const tilePath = (name: string, format = FORMAT) =>
  `${name}.${format === 1 ? 'pbf' : 'bin'}`;

/** Each file's address and checksum. */
export const filesOf = ({ checksums, format }: TileIndex) =>
  Object.entries(checksums).map(([name, checksum]) => ({ path: tilePath(name, format), checksum }));

/** A `full` detail tile is cast from, and its `sketch` is drawn. */
export type TileKind = 'full' | 'sketch' | 'far';

export const fileName = (square: TileId, kind: TileKind) =>
  kind === 'full' ? tileName(square) : `${tileName(square)}.${kind}`;

/** The file that holds a tile, if it exists. A full tile without a sketch is drawn as it is. */
export function fileWith({ checksums, format }: TileIndex, id: TileId, kind: TileKind) {
  const listed = (square: TileId, name: string) =>
    name in checksums ? { square, name } : undefined;
  if (format === 1) return listed(id, tileName(id));
  if (kind === 'far') return listed(id, fileName(id, kind));
  for (let zoom = DETAIL_ZOOM; zoom >= FAR_ZOOM; zoom--) {
    const square = parentAt(zoom, id);
    const file = listed(square, fileName(square, kind)) ?? listed(square, fileName(square, 'full'));
    if (file) return file;
  }
  return undefined;
}

/** The content of INDEX_FILE. */
export function writeIndex(checksums: TileIndex['checksums'], dataset: DatasetInfo) {
  const shadows: TileIndex = {
    format: FORMAT,
    version: versionOf(checksums),
    dataset: { version: dataset.version, builtAt: dataset.builtAt },
    checksums,
  };
  return {
    bounds: dataset.bbox,
    attribution: dataset.sources.map(({ credit }) => credit).join('; '),
    shadows,
  };
}

/** Reads INDEX_FILE's parsed content. Throws a TileError. */
export function readIndex(json: unknown): TileIndex {
  const { data } = z.object({ shadows: indexSchema }).safeParse(json);
  if (!data) throw new TileError(`${INDEX_FILE} is not an index of shadow tiles`);
  const { format, version, checksums } = data.shadows;
  if (format !== 1 && format !== FORMAT) {
    throw new TileError(
      `the tiles are in format ${format}, and this release reads up to ${FORMAT}`,
    );
  }
  // A lost line would read as land without buildings.
  if (version !== versionOf(checksums)) throw new TileError(`${INDEX_FILE} is damaged`);
  return data.shadows;
}

export type DatasetStamp = Pick<DatasetInfo, 'shadows' | 'builtAt'> & { isDemo: boolean };

/**
 * Whether tiles may be used beside a dataset: they are its own, or those of a later day's build.
 * A phone keeps the dataset that it came with, while its host publishes new tiles.
 */
export function suitsDataset(index: TileIndex, dataset: DatasetStamp): boolean {
  if (index.version === dataset.shadows) return true;
  return !dataset.isDemo && index.dataset.builtAt.slice(0, 10) > dataset.builtAt.slice(0, 10);
}
