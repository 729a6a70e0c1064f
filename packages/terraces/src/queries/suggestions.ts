// What an empty list can offer: another time, or another place, at which there is a terrace.
import { addDays, instantOf, MINUTE_MS, wallClock, type DateKey, type LatLon } from '@sunny/sun';
import type { Dataset } from '../dataset/Dataset';
import { boxAround, walkingMinutes } from '../distance';
import type { Bbox, Terrace } from '../model';
import { DatasetAtTime } from './DatasetAtTime';
import { DEFAULT_FILTERS, rowsOfKind, type Filters } from './filters';
import { nearestRows } from './listInView';
import { NEARBY_RADIUS_M } from './nearby';
import { bestOf, candidateOf, type ListResult } from './ranking';
import { SHORTEST_STAY_MINUTES } from './visit';

// On the wall clock, as the slider has them.
const STEP_MINUTES = 15;
const FIRST_MINUTE = 6 * 60;
const LAST_MINUTE = 23 * 60;
/** When people start going out. An earlier time is offered only where there is no later one. */
const OUTING_MINUTE = 12 * 60;
/** Only the nearest are followed through the day, so the cost is the same for any view. */
const MOST_FOLLOWED = 300;
/** Anyone would ride rather than walk for longer. */
const LONGEST_TRIP_MINUTES = 90;

interface EmptyList {
  readonly result: ListResult;
  readonly from: LatLon;
  /** The map's view. Without it, the list is Nearby's. */
  readonly bounds?: Bbox;
  readonly atMs: number;
  readonly nowMs: number;
  readonly filters: Filters;
}

interface Nearest {
  readonly terrace: Terrace;
  readonly distanceM: number;
}

interface Suggestions {
  /** The next time, today or tomorrow, at which the same list has a row. */
  readonly later?: number;
  /** The nearest terrace that is listed at its `atMs` and can be reached in time or, failing that, the nearest of all. */
  readonly further?: Nearest & { readonly atMs: number; readonly isListed: boolean };
  /** Nothing anywhere passes the user's filters, so these are for the default ones. */
  readonly isUnfiltered?: boolean;
}

/** Unless the dataset is empty, there is a suggestion here or a filter to blame. */
export function suggestionsFor(dataset: Dataset, list: EmptyList): Suggestions {
  const { result, from, atMs, filters } = list;
  if (result.state === 'ok') return {};
  const filtered = listedSuggestions(dataset, list);
  if (filtered) return filtered;
  if (result.state === 'none' && result.emptiedBy.length > 0) return {};
  const usual = { ...DEFAULT_FILTERS, mode: filters.mode };
  const unfiltered = listedSuggestions(dataset, { ...list, filters: usual });
  if (unfiltered) return { ...unfiltered, isUnfiltered: true };
  const any = nearestTerrace(dataset, from);
  return { further: any && { ...any, atMs, isListed: false } };
}

function listedSuggestions(dataset: Dataset, list: EmptyList): Suggestions | undefined {
  const later = nextTimeListed(dataset, list);
  const now = list.result.state === 'sunDown' ? undefined : nearestListed(dataset, list, list.atMs);
  if (later !== undefined || now) return { later, further: now };
  const noonMs = timesToTry(list).find((ms) => wallClock(ms).minuteOfDay === OUTING_MINUTE)!;
  const further = nearestListed(dataset, list, noonMs);
  return further && { further };
}

/** The slider's steps that are worth trying instead of the list's own time, the best first. */
function timesToTry({ result, atMs, nowMs }: EmptyList): number[] {
  const stepsOf = (date: DateKey, first: number, last: number) =>
    Array.from({ length: (last - first) / STEP_MINUTES + 1 }, (_, step) =>
      instantOf(date, first + step * STEP_MINUTES),
    );
  const outingsOn = (date: DateKey) => [
    ...stepsOf(date, OUTING_MINUTE, LAST_MINUTE),
    ...stepsOf(date, FIRST_MINUTE, OUTING_MINUTE - STEP_MINUTES).reverse(),
  ];
  const { date } = wallClock(atMs);
  const sameDay =
    result.state === 'sunDown' ? outingsOn(date) : stepsOf(date, FIRST_MINUTE, LAST_MINUTE);
  const tomorrow = addDays(wallClock(nowMs).date, 1);
  return [...sameDay.filter((stepMs) => stepMs > Math.max(atMs, nowMs)), ...outingsOn(tomorrow)];
}

function nextTimeListed(dataset: Dataset, list: EmptyList): number | undefined {
  const { from, bounds, filters } = list;
  const reach = { from, bounds: bounds ?? boxAround(from, NEARBY_RADIUS_M), limit: MOST_FOLLOWED };
  const near = nearestRows(dataset, reach, (rows) => rowsOfKind(dataset, rows, filters)).filter(
    ({ distanceM }) => bounds !== undefined || distanceM <= NEARBY_RADIUS_M,
  );
  const rows = bestOf(dataset, near, MOST_FOLLOWED).map(({ row }) => row);
  if (rows.length === 0) return undefined;
  rows.sort((a, b) => a - b);
  return timesToTry(list).find((atMs) => worthTheTrip(dataset, list, atMs)(rows).length > 0);
}

/** Selects the rows that are listed at a time, and stay so for a while once the user is there. */
function worthTheTrip(dataset: Dataset, { from, nowMs, filters }: EmptyList, atMs: number) {
  const atTime = new DatasetAtTime(dataset, atMs);
  function lasts(row: number) {
    const walkMinutes = walkingMinutes(candidateOf(dataset, row, from).distanceM);
    const tripMs = Math.min(walkMinutes, LONGEST_TRIP_MINUTES) * MINUTE_MS;
    // No one travels to a look back at this morning.
    const arrivalMs = atMs < nowMs ? atMs : Math.max(atMs, nowMs + tripMs);
    return atTime.untilOf(row) >= arrivalMs + SHORTEST_STAY_MINUTES * MINUTE_MS;
  }
  return (rows: number[]) => atTime.listed(rows, filters).filter(lasts);
}

function nearest(dataset: Dataset, from: LatLon, select: (rows: number[]) => number[]) {
  const found = nearestRows(dataset, { from, bounds: dataset.info.bbox, limit: 1 }, select);
  const [best] = bestOf(dataset, found, 1);
  return best && { terrace: dataset.terraceAt(best.row), distanceM: best.distanceM };
}

function nearestListed(dataset: Dataset, list: EmptyList, atMs: number) {
  const found = nearest(dataset, list.from, worthTheTrip(dataset, list, atMs));
  return found && { ...found, atMs, isListed: true };
}

/** Whatever its sun. Undefined only for an empty dataset. */
export function nearestTerrace(dataset: Dataset, from: LatLon): Nearest | undefined {
  return nearest(dataset, from, (rows) => rows);
}
