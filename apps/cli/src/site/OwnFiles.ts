import { existsSync, renameSync, writeFileSync } from 'node:fs';
import { readFile } from 'node:fs/promises';
import path from 'node:path';
import * as z from 'zod/mini';
import { readJsonFile } from '../files';
import { UserError } from '../UserError';
import { integrityOf, SERVICE_WORKER } from './assembleSite';

/** Not a hidden name, which many ways of copying a folder would lose. */
const RECORD_FILE = 'site-files.json';
const FORMAT = 'sunny-terraces-site';

const staysInside = (name: string) => !name.split(/[\\/]/).includes('..');
/** Each file's name, with the hash that it was written with. */
const fileList = z.array(z.tuple([z.string().check(z.refine(staysInside)), z.string()]));
const recordSchema = z.object({ format: z.literal(FORMAT), release: fileList, others: fileList });
type FileList = z.infer<typeof fileList>;

/** The files in a folder that `site` wrote, and that nobody has changed since. */
export class OwnFiles {
  private readonly known: ReadonlySet<string>;

  private constructor(
    private readonly folder: string,
    /** Of the last run that finished. */
    readonly release: FileList,
    /** Of the release before it, and of runs that were killed. */
    readonly others: FileList,
  ) {
    this.known = new Set([...release, ...others].map(String));
  }

  static async in(folder: string): Promise<OwnFiles> {
    const file = path.join(folder, RECORD_FILE);
    if (!existsSync(file)) return new OwnFiles(folder, await unrecordedRelease(folder), []);
    const { data } = recordSchema.safeParse(await readJsonFile(file));
    if (!data) throw new UserError(`${file} is not the list of files that site writes.`);
    return new OwnFiles(folder, data.release, data.others);
  }

  async look(name: string): Promise<{ state: 'missing' | 'own' | 'foreign'; integrity?: string }> {
    const content = await readIfPresent(path.join(this.folder, name));
    if (!content) return { state: 'missing' };
    const integrity = integrityOf(content);
    return { state: this.known.has(String([name, integrity])) ? 'own' : 'foreign', integrity };
  }

  /** Replaces the folder's record in one step, by way of a draft folder, and returns its text. */
  record(draft: string, lists: { release: FileList; others: FileList }): string {
    const text = JSON.stringify({ format: FORMAT, ...lists });
    writeFileSync(path.join(draft, RECORD_FILE), text, { flush: true });
    renameSync(path.join(draft, RECORD_FILE), path.join(this.folder, RECORD_FILE));
    return text;
  }
}

const readIfPresent = (file: string) =>
  readFile(file).catch((error: NodeJS.ErrnoException) => {
    if (error.code !== 'ENOENT') throw error;
  });

const PRECACHE_ENTRY = /\{"url":"([^"]+)","integrity":"([^"]+)"/g;
const APP_LINK_FORMS = {
  '.well-known/apple-app-site-association':
    /^\{"applinks":\{"details":\[\{"appIDs":\["[^"]+"\],"components":\[\{"\/":"[^"]+"\}\]\}\]\}\}$/,
  '.well-known/assetlinks.json':
    /^\[\{"relation":\["[^"]+"\],"target":\{"namespace":"android_app","package_name":"[^"]+","sha256_cert_fingerprints":\["[^"]+"\]\}\}\]$/,
};

/**
 * Releases 1.0.0 and 2.0.0 kept no record. Their service worker lists the app's files with their
 * hashes, and their files for app links have one exact form.
 */
async function unrecordedRelease(folder: string): Promise<FileList> {
  const read = async (name: string) => String((await readIfPresent(path.join(folder, name))) ?? '');
  const worker = await read(SERVICE_WORKER);
  const files = [...worker.matchAll(PRECACHE_ENTRY)]
    .map(([, name = '', integrity = '']): FileList[number] => [name, integrity])
    .filter(([name]) => staysInside(name));
  if (!files.some(([name]) => /^dataset-[\da-f]{16}\.json$/.test(name))) return [];

  files.push([SERVICE_WORKER, integrityOf(worker)]);
  for (const [name, form] of Object.entries(APP_LINK_FORMS)) {
    const content = await read(name);
    if (form.test(content)) files.push([name, integrityOf(content)]);
  }
  return files;
}
