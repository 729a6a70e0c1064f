import { floorToSample, formatTime, isSunUp, type LatLon } from '@sunny/sun';
import {
  DatasetAtTime,
  DEFAULT_FILTERS,
  describeGrade,
  NearbyFinder,
  type Candidate,
  type Dataset,
  type Grade,
  type Language,
  type Terrace,
} from '@sunny/terraces';
import type { WidgetSettings, WidgetSnapshot } from './sharedState';
import type { WidgetEntry } from './types';
import { describeEntry, emptyEntry, wording, type SunnyTerrace } from './wording';

/** The medium widget's rows. Every other size shows one. */
export const MAX_ROWS = 3;

interface Shown {
  /** The dataset's rows, in step with `terraces`. */
  readonly rows: readonly number[];
  readonly grades: readonly (Grade | undefined)[];
  readonly terraces: readonly SunnyTerrace[];
  readonly remark: string | null;
  readonly entry: WidgetEntry;
}

/**
 * Gives a function from a moment to what the widget shows then. Ask it for one sample after
 * another, skipping none: it returns the same entry for as long as that holds.
 */
export function watchEntries(
  dataset: Dataset,
  settings: WidgetSettings,
  rowCount: number,
): (atMs: number) => WidgetEntry {
  const { location, language } = settings;
  if (!location) return (atMs) => emptyEntry(atMs, 'noLocation', language);

  const nearby = new NearbyFinder(dataset, location);
  const noData = nearby.hasTerraces() ? null : wording[language].noData;
  const locatedMs = Date.parse(location.at);
  const isDemo = dataset.info.demo !== undefined;
  let last: Shown | undefined;

  return (atMs) => {
    const sunny = nearby.listed({ atMs, filters: DEFAULT_FILTERS, limit: rowCount });
    // After dark the answer is the same anywhere, so the location needs no remark.
    const isDark = sunny.length === 0 && !isSunUp(location, atMs);
    const remark = isDark
      ? null
      : (noData ?? locationAge(floorToSample(atMs) - locatedMs, language));
    const time = new DatasetAtTime(dataset, atMs);
    if (last?.remark !== remark || !isStillShown(last, sunny, time))
      last = show(sunny, time, remark, atMs);
    return last.entry;
  };

  function show(
    sunny: Candidate[],
    time: DatasetAtTime,
    remark: string | null,
    atMs: number,
  ): Shown {
    const grades = sunny.map(({ row }) => time.gradeOf(row, 'sun', 'sunny'));
    // A terrace that stays listed keeps its "sun until".
    const terraces = sunny.map((each, at) => {
      const { row } = each;
      const seating = { position: dataset.traitsOf(row).position, areaM2: dataset.areaM2Of(row) };
      return {
        ...(last?.terraces[last.rows.indexOf(row)] ?? sunnyTerraceOf(time, each)),
        grade: describeGrade(seating, grades[at], 'sun', wording[language]),
      };
    });
    const entry = describeEntry(atMs, { terraces, remark, isDemo }, settings);
    return { rows: sunny.map(({ row }) => row), grades, terraces, remark, entry };
  }
}

/** It runs for every sample, so it makes no garbage. */
function isStillShown({ rows, grades }: Shown, sunny: Candidate[], time: DatasetAtTime): boolean {
  if (sunny.length !== rows.length) return false;
  for (let at = 0; at < rows.length; at++) {
    const row = rows[at];
    if (row === undefined || row !== sunny[at]?.row) return false;
    if (time.gradeOf(row, 'sun', 'sunny') !== grades[at]) return false;
  }
  return true;
}

const NO_TERRACE = { terraceId: null, name: '', distanceM: 0, sunUntil: null, doubt: null };

export function takeSnapshot(dataset: Dataset, from: LatLon | null, nowMs: number): WidgetSnapshot {
  const criteria = { atMs: nowMs, filters: DEFAULT_FILTERS, limit: 1 };
  const [match] = from ? new NearbyFinder(dataset, from).listed(criteria) : [];
  return {
    state: match ? 'ok' : from ? 'none' : 'noLocation',
    ...(match ? sunnyTerraceOf(new DatasetAtTime(dataset, nowMs), match) : NO_TERRACE),
    computedAt: new Date(nowMs).toISOString(),
    isDemo: dataset.info.demo !== undefined,
  };
}

function doubtOf({
  confirmed,
  position,
}: Pick<Terrace, 'confirmed' | 'position'>): SunnyTerrace['doubt'] {
  if (confirmed === false) return 'unconfirmed';
  return position === 'estimated' ? 'estimated' : null;
}

/** From the packed row: whole terraces, with three horizons each, would not fit the widget's memory. */
function sunnyTerraceOf(time: DatasetAtTime, { row, distanceM }: Candidate): SunnyTerrace {
  const { dataset } = time;
  return {
    terraceId: dataset.idOf(row),
    name: dataset.nameOf(row),
    distanceM,
    sunUntil: formatTime(time.untilOf(row)),
    doubt: doubtOf(dataset.traitsOf(row)),
  };
}

/** Coarse steps, because each change of the text costs an entry of the timeline. */
const STEPS_HOURS = [12, 6, 2];

/** Null for the first two hours. */
function locationAge(ageMs: number, language: Language): string | null {
  const ageHours = ageMs / 3_600_000;
  if (ageHours >= 24) return wording[language].locationDaysOld(Math.floor(ageHours / 24));
  const step = STEPS_HOURS.find((hours) => ageHours >= hours);
  return step === undefined ? null : wording[language].locationHoursOld(step);
}
