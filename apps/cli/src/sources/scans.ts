import { FINEST_CELL_M, Raster, type Box, type ScanWindow } from '@sunny/skyline';
import Flatbush from 'flatbush';
import type { GeoTIFFImage } from 'geotiff';
import { toRd, type RdBox } from '../rd';
import { UserError } from '../UserError';
import { Geotiff, type Scaling } from './Geotiff';
import { isLevel, MAX_SCAN_CELL_M } from './limits';
import type { ScanLayer, SourceFile } from './listSourceFiles';

/** Columns or rows on the national grid: the first one's outer edge, and the step to the next. */
interface Axis {
  readonly originM: number;
  readonly stepM: number;
  readonly count: number;
}

/** A GeoTIFF of heights, checked and placed. */
export interface ScanFile extends Scaling {
  readonly layer: ScanLayer;
  readonly path: string;
  readonly x: Axis;
  readonly y: Axis;
}

/** RD New, alone and with NAP heights. */
const RD_CODES = [28992, 7415];
const RD_FALSE_EASTING_M = 155_000;
const RD_BOX: RdBox = [-7000, 289_000, 300_000, 629_000];
const USER_DEFINED = 32767;
const PIXEL_IS_POINT = 2;
const CONVERT = 'Convert it with: gdalwarp -t_srs EPSG:28992 IN OUT';
const REPACK = 'Convert it with: gdal_translate -co COMPRESS=DEFLATE IN OUT';
/** About this many cells at a time are searched for a first height. */
const SEARCH_CELLS = 2 ** 20;

/** Refuses a file that is no whole raster of heights on the national grid, naming the cause. */
export async function checkScanFile({ layer, path, sizeBytes }: SourceFile<ScanLayer>) {
  const refuse = (cause: string) => new UserError(`${path} ${cause}`);
  if (sizeBytes === 0) throw refuse('is empty.');
  return Geotiff.with(path, async (tiff): Promise<ScanFile> => {
    const { image } = tiff;
    const endBytes = await tiff.endOfCells();
    if (endBytes > sizeBytes) throw refuse('is cut off.');
    if (endBytes === 0) throw refuse('is empty or cut off.');
    if (image.getSamplesPerPixel() > 2 || image.getBitsPerSample() <= 8) {
      throw refuse('is a picture, not a raster of heights.');
    }

    const packing = await tiff.unreadablePacking();
    if (packing) throw refuse(`uses ${packing}, which cannot be read. ${REPACK}`);

    const axes = axesOf(image);
    if (!axes) throw refuse(`is rotated, or does not say where it lies. ${CONVERT}`);
    const system = foreignSystemOf(image.getGeoKeys() ?? {}, boxOf(axes));
    if (system) throw refuse(`is in ${system}, not in RD New (EPSG:28992). ${CONVERT}`);
    const cellM = +cellSizeOf(axes).toFixed(2);
    if (cellM > MAX_SCAN_CELL_M) {
      throw refuse(`has cells of ${cellM} m. Roofs need cells of ${MAX_SCAN_CELL_M} m or less.`);
    }

    const file = { layer, path, ...axes, ...(await tiff.scaling()) };
    if (!(await hasHeight(tiff, file))) {
      throw refuse('is empty: it holds only "no data", or heights that are not in metres.');
    }
    return file;
  });
}

type Axes = Pick<ScanFile, 'x' | 'y'>;

function axesOf(image: GeoTIFFImage): Axes | undefined {
  const tags = image.getFileDirectory();
  const matrix = tags.getValue('ModelTransformation');
  const [column = 0, row = 0] = tags.getValue('ModelTiepoint') ?? [];
  const [scaleX = 0, scaleY = 0] = tags.getValue('ModelPixelScale') ?? [];
  const [stepX = scaleX, shearX, , , shearY, stepY = -scaleY] = matrix ?? [];
  if (!stepX || !stepY || shearX || shearY) return;

  const [tiedX = 0, tiedY = 0] = image.getOrigin();
  const inset = image.getGeoKeys()?.GTRasterTypeGeoKey === PIXEL_IS_POINT ? 0.5 : 0;
  return {
    x: { originM: tiedX - (column + inset) * stepX, stepM: stepX, count: image.getWidth() },
    y: { originM: tiedY - (row + inset) * stepY, stepM: stepY, count: image.getHeight() },
  };
}

const cellSizeOf = ({ x, y }: Axes) => Math.max(Math.abs(x.stepM), Math.abs(y.stepM));

function boxOf({ x, y }: Axes): RdBox {
  const endsOf = ({ originM, stepM, count }: Axis) => [originM, originM + count * stepM];
  return boxAround(endsOf(x), endsOf(y));
}

function boxAround(xs: number[], ys: number[]): RdBox {
  return [Math.min(...xs), Math.min(...ys), Math.max(...xs), Math.max(...ys)];
}

