import { searchDataset, searchNames, type Match, type SearchHit } from '@sunny/search';
import type { LatLon } from '@sunny/sun';
import { flatDistance, searchKey } from '@sunny/terraces';
import { useEffect, useEffectEvent, useMemo, type ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { useDatasetForSearch, useDatasetWait } from '../../contexts/DatasetContext';
import { useStrings } from '../../contexts/LanguageContext';
import { useAnnouncement } from '../../hooks/accessibility';
import type { GeocoderAnswer } from '../../hooks/usePlaceSearch';
import { useKeptSpots } from '../../hooks/useTerrace';
import { joinFacts } from '../../i18n/format';
import type { GeocodedPlace } from '../../services/api/photon';
import { useAppStore } from '../../store/hooks';
import { isSpotId } from '../../store/spotsSlice';
import { shadow, space, ZOOM } from '../../theme/tokens';
import { Card } from '../controls/Card';
import type { IconName } from '../controls/Icon';
import { Row } from '../controls/Row';
import { Text } from '../controls/Text';

export interface SearchResult {
  key: string;
  icon: IconName;
  label: string;
  detail?: string;
  center: LatLon;
  zoom: number;
  terraceId?: string;
  match: Match;
}

const OWN_RESULTS = 6;
/** Two sources put one town or street up to this far apart. */
const SAME_PLACE_M = 3000;
const PLACE_ZOOM = {
  municipality: ZOOM.town,
  town: ZOOM.town,
  district: ZOOM.street,
  street: ZOOM.street,
  square: ZOOM.terrace,
};

function fromDataset(hit: SearchHit, strings: ReturnType<typeof useStrings>): SearchResult {
  const { match } = hit;
  if (hit.kind === 'terrace') {
    const { id, name, category, address, municipality, lat, lon } = hit.terrace;
    const isSpot = isSpotId(id);
    const detail = isSpot
      ? strings.terrace.ownSpot
      : joinFacts(
          hit.otherName ? strings.search.alsoCalled(hit.otherName) : strings.categories[category],
          address,
          municipality,
        );
    const camera = { center: { lat, lon }, zoom: ZOOM.terrace };
    return {
      key: `terrace ${id}`,
      icon: isSpot ? 'star' : 'shade',
      label: name,
      detail,
      ...camera,
      terraceId: id,
      match,
    };
  }
  const { kind, name, municipality, terraceCount, lat, lon } = hit;
  return {
    key: `${kind} ${name} ${lat} ${lon}`,
    icon: PLACE_ZOOM[kind] === ZOOM.town ? 'map' : 'place',
    label: name,
    detail: joinFacts(
      strings.search.kinds[kind],
      municipality !== name && municipality,
      terraceCount !== undefined && strings.search.terraces(terraceCount),
    ),
    center: { lat, lon },
    zoom: PLACE_ZOOM[kind],
    match,
  };
}

function fromGeocoder(place: GeocodedPlace, text: string): SearchResult {
  const { key, label, detail, lat, lon, isLandmark } = place;
  const names = [label, `${label} ${detail}`].map(searchKey);
  const match = isLandmark && names.includes(searchKey(text)) ? 'exact' : 'fair';
  return {
    key: `found ${key}`,
    icon: 'place',
    label,
    detail,
    center: { lat, lon },
    zoom: ZOOM.street,
    match,
  };
}

const isExact = (result?: { match: Match }) => result?.match === 'exact';

/** Ours come first, unless only the geocoder knows a place of exactly that name. */
function merge(own: SearchResult[], geocoded: SearchResult[]): SearchResult[] {
  const isOurs = ({ label, center }: SearchResult) =>
    own.some(
      (ours) =>
        searchKey(ours.label) === searchKey(label) &&
        flatDistance(ours.center, center) < SAME_PLACE_M,
    );
  const others = geocoded.filter((result) => !isOurs(result));
  const exact = isExact(own[0]) ? undefined : others.find(isExact);
  return exact
    ? [exact, ...own, ...others.filter((other) => other !== exact)]
    : [...own, ...others];
}

interface Props {
  text: string;
  geocoder: GeocoderAnswer;
  /** The Search key was pressed: the first result is chosen once no better one can come, unless it is doubtful. */
  isSubmitted: boolean;
  onChoose: (result: SearchResult) => void;
}

/**
 * Our own terraces and places at once, then the geocoder's as they come. While terraces are still
 * arriving it says so, and the Search key waits for them.
 */
export function SearchResults({ text, geocoder, isSubmitted, onChoose }: Props) {
  const { dataset, isPartial } = useDatasetForSearch();
  const wait = useDatasetWait();
  const strings = useStrings();
  const store = useAppStore();
  const spots = useKeptSpots();
  const { search } = strings;

  const own = useMemo(() => {
    const near = store.getState().view.mapCenter;
    // A street's place and count come from all of its terraces.
    const found = searchDataset(dataset, text, { limit: OWN_RESULTS, near }).filter(
      (hit) => !isPartial || hit.kind !== 'street',
    );
    const kept = searchNames(spots, text);
    // The user's own spots lead, unless another result has exactly that name and they have not.
    const leading = isExact(found[0]) && !isExact(kept[0]) ? found.splice(0, 1) : [];
    return [...leading, ...kept, ...found]
      .slice(0, OWN_RESULTS)
      .map((hit) => fromDataset(hit, strings));
  }, [dataset, isPartial, spots, store, strings, text]);
  const results = merge(
    own,
    geocoder.places.map((place) => fromGeocoder(place, text)),
  );

  const isSearching = geocoder.status === 'searching';
  const [first] = results;
  const isSettled =
    isSubmitted && !isPartial && (isExact(first) || (first?.match === 'fair' && !isSearching));
  const chooseFirst = useEffectEvent(() => first && onChoose(first));
  useEffect(() => {
    if (isSettled) chooseFirst();
  }, [isSettled]);

  const outcome = !isSearching && !isPartial && !first && search.nothing;
  const advice = geocoder.status === 'failed' && search.offline;
  useAnnouncement(outcome);
  return (
    <ResultsCard
      notes={[
        isPartial
          ? wait.status === 'loading' && search.incomplete
          : isSearching && search.searching,
        outcome,
        advice,
      ]}
      credit={results.length > own.length && search.credit}
    >
      {results.map((result) => (
        <Row
          key={result.key}
          icon={result.icon}
          label={result.label}
          detail={result.detail}
          onPress={() => onChoose(result)}
        />
      ))}
      {wait.status === 'failed' && (
        <Row
          icon="warning"
          label={strings.actions.retry}
          detail={strings.app.datasetIncomplete}
          onPress={wait.retry}
        />
      )}
    </ResultsCard>
  );
}

interface CardProps {
  notes: (string | false)[];
  credit?: string | false;
  children?: ReactNode;
}

function ResultsCard({ notes, credit, children }: CardProps) {
  const { search } = useStrings();
  const shown = notes.filter((note) => note !== false);
  return (
    <Card role="group" aria-label={search.results} style={styles.card}>
      <ScrollView
        keyboardShouldPersistTaps="handled"
        keyboardDismissMode="on-drag"
        contentContainerStyle={styles.content}
      >
        {children}
        <View role="status" aria-live="polite" style={shown.length > 0 && styles.notes}>
          {shown.map((note) => (
            <Text key={note} tone="quietText">
              {note}
            </Text>
          ))}
        </View>
        {credit && (
          <Text variant="caption" tone="quietText" style={styles.notes}>
            {credit}
          </Text>
        )}
      </ScrollView>
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { flexShrink: 1, padding: 0, overflow: 'hidden', boxShadow: shadow.floating },
  // The first row's rule falls outside the card.
  content: { paddingHorizontal: space.lg, marginTop: -1 },
  notes: { paddingVertical: space.md },
});
