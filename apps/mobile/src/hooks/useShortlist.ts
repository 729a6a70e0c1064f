import { MAX_SHORTLIST } from '@sunny/links';
import { savedAs, type Dataset, type Terrace } from '@sunny/terraces';
import { useMemo } from 'react';
import { useLazyDataset, useDatasetSoFar } from '../contexts/DatasetContext';
import { useAppSelector, useAppStore } from '../store/hooks';
import {
  holds,
  joinShortlists,
  latestIdOf,
  shortlistChanged,
  terraceOfItem,
  type ShortlistItem,
} from '../store/shortlistSlice';

function useFound(dataset: Dataset, receivedIds: readonly string[] | null | undefined) {
  const ownItems = useAppSelector(({ shortlist }) => shortlist.items);
  const received = useMemo(() => receivedIds?.map((terraceId) => ({ terraceId })), [receivedIds]);
  const items = received ?? ownItems;
  return useMemo(() => {
    const found = items.map((item) => terraceOfItem(dataset, item));
    const terraces = [...new Set(found.filter((terrace) => terrace !== undefined))];
    const unlisted = items.filter((_, at) => !found[at]);
    return { terraces, ids: terraces.map(({ id }) => id), unlisted };
  }, [dataset, items]);
}

/** The terraces with these ids, else the user's own shortlist, and those no longer listed. */
export const useShortlist = (receivedIds?: readonly string[]) =>
  useFound(useLazyDataset(), receivedIds);

/** It waits for no part of the dataset, since that of a terrace on screen has arrived. */
export const useIsShortlisted = ({ id }: Terrace) =>
  useFound(useDatasetSoFar().dataset, null).ids.includes(id);

/** A received list while it is open, else the user's own. */
export function useShortlistOnMap(): Terrace[] {
  const receivedIds = useAppSelector(({ shortlist }) => shortlist.receivedIds);
  return useFound(useDatasetSoFar().dataset, receivedIds).terraces;
}

const itemOf = (terrace: Terrace) => savedAs(terrace.id, terrace);

/** Changes the user's own shortlist. What is no longer listed stays on it until it is removed. */
export function useEditShortlist() {
  const store = useAppStore();
  const { dataset } = useDatasetSoFar();
  const ownItems = () => store.getState().shortlist.items;

  /** Gives a way to undo it, which keeps what has been added since. */
  function change(items: ShortlistItem[]) {
    const before = ownItems();
    store.dispatch(shortlistChanged(items));
    return () => {
      const added = ownItems().filter((item) => !holds(items, item));
      store.dispatch(shortlistChanged(joinShortlists(before, added)));
    };
  }

  return {
    /** False when the list is full. */
    add: (terrace: Terrace): boolean => {
      if (ownItems().length >= MAX_SHORTLIST) return false;
      change(joinShortlists(ownItems(), [itemOf(terrace)]));
      return true;
    },
    /** Takes a terrace's id, or that of an item that is no longer listed. */
    remove: (id: string) =>
      change(
        ownItems().filter((item) => (terraceOfItem(dataset, item)?.id ?? latestIdOf(item)) !== id),
      ),
    replace: (terraces: readonly Terrace[]) => change(terraces.map(itemOf)),
  };
}
