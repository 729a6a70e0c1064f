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
  type TileFile,
  type TileIndex,
  type Town,
} from '@sunny/shadows';
import { MINUTE_MS } from '@sunny/sun';
import type { Bbox } from '@sunny/terraces';
import { currentTime } from '../clock';
import { inSlices } from '../inSlices';
import { download } from './download';
import { FileCache } from './FileCache';

const TIMEOUT_MS = 45_000;
/** With an index on the device, the host gets this long to give its own. */
const PATIENCE_MS = 4000;
/** How long an index serves before the host is asked again, by where it came from. */
const FRESH_MS = { host: 10 * MINUTE_MS, device: MINUTE_MS / 2 };

/** `broken` is a tile that is missing, damaged or from another build. */
export type TileFailure = 'offline' | 'broken';
export type Failed = { readonly failed: TileFailure };

class Unreachable extends Error {}

/**
 * The shadow tiles that suit one dataset. The host's index says which they are whenever it can be
 * reached, since a release can be withdrawn. The tiles come from this device if it has seen them.
 */
export class ShadowTiles {
  private readonly files = new FileCache();
  private tiles: TileSet | undefined;
  private opening: Promise<TileSet> | undefined;
  private freshUntilMs = 0;

  constructor(
    private readonly folderUrl: string,
    private readonly dataset: DatasetStamp,
  ) {}

  townAround(bbox: Bbox): Promise<Town | Failed> {
    return this.ask(async (tiles) => {
      const town = await tiles.townAround(bbox);
      await inSlices(town.decodeOutlines());
      return town;
    });
  }

  /** A cast that `signal` stops counts as failed. */
  cast(seating: Seating, signal?: AbortSignal): Promise<Cast | Failed> {
    return this.ask((tiles) => tiles.cast(seating, (steps) => inSlices(steps, signal)));
  }

  openPartOf(circle: Required<Seating>): Promise<Polygon[] | Failed> {
    return this.ask((tiles) => tiles.openPartOf(circle));
  }

  version(): Promise<string | Failed> {
    return this.ask((tiles) => Promise.resolve(tiles.index.version));
  }

  private async ask<Answer>(question: (tiles: TileSet) => Promise<Answer>) {
    const opening = this.open();
    try {
      return await question(await opening).catch(async (error: unknown) => {
        if (!(error instanceof TileError)) throw error;
        // The host may have published other tiles meanwhile.
        if (this.opening === opening) this.freshUntilMs = 0;
        return question(await this.open());
      });
    } catch (error) {
      return { failed: error instanceof Unreachable ? 'offline' : 'broken' } as const;
    }
  }

  private open(): Promise<TileSet> {
    if (this.opening && currentTime() < this.freshUntilMs) return this.opening;
    this.freshUntilMs = Infinity;
    return (this.opening = this.reopen().catch((error: unknown) => {
      this.freshUntilMs = 0;
      throw error;
    }));
  }

  private async reopen(): Promise<TileSet> {
    const { index, from } = await this.currentIndex();
    if (!suitsDataset(index, this.dataset))
      throw new TileError('the tiles are older than the dataset');
    this.freshUntilMs = currentTime() + FRESH_MS[from];
    if (this.tiles?.index.version !== index.version) {
      this.tiles = new TileSet(index, (file) => this.load(file));
    }
    return this.tiles;
  }

  private async currentIndex(): Promise<{ index: TileIndex; from: keyof typeof FRESH_MS }> {
    const decode = (bytes: Uint8Array) => readIndex(JSON.parse(new TextDecoder().decode(bytes)));
    const stored = await this.files.read(INDEX_FILE, decode);
    // The query keeps a stale copy in a proxy or a browser from being handed out.
    const url = `${this.folderUrl}${INDEX_FILE}?v=${Math.floor(currentTime() / 1000)}`;
    const isUsable = stored !== undefined && suitsDataset(stored, this.dataset);
    const reply = await download(url, isUsable ? PATIENCE_MS : TIMEOUT_MS);
    if (reply === 'missing') {
      this.files.remove(INDEX_FILE);
      throw new TileError('the host has no tiles');
    }
    try {
      if (reply === 'unreachable') throw new Unreachable();
      const index = decode(reply);
      const isKnown =
        index.version === stored?.version && index.dataset.builtAt === stored.dataset.builtAt;
      if (!isKnown) this.files.write(INDEX_FILE, reply);
      return { index, from: 'host' };
    } catch (error) {
      // What is no index, such as a hotel's sign-in page, is not the host's word either.
      if (isUsable) return { index: stored, from: 'device' };
      throw error;
    }
  }

  /** Only what decodes is kept. */
  private async load({ path, checksum, decode }: TileFile) {
    const name = `${checksum}-${path.replaceAll('/', '-')}`;
    const cached = await this.files.read(name, decode);
    if (cached) return cached;
    const reply = await download(`${this.folderUrl}${path}?v=${checksum}`, TIMEOUT_MS);
    if (reply === 'unreachable') throw new Unreachable();
    if (reply === 'missing') throw new TileError(`${path} is missing`);
    const tiles = decode(reply);
    this.files.write(name, reply);
    return tiles;
  }
}
