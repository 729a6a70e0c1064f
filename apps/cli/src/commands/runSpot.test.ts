import { existsSync, readdirSync, readFileSync, rmSync, truncateSync } from 'node:fs';
import path from 'node:path';
import tilesV1 from '@sunny/shadows/tiles-v1.json';
import { at } from '@sunny/skyline/testing';
import { describe, expect, onTestFinished, test } from 'vitest';
import { writeFixture } from '../../test/fixtures';
import { addressOf, runCommand, runOnFullDisk, startCommand } from '../../test/command';
import { temporaryFolder, writeWebAppFixture } from '../../test/fixtures';
import { building, feature, box, osm, sourcesFolder, STREET } from '../../test/sourcesFolder';
import { buildDataset } from '../build/buildDataset';
import { readDataset } from '../datasetFile';
import { silentProgress } from '../Progress';
import { openShadowFolder } from '../shadowFolder';

const placeAt = (x, y) => osm('', x, y).geometry.coordinates.toReversed().join();
const linesOf = (stdout) => stdout.trim().split('\n').map(JSON.parse);
const tilesIn = (folder) =>
  readdirSync(folder, { recursive: true }).filter((name) => name.endsWith('.bin'));

const TOWN = {
  ...STREET,
  'venues/all.geojsonl': [osm('Café Zon', 0, -6, { leisure: 'outdoor_seating' })],
  'water/all.geojsonl': [feature(box(60, -50, 90, 50), { natural: 'water' })],
};

async function build(files = TOWN, folder = temporaryFolder()) {
  const [out, shadows] = [path.join(folder, 'dataset.json'), path.join(folder, 'town')];
  const sources = sourcesFolder(files);
  await buildDataset({ sources, out, shadows, workers: 1, progress: silentProgress });
  return { sources, out, shadows };
}

describe('build --shadows', () => {
  test("writes tiles and a dataset that know each other's version", async () => {
    const { out, shadows } = await build();
    const { info } = (await readDataset(out)).dataset;
    expect(JSON.parse(readFileSync(path.join(shadows, 'shadows.json'), 'utf8'))).toMatchObject({
      shadows: { version: info.shadows, dataset: { version: info.version } },
    });
    const higher = { 'buildings/all.geojsonl': [building(-40, 0, 40, 12, { height: 30 })] };
    const versionOf = async (files) =>
      (await readDataset((await build(files)).out)).dataset.info.shadows;
    expect(await versionOf(TOWN)).toBe(info.shadows);
    expect(await versionOf({ ...TOWN, ...higher })).not.toBe(info.shadows);
  });

  test('replaces the tiles of release 2.0.0, which `spot` also reads', async () => {
    const { sources, out, shadows } = await build();
    rmSync(shadows, { recursive: true });
    writeFixture('shadows.json', JSON.stringify(tilesV1.index), shadows);
    for (const [name, base64] of Object.entries(tilesV1.files)) {
      writeFixture(name, Buffer.from(base64, 'base64'), shadows);
    }
    const cast = await (await openShadowFolder(shadows)).cast(at(0, 0));
    expect(cast.horizon[36]).toBe(48.5);
    await buildDataset({ sources, out, shadows, workers: 1, progress: silentProgress });
    expect(readdirSync(shadows, { recursive: true }).join()).not.toContain('.pbf');
    expect(tilesIn(shadows)).not.toEqual([]);
  });

  test('leaves the last dataset and tiles on a full disk', async () => {
    const { out, shadows } = await build();
    const contents = () =>
      [out, path.join(shadows, 'shadows.json')].map((file) => readFileSync(file));
    const before = contents();
    const other = sourcesFolder(STREET);
    const { exitCode } = await runOnFullDisk([
      'build',
      '--sources',
      other,
      '--out',
      out,
      '--shadows',
      shadows,
    ]);
    expect(exitCode).toBe(1);
    expect(contents()).toEqual(before);
    expect(readdirSync(path.dirname(out))).toEqual(['dataset.json', 'town']);
  });
});

