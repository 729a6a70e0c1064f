import { nextSun, restOfDay, sunStateAt } from '@sunny/sun';
import { comingStretch, type Terrace } from '@sunny/terraces';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { IconButton } from '../../components/controls/Button';
import { SwipeToRemove } from '../../components/controls/SwipeToRemove';
import { Text } from '../../components/controls/Text';
import { RowFrame, TerraceRow } from '../../components/TerraceList/TerraceRow';
import { useNow } from '../../contexts/ClockContext';
import { useStrings } from '../../contexts/LanguageContext';
import { describeStretch } from '../../i18n/describeOutlook';
import { joinFacts } from '../../i18n/format';
import { useAppSelector } from '../../store/hooks';
import { isSpotId } from '../../store/spotsSlice';
import { space, TOUCH_SIZE } from '../../theme/tokens';

interface Props {
  name: string;
  /** Missing when the dataset no longer lists it. */
  terrace: Terrace | undefined;
  onRemove: () => void;
}

export function FavouriteRow({ name, terrace, onRemove }: Props) {
  const strings = useStrings();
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
        <RowFrame button={star}>
          <View style={styles.gone}>
            <Text variant="strong" tone="quietText" numberOfLines={2}>
              {name}
            </Text>
            <Text variant="small" tone="quietText">
              {strings.terrace.gone}
            </Text>
          </View>
        </RowFrame>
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

const styles = StyleSheet.create({
  gone: { paddingVertical: space.sm, paddingRight: TOUCH_SIZE },
});
