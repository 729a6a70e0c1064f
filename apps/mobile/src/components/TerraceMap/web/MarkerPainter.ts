import { LABEL_PT, type ClusterLook, type PinLook } from '@sunny/markers';
import { xOfLon, yOfLat } from '@sunny/mercator';
import { overlap, type Shape } from '@sunny/shadows';
import type { LatLon } from '@sunny/sun';
import { BUBBLE, bubbleOf, markDots, pinDot, pinScaleAt, type Dot } from '../dots';
import type { Mark, MarkerLabel, Markers } from '../markers';
import type { MapPalette } from '../style/mapPalette';
import { SEATING_FROM_ZOOM } from '../view';
import { fitTo } from './canvases';
import type { Frame } from './messages';

type Context = OffscreenCanvasRenderingContext2D;

interface Picture {
  markers: Markers;
  seating: readonly Shape[];
  palette: MapPalette;
  isSun: boolean;
}

/** In points from the picture's top left corner. */
interface Point {
  x: number;
  y: number;
}

export interface Drawn {
  pins: (Point & { terraceId: string; look: PinLook })[];
  clusters: (ClusterLook & Point)[];
  labels: readonly MarkerLabel[];
  marks: readonly Mark[];
}

const fontOf = (sizePt: number) => `600 ${sizePt}px system-ui, sans-serif`;

/** Paints all that lies over the map. */
export class MarkerPainter {
  drawn: Drawn = { pins: [], clusters: [], labels: [], marks: [] };

  private readonly context = new OffscreenCanvas(1, 1).getContext('2d') as Context;

  /** Loads the font and the GPU's programs while the app starts, ahead of the first picture. */
  constructor() {
    const { context } = this;
    const dot = { radiusPt: 4, fill: 'white', rimPt: 1, rim: 'black' };
    context.canvas.width = context.canvas.height = 256;
    context.drawImage(spriteOf(dot, 1), 0.5, 0.5);
    context.font = fontOf(LABEL_PT.nameSize);
    context.strokeText('Café', 0, 20);
    context.fillText('Café', 0, 20);
    context.canvas.transferToImageBitmap().close();
  }

  paint(picture: Picture, frame: Frame): ImageBitmap {
    const { context } = this;
    const { markers, palette } = picture;
    const { box, worldPt, pixelRatio, zoom } = frame;
    const pointOf = ({ lat, lon }: LatLon): Point => ({
      x: (xOfLon(lon) - box.west) * worldPt,
      y: (yOfLat(lat) - box.north) * worldPt,
    });
    const { pins, clusters, labels, marks } = (this.drawn = drawnOf(markers, zoom, pointOf));
    const paintMark = (mark: Mark) =>
      markDots(mark, palette).forEach((dot) => paintDot(context, dot, pointOf(mark)));

    fitTo(context.canvas, frame, pixelRatio);
    context.setTransform(pixelRatio, 0, 0, pixelRatio, 0, 0);
    context.lineJoin = 'round';
    context.textBaseline = 'middle';
    if (zoom >= SEATING_FROM_ZOOM) paintSeating(context, picture, frame);
    paintPins(context, pins, palette, frame);
    // The user mostly stands where the fullest cluster is, and would hide its count.
    marks.filter(({ kind }) => kind === 'user').forEach(paintMark);
    for (const cluster of clusters) paintCluster(context, cluster, palette);
    for (const label of labels) paintLabel(context, label, pointOf(label), picture);
    marks.filter(({ kind }) => kind !== 'user').forEach(paintMark);
    return context.canvas.transferToImageBitmap();
  }
}

function drawnOf(markers: Markers, zoom: number, pointOf: (place: LatLon) => Point): Drawn {
  const { layout, looks, labels, marks, view } = markers;
  return {
    pins: layout.pins.flatMap((pin, at) => {
      const look = looks.pins[at];
      return look ? [{ terraceId: pin.id, look, ...pointOf(pin) }] : [];
    }),
    clusters: layout.clusters.flatMap((cluster, at) => {
      const look = looks.clusters[at];
      return look?.total ? [{ ...look, ...pointOf(cluster) }] : [];
    }),
    // Zooming out brings the labels together, so they wait to be placed anew.
    labels: zoom > view.zoom - 0.05 ? labels : [],
    marks,
  };
}

