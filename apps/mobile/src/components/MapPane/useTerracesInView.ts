import { boundsOfArea, markerAreaOf, PINS_FROM_ZOOM } from '@sunny/markers';
import type { Bbox } from '@sunny/terraces';
import { useEffect } from 'react';
import { shallowEqual } from 'react-redux';
import { useAskDataset, useDatasetSoFar } from '../../contexts/DatasetContext';
import { useAppSelector } from '../../store/hooks';
import type { ViewState } from '../../types/view';

/** A cluster at the edge also counts terraces that are out of sight. */
const boundsNeededBy = ({ bounds, zoom }: ViewState): Bbox =>
  zoom >= PINS_FROM_ZOOM ? bounds : boundsOfArea(markerAreaOf(bounds, zoom, 1));

/** Fetches the terraces that the map's view needs, and says whether they are all there. */
export function useTerracesInView(): boolean {
  const ask = useAskDataset();
  const { isPartial, hasAllIn } = useDatasetSoFar();
  const lacking = useAppSelector(({ view }) => {
    const bounds = isPartial && boundsNeededBy(view);
    return bounds && !hasAllIn(bounds) ? bounds : undefined;
  }, shallowEqual);
  useEffect(() => {
    if (lacking) void ask((dataset) => dataset.rowsIn(lacking));
  }, [ask, lacking]);
  return !lacking;
}
