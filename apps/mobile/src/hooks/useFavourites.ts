import { createSelector } from '@reduxjs/toolkit';
import type { Terrace } from '@sunny/terraces';
import { useMemo } from 'react';
import { shallowEqual } from 'react-redux';
import { useDatasetSoFar, useLazyDataset } from '../contexts/DatasetContext';
import { useStrings } from '../contexts/LanguageContext';
import { favouriteAdded, favouriteRemoved, favouriteRestored } from '../store/favouritesSlice';
import { useAppDispatch, useAppSelector } from '../store/hooks';
import { isStarOf, linkFavourites, type FavouriteTerrace } from '../store/linkFavourites';
import { selectSpot, spotOpened } from '../store/spotsSlice';
import type { RootState } from '../store/store';
import { useUndoToast } from './useUndoToast';

const selectItems = ({ favourites }: RootState) => favourites.items;

/** The favourites, newest first, each with its terrace in this dataset. */
export function useFavouriteTerraces(): FavouriteTerrace[] {
  const dataset = useLazyDataset();
  const items = useAppSelector(selectItems);
  const { unnamed } = useStrings().seats;
  return useMemo(() => linkFavourites(dataset, items, unnamed), [dataset, items, unnamed]);
}

/** A terrace can have been starred under an id that it no longer has, or under two. */
export function useStar(terrace: Terrace): { isStarred: boolean; toggle: () => void } {
  const { favourites: words } = useStrings();
  const showUndoToast = useUndoToast();
  const dispatch = useAppDispatch();
  // The terrace's own part has arrived, and favourites in other towns must not hold up its page.
  const { dataset } = useDatasetSoFar();
  const selectStars = useMemo(
    () =>
      createSelector(selectItems, (items) =>
        items.filter((favourite) => isStarOf(dataset, favourite, terrace)),
      ),
    [dataset, terrace],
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
      // A terrace can be found and starred again. A spot is gone once its page closes.
      if (spot && stars.length > 0) {
        showUndoToast(words.removed(terrace.name), {
          undo: () => dispatch(favouriteRestored(spot)),
        });
      }
    },
  };
}
