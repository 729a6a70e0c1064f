import { randomUUID } from 'node:crypto';
import { rmSync } from 'node:fs';
import { mkdir, readdir, rm } from 'node:fs/promises';
import path from 'node:path';
import { lock } from 'proper-lockfile';
import { onExit } from 'signal-exit';

// Output is first written under a hidden name, and renamed once it is whole. The name holds the id
// of the process, so that a later run can tell a killed run's draft from one that is being written.

/** Release 2.0.0 wrote no process id. */
const DRAFT_NAME = /^\.draft-(?:(\d+)-)?[\da-f]{8}(?:-[\da-f]{4}){3}-[\da-f]{12}$/;

const ownDrafts = new Set<string>();
const clearedFolders = new Set<string>();

/**
 * Gives a job an unused path in a folder, and removes what is left there when the job or the process
 * ends. The first draft in a folder also clears those of killed runs.
 */
export async function withDraft<Result>(
  folder: string,
  job: (draft: string) => Promise<Result>,
): Promise<Result> {
  await mkdir(folder, { recursive: true });
  if (!clearedFolders.has(folder)) await clearDrafts(folder);
  clearedFolders.add(folder);

  const name = `.draft-${process.pid}-${randomUUID()}`;
  const remove = () => rmSync(path.join(folder, name), { recursive: true, force: true });
  const unsubscribe = onExit(remove);
  ownDrafts.add(name);
  try {
    return await job(path.join(folder, name));
  } finally {
    unsubscribe();
    remove();
    ownDrafts.delete(name);
  }
}

/** Removes the drafts that killed runs have left in a folder. */
export async function clearDrafts(folder: string): Promise<void> {
  for (const name of await readdir(folder)) {
    const match = DRAFT_NAME.exec(name);
    if (!match || ownDrafts.has(name) || isOtherProcess(Number(match[1]))) continue;
    await rm(path.join(folder, name), { recursive: true, force: true });
  }
}

/** In a container every run can have the same id, so our own says nothing. */
function isOtherProcess(pid: number): boolean {
  if (!pid || pid === process.pid) return false;
  try {
    // Signal 0 only asks whether the process exists.
    return process.kill(pid, 0);
  } catch (error) {
    return (error as NodeJS.ErrnoException).code === 'EPERM';
  }
}

/** Waits until no other run is changing the folder. The lock of a killed run expires by itself. */
export async function withLock<Result>(
  folder: string,
  job: () => Promise<Result>,
): Promise<Result> {
  const release = await lock(folder, {
    lockfilePath: path.join(folder, '.sunny-terraces.lock'),
    stale: 20_000,
    retries: { retries: 1200, factor: 1, minTimeout: 250 },
  });
  return job().finally(release);
}
