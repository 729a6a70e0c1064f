import { useIsFocused } from '@react-navigation/native';
import { useEffect } from 'react';
import { useAppDispatch } from '../store/hooks';
import { pinsNumbered } from '../store/mapSlice';

/** Gives these terraces' pins the numbers of their rows, while this page is in front. */
export function useNumberedPins(terraceIds: readonly string[], firstNumber = 1): void {
  const dispatch = useAppDispatch();
  const isInFront = useIsFocused();
  // Most steps of the slider leave the rows as they are, and should leave the map alone too.
  const key = JSON.stringify(terraceIds);
  useEffect(() => {
    if (!isInFront) return;
    const ids = JSON.parse(key) as string[];
    dispatch(pinsNumbered(ids.map((terraceId, at) => ({ terraceId, number: firstNumber + at }))));
    return () => void dispatch(pinsNumbered([]));
  }, [dispatch, isInFront, key, firstNumber]);
}
