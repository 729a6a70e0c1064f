import { xOfLon, yOfLat } from '@sunny/mercator';
import type { LatLon } from '@sunny/sun';
import { boxAround } from '@sunny/terraces';
import { shadePolygons, type Polygon } from '../shade/polygons';
import { boxOf } from '../shade/shadow';
import { runAtOnce } from '../TileSet';
import { Viewpoint, type Town } from '../Town';

/** What a phone draws at each place, in a view that reaches `reachM` around `centre`. */
export function drawnAround(town: Town, centre: LatLon, reachM: number, atMs: number) {
  const { sunlit, shaded } = runAtOnce(shadePolygons(town, boxOf(boxAround(centre, reachM)), atMs));
  const pathsOf = (rings: Polygon) =>
    rings.map((ring) => ring.flatMap(([lon, lat]) => [xOfLon(lon), yOfLat(lat)]));
  const [sunny, shade] = [sunlit.map(pathsOf), shaded.map(pathsOf)];
  return (place: LatLon) => {
    const view = new Viewpoint(place);
    const holds = (rings: number[][]) => view.outlineOf(rings).contains(0, 0);
    return shade.some(holds) ? 'shade' : sunny.some(holds) ? 'sunny' : undefined;
  };
}
