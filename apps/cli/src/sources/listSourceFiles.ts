import { existsSync } from 'node:fs';
import { readdir, stat } from 'node:fs/promises';
import path from 'node:path';
import { fileError, UserError } from '../UserError';
import { MAX_FILE_BYTES } from './limits';

const LAYERS = [
  'venues',
  'permits',
  'corrections',
  'municipalities',
  'coverage',
  'buildings',
  'streets',
  'water',
  'places',
] as const;
export type Layer = (typeof LAYERS)[number];

/** Where a download keeps its cache and unfinished layers, inside the sources folder. */
export const WORK_FOLDER = '.download';

export const SCAN_LAYERS = ['surface', 'terrain'] as const;
export type ScanLayer = (typeof SCAN_LAYERS)[number];

export interface SourceFile<Name = Layer> {
  readonly layer: Name;
  readonly path: string;
  readonly sizeBytes: number;
}

export interface SourceListing {
  /** In an order that does not depend on the file system. */
  readonly files: readonly SourceFile[];
  readonly scans: readonly SourceFile<ScanLayer>[];
  /** Files in a layer's folder that are not named as GeoJSON, or in a scan's as GeoTIFF. */
  readonly ignored: readonly string[];
}

/** Many tools save GeoJSON as .json. Passing over such a file of buildings would give false sun. */
const GEOJSON_NAME = /\.(geo|nd)?json(l|seq)?(\.gz)?$/i;
const GEOTIFF_NAME = /\.(geo)?tiff?$/i;
/** GDAL's files beside a raster, and a folder's own description. */
const COMPANION = /\.(msk|ovr|aux\.xml)$|(^|[\\/])readme(\.\w+)?$/i;
const HIDDEN = /(^|[\\/])\./;

/** `corrections` names one more folder of that layer, which counts as the later. */
export async function listSourceFiles(
  folder: string,
  corrections?: string,
): Promise<SourceListing> {
  const present = await readdir(folder).catch(cannotRead(folder));
  const ignored: string[] = [];
  const list = async <Name extends string>(layers: readonly Name[], pattern: RegExp) => {
    const found: SourceFile<Name>[] = [];
    for (const layer of layers.filter((name) => present.includes(name))) {
      const listing = await listLayer(layer, path.join(folder, layer), pattern);
      found.push(...listing.files);
      ignored.push(...listing.ignored);
    }
    return found;
  };
  const files = await list(LAYERS, GEOJSON_NAME);
  const scans = await list(SCAN_LAYERS, GEOTIFF_NAME);
  if (
    corrections !== undefined &&
    path.resolve(corrections) !== path.resolve(folder, 'corrections')
  ) {
    const more = await listCorrections(corrections);
    files.push(...more.files);
    ignored.push(...more.ignored);
  }

  const huge = files.find((file) => file.sizeBytes > MAX_FILE_BYTES);
  if (huge)
    throw new UserError(`${huge.path} is larger than ${MAX_FILE_BYTES / 1e9} GB. Split it.`);
  for (const layers of [['buildings'], ['venues', 'permits']]) {
    if (files.some((file) => layers.includes(file.layer))) continue;
    if (existsSync(path.join(folder, WORK_FOLDER))) {
      throw new UserError(`${folder} is an unfinished download. Run download again to finish it.`);
    }
    const where = layers.map((layer) => path.join(folder, layer)).join(' or ');
    throw new UserError(`No .geojson, .geojsonl or .geojsonseq file (or .gz of one) in ${where}.`);
  }
  return { files, scans, ignored };
}

export const listCorrections = (folder: string) => listLayer('corrections', folder, GEOJSON_NAME);

async function listLayer<const Name extends string>(layer: Name, folder: string, pattern: RegExp) {
  const files: SourceFile<Name>[] = [];
  const ignored: string[] = [];
  const names = await readdir(folder, { recursive: true }).catch(cannotRead(folder));
  for (const name of names.filter((name) => !HIDDEN.test(name)).sort()) {
    const file = path.join(folder, name);
    const stats = await stat(file).catch(cannotRead(file));
    if (stats.isDirectory()) continue;
    if (pattern.test(name)) files.push({ layer, path: file, sizeBytes: stats.size });
    else if (!COMPANION.test(name)) ignored.push(file);
  }
  return { files, ignored };
}

const cannotRead = (file: string) => (error: unknown) => {
  throw fileError('read', (error as NodeJS.ErrnoException).path ?? file, error);
};
