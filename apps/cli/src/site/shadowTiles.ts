import { readdir } from 'node:fs/promises';
import path from 'node:path';
import { checksumOf, filesOf, INDEX_FILE } from '@sunny/shadows';
import type { DatasetInfo } from '@sunny/terraces';
import {
  readShadowFile,
  readShadowFolder,
  shadowsBeside,
  type ShadowFolder,
} from '../shadowFolder';
import { UserError } from '../UserError';

/** The dataset's own tiles: in the given folder, or else in any folder beside the dataset. */
export async function findShadowTiles(
  datasetFile: string,
  info: DatasetInfo,
  given: string | null,
): Promise<ShadowFolder | undefined> {
  if (given !== null) {
    const shadows = await readShadowFolder(given, info.shadows);
    if (shadows.index.version === info.shadows) return shadows;
    throw new UserError(
      `The shadow tiles in ${given} were not built with ${datasetFile}. Build both in one run, with --shadows.`,
    );
  }
  if (!info.shadows) return undefined;

  const parent = path.dirname(datasetFile);
  const siblings = (await readdir(parent, { withFileTypes: true }).catch(() => []))
    .filter((entry) => entry.isDirectory() && !entry.name.startsWith('.'))
    .map((entry) => path.join(parent, entry.name));
  const version = info.shadows;
  for (const folder of [shadowsBeside(datasetFile), ...siblings]) {
    const shadows = await readShadowFolder(folder, version).catch(() => undefined);
    if (shadows?.index.version === version) return shadows;
  }
  return undefined;
}

/** Copies the index and each tile that it lists, and fails on one that is missing or damaged. */
export async function copyShadowTiles(
  shadows: ShadowFolder,
  write: (file: string, bytes: Buffer) => Promise<void>,
): Promise<void> {
  const index = await readShadowFile(shadows, INDEX_FILE);
  for (const { path: name, checksum } of filesOf(shadows.index)) {
    const bytes = await readShadowFile(shadows, name);
    if (checksumOf(bytes) !== checksum) {
      const file = path.join(shadows.folder, name);
      throw new UserError(`${file} is damaged, or from another build.`);
    }
    await write(name, bytes);
  }
  await write(INDEX_FILE, index);
}
