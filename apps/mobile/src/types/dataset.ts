import type { LatLon } from '@sunny/sun';

/** What the web page has found out and asked for while the app's script was still arriving. */
export interface Opening {
  /** Where the map should open, if that is not in Amsterdam. */
  place?: LatLon;
  /** Whether that place is the user's position, and not a link's. */
  isPosition?: boolean;
  /** Parts of the dataset, by their file. */
  readonly files: Map<string, Promise<unknown>>;
}

/** Why the terraces that something needs are not there. */
export type DatasetWait =
  { status: 'loading' } | { status: 'failed'; error: unknown; retry: () => void };
