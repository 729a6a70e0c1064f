import { existsSync } from 'node:fs';
import { appendFile, copyFile, link, mkdir, rename, rm } from 'node:fs/promises';
import path from 'node:path';
import { gzipSync } from 'node:zlib';
import type { DataSource } from '@sunny/terraces';
import type { Feature, Geometry } from 'geojson';
import { writeWhole } from '../files';
import { creditsFileIn, PUBLISHERS, readCredits } from '../sources/credits';
import { gapsFileIn, type Gaps } from '../sources/gaps';

/** The files and folders that a download owns in a sources folder. It leaves all others alone. */
export const OUTPUTS = {
  municipalities: 'municipalities/pdok.geojsonl.gz',
  permits: 'permits/amsterdam.geojsonl.gz',
  venues: 'venues/osm.geojsonl.gz',
  places: 'places/osm.geojsonl.gz',
  streets: 'streets/osm.geojsonl.gz',
  water: 'water/osm.geojsonl.gz',
  buildings: 'buildings/3dbag.geojsonl.gz',
  footprints: 'buildings/osm.geojsonl.gz',
  coverage: 'coverage/3dbag.geojsonl.gz',
  surface: 'surface/ahn',
  terrain: 'terrain/ahn',
};
export type Output = keyof typeof OUTPUTS;

/** The layers of a running download, kept where `build` does not look until they are complete. */
export class StagedSources {
  /** Features, or for the scan files. */
  readonly counts = new Map<Output, number>();

  constructor(
    /** Emptied before and after each run. */
    readonly stage: string,
    readonly out: string,
  ) {}

  async add(output: Output, features: readonly Feature<Geometry | null>[]): Promise<void> {
    if (features.length === 0) return;
    const lines = features.map((feature) => `${JSON.stringify(feature)}\n`).join('');
    // Gzip members that follow each other read as one file.
    await appendFile(path.join(this.stage, output), gzipSync(lines));
    this.count(output, features.length);
  }

  /** Takes no more room where the file system has hard links. */
  async addFile(output: Output, name: string, source: string): Promise<void> {
    const file = path.join(this.stage, output, name);
    await mkdir(path.dirname(file), { recursive: true });
    await link(source, file).catch(() => copyFile(source, file));
    this.count(output, 1);
  }

  /**
   * Several files cannot change in one step. So buildings/, without which `build` refuses to run,
   * is out of sight while they do: a break cannot leave a mix of old and new that builds.
   * Whatever needs room on the disk comes before that.
   */
  async publish(credits: readonly DataSource[], gaps: Gaps): Promise<void> {
    const json = JSON.stringify([...credits, ...(await this.addedCredits())], null, 2);
    await writeWhole(creditsFileIn(this.stage), `${json}\n`);
    await writeWhole(gapsFileIn(this.stage), `${JSON.stringify(gaps)}\n`);
    const buildings = path.join(this.out, 'buildings');
    const hidden = path.join(this.out, '.buildings');
    if (!existsSync(hidden)) await mkdir(buildings, { recursive: true });
    for (const output of this.counts.keys()) {
      const folder = path.join(this.out, path.dirname(OUTPUTS[output]));
      if (folder !== buildings) await mkdir(folder, { recursive: true });
    }

    if (existsSync(buildings)) await rename(buildings, hidden);
    for (const output of Object.keys(OUTPUTS) as Output[]) {
      const target = path.join(this.out, OUTPUTS[output].replace(/^buildings/, '.$&'));
      await rm(target, { force: true, recursive: !path.extname(target) });
      if (this.counts.has(output)) await rename(path.join(this.stage, output), target);
    }
    for (const fileIn of [creditsFileIn, gapsFileIn])
      await rename(fileIn(this.stage), fileIn(this.out));
    await rename(hidden, buildings);
  }

  /** Those that the user wrote for files of their own. */
  private async addedCredits(): Promise<DataSource[]> {
    const { osm, bag, ahn, amsterdam, kadaster } = PUBLISHERS;
    const own = [osm, bag, ahn, amsterdam, kadaster].map(({ name }) => name);
    return (await readCredits(this.out, [])).filter(({ name }) => !own.includes(name));
  }

  private count(output: Output, added: number): void {
    this.counts.set(output, (this.counts.get(output) ?? 0) + added);
  }
}
