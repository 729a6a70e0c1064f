// Reads, meshes and paints a town off the page's thread, which scanned roofs would stall.
// scripts/exportWebApp.js bundles it apart.
import { townFrom, type Town, type TownData } from '@sunny/shadows';
import { ShadePainter, type ShadeScene } from './ShadePainter';

/** A town is large, so it is sent only when it has changed. The reply is the picture. */
export type ShadeRequest = Omit<ShadeScene, 'town'> & { newTown: TownData | undefined };

const painter = new ShadePainter(() => new OffscreenCanvas(1, 1));
let town: Town;

self.onmessage = ({ data: { newTown, ...scene } }: MessageEvent<ShadeRequest>) => {
  if (newTown) town = townFrom(newTown);
  painter
    .paint({ ...scene, town })
    .then((picture) => self.postMessage(picture, { transfer: [picture] }), reportError);
};
