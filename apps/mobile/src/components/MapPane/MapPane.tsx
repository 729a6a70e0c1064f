import { useNavigation } from '@react-navigation/native';
import { isSettled } from '@sunny/camera';
import { useCallback, useLayoutEffect, useMemo, type ReactNode } from 'react';
import { KeyboardAvoidingView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useStrings } from '../../contexts/LanguageContext';
import { useLayout } from '../../contexts/LayoutContext';
import { useLocation } from '../../contexts/LocationContext';
import { useShowToast } from '../../contexts/ToastContext';
import { useAfterPaint } from '../../hooks/useAfterPaint';
import { useBusy } from '../../hooks/useBusy';
import { SEARCH_ROW_PT } from '../../hooks/useMapInsets';
import { dockMeasured, searchToggled, type Cover } from '../../store/coverSlice';
import { useAppDispatch, useAppSelector, useAppStore } from '../../store/hooks';
import { cameraChanged, mapSentTo } from '../../store/viewSlice';
import { textSize } from '../../theme/textSize';
import { space, ZOOM } from '../../theme/tokens';
import { IconButton } from '../controls/Button';
import { Layer } from '../controls/Layer';
import { HiddenHeading } from '../controls/Text';
import { FilterPill } from '../FilterPill';
import { NearMeButton } from '../NearMeButton';
import { PlaceSearch } from '../PlaceSearch/PlaceSearch';
import { TimeBar } from '../time/TimeBar';
import { LiveMap } from './LiveMap';
import { MapSigns } from './MapSigns';
import { PhotoSwitch } from './PhotoSwitch';
import { usePageOnMap } from './usePageOnMap';

/** The one map, with its controls. On a phone the tab bar and the sheets lie over it. */
export function MapPane() {
  // The controls come first for the Tab key and screen readers, and are drawn over the map.
  return (
    <View style={styles.fill}>
      <CoveredBy covers={['page']}>
        <View style={styles.controls}>
          <CoveredBy covers={['fullSheet']}>
            <SearchRow />
            <PickerSigns />
          </CoveredBy>
          <CoveredBy covers={['halfSheet', 'fullSheet']}>
            <Dock />
          </CoveredBy>
        </View>
        <InsetMap />
      </CoveredBy>
    </View>
  );
}

function CoveredBy({ covers, children }: { covers: Cover[]; children: ReactNode }) {
  const isCovered = useAppSelector(({ cover }) => covers.includes(cover.by));
  return <Layer isHidden={useLayout().map === 'page' && isCovered}>{children}</Layer>;
}

/** The camera hears of a sheet at once. The map draws for it after the frame that shows the sheet. */
function InsetMap() {
  const dispatch = useAppDispatch();
  const page = usePageOnMap();
  const { insets } = page;
  useLayoutEffect(
    () => void dispatch(cameraChanged({ type: 'insetsChanged', insets })),
    [dispatch, insets],
  );
  const drawn = useAfterPaint(page);
  const isMoving = useAppSelector(({ view }) => !isSettled(view.camera));
  useBusy('camera', isMoving || drawn !== page);
  return useMemo(() => <LiveMap {...drawn} />, [drawn]);
}

function SearchRow() {
  const dispatch = useAppDispatch();
  const paddingTop = useSafeAreaInsets().top + space.sm;
  const onSearching = useCallback(
    (isOn: boolean) => void dispatch(searchToggled(isOn)),
    [dispatch],
  );
  const isOverTabBar = useLayout().map === 'page';
  return (
    <KeyboardAvoidingView behavior="padding" style={[styles.layer, { paddingTop }]}>
      <View style={[styles.top, isOverTabBar && styles.aboveTabBar]}>
        <PlaceSearch onSearching={onSearching}>
          <FilterPill />
        </PlaceSearch>
      </View>
    </KeyboardAvoidingView>
  );
}

/** Under the search row while the picker's cross is up, as its sheet hides the other signs. */
function PickerSigns() {
  const top = useSafeAreaInsets().top + SEARCH_ROW_PT;
  const isShown = useAppSelector(
    ({ view, cover }) => view.camera.holder === 'cross' && !cover.isSearching,
  );
  return (
    isShown && (
      <View style={[styles.pickerSigns, { top }]}>
        <View style={[styles.signs, styles.narrow]}>
          <PhotoSwitch where="inPicker" />
        </View>
      </View>
    )
  );
}

