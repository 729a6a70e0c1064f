import { useIsFocused, useNavigation } from '@react-navigation/native';
import type { Terrace } from '@sunny/terraces';
import { useEffect } from 'react';
import { useMarkOnMap } from '../../hooks/useMarkOnMap';
import { useTerrace } from '../../hooks/useTerrace';

/** The terrace that a page changes, marked on the map. If it is gone, its own page says why. */
export function useTerraceInQuestion(terraceId: string): Terrace | undefined {
  const navigation = useNavigation();
  const terrace = useTerrace(terraceId);
  const mustLeave = useIsFocused() && !terrace;
  useMarkOnMap(terrace);
  useEffect(() => {
    if (mustLeave) navigation.goBack();
  }, [mustLeave, navigation]);
  return terrace;
}
