import type { SavedTerrace } from '@sunny/terraces';
import type { OwnSeat } from '@sunny/changes';

export interface Favourite extends SavedTerrace {
  /** ISO datetime. */
  addedAt: string;
  /** When the user last named this spot, as an ISO datetime. */
  namedAt?: string;
  /** Makes it one of the user's own spots, which no dataset lists. */
  seat?: OwnSeat;
}
