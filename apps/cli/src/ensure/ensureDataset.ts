import path from 'node:path';
import type { EnvSettings } from '@sunny/settings';
import envPaths from 'env-paths';
import { download, formatDownloadReport } from '../download/download';
import type { Progress } from '../Progress';
import { UserError } from '../UserError';
import { BuiltDatasets } from './BuiltDatasets';

const dataFolderOf = ({ dataFolder }: EnvSettings) =>
  path.resolve(dataFolder ?? envPaths('sunny-terraces', { suffix: '' }).cache);

export const builtDatasets = (settings: EnvSettings, progress: Progress) =>
  new BuiltDatasets(path.join(dataFolderOf(settings), 'datasets'), progress);

/**
 * The file of the dataset that was asked for, of one from the sources that were asked for, or of the
 * real one of last time. What was asked for never falls back to something else.
 */
export async function localDataset(settings: EnvSettings, progress: Progress) {
  if (settings.datasetFile) return settings.datasetFile;
  const built = builtDatasets(settings, progress);
  return settings.sourcesFolder ? built.from(settings.sourcesFolder) : built.latest();
}

/** The file of a local dataset, else of Amsterdam downloaded, else of the demo town. */
export async function ensureDataset(settings: EnvSettings, progress: Progress): Promise<string> {
  const local = await localDataset(settings, progress);
  if (local) return local;

  const built = builtDatasets(settings, progress);
  try {
    const out = path.join(dataFolderOf(settings), 'amsterdam');
    const area = { municipality: 'Amsterdam' };
    const report = await download({ area, out, services: settings.services, progress });
    progress.done();
    progress.note(formatDownloadReport(report));
    return await built.from(out);
  } catch (error) {
    if (!(error instanceof UserError)) throw error;
    progress.done();
    progress.note(`No real data: ${error.message}\nUsing a made-up demo town for now.`);
    return built.demo();
  }
}
