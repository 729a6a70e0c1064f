// Apart from the settings, so that the service worker is bundled without their schemas.

/** Whether the name of a site's file holds a hash or a version, so that its content never changes. */
export const isImmutable = (name: string) => /^(static\/|maplibre-|dataset-)/.test(name);

/** Where the terraces' and the municipalities' plain pages are. */
export const TERRACES_FOLDER = 'terras/';
export const TOWNS_FOLDER = 'gemeente/';

/** The paths that open an installed phone app. `folder` is the app's own, with its closing slash. */
export const appLinkPaths = (folder: string): { path?: string; pathPrefix?: string }[] => [
  { path: folder },
  { pathPrefix: folder + TERRACES_FOLDER },
  // Release 2.0.0 shared the address as it was set, which could be without the slash.
  ...(folder === '/' ? [] : [{ path: folder.slice(0, -1) }]),
];
