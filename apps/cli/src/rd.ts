import { groupBy } from '@sunny/terraces';
import proj4 from 'proj4';

/** Metres east and north on the Dutch national grid, EPSG:28992. */
export type RdPoint = [x: number, y: number];
export type RdBox = [minX: number, minY: number, maxX: number, maxY: number];
export type LonLat = [lon: number, lat: number];

// Without towgs84 this is over 100 m off, and so is the common variant with other rotations.
const converter = proj4(
  '+proj=sterea +lat_0=52.15616055555555 +lon_0=5.38763888888889 +k=0.9999079 ' +
    '+x_0=155000 +y_0=463000 +ellps=bessel +units=m +no_defs ' +
    '+towgs84=565.417,50.3319,465.552,-0.398957,0.343988,-1.8774,4.0725',
  'WGS84',
);

/** Seven decimals are about a centimetre. */
export function fromRd([x, y]: RdPoint): LonLat {
  const [lon, lat] = converter.forward<LonLat>([x, y]);
  return [Math.round(lon * 1e7) / 1e7, Math.round(lat * 1e7) / 1e7];
}

export function toRd([lon, lat]: LonLat): RdPoint {
  return converter.inverse<RdPoint>([lon, lat]);
}

/** Counter-clockwise, from the south-west. */
export function cornersOf([minX, minY, maxX, maxY]: RdBox): LonLat[] {
  return [fromRd([minX, minY]), fromRd([maxX, minY]), fromRd([maxX, maxY]), fromRd([minX, maxY])];
}

export function boxAround([x, y]: RdPoint, reachM: number): RdBox {
  return [x - reachM, y - reachM, x + reachM, y + reachM];
}

/** Rows in a column, so that a square is one number. The country is under 700 km high. */
const ROWS = 10_000;

/** Squares on the national grid, of 100 m or more. */
export class RdGrid {
  constructor(private readonly sizeM: number) {}

  squareAt([x, y]: RdPoint): number {
    return Math.floor(x / this.sizeM) * ROWS + Math.floor(y / this.sizeM);
  }

  boxOf(square: number): RdBox {
    const column = Math.floor(square / ROWS);
    const [x, y] = [column * this.sizeM, (square - column * ROWS) * this.sizeM];
    return [x, y, x + this.sizeM, y + this.sizeM];
  }

  /** The sites in each square that has any. */
  group(sites: readonly RdPoint[]): Map<number, RdPoint[]> {
    return groupBy(sites, (site) => this.squareAt(site));
  }

  /** The squares that come within `reachM` of any site, in ascending order. */
  squaresNear(sites: readonly RdPoint[], reachM: number): number[] {
    const squares = new Set<number>();
    const steps = Math.ceil(reachM / this.sizeM);
    for (const [x, y] of sites) {
      const home = this.squareAt([x, y]);
      for (let east = -steps; east <= steps; east++) {
        for (let north = -steps; north <= steps; north++) {
          const square = home + east * ROWS + north;
          const [minX, minY, maxX, maxY] = this.boxOf(square);
          const gapM = Math.hypot(Math.max(minX - x, 0, x - maxX), Math.max(minY - y, 0, y - maxY));
          if (gapM <= reachM) squares.add(square);
        }
      }
    }
    return [...squares].sort((a, b) => a - b);
  }
}
