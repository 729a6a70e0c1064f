import { appPageTags, ASSETS_FOLDER, notFoundPage, SitePages } from '@sunny/pages';
import type { Dataset } from '@sunny/terraces';
import { PAGE, type Site } from './assembleSite';

/** The pages for people and crawlers. They stand apart from the app, which stores none of them. */
export interface PlainPages {
  readonly publicUrl: string;
  /** Their scripts and picture, which come with the web app's export. */
  readonly assets: Site;
  readonly pages: SitePages;
}

/** Parts an export into the app and, for a site that knows its address, its plain pages. */
export function splitOffPages(exported: Site, dataset: Dataset, publicUrl: string | null) {
  const isAsset = ([name]: [string, Buffer]) => name.startsWith(ASSETS_FOLDER);
  const app = new Map([...exported].filter((file) => !isAsset(file)));
  if (publicUrl === null) return { app, plain: undefined };

  const page = String(app.get(PAGE)).replace('</head>', (end) => appPageTags(publicUrl) + end);
  app.set(PAGE, Buffer.from(page));
  const assets = new Map([...exported].filter(isAsset));
  const plain: PlainPages = { publicUrl, assets, pages: new SitePages(dataset, publicUrl) };
  return { app, plain };
}

/** The app's files, and then those of its pages, each made in its turn. */
export function* withPlainPages(files: Iterable<[string, Buffer]>, plain: PlainPages | undefined) {
  yield* files;
  if (!plain) return;
  yield* plain.assets;
  yield* plain.pages;
  yield ['404.html', notFoundPage(new URL(plain.publicUrl).pathname)] as const;
}
