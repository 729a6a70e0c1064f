import { exclusionByName, isFastFood } from './exclusions';
import type { Group } from './groupListings';
import type { Address, Exclusion, Listing, MappedSeating, Venue } from './model';
import { isNameless, MAX_OTHER_NAMES, otherNamesFor, plainName, type Name } from './names';
import { Similarity, similarityOf } from './nameSimilarity';
import { readAllowedHours, readOpeningHours, weeklyHoursOf } from './readOpeningHours';
import { seatingOf } from './seating';

const MAX_CUISINES = 8;

export interface Candidate {
  readonly venue: Omit<Venue, 'id'>;
  readonly osmId?: string;
  readonly addressKey?: string;
  readonly hasPermit: boolean;
  readonly exclusion?: Exclusion;
}

/** One record from all that a venue's listings say. */
export function describeVenue(
  group: Group,
  municipality: string,
  seatingBeside: readonly MappedSeating[],
): Candidate {
  const permits = group.filter(({ source }) => source === 'permit');
  const osm = group.filter(({ source }) => source === 'osm');
  const seating = seatingOf(
    group,
    seatingBeside.map(({ geometry }) => geometry),
  );
  const cuisines = [...new Set(osm.flatMap((listing) => listing.cuisines ?? []))];
  const confirmed = seating !== undefined || group.some((listing) => listing.confirmed);
  const address =
    firstOf([...osm, ...permits], (it) => (it.address?.key ? it.address : undefined)) ??
    firstOf(group, (it) => it.address);
  const name = shownNameOf(
    [...osm, ...permits].map((listing) => listing.name),
    confirmed ? address : undefined,
  );
  const otherNames = otherNamesFor(
    name,
    group.flatMap((listing) => [listing.name.text, ...listing.otherNames]),
  );
  const category = firstOf([...permits, ...osm], (listing) => listing.category);
  const terraceHours =
    firstOf(osm, (listing) => listing.terraceHours) ?? seatingBeside.find((it) => it.hours)?.hours;
  const hours = readOpeningHours(
    firstOf(osm, (listing) => listing.openingHours),
    terraceHours,
  );
  const { lat, lon } = premisesOf(permits[0], osm[0]) ?? group[0];

  const exclusion =
    firstOf(group, ({ exclusion }) => (isAboutSeating(exclusion) ? undefined : exclusion)) ??
    (!category && !permits.length ? 'otherKind' : undefined) ??
    (isNameless(name.text) ? 'noName' : undefined) ??
    exclusionByName(name, group, { hasSeating: seating !== undefined, isConfirmed: confirmed }) ??
    firstOf(group, (listing) => listing.exclusion);

  return {
    venue: {
      name: name.text,
      ...(otherNames.length > 0 && { otherNames: otherNames.slice(0, MAX_OTHER_NAMES) }),
      category: category ?? 'cafe',
      lat,
      lon,
      municipality,
      address: address?.text,
      website: firstOf(osm, (listing) => listing.website),
      phone: firstOf(osm, (listing) => listing.phone),
      ...(cuisines.length > 0 && { cuisines: cuisines.slice(0, MAX_CUISINES) }),
      ...(isFastFood(name, group) && { fastFood: true }),
      ...hours,
      permitHours:
        permitHoursOf(permits) ?? (hours.hours ? undefined : readAllowedHours(terraceHours)),
      confirmed,
      seating,
      listedAs: group.map((listing) => listing.name.text),
    },
    // Not the best informed listing's, or a tag added to an outline would change the id.
    osmId: osm.flatMap((listing) => listing.osmId ?? []).sort()[0],
    addressKey: address?.key,
    hasPermit: permits.length > 0,
    exclusion,
  };
}

/** The venue itself is in order, so a correction can show that it has a terrace after all. */
export const isAboutSeating = (exclusion: Exclusion | undefined): boolean =>
  exclusion === 'noOutdoorSeating' || exclusion === 'rooftop' || exclusion === 'unconfirmed';

/** The name on the door. A mere kind gets its company or its address: "Steakhouse Damrak 12". */
function shownNameOf(names: readonly Name[], address: Address | undefined): Name {
  const real = names.filter(({ text }) => !isNameless(text));
  const kind = names.find(({ text }) => text && isNameless(text))?.text;
  const capitalised = kind?.replace(/^./u, (letter) => letter.toUpperCase());
  const parts = [capitalised, real[0]?.text ?? (kind && address?.text)];
  return real.find(({ isCompany }) => !isCompany) ?? plainName(parts.filter(Boolean).join(' '));
}

function firstOf<Value>(
  listings: readonly Listing[],
  pick: (listing: Listing) => Value | undefined,
): Value | undefined {
  return listings.map(pick).find((value) => value !== undefined);
}

/** A mapper's point stands at the venue, where an address point can be a whole complex's. */
function premisesOf(permit?: Listing, osm?: Listing): Listing | undefined {
  return permit && osm && similarityOf(permit.name, osm.name) > Similarity.extended
    ? permit
    : (osm ?? permit);
}

/** With several terrace permits, a venue has a terrace whenever any of them allows. */
function permitHoursOf(permits: readonly Listing[]): Venue['permitHours'] {
  const limits = permits.filter(({ confirmed }) => confirmed).map(({ permitHours }) => permitHours);
  if (!limits.length || limits.includes(undefined)) return;
  return weeklyHoursOf(limits.flatMap((hours) => hours ?? []));
}
