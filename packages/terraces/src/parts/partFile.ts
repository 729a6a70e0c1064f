// A part's file is laid out to compress well, where a cell is laid out to be read in place. Like
// texts stand together, and a horizon is written as its steps from bin to bin, which are mostly
// small. That makes the country a tenth smaller on the line.
import { HORIZON_BINS } from '@sunny/sun';
import { damaged } from '../format/DatasetError';
import { BASE, readDigits, toDigits } from '../format/encoding';
import { isRecord } from '../format/head';
import { LINE_COLUMNS, type PackedCell } from '../format/PackedDataset';
import {
  BARE_LENGTH,
  readHalfDegrees,
  RECORD_LENGTH,
  withHorizon,
  withoutHorizon,
} from '../format/record';

const FIELDS = ['x', 'y', 'traits', ...LINE_COLUMNS] as const;

/** A list for each field, with an entry for each cell. */
export function packPart(cells: readonly PackedCell[]): object {
  const ofEachRecord = (pack: (records: string, index: number) => string) =>
    cells.map(({ records }) =>
      Array.from({ length: records.length / RECORD_LENGTH }, (_, index) =>
        pack(records, index),
      ).join(''),
    );
  return {
    ...Object.fromEntries(FIELDS.map((field) => [field, cells.map((cell) => cell[field] ?? null)])),
    records: ofEachRecord(withoutHorizon),
    horizons: ofEachRecord((records, index) => packSteps(readHalfDegrees(records, index))),
  };
}

/** The cells, still to be checked as any cell is. Each record keeps its check digit. */
export function unpackPart(json: unknown): unknown[] {
  const listOf = (field: string): unknown[] => {
    const list = isRecord(json) && json[field];
    if (!Array.isArray(list)) throw damaged('a part of it is malformed');
    return list;
  };
  return listOf('records').map((bare, at) => ({
    ...Object.fromEntries(FIELDS.map((field) => [field, listOf(field)[at] ?? undefined])),
    records: unpackRecords(String(bare), String(listOf('horizons')[at])),
  }));
}

/** A number below this takes one digit, and any other two. */
const SHORT = BASE - 4;

/** Steps of 0, -1, 1, -2 half degrees and so on are numbered 0, 1, 2, 3. */
function packSteps(halves: Uint8Array): string {
  return Array.from(halves, (half, bin) => {
    const step = half - (halves[bin - 1] ?? 0);
    const number = step < 0 ? -2 * step - 1 : 2 * step;
    return number < SHORT ? toDigits(number, 1) : toDigits(SHORT * BASE + number - SHORT, 2);
  }).join('');
}

function unpackRecords(bare: string, steps: string): string {
  const records: string[] = [];
  const horizon = new Array<number>(HORIZON_BINS);
  for (let start = 0, at = 0; start < bare.length; start += BARE_LENGTH) {
    for (let bin = 0, half = 0; bin < HORIZON_BINS; bin++) {
      let number = readDigits(steps, at++, 1);
      if (number >= SHORT) number = SHORT + (number - SHORT) * BASE + readDigits(steps, at++, 1);
      half += number % 2 === 0 ? number / 2 : -(number + 1) / 2;
      horizon[bin] = half / 2;
    }
    records.push(withHorizon(bare.slice(start, start + BARE_LENGTH), horizon));
  }
  return records.join('');
}
