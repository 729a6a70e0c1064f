import { formatUndated } from '../build/report';
import { silentProgress } from '../Progress';
import { listCorrections } from '../sources/listSourceFiles';
import { readSources } from '../sources/readSources';
import { UserError } from '../UserError';

/** What a build only reports and passes over is a failure here, so that CI stops it. */
export async function runValidate(folder: string): Promise<void> {
  const { files, ignored } = await listCorrections(folder);
  const { corrections, skipped, emptyFiles } = await readSources(files, silentProgress);
  const problems = [
    ...skipped.descriptions.map((description) => `${description}.`),
    ...formatUndated(corrections),
    ...emptyFiles.map((file) => `${file} holds no feature.`),
    ...ignored.map((file) => `${file} is not named as GeoJSON.`),
  ];
  if (problems.length > 0) throw new UserError([`${folder} has faults:`, ...problems].join('\n  '));
  console.log(`${folder} is in order. Corrections: ${corrections.length}. Files: ${files.length}.`);
}