/** ArcGIS spells RD out without its code, and some tools name no system at all. */
function foreignSystemOf(keys: Record<string, unknown>, [minX, minY, maxX, maxY]: RdBox) {
  const code = Number(keys.ProjectedCSTypeGeoKey ?? keys.GeographicTypeGeoKey ?? USER_DEFINED);
  if (code !== USER_DEFINED && !RD_CODES.includes(code)) return `EPSG:${code}`;
  const isInCountry = minX < RD_BOX[2] && maxX > RD_BOX[0] && minY < RD_BOX[3] && maxY > RD_BOX[1];
  const hasRdOrigin = (keys.ProjFalseEastingGeoKey ?? RD_FALSE_EASTING_M) === RD_FALSE_EASTING_M;
  return isInCountry && hasRdOrigin ? undefined : 'another coordinate system';
}

async function hasHeight(tiff: Geotiff, file: ScanFile): Promise<boolean> {
  const [width, height] = [file.x.count, file.y.count];
  const hasHeightIn = async (firstRow: number, endRow: number) => {
    const values = await tiff.readCells([0, firstRow, width, Math.min(height, endRow)]);
    return values.some((value) => !Number.isNaN(levelOf(value, file)));
  };
  // The middle row nearly always has one, and a country has tens of thousands of files.
  if (await hasHeightIn(height >> 1, (height >> 1) + 1)) return true;
  for (let row = 0, rows = tiff.image.getTileHeight(); row < height;) {
    if (await hasHeightIn(row, (row += rows))) return true;
    if (rows * width < SEARCH_CELLS) rows *= 2;
  }
  return false;
}

function levelOf(value: number, { noData, scale, offsetM }: ScanFile): number {
  const levelM = value * scale + offsetM;
  const isMarked = noData !== null && Math.fround(value) === Math.fround(noData);
  return !isMarked && isLevel(levelM) ? levelM : NaN;
}

/** Gives a search for the files that reach into a box of degrees, in their order. */
export function indexScanFiles(files: readonly ScanFile[]): (window: Box) => ScanFile[] {
  const index = new Flatbush(files.length);
  for (const file of files) index.add(...boxOf(file));
  index.finish();
  return (window) =>
    index
      .search(...rdBoxOf(window))
      .sort((a, b) => a - b)
      .flatMap((i) => files[i] ?? []);
}

function rdBoxOf({ west, south, east, north }: Box): RdBox {
  const corners = [west, east].flatMap((lon) => [south, north].map((lat) => toRd([lon, lat])));
  return boxAround(
    corners.map(([x]) => x),
    corners.map(([, y]) => y),
  );
}

/**
 * Reads only a window of the files, onto the cells of the finest surface among them. Where files
 * overlap, the finer one counts, and among equals the later name.
 */
export async function readScanWindow(files: readonly ScanFile[], window: Box, year: number) {
  const coarseToFine = files.toSorted((a, b) => cellSizeOf(b) - cellSizeOf(a));
  const lead = coarseToFine.reduce((best, file) =>
    best.layer === 'surface' && file.layer !== 'surface' ? best : file,
  );
  const cellM = Math.max(FINEST_CELL_M, cellSizeOf(lead));
  const axisOf = (fromM: number, toM: number, along: Axis): Axis => {
    const originM = along.originM + Math.floor((fromM - along.originM) / cellM) * cellM;
    return { originM, stepM: cellM, count: Math.ceil((toM - originM) / cellM) };
  };
  const [minX, minY, maxX, maxY] = rdBoxOf(window);
  const [x, y] = [axisOf(minX, maxX, lead.x), axisOf(minY, maxY, lead.y)];

  const scan: ScanWindow = {
    surface: new Raster(x.count, y.count),
    terrain: new Raster(x.count, y.count),
    cellM,
    year,
    cellOf({ lat, lon }) {
      const [eastM, northM] = toRd([lon, lat]);
      return [(eastM - x.originM) / cellM, (northM - y.originM) / cellM];
    },
  };
  for (const file of coarseToFine) await copyLevels(file, { x, y }, scan[file.layer]);
  return scan;
}

async function copyLevels(file: ScanFile, axes: Axes, { levelsM, width }: Raster): Promise<void> {
  const [columns, rows] = [matchCells(axes.x, file.x), matchCells(axes.y, file.y)];
  if (columns.pairs.length === 0 || rows.pairs.length === 0) return;
  const window = [columns.first, rows.first, columns.end, rows.end];
  const values = await Geotiff.with(file.path, (tiff) => tiff.readCells(window));
  for (const row of rows.pairs) {
    const start = (row.theirs - rows.first) * (columns.end - columns.first) - columns.first;
    for (const column of columns.pairs) {
      const levelM = levelOf(values[start + column.theirs] ?? NaN, file);
      if (!Number.isNaN(levelM)) levelsM[row.ours * width + column.ours] = levelM;
    }
  }
}

/** Pairs each of our columns or rows with the file's that holds its centre. */
function matchCells(target: Axis, source: Axis) {
  const pairs = Array.from({ length: target.count }, (_, ours) => {
    const centreM = target.originM + (ours + 0.5) * target.stepM;
    return { ours, theirs: Math.floor((centreM - source.originM) / source.stepM) };
  }).filter(({ theirs }) => theirs >= 0 && theirs < source.count);
  const used = pairs.map(({ theirs }) => theirs);
  return { pairs, first: Math.min(...used), end: Math.max(...used) + 1 };
}
