import { formatClock, instantOf, isDateKey, wallClock, type LatLon } from '@sunny/sun';
import { MAX_ID_LENGTH, MAX_LINK_LENGTH, oneLine, wellFormed, type Terrace } from '@sunny/terraces';
import { readPagePath, terracePagePath, type PageName } from './pages';

// The same query works on the web, under any path, and on phones. Only a spot that someone
// shares on purpose has a position, and that is in the fragment, which never reaches the host.
// URLSearchParams is missing from the widget's engine, so the query is read and written here.

export const APP_LINK = 'sunnyterraces://open';

/** `own` is the user's own spot that a browser tab was showing. Only that tab knows which. */
const PAGES = [
  'map',
  'nearby',
  'list',
  'favourites',
  'settings',
  'filters',
  'own',
  'add',
  'changes',
  'send',
  'improve',
] as const;

export const MAX_SHORTLIST = 5;

interface Timed {
  readonly atMs?: number;
}

export type Link =
  | { readonly page: (typeof PAGES)[number] }
  /** The steps of putting a terrace right. */
  | { readonly page: 'wrong' | 'move'; readonly terraceId: string }
  /** Changes that someone sent, still unread: the page says what is wrong with them. */
  | { readonly page: 'review'; readonly payload: string }
  | (Timed & {
      readonly page: 'terrace';
      readonly terraceId: string;
      /** From the address of the terrace's page, to find it by if its id has changed. */
      readonly pageName?: PageName;
    })
  | (Timed & {
      readonly page: 'shortlist';
      /** Missing for the user's own list. */
      readonly terraceIds?: readonly string[];
      readonly mode?: 'shade';
    })
  | (Timed &
      LatLon & {
        readonly page: 'spot';
        readonly name?: string;
        /** Of the tables, where they take more than one point. */
        readonly radiusM?: number;
      });