describe('spot', () => {
  test('prints a line for each place in order, with a reason where nobody can sit', async () => {
    const { out, shadows } = await build();
    const places = [placeAt(0, 5), placeAt(0, -6), placeAt(75, 0), '48.85,2.35'];
    const { stdout, stderr, exitCode } = await runCommand([
      'spot',
      '--shadows',
      shadows,
      ...places,
    ]);
    const lines = linesOf(stdout);
    expect(lines.map(({ lat, lon }) => `${lat},${lon}`)).toEqual(places);
    expect(lines.map(({ reason }) => reason)).toEqual(['indoors', undefined, 'water', 'outside']);
    expect(lines[0].horizon).toBeNull();
    const [terrace] = (await readDataset(out)).dataset.all();
    const gaps = lines[1].horizon.map((deg, bin) => Math.abs(deg - terrace.horizon[bin]));
    expect(Math.max(...gaps)).toBeLessThanOrEqual(2);
    expect(stderr).toContain(`${places[0]} is indoors.`);
    expect(exitCode).toBe(0);
  });

  test.each([
    ['a place indoors', placeAt(0, 5), () => {}, /is indoors/],
    ['what is no place', '52,37,4,89', () => {}, /not a place/],
    ['a latitude past the pole', '91,4', () => {}, /not a place/],
    ['a cut-off tile', placeAt(0, -6), (file) => truncateSync(file, 20), /\.bin is damaged/],
    ['a missing tile', placeAt(0, -6), (file) => rmSync(file), /Cannot read .*\.bin/],
  ])('fails on %s', async (_, place, harm, message) => {
    const { shadows } = await build();
    for (const name of tilesIn(shadows)) harm(path.join(shadows, name));
    const { stdout, stderr, exitCode } = await runCommand(['spot', '--shadows', shadows, place]);
    expect(stderr).toMatch(message);
    expect(stdout).not.toContain('"horizon":[');
    expect(exitCode).toBe(1);
  });
});

describe('a site', () => {
  const settingsOf = (page) => JSON.parse(/id="settings"[^>]*>(.*?)</.exec(page)[1]);
  async function site(dataset, env = {}) {
    const folder = temporaryFolder();
    const args = ['site', '--dataset', dataset, '--out', folder];
    const result = await runCommand(args, { SUNNY_WEB_APP: writeWebAppFixture(), ...env });
    const read = (name) => readFileSync(path.join(folder, name), 'utf8');
    return { ...result, folder, read };
  }

  test('is served with the tiles that lie beside its dataset', async () => {
    const { out, shadows } = await build();
    const server = startCommand(['serve', '--dataset', out, '--port', '0'], {
      SUNNY_WEB_APP: writeWebAppFixture(),
    });
    onTestFinished(() => void server.kill());
    const url = await addressOf(server.stdout);
    expect(settingsOf(await (await fetch(url)).text()).shadowsUrl).toBe('shadows/');
    for (const name of ['shadows.json', ...tilesIn(shadows)]) {
      const served = await (await fetch(`${url}shadows/${name}?v=1`)).arrayBuffer();
      expect(Buffer.from(served)).toEqual(readFileSync(path.join(shadows, name)));
    }
    expect((await fetch(`${url}shadows/14/0/0.bin`)).status).toBe(404);
  });

  test('is written with them, and does not store them in advance', async () => {
    const { out, shadows } = await build();
    const { folder, read } = await site(out);
    expect(tilesIn(path.join(folder, 'shadows'))).toEqual(tilesIn(shadows));
    expect(read('service-worker.js')).not.toContain('.bin');
  });

  test('may take them from another host', async () => {
    const { folder, read } = await site((await build()).out, {
      SUNNY_SHADOWS: 'http://127.0.0.1:9/town/shadows.json',
    });
    expect(settingsOf(read('index.html')).shadowsUrl).toBe('http://127.0.0.1:9/town/');
    expect(read('index.html')).toMatch(/connect-src \S+ http:\/\/127.0.0.1:9/);
    expect(existsSync(path.join(folder, 'shadows'))).toBe(false);
  });

  test('works without them, and says so', async () => {
    const { out, shadows } = await build();
    rmSync(shadows, { recursive: true });
    const { stderr, read } = await site(out);
    expect(stderr).toContain('No shadow tiles');
    expect(settingsOf(read('index.html')).shadowsUrl).toBeNull();
  });

  test("refuses another build's tiles, and damaged ones", async () => {
    const [{ out, shadows }, other] = [await build(), await build(STREET)];
    expect((await site(out, { SUNNY_SHADOWS: other.shadows })).stderr).toContain('not built with');
    truncateSync(path.join(shadows, tilesIn(shadows)[0]), 20);
    const { stderr, folder } = await site(out);
    expect(stderr).toContain('is damaged');
    expect(readdirSync(folder)).toEqual([]);
  });
});
