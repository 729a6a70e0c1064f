import { availableParallelism } from 'node:os';
import {
  scanSquare,
  surveyTerrace,
  type Scene,
  type Square,
  type Survey,
  type SurveyRequest,
} from '@sunny/skyline';
import type { Progress } from '../Progress';
import { readScanWindow, type ScanFile } from '../sources/scans';
import { UserError } from '../UserError';

/** The work that threads share. No job depends on another, so threads change no result. */
export const JOBS = {
  survey: (scene: Scene, requests: SurveyRequest[]) =>
    Promise.resolve(requests.map((request) => surveyTerrace(scene, request))),
  scan: async (
    scene: Scene,
    { square, files, year }: { square: Square; files: ScanFile[]; year: number },
  ) => scanSquare(scene, square, await readScanWindow(files, square.window, year)),
};

type Jobs = typeof JOBS;
export type JobName = keyof Jobs;
type Input<Name extends JobName> = Parameters<Jobs[Name]>[1];
type Result<Name extends JobName> = Awaited<ReturnType<Jobs[Name]>>;

export interface WorkOptions {
  /** By default, one for each core. */
  readonly workers?: number;
  readonly progress: Progress;
}

const BATCH_SIZE = 16;
/** Starting a thread and warming up its compiler costs about as much as this many jobs. */
const MIN_JOBS_PER_THREAD = 4;
/** Results wait for their turn in memory, so only so many jobs are handed out ahead. */
const JOBS_AHEAD_PER_THREAD = 16;

/** One survey for each request, in order. */
export async function surveyAll(
  scene: Scene,
  requests: readonly SurveyRequest[],
  options: WorkOptions,
) {
  const batches = Array.from({ length: Math.ceil(requests.length / BATCH_SIZE) }, (_, i) =>
    requests.slice(i * BATCH_SIZE, (i + 1) * BATCH_SIZE),
  );
  options.progress.step('castSkylines', batches.length);
  const surveys: Survey[] = [];
  for await (const batch of runJobs('survey', scene, batches, options)) surveys.push(...batch);
  return surveys;
}

/** Each input's result, in order, advancing the progress by one. */
export async function* runJobs<Name extends JobName>(
  name: Name,
  scene: Scene,
  inputs: readonly Input<Name>[],
  { workers = availableParallelism(), progress }: WorkOptions,
): AsyncGenerator<Result<Name>> {
  const threads = Math.min(workers, Math.floor(inputs.length / MIN_JOBS_PER_THREAD));
  if (threads < 2) {
    for (const input of inputs) {
      yield (await JOBS[name](scene, input as never)) as Result<Name>;
      progress.advance();
    }
    return;
  }

  const { Piscina } = await import('piscina');
  const pool = new Piscina<unknown, Result<Name> | { refusal: string }>({
    filename: new URL('./worker.js', import.meta.url).href,
    workerData: scene.data,
    minThreads: threads,
    maxThreads: threads,
    // A second job is always waiting, so no thread idles while the main one answers.
    concurrentTasksPerWorker: 2,
  });
  const running: ReturnType<typeof pool.run>[] = [];
  try {
    for (let next = 0; ;) {
      while (next < inputs.length && running.length < threads * JOBS_AHEAD_PER_THREAD) {
        const job = pool.run({ name, input: inputs[next++] });
        // A failure is thrown in its turn, not as an unhandled rejection before that.
        job.catch(() => {});
        running.push(job);
      }
      const result = await running.shift();
      if (!result) return;
      if ('refusal' in result) throw new UserError(result.refusal);
      yield result;
      progress.advance();
    }
  } finally {
    await pool.destroy();
  }
}
