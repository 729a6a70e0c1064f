import { BIN_WIDTH_DEG, DAY_MS, HORIZON_BINS, MINUTE_MS, sunPosition } from '@sunny/sun';

/** Any year would do: the sun's paths repeat to well within a table's step. */
const YEAR_START_MS = Date.UTC(2027, 0, 1);
const DAY_STEP = 2;
const MINUTE_STEP = 10;
/** March to October, as days of the year. The other months count for less. */
const SEASON = { firstDay: 59, lastDay: 303, weightOutside: 0.15 };
/** Within a band of latitude, noon's elevation differs by at most a quarter of a degree. */
const BAND_DEG = 0.5;

/** More than the table can miss, between its days, rays and latitudes. */
const MARGIN_DEG = 1.25;

const STEPS_PER_DEG = 8;
const STEPS = 90 * STEPS_PER_DEG + 1;

const tables = new Map<string, SunPaths>();

/** How long the sun stands on each ray below each elevation, on an average terrace day. */
export class SunPaths {
  /** A row of running totals for each ray of the morning. The afternoon is its mirror image. */
  readonly minutes: Float32Array;
  /** Where each ray's row starts. */
  readonly rows: Int32Array;
  /** Before this ray, and after its mirror image, the sun is never up. */
  firstRay = Infinity;

  static at(lat: number, rayCount: number): SunPaths {
    const bandLat = Math.round(lat / BAND_DEG) * BAND_DEG;
    const key = `${bandLat} ${rayCount}`;
    const paths = tables.get(key) ?? new SunPaths(bandLat, rayCount);
    tables.set(key, paths);
    return paths;
  }

  private constructor(
    lat: number,
    readonly rayCount: number,
  ) {
    const minutes = (this.minutes = new Float32Array((rayCount / 2) * STEPS));
    this.rows = new Int32Array(rayCount).map((_, ray) => Math.min(ray, rayCount - 1 - ray) * STEPS);
    const days = Array.from({ length: Math.ceil(365 / DAY_STEP) }, (_, i) => i * DAY_STEP);
    const totalWeight = days.reduce((sum, day) => sum + weightOf(day), 0);
    for (const day of days) this.addMorning(lat, day, weightOf(day) / totalWeight);
    for (let row = this.firstRay * STEPS; row < minutes.length; row += STEPS) {
      for (let i = row + 1; i < row + STEPS; i++) minutes[i]! += minutes[i - 1]!;
    }
  }

  /** Minutes a day of shade that a skyline of this elevation causes on one ray. */
  minutesBelow(ray: number, elevationDeg: number): number {
    return this.minutes[this.rows[ray]! + ((elevationDeg * STEPS_PER_DEG + 0.5) | 0)]!;
  }

  /** Whether the sun ever passes between two elevations at an azimuth, or close by. */
  passesBetween(azimuthDeg: number, lowDeg: number, highDeg: number): boolean {
    const raysPerDeg = this.rayCount / 360;
    const morningRay = Math.floor((180 - Math.abs(azimuthDeg - 180)) * raysPerDeg);
    if (morningRay < this.firstRay - 2 * MARGIN_DEG * raysPerDeg) return false;
    const ray = Math.max(morningRay, this.firstRay);
    return (
      this.minutesBelow(ray, Math.min(90, highDeg + MARGIN_DEG)) >
      this.minutesBelow(ray, Math.max(0, lowDeg - MARGIN_DEG))
    );
  }

  /** Shares each stretch of the path among the rays that it crosses, from noon back to dawn. */
  private addMorning(lat: number, day: number, weight: number): void {
    const sunAt = (minute: number) =>
      sunPosition(YEAR_START_MS + day * DAY_MS + minute * MINUTE_MS, { lat, lon: 0 });
    const rayAt = (azimuthDeg: number) => (azimuthDeg / 360) * this.rayCount - 0.5;

    let minute = 12.5 * 60;
    for (let to = sunAt(minute); to.elevationDeg > 0 && minute > 0;) {
      const from = sunAt((minute -= MINUTE_STEP));
      const [first, last] = [rayAt(from.azimuthDeg), rayAt(to.azimuthDeg)];
      for (let ray = Math.ceil(first); ray < last && ray < this.rayCount / 2; ray++) {
        const along = (ray - first) / (last - first);
        const elevationDeg = from.elevationDeg + along * (to.elevationDeg - from.elevationDeg);
        if (elevationDeg <= 0) continue;
        const step = Math.ceil(elevationDeg * STEPS_PER_DEG);
        this.minutes[ray * STEPS + step]! += (weight * MINUTE_STEP) / (last - first);
        if (ray < this.firstRay) this.firstRay = ray;
      }
      to = from;
    }
  }
}

