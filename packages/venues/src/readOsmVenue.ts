import type { DateKey } from '@sunny/sun';
import { safeWebsite } from '@sunny/terraces';
import type { Geometry } from 'geojson';
import { findPhoneNumbersInText } from 'libphonenumber-js';
import { exclusionByTags, isFormerVenue, LIFECYCLE } from './exclusions';
import { centreOf } from './geometry';
import type { Listing, SourceFeature, Tags } from './model';
import { isNameless, osmName } from './names';
import {
  categoryOf,
  isSeating,
  outdoorSeatingOf,
  readAddress,
  tagListOf,
  tagOf,
  textOf,
} from './tags';

/** Names that the venue had or has too, so that a permit under one of them is its own. */
export const FORMER_NAME_KEYS = ['alt_name', 'old_name', 'official_name'];
/** Names for search only: a chain's brand is its neighbour's too. */
export const SEARCH_NAME_KEYS = ['short_name', 'loc_name', 'name:nl', 'name:en', 'brand'];
const SIGN_KEYS = ['name', 'name:nl', 'brand', 'official_name', 'alt_name'];
/** Mappers who retire a venue often retire its name too. */
const FORMER_SIGN_KEYS = [...LIFECYCLE.map((stage) => `${stage}:name`), 'old_name'];
const TERRACE_HOURS_KEYS = [
  'opening_hours:outdoor_seating',
  'outdoor_seating:opening_hours',
  'opening_hours:terrace',
  'opening_hours:terras',
];
const SNACK_CUISINES = [
  'friture',
  'fries',
  'french_fries',
  'chips',
  'snack',
  'snacks',
  'kebab',
  'shawarma',
  'fast_food',
];
const CUISINE = /^[a-z][a-z_-]{1,29}$/;
const MAX_PHONE_CHARS = 100;
const MAX_WEBSITE_CHARS = 500;

export function readOsmVenue(
  { id, properties: tags }: SourceFeature,
  geometry: Geometry,
  today: DateKey,
): Listing {
  const street = textOf(tags, 'addr:street');
  const namesIn = (keys: readonly string[]) =>
    keys.flatMap((key) => textOf(tags, key)?.split(/ ?; ?/) ?? []);
  const signs = [...SIGN_KEYS, ...(isFormerVenue(tags) ? FORMER_SIGN_KEYS : [])].flatMap(
    (key) => textOf(tags, key) ?? [],
  );
  const name = signs.find((text) => !isNameless(text)) ?? signs[0] ?? '';
  const cuisines = tagListOf(tags, 'cuisine')
    .flatMap((list) => list.split(/ ?, ?/))
    .map((cuisine) => cuisine.replaceAll(' ', '_'))
    .filter((cuisine) => CUISINE.test(cuisine));
  return {
    source: 'osm',
    ...centreOf(geometry),
    name: osmName(name, namesIn(FORMER_NAME_KEYS)),
    otherNames: namesIn([...FORMER_NAME_KEYS, ...SEARCH_NAME_KEYS]),
    osmId: osmIdOf(id, tags, geometry),
    category: categoryOf(tags),
    exclusion: exclusionByTags(tags, today),
    confirmed:
      outdoorSeatingOf(tags).length > 0 ||
      tagListOf(tags, 'amenity').includes('biergarten') ||
      ['beer_garden', 'biergarten'].some((key) => tagOf(tags, key) === 'yes') ||
      isSeating(tags) ||
      terraceHoursOf(tags) !== undefined,
    address: readAddress(street && `${street} ${textOf(tags, 'addr:housenumber') ?? ''}`),
    operator: textOf(tags, 'operator'),
    town: textOf(tags, 'addr:city'),
    website: websiteOf(textOf(tags, 'website')) ?? websiteOf(textOf(tags, 'contact:website')),
    phone: ['phone', 'contact:phone', 'contact:mobile']
      .map((key) => phoneOf(textOf(tags, key)))
      .find(Boolean),
    cuisines,
    isFastFood:
      tagListOf(tags, 'amenity').includes('fast_food') ||
      (cuisines.length > 0 && cuisines.every((cuisine) => SNACK_CUISINES.includes(cuisine))),
    openingHours: textOf(tags, 'opening_hours'),
    terraceHours: terraceHoursOf(tags),
    seating: isSeating(tags) ? geometry : undefined,
  };
}

const OSM_ID = /^(node|way|relation|[nwra])\/?(\d{1,15})$/;

/** "n123", from wherever Overpass, osmium, ogr2ogr or QGIS put it. A bare `id` may be a row number. */
function osmIdOf(id: unknown, tags: Tags, geometry: Geometry): string | undefined {
  const tag = (key: string) => tagOf(tags, key) ?? '';
  const typeByShape = geometry.type === 'Point' ? 'n' : geometry.type === 'LineString' ? 'w' : 'r';
  const spellings = [
    tagOf({ id }, 'id') ?? '',
    tag('@type') + tag('@id'),
    tag('type') + tag('id'),
    tag('id'),
    `w${tag('osm_way_id')}`,
    (tag('osm_type') || typeByShape) + tag('osm_id'),
  ];
  const [, type, digits] = spellings.map((text) => OSM_ID.exec(text)).find(Boolean) ?? [];
  if (type !== 'a') return type && `${type[0]}${digits}`;
  // osmium numbers an area as twice its way's id, or twice its relation's and one.
  return `${Number(digits) % 2 ? 'r' : 'w'}${Math.floor(Number(digits) / 2)}`;
}

/** The first of a list, as "+31201234567". */
function phoneOf(tag: string | undefined): string | undefined {
  return tag && findPhoneNumbersInText(tag.slice(0, MAX_PHONE_CHARS), 'NL')[0]?.number.number;
}

const CONDITION = /(\w+) ?@ ?(?:\(([^()@]+)\)|([^();@]+))/g;

/** Also from `outdoor_seating:conditional`, such as "yes @ (Apr-Oct); no @ (22:00-08:00)". */
function terraceHoursOf(tags: Tags): string | undefined {
  const conditions = [...(textOf(tags, 'outdoor_seating:conditional') ?? '').matchAll(CONDITION)];
  const rulesWhere = (isClosed: boolean) =>
    conditions
      .filter(([, value = '']) => /^(no|none)$/i.test(value) === isClosed)
      .flatMap(([, , bracketed, bare]) => (bracketed ?? bare ?? '').trim().split(/ ?; ?/));
  const hours = TERRACE_HOURS_KEYS.map((key) => textOf(tags, key)).find(Boolean);
  const closures = rulesWhere(true).map((rule) => `${rule} off`);
  return [...(hours ? [hours] : rulesWhere(false)), ...closures].join('; ') || undefined;
}

/** Mappers list several with semicolons, and often leave out the scheme. */
function websiteOf(tag: string | undefined): string | undefined {
  const first = tag?.split(/; ?(?=https?:|www\.)/i)[0];
  if (!first || first.length > MAX_WEBSITE_CHARS) return;
  return safeWebsite(/^([a-z\d-]+\.)+[a-z]{2,}(\/|$)/i.test(first) ? `https://${first}` : first);
}
