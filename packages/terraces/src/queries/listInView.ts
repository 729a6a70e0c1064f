// A view of the whole country holds thousands of rows, and a list shows a hundred. So each order
// finds a few candidates that are sure to include the best, ties and all, and only those meet the
// filters. That is also why a list knows whether there are more, and not how many.
import { isSunUp, MINUTE_MS, restOfDay, SAMPLE_MS, type LatLon } from '@sunny/sun';
import type { Dataset } from '../dataset/Dataset';
import { AMSTERDAM, boxAround } from '../distance';
import type { Bbox } from '../model';
import { DatasetAtTime, filtersToBlame } from './DatasetAtTime';
import { rowsOfKind, stayEndOf, wantedState, type Filters } from './filters';
import { bestOf, candidateOf, matchOf, type Candidate, type ListResult } from './ranking';

export type Sort = 'distance' | 'longest';

interface Reach {
  readonly bounds: Bbox;
  /** Distances are from here. */
  readonly from: LatLon;
  readonly limit: number;
}

interface ViewQuery extends Reach {
  readonly atMs: number;
  readonly filters: Filters;
  readonly sort: Sort;
}

/** The terraces in a box that Nearby would accept. `hasMore` says that the limit cut some off. */
export function listInView(dataset: Dataset, query: ViewQuery): ListResult & { hasMore?: boolean } {
  const { bounds, atMs, filters, sort, limit } = query;
  const atTime = new DatasetAtTime(dataset, atMs);
  const oneMore = { ...query, limit: limit + 1 };
  const candidates =
    sort === 'longest'
      ? longestRows(atTime, oneMore)
      : nearestRows(dataset, oneMore, (rows) => atTime.listed(rows, filters));
  if (candidates.length > 0) {
    const matches = bestOf(dataset, candidates, limit).map((best) => matchOf(atTime, best));
    return { state: 'ok', matches, hasMore: candidates.length > limit };
  }

  const rows = dataset.rowsIn(bounds);
  if (rows.length === 0) return { state: isSunUp(AMSTERDAM, atMs) ? 'noData' : 'sunDown' };
  if (rows.every((row) => atTime.stateOf(row) === 'night')) return { state: 'sunDown' };
  const wanted = atTime.rowsInState(rows, wantedState(filters));
  return { state: 'none', emptiedBy: filtersToBlame(atTime, wanted, filters) };
}

const FIRST_RADIUS_M = 250;
/** The whole country, from anywhere in it. */
const LAST_RADIUS_M = 512_000;

/** Of the rows that `select` keeps, all within the smallest circle that holds enough. */
export function nearestRows(
  dataset: Dataset,
  { bounds, from, limit }: Reach,
  select: (rows: number[]) => number[],
): Candidate[] {
  const isJudged = new Uint8Array(dataset.info.terraceCount);
  const found: Candidate[] = [];
  for (let radiusM = FIRST_RADIUS_M; ; radiusM *= 2) {
    const box = radiusM > LAST_RADIUS_M ? bounds : overlapOf(bounds, boxAround(from, radiusM));
    const fresh = dataset.rowsIn(box).filter((row) => !isJudged[row]);
    for (const row of fresh) isJudged[row] = 1;
    for (const row of select(fresh)) found.push(candidateOf(dataset, row, from));
    if (box === bounds || box.every((edge, side) => edge === bounds[side])) return found;
    const inCircle = found.filter(({ distanceM }) => distanceM <= radiusM);
    if (inCircle.length >= limit) return inCircle;
  }
}

/** Boxes that lie apart give one that is inside out, and holds no row. */
const overlapOf = (a: Bbox, b: Bbox): Bbox => [
  Math.max(a[0], b[0]),
  Math.max(a[1], b[1]),
  Math.min(a[2], b[2]),
  Math.min(a[3], b[3]),
];

const STRIDES_MS = [90 * MINUTE_MS, 30 * MINUTE_MS, SAMPLE_MS];

/** All that keep their sun or shade past the latest sample that enough of them reach. */
function longestRows(atTime: DatasetAtTime, query: ViewQuery): Candidate[] {
  const { bounds, from, limit, atMs, filters } = query;
  const { dataset } = atTime;
  const { startMs, endMs } = restOfDay(atMs);
  const inState = atTime.rowsInState(dataset.rowsIn(bounds), wantedState(filters));

  // A row that lasts is in its state at every stride. The reverse need not hold.
  const strides = [{ sampleMs: startMs, rows: rowsOfKind(dataset, inState, filters) }];
  for (const strideMs of STRIDES_MS) {
    for (let last = strides.at(-1)!; last.sampleMs + strideMs < endMs; last = strides.at(-1)!) {
      const sampleMs = last.sampleMs + strideMs;
      const rows = new DatasetAtTime(dataset, sampleMs).rowsKeeping(last.rows, filters.mode);
      if (rows.length < limit) break;
      strides.push({ sampleMs, rows });
    }
  }

  /** When each judged row's sun or shade ends; 0 for one that the filters hold back. */
  const ends = new Map<number, number>();
  function endOf(row: number): number {
    if (!ends.has(row)) ends.set(row, atTime.passesAll(row, filters) ? atTime.untilOf(row) : 0);
    return ends.get(row)!;
  }

  // Thousands may keep their shade for the rest of the day. They tie, so the nearest will do.
  const latest = strides.at(-1)!;
  if (latest.sampleMs + SAMPLE_MS === endMs) {
    const optimistic = new Set(latest.rows);
    const allDay = nearestRows(dataset, query, (rows) =>
      rows.filter((row) => optimistic.has(row) && endOf(row) === endMs),
    );
    if (allDay.length >= limit) return allDay.map((it) => ({ ...it, untilMs: endMs }));
  }

  const stayEndMs = stayEndOf(filters, atMs);
  let lasting: number[] = [];
  for (const { sampleMs, rows } of strides.reverse()) {
    lasting = rows.filter((row) => endOf(row) > sampleMs);
    // Whatever lasts the stay is in each stride before its end.
    if (lasting.length >= limit || sampleMs < Math.min(stayEndMs, endMs)) break;
  }
  return lasting.map((row) => ({ ...candidateOf(dataset, row, from), untilMs: endOf(row) }));
}