/** Each look is painted once, and copied. A copy is one call, and a circle with its rim seven. */
function paintPins(context: Context, pins: Drawn['pins'], palette: MapPalette, frame: Frame) {
  const { zoom, pixelRatio } = frame;
  const sprites = new Map<PinLook, ImageBitmap>();
  for (const isEmphasised of [false, true]) {
    for (const { look, x, y } of pins) {
      if (look.isEmphasised !== isEmphasised) continue;
      const sprite =
        sprites.get(look) ?? spriteOf(pinDot(look, palette), pinScaleAt(zoom) * pixelRatio);
      sprites.set(look, sprite);
      const sizePt = sprite.width / pixelRatio;
      context.drawImage(sprite, x - sizePt / 2, y - sizePt / 2, sizePt, sizePt);
    }
  }
}

function paintCluster(context: Context, cluster: ClusterLook & Point, palette: MapPalette) {
  const { x, y } = cluster;
  const { dot, text } = bubbleOf(cluster, palette);
  const { heightPt, paddingPt, gapPt, dotRadiusPt, fontSize } = BUBBLE;
  const textPt = 0.62 * fontSize * text.length;
  const widthPt = 2 * (paddingPt + dotRadiusPt) + (text ? gapPt + textPt : 0);
  const left = x - widthPt / 2;
  context.beginPath();
  context.roundRect(left, y - heightPt / 2, widthPt, heightPt, heightPt / 2);
  fillAndStroke(context, palette.paper, palette.border, 1);
  paintDot(context, dot, { x: left + paddingPt + dotRadiusPt, y });
  context.font = fontOf(fontSize);
  context.textAlign = 'center';
  context.fillStyle = palette.ink;
  context.fillText(text, left + widthPt - paddingPt - textPt / 2, y + 0.5);
}

function paintLabel(
  context: Context,
  label: MarkerLabel,
  { x, y }: Point,
  { palette, isSun }: Picture,
) {
  const { name, note, side, gapPt, widthPt } = label;
  const start = side === 'right' ? x + gapPt : x - gapPt;
  function paintLine(text: string, sizePt: number, colour: string, downPt: number) {
    context.font = fontOf(sizePt);
    context.fillStyle = colour;
    context.strokeText(text, start, y + downPt, widthPt);
    context.fillText(text, start, y + downPt, widthPt);
  }
  context.strokeStyle = `${palette.paper}E6`;
  context.lineWidth = 3;
  context.textAlign = side === 'right' ? 'left' : 'right';
  if (note) paintLine(note, LABEL_PT.noteSize, isSun ? palette.sunInk : palette.shadeInk, 8);
  paintLine(name, LABEL_PT.nameSize, palette.ink, note ? -5.5 : 0);
}

function paintSeating(context: Context, { seating, palette }: Picture, { box, worldPt }: Frame) {
  context.beginPath();
  for (const ring of seating.flatMap((area) => (overlap(area, box) ? area.rings : []))) {
    for (let at = 0; at < ring.length; at += 2) {
      const [x = 0, y = 0] = [ring[at], ring[at + 1]];
      context[at === 0 ? 'moveTo' : 'lineTo']((x - box.west) * worldPt, (y - box.north) * worldPt);
    }
    context.closePath();
  }
  fillAndStroke(context, palette.seating, palette.seatingEdge, 1);
}

function fillAndStroke(context: Context, fill: string, edge: string, edgePt: number) {
  context.fillStyle = fill;
  context.fill();
  context.strokeStyle = edge;
  context.lineWidth = edgePt;
  if (edgePt > 0) context.stroke();
}

function paintDot(context: Context, dot: Dot, { x, y }: Point) {
  context.beginPath();
  context.arc(x, y, dot.radiusPt + dot.rimPt / 2, 0, 2 * Math.PI);
  fillAndStroke(context, dot.fill, dot.rim, dot.rimPt);
}

/** By size in whole pixels, so that a zoom makes few new ones. */
const knownSprites = new Map<string, ImageBitmap>();

function spriteOf(dot: Dot, pixelsPerPt: number): ImageBitmap {
  const outerPt = dot.radiusPt + dot.rimPt;
  const diameterPx = Math.round(2 * outerPt * pixelsPerPt);
  const key = `${diameterPx} ${Object.values(dot).join()}`;
  let sprite = knownSprites.get(key);
  if (!sprite) {
    const sizePx = diameterPx + 2;
    const context = new OffscreenCanvas(sizePx, sizePx).getContext('2d') as Context;
    const scale = diameterPx / (2 * outerPt);
    context.setTransform(scale, 0, 0, scale, sizePx / 2, sizePx / 2);
    paintDot(context, dot, { x: 0, y: 0 });
    knownSprites.set(key, (sprite = context.canvas.transferToImageBitmap()));
  }
  return sprite;
}
