// The card that an owner frames on their own site. It is one file for all terraces: its fragment
// names a terrace's page, which its script fetches.
import { hashOf, onlyNamesake, readPagePath, type PageName } from '@sunny/links';
import { ASSETS_FOLDER, documentOf, NOT_FOR_CRAWLERS, PAGE_ASSETS } from './document';
import { Markup, markup } from './html';
import { cardStyle } from './styleSheet';
import { CARD_WORDS } from './words';

export const CARD_FILE = 'zonkaart.html';

export const embedLine = (publicUrl: string, pagePath: string) =>
  markup`<iframe src="${publicUrl + CARD_FILE}#${pagePath}" title="${CARD_WORDS.title}" width="340" height="240" style="border:0;max-width:100%"></iframe>`
    .text;

export function cardPage(): string {
  const head = markup`
    ${NOT_FOR_CRAWLERS}
    <style>${new Markup(cardStyle())}</style>
    <script src="${PAGE_ASSETS.cardScript}" defer></script>`;
  const body = markup`
    <main id="card">
      <h1>${CARD_WORDS.title}</h1>
      <div id="today"><noscript>${CARD_WORDS.needsScript}</noscript></div>
      <a href="./" target="_blank">${CARD_WORDS.more}</a>
    </main>`;
  return documentOf(CARD_WORDS.title, head, body);
}

// A page's address changes with its terrace's name or id, and an owner's line does not. So each
// address is also listed under its id and under its name, in lists that are small enough to fetch.

const LIST_COUNT = 512;
const listFile = (key: string) => `${ASSETS_FOLDER}addresses/${hashOf(key) % LIST_COUNT}.txt`;
const listsOf = ({ id, town, name }: PageName & { id: string }) =>
  [listFile(id), listFile(`${town}/${name}`)] as const;

/** The lists, by file name. */
export function addressLists(paths: readonly string[]): [string, string][] {
  const lists = new Map<string, string>();
  for (const path of paths) {
    for (const file of new Set(listsOf(readPagePath(path)!))) {
      lists.set(file, `${lists.get(file) ?? ''}${path}\n`);
    }
  }
  return [...lists];
}

/** Where a page that is gone stands now. `read` gives a file's text, or none if it is missing. */
export async function findMovedPage(oldPath: string, read: (file: string) => Promise<string>) {
  const wanted = readPagePath(oldPath);
  if (!wanted) return undefined;
  const pagesIn = async (file: string) =>
    (await read(file)).split('\n').flatMap((path) => {
      const page = readPagePath(path);
      return page ? { ...page, path } : [];
    });
  const [byId, byName] = listsOf(wanted);
  const found =
    (await pagesIn(byId)).find(({ id }) => id === wanted.id) ??
    onlyNamesake(wanted, await pagesIn(byName), (page) => page);
  return found?.path;
}
