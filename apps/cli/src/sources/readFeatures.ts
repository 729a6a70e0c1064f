import { createReadStream } from 'node:fs';
import { PassThrough, pipeline } from 'node:stream';
import { createGunzip } from 'node:zlib';
import type { SourceFeature } from '@sunny/venues';
import { fileError, UserError } from '../UserError';
import { FeatureFault, FileFault } from './faults';
import { MAX_FILE_BYTES } from './limits';
import { documentParser, lineParser } from './parsers';
import { unpackTags } from './gisExports';
import { readGeometry } from './readGeometry';

interface FeatureListener {
  /** May throw a FeatureFault or a FileFault, which then gets its file and line. */
  onFeature: (feature: SourceFeature) => void;
  onSkipped: (description: string) => void;
  onRead: (bytes: number) => void;
}

/** Below this many faults, a file is too small to tell chance from the wrong kind of file. */
const MIN_FAULTS_TO_REFUSE = 20;
/** A large file of the wrong kind is refused without being read to its end. */
const FAULTS_BETWEEN_CHECKS = 1000;

/** Streams the features of one GeoJSON file of any supported form, and returns their number. */
export async function readFeatures(file: string, listener: FeatureListener): Promise<number> {
  const isDocument = /\.(geo)?json(\.gz)?$/i.test(file);
  let line = 1;
  let count = 0;
  let faultCount = 0;
  let isGeoJson = false;
  let firstFault: string | undefined;

  function refuseIfMostlyFaulty(): void {
    if (faultCount >= MIN_FAULTS_TO_REFUSE && faultCount > count / 2) {
      throw new UserError(
        `${faultCount} of a file's first ${count} features are faulty. First: ${firstFault}.`,
      );
    }
  }

  const parser = (isDocument ? documentParser : lineParser)((value) => {
    count++;
    isGeoJson ||= isFeature(value);
    try {
      listener.onFeature(readFeature(value));
    } catch (error) {
      if (!(error instanceof FeatureFault)) throw error;
      const place = isDocument ? `feature ${count}` : `line ${line}`;
      const description = `${file}, ${place}${labelOf(value)}: ${error.message}`;
      faultCount++;
      firstFault ??= description;
      listener.onSkipped(description);
      if (faultCount % FAULTS_BETWEEN_CHECKS === 0) refuseIfMostlyFaulty();
    }
  });

  try {
    for await (const text of readText(file, listener.onRead)) {
      let start = 0;
      for (let end; (end = text.indexOf('\n', start)) >= 0; start = end + 1, line++) {
        parser.write(text.slice(start, end));
        parser.endLine();
      }
      parser.write(text.slice(start));
    }
    parser.end();
  } catch (error) {
    if (!(error instanceof FileFault)) throw error;
    throw new UserError(`${file}, line ${line}: ${error.message}.`);
  }
  if (count && !isGeoJson) throw new UserError(`${file} is not GeoJSON: it holds no Feature.`);
  refuseIfMostlyFaulty();
  return count;
}

/** Either sign will do: a building that is skipped over its label would cast no shade. */
function isFeature(value: unknown): value is Record<string, unknown> {
  const { type, geometry } = (value ?? {}) as Record<string, unknown>;
  return type === 'Feature' || geometry !== undefined;
}

function readFeature(value: unknown): SourceFeature {
  if (!isFeature(value)) throw new FeatureFault('not a GeoJSON Feature');
  const { id, properties, geometry } = value;
  if (typeof (properties ?? {}) !== 'object') throw new FeatureFault('properties is not an object');
  return {
    id,
    properties: unpackTags((properties ?? {}) as SourceFeature['properties']),
    geometry: readGeometry(geometry),
  };
}

/** A faulty feature's name or id, if it has one. */
export function labelOf(value: unknown): string {
  const feature = value as Partial<SourceFeature> | null;
  const { name, zaaknaam, naam } = feature?.properties ?? {};
  const label = name ?? zaaknaam ?? naam ?? feature?.id;
  if (typeof label !== 'string' && typeof label !== 'number') return '';
  return ` (${JSON.stringify(String(label).slice(0, 60))})`;
}

/** Large enough to keep the trips to zlib's thread few, small enough to be collected young. */
const CHUNK_BYTES = 1 << 17;

/** A UTF-8 file's text in chunks, without its byte order mark. `onRead` counts bytes on disk. */
async function* readText(file: string, onRead: (bytes: number) => void): AsyncGenerator<string> {
  const disk = createReadStream(file).on('data', (chunk) => onRead(chunk.length));
  const inflate = /\.gz$/i.test(file)
    ? createGunzip({ chunkSize: CHUNK_BYTES })
    : new PassThrough();
  // A failure of either stream reaches the loop below.
  const chunks: AsyncIterable<Buffer> = pipeline(disk, inflate, () => {});
  const decoder = new TextDecoder('utf-8', { fatal: true });
  let totalBytes = 0;
  try {
    for await (const chunk of chunks) {
      totalBytes += chunk.length;
      if (totalBytes > MAX_FILE_BYTES) throw new Error(`it holds over ${MAX_FILE_BYTES / 1e9} GB`);
      yield decoder.decode(chunk, { stream: true });
    }
    yield decoder.decode();
  } catch (error) {
    // zlib's error numbers are not the system's, so its own words are passed on.
    const { code, message } = error as NodeJS.ErrnoException;
    const cause = code?.startsWith('Z_') ? new Error(`damaged gzip (${message})`) : error;
    throw fileError('read', file, cause);
  }
}
