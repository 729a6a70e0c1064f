import { formatTime, MINUTE_MS, type LatLon } from '@sunny/sun';
import { BEST_WALK_MINUTES, findBest, findNearby, type Match } from '@sunny/terraces';
import {
  Suspense,
  memo,
  useDeferredValue,
  useEffect,
  useEffectEvent,
  useMemo,
  useState,
} from 'react';
import { StyleSheet, View } from 'react-native';
import { Chip } from '../../components/controls/Chip';
import { EmptyState } from '../../components/controls/EmptyState';
import { Row, Spread } from '../../components/controls/Row';
import { Segmented } from '../../components/controls/Segmented';
import { Text } from '../../components/controls/Text';
import { Sheet } from '../../components/Sheet';
import { ShortlistLink } from '../../components/ShortlistButton';
import { EmptyList } from '../../components/TerraceList/emptyStates';
import { ListControls } from '../../components/TerraceList/ListControls';
import { MatchList } from '../../components/TerraceList/MatchList';
import { ENOUGH_ROWS, SearchWider } from '../../components/TerraceList/SearchWider';
import { useLazyDataset } from '../../contexts/DatasetContext';
import { useStrings } from '../../contexts/LanguageContext';
import { useLayout } from '../../contexts/LayoutContext';
import { useLocation } from '../../contexts/LocationContext';
import { useChosenTime } from '../../hooks/useChosenTime';
import { useFilters } from '../../hooks/useFilters';
import { useIsTimeFor } from '../../hooks/useIsTimeFor';
import { useFreshPosition, useGoToNearby } from '../../hooks/usePosition';
import { useTallest } from '../../hooks/useTallest';
import { filtersChanged } from '../../store/filtersSlice';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import { mapSentToAll } from '../../store/viewSlice';
import { space } from '../../theme/tokens';
import type { StackRoutes } from '../../types/routes';
import { WithoutPosition } from './WithoutPosition';

export function NearbyPage({ route }: { route: { params?: StackRoutes['Nearby'] } }) {
  const { lists, location } = useStrings();
  const { position, isApproximate } = useLocation();
  const mode = useAppSelector((state) => state.filters.mode);
  const [pressCount, setPressCount] = useState(0);
  const goToNearby = useEffectEvent(useGoToNearby());
  // Each press of the button brings new parameters.
  useEffect(
    () => void goToNearby().then(() => setPressCount((count) => count + 1)),
    [route.params],
  );
  useFreshPosition(position !== null);
  return (
    <Sheet
      title={lists.nearbyTitle[mode]}
      subtitle={position && isApproximate ? location.approximate : undefined}
      actions={<ShortlistLink />}
    >
      <NearbyList pressCount={pressCount} />
    </Sheet>
  );
}

/** The controls and three rows. */
const USUAL_HEIGHT_PT = 350;
/** How far "Best" looks once it is asked to search wider. */
const WIDER_WALK_MINUTES = 30;
const NONE: Match[] = [];

/** `pressCount` goes up each time that the map has been sent to the user. */
function NearbyList({ pressCount }: { pressCount: number }) {
  const { best: words, lists } = useStrings();
  const [height, onHeight] = useTallest(USUAL_HEIGHT_PT);
  /** Null shows the nearest, and a number the best within that walk. */
  const [walkMinutes, setWalkMinutes] = useState<number | null>(null);
  const dataset = useLazyDataset();
  const { position } = useLocation();
  const filters = useFilters();
  // The thumb moves first, and the list follows when there is time.
  const atMs = useDeferredValue(useChosenTime().atMs);
  const result = useMemo(
    () => findNearby(dataset, { from: position, atMs, filters }),
    [dataset, position, atMs, filters],
  );
  const nearest = result.state === 'ok' ? result.matches : NONE;
  const matches = useMemo(
    () =>
      position && walkMinutes && nearest.length > 0
        ? findBest(dataset, { from: position, atMs, filters, maxWalkMinutes: walkMinutes })
        : nearest,
    [dataset, position, atMs, filters, walkMinutes, nearest],
  );
  useKeepInSight(pressCount > 0 ? position : null, matches, `${pressCount} ${walkMinutes}`);

  const canWalkFurther = walkMinutes === BEST_WALK_MINUTES && matches.length < ENOUGH_ROWS;
  const walkFurther = { label: lists.wider, onPress: () => setWalkMinutes(WIDER_WALK_MINUTES) };
  const showNearest = { label: words.showNearest, onPress: () => setWalkMinutes(null) };
  const empty = !position ? (
    <WithoutPosition result={result} atMs={atMs} />
  ) : walkMinutes && nearest.length > 0 ? (
    <EmptyState
      icon="follow"
      title={words.none[filters.mode](walkMinutes)}
      actions={canWalkFurther ? [walkFurther, showNearest] : [showNearest]}
    />
  ) : (
    <EmptyList result={result} from={position} atMs={atMs} />
  );
  const footer = position && matches.length > 0 && (
    <>
      {!walkMinutes && (
        <Suspense>
          <BestHint
            from={position}
            atMs={atMs}
            nearest={nearest}
            onPress={() => setWalkMinutes(BEST_WALK_MINUTES)}
          />
        </Suspense>
      )}
      {canWalkFurther ? (
        <Row icon="wider" {...walkFurther} />
      ) : (
        <SearchWider from={position} atMs={atMs} rowCount={matches.length} />
      )}
    </>
  );
  return (
    <View style={[styles.list, { height }]}>
      <MatchList
        onHeight={onHeight}
        isFromUser
        matches={matches}
        atMs={atMs}
        mode={filters.mode}
        header={<Header position={position} walkMinutes={walkMinutes} onChange={setWalkMinutes} />}
        empty={empty}
        footer={footer || null}
      />
    </View>
  );
}

