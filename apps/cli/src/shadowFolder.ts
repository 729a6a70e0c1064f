import { existsSync, mkdirSync, readdirSync, renameSync } from 'node:fs';
import {
  access,
  constants,
  lstat,
  mkdir,
  readdir,
  readFile,
  rmdir,
  writeFile,
} from 'node:fs/promises';
import path from 'node:path';
import { filesOf, INDEX_FILE, readIndex, TileError, TileSet } from '@sunny/shadows';
import type { TileIndex } from '@sunny/shadows';
import { clearDrafts, withDraft, withLock } from './drafts';
import { readJsonFile, writingTo } from './files';
import { fileError, UserError } from './UserError';

// A dataset and its tiles cannot be replaced in one step, and the tiles' folder cannot be renamed
// when it is a mounted volume. So new tiles take these steps inside the folder:
//
// 1. Once whole, their draft is renamed to INCOMING.
// 2. The dataset is replaced. From here on, the new pair is the one that counts.
// 3. Each zoom level moves into place, the old one going to REPLACED. The index moves last.
//
// After a kill at any step, readers find the dataset's tiles, and the next run tidies up.

const INCOMING = '.incoming-tiles';
const REPLACED = path.join(INCOMING, 'replaced');

/** Where a dataset's tiles are looked for, unless SUNNY_SHADOWS says otherwise. */
export const shadowsBeside = (dataset: string) => `${dataset.replace(/\.json$/i, '')}.shadows`;

export interface ShadowFolder {
  readonly folder: string;
  readonly index: TileIndex;
  /** Where a tile or the index lies, relative to `folder`. */
  readonly locate: (file: string) => string;
}

/** `version` is that of the dataset at hand, if there is one. The result may have another. */
export async function readShadowFolder(folder: string, version?: string): Promise<ShadowFolder> {
  const incoming = await incomingThatCounts(folder, version);
  if (!incoming) return { folder, index: await readIndexIn(folder), locate: (file) => file };
  const locate = (file: string) =>
    existsSync(path.join(folder, INCOMING, file)) ? path.join(INCOMING, file) : file;
  return { folder, index: incoming, locate };
}

/** The index of tiles that an interrupted run had brought past step 2. */
async function incomingThatCounts(folder: string, version: string | undefined) {
  const index = await readIndexIn(path.join(folder, INCOMING)).catch(() => undefined);
  return index?.version === version || existsSync(path.join(folder, REPLACED)) ? index : undefined;
}

async function readIndexIn(folder: string): Promise<TileIndex> {
  const json = await readJsonFile(path.join(folder, INDEX_FILE));
  return namingFolder(folder, () => readIndex(json));
}

export function readShadowFile({ folder, locate }: ShadowFolder, file: string): Promise<Buffer> {
  return readFile(path.join(folder, locate(file))).catch((error: unknown) => {
    throw fileError('read', path.join(folder, file), error);
  });
}

/** The tiles in a folder, as the app reads them from its host. */
export async function openShadowFolder(folder: string): Promise<TileSet> {
  const shadows = await readShadowFolder(folder);
  return new TileSet(shadows.index, async (tile) => {
    const bytes = await readShadowFile(shadows, tile.path);
    return namingFolder(folder, () => tile.decode(bytes));
  });
}

function namingFolder<Result>(folder: string, work: () => Result): Result {
  try {
    return work();
  } catch (error) {
    throw error instanceof TileError ? new UserError(`${folder}: ${error.message}.`) : error;
  }
}

type ReadVersion = () => Promise<string | undefined>;
const noDataset: ReadVersion = async () => undefined;

/**
 * Tidies up after an interrupted run, and refuses a folder that cannot take new tiles.
 * `readVersion` gives the version of the tiles that the present dataset names.
 */
export function prepareShadowFolder(folder: string, readVersion = noDataset): Promise<void> {
  return writingTo(folder, async () => {
    if (!existsSync(folder)) {
      await mkdir(path.dirname(folder), { recursive: true });
      return access(path.dirname(folder), constants.W_OK);
    }
    // The lock would otherwise keep trying.
    await Promise.all([readdir(folder), access(folder, constants.W_OK)]);
    await withLock(folder, async () => {
      await finishInterrupted(folder, readVersion);
      await refuseOtherFiles(folder);
    });
    await clearDrafts(folder);
  });
}

