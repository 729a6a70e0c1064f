import type { DateKey } from '@sunny/sun';
import { groupBy } from '@sunny/terraces';
import { isClosed, isPrivate } from './exclusions';
import { cornersOf } from './geometry';
import type { Listing, MappedSeating, SourceFeature } from './model';
import { Similarity, similarityOf } from './nameSimilarity';
import { FORMER_NAME_KEYS, readOsmVenue, SEARCH_NAME_KEYS } from './readOsmVenue';
import { readPermit, type Permit } from './readPermit';
import { categoryOf, isSeating, isUpstairs, textOf } from './tags';

interface Listings {
  /** The best informed first, in an order that does not depend on the order of the features. */
  readonly listings: Listing[];
  /** Mapped seating that is not itself a venue. */
  readonly seatings: MappedSeating[];
  readonly unplaced: Permit[];
}

export function readListings(
  venues: readonly SourceFeature[],
  permitFeatures: readonly SourceFeature[],
  today: DateKey,
): Listings {
  const listings: Listing[] = [];
  const seatings: MappedSeating[] = [];
  for (const feature of venues) {
    const { geometry, properties } = feature;
    if (!geometry) continue;
    if (categoryOf(properties) || !isSeating(properties)) {
      listings.push(readOsmVenue(feature, geometry, today));
    } else if (!isUpstairs(properties) && !isClosed(properties, today) && !isPrivate(properties)) {
      seatings.push({
        geometry,
        hours: textOf(properties, 'opening_hours'),
        operator: textOf(properties, 'operator'),
      });
    }
  }

  const permits = permitFeatures.map(readPermit);
  for (const { place, ...permit } of permits) if (place) listings.push({ ...permit, ...place });

  const addressed = listings.filter(({ address }) => address?.key);
  const byAddress = groupBy(inOrder(addressed, completenessOf), ({ address }) => address?.key);
  const unplaced: Permit[] = [];
  for (const permit of permits.filter(({ place }) => !place)) {
    // Street names repeat from town to town, so an OSM address counts only with a like name.
    const housemate = byAddress
      .get(permit.address?.key)
      ?.find(
        (it) => it.source === 'permit' || similarityOf(it.name, permit.name) < Similarity.unlike,
      );
    if (housemate) listings.push({ ...permit, lat: housemate.lat, lon: housemate.lon });
    else unplaced.push(permit);
  }
  return {
    listings: inOrder(listings, completenessOf),
    seatings: inOrder(seatings, () => 0),
    unplaced,
  };
}

function completenessOf(listing: Listing): number {
  const { osmId, seating, confirmed, address, openingHours, website } = listing;
  const facts = [osmId, seating, confirmed, address, openingHours, website].filter(Boolean).length;
  return 2 * facts + Number(!listing.name.isCompany);
}

function inOrder<Item>(items: readonly Item[], rankOf: (item: Item) => number): Item[] {
  return items
    .map((item) => ({ item, rank: rankOf(item), text: JSON.stringify(item) }))
    .sort((a, b) => b.rank - a.rank || Number(a.text > b.text) - Number(a.text < b.text))
    .map(({ item }) => item);
}

/** OSM itself allows 255. Street and number together still fit a dataset's longest text. */
const MAX_TEXT_CHARS = 400;
const MAX_CORNERS = 20_000;

const TEXT_KEYS = [
  'name',
  ...FORMER_NAME_KEYS,
  ...SEARCH_NAME_KEYS,
  'operator',
  'addr:street',
  'addr:housenumber',
  'addr:city',
  'zaaknaam',
  'adres',
];

/** Why a venue's or a permit's feature is beyond our limits, if it is. */
export function faultOfVenue({ properties, geometry }: SourceFeature): string | undefined {
  const long = TEXT_KEYS.find((key) => (textOf(properties, key)?.length ?? 0) > MAX_TEXT_CHARS);
  if (long) return `its ${long} is longer than ${MAX_TEXT_CHARS} characters`;
  if (geometry && cornersOf(geometry).length > MAX_CORNERS) {
    return `its geometry has more than ${MAX_CORNERS} corners`;
  }
}
