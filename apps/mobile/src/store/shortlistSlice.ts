import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import { MAX_SHORTLIST } from '@sunny/links';
import { findAgain, type Dataset, type SavedTerrace, type Terrace } from '@sunny/terraces';

/** A link, and what release 2 stored, has only the id. */
export type ShortlistItem = SavedTerrace | { readonly terraceId: string };

export const terraceOfItem = (dataset: Dataset, item: ShortlistItem): Terrace | undefined =>
  'name' in item ? findAgain(dataset, item) : dataset.byId(item.terraceId);

export const latestIdOf = (item: ShortlistItem) =>
  ('latestId' in item && item.latestId) || item.terraceId;

const idsOf = (item: ShortlistItem) => [item.terraceId, latestIdOf(item)];

export const holds = (items: readonly ShortlistItem[], item: ShortlistItem) =>
  items.flatMap(idsOf).some((id) => idsOf(item).includes(id));

/** The first list, and as much of the second as fits. */
export const joinShortlists = (first: ShortlistItem[], second: readonly ShortlistItem[]) =>
  [...first, ...second.filter((item) => !holds(first, item))].slice(0, MAX_SHORTLIST);

interface ShortlistState {
  /** The user's own, in the order of adding. */
  items: ShortlistItem[];
  /** Someone else's, while its link is open. It leaves the user's own as it is. */
  receivedIds: string[] | null;
}

const initialState: ShortlistState = { items: [], receivedIds: null };

export const shortlistSlice = createSlice({
  name: 'shortlist',
  initialState,
  reducers: {
    shortlistChanged(state, { payload }: PayloadAction<readonly ShortlistItem[]>) {
      state.items = [...payload];
    },
    shortlistReceived(state, { payload }: PayloadAction<readonly string[] | null>) {
      state.receivedIds = payload && [...payload];
    },
  },
});

export const { shortlistChanged, shortlistReceived } = shortlistSlice.actions;
