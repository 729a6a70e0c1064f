import type { DateKey, LatLon } from '@sunny/sun';
import type { Category } from '@sunny/terraces';
import CRC32 from 'crc-32';

export const CHANGE_KINDS = ['moved', 'closed', 'added'] as const;
export type ChangeKind = (typeof CHANGE_KINDS)[number];

/** Where tables stand: the open ground within `radiusM`, or without it a single seat. */
export interface Circle extends LatLon {
  readonly radiusM?: number;
}

/** Such a circle holds 2,800 m², which is more than any permitted terrace. */
export const MAX_RADIUS_M = 30;

/** What one person says about one terrace. It holds the day, and not who they are. */
export type Change = {
  /** Empty in a file that names its terrace only by `name`. */
  readonly terraceId: string;
  readonly name: string;
  /** Where the terrace's pin stood. With the name, it finds a terrace whose id has changed. */
  readonly pin: LatLon;
  readonly date?: DateKey;
} & (
  | { readonly change: 'moved'; readonly seat: Circle }
  | { readonly change: 'closed' }
  | { readonly change: 'added'; readonly seat: Circle; readonly category: Category }
);

/** The id of a terrace that a user adds. The builder keeps it, so a favourite of it lasts. */
export function addedId(name: string, { lat, lon }: LatLon): string {
  const parts = [lat * 1e5, lon * 1e5, CRC32.str(name) >>> 12];
  return `u${parts.map((part) => Math.round(Math.abs(part)).toString(36).padStart(4, '0')).join('')}`;
}
