import {
  correctDataset,
  editFor,
  type AppliedCorrection,
  type CorrectionRequest,
  type OwnSeat,
} from '@sunny/changes';
import type { Category, Terrace } from '@sunny/terraces';
import { useMemo } from 'react';
import { useDatasetSoFar, useListedDataset } from '../contexts/DatasetContext';
import { currentIsoTime } from '../services/clock';
import { correctionsEdited } from '../store/correctionsSlice';
import { useAppStore } from '../store/hooks';

/** The user's corrections, newest first, each with what has become of it in this dataset. */
export function useCorrections(): AppliedCorrection[] {
  // What a part of the dataset lacks would pass for closed, so this waits for all of it.
  useListedDataset();
  const { applied } = useDatasetSoFar();
  return useMemo(() => [...applied.values()].reverse(), [applied]);
}

export const useCorrectionOf = (terraceId: string): AppliedCorrection | undefined =>
  useDatasetSoFar().applied.get(terraceId);

/** Changes a terrace for this user. Each function gives the terrace's id, and a way to undo it. */
export function useCorrect() {
  const store = useAppStore();
  const listed = useListedDataset();
  return useMemo(() => {
    function correct(request: CorrectionRequest) {
      const now = correctDataset(listed, store.getState().corrections);
      const { terraceId, kept, dropped } = editFor(now, request, currentIsoTime());
      store.dispatch(correctionsEdited({ kept, dropped }));
      const undo = () => void store.dispatch(correctionsEdited({ kept: dropped, dropped: kept }));
      return { terraceId, undo };
    }
    return {
      move: ({ id }: Terrace, seat: OwnSeat) => correct({ change: 'moved', terraceId: id, seat }),
      close: ({ id }: Terrace) => correct({ change: 'closed', terraceId: id }),
      add: (name: string, category: Category, seat: OwnSeat) =>
        correct({ change: 'added', name, category, seat }),
      remove: (terraceId: string) => correct({ change: 'undone', terraceId }),
    };
  }, [store, listed]);
}
