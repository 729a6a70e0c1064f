import {
  BUBBLE,
  bubbleOf,
  LABEL_PT,
  markDots,
  NUMBER_FONT_SIZE,
  numberColour,
  pinDot,
  pinScaleAt,
  type ClusterLook,
  type Dot,
  type PinLook,
} from '@sunny/markers';
import { xOfLon, yOfLat } from '@sunny/mercator';
import { overlap, type Shape } from '@sunny/shadows';
import type { LatLon } from '@sunny/sun';
import type { Markers } from '../markers';
import { OUTLINE_PT, type MapPalette } from '../style/mapPalette';
import type { Mark, MarkerLabel, TerraceMapProps } from '../types';
import { SEATING_FROM_ZOOM } from '../view';
import { fitTo, type Frame } from './frame';

type Context = CanvasRenderingContext2D;
/** Pictures of dots, by their look and their size in whole pixels, so that a zoom makes few new ones. */
type Sprites = Map<string, HTMLCanvasElement>;

interface Picture {
  markers: Markers;
  seating: readonly Shape[];
  outline: TerraceMapProps['outline'];
  palette: MapPalette;
  isSun: boolean;
}

/** In points from the picture's top left corner. */
interface Point {
  x: number;
  y: number;
}

interface Drawn {
  pins: (Point & { terraceId: string; look: PinLook })[];
  clusters: (ClusterLook & Point)[];
  labels: readonly MarkerLabel[];
  marks: readonly Mark[];
}

/** react-native-web's, which all other text has. */
const FONTS = '-apple-system, BlinkMacSystemFont, "Segoe UI", Roboto, Helvetica, Arial, sans-serif';
const fontOf = (sizePt: number) => `600 ${sizePt}px ${FONTS}`;

/** Paints all that lies over the map. */
export class MarkerPainter {
  drawn: Drawn = { pins: [], clusters: [], labels: [], marks: [] };

  private readonly context: Context;
  private readonly sprites: Sprites = new Map();

  constructor(canvas: HTMLCanvasElement) {
    this.context = contextOf(canvas);
  }

  paint(picture: Picture, frame: Frame) {
    const { context } = this;
    const { markers, palette } = picture;
    const { box, worldPt, pixelRatio, zoom } = frame;
    const pointOf = ({ lat, lon }: LatLon): Point => ({
      x: (xOfLon(lon) - box.west) * worldPt,
      y: (yOfLat(lat) - box.north) * worldPt,
    });
    const { pins, clusters, labels, marks } = (this.drawn = drawnOf(markers, zoom, pointOf));
    const paintMark = (mark: Mark) => paintMarkAt(context, mark, pointOf(mark), palette);

    fitTo(context.canvas, frame, pixelRatio);
    context.setTransform(pixelRatio, 0, 0, pixelRatio, 0, 0);
    context.clearRect(0, 0, context.canvas.width, context.canvas.height);
    context.lineJoin = 'round';
    context.textBaseline = 'middle';
    if (zoom >= SEATING_FROM_ZOOM) paintSeating(context, picture, frame);
    context.beginPath();
    for (const ring of picture.outline?.flat() ?? []) {
      for (const [at, [lon, lat]] of ring.entries()) {
        const { x, y } = pointOf({ lat, lon });
        context[at === 0 ? 'moveTo' : 'lineTo'](x, y);
      }
    }
    fillAndStroke(context, 'transparent', palette.outline, OUTLINE_PT);
    paintPins(context, pins, palette, frame, this.sprites);
    // The user mostly stands where the fullest cluster is, and would hide its count.
    marks.filter(({ kind }) => kind === 'user').forEach(paintMark);
    for (const cluster of clusters) paintCluster(context, cluster, palette);
    for (const label of labels) paintLabel(context, label, pointOf(label), picture);
    marks.filter(({ kind }) => kind !== 'user').forEach(paintMark);
  }
}

function contextOf(canvas: HTMLCanvasElement): Context {
  const context = canvas.getContext('2d');
  if (!context) throw new Error('There is no canvas to paint the markers on.');
  return context;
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
function paintPins(
  context: Context,
  pins: Drawn['pins'],
  palette: MapPalette,
  frame: Frame,
  known: Sprites,
) {
  const { zoom, pixelRatio } = frame;
  const sprites = new Map<PinLook, HTMLCanvasElement>();
  for (const isEmphasised of [false, true]) {
    for (const { look, x, y } of pins) {
      if (look.isEmphasised !== isEmphasised) continue;
      const sprite =
        sprites.get(look) ?? spriteOf(pinDot(look, palette), pinScaleAt(zoom) * pixelRatio, known);
      sprites.set(look, sprite);
      const sizePt = sprite.width / pixelRatio;
      context.drawImage(sprite, x - sizePt / 2, y - sizePt / 2, sizePt, sizePt);
    }
  }
}

function paintMarkAt(context: Context, mark: Mark, point: Point, palette: MapPalette) {
  for (const dot of markDots(mark, palette)) paintDot(context, dot, point);
  if (mark.number === undefined) return;
  context.font = fontOf(NUMBER_FONT_SIZE);
  context.textAlign = 'center';
  context.fillStyle = numberColour(mark.look);
  context.fillText(`${mark.number}`, point.x, point.y + 0.5);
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

function spriteOf(dot: Dot, pixelsPerPt: number, known: Sprites): HTMLCanvasElement {
  const outerPt = dot.radiusPt + dot.rimPt;
  const diameterPx = Math.round(2 * outerPt * pixelsPerPt);
  const key = `${diameterPx} ${Object.values(dot).join()}`;
  let sprite = known.get(key);
  if (!sprite) {
    const sizePx = diameterPx + 2;
    sprite = Object.assign(document.createElement('canvas'), { width: sizePx, height: sizePx });
    const context = contextOf(sprite);
    const scale = diameterPx / (2 * outerPt);
    context.setTransform(scale, 0, 0, scale, sizePx / 2, sizePx / 2);
    paintDot(context, dot, { x: 0, y: 0 });
    known.set(key, sprite);
  }
  return sprite;
}
