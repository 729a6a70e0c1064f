import { addedId, readChangeProperties, type ChangeProperties } from '@sunny/changes';
import type { LatLon } from '@sunny/sun';
import { groupBy } from '@sunny/terraces';
import type { Geometry } from 'geojson';
import { boxOf, centreOf, metresBetween, metresTo, nearest } from './geometry';
import type { Tags, Venue } from './model';
import { MAX_OTHER_NAMES, otherNamesFor, plainName } from './names';
import { Similarity, similarityOf } from './nameSimilarity';
import { joinSeating } from './seating';
import { BoxIndex } from './spatialIndex';
import { textOf } from './tags';

/** What someone saw: where a terrace's tables are, that it has closed, or that it is missing. */
export type Correction = ChangeProperties & {
  /** Where its pin stood, or else the middle of the geometry. */
  readonly pin: LatLon;
  /** The seats, or with `radiusM` their middle. */
  readonly geometry: Geometry;
  /** A date that could not be read, as it was written. The correction then counts as undated. */
  readonly unreadDate?: string;
};

export interface UnusedCorrection {
  readonly correction: Correction;
  readonly reason: 'noMatch' | 'tooFar' | 'superseded' | 'contradicted';
}

/** Further from its venue than this, a correction has the wrong id or the wrong place. */
export const MAX_CORRECTION_M = 500;

/**
 * How far from a correction's pin its namesake may stand. A pin can be far from its venue's door,
 * but a chain's next branch must not be closed, or taken for the one that is missing.
 */
const NAMESAKE_REACH_M = { moved: 200, closed: 60, added: 60 };
/** Many a name extends another by chance, so "Zon" is "Zon aan Zee" only next door. */
const EXTENDED_REACH_M = 25;
/** Across a street. Corrections of one day that lie further apart disagree, and do not add up. */
const SAME_TERRACE_M = 25;
const ADDED_ID = /^u[a-z0-9]{4,24}$/;

/** A feature as a correction, or why it cannot be one. */
export function readCorrection(tags: Tags, geometry: Geometry): Correction | { fault: string } {
  const read = readChangeProperties(tags);
  if ('fault' in read) {
    if (read.property !== 'date') return read;
    const undated = readCorrection({ ...tags, date: undefined }, geometry);
    return { ...undated, unreadDate: textOf(tags, 'date') };
  }
  if (geometry.type.endsWith('LineString'))
    return { fault: 'it is a line, not a point or an area' };
  if (read.radiusM && geometry.type !== 'Point')
    return { fault: 'it has a "radius", but is no point' };
  return { ...read, pin: read.pin ?? centreOf(geometry), geometry };
}

export interface AppliedCorrections {
  /** The given venues as their latest correction has them, by id. */
  readonly corrected: ReadonlyMap<string, Venue>;
  /** The terraces that no source lists. */
  readonly added: readonly Venue[];
  /** The ids of the given and added venues whose latest correction closes them. */
  readonly closed: ReadonlySet<string>;
  readonly unused: UnusedCorrection[];
}

/** The latest correction of a venue wins, which on one day is the one given last. */
export function applyCorrections(
  venues: readonly Venue[],
  corrections: readonly Correction[],
  municipalityAt: (place: LatLon) => string,
): AppliedCorrections {
  const oldestFirst = corrections.toSorted((a, b) => (a.date ?? '').localeCompare(b.date ?? ''));
  const finder = new VenueFinder(venues, corrections);
  const added = oldestFirst.flatMap((it) => finder.addIfMissing(it, municipalityAt) ?? []);

  const corrected = new Map<string, Venue>();
  const closed = new Set<string>();
  const unused: UnusedCorrection[] = [];
  for (const [venue, all] of groupBy(oldestFirst, (correction) => finder.venueOf(correction))) {
    const latest = all.at(-1) as Correction;
    const used: Geometry[] = [];
    for (const correction of all) {
      const leave = (reason: UnusedCorrection['reason']) => unused.push({ correction, reason });
      if (!venue) leave(finder.hasId(correction.terraceId) ? 'tooFar' : 'noMatch');
      else if (addsTo(latest, correction)) used.push(correction.geometry);
      // An addition has been used for the terrace itself, also when its seats have moved since.
      else if (correction.change === 'added' && latest.change === 'moved') continue;
      else leave(correction.date === latest.date ? 'contradicted' : 'superseded');
    }
    if (!venue) continue;
    if (latest.change === 'closed') closed.add(venue.id);
    else corrected.set(venue.id, reseated(venue, joinSeating(used), all));
  }
  return { corrected, added, closed, unused };
}

