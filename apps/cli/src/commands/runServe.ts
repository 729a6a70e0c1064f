import { readSettings, type DownloadStatus } from '@sunny/settings';
import { Router } from 'express';
import { builtDatasets, localDataset } from '../ensure/ensureDataset';
import { ensureInChild } from '../ensure/firstDownload';
import { withProgress } from '../Progress';
import { pagesRouter } from '../serve/pagesRouter';
import { createApp, listen } from '../serve/server';
import { basemapRouter, shadowsRouter, TILEJSON_PATH } from '../serve/tiles';
import { loadSite } from '../site/loadSite';

interface Options {
  dataset?: string;
  host: string;
  port: number;
}

const STATUS_PATH = 'download.json';

/** Without a dataset it serves the demo town at once, and real terraces as soon as it has them. */
export async function runServe({ dataset, host, port }: Options): Promise<void> {
  const settings = readSettings(process.env);
  const tiles = settings.tilesFolder ? await basemapRouter(settings.tilesFolder) : undefined;
  const appSettings = tiles ? { ...settings.app, tilesUrl: TILEJSON_PATH } : settings.app;
  const local = dataset ?? (await withProgress((progress) => localDataset(settings, progress)));
  // Offline there is nothing to wait for, and `loadSite` says so.
  const downloads = local === undefined && settings.services.municipalitiesUrl !== null;

  let status: DownloadStatus = { state: 'running', percent: 0 };
  const statusRouter = Router().get(`/${STATUS_PATH}`, (_request, response) => {
    response.set('Cache-Control', 'no-store').json(status);
  });
  async function load(datasetFile: string | null, downloadStatusUrl?: string) {
    const app = { ...appSettings, downloadStatusUrl };
    const { site, plain, shadows, summary } = await loadSite({ ...settings, datasetFile, app });
    const routers = [tiles, shadows && (await shadowsRouter(shadows)), plain && pagesRouter(plain)];
    return { summary, handle: createApp(site, ...routers, downloads ? statusRouter : undefined) };
  }

  const demo = downloads
    ? await withProgress((progress) => builtDatasets(settings, progress).demo())
    : undefined;
  let served = await (demo ? load(demo, STATUS_PATH) : load(local ?? null));
  const url = await listen(
    (request, response) => void served.handle(request, response),
    host,
    port,
  );
  console.log(`Serving ${served.summary} at ${url}`);
  if (!demo) return;

  console.log(
    "Downloading Amsterdam's real terraces. The page switches to them when they are ready.",
  );
  const real = await ensureInChild((latest) => (status = latest));
  if (real === undefined || real === demo) {
    status = { ...status, state: 'failed' };
    return;
  }
  served = await load(real);
  status = { state: 'ready', percent: 100 };
  console.log(`Serving ${served.summary} at ${url}`);
}
