import type { Skylines } from './horizons';
import type { Silhouette } from './Silhouette';

/** Collects the skyline of each seat of a terrace, to tell when most, half and some have sun. */
export class SeatSkylines {
  private readonly slopesByRay: Float64Array;
  private readonly estimatedCounts: Float64Array;
  private column = 0;

  /** The weights of the seats that are added must add up to `total`. */
  constructor(
    private readonly rayCount: number,
    private readonly total: number,
  ) {
    this.slopesByRay = new Float64Array(rayCount * total);
    this.estimatedCounts = new Float64Array(rayCount);
  }

  /** Copies a finished silhouette, which counts as `weight` seats. */
  add({ slopes, isEstimated }: Silhouette, weight = 1): void {
    const { slopesByRay, estimatedCounts, rayCount, total } = this;
    for (let copy = 0; copy < weight; copy++) {
      const column = this.column++;
      for (let ray = 0; ray < rayCount; ray++) {
        slopesByRay[ray * total + column] = slopes[ray]!;
        estimatedCounts[ray]! += isEstimated[ray]!;
      }
    }
  }

  percentiles(): Skylines {
    const { slopesByRay, estimatedCounts, total } = this;
    const [some, half, most] = percentilesByRay(slopesByRay, total, [20, 50, 80]);
    const estimatedShares = estimatedCounts.map((count) => count / total);
    return { most: most!, half: half!, some: some!, estimatedShares };
  }
}

/**
 * Seats rank much the same from one ray to the next. So an insertion sort that starts from the last
 * ray's order is faster than selecting anew.
 */
function percentilesByRay(slopesByRay: Float64Array, total: number, pcts: number[]) {
  const rayCount = slopesByRay.length / total;
  const results = pcts.map(() => new Float64Array(rayCount));
  const order = Int32Array.from({ length: total }, (_, column) => column);
  const sorted = new Float64Array(total);
  for (let ray = 0; ray < rayCount; ray++) {
    for (let next = 0; next < total; next++) {
      const column = order[next]!;
      const slope = slopesByRay[ray * total + column]!;
      let at = next;
      for (; at > 0 && sorted[at - 1]! > slope; at--) {
        sorted[at] = sorted[at - 1]!;
        order[at] = order[at - 1]!;
      }
      sorted[at] = slope;
      order[at] = column;
    }
    pcts.forEach((pct, at) => (results[at]![ray] = sorted[Math.ceil((total * pct) / 100) - 1]!));
  }
  return results;
}
