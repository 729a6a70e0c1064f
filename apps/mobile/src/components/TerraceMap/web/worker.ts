// Paints the shade and the markers off the page's thread. scripts/exportWebApp.js bundles it apart.
import { lruMemoize } from '@reduxjs/toolkit';
import { worldSizePt } from '@sunny/mercator';
import { boxOf, townFrom, type TownData } from '@sunny/shadows';
import { datasetFrom } from '@sunny/terraces';
import * as strings from '../../../i18n/strings/map';
import { createMarkerSelector, markerNear } from '../markers';
import { DETAIL_FROM_ZOOM } from '../view';
import { showOn } from './canvases';
import { MarkerPainter } from './MarkerPainter';
import type { Frame, Layers, Painted, Port, Question, Scene, ToPage, ToPainter } from './messages';
import { ShadePainter } from './ShadePainter';

const LIMITS = {
  maxMarkers: Infinity,
  marginCells: 1,
  maxLabels: 60,
  pinRadiusPt: 8,
  pinLiftPt: 0,
};

/** A picture reaches this far past the map. The next is painted when a pan has used up half. */
const MARGIN_PT = 96;
/** A frame that lasts this long is at rest. */
const REST_MS = 200;
/** Time for a picture to reach its canvas, before the page shows that. */
const HANDOVER_MS = 50;

/** The last frame for as long as it serves, so that most moves of a pan only slide the picture. */
function frameFor({ live, pixelRatio }: Scene, last: Frame | undefined): Frame {
  const { zoom } = live;
  const worldPt = worldSizePt(zoom);
  const margin = MARGIN_PT / worldPt;
  const { west, north, east, south } = boxOf(live.bounds);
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

/**
 * A new frame goes to the page as bitmaps, since its picture and its place must change together.
 * At rest the painter draws on canvases of its own, and a step in time costs the page nothing more.
 */
class Painter {
  /** The first message brings it. */
  private scene!: Scene;
  private frame: Frame | undefined;
  private readonly selectMarkers = createMarkerSelector(LIMITS);
  private readonly datasetOf = lruMemoize(datasetFrom);
  private readonly townOf = lruMemoize((data: TownData | null) => data && townFrom(data));
  private readonly markers = new MarkerPainter();
  private readonly shade = new ShadePainter({
    onChange: () => this.repaint(),
    onLackingWebGl: () => this.post({ lacksWebGl: true }),
  });

  private own: ImageBitmapRenderingContext[] = [];
  private ownFrame: Frame | undefined;
  private isAtRest = false;
  private timer: ReturnType<typeof setTimeout> | undefined;
  private isRequested = false;
  private readonly questions: Question[] = [];
  private painted: Partial<Painted> = {};
  private shown: unknown[] = [];

  constructor(private readonly port: Port<ToPainter, ToPage>) {
    port.onmessage = ({ data }) => {
      if ('canvases' in data) {
        this.own = data.canvases.flatMap((canvas) => canvas.getContext('bitmaprenderer') ?? []);
        this.scene = data.scene;
      } else if ('changes' in data) Object.assign(this.scene, data.changes);
      else this.questions.push(data.question);
      this.requestPaint();
    };
  }

  private post(message: ToPage, transfer: Transferable[] = []) {
    this.port.postMessage(message, transfer);
  }

  private repaint() {
    this.shown = [];
    this.requestPaint();
  }

  private requestPaint() {
    if (this.isRequested) return;
    this.isRequested = true;
    requestAnimationFrame(() => {
      this.isRequested = false;
      if (this.shade.isBusy) this.requestPaint();
      else this.paint();
    });
  }

  private paint() {
    const { scene } = this;
    const { live, atMs, palette, filters } = scene;
    const frame = frameFor(scene, this.frame);
    if (frame !== this.frame) this.startFrame(frame);

    const dataset = this.datasetOf(scene.dataset);
    const words = strings[scene.language].map;
    const markers = this.selectMarkers({ ...scene, dataset, words }, live);
    const town = this.townOf(scene.town);
    const { layout, looks, labels, marks, view } = markers;
    const shown = [frame, atMs, looks, labels, marks, view, town, palette];
    if (shown.some((part, at) => part !== this.shown[at])) {
      this.shown = shown;
      const shade = this.shade.paint(
        live.zoom >= DETAIL_FROM_ZOOM ? town : null,
        frame,
        atMs,
        palette,
      );
      const picture = {
        markers,
        seating: town?.seating ?? [],
        palette,
        isSun: filters.mode === 'sun',
      };
      this.show(frame, [shade, this.markers.paint(picture, frame)]);
      this.report({
        hasPins: layout.pins.length > 0,
        clusters: looks.clusters,
        ground: this.shade.ground,
      });
    }

    for (const question of this.questions.splice(0)) {
      const isTap = question.about === 'marker';
      this.post({
        answer: isTap ? markerNear(markers, question.place, live.zoom) : this.markers.drawn,
      });
    }
  }

  private startFrame(frame: Frame) {
    this.frame = frame;
    this.isAtRest = false;
    clearTimeout(this.timer);
    this.timer = setTimeout(() => {
      this.isAtRest = true;
      this.repaint();
    }, REST_MS);
  }

  private show(frame: Frame, pictures: Layers<ImageBitmap | null>) {
    if (!this.isAtRest) {
      return this.post(
        { frame, pictures },
        pictures.filter((picture) => picture !== null),
      );
    }
    this.own.forEach((context, at) => showOn(context, pictures[at] ?? null));
    if (this.ownFrame === frame) return;
    this.ownFrame = frame;
    this.timer = setTimeout(() => this.post({ isAtRest: true }), HANDOVER_MS);
  }

  /** Tells the page only what is new, which in most steps is nothing. */
  private report(painted: Painted) {
    const last = this.painted;
    this.painted = painted;
    const { hasPins, clusters, ground } = painted;
    const changes = {
      ...(hasPins !== last.hasPins && { hasPins }),
      ...(JSON.stringify(clusters) !== JSON.stringify(last.clusters) && { clusters }),
      ...(ground !== last.ground && { ground }),
    };
    if (Object.keys(changes).length > 0) this.post({ painted: changes });
  }
}

export const servePage = (port: Port<ToPainter, ToPage>) => void new Painter(port);

if (typeof document === 'undefined') servePage(self as unknown as Port<ToPainter, ToPage>);