/** The signs under the search row, and the buttons and the time bar at the foot of the map. */
function Dock() {
  const navigation = useNavigation();
  const strings = useStrings();
  const dispatch = useAppDispatch();
  const insets = useSafeAreaInsets();
  const { map, isShort } = useLayout();
  const isWholePage = map === 'page';
  const isSearching = useAppSelector(({ cover }) => cover.isSearching);
  const hasCross = useAppSelector(({ view }) => view.camera.holder === 'cross');
  const isLayersOpen = useAppSelector(({ map }) => map.isLayersOpen);
  const tabBarPt = useAppSelector(({ cover }) => cover.tabBarPt);
  const padding = {
    paddingTop: insets.top + SEARCH_ROW_PT,
    paddingBottom: isWholePage ? tabBarPt : 0,
  };
  return (
    <View style={[styles.layer, padding, isSearching && styles.away]}>
      {isWholePage && <HiddenHeading>{strings.appName}</HiddenHeading>}
      <View style={[styles.signs, isLayersOpen && styles.yielding]}>
        {!hasCross && <MapSigns />}
      </View>
      <View
        testID="dock"
        onLayout={({ nativeEvent: { layout } }) => {
          if (layout.height > 0) dispatch(dockMeasured(layout.height));
        }}
        style={[
          styles.dock,
          isLayersOpen && isShort && styles.away,
          !isWholePage && { marginBottom: insets.bottom },
        ]}
      >
        <View style={styles.buttons}>
          {isWholePage ? (
            <IconButton
              isFloating
              icon="list"
              label={strings.map.list}
              onPress={() => navigation.navigate('List')}
            />
          ) : (
            <View style={styles.gap} />
          )}
          <NearMeButton />
          <LocateButton />
        </View>
        <View style={styles.narrow}>
          <TimeBar />
        </View>
      </View>
    </View>
  );
}

function LocateButton() {
  const strings = useStrings();
  const store = useAppStore();
  const showToast = useShowToast();
  const { status, locate } = useLocation();

  async function goToPosition() {
    const center = await locate();
    const { wasLocationRefused } = store.getState().settings;
    if (center) store.dispatch(mapSentTo({ center, zoom: ZOOM.street }));
    else showToast({ text: strings.location[wasLocationRefused ? 'denied' : 'failed'] });
  }

  return (
    <IconButton
      isFloating
      icon="navigate"
      label={strings.map.locate}
      fill={status === 'locating' ? 'shade' : undefined}
      onPress={goToPosition}
    />
  );
}

const overMap = { pointerEvents: 'box-none' } as const;
const column = { ...overMap, flexShrink: 1, width: '100%', maxWidth: 520, gap: space.sm } as const;

const styles = StyleSheet.create({
  fill: { flex: 1 },
  controls: { ...overMap, position: 'absolute', inset: 0, zIndex: 1 },
  layer: { ...overMap, flex: 1, alignItems: 'center', justifyContent: 'space-between' },
  top: { ...column, paddingHorizontal: space.md, paddingBottom: space.sm },
  pickerSigns: { ...overMap, position: 'absolute', insetInline: 0, alignItems: 'center' },
  aboveTabBar: { marginBottom: 64 },
  signs: {
    ...overMap,
    flexShrink: 1,
    width: '100%',
    paddingHorizontal: space.md,
    // Clear of a search row that has grown with the text.
    marginTop: -24,
    paddingTop: textSize(32),
    paddingBottom: space.sm,
  },
  dock: { ...column, maxWidth: '100%', minHeight: 164, padding: space.sm, paddingTop: 0 },
  // On a wide map only the round buttons go to its edges.
  narrow: { ...column, alignSelf: 'center' },
  // The panel scrolls, and leaves the dock its height. On a short screen it takes the dock's place.
  yielding: { flexShrink: 1000 },
  away: { display: 'none' },
  buttons: {
    ...overMap,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-between',
    gap: space.sm,
    paddingHorizontal: space.xs,
  },
  gap: { width: 48 },
});
