import { createHash } from 'node:crypto';
import { createReadStream } from 'node:fs';
import { access, constants, mkdir, stat } from 'node:fs/promises';
import path from 'node:path';
import { text } from 'node:stream/consumers';
import { wallClock } from '@sunny/sun';
import {
  DatasetError,
  openDataset,
  packDataset,
  type Dataset,
  type DatasetContent,
  type PackedDataset,
} from '@sunny/terraces';
import { currentTime } from './clock';
import { clearDrafts } from './drafts';
import { readJsonFile, writeWhole } from './files';
import { fileError, UserError } from './UserError';

/** Runs work on a file's content, and puts the file's name before any DatasetError. */
export function namingFile<Result>(file: string, work: () => Result): Result {
  try {
    return work();
  } catch (error) {
    if (error instanceof DatasetError) throw new UserError(`${file}: ${error.message}`);
    throw error;
  }
}

/** Opens a dataset and asks it something. Only the cells that the query touches are decoded. */
export async function queryDataset<Result>(
  file: string,
  query: (dataset: Dataset, json: unknown) => Result,
): Promise<Result> {
  const json = await readJsonFile(file);
  return namingFile(file, () => query(openDataset(json), json));
}

/** Decodes every cell, so that damage shows before there is any output. */
export const readDataset = (file: string) =>
  queryDataset(file, (dataset, json) => {
    dataset.all();
    dataset.places.all();
    return { dataset, json };
  });

export const isDataset = (file: string) => readDataset(file).then(Boolean, () => false);

/** Every release has written this field first. */
const DATASET_START = /^\s*\{\s*"format":\s*"sunny-terraces"/;

/** Refuses a dataset's place that cannot be written, or must not be, before any work goes into it. */
export async function checkDatasetOutput(out: string, inputs: readonly string[]): Promise<void> {
  try {
    if (inputs.some((input) => path.resolve(input) === path.resolve(out))) {
      throw new Error('it is one of the sources');
    }
    await mkdir(path.dirname(out), { recursive: true });
    await access(path.dirname(out), constants.W_OK);
    const existing = await stat(out).catch(() => undefined);
    if (existing?.isDirectory()) throw new Error('it is a folder, and a dataset is one file');
    if (existing?.size && !DATASET_START.test(await text(createReadStream(out, { end: 99 })))) {
      throw new Error('it exists and is not a dataset. Choose another name, or remove it first');
    }
    await clearDrafts(path.dirname(out));
  } catch (error) {
    throw fileError('write', out, error);
  }
}

export function writeDataset(file: string, packed: PackedDataset): Promise<void> {
  return writeWhole(file, JSON.stringify(packed));
}

export type Content = Partial<DatasetContent> & Pick<DatasetContent, 'terraces'>;

/** Packs terraces. Unless given, the version is a digest of them and the date is today. */
export function packContent(content: Content): PackedDataset {
  const {
    version = digestOf(content),
    builtAt = wallClock(currentTime()).date,
    sources = [],
  } = content;
  return packDataset({ ...content, version, builtAt, sources });
}

function digestOf({ terraces, places = [] }: Content): string {
  const digest = createHash('sha256');
  for (const item of [...terraces, ...places]) digest.update(JSON.stringify(item));
  return digest.digest('hex').slice(0, 8);
}
