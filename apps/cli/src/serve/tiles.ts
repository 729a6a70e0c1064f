import { readdir, readFile, realpath } from 'node:fs/promises';
import path from 'node:path';
import { gunzipSync } from 'node:zlib';
import { latOfY, lonOfX } from '@sunny/mercator';
import { SHADOWS_PATH } from '@sunny/settings';
import { INDEX_FILE } from '@sunny/shadows';
import { Router } from 'express';
import { LRUCache } from 'lru-cache';
import type { ShadowFolder } from '../shadowFolder';
import { fileError, UserError } from '../UserError';
import { Asset } from './Asset';

/** The TileJSON's address, relative to the page. */
export const TILEJSON_PATH = 'tiles.json';

const TILES_IN_MEMORY = 256;

/** Serves a `{z}/{x}/{y}.pbf` folder and a TileJSON for it. */
export async function basemapRouter(folder: string): Promise<Router> {
  const description = await describeTiles(folder);
  const tiles = await filesIn(folder, 'max-age=3600');

  return Router()
    .get(`/${TILEJSON_PATH}`, (request, response) => {
      // MapLibre needs whole URLs here.
      const template = `${request.protocol}://${request.host}/tiles/{z}/{x}/{y}.pbf`;
      response.set('Cache-Control', 'no-cache').json({ ...description, tiles: [template] });
    })
    .get(/^\/tiles\/(\d+\/\d+\/\d+\.pbf)$/, async (request, response) => {
      const tile = await tiles.fetch(String(request.params[0]));
      // MapLibre takes 204 as an empty tile, and logs no error for it.
      if (tile) await tile.send(request, response);
      else response.status(204).end();
    });
}

/** Serves a folder of shadow tiles. The app keeps what it fetches, so the browser need not. */
export async function shadowsRouter({ folder, locate }: ShadowFolder): Promise<Router> {
  const files = await filesIn(folder, 'no-store');
  const address = new RegExp(`^/${SHADOWS_PATH}(${INDEX_FILE}|\\d+/\\d+/\\d+(?:\\.[a-z]+)+)$`);
  return Router().get(address, async (request, response) => {
    const file = await files.fetch(locate(String(request.params[0])));
    if (file) await file.send(request, response);
    else response.sendStatus(404);
  });
}

async function filesIn(folder: string, cacheControl: string) {
  const root = await realpath(folder);
  return new LRUCache<string, Asset>({
    max: TILES_IN_MEMORY,
    fetchMethod: (name) => readAsset(root, name, cacheControl),
  });
}

async function readAsset(root: string, name: string, cacheControl: string) {
  const file = await realpath(path.join(root, name)).catch(() => undefined);
  if (!file?.startsWith(root + path.sep)) return undefined;
  const content = await readFile(file);
  // tippecanoe and mb-util write gzipped tiles under the same names.
  const isGzipped = content[0] === 0x1f && content[1] === 0x8b;
  return new Asset(name, isGzipped ? gunzipSync(content) : content, cacheControl);
}

/** The numbers that name a folder's entries, in rising order. */
async function numbersIn(...parts: (string | number)[]): Promise<number[]> {
  const folder = path.join(...parts.map(String));
  const names = await readdir(folder).catch((error: unknown) => {
    throw fileError('read', `the tile folder ${folder}`, error);
  });
  return names
    .filter((name) => /^\d+(\.pbf)?$/.test(name))
    .map((name) => parseInt(name))
    .sort((a, b) => a - b);
}

/** The TileJSON fields of a `{z}/{x}/{y}.pbf` folder. The bounds are those of its coarsest zoom. */
async function describeTiles(folder: string) {
  const zooms = await numbersIn(folder);
  const [minzoom] = zooms;
  if (minzoom === undefined) {
    throw new UserError(`The tile folder ${folder} has no tiles named {z}/{x}/{y}.pbf.`);
  }
  const xs = await numbersIn(folder, minzoom);
  const ys = (await Promise.all(xs.map((x) => numbersIn(folder, minzoom, x)))).flat();
  const tilesAcross = 2 ** minzoom;
  const bounds = [
    lonOfX(Math.min(...xs) / tilesAcross),
    latOfY((Math.max(...ys) + 1) / tilesAcross),
    lonOfX((Math.max(...xs) + 1) / tilesAcross),
    latOfY(Math.min(...ys) / tilesAcross),
  ];
  return { tilejson: '3.0.0', minzoom, maxzoom: Math.max(...zooms), bounds };
}
