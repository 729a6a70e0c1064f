// What the geotiff library leaves to its user: masks, GDAL's side files, and the limits of its decoders.
import { existsSync } from 'node:fs';
import { readFile } from 'node:fs/promises';
import { inflateSync } from 'node:zlib';
import {
  addDecoder,
  BaseDecoder,
  fromFile,
  getDecoder,
  type GeoTIFF,
  type GeoTIFFImage,
  type TypedArray,
} from 'geotiff';
import Lerc from 'lerc';
import { fileError, UserError } from '../UserError';

const [DEFLATE, LERC, ZSTD] = [8, 34887, 50000];
/** None, LZW, Deflate under two codes, PackBits, LERC and Zstandard. */
const READABLE_COMPRESSIONS = [1, 5, DEFLATE, 32946, 32773, LERC, ZSTD];
const COMPRESSION_NAMES: Record<number, string> = {
  6: 'JPEG',
  7: 'JPEG',
  34712: 'JPEG 2000',
  34925: 'LZMA',
  50001: 'WebP',
  50002: 'JPEG XL',
  52546: 'JPEG XL',
};
const HORIZONTAL_PREDICTOR = 2;
/** The `NewSubfileType` of a mask at full size. */
const MASK_SUBFILE = 4;
const METRES_PER_UNIT: Record<string, number> = {
  dm: 0.1,
  cm: 0.01,
  mm: 0.001,
  ft: 0.3048,
  foot: 0.3048,
};

/** How a stored number becomes metres. */
export interface Scaling {
  readonly scale: number;
  readonly offsetM: number;
  readonly noData: number | null;
}

/** One band of heights, with the mask that says which cells have one. */
export class Geotiff {
  private constructor(
    private readonly path: string,
    readonly image: GeoTIFFImage,
    /** Inside the file, or in a `.msk` file beside it. */
    private readonly mask: GeoTIFFImage | undefined,
  ) {}

  /** Keeps the file open while `read` runs. Any failure names the file. */
  static async with<T>(path: string, read: (tiff: Geotiff) => Promise<T>): Promise<T> {
    const opened: GeoTIFF[] = [];
    async function open(file: string) {
      const tiff = await fromFile(file);
      opened.push(tiff);
      // geotiff 3.0 reads the lists that it defers as little-endian, whatever the file says.
      tiff.parser.eager = !tiff.littleEndian;
      return tiff;
    }
    try {
      const tiff = await open(path);
      const maskFile = `${path}.msk`;
      const mask = existsSync(maskFile)
        ? await (await open(maskFile)).getImage()
        : await innerMaskOf(tiff);
      return await read(new Geotiff(path, await tiff.getImage(), mask));
    } catch (error) {
      if (error instanceof UserError) throw error;
      if ((error as NodeJS.ErrnoException).syscall) throw fileError('read', path, error);
      const cause = error instanceof Error ? error.message : String(error);
      throw new UserError(
        `${path} cannot be read as a GeoTIFF; it may be damaged or cut off (${cause}).`,
        { cause: error },
      );
    } finally {
      for (const tiff of opened) await tiff.close();
    }
  }

  /** The name of the way in which the cells are packed, if the library cannot unpack it. */
  async unreadablePacking(): Promise<string | undefined> {
    const { image } = this;
    const tags = image.getFileDirectory();
    const compression = (await tags.loadValue('Compression')) ?? 1;
    const predictor = (await tags.loadValue('Predictor')) ?? 1;
    if (!READABLE_COMPRESSIONS.includes(compression)) {
      return `${COMPRESSION_NAMES[compression] ?? `number ${compression}`} compression`;
    }
    if (!image.littleEndian && compression === LERC) return 'big-endian LERC compression';
    if (!image.littleEndian && predictor > 1) return 'a big-endian predictor';
    if (predictor === HORIZONTAL_PREDICTOR && image.getBitsPerSample() > 32) {
      return 'predictor 2 on 64-bit cells';
    }
  }

  /** Where the last of this file's cells ends. What lies beyond a file's end would read as zeros. */
  async endOfCells(): Promise<number> {
    const { image, mask } = this;
    let endBytes = 0;
    for (const part of mask?.source === image.source ? [image, mask] : [image]) {
      const tags = part.getFileDirectory();
      const unit = part.isTiled ? 'Tile' : 'Strip';
      const offsets = (await tags.loadValue(`${unit}Offsets`)) ?? [];
      const lengths = (await tags.loadValue(`${unit}ByteCounts`)) ?? [];
      for (let i = 0; i < offsets.length; i++) {
        endBytes = Math.max(endBytes, Number(offsets[i]) + Number(lengths[i] ?? 0));
      }
    }
    return endBytes;
  }

