import {
  changesBetween,
  groupBy,
  lossesOf,
  releaseProblems,
  type ReleaseChanges,
  type Terrace,
} from '@sunny/terraces';
import { currentTime } from '../clock';
import { readDataset } from '../datasetFile';
import { UserError } from '../UserError';

interface Options {
  against?: string;
  allowLoss?: true;
}

/** A run's summary on GitHub may be 1 MB at most. */
const MAX_NAMED = 200;

/** Prints in Markdown what publishing a dataset would change, and fails if it should not be published. */
export async function runReview(file: string, { against, allowLoss }: Options): Promise<void> {
  const { dataset } = await readDataset(file);
  const last = against === undefined ? undefined : (await readDataset(against)).dataset;
  const changes = last && changesBetween(last, dataset);
  const losses = last && changes ? lossesOf(last, changes) : [];
  const problems = [...releaseProblems(dataset, currentTime()), ...(allowLoss ? [] : losses)];

  const { builtAt, terraceCount } = dataset.info;
  const before = last ? `, against ${last.info.terraceCount} before` : '. There is no earlier one';
  const lines = [
    `## The dataset of ${builtAt.slice(0, 10)}`,
    `It has ${terraceCount} terraces${before}.`,
    ...section('Not fit to publish', problems.map(escaped)),
    ...section('Losses that were allowed', allowLoss ? losses.map(escaped) : []),
    ...(changes ? describeChanges(changes) : []),
  ];
  console.log(`${lines.join('\n\n')}\n`);

  if (problems.length === 0) return;
  const advice = !allowLoss && losses.length > 0 ? ' If the loss is real, use --allow-loss.' : '';
  throw new UserError(`${file} is not fit to publish. ${problems.join(' ')}${advice}`);
}

const describeChanges = ({ added, removed, corrected }: ReleaseChanges) =>
  Object.entries({ Added: added, Removed: removed, Corrected: corrected }).flatMap(
    ([title, terraces]) =>
      terraces.length > 0
        ? section(`${title}: ${terraces.length}`, byTown(terraces))
        : `### ${title}: 0`,
  );

/** A line for each town, those with the most first. Beyond a limit they are only counted. */
function byTown(terraces: readonly Terrace[]): string[] {
  let left = MAX_NAMED;
  return [...groupBy(terraces, ({ municipality }) => municipality)]
    .sort(([, a], [, b]) => b.length - a.length)
    .map(([town, own]) => {
      const names = own.slice(0, left).map(({ name }) => name);
      left -= names.length;
      const more = names.length < own.length ? ['…'] : [];
      return escaped(`${town || 'Elsewhere'} (${own.length}): ${[...names, ...more].join(', ')}`);
    });
}

const section = (title: string, items: readonly string[]) =>
  items.length > 0 ? [`### ${title}`, items.map((item) => `- ${item}`).join('\n')] : [];

/** Anyone can name a venue, so its name must stay text. */
const escaped = (text: string) => text.replace(/\s+/g, ' ').replace(/[\\`*_[\]<>&#!|~$@]/g, '\\$&');
