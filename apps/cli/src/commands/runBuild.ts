import { buildDataset } from '../build/buildDataset';
import { formatReport } from '../build/report';
import { withProgress } from '../Progress';

interface Options {
  sources: string;
  corrections?: string;
  out: string;
  shadows?: string;
  municipality?: string;
  workers?: number;
  verbose?: boolean;
}

export async function runBuild(options: Options): Promise<void> {
  const report = await withProgress((progress) => buildDataset({ ...options, progress }));
  console.log(formatReport(report, options));
}
