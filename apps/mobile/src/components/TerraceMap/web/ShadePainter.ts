import { offsetAt, TownMesh, type Town } from '@sunny/shadows';
import type { MapPalette } from '../style/mapPalette';
import { fitTo, MAX_GROUND_RATIO, type Frame } from './frame';
import { MeshPainter } from './MeshPainter';

/** What a picture of the shade shows. */
export interface ShadeScene {
  readonly town: Town;
  readonly frame: Frame;
  readonly sampleMs: number;
  readonly palette: MapPalette;
}

/** Paints the town in its sun and shade, in a worker or in the page. */
export class ShadePainter {
  private context: { gl: WebGL2RenderingContext; painter: MeshPainter } | undefined;
  private meshed: { town: Town; mesh: TownMesh } | undefined;

  constructor(private readonly createCanvas: () => OffscreenCanvas | HTMLCanvasElement) {}

  /** Resolves once the GPU has done, so that pictures never queue up there. Rejects without WebGL. */
  async paint(scene: ShadeScene): Promise<ImageBitmap> {
    const { town, frame, sampleMs, palette } = scene;
    if (!this.context || this.context.gl.isContextLost()) this.context = this.open(frame);
    if (this.meshed?.town !== town) this.meshed = { town, mesh: new TownMesh(town) };
    const { gl, painter } = this.context;
    fitTo(gl.canvas, frame, Math.min(frame.pixelRatio, MAX_GROUND_RATIO));
    painter.paintTown(this.meshed.mesh, frame.box, offsetAt(frame.box, sampleMs), palette);
    const picture =
      'transferToImageBitmap' in gl.canvas
        ? gl.canvas.transferToImageBitmap()
        : await createImageBitmap(gl.canvas);
    await finished(gl);
    return gl.isContextLost() ? this.paint(scene) : picture;
  }

  private open({ pixelRatio }: Frame) {
    const options = { stencil: true, antialias: pixelRatio < MAX_GROUND_RATIO };
    const gl = this.createCanvas().getContext('webgl2', options) as WebGL2RenderingContext | null;
    if (!gl || gl.isContextLost()) throw new Error('There is no WebGL to paint the shade with.');
    return { gl, painter: new MeshPainter(gl) };
  }
}

/** WebGL has no event for this, so its fence has to be polled. */
async function finished(gl: WebGL2RenderingContext) {
  const fence = gl.fenceSync(gl.SYNC_GPU_COMMANDS_COMPLETE, 0);
  gl.flush();
  while (fence && gl.getSyncParameter(fence, gl.SYNC_STATUS) === gl.UNSIGNALED) {
    await new Promise((resolve) => setTimeout(resolve));
  }
  gl.deleteSync(fence);
}
