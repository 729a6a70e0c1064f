import { correctDataset } from '@sunny/changes';
import { findAgain, savedAs, type Dataset, type Terrace } from '@sunny/terraces';
import { shallowEqual } from 'react-redux';
import { correctionsEdited } from './correctionsSlice';
import { favouritesChanged } from './favouritesSlice';
import { shortlistChanged, terraceOfItem } from './shortlistSlice';
import type { AppStore } from './store';

/**
 * Brings what the user has kept up to date with a whole dataset: favourites and the shortlist note
 * their terrace's id, name and place, and corrections that it has taken in retire.
 * A record never moves to another key: a tab with another dataset would move it back, and between
 * them they would delete it. Returns an unsubscribe function.
 */
export function keepLinked(store: AppStore, dataset: Dataset): () => void {
  // Once each, or two tabs with different datasets would undo each other's work for ever.
  const checked = new Set<string>();
  function relinked(list: string, terraceId: string, find: () => Terrace | undefined) {
    if (checked.has(list + terraceId)) return undefined;
    checked.add(list + terraceId);
    const terrace = find();
    return terrace && savedAs(terraceId, terrace);
  }

  function relinkFavourites() {
    const changed = store.getState().favourites.items.flatMap((favourite) => {
      const { terraceId, addedAt, seat } = favourite;
      const saved = !seat && relinked('favourites', terraceId, () => findAgain(dataset, favourite));
      return saved && !shallowEqual({ ...saved, addedAt }, favourite) ? { ...saved, addedAt } : [];
    });
    if (changed.length > 0) store.dispatch(favouritesChanged(changed));
  }

  function relinkShortlist() {
    const { items } = store.getState().shortlist;
    const linked = items.map((item) => {
      const saved = relinked('shortlist', item.terraceId, () => terraceOfItem(dataset, item));
      return saved && !shallowEqual(saved, item) ? saved : item;
    });
    if (!shallowEqual(linked, items)) store.dispatch(shortlistChanged(linked));
  }

  /** Without the date, a correction would come back to life once somebody else's overrules it. */
  function retireCorrections() {
    const { applied } = correctDataset(dataset, store.getState().corrections);
    const kept = [...applied.values()]
      .filter(({ standing, correction }) => standing === 'takenIn' && !correction.retiredOn)
      .map(({ correction }) => ({ ...correction, retiredOn: dataset.info.builtAt }));
    if (kept.length > 0) store.dispatch(correctionsEdited({ kept, dropped: [] }));
  }

  let seen: unknown[] = [];
  function onStoreChanged() {
    const { favourites, shortlist, corrections } = store.getState();
    const lists = [favourites.items, shortlist.items, corrections];
    if (shallowEqual(lists, seen)) return;
    seen = lists;
    relinkFavourites();
    relinkShortlist();
    retireCorrections();
  }

  onStoreChanged();
  return store.subscribe(onStoreChanged);
}
