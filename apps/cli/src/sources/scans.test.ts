import { readdirSync, readFileSync, statSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { fileURLToPath } from 'node:url';
import { horizonAt } from '@sunny/sun';
import { describe, expect, it } from 'vitest';
import { runCommand } from '../../test/command';
import { writeFixture } from '../../test/fixtures';
import {
  at,
  buildFrom,
  building,
  FRAME,
  osm,
  sourcesFolder,
  STREET,
} from '../../test/sourcesFolder';
import { encodeScan, forEachPixel } from '../download/layers/scanImage';
import { fromRd, toRd } from '../rd';
import { checkScanFile, readScanWindow } from './scans';

const SAMPLES = fileURLToPath(new URL('../../test/scans', import.meta.url));
const sample = (name) => readFileSync(path.join(SAMPLES, name));
const check = (bytes) =>
  checkScanFile({ layer: 'surface', path: writeFixture('a.tif', bytes), sizeBytes: bytes.length });

it.each(readdirSync(SAMPLES).filter((name) => name.endsWith('.tif')))('reads %s', async (name) => {
  const file = path.join(SAMPLES, name);
  const [[west, south], [east, north]] = [fromRd([120_990, 486_990]), fromRd([121_034, 487_034])];
  const scan = await readScanWindow(
    [await checkScanFile({ layer: 'surface', path: file, sizeBytes: statSync(file).size })],
    { west, south, east, north },
    2022,
  );
  const levelAt = (eastM, southM) => {
    const [lon, lat] = fromRd([121_000 + eastM, 487_024 - southM]);
    return scan.surface.at(...scan.cellOf({ lat, lon }));
  };
  expect([levelAt(0.1, 2.1), levelAt(1.9, 3.9), levelAt(2.1, 4.1), levelAt(23.9, 23.9)]).toEqual([
    0.25, 0.25, 1.5, 13.75,
  ]);
  expect([levelAt(5, 1.9), levelAt(-0.1, 5), levelAt(24.1, 5), levelAt(5, 24.1)]).toEqual(
    Array(4).fill(NaN),
  );
});

it.each([
  ['in degrees', sample('bad/wgs84.tif'), 'is in EPSG:4326, not in RD New'],
  ['without a height', sample('bad/only-no-data.tif'), 'is empty'],
  ['too coarse', sample('bad/cells-4m.tif'), 'has cells of 4 m'],
  ['rendered', sample('bad/picture.tif'), 'is a picture'],
  ['without a position', sample('bad/no-position.tif'), 'does not say where it lies'],
  ['in LZMA', sample('bad/lzma.tif'), 'uses LZMA compression, which cannot be read'],
  ['that would be garbled', sample('bad/big-endian-predictor.tif'), 'uses a big-endian predictor'],
  ['of no bytes', Buffer.alloc(0), 'is empty'],
  ['that is an error page', Buffer.from('<html>Busy</html>'), 'cannot be read as a GeoTIFF'],
])('refuses a raster %s', async (_, bytes, cause) => {
  await expect(check(bytes)).rejects.toThrow(new RegExp(`a\\.tif .*${cause}`));
});

it('refuses a raster that is cut off anywhere', async () => {
  const whole = sample('tiled-predictor.tif');
  for (let length = 1; length < whole.length; length += 37) {
    await expect(check(whole.subarray(0, length))).rejects.toThrow(/a\.tif .*cut off/);
  }
});

describe('a build', () => {
  /** A scan of a box in the test town's metres. */
  function scanOf([west, south, east, north], levelAt, cellM = 0.5) {
    const [minX, minY] = toRd(at(west, south)).map(Math.round);
    const [width, height] = [(east - west) / cellM, (north - south) / cellM];
    const box = [minX, minY, minX + east - west, minY + north - south];
    const image = { box, width, height, levelsM: new Float32Array(width * height) };
    forEachPixel(image, (i, x, y) => {
      const [lon, lat] = fromRd([x, y]);
      image.levelsM[i] = levelAt(FRAME.xOf(lon), FRAME.yOf(lat));
    });
    return encodeScan(image);
  }

  /** The far side of the street, 15 m from the seat, is 16.2 m high and not the 12.5 of its tag. */
  const surfaceAt = (_, y) => (y < -20 ? 16.2 : y > 0 ? 12.5 : 0);
  const town = {
    ...STREET,
    'venues/all.geojsonl': [osm('Café Zon', 0, -5, { leisure: 'outdoor_seating' })],
  };
  const southOf = ({ terraces }) => horizonAt(terraces[0].horizon, 180);

  it('takes roofs from files side by side, and the ground from the terrain', async () => {
    const surface = {
      'surface/west.tif': scanOf([-46, -40, 0, 20], surfaceAt),
      'surface/more/EAST.TIFF': scanOf([0, -40, 46, 20], surfaceAt, 1),
      'surface/west.tif.aux.xml': '<PAMDataset/>',
    };
    const built = await buildFrom({ ...town, ...surface });
    expect(southOf(built)).toBeCloseTo(45, -0.3);
    expect(built.info.sources.map(({ name }) => name)).toContain('AHN laser scan');

    const terrain = scanOf([-46, -40, 46, 20], (_, y) => (y > -8 && y < -2 ? -5 : 0), 2);
    expect(southOf(await buildFrom({ ...town, ...surface, 'terrain/a.tif': terrain }))).toBeCloseTo(
      53,
      -0.3,
    );
  });

  it('keeps the height of a building that is newer than the scan', async () => {
    const built = await buildFrom({
      ...town,
      'buildings/all.geojsonl': [building(-40, -32, 40, -20, { height: 12.5, start_date: '2024' })],
      'surface/ahn-2022.tif': scanOf([-46, -40, 46, 20], surfaceAt, 2),
    });
    expect(southOf(built)).toBeCloseTo(37, -0.3);
  });

  describe('whose scan contradicts the buildings', () => {
    /** Twelve houses of 12 m on ground 6 m above NAP. */
    const wests = Array.from({ length: 12 }, (_, i) => i * 7 - 42);
    const isRoof = (x, y) => y > -32 && y < -20 && Math.abs(x) < 42;
    const surface = (x, y) => (isRoof(x, y) ? 18 : 6);
    const terrain = (x, y) => (isRoof(x, y) ? NaN : 6);
    const changed = (levelAt, change) => (x, y) => change(levelAt(x, y));
    const both = (change) => [changed(surface, change), changed(terrain, change)];
    const build = ([surfaceAt, terrainAt], houses = wests) =>
      buildFrom({
        ...town,
        'buildings/all.geojsonl': houses.map((x) =>
          building(x, -32, x + 7, -20, { height: 12, ground: 6 }),
        ),
        'surface/a.tif': scanOf([-50, -40, 50, 20], surfaceAt, 1),
        'terrain/a.tif': scanOf([-50, -40, 50, 20], terrainAt, 1),
      });

    it.each([
      [/terrain.a\.tif contradicts.*centimetres/, both((m) => m * 100)],
      [/surface.a\.tif contradicts.*centimetres/, [changed(surface, (m) => m * 100), terrain]],
      [/in feet/, both((m) => m / 0.3048)],
      [/above the ellipsoid/, both((m) => m + 43.4)],
      [/above the ground, not above NAP/, both((m) => m - 6)],
      [/roofs where the ground should be.*swapped/, [terrain, surface]],
      [/hardly any roof/, [terrain, terrain]],
      [/about 40.0 m where their "height" is 12.0/, [(x, y) => (isRoof(x, y) ? 46 : 6), terrain]],
    ])('is refused with %s', async (cause, scan) => {
      await expect(build(scan)).rejects.toThrow(cause);
    });

    it('is refused with one building too, when the ground is absurd', async () => {
      await expect(
        build(
          both((m) => m * 100),
          [0],
        ),
      ).rejects.toThrow(/centimetres/);
    });

    it('goes on when half of the houses are newer than the scan', async () => {
      const built = await build([(x, y) => (x < -3 ? 6 : surface(x, y)), terrain]);
      expect(southOf(built)).toBeCloseTo(36, -0.3);
    });
  });

  it('is the same in threads, and keeps the last dataset when they meet a damaged raster', async () => {
    const columns = Array.from({ length: 9 }, (_, i) => i * 300);
    const scans = columns.map((x) => [
      `surface/${x}.tif`,
      scanOf([x - 20, -40, x + 20, 0], surfaceAt, 2),
    ]);
    const sources = sourcesFolder({
      ...town,
      ...Object.fromEntries(scans),
      'buildings/all.geojsonl': columns.map((x) => building(x - 15, -32, x + 15, -20)),
    });
    const out = path.join(sources, '../dataset.json');
    const build = (workers) =>
      runCommand(['build', '--sources', sources, '--out', out, '--workers', workers]);
    await build('1');
    const alone = readFileSync(out, 'utf8');
    expect((await build('2')).exitCode).toBe(0);
    expect(readFileSync(out, 'utf8')).toBe(alone);

    // Its last tile is garbled, which only shows when that tile is read.
    const [lon, lat] = fromRd([121_020, 487_004]);
    const [x, y] = [FRAME.xOf(lon), FRAME.yOf(lat)];
    const damaged = sample('tiled-predictor.tif');
    writeFileSync(
      path.join(sources, 'surface/damaged.tif'),
      damaged.fill(255, damaged.length - 30),
    );
    writeFileSync(
      path.join(sources, 'buildings/more.geojson'),
      JSON.stringify(building(x, y, x + 3, y + 3)),
    );
    const { exitCode, stderr } = await build('2');
    expect(exitCode).toBe(1);
    expect(stderr).toMatch(/Reading roofs[^]*damaged\.tif cannot be read as a GeoTIFF/);
    expect(stderr).not.toMatch(/\n\s+at /);
    expect(readFileSync(out, 'utf8')).toBe(alone);
  }, 60_000);
});
