import type { LatLon } from '@sunny/sun';
import { flatDistance, searchKey, type Place } from '@sunny/terraces';
import { FIT, MIN_INSIDE_LENGTH, type Matcher, type Query, type TownTest } from './Query';
import { union } from './SearchIndex';
import type { Region, SearchCell, SearchIndex } from './SearchIndex';

/** A town, district, square, street or municipality. */
export interface PlaceHit extends LatLon {
  readonly kind: Place['kind'] | 'street' | 'municipality';
  readonly name: string;
  readonly municipality?: string;
  /** Of a municipality. */
  readonly terraceCount?: number;
}

/** A lower score is better. */
export interface Scored<Item> {
  readonly item: Item;
  readonly fit: number;
  readonly score: number;
}

export const byScore = (a: Scored<unknown>, b: Scored<unknown>) => a.score - b.score;

/** Added to each distance, so that within a walk the better fit wins. */
const WALK_M = 1000;
/** A place with twice as many people counts as half as far. */
const VILLAGE_POPULATION = 2000;
const PEOPLE_PER_TERRACE = 700;
/** The furthest that a municipality's busiest spot lies from the town that it is named after. */
const MUNICIPALITY_REACH_M = 30_000;
/** "Zwaan Scheveningen" is a Zwaan this near to Scheveningen. */
const TOWN_REACH_M = 4000;
const STREET_REACH_M = 3000;
/** From the house number on. "2e Helmersstraat" starts with a number. */
const HOUSE_NUMBER = /,? \d.*/;
/** Tells a square in an address from a street, by its search key: Leidseplein, Grote Markt. */
const SQUARE = /(plein|pleintje|markt)$|^plein /;

const NO_TOWN: TownTest = () => false;
const streetIn = (cell: SearchCell, at: number) => cell.addresses.at(at).replace(HOUSE_NUMBER, '');

/** One search: the columns are scanned for a word of the query, and those lines are judged. */
export class Search {
  private readonly regions = new Map<string, Region>();
  private readonly cells: readonly SearchCell[];
  /** The words that name no town, which whatever is found must hold itself. */
  readonly ownWords: readonly string[];

  constructor(
    private readonly index: SearchIndex,
    private readonly query: Query,
    private readonly near: LatLon,
  ) {
    const { words } = query;
    for (const word of words.length > 1 ? words : []) {
      const region = index.regionOf(word);
      if (region.municipalities.size + region.towns.length > 0) this.regions.set(word, region);
    }
    this.ownWords = words.filter((word) => !this.regions.has(word));
    this.cells = index.cellsFrom(near);
  }

  terraces(matcher: Matcher, limit: number): Scored<number>[] {
    const { needles, fitOf, readsAddress } = matcher;
    return this.bestRows(
      limit,
      matcher,
      (cell) =>
        union(
          cell.names.indexesWith(needles),
          readsAddress ? cell.addresses.indexesWith(needles) : [],
        ),
      (cell, at) =>
        fitOf(
          cell.names.at(at),
          readsAddress ? cell.addresses.at(at) : '',
          this.townTestOf(cell, at),
        ),
    );
  }

  /** Towns, districts and squares, and municipalities that are named after none of those towns. */
  places({ needles, worstPlaceFit, fitOf }: Matcher): Scored<PlaceHit>[] {
    const { index } = this;
    const { places, municipalities } = index.dataset;
    const found = index.places.indexesWith(needles).flatMap((at) => {
      const names = index.places.at(at);
      const fit = fitOf(names, '', (word) => this.isTown(word, () => places.at(at)));
      if (fit > worstPlaceFit) return [];
      const { name, kind, lat, lon, municipality, population } = places.at(at);
      const item: PlaceHit = { kind, name, lat, lon, municipality };
      return { item, fit, score: this.scoreOf(item, fit, population), names: names.split('|') };
    });
    const unnamed = index.municipalities.indexesWith(needles).flatMap((number) => {
      const names = index.municipalities.at(number);
      const fit = fitOf(names, '', NO_TOWN);
      if (fit > worstPlaceFit) return [];
      const { name, centre, terraceCount } = municipalities.at(number);
      const isItsTown = (town: (typeof found)[number]) =>
        town.item.kind === 'town' &&
        names.split('|').some((each) => town.names.includes(each)) &&
        flatDistance(town.item, centre) < MUNICIPALITY_REACH_M;
      if (found.some(isItsTown)) return [];
      const item: PlaceHit = { kind: 'municipality', name, ...centre, terraceCount };
      return { item, fit, score: this.scoreOf(item, fit, terraceCount * PEOPLE_PER_TERRACE) };
    });
    return [...found, ...unnamed];
  }

