import { nextSun, restOfDay, sunStateAt } from '@sunny/sun';
import { comingStretch, type Terrace } from '@sunny/terraces';
import type { ReactNode } from 'react';
import { IconButton } from '../../components/controls/Button';
import { SwipeToRemove } from '../../components/controls/SwipeToRemove';
import { MissingRow } from '../../components/TerraceList/MissingRow';
import { TerraceRow } from '../../components/TerraceList/TerraceRow';
import { useNow } from '../../contexts/ClockContext';
import { useStrings } from '../../contexts/LanguageContext';
import { describeStretch } from '../../i18n/describeOutlook';
import { joinFacts } from '../../i18n/format';
import { useAppSelector } from '../../store/hooks';
import type { FavouriteTerrace } from '../../store/linkFavourites';
import { isSpotId } from '../../store/spotsSlice';

interface Props {
  favourite: FavouriteTerrace;
  onRemove: () => void;
}

export function FavouriteRow({ favourite: { name, terrace, records }, onRemove }: Props) {
  const strings = useStrings();
  const [first] = records;
  const star = (
    <IconButton
      icon="star"
      tone="sunEdge"
      fill="sun"
      label={strings.favourites.removeNamed(name)}
      onPress={onRemove}
    />
  );
  return (
    <SwipeToRemove onRemove={onRemove}>
      {terrace ? (
        <Outlook terrace={terrace} star={star} />
      ) : (
        <MissingRow terraceId={first.latestId ?? first.terraceId} name={name} button={star} />
      )}
    </SwipeToRemove>
  );
}

/** Its state right now, and its running or next sun or shade. Tomorrow's is shown, and opens, then. */
function Outlook({ terrace, star }: { terrace: Terrace; star: ReactNode }) {
  const strings = useStrings();
  const { sun, outlook, terrace: words } = strings;
  const mode = useAppSelector((state) => state.filters.mode);
  const nowMs = useNow();
  const state = { sunny: sun.inSun, shade: sun.inShade, night: sun.down }[
    sunStateAt(terrace, nowMs)
  ];
  const midnightMs = restOfDay(nowMs).endMs;
  const next =
    mode === 'sun'
      ? nextSun(terrace, nowMs)
      : (comingStretch(terrace, nowMs, mode) ?? comingStretch(terrace, midnightMs, mode));
  const isTomorrow = !!next && next.startMs >= midnightMs;
  // The sun is given from its start, also when that has passed.
  const seenAtMs = mode === 'sun' ? -Infinity : nowMs;
  const interval = next ? describeStretch(next, seenAtMs, mode, strings) : outlook.noneSoon[mode];
  return (
    <TerraceRow
      terrace={terrace}
      atMs={isTomorrow ? next.startMs : nowMs}
      isNow={!isTomorrow}
      isTomorrow={isTomorrow}
      mode={mode}
      button={star}
      facts={joinFacts(isSpotId(terrace.id) ? words.ownSpot : terrace.municipality, state)}
      outlook={isTomorrow ? outlook.tomorrow(interval) : interval}
    />
  );
}
