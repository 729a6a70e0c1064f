import {
  AMSTERDAM,
  distanceBetween,
  NEARBY_RADIUS_M,
  nearestTerrace,
  type Dataset,
} from '@sunny/terraces';
import type { LatLon } from '@sunny/sun';
import { useEffect, useEffectEvent, useRef, useState } from 'react';
import { useAskDataset } from '../contexts/DatasetContext';
import { useStrings } from '../contexts/LanguageContext';
import { useLocation } from '../contexts/LocationContext';
import { useShowToast } from '../contexts/ToastContext';
import { opening } from '../services/loadDataset';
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

/** Where there is data: at the position if it can, else near it, else at home. */
function startOf(dataset: Dataset, position: LatLon | null) {
  const nearest = position && nearestTerrace(dataset, position);
  if (!nearest) return { center: homeOf(dataset) };
  if (nearest.distanceM <= NEARBY_RADIUS_M) return { center: position };
  if (nearest.distanceM <= WORTH_THE_TRIP_M) return { center: nearest.terrace, elsewhere: '' };
  const center = homeOf(dataset);
  return { center, elsewhere: nearestTerrace(dataset, center)?.terrace.municipality ?? '' };
}

/**
 * Starts the map by the user's first position. A map that was moved already stays, and a terrace,
 * picker or shortlist that was opened goes first.
 */
export function useStartAtPosition(): void {
  const { empty: words } = useStrings();
  const store = useAppStore();
  const ask = useAskDataset();
  const showToast = useShowToast();
  // The web page may have read a position before the app started, and opened the map there.
  const [early] = useState(() => (opening.isPosition && opening.place) || null);
  const position = useLocation().position ?? early;
  const startedAt = useRef([AMSTERDAM, ...(early ? [early] : [])]);

  const start = useEffectEvent(async () => {
    const isUntouched = () => {
      const { mapCenter, markedId, camera } = store.getState().view;
      const isTaken = markedId || camera.holder === 'cross' || 'places' in (camera.subject ?? {});
      return (
        !isTaken &&
        startedAt.current.some((place) => distanceBetween(mapCenter, place) < UNTOUCHED_M)
      );
    };
    if (!isUntouched()) return;
    const { center, elsewhere } = await ask((dataset) => startOf(dataset, position));
    if (!isUntouched() || (!position && isDone.current)) return;
    if (elsewhere !== undefined)
      showToast({ text: words.startedElsewhere(elsewhere || words.theNearest) });
    if (center === AMSTERDAM && !early && startedAt.current[0] === AMSTERDAM) return;
    startedAt.current = [center];
    store.dispatch(mapSentTo({ center, zoom: ZOOM.street }));
  });

  // A reload has sent the map back to where it was.
  const isDone = useRef(store.getState().view.isRestored);
  const hasPosition = position !== null;
  useEffect(() => {
    if (!isDone.current) void start();
    isDone.current ||= hasPosition;
  }, [hasPosition]);
}
