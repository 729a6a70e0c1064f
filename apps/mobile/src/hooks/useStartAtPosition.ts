import {
  AMSTERDAM,
  distanceBetween,
  NEARBY_RADIUS_M,
  nearestTerrace,
  type Dataset,
} from '@sunny/terraces';
import type { LatLon } from '@sunny/sun';
import { useEffect, useEffectEvent, useRef } from 'react';
import { useDataset } from '../contexts/DatasetContext';
import { useStrings } from '../contexts/LanguageContext';
import { useLocation } from '../contexts/LocationContext';
import { useShowToast } from '../contexts/ToastContext';
import { useAppStore } from '../store/hooks';
import { mapSentTo } from '../store/viewSlice';
import { ZOOM } from '../theme/tokens';

/** A map that has drifted less than this from where it starts counts as untouched. */
const UNTOUCHED_M = 150;
/** A terrace further off than this is no better a start than a city's centre. */
const WORTH_THE_TRIP_M = 30_000;

/** Amsterdam or, in a dataset without it, the town with the most terraces. */
function homeOf(dataset: Dataset): LatLon {
  if ((nearestTerrace(dataset, AMSTERDAM)?.distanceM ?? 0) <= NEARBY_RADIUS_M) return AMSTERDAM;
  const towns = dataset.municipalities.all().sort((a, b) => b.terraceCount - a.terraceCount);
  return towns[0]?.centre ?? AMSTERDAM;
}

/**
 * Starts the map where there is data: at the user's first position if it can, else near it, else at
 * home. A map that was moved already stays, and a terrace that was opened goes first.
 */
export function useStartAtPosition(): void {
  const { empty: words } = useStrings();
  const store = useAppStore();
  const dataset = useDataset();
  const showToast = useShowToast();
  const { position } = useLocation();
  const startedAt = useRef(AMSTERDAM);

  const start = useEffectEvent(() => {
    const { mapCenter, markedId } = store.getState().view;
    if (markedId || distanceBetween(mapCenter, startedAt.current) >= UNTOUCHED_M) return;
    const nearest = position && nearestTerrace(dataset, position);
    let center = homeOf(dataset);
    if (nearest && nearest.distanceM <= NEARBY_RADIUS_M) center = position;
    else if (nearest) {
      const isNear = nearest.distanceM <= WORTH_THE_TRIP_M;
      if (isNear) center = nearest.terrace;
      const town = !isNear && nearestTerrace(dataset, center)?.terrace.municipality;
      showToast({ text: words.startedElsewhere(town || words.theNearest) });
    }
    if (center === startedAt.current) return;
    startedAt.current = center;
    store.dispatch(mapSentTo({ center, zoom: ZOOM.street }));
  });

  // A reload has sent the map back to where it was.
  const isDone = useRef(store.getState().view.isRestored);
  const hasPosition = position !== null;
  useEffect(() => {
    if (!isDone.current) start();
    isDone.current ||= hasPosition;
  }, [hasPosition]);
}
