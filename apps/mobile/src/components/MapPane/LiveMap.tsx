import type { LatLon } from '@sunny/sun';
import { useCallback, useMemo, useState } from 'react';
import { Keyboard } from 'react-native';
import { useDatasetSoFar } from '../../contexts/DatasetContext';
import { useLayout } from '../../contexts/LayoutContext';
import { useLocation } from '../../contexts/LocationContext';
import { useFilters } from '../../hooks/useFilters';
import { useKeptSpots, useSpot } from '../../hooks/useTerrace';
import { useOpenSpot } from '../../hooks/useOpenSpot';
import { useOpenTerrace } from '../../hooks/useOpenTerrace';
import { useAppDispatch, useAppSelector, useAppStore } from '../../store/hooks';
import { crossMoved, placeMarked } from '../../store/mapSlice';
import { selectShortlistedIds } from '../../store/shortlistSlice';
import { mapMoved } from '../../store/viewSlice';
import { TerraceMap } from '../TerraceMap/TerraceMap';
import type { TerraceMapProps } from '../TerraceMap/types';

/** The map, tied to the filters and the user's position. */
export function LiveMap({ insets }: Pick<TerraceMapProps, 'insets'>) {
  const dispatch = useAppDispatch();
  const store = useAppStore();
  const { position } = useLocation();
  const { reportMapUnavailable } = useLayout();
  const filters = useFilters();
  const target = useAppSelector((state) => state.view.target);
  const { dataset, isPartial } = useDatasetSoFar();
  const markedId = useAppSelector((state) => state.view.markedId);
  const markedSpot = useSpot(markedId);
  const spots = useKeptSpots();
  const shortlistedIds = useAppSelector(selectShortlistedIds);
  const shortlist = useMemo(
    () => shortlistedIds.flatMap((id) => dataset.byId(id) ?? []),
    [dataset, shortlistedIds],
  );
  const showsShadows = useAppSelector(({ settings }) => settings.isLoaded && settings.showsShadows);
  const markedPlace = useAppSelector((state) => state.map.markedPlace);
  const hasCross = useAppSelector((state) => state.map.cross !== null);
  const [initialCamera] = useState(() => {
    const { mapCenter, zoom } = store.getState().view;
    return { center: mapCenter, zoom };
  });
  const onSettled = useCallback<TerraceMapProps['onSettled']>(
    (view) => void dispatch(mapMoved(view)),
    [dispatch],
  );
  const onPressTerrace = useOpenTerrace();
  const openSpot = useOpenSpot();
  const onPressMap = useCallback(() => {
    Keyboard.dismiss();
    dispatch(placeMarked(null));
  }, [dispatch]);
  const onMoveCross = useCallback((place: LatLon) => void dispatch(crossMoved(place)), [dispatch]);
  return (
    <TerraceMap
      filters={filters}
      initialCamera={initialCamera}
      target={target}
      userPosition={position}
      chosen={markedId === undefined ? undefined : (markedSpot ?? dataset.byId(markedId))}
      shortlist={shortlist}
      spots={spots}
      markedPlace={markedPlace}
      // On a slow line the tiles would hold up the rest of the terraces.
      showsShadows={showsShadows && !isPartial}
      insets={insets}
      onSettled={onSettled}
      onPressTerrace={onPressTerrace}
      onPressMap={onPressMap}
      onLongPress={hasCross ? undefined : openSpot}
      onMoveCross={hasCross ? onMoveCross : undefined}
      onUnavailable={reportMapUnavailable}
    />
  );
}
