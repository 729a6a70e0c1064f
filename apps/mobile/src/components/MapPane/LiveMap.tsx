import type { LatLon } from '@sunny/sun';
import { useMemo } from 'react';
import { Keyboard } from 'react-native';
import { useDatasetSoFar } from '../../contexts/DatasetContext';
import { useLayout } from '../../contexts/LayoutContext';
import { useLocation } from '../../contexts/LocationContext';
import { useFilters } from '../../hooks/useFilters';
import { useShortlistOnMap } from '../../hooks/useShortlist';
import { useKeptSpots, useSpot } from '../../hooks/useTerrace';
import { useOpenSpot } from '../../hooks/useOpenSpot';
import { useOpenTerrace } from '../../hooks/useOpenTerrace';
import { useAppDispatch, useAppSelector, useAppStore } from '../../store/hooks';
import { crossPlaced, layersToggled, placeMarked } from '../../store/mapSlice';
import { cameraChanged } from '../../store/viewSlice';
import { TerraceMap } from '../TerraceMap/TerraceMap';
import { useOutline } from './useOutline';
import type { PageOnMap } from './usePageOnMap';
import { usePhoto } from './usePhoto';
import { useTerracesInView } from './useTerracesInView';

/** The map, tied to the filters and the user's position. */
export function LiveMap({ insets, markedId, numberedIds, hasCross, signs }: PageOnMap) {
  const dispatch = useAppDispatch();
  const store = useAppStore();
  const { position } = useLocation();
  const { reportMapUnavailable } = useLayout();
  const filters = useFilters();
  const { dataset } = useDatasetSoFar();
  const hasTerraces = useTerracesInView();
  const markedSpot = useSpot(markedId);
  const spots = useKeptSpots();
  const shortlist = useShortlistOnMap();
  const showsShadows = useAppSelector(({ settings }) => settings.isLoaded && settings.showsShadows);
  const markedPlace = useAppSelector((state) => state.map.markedPlace);
  const onPressTerrace = useOpenTerrace();
  const openSpot = useOpenSpot();
  const photo = usePhoto();
  const chosen = markedId === undefined ? undefined : (markedSpot ?? dataset.byId(markedId));
  const isInspecting = hasCross || photo.status === 'shown';
  const outline = useOutline(isInspecting ? chosen : undefined);
  const numbered = useMemo(
    () =>
      numberedIds.flatMap(({ terraceId, number }) => {
        const terrace = dataset.byId(terraceId) ?? spots.find(({ id }) => id === terraceId);
        return terrace ? { terrace, number } : [];
      }),
    [numberedIds, dataset, spots],
  );

  function onPressMap(place: LatLon | undefined) {
    Keyboard.dismiss();
    dispatch(layersToggled(false));
    if (!hasCross) dispatch(placeMarked(null));
    else if (place) dispatch(crossPlaced(place, store.getState().view.zoom));
  }
  function onUnavailable() {
    dispatch(cameraChanged({ type: 'closed' }));
    reportMapUnavailable();
  }
  return (
    <TerraceMap
      filters={filters}
      userPosition={position}
      chosen={chosen}
      numbered={numbered}
      outline={isInspecting ? outline : null}
      signs={signs}
      shortlist={shortlist}
      spots={spots}
      markedPlace={markedPlace}
      // On a slow line the tiles would hold up the terraces. A photo has its own shadows.
      showsShadows={showsShadows && hasTerraces && !photo.tiles}
      photo={photo}
      insets={insets}
      hasCross={hasCross}
      onPressTerrace={onPressTerrace}
      onPressMap={onPressMap}
      onLongPress={hasCross ? undefined : openSpot}
      onUnavailable={onUnavailable}
    />
  );
}
