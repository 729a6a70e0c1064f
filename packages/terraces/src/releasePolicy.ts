import { MINUTE_MS, MINUTES_PER_DAY } from '@sunny/sun';
import type { Dataset } from './dataset/Dataset';
import type { DatasetInfo } from './model';

/** The country has about 340, and the smallest may have no terrace on the map. */
const NATIONAL_MUNICIPALITIES = 300;
const YEAR_MS = 366 * MINUTES_PER_DAY * MINUTE_MS;

export interface Coverage {
  readonly municipalities: string[];
  readonly isNational: boolean;
  /** The share of terraces whose skyline is not known to rest on measured heights. */
  readonly estimatedHeightsShare: number;
}

function estimatedHeightsShareOf(dataset: Dataset): number {
  const rows = dataset.rowsIn(dataset.info.bbox);
  const estimated = rows.filter((row) => dataset.traitsOf(row).heights !== 'measured');
  return estimated.length / Math.max(rows.length, 1);
}

export function coverageOf(dataset: Dataset): Coverage {
  const names = dataset.municipalities.all().map(({ name }) => name);
  const municipalities = names.filter((name) => name !== '').sort();
  return {
    municipalities,
    isNational: municipalities.length >= NATIONAL_MUNICIPALITIES,
    estimatedHeightsShare: estimatedHeightsShareOf(dataset),
  };
}

/** Why a dataset must not go into a release, as sentences. Empty when it may. */
export function releaseProblems(dataset: Dataset, nowMs: number): string[] {
  const { demo, missingScanShare = 0 } = dataset.info;
  const { municipalities, isNational, estimatedHeightsShare } = coverageOf(dataset);
  const estimatedPct = Math.round(estimatedHeightsShare * 100);
  const problems = [
    demo !== undefined && 'It is the made-up demo town.',
    !isNational &&
      `It is not national: it covers ${municipalities.length} of at least ${NATIONAL_MUNICIPALITIES} municipalities.`,
    demo === undefined && ageProblemOf(dataset.info, nowMs),
    estimatedHeightsShare > 0.5 &&
      `It has mostly estimated heights: ${estimatedPct}% of its skylines rest on them.`,
    missingScanShare > 0.5 &&
      `Its laser scan mostly failed to arrive: ${Math.round(missingScanShare * 100)}% is missing. Run download again.`,
  ];
  return problems.filter((problem) => problem !== false);
}

/** Data is as old as its oldest source. A year or a month counts from its first day. */
function ageProblemOf({ builtAt, sources }: DatasetInfo, nowMs: number): string | false {
  const isOld = (date: string) => nowMs - Date.parse(date) > YEAR_MS;
  // The country is scanned only every few years, so the newest scan can be an old one.
  const judged = sources.filter(({ name }) => !/\bAHN/.test(name));
  const old = judged.flatMap(({ name, date }) =>
    date && isOld(date) ? `${name} is from ${date}` : [],
  );
  if (isOld(builtAt)) old.push(`it was built on ${builtAt.slice(0, 10)}`);
  if (old.length) return `It is over a year old: ${old.join(', ')}.`;

  const undated = judged.length ? judged.find(({ date }) => !date)?.name : 'its data';
  return undated !== undefined && `Its age is unknown: sources.json gives no date for ${undated}.`;
}
