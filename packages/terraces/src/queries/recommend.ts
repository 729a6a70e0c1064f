// Which terraces are worth going to. A terrace's score is its minutes of sun, each counted by how
// sure it is, times what else is known in its favour. The same holds for shade.
import { floorToSample, MINUTE_MS, SAMPLE_MINUTES, SAMPLE_MS } from '@sunny/sun';
import type { LatLon, Span } from '@sunny/sun';
import type { Dataset } from '../dataset/Dataset';
import { boxAround, walkingMinutes, walkingRangeM } from '../distance';
import type { Grade, Mode } from '../grades';
import { openState } from '../hours';
import type { Terrace } from '../model';
import { DatasetAtTime } from './DatasetAtTime';
import type { Filters } from './filters';
import { candidateOf, matchOf, type Candidate, type Match } from './ranking';
import { SHORTEST_STAY_MINUTES } from './visit';

export const BEST_WALK_MINUTES = 10;
/** Few people stay longer, so later sun does not make a terrace better. */
const LONGEST_STAY_MINUTES = 180;
/** About 60 seats. */
export const LARGE_FROM_M2 = 75;

/** What a minute counts for. Without a grade it lies between the two that can be listed. */
const weightOf = (grade: Grade | undefined) => (grade === 'most' ? 1 : grade ? 0.65 : 0.8);

const FACTORS = {
  unconfirmed: 0.7,
  hoursUnknown: 0.9,
  large: 1.1,
  waterside: 1.15,
  eachMinuteWalked: 0.98,
};

export const isLarge = ({ areaM2 = 0 }: Pick<Terrace, 'areaM2'>) => areaM2 >= LARGE_FROM_M2;

/** Judges rows over many samples, each of which is worked out once. */
class Judge {
  private readonly samples = new Map<number, DatasetAtTime>();

  constructor(
    private readonly dataset: Dataset,
    private readonly mode: Mode,
  ) {}

  at(sampleMs: number): DatasetAtTime {
    let atTime = this.samples.get(sampleMs);
    if (!atTime) this.samples.set(sampleMs, (atTime = new DatasetAtTime(this.dataset, sampleMs)));
    return atTime;
  }

  /** What one sample of a visit counts for: 0 if the venue is closed or lacks what is wanted. */
  weightAt(row: number, sampleMs: number): number {
    const atTime = this.at(sampleMs);
    const state = atTime.stateOf(row);
    if ((state === 'sunny') !== (this.mode === 'sun') || atTime.isClosed(row)) return 0;
    return weightOf(atTime.gradeOf(row, this.mode, state));
  }

  /** What is known of the venue, as a factor. It is 0 for a snack bar. */
  appealOf(row: number, atMs: number): number {
    const traits = this.dataset.traitsOf(row);
    if (traits.fastFood) return 0;
    return (
      (traits.confirmed ? 1 : FACTORS.unconfirmed) *
      (openState(traits, atMs) === 'unknown' ? FACTORS.hoursUnknown : 1) *
      (isLarge({ areaM2: this.dataset.areaM2Of(row) }) ? FACTORS.large : 1) *
      (traits.waterside ? FACTORS.waterside : 1)
    );
  }

  /** The highest scores above 0. Ties break by id. */
  best<Entry extends { row: number; score: number }>(entries: Entry[], limit: number): Entry[] {
    const { dataset } = this;
    return entries
      .filter(({ score }) => score > 0)
      .sort((a, b) => b.score - a.score || (dataset.idOf(a.row) < dataset.idOf(b.row) ? -1 : 1))
      .slice(0, limit);
  }
}

export interface Recommendation extends Match {
  /** From arriving until the sun or shade ends, or the venue closes. */
  readonly stayMinutes: number;
}

interface BestQuery {
  readonly from: LatLon;
  /** When the user sets off. */
  readonly atMs: number;
  readonly filters: Filters;
  readonly maxWalkMinutes?: number;
  readonly limit?: number;
}

/**
 * The best terraces within a short walk, of those that Nearby would accept. None is a snack
 * bar, and each is open with its sun or shade for a while after arriving.
 */
