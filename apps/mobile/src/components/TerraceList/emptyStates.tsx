// Every empty list gives the true reason, and first offers a tap that ends at a terrace.
import { formatTime, HOUR_MS, isSunUp, restOfDay, wallClock, type LatLon } from '@sunny/sun';
import {
  boxAround,
  NEARBY_RADIUS_M,
  nearestTerrace,
  suggestionsFor,
  type Bbox,
  type ListResult,
} from '@sunny/terraces';
import { memo, useMemo } from 'react';
import { useNow } from '../../contexts/ClockContext';
import { useLazyDataset } from '../../contexts/DatasetContext';
import { useStrings } from '../../contexts/LanguageContext';
import { useFilters } from '../../hooks/useFilters';
import { useFormatDistance } from '../../hooks/useFormatDistance';
import { useOpenTerrace } from '../../hooks/useOpenTerrace';
import { nameFilter } from '../../i18n/nameFilter';
import { filtersCleared, filtersReset } from '../../store/filtersSlice';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import { hourStepped, mapSentTo, momentChosen } from '../../store/viewSlice';
import { ZOOM } from '../../theme/tokens';
import type { ButtonAction } from '../controls/Button';
import { EmptyState } from '../controls/EmptyState';
import { Notice } from '../controls/Notice';

interface ListProps {
  result: ListResult;
  from: LatLon;
  /** The map's view. Without it, the list is Nearby's. */
  bounds?: Bbox;
  atMs: number;
}

/**
 * The taps that lead from an empty list to a terrace: fewer filters, another time, another place.
 * `onListed` follows a tap that fills the list, for a caller that is not showing it.
 */
export function useSuggestions(
  { result, from, bounds, atMs }: ListProps,
  onListed?: () => void,
): ButtonAction[] {
  const strings = useStrings();
  const { empty: words } = strings;
  const dataset = useLazyDataset();
  const dispatch = useAppDispatch();
  const open = useOpenTerrace();
  const formatDistance = useFormatDistance();
  const filters = useFilters();
  const nowMs = useNow();
  const { later, further, isUnfiltered } = useMemo(
    () => suggestionsFor(dataset, { result, from, bounds, atMs, nowMs, filters }),
    [dataset, result, from, bounds, atMs, nowMs, filters],
  );

  const { mode } = filters;
  const when = (epochMs: number) =>
    [
      wallClock(epochMs).date === wallClock(nowMs).date ? 'today' : 'tomorrow',
      formatTime(epochMs),
    ] as const;
  const labelled = (label: string) => (isUnfiltered ? words.unfiltered(label) : label);
  const actions: ButtonAction[] = [];
  if (result.state === 'none' && result.emptiedBy.length > 0) {
    actions.push({
      icon: 'filters',
      label: strings.filters.turnOff(
        result.emptiedBy.map((name) => nameFilter(name, filters, strings)),
      ),
      onPress() {
        dispatch(filtersCleared(result.emptiedBy));
        onListed?.();
      },
    });
  }
  if (later !== undefined) {
    actions.push({
      icon: mode,
      label: labelled(words.at[mode](...when(later))),
      onPress() {
        if (isUnfiltered) dispatch(filtersReset());
        dispatch(momentChosen(later));
        onListed?.();
      },
    });
  }
  if (further) {
    const { terrace, distanceM, isListed } = further;
    const kind = isListed ? words.further[mode] : words.nearest;
    // A walk or a ride now comes before a wait for another day.
    const isSooner = later !== undefined && later >= restOfDay(further.atMs).endMs;
    actions.splice(actions.length - Number(isSooner), 0, {
      icon: 'place',
      label: `${terrace.name}, ${formatDistance(distanceM)}`,
      detail: further.atMs === atMs ? kind : words.furtherAt(kind, ...when(further.atMs)),
      onPress() {
        if (isUnfiltered) dispatch(filtersReset());
        dispatch(mapSentTo({ center: terrace, zoom: ZOOM.street }));
        open(terrace.id, further.atMs);
      },
    });
  }
  return actions;
}

