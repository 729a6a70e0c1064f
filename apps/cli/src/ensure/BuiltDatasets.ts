import { hash } from 'node:crypto';
import { readdirSync, readFileSync, statSync } from 'node:fs';
import { readdir, rm } from 'node:fs/promises';
import path from 'node:path';
import * as z from 'zod/mini';
import { buildDataset } from '../build/buildDataset';
import { formatReport } from '../build/report';
import type { OutputOptions } from '../build/writeOutput';
import { isDataset, readDataset } from '../datasetFile';
import { buildDemo } from '../demo/buildDemo';
import { readJsonFile, writeWhole } from '../files';
import type { Progress } from '../Progress';
import { readShadowFolder, shadowsBeside } from '../shadowFolder';
import { creditsFileIn } from '../sources/credits';
import { listSourceFiles } from '../sources/listSourceFiles';

const latestSchema = z.object({ sources: z.string(), file: z.string() });

/** The datasets that were built on demand, with their tiles: the newest for each sources folder. */
export class BuiltDatasets {
  private readonly latestFile: string;

  constructor(
    private readonly folder: string,
    private readonly progress: Progress,
  ) {
    this.latestFile = path.join(folder, 'latest.json');
  }

  /** The dataset of a sources folder, built now unless the sources and the builder are unchanged. */
  async from(sourcesFolder: string): Promise<string> {
    const sources = path.resolve(sourcesFolder);
    const file = await this.cached(shortHash(sources), await stampsOf(sources), async (options) => {
      this.progress.note(`Building the dataset from ${sourcesFolder}`);
      this.progress.note(formatReport(await buildDataset({ ...options, sources })));
    });
    await writeWhole(this.latestFile, JSON.stringify({ sources, file }));
    return file;
  }

  /** It never counts as the latest, so the next start tries for real data again. */
  demo(): Promise<string> {
    return this.cached('demo', [], buildDemo);
  }

  /** The dataset that was used last, brought up to date if its sources are still there. */
  async latest(): Promise<string | undefined> {
    const { data } = latestSchema.safeParse(await readJsonFile(this.latestFile).catch(() => null));
    if (!data) return undefined;
    const hasSources = await stampsOf(data.sources).then(Boolean, () => false);
    if (hasSources) return this.from(data.sources);
    return (await isDataset(data.file)) ? data.file : undefined;
  }

  private async cached(
    subfolder: string,
    inputs: unknown,
    build: (options: OutputOptions) => Promise<void>,
  ): Promise<string> {
    const folder = path.join(this.folder, subfolder);
    const key = shortHash(JSON.stringify([builderHash(), inputs]));
    const out = path.join(folder, `${key}.json`);
    if (await hasItsTiles(out).catch(() => false)) return out;

    const shadows = shadowsBeside(out);
    for (const damaged of [out, shadows]) await rm(damaged, { recursive: true, force: true });
    await build({ out, shadows, progress: this.progress });
    for (const other of await readdir(folder)) {
      const isOlder = /^\w+\.(json|shadows)$/.test(other) && !other.startsWith(key);
      if (isOlder) await rm(path.join(folder, other), { recursive: true, force: true });
    }
    return out;
  }
}

const shortHash = (text: string) => hash('sha256', text).slice(0, 16);

async function hasItsTiles(file: string): Promise<boolean> {
  const { dataset } = await readDataset(file);
  return (await readShadowFolder(shadowsBeside(file))).index.version === dataset.info.shadows;
}

/** Of the code that is running: the command ships, and runs, as one flat folder of scripts. */
function builderHash(): string {
  const folder = import.meta.dirname;
  const scripts = readdirSync(folder).filter((name) => name.endsWith('.js'));
  return shortHash(scripts.map((name) => readFileSync(path.join(folder, name))).join());
}

/** They change when a source file is added, removed or written. */
async function stampsOf(folder: string): Promise<unknown[]> {
  const { files, scans } = await listSourceFiles(folder);
  return [...[...files, ...scans].map((file) => file.path), creditsFileIn(folder)].map((file) => {
    const stats = statSync(file, { throwIfNoEntry: false });
    return [file, stats?.size, stats?.mtimeMs];
  });
}