  /** As GDAL reads it: from an `.aux.xml` beside the file, else its metadata, else its Z axis. */
  async scaling(): Promise<Scaling> {
    const { image } = this;
    const sideFile = `${this.path}.aux.xml`;
    const xml = existsSync(sideFile) ? await readFile(sideFile, 'utf8') : '';
    const beside = (name: string) => new RegExp(`<${name}\\b[^>]*>([^<]+)<`).exec(xml)?.[1];
    const metadata = (await image.getGDALMetadata(0)) ?? {};

    // Only with a vertical system, such as NAP in EPSG:7415, does the Z axis mean anything.
    const tags = image.getGeoKeys()?.VerticalCSTypeGeoKey ? image.getFileDirectory() : undefined;
    const scaleZ = tags?.getValue('ModelPixelScale')?.[2] || 1;
    const [, , storedZ = 0, , , tiedZ = 0] = tags?.getValue('ModelTiepoint') ?? [];

    const scale = Number(beside('Scale') ?? metadata.SCALE ?? scaleZ);
    const offset = Number(beside('Offset') ?? metadata.OFFSET ?? tiedZ - storedZ * scaleZ);
    const unit = beside('UnitType') ?? metadata.UNITTYPE;
    const unitM = (typeof unit === 'string' && METRES_PER_UNIT[unit.toLowerCase()]) || 1;
    const noData = beside('NoDataValue');
    return {
      scale: scale * unitM,
      offsetM: offset * unitM,
      noData: noData === undefined ? image.getGDALNoData() : Number(noData),
    };
  }

  /** The stored numbers, NaN where masked. A second band is a mask too: `gdalwarp -dstalpha`. */
  async readCells(window: number[]): Promise<TypedArray> {
    const [values = new Float32Array(0), alpha] = await this.image.readRasters({ window });
    const [mask = alpha] = (await this.mask?.readRasters({ window })) ?? [];
    return mask ? Float32Array.from(values, (value, i) => (mask[i] ? value : NaN)) : values;
  }
}

async function innerMaskOf(tiff: GeoTIFF): Promise<GeoTIFFImage | undefined> {
  const count = await tiff.getImageCount();
  for (let i = 1; i < count; i++) {
    const image = await tiff.getImage(i);
    if ((await image.getFileDirectory().loadValue('NewSubfileType')) === MASK_SUBFILE) return image;
  }
}

/** Node's own inflate is faster than the library's, and a download's scan is all Deflate. */
class NativeDeflateDecoder extends BaseDecoder {
  override decodeBlock(block: ArrayBufferLike): ArrayBufferLike {
    return new Uint8Array(inflateSync(new Uint8Array(block), { chunkSize: 2 ** 18 })).buffer;
  }
}

addDecoder(DEFLATE, () => Promise.resolve(NativeDeflateDecoder));

type DecoderParameters = ConstructorParameters<typeof BaseDecoder>[0];
/** By the second of a file's `LercParameters`. */
const LERC_WRAPPERS = [undefined, DEFLATE, ZSTD];

/** The library's own decoder drops LERC's mask, which turns "no data" into 0 m. */
class MaskedLercDecoder extends BaseDecoder {
  override async decodeBlock(block: ArrayBufferLike): Promise<ArrayBufferLike> {
    const { wrapper, ...parameters } = this.parameters as DecoderParameters & { wrapper?: number };
    const unwrapped = wrapper && (await (await getDecoder(wrapper, parameters)).decodeBlock(block));
    const { pixels, mask } = Lerc.decode(unwrapped || block, {
      returnPixelInterleavedDims: parameters.planarConfiguration === 1,
    });
    const [values] = pixels;
    const perCell = values.length / (mask?.length ?? 1);
    mask?.forEach((isValid, cell) => {
      if (!isValid) values[cell * perCell] = NaN;
    });
    return values.buffer;
  }
}

addDecoder(
  LERC,
  () => Promise.resolve(MaskedLercDecoder),
  async (tags) => ({
    tileWidth: 0,
    tileHeight: 0,
    bitsPerSample: 0,
    predictor: 1,
    planarConfiguration: (await tags.loadValue('PlanarConfiguration')) ?? 1,
    wrapper:
      LERC_WRAPPERS[((await tags.loadValue('LercParameters')) as number[] | undefined)?.[1] ?? 0],
  }),
);
