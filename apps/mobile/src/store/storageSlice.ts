import { createAction, createSlice, type PayloadAction } from '@reduxjs/toolkit';
import type { StorageProblem } from '../types/storage';

/** Storage has been read, as far as that was possible. */
export const storageRead = createAction('storage/read');

const initialState: { problem: StorageProblem | null } = { problem: null };

export const storageSlice = createSlice({
  name: 'storage',
  initialState,
  reducers: {
    storageProblemFound(storage, { payload }: PayloadAction<StorageProblem>) {
      storage.problem = payload;
    },
    storageProblemSolved(storage, { payload }: PayloadAction<StorageProblem>) {
      if (storage.problem === payload) storage.problem = null;
    },
    storageProblemDismissed(storage) {
      storage.problem = null;
    },
  },
});

export const { storageProblemFound, storageProblemSolved, storageProblemDismissed } =
  storageSlice.actions;
