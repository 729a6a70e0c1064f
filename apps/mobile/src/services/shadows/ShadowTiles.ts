import {
  INDEX_FILE,
  readIndex,
  suitsDataset,
  TileError,
  TileSet,
  type Cast,
  type DatasetStamp,
  type Polygon,
  type Seating,
  type Town,
} from '@sunny/shadows';
import type { Bbox } from '@sunny/terraces';
import { getBytes } from '../api/getJson';
import { inSlices } from '../inSlices';
import { listCached, readCached, removeCached, writeCached } from './cacheFiles';

export const MAX_CACHE_BYTES = 50_000_000;
/** A full cache makes room for many tiles at once. */
const TRIMMED_BYTES = 0.9 * MAX_CACHE_BYTES;
const TIMEOUT_MS = 45_000;

/** `broken` is a tile that is missing, damaged or from another build. */
export type TileFailure = 'offline' | 'broken';
export type Failed = { readonly failed: TileFailure };

class Unreachable extends Error {}

/** The shadow tiles that suit one dataset, from this device where they were seen before. */
export class ShadowTiles {
  private readonly files = new FileCache();
  private opening: Promise<TileSet> | undefined;

  constructor(
    private readonly folderUrl: string,
    private readonly dataset: DatasetStamp,
  ) {}

  townAround(bbox: Bbox): Promise<Town | Failed> {
    return this.ask((tiles) => tiles.townAround(bbox));
  }

  /** A cast that `signal` stops counts as failed. */
  cast(seating: Seating, signal?: AbortSignal): Promise<Cast | Failed> {
    return this.ask((tiles) => tiles.cast(seating, (steps) => inSlices(steps, signal)));
  }

  openPartOf(circle: Required<Seating>): Promise<Polygon[] | Failed> {
    return this.ask((tiles) => tiles.openPartOf(circle));
  }

  version(): Promise<string | Failed> {
    return this.ask(async (tiles) => tiles.index.version);
  }

  private async ask<Answer>(question: (tiles: TileSet) => Promise<Answer>) {
    const opening = (this.opening ??= this.open({ mayBeCached: true }));
    try {
      return await opening.then(question).catch(async (error: unknown) => {
        if (!(error instanceof TileError)) throw error;
        // The host may have published new tiles since the index was stored.
        if (this.opening === opening) this.opening = undefined;
        return question(await (this.opening ??= this.open({ mayBeCached: false })));
      });
    } catch (error) {
      return { failed: error instanceof Unreachable ? 'offline' : 'broken' } as const;
    }
  }

  private async open({ mayBeCached }: { mayBeCached: boolean }): Promise<TileSet> {
    const decode = (bytes: Uint8Array) => {
      const index = readIndex(JSON.parse(new TextDecoder().decode(bytes)));
      if (suitsDataset(index, this.dataset)) return index;
      throw new TileError('the tiles are older than the dataset');
    };
    try {
      // The queries only keep a stale copy in a proxy or a browser from being handed out.
      const url = `${this.folderUrl}${INDEX_FILE}?v=${this.dataset.shadows ?? ''}`;
      return new TileSet(await this.files.load(url, INDEX_FILE, decode, mayBeCached), (tile) =>
        this.files.load(
          `${this.folderUrl}${tile.path}?v=${tile.checksum}`,
          `${tile.checksum}-${tile.path.replaceAll('/', '-')}`,
          tile.decode,
        ),
      );
    } catch (error) {
      this.opening = undefined;
      throw error;
    }
  }
}

/** Files that are fetched once, and then read from this device. */
class FileCache {
  private keeping = Promise.resolve();
  /** No less than the files take up. On a phone a listing holds up the interface, so it is rare. */
  private sizeBytes = Infinity;

  /** Only what decodes is kept. A cache that fails, or is damaged, costs no more than a request. */
  async load<Decoded>(
    url: string,
    name: string,
    decode: (bytes: Uint8Array) => Decoded,
    mayBeCached = true,
  ): Promise<Decoded> {
    const accept = (bytes: Uint8Array, isNew: boolean) => {
      const decoded = decode(bytes);
      this.keeping = this.keeping
        .then(() => this.keep(name, bytes as Uint8Array<ArrayBuffer>, isNew))
        .catch(() => undefined);
      return decoded;
    };
    const cached =
      mayBeCached &&
      (await readCached(name)
        .then((bytes) => bytes && accept(bytes, false))
        .catch(() => undefined));
    if (cached) return cached;

    const reply = await getBytes(url, TIMEOUT_MS);
    if (reply === 'unreachable') throw new Unreachable();
    if (reply === 'refused') throw new TileError(`${name} is missing`);
    return accept(reply, true);
  }

  /** Writes a file anew, also one that was just read, so that the least recently used go first. */
  private async keep(name: string, bytes: Uint8Array<ArrayBuffer>, isNew: boolean) {
    await writeCached(name, bytes);
    if (!isNew) return;
    this.sizeBytes += bytes.length;
    if (this.sizeBytes <= MAX_CACHE_BYTES) return;

    const tiles = (await listCached()).filter((file) => file.name !== INDEX_FILE);
    this.sizeBytes = tiles.reduce((sum, file) => sum + file.sizeBytes, 0);
    for (const file of tiles) {
      if (this.sizeBytes <= TRIMMED_BYTES) break;
      await removeCached(file.name);
      this.sizeBytes -= file.sizeBytes;
    }
  }
}