/** Why a list of the map's view, or Nearby with a position, is empty. */
export function EmptyList(list: ListProps) {
  const { result, from, bounds, atMs } = list;
  const strings = useStrings();
  const { empty: words } = strings;
  const dispatch = useAppDispatch();
  const filters = useFilters();
  const canStep = isSunUp(from, atMs + HOUR_MS);
  const actions = useSuggestions(list);
  const gap = useGap(from);

  if (result.state === 'sunDown') {
    const hint = gap.isUncovered ? `${words.noData}. ${gap.hint}` : undefined;
    return <EmptyState icon="moon" title={strings.sun.down} hint={hint} actions={actions} />;
  }
  if (result.state !== 'none') {
    const title = bounds && !gap.isUncovered ? words.noTerracesInView : words.noData;
    return <EmptyState icon="noPlace" title={title} hint={gap.hint} actions={actions} />;
  }
  const names = result.emptiedBy.map((name) => nameFilter(name, filters, strings));
  const step: ButtonAction = {
    icon: 'clock',
    label: words.hourLater,
    onPress: () => dispatch(hourStepped()),
  };
  return (
    <EmptyState
      icon={filters.mode === 'sun' ? 'shade' : 'sun'}
      title={
        names.length > 0
          ? words.noneMatching[filters.mode]
          : words[bounds ? 'noneInView' : 'noneNearby'][filters.mode]
      }
      hint={names.length > 0 ? strings.filters.emptiedBy(names) : undefined}
      actions={canStep ? [...actions, step] : actions}
    />
  );
}

const MOST_TOWNS_NAMED = 3;

/** How far a place is from any data, and the words that say where there is some. */
function useGap(place: LatLon) {
  const { empty: words } = useStrings();
  const dataset = useLazyDataset();
  const formatDistance = useFormatDistance();
  const nearest = useMemo(() => nearestTerrace(dataset, place), [dataset, place]);
  const isUncovered = !nearest || nearest.distanceM > NEARBY_RADIUS_M;
  const towns = dataset.municipalities
    .all()
    .map(({ name }) => name)
    .filter(Boolean);
  const namesTowns = isUncovered && towns.length > 0 && towns.length <= MOST_TOWNS_NAMED;
  const hint = namesTowns
    ? words.covers(towns.sort().join(', '))
    : nearest
      ? words.nearestKnown(formatDistance(nearest.distanceM))
      : '';
  return { nearest, isUncovered, hint };
}

/** Closer in than this, a view without a terrace is just a quiet street. */
const MAX_SIGN_ZOOM = ZOOM.street + 0.5;

/** Says why the map is blank, and leads to the nearest terrace. */
export const NoDataSign = memo(function NoDataSign() {
  const dataset = useLazyDataset();
  const { bounds, zoom, mapCenter } = useAppSelector(
    ({ view }) => view,
    (a, b) => a.bounds === b.bounds,
  );
  const isBlank = useMemo(
    () =>
      dataset.rowsIn(bounds).length === 0 &&
      (zoom <= MAX_SIGN_ZOOM || dataset.rowsIn(boxAround(mapCenter, NEARBY_RADIUS_M)).length === 0),
    [dataset, bounds, zoom, mapCenter],
  );
  return isBlank && <BlankMap center={mapCenter} />;
});

function BlankMap({ center }: { center: LatLon }) {
  const { empty: words } = useStrings();
  const dispatch = useAppDispatch();
  const { nearest, isUncovered, hint } = useGap(center);
  const action = nearest && {
    label: words.showNearest,
    onPress: () => dispatch(mapSentTo({ center: nearest.terrace, zoom: ZOOM.street })),
  };
  return (
    <Notice
      text={`${isUncovered ? words.noData : words.noTerracesInView}. ${hint}`}
      action={action}
    />
  );
}
