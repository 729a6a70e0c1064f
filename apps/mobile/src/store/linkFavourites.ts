import {
  findAgain,
  flatDistance,
  groupBy,
  MAX_PIN_SHIFT_M,
  type Dataset,
  type Terrace,
} from '@sunny/terraces';
import type { Favourite } from '../types/favourite';
import { nameOf, terraceOfSpot } from './spotsSlice';

export interface FavouriteTerrace {
  /** That of its first record. */
  id: string;
  name: string;
  /** More than one where the terrace was starred under several ids. */
  records: readonly [Favourite, ...Favourite[]];
  /** Missing when the dataset no longer lists it, or nobody can sit at the spot any more. */
  terrace: Terrace | undefined;
}

export function isStarOf(dataset: Dataset, favourite: Favourite, terrace: Terrace): boolean {
  if (favourite.seat) return favourite.terraceId === terrace.id;
  const isCandidate =
    [favourite.terraceId, favourite.latestId].includes(terrace.id) ||
    flatDistance(favourite, terrace) <= MAX_PIN_SHIFT_M;
  return isCandidate && findAgain(dataset, favourite)?.id === terrace.id;
}

/** Each starred terrace once, with all of its records. `unnamed` is the word for a spot without a name. */
export function linkFavourites(
  dataset: Dataset,
  items: readonly Favourite[],
  unnamed: string,
): FavouriteTerrace[] {
  const terraces = new Map(
    items.map((item) => [
      item,
      item.seat ? terraceOfSpot(item, unnamed) : findAgain(dataset, item),
    ]),
  );
  const byId = groupBy(items, (item) => terraces.get(item)?.id ?? item.terraceId);
  return [...byId.values()].map((records) => {
    const [first] = records;
    const terrace = terraces.get(first);
    return { id: first.terraceId, name: terrace?.name ?? nameOf(first, unnamed), records, terrace };
  });
}
