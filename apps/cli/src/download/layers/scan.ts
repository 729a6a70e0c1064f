import { existsSync, statSync } from 'node:fs';
import { readFile } from 'node:fs/promises';
import path from 'node:path';
import { writeWhole } from '../../files';
import { SCAN_LAYERS, type ScanLayer } from '../../sources/listSourceFiles';
import type { Job } from '../job';
import type { RdBox, RdPoint } from '../../rd';
import { bytesOf, gistOf, ServiceError, ServiceFailure } from '../replies';
import type { ServiceClient } from '../ServiceClient';
import type { Service } from '../Service';
import { QUICK_RETRIES } from '../services';
import { OUTPUTS } from '../StagedSources';
import { withQuery } from '../urls';
import { KNOWN_BLOCK } from './roofParts';
import { decodeScan, encodeScan, forEachPixel, levelAt } from './scanImage';
import {
  CELL_M,
  fileNameOf,
  isWithinReach,
  keepWithinReach,
  squaresAround,
  tilesAround,
  type ScanTile,
} from './scanTiles';

const COVERAGE_IDS = { surface: 'dsm_05m', terrain: 'dtm_05m' };

/** A square may lie outside the scan. So many in a row mean that the service has changed. */
const MAX_FAILURES_IN_A_ROW = 20;
/** Roofs take a third to two thirds of the dry land in Amsterdam's centre. */
const MAX_ROOFED_SHARE = 0.25;

export async function checkScan(client: ServiceClient, service: Service, layer: ScanLayer) {
  const { levelsM } = await fetchImage(client, service, layer, KNOWN_BLOCK);
  const highestM = levelsM.reduce(
    (highest, level) => (level > highest ? level : highest),
    -Infinity,
  );
  const isRight = layer === 'surface' ? highestM > 10 && highestM < 50 : Math.abs(highestM) < 10;
  if (!isRight) {
    throw new ServiceError(`${service.name} sent a ${layer} that is not the Jordaan's.`);
  }
  return `that block, up to ${highestM.toFixed(1)} m above NAP`;
}

/**
 * Writes the surface and the terrain around the sites. The sources build without them, so a failure
 * is only reported, and leaves that square as the last download had it. Returns whether all came,
 * and the share of the squares that are left without a surface.
 */
export async function fetchScan(
  job: Job,
  sites: readonly RdPoint[],
  checkFault?: ServiceError,
): Promise<{ isComplete: boolean; missingShare: number }> {
  const { cache, staged, progress } = job;
  const tiles = tilesAround(sites);
  const failed = new Set<ScanTile>();
  let lastError = checkFault;
  let failuresInARow = checkFault ? Infinity : 0;

  /** The known block tells a bad square, which is passed over, from a busy service, which is waited out. */
  async function fetchTile(service: Service, layer: ScanLayer, { box }: ScanTile) {
    const quickly = () =>
      fetchImage(job.client, { ...service, retries: QUICK_RETRIES }, layer, box);
    return quickly().catch(async () => {
      await checkScan(job.client, service, layer).catch((error: unknown) => {
        failuresInARow = Infinity;
        throw error;
      });
      return quickly();
    });
  }

  /** The tile's file in the cache, or nothing where the scan has no data. */
  async function cachedFile(layer: ScanLayer, tile: ScanTile): Promise<string | undefined> {
    const service = job.services.scan();
    const key = [service.url, layer, tile];
    const file = cache.fileOf(key, 'tif');
    const sizeBytes = await cache.read<number>(key);
    if (sizeBytes === 0) return undefined;
    if (sizeBytes && statSync(file, { throwIfNoEntry: false })?.size === sizeBytes) return file;
    if (lastError && failuresInARow >= MAX_FAILURES_IN_A_ROW) throw lastError;

    const image = await fetchTile(service, layer, tile);
    failuresInARow = 0;
    keepWithinReach(image, tile.sites);
    // Outside its data a server may send zeros.
    const bytes = image.levelsM.some(Boolean) ? encodeScan(image) : undefined;
    if (bytes) await writeWhole(file, bytes);
    await cache.write(key, bytes?.length ?? 0);
    return bytes && file;
  }

  progress.step('scan', tiles.length);
  for (const tile of tiles) {
    for (const layer of SCAN_LAYERS) {
      const name = fileNameOf(tile.square);
      const file = await cachedFile(layer, tile).catch((error: unknown) => {
        if (!(error instanceof ServiceError)) throw error;
        failuresInARow++;
        lastError = error;
        failed.add(tile);
        return path.join(staged.out, OUTPUTS[layer], name);
      });
      if (file && existsSync(file)) await staged.addFile(layer, name, file);
    }
    progress.advance();
  }

  const missingShare = 1 - (staged.counts.get('surface') ?? 0) / tiles.length;
  if (!lastError || failed.size === 0) return { isComplete: true, missingShare };
  job.missing.push(
    `The laser scan in ${failed.size} of ${tiles.length} squares. ${lastError.message} ` +
      "They keep an earlier download's scan, or else 3DBAG's flat roofs. Run the same command again to fetch them.",
  );
  return { isComplete: false, missingShare };
}

/** Whether the fetched scan shows few roofs around a site. Under a roof the terrain has a gap. */
export async function isOpenGround({ staged }: Job, site: RdPoint): Promise<boolean> {
  let [dry, roofed] = [0, 0];
  for (const square of squaresAround(site)) {
    const read = async (layer: ScanLayer) => {
      const file = path.join(staged.stage, layer, fileNameOf(square));
      return existsSync(file) ? decodeScan(await readFile(file)) : undefined;
    };
    const [surface, terrain] = [await read('surface'), await read('terrain')];
    if (!surface) continue;
    forEachPixel(surface, (index, x, y) => {
      if (!isWithinReach(site, x, y) || Number.isNaN(surface.levelsM[index])) return;
      dry++;
      if (!terrain || Number.isNaN(levelAt(terrain, x, y))) roofed++;
    });
  }
  return roofed < dry * MAX_ROOFED_SHARE;
}

function fetchImage(client: ServiceClient, service: Service, layer: ScanLayer, box: RdBox) {
  const [coverageId, cellM] = [COVERAGE_IDS[layer], CELL_M[layer]];
  const [minX, minY, maxX, maxY] = box;
  const query = { service: 'WCS', version: '2.0.1', request: 'GetCoverage', coverageId };
  const url = [
    withQuery(service.url, query),
    `format=image/tiff&subset=x(${minX},${maxX})&subset=y(${minY},${maxY})`,
    ...(cellM === CELL_M.surface
      ? []
      : [`scalesize=x(${(maxX - minX) / cellM}),y(${(maxY - minY) / cellM})`]),
  ].join('&');

  return client.retrying(service, () =>
    client.get(service, url, async (reply) => {
      const bytes = await bytesOf(service, reply);
      const image = await decodeScan(bytes).catch(() => {
        const text = String(bytes.subarray(0, 4000));
        const what = /^(II|MM)/.test(text) ? 'a damaged GeoTIFF' : `no GeoTIFF: ${gistOf(text)}`;
        throw new ServiceFailure(`sent ${what}`, 'damaged');
      });
      if (image.box.some((edge, i) => !(Math.abs(edge - (box[i] ?? NaN)) <= cellM))) {
        throw new ServiceFailure(`sent RD box ${image.box.join(',')} for ${box.join(',')}`);
      }
      return image;
    }),
  );
}
