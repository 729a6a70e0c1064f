import { stat } from 'node:fs/promises';
import path from 'node:path';
import { checkDatasetOutput } from '../datasetFile';
import { creditsFileIn, readCredits } from '../sources/credits';
import { readGaps } from '../sources/gaps';
import { listSourceFiles } from '../sources/listSourceFiles';
import { placesIn } from '../sources/places';
import { readSources } from '../sources/readSources';
import { UserError } from '../UserError';
import { buildTerraces, coveredBox, type BuildOptions } from './buildTerraces';
import { formatDropped, formatSkipped, type BuildReport } from './report';
import { addScan, openScan } from './scan';
import { checkShadowsOutput, writeOutput, type OutputOptions } from './writeOutput';

interface DatasetOptions extends BuildOptions, OutputOptions {
  readonly sources: string;
  /** A folder of corrections, beside any in the sources. */
  readonly corrections?: string;
}

/** Builds a sources folder. `out` is replaced in one step at the very end, or not at all. */
export async function buildDataset(options: DatasetOptions): Promise<BuildReport> {
  const { sources: folder, out, progress } = options;
  const { files, scans, ignored } = await listSourceFiles(folder, options.corrections);
  await checkDatasetOutput(out, [
    creditsFileIn(folder),
    ...[...files, ...scans].map((file) => file.path),
  ]);
  if (options.shadows !== undefined) await checkShadowsOutput(options.shadows, out);
  const gaps = await readGaps(folder);
  const credits = await readCredits(folder, [...files, ...scans]);
  const scan = await openScan(scans, credits, progress);
  const flat = await readSources(files, progress);
  const sources = scan ? { ...flat, scene: await addScan(flat, scan, options) } : flat;
  const { scene, skipped, emptyFiles } = sources;
  const refuse = (problem: string, details: string[] = []) =>
    new UserError([problem, ...details, ...formatSkipped(skipped)].join('\n'));

  if (!scene.buildingCount) {
    throw refuse(
      `${path.join(folder, 'buildings')} holds no building, so nothing would cast shade.`,
    );
  }
  const outcome = await buildTerraces(sources, options);
  if (!outcome.terraces.length) {
    throw refuse(`${folder} gives no terrace.`, formatDropped(outcome.dropped));
  }

  const { terraces, seating } = outcome;
  const bbox = coveredBox(terraces);
  const content = { terraces, places: placesIn(bbox, sources), sources: credits, bbox, ...gaps };
  const tiles = await writeOutput(content, { sources, seating }, options);
  const sizeBytes = (await stat(out)).size;
  progress.done();
  const read = {
    venues: sources.venues.length,
    permits: sources.permits.length,
    buildings: scene.buildingCount,
    estimatedHeights: scene.estimatedHeightCount,
  };
  return { ...outcome, out, sizeBytes, tiles, read, skipped, emptyFiles, ignoredFiles: ignored };
}
