import { BoxIndex, boxOf, contains } from '@sunny/venues';
import type { MultiPolygon, Polygon, Position } from 'geojson';

/**
 * The area inside a multipolygon's rings. Their roles are often missing or wrong, so as in osmium
 * only their places count: a ring inside an odd number of others is a hole.
 */
export function nestRings(rings: readonly Position[][]): Polygon | MultiPolygon | undefined {
  const shapes = rings.map((ring): Polygon => ({ type: 'Polygon', coordinates: [ring] }));
  const index = new BoxIndex(shapes, boxOf);
  const around = new Map(
    shapes.map((shape) => [
      shape,
      index.touching(boxOf(shape)).filter((other) => liesIn(shape, other)),
    ]),
  );
  const depthOf = (shape: Polygon) => around.get(shape)?.length ?? 0;

  const outers = shapes.filter((shape) => depthOf(shape) % 2 === 0);
  const polygons = new Map(outers.map((outer) => [outer, [...outer.coordinates]]));
  for (const hole of shapes.filter((shape) => !polygons.has(shape))) {
    const outer = around.get(hole)?.find((other) => depthOf(other) === depthOf(hole) - 1);
    // GeoJSON's holes run against their outer ring.
    if (outer) polygons.get(outer)?.push(hole.coordinates.flat().reverse());
  }
  const [first, ...more] = polygons.values();
  if (!first) return undefined;
  return more.length > 0
    ? { type: 'MultiPolygon', coordinates: [first, ...more] }
    : { type: 'Polygon', coordinates: first };
}

/** Rings may touch but not cross, so one corner that they do not share decides. */
function liesIn(inner: Polygon, outer: Polygon): boolean {
  if (inner === outer) return false;
  const [corners = []] = inner.coordinates;
  const [outline = []] = outer.coordinates;
  const [lon, lat] =
    corners.find(([x, y]) => !outline.some((other) => other[0] === x && other[1] === y)) ?? [];
  return lon !== undefined && lat !== undefined && contains(outer, { lat, lon });
}
