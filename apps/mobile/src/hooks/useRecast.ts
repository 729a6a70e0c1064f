import { useEffect, useMemo } from 'react';
import { useNow } from '../contexts/ClockContext';
import { useShadowTiles } from '../contexts/ShadowTilesContext';
import type { ShadowTiles } from '../services/shadows/ShadowTiles';
import { correctionsEdited } from '../store/correctionsSlice';
import { favouriteRelinked } from '../store/favouritesSlice';
import { useAppSelector, useAppStore } from '../store/hooks';
import type { AppStore, RootState } from '../store/store';
import type { OwnSeat } from '@sunny/changes';

const seatsOf = ({ corrections, favourites }: RootState): OwnSeat[] =>
  [...corrections, ...favourites.items].flatMap((each) => ('seat' in each && each.seat) || []);

/** Casts corrections and spots again when the tiles have changed. Until then the last cast rules. */
export function useRecast(): void {
  const tiles = useShadowTiles();
  const store = useAppStore();
  const nowMs = useNow();
  const seatCount = useAppSelector((state) => seatsOf(state).length);
  const recast = useMemo(() => tiles && createRecaster(store, tiles), [store, tiles]);
  useEffect(() => {
    if (seatCount > 0) void recast?.();
  }, [recast, seatCount, nowMs]);
}

function createRecaster(store: AppStore, tiles: ShadowTiles) {
  // Once each, or two tabs with different tiles would undo each other's work for ever.
  const done = new Set<string>();

  return async () => {
    const version = await tiles.version();
    if (typeof version !== 'string') return;
    for (const { lat, lon, radiusM, version: castWith } of seatsOf(store.getState())) {
      const key = `${version} ${lat} ${lon} ${radiusM}`;
      if (castWith === version || done.has(key)) continue;
      const circle = { lat, lon, ...(radiusM !== undefined && { radiusM }) };
      const cast = await tiles.cast(circle);
      if ('failed' in cast) continue;
      done.add(key);

      // The user may have moved or removed it meanwhile.
      const { corrections, favourites } = store.getState();
      const isHere = ({ seat }: { seat?: OwnSeat }) =>
        seat?.lat === lat && seat.lon === lon && seat.radiusM === radiusM;
      const seat = { ...circle, version, ...cast };
      const kept = corrections.flatMap((each) =>
        'seat' in each && isHere(each) ? { ...each, seat } : [],
      );
      if (kept.length > 0) store.dispatch(correctionsEdited({ kept, dropped: [] }));
      for (const each of favourites.items.filter(isHere)) {
        store.dispatch(favouriteRelinked({ ...each, seat }));
      }
    }
  };
}
