import type { LatLon } from '@sunny/sun';
import type { Shape } from './Tile';
import { Viewpoint, type Town } from './Town';

/** A pin's place is rounded to about a metre. */
const REACH_M = 1.5;

/** The outlined seating that a terrace's pin stands on. Tiles do not say whose an outline is. */
export function seatingAt(town: Town, pin: LatLon): Shape[] {
  const view = new Viewpoint(pin);
  const near = town.seating.filter((shape) => view.isNear(shape, REACH_M));
  const nearestM = Math.min(REACH_M, ...near.map((shape) => view.distanceTo(shape)));
  return near.filter((shape) => view.distanceTo(shape) <= nearestM);
}
