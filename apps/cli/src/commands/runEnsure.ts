import { readSettings } from '@sunny/settings';
import { checkDatasetOutput, readDataset } from '../datasetFile';
import { ensureDataset } from '../ensure/ensureDataset';
import { reportingToParent } from '../ensure/firstDownload';
import { writeWhole } from '../files';
import { withProgress } from '../Progress';

export async function runEnsure({ out }: { out?: string }): Promise<void> {
  const settings = readSettings(process.env);
  if (out) await checkDatasetOutput(out, []);
  const file = await withProgress((progress) =>
    ensureDataset(settings, reportingToParent(progress)),
  );
  const { json } = await readDataset(file);
  if (out) await writeWhole(out, JSON.stringify(json));
  console.log(out ?? file);
}
