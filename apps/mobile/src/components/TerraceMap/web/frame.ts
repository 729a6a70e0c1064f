// Where a painted picture lies on the map. It reaches past the map on every side, so that most
// moves of a pan only slide it.
import type { MapView } from '@sunny/camera';
import { worldSizePt } from '@sunny/mercator';
import { boxOf, type Box } from '@sunny/shadows';

/** The part of the world that a picture shows. */
export interface Frame {
  readonly box: Box;
  readonly zoom: number;
  readonly worldPt: number;
  readonly pixelRatio: number;
}

const MARGIN_PT = 96;

/**
 * The most pixels to a point for all that lies under the markers. More adds nothing to a street, a
 * shadow or the photo, and at this a shadow's edges need no smoothing.
 */
export const MAX_GROUND_RATIO = 2;

/** The last frame, until a zoom ends it or a pan has used up half of its margin. */
export function frameFor({ zoom, bounds }: MapView, pixelRatio: number, last?: Frame): Frame {
  const worldPt = worldSizePt(zoom);
  const margin = MARGIN_PT / worldPt;
  const { west, north, east, south } = boxOf(bounds);
  const box = {
    west: west - margin,
    north: north - margin,
    east: east + margin,
    south: south + margin,
  };
  const serves =
    last?.pixelRatio === pixelRatio &&
    Math.abs(last.zoom - zoom) < 1e-6 &&
    (['west', 'north', 'east', 'south'] as const).every(
      (side) => Math.abs(last.box[side] - box[side]) <= margin / 2,
    );
  return serves ? last : { box, zoom, worldPt, pixelRatio };
}

const sizeOf = ({ box, worldPt }: Frame) => ({
  widthPt: Math.round((box.east - box.west) * worldPt),
  heightPt: Math.round((box.south - box.north) * worldPt),
});

/** Gives a canvas a frame's size. Setting a size makes a new buffer, so an equal one is left. */
export function fitTo(canvas: OffscreenCanvas | HTMLCanvasElement, frame: Frame, ratio: number) {
  const { widthPt, heightPt } = sizeOf(frame);
  const [width, height] = [Math.round(widthPt * ratio), Math.round(heightPt * ratio)];
  if (canvas.width !== width || canvas.height !== height) Object.assign(canvas, { width, height });
}

/** Puts the element that shows a frame's picture in its place on the map. */
export function slide({ style }: HTMLElement, frame: Frame, { zoom, bounds }: MapView) {
  const view = boxOf(bounds);
  const worldPt = worldSizePt(zoom);
  // Whole pixels keep it sharp.
  const [x, y] = (['west', 'north'] as const).map(
    (side) =>
      Math.round((frame.box[side] - view[side]) * worldPt * frame.pixelRatio) / frame.pixelRatio,
  );
  const { widthPt, heightPt } = sizeOf(frame);
  const transform = `translate(${x}px, ${y}px) scale(${worldPt / frame.worldPt})`;
  Object.assign(style, { width: `${widthPt}px`, height: `${heightPt}px`, transform });
}
