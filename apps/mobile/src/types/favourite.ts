import type { Terrace } from '@sunny/terraces';
import type { OwnSeat } from '@sunny/changes';

/** Ids can change between datasets, so the name and place are kept to find the terrace again. */
export interface Favourite {
  /** The id when it was starred. It names the stored record, so it never changes. */
  terraceId: string;
  /** The id in the dataset that it was last found in, where that is another. */
  latestId?: string;
  /** ISO datetime. */
  addedAt: string;
  name: string;
  /** When the user last named this spot, as an ISO datetime. */
  namedAt?: string;
  lat: number;
  lon: number;
  /** Makes it one of the user's own spots, which no dataset lists. */
  seat?: OwnSeat;
}

export interface FavouriteTerrace {
  /** More than one where the terrace was starred under several ids. The first names the row. */
  records: readonly [Favourite, ...Favourite[]];
  /** Missing when the dataset no longer lists it. */
  terrace: Terrace | undefined;
}
