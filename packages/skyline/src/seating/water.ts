// Where water keeps people from sitting. The app and the builder both ask here.
import type { Outline } from '../geometry';

/** Decks and jetties reach this far past a mapped bank. */
export const BANK_M = 2;
/** Half the width of a broad bridge. */
export const BRIDGE_M = 7;
const CROSS = [
  [0, 0],
  [1, 0],
  [0, 1],
  [-1, 0],
  [0, -1],
] as const;

/** Whether a point lies in the water, away from its banks and from the streets that cross it. */
export const isInOpenWater = (
  water: readonly Outline[],
  bridges: Outline | undefined,
  x: number,
  y: number,
): boolean => covers(water, x, y, BANK_M) && (bridges?.distanceTo(x, y) ?? Infinity) > BRIDGE_M;

/** Whether the outlines together hold a point, and the points `marginM` to each side of it. */
export const covers = (outlines: readonly Outline[], x: number, y: number, marginM: number) =>
  CROSS.every(([east, north]) =>
    outlines.some((outline) => outline.contains(x + east * marginM, y + north * marginM)),
  );
