import { readdir, readFile } from 'node:fs/promises';
import path from 'node:path';
import { fileURLToPath } from 'node:url';
import { SHADOWS_PATH, type EnvSettings } from '@sunny/settings';
import type { PackedDataset } from '@sunny/terraces';
import { readDataset } from '../datasetFile';
import { ensureDataset } from '../ensure/ensureDataset';
import { withProgress } from '../Progress';
import { fileError, UserError } from '../UserError';
import { assembleSite, PAGE, SERVICE_WORKER, type Site } from './assembleSite';
import { splitOffPages } from './plainPages';
import { findShadowTiles } from './shadowTiles';

const NO_SHADOWS =
  'No shadow tiles: the app will draw no shade, and take no corrections or spots. Use build --shadows, with a folder beside the dataset or in SUNNY_SHADOWS.';

/** The web app with the dataset and the shadow tiles that the settings lead to. */
export async function loadSite(settings: EnvSettings) {
  const exported = await readWebApp(settings.webAppFolder ?? undefined);
  const file = await withProgress((progress) => ensureDataset(settings, progress));
  const { dataset, json } = await readDataset(file);
  const shadows = settings.app.shadowsUrl
    ? undefined
    : await findShadowTiles(file, dataset.info, settings.shadowsFolder);
  const shadowsUrl = shadows ? SHADOWS_PATH : settings.app.shadowsUrl;
  if (!shadowsUrl) console.error(NO_SHADOWS);
  const { app, plain } = splitOffPages(exported, dataset, settings.app.publicUrl);
  const site = assembleSite(app, json as PackedDataset, {
    ...settings.app,
    shadowsUrl,
  });
  const { terraceCount, demo } = dataset.info;
  const summary = `${terraceCount} ${demo ? 'made-up ' : ''}terrace${terraceCount === 1 ? '' : 's'}`;
  return { site, plain, shadows, summary };
}

/** In the package, the exported app stands beside the command's folder. */
const PACKAGED_APP = fileURLToPath(new URL('../app', import.meta.url));

/** Reads the exported app's regular files. Links are not followed. */
export async function readWebApp(folder = PACKAGED_APP): Promise<Site> {
  const files = new Map<string, Buffer>();
  try {
    for (const entry of await readdir(folder, { recursive: true, withFileTypes: true })) {
      if (!entry.isFile()) continue;
      const file = path.join(entry.parentPath, entry.name);
      files.set(path.relative(folder, file).replaceAll(path.sep, '/'), await readFile(file));
    }
  } catch (error) {
    throw fileError('read', `the web app in ${folder}`, error);
  }
  if (!files.has(PAGE) || !files.has(SERVICE_WORKER)) {
    throw new UserError(`${folder} is not an export of the web app.`);
  }
  return files;
}
