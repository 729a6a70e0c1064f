import { floorToSample, isSheltered, restOfDay, SAMPLE_MS, type SunState } from '@sunny/sun';
import type { Dataset } from '../dataset/Dataset';
import { fillStatesInCell, gradeInCell, stateInCell } from '../dataset/sunStates';
import type { Grade, Mode } from '../grades';
import { hoursTimeOf, openStateAt, type HoursTime } from '../hours';
import {
  activeFilters,
  isOfKind,
  stayEndOf,
  wantedState,
  type FilterName,
  type Filters,
} from './filters';

/** What one set of filters asks at one moment. */
interface Plan {
  readonly filters: Filters;
  readonly active: readonly FilterName[];
  /** The stay's samples after the first. */
  readonly later: readonly DatasetAtTime[];
}

/** A dataset's rows at one moment. Pins and lists both judge through this, so they agree. */
export class DatasetAtTime {
  private readonly sampleMs: number;
  private hoursTime: HoursTime | undefined;
  private midnightMs: number | undefined;
  private plan: Plan | undefined;

  constructor(
    readonly dataset: Dataset,
    atMs: number,
  ) {
    this.sampleMs = floorToSample(atMs);
  }

  stateOf(row: number): SunState {
    const cell = this.dataset.cellOf(row);
    return stateInCell(cell, row - cell.firstRow, this.dataset.suns.over(cell, this.sampleMs));
  }

  /** Several times as fast as `stateOf` for each, when the rows are in order. */
  statesOf(rows: readonly number[]): SunState[] {
    return this.fillStates(rows, new Array<SunState>(rows.length), false);
  }

  /** What `gradeAt` gives for the row's terrace. Pass its state where that is known already. */
  gradeOf(row: number, mode: Mode = 'sun', state = this.stateOf(row)): Grade | undefined {
    const cell = this.dataset.cellOf(row);
    const sun = this.dataset.suns.over(cell, this.sampleMs);
    return gradeInCell(cell, row - cell.firstRow, sun, state, mode);
  }

  isClosed(row: number): boolean {
    this.hoursTime ??= hoursTimeOf(this.sampleMs);
    return openStateAt(this.dataset.traitsOf(row), this.hoursTime) === 'closed';
  }

  /** When a row's present sun or shade ends. Shade does not end at sunset, but at midnight. */
  untilOf(row: number): number {
    const midnightMs = (this.midnightMs ??= restOfDay(this.sampleMs).endMs);
    const cell = this.dataset.cellOf(row);
    const isSunny = this.stateOf(row) === 'sunny';
    for (let sampleMs = this.sampleMs + SAMPLE_MS; sampleMs < midnightMs; sampleMs += SAMPLE_MS) {
      const sun = this.dataset.suns.over(cell, sampleMs);
      if ((stateInCell(cell, row - cell.firstRow, sun) === 'sunny') !== isSunny) return sampleMs;
      if (sun.isDown) break;
    }
    return midnightMs;
  }

  /** Whether a row that has the wanted sun or shade passes the filters. */
  passesAll(row: number, filters: Filters): boolean {
    const plan = this.planFor(filters);
    for (const name of plan.active) if (!this.passes(row, name, plan)) return false;
    return true;
  }

  failedFilters(row: number, filters: Filters): FilterName[] {
    const plan = this.planFor(filters);
    return plan.active.filter((name) => !this.passes(row, name, plan));
  }

  /** The rows that have the wanted sun or shade and pass the filters. */
  listed(rows: readonly number[], filters: Filters): number[] {
    // The stay's last sample rules out the most, and all at once.
    const last = this.planFor(filters).later.at(-1);
    const wanted = this.rowsInState(rows, wantedState(filters));
    const optimistic = last?.rowsKeeping(wanted, filters.mode) ?? wanted;
    return optimistic.filter((row) => this.passesAll(row, filters));
  }

  /** The rows whose sun, or whose shade, may last through this moment. Night counts as shade. */
  rowsKeeping(rows: readonly number[], mode: Mode): number[] {
    if (mode === 'sun') return this.rowsInState(rows, 'sunny');
    const states = this.fillStates(rows, new Array<SunState>(rows.length), true);
    return rows.filter((_, at) => states[at] !== 'sunny');
  }

  /** `room` is an array as long as `rows` to work in, for a caller that must leave no garbage. */
  rowsInState(rows: readonly number[], wanted: SunState, room?: SunState[]): number[] {
    const states = this.fillStates(
      rows,
      room ?? new Array<SunState>(rows.length),
      wanted === 'sunny',
    );
    // Counted first: an array that grows leaves as much garbage again.
    let count = 0;
    for (let at = states.indexOf(wanted); at >= 0; at = states.indexOf(wanted, at + 1)) count++;
    const found = new Array<number>(count);
    for (let at = -1, next = 0; next < count; next++) {
      found[next] = rows[(at = states.indexOf(wanted, at + 1))]!;
    }
    return found;
  }

  private planFor(filters: Filters): Plan {
    if (this.plan?.filters === filters) return this.plan;
    const later: DatasetAtTime[] = [];
    const endMs = stayEndOf(filters, this.sampleMs);
    for (let sampleMs = this.sampleMs + SAMPLE_MS; sampleMs < endMs; sampleMs += SAMPLE_MS) {
      later.push(new DatasetAtTime(this.dataset, sampleMs));
    }
    return (this.plan = { filters, active: activeFilters(filters), later });
  }

  /** For a filter that is on. It makes no closure, as the widget must leave no garbage. */
  private passes(row: number, name: FilterName, { filters, later }: Plan): boolean {
    const { mode, windFromDeg } = filters;
    switch (name) {
      case 'minStayMinutes':
      case 'untilMinute':
        for (const then of later)
          if ((then.stateOf(row) === 'sunny') !== (mode === 'sun')) return false;
        return true;
      case 'openOnly':
        for (const then of later) if (then.isClosed(row)) return false;
        return !this.isClosed(row);
      case 'surestOnly':
        for (const then of later) if (then.gradeOf(row, mode) !== 'most') return false;
        return this.gradeOf(row, mode) === 'most';
      case 'outOfWind':
        return windFromDeg === undefined || isSheltered(this.dataset.horizonOf(row), windFromDeg);
      default:
        return isOfKind(this.dataset, row, name, filters);
    }
  }

  /** At sunset it takes each row's own sun to tell shade from night, which a caller may not need. */
  private fillStates(rows: readonly number[], states: SunState[], mayNightBeShade: boolean) {
    const { dataset, sampleMs } = this;
    for (let at = 0; at < rows.length;) {
      const cell = dataset.cellOf(rows[at]!);
      const sun = dataset.suns.over(cell, sampleMs);
      const usedSun = mayNightBeShade && !sun.isUp ? { ...sun, isUp: true } : sun;
      at = fillStatesInCell(cell, usedSun, rows, states, at);
    }
    return states;
  }
}

/**
 * Why none of these rows is listed, though each has the wanted sun or shade: the fewest filters
 * that, switched off together, let one through. "Open only" counts for more: a closed café is no help.
 */
export function filtersToBlame(
  atTime: DatasetAtTime,
  rows: number[],
  filters: Filters,
): FilterName[] {
  let blamed: FilterName[] = [];
  let leastCost = Infinity;
  for (const row of rows) {
    const failed = atTime.failedFilters(row, filters);
    const cost = failed.length + (failed.includes('openOnly') ? 0.5 : 0);
    if (cost < leastCost) [blamed, leastCost] = [failed, cost];
    if (leastCost === 1) break;
  }
  return blamed;
}
