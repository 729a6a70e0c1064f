// maplibre-gl is not in the app's bundle. Its files stand in a folder that the page names.
import type * as MapLibreModule from 'maplibre-gl';

export type MapLibre = typeof MapLibreModule;

function urlOf(name: string): string {
  const { content: folder } = document.getElementById('maplibre') as HTMLMetaElement;
  return new URL(`${folder}/${name}`, document.baseURI).href;
}

/** Fetches it without running it, for the time that the app starts and leaves the line idle. */
export function preloadMapLibre(): void {
  document.head.append(
    Object.assign(document.createElement('link'), {
      rel: 'prefetch',
      href: urlOf('maplibre-gl.mjs'),
    }),
  );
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
  library.setWorkerUrl(urlOf('maplibre-gl-worker.mjs'));
  return library;
}
