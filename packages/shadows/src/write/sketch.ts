// A scanned building in less detail. A drawn shadow can be a little off where a cast cannot, and a
// view draws thousands of roofs where a cast reads a few.
import simplify from 'simplify-js';
import type { Precision } from '../readTile';
import { boundsOf, snapped, twiceAreaOf, type Bounds, type Point, type Rings } from './rings';
import type { Building, GroundNode, Slice } from './TileCutter';

export const SKETCH: Precision = { footprintSteps: 2, sliceSteps: 4, heightDm: 2 };

/** How far a wall, and the edge of a slice, may move: in steps of 9 cm. */
const WALL_TOLERANCE = 3;
const SLICE_TOLERANCE = 8;
/** A smaller slice is a chimney or a dormer, whose shadow is too thin to matter. About 4 m². */
const SMALLEST_SLICE = 500;
/** The walls rise to the last slice that covers this much of the footprint. */
const WALL_SHARE = 0.65;
/** Slices that lie on each other become one, up to this thick. */
const THICKNESS_M = 3;
/** A slice that adds less than this to what it stands on is left out. */
const THINNEST_M = 1;
/** A stack's middle slice, raised this far towards its top, covers about as much sky as the stack. */
const RAISED_SHARE = 0.75;
/** Ground within this range counts as level. */
const LEVEL_RANGE_M = 1.5;
/** A block's ground is quartered at most this often: to 3 m. */
const GROUND_DEPTH = 5;

export function sketchOf(building: Building): Building[] {
  const rings = simplified(building.rings, WALL_TOLERANCE, SKETCH.footprintSteps);
  if (rings.length === 0) return [];
  const areaOf = ({ rings }: Slice) => rings.reduce((sum, ring) => sum + twiceAreaOf(ring) / 2, 0);
  const wallArea = WALL_SHARE * areaOf(building);
  const height = building.slices.reduce(
    (top, slice) => (areaOf(slice) >= wallArea ? slice.height : top),
    building.height,
  );

  // Each stack runs from its top slice down.
  const stacks: Slice[][] = [];
  for (const slice of [...building.slices].reverse()) {
    if (slice.height <= height || areaOf(slice) < SMALLEST_SLICE) continue;
    const above = stacks.filter(
      (stack) =>
        stack[0]!.height - slice.height < THICKNESS_M && holds(slice.bounds, stack.at(-1)!.bounds),
    );
    if (above.length === 0) stacks.push([slice]);
    for (const stack of above) stack.push(slice);
  }

  const tops = new Map<Slice, number>();
  for (const stack of stacks.reverse()) {
    const middle = stack[stack.length >> 1]!;
    const top = middle.height + RAISED_SHARE * (stack[0]!.height - middle.height);
    if (top >= height + THINNEST_M) tops.set(middle, top);
  }
  const slices = [...tops].flatMap(([slice, top]) => {
    const rings = simplified(slice.rings, SLICE_TOLERANCE, SKETCH.sliceSteps);
    return rings.length > 0 ? { rings, bounds: boundsOf(rings[0]!), height: top } : [];
  });
  slices.sort((a, b) => a.height - b.height);
  return [{ ...building, rings, bounds: boundsOf(rings[0]!), height, slices }];
}

export function sketchOfGround(node: GroundNode, depth = 0): GroundNode {
  if (!Array.isArray(node)) return node;
  const leavesOf = (each: GroundNode, share: number): { levelM: number; share: number }[] =>
    Array.isArray(each)
      ? each.flatMap((quarter) => leavesOf(quarter, share / 4))
      : each === null
        ? []
        : [{ levelM: each, share }];
  let [lowestM, highestM, sumM, known] = [Infinity, -Infinity, 0, 0];
  for (const { levelM, share } of leavesOf(node, 1)) {
    lowestM = Math.min(lowestM, levelM);
    highestM = Math.max(highestM, levelM);
    sumM += levelM * share;
    known += share;
  }
  return depth < GROUND_DEPTH && highestM - lowestM > LEVEL_RANGE_M
    ? node.map((quarter) => sketchOfGround(quarter, depth + 1))
    : sumM / known;
}

function holds([west, north, east, south]: Bounds, inner: Bounds): boolean {
  const [x, y] = [(inner[0] + inner[2]) / 2, (inner[1] + inner[3]) / 2];
  return west <= x && x <= east && north <= y && y <= south;
}

/** A shape that is narrower than the tolerance, such as a ridge, keeps finer corners. */
function simplified(rings: Rings, tolerance: number, unit: number): Rings {
  const fewer = rings.map((ring) => {
    const closed = [...ring, ring[0]!].map(([x, y]) => ({ x, y }));
    return simplify(closed, tolerance, true).map(({ x, y }): Point => [x, y]);
  });
  const result = snapped(fewer, unit);
  return result.length > 0 || tolerance < 1 ? result : simplified(rings, tolerance / 2, unit);
}
