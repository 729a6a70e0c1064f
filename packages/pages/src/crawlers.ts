import { listingTags } from './document';
import { markup } from './html';
import { SHARED, WORDS } from './words';

/** For the head of the app's own page. */
export function appPageTags(publicUrl: string): string {
  const data = {
    '@type': 'WebApplication',
    name: SHARED.appName,
    url: publicUrl,
    applicationCategory: 'LifestyleApplication',
  };
  return listingTags(publicUrl, { path: '', title: WORDS.tagline, description: WORDS.about, data })
    .text;
}

/** The limit of https://www.sitemaps.org/protocol.html */
const MAX_ADDRESSES = 50_000;
const SITEMAP_FILE = 'sitemap.xml';

/** robots.txt and the sitemap, by name. A large sitemap is an index of parts. */
export function crawlerFiles(publicUrl: string, paths: readonly string[]): [string, string][] {
  const listOf = (list: string, item: string, listed: readonly string[]) => {
    const items = listed.map((path) => markup`<${item}><loc>${publicUrl + path}</loc></${item}>`);
    return markup`
      <?xml version="1.0" encoding="UTF-8"?>
      <${list} xmlns="http://www.sitemaps.org/schemas/sitemap/0.9">${items}</${list}>`.text;
  };
  const robots = `User-agent: *\nAllow: /\nSitemap: ${publicUrl + SITEMAP_FILE}\n`;
  const files: [string, string][] = [['robots.txt', robots]];
  if (paths.length <= MAX_ADDRESSES)
    return [...files, [SITEMAP_FILE, listOf('urlset', 'url', paths)]];

  const names: string[] = [];
  for (let start = 0; start < paths.length; start += MAX_ADDRESSES) {
    const name = `sitemap-${names.length + 1}.xml`;
    names.push(name);
    files.push([name, listOf('urlset', 'url', paths.slice(start, start + MAX_ADDRESSES))]);
  }
  return [...files, [SITEMAP_FILE, listOf('sitemapindex', 'sitemap', names)]];
}
