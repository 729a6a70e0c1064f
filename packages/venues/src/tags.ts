import { oneLine, type Category } from '@sunny/terraces';
import type { Address, Tags } from './model';
import { wordsOf } from './names';

/** A tag as one line of text, or nothing if it is blank or neither text, number nor boolean. */
export function textOf(tags: Tags, key: string): string | undefined {
  const value = tags[key];
  if (typeof value === 'boolean') return value ? 'yes' : 'no';
  if (typeof value === 'number') return String(value);
  if (typeof value !== 'string') return;
  return oneLine(value) || undefined;
}

/** A keyword tag, so that "Yes" is "yes". */
export function tagOf(tags: Tags, key: string): string | undefined {
  return textOf(tags, key)?.toLowerCase();
}

/** The keywords of a tag such as "cafe;bar". */
export function tagListOf(tags: Tags, key: string): string[] {
  return tagOf(tags, key)?.split(/ ?; ?/).filter(Boolean) ?? [];
}

const CATEGORIES = new Map<string, Category>([
  ['bar', 'bar'],
  ['pub', 'bar'],
  ['biergarten', 'bar'],
  ['cafe', 'cafe'],
  ['ice_cream', 'cafe'],
  ['restaurant', 'restaurant'],
]);

export const isSeating = (tags: Tags): boolean =>
  tagListOf(tags, 'leisure').includes('outdoor_seating');

/** As a `location`, or as a value of `outdoor_seating`. */
export const ABOVE_STREET = /^(roof|dak|balcon|balkon|loggia)/;

/** The lowest floor of "5", "5;6" or "21-22". Without one, it is the street's. */
export function lowestFloorOf(tags: Tags): number {
  const floors = (tagOf(tags, 'level') ?? tagOf(tags, 'addr:floor'))?.match(
    /(?<!\d ?)-\d+(\.\d+)?|\d+(\.\d+)?/g,
  );
  return floors ? Math.min(...floors.map(Number)) : 0;
}

export const isOnRoofOrBalcony = (tags: Tags): boolean =>
  ABOVE_STREET.test(tagOf(tags, 'location') ?? '');

/** Street-level skylines say nothing about seating that is mapped on a roof or an upper floor. */
export const isUpstairs = (tags: Tags): boolean =>
  isOnRoofOrBalcony(tags) || lowestFloorOf(tags) >= 1;

/** What `outdoor_seating` says. "none" is "no", and "unknown" says nothing. */
export const outdoorSeatingOf = (tags: Tags): string[] =>
  tagListOf(tags, 'outdoor_seating')
    .filter((value) => !['unknown', 'fixme', '?'].includes(value))
    .map((value) => (value === 'none' ? 'no' : value));

export function categoryOf(tags: Tags, key = 'amenity'): Category | undefined {
  return tagListOf(tags, key)
    .map((amenity) => CATEGORIES.get(amenity))
    .find(Boolean);
}

/** The register's "-H" (huis, the ground floor) and its other floors share one front door. OSM has "12h". */
const FLOOR = /(?<=\d[a-z]?)[- ](h|hs|huis|o|bg|sou|[1-4])$|(?<=\d)(h|hs|huis|bg)$/i;
const POSTCODE_AND_AFTER = /,? \d{4} ?[A-Z]{2}\b.*/;

/** Reads "Street 12A-H". */
export function readAddress(written: string | undefined): Address | undefined {
  const text = written?.replace(POSTCODE_AND_AFTER, '').trim();
  if (!text) return;
  const key = wordsOf(text.replace(FLOOR, '').replace(/(?<=\d)-(?=\d)/, 'to')).join('');
  return /\s\d/.test(text) ? { text, key } : { text };
}
