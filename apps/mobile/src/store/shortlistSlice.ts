import { createSlice, type PayloadAction } from '@reduxjs/toolkit';

interface ShortlistState {
  /** The user's own, in the order of adding. */
  ids: string[];
  /** Someone else's, while its link is open. It leaves the user's own as it is. */
  receivedIds: string[] | null;
}

const initialState: ShortlistState = { ids: [], receivedIds: null };

export const shortlistSlice = createSlice({
  name: 'shortlist',
  initialState,
  reducers: {
    shortlistChanged(state, { payload }: PayloadAction<readonly string[]>) {
      state.ids = [...payload];
    },
    shortlistReceived(state, { payload }: PayloadAction<readonly string[] | null>) {
      state.receivedIds = payload && [...payload];
    },
  },
  selectors: {
    /** The list that the map shows. */
    selectShortlistedIds: ({ ids, receivedIds }) => receivedIds ?? ids,
  },
});

export const { shortlistChanged, shortlistReceived } = shortlistSlice.actions;
export const { selectShortlistedIds } = shortlistSlice.selectors;
