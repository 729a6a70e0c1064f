import { documentOf, INDEX_PATH, NOT_FOR_CRAWLERS, pageAssets, siteHeader } from './document';
import { markup } from './html';
import { WORDS } from './words';

/**
 * A host gives this for any missing address, at any depth, so `root` must lead to the app's folder
 * from there. Its script takes the address of a dropped terrace into the app.
 */
export function notFoundPage(root: string): string {
  const { title, hint } = WORDS.notFound;
  const body = markup`
    ${siteHeader(root, { path: INDEX_PATH, label: WORDS.index.link })}
    <main id="missing">
      <h1>${title}</h1>
      <p>${hint}</p>
      <a class="button" href="${root}">${WORDS.openApp}</a>
    </main>`;
  return documentOf(title, markup`${NOT_FOR_CRAWLERS}${pageAssets(root)}`, body);
}
