import { useMemo, useState } from 'react';
import { Dimensions } from 'react-native';
import { useDatasetSoFar } from '../../contexts/DatasetContext';
import { useStrings } from '../../contexts/LanguageContext';
import { useChosenTime } from '../../hooks/useChosenTime';
import type { MapView } from '../../types/view';
import { createMarkerSelector, type MarkerLimits } from './markers';
import type { TerraceMapProps } from './types';
import { viewAt } from './view';

/** What the markers depend on, but for time and language. `settle` takes the view of a map at rest. */
export function useMarkerInputs(props: TerraceMapProps) {
  const { filters, insets, spots, shortlist, markedPlace, userPosition, chosen } = props;
  const { dataset, isPartial } = useDatasetSoFar();
  // The window stands in for the map until that has a size, so the first pins need not wait.
  const [view, setView] = useState(() => viewAt(props.initialCamera, Dimensions.get('window')));
  const marked = useMemo(
    () => ({ spots, shortlist, markedPlace, userPosition, chosen }),
    [spots, shortlist, markedPlace, userPosition, chosen],
  );
  function settle(settled: MapView) {
    setView(settled);
    props.onSettled(settled);
  }
  return { inputs: { dataset, isPartial, filters, insets, marked, view }, settle };
}

/** A native map's markers at the chosen time. */
export function useMarkers(props: TerraceMapProps, limits: MarkerLimits) {
  const [select] = useState(() => createMarkerSelector(limits));
  const { inputs, settle } = useMarkerInputs(props);
  const { atMs } = useChosenTime();
  return { markers: select({ ...inputs, atMs, words: useStrings().map }), settle };
}
