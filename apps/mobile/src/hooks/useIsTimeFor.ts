import { useDeferredValue } from 'react';
import { useBusy } from './useBusy';

/**
 * For a part of a sheet that a tap does not wait for. It is drawn in the background, and the app
 * is not at rest before that. Keys can put it off for long, so ask once for a list, not in each row.
 */
export function useIsTimeFor(isWanted: boolean): boolean {
  const isDrawn = useDeferredValue(isWanted, false);
  useBusy('sheet', isWanted && !isDrawn);
  return isDrawn;
}
