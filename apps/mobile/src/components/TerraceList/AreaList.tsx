import { boxHolds, listInView } from '@sunny/terraces';
import { memo, useDeferredValue, useMemo, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useLazyDataset, useDatasetSoFar } from '../../contexts/DatasetContext';
import { useStrings } from '../../contexts/LanguageContext';
import { useLayout } from '../../contexts/LayoutContext';
import { useLocation } from '../../contexts/LocationContext';
import { useChosenTime } from '../../hooks/useChosenTime';
import { useFilters } from '../../hooks/useFilters';
import { useListedArea } from '../../hooks/useListedArea';
import { useFreshPosition } from '../../hooks/usePosition';
import { filtersChanged } from '../../store/filtersSlice';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import { plannedMs } from '../../store/timeChoice';
import { space } from '../../theme/tokens';
import { Chip } from '../controls/Chip';
import { Notice } from '../controls/Notice';
import { Text } from '../controls/Text';
import { FilterPill } from '../FilterPill';
import { NearMeButton } from '../NearMeButton';
import { PlaceSearch } from '../PlaceSearch/PlaceSearch';
import { ShortlistPill } from '../ShortlistButton';
import { TimeControl } from '../time/TimeBar';
import { EmptyList } from './emptyStates';
import { ListControls } from './ListControls';
import { MatchList } from './MatchList';
import { SearchWider } from './SearchWider';

const MOST_ROWS = 100;

/** The map's view as a list. Distances are from the user when they are in it, else from its middle. */
export function AreaList({ title }: { title?: ReactNode }) {
  // The thumb moves first, and the list follows when there is time.
  const atMs = useDeferredValue(useChosenTime().atMs);
  const chosenMs = useDeferredValue(useAppSelector(({ view }) => plannedMs(view)));
  return <AreaListAt atMs={atMs} chosenMs={chosenMs} title={title} />;
}

interface AreaListAtProps {
  atMs: number;
  /** Null while the time follows the clock, whose ticks do not take the list to its top. */
  chosenMs: number | null;
  title: ReactNode;
}

const AreaListAt = memo(function AreaListAt({ atMs, chosenMs, title }: AreaListAtProps) {
  const { lists } = useStrings();
  const dataset = useLazyDataset();
  const { position } = useLocation();
  const filters = useFilters();
  const chosen = useAppSelector((state) => state.filters);
  const { sort } = chosen;
  const { bounds, center, zoom } = useListedArea();
  const isFromUser = position !== null && boxHolds(bounds, position);
  const from = isFromUser ? position : center;
  useFreshPosition(isFromUser);
  const result = useMemo(
    () => listInView(dataset, { bounds, from, atMs, filters, sort, limit: MOST_ROWS }),
    [dataset, bounds, from, atMs, filters, sort],
  );
  const matches = result.state === 'ok' ? result.matches : [];
  const footer = result.hasMore ? (
    <Text variant="small" tone="quietText" style={styles.note}>
      {lists.cutOff(MOST_ROWS)}
    </Text>
  ) : (
    <SearchWider from={from} atMs={atMs} rowCount={matches.length} />
  );
  return (
    <MatchList
      matches={matches}
      atMs={atMs}
      mode={filters.mode}
      isFromUser={isFromUser}
      subject={JSON.stringify([center, zoom, chosen, chosenMs])}
      header={<Header title={title} saysFromCentre={!isFromUser && result.state === 'ok'} />}
      empty={<EmptyList result={result} from={from} bounds={bounds} atMs={atMs} />}
      footer={footer}
    />
  );
});

/** Without a map it also has the map's controls, and is then the whole app. */
const Header = memo(function Header({
  title,
  saysFromCentre,
}: {
  title: ReactNode;
  saysFromCentre: boolean;
}) {
  const strings = useStrings();
  const dispatch = useAppDispatch();
  const { map } = useLayout();
  const { mode, sort, surestOnly } = useAppSelector((state) => state.filters);
  const { offersFilter } = useDatasetSoFar();
  const place = useAppSelector((state) => state.view.mapCenter);
  const { lists } = strings;
  const order = sort === 'distance' ? lists.nearest : lists.longest[mode];
  return (
    <View style={styles.header}>
      {title}
      {map === 'unavailable' && (
        <View style={styles.mapControls}>
          <PlaceSearch>
            <FilterPill />
          </PlaceSearch>
          <Notice text={strings.map.noWebGl} />
          <NearMeButton />
          <ShortlistPill />
          <TimeControl place={place} />
        </View>
      )}
      <ListControls place={place} hasTime={map === 'page'}>
        {offersFilter('surestOnly') && (
          <Chip
            label={strings.filters.surest[mode]}
            isOn={surestOnly}
            onPress={() => dispatch(filtersChanged({ surestOnly: !surestOnly }))}
          />
        )}
        <Chip
          role="button"
          icon="sort"
          label={order}
          aria-label={lists.sortedBy(order)}
          onPress={() =>
            dispatch(filtersChanged({ sort: sort === 'distance' ? 'longest' : 'distance' }))
          }
        />
      </ListControls>
      {saysFromCentre && (
        <Text variant="caption" tone="quietText">
          {lists.fromCentre}
        </Text>
      )}
    </View>
  );
});

const styles = StyleSheet.create({
  header: { gap: space.xs },
  mapControls: { gap: space.sm },
  note: { paddingVertical: space.lg, textAlign: 'center' },
});
