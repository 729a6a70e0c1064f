import * as z from 'zod/mini';

/** What the app may contact. Null means that the service is not to be asked at all. */
export interface AppSettings {
  /** Open-Meteo's forecast endpoint. A query in it, such as a paid plan's key, is kept. */
  readonly forecastUrl: string | null;
  /** Photon's search endpoint, without a query. */
  readonly geocoderUrl: string | null;
  /** A TileJSON document of vector tiles in the OpenMapTiles schema. */
  readonly tilesUrl: string | null;
  /** A MapLibre glyphs template, with `{fontstack}` and `{range}`. */
  readonly glyphsUrl: string | null;
  /** The aerial photo's tiles, with `{layer}`, `{z}`, `{x}` and `{y}`. */
  readonly photoUrl: string | null;
  /** The folder of the shadow tiles, ending in a slash. */
  readonly shadowsUrl: string | null;
  /** The web app's folder on its host, ending in a slash. It is written into shared links. */
  readonly publicUrl: string | null;
  /** Where users send their changes: `mailto:ADDRESS`, or `https://github.com/OWNER/NAME`. */
  readonly contact: string | null;
  /** Only while `serve` shows the demo town and fetches real data: it gives a DownloadStatus. */
  readonly downloadStatusUrl?: string;
}

/** How the first download of `serve` is doing. It is `waiting` for a service that is busy. */
export interface DownloadStatus {
  readonly state: 'running' | 'waiting' | 'failed' | 'ready';
  readonly percent: number;
}

/** What `download` may contact: whole endpoints without a query, or null when offline. */
export interface ServiceUrls {
  /** The folder that holds netherlands/ on Geofabrik or a mirror, or else one .osm.pbf file. */
  readonly osmUrl: string | null;
  readonly scanUrl: string | null;
  readonly buildingsUrl: string | null;
  readonly permitsUrl: string | null;
  readonly permitsKey: string | null;
  readonly municipalitiesUrl: string | null;
}

/** Everything that environment variables set for the command and for a build of the app. */
export interface EnvSettings {
  readonly app: AppSettings;
  readonly services: ServiceUrls;
  readonly isOffline: boolean;
  readonly datasetFile: string | null;
  readonly sourcesFolder: string | null;
  /** Set when SUNNY_TILES is not a URL; `app.tilesUrl` is then null. */
  readonly tilesFolder: string | null;
  /** Set when SUNNY_SHADOWS is not a URL; `app.shadowsUrl` is then null. */
  readonly shadowsFolder: string | null;
  /** Where downloaded sources and built datasets are kept. */
  readonly dataFolder: string | null;
  /** The exported web app, when it is not the one that came with the command. */
  readonly webAppFolder: string | null;
}

/** An environment variable with a value that cannot be used. The message names it. */
export class SettingError extends Error {
  override name = 'SettingError';
}

const DEFAULT_URLS = {
  SUNNY_FORECAST_URL: 'https://api.open-meteo.com/v1/forecast',
  SUNNY_GEOCODER_URL: 'https://photon.komoot.io/api/',
  SUNNY_TILES: 'https://tiles.openfreemap.org/planet',
  SUNNY_GLYPHS_URL: 'https://tiles.openfreemap.org/fonts/{fontstack}/{range}.pbf',
  SUNNY_PHOTO_URL:
    'https://service.pdok.nl/hwh/luchtfotorgb/wmts/v1_0/{layer}/EPSG:3857/{z}/{x}/{y}.jpeg',
  SUNNY_OSM_URL: 'https://download.geofabrik.de/europe/',
  SUNNY_SCAN_URL: 'https://service.pdok.nl/rws/actueel-hoogtebestand-nederland/wcs/v1_0',
  SUNNY_BUILDINGS_URL: 'https://data.3dbag.nl/api/BAG3D/wfs',
  SUNNY_PERMITS_URL: 'https://api.data.amsterdam.nl/v1/horeca/exploitatievergunning/',
  SUNNY_MUNICIPALITIES_URL:
    'https://api.pdok.nl/kadaster/brk-bestuurlijke-gebieden/ogc/v1/collections/gemeentegebied/items',
};

const HAS_SCHEME = /^[a-z][a-z\d+.-]*:\/\//i;
const webUrl = z.url({ protocol: /^https?$/, hostname: /^([\w.-]+|\[[\da-f:]+\])$/ });
const normalUrl = z.url({ normalize: true });
const switchValue = z.stringbool();

