// The sunny test on packed records, in steps from cheap to exact. Each step answers only
// where it is sure, so the result is always what `sunStateAt` gives for the terrace.
import { SAMPLE_MS, sunOverArea, sunStateBehind, type AreaSun, type SunState } from '@sunny/sun';
import { BASE, readDigits, ZERO_CODE } from '../format/encoding';
import { CELLS_PER_DEG } from '../format/PackedDataset';
import { DEGREES_AT, readBinDeg, RECORD_LENGTH } from '../format/record';
import { gradeFrom, type Grade, type Mode } from '../grades';
import type { Cell } from './Cell';

/** A bin is its whole degrees, or this much more. */
const HALF_DEG = 0.5;

/** Whether the sun clears the line between two bins all over its cell. Undefined in a close case. */
function clearsInCell(sun: AreaSun, fromDeg: number, toDeg: number): boolean | undefined {
  const riseDeg = toDeg - fromDeg;
  const clearanceDeg = sun.elevationDeg - (fromDeg + riseDeg * sun.share);
  const isSure = Math.abs(clearanceDeg) > sun.slackDeg + sun.slackPerRise * Math.abs(riseDeg);
  return isSure ? clearanceDeg > 0 : undefined;
}

/** The half degrees settle most of the close cases, which spares them a sun of their own. */
function exactState(cell: Cell, index: number, sun: AreaSun): SunState {
  const readBin = (bin: number) => readBinDeg(cell.packed.records, index, bin);
  const isCleared = sun.isUp
    ? clearsInCell(sun, readBin(sun.bin), readBin(sun.nextBin))
    : undefined;
  if (isCleared !== undefined) return isCleared ? 'sunny' : 'shade';
  return sunStateBehind(readBin, { lat: cell.latOf(index), lon: cell.lonOf(index) }, sun.sampleMs);
}

/** Compares the cell's sun with the line between the whole degrees of two bins. */
export function stateInCell(cell: Cell, index: number, sun: AreaSun): SunState {
  if (sun.isDown) return 'night';
  const { records } = cell.packed;
  const start = index * RECORD_LENGTH + DEGREES_AT;
  const fromDeg = readDigits(records, start + sun.bin, 1);
  const riseDeg = readDigits(records, start + sun.nextBin, 1) - fromDeg;
  const clearanceDeg = sun.elevationDeg - (fromDeg + riseDeg * sun.share);
  const slackDeg = sun.slackDeg + sun.slackPerRise * (Math.abs(riseDeg) + HALF_DEG);
  if (clearanceDeg > slackDeg + HALF_DEG) return 'sunny';
  if (clearanceDeg < -slackDeg && sun.isUp) return 'shade';
  return exactState(cell, index, sun);
}

/**
 * Fills `states` from `first` on, for as long as the rows are in this cell, and returns where it
 * stopped. Nine in ten have both bins well under the sun or well over it. This is the app's hottest
 * loop, and without a JIT a call costs more than all of it, so it compares the characters themselves.
 */
export function fillStatesInCell(
  cell: Cell,
  sun: AreaSun,
  rows: readonly number[],
  states: SunState[],
  first: number,
): number {
  const { firstRow, count } = cell;
  const { records } = cell.packed;
  const { length } = rows;
  const stride = RECORD_LENGTH;
  const fromAt = DEGREES_AT + sun.bin;
  const toAt = DEGREES_AT + sun.nextBin;
  const lowest = ZERO_CODE;
  const highest = ZERO_CODE + BASE - 1;
  const under = Math.ceil(lowest + sun.elevationDeg - sun.slackDeg - HALF_DEG);
  const over = sun.isUp ? Math.floor(lowest + sun.elevationDeg + sun.slackDeg) : highest;
  for (let at = first; at < length; at++) {
    const index = rows[at]! - firstRow;
    if (index < 0 || index >= count) return at;
    const start = index * stride;
    const from = records.charCodeAt(start + fromAt);
    const to = records.charCodeAt(start + toAt);
    if (from < under && to < under && from >= lowest && to >= lowest) states[at] = 'sunny';
    else if (from > over && to > over && from <= highest && to <= highest) states[at] = 'shade';
    else states[at] = stateInCell(cell, index, sun);
  }
  return length;
}

/** The grade of a terrace whose state is known, by the same steps. */
export function gradeInCell(
  cell: Cell,
  index: number,
  sun: AreaSun,
  state: SunState,
  mode: Mode,
): Grade | undefined {
  const isSunny = state === 'sunny';
  const halves = cell.sideOf(index, isSunny ? 1 : -1);
  if (!halves) return undefined;
  if (state === 'night') return gradeFrom(false, false, mode);
  const isCleared =
    clearsInCell(sun, halves[sun.bin]! / 2, halves[sun.nextBin]! / 2) ??
    clearsExactly(cell, index, halves, sun.sampleMs);
  return gradeFrom(isSunny, isCleared, mode);
}

function clearsExactly(cell: Cell, index: number, halves: Uint8Array, sampleMs: number): boolean {
  const place = { lat: cell.latOf(index), lon: cell.lonOf(index) };
  return sunStateBehind((bin) => halves[bin]! / 2, place, sampleMs) === 'sunny';
}

/** About 3 MB: three hours over the whole country, or weeks over one town. */
const MAX_KEPT = 20_000;

/** One sun position for each cell and sample, kept because "until" asks for the same ones often. */
export class AreaSuns {
  /** By sample and first row. One key for both is too large for a small integer, and slow. */
  private readonly known = new Map<number, Map<number, AreaSun>>();
  private count = 0;

  over(cell: Cell, sampleMs: number): AreaSun {
    return (
      this.known.get((sampleMs / SAMPLE_MS) | 0)?.get(cell.firstRow) ?? this.add(cell, sampleMs)
    );
  }

  private add({ packed: { x, y }, firstRow }: Cell, sampleMs: number): AreaSun {
    if (++this.count % MAX_KEPT === 0) this.known.clear();
    const centre = { lat: (y + 0.5) / CELLS_PER_DEG, lon: (x + 0.5) / CELLS_PER_DEG };
    const sun = sunOverArea(sampleMs, centre, 0.5 / CELLS_PER_DEG);
    const sample = (sampleMs / SAMPLE_MS) | 0;
    this.known.set(
      sample,
      (this.known.get(sample) ?? new Map<number, AreaSun>()).set(firstRow, sun),
    );
    return sun;
  }
}
