// Which parts of the national laser scan a download keeps, and in which files.
import { groupBy, joinBoxes, type Bbox } from '@sunny/terraces';
import { boxAround, RdGrid, type RdBox, type RdPoint } from '../../rd';
import { forEachPixel, type ScanImage } from './scanImage';

/** PDOK serves AHN4, whose last flights were in this year. */
export const SCAN_YEAR = '2022';

/** The surface keeps the scan's own cell size. */
export const CELL_M = { surface: 0.5, terrain: 1 };
const REACH_M = 80;
/** A narrower strip is not worth a request. */
const MIN_SIDE_M = 10;
const SQUARES = new RdGrid(500);

/** The part of a square that lies within reach of sites, and those sites. */
export interface ScanTile {
  square: number;
  box: RdBox;
  sites: RdPoint[];
}

export function tilesAround(sites: readonly RdPoint[]): ScanTile[] {
  const pairs = sites.flatMap((site) =>
    SQUARES.squaresNear([site], REACH_M - MIN_SIDE_M).map((square) => ({ square, site })),
  );
  return [...groupBy(pairs, ({ square }) => square)].map(([square, own]) => {
    const near = own.map(({ site }) => site);
    const wanted = near.map((site): Bbox => boxAround(site, REACH_M)).reduce(joinBoxes);
    const limit = SQUARES.boxOf(square);
    // On even metres, so that every cell size fits.
    const low = (i: 0 | 1) => Math.max(limit[i], Math.floor(wanted[i] / 2) * 2);
    const high = (i: 2 | 3) => Math.min(limit[i], Math.ceil(wanted[i] / 2) * 2);
    return { square, box: [low(0), low(1), high(2), high(3)], sites: near };
  });
}

export const squaresAround = (site: RdPoint) => SQUARES.squaresNear([site], REACH_M);

export function fileNameOf(square: number): string {
  const [x, y] = SQUARES.boxOf(square);
  return `ahn-${SCAN_YEAR}_x${x}_y${y}.tif`;
}

export const isWithinReach = (site: RdPoint, x: number, y: number) =>
  (x - site[0]) ** 2 + (y - site[1]) ** 2 <= REACH_M ** 2;

/** Erases the pixels that are out of reach of every site. */
export function keepWithinReach(image: ScanImage, sites: readonly RdPoint[]): void {
  // The site that reached one pixel mostly reaches the next.
  let [last] = sites;
  forEachPixel(image, (index, x, y) => {
    if (last && isWithinReach(last, x, y)) return;
    const site = sites.find((other) => isWithinReach(other, x, y));
    if (site) last = site;
    else image.levelsM[index] = NaN;
  });
}
