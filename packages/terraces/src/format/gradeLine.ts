import { HORIZON_BINS } from '@sunny/sun';
import type { Terrace } from '../model';
import { damaged } from './DatasetError';
import { BASE, FIELD_END, readDigits, toDigits } from './encoding';
import { MAX_HALF_DEGREES, toHalfDegrees } from './record';

// A terrace's line of grades holds how far `horizonMost` lies above its horizon and `horizonSome`
// below it, in half degrees. A gap cannot be negative, so the three cannot cross. Gaps change
// little from bin to bin, so a digit stands for two small steps, or one larger step, or announces
// a gap that the next digit completes. Many bins have no gap: a run of those is counted, and left
// out at the end.

const MAX_SMALL_STEP = 3;
const SMALL_STEPS = 2 * MAX_SMALL_STEP + 1;
const FIRST_SINGLE = SMALL_STEPS ** 2;
const FIRST_GAP = BASE - 2;
const NO_STEP = (FIRST_SINGLE + FIRST_GAP) / 2;
/** No gap is this large, so it announces a run. */
const RUN = MAX_HALF_DEGREES + 1;
const SHORTEST_RUN = 4;

const isSmall = (step: number) => Math.abs(step) <= MAX_SMALL_STEP;

function packGaps(gaps: readonly number[]): string {
  let digits = '';
  for (let bin = 0; bin < HORIZON_BINS; bin++) {
    let run = 0;
    while (gaps[bin + run] === 0) run++;
    if (bin + run === HORIZON_BINS) break;
    const gap = gaps[bin]!;
    const step = gap - (gaps[bin - 1] ?? 0);
    const nextStep = (gaps[bin + 1] ?? Infinity) - gap;
    if (run >= SHORTEST_RUN) {
      digits += toDigits(FIRST_GAP * BASE + RUN, 2) + toDigits(run, 1);
      bin += run - 1;
    } else if (isSmall(step) && isSmall(nextStep)) {
      digits += toDigits((step + MAX_SMALL_STEP) * SMALL_STEPS + nextStep + MAX_SMALL_STEP, 1);
      bin++;
    } else if (NO_STEP + step >= FIRST_SINGLE && NO_STEP + step < FIRST_GAP) {
      digits += toDigits(NO_STEP + step, 1);
    } else {
      digits += toDigits(FIRST_GAP * BASE + gap, 2);
    }
  }
  return digits;
}

/** Null where the digits hold more than a horizon. */
function unpackGaps(digits: string): number[] | null {
  const gaps = new Array<number>(HORIZON_BINS).fill(0);
  let bin = 0;
  for (let at = 0, gap = 0; at < digits.length; at++) {
    const digit = readDigits(digits, at, 1);
    if (digit < FIRST_SINGLE) {
      gaps[bin++] = gap += Math.floor(digit / SMALL_STEPS) - MAX_SMALL_STEP;
      gap += (digit % SMALL_STEPS) - MAX_SMALL_STEP;
    } else if (digit < FIRST_GAP) gap += digit - NO_STEP;
    else gap = readDigits(digits, at++, 2) - FIRST_GAP * BASE;
    if (gap === RUN) {
      bin += readDigits(digits, ++at, 1);
      gap = 0;
    } else gaps[bin++] = gap;
  }
  return bin > HORIZON_BINS ? null : gaps;
}

const checkDigit = (digits: string) => toDigits(readDigits(digits, 0, digits.length, 1), 1);

/** Up for `horizonMost`, down for `horizonSome`. */
export type Side = 1 | -1;

function packSide(horizon: readonly number[], other: readonly number[] | undefined, side: Side) {
  if (!other) return '';
  const digits = packGaps(
    other.map(
      (elevationDeg, bin) => side * (toHalfDegrees(elevationDeg) - toHalfDegrees(horizon[bin]!)),
    ),
  );
  return digits + checkDigit(digits);
}

/** Empty for a terrace that has neither horizon. */
export function packGradeLine({ horizon, horizonMost, horizonSome }: Terrace): string {
  const some = horizonSome ? FIELD_END + packSide(horizon, horizonSome, -1) : '';
  return packSide(horizon, horizonMost, 1) + some;
}

/** One of the two horizons in half degrees, given the terrace's own. Null if it has none. */
export function unpackSide(line: string, side: Side, halves: Uint8Array): Uint8Array | null {
  const field = line.split(FIELD_END)[side === 1 ? 0 : 1];
  if (!field) return null;
  const digits = field.slice(0, -1);
  const gaps = unpackGaps(digits);
  const unreadable = () => damaged("a terrace's grades are unreadable");
  if (!gaps || !field.endsWith(checkDigit(digits))) throw unreadable();
  return halves.map((own, bin) => {
    const moved = own + side * gaps[bin]!;
    if (gaps[bin]! < 0 || moved < 0 || moved > MAX_HALF_DEGREES) throw unreadable();
    return moved;
  });
}
