import type { DateKey, LatLon } from '@sunny/sun';
import { groupBy } from '@sunny/terraces';
import { applyCorrections, type Correction, type UnusedCorrection } from './corrections';
import { describeVenue, isAboutSeating, type Candidate } from './describeVenue';
import { metresBetween, nearest } from './geometry';
import { groupListings } from './groupListings';
import { withIds } from './ids';
import type { Boundary, LeftOut, Listing, SourceFeature, Venue } from './model';
import { Similarity, similarityOf } from './nameSimilarity';
import { readListings } from './readListings';
import { assignSeating } from './seating';
import { BoundaryIndex, BoxIndex } from './spatialIndex';

interface VenueSources {
  readonly venues: readonly SourceFeature[];
  readonly permits: readonly SourceFeature[];
  readonly municipalities: readonly Boundary[];
  readonly corrections?: readonly Correction[];
}

export interface MergedVenues {
  readonly venues: Venue[];
  /** Of the venues that only a correction knows. */
  readonly addedIds: ReadonlySet<string>;
  readonly leftOut: LeftOut[];
  readonly unusedCorrections: UnusedCorrection[];
}

/** One record for each venue that can have a terrace, and the reason for each of the others. `today` decides which have closed for good, or have yet to open. */
export function mergeVenues(sources: VenueSources, today: DateKey): MergedVenues {
  const { listings, seatings, unplaced } = readListings(sources.venues, sources.permits, today);
  const groups = groupListings(withoutOldPremises(listings));
  const seatingBeside = assignSeating(groups, seatings);
  const municipalityAt = municipalityFinder(listings, sources.municipalities);
  const candidates = groups.map((group) =>
    describeVenue(
      group,
      municipalityAt(group[0], group.find(({ town }) => town)?.town),
      seatingBeside.get(group) ?? [],
    ),
  );

  const registered = permitMunicipalities(candidates);
  const judged = candidates.map((candidate): Candidate => {
    const { municipality, confirmed } = candidate.venue;
    const isUnconfirmed = !confirmed && registered.has(municipality);
    return {
      ...candidate,
      exclusion: candidate.exclusion ?? (isUnconfirmed ? 'unconfirmed' : undefined),
    };
  });

  const kept = withIds(judged.filter(({ exclusion }) => !exclusion));
  const doubted = judged.filter(({ exclusion }) => isAboutSeating(exclusion));
  const doubtedVenues = withIds(doubted, kept);
  const { corrected, added, closed, unused } = applyCorrections(
    [...doubtedVenues, ...kept],
    sources.corrections ?? [],
    municipalityAt,
  );
  const revived = doubtedVenues.filter(({ id }) => corrected.has(id));
  const wereRevived = new Set(
    doubted.filter((_, row) => corrected.has(doubtedVenues[row]?.id ?? '')),
  );
  const listed = [...kept, ...revived, ...added].map((venue) => corrected.get(venue.id) ?? venue);

  return {
    venues: listed.filter(({ id }) => !closed.has(id)),
    addedIds: new Set(added.map(({ id }) => id)),
    leftOut: [
      ...unplaced.map(({ name, town = UNKNOWN_MUNICIPALITY, exclusion }): LeftOut => ({
        name: name.text,
        municipality: town,
        reason: exclusion ?? 'noPosition',
      })),
      ...listed
        .filter(({ id }) => closed.has(id))
        .map(({ name, municipality }): LeftOut => ({
          name,
          municipality,
          reason: 'closedByCorrection',
        })),
      ...judged.flatMap((candidate) => {
        const { venue, exclusion: reason } = candidate;
        if (!reason || wereRevived.has(candidate)) return [];
        return { name: venue.name, municipality: venue.municipality, reason };
      }),
    ],
    unusedCorrections: unused,
  };
}

/** As far as a permit is matched to its namesake. */
const MOVED_WITHIN_M = 100;

/** A venue that has moved leaves a `was:amenity` behind, which must not close the new premises. */
function withoutOldPremises(listings: readonly Listing[]): Listing[] {
  const open = BoxIndex.ofPlaces(
    listings.filter((it) => it.osmId && it.category && it.exclusion !== 'closed'),
  );
  const hasMoved = (old: Listing) =>
    open
      .around(old, MOVED_WITHIN_M)
      .some(
        ({ osmId, name }) =>
          osmId !== old.osmId && similarityOf(name, old.name) === Similarity.same,
      );
  return listings.filter((it) => !(it.exclusion === 'closed' && !it.category && hasMoved(it)));
}

/** Boundaries leave out beaches, piers and harbours, and are simplified. */
const JUST_OUTSIDE_M = 3000;
const SAME_TOWN_M = 1000;

const UNKNOWN_MUNICIPALITY = 'Unknown';

/** By the boundary around a venue or just beside it, else by its own or a neighbour's town. */
function municipalityFinder(listings: readonly Listing[], areas: readonly Boundary[]) {
  const boundaries = new BoundaryIndex(areas);
  const withTown = BoxIndex.ofPlaces(listings.filter(({ town }) => town));
  return (place: LatLon, ownTown?: string): string =>
    (boundaries.at(place) ?? boundaries.nearestTo(place, JUST_OUTSIDE_M))?.name ??
    ownTown ??
    nearest(withTown.around(place, SAME_TOWN_M), (it) => metresBetween(place, it), SAME_TOWN_M)
      ?.town ??
    UNKNOWN_MUNICIPALITY;
}

/**
 * The municipalities that the permit register covers: the one with the most permits, and any in
 * which at least half of the venues have one. A stray permit over the border does not count.
 */
function permitMunicipalities(candidates: readonly Candidate[]): Set<string> {
  const counts = [...groupBy(candidates, ({ venue }) => venue.municipality)].map(([name, all]) => ({
    name,
    venues: all.length,
    permits: all.filter(({ hasPermit }) => hasPermit).length,
  }));
  const most = counts.reduce((most, { permits }) => Math.max(most, permits), 1);
  return new Set(
    counts
      .filter(({ permits, venues }) => permits === most || permits >= venues / 2)
      .map(({ name }) => name),
  );
}