function weightOf(day: number): number {
  return day >= SEASON.firstDay && day <= SEASON.lastDay ? 1 : SEASON.weightOutside;
}

/** What a minute of promised sun that is shade costs, against 1 for the reverse. */
const FALSE_SUN_COST = 1.25;
/** A value leaves the geometric one only to save this many minutes a day for each degree. */
const MINUTES_PER_DEGREE_MOVED = 0.001;
/** Going down costs a little more than going up, so a tie goes to shade. */
const DOWNWARD_COST = 1.1;

/** Each pass tries, for every bin, up to this many steps up and down from the pass before. */
const PASSES = [
  { stepDeg: 8, moves: 7 },
  { stepDeg: 4, moves: 2 },
  { stepDeg: 2, moves: 2 },
  { stepDeg: 1, moves: 2 },
  { stepDeg: 0.5, moves: 2 },
];
/** Overshooting pays only near a step in the skyline, and by at most this many times its size. */
const OVERSHOOT = 4;

/** Values that a fitted horizon must not go under, or over. */
export interface Bounds {
  floor?: readonly number[];
  ceiling?: readonly number[];
}

/**
 * The 72 half-degree values whose straight lines give the fewest wrong minutes against a skyline.
 * Each pass finds the best chain through a few choices for every bin; the next looks closer.
 */
export function fitHorizon(skylineDeg: Float64Array, paths: SunPaths, bounds: Bounds = {}) {
  const fit = new Fit(skylineDeg, paths, bounds);
  for (const { stepDeg, moves } of PASSES) fit.improve(stepDeg, moves);
  return fit.horizon;
}

/**
 * Gives `outer` the value of `horizon` in each bin where the sun cannot tell them apart: in the
 * north, and above or below all its paths. That changes no answer, and packs far smaller.
 */
export function closeUnseenGaps(outer: number[], horizon: number[], paths: SunPaths): number[] {
  const closed = [...outer];
  /** On the line from a bin's centre to its neighbour's, a degree at a time. */
  const isSeen = (bin: number, side: number) => {
    const next = (bin + side + HORIZON_BINS) % HORIZON_BINS;
    const along = (values: number[], stepDeg: number) =>
      values[bin]! + ((values[next]! - values[bin]!) * stepDeg) / BIN_WIDTH_DEG;
    for (let step = 0; step < BIN_WIDTH_DEG; step++) {
      const [was, wasNext] = [along(outer, step), along(outer, step + 1)];
      const [now, nowNext] = [along(closed, step), along(closed, step + 1)];
      const azimuthDeg = (bin + 0.5) * BIN_WIDTH_DEG + side * (step + 0.5);
      const lowDeg = Math.min(was, wasNext, now, nowNext);
      if (paths.passesBetween(azimuthDeg, lowDeg, Math.max(was, wasNext, now, nowNext)))
        return true;
    }
    return false;
  };
  horizon.forEach((elevationDeg, bin) => {
    if (elevationDeg === outer[bin]) return;
    closed[bin] = elevationDeg;
    if (isSeen(bin, -1) || isSeen(bin, 1)) closed[bin] = outer[bin]!;
  });
  return closed;
}

// Viterbi's trellis, shared by all fits: for each bin's choices, the value, the lowest cost of a
// chain that ends there, and the choice before it on that chain.
const CHOICES = 1 + 2 * Math.max(...PASSES.map(({ moves }) => moves));
const values = new Float64Array(HORIZON_BINS * CHOICES);
const costs = new Float64Array(HORIZON_BINS * CHOICES);
const links = new Int32Array(HORIZON_BINS * CHOICES);

class Fit {
  readonly horizon: number[] = [];
  /** The middle elevation of each bin's rays, to half a degree. */
  private readonly geometric: number[] = [];
  /** How far the skyline rises and falls from each bin's first ray to the next bin's. */
  private readonly rangesDeg: number[] = [];
  /** For each ray, the minutes a day of shade under the real skyline. */
  private readonly trueMinutes: Float64Array;
  private readonly raysPerBin: number;

