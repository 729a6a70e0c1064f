import type { Town } from '@sunny/shadows';
import type { Bbox } from '@sunny/terraces';
import { useEffect, useState } from 'react';
import { useNow } from '../contexts/ClockContext';
import { useShadowTiles } from '../contexts/ShadowTilesContext';
import type { TileFailure } from '../services/shadows/ShadowTiles';
import { useBusy } from './useBusy';

export interface TownResult {
  /** `off` without a box, and in a build without tiles. */
  status: 'off' | 'loading' | 'ready' | TileFailure;
  /** The last one that loaded whole. It knows only its own part of the map. */
  town: Town | null;
}

const OFF: TownResult = { status: 'off', town: null };

/** What can shade a box. After a failure it asks again each minute, and when the box changes. */
export function useTown(bbox: Bbox | null): TownResult {
  const tiles = useShadowTiles();
  const nowMs = useNow();
  const key = bbox ? JSON.stringify(bbox) : undefined;
  const [last, setLast] = useState<TownResult & { key?: string }>(OFF);

  useEffect(() => {
    if (!tiles || key === undefined) return;
    let isWanted = true;
    void tiles.townAround(JSON.parse(key) as Bbox).then((answer) => {
      if (!isWanted) return;
      setLast((before) => {
        if ('failed' in answer) return { key, status: answer.failed, town: before.town };
        const isSame = before.key === key && before.town === answer && before.status === 'ready';
        return isSame ? before : { key, status: 'ready', town: answer };
      });
    });
    return () => void (isWanted = false);
  }, [tiles, key, nowMs]);

  useBusy('data', !!tiles && key !== undefined && last.key !== key);
  if (!tiles || key === undefined) return OFF;
  return last.key === key ? last : { status: 'loading', town: last.town };
}