/** Points and areas of one day add up where they lie together. A circle is a whole terrace. */
function addsTo(latest: Correction, other: Correction): boolean {
  if (other === latest) return true;
  if (other.date !== latest.date) return false;
  if (other.change === 'closed' || latest.change === 'closed')
    return other.change === latest.change;
  if (other.radiusM || latest.radiusM) return false;
  const apartM = (a: Correction, b: Correction) => metresTo(a.geometry, centreOf(b.geometry));
  return Math.min(apartM(latest, other), apartM(other, latest)) <= SAME_TERRACE_M;
}

/** An addition's name stays searchable, so that whoever added the terrace finds it again. */
function reseated(venue: Venue, geometry: Geometry, all: readonly Correction[]): Venue {
  const addedAs = all.flatMap((it) => (it.change === 'added' ? it.name : []));
  const otherNames = otherNamesFor(plainName(venue.name), [
    ...addedAs,
    ...(venue.otherNames ?? []),
  ]);
  const radiusM = all.at(-1)?.radiusM;
  return {
    ...venue,
    ...(otherNames.length > 0 && { otherNames: otherNames.slice(0, MAX_OTHER_NAMES) }),
    listedAs: [...venue.listedAs, ...addedAs],
    confirmed: true,
    seating: { kind: 'corrected', geometry, ...(radiusM && { radiusM }) },
  };
}

/** Finds the venue that a correction is about, among those listed and those added so far. */
class VenueFinder {
  readonly #byId: Map<string | undefined, Venue>;
  readonly #listed: BoxIndex<Venue>;
  readonly #additions: BoxIndex<Correction>;
  /** What each addition became, or merged with. */
  readonly #venueOfAddition = new Map<Correction, Venue>();

  constructor(venues: readonly Venue[], corrections: readonly Correction[]) {
    this.#byId = new Map(venues.map((venue) => [venue.id, venue]));
    this.#listed = BoxIndex.ofPlaces(venues);
    const additions = corrections.filter(({ change }) => change === 'added');
    this.#additions = new BoxIndex(additions, ({ geometry }) => boxOf(geometry));
  }

  hasId(id: string | undefined): boolean {
    return this.#byId.has(id);
  }

  venueOf(correction: Correction): Venue | undefined {
    const isNear = (venue?: Venue) =>
      venue && metresTo(correction.geometry, venue) <= MAX_CORRECTION_M;
    return (
      this.#venueOfAddition.get(correction) ??
      [this.#byId.get(correction.terraceId), this.#namesakeOf(correction)].find(isNear)
    );
  }

  /** The new venue, if the correction adds one that is not here yet. */
  addIfMissing(
    correction: Correction,
    municipalityAt: (place: LatLon) => string,
  ): Venue | undefined {
    if (correction.change !== 'added') return;
    const { terraceId = '', name, category, geometry } = correction;
    const known = this.venueOf(correction);
    const place = centreOf(geometry);
    const ownId =
      ADDED_ID.test(terraceId) && !this.hasId(terraceId) ? terraceId : addedId(name, place);
    const venue = known ??
      this.#byId.get(ownId) ?? {
        id: ownId,
        name,
        category,
        ...place,
        municipality: municipalityAt(place),
        listedAs: [],
      };
    const isNew = !this.hasId(venue.id);
    // Later corrections by the same user name the terrace by this id, whatever it merged with.
    if (!this.hasId(ownId)) this.#byId.set(ownId, venue);
    this.#venueOfAddition.set(correction, venue);
    return isNew ? venue : undefined;
  }

  /** Ids change between datasets, and a name may have gained a "Café" or lost a typing error. */
  #namesakeOf({ change, name = '', pin }: Correction): Venue | undefined {
    const wanted = plainName(name);
    const reachM = NAMESAKE_REACH_M[change];
    const added = this.#additions
      .around(pin, reachM)
      .flatMap((it) => this.#venueOfAddition.get(it) ?? []);
    const bySimilarity = groupBy([...this.#listed.around(pin, reachM), ...added], (venue) =>
      similarityOf(wanted, plainName(venue.name, venue.otherNames)),
    );
    const nearestOf = (similarity: Similarity, limitM: number) =>
      nearest(bySimilarity.get(similarity) ?? [], (venue) => metresBetween(pin, venue), limitM);
    return (
      nearestOf(Similarity.same, reachM) ??
      nearestOf(Similarity.misspelt, reachM) ??
      (change === 'added' ? nearestOf(Similarity.extended, EXTENDED_REACH_M) : undefined)
    );
  }
}
