import { latOfY, lonOfX, worldSizePt, xOfLon, yOfLat } from '@sunny/mercator';
import type { LatLon } from '@sunny/sun';

const STEP_PT = 4;
const DIRECTIONS = 12;

/** Moves each place as little as it takes to lie `gapPt` from those before it, so that all can be read. */
export function spreadApart<Place extends LatLon>(
  places: readonly Place[],
  zoom: number,
  gapPt: number,
): Place[] {
  const worldPt = worldSizePt(zoom);
  const taken: { x: number; y: number }[] = [];
  return places.map((place) => {
    const [fromX, fromY] = [xOfLon(place.lon) * worldPt, yOfLat(place.lat) * worldPt];
    for (let tries = 0; ; tries++) {
      const awayPt = STEP_PT * Math.ceil(tries / DIRECTIONS);
      const angle = (2 * Math.PI * tries) / DIRECTIONS;
      const [x, y] = [fromX + awayPt * Math.cos(angle), fromY + awayPt * Math.sin(angle)];
      if (taken.some((other) => Math.hypot(other.x - x, other.y - y) < gapPt)) continue;
      taken.push({ x, y });
      return tries === 0 ? place : { ...place, lat: latOfY(y / worldPt), lon: lonOfX(x / worldPt) };
    }
  });
}
