// Runs while the app's own script arrives and is compiled, and starts what is slow the first time.
import { wallClock } from '@sunny/sun';
import { prepareWorker } from './src/components/TerraceMap/web/startWorker';

prepareWorker();
// The page's connection to the GPU, which showing a picture waits for.
const pixel = new OffscreenCanvas(1, 1);
pixel.getContext('2d')?.fillRect(0, 0, 1, 1);
pixel.transferToImageBitmap().close();
// The browser's time zones and locales.
wallClock(Date.now());
