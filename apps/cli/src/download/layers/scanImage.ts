import { deflateSync } from 'node:zlib';
import { fromArrayBuffer, writeArrayBuffer } from 'geotiff';
import { isLevel } from '../../sources/limits';
import type { RdBox } from '../../rd';

/** A small piece of the laser scan: metres above NAP row by row from the north, NaN for no data. */
export interface ScanImage {
  box: RdBox;
  width: number;
  height: number;
  levelsM: Float32Array;
}

const NO_DATA = -9999;
/** The scan is good to about 5 cm. A binary fraction ends in zero bits, which compress. */
const STEPS_PER_METRE = 16;
const DEFLATE = 8;
/** The higher levels take several times as long on a scan's noise. */
const DEFLATE_LEVEL = 3;

/** Throws for anything but a whole GeoTIFF. */
export async function decodeScan(bytes: Uint8Array): Promise<ScanImage> {
  const image = await (await fromArrayBuffer(new Uint8Array(bytes).buffer)).getImage();
  const { width, height, 0: band = [] } = await image.readRasters({ samples: [0] });
  const levelsM = new Float32Array(band).map((level) => (isLevel(level) ? level : NaN));
  return { box: image.getBoundingBox() as RdBox, width, height, levelsM };
}

export function encodeScan({ box, width, height, levelsM }: ScanImage): Buffer {
  const pixels = new DataView(new ArrayBuffer(levelsM.length * 4));
  for (let i = 0; i < levelsM.length; i++) {
    const rounded = Math.round((levelsM[i] ?? NaN) * STEPS_PER_METRE) / STEPS_PER_METRE;
    pixels.setFloat32(i * 4, Number.isNaN(rounded) ? NO_DATA : rounded);
  }
  const strip = deflateSync(pixels, { level: DEFLATE_LEVEL });

  // The library cannot compress. It writes the header and one byte, in whose place the strip goes.
  const [minX, minY, maxX, maxY] = box;
  const header = writeArrayBuffer(new Uint8Array(1), {
    width,
    height,
    SamplesPerPixel: [1],
    BitsPerSample: [32],
    SampleFormat: [3],
    Compression: DEFLATE,
    StripByteCounts: [strip.length],
    GDAL_NODATA: `${NO_DATA}\0`,
    ModelPixelScale: [(maxX - minX) / width, (maxY - minY) / height, 0],
    ModelTiepoint: [0, 0, 0, minX, maxY, 0],
    GTModelTypeGeoKey: 1,
    GTRasterTypeGeoKey: 1,
    ProjectedCSTypeGeoKey: 28992,
  });
  return Buffer.concat([new Uint8Array(header).subarray(0, -1), strip]);
}

/** Calls back with each pixel's index and the RD position of its middle. */
export function forEachPixel(
  { box: [minX, minY, maxX, maxY], width, height }: ScanImage,
  visit: (index: number, x: number, y: number) => void,
): void {
  for (let row = 0; row < height; row++) {
    const y = maxY - ((row + 0.5) * (maxY - minY)) / height;
    for (let column = 0; column < width; column++) {
      visit(row * width + column, minX + ((column + 0.5) * (maxX - minX)) / width, y);
    }
  }
}

export function levelAt({ box, width, height, levelsM }: ScanImage, x: number, y: number): number {
  const [minX, minY, maxX, maxY] = box;
  const column = Math.floor(((x - minX) / (maxX - minX)) * width);
  const row = Math.floor(((maxY - y) / (maxY - minY)) * height);
  return column >= 0 && column < width ? (levelsM[row * width + column] ?? NaN) : NaN;
}
