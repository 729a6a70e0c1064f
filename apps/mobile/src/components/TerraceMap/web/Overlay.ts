import { worldSizePt } from '@sunny/mercator';
import { boxOf } from '@sunny/shadows';
import { showOn, sizeOf } from './canvases';
import type {
  Answers,
  Frame,
  Layers,
  Painted,
  Port,
  Question,
  Scene,
  ToPage,
  ToPainter,
} from './messages';
import { painterUrl, startWorker } from './startWorker';
import type { servePage } from './worker';

interface Listeners {
  onPainted(changes: Partial<Painted>): void;
  onError(error: unknown): void;
}

function canvasIn(layer: HTMLElement) {
  const canvas = document.createElement('canvas');
  canvas.style.cssText = 'position: absolute; width: 100%; height: 100%';
  return layer.appendChild(canvas);
}

/**
 * The page's side of the painter in worker.ts. It passes on what has changed, and keeps the last
 * picture in its place on the map until the next is there.
 */
export class Overlay {
  private port!: Port<ToPage, ToPainter>;
  private worker: Worker | undefined;
  private readonly questions: { question: Question; resolve(answer: unknown): void }[] = [];
  private frame: Frame | undefined;
  /** For the pictures that are sent, and those that the painter draws on by itself. */
  private canvases!: Record<'sent' | 'own', HTMLCanvasElement[]>;

  constructor(
    private readonly layers: Layers<HTMLElement>,
    private readonly scene: Scene,
    private readonly listeners: Listeners,
  ) {
    this.paintInWorker();
  }

  /** For after the browser has lost its GPU, and with it the painter's canvases and frames. */
  restart() {
    this.stop();
    this.paintInWorker();
  }

  stop() {
    this.port.onmessage = null;
    this.worker?.terminate();
    this.worker = undefined;
    for (const canvas of Object.values(this.canvases).flat()) canvas.remove();
  }

  update(scene: Partial<Scene>) {
    const changed = Object.entries(scene).filter(
      ([key, value]) => value !== this.scene[key as keyof Scene],
    );
    if (changed.length === 0) return;
    const changes = Object.fromEntries(changed);
    Object.assign(this.scene, changes);
    this.port.postMessage({ changes }, []);
    if (scene.live) this.slide();
  }

  /** The answer is of the picture with every change so far. */
  ask<Asked extends Question>(question: Asked): Promise<Answers[Asked['about']]> {
    this.port.postMessage({ question }, []);
    return new Promise((resolve) => this.questions.push({ question, resolve }));
  }

  private paintInWorker() {
    const { worker, failure } = startWorker();
    void failure.then(this.listeners.onError);
    this.connect((this.worker = worker));
  }

  /** Safari 16 and WebKitGTK have no WebGL in a worker. The same script then runs here. */
  private paintInPage() {
    this.stop();
    const { port1, port2 } = new MessageChannel();
    this.connect(port1);
    import(/* @metro-ignore */ painterUrl()).then(
      (script: { servePage: typeof servePage }) => script.servePage(port2),
      this.listeners.onError,
    );
  }

  /** Gives a new painter its canvases, and all that an earlier one was told. */
  private connect(port: Port<ToPage, ToPainter>) {
    this.port = port;
    port.onmessage = ({ data }) => this.receive(data);
    this.canvases = { sent: this.layers.map(canvasIn), own: this.layers.map(canvasIn) };
    const canvases = this.canvases.own.map((canvas) => canvas.transferControlToOffscreen());
    port.postMessage({ canvases, scene: this.scene }, canvases);
    for (const { question } of this.questions) port.postMessage({ question }, []);
  }

  private receive(message: ToPage) {
    if ('pictures' in message) {
      this.frame = message.frame;
      this.canvases.sent.forEach((canvas, at) => {
        showOn(
          canvas.getContext('bitmaprenderer') as ImageBitmapRenderingContext,
          message.pictures[at] ?? null,
        );
      });
      this.reveal('sent');
      this.slide();
    } else if ('isAtRest' in message) this.reveal('own');
    else if ('painted' in message) this.listeners.onPainted(message.painted);
    else if ('answer' in message) this.questions.shift()?.resolve(message.answer);
    else if (this.worker) this.paintInPage();
  }

  private reveal(shown: 'sent' | 'own') {
    for (const [kind, canvases] of Object.entries(this.canvases)) {
      for (const { style } of canvases) style.visibility = kind === shown ? '' : 'hidden';
    }
  }

  private slide() {
    const { frame } = this;
    if (!frame) return;
    const { live } = this.scene;
    const view = boxOf(live.bounds);
    const worldPt = worldSizePt(live.zoom);
    // Whole pixels keep it sharp.
    const [x, y] = (['west', 'north'] as const).map(
      (side) =>
        Math.round((frame.box[side] - view[side]) * worldPt * frame.pixelRatio) / frame.pixelRatio,
    );
    const { width, height } = sizeOf(frame);
    const transform = `translate(${x}px, ${y}px) scale(${worldPt / frame.worldPt})`;
    for (const { style } of this.layers)
      Object.assign(style, { width: `${width}px`, height: `${height}px`, transform });
  }
}
