import { correctDataset } from '@sunny/changes';
import { findAgain, groupBy, type Dataset, type Terrace } from '@sunny/terraces';
import { shallowEqual } from 'react-redux';
import type { Favourite, FavouriteTerrace } from '../types/favourite';
import { correctionsEdited } from './correctionsSlice';
import { favouriteRelinked } from './favouritesSlice';
import { terraceOfSpot } from './spotsSlice';
import type { AppStore } from './store';

export function terraceOfFavourite(dataset: Dataset, favourite: Favourite): Terrace | undefined {
  if (favourite.seat) return terraceOfSpot(favourite);
  return dataset.byId(favourite.latestId ?? '') ?? findAgain(dataset, favourite);
}

/** Each starred terrace once, with all of its records. */
export function linkFavourites(dataset: Dataset, items: readonly Favourite[]): FavouriteTerrace[] {
  const terraces = new Map(items.map((item) => [item, terraceOfFavourite(dataset, item)]));
  const byId = groupBy(items, (item) => terraces.get(item)?.id ?? item.terraceId);
  return [...byId.values()].map((records) => ({ records, terrace: terraces.get(records[0]) }));
}

/**
 * Notes in each favourite the id, name and place that its terrace has in this dataset, so that
 * small changes do not add up over releases. A record never moves to another key: a tab with
 * another dataset would move it back, and between them they would delete it.
 * Returns an unsubscribe function.
 */
export function keepLinked(store: AppStore, dataset: Dataset): () => void {
  // Once each, or two tabs with different datasets would undo each other's work for ever.
  const checkedIds = new Set<string>();

  function relink() {
    for (const favourite of store.getState().favourites.items) {
      const { terraceId, addedAt } = favourite;
      if (favourite.seat || checkedIds.has(terraceId)) continue;
      checkedIds.add(terraceId);
      const terrace = terraceOfFavourite(dataset, favourite);
      if (!terrace) continue;
      const { id, name, lat, lon } = terrace;
      const linked = {
        terraceId,
        addedAt,
        name,
        lat,
        lon,
        ...(id !== terraceId && { latestId: id }),
      };
      if (!shallowEqual(linked, favourite)) store.dispatch(favouriteRelinked(linked));
    }
  }

  /** Without the date, a correction would come back to life once somebody else's overrules it. */
  function retire() {
    const { applied } = correctDataset(dataset, store.getState().corrections);
    const kept = [...applied.values()]
      .filter(({ standing, correction }) => standing === 'takenIn' && !correction.retiredOn)
      .map(({ correction }) => ({ ...correction, retiredOn: dataset.info.builtAt }));
    if (kept.length > 0) store.dispatch(correctionsEdited({ kept, dropped: [] }));
  }

  let seen: unknown[] = [];
  function onStoreChanged() {
    const { favourites, corrections } = store.getState();
    const now = [favourites, corrections];
    if (shallowEqual(now, seen)) return;
    seen = now;
    relink();
    retire();
  }

  onStoreChanged();
  return store.subscribe(onStoreChanged);
}
