import fnv1a from '@sindresorhus/fnv1a';
import { groupBy } from '@sunny/terraces';
import type { Candidate } from './describeVenue';
import type { Venue } from './model';
import { wordsOf } from './names';

/** 36⁸ values: among 50,000 venues, a chance clash in one build of 2,000, and then only a suffix. */
const HASH_CHARS = 8;
/** About 10 m, so that a nudged point mostly keeps its id. */
const PLACE_DECIMALS = 4;

const hash = (text: string): string => fnv1a(text, { size: 64 }).toString(36).slice(-HASH_CHARS);

/** From the OSM id ("n123"), else from name and address ("a…"), else from name and place ("p…"). */
function idsFor({ venue, osmId, addressKey }: Candidate): { wanted: string; byPlace: string } {
  const name = wordsOf(venue.name).join('') || venue.name;
  const place = [venue.lat, venue.lon].map((degrees) => degrees.toFixed(PLACE_DECIMALS));
  const byPlace = `p${hash(`${name} ${place.join()}`)}`;
  return { wanted: osmId ?? (addressKey ? `a${hash(`${name} ${addressKey}`)}` : byPlace), byPlace };
}

/** Venues that want one id, such as a chain's at "Stationsplein 1" in two towns, all go by place. */
export function withIds(candidates: readonly Candidate[], others: readonly Venue[] = []): Venue[] {
  const entries = candidates.map((candidate) => ({ venue: candidate.venue, ...idsFor(candidate) }));
  const demand = groupBy(entries, ({ wanted }) => wanted);

  const taken = new Set(others.map(({ id }) => id));
  const uses = new Map<string, number>();
  return entries.map(({ venue, wanted, byPlace }) => {
    const id = demand.get(wanted)?.length === 1 ? wanted : byPlace;
    const numbered = (use: number) => (use === 1 ? id : `${id}-${use}`);
    let use = (uses.get(id) ?? 0) + 1;
    while (taken.has(numbered(use))) use++;
    uses.set(id, use);
    return { id: numbered(use), ...venue };
  });
}
