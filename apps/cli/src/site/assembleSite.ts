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

  const datasetName = saveInParts(dataset, (part) => {
    const content = Buffer.from(JSON.stringify(part));
    const name = `dataset-${hash('sha256', content).slice(0, 16)}.json`;
    site.set(name, content);
    return name;
  });
  fill(PAGE, '<!-- policy, settings and dataset -->', pageHead(settings, datasetName));
  fill(SERVICE_WORKER, 'self.__WB_MANIFEST', JSON.stringify(precacheEntries(site)));
  return site;
}

function pageHead(settings: AppSettings, datasetName: string): string {
  const policy = escapeHtml(contentSecurityPolicy(settings));
  const json = JSON.stringify(settings).replaceAll('<', '\\u003c');
  return [
    `<meta http-equiv="Content-Security-Policy" content="${policy}" />`,
    `<script id="settings" type="application/json">${json}</script>`,
    `<link id="dataset" rel="preload" as="fetch" crossorigin href="${datasetName}" />`,
  ].join('\n    ');
}

export const integrityOf = (content: string | Buffer) =>
  `sha256-${hash('sha256', content, 'base64')}`;

/** With `integrity`, a host that is halfway through an update cannot get a mixture stored. */
function precacheEntries(site: Site) {
  return [...site]
    .filter(([name]) => name !== SERVICE_WORKER)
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
