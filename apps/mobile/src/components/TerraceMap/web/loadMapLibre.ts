// maplibre-gl is not in the app's bundle. Its files stand in a folder that the page names.
import type * as MapLibreModule from 'maplibre-gl';

export type MapLibre = typeof MapLibreModule;

const WORKER = 'maplibre-gl-worker.mjs';

function urlOf(name: string): string {
  const { content: folder } = document.getElementById('maplibre') as HTMLMetaElement;
  return new URL(`${folder}/${name}`, document.baseURI).href;
}

/**
 * Uses the line while the app starts and leaves it idle. The library itself is not fetched then:
 * it would arrive early, and its start would hold up the first tap.
 */
export function prefetchMapWorker(): void {
  const link = { rel: 'prefetch', href: urlOf(WORKER) };
  document.head.append(Object.assign(document.createElement('link'), link));
}

export async function loadMapLibre(attempt: number): Promise<MapLibre> {
  const href = urlOf('maplibre-gl.css');
  const link = Object.assign(document.createElement('link'), { rel: 'stylesheet', href });
  const styled = new Promise((onload, onerror) => Object.assign(link, { onload, onerror }));
  document.head.append(link);
  // A browser remembers that an import failed, so each further attempt needs its own address.
  const script = urlOf(attempt > 0 ? `maplibre-gl.mjs?v=${attempt}` : 'maplibre-gl.mjs');
  const loaded = import(/* @metro-ignore */ script) as Promise<MapLibre>;
  const [library] = await Promise.all([loaded, styled]);
  // Its own address for the worker has a query, so the service worker would download it again.
  library.setWorkerUrl(urlOf(WORKER));
  return library;
}
