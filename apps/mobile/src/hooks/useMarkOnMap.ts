import { useIsFocused } from '@react-navigation/native';
import type { Terrace } from '@sunny/terraces';
import { useLayoutEffect } from 'react';
import { useAppDispatch } from '../store/hooks';
import { terraceMarked } from '../store/viewSlice';

/** Marks a terrace's pin while the page is in front, and brings the map to one that is out of view. */
export function useMarkOnMap(terrace: Terrace | undefined): void {
  const dispatch = useAppDispatch();
  const isInFront = useIsFocused();
  const { id, lat = 0, lon = 0 } = terrace ?? {};
  useLayoutEffect(() => {
    if (!isInFront || id === undefined) return;
    dispatch(terraceMarked({ id, lat, lon }));
    return () => void dispatch(terraceMarked());
  }, [dispatch, isInFront, id, lat, lon]);
}
