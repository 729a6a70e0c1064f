import {
  contradictionIn,
  contradictionInPart,
  Scene,
  squaresOf,
  withScan,
  type Comparison,
  type Contradiction,
  type ScannedSquare,
  type SceneData,
} from '@sunny/skyline';
import type { DataSource } from '@sunny/terraces';
import { centreOf } from '@sunny/venues';
import type { Progress } from '../Progress';
import type { ScanLayer, SourceFile } from '../sources/listSourceFiles';
import type { Sources } from '../sources/readSources';
import { checkScanFile, indexScanFiles, type ScanFile } from '../sources/scans';
import { UserError } from '../UserError';
import { runJobs, type WorkOptions } from './surveyAll';

interface Scan {
  readonly files: readonly ScanFile[];
  /** When it was flown; Infinity if the credits do not say. */
  readonly year: number;
}

/** Checks every raster, so that a bad one fails the build before the long work. */
export async function openScan(
  listed: readonly SourceFile<ScanLayer>[],
  credits: readonly DataSource[],
  progress: Progress,
): Promise<Scan | undefined> {
  if (listed.length === 0) return;
  progress.step('checkScan', listed.length);
  const files: ScanFile[] = [];
  for (const file of listed) {
    files.push(await checkScanFile(file));
    progress.advance();
  }
  const date = credits.find(({ name }) => name.includes('AHN'))?.date;
  return { files, year: date ? parseInt(date) : Infinity };
}

/** The scene with real roofs and ground. Only the scan around buildings and venues is read. */
export function addScan(
  sources: Sources,
  { files, year }: Scan,
  options: WorkOptions,
): Promise<SceneData> {
  const scene = new Scene(sources.scene);
  const places = [...sources.venues, ...sources.permits].flatMap(({ geometry, premises }) =>
    [geometry, premises].flatMap((shape) => (shape ? centreOf(shape) : [])),
  );
  const filesIn = indexScanFiles(files);
  const jobs = squaresOf(scene, places)
    .map((square) => ({ square, files: filesIn(square.window), year }))
    .filter((job) => job.files.length > 0);
  options.progress.step('readScan', jobs.length);
  return withScan(sources.scene, agreeing(runJobs('scan', scene, jobs, options), jobs));
}

/** Passes each square on, and refuses a scan that contradicts the buildings, in a part or in all. */
async function* agreeing(
  squares: AsyncIterable<ScannedSquare>,
  jobs: readonly { files: readonly ScanFile[] }[],
): AsyncGenerator<ScannedSquare> {
  const all: Comparison[] = [];
  let done = 0;
  for await (const square of squares) {
    refuseIf(contradictionInPart(square.comparisons), jobs[done++]?.files ?? []);
    all.push(...square.comparisons);
    yield square;
  }
  refuseIf(contradictionIn(all), [...new Set(jobs.flatMap(({ files }) => files))]);
}

function refuseIf(contradiction: Contradiction | undefined, files: readonly ScanFile[]): void {
  if (!contradiction) return;
  const [first, ...others] = files.filter(({ layer }) => layer === contradiction.layer);
  const named = others.length > 0 ? `${first?.path} and ${others.length} more` : first?.path;
  throw new UserError(`The scan in ${named} contradicts the buildings. ${contradiction.reason}`);
}
