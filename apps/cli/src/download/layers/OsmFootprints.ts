import { existsSync } from 'node:fs';
import { appendFile, mkdir, readFile, rm } from 'node:fs/promises';
import path from 'node:path';
import { gunzipSync, gzipSync } from 'node:zlib';
import { LocalFrame, Outline } from '@sunny/skyline';
import { BoxIndex, boxOf, centreOf, contains, polygonsOf } from '@sunny/venues';
import type { Geometry } from 'geojson';
import type { OsmFeature } from '../osm/OsmExtract';
import { toRd, type LonLat } from '../../rd';
import { CELLS, type RoofPart } from './roofParts';

const MAX_BUFFERED = 100_000;
const SAMPLES_A_SIDE = 5;
/** A footprint that roof parts cover this much of is in 3DBAG, drawn a little differently. */
const MIN_COVERED_SHARE = 1 / 3;

/**
 * OpenStreetMap's buildings in some cells. The country has millions, so they wait on the disk, a
 * file for each cell, until that cell's roof parts arrive.
 */
export class OsmFootprints {
  private readonly buffers: Map<number, string[]>;
  private bufferedCount = 0;

  constructor(
    private readonly folder: string,
    cells: readonly number[],
  ) {
    this.buffers = new Map(cells.map((cell) => [cell, []]));
  }

  async add(buildings: readonly OsmFeature[]): Promise<void> {
    for (const building of buildings) {
      const corner = polygonsOf(building.geometry)[0]?.[0]?.[0];
      const buffer = corner && this.buffers.get(cellAt(corner as LonLat));
      if (buffer?.push(JSON.stringify(building))) this.bufferedCount++;
    }
    if (this.bufferedCount > MAX_BUFFERED) await this.flush();
  }

  async flush(): Promise<void> {
    await mkdir(this.folder, { recursive: true });
    for (const [cell, buffer] of this.buffers) {
      if (buffer.length === 0) continue;
      await appendFile(this.fileOf(cell), gzipSync(`,${buffer.splice(0).join()}`, { level: 1 }));
    }
    this.bufferedCount = 0;
  }

  /** The cell's buildings that its roof parts leave uncovered. It can be asked once for each cell. */
  async missingFrom(parts: readonly RoofPart[], cell: number): Promise<OsmFeature[]> {
    const file = this.fileOf(cell);
    if (!existsSync(file)) return [];
    const buildings = JSON.parse(
      `[${String(gunzipSync(await readFile(file)).subarray(1))}]`,
    ) as OsmFeature[];
    await rm(file);

    const roofs = new BoxIndex(parts, ({ feature }) => boxOf(feature.geometry));
    const isRoofed = ([lon, lat]: LonLat) =>
      roofs
        .touching([lon, lat, lon, lat])
        .some(({ feature }) => contains(feature.geometry, { lon, lat }));
    const isCovered = (samples: LonLat[]) =>
      samples.length > 0 && samples.filter(isRoofed).length >= samples.length * MIN_COVERED_SHARE;

    return buildings.filter(({ geometry }) => {
      // Two points settle nearly every building.
      const few = pointsInside(geometry, 2, 1);
      if (few.length > 0 && few.every(isRoofed)) return false;
      const samples = pointsInside(geometry, SAMPLES_A_SIDE, SAMPLES_A_SIDE);
      if (isCovered(samples)) return false;
      // Of a building across the cell's edge, only the parts on this side have come.
      return !isCovered(samples.filter((sample) => cellAt(sample) === cell));
    });
  }

  private fileOf(cell: number): string {
    return path.join(this.folder, String(cell));
  }
}

const cellAt = (position: LonLat) => CELLS.squareAt(toRd(position));

/** Points spread over lines that cross the area from west to east. */
function pointsInside(area: Geometry, lineCount: number, countPerCrossing: number): LonLat[] {
  const frame = new LocalFrame(centreOf(area));
  const outline = Outline.of({ polygons: polygonsOf(area) }, frame);
  const { south, north } = outline.box();
  const points: LonLat[] = [];
  for (let line = 0.5; line < lineCount; line++) {
    const y = south + ((north - south) * line) / lineCount;
    const xs = outline.crossingsAt(y);
    for (let i = 1; i < xs.length; i += 2) {
      const [west = 0, east = 0] = xs.slice(i - 1, i + 1);
      for (let step = 0.5; step < countPerCrossing; step++) {
        const x = west + ((east - west) * step) / countPerCrossing;
        const { lon, lat } = frame.placeAt(x, y);
        points.push([lon, lat]);
      }
    }
  }
  return points;
}
