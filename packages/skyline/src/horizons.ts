import { closeUnseenGaps, fitHorizon, SunPaths, type Bounds } from './fitting';
import { RADIANS_PER_DEGREE } from './geometry';
import type { Silhouette } from './Silhouette';

/** How many rays are cast from a seat whose place is known. */
export const SEAT_RAYS = 720;

/** For each ray, the slope above which the sun reaches 80%, half and 20% of a terrace's seats. */
export interface Skylines {
  most: Float64Array;
  half: Float64Array;
  some: Float64Array;
  /** For each ray, the share of the seats that look at a building of estimated height. */
  estimatedShares: ArrayLike<number>;
}

/** The three never cross. */
export interface Horizons {
  horizon: number[];
  horizonMost: number[];
  horizonSome: number[];
  heights: 'measured' | 'estimated';
}

/**
 * With Rotterdam's heights hidden, the true slope is one time in five more than this share above the
 * estimated one, and one time in five more than this share below it.
 */
const ESTIMATE_ERROR = { above: 0.5, below: 0.1 };
/** One shed without a height should not mark a whole measured square as estimated. */
const TOLERATED_SHARE = 0.1;

/** The horizons of one seat, from its finished silhouette. */
export function horizonsOfSeat({ slopes, isEstimated }: Silhouette, lat: number): Horizons {
  return fitHorizons(
    { most: slopes, half: slopes, some: slopes, estimatedShares: isEstimated },
    lat,
  );
}

export function fitHorizons(skylines: Skylines, lat: number): Horizons {
  const { most, half, some, estimatedShares } = skylines;
  const paths = SunPaths.at(lat, half.length);
  const halfDeg = elevationsOf(half);
  const horizon = fitHorizon(halfDeg, paths);

  let [shadeMinutes, estimatedMinutes] = [0, 0];
  for (let ray = 0; ray < half.length; ray++) {
    const minutes = paths.minutesBelow(ray, halfDeg[ray]!);
    shadeMinutes += minutes;
    estimatedMinutes += minutes * estimatedShares[ray]!;
  }
  const heights = estimatedMinutes > TOLERATED_SHARE * shadeMinutes ? 'estimated' : 'measured';
  if (most === some && estimatedMinutes === 0) {
    return { horizon, horizonMost: horizon, horizonSome: horizon, heights };
  }

  // Where the seats are and how high the roofs are, are independent doubts: their squares add up.
  const widened = (outer: Float64Array, error: number) =>
    elevationsOf(
      half.map((slope, ray) => {
        const spread = (outer[ray]! - slope) ** 2 + (slope * error * estimatedShares[ray]!) ** 2;
        return Math.max(0, slope + Math.sign(error) * Math.sqrt(spread));
      }),
    );
  const fitOuter = (skylineDeg: Float64Array, bounds: Bounds) =>
    closeUnseenGaps(fitHorizon(skylineDeg, paths, bounds), horizon, paths);
  return {
    horizon,
    horizonMost: fitOuter(widened(most, ESTIMATE_ERROR.above), { floor: horizon }),
    horizonSome: fitOuter(widened(some, -ESTIMATE_ERROR.below), { ceiling: horizon }),
    heights,
  };
}

function elevationsOf(slopes: Float64Array): Float64Array {
  const elevationsDeg = new Float64Array(slopes.length);
  for (let ray = 0; ray < slopes.length; ray++) {
    elevationsDeg[ray] = Math.atan(slopes[ray]!) / RADIANS_PER_DEGREE;
  }
  return elevationsDeg;
}
