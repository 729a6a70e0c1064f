import { INDEX_FILE } from '@sunny/shadows';
import { listCached, readCached, removeCached, writeCached } from './cacheFiles';

export const MAX_CACHE_BYTES = 50_000_000;
/** A full cache makes room for many files at once. */
const TRIMMED_BYTES = 0.9 * MAX_CACHE_BYTES;
/** Names the files that were used last, one a line, so that using one need not write it again. */
const RECENT_FILE = 'recent.txt';
const RECENT_COUNT = 200;

/** Files on this device. The least recently used go first. A failure costs no more than a request. */
export class FileCache {
  private writing = Promise.resolve();
  /** No less than the files take up. On a phone a listing holds up the interface, so it is rare. */
  private sizeBytes = Infinity;

  /** Undefined unless the file is there and decodes. */
  async read<Decoded>(name: string, decode: (bytes: Uint8Array) => Decoded) {
    try {
      const bytes = await readCached(name);
      if (bytes && name !== INDEX_FILE) this.inTurn(() => markUsed(name));
      return bytes && decode(bytes);
    } catch {
      return undefined;
    }
  }

  write(name: string, bytes: Uint8Array<ArrayBuffer>) {
    this.inTurn(async () => {
      await writeCached(name, bytes);
      if (name === INDEX_FILE) return;
      const recent = await markUsed(name);
      this.sizeBytes += bytes.length;
      if (this.sizeBytes > MAX_CACHE_BYTES) await this.trim(recent);
    });
  }

  remove(name: string) {
    this.inTurn(() => removeCached(name));
  }

  private inTurn(change: () => Promise<unknown>) {
    this.writing = this.writing.then(change).then(
      () => undefined,
      () => undefined,
    );
  }

  private async trim(recent: string[]) {
    const tiles = (await listCached())
      .filter(({ name }) => name !== INDEX_FILE && name !== RECENT_FILE)
      .sort((a, b) => recent.indexOf(a.name) - recent.indexOf(b.name));
    this.sizeBytes = tiles.reduce((sum, file) => sum + file.sizeBytes, 0);
    for (const file of tiles) {
      if (this.sizeBytes <= TRIMMED_BYTES) break;
      await removeCached(file.name);
      this.sizeBytes -= file.sizeBytes;
    }
  }
}

/** Returns the recent names, of which this one is now the last. */
async function markUsed(name: string): Promise<string[]> {
  const before = new TextDecoder().decode((await readCached(RECENT_FILE)) ?? new Uint8Array());
  const recent = [...before.split('\n').filter((other) => other !== name), name].slice(
    -RECENT_COUNT,
  );
  await writeCached(RECENT_FILE, new TextEncoder().encode(recent.join('\n')));
  return recent;
}
