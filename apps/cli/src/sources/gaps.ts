import { existsSync } from 'node:fs';
import path from 'node:path';
import type { DatasetInfo } from '@sunny/terraces';
import { z } from 'zod';
import { readJsonFile } from '../files';
import { UserError } from '../UserError';

/** What a download asked for and did not get. The dataset passes it on, so that a release can refuse. */
export type Gaps = Pick<DatasetInfo, 'missingScanShare'>;

const gapsSchema = z.object({ missingScanShare: z.number().min(0).max(1).optional() });

export const gapsFileIn = (folder: string): string => path.join(folder, 'gaps.json');

export async function readGaps(folder: string): Promise<Gaps> {
  const file = gapsFileIn(folder);
  if (!existsSync(file)) return {};
  const { data, error } = gapsSchema.safeParse(await readJsonFile(file));
  if (error) throw new UserError(`${file} is not as download wrote it:\n${z.prettifyError(error)}`);
  return data;
}
