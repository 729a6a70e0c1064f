import { createSelector } from '@reduxjs/toolkit';
import type { Terrace } from '@sunny/terraces';
import { useMemo } from 'react';
import { shallowEqual } from 'react-redux';
import { useDataset, useDatasetSoFar } from '../contexts/DatasetContext';
import { useAppSelector } from '../store/hooks';
import { selectSpot, terraceOfSpot } from '../store/spotsSlice';
import type { RootState } from '../store/store';

/** A terrace of the dataset, as the user has corrected it, or one of their own spots. */
export function useTerrace(id: string): Terrace | undefined {
  const dataset = useDataset();
  return useSpot(id) ?? dataset.byId(id);
}

export function useSpot(id = ''): Terrace | undefined {
  const spot = useAppSelector((state) => selectSpot(state, id));
  return useMemo(() => spot && terraceOfSpot(spot), [spot]);
}

const selectKeptSpots = createSelector(
  ({ favourites }: RootState) => favourites.items,
  (items) => items.flatMap((favourite) => terraceOfSpot(favourite) ?? []),
  { memoizeOptions: { resultEqualityCheck: shallowEqual } },
);

export const useKeptSpots = (): Terrace[] => useAppSelector(selectKeptSpots);

export function useCorrectionsOf({ id }: Terrace) {
  const applied = useDatasetSoFar().applied.get(id);
  return applied?.standing === 'active' && 'seat' in applied.correction ? [applied.correction] : [];
}
