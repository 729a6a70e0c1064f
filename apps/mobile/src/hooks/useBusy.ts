import { useLayoutEffect } from 'react';
import { markBusy } from '../services/busy';
import type { Work } from '../types/work';

/** The app is not at rest while `isBusy` holds. */
export function useBusy(work: Work, isBusy: boolean): void {
  useLayoutEffect(() => (isBusy ? markBusy(work) : undefined), [work, isBusy]);
}
