import {
  addDays,
  floorToSample,
  formatTime,
  instantOf,
  MINUTE_MS,
  MINUTES_PER_DAY,
  SAMPLE_MS,
  wallClock,
  type LatLon,
} from '@sunny/sun';
import type { Dataset, Language } from '@sunny/terraces';
import { watchEntries } from './entries';
import { parseSharedState, type SharedState, type WidgetSettings } from './sharedState';
import type { EmptyState, WidgetEntry, WidgetTimeline } from './types';
import { describeEntry, emptyEntry, wording } from './wording';

export interface TimelineRequest extends TimelineShape {
  /** What the app stored; empty if it never ran. */
  readonly shared: string;
  /** The phone's language, for when the app has not said which it uses. */
  readonly language: Language;
}

/** The widget's whole job. Whatever is missing or damaged, there is something true to draw. */
export function timelineFromShared(
  request: TimelineRequest,
  openTerracesNear: (place: LatLon) => Dataset,
): WidgetTimeline {
  const { shared, nowMs, language } = request;
  const state = parseSharedState(shared);
  const only = (empty: EmptyState) =>
    timelineOf([emptyEntry(nowMs, empty, state?.language ?? language)], nowMs);
  if (!state) return only(shared === '' ? 'noLocation' : 'unavailable');
  if (!state.location) return only('noLocation');

  try {
    const dataset = openTerracesNear(state.location).withTerraces(
      state.corrected ?? [],
      state.closedIds,
    );
    return buildTimeline(dataset, state, request);
  } catch {
    return snapshotTimeline(state, nowMs);
  }
}

/** WidgetKit renders every entry ahead of time, and has been seen to give up at about 400. */
export const MAX_ENTRIES = 100;

interface TimelineShape {
  readonly nowMs: number;
  readonly rowCount: number;
  /** For Android, which draws one entry and needs only the time of the next. */
  readonly isPresentOnly?: boolean;
}

/**
 * An entry for every change from now through tomorrow, or as far as fits. The last entry asks to
 * open the app, and shows only if the system has ignored the reload.
 */
export function buildTimeline(
  dataset: Dataset,
  settings: WidgetSettings,
  { nowMs, rowCount, isPresentOnly }: TimelineShape,
): WidgetTimeline {
  const nextMs = floorToSample(nowMs) + SAMPLE_MS;
  const endMs = instantOf(addDays(wallClock(nowMs).date, 2), 0);
  const entryAt = watchEntries(dataset, settings, rowCount);
  const present = entryAt(nowMs);
  const changes: WidgetEntry[] = [];
  for (let atMs = nextMs; atMs < endMs; atMs += SAMPLE_MS) {
    const entry = entryAt(atMs);
    if (entry !== (changes.at(-1) ?? present)) changes.push(entry);
    if (isPresentOnly && changes.length > 0) break;
  }

  const room = isPresentOnly ? 0 : MAX_ENTRIES - 2;
  const fitted = isPresentOnly ? changes : fitEntries(changes, room);
  const end = emptyEntry(fitted[room]?.atMs ?? endMs, 'unavailable', settings.language);
  return timelineOf([present, ...fitted.slice(0, room), end], nowMs);
}

/** For when the terraces cannot be read: the app's last answer, for as long as it is true. */
function snapshotTimeline(state: SharedState, nowMs: number): WidgetTimeline {
  const { terraceId, sunUntil, computedAt, isDemo } = state.snapshot;
  const unavailableFrom = (atMs: number) => emptyEntry(atMs, 'unavailable', state.language);
  if (terraceId === null || sunUntil === null) return timelineOf([unavailableFrom(nowMs)], nowMs);

  const computedMs = Date.parse(computedAt);
  const untilMinute = Number(sunUntil.slice(0, 2)) * 60 + Number(sunUntil.slice(3));
  const untilMs = instantOf(wallClock(computedMs).date, untilMinute);
  if (nowMs < computedMs || nowMs >= untilMs) return timelineOf([unavailableFrom(nowMs)], nowMs);

  const terraces = [{ ...state.snapshot, terraceId, sunUntil }];
  const remark = wording[state.language].asOf(formatTime(computedMs));
  const entry = describeEntry(nowMs, { terraces, isDemo, remark }, state);
  return timelineOf([entry, unavailableFrom(untilMs)], nowMs);
}

const MIN_RELOAD_MS = 15 * MINUTE_MS;

/**
 * Asks for a reload at midnight, when there is a new tomorrow, or halfway through the entries if
 * that is sooner: the system may grant it hours late.
 */
function timelineOf(entries: WidgetTimeline['entries'], nowMs: number): WidgetTimeline {
  const midnightMs = instantOf(wallClock(nowMs).date, MINUTES_PER_DAY);
  const lastMs = entries.at(-1)?.atMs ?? nowMs;
  const halfwayMs = lastMs > nowMs ? Math.floor((nowMs + lastMs) / 2) : Infinity;
  return { entries, reloadAtMs: Math.max(nowMs + MIN_RELOAD_MS, Math.min(midnightMs, halfwayMs)) };
}

/** An entry's label and address tell its nearest terrace and its note, and nothing of other rows. */
const hasSameNearest = (a: WidgetEntry, b: WidgetEntry | undefined) =>
  a.label === b?.label && a.url === b.url;

/**
 * Where the changes are too many, the latest ones keep only their nearest terrace, which changes
 * less often. A reload nearly always replaces them before they show. The result may still be over
 * the limit.
 */
function fitEntries(entries: readonly WidgetEntry[], limit: number): WidgetEntry[] {
  const isRepeat = entries.map((entry, at) => hasSameNearest(entry, entries[at - 1]));
  let whole = entries.length;
  // The first thinned entry always stays, as it ends the other rows of the one before.
  for (let count = whole; count > limit && whole > Math.ceil(limit / 4); whole--) {
    if (isRepeat[whole]) count--;
  }
  return entries
    .map((entry, at) => (at < whole ? entry : { ...entry, rows: entry.rows.slice(0, 1) }))
    .filter((_, at) => at <= whole || !isRepeat[at]);
}