/** A name or id as part of a link. It also encodes what ends a `geo:` label, or a link in a chat. */
export function encodeName(text: string): string {
  const inHex = (mark: string) => `%${mark.charCodeAt(0).toString(16).toUpperCase()}`;
  return encodeURIComponent(wellFormed(text)).replace(/[!'()*.]/g, inHex);
}

function timeField({ atMs }: Timed): string {
  if (atMs === undefined) return '';
  const { date, minuteOfDay } = wallClock(atMs);
  return `&at=${date}T${formatClock(minuteOfDay)}`;
}

function queryOf(link: Link): string {
  switch (link.page) {
    case 'map':
      return '';
    case 'terrace':
      return `?terrace=${encodeName(link.terraceId)}${timeField(link)}`;
    case 'shortlist': {
      if (!link.terraceIds) return '?page=shortlist';
      const mode = link.mode ? `&mode=${link.mode}` : '';
      return `?shortlist=${link.terraceIds.map(encodeName).join(',')}${mode}${timeField(link)}`;
    }
    case 'spot': {
      const name = link.name ? `&name=${encodeName(link.name)}` : '';
      const radius = link.radiusM ? `&radius=${link.radiusM}` : '';
      const place = `${link.lat.toFixed(6)},${link.lon.toFixed(6)}`;
      // Without a query of its own, a tab that shows the map would take it for a jump within the page.
      return `?page=spot#spot=${place}${radius}${name}${timeField(link)}`;
    }
    case 'wrong':
    case 'move':
      return `?page=${link.page}&terrace=${encodeName(link.terraceId)}`;
    case 'review':
      return `?page=review#changes=${link.payload}`;
    default:
      return `?page=${link.page}`;
  }
}

/** The base's own query and fragment are dropped. A time is written on Amsterdam's clock. */
export function formatLink(base: string, link: Link): string {
  return base.replace(/[?#][^]*/, '') + queryOf(link);
}

/** The terrace's own page, which gives a chat its preview and leads on into the app at this time. */
export function formatPageLink(folder: string, terrace: Terrace, atMs: number): string {
  const path = terracePagePath(terrace);
  const id = readPagePath(path)?.id === terrace.id ? '' : `&terrace=${encodeName(terrace.id)}`;
  return `${folder}${path}?${(id + timeField({ atMs })).slice(1)}`;
}

/** A field's value, still encoded. */
function rawField(query: string, name: string): string {
  const field = query.split('&').find((pair) => pair.startsWith(`${name}=`));
  return field?.slice(name.length + 1) ?? '';
}

/** Empty if it is malformed. */
function decode(text: string): string {
  try {
    return decodeURIComponent(text.replace(/\+/g, ' '));
  } catch {
    return '';
  }
}

function readTime(text: string): Timed {
  const [, date, hours, minutes] = /^(.{10})T([01]\d|2[0-3]):([0-5]\d)(?!\w)/.exec(text) ?? [];
  if (date === undefined || !isDateKey(date)) return {};
  return { atMs: instantOf(date, Number(hours) * 60 + Number(minutes)) };
}

function readPlace(text: string): LatLon | undefined {
  const [, lat, lon] = (/^(-?\d+(?:\.\d+)?),(-?\d+(?:\.\d+)?)$/.exec(text) ?? []).map(Number);
  if (lat === undefined || lon === undefined) return undefined;
  return Math.abs(lat) <= 90 && Math.abs(lon) <= 180 ? { lat, lon } : undefined;
}

const isId = (text: string) => text !== '' && text.length <= MAX_ID_LENGTH;

/** What a sentence leaves stuck to a link's end. In a link of ours, each of these is encoded. */
const TRAILING_PUNCTUATION = /[.,;:!?*'")\]>]+$/;

/** Of a link that is too long it keeps enough to tell so. One that has lost its fragment is empty. */
function payloadOf(url: string): string | undefined {
  const start = url.slice(0, 2 * MAX_LINK_LENGTH);
  const [, payload] = /^[^#]*#changes=([\w-]*)/.exec(start) ?? [];
  return payload ?? (/^[^#]*[?&]page=review\b/.test(start) ? '' : undefined);
}

/** Never throws: a bad or over-long link is the map, and a bad time is left out. */
export function parseLink(url: string): Link {
  const payload = payloadOf(url);
  if (payload !== undefined) return { page: 'review', payload };
  if (url.length > MAX_LINK_LENGTH) return { page: 'map' };
  const [, path = '', search = '', fragment = ''] =
    /^([^?#]*)\??([^#]*)#?([^]*)/.exec(wellFormed(url)) ?? [];
  const trim = (part: string) => part.replace(TRAILING_PUNCTUATION, '');
  // Release 2.0.0 wrote a spot in the query.
  const query = trim(rawField(fragment, 'spot') ? fragment : search);
  const read = (name: string) => decode(rawField(query, name));
  const time = readTime(read('at'));

  const terraceId = read('terrace');
  const page = read('page');
  if (isId(terraceId)) {
    const isStep = page === 'wrong' || page === 'move';
    return isStep ? { page, terraceId } : { page: 'terrace', terraceId, ...time };
  }

  const named = readPagePath(trim(read('path') || path));
  if (named) {
    const { id, ...pageName } = named;
    if (isId(id)) return { page: 'terrace', terraceId: id, pageName, ...time };
  }

  const ids = new Set(rawField(query, 'shortlist').split(',').map(decode).filter(isId));
  if (ids.size > 0) {
    const terraceIds = [...ids].slice(0, MAX_SHORTLIST);
    return {
      page: 'shortlist',
      terraceIds,
      ...(read('mode') === 'shade' && { mode: 'shade' }),
      ...time,
    };
  }

  const place = readPlace(read('spot'));
  if (place) {
    const name = oneLine(read('name'));
    const radiusM = Number(/^\d+(\.\d+)?$/.exec(read('radius'))?.[0]);
    return {
      page: 'spot',
      ...place,
      ...(radiusM > 0 && { radiusM }),
      ...(name && { name }),
      ...time,
    };
  }

  if (page === 'shortlist') return { page };
  return { page: PAGES.find((known) => known === page) ?? 'map' };
}
