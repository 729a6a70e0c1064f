import type { MapView } from '@sunny/camera';
import { DOT_PIN, type ClusterLook } from '@sunny/markers';
import type { Town } from '@sunny/shadows';
import { floorToSample, type LatLon } from '@sunny/sun';
import { shallowEqual } from 'react-redux';
import { markBusy } from '../../../services/busy';
import { createMarkerSelector, markerNear, type MarkerInputs, type Markers } from '../markers';
import type { MapPalette } from '../style/mapPalette';
import type { TerraceMapProps } from '../types';
import { DETAIL_FROM_ZOOM } from '../view';
import { frameFor, slide, type Frame } from './frame';
import { MarkerPainter } from './MarkerPainter';
import { ShadeLayer } from './ShadeLayer';

const LIMITS = { maxMarkers: Infinity, marginCells: 1, maxLabels: 60, pin: DOT_PIN };

/** All that the two pictures depend on. */
export interface OverlayInputs extends MarkerInputs {
  town: Town | null;
  palette: MapPalette;
  outline: TerraceMapProps['outline'];
  /** The map's view at this moment, also while it moves. */
  live: MapView;
}

/** What the page needs to know of the pictures. */
export interface Painted {
  /** Undefined until the first picture. */
  hasPins: boolean | undefined;
  clusters: readonly ClusterLook[];
  /** Null while no shade is shown. */
  town: Town | null;
  failed: 'markers' | 'shade' | null;
}

export const NOTHING_PAINTED: Painted = {
  hasPins: undefined,
  clusters: [],
  town: null,
  failed: null,
};

/** Paints the shade under the map and the markers over it, at most once for each of its frames. */
export class Overlay {
  private readonly selectMarkers = createMarkerSelector(LIMITS);
  private readonly shade: ShadeLayer;
  private painter: MarkerPainter | undefined;
  private frame: Frame | undefined;
  private markers: Markers | undefined;
  private shown: object = {};
  private painted = NOTHING_PAINTED;
  private cancelPaint: (() => void) | undefined;

  constructor(
    private readonly canvases: Record<'shade' | 'markers', HTMLCanvasElement>,
    private inputs: OverlayInputs,
    private readonly onPainted: (painted: Painted) => void,
  ) {
    this.shade = new ShadeLayer(canvases.shade, {
      onShown: (town) => this.report({ town, ...this.recovered('shade') }),
      onError: (error) => this.fail('shade', error),
    });
    this.requestPaint();
  }

  update(changes: Partial<OverlayInputs>) {
    const inputs = { ...this.inputs, ...changes };
    if (shallowEqual(inputs, this.inputs)) return;
    this.inputs = inputs;
    if (changes.live) this.slide();
    this.requestPaint();
  }

  /** For after the browser has lost its GPU, and with it the pictures and the pins' sprites. */
  repaint() {
    this.painter = undefined;
    this.shown = {};
    this.shade.repaint();
    this.requestPaint();
  }

  stop() {
    this.cancelPaint?.();
    this.shade.stop();
  }

  markerAt(place: LatLon) {
    return this.markers && markerNear(this.markers, place, this.inputs.live.zoom);
  }

  /** The markers' picture with every change so far. */
  drawn() {
    this.paint();
    return this.painter?.drawn;
  }

  private requestPaint() {
    if (this.cancelPaint) return;
    const done = markBusy('picture');
    const request = requestAnimationFrame(() => this.paint());
    this.cancelPaint = () => {
      cancelAnimationFrame(request);
      done();
    };
  }

  private paint() {
    const { live, town, atMs, palette } = this.inputs;
    const frame = (this.frame = frameFor(live, devicePixelRatio, this.frame));
    const hasShade = town !== null && live.zoom >= DETAIL_FROM_ZOOM;
    this.shade.show(hasShade ? { town, frame, sampleMs: floorToSample(atMs), palette } : null);
    try {
      this.paintMarkers(frame);
    } catch (error) {
      // The last picture is of another time, and must not stay.
      this.canvases.markers.width = 0;
      this.markers = undefined;
      this.shown = {};
      this.fail('markers', error);
    }
    this.slide();
    this.cancelPaint?.();
    this.cancelPaint = undefined;
  }

  private paintMarkers(frame: Frame) {
    const { live, town, palette, filters, outline } = this.inputs;
    const markers = (this.markers = this.selectMarkers(this.inputs, live));
    const shown = { ...markers, frame, town, palette, outline };
    if (shallowEqual(shown, this.shown)) return;
    this.shown = shown;
    this.painter ??= new MarkerPainter(this.canvases.markers);
    const seating = town?.seating ?? [];
    this.painter.paint(
      { markers, seating, outline, palette, isSun: filters.mode === 'sun' },
      frame,
    );

    const { clusters } = markers.looks;
    this.report({
      hasPins: markers.layout.pins.length > 0,
      ...(JSON.stringify(clusters) !== JSON.stringify(this.painted.clusters) && { clusters }),
      ...this.recovered('markers'),
    });
  }

  private slide() {
    if (this.frame) slide(this.canvases.markers, this.frame, this.inputs.live);
    this.shade.moveTo(this.inputs.live);
  }

  private fail(failed: 'markers' | 'shade', error: unknown) {
    if (this.painted.failed !== failed) console.error(error);
    this.report({ failed });
  }

  private recovered(layer: Painted['failed']) {
    return this.painted.failed === layer ? { failed: null } : {};
  }

  private report(changes: Partial<Painted>) {
    const painted = { ...this.painted, ...changes };
    if (!shallowEqual(painted, this.painted)) this.onPainted((this.painted = painted));
  }
}
