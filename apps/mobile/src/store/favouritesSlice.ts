import { createSlice, current, type PayloadAction } from '@reduxjs/toolkit';
import { savedAs, type Terrace } from '@sunny/terraces';
import { currentIsoTime } from '../services/clock';
import type { Favourite } from '../types/favourite';
import { storageRead } from './storageSlice';

const initialState: { items: Favourite[]; isLoaded: boolean } = { items: [], isLoaded: false };

export const newestFirst = (a: Favourite, b: Favourite) =>
  Date.parse(b.addedAt) - Date.parse(a.addedAt) || (a.terraceId < b.terraceId ? -1 : 1);

function insert(items: Favourite[], favourite: Favourite) {
  if (items.some(({ terraceId }) => terraceId === favourite.terraceId)) return;
  items.unshift(favourite);
  items.sort(newestFirst);
}

function remove(items: Favourite[], terraceId: string) {
  const index = items.findIndex((item) => item.terraceId === terraceId);
  if (index >= 0) items.splice(index, 1);
}

export const favouritesSlice = createSlice({
  name: 'favourites',
  initialState,
  reducers: {
    favouriteAdded: {
      prepare: (terrace: Terrace) => ({
        payload: { ...savedAs(terrace.id, terrace), addedAt: currentIsoTime() },
      }),
      reducer: ({ items }, { payload }: PayloadAction<Favourite>) => insert(items, payload),
    },
    favouriteRemoved: ({ items }, { payload }: PayloadAction<string>) => remove(items, payload),
    /** Undoes a removal: the favourite goes back to its old place in the list. */
    favouriteRestored: ({ items }, { payload }: PayloadAction<Favourite>) => insert(items, payload),
    /** A new dataset has terraces under another id, name or place, or spots have changed. */
    favouritesChanged(state, { payload }: PayloadAction<readonly Favourite[]>) {
      const byId = new Map(payload.map((favourite) => [favourite.terraceId, favourite]));
      state.items = current(state).items.map((item) => byId.get(item.terraceId) ?? item);
    },
  },
  extraReducers: (builder) =>
    builder.addCase(storageRead, (state) => {
      state.isLoaded = true;
    }),
});

export const { favouriteAdded, favouriteRemoved, favouriteRestored, favouritesChanged } =
  favouritesSlice.actions;