  /** The streets and squares in the terraces' addresses. */
  streets(matcher: Matcher, limit: number): Scored<PlaceHit>[] {
    const { needles, worstPlaceFit, fitOf } = matcher;
    if (this.query.letterCount < MIN_INSIDE_LENGTH) return [];
    // No space opens an address.
    const bare = needles.map((needle) => needle.trim());
    const seen = new Set<string>();
    const judge = (cell: SearchCell, at: number) => {
      const street = ` ${streetIn(cell, at)}`;
      const key = cell.cell.municipalityNumberOf(at) + street;
      if (seen.has(key)) return FIT.none;
      seen.add(key);
      const fit = fitOf(street, '', this.townTestOf(cell, at));
      return fit > worstPlaceFit ? FIT.none : fit;
    };
    const rows = this.bestRows(
      limit,
      matcher,
      ({ addresses }) => addresses.indexesWith(bare),
      judge,
    );
    return rows.map((scored) => ({ ...scored, item: this.streetOf(scored.item) }));
  }

  /** Visits the cells from near to far, until none can do better. Ties go to the earlier. */
  private bestRows(
    limit: number,
    { bestFit, maxJudged }: Matcher,
    candidatesIn: (cell: SearchCell) => readonly number[],
    judge: (cell: SearchCell, at: number) => number,
  ): Scored<number>[] {
    const best: Scored<number>[] = [];
    let bound = Infinity;
    let judged = 0;
    for (const cell of this.cells) {
      const nearestM = cell.distanceM + WALK_M;
      if (nearestM * bestFit >= bound || judged > maxJudged) break;
      for (const at of candidatesIn(cell)) {
        judged++;
        const fit = judge(cell, at);
        if (nearestM * fit >= bound) continue;
        const score = this.scoreOf(cell.placeOf(at), fit);
        if (score >= bound) continue;
        best.push({ item: cell.cell.firstRow + at, fit, score });
        best.sort(byScore).splice(limit);
        bound = best[limit - 1]?.score ?? Infinity;
      }
    }
    return best;
  }

  /** A row's street, at the one of its terraces that is nearest to their middle. */
  private streetOf(row: number): PlaceHit {
    const { address = '', municipality, lat, lon } = this.index.dataset.terraceAt(row);
    const name = address.replace(HOUSE_NUMBER, '');
    const key = searchKey(name);
    const reachM = flatDistance(this.near, { lat, lon }) + STREET_REACH_M;
    const others = this.cells
      .filter(({ distanceM }) => distanceM <= reachM)
      .flatMap((cell) =>
        cell.addresses
          .indexesWith([key])
          .filter((at) => streetIn(cell, at) === key)
          .map((at) => cell.placeOf(at)),
      );
    const places = [
      { lat, lon },
      ...others.filter((other) => flatDistance(other, { lat, lon }) <= STREET_REACH_M),
    ];
    const meanOf = (axis: keyof LatLon) =>
      places.reduce((sum, place) => sum + place[axis], 0) / places.length;
    const middle = { lat: meanOf('lat'), lon: meanOf('lon') };
    const nearest = places.reduce((a, b) =>
      flatDistance(b, middle) < flatDistance(a, middle) ? b : a,
    );
    return { kind: SQUARE.test(key) ? 'square' : 'street', name, municipality, ...nearest };
  }

  private scoreOf(place: LatLon, fit: number, population = 0): number {
    const weight = Math.max(1, population / VILLAGE_POPULATION);
    return (flatDistance(this.near, place) / weight + WALK_M) * fit;
  }

  private townTestOf(cell: SearchCell, at: number): TownTest {
    if (this.regions.size === 0) return NO_TOWN;
    return (word) =>
      this.regions.get(word)?.municipalities.has(cell.cell.municipalityNumberOf(at)) ||
      this.isTown(word, () => cell.placeOf(at));
  }

  private isTown(word: string, placeOf: () => LatLon): boolean {
    const towns = this.regions.get(word)?.towns ?? [];
    return towns.some((town) => flatDistance(town, placeOf()) <= TOWN_REACH_M);
  }
}
