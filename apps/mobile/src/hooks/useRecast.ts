import { useEffect, useMemo } from 'react';
import { useNow } from '../contexts/ClockContext';
import { useShadowTiles } from '../contexts/ShadowTilesContext';
import { useAppSelector, useAppStore } from '../store/hooks';
import { createRecaster, selectSeats } from '../store/recast';

/** Casts corrections and spots again when the tiles have changed. After a failure it tries each minute. */
export function useRecast(): void {
  const tiles = useShadowTiles();
  const store = useAppStore();
  const nowMs = useNow();
  const seats = useAppSelector(selectSeats);
  const recast = useMemo(() => tiles && createRecaster(store, tiles), [store, tiles]);
  useEffect(() => {
    if (seats.length > 0) recast?.();
  }, [recast, seats, nowMs]);
}
