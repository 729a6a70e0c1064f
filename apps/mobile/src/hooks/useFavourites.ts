import { createSelector } from '@reduxjs/toolkit';
import type { Terrace } from '@sunny/terraces';
import { useMemo } from 'react';
import { shallowEqual } from 'react-redux';
import { useDataset } from '../contexts/DatasetContext';
import { favouriteAdded, favouriteRemoved, favouriteRestored } from '../store/favouritesSlice';
import { useAppDispatch, useAppSelector } from '../store/hooks';
import { linkFavourites, terraceOfFavourite } from '../store/keepLinked';
import { selectSpot, spotOpened } from '../store/spotsSlice';
import type { RootState } from '../store/store';
import type { FavouriteTerrace } from '../types/favourite';

const selectItems = ({ favourites }: RootState) => favourites.items;

/** The favourites, newest first, each with its terrace in this dataset. */
export function useFavouriteTerraces(): FavouriteTerrace[] {
  const dataset = useDataset();
  const items = useAppSelector(selectItems);
  return useMemo(() => linkFavourites(dataset, items), [dataset, items]);
}

/** A terrace can have been starred under an id that it no longer has, or under two. */
export function useStar(terrace: Terrace): { isStarred: boolean; toggle: () => void } {
  const dispatch = useAppDispatch();
  const dataset = useDataset();
  const selectStars = useMemo(
    () =>
      createSelector(selectItems, (items) =>
        items.filter((favourite) => terraceOfFavourite(dataset, favourite)?.id === terrace.id),
      ),
    [dataset, terrace.id],
  );
  const stars = useAppSelector(selectStars, shallowEqual);
  const spot = useAppSelector((state) => selectSpot(state, terrace.id));
  return {
    isStarred: stars.length > 0,
    toggle() {
      // A spot's page stays open without its star.
      if (spot) dispatch(spotOpened(spot));
      if (stars.length === 0) dispatch(spot ? favouriteRestored(spot) : favouriteAdded(terrace));
      for (const { terraceId } of stars) dispatch(favouriteRemoved(terraceId));
    },
  };
}
