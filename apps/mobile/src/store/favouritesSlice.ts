import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import type { Terrace } from '@sunny/terraces';
import { currentIsoTime } from '../services/clock';
import type { Favourite } from '../types/favourite';
import { storageRead } from './storageSlice';

const initialState: { items: Favourite[]; isLoaded: boolean } = { items: [], isLoaded: false };

export const newestFirst = (a: Favourite, b: Favourite) =>
  Date.parse(b.addedAt) - Date.parse(a.addedAt);

function toFavourite({ id, name, lat, lon }: Terrace, addedAt: string): Favourite {
  return { terraceId: id, addedAt, name, lat, lon };
}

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
      prepare: (terrace: Terrace) => ({ payload: toFavourite(terrace, currentIsoTime()) }),
      reducer: ({ items }, { payload }: PayloadAction<Favourite>) => insert(items, payload),
    },
    favouriteRemoved: ({ items }, { payload }: PayloadAction<string>) => remove(items, payload),
    /** Undoes a removal: the favourite goes back to its old place in the list. */
    favouriteRestored: ({ items }, { payload }: PayloadAction<Favourite>) => insert(items, payload),
    /** A new dataset has the terrace under another id, name or place, or a spot has changed. */
    favouriteRelinked({ items }, { payload }: PayloadAction<Favourite>) {
      const index = items.findIndex(({ terraceId }) => terraceId === payload.terraceId);
      if (index >= 0) items[index] = payload;
    },
  },
  extraReducers: (builder) =>
    builder.addCase(storageRead, (state) => {
      state.isLoaded = true;
    }),
});

export const { favouriteAdded, favouriteRemoved, favouriteRestored, favouriteRelinked } =
  favouritesSlice.actions;
