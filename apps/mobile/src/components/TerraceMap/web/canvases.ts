import type { Frame } from './messages';

type Canvas = OffscreenCanvas | HTMLCanvasElement;

/** In points. */
export const sizeOf = ({ box, worldPt }: Frame) => ({
  width: Math.round((box.east - box.west) * worldPt),
  height: Math.round((box.south - box.north) * worldPt),
});

/** Setting a size makes a new buffer, also when it is the old size. */
function resize(canvas: Canvas, width: number, height: number) {
  if (canvas.width !== width || canvas.height !== height) Object.assign(canvas, { width, height });
}

export function fitTo(canvas: Canvas, frame: Frame, pixelRatio: number) {
  const { width, height } = sizeOf(frame);
  resize(canvas, Math.round(width * pixelRatio), Math.round(height * pixelRatio));
}

/** Without a picture the canvas is cleared. */
export function showOn(context: ImageBitmapRenderingContext, picture: ImageBitmap | null) {
  if (picture) resize(context.canvas, picture.width, picture.height);
  context.transferFromImageBitmap(picture);
}
