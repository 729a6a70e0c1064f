import { correctionsForWidget, takeSnapshot } from '@sunny/widget';
import { useEffect, useMemo } from 'react';
import { useNow } from '../contexts/ClockContext';
import { useDataset } from '../contexts/DatasetContext';
import { shareWithWidget } from '../services/widget/shareWithWidget';
import { useAppSelector } from '../store/hooks';
import { useCorrections } from './useCorrections';
import { useWidgetSettings } from './useWidgetSettings';

/** Keeps the widget told of the location, settings, corrections and the nearest sunny terrace. */
export function useWidgetSync(): void {
  const dataset = useDataset();
  const nowMs = useNow();
  const settings = useWidgetSettings();
  const corrections = useCorrections();
  const corrected = useMemo(
    () => correctionsForWidget(corrections, settings.location),
    [corrections, settings.location],
  );
  // Until then the location is null only because it has not been read yet.
  const isLoaded = useAppSelector((state) => state.settings.isLoaded);

  useEffect(() => {
    if (!isLoaded) return;
    const snapshot = takeSnapshot(dataset, settings.location, nowMs);
    shareWithWidget({ ...settings, ...corrected, snapshot });
  }, [dataset, nowMs, settings, corrected, isLoaded]);
}
