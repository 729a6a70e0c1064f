import type { Insets } from '@sunny/camera';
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
import { space, TOUCH_SIZE } from '../../theme/tokens';
import { TerraceMap } from '../TerraceMap/TerraceMap';
import type { Sign } from '../TerraceMap/types';
import { useOutline } from './useOutline';
import { usePhoto } from './usePhoto';
import { useTerracesInView } from './useTerracesInView';

/** The map, tied to the filters and the user's position. */
export function LiveMap({ insets, markedId }: { insets: Insets; markedId: string | undefined }) {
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
  const hasCross = useAppSelector(({ view }) => view.camera.holder === 'cross');
  const onPressTerrace = useOpenTerrace();
  const openSpot = useOpenSpot();
  const photo = usePhoto();
  const chosen = markedId === undefined ? undefined : (markedSpot ?? dataset.byId(markedId));
  const isInspecting = hasCross || photo.status === 'shown';
  const outline = useOutline(isInspecting ? chosen : undefined);
  const numberedIds = useAppSelector(({ map }) => map.numbered);
  const numbered = useMemo(
    () =>
      numberedIds.flatMap(({ terraceId, number }) => {
        const terrace = dataset.byId(terraceId) ?? spots.find(({ id }) => id === terraceId);
        return terrace ? { terrace, number } : [];
      }),
    [numberedIds, dataset, spots],
  );
  const signs = useSigns(hasCross);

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

const ACROSS = { side: 'left', width: Number.MAX_SAFE_INTEGER } as const;
const PICKER_SIGNS: Sign[] = [{ ...ACROSS, height: TOUCH_SIZE + space.md }];
const NO_SIGNS: Sign[] = [];

/** The room that the signs under the search row take, with their margins. A sheet hides them. */
function useSigns(hasCross: boolean): Sign[] {
  const isBeside = useLayout().map === 'beside';
  const parts = useAppSelector(({ cover }) =>
    isBeside || cover.sheetPt === 0 ? cover.signs : null,
  );
  return useMemo(() => {
    if (hasCross) return PICKER_SIGNS;
    if (!parts) return NO_SIGNS;
    const noticesPt = parts.notices.height + space.md;
    const edges = (['left', 'right'] as const).map((side) => ({
      side,
      width: parts[side].width + space.lg,
      height: noticesPt + parts[side].height + space.sm,
    }));
    return [{ ...ACROSS, height: noticesPt }, ...edges];
  }, [hasCross, parts]);
}
