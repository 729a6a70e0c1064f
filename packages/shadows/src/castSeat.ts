import {
  EYE_M,
  horizonsOfSeat,
  RayFan,
  SEAT_RAYS,
  Silhouette,
  type Horizons,
} from '@sunny/skyline/seat';
import type { LatLon } from '@sunny/sun';
import FlatQueue from 'flatqueue';
import type { Box } from './grid';
import type { Shape, Block } from './readTile';
import { Viewpoint, type Town } from './Town';

/** Why a place has no horizon. `outside` is where the buildings are not known. */
export type Refusal = 'indoors' | 'water' | 'outside';

/** A seat's horizons, with the version of the tiles that they were cast from. */
export type Seat = Horizons & { readonly version: string };

export type Cast = Seat | { readonly refused: Refusal };

/** The buildings must be known this far to each side. */
const KNOWN_MARGIN_M = 25;
/** Decks and jetties reach this far past a mapped bank. */
const BANK_M = 2;
/** Half the width of a broad bridge. */
const BRIDGE_M = 7;
const CROSS: readonly (readonly [x: number, y: number])[] = [
  [0, 0],
  [1, 0],
  [0, 1],
  [-1, 0],
  [0, -1],
];

let fan: RayFan | undefined;

/** Casts with the builder's own silhouette and fit. Only blocks that can show are decoded. */
export function castSeat(town: Town, place: LatLon): Cast {
  const view = new Viewpoint(place);
  if (!covers(town.known, view, KNOWN_MARGIN_M)) return { refused: 'outside' };

  const groundM = town.groundAt(place);
  const riseOf = (heightM: number, roofM: number) =>
    (Number.isFinite(roofM - groundM) ? roofM - groundM : heightM) - EYE_M;

  const silhouette = new Silhouette((fan ??= new RayFan(SEAT_RAYS)));
  const { x, y, metresPerX, metresPerY } = view;
  const maxSlopeOf = (box: Box, riseM: number) =>
    silhouette.maxSlopeOf(
      (box.west - x) * metresPerX,
      (box.south - y) * metresPerY,
      (box.east - x) * metresPerX,
      (box.north - y) * metresPerY,
      riseM,
    );
  // A block may also hold prisms without a ground level.
  const maxSlopeIn = (block: Block) =>
    maxSlopeOf(block, Math.max(riseOf(block.heightM, block.roofM), block.heightM - EYE_M));

  const queue = new FlatQueue<Block>();
  for (const block of town.blocks) queue.push(block, -maxSlopeIn(block));
  for (let block = queue.pop(); block; block = queue.pop()) {
    if (maxSlopeIn(block) === 0) continue;
    for (const prism of block.prisms) {
      const riseM = riseOf(prism.heightM, prism.groundM + prism.heightM);
      const maxSlope = maxSlopeOf(prism, riseM);
      if (maxSlope === 0) continue;
      const outline = view.outlineOf(prism.rings);
      if (maxSlope === Infinity && outline.contains(0, 0)) {
        // A slice can hang a little over its wall.
        if (prism.isSlice) continue;
        return { refused: 'indoors' };
      }
      silhouette.draw(outline, riseM, prism.isEstimated);
    }
  }
  if (isInWater(town, view)) return { refused: 'water' };
  return { ...horizonsOfSeat(silhouette, place.lat), version: town.version };
}

/** Boats, decks and bridges hold terraces too. */
function isInWater(town: Town, view: Viewpoint): boolean {
  return (
    covers(town.water, view, BANK_M) &&
    !town.seating.some((shape) => view.isNear(shape, BANK_M) && view.distanceTo(shape) <= BANK_M) &&
    view.outlineOf(town.bridges, 'lines').distanceTo(0, 0) > BRIDGE_M
  );
}

/** Whether the shapes together hold the viewpoint, and the points `marginM` to each side of it. */
function covers(shapes: readonly Shape[], view: Viewpoint, marginM: number): boolean {
  let uncovered = CROSS;
  return shapes.some((shape) => {
    if (!view.isNear(shape, marginM)) return false;
    const outline = view.outlineOf(shape.rings);
    uncovered = uncovered.filter(([x, y]) => !outline.contains(x * marginM, y * marginM));
    return uncovered.length === 0;
  });
}
