import { groupBy } from '@sunny/terraces';
import type { Geometry, Position } from 'geojson';
import { centreOf, cornersOf, metresTo, nearest, polygonsOf } from './geometry';
import type { Group } from './groupListings';
import type { MappedSeating, Seating } from './model';
import { plainName } from './names';
import { Similarity, similarityOf } from './nameSimilarity';
import { BoxIndex } from './spatialIndex';

/** Across a street or a quay. Further off, the seating is of a venue that we do not know. */
const MAX_SEATING_DISTANCE_M = 40;
/** Allows for the size of the seating area itself. */
const SEARCH_RADIUS_M = 150;

/** Gives each mapped seating area or point to the nearest venue that could have it: with an `operator`, only to that one. */
export function assignSeating(
  groups: readonly Group[],
  seatings: readonly MappedSeating[],
): Map<Group | undefined, MappedSeating[]> {
  const index = BoxIndex.ofPlaces(
    groups
      .filter((group) => !group.some(({ exclusion }) => exclusion === 'noOutdoorSeating'))
      .flatMap((group) => group.map(({ lat, lon }) => ({ lat, lon, group }))),
  );
  return groupBy(seatings, ({ geometry: seating, operator }) => {
    const near = index
      .around(centreOf(seating), SEARCH_RADIUS_M)
      .filter(({ group }) => !operator || isRunBy(group, operator));
    return nearest(near, (door) => metresTo(seating, door), MAX_SEATING_DISTANCE_M)?.group;
  });
}

/** Whether one of the operators in "De Zon;De Maan" is the venue, or the company behind it. */
function isRunBy(group: Group, operators: string): boolean {
  const names = group.flatMap(({ name, otherNames, operator }) => [
    name,
    ...[...otherNames, ...(operator?.split(';') ?? [])].map((text) => plainName(text)),
  ]);
  return operators
    .split(';')
    .some((text) =>
      names.some((name) => similarityOf(plainName(text), name) <= Similarity.extended),
    );
}

/** In Amsterdam's register, true terraces lie up to 140 m from their address and misfiled ones 250 m or more. */
const MAX_TERRACE_DISTANCE_M = 150;

/** The permit's polygon, else the venue's own mapped seating, else the seating mapped beside it. */
export function seatingOf(group: Group, beside: readonly Geometry[]): Seating | undefined {
  const given = (source: string) =>
    group.flatMap((listing) => (listing.source === source && listing.seating) || []);

  const permitted = distinctPolygons(given('permit')).filter((coordinates) =>
    group.some((at) => metresTo({ type: 'Polygon', coordinates }, at) <= MAX_TERRACE_DISTANCE_M),
  );
  if (permitted.length) {
    return { kind: 'permit', geometry: { type: 'MultiPolygon', coordinates: permitted } };
  }

  const own = given('osm');
  const mapped = own.length ? own : beside;
  return mapped.length ? { kind: 'mapped', geometry: joinSeating(mapped) } : undefined;
}

/** One geometry from one or more. Areas say more than points, so points count only without them. */
export function joinSeating(geometries: readonly Geometry[]): Geometry {
  if (geometries.length === 1) return geometries[0] as Geometry;
  const areas = distinctPolygons(geometries);
  return areas.length
    ? { type: 'MultiPolygon', coordinates: areas }
    : { type: 'MultiPoint', coordinates: geometries.flatMap(cornersOf) };
}

function distinctPolygons(geometries: readonly Geometry[]): Position[][][] {
  return [
    ...new Map(geometries.flatMap(polygonsOf).map((rings) => [String(rings), rings])).values(),
  ];
}
