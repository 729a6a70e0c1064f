// The addresses of the site's plain pages, relative to the app's folder. A terrace's address says
// enough to find the terrace without its page: offline, in a phone app, or in a later dataset.
import { TERRACES_FOLDER, TOWNS_FOLDER } from '@sunny/settings/siteFiles';
import { searchKey, wellFormed, type Dataset, type Terrace } from '@sunny/terraces';
import CRC32 from 'crc-32';

/** A terrace as its page's address names it. Each part is a slug, and the street may be empty. */
export interface PageName {
  readonly town: string;
  readonly name: string;
  readonly street: string;
}

type Named = Pick<Terrace, 'id' | 'name' | 'address' | 'municipality'>;

const MAX_SLUG_LENGTH = 48;
/** With two slugs beside it, this keeps a file's name under 255 bytes. */
const MAX_KEY_LENGTH = 120;

/** Lower-case letters and digits, with single hyphens between them. */
const slugOf = (text: string) =>
  (
    searchKey(text)
      .replace(/<.*?>/g, ' ')
      .match(/[a-z\d]+/g) ?? []
  )
    .join('-')
    .slice(0, MAX_SLUG_LENGTH)
    .replace(/-$/, '');

export const townSlugOf = (municipality: string) => slugOf(municipality) || 'nederland';

export const pageNameOf = ({ name, address = '', municipality }: Omit<Named, 'id'>): PageName => ({
  town: townSlugOf(municipality),
  name: slugOf(name) || 'terras',
  // Sources often differ in the house number.
  street: slugOf(address.replace(/\s\d.*/, '')),
});

/** An id in characters that every file system and host keep apart. A very long one becomes a hash. */
function keyOf(id: string): string {
  const inHex = (unit: string) => `_${unit.charCodeAt(0).toString(16).padStart(4, '0')}`;
  const key = wellFormed(id).replace(/[^a-z\d-]|^-|-(?![a-z\d])/g, inHex);
  return key.length <= MAX_KEY_LENGTH ? key : `_x${hashOf(id).toString(36)}`;
}

const idOf = (key: string) =>
  key.replace(/_([\da-f]{4})/g, (_, hex: string) => String.fromCharCode(parseInt(hex, 16)));

export const hashOf = (text: string) => CRC32.str(text) >>> 0;

/** "terras/amsterdam/cafe-de-jaren--nieuwe-doelenstraat--n123.html" */
export function terracePagePath(terrace: Named): string {
  const { town, name, street } = pageNameOf(terrace);
  const parts = [name, street, keyOf(terrace.id)].filter(Boolean);
  return `${TERRACES_FOLDER}${town}/${parts.join('--')}.html`;
}

/** Some hosts drop the extension. */
const TERRACE_PAGE = new RegExp(`(?:^|/)${TERRACES_FOLDER}([a-z\\d-]+)/([\\w-]+)(?:\\.html)?$`);

/** Reads the end of a path, so the app's folder may stand before it. */
export function readPagePath(path: string): (PageName & { id: string }) | undefined {
  const [, town = '', file = ''] = TERRACE_PAGE.exec(path) ?? [];
  const [name, ...rest] = file.split('--');
  const key = rest.pop();
  return name && key ? { town, name, street: rest[0] ?? '', id: idOf(key) } : undefined;
}

/**
 * The one candidate that a page is about, now that its id is gone. Of a chain's branches it must not
 * be another, so the streets may not differ, and two that fit equally well give none.
 */
export function onlyNamesake<Item>(
  wanted: PageName,
  candidates: readonly Item[],
  nameOf: (item: Item) => PageName,
): Item | undefined {
  const namesakes = candidates.filter((item) => {
    const { town, name } = nameOf(item);
    return town === wanted.town && name === wanted.name;
  });
  const inStreet = namesakes.filter((item) => nameOf(item).street === wanted.street);
  if (inStreet.length === 1) return inStreet[0];
  const [only, other] = namesakes;
  return only && !other && !(wanted.street && nameOf(only).street) ? only : undefined;
}

/** The terrace of a page whose id is not in this dataset. */
export function findByPageName(dataset: Dataset, wanted: PageName): Terrace | undefined {
  const isTown = dataset.municipalities.all().map(({ name }) => townSlugOf(name) === wanted.town);
  const namesakes: Terrace[] = [];
  for (const cell of dataset.cells) {
    for (let index = 0; index < cell.count; index++) {
      if (!isTown[cell.municipalityNumberOf(index)]) continue;
      const { name } = pageNameOf({ name: cell.textsOf(index).name, municipality: '' });
      if (name === wanted.name) namesakes.push(dataset.terraceAt(cell.firstRow + index));
    }
  }
  return onlyNamesake(wanted, namesakes, pageNameOf);
}

/**
 * Where the app answers for a terrace's or a town's page, or undefined for any other address.
 * `folder` is the app's own path, with its closing slash.
 */
export function appAddressOf(url: { pathname: string; search: string }, folder: string) {
  const path = url.pathname.startsWith(folder) ? url.pathname.slice(folder.length) : '';
  if (path.startsWith(TOWNS_FOLDER)) return folder;
  if (!path.startsWith(TERRACES_FOLDER)) return undefined;
  return `${folder}?path=${encodeURIComponent(path)}${url.search.replace('?', '&')}`;
}

/** A link with a time was shared to show that moment, which only the app can. */
export const hasTime = (search: string) => /[?&]at=/.test(search);
