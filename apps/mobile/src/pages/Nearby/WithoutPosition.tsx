import { useNavigation } from '@react-navigation/native';
import { listInView, type ListResult } from '@sunny/terraces';
import { useMemo } from 'react';
import type { ButtonAction } from '../../components/controls/Button';
import { EmptyState } from '../../components/controls/EmptyState';
import { useSuggestions } from '../../components/TerraceList/emptyStates';
import { useLazyDataset } from '../../contexts/DatasetContext';
import { useStrings } from '../../contexts/LanguageContext';
import { useLocation } from '../../contexts/LocationContext';
import { useFilters } from '../../hooks/useFilters';
import { useViewArea } from '../../hooks/useListedArea';
import { useLocationRemedy } from '../../hooks/useLocationRemedy';
import { useGoToNearby } from '../../hooks/usePosition';

/** Asks for the position and, for those who cannot give it, leads to the terraces on the map. */
export function WithoutPosition({ result, atMs }: { result: ListResult; atMs: number }) {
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
  const dataset = useLazyDataset();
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
