import { useNavigation } from '@react-navigation/native';
import type { LatLon } from '@sunny/sun';
import { findNearby, listInView, type ListResult } from '@sunny/terraces';
import { memo, useDeferredValue, useEffect, useEffectEvent, useMemo, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import type { ButtonAction } from '../../components/controls/Button';
import { Chip } from '../../components/controls/Chip';
import { EmptyState } from '../../components/controls/EmptyState';
import { Sheet } from '../../components/Sheet';
import { EmptyList, useSuggestions } from '../../components/TerraceList/emptyStates';
import { ListChips } from '../../components/TerraceList/ListChips';
import { MatchList } from '../../components/TerraceList/MatchList';
import { TimeControl } from '../../components/time/TimeBar';
import { CloudBadge, WeatherLine } from '../../components/Weather';
import { useDataset } from '../../contexts/DatasetContext';
import { useStrings } from '../../contexts/LanguageContext';
import { useLayout } from '../../contexts/LayoutContext';
import { useLocation } from '../../contexts/LocationContext';
import { useChosenTime } from '../../hooks/useChosenTime';
import { useFilters } from '../../hooks/useFilters';
import { useViewArea } from '../../hooks/useListedArea';
import { useLocationRemedy } from '../../hooks/useLocationRemedy';
import { useFreshPosition, useGoToNearby } from '../../hooks/usePosition';
import { joinFacts } from '../../i18n/format';
import { filtersChanged } from '../../store/filtersSlice';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import { space } from '../../theme/tokens';
import type { StackRoutes } from '../../types/routes';

export function NearbyPage({ route }: { route: { params?: StackRoutes['Nearby'] } }) {
  const { lists, location } = useStrings();
  const { position, isApproximate } = useLocation();
  const mode = useAppSelector((state) => state.filters.mode);
  const goToNearby = useEffectEvent(useGoToNearby());
  // Each press of the button brings new parameters.
  useEffect(() => void goToNearby(), [route.params]);
  useFreshPosition(position !== null);
  return (
    <Sheet
      title={lists.nearbyTitle[mode]}
      subtitle={joinFacts(lists.within, position && isApproximate && location.approximate)}
    >
      <NearbyList />
    </Sheet>
  );
}

/** The time control, the chips and three rows. */
const USUAL_HEIGHT_PT = 396;

function NearbyList() {
  // The sheet fits this height. It never shrinks, or the slider would hop about under the thumb.
  const [height, setHeight] = useState(USUAL_HEIGHT_PT);
  const dataset = useDataset();
  const { position } = useLocation();
  const filters = useFilters();
  // The thumb moves first, and the list follows when there is time.
  const atMs = useDeferredValue(useChosenTime().atMs);
  const result = useMemo(
    () => findNearby(dataset, { from: position, atMs, filters }),
    [dataset, position, atMs, filters],
  );
  const empty = position ? (
    <EmptyList result={result} from={position} atMs={atMs} />
  ) : (
    <WithoutPosition result={result} atMs={atMs} />
  );
  const header = <Header position={position} />;
  return (
    <View style={[styles.list, { height }]}>
      <MatchList
        onHeight={(heightPt) => setHeight((most) => Math.max(most, Math.ceil(heightPt)))}
        isFromUser
        result={result}
        atMs={atMs}
        mode={filters.mode}
        header={header}
        empty={empty}
      />
    </View>
  );
}

/** A map beside the page has the time and the weather already. */
const Header = memo(function Header({ position }: { position: LatLon | null }) {
  const { filters: words } = useStrings();
  const dispatch = useAppDispatch();
  const { map, isShort, isNarrow } = useLayout();
  // A small screen folds the time into the stay's chip, to leave room for the answer.
  const isFolded = position !== null && (isShort || isNarrow);
  const openOnly = useAppSelector((state) => state.filters.openOnly);
  const place = useAppSelector((state) => position ?? state.view.mapCenter);
  return (
    <View style={styles.header}>
      {map !== 'beside' &&
        (isFolded ? <WeatherLine place={place} /> : <TimeControl place={place} />)}
      {map !== 'beside' && <CloudBadge place={place} />}
      {position && (
        <ListChips
          timeControl={
            map !== 'beside' && isFolded && <TimeControl place={place} hasWeather={false} />
          }
        >
          <Chip
            label={words.openOnly}
            isOn={openOnly}
            onPress={() => dispatch(filtersChanged({ openOnly: !openOnly }))}
          />
        </ListChips>
      )}
    </View>
  );
});

/** Asks for the position and, for those who cannot give it, leads to the terraces on the map. */
function WithoutPosition({ result, atMs }: { result: ListResult; atMs: number }) {
  const { location, actions, sun } = useStrings();
  const { status } = useLocation();
  const locate = useGoToNearby();
  const remedy = useLocationRemedy();
  const suggestions = useBrowseActions(atMs);

  if (result.state === 'sunDown') {
    const isDenied = status === 'denied';
    return (
      <EmptyState
        icon="moon"
        title={sun.down}
        hint={isDenied ? `${location.denied}. ${remedy.hint}` : undefined}
        actions={isDenied ? [...suggestions, remedy.action] : suggestions}
      />
    );
  }
  switch (status) {
    case 'denied':
      return (
        <EmptyState
          icon="noPlace"
          title={location.denied}
          hint={remedy.hint}
          actions={[remedy.action, ...suggestions]}
        />
      );
    case 'failed': {
      const retry = { label: actions.retry, onPress: locate };
      return (
        <EmptyState icon="noPlace" title={location.failed} actions={[retry, ...suggestions]} />
      );
    }
    case 'undecided': {
      const allow = { label: location.allow, onPress: locate };
      return (
        <EmptyState
          icon="navigate"
          title={location.ask}
          hint={location.why}
          actions={[allow, ...suggestions]}
        />
      );
    }
    default:
      return <EmptyState icon="busy" title={location.locating} />;
  }
}

/** The list of the map's view if it has a row, else the best suggestion. */
function useBrowseActions(atMs: number): ButtonAction[] {
  const { location } = useStrings();
  const navigation = useNavigation();
  const dataset = useDataset();
  const filters = useFilters();
  const { bounds, center: from } = useViewArea();
  const result = useMemo(
    () => listInView(dataset, { bounds, from, atMs, filters, sort: 'distance', limit: 1 }),
    [dataset, bounds, from, atMs, filters],
  );
  const browse = () => navigation.navigate('List', undefined, { pop: true });
  const suggestions = useSuggestions({ result, from, bounds, atMs }, browse);
  return result.state === 'ok'
    ? [{ icon: 'list', label: location.browse, onPress: browse }]
    : suggestions.slice(0, 1);
}

const styles = StyleSheet.create({
  // The list brings its own margins.
  list: { marginHorizontal: -space.lg },
  header: { gap: space.xs },
});