interface NewTiles {
  /** Adds a tile or the index, by its path in the folder. */
  readonly write: (file: string, content: string | Uint8Array) => Promise<void>;
  /** Puts the tiles in place together with their dataset, which the argument must replace. */
  readonly installWith: (replaceDataset: () => void) => Promise<void>;
}

/** Lets a job write new tiles. Nothing changes unless it installs them. */
export async function withNewTiles<Result>(
  folder: string,
  job: (tiles: NewTiles) => Promise<Result>,
): Promise<Result> {
  const tilesIn = (draft: string): NewTiles => ({
    async write(file, content) {
      await mkdir(path.dirname(path.join(draft, file)), { recursive: true });
      await writeFile(path.join(draft, file), content);
    },
    installWith: (replaceDataset) =>
      writingTo(folder, () => withLock(folder, () => install(draft, folder, replaceDataset))),
  });
  const isNew = !existsSync(folder);
  try {
    return await writingTo(folder, () => withDraft(folder, (draft) => job(tilesIn(draft))));
  } catch (error) {
    if (isNew) await rmdir(folder).catch(() => {});
    throw error;
  }
}

async function install(draft: string, folder: string, replaceDataset: () => void) {
  await finishInterrupted(folder, noDataset);
  await refuseOtherFiles(folder);
  // A run in another container cannot see this process, and may have cleared its draft.
  for (const file of filesOf(await readIndexIn(draft))) await access(path.join(draft, file.path));

  // A zoom level that the new tiles lack is replaced by an empty one.
  for (const zoom of (await readdir(folder)).filter(isZoom)) {
    await mkdir(path.join(draft, zoom), { recursive: true });
  }

  // Synchronous from here, so that Ctrl-C cannot come between the steps.
  const incoming = path.join(folder, INCOMING);
  renameSync(draft, incoming);
  try {
    replaceDataset();
  } catch (error) {
    renameSync(incoming, draft);
    throw error;
  }
  moveIntoPlace(folder);
  renameSync(incoming, draft);
}

function moveIntoPlace(folder: string): void {
  const [incoming, replaced] = [path.join(folder, INCOMING), path.join(folder, REPLACED)];
  mkdirSync(replaced, { recursive: true });
  const move = (name: string, from: string, to: string) =>
    renameSync(path.join(from, name), path.join(to, name));
  for (const zoom of readdirSync(incoming).filter(isZoom)) {
    if (existsSync(path.join(folder, zoom))) move(zoom, folder, replaced);
    move(zoom, incoming, folder);
  }
  move(INDEX_FILE, incoming, folder);
}

async function finishInterrupted(folder: string, readVersion: ReadVersion): Promise<void> {
  const incoming = path.join(folder, INCOMING);
  if (!existsSync(incoming)) return;
  if (await incomingThatCounts(folder, await readVersion())) moveIntoPlace(folder);
  await withDraft(folder, async (draft) => renameSync(incoming, draft));
}

/** Of web maps, so a folder named after a year is none. */
const isZoom = (name: string) => /^1?\d$/.test(name);

/** File managers and volumes put these in any folder. */
const LITTER = /^(\.DS_Store|Thumbs\.db|desktop\.ini|lost\+found)$/;

/** The zoom levels are replaced whole, so they may hold only tiles that the index lists. */
async function refuseOtherFiles(folder: string): Promise<void> {
  const refuse = (problem: string) => fileError('write', folder, new Error(problem));
  const names = (await readdir(folder)).filter((name) => name[0] !== '.' && !LITTER.test(name));
  if (names.length === 0) return;
  const index = await readIndexIn(folder).catch(() => {
    throw refuse(`it holds other files and no readable ${INDEX_FILE}. Give a new or empty folder`);
  });

  const tiles = new Set(filesOf(index).map((file) => path.normalize(file.path)));
  async function check(name: string): Promise<void> {
    if (tiles.has(name) || LITTER.test(path.basename(name))) return;
    if (!(await lstat(path.join(folder, name))).isDirectory()) {
      throw refuse(`it also holds ${name}, which is not one of its tiles. Move that elsewhere`);
    }
    for (const child of await readdir(path.join(folder, name))) await check(path.join(name, child));
  }
  for (const zoom of names.filter(isZoom)) await check(zoom);
}
