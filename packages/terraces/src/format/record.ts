import { HORIZON_BINS } from '@sunny/sun';
import type { Terrace } from '../model';
import { damaged } from './DatasetError';
import { BASE, readDigits, toDigits } from './encoding';
import {
  cellNumberOf,
  STEPS_PER_CELL,
  STEPS_PER_DEG,
  toSteps,
  type PackedCell,
} from './PackedDataset';

// A terrace's record: where each field starts, in digits.

const NUMBER_WIDTH = 3;
/** In steps from the cell's corner. */
export const LAT_AT = 0;
export const LON_AT = LAT_AT + NUMBER_WIDTH;
const TRAITS_AT = LON_AT + NUMBER_WIDTH;
/** A digit for each bin: its whole degrees, which settle nearly every sunny test. */
export const DEGREES_AT = TRAITS_AT + NUMBER_WIDTH;
/** A bit for each bin: half a degree more. */
const HALVES_AT = DEGREES_AT + HORIZON_BINS;
const HALVES_PER_DIGIT = 6;
const CHECK_AT = HALVES_AT + HORIZON_BINS / HALVES_PER_DIGIT;
const CHECK_SEED = 70;
export const RECORD_LENGTH = CHECK_AT + 1;

/** Changes with any one digit of the record, and with a move to a cell nearby. */
function checkDigit(records: string, start: number, x: number, y: number): number {
  const sum = readDigits(records, start, CHECK_AT, 1);
  return (CHECK_SEED + Math.abs(x) + 10 * Math.abs(y) + sum) % BASE;
}

const coordinateDigits = (degrees: number) =>
  toDigits(toSteps(degrees) - cellNumberOf(degrees) * STEPS_PER_CELL, NUMBER_WIDTH);

export const MAX_HALF_DEGREES = 180;
export const toHalfDegrees = (elevationDeg: number) => Math.max(0, Math.round(elevationDeg * 2));

function horizonDigits(horizon: readonly number[]): string {
  let degrees = '';
  let halves = '';
  let bits = 0;
  horizon.forEach((elevationDeg, bin) => {
    const halfDegrees = toHalfDegrees(elevationDeg);
    degrees += toDigits(halfDegrees >> 1, 1);
    bits |= (halfDegrees & 1) << (bin % HALVES_PER_DIGIT);
    if ((bin + 1) % HALVES_PER_DIGIT > 0) return;
    halves += toDigits(bits, 1);
    bits = 0;
  });
  return degrees + halves;
}

export function packRecord({ lat, lon, horizon }: Terrace, traitsIndex: number): string {
  const fields =
    coordinateDigits(lat) +
    coordinateDigits(lon) +
    toDigits(traitsIndex, NUMBER_WIDTH) +
    horizonDigits(horizon);
  return fields + toDigits(checkDigit(fields, 0, cellNumberOf(lon), cellNumberOf(lat)), 1);
}

export function verifyRecord({ records, x, y }: PackedCell, index: number): void {
  const start = index * RECORD_LENGTH;
  if (readDigits(records, start + CHECK_AT, 1) !== checkDigit(records, start, x, y)) {
    throw damaged('a terrace fails its check digit');
  }
}

/** Reads the field at LAT_AT, given the cell's y, or the one at LON_AT, given its x. */
export function readCoordinate(records: string, index: number, at: number, cellNumber: number) {
  const steps = readDigits(records, index * RECORD_LENGTH + at, NUMBER_WIDTH);
  if (steps >= STEPS_PER_CELL) throw damaged('a terrace lies outside its cell');
  return (cellNumber * STEPS_PER_CELL + steps) / STEPS_PER_DEG;
}

export function readTraitsIndex(records: string, index: number): number {
  return readDigits(records, index * RECORD_LENGTH + TRAITS_AT, NUMBER_WIDTH);
}

export function readBinDeg(records: string, index: number, bin: number): number {
  const start = index * RECORD_LENGTH;
  const halves = readDigits(records, start + HALVES_AT + Math.floor(bin / HALVES_PER_DIGIT), 1);
  const half = (halves >> (bin % HALVES_PER_DIGIT)) & 1;
  return readDigits(records, start + DEGREES_AT + bin, 1) + half / 2;
}

/** The whole horizon, several times as fast as bin by bin. */
export function readHalfDegrees(records: string, index: number): Uint8Array {
  const start = index * RECORD_LENGTH;
  const halves = new Uint8Array(HORIZON_BINS);
  for (let bin = 0, bits = 0; bin < HORIZON_BINS; bin++, bits >>= 1) {
    if (bin % HALVES_PER_DIGIT === 0) {
      bits = readDigits(records, start + HALVES_AT + bin / HALVES_PER_DIGIT, 1);
    }
    halves[bin] = 2 * readDigits(records, start + DEGREES_AT + bin, 1) + (bits & 1);
  }
  return halves;
}

/** The length of a record without its horizon. */
export const BARE_LENGTH = DEGREES_AT + 1;

export function withoutHorizon(records: string, index: number): string {
  const start = index * RECORD_LENGTH;
  return records.slice(start, start + DEGREES_AT) + records.charAt(start + CHECK_AT);
}

export const withHorizon = (bare: string, horizon: readonly number[]) =>
  bare.slice(0, DEGREES_AT) + horizonDigits(horizon) + bare.slice(DEGREES_AT);