export function findBest(dataset: Dataset, query: BestQuery): Recommendation[] {
  const { from, atMs, filters, maxWalkMinutes = BEST_WALK_MINUTES, limit = 3 } = query;
  const judge = new Judge(dataset, filters.mode);
  const atStart = judge.at(floorToSample(atMs));
  const inBox = dataset.rowsIn(boxAround(from, walkingRangeM(maxWalkMinutes)));

  const visits = atStart.listed(inBox, filters).flatMap((row) => {
    const candidate = candidateOf(dataset, row, from);
    const walkMinutes = walkingMinutes(candidate.distanceM);
    if (walkMinutes > maxWalkMinutes) return [];
    const arrivalMs = atMs + walkMinutes * MINUTE_MS;
    const appeal = judge.appealOf(row, arrivalMs) * FACTORS.eachMinuteWalked ** walkMinutes;
    return { ...candidate, arrivalMs, appeal };
  });

  // The most appealing come first, so the rest is skipped once even endless sun could not lift them.
  let leaders: (Candidate & { arrivalMs: number; score: number })[] = [];
  for (const visit of visits.sort((a, b) => b.appeal - a.appeal)) {
    const { row, arrivalMs, appeal } = visit;
    if (appeal * LONGEST_STAY_MINUTES < (leaders[limit - 1]?.score ?? 0)) break;
    const lastMs = Math.min(atStart.untilOf(row), arrivalMs + LONGEST_STAY_MINUTES * MINUTE_MS);
    const { minutes, weighted } = stayAt(judge, row, { startMs: arrivalMs, endMs: lastMs });
    if (minutes < SHORTEST_STAY_MINUTES) continue;
    leaders = judge.best([...leaders, { ...visit, score: appeal * weighted }], limit);
  }

  return leaders.map(({ row, distanceM, arrivalMs }) => {
    const { terrace, untilMs } = matchOf(atStart, { row, distanceM });
    const { minutes } = stayAt(judge, row, { startMs: arrivalMs, endMs: untilMs });
    return { terrace, distanceM, untilMs, stayMinutes: minutes };
  });
}

/** The minutes from a span's start until its end or the first sample that counts for nothing. */
function stayAt(judge: Judge, row: number, { startMs, endMs }: Span) {
  let [minutes, weighted] = [0, 0];
  for (let sampleMs = floorToSample(startMs); sampleMs < endMs; sampleMs += SAMPLE_MS) {
    const weight = judge.weightAt(row, sampleMs);
    if (weight === 0) break;
    const part = (Math.min(endMs, sampleMs + SAMPLE_MS) - Math.max(startMs, sampleMs)) / MINUTE_MS;
    minutes += part;
    weighted += part * weight;
  }
  return { minutes, weighted };
}

/**
 * The best of these rows for sun during a part of a day, such as lunch, by the same score without
 * a walk. `sunMinutes` is how much of that time each is sunny and not closed.
 */
export function bestDuring(
  dataset: Dataset,
  rows: readonly number[],
  { startMs, endMs }: Span,
  limit: number,
): { terrace: Terrace; sunMinutes: number }[] {
  const judge = new Judge(dataset, 'sun');
  const scored = rows.map((row) => {
    let [sunMinutes, weighted, firstMs] = [0, 0, endMs];
    for (let sampleMs = floorToSample(startMs); sampleMs < endMs; sampleMs += SAMPLE_MS) {
      const weight = judge.weightAt(row, sampleMs);
      if (weight === 0) continue;
      firstMs = Math.min(firstMs, sampleMs);
      sunMinutes += SAMPLE_MINUTES;
      weighted += SAMPLE_MINUTES * weight;
    }
    const isWorthIt = sunMinutes >= SHORTEST_STAY_MINUTES;
    return { row, sunMinutes, score: isWorthIt ? weighted * judge.appealOf(row, firstMs) : 0 };
  });
  return judge
    .best(scored, limit)
    .map(({ row, sunMinutes }) => ({ terrace: dataset.terraceAt(row), sunMinutes }));
}
