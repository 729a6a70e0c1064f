import { hash } from 'node:crypto';
import type { AppSettings } from '@sunny/settings';
import { isImmutable } from '@sunny/settings/siteFiles';
import { saveInParts, type PackedDataset } from '@sunny/terraces';
import escapeHtml from 'escape-html';
import { UserError } from '../UserError';

/** The files of a complete web app, by their address relative to the page. */
export type Site = ReadonlyMap<string, Buffer>;

export const PAGE = 'index.html';
export const SERVICE_WORKER = 'service-worker.js';

const FILE_PREFIXES = { part: 'dataset-', ids: 'dataset-ids-' };

/** Gives the exported app its settings and its dataset, and lists the result for offline use. */
export function assembleSite(app: Site, dataset: PackedDataset, settings: AppSettings): Site {
  const site = new Map(app);
  const fill = (name: string, marker: string, content: string) => {
    const template = String(app.get(name));
    if (!template.includes(marker)) {
      throw new UserError(`The web app's ${name} is not as exported: it lacks "${marker}".`);
    }
    site.set(name, Buffer.from(template.replace(marker, () => content)));
  };

  const head = saveInParts(dataset, (part, kind) => {
    const content = Buffer.from(JSON.stringify(part));
    const name = `${FILE_PREFIXES[kind]}${hash('sha256', content).slice(0, 16)}.json`;
    site.set(name, content);
    return name;
  });
  fill(PAGE, '<!-- policy, settings and dataset -->', pageHead(settings, head));
  fill(SERVICE_WORKER, 'self.__WB_MANIFEST', JSON.stringify(precacheEntries(site)));
  return site;
}

function pageHead(settings: AppSettings, datasetHead: object): string {
  const policy = escapeHtml(contentSecurityPolicy(settings));
  const jsonScript = (id: string, value: object) =>
    `<script id="${id}" type="application/json">${JSON.stringify(value).replaceAll('<', '\\u003c')}</script>`;
  return [
    `<meta http-equiv="Content-Security-Policy" content="${policy}" />`,
    jsonScript('settings', settings),
    jsonScript('dataset', datasetHead),
  ].join('\n    ');
}

export const integrityOf = (content: string | Buffer) =>
  `sha256-${hash('sha256', content, 'base64')}`;

/**
 * With `integrity`, a host that is halfway through an update cannot get a mixture stored. The lists
 * of ids are left out: whoever has every part does not need them.
 */
function precacheEntries(site: Site) {
  return [...site]
    .filter(([name]) => name !== SERVICE_WORKER && !name.startsWith(FILE_PREFIXES.ids))
    .map(([url, content]) => {
      const integrity = integrityOf(content);
      return { url, integrity, revision: isImmutable(url) ? null : integrity };
    });
}

/** Lets the app contact its own host and the configured services, and nothing else. */
export function contentSecurityPolicy(settings: AppSettings): string {
  const { forecastUrl, geocoderUrl, tilesUrl, glyphsUrl, photoUrl, shadowsUrl } = settings;
  const originsOf = (...urls: (string | null)[]) =>
    new Set(urls.flatMap((url) => (url && URL.canParse(url) ? new URL(url).origin : [])));
  const origins = originsOf(forecastUrl, geocoderUrl, tilesUrl, glyphsUrl, photoUrl, shadowsUrl);
  return [
    "default-src 'none'",
    "script-src 'self'",
    // React Native for Web writes its style sheet at run time.
    "style-src 'self' 'unsafe-inline'",
    ["img-src 'self' data: blob:", ...originsOf(photoUrl)].join(' '),
    "manifest-src 'self'",
    ["connect-src 'self'", ...origins].join(' '),
    "base-uri 'none'",
    "form-action 'none'",
  ].join('; ');
}
