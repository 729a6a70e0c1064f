import {
  boxHolds,
  distanceBetween,
  groupBy,
  searchKey,
  type Bbox,
  type Place,
} from '@sunny/terraces';
import { MAX_LIST_LENGTH, MAX_TEXT_LENGTH } from '@sunny/terraces';
import {
  BoundaryIndex,
  BoxIndex,
  centreOf,
  tagOf,
  textOf,
  type Boundary,
  type Tags,
} from '@sunny/venues';
import type { Geometry } from 'geojson';

/** OpenStreetMap's values of `place`. Any other, such as a province, is nowhere to look for a terrace. */
export const PLACE_KINDS = new Map<string | undefined, Place['kind']>([
  ...['city', 'town', 'village', 'hamlet'].map((tag) => [tag, 'town'] as const),
  ...['borough', 'suburb', 'quarter', 'neighbourhood', 'city_block', 'island', 'islet'].map(
    (tag) => [tag, 'district'] as const,
  ),
  ['square', 'square'],
]);
const OTHER_NAME_KEYS = [
  'name:nl',
  'name:en',
  'name:fy',
  'alt_name',
  'short_name',
  'official_name',
];
/** Sources differ on where a town's middle is, and a square can be mapped in pieces. */
const SAME_PLACE_M = { town: 3000, district: 1500, square: 300 };

const isName = (text: string | undefined): text is string =>
  text !== undefined && searchKey(text) !== '' && text.length <= MAX_TEXT_LENGTH;

/** Nothing for a feature that has no name, or is no town, district or square. */
export function readPlace(tags: Tags, geometry: Geometry): Place | undefined {
  const name = textOf(tags, 'name');
  const kind = PLACE_KINDS.get(tagOf(tags, 'place'));
  if (!kind || !isName(name)) return undefined;
  const names = [name, ...OTHER_NAME_KEYS.flatMap((key) => textOf(tags, key)?.split(/ ?; ?/))];
  const spellings = [...groupBy(names.filter(isName), searchKey).values()];
  const otherNames = spellings.slice(1, MAX_LIST_LENGTH).map(([first]) => first);
  // "12.500" and "12 500" are thousands.
  const population = Number(textOf(tags, 'population')?.replace(/[ .,](?=\d{3}\b)/g, ''));
  return {
    name,
    otherNames,
    kind,
    ...centreOf(geometry),
    population: Number.isSafeInteger(population) && population > 0 ? population : undefined,
  };
}

/** Of two records of one place, the one with more names is the more careful source. */
function withoutRepeats(places: Place[]): Place[] {
  const index = new BoxIndex(places, ({ lat, lon }) => [lon, lat, lon, lat]);
  const keptKeys = new Map<Place, string>();
  const nameCount = (place: Place) => place.otherNames?.length ?? 0;
  for (const place of [...places].sort((a, b) => nameCount(b) - nameCount(a))) {
    const key = searchKey(place.name);
    const reachM = SAME_PLACE_M[place.kind];
    const isSame = (other: Place) =>
      keptKeys.get(other) === key &&
      distanceBetween(place, other) <= Math.min(reachM, SAME_PLACE_M[other.kind]);
    if (!index.around(place, reachM).some(isSame)) keptKeys.set(place, key);
  }
  return [...keptKeys.keys()];
}

/** The places that go into a dataset with this box, each once and with its municipality. */
export function placesIn(
  bbox: Bbox,
  { places, municipalities }: { places: readonly Place[]; municipalities: readonly Boundary[] },
): Place[] {
  const areas = new BoundaryIndex(municipalities);
  return withoutRepeats(places.filter((place) => boxHolds(bbox, place))).map((place) => ({
    ...place,
    municipality: areas.at(place)?.name,
  }));
}
