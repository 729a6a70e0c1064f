import { useNavigation } from '@react-navigation/native';
import type { NativeStackScreenProps } from '@react-navigation/native-stack';
import { describePlace, distanceBetween, walkingMinutes, type Terrace } from '@sunny/terraces';
import { memo, useEffect, useState } from 'react';
import { Button, IconButton } from '../../components/controls/Button';
import { ShareButton } from '../../components/ShareButton';
import { Sheet } from '../../components/Sheet';
import { ShortlistButton } from '../../components/ShortlistButton';
import { useStrings } from '../../contexts/LanguageContext';
import { useLocation } from '../../contexts/LocationContext';
import { useShowToast } from '../../contexts/ToastContext';
import { useAfterPaint } from '../../hooks/useAfterPaint';
import { useStar } from '../../hooks/useFavourites';
import { useMarkOnMap } from '../../hooks/useMarkOnMap';
import { useRouteTime } from '../../hooks/useRouteTime';
import { useTerrace } from '../../hooks/useTerrace';
import { joinFacts } from '../../i18n/format';
import { currentMinute } from '../../services/clock';
import { openDirections } from '../../services/links/openLink';
import { isSpotId } from '../../store/spotsSlice';
import { isAfterTomorrow } from '../../store/timeChoice';
import type { StackRoutes } from '../../types/routes';
import { Details } from './Details';
import { Summary } from './Summary';
import { UnlistedTerrace } from './UnlistedTerrace';

export function TerracePage({ route, navigation }: NativeStackScreenProps<StackRoutes, 'Terrace'>) {
  const strings = useStrings();
  const { terraceId, atMs } = route.params;
  const terrace = useTerrace(terraceId);
  // The chosen time cannot go past tomorrow, so a link for a later date opens the year's chart.
  const [laterMs] = useState(() =>
    atMs && isAfterTomorrow(atMs, currentMinute()) ? atMs : undefined,
  );
  useRouteTime(terrace && route.params, true);
  // The browser tab's title can wait, and setting it redraws the navigator.
  // It also enters the browser's history, where the name of a user's spot does not belong.
  const name = isSpotId(terraceId) ? strings.terrace.ownSpot : terrace?.name;
  const title = useAfterPaint(name ?? '', '');
  useEffect(() => {
    if (title) navigation.setOptions({ title });
  }, [navigation, title]);
  if (!terrace) return <UnlistedTerrace route={route} navigation={navigation} />;
  return <TerraceSheet terrace={terrace} laterMs={laterMs} />;
}

/** From further away than this, the town says more than the walk. */
const MAX_WALK_M = 3000;

interface Props {
  terrace: Terrace;
  laterMs?: number;
}

const TerraceSheet = memo(function TerraceSheet({ terrace, laterMs }: Props) {
  const strings = useStrings();
  const showToast = useShowToast();
  const { position } = useLocation();
  const { name, category, address } = terrace;
  // While the year's chart reads another date, Share sends that one.
  const [readMs, setReadMs] = useState(laterMs);

  useMarkOnMap(terrace);

  async function giveDirections() {
    if (!(await openDirections(terrace))) showToast({ text: strings.terrace.mapsUnavailable });
  }

  const distanceM = position ? distanceBetween(position, terrace) : Infinity;
  const place =
    distanceM <= MAX_WALK_M
      ? joinFacts(address, strings.terrace.walk(strings.time.duration(walkingMinutes(distanceM))))
      : describePlace(terrace);
  return (
    <Sheet
      title={name}
      subtitle={joinFacts(
        isSpotId(terrace.id) ? strings.terrace.ownSpot : strings.categories[category],
        terrace.confirmed === false && strings.terrace.notConfirmed,
        place,
      )}
      opensFull={laterMs !== undefined}
      actions={
        <>
          <ShareButton terrace={terrace} atMs={readMs} />
          <StarButton terrace={terrace} />
        </>
      }
      footer={
        <>
          <Button icon="navigate" label={strings.terrace.directions} onPress={giveDirections} />
          {isSpotId(terrace.id) ? (
            <NameButton spot={terrace} />
          ) : (
            <ShortlistButton terrace={terrace} />
          )}
        </>
      }
      more={
        <Details
          terrace={terrace}
          leadsWithYear={laterMs !== undefined}
          readMs={readMs}
          onRead={setReadMs}
        />
      }
    >
      <Summary terrace={terrace} />
    </Sheet>
  );
});

function NameButton({ spot }: { spot: Terrace }) {
  const { seats: words } = useStrings();
  const navigation = useNavigation();
  const name = () => navigation.navigate('NameSpot', { terraceId: spot.id });
  return <Button kind="other" icon="edit" label={words.nameButton} onPress={name} />;
}

function StarButton({ terrace }: { terrace: Terrace }) {
  const { terrace: words } = useStrings();
  const { isStarred, toggle } = useStar(terrace);
  return isStarred ? (
    <IconButton icon="star" tone="sunEdge" fill="sun" label={words.unstar} onPress={toggle} />
  ) : (
    <IconButton icon="star" label={words.star} onPress={toggle} />
  );
}
