import { offsetAt, TownMesh, type Town } from '@sunny/shadows';
import type { MapPalette } from '../style/mapPalette';
import { fitTo } from './canvases';
import { MeshPainter, type Ground } from './MeshPainter';
import type { Frame } from './messages';

/** Finer than this adds nothing to a shadow, and at this its edges need no smoothing. */
const MAX_PIXEL_RATIO = 2;

/** Paints the town in its sun and shade. It asks for WebGL only once there is a town. */
export class ShadePainter {
  /** Of the last picture, if there was one. */
  ground: Ground | null = null;

  /** The page paints where an OffscreenCanvas has no WebGL. */
  private readonly canvas =
    typeof document === 'undefined' ? new OffscreenCanvas(1, 1) : document.createElement('canvas');
  private painter: MeshPainter | undefined;
  private fence: WebGLSync | null = null;
  private gl: WebGL2RenderingContext | null = null;
  private meshed: { town: Town; mesh: TownMesh; ground: Ground } | undefined;

  constructor(private readonly listeners: Record<'onChange' | 'onLackingWebGl', () => void>) {
    this.canvas.addEventListener('webglcontextlost', (event) => {
      // Asks for the context back.
      event.preventDefault();
      this.painter = undefined;
      this.fence = null;
      listeners.onChange();
    });
    this.canvas.addEventListener('webglcontextrestored', listeners.onChange);
  }

  /** Whether the GPU is still at the last picture. More would only queue up, ahead of the page's own. */
  get isBusy(): boolean {
    const { gl, fence } = this;
    return !!gl && !!fence && gl.getSyncParameter(fence, gl.SYNC_STATUS) === gl.UNSIGNALED;
  }

  paint(town: Town | null, frame: Frame, atMs: number, palette: MapPalette): ImageBitmap | null {
    this.ground = null;
    if (!town) return null;
    const { canvas } = this;
    const antialias = frame.pixelRatio < MAX_PIXEL_RATIO;
    const gl = (this.gl ??= canvas.getContext('webgl2', {
      stencil: true,
      antialias,
    }) as WebGL2RenderingContext | null);
    if (!gl) this.listeners.onLackingWebGl();
    if (!gl || gl.isContextLost()) return null;

    if (this.meshed?.town !== town) {
      const mesh = new TownMesh(town);
      this.meshed = {
        town,
        mesh,
        ground: { origin: mesh.origin, known: mesh.known, water: mesh.water },
      };
    }
    fitTo(canvas, frame, Math.min(frame.pixelRatio, MAX_PIXEL_RATIO));
    this.painter ??= new MeshPainter(gl);
    this.painter.paintTown(this.meshed.mesh, frame.box, offsetAt(frame.box, atMs), palette);
    this.ground = this.meshed.ground;
    gl.deleteSync(this.fence);
    this.fence = gl.fenceSync(gl.SYNC_GPU_COMMANDS_COMPLETE, 0);
    gl.flush();
    return bitmapOf(canvas);
  }
}

function bitmapOf(canvas: OffscreenCanvas | HTMLCanvasElement): ImageBitmap {
  if (canvas instanceof OffscreenCanvas) return canvas.transferToImageBitmap();
  const copy = new OffscreenCanvas(canvas.width, canvas.height);
  copy.getContext('2d')?.drawImage(canvas, 0, 0);
  return copy.transferToImageBitmap();
}
