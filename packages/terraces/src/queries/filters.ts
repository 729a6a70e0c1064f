import { floorToSample, instantOf, MINUTE_MS, wallClock, type SunState } from '@sunny/sun';
import type { Dataset } from '../dataset/Dataset';
import type { Traits } from '../format/traits';
import type { Mode } from '../grades';
import type { Category } from '../model';

/** The filters that do not depend on the time. The map leaves out the pins that fail them. */
export interface KindFilters {
  /** Empty means all. */
  readonly categories: readonly Category[];
  /** Any of these. Empty means all. */
  readonly cuisines: readonly string[];
  /** A terrace of unknown size is too small for any but 0. */
  readonly minAreaM2: number;
  readonly watersideOnly: boolean;
  readonly noFastFood: boolean;
  readonly confirmedOnly: boolean;
}

export interface Filters extends KindFilters {
  readonly mode: Mode;
  readonly minStayMinutes: number;
  /** The stay's end on the wall clock, over 1440 past midnight. It has no effect once it has come. */
  readonly untilMinute: number | null;
  /** Skips venues known to be closed at any time of the stay. Unknown hours count as open. */
  readonly openOnly: boolean;
  /** The top grade, for all of the stay. */
  readonly surestOnly: boolean;
  /** Has an effect only with `windFromDeg`. */
  readonly outOfWind: boolean;
  /** Where the wind comes from, if there is enough of it to shelter from. */
  readonly windFromDeg?: number;
}

export type FilterName = Exclude<keyof Filters, 'mode' | 'windFromDeg'>;

const ANY_KIND: KindFilters = {
  categories: [],
  cuisines: [],
  minAreaM2: 0,
  watersideOnly: false,
  noFastFood: false,
  confirmedOnly: false,
};

/** Each filter when it is off, the cheapest to test first. */
const OFF: Pick<Filters, FilterName> = {
  ...ANY_KIND,
  outOfWind: false,
  minStayMinutes: 0,
  untilMinute: null,
  openOnly: false,
  surestOnly: false,
};

export const DEFAULT_FILTERS: Filters = { ...OFF, mode: 'sun', openOnly: true };

const FILTER_NAMES = Object.keys(OFF) as FilterName[];
const KIND_NAMES = Object.keys(ANY_KIND) as (keyof KindFilters)[];

function isOn(name: FilterName, filters: Partial<Filters>): boolean {
  const value = filters[name];
  return Array.isArray(value) ? value.length > 0 : value !== OFF[name];
}

/** Kept, as the widget asks for every sample of two days and has no room for the garbage. */
const knownActive = new WeakMap<Filters, readonly FilterName[]>();

export function activeFilters(filters: Filters): readonly FilterName[] {
  const active = knownActive.get(filters) ?? FILTER_NAMES.filter((name) => isOn(name, filters));
  knownActive.set(filters, active);
  return active;
}

export function withoutFilters(filters: Filters, names: readonly FilterName[]): Filters {
  return { ...filters, ...Object.fromEntries(names.map((name) => [name, OFF[name]])) };
}

export function kindFiltersOf(filters: KindFilters): KindFilters {
  return { ...ANY_KIND, ...Object.fromEntries(KIND_NAMES.map((name) => [name, filters[name]])) };
}

export const wantedState = ({ mode }: Pick<Filters, 'mode'>): SunState =>
  mode === 'sun' ? 'sunny' : 'shade';

/** When a stay that starts at this moment ends. Without one, that is the moment's own sample. */
export function stayEndOf({ minStayMinutes, untilMinute }: Filters, atMs: number): number {
  const leastMs = floorToSample(atMs) + minStayMinutes * MINUTE_MS;
  if (untilMinute === null) return leastMs;
  return Math.max(leastMs, instantOf(wallClock(atMs).date, untilMinute));
}

/** For a filter that is on. */
export function isOfKind(
  dataset: Dataset,
  row: number,
  name: keyof KindFilters,
  kinds: KindFilters,
): boolean {
  if (name === 'minAreaM2') return (dataset.areaM2Of(row) ?? 0) >= kinds.minAreaM2;
  const traits = dataset.traitsOf(row);
  switch (name) {
    case 'categories':
      return kinds.categories.includes(traits.category);
    case 'cuisines':
      return traits.cuisines?.some((cuisine) => kinds.cuisines.includes(cuisine)) === true;
    case 'watersideOnly':
      return traits.waterside === true;
    case 'noFastFood':
      return traits.fastFood !== true;
    case 'confirmedOnly':
      return traits.confirmed === true;
  }
}

export function rowsOfKind(dataset: Dataset, rows: number[], kinds: KindFilters): number[] {
  return KIND_NAMES.filter((name) => isOn(name, kinds)).reduce(
    (left, name) => left.filter((row) => isOfKind(dataset, row, name, kinds)),
    rows,
  );
}

/** False where no terrace has the fact that the filter asks for, as in a dataset of format 1. */
export function canAnswer({ cells }: Dataset, name: FilterName): boolean {
  const anyHas = (trait: keyof Traits) =>
    cells.some((cell) => {
      for (let at = 0; at < cell.count; at++) if (cell.traitsOf(at)[trait]) return true;
      return false;
    });
  switch (name) {
    case 'surestOnly':
      return cells.some(({ packed }) => packed.grades !== undefined);
    case 'minAreaM2':
      return cells.some(({ packed }) => packed.areas !== undefined);
    case 'cuisines':
      return anyHas('cuisines');
    case 'watersideOnly':
      return anyHas('waterside');
    case 'noFastFood':
      return anyHas('fastFood');
    default:
      return true;
  }
}

/** The cuisines that these rows serve, the commonest first. */
export function cuisinesOf(dataset: Dataset, rows: readonly number[]): string[] {
  const counts = new Map<string, number>();
  for (const row of rows) {
    for (const cuisine of dataset.traitsOf(row).cuisines ?? []) {
      counts.set(cuisine, (counts.get(cuisine) ?? 0) + 1);
    }
  }
  return [...counts].sort(([, a], [, b]) => b - a).map(([cuisine]) => cuisine);
}
