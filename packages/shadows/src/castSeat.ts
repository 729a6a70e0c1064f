import {
  EYE_M,
  fitHorizons,
  horizonsOfSeat,
  RayFan,
  SEAT_RAYS,
  SeatSkylines,
  seatsInCircle,
  Silhouette,
  type Horizons,
} from '@sunny/skyline/seat';
import type { LatLon } from '@sunny/sun';
import FlatQueue from 'flatqueue';
import type { Box } from './grid';
import { OpenGround, riseAboveEyes, type Refusal } from './OpenGround';
import type { Block } from './Tile';
import { Viewpoint, type Town } from './Town';

/** The horizons of a seat or a circle of seats, with the version of the tiles that they were cast from. */
export type Seat = Horizons & { readonly version: string; readonly areaM2?: number };

export type Cast = Seat | { readonly refused: Refusal };

/** One seat, or with a radius the seats on the open ground around it. */
export type Seating = LatLon & { readonly radiusM?: number };

/** Beyond this many radii, a building shifts by under 3° from the middle of a circle to its rim. */
const NEAR_RADII = 20;
const LEAST_NEAR_M = 100;

let fan: RayFan | undefined;

/** Casts with the builder's own seats, silhouette and fit. It yields after each seat of a circle. */
export function* castSeats(town: Town, seating: Seating): Generator<void, Cast> {
  const { lat, radiusM = 0 } = seating;
  const { version } = town;
  const ground = new OpenGround(town, seating, radiusM);
  if (ground.refusal) return { refused: ground.refusal };
  const silhouette = new Silhouette((fan ??= new RayFan(SEAT_RAYS)));
  if (radiusM === 0) {
    drawBlocks(silhouette, town.blocks, seating, ground.levelM);
    return { ...horizonsOfSeat(silhouette, lat), version };
  }

  // What is far away looks the same from every seat, so it is cast once, from the middle.
  const middle = new Viewpoint(seating);
  const isNear = (block: Block) =>
    middle.isNear(block, Math.max(LEAST_NEAR_M, NEAR_RADII * radiusM));
  const near = town.blocks.filter(isNear);
  const far = new Silhouette(fan);
  drawBlocks(
    far,
    town.blocks.filter((block) => !isNear(block)),
    seating,
    ground.levelM,
  );

  const { frame } = ground;
  const { seats, areaM2 } = seatsInCircle(seating, radiusM, (place) =>
    ground.isOpen(frame.xOf(place.lon), frame.yOf(place.lat)),
  );
  const skylines = new SeatSkylines(SEAT_RAYS, seats.length);
  for (const seat of seats) {
    yield;
    silhouette.slopes.set(far.slopes);
    silhouette.isEstimated.set(far.isEstimated);
    drawBlocks(silhouette, near, seat, town.scannedGroundAt(seat) ?? ground.levelM);
    skylines.add(silhouette);
  }
  yield;
  const horizons = fitHorizons(skylines.percentiles(), lat);
  return { ...horizons, version, areaM2: Math.max(1, Math.round(areaM2)) };
}

/** Only blocks that can show are decoded. */
function drawBlocks(
  silhouette: Silhouette,
  blocks: readonly Block[],
  place: LatLon,
  groundM: number,
): void {
  const view = new Viewpoint(place);
  const riseOf = (heightM: number, roofM: number) => riseAboveEyes(heightM, roofM, groundM);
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
  for (const block of blocks) queue.push(block, -maxSlopeIn(block));
  for (let block = queue.pop(); block; block = queue.pop()) {
    if (maxSlopeIn(block) === 0) continue;
    for (const prism of block.prisms) {
      const riseM = riseOf(prism.heightM, prism.groundM + prism.heightM);
      const maxSlope = maxSlopeOf(prism, riseM);
      if (maxSlope === 0) continue;
      const outline = view.outlineOf(prism.rings);
      // A slice can hang a little over its wall, and so over the seat.
      if (maxSlope === Infinity && outline.contains(0, 0)) continue;
      silhouette.draw(outline, riseM, prism.isEstimated);
    }
  }
}
