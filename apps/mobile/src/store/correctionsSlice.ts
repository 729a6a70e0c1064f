import { createSlice, original, type PayloadAction } from '@reduxjs/toolkit';
import type { Correction, CorrectionsEdit } from '@sunny/changes';

/** So that of two that turn out to be one terrace's, the later rules. */
export const oldestFirst = (a: Correction, b: Correction) =>
  Date.parse(a.savedAt) - Date.parse(b.savedAt);

export const correctionsSlice = createSlice({
  name: 'corrections',
  initialState: (): readonly Correction[] => [],
  reducers: {
    /** What is kept takes the place of any correction with its id. */
    correctionsEdited(items, { payload }: PayloadAction<Omit<CorrectionsEdit, 'terraceId'>>) {
      const { kept, dropped } = payload;
      const ids = new Set([...kept, ...dropped].map(({ terraceId }) => terraceId));
      const others = (original(items) ?? []).filter(({ terraceId }) => !ids.has(terraceId));
      return [...others, ...kept].sort(oldestFirst);
    },
  },
});

export const { correctionsEdited } = correctionsSlice.actions;
