import type { MapView } from '@sunny/camera';
import type { Town } from '@sunny/shadows';
import { shallowEqual } from 'react-redux';
import { markBusy } from '../../../services/busy';
import { slide } from './frame';
import { ShadePainter, type ShadeScene } from './ShadePainter';
import type { ShadeRequest } from './shadeWorker';

interface Listeners {
  /** The town in the picture, or null while there is none. */
  onShown: (town: Town | null) => void;
  onError: (error: unknown) => void;
}

/** Shows the shade on a canvas. The last picture keeps its place on the map until the next is there. */
export class ShadeLayer {
  private painter: WorkerPainter | ShadePainter | undefined;
  private wanted: ShadeScene | null = null;
  private shown: ShadeScene | null = null;
  private view: MapView | undefined;
  private isPainting = false;

  constructor(
    private readonly canvas: HTMLCanvasElement,
    private readonly listeners: Listeners,
  ) {}

  /** Scenes that come while a picture is being painted are skipped, except for the last. */
  show(scene: ShadeScene | null) {
    if (shallowEqual(scene, this.wanted)) return;
    this.wanted = scene;
    void this.catchUp();
  }

  moveTo(view: MapView) {
    this.view = view;
    if (this.shown) slide(this.canvas, this.shown.frame, view);
  }

  /** For after the browser has lost its GPU, and with it the picture. */
  repaint() {
    this.wanted &&= { ...this.wanted };
    void this.catchUp();
  }

  stop() {
    this.wanted = null;
    if (this.painter instanceof WorkerPainter) this.painter.stop();
  }

  private async catchUp() {
    if (this.isPainting) return;
    this.isPainting = true;
    const done = markBusy('picture');
    try {
      do {
        const scene = this.wanted;
        this.put(scene, scene && (await this.paint(scene)));
      } while (this.shown !== this.wanted);
    } catch (error) {
      // The last picture is of another time, and must not stay.
      this.put(null, null);
      this.listeners.onError(error);
    }
    this.isPainting = false;
    done();
  }

  private async paint(scene: ShadeScene): Promise<ImageBitmap> {
    const painter = (this.painter ??= new WorkerPainter());
    try {
      return await painter.paint(scene);
    } catch (error) {
      if (painter instanceof ShadePainter || !this.wanted) throw error;
      // Safari 16 and WebKitGTK have no WebGL in a worker.
      painter.stop();
      this.painter = new ShadePainter(() => document.createElement('canvas'));
      return this.paint(scene);
    }
  }

  private put(scene: ShadeScene | null, picture: ImageBitmap | null) {
    const { canvas } = this;
    if (picture && (canvas.width !== picture.width || canvas.height !== picture.height)) {
      Object.assign(canvas, { width: picture.width, height: picture.height });
    }
    canvas.getContext('bitmaprenderer')?.transferFromImageBitmap(picture);
    this.shown = scene;
    if (this.view) this.moveTo(this.view);
    this.listeners.onShown(scene?.town ?? null);
  }
}

/** A ShadePainter in a worker. It takes one scene at a time. */
class WorkerPainter {
  private readonly worker = new Worker(
    (document.getElementById('painter') as HTMLMetaElement).content,
    { type: 'module' },
  );
  private town: Town | undefined;
  private cancel: (() => void) | undefined;

  paint({ town, ...scene }: ShadeScene): Promise<ImageBitmap> {
    const request: ShadeRequest = { ...scene, newTown: town === this.town ? undefined : town.data };
    this.town = town;
    this.worker.postMessage(request);
    return new Promise((resolve, reject) => {
      this.cancel = () => reject(new Error('The worker has stopped.'));
      this.worker.onmessage = ({ data }: MessageEvent<ImageBitmap>) => resolve(data);
      this.worker.onerror = (event) => {
        event.preventDefault();
        this.stop();
      };
    });
  }

  stop() {
    this.worker.terminate();
    this.cancel?.();
  }
}
