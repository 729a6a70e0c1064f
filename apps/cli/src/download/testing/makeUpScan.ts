// Copies a sources folder by links, and adds a made-up laser scan in the files that a download would
// write for its venues. It serves to measure a build of that size; its roofs say nothing about sun.
import { mkdir, readdir, symlink, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { LocalFrame, Raster, Scene, type Outline } from '@sunny/skyline';
import { centreOf } from '@sunny/venues';
import { Random } from '../../demo/Random';
import { withProgress } from '../../Progress';
import { fromRd, toRd, type RdBox } from '../../rd';
import { listSourceFiles, SCAN_LAYERS } from '../../sources/listSourceFiles';
import { readSources } from '../../sources/readSources';
import { encodeScan, type ScanImage } from '../layers/scanImage';
import { CELL_M, fileNameOf, keepWithinReach, tilesAround } from '../layers/scanTiles';

const GROUND_M = 1;
/** A footprint is cut into houses of this width, and each house into roofs of this depth. */
const HOUSE_WIDTH_M = 6;
const ROOF_DEPTH_M = 10;
/** Dormers and chimneys take whole squares of this size. */
const DORMER_M = 2;
const NOISE_M = 0.05;

const random = new Random(1);
const DRAWS = Float32Array.from({ length: 4093 }, () => random.between(0, 1));
/** A number from 0 to 1 that is always the same for the same whole numbers. */
const drawFor = (a: number, b: number, c: number) =>
  DRAWS[Math.abs(a * 7919 + b * 613 + c * 31) % DRAWS.length] ?? 0;

/** Gives the roof's height above the ground at metres along and across a building's longest wall. */
function roofOf(building: number, heightM: number) {
  return (alongM: number, acrossM: number) => {
    const [house, depth] = [Math.floor(alongM / HOUSE_WIDTH_M), Math.floor(acrossM / ROOF_DEPTH_M)];
    const eavesM = heightM * (0.7 + 0.3 * drawFor(building, house, depth));
    const isPitched = drawFor(building + 1, house, depth) < 0.75;
    const fromRidgeM = Math.abs(alongM - (house + 0.5) * HOUSE_WIDTH_M);
    const hasDormer =
      drawFor(building, Math.floor(alongM / DORMER_M), Math.floor(acrossM / DORMER_M)) < 0.12;
    return eavesM + (isPitched ? HOUSE_WIDTH_M / 2 - fromRidgeM : 0) + (hasDormer ? 1.2 : 0);
  };
}

function longestWallOf({ edges, length }: Outline) {
  let longest = { x: 0, y: 0, dx: 1, dy: 0, size: 0 };
  for (let i = 0; i < length; i += 4) {
    const [x = 0, y = 0, toX = 0, toY = 0] = edges.subarray(i, i + 4);
    const size = Math.hypot(toX - x, toY - y);
    if (size > longest.size) longest = { x, y, dx: (toX - x) / size, dy: (toY - y) / size, size };
  }
  return longest;
}

/** The roofs in a box, in metres above the ground, with rows from the north. NaN is open ground. */
function roofsIn(scene: Scene, [minX, minY, maxX, maxY]: RdBox): Raster {
  const cellM = CELL_M.surface;
  const roofs = new Raster((maxX - minX) / cellM, (maxY - minY) / cellM);
  const [lon, lat] = fromRd([(minX + maxX) / 2, (minY + maxY) / 2]);
  const frame = new LocalFrame({ lat, lon });
  const cellOf = (xM: number, yM: number): [number, number] => {
    const place = frame.placeAt(xM, yM);
    const [x, y] = toRd([place.lon, place.lat]);
    return [(x - minX) / cellM, (maxY - y) / cellM];
  };
  // Within a tile the two grids differ by a turn and a scale, to within a centimetre.
  const [[x0, y0], [eastX, eastY], [northX, northY]] = [
    cellOf(0, 0),
    cellOf(1e3, 0),
    cellOf(0, 1e3),
  ];
  const inCells = (xM: number, yM: number): [number, number] => [
    x0 + (xM * (eastX - x0) + yM * (northX - x0)) / 1e3,
    y0 + (xM * (eastY - y0) + yM * (northY - y0)) / 1e3,
  ];

  for (const building of scene.buildings.near(frame, Math.max(maxX - minX, maxY - minY) * 0.52)) {
    const outline = scene.buildings.outlineOf(building, frame).mapped(inCells);
    const { x, y, dx, dy } = longestWallOf(outline);
    const heightAt = roofOf(building, scene.data.buildings.heightM[building] ?? 0);
    roofs.forEachInside(outline, (cell, column, row) => {
      const [eastM, southM] = [(column - x) * cellM, (row - y) * cellM];
      roofs.levelsM[cell] = heightAt(eastM * dx + southM * dy, Math.abs(southM * dx - eastM * dy));
    });
  }
  return roofs;
}

/** Like the real scan, it has some noise, and no terrain under a roof. */
function imageOf(roofs: Raster, box: RdBox, layer: keyof typeof CELL_M): ScanImage {
  const stride = CELL_M[layer] / CELL_M.surface;
  const [width, height] = [roofs.width / stride, roofs.height / stride];
  const levelsM = new Float32Array(width * height);
  for (let row = 0; row < height; row++) {
    for (let column = 0; column < width; column++) {
      const roofM = roofs.at(column * stride, row * stride);
      const aboveM = Number.isNaN(roofM) ? 0 : layer === 'surface' ? roofM : NaN;
      levelsM[row * width + column] = GROUND_M + aboveM + NOISE_M * drawFor(row, column, box[0]);
    }
  }
  return { box, width, height, levelsM };
}

const [, , from, out] = process.argv;
if (!from || !out) throw new Error('Give a sources folder, and a new folder to write.');

await mkdir(out);
for (const layer of SCAN_LAYERS) await mkdir(path.join(out, layer));
for (const name of await readdir(from)) {
  if (SCAN_LAYERS.some((layer) => layer === name)) continue;
  await symlink(path.resolve(from, name), path.join(out, name));
}

await withProgress(async (progress) => {
  const sources = await readSources((await listSourceFiles(from)).files, progress);
  const scene = new Scene(sources.scene);
  const sites = [...sources.venues, ...sources.permits].flatMap(({ geometry, premises }) => {
    const shape = premises ?? geometry;
    return shape ? [toRd([centreOf(shape).lon, centreOf(shape).lat])] : [];
  });
  const tiles = tilesAround(sites);
  let areaM2 = 0;
  progress.step('scan', tiles.length);
  for (const tile of tiles) {
    const roofs = roofsIn(scene, tile.box);
    for (const layer of SCAN_LAYERS) {
      const image = imageOf(roofs, tile.box, layer);
      keepWithinReach(image, tile.sites);
      // Like a download, it writes no file where all of the ground is under a roof.
      if (image.levelsM.every(Number.isNaN)) continue;
      await writeFile(path.join(out, layer, fileNameOf(tile.square)), encodeScan(image));
      if (layer !== 'surface') continue;
      for (const levelM of image.levelsM) if (!Number.isNaN(levelM)) areaM2 += CELL_M.surface ** 2;
    }
    progress.advance();
  }
  progress.done();
  console.log(
    `Wrote ${(areaM2 / 1e6).toFixed(2)} km² of scan in ${tiles.length} squares to ${out}`,
  );
});
