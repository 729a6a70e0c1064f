import { useMemo, useState } from 'react';
import { useDatasetSoFar } from '../../contexts/DatasetContext';
import { useStrings } from '../../contexts/LanguageContext';
import { useChosenTime } from '../../hooks/useChosenTime';
import { useAppSelector } from '../../store/hooks';
import { selectRestView } from '../../store/viewSlice';
import { createMarkerSelector } from './markers';
import type { MarkerLimits, TerraceMapProps } from './types';

/** What the markers depend on. */
export function useMarkerInputs(props: TerraceMapProps) {
  const { filters, insets, spots, shortlist, markedPlace, userPosition, chosen, numbered, signs } =
    props;
  const isChosenNamed = props.outline !== null;
  const { dataset, hasAllIn } = useDatasetSoFar();
  const view = useAppSelector(selectRestView);
  const marked = useMemo(
    () => ({ spots, shortlist, markedPlace, userPosition, chosen, numbered, isChosenNamed }),
    [spots, shortlist, markedPlace, userPosition, chosen, numbered, isChosenNamed],
  );
  const { atMs } = useChosenTime();
  return {
    dataset,
    hasAllIn,
    filters,
    insets,
    signs,
    hasCross: props.hasCross,
    marked,
    view,
    atMs,
    words: useStrings().map,
  };
}

/** A native map's markers at the chosen time. */
export function useMarkers(props: TerraceMapProps, limits: MarkerLimits) {
  const [select] = useState(() => createMarkerSelector(limits));
  return select(useMarkerInputs(props));
}