  constructor(
    skylineDeg: Float64Array,
    private readonly paths: SunPaths,
    private readonly bounds: Bounds,
  ) {
    const raysPerBin = (this.raysPerBin = paths.rayCount / HORIZON_BINS);
    this.trueMinutes = new Float64Array(paths.rayCount);
    const sorted = new Array<number>(raysPerBin).fill(0.5);
    for (let bin = 0, ray = 0; bin < HORIZON_BINS; bin++) {
      // An insertion sort is several times as fast as the built-in one on so few values.
      for (let i = 0; i < raysPerBin; i++, ray++) {
        const elevationDeg = skylineDeg[ray]!;
        this.trueMinutes[ray] = paths.minutesBelow(ray, elevationDeg);
        let at = i;
        for (; at > 0 && sorted[at - 1]! > elevationDeg; at--) sorted[at] = sorted[at - 1]!;
        sorted[at] = elevationDeg;
      }
      const middleDeg = Math.round(sorted[(raysPerBin - 1) >> 1]! + sorted[raysPerBin >> 1]!) / 2;
      const nextDeg = skylineDeg[ray % paths.rayCount]!;
      this.geometric.push(middleDeg);
      this.horizon.push(this.bounded(bin, middleDeg));
      this.rangesDeg.push(
        Math.max(sorted[raysPerBin - 1]!, nextDeg) - Math.min(sorted[0]!, nextDeg),
      );
    }
  }

  /** Viterbi's algorithm. The chain need not close, as the sun never stands in the north. */
  improve(stepDeg: number, moves: number): void {
    const firstBin = Math.max(1, Math.floor(this.paths.firstRay / this.raysPerBin) - 1);
    const lastBin = HORIZON_BINS - 1 - firstBin;
    let countBefore = 0;
    for (let bin = firstBin; bin <= lastBin; bin++) {
      const count = this.listChoices(bin, stepDeg, moves);
      this.linkChoices(bin, count, countBefore);
      countBefore = count;
    }

    const last = lastBin * CHOICES;
    let choice = last;
    for (let i = last + 1; i < last + countBefore; i++) if (costs[i]! < costs[choice]!) choice = i;
    for (let bin = lastBin; bin >= firstBin; bin--, choice = links[choice]!) {
      this.horizon[bin] = values[choice]!;
    }
  }

  private listChoices(bin: number, stepDeg: number, moves: number): number {
    const { rangesDeg } = this;
    const reachDeg =
      1 + OVERSHOOT * Math.max(rangesDeg[bin - 1]!, rangesDeg[bin]!, rangesDeg[bin + 1]!);
    const first = bin * CHOICES;
    const nowDeg = this.horizon[bin]!;
    let count = 0;
    values[first + count++] = nowDeg;
    for (let sign = 1; sign >= -1; sign -= 2) {
      for (let move = 1, lastDeg = nowDeg; move <= moves && move * stepDeg <= reachDeg; move++) {
        const valueDeg = this.bounded(bin, nowDeg + sign * move * stepDeg);
        if (valueDeg !== lastDeg) values[first + count++] = lastDeg = valueDeg;
      }
    }
    return count;
  }

  /** Finds each choice's cheapest way in: the wrong minutes on the line from the bin before. */
  private linkChoices(bin: number, count: number, countBefore: number): void {
    const { raysPerBin, trueMinutes } = this;
    const { minutes, rows } = this.paths;
    const centreBefore = (bin - 0.5) * raysPerBin - 0.5;
    const firstRay = Math.ceil(centreBefore);
    const first = bin * CHOICES;
    const before = first - CHOICES;
    for (let choice = first; choice < first + count; choice++) {
      let lowest = countBefore > 0 ? Infinity : 0;
      for (let from = before; from < before + countBefore; from++) {
        let cost = costs[from]!;
        if (cost >= lowest) continue;
        const perRay = ((values[choice]! - values[from]!) * STEPS_PER_DEG) / raysPerBin;
        let step = values[from]! * STEPS_PER_DEG + 0.5 + (firstRay - centreBefore) * perRay;
        for (let ray = firstRay; ray < firstRay + raysPerBin; ray++, step += perRay) {
          const extra = minutes[rows[ray]! + (step | 0)]! - trueMinutes[ray]!;
          // Without a branch: `extra` if it is false shade, else its size times FALSE_SUN_COST.
          cost += extra + (Math.abs(extra) - extra) * ((1 + FALSE_SUN_COST) / 2);
        }
        if (cost >= lowest) continue;
        lowest = cost;
        links[choice] = from;
      }
      const movedDeg = values[choice]! - this.geometric[bin]!;
      costs[choice] =
        lowest + MINUTES_PER_DEGREE_MOVED * (movedDeg < 0 ? -movedDeg * DOWNWARD_COST : movedDeg);
    }
  }

  private bounded(bin: number, valueDeg: number): number {
    const { floor, ceiling } = this.bounds;
    return Math.max(floor ? floor[bin]! : 0, Math.min(ceiling ? ceiling[bin]! : 90, valueDeg));
  }
}
