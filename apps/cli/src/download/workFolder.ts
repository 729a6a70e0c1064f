import { hash } from 'node:crypto';
import { existsSync } from 'node:fs';
import { mkdir, readdir, readFile, rm } from 'node:fs/promises';
import path from 'node:path';
import { gunzipSync, gzipSync } from 'node:zlib';
import { DAY_MS, wallClock } from '@sunny/sun';
import { lock } from 'proper-lockfile';
import { z } from 'zod';
import { currentTime } from '../clock';
import { readJsonFile, writeWhole } from '../files';
import { WORK_FOLDER } from '../sources/listSourceFiles';
import { readFeatures } from '../sources/readFeatures';
import { fileError, UserError } from '../UserError';
import { namesakesIn } from '../findMunicipality';
import { OUTPUTS, StagedSources } from './StagedSources';

export type Area = { municipality: string } | 'country';

const RESUME_WITHIN_MS = 14 * DAY_MS;
const REUSE_FINISHED_WITHIN_MS = DAY_MS;

/** Raise it when cached values change shape. */
const CACHE_FORMAT = 2;

/** The download that the cache belongs to. It may take several commands to finish. */
const runSchema = z.object({
  format: z.number(),
  /** A municipality's name, or '' for the country. Absent until the name has been looked up. */
  area: z.string().optional(),
  code: z.string().optional(),
  isRefresh: z.boolean(),
  startedMs: z.number(),
  finishedMs: z.number().optional(),
});
type Run = z.infer<typeof runSchema>;

interface WorkFolder {
  cache: ReplyCache;
  staged: StagedSources;
  /** The day of the oldest cached reply. */
  date: string;
  /** Marks the folder as a municipality's, or without one as the country's. */
  claim: (municipality?: { name: string; code: string }) => Promise<void>;
}

/**
 * Runs a download in `out`/.download, with no other download beside it. One whose sources lack
 * something that can still be fetched stays open to be resumed.
 */
export async function withWorkFolder<Result extends { isComplete: boolean }>(
  out: string,
  { area, refresh }: { area: Area; refresh: boolean },
  job: (work: WorkFolder) => Promise<Result>,
): Promise<Result> {
  const inWork = (name: string) => path.join(out, WORK_FOLDER, name);
  const clear = (name: string) => rm(inWork(name), { recursive: true, force: true });
  let release: (() => Promise<void>) | undefined;
  try {
    release = await lockFolder(out);
    const last = runSchema.safeParse(await readJsonFile(inWork('run.json')).catch(() => {})).data;
    if (area !== 'country') await refuseOtherArea(out, last, area.municipality);

    const nowMs = currentTime();
    const run: Run =
      last && canResume(last, refresh, nowMs)
        ? last
        : {
            ...last,
            format: CACHE_FORMAT,
            isRefresh: refresh,
            startedMs: nowMs,
            finishedMs: undefined,
          };
    const save = () => writeWhole(inWork('run.json'), JSON.stringify(run));
    if (run !== last) await clear('replies');
    await save();
    await clear('stage');
    for (const name of ['stage', 'replies']) await mkdir(inWork(name), { recursive: true });

    const result = await job({
      cache: new ReplyCache(inWork('replies')),
      staged: new StagedSources(inWork('stage'), out),
      date: wallClock(run.startedMs).date,
      claim({ name, code } = { name: '', code: '' }) {
        // The country that follows a finished municipality has its own time to resume.
        if (run.area !== name) Object.assign(run, { area: name, code, finishedMs: undefined });
        return save();
      },
    });

    if (result.isComplete) run.finishedMs ??= currentTime();
    await save();
    return result;
  } catch (error) {
    throw error instanceof Error && 'syscall' in error ? fileError('write', out, error) : error;
  } finally {
    if (release) await clear('stage').finally(release);
  }
}

async function lockFolder(out: string): Promise<() => Promise<void>> {
  await mkdir(out, { recursive: true });
  const names = await readdir(out);
  if (!names.includes(WORK_FOLDER) && names.some((name) => !name.startsWith('.'))) {
    throw new UserError(
      `${out} holds files that no download put there. Choose a new or empty folder.`,
    );
  }
  const work = path.join(out, WORK_FOLDER);
  await mkdir(work, { recursive: true });
  // The retries outlast the lock of a download that was killed.
  const retries = { retries: 12, factor: 1, minTimeout: 1000 };
  return lock(work, { lockfilePath: path.join(work, 'lock'), stale: 10_000, retries }).catch(
    (error: NodeJS.ErrnoException) => {
      throw error.code === 'ELOCKED' ? new UserError(`Another download is filling ${out}.`) : error;
    },
  );
}

/** A municipality would take the place of what the folder holds, or has begun to fetch. */
async function refuseOtherArea(out: string, last: Run | undefined, typed: string): Promise<void> {
  const refusal = (held: string) =>
    new UserError(
      `${out} holds a download of ${held}, which "${typed}" would replace. Choose another folder, or delete this one first.`,
    );
  if (last?.area === '') throw refusal('the whole country');

  const held: { name: string; code?: string }[] = [];
  const boundaries = path.join(out, OUTPUTS.municipalities);
  if (existsSync(boundaries)) {
    await readFeatures(boundaries, {
      onFeature: ({ properties }) =>
        held.push({ name: String(properties.naam), code: String(properties.code) }),
      onSkipped() {},
      onRead() {},
    });
  } else if (last?.area && last.code) {
    held.push({ name: last.area, code: last.code });
  }
  if (held.length > 1) throw refusal('the whole country');
  if (held[0] && namesakesIn(held, typed).length === 0) throw refusal(held[0].name);
}

/** A cache expires whole, so that its parts belong together. */
function canResume(last: Run, refresh: boolean, nowMs: number): boolean {
  const isUnfinishedRefresh = last.isRefresh && last.finishedMs === undefined;
  return (
    last.format === CACHE_FORMAT &&
    (!refresh || isUnfinishedRefresh) &&
    nowMs < last.startedMs + RESUME_WITHIN_MS &&
    nowMs < (last.finishedMs ?? Infinity) + REUSE_FINISHED_WITHIN_MS
  );
}

/**
 * Checked and converted replies, a file each. The key is the request with its address, so what
 * came from one server never stands in for another's.
 */
export class ReplyCache {
  constructor(private readonly folder: string) {}

  /** A missing entry, or a damaged one that fails gzip's checksum, is undefined. */
  async read<Value>(key: unknown): Promise<Value | undefined> {
    try {
      return JSON.parse(gunzipSync(await readFile(this.fileOf(key))).toString()) as Value;
    } catch {
      return undefined;
    }
  }

  write(key: unknown, value: unknown): Promise<void> {
    return writeWhole(this.fileOf(key), gzipSync(JSON.stringify(value)));
  }

  /** `fetch` throws for a reply that is no good, and then nothing is kept. */
  async through<Value>(key: unknown, fetch: () => Promise<Value>): Promise<Value> {
    const cached = await this.read<Value>(key);
    if (cached !== undefined) return cached;
    const value = await fetch();
    await this.write(key, value);
    return value;
  }

  /** Where a reply that is not JSON may be kept. */
  fileOf(key: unknown, extension = 'json.gz'): string {
    const name = hash('sha256', JSON.stringify(key)).slice(0, 32);
    return path.join(this.folder, `${name}.${extension}`);
  }
}
