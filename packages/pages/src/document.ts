// What every page has around its content.
import { TOWNS_FOLDER } from '@sunny/settings/siteFiles';
import type { DatasetInfo } from '@sunny/terraces';
import { Markup, markup, shown } from './html';
import { SHARED, WORDS } from './words';

export const ASSETS_FOLDER = 'pages/';

/** What the web app's export brings for the pages. The names stay, so a release changes no page. */
export const PAGE_ASSETS = {
  pageScript: `${ASSETS_FOLDER}page.js`,
  cardScript: `${ASSETS_FOLDER}card.js`,
  picture: `${ASSETS_FOLDER}preview.png`,
};
export const STYLE_FILE = `${ASSETS_FOLDER}style.css`;
export const INDEX_PATH = `${TOWNS_FOLDER}index.html`;

/** The site that the pages are part of. */
export interface Publication {
  /** With its closing slash. */
  readonly publicUrl: string;
  readonly info: DatasetInfo;
}

/** What search engines and chats show of a page. */
export interface Listing {
  /** From the app's folder. */
  readonly path: string;
  readonly title: string;
  readonly description: string;
  /** In the terms of schema.org. */
  readonly data: object;
}

export function listingTags(
  publicUrl: string,
  { path, title, description, data }: Listing,
): Markup {
  const json = JSON.stringify({ '@context': 'https://schema.org', ...data });
  return markup`
    <link rel="canonical" href="${publicUrl + path}">
    <meta property="og:type" content="website">
    <meta property="og:url" content="${publicUrl + path}">
    <meta property="og:title" content="${title}">
    <meta property="og:description" content="${description}">
    <meta property="og:image" content="${publicUrl + PAGE_ASSETS.picture}">
    <script type="application/ld+json">${new Markup(json.replaceAll('<', '\\u003c'))}</script>`;
}

/** Strips are drawn with inline styles. The card fetches its terrace's page. */
const POLICY = "default-src 'self';style-src 'self' 'unsafe-inline';base-uri 'none'";

export const NOT_FOR_CRAWLERS = markup`<meta name="robots" content="noindex">`;

/** End tags that HTML can do without are left out. */
export function documentOf(title: string, head: Markup, body: Markup): string {
  return markup`
    <!doctype html>
    <html lang="nl">
    <meta charset="utf-8">
    <meta http-equiv="Content-Security-Policy" content="${new Markup(POLICY)}">
    <meta name="viewport" content="width=device-width">
    <meta name="referrer" content="no-referrer">
    <title>${title}</title>
    ${head}
    ${body}`.text;
}

/**
 * `root` leads from the page to the app's folder. The script is first and not deferred, so that a
 * link which belongs in the app leaves before anything is drawn.
 */
export const pageAssets = (root: string) => markup`
  <script src="${root + PAGE_ASSETS.pageScript}"></script>
  <link rel="stylesheet" href="${root + STYLE_FILE}">
  <link rel="icon" href="${root}icons/favicon.png">`;

export const siteHeader = (root: string, up: { path: string; label: string } | undefined) => markup`
  <header>
    <a href="${root}">${SHARED.appName}</a>
    ${up && markup`<a href="${root + up.path}">${up.label}</a>`}
  </header>`;

/** A page that is meant to be found, with the dataset's credits under it. */
export function listedPage(
  { publicUrl, info }: Publication,
  listing: Listing,
  up: { path: string; label: string } | undefined,
  content: Markup,
): string {
  const root = '../'.repeat(listing.path.split('/').length - 1);
  const credits = info.sources.map(({ credit, licence }) =>
    shown(licence ? `${credit} (${licence})` : credit),
  );
  const head = markup`
    <meta name="description" content="${listing.description}">
    ${info.demo && NOT_FOR_CRAWLERS}
    ${listingTags(publicUrl, listing)}
    ${pageAssets(root)}`;
  const body = markup`
    ${siteHeader(root, up)}
    <main>${info.demo && markup`<p class="demo">${SHARED.demo}</p>`}${content}</main>
    <footer>
      <p>${SHARED.doubts.footnote}
      ${credits.length > 0 && markup`<p><a href="${root + INDEX_PATH}#bronnen">${WORDS.sources}</a>: ${[...new Set(credits)].join(' · ')}`}
    </footer>`;
  return documentOf(listing.title, head, body);
}
