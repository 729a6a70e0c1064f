import type { LatLon } from '@sunny/sun';
import { AMSTERDAM, flatDistance, groupBy, MAX_SEARCH_LENGTH, searchKey } from '@sunny/terraces';
import type { Dataset, Terrace } from '@sunny/terraces';
import { exactMatcher, FIT, MIN_DISTINCT_LENGTH, Query, typoMatcher, type Matcher } from './Query';
import { byScore, Search, type PlaceHit, type Scored } from './Search';
import { searchIndexOf } from './SearchIndex';

/**
 * `exact`: the text is its name, so no better answer need be waited for. `doubtful`: it takes a typo
 * to fit a short text or a part of the name, so it is worth showing but not opening unasked.
 */
export type Match = 'exact' | 'fair' | 'doubtful';

interface TerraceHit {
  readonly kind: 'terrace';
  readonly terrace: Terrace;
  /** The one of its other names that it was found by. */
  readonly otherName?: string | undefined;
}

export type SearchHit = { readonly match: Match } & (TerraceHit | PlaceHit);

/** More would push the terraces out of a short list. */
const MAX_PLACE_HITS = 3;
/** A whole name 20 km away, or the start of one at 9 km. With less, a typo is suspected. */
const CONVINCING_SCORE = 21_000;
/** A terrace this many times nearer comes before a street or district of its name. */
const NAMESAKE_LEAD = 5;
/** A square is in addresses too. */
const SAME_PLACE_M = 2000;

function bestPlaces(search: Search, matcher: Matcher): Scored<PlaceHit>[] {
  const isWhole = ({ fit }: Scored<PlaceHit>) => Number(fit <= FIT.whole);
  const places = search
    .places(matcher)
    .sort((a, b) => isWhole(b) - isWhole(a) || byScore(a, b))
    .slice(0, MAX_PLACE_HITS);
  const isListed = ({ item: street }: Scored<PlaceHit>) =>
    places.some(
      ({ item }) =>
        searchKey(item.name) === searchKey(street.name) &&
        flatDistance(item, street) < SAME_PLACE_M,
    );
  return [...places, ...search.streets(matcher, MAX_PLACE_HITS).filter((hit) => !isListed(hit))];
}

/**
 * Terraces, towns, districts, squares and streets. A place with exactly that name comes first, then
 * the rest by fit and distance. Case, accents, punctuation, kinds and articles do not count.
 */
export function searchDataset(
  dataset: Dataset,
  text: string,
  { limit, near = AMSTERDAM }: { limit: number; near?: LatLon },
): SearchHit[] {
  if (!isSearchable(text)) return [];
  const query = new Query(text);
  const search = new Search(searchIndexOf(dataset), query, near);
  const exact = exactMatcher(query, search.ownWords);
  const rows = search.terraces(exact, limit);
  const places = bestPlaces(search, exact);
  const isConvincing = ({ fit, score }: Scored<unknown>) =>
    fit === FIT.literal || score <= CONVINCING_SCORE;
  const matchers = [exact];
  if (!rows.some(isConvincing) && !places.some(isConvincing)) {
    const withTypo = typoMatcher(query, search.ownWords);
    matchers.push(withTypo);
    rows.push(...search.terraces(withTypo, limit));
    places.push(...bestPlaces(search, withTypo));
  }

  const namesake = rows.find(({ fit }) => fit <= FIT.whole);
  const placeHits = firstOfEach(places, ({ name, lat, lon }) => `${name} ${lat} ${lon}`)
    .map((place) => {
      const isExact = place.fit === FIT.literal || (place.fit === FIT.whole && !query.hasKind);
      return { ...place, isExact, rank: isExact ? rankOf(place, namesake) : BY_SCORE };
    })
    .sort(byRank)
    .slice(0, MAX_PLACE_HITS);
  const terraceHits = firstOfEach(rows, String).map((row) => ({ ...row, rank: BY_SCORE }));
  return [...placeHits, ...terraceHits]
    .sort(byRank)
    .slice(0, limit)
    .map((hit): SearchHit => {
      if ('isExact' in hit)
        return { ...hit.item, match: hit.isExact ? 'exact' : inexactMatchOf(hit.fit, query) };
      const terrace = dataset.terraceAt(hit.item);
      const otherName = otherNameThatFits(terrace, matchers);
      return { kind: 'terrace', terrace, otherName, match: matchOf(terrace, hit.fit, query) };
    });
}

function inexactMatchOf(fit: number, { phrase }: Query): Match {
  const isShort = phrase.trim().length < MIN_DISTINCT_LENGTH;
  return fit === FIT.withTypo || (fit === FIT.wholeWithTypo && isShort) ? 'doubtful' : 'fair';
}

/** "Café de Jaren" is De Jaren, but "Antwerpen" need not be Brasserie van Antwerpen. */
function matchOf({ name, municipality }: Terrace, fit: number, query: Query): Match {
  if (fit > FIT.whole) return inexactMatchOf(fit, query);
  const isNamed = query.spells(name) || query.spells(`${name} ${municipality}`);
  return fit === FIT.literal || query.hasKind || isNamed ? 'exact' : 'fair';
}

function otherNameThatFits(terrace: Terrace, matchers: readonly Matcher[]): string | undefined {
  const { name, otherNames = [], address = '', municipality } = terrace;
  const isTown = (word: string) => ` ${searchKey(municipality)}`.includes(` ${word}`);
  for (const { fitOf } of otherNames.length > 0 ? matchers : []) {
    const fits = (each: string) =>
      fitOf(` ${searchKey(each)}`, searchKey(address), isTown) < FIT.none;
    const fitting = [name, ...otherNames].find(fits);
    if (fitting !== undefined) return fitting === name ? undefined : fitting;
  }
  return undefined;
}

/** Those of a few places outside the dataset, such as the user's own, whose names fit. Best first. */
export function searchNames(terraces: readonly Terrace[], text: string): SearchHit[] {
  if (!isSearchable(text)) return [];
  const query = new Query(text);
  const { fitOf } = exactMatcher(query, query.words);
  return terraces
    .map((terrace) => ({ terrace, fit: fitOf(` ${searchKey(terrace.name)}`, '', () => false) }))
    .filter(({ fit }) => fit <= FIT.words)
    .sort((a, b) => a.fit - b.fit)
    .map(({ terrace, fit }) => ({ kind: 'terrace', terrace, match: matchOf(terrace, fit, query) }));
}

const isSearchable = (text: string) => text.length <= MAX_SEARCH_LENGTH && searchKey(text) !== '';

const [TOWN_FIRST, PLACE_FIRST, BY_SCORE] = [0, 1, 2];

const byRank = (a: Scored<unknown> & { rank: number }, b: typeof a) =>
  a.rank - b.rank || byScore(a, b);

/** Of a place with exactly the name that was typed, given the best terrace that has it too. */
function rankOf(place: Scored<PlaceHit>, namesake: Scored<number> | undefined): number {
  if (place.item.kind === 'town') return TOWN_FIRST;
  const awayOf = ({ score, fit }: Scored<unknown>) => score / fit;
  const isOutdone = namesake && awayOf(namesake) * NAMESAKE_LEAD < awayOf(place);
  return isOutdone && place.item.kind !== 'municipality' ? BY_SCORE : PLACE_FIRST;
}

/** What fits without a typo also fits with one. */
function firstOfEach<Item>(found: Scored<Item>[], keyOf: (item: Item) => string): Scored<Item>[] {
  return [...groupBy(found, ({ item }) => keyOf(item)).values()].map(([first]) => first);
}
