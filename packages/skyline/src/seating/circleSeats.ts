import type { LatLon } from '@sunny/sun';
import { LocalFrame } from '../geometry';

/** Few enough for a phone to cast while the user waits. */
const SEAT_COUNT = 31;
/** A circle with fewer open places than this is sampled again, more densely. */
const FEWEST_SEATS = 16;
const DENSITIES = [1, 2, 4, 8];
/** Vogel's sunflower spiral: points this far apart in angle fill a disc evenly. */
const GOLDEN_ANGLE_RAD = Math.PI * (3 - Math.sqrt(5));

/**
 * Seats spread evenly over the open part of a circle, the most central first, and that part's area.
 * The app and the builder both call this, so a change gives the same answer in both.
 */
export function seatsInCircle(
  centre: LatLon,
  radiusM: number,
  isOpen: (place: LatLon) => boolean,
): { seats: LatLon[]; areaM2: number } {
  const frame = new LocalFrame(centre);
  let found = { seats: [] as LatLon[], areaM2: 0 };
  for (const density of DENSITIES) {
    const tries = SEAT_COUNT * density;
    const seats = Array.from({ length: tries }, (_, i) => {
      // The first seat is the centre itself.
      const distanceM = i && radiusM * Math.sqrt((i + 0.5) / tries);
      const angleRad = i * GOLDEN_ANGLE_RAD;
      return frame.placeAt(distanceM * Math.sin(angleRad), distanceM * Math.cos(angleRad));
    }).filter(isOpen);
    found = { seats, areaM2: (Math.PI * radiusM ** 2 * seats.length) / tries };
    if (seats.length >= FEWEST_SEATS) break;
  }
  return found;
}
