import { createSlice, type PayloadAction } from '@reduxjs/toolkit';

/** The ids of the terraces that the user has passed over while putting pins right. */
export const skippedSlice = createSlice({
  name: 'skipped',
  initialState: [] as string[],
  reducers: {
    terraceSkipped: (ids, { payload }: PayloadAction<string>) =>
      ids.includes(payload) ? ids : [...ids, payload],
    terraceUnskipped: (ids, { payload }: PayloadAction<string>) =>
      ids.filter((id) => id !== payload),
    skipsCleared(ids, { payload }: PayloadAction<readonly string[]>) {
      const cleared = new Set(payload);
      return ids.filter((id) => !cleared.has(id));
    },
  },
});

export const { terraceSkipped, terraceUnskipped, skipsCleared } = skippedSlice.actions;
