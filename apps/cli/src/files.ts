import { renameSync } from 'node:fs';
import { chmod, readFile, realpath, stat, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { withDraft } from './drafts';
import { fileError, UserError } from './UserError';

/** Over ten times the national dataset in its plain form, and below V8's longest string. */
const MAX_FILE_MB = 400;

/** Reads UTF-8 JSON, with or without a byte order mark. Another encoding is refused, not garbled. */
export async function readJsonFile(file: string): Promise<unknown> {
  let content: string;
  try {
    if ((await stat(file)).size > MAX_FILE_MB * 1e6) {
      throw new Error(`it is larger than ${MAX_FILE_MB} MB`);
    }
    content = new TextDecoder('utf-8', { fatal: true }).decode(await readFile(file));
  } catch (error) {
    throw fileError('read', file, error);
  }
  try {
    return JSON.parse(content);
  } catch (error) {
    throw new UserError(`${file} is not valid JSON: ${(error as Error).message}`);
  }
}

type Content = string | Uint8Array | AsyncIterable<string | Uint8Array>;

/** Makes the folder, then replaces the file in one step, so a failure leaves the old one whole. */
export const writeWhole = (file: string, content: Content) =>
  withReplacement(file, content, async (replace) => replace());

/** Puts the content on the disk beside the file. The job decides when it takes the file's place. */
export async function withReplacement(
  file: string,
  content: Content,
  job: (replace: () => void) => Promise<void>,
): Promise<void> {
  try {
    const old = await stat(file).catch(() => undefined);
    // Replacing would remove a pipe or a device rather than write to it.
    if (old && !old.isFile()) throw new Error('it exists and is not a regular file');
    const target = await realpath(file).catch(() => path.resolve(file));
    await withDraft(path.dirname(target), async (draft) => {
      // Not write-file-atomic, which takes a short write to a full disk for a whole one.
      await writeFile(draft, content, { flush: true });
      if (old) await chmod(draft, old.mode);
      await job(() => renameSync(draft, target));
    });
  } catch (error) {
    throw error instanceof UserError ? error : fileError('write', file, error);
  }
}

/** Words the file system's failures as "Cannot write FOLDER: …", and lets all others pass. */
export async function writingTo<Result>(folder: string, work: () => Promise<Result>) {
  try {
    return await work();
  } catch (error) {
    const isRefused =
      error instanceof Error &&
      ('syscall' in error || ('code' in error && error.code === 'ELOCKED'));
    throw isRefused ? fileError('write', folder, error) : error;
  }
}
