import { once } from 'node:events';
import { readFileSync, symlinkSync } from 'node:fs';
import { get } from 'node:http';
import path from 'node:path';
import { text } from 'node:stream/consumers';
import { gzipSync } from 'node:zlib';
import { makeTerrace } from '@sunny/terraces/testing';
import { describe, expect, it, onTestFinished } from 'vitest';
import { addressOf, runCommand, startCommand } from '../../test/command';
import {
  APP_SCRIPT,
  temporaryFolder,
  writeDatasetFixture,
  writeFixture,
  writeWebAppFixture,
} from '../../test/fixtures';

const settings = (env = {}) => ({
  PORT: '0',
  SUNNY_WEB_APP: writeWebAppFixture(),
  SUNNY_DATASET: writeDatasetFixture([makeTerrace()]),
  ...env,
});

function serve(env = {}, args = []) {
  const server = startCommand(['serve', ...args], settings(env));
  onTestFinished(() => void server.kill());
  return addressOf(server.stdout);
}

function writeTiles() {
  const folder = path.join(temporaryFolder(), 'tiles');
  writeFixture('1/1/0.pbf', 'plain tile', folder);
  writeFixture('2/2/1.pbf', gzipSync('zipped tile'), folder);
  return folder;
}

const textAt = async (url) => (await fetch(url)).text();

describe('serve', () => {
  it('serves on loopback a page that names the dataset of --dataset', async () => {
    const file = writeDatasetFixture([makeTerrace({ name: 'Chosen' })]);
    const url = await serve({}, ['--dataset', file]);
    expect(new URL(url).hostname).toBe('127.0.0.1');

    const page = await fetch(`${url}?terrace=chosen`);
    expect(page.headers.get('cache-control')).toBe('no-cache');
    const dataset = await fetch(url + /dataset-\w+\.json/.exec(await page.text())[0]);
    expect(dataset.headers.get('cache-control')).toContain('immutable');
    expect(await dataset.text()).toContain(JSON.parse(readFileSync(file, 'utf8')).cells[0].details);
  });

  it('compresses as the client asks, and answers a revalidation with 304', async () => {
    const url = (await serve()) + APP_SCRIPT;
    const ask = (encoding) => fetch(url, { headers: { 'Accept-Encoding': encoding } });
    const plain = await ask('identity');
    const script = await plain.text();
    expect(plain.headers.get('content-encoding')).toBeNull();

    for (const [accepted, used] of [
      ['gzip, br', 'br'],
      ['gzip, br;q=0', 'gzip'],
    ]) {
      const response = await ask(accepted);
      expect(response.headers.get('content-encoding')).toBe(used);
      expect(Number(response.headers.get('content-length'))).toBeLessThan(script.length / 10);
      expect(await response.text()).toBe(script);
    }
    const headers = { 'If-None-Match': plain.headers.get('etag') };
    expect((await fetch(url, { headers, cache: 'no-cache' })).status).toBe(304);
  });

  it('serves a tile folder with its TileJSON', async () => {
    const url = await serve({ SUNNY_TILES: writeTiles() });
    expect(await textAt(url)).toContain('"tilesUrl":"tiles.json"');
    expect(await (await fetch(`${url}tiles.json`)).json()).toEqual({
      tilejson: '3.0.0',
      tiles: [`${url}tiles/{z}/{x}/{y}.pbf`],
      minzoom: 1,
      maxzoom: 2,
      bounds: [0, 0, 180, expect.closeTo(85.0511, 3)],
    });
    expect(await textAt(`${url}tiles/1/1/0.pbf`)).toBe('plain tile');
    expect(await textAt(`${url}tiles/2/2/1.pbf`)).toBe('zipped tile');
    expect((await fetch(`${url}tiles/2/0/0.pbf`)).status).toBe(204);
  });

  it('serves nothing outside its folders', async () => {
    const [app, tiles] = [writeWebAppFixture(), writeTiles()];
    const outside = writeFixture('outside.txt', 'private', path.dirname(app));
    writeFixture('outside.txt', 'private', path.dirname(tiles));
    symlinkSync(outside, path.join(app, 'link.txt'));
    symlinkSync(outside, path.join(tiles, '1/1/1.pbf'));
    const url = await serve({ SUNNY_WEB_APP: app, SUNNY_TILES: tiles });

    for (const path of [
      '/../outside.txt',
      '/tiles/%2e%2e/outside.txt',
      '/link.txt',
      '/tiles/1/1/1.pbf',
      '/%',
    ]) {
      // Not fetch, which would tidy the path first.
      const [response] = await once(get(url, { path }), 'response');
      expect([204, 404]).toContain(response.statusCode);
      expect(await text(response)).not.toContain('private');
    }
  });

  it('says so when its port is taken', async () => {
    const { port } = new URL(await serve());
    const { stderr, exitCode } = await runCommand(['serve'], settings({ PORT: port }));
    expect(exitCode).toBe(1);
    expect(stderr).toContain(`Port ${port} is already in use`);
  });

  it.each([
    [{ PORT: 'eighty' }, 'PORT'],
    [{ SUNNY_TILES: 'no-such-tiles' }, 'no-such-tiles: no such file'],
    [{ SUNNY_DATASET: 'no-such.json' }, 'no-such.json: no such file'],
    [{ SUNNY_FORECAST_URL: 'weather' }, 'SUNNY_FORECAST_URL must be'],
  ])('refuses %j in one line', async (env, cause) => {
    const { stderr, exitCode } = await runCommand(['serve'], settings(env));
    expect(exitCode).toBe(1);
    expect(stderr.trim().split('\n')).toEqual([expect.stringContaining(cause)]);
  });
});