/** An empty variable counts as unset. Throws a SettingError for a value that cannot be used. */
export function readSettings(env: Readonly<Record<string, string | undefined>>): EnvSettings {
  const text = (name: string) => env[name]?.trim() || null;

  const offline = switchValue.safeParse(text('SUNNY_OFFLINE') ?? '0');
  if (!offline.success) {
    throw new SettingError(`SUNNY_OFFLINE must be 1 or 0, not "${env.SUNNY_OFFLINE}".`);
  }

  const url = (name: string) => {
    const value = text(name);
    if (value === null || (HAS_SCHEME.test(value) && webUrl.safeParse(value).success)) return value;
    throw new SettingError(`${name} must be an http or https URL, not "${value}".`);
  };
  const service = (name: keyof typeof DEFAULT_URLS) =>
    ifAllowed(url(name) ?? DEFAULT_URLS[name], offline.data);
  const folder = (name: string) => (HAS_SCHEME.test(text(name) ?? '') ? null : text(name));

  const tilesFolder = folder('SUNNY_TILES');
  const shadowsFolder = folder('SUNNY_SHADOWS');
  const publicUrl = url('SUNNY_PUBLIC_URL');
  const shadowsUrl = shadowsFolder === null ? url('SUNNY_SHADOWS') : null;
  const photoUrl = service('SUNNY_PHOTO_URL');
  if (photoUrl && !['{layer}', '{z}', '{x}', '{y}'].every((part) => photoUrl.includes(part))) {
    throw new SettingError(
      `SUNNY_PHOTO_URL must hold {layer}, {z}, {x} and {y}, unlike "${photoUrl}".`,
    );
  }

  return {
    app: {
      forecastUrl: service('SUNNY_FORECAST_URL'),
      geocoderUrl: service('SUNNY_GEOCODER_URL'),
      tilesUrl: tilesFolder === null ? service('SUNNY_TILES') : null,
      glyphsUrl: service('SUNNY_GLYPHS_URL'),
      photoUrl,
      shadowsUrl: shadowsUrl && ifAllowed(folderOf(shadowsUrl), offline.data),
      contact: readContact(text('SUNNY_CONTACT')),
      publicUrl: publicUrl && folderOf(normalUrl.parse(publicUrl)),
    },
    services: {
      osmUrl: service('SUNNY_OSM_URL'),
      scanUrl: service('SUNNY_SCAN_URL'),
      buildingsUrl: service('SUNNY_BUILDINGS_URL'),
      permitsUrl: service('SUNNY_PERMITS_URL'),
      permitsKey: text('SUNNY_PERMITS_KEY'),
      municipalitiesUrl: service('SUNNY_MUNICIPALITIES_URL'),
    },
    isOffline: offline.data,
    datasetFile: text('SUNNY_DATASET'),
    sourcesFolder: text('SUNNY_SOURCES'),
    tilesFolder,
    shadowsFolder,
    dataFolder: text('SUNNY_DATA_DIR'),
    webAppFolder: text('SUNNY_WEB_APP'),
  };
}

const MAIL_ADDRESS = /^(?:mailto:)?([\w.+'-]+@[a-z\d-]+(?:\.[a-z\d-]+)+)$/i;
const REPOSITORY =
  /^(?:(?:https?:\/\/)?(?:www\.)?github\.com\/)?([a-z\d-]+\/[\w.-]+?)(?:\.git|\/issues)?\/?$/i;

function readContact(value: string | null): string | null {
  if (value === null) return null;
  const [address, repository] = [MAIL_ADDRESS, REPOSITORY].map((form) => form.exec(value)?.[1]);
  if (address) return `mailto:${address}`;
  if (repository) return `https://github.com/${repository}`;
  throw new SettingError(
    `SUNNY_CONTACT must be a mail address or a GitHub repository (OWNER/NAME), not "${value}".`,
  );
}

/** The shadow tiles' folder in a site. */
export const SHADOWS_PATH = 'shadows/';

/** A phone has no host of its own, so without SUNNY_SHADOWS it takes the web app's shadow tiles. */
export function phoneSettings({ app, isOffline }: EnvSettings): AppSettings {
  const hosted = app.publicUrl && ifAllowed(app.publicUrl + SHADOWS_PATH, isOffline);
  return { ...app, shadowsUrl: app.shadowsUrl ?? hosted };
}

/** An address as a folder, whether it was given with a slash, without, or with its index file. */
const folderOf = (url: string) =>
  url.replace(/[?#].*/, '').replace(/\/([^/]+\.(html|json))?$/, '') + '/';

const ifAllowed = (url: string, isOffline: boolean) => (isOffline && !isLoopback(url) ? null : url);

const loopbackUrl = z.url({ hostname: /^(localhost|127(\.\d+){3}|\[::1\])$/ });

/** Whether a URL points at this machine. */
export const isLoopback = (url: string): boolean => loopbackUrl.safeParse(url).success;

/** What identifies a build to the app stores and to EAS. An empty variable counts as unset. */
export function readStoreSettings(env: Readonly<Record<string, string | undefined>>) {
  const read = (name: string, form: RegExp, example: string) => {
    const value = env[name]?.trim() || undefined;
    if (value === undefined || form.test(value)) return value;
    throw new SettingError(`${name} must look like ${example}, not "${value}".`);
  };

  return {
    // One id serves both stores: Apple refuses underscores, and Android hyphens.
    bundleId:
      read('SUNNY_BUNDLE_ID', /^[a-z][a-z\d]*(\.[a-z][a-z\d]*)+$/i, 'nl.example.terraces') ??
      'com.example.sunnyterraces',
    appleTeamId: read('SUNNY_APPLE_TEAM_ID', /^[A-Z\d]{10}$/, 'ABCDE12345'),
    /** Of the certificate that signs the Android app, for its links. */
    androidFingerprint: read(
      'SUNNY_ANDROID_FINGERPRINT',
      /^[\dA-F]{2}(:[\dA-F]{2}){31}$/i,
      'a SHA-256 fingerprint, 14:6D:E9:…',
    )?.toUpperCase(),
    buildNumber: Number(read('SUNNY_BUILD_NUMBER', /^[1-9]\d{0,8}$/, '12') ?? 1),
    easProjectId: read('SUNNY_EAS_PROJECT_ID', /^[\da-f-]{36}$/i, 'a UUID'),
  };
}

export type StoreSettings = ReturnType<typeof readStoreSettings>;
