import { createSelector } from '@reduxjs/toolkit';
import type { Terrace } from '@sunny/terraces';
import { useMemo } from 'react';
import { shallowEqual } from 'react-redux';
import { useLazyDataset } from '../contexts/DatasetContext';
import { useStrings } from '../contexts/LanguageContext';
import { useAppSelector } from '../store/hooks';
import { isSpotId, selectSpot, terraceOfSpot } from '../store/spotsSlice';
import type { RootState } from '../store/store';
import { useCorrectionOf } from './useCorrections';

/** A terrace of the dataset, as the user has corrected it, or one of their own spots. */
export function useTerrace(id: string): Terrace | undefined {
  const dataset = useLazyDataset();
  return useSpot(id) ?? (isSpotId(id) ? undefined : dataset.byId(id));
}

export function useSpot(id = ''): Terrace | undefined {
  const spot = useAppSelector((state) => selectSpot(state, id));
  const { unnamed } = useStrings().seats;
  return useMemo(() => spot && terraceOfSpot(spot, unnamed), [spot, unnamed]);
}

const selectKeptSpots = createSelector(
  ({ favourites }: RootState) => favourites.items,
  (items) => items.filter(({ seat }) => seat),
  { memoizeOptions: { resultEqualityCheck: shallowEqual } },
);

export function useKeptSpots(): Terrace[] {
  const spots = useAppSelector(selectKeptSpots);
  const { unnamed } = useStrings().seats;
  return useMemo(
    () => spots.flatMap((spot) => terraceOfSpot(spot, unnamed) ?? []),
    [spots, unnamed],
  );
}

/** Why a spot or a terrace cannot be shown, where there is more to say than that it is not listed. */
export function useWhyMissing(id: string): string | undefined {
  const { seats, favourites } = useStrings();
  const spot = useAppSelector((state) => selectSpot(state, id));
  const own = useCorrectionOf(id);
  const seat = own?.correction.change === 'added' ? own.correction.seat : spot?.seat;
  if (seat && 'refused' in seat) return seats.problems[seat.refused];
  return own?.standing === 'active' && !own.terrace ? favourites.closedByYou : undefined;
}
