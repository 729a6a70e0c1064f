import { NavigationContainerRefContext } from '@react-navigation/native';
import { isSunUp } from '@sunny/sun';
import { Suspense, use, useCallback, useEffect, useState, useSyncExternalStore } from 'react';
import { StyleSheet, View, type LayoutChangeEvent } from 'react-native';
import { useStrings } from '../../contexts/LanguageContext';
import { useLayout } from '../../contexts/LayoutContext';
import { useLocation } from '../../contexts/LocationContext';
import { selectChosenTime } from '../../hooks/useChosenTime';
import { useLocationRemedy } from '../../hooks/useLocationRemedy';
import { signsMeasured, type SignsPart } from '../../store/coverSlice';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import { layersToggled } from '../../store/mapSlice';
import { welcomeShown } from '../../store/settingsSlice';
import type { RootState } from '../../store/store';
import { dayChosen, minuteChosen } from '../../store/viewSlice';
import { shadow, space } from '../../theme/tokens';
import { IconButton } from '../controls/Button';
import { Card } from '../controls/Card';
import { Notice } from '../controls/Notice';
import { Text } from '../controls/Text';
import { DatasetWaitingNotice } from '../DatasetWaiting';
import { ShortlistPill } from '../ShortlistButton';
import { NoDataSign } from '../TerraceList/emptyStates';
import { PinSample } from '../TerraceMap/markerViews';
import { CloudBadge, ShadeOffer } from '../Weather';
import { LayersPanel } from './LayersPanel';
import { SpotButton } from './SpotButton';

/**
 * What stands under the search row: notices across the map, and below them badges at its left edge
 * and buttons at its right. A short screen fits the location's banner or the others.
 */
export function MapSigns() {
  const strings = useStrings();
  const dispatch = useAppDispatch();
  const { isShort, isSideways } = useLayout();
  const hasShortlist = useAppSelector(({ shortlist }) => shortlist.items.length > 0);
  const place = useAppSelector((state) => state.view.mapCenter);
  const isLayersOpen = useAppSelector((state) => state.map.isLayersOpen);
  const { status } = useLocation();
  const { hint, action } = useLocationRemedy();
  const [isDismissed, setIsDismissed] = useState(false);
  const hasBanner = status === 'denied' && !isDismissed;
  const night = useAppSelector(selectNight);
  const isCrowded = hasBanner && isShort;
  const measure =
    (part: SignsPart) =>
    ({ nativeEvent: { layout } }: LayoutChangeEvent) =>
      dispatch(signsMeasured({ part, width: layout.width, height: layout.height }));
  return (
    <>
      <View onLayout={measure('notices')} style={[styles.notices, isLayersOpen && styles.away]}>
        {hasBanner && (
          <Notice
            text={`${strings.location.denied}. ${hint}`}
            action={action}
            onDismiss={() => setIsDismissed(true)}
          />
        )}
        <Suspense fallback={<DatasetWaitingNotice />}>
          <NoDataSign />
        </Suspense>
        {/* It would push the shortlist's pill, or a low map's buttons, under the dock. */}
        <Welcome isHidden={isCrowded || isSideways || hasShortlist || night !== null} />
        {!isCrowded && night && <NightSign part={night} />}
      </View>
      {isLayersOpen && <LayersPanel />}
      <View style={[styles.edges, isLayersOpen && styles.away]}>
        <View onLayout={measure('left')} style={styles.left}>
          <ShortlistPill />
          {!isCrowded && <CloudBadge place={place} />}
          {!isCrowded && <ShadeOffer isFloating place={place} />}
        </View>
        <View onLayout={measure('right')} style={[styles.right, !isShort && styles.upright]}>
          {!isCrowded && (
            <>
              <IconButton
                isFloating
                icon="shadows"
                label={strings.map.layers.title}
                onPress={() => dispatch(layersToggled(true))}
              />
              <SpotButton />
            </>
          )}
        </View>
      </View>
    </>
  );
}

/** Whether no page is open over or beside the map. It is known before a linked page has loaded. */
function useIsMapBare(): boolean {
  const navigation = use(NavigationContainerRefContext);
  const subscribe = useCallback(
    (onChange: () => void) => navigation?.addListener('state', onChange) ?? (() => {}),
    [navigation],
  );
  return useSyncExternalStore(
    subscribe,
    () => !!navigation?.isReady() && navigation.getCurrentRoute()?.name === 'Map',
  );
}

/** Shows the first time that the bare map is seen by day, until it is dismissed or a page is opened. */
function Welcome({ isHidden }: { isHidden: boolean }) {
  const { appName, map } = useStrings();
  const dispatch = useAppDispatch();
  const isMapBare = useIsMapBare();
  const isNew = useAppSelector(({ settings }) => settings.isLoaded && !settings.wasWelcomed);
  const [state, setState] = useState<'waiting' | 'shown' | 'dismissed'>('waiting');
  const isInSight = isMapBare && !isHidden;
  if (state === 'waiting' && isNew && isInSight) setState('shown');
  if (state === 'shown' && !isMapBare) setState('dismissed');
  useEffect(() => {
    if (state === 'shown') dispatch(welcomeShown());
  }, [dispatch, state]);
  if (state !== 'shown' || !isInSight) return null;
  return (
    <Card testID="welcome" style={styles.welcome}>
      <PinSample state="sunny" grade="most" isEmphasised />
      <Text variant="small" style={styles.words}>
        <Text variant="smallStrong">{appName}</Text>
        {map.welcome.text}
      </Text>
      <IconButton icon="close" label={map.welcome.dismiss} onPress={() => setState('dismissed')} />
    </Card>
  );
}

/** About when the sun is highest, and the most terraces have it. */
const MIDDAY_MINUTE = 13 * 60;

type Night = 'beforeSunrise' | 'afterSunset';

function selectNight(state: RootState): Night | null {
  const { atMs, minuteOfDay } = selectChosenTime(state);
  if (isSunUp(state.view.mapCenter, atMs)) return null;
  return minuteOfDay < MIDDAY_MINUTE ? 'beforeSunrise' : 'afterSunset';
}

/** Says why every pin is dim, and leads to the coming day's sun. */
function NightSign({ part }: { part: Night }) {
  const { night } = useStrings().map;
  const dispatch = useAppDispatch();
  const day = useAppSelector(({ view }) => (part === 'afterSunset' ? 'tomorrow' : view.day));
  function showSun() {
    dispatch(dayChosen(day));
    dispatch(minuteChosen(MIDDAY_MINUTE));
  }
  return (
    <Notice isDark text={night[part]} action={{ label: night.offer[day], onPress: showSun }} />
  );
}

const overMap = { pointerEvents: 'box-none' } as const;

const styles = StyleSheet.create({
  notices: { ...overMap, alignSelf: 'center', width: '100%', maxWidth: 496, gap: space.sm },
  edges: {
    ...overMap,
    flexDirection: 'row',
    alignItems: 'flex-start',
    gap: space.sm,
    paddingTop: space.sm,
  },
  left: { ...overMap, flexShrink: 1, gap: space.xs },
  right: { ...overMap, flexDirection: 'row', gap: space.sm, marginLeft: 'auto' },
  upright: { flexDirection: 'column' },
  away: { display: 'none' },
  welcome: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingVertical: 2,
    paddingRight: 2,
    boxShadow: shadow.floating,
  },
  words: { flex: 1, paddingVertical: space.xs },
});