/** The map above the sheet shows about this far around the user. */
const IN_SIGHT_M = 200;

/** Whenever `subject` changes, zooms out to the rows' pins if they lie further off. */
function useKeepInSight(from: LatLon | null, matches: Match[], subject: string) {
  const dispatch = useAppDispatch();
  const show = useEffectEvent(() => {
    if (!from || matches.every(({ distanceM }) => distanceM <= IN_SIGHT_M)) return;
    dispatch(mapSentToAll([from, ...matches.map(({ terrace }) => terrace)]));
  });
  useEffect(() => show(), [subject]);
}

const VIEWS = ['nearest', 'best'] as const;

interface HeaderProps {
  position: LatLon | null;
  walkMinutes: number | null;
  onChange: (walkMinutes: number | null) => void;
}

const Header = memo(function Header({ position, walkMinutes, onChange }: HeaderProps) {
  const { filters: words, best, lists } = useStrings();
  const dispatch = useAppDispatch();
  const openOnly = useAppSelector((state) => state.filters.openOnly);
  const place = useAppSelector((state) => position ?? state.view.mapCenter);
  const hasTime = useLayout().map !== 'beside';
  if (!position) return <ListControls place={place} hasTime={hasTime} />;
  return (
    <View>
      <Spread>
        <Segmented
          label={best.viewLabel}
          values={VIEWS}
          value={walkMinutes ? 'best' : 'nearest'}
          nameOf={(view) => (view === 'best' ? best.title : lists.nearest)}
          onChange={(view) => onChange(view === 'best' ? BEST_WALK_MINUTES : null)}
        />
        <Text variant="small" tone="quietText">
          {walkMinutes ? best.within(walkMinutes) : lists.within}
        </Text>
      </Spread>
      <ListControls place={place} hasTime={hasTime}>
        {/* "Best" never recommends a closed venue. */}
        {!walkMinutes && (
          <Chip
            label={words.openOnly}
            isOn={openOnly}
            onPress={() => dispatch(filtersChanged({ openOnly: !openOnly }))}
          />
        )}
      </ListControls>
    </View>
  );
});

const SOON_MS = 30 * MINUTE_MS;

interface BestHintProps {
  from: LatLon;
  atMs: number;
  nearest: Match[];
  onPress: () => void;
}

/** Points to "Best" when one of the nearest soon loses its sun, and one there keeps it. */
function BestHint({ from, atMs, nearest, onPress }: BestHintProps) {
  const { best: words } = useStrings();
  const dataset = useLazyDataset();
  const filters = useFilters();
  const endsSoon = ({ untilMs }: Match) => untilMs <= atMs + SOON_MS;
  // The rows are what the user waits for, so they are drawn before the ranking starts.
  const isNeeded = useIsTimeFor(nearest.some(endsSoon));
  const best = useMemo(
    () => (isNeeded ? findBest(dataset, { from, atMs, filters }) : NONE),
    [isNeeded, dataset, from, atMs, filters],
  );
  const [lasting] = best.filter((match) => !endsSoon(match)).sort((a, b) => b.untilMs - a.untilMs);
  const { mode } = filters;
  return (
    lasting && (
      <Row
        icon="sparkles"
        iconTone="sunText"
        label={mode === 'sun' ? words.hintSun(formatTime(lasting.untilMs)) : words.hintShade}
        onPress={onPress}
      />
    )
  );
}

const styles = StyleSheet.create({
  // The list brings its own margins.
  list: { marginHorizontal: -space.lg },
});
